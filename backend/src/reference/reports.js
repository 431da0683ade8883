// What the operator's commands print.
import { formatTable } from '../lib/format-table.js';
import { printable } from '../lib/printable.js';
import { groupBy } from '../lib/group-by.js';
import { tableNamed, writeCell } from './tables.js';
import { provenance } from './tables/shared.js';

const MAX_CHANGES_SHOWN = 500;

export function listReport(table, records) {
  const columns = [...table.key, ...table.summary];
  return formatTable([
    columns,
    ...records.map((record) => columns.map((column) => writeCell(table, record, column))),
  ]);
}

export function importReport(table, outcome, { dryRun }) {
  const { changes, unchanged, notInFile, warnings, newlyOwn } = outcome;
  const added = changes.filter(({ before }) => !before).length;
  const removed = changes.filter(({ after }) => !after).length;
  const counts = `${added} added, ${changes.length - added - removed} changed, ${removed} removed, ${unchanged} unchanged.`;

  const lines = describeChanges(changes, table);
  if (notInFile > 0)
    lines.push(
      `Kept, as the file does not name them: ${notInFile}. To remove a record, put yes in its remove column.`,
    );
  lines.push(...warnings.slice(0, MAX_CHANGES_SHOWN).map((warning) => `Warning: ${warning}`));
  if (newlyOwn.length > 0)
    lines.push(`Yours from now on, so no upgrade changes them: ${newlyOwn.join(', ')}.`);
  lines.push(dryRun ? `Dry run, nothing saved: ${counts}` : `Imported ${table.name}: ${counts}`);
  return toText(lines);
}

/** What taking the release's would change, under a heading for each of `parts`: `[{ heading, changes }]`. */
export const releaseReport = (parts, lastLine) =>
  toText([
    ...parts.flatMap(({ heading, changes }) => [
      heading,
      ...describeChanges(changes).map((line) => `  ${line}`),
    ]),
    lastLine,
  ]);

/** `{ title: findings }`, with the first title last so that the worst stays on the screen. Like findings share a heading. */
export function checkReport(findingsByTitle) {
  const sections = Object.entries(findingsByTitle);
  const lines = [];
  for (const [title, findings] of sections.toReversed()) {
    if (findings.length > 0) lines.push(`${title}:`);
    for (const [message, alike] of groupBy(findings, (finding) => finding.message))
      lines.push(
        `  ${message}`,
        ...alike.map(({ table, key }) => `    ${table ? `${table} ` : ''}${key}`),
      );
  }
  const counts = sections.map(([title, { length }]) => `${title}: ${length}.`);
  return toText([...lines, `Checked every table. ${counts.join(' ')}`]);
}

const toText = (lines) => lines.map(printable).join('\n');

/** A change names its table unless that is `shownTable`. */
function describeChanges(changes, shownTable) {
  const lines = changes.slice(0, MAX_CHANGES_SHOWN).flatMap((change) => {
    const table = tableNamed(change.table);
    const name = table === shownTable ? change.key : `${table.name} ${change.key}`;
    return describeChange(table, name, change);
  });
  if (changes.length > MAX_CHANGES_SHOWN)
    lines.push(`…and ${changes.length - MAX_CHANGES_SHOWN} more.`);
  return lines;
}

function describeChange(table, name, { before, earlier, after }) {
  if (!after) return [`- ${name}`];

  const show = (record, column) => writeCell(table, record, column) || '(empty)';
  const columns = Object.keys(table.columns).filter((column) => !table.key.includes(column));
  const old = before ?? earlier;
  if (!old) {
    const filled = columns.filter((column) => writeCell(table, after, column));
    return [
      `+ ${name}`,
      `    ${filled.map((column) => `${column} ${show(after, column)}`).join(', ')}`,
    ];
  }
  // A new edition always has a source of its own, which would bury its prices.
  const compared = before ? columns : columns.filter((column) => !(column in provenance));
  return [
    before ? `~ ${name}` : `+ ${name}, priced as the edition before but for`,
    ...compared
      .filter((column) => show(old, column) !== show(after, column))
      .map((column) => `    ${column}: ${show(old, column)} → ${show(after, column)}`),
  ];
}
