import { metresBetween } from '@taxi-request/common';
import { CATEGORIES, CATEGORY } from '../categories.js';
import { positionOf } from '../place-table.js';
import { islandAt, provinceNames } from '../regions.js';
import { AIRFIELD_METRES, terminalAt, airportPlace, portPlace } from '../terminals.js';
import { buildWordIndex } from '../word-index/word-index.js';
import { bonusesOfAreas } from './bias.js';
import { createFinder } from './finder.js';

// An alias is often a person, and "Picasso" is the museum before it is the airport.
const IMPORTANCE = { airport: 5.8, alias: 4.4, port: 5.4 };

const TERMINALS = ['T1', 'T2', 'T3', 'T4', 'T5'];

/**
 * What a search takes from the operator's records: the municipalities served, a small index of the
 * terminals, and which hits to show, since the map's own places for those must not compete with them.
 */
export function prepareRecords(records, { mapIndex, municipalities }) {
  const sites = [
    ...records.airports.map((airport) => airportSite(airport, records, municipalities)),
    ...records.portTerminals.map((port) => portSite(port, municipalities)),
  ];
  const places = sites
    .flatMap(({ entries, ...site }, zone) => {
      const land = municipalities.landAt(site) ?? 0;
      return entries.map((entry) => ({ ...site, ...entry, land, zone }));
    })
    .sort((a, b) => b.importance - a.importance);
  // Each zone has an empty municipality, so that all those names count as little as a province.
  const localities = [...sites.map(({ region }) => ({ names: region })), { names: [] }];
  const zones = sites.map((_, zone) => [sites.length, zone]);
  const hidden = mappedTwinsOf(records, mapIndex);
  return {
    areaBonuses: bonusesOfAreas(records.areas),
    isShown: (index, place) => index !== mapIndex || !hidden.has(place),
    findTerminals: createFinder(buildWordIndex({ places, localities, zones }), mapIndex),
    describeTerminal: (place, language) => places[place].describe(language),
  };
}

function mappedTwinsOf({ airports, portTerminals }, mapIndex) {
  const isTwin = {
    airport: (point) => airports.some((own) => metresBetween(own, point) <= AIRFIELD_METRES),
    port: (point) => terminalAt(portTerminals, point),
  };
  const places = new Set();
  mapIndex.categories.forEach((category, place) => {
    if (isTwin[CATEGORIES[category].kind]?.(positionOf(mapIndex, place))) places.add(place);
  });
  return places;
}

const regionOf = (terminal, municipality) => [
  terminal.town,
  islandAt(terminal) ?? '',
  ...provinceNames(municipality),
];

function airportSite(airport, { areas, airports }, municipalities) {
  const { lat, lng, code, names, aliases } = airport;
  const served = areas.find(({ id }) => id === airport.areaId)?.municipalities ?? [];
  const municipality = Number(served[0] ?? 0);
  // People name an airport by where they are going: "Benidorm airport". But a town that has its own means
  // that one, and "Palma airport" is not that of La Palma de Cervelló.
  const others = airports.filter((other) => other.code !== code);
  const towns = served
    .flatMap((town) => municipalities.get(town)?.name ?? [])
    .filter((name) => !others.some(({ town }) => [name, ...name.split(' ')].includes(town)));
  const withTerminals = terminalNamer(airport, airports);
  return {
    ...{ lat, lng, municipality, category: CATEGORY.airport },
    describe: (language) => airportPlace(airport, language),
    region: [code, ...towns, ...regionOf(airport, municipality)],
    entries: [
      {
        importance: IMPORTANCE.airport,
        names: [
          ...withTerminals([...Object.values(names), code, 'Airport']),
          'Arrivals',
          'Departures',
        ],
      },
      { importance: IMPORTANCE.alias, names: withTerminals(aliases) },
    ],
  };
}

/**
 * Gives each name bare, with "T2" and with "Terminal 2", since people say either, or leave it out.
 * A record stands for its own terminal, and for any that has no record of its own.
 */
function terminalNamer(airport, airports) {
  const hasRecord = (wanted) =>
    airports.some(({ code, terminal }) => code === airport.code && terminal === wanted);
  const endings = [airport.terminal, ...TERMINALS.filter((terminal) => !hasRecord(terminal))]
    .filter(Boolean)
    .flatMap((terminal) => [terminal, `Terminal ${terminal.replace(/^T/, '')}`]);
  return (names) =>
    names
      .map((name) => name.replace(/\bT\d\b|\bterminal \d\b/i, ''))
      .flatMap((name) => ['', ...endings].map((ending) => `${name} ${ending}`));
}

function portSite(port, municipalities) {
  const { lat, lng, names, aliases } = port;
  const municipality = Number(municipalities.at(port)?.code ?? 0);
  // "Barcelona Cruise Terminal, Moll Adossat" goes by either half.
  const halves = Object.values(names).flatMap((name) => name.split(','));
  return {
    ...{ lat, lng, municipality, category: CATEGORY.port },
    describe: (language) => portPlace(port, language),
    region: regionOf(port, municipality),
    entries: [
      { importance: IMPORTANCE.port, names: [...halves, ...Object.values(names), ...aliases] },
    ],
  };
}
