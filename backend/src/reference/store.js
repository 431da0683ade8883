// The reference records in the database are one document:
// - `tables`: `{ tableName: records }`, as quotes use them
// - `own`: for each part that is the operator's, the digest of the release's that they last saw
// - `replaced`: the values that upgrades have replaced, by which an outdated sheet is known
import { openDatabase } from '../db/open-database.js';
import { prepared } from '../db/prepared.js';

const findRevision = prepared((db) => db.selectFrom('referenceState').select('revision'));

export const readRevision = async (db) => (await findRevision(db))[0].revision;

export async function readState(db) {
  const row = await db.selectFrom('referenceState').select('document').executeTakeFirstOrThrow();
  return JSON.parse(row.document);
}

/** The stored tables, with no change to a database that an older server may be using. Null if none can be read. */
export async function peekAtTables(databaseUrl) {
  try {
    const db = await openDatabase(databaseUrl, { asItIs: true });
    const { tables } = await readState(db).finally(() => db.destroy());
    return tables.areas ? tables : null;
  } catch {
    return null;
  }
}

/** Saves the `state` in what `change(state)` returns, and resolves to all of that. */
export function changeState(db, change) {
  return db.transaction().execute(async (transaction) => {
    const update = transaction.updateTable('referenceState');
    // Raising the revision first also locks every other writer out.
    await update.set((eb) => ({ revision: eb('revision', '+', 1) })).execute();
    const outcome = change(await readState(transaction));
    await update.set({ document: JSON.stringify(outcome.state) }).execute();
    return outcome;
  });
}
