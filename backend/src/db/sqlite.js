import Database from 'better-sqlite3';
import { CompiledQuery, SqliteAdapter, SqliteDialect, SqliteDriver } from 'kysely';
import { LRUCache } from 'lru-cache';
import { assertUndamaged, claimForServing, prepareFile } from './sqlite-file.js';

class Driver extends SqliteDriver {
  constructor(config, isInTransaction) {
    super(config);
    this.isInTransaction = isInTransaction;
  }

  /** Takes the write lock at once, so that a writer in another process means waiting, not failing midway. */
  async beginTransaction(connection) {
    await connection.executeQuery(CompiledQuery.raw('begin immediate'));
  }

  /** On a full disk SQLite has rolled back already, and its complaint at a second time would hide why. */
  async rollbackTransaction(connection) {
    if (this.isInTransaction()) await super.rollbackTransaction(connection);
  }
}

/** SQLite can roll back schema changes; told so, Kysely runs the migrations in one transaction. */
class TransactionalAdapter extends SqliteAdapter {
  get supportsTransactionalDdl() {
    return true;
  }
}

function configure(connection) {
  connection.pragma('journal_mode = WAL');
  // In WAL mode only FULL syncs every commit; macOS also needs fullfsync to reach the disk.
  connection.pragma('synchronous = FULL');
  connection.pragma('fullfsync = ON');
  connection.pragma('foreign_keys = ON');
  connection.pragma('secure_delete = ON');
  // The system caches the file anyway; the driver's own 16 MB would hold it twice.
  connection.pragma('cache_size = -6000');
}

export function sqliteDialect(file, { serving, asItIs }) {
  prepareFile(file, { asItIs });
  const claim = serving ? claimForServing(file) : undefined;
  const connection = new Database(file);
  const close = () => [connection, claim].forEach((held) => held?.close());
  try {
    configure(connection);
    if (serving) assertUndamaged(connection);
  } catch (error) {
    close();
    throw error;
  }

  const statements = new LRUCache({ max: 500, memoMethod: (sql) => connection.prepare(sql) });
  const config = { database: { prepare: (sql) => statements.memo(sql), close } };
  return Object.assign(new SqliteDialect(config), {
    createDriver: () => new Driver(config, () => connection.inTransaction),
    createAdapter: () => new TransactionalAdapter(),
  });
}
