/**
 * What a place can be. `kind` is what the API shows. `importance` (0–10) is where its rank starts.
 * `words` describe it whatever its name, so that "hotel" finds a hotel called "Bella Colina".
 * Two places of one name and `family` are the same place when they lie within `mergeMetres`.
 * A settlement's name also locates whatever lies within `reachMetres` of it.
 */
const settlement = (kind, importance, reachMetres) => ({
  kind,
  importance,
  words: 'ciudad villa centro barrio casco viejo antiguo historico resort',
  family: 'settlement',
  mergeMetres: 3000,
  reachMetres,
});
const spot = (kind, importance, words, mergeMetres, family = kind) => ({
  kind,
  importance,
  words,
  family,
  mergeMetres,
});

const BY_NAME = {
  city: settlement('town', 6, 8000),
  town: settlement('town', 5, 4500),
  village: settlement('town', 3.6, 3000),
  hamlet: settlement('town', 2.6, 1800),
  suburb: settlement('district', 3.6, 2000),
  neighbourhood: settlement('district', 2.8, 1000),
  locality: settlement('district', 1, 0),
  street: spot('street', 1.5, '', 0),
  square: spot('street', 2.6, 'plaza', 500, 'street'),
  airport: spot('airport', 4, 'aeropuerto terminal internacional llegadas salidas', 300),
  terminal: spot('airport', 3.4, 'aeropuerto terminal llegadas salidas', 300),
  hotel: spot(
    'hotel',
    3,
    'hotel apartamentos aparthotel hostal resort suites bungalows spa adultos solo all inclusive',
    1500,
  ),
  campsite: spot('hotel', 2.4, 'camping', 1000, 'campsite'),
  beach: spot('beach', 3.3, 'playa cala', 1500),
  attraction: spot('sight', 3.1, '', 500),
  waterPark: spot('sight', 3.1, 'aquapark parque acuatico', 500),
  themePark: spot('sight', 3.1, 'atracciones parque tematico', 500),
  zoo: spot('sight', 3.1, 'zoo parque', 500),
  museum: spot('sight', 3.1, 'museo', 500),
  castle: spot('sight', 3.1, 'castillo', 500),
  church: spot('sight', 1.8, 'iglesia', 300),
  park: spot('sight', 2, 'parque jardin', 500),
  nationalPark: spot('sight', 6.5, 'parque nacional', 10_000, 'nationalPark'),
  viewpoint: spot('sight', 2.2, 'mirador', 500),
  lighthouse: spot('sight', 2.2, 'faro', 300),
  landmark: spot('sight', 1.6, '', 300),
  railway: spot('station', 3.2, 'estacion tren', 600),
  metro: spot('station', 2, 'metro estacion', 400),
  cableCar: spot('station', 2.2, 'teleferico estacion', 300),
  busStation: spot('station', 3.2, 'autobuses estacion terminal', 400, 'busStation'),
  busStop: spot('station', 0, '', 300, 'busStop'),
  port: spot('port', 3, 'puerto marina muelle barco terminal', 1000),
  // No port to a tariff, but often mapped as a harbour too.
  marina: spot('venue', 3, 'puerto marina muelle barco', 1000, 'port'),
  hospital: spot('venue', 2.8, 'hospital', 500, 'sight'),
  mall: spot('venue', 2.8, 'comercial centro', 500, 'sight'),
  golf: spot('venue', 2.6, 'golf club campo', 1500),
  stadium: spot('venue', 2.6, 'estadio', 500, 'sight'),
  theatre: spot('venue', 2.2, 'teatro', 300, 'sight'),
  market: spot('venue', 2.2, 'mercado', 300, 'sight'),
  university: spot('venue', 2.2, 'universidad', 500, 'sight'),
  restaurant: spot('venue', 1, 'restaurante bar cafe club', 100),
  supermarket: spot('venue', 1, 'supermercado', 100),
  pharmacy: spot('venue', 0.6, 'farmacia', 100),
  venue: spot('venue', 0.6, '', 100),
  building: spot('venue', 0.6, '', 100),
  rank: spot('venue', 0, '', 0, 'rank'),
};

// The map says little of what these are, so "church" or "hotel" may be true of one.
const VAGUE = { attraction: ['sight'], landmark: ['sight'], building: ['sight', 'hotel'] };

/** Which of the `EXTRA_WORDS` may be typed with the name of a category's place. */
const extrasOf = (name, { kind }) =>
  VAGUE[name] ?? (['hotel', 'airport', 'port'].includes(kind) ? [kind] : []);

/** The word that says what a category's places are, under which they are all listed; '' for none. */
const kindWordOf = ({ family, words }) => (family === 'settlement' ? '' : words.split(' ')[0]);

/** A built index stores each place's position in this list. */
export const CATEGORIES = Object.entries(BY_NAME).map(([name, category], id) => ({
  id,
  name,
  kindWord: kindWordOf(category),
  isVague: name in VAGUE,
  extras: extrasOf(name, category),
  ...category,
}));

export const CATEGORY = Object.fromEntries(CATEGORIES.map((category) => [category.name, category]));

export const isTown = ({ categories }, place) => CATEGORIES[categories[place]].kind === 'town';

export const IS_STREET = CATEGORIES.map(({ kind }) => kind === 'street');
