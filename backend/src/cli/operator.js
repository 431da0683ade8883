import { systemClock } from '../lib/clock.js';
import { openDatabase } from '../db/open-database.js';
import { loadSettings } from '../settings.js';
import { runCommand } from './run-command.js';
import { createOperatorProgram } from './operator/program.js';

const context = { clock: systemClock, print: console.log };

const program = createOperatorProgram(context).hook('preAction', async (_, command) => {
  context.settings = loadSettings();
  const asItIs = command.name() === 'backup';
  context.db = await openDatabase(context.settings.databaseUrl, { asItIs });
});

await runCommand(program).finally(() => context.db?.destroy());
