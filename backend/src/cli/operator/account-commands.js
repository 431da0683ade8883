import { DAY_MS } from '@taxi-request/common';
import { forgetAttempts } from '../../accounts/password-throttle.js';
import { hashPassword, randomPassword } from '../../accounts/passwords.js';
import { updateUser } from '../../db/user-row.js';
import { findAccount } from './find-account.js';
import { leaveNotice } from '../../realtime/notices.js';

export function addAccountCommands(program, context) {
  program
    .command('accounts')
    .description('help with signing in')
    .command('reset-password <email>')
    .description('set a random password that lasts a day, and sign the account out everywhere')
    .action(async (email) => {
      const user = await findAccount(context.db, email);
      const password = randomPassword();
      const passwordHash = await hashPassword(password);
      await context.db.transaction().execute(async (trx) => {
        await updateUser(trx, user.id, {
          passwordHash,
          passwordExpiresAt: context.clock.now() + DAY_MS,
        });
        await trx.deleteFrom('sessions').where('userId', '=', user.id).execute();
        await forgetAttempts(trx, user.email);
        await leaveNotice(trx, 'signed_out', user.id);
      });
      context.print(
        `New password: ${password}\nIt lasts 24 hours. Ask its owner to sign in and change it in Settings.`,
      );
    });
}
