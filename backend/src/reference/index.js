import { seedRecords } from './seed.js';
import { readShippedTables } from './shipped.js';
import { createSnapshot } from './snapshot.js';
import { readState, readTables } from './store.js';

let shippedSnapshot;

/** A snapshot of backend/reference/*.csv, with no database. */
export function shippedRecords() {
  shippedSnapshot ??= createSnapshot(readShippedTables());
  return shippedSnapshot;
}

/**
 * Brings the shipped records into the database and gives `{ current }`. `await current()` is the
 * same snapshot until an import, by any process, changes the records.
 */
export async function openReference({ db, clock }) {
  await seedRecords({ db, clock }, readShippedTables());
  let loaded = {};

  async function current() {
    const { revision } = await readState(db);
    if (revision !== loaded.revision) {
      const tables = await readTables(db);
      // Several calls may have waited for the same records; the first one's snapshot serves all.
      if (revision !== loaded.revision) loaded = { revision, snapshot: createSnapshot(tables) };
    }
    return loaded.snapshot;
  }

  return { current };
}
