import { closeSync, existsSync, mkdirSync, openSync, realpathSync, statSync } from 'node:fs';
import path from 'node:path';
import Database from 'better-sqlite3';
import { Refusal } from '../lib/refusal.js';
import { damagedDatabase } from './errors.js';

const OWNER_ONLY = 0o600;
const SMALLEST_DATABASE_BYTES = 512;
// Long enough that of two servers that start together, one wins.
const CLAIM_PATIENCE_MS = 500;

const lockOf = (file) => `${file}-server`;

/**
 * Creates a missing file, and its folder, closed to other users of the machine. What is left of a database
 * is refused: SQLite would take it for a new one, and discard its log.
 */
export function prepareFile(file, { asItIs }) {
  const size = statSync(file, { throwIfNoEntry: false })?.size;
  if (size >= SMALLEST_DATABASE_BYTES) return;
  const remains = [file, `${file}-wal`, lockOf(file)].filter(existsSync);
  if (remains.length > 0) {
    throw new Refusal(
      'unavailable',
      `The database ${file} is ${size === undefined ? 'missing' : 'empty'}. ` +
        `Restore a backup, or delete ${remains.join(' and ')} to start with no data.`,
    );
  }
  if (asItIs) throw new Refusal('not_found', `There is no database ${file}.`);
  mkdirSync(path.dirname(file), { recursive: true });
  closeSync(openSync(file, 'a', OWNER_ONLY));
}

/**
 * Holds a lock beside the file until the result is closed, or the process ends in any way. Only PostgreSQL can
 * pass events between servers, so each of two would miss the other's.
 */
export function claimForServing(file) {
  const lock = new Database(lockOf(realpathSync(file)), { timeout: CLAIM_PATIENCE_MS });
  try {
    return lock.exec('pragma journal_mode = memory; begin exclusive');
  } catch (error) {
    lock.close();
    if (error.code !== 'SQLITE_BUSY') throw error;
    throw new Refusal(
      'unavailable',
      `Another server is using ${file}. Stop it first; several servers need PostgreSQL.`,
    );
  }
}

export function assertUndamaged(connection) {
  const finding = connection.pragma('quick_check(1)', { simple: true });
  if (finding !== 'ok') throw damagedDatabase(finding.split('\n').at(-1));
}
