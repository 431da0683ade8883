import { Kysely, SqliteAdapter, sql } from 'kysely';
import { Refusal } from '../lib/refusal.js';
import { damagedDatabase, isDamage } from './errors.js';
import { migrate } from './migrate.js';

const SQLITE_PREFIX = 'sqlite:';

export const isPostgresUrl = (url) => !url.startsWith(SQLITE_PREFIX);
export const isSqlite = (db) => db.getExecutor().adapter instanceof SqliteAdapter;

async function dialectFor(url, options) {
  if (isPostgresUrl(url)) return (await import('./postgres.js')).postgresDialect(url);
  return (await import('./sqlite.js')).sqliteDialect(url.slice(SQLITE_PREFIX.length), options);
}

async function connect(url, options) {
  try {
    const db = new Kysely({ dialect: await dialectFor(url, options) });
    await sql`select 1`.execute(db);
    return db;
  } catch (cause) {
    if (cause instanceof Refusal) throw cause;
    if (isDamage(cause)) throw damagedDatabase(cause.message);
    const reason = cause.message || cause.code;
    throw new Refusal('unavailable', `Cannot open the database (DATABASE_URL): ${reason}`, {
      cause,
    });
  }
}

/**
 * Opens `sqlite:FILE` or `postgres://…` as a Kysely instance, with every migration applied. With `serving`, a
 * SQLite file is first read through for damage, and no other server may have it until it is closed. With
 * `asItIs`, nothing is created or migrated, so the release before can go on using the database.
 */
export async function openDatabase(url, options = {}) {
  const db = await connect(url, options);
  try {
    if (!options.asItIs) await migrate(db);
  } catch (error) {
    await db.destroy();
    throw error;
  }
  return db;
}
