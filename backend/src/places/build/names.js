import { LANGUAGES } from '@taxi-request/common';
import { fold } from '../text/words.js';

const MAX_NAME_LENGTH = 120;
const MAX_NAMES = 16;

const STOP_NUMBER = /^\d+ ?- ?/;
// Bungalows and shop units are often "named" by their doors.
const DOOR_NUMBER = /^\d{1,3}(\W+\d{1,3})*$/;

// "name:ca", "alt_name", "old_name:es": in a language of Spain or of the app, or in none.
const OTHER_NAME_KEY = new RegExp(
  `^((alt|short|loc|reg|nat|int|official|old)_)?name(:(ca|gl|eu|${LANGUAGES.join('|')}))?$|^iata$`,
);
const QUALIFIER = /( [-–] | ?\().*/;

/** A name fit to show, or undefined: one that lost letters in a wrong encoding is none. */
export function cleanName(text) {
  if (!text || text.length > MAX_NAME_LENGTH || text.includes('\ufffd')) return undefined;
  const name = text.replace(/[\s\p{Cc}]+/gu, ' ').trim();
  return name ? name.normalize() : undefined;
}

/** A name, and each half of one in two languages, such as "Alacant/Alicante". */
export function withHalves(name) {
  const halves = name.split(/ ?\/ ?/);
  return halves.length === 2 && halves.every(({ length }) => length > 3)
    ? [name, ...halves]
    : [name];
}

const RANK_NAMES = { name: 'Parada de taxis', 'name:en': 'Taxi rank', 'name:de': 'Taxistand' };

/** Few taxi ranks have a name, and a place needs one. */
export const withRankName = (tags) =>
  tags.amenity === 'taxi' && !tags.name ? { ...tags, ...RANK_NAMES } : tags;

/** All that an element is called, its own name first; empty when it has none. */
export function namesOf(tags) {
  const [first] = (tags.name ?? tags['name:es'] ?? tags['name:ca'] ?? tags.brand ?? '').split(';');
  const own = cleanName(tags.highway === 'bus_stop' ? first.replace(STOP_NUMBER, '') : first);
  if (!own || DOOR_NUMBER.test(own)) return [];
  const others = Object.keys(tags)
    .filter((key) => OTHER_NAME_KEY.test(key))
    .flatMap((key) => tags[key].split(';'))
    .filter((name) => name !== first);
  const chain = tags.brand ?? (tags.tourism === 'hotel' ? tags.operator : undefined);
  if (chain && !fold(own).includes(fold(chain))) others.push(`${chain} ${own}`);
  const names = new Set([...withHalves(own), ...others.map(cleanName).filter(Boolean)]);
  return [...names].slice(0, MAX_NAMES);
}

/** The names, and the first without what follows a dash or a bracket: "Casa Milà (La Pedrera)". */
export const withShortName = (names) =>
  QUALIFIER.test(names[0]) ? [...names, names[0].replace(QUALIFIER, '')] : names;

/** `{ en?, es?, de? }`: the names in the app's languages that differ from the local one; or null. */
export function translationsOf(tags) {
  const translations = LANGUAGES.map((language) => [
    language,
    cleanName(tags[`name:${language}`]),
  ]).filter(([, name]) => name && name !== tags.name);
  return translations.length > 0 ? Object.fromEntries(translations) : null;
}
