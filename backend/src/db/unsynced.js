import { CompiledQuery } from 'kysely';
import { isSqlite } from './open-database.js';

const [SKIP_SYNC, SYNC] = ['normal', 'full'].map((level) =>
  CompiledQuery.raw(`pragma synchronous = ${level}`),
);

/**
 * Runs `write(db)` for what may be lost in a power cut. SQLite then does not hold up the whole process to wait for
 * the disk; the write outlasts a crash all the same, and the next ordinary commit takes it along.
 */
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
