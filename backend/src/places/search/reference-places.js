import { metresBetween } from '@taxi-request/common';
import { AIRFIELD_METRES } from '../terminals.js';
import { CATEGORIES, CATEGORY } from '../categories.js';
import { positionOf } from '../place-table.js';
import { islandAt, provinceNames } from '../regions.js';
import { buildWordIndex } from '../build/word-index.js';
import { bonusesOfAreas } from './bias.js';
import { createFinder } from './finder.js';

// An alias is often a person, and "Picasso" is the museum before it is the airport.
const IMPORTANCE = { name: 5.8, alias: 4.4 };

/**
 * What a search takes from the operator's records: the municipalities served, a small index of the
 * terminals, and the map's own places for those airports, which must not compete with them.
 */
export function prepareRecords(records, { mapIndex, municipalities }) {
  const { places, index } = indexTerminals(records, municipalities);
  return {
    areaBonuses: bonusesOfAreas(records.areas),
    hiddenPlaces: placesOnAirfields(mapIndex, records.airports),
    findAirports: createFinder(index, mapIndex),
    airportOf: (place) => places[place].airport,
  };
}

function placesOnAirfields(mapIndex, airports) {
  const places = new Set();
  mapIndex.categories.forEach((category, place) => {
    if (CATEGORIES[category].kind !== 'airport') return;
    const position = positionOf(mapIndex, place);
    if (airports.some((airport) => metresBetween(airport, position) <= AIRFIELD_METRES)) {
      places.add(place);
    }
  });
  return places;
}

function indexTerminals({ areas, airports }, municipalities) {
  const sites = airports.map((airport, zone) => {
    const { lat, lng, areaId, town } = airport;
    const served = areas.find(({ id }) => id === areaId)?.municipalities ?? [];
    const municipality = Number(served[0] ?? 0);
    // People name an airport by where they are going: "Benidorm airport".
    const towns = served.flatMap((code) => municipalities.get(code)?.name ?? []);
    const region = [
      airport.code,
      town,
      ...towns,
      islandAt(airport) ?? '',
      ...provinceNames(municipality),
    ];
    return { airport, category: CATEGORY.airport, lat, lng, municipality, zone, region };
  });
  const entriesUnder = (namesOf, importance) =>
    sites.map((site) => ({
      ...site,
      importance,
      names: withTerminal(namesOf(site.airport), site.airport),
    }));
  const places = [
    ...entriesUnder(
      ({ names, code }) => [...Object.values(names), code, 'Airport'],
      IMPORTANCE.name,
    ),
    ...entriesUnder(({ aliases }) => aliases, IMPORTANCE.alias),
  ];
  // Each zone has an empty municipality, so that all those names count as little as a province.
  const localities = [...sites.map(({ region }) => ({ names: region })), { names: [] }];
  const zones = sites.map(({ zone }) => [sites.length, zone]);
  return { places, index: buildWordIndex({ places, localities, zones }) };
}

/** Each name bare, with "T2" and with "Terminal 2", since people say either, or leave it out. */
function withTerminal(names, { terminal }) {
  if (!terminal) return names;
  const endings = ['', terminal, `Terminal ${terminal.replace(/^T/, '')}`];
  return names
    .map((name) => name.replace(/\bT\d\b|\bterminal \d\b/i, ''))
    .flatMap((name) => endings.map((ending) => `${name} ${ending}`));
}
