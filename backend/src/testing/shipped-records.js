import { readShippedTables } from '../reference/shipped.js';
import { createSnapshot } from '../reference/snapshot.js';

let snapshot;

/** A snapshot of backend/reference/*.csv, with no database. */
export const shippedRecords = () => (snapshot ??= createSnapshot(readShippedTables()));
