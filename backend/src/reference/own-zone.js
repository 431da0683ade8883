import { CellError } from './cells.js';
import { refuseFile } from './refuse-file.js';
import { recordFrom, tableNamed } from './tables.js';
import { municipality } from './town-cells.js';

function readTown(typed, towns) {
  try {
    return municipality.read(typed, towns);
  } catch (error) {
    throw error instanceof CellError ? refuseFile(`--town "${typed}" ${error.message}.`) : error;
  }
}

/** The zones after the one zone of a sheet's tariff `rows` has become the urban zone of `typedTowns`. */
export function withOwnZone({ zones, tariffs }, rows, typedTowns, towns) {
  const ids = [...new Set(rows.map(({ values }) => values.zone))];
  if (ids.length > 1)
    throw refuseFile(`With --town the sheet must hold one zone, and it has ${ids.join(', ')}.`);
  const [id] = ids;
  const codes = [...new Set(typedTowns.map((typed) => readTown(typed, towns)))];

  const existing = zones.find((zone) => zone.id === id);
  if (
    existing &&
    !(existing.scope === 'urban' && existing.municipalities.every((code) => codes.includes(code)))
  )
    throw refuseFile(`The zone ${id} also serves other towns. Give the sheet's zone a new id.`);

  const { source, sourceYear, standing } = tariffs.find(({ zone }) => zone === id) ?? {};
  const name = towns.get(codes[0])?.name ?? id;
  const own = recordFrom(tableNamed('zones'), { municipalities: codes }, existing, {
    id,
    name,
    scope: 'urban',
    source,
    sourceYear,
    standing,
  });
  const withoutTowns = (zone) => ({
    ...zone,
    municipalities: zone.municipalities.filter((code) => !codes.includes(code)),
  });
  return [...zones.filter((zone) => zone !== existing).map(withoutTowns), own];
}
