// The rule of upgrades: a part that the operator has changed is wholly theirs, and the rest follows the release.
import { describeFinding, findNew } from './checks/index.js';
import { adoptEditedRows } from './edited-rows.js';
import { seriesOf } from './editions.js';
import { replacedValues } from './outdated-sheets.js';
import { combine, diffTables, digestsOf, partOf } from './parts.js';
import { byKey, keyOf, mapTables, recordFrom } from './tables.js';

/**
 * The stored state (see store.js) under the tables of `release`: `{ state, renewed, news }`.
 * `renewed` is the parts that change, unless the database is new. `news` is `[{ part, message }]`,
 * for each part in which the release brings something that is not in use.
 */
export function upgrade(state, release, now) {
  const stored = withCurrentColumns(state.tables, release);
  const start = state.editedRows
    ? adoptEditedRows(stored, state.editedRows, release, now)
    : { tables: stored, own: state.own };

  const differing = new Set(diffTables(start.tables, release).map(partOf));
  const own = Object.entries(start.own).filter(([part]) => differing.has(part));
  function holding(parts) {
    const kept = new Set([...own.map(([part]) => part), ...parts]);
    return combine(start.tables, release, (row) => kept.has(partOf(row)));
  }
  const held = findHeldBack(
    [...differing].filter((part) => !(part in start.own)),
    (parts) =>
      own.length > 0 ? findNew(start.tables, holding(parts), { now, level: 'error' }) : [],
  );

  const wanted = holding(held.map(({ part }) => part));
  const changes = diffTables(stored, wanted);
  const releaseDigest = digestsOf(release);
  return {
    state: {
      tables: changes.length > 0 ? wanted : stored,
      own: Object.fromEntries(own),
      replaced: [...state.replaced, ...replacedValues(changes)],
    },
    renewed: stored.zones.length > 0 ? [...new Set(changes.map(partOf))] : [],
    news: [
      ...own
        .filter(([part, seen]) => seen !== releaseDigest(part))
        .map(([part]) => ({
          part,
          message: 'Yours stays in use, but this release has other values.',
        })),
      ...held.map(({ part, error }) => ({
        part,
        message: `This release's is held back, since beside your records it would give: ${describeFinding(error)}`,
      })),
    ],
  };
}

/** A column that is new gets the release's value, in the operator's records too, where it fits them. */
function withCurrentColumns(tables, release) {
  return mapTables((table) => {
    const released = byKey(table, release[table.name]);
    const bySeries = new Map(
      release[table.name].map((record) => [seriesOf(table, record), record]),
    );
    return (tables[table.name] ?? []).map((record) => {
      const theirs = released.get(keyOf(table, record)) ?? bySeries.get(seriesOf(table, record));
      const filled = recordFrom(table, record, theirs);
      return table.rules.some((rule) => rule(filled)) ? recordFrom(table, record) : filled;
    });
  });
}

/** Lets in every part that brings no error, and gives the others as `[{ part, error }]`. */
function findHeldBack(parts, errorsHolding) {
  if (parts.length === 0 || errorsHolding([]).length === 0) return [];
  const waiting = new Set(parts);
  const held = [];
  for (const part of parts) {
    const [error] = errorsHolding([...waiting].filter((other) => other !== part));
    if (error) held.push({ part, error });
    else waiting.delete(part);
  }
  // One that went in may be what an earlier one needed.
  return held.length < parts.length ? findHeldBack([...waiting], errorsHolding) : held;
}
