// Cells that hold municipalities, by INE code or by name. See cells.js.
import { CellError, listOf } from './cells.js';

const MAX_SUGGESTIONS = 5;

const list = (towns) =>
  towns
    .slice(0, MAX_SUGGESTIONS)
    .map(({ code, name }) => `${code} (${name})`)
    .join(', ');

function codeOf(name, towns) {
  if (!towns?.hasMap)
    throw new CellError(
      'is not an INE code, and names are known only once "npm run map" has built the map',
    );
  const named = towns.named(name);
  if (named.length === 1) return named[0].code;
  if (named.length > 1) throw new CellError(`is the name of ${list(named)}; write its code`);
  const alike = list(towns.like(name));
  throw new CellError(`is not a municipality on the map${alike && `; alike are ${alike}`}`);
}

export const municipality = {
  read(cell, towns) {
    if (!/\d/.test(cell)) return codeOf(cell, towns);
    if (!/^(0?[1-9]|[1-4]\d|5[0-2])\d{3}$/.test(cell))
      throw new CellError('is not a five-digit INE municipality code');
    // A spreadsheet takes 07040 for a number and drops its zero.
    return cell.padStart(5, '0');
  },
  write: String,
};

/** A space separates codes, but not the words of a name. */
export const municipalities = listOf(municipality, { separator: / ?[,;|] ?|(?<=\d) | (?=\d)/ });
