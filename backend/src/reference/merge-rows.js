import { newestFirst } from '../fares/timetable.js';
import { groupBy } from '../lib/group-by.js';
import { seriesOf } from './editions.js';
import { refuseFile } from './refuse-file.js';
import { byKey, keyOf, recordFrom } from './tables.js';

/** What a new record has when its sheet is silent. An earlier edition's source and end are not its own. */
const NOT_INHERITED = {
  validUntil: null,
  source: 'Entered by the operator',
  sourceYear: null,
  standing: 'assumed',
  notes: null,
};

/**
 * A table's records after the rows of a sheet (see read-records.js). A column that the sheet
 * leaves out stays as it is, or for a new `validFrom` as it is in the edition before.
 */
export function mergeRows(table, records, rows) {
  const stored = byKey(table, records);
  // Setting the rows' keys now keeps the new records in the order of the sheet.
  const merged = new Map([...stored, ...rows.map(({ key }) => [key, stored.get(key)])]);
  const faults = [];

  for (const series of inOrderOfTime(table, records, rows)) {
    let earlier;
    for (const { key, number, values, remove } of series) {
      if (remove) {
        if (!stored.has(key)) faults.push({ number, fault: `There is no "${key}" to remove.` });
        merged.delete(key);
        continue;
      }
      const record = recordFrom(table, values, stored.get(key), NOT_INHERITED, earlier);
      if (number)
        faults.push(...findFaults(table, record, values).map((fault) => ({ number, fault })));
      merged.set(key, (earlier = record));
    }
  }
  if (faults.length === 0) return [...merged.values()];
  faults.sort((a, b) => a.number - b.number);
  throw refuseFile(faults.map(({ number, fault }) => `Row ${number}: ${fault}`));
}

/** The rows, with the records that they do not name, as lists of one record's editions, oldest first. */
function inOrderOfTime(table, records, rows) {
  const unnamed = records.map((values) => ({ key: keyOf(table, values), values }));
  const all = [...new Map([...unnamed, ...rows].map((row) => [row.key, row])).values()];
  all.sort((a, b) => newestFirst(b.values, a.values));
  return groupBy(all, ({ values }) => seriesOf(table, values)).values();
}

function findFaults(table, record, given) {
  const lacking = Object.keys(record).filter((name) => record[name] === undefined);
  if (lacking.length === 0) return table.rules.map((rule) => rule(record)).filter(Boolean);

  const absent = lacking.filter((name) => !(name in given));
  return absent.length > 0
    ? [
        `"${keyOf(table, record)}" is new, so the sheet also needs ${absent.join(', ')}. ` +
          `If it should change or follow a record, compare it with "${table.name} list".`,
      ]
    : lacking.map((name) => `${name} is empty.`);
}
