import { Kysely, SqliteAdapter, sql } from 'kysely';
import { Refusal } from '../lib/refusal.js';
import { migrate } from './migrate.js';

const SQLITE_PREFIX = 'sqlite:';

export const isPostgresUrl = (url) => !url.startsWith(SQLITE_PREFIX);
export const isSqlite = (db) => db.getExecutor().adapter instanceof SqliteAdapter;

async function dialectFor(url) {
  if (isPostgresUrl(url)) return (await import('./postgres.js')).postgresDialect(url);
  return (await import('./sqlite.js')).sqliteDialect(url.slice(SQLITE_PREFIX.length));
}

export const pingDatabase = (db) => sql`select 1`.execute(db);

async function connect(url) {
  try {
    const db = new Kysely({ dialect: await dialectFor(url) });
    await pingDatabase(db);
    return db;
  } catch (cause) {
    const reason = cause.message || cause.code;
    throw new Refusal('unavailable', `Cannot open the database (DATABASE_URL): ${reason}`, {
      cause,
    });
  }
}

/** Opens `sqlite:FILE` or `postgres://…` as a Kysely instance, with every migration applied. */
export async function openDatabase(url) {
  const db = await connect(url);
  try {
    await migrate(db);
  } catch (error) {
    await db.destroy();
    throw error;
  }
  return db;
}

/** SQLite's write-ahead log holds old copies of deleted rows until it is emptied. */
export async function eraseDeletedRows(db) {
  if (isSqlite(db)) await sql`pragma wal_checkpoint(truncate)`.execute(db);
}
