import { groupBy } from '../../lib/group-by.js';
import { keyOf, tableNamed } from '../tables.js';

/** Each is a table and its column, then the table and column that it points to. */
const LINKS = [
  ['tariffs', 'zone', 'zones', 'id'],
  ['extras', 'zone', 'zones', 'id'],
  ['areas', 'interurbanZone', 'zones', 'id'],
  ['areas', 'standInZone', 'zones', 'id'],
  ['airports', 'area', 'areas', 'id'],
  ['holidays', 'area', 'areas', 'id'],
  ['traffic', 'area', 'areas', 'id'],
  ['fixed-fares', 'airport', 'airports', 'code'],
  ['fixed-fares', 'landmark', 'landmarks', 'id'],
];

/** A finding about one record. */
export const about = (table, record, message) => ({
  table,
  key: keyOf(tableNamed(table), record),
  message,
});

export function* findBrokenLinks(tables) {
  for (const [table, column, targetTable, targetColumn] of LINKS) {
    const targets = new Set(tables[targetTable].map((record) => record[targetColumn]));
    for (const record of tables[table]) {
      if (record[column] === null || targets.has(record[column])) continue;
      yield about(table, record, `${column} "${record[column]}" is not in ${targetTable}.`);
    }
  }
}

export function* findMisplacedTowns(tables) {
  for (const table of ['areas', 'zones']) {
    const owners = new Map();
    for (const record of tables[table]) {
      for (const town of record.municipalities) {
        if (owners.has(town))
          yield about(table, record, `Municipality ${town} is also in ${owners.get(town)}.`);
        else owners.set(town, record.id);
      }
    }
  }

  const holidaysByArea = groupBy(tables.holidays, (holiday) => holiday.area);
  for (const area of tables.areas) {
    const isOutside = (town) => town !== null && !area.municipalities.includes(town);
    const outside = (town) => `Municipality ${town} is not in the area ${area.id}.`;
    for (const town of area.standInTowns.filter(isOutside))
      yield about('areas', area, outside(town));
    for (const holiday of holidaysByArea.get(area.id) ?? []) {
      if (isOutside(holiday.town)) yield about('holidays', holiday, outside(holiday.town));
    }
  }
}
