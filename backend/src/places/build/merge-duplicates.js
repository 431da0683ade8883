import { metresBetween, METRES_PER_DEGREE } from '@taxi-request/common';
import { CATEGORIES, CATEGORY } from '../categories.js';
import { kindOfWord, meaningOf } from '../text/vocabulary.js';
import { toWords } from '../text/words.js';

const FARTHEST_DEGREES =
  Math.max(...CATEGORIES.map(({ mergeMetres }) => mergeMetres)) / METRES_PER_DEGREE;
const SAME_SPOT_METRES = 100;
const MAX_NAMES = 20;

const PREMISES = ['hotel', 'sight', 'venue'];
const PREMISES_METRES = 200;

// Each further source that lists a place is a sign that people go there.
const IMPORTANCE_OF_A_TWIN = 0.3;

// So that a twin too far off to be merged comes after the surveyed one.
const DOUBT_OF_A_ROUGH_PLACE = 0.3;

const KIND_WORDS = CATEGORIES.map(({ words }) => words.split(' '));

/** One place for each set of twins: the best placed of them, under all their names. */
export function mergeDuplicates(places) {
  const seen = new Map();
  const groups = [];
  for (const place of places.toSorted((a, b) => a.lat - b.lat)) {
    const keys = [...keysOf(place)];
    let twins = keys
      .map(([key, metresFor]) => findTwins(seen.get(key) ?? [], place, metresFor))
      .find(Boolean);
    if (twins) twins.push(place);
    else groups.push((twins = [place]));
    for (const [key] of keys) {
      if (!seen.has(key)) seen.set(key, []);
      seen.get(key).push({ place, twins });
    }
  }
  const merged = groups.map(merge);
  for (const place of merged)
    if (place.isRough && place.category.family !== 'settlement')
      place.importance -= DOUBT_OF_A_ROUGH_PLACE;
  return merged;
}

/** The keys under which a place's twins are found, each with how far apart two such may be. */
function keysOf({ names, category }) {
  const keys = new Map();
  // Ranks share one name, and those on two sides of a square are two.
  if (category === CATEGORY.rank) return keys;
  for (const name of names) {
    const meaning = meaningOf(toWords(name));
    const wholeName = meaning.join(' ') || name;
    const isSquare = meaning[0] === 'plaza' && category.family === 'sight';
    if (isSquare || category.family === 'street') {
      keys.set(`street ${wholeName}`, metresOfCategory);
      continue;
    }
    if (category.family === 'settlement') {
      // A district may go by the name of its city too, and is still not the city.
      if (name === names[0]) keys.set(`settlement ${wholeName}`, metresOfCategory);
      keys.set(`${category.kind} ${wholeName}`, metresOfCategory);
      continue;
    }
    // "Hotel Bella Colina", "BELLA COLINA Hotel" and the hotel "Bella Colina" have one key.
    const own = meaning.filter((word) => !KIND_WORDS[category.id].includes(word));
    const isTelling = own.some((word) => kindOfWord(word) === 'distinctive');
    keys.set(`${category.family} ${isTelling ? own.sort().join(' ') : wholeName}`, metresIfAlike);
    // A hotel, its building and its restaurant are often mapped apart.
    if (PREMISES.includes(category.kind)) keys.set(`premises ${wholeName}`, () => PREMISES_METRES);
  }
  // Stations get renamed, and two on one spot are one whatever they are called.
  if (category === CATEGORY.railway) keys.set('any station', () => SAME_SPOT_METRES);
  return keys;
}

/** Two surveyed places far apart are two places; a rough position may well be that far off. */
function metresOfCategory(a, b) {
  const metres = Math.max(a.category.mergeMetres, b.category.mergeMetres);
  return a.isRough || b.isRough ? metres : Math.max(SAME_SPOT_METRES, metres / 2);
}

/** A park and a shopping centre may be named after one district; an "attraction" may be either. */
function metresIfAlike(place, other, twins) {
  const isAlike = ({ category }) =>
    category === place.category || category.isVague || place.category.isVague;
  return twins.every(isAlike) ? metresOfCategory(place, other) : -Infinity;
}

/** `namesakes` are in order of latitude, all of them south of the place. */
function findTwins(namesakes, place, metresFor) {
  for (let at = namesakes.length - 1; at >= 0; at--) {
    const { place: other, twins } = namesakes[at];
    if (place.lat - other.lat > FARTHEST_DEGREES) break;
    const hasTwoStreets = place.geometry && twins.some(({ geometry }) => geometry);
    if (!hasTwoStreets && metresBetween(place, other) <= metresFor(place, other, twins))
      return twins;
  }
  return null;
}

function merge(twins) {
  if (twins.length === 1) return twins[0];
  const byImportance = twins.toSorted((a, b) => b.importance - a.importance || a.ref - b.ref);
  const [foremost] = byImportance;
  const { family } = foremost.category;
  const bestDescribed =
    byImportance.find(({ category }) => category.family === family && !category.isVague) ??
    foremost;
  const kept =
    byImportance.find(({ geometry }) => geometry) ??
    (foremost.category.family === 'settlement' ? foremost : null) ??
    (bestDescribed.isRough ? byImportance.find(({ isRough }) => !isRough) : bestDescribed) ??
    foremost;
  const all = [kept, ...byImportance];
  return Object.assign(kept, {
    category: kept.geometry ? kept.category : bestDescribed.category,
    names: [...new Set(all.flatMap(({ names }) => names))].slice(0, MAX_NAMES),
    entrance: kept.geometry ? undefined : all.find((twin) => twin.entrance)?.entrance,
    streetAddress: all.find((twin) => twin.streetAddress)?.streetAddress,
    importance: foremost.importance + IMPORTANCE_OF_A_TWIN * Math.min(3, twins.length - 1),
  });
}
