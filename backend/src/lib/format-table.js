import { getBorderCharacters, table } from 'table';
import { printable } from './printable.js';

/** Aligned columns without borders. The first row is the header. */
export function formatTable(rows) {
  const cells = rows.map((row) => row.map((cell) => printable(cell ?? '')));
  return table(cells, {
    border: getBorderCharacters('void'),
    columnDefault: { paddingLeft: 0, paddingRight: 2 },
    drawHorizontalLine: () => false,
  })
    .replace(/ +$/gm, '')
    .trimEnd();
}
