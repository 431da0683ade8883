import { CATEGORY } from '../categories.js';
import { meaningOf } from '../text/vocabulary.js';
import { toWords } from '../text/words.js';

const ANY = '*';

// For each key, the category of each value. The first key that gives one wins; null is "no place".
// prettier-ignore
const RULES = Object.entries({
  place: {
    city: 'city', town: 'town', village: 'village', hamlet: 'hamlet', borough: 'suburb',
    suburb: 'suburb', quarter: 'neighbourhood', neighbourhood: 'neighbourhood', square: 'square',
    locality: 'locality', isolated_dwelling: 'locality', farm: 'locality',
  },
  aeroway: { aerodrome: 'airport', terminal: 'terminal', heliport: 'venue', [ANY]: null },
  tourism: {
    hotel: 'hotel', resort: 'hotel', motel: 'hotel', hostel: 'hotel', guest_house: 'hotel',
    apartment: 'hotel', chalet: 'hotel', camp_site: 'campsite', caravan_site: 'campsite',
    museum: 'museum', gallery: 'museum', theme_park: 'themePark', zoo: 'zoo',
    aquarium: 'attraction', viewpoint: 'viewpoint',
  },
  natural: { beach: 'beach' },
  railway: { station: 'railway', halt: 'railway', tram_stop: 'metro' },
  aerialway: { station: 'cableCar' },
  man_made: { lighthouse: 'lighthouse' },
  boundary: { national_park: 'nationalPark', protected_area: 'park' },
  historic: { castle: 'castle', fort: 'castle' },
  leisure: {
    marina: 'marina', resort: 'hotel', beach_resort: 'beach', golf_course: 'golf', stadium: 'stadium',
    water_park: 'waterPark', park: 'park', garden: 'park', nature_reserve: 'park',
  },
  harbour: { yes: 'port' },
  amenity: {
    bus_station: 'busStation', ferry_terminal: 'port', hospital: 'hospital', marketplace: 'market',
    university: 'university', theatre: 'theatre', conference_centre: 'theatre',
    exhibition_centre: 'theatre', place_of_worship: 'church', monastery: 'church',
    restaurant: 'restaurant', bar: 'restaurant', pub: 'restaurant', cafe: 'restaurant',
    fast_food: 'restaurant', nightclub: 'restaurant', pharmacy: 'pharmacy', taxi: 'rank',
    atm: null, bench: null, bicycle_parking: null, bicycle_rental: null, drinking_water: null,
    parking_entrance: null, post_box: null, recycling: null, telephone: null, toilets: null,
    vending_machine: null, waste_basket: null,
  },
  shop: { mall: 'mall', department_store: 'mall', supermarket: 'supermarket' },
  landuse: { residential: 'locality', port: 'port', harbour: 'port' },
  building: { hotel: 'hotel', cathedral: 'church', church: 'church', train_station: 'railway' },
  highway: { bus_stop: 'busStop', services: 'venue' },
}).map(([key, values]) => [key, new Map(Object.entries(values))]);

const LANDMARKS = {
  natural: ['peak', 'volcano', 'cape', 'cave_entrance', 'arch', 'dune', 'sand', 'bay'],
  man_made: ['tower', 'pier', 'observatory', 'windmill'],
  tourism: ['artwork', 'picnic_site'],
};
const VENUE_KEYS = ['amenity', 'shop', 'leisure', 'sport', 'office', 'healthcare', 'craft'];
const VENUE_LAND = ['industrial', 'commercial', 'retail', 'cemetery'];

/** For a building, an area or a landmark of which the map says little but the name. */
const CATEGORY_BY_WORD = new Map([
  ...['hotel', 'aparthotel', 'apartamentos', 'hostal', 'bungalows'].map((word) => [word, 'hotel']),
  ...Object.entries({ playa: 'beach', parque: 'park', iglesia: 'church', faro: 'lighthouse' }),
  ...Object.entries({ golf: 'golf', comercial: 'mall', intercambiador: 'busStation' }),
]);

