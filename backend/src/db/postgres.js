import { PostgresDialect } from 'kysely';
import pg from 'pg';
import { Numbering } from '../lib/lists.js';

// Every bigint here is a count or epoch milliseconds, which a double holds exactly.
const types = new pg.TypeOverrides();
types.setTypeParser(pg.types.builtins.INT8, Number);

const ignore = () => {};

// Longer lists of values come in so many lengths that naming each would fill the server's memory.
const MOST_VALUES_PREPARED = 16;
const statements = new Numbering();

/** Names its statements, so that PostgreSQL plans each once: planning a join takes longer than running it. */
class PreparingClient extends pg.Client {
  query(text, values, ...rest) {
    const isRepeated =
      typeof text === 'string' && values?.length > 0 && values.length <= MOST_VALUES_PREPARED;
    const query = isRepeated ? { text, name: `s${statements.numberOf(text)}` } : text;
    return super.query(query, values, ...rest);
  }
}

export function createPool(connectionString, options) {
  const pool = new pg.Pool({
    connectionString,
    types,
    connectionTimeoutMillis: 5000,
    keepAlive: true,
    // A burst of calls would otherwise wait for connections that were closed in a lull.
    idleTimeoutMillis: 0,
    ...options,
  });
  // A lost connection fails the query that uses it. Unheard, its error event would also end the process.
  pool.on('error', ignore);
  pool.on('connect', (client) => client.on('error', ignore));
  return pool;
}

export const postgresDialect = (url) =>
  new PostgresDialect({ pool: createPool(url, { Client: PreparingClient }) });
