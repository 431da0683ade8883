import { hasBegun } from '../fares/timetable.js';
import { dateEverywhere, describeFinding, findNew } from './checks/index.js';
import { findSuddenChanges } from './checks/plausibility.js';
import { editionsOf, withEarlierEditions } from './editions.js';
import { mergeRows } from './merge-rows.js';
import { withoutOutdated } from './outdated-sheets.js';
import { withOwnZone } from './own-zone.js';
import { diffTables, digestsOf, partOf } from './parts.js';
import { readRecords } from './read-records.js';
import { refuseFile } from './refuse-file.js';
import { changeState, readState } from './store.js';
import { keyOf } from './tables.js';

/**
 * Merges CSV text into a table, all or nothing. The options are those of the `import` command.
 * Gives `{ changes, unchanged, notInFile, warnings, newlyOwn }`, with `changes` as in `diffTables`.
 */
export async function importRecords({ db, clock, towns }, table, csv, options = {}) {
  const sheet = readRecords(table, csv, towns);
  const merge = (state) => mergeSheet(state, table, sheet, { ...options, towns, now: clock.now() });
  return options.dryRun ? merge(await readState(db)) : changeState(db, merge);
}

function mergeSheet(state, table, sheet, options) {
  const { rows, outdatedKeys } = options.acceptOld
    ? { rows: sheet.rows, outdatedKeys: [] }
    : withoutOutdated(table, sheet.rows, state);
  const before = state.tables;
  const after = { ...before, [table.name]: mergeRows(table, before[table.name], rows) };
  if (options.town) after.zones = withOwnZone(after, sheet.rows, options.town, options.towns);
  const changes = withEarlierEditions(diffTables(before, after), after);

  const warnings = vet({ table, sheet, before, after, changes }, options);
  if (options.town && !after.extras.some(({ zone }) => zone === sheet.rows[0].values.zone))
    warnings.push('The zone has no extras, such as a call charge. Add any with "extras import".');
  if (outdatedKeys.length > 0) {
    warnings.unshift(
      `The sheet has values that an upgrade has since replaced, in ${outdatedKeys.join(', ')}. ` +
        'Those were left out. To bring them back, import again with --accept-old.',
    );
  }

  const digest = digestsOf(before);
  const newlyOwn = [...new Set(changes.map(partOf))].filter((part) => !(part in state.own));
  const own = { ...state.own, ...Object.fromEntries(newlyOwn.map((part) => [part, digest(part)])) };
  const named = new Set(sheet.rows.map(({ key }) => key));
  return {
    state: { ...state, tables: after, own },
    changes,
    unchanged: named.size - changes.filter((change) => change.table === table.name).length,
    notInFile: after[table.name].filter((record) => !named.has(keyOf(table, record))).length,
    warnings,
    newlyOwn,
  };
}

/**
 * Refuses changes that bring in an error or something unusual, and gives their warnings. Only new
 * findings count, so that an old one never blocks an unrelated import.
 */
function vet({ table, sheet, before, after, changes }, { now, towns, acceptUnusual }) {
  const rowByKey = new Map(sheet.rows.map(({ key, number }) => [key, number]));
  function locate(finding) {
    const row = finding.table === table.name && rowByKey.get(finding.key);
    return row ? `Row ${row} (${finding.key}): ${finding.message}` : describeFinding(finding);
  }
  const found = (level) => findNew(before, after, { now, towns, level });

  const errors = found('error').map(locate);
  if (errors.length > 0) throw refuseFile(errors);

  const unusual = [...found('unusual'), ...findSuddenChanges(changes)].map(locate);
  const warnings = [...findHidden(table, after, changes, now), ...found('warning')].map(locate);
  if (sheet.ignoredColumns.length > 0) {
    const ignored = `Unknown columns are ignored: ${sheet.ignoredColumns.join(', ')}.`;
    // An unknown column may be a misspelling of one that is left out, whose new prices would be lost.
    const isWhole = Object.keys(table.columns).every(
      (name) => name === 'notes' || name in sheet.rows[0].values,
    );
    (isWhole ? warnings : unusual).unshift(ignored);
  }
  if (unusual.length > 0 && !acceptUnusual) {
    throw refuseFile([
      'If the following is as you mean it, import again with --accept-unusual.',
      ...unusual,
    ]);
  }
  return [...unusual, ...warnings];
}

/** The changed records in whose place a newer edition is already in force. */
function findHidden(table, tables, changes, now) {
  const today = dateEverywhere(now);
  const changed = new Set(changes.map(({ after }) => after));
  return editionsOf(table.name, tables[table.name]).flatMap((editions) => {
    const [inForce, ...older] = editions.filter((record) => hasBegun(record, today));
    return older
      .filter((record) => changed.has(record))
      .map((record) => ({
        table: table.name,
        key: keyOf(table, record),
        message: `The newer record of ${inForce.validFrom} applies in its place.`,
      }));
  });
}
