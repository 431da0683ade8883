import { readFileSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { gunzipSync } from 'node:zlib';
import { postgresServerUrl, reserveDatabase } from '../../testing/test-database.js';
import { createPool } from '../postgres.js';

export const RELEASED = path.join(import.meta.dirname, 'released');
const KIND = postgresServerUrl ? 'postgres' : 'sqlite';

async function restore(url, dump) {
  if (KIND === 'sqlite') return writeFileSync(url.replace('sqlite:', ''), dump);
  const pool = createPool(url);
  const withoutPsqlCommands = String(dump).replace(/^\\.*$/gm, '');
  await pool.query(withoutPsqlCommands).finally(() => pool.end());
}

/** A copy of the database that `release` wrote, and what its people then read: `{ url, drop(), people }`. */
export async function restoreReleased(release) {
  const fixture = (extension) => readFileSync(path.join(RELEASED, release, KIND + extension));
  const database = await reserveDatabase();
  await restore(database.url, gunzipSync(fixture('.gz')));
  return { ...database, people: JSON.parse(fixture('.json')) };
}
