import { randomUUID } from 'node:crypto';
import { existsSync } from 'node:fs';
import { open, rename, rm } from 'node:fs/promises';
import { sql } from 'kysely';
import { damagedDatabase, isDamage } from '../../db/errors.js';
import { isSqlite } from '../../db/open-database.js';
import { Refusal } from '../../lib/refusal.js';
import { userPath } from '../user-path.js';

/** Under its final name a backup is always whole and on the disk. */
async function writeBackup(db, file) {
  const draft = `${file}.${randomUUID()}.partial`;
  const handle = await open(draft, 'wx', 0o600);
  try {
    await sql`vacuum into ${draft}`.execute(db);
    await handle.sync();
    await handle.close();
    await rename(draft, file);
  } finally {
    await handle.close();
    await rm(draft, { force: true });
  }
}

function explainFailure(error, file) {
  const reason = error.code === 'ENOENT' ? 'its folder does not exist' : error.message;
  if (isDamage(error)) return damagedDatabase(reason);
  return new Refusal('unavailable', `No backup was made. Cannot write ${file}: ${reason}`);
}

export function addBackupCommand(program, context) {
  program
    .command('backup <file>')
    .description('copy the SQLite database to a new file, also while it is serving')
    .action(async (typedPath) => {
      const file = userPath(typedPath);
      if (!isSqlite(context.db))
        throw new Refusal('invalid_input', 'Back up PostgreSQL with its own pg_dump.');
      if (existsSync(file))
        throw new Refusal('invalid_input', `${file} exists already. Choose a new name.`);
      await writeBackup(context.db, file).catch((error) => {
        throw explainFailure(error, file);
      });
      context.print(`Backed up to ${file}`);
    });
}
