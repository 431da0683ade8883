import { Refusal } from '../lib/refusal.js';

const UNIQUE_VIOLATIONS = ['23505', 'SQLITE_CONSTRAINT_UNIQUE', 'SQLITE_CONSTRAINT_PRIMARYKEY'];

// PostgreSQL's connection (08), resource (53) and shutdown (57) classes, deadlocks and read-only mode; network
// errors; and a SQLite file that is busy or cannot be written.
const OUTAGE_CODE =
  /^(08|53|57|40P01|25006|ECONN|EPIPE|ETIMEDOUT|SQLITE_(BUSY|FULL|IOERR|READONLY))/;
const OUTAGE_MESSAGE =
  /^(Connection terminated|timeout exceeded when trying|Client has encountered a connection)/;

export const isUniqueViolation = (error) => UNIQUE_VIOLATIONS.includes(error.code);

/** Whether the database was out of reach, so that the same call may work in a moment. */
export const isOutage = (error) =>
  OUTAGE_CODE.test(error.code) || OUTAGE_MESSAGE.test(error.message);

export const isDamage = (error) => /^SQLITE_(CORRUPT|NOTADB)/.test(error.code);

export const damagedDatabase = (finding) =>
  new Refusal(
    'unavailable',
    `The database is damaged: ${finding}. Restore a backup, as docs/operating.md describes.`,
  );

/** For commands: trouble with the database as a refusal that names it, and any other error as it is. */
export function explainDatabaseError(error) {
  if (isDamage(error)) return damagedDatabase(error.message);
  if (!isOutage(error)) return error;
  return new Refusal('unavailable', `The database cannot be used: ${error.message}`);
}
