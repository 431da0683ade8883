import { groupBy } from '../lib/group-by.js';

/** A name's words in a–z. The INE's "Prat de Llobregat, El" is "El Prat de Llobregat". */
const simplify = (name) =>
  name
    .replace(/^(.+), (\S{1,3})$/, '$2 $1')
    .normalize('NFD')
    .toLowerCase()
    .replaceAll(/\p{M}/gu, '')
    .replaceAll(/[^a-z]+/g, ' ')
    .trim();

/** Looks up the `municipalities` of the built map, which are null while there is none. */
export function createTowns(municipalities) {
  const spellings = (municipalities?.all() ?? []).flatMap((town) => {
    const names = [town.name, ...Object.values(town.names)].flatMap((name) => [
      name,
      ...name.split('/'),
    ]);
    return [...new Set(names.map(simplify))].filter(Boolean).map((name) => ({ name, town }));
  });
  const byName = groupBy(spellings, ({ name }) => name);
  const townsOf = (found = []) => [...new Set(found.map(({ town }) => town))];
  const holds = (longer, shorter) => ` ${longer} `.includes(` ${shorter} `);

  return {
    hasMap: municipalities !== null,
    get: (code) => municipalities?.get(code),
    isOnLand: (point) => Boolean(municipalities?.at(point)),
    /** The towns that have this name, in any language. */
    named: (typed) => townsOf(byName.get(simplify(typed))),
    /** The towns whose name holds this one, or is held by it: "La Laguna", "Palma de Mallorca". */
    like(typed) {
      const wanted = simplify(typed);
      return townsOf(spellings.filter(({ name }) => holds(name, wanted) || holds(wanted, name)));
    },
  };
}
