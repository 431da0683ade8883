import { CellError } from './cells.js';
import { readSheet, simplifyHeader } from './read-sheet.js';
import { MAX_CAUSES_SHOWN, refuseFile } from './refuse-file.js';

const MAX_QUOTED_LENGTH = 40;
const DECIMAL_COMMA = /^-?\d{1,3},\d+( ?€)?$/;
const DECIMAL_POINT = /^[€-]?\d+\.\d+( ?€)?$/;

/**
 * Reads CSV text by `columns`, which are `{ name: kind of cell }`: `{ rows: [{ number, values }],
 * ignoredColumns }`. `values` lacks the columns that the header lacks, and only the `required` ones
 * must be there. Throws a Refusal that names each bad row and its cause.
 */
export function readRows(csv, columns, { required, towns }) {
  const sheet = readSheet(csv, Object.keys(columns));
  const positions = locateColumns(Object.keys(columns), required, sheet.header);
  if (sheet.rows.length === 0) throw refuseFile('The file has a header but no records.');

  const causes = findAmbiguousDate(sheet, [...positions.values()]);
  const rows = [];
  for (const { number, cells } of sheet.rows) {
    const fault = (message) => causes.push(`Row ${number}: ${message}`);
    if (cells.slice(sheet.header.length).some(Boolean))
      fault(
        `It has more cells than the header. Is a "${sheet.delimiter}" inside a value not quoted?`,
      );

    const values = {};
    for (const [name, index] of positions) {
      try {
        values[name] = readCell(columns[name], cells[index], towns);
      } catch (error) {
        if (!(error instanceof CellError)) throw error;
        fault(`${name} ${quote(cells[index])}${error.message}.`);
      }
    }
    rows.push({ number, values });
    if (causes.length > MAX_CAUSES_SHOWN) break;
  }
  if (causes.length > 0) throw refuseFile(causes);

  const used = new Set(positions.values());
  const isIgnored = (index) => !used.has(index) && sheet.rows.some(({ cells }) => cells[index]);
  const ignoredColumns = sheet.header.flatMap((header, index) =>
    isIgnored(index) ? [header || `column ${index + 1}`] : [],
  );
  return { rows, ignoredColumns };
}

function readCell(kind, cell, towns) {
  if (cell) return kind.read(cell, towns);
  if ('blank' in kind) return kind.blank;
  throw new CellError('is empty');
}

function quote(cell) {
  if (!cell) return '';
  return `"${cell.length > MAX_QUOTED_LENGTH ? `${cell.slice(0, MAX_QUOTED_LENGTH)}…` : cell}" `;
}

/** A Map of each column's name to its index in the header. */
function locateColumns(names, required, header) {
  const headers = header.map(simplifyHeader);
  const indexOf = (name) => headers.indexOf(simplifyHeader(name));

  const missing = required.filter((name) => indexOf(name) < 0);
  if (missing.length > 0)
    throw refuseFile(`The header lacks these columns: ${missing.join(', ')}.`);
  const doubled = names.find((name) => indexOf(name) !== headers.lastIndexOf(simplifyHeader(name)));
  if (doubled) throw refuseFile(`The header has ${doubled} twice.`);

  return new Map(names.filter((name) => indexOf(name) >= 0).map((name) => [name, indexOf(name)]));
}

/**
 * Dates are read day first, as in Spain, but a spreadsheet may be American. The order is shown by a
 * day above 12, by a decimal comma, or by semicolons with dates as Spanish Excel writes them.
 */
function findAmbiguousDate({ delimiter, rows }, indexes) {
  const all = rows.flatMap(({ number, cells }) =>
    indexes.map((index) => ({ number, cell: cells[index] ?? '' })),
  );
  const has = (pattern) => all.some(({ cell }) => pattern.test(cell));
  const dates = all.flatMap(({ number, cell }) => {
    const [, first, second] = /^(\d\d?)[-/](\d\d?)[-/]\d+([ T]\d\d?:.*)?$/.exec(cell) ?? [];
    return first ? [{ number, cell, first: Number(first), second: Number(second) }] : [];
  });
  const isSpanishExcel =
    delimiter === ';' &&
    !has(DECIMAL_POINT) &&
    dates.every(({ cell }) => /^\d\d\/\d\d\/\d{4}/.test(cell));
  if (dates.some(({ first }) => first > 12) || has(DECIMAL_COMMA) || isSpanishExcel) return [];

  const doubtful = dates.find(({ first, second }) => first !== second && second <= 12);
  if (!doubtful) return [];
  return [
    `Row ${doubtful.number}: "${doubtful.cell}" could have the day or the month first. Write it as year-month-day.`,
  ];
}
