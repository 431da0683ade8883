import { metresBetween } from '@taxi-request/common';
import { groupBy } from '../../../lib/group-by.js';
import { kindOfWord, meaningOf } from '../../text/vocabulary.js';
import { toWords } from '../../text/words.js';
import { cutShort, mangle, withTown } from './manglings.js';

// Drawn evenly from this list, which is roughly how often a taxi is called to each.
const KINDS =
  'hotel hotel hotel address address street street town beach sight station venue'.split(' ');
// A passenger names the town, unless every namesake is this many times as far off.
const CLEARLY_NEARER = 2;
// Places of one name this close are one place, mapped twice.
const SAME_PLACE_METRES = 500;

const distinctiveWords = (name) =>
  meaningOf(toWords(name)).filter((word) => kindOfWord(word) === 'distinctive');

/** Namesakes have one key, whatever their kind: "Hotel Miramar" and "Calle Miramar". */
const keyOf = (name) => distinctiveWords(name).sort().join(' ');
const spellingOf = (name) => meaningOf(toWords(name)).join(' ');
const isSpeltAlike = (a, b) => spellingOf(a.label) === spellingOf(b.label);

/**
 * Draws places from each service area in turn, and types their names as people do. Gives each
 * `{ query, near, wanted, namesTown, hasNamesake, isWanted(place) }`; at least half have a namesake.
 *
 * With `withPosition`, the passenger is at an airport or a hotel of the place's area and island.
 * The town is typed when the place has a namesake within reach that is not clearly farther off, and
 * sometimes when not. A place of the very same name in the town so typed counts as wanted too,
 * since nothing in the query tells them apart.
 */
export function generateQueries(places, { records, municipalities, random, count, withPosition }) {
  const namesakesOf = groupBy(places, ({ label }) => keyOf(label));
  const named = places.filter(({ label }) => keyOf(label));
  const areas = [...groupBy(named, ({ municipality }) => records.areaOf(municipality))]
    .filter(([area]) => area)
    .map(([area, own]) => {
      const byKind = groupBy(own, ({ kind }) => kind);
      const streets = byKind.get('street') ?? [];
      byKind.set(
        'address',
        streets.filter((street) => street.houses().length > 0),
      );
      const airports = records.airports.filter(({ areaId }) => areaId === area.id);
      return { byKind, origins: [airports, byKind.get('hotel') ?? airports] };
    });
  const usersOf = groupBy(
    named.flatMap((place) => distinctiveWords(place.label).map((word) => ({ word, place }))),
    ({ word }) => word,
  );
  const placesWithAll = (words) =>
    words
      .map((word) => new Set(usersOf.get(word).map(({ place }) => place)))
      .reduce((common, users) => new Set([...common].filter((place) => users.has(place))));

  function draw({ byKind, origins }, needsNamesake) {
    const kind = random.pick(KINDS);
    const place = random.pick(byKind.get(kind) ?? []);
    const { lat, lng } = random.pick(random.pick(origins));
    const near = withPosition ? { lat, lng } : undefined;
    const isInReach = (other) =>
      !near || municipalities.landAt(other) === municipalities.landAt(near);
    if (!place || !isInReach(place)) return undefined;

    const isElsewhere = (other) => metresBetween(other, place) > SAME_PLACE_METRES;
    const namesakes = namesakesOf.get(keyOf(place.label)).filter(isElsewhere);
    if (needsNamesake && namesakes.length === 0) return undefined;
    const isRival = (other) =>
      isInReach(other) &&
      (!near || metresBetween(other, near) < CLEARLY_NEARER * metresBetween(place, near));
    const namesTown = namesakes.some(isRival) || (kind !== 'town' && random.chance(0.3));

    const wanted = kind === 'address' ? random.pick(place.houses()) : place;
    const short = cutShort(place.label, random);
    const left = distinctiveWords(short);
    const isTelling = kind !== 'address' && left.length > 0 && placesWithAll(left).size === 1;
    const name = mangle(isTelling && random.chance(0.5) ? short : wanted.label, random);
    const isAlike = (result) =>
      metresBetween(result, wanted) <= SAME_PLACE_METRES
        ? keyOf(result.label) === keyOf(wanted.label)
        : namesTown && result.town === place.town && isSpeltAlike(result, wanted);
    return {
      query: namesTown ? withTown(name, place.town.split('/').at(-1), random) : name,
      near,
      wanted,
      namesTown,
      hasNamesake: namesakes.length > 0,
      isWanted: (result) => result.placeId === wanted.placeId || isAlike(result),
    };
  }

  const queries = [];
  while (queries.length < count) {
    const query = draw(areas[queries.length % areas.length], queries.length < count / 2);
    if (query) queries.push(query);
  }
  return queries;
}