const NATIONAL_PARK = /^par(que|c) nacional /i;

const PEOPLE_OF_A_VILLAGE = 300;

const NOT_STREETS = ['proposed', 'construction', 'platform', 'corridor', 'bus_stop', 'services'];

/** Whether a way is a street that its name can be given for. */
export const isStreet = (tags) => Boolean(tags.highway) && !NOT_STREETS.includes(tags.highway);

/** The category of a named element, or null when nobody would take a taxi to it. */
export function categoryOf(tags) {
  const name = categoryNameOf(tags);
  if (name === 'airport' && !tags.iata) return CATEGORY.venue;
  if (name === 'railway' && ['subway', 'light_rail'].includes(tags.station)) return CATEGORY.metro;
  if (['park', 'attraction'].includes(name ?? tags.tourism) && NATIONAL_PARK.test(tags.name)) {
    return CATEGORY.nationalPark;
  }
  const category = CATEGORY[name] ?? null;
  const isAttraction =
    tags.tourism === 'attraction' && !(category?.importance >= CATEGORY.attraction.importance);
  return isAttraction ? (CATEGORY[businessByName(tags)] ?? CATEGORY.attraction) : category;
}

function categoryNameOf(tags) {
  if (tags.type === 'route' || tags.boundary === 'administrative') {
    // A district is often mapped only as its boundary; a town always has a node at its centre.
    return ['suburb', 'quarter', 'neighbourhood'].includes(tags.place) ? 'neighbourhood' : null;
  }
  for (const [key, categories] of RULES) {
    if (tags[key] === undefined) continue;
    if (categories.has(tags[key])) return categories.get(tags[key]);
    if (categories.has(ANY)) return categories.get(ANY);
  }
  if (tags.highway === 'pedestrian') return 'square';
  const isLandmark = Object.entries(LANDMARKS).some(([key, values]) => values.includes(tags[key]));
  if (isLandmark || tags.historic) return categoryByFirstWord(tags) ?? 'landmark';
  if (VENUE_KEYS.some((key) => tags[key]) || VENUE_LAND.includes(tags.landuse)) return 'venue';
  if (!tags.building && tags.area !== 'yes') return null;
  return categoryByFirstWord(tags) ?? businessByName(tags) ?? 'building';
}

const wordsOfName = ({ name = '' }) => meaningOf(toWords(name)).filter((word) => word !== 'centro');

const categoryByFirstWord = (tags) => CATEGORY_BY_WORD.get(wordsOfName(tags)[0]);

/** A business may say what it is last too, but "Marina Playa" is no beach. */
function businessByName(tags) {
  const words = wordsOfName(tags);
  return [words[0], words.at(-1)]
    .map((word) => CATEGORY_BY_WORD.get(word))
    .find((name) => ['hotel', 'golf', 'mall'].includes(name));
}

/** 0–10. Beyond its category, a place counts by its people and by how widely it is written about. */
export function importanceOf(tags, category, nameCount) {
  const languages = Object.keys(tags).filter((key) => key.startsWith('name:')).length;
  const otherNames = Math.max(nameCount - 1, languages);
  const fame =
    (tags.wikidata || tags.wikipedia ? 0.8 : 0) + Math.min(1.8, 0.5 * Math.log2(1 + otherNames));
  if (category === CATEGORY.nationalPark) return category.importance;
  // Every airport is famous, and none may outrank its city.
  if (category.kind === 'airport') return category.importance + fame / 2;
  if (category.family !== 'settlement') return category.importance + fame;
  const people = Number.parseInt(tags.population?.replace(/[., ]/g, '')) || 0;
  const byPeople = people > 0 ? Math.min(9, 0.245 * Math.log10(people) ** 2) : 0;
  const size = category.kind === 'town' ? byPeople : Math.min(byPeople, category.importance + 0.4);
  const isTiny = category === CATEGORY.village && people > 0 && people < PEOPLE_OF_A_VILLAGE;
  return Math.max((isTiny ? CATEGORY.hamlet : category).importance, size) + fame / 4;
}
