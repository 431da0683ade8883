import { explainDatabaseError } from '../db/errors.js';
import { Refusal } from '../lib/refusal.js';

/** A refusal is printed plainly and fails the command; anything else is a fault and keeps its stack. */
export function printRefusal(error) {
  if (!(error instanceof Refusal)) throw error;
  console.error(error.message);
  process.exitCode = 1;
}

/** Runs a commander program. */
export const runCommand = (program) =>
  program.parseAsync().catch((error) => printRefusal(explainDatabaseError(error)));
