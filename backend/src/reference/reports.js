// What the operator's commands print.
import { formatTable } from '../lib/format-table.js';
import { printable } from '../lib/printable.js';
import { groupBy } from '../lib/group-by.js';
import { writeCell } from './tables.js';

const MAX_CHANGES_SHOWN = 500;
const LEVEL_TITLES = {
  error: 'Errors',
  unusual: 'Unusual',
  warning: 'Warnings',
  reminder: 'Reminders',
};

export function listReport(table, records) {
  const columns = [...table.key, ...table.summary];
  return formatTable([
    columns,
    ...records.map((record) => columns.map((column) => writeCell(table, record, column))),
  ]);
}

export function importReport(table, { changes, unchanged, notInFile, warnings }, { dryRun }) {
  const added = changes.filter(({ before }) => !before).length;
  const removed = changes.filter(({ after }) => !after).length;
  const counts = `${added} added, ${changes.length - added - removed} changed, ${removed} removed, ${unchanged} unchanged.`;

  const lines = changes
    .slice(0, MAX_CHANGES_SHOWN)
    .flatMap((change) => describeChange(table, change));
  if (changes.length > MAX_CHANGES_SHOWN)
    lines.push(`…and ${changes.length - MAX_CHANGES_SHOWN} more.`);
  if (notInFile > 0)
    lines.push(
      `Kept, as the file does not name them: ${notInFile}. To remove a record, put yes in its remove column.`,
    );
  lines.push(...warnings.slice(0, MAX_CHANGES_SHOWN).map((warning) => `Warning: ${warning}`));
  lines.push(dryRun ? `Dry run, nothing saved: ${counts}` : `Imported ${table.name}: ${counts}`);
  return lines.map(printable).join('\n');
}

function describeChange(table, { key, before, after }) {
  if (!after) return [`- ${key}`];

  const show = (record, column) => writeCell(table, record, column) || '(empty)';
  const columns = Object.keys(table.columns).filter((column) => !table.key.includes(column));
  if (!before) {
    const filled = columns.filter((column) => writeCell(table, after, column));
    return [
      `+ ${key}`,
      `    ${filled.map((column) => `${column} ${show(after, column)}`).join(', ')}`,
    ];
  }
  return [
    `~ ${key}`,
    ...columns
      .filter((column) => show(before, column) !== show(after, column))
      .map((column) => `    ${column}: ${show(before, column)} → ${show(after, column)}`),
  ];
}

/** Findings by level. Records with the same finding share one heading. */
export function checkReport(table, findings) {
  const lines = [];
  for (const [level, ofLevel] of groupBy(findings, (finding) => finding.level)) {
    lines.push(`${LEVEL_TITLES[level]}:`);
    for (const [message, alike] of groupBy(ofLevel, (finding) => finding.message)) {
      lines.push(`  ${message}`, ...alike.map(({ key }) => `    ${key}`));
    }
  }
  const counts = Object.entries(LEVEL_TITLES).map(
    ([wanted, title]) => `${title}: ${findings.filter(({ level }) => level === wanted).length}.`,
  );
  lines.push(`Checked ${table.name}. ${counts.join(' ')}`);
  return lines.map(printable).join('\n');
}
