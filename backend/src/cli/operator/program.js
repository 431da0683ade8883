import { Command } from 'commander';
import { Refusal } from '../../lib/refusal.js';
import { addAccountCommands } from './account-commands.js';
import { addAccuracyCommand } from './accuracy-command.js';
import { addBackupCommand } from './backup-command.js';
import { addDriverCommands } from './driver-commands.js';
import { addReferenceCommands } from './reference-commands.js';
import { addRideCommands } from './ride-commands.js';

const PRACTICE_STEP_MS = 1500;

function addPlayCommand(drivers, context) {
  drivers
    .command('play')
    .description('for trying the app alone: play a driver who accepts and drives each request')
    .option('--near <place>', 'where the taxi waits', 'Málaga airport')
    .action(async ({ near }) => {
      const { settings, db, print } = context;
      if (settings.production)
        throw new Refusal('forbidden', 'The practice driver does not run in production.');
      const stopping = new AbortController();
      process.on('SIGINT', () => stopping.abort()).on('SIGTERM', () => stopping.abort());
      const host = settings.host.includes(':') ? `[${settings.host}]` : settings.host;
      const { playDriver } = await import('./practice-driver.js');
      await playDriver({
        db,
        url: `http://${host}:${settings.port}`,
        near,
        stepMs: PRACTICE_STEP_MS,
        signal: stopping.signal,
        print,
      });
    });
}

/** The back office's commands. `context` is `{ settings, db, clock, print }`, complete by the time an action runs. */
export function createOperatorProgram(context) {
  const program = new Command('npm run operator --')
    .description('The back office.')
    .showHelpAfterError();
  addReferenceCommands(program, context);
  addPlayCommand(addDriverCommands(program, context), context);
  addAccountCommands(program, context);
  addRideCommands(program, context);
  addAccuracyCommand(program, context);
  addBackupCommand(program, context);
  return program;
}
