import { closeSync, fdatasync, openSync } from 'node:fs';
import { promisify } from 'node:util';
import { CompiledQuery } from 'kysely';
import { isSqlite } from './open-database.js';

// SQLite waits for the disk on the server's one thread. These spare the frequent writes that; PostgreSQL needs neither.

const SKIP_SYNC = CompiledQuery.raw('pragma synchronous = normal');
const SYNC = CompiledQuery.raw('pragma synchronous = full');
const FILES = CompiledQuery.raw('pragma database_list');

/** Runs `write(db)` for what outlasts a crash, but may be lost in a power cut until a later write is synced. */
export function unsynced(db, write) {
  if (!isSqlite(db)) return write(db);
  return db.connection().execute(async (connection) => {
    await connection.executeQuery(SKIP_SYNC);
    try {
      return await write(connection);
    } finally {
      await connection.executeQuery(SYNC);
    }
  });
}

/** Runs `write(db)`, and resolves once it is on the disk. The log is synced as SQLite would, but on another thread. */
export async function syncedAside(db, write) {
  if (!isSqlite(db)) return write(db);
  const [{ file }] = (await db.executeQuery(FILES)).rows;
  const result = await unsynced(db, write);
  const log = openSync(`${file}-wal`, 'r+');
  await promisify(fdatasync)(log).finally(() => closeSync(log));
  return result;
}
