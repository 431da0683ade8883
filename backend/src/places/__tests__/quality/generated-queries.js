import { metresBetween } from '@taxi-request/common';
import { groupBy } from '../../../lib/group-by.js';
import { provinceNames } from '../../regions.js';
import { kindOfWord, meaningOf } from '../../text/vocabulary.js';
import { toWords } from '../../text/words.js';
import { asBooked, asRequest, cutShort, mangle, withTown } from './manglings.js';

// Drawn evenly from this list, which is roughly how often a taxi is called to each.
const KINDS =
  'hotel hotel hotel address address street street town beach sight station venue'.split(' ');
const ALWAYS_WITH_TOWN = ['address', 'street', 'venue'];
const SAME_SPOT_METRES = 150;

const distinctiveWords = (name) =>
  meaningOf(toWords(name)).filter((word) => kindOfWord(word) === 'distinctive');

const postalAddressOf = ({ town, municipality }) => ({
  town: town.split('/').at(-1),
  // No real postcode ends so, which leaves only its province to go by.
  postcode: `${municipality.slice(0, 2)}000`,
  province: provinceNames(municipality)[0],
});

/**
 * Samples the places of the service areas and mangles their names: `{ query, near, isWanted }`.
 * A sample is passed over as ambiguous when another place has the same distinctive words, in the
 * same town if the query names the town, or else in any service area. A name is cut short only
 * when no such place has all the words that are left.
 */
export function generateQueries(places, { records, random, count }) {
  const served = places.filter(({ municipality }) => records.areaOf(municipality));
  const byKind = groupBy(served, ({ kind }) => kind);
  byKind.set(
    'address',
    byKind.get('street').filter((street) => street.houses().length > 0),
  );
  const kinds = KINDS.filter((kind) => byKind.get(kind)?.length > 0);
  const keyOf = ({ label }) => distinctiveWords(label).sort().join(' ');
  const namesakes = groupBy(served, keyOf);
  const usersOf = groupBy(
    served.flatMap((place) => distinctiveWords(place.label).map((word) => ({ word, place }))),
    ({ word }) => word,
  );
  const placesWithAll = (words) =>
    words
      .map((word) => (usersOf.get(word) ?? []).map(({ place }) => place))
      .reduce((common, users) => common.filter((place) => users.includes(place)));

  const queries = [];
  while (queries.length < count) {
    const kind = random.pick(kinds);
    const place = random.pick(byKind.get(kind));
    const namesTown = ALWAYS_WITH_TOWN.includes(kind) || (kind !== 'town' && random.next() < 0.5);
    const key = keyOf(place);
    const isRival = (other) => other !== place && (!namesTown || other.town === place.town);
    if (!key || namesakes.get(key).some(isRival)) continue;

    const wanted = kind === 'address' ? random.pick(place.houses()) : place;
    const short = kind === 'address' ? wanted.label : cutShort(wanted.label, random);
    const left = distinctiveWords(short);
    const mayBeShort = left.length > 0 && !placesWithAll(left).some(isRival);
    const label = mayBeShort && random.next() < 0.5 ? short : wanted.label;
    const isBooked = kind === 'hotel' && random.next() < 0.3;
    const name = mangle(isBooked ? asBooked(label, random) : label, random);
    const query = namesTown ? withTown(name, postalAddressOf(place), random) : name;
    queries.push({
      query: random.next() < 0.1 ? asRequest(query, random) : query,
      near: random.next() < 0.5 ? records.areaOf(place.municipality).centre : undefined,
      wanted,
      isWanted: (result) =>
        result.placeId === wanted.placeId ||
        (result.kind === wanted.kind &&
          result.label === wanted.label &&
          metresBetween(result, wanted) <= SAME_SPOT_METRES),
    });
  }
  return queries;
}
