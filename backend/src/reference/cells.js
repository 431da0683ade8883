// The kinds of cell in a reference file. Each has `read(text, towns)`, which gives a value or throws a
// CellError, and `write(value, style)`. A kind with a `blank` value may be left empty.

/** Its message continues the sentence `perKm "abc" …`. */
export class CellError extends Error {}

const MAX_TEXT_LENGTH = 1000;

// A spreadsheet runs text that starts like this. An apostrophe in front keeps it text.
const FORMULA_START = /^'*[=+\-@＝＋－＠]/;

// Lost bytes, or UTF-8 that was once opened as Windows-1252: "MÃ¡laga".
const GARBLED = /[\p{Cc}\uFFFD]|[ÂÃ][\u00A1-\u00BF]/u;

export const optional = (cell, blank = null) => ({ ...cell, blank });

export const text = {
  read(cell) {
    if (cell.length > MAX_TEXT_LENGTH)
      throw new CellError(`is longer than ${MAX_TEXT_LENGTH} characters`);
    if (GARBLED.test(cell))
      throw new CellError('has garbled characters; start from an export, and save it as CSV UTF-8');
    return FORMULA_START.test(cell) ? cell.replace(/^'/, '') : cell;
  },
  write: (value) => (FORMULA_START.test(value) ? `'${value}` : value),
};

function matching(pattern, normalise, expected) {
  return {
    read(cell) {
      if (!pattern.test(cell)) throw new CellError(`is not ${expected}`);
      return normalise(cell);
    },
    write: String,
  };
}

export const slug = matching(
  /^[a-z][a-z0-9_-]{0,59}$/i,
  (cell) => cell.toLowerCase(),
  'an id: a letter, then letters, digits and hyphens',
);

export const airportCode = matching(/^[a-z]{3}$/i, (cell) => cell.toUpperCase(), 'a code like AGP');

export const terminalId = matching(
  /^[a-z]{3}(-[a-z0-9]{1,10})?$/i,
  (cell) => cell.toUpperCase(),
  'an id like AGP or BCN-T1',
);

export function oneOf(words) {
  const simplify = (word) => word.toLowerCase().replaceAll(/[ _-]/g, '');
  return {
    read(cell) {
      const word = words.find((candidate) => simplify(candidate) === simplify(cell));
      if (!word) throw new CellError(`is not one of ${words.join(', ')}`);
      return word;
    },
    write: String,
  };
}

export const yesOrNo = {
  read(cell) {
    if (/^(yes|y|s[ií]|x|true|verdadero|1)$/i.test(cell)) return true;
    if (/^(no|n|false|falso|0)$/i.test(cell)) return false;
    throw new CellError('is not yes or no');
  },
  write: (value) => (value ? 'yes' : 'no'),
};

/** Several values in one cell, each kept once. */
export function listOf(item, { separator = /[\s,;|]+/, joiner = ' ' } = {}) {
  function readItem(part, towns) {
    try {
      return item.read(part, towns);
    } catch (error) {
      throw error instanceof CellError
        ? new CellError(`has "${part}", which ${error.message}`)
        : error;
    }
  }
  return {
    read(cell, towns) {
      const parts = cell.split(separator).filter(Boolean);
      if (parts.length === 0) throw new CellError('lists nothing');
      return [...new Set(parts.flatMap((part) => readItem(part, towns)))];
    },
    write: (values) => values.map(item.write).join(joiner),
  };
}

/**
 * A number with a decimal point or comma. No range here holds both readings of "1.234", so a
 * mangled number is refused rather than taken for another.
 */
export function decimal({ min, max, places, shownPlaces = 0, unit = /^$/ }) {
  return {
    read(cell) {
      const digits = cell.replace(unit, '').trim().replace('−', '-').replace(',', '.');
      if (!/^[+-]?(\d+(\.\d*)?|\.\d+)(e[+-]?\d+)?$/i.test(digits))
        throw new CellError('is not a number');
      const exact = Number(digits);
      if (exact < min || exact > max) throw new CellError(`is not between ${min} and ${max}`);

      // A spreadsheet's own arithmetic leaves dust, such as 1.4200000000000002.
      const value = Number(exact.toFixed(places ?? 7)) + 0;
      if (places !== undefined && Math.abs(value - exact) > 1e-9) {
        throw new CellError(places ? `has more than ${places} decimals` : 'is not a whole number');
      }
      return value;
    },
    write(value, { decimalMark }) {
      const padded = value.toFixed(shownPlaces);
      return (Number(padded) === value ? padded : String(value)).replace('.', decimalMark);
    },
  };
}

const EURO_SIGN = /^(€|eur)|(€|eur|euros?)$/i;

export const euros = decimal({ min: 0, max: 500, places: 2, shownPlaces: 2, unit: EURO_SIGN });
export const eurosPerKm = decimal({
  min: 0.01,
  max: 20,
  places: 4,
  shownPlaces: 2,
  unit: EURO_SIGN,
});
export const kilometres = decimal({ min: 0.1, max: 100, places: 1, unit: /km$/i });
export const latitude = decimal({ min: 27, max: 44 });
export const longitude = decimal({ min: -19, max: 5 });

function wholeNumber(range) {
  const plain = decimal({ ...range, places: 0 });
  return {
    ...plain,
    read: (cell) => plain.read(cell.replace(/^(\d{1,2})[., '’](\d{3})(?!\d)/, '$1$2')),
  };
}

export const metres = wholeNumber({ min: 100, max: 20_000, unit: /m$/i });
export const year = wholeNumber({ min: 1990, max: 2100 });
