import { describeUpgrade, followRelease } from './follow-release.js';
import { readShippedTables } from './shipped.js';
import { createSnapshot } from './snapshot.js';
import { readRevision, readState } from './store.js';

/**
 * Brings the shipped records into the database and gives `{ current, startLog }`. `await current()`
 * is the same snapshot until any process changes the records. `startLog` is lines for the operator.
 */
export async function openReference({ db, clock }) {
  const upgraded = await followRelease({ db, clock }, readShippedTables());
  let loaded = {};

  async function current() {
    const revision = await readRevision(db);
    if (revision !== loaded.revision) {
      const { tables } = await readState(db);
      // Several calls may have waited for the same records; the first one's snapshot serves all.
      if (revision !== loaded.revision) loaded = { revision, snapshot: createSnapshot(tables) };
    }
    return loaded.snapshot;
  }

  await current();
  return { current, startLog: describeUpgrade(upgraded) };
}
