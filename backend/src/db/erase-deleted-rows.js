import { SECOND_MS } from '@taxi-request/common';
import { sql } from 'kysely';
import { isSqlite } from './open-database.js';

/** Resolves to whether it could. SQLite's own waiting would hold up the whole process. */
async function emptyLogAtOnce(connection) {
  const pragma = async (text) => (await sql.raw(`pragma ${text}`).execute(connection)).rows[0];
  const { timeout } = await pragma('busy_timeout');
  await pragma('busy_timeout = 0');
  try {
    return !(await pragma('wal_checkpoint(truncate)')).busy;
  } finally {
    await pragma(`busy_timeout = ${timeout}`);
  }
}

/**
 * SQLite's write-ahead log holds old copies of deleted rows until it is emptied. While a backup is reading it, that
 * is left for as soon as it has finished.
 */
export async function eraseDeletedRows(db) {
  if (!isSqlite(db) || (await db.connection().execute(emptyLogAtOnce))) return;
  // If the database is closed by then, closing or the next start has emptied the log.
  setTimeout(() => eraseDeletedRows(db).catch(() => {}), SECOND_MS).unref();
}
