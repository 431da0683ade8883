// What tiles show, and from which zoom. A stored feature's `kind` is its index in one of these lists.
// How it looks is in style.js, which a build does not read.

/** In painting order. `namesFrom` is the first zoom with their names. Link roads share their class. */
export const ROADS = [
  { id: 'runway', values: ['runway'], minZoom: 11, namesFrom: Infinity },
  { id: 'service', values: ['service', 'pedestrian'], minZoom: 14, namesFrom: 16 },
  {
    id: 'street',
    values: ['residential', 'living_street', 'unclassified', 'road'],
    minZoom: 12,
    namesFrom: 15,
  },
  { id: 'tertiary', values: ['tertiary'], minZoom: 10, namesFrom: 14 },
  { id: 'secondary', values: ['secondary'], minZoom: 9, namesFrom: 14 },
  { id: 'primary', values: ['primary'], minZoom: 8, namesFrom: 14 },
  { id: 'trunk', values: ['trunk'], minZoom: 7, namesFrom: 12, goesByNumber: true },
  { id: 'motorway', values: ['motorway'], minZoom: 5, namesFrom: 12, goesByNumber: true },
];
export const LINK_MIN_ZOOM = 12;

/**
 * The most important first. A settlement takes the first class that its `place` or `population` earns;
 * `categories` are the place index's; the terminals are the reference records'.
 */
export const LABELS = [
  { id: 'airportTerminal', minZoom: 11 },
  { id: 'metropolis', population: 500_000, minZoom: 4, maxZoom: 14 },
  { id: 'city', places: ['city'], population: 100_000, minZoom: 6, maxZoom: 14 },
  { id: 'largeTown', population: 30_000, minZoom: 8, maxZoom: 15 },
  // From further out, it gives way to its city.
  { id: 'airportTerminal', minZoom: 9, maxZoom: 10 },
  { id: 'town', places: ['town'], minZoom: 9, maxZoom: 15 },
  { id: 'portTerminal', minZoom: 13 },
  { id: 'village', places: ['village'], minZoom: 11, maxZoom: 15 },
  { id: 'railway', categories: ['railway'], minZoom: 14 },
  { id: 'busStation', categories: ['busStation'], minZoom: 15 },
  { id: 'suburb', places: ['suburb'], minZoom: 13, maxZoom: 15 },
  { id: 'beach', categories: ['beach'], minZoom: 14 },
  { id: 'port', categories: ['port', 'marina'], minZoom: 14 },
  { id: 'terminal', categories: ['terminal'], minZoom: 16 },
  { id: 'mainRoad', minZoom: 12 },
  { id: 'rank', categories: ['rank'], minZoom: 16 },
  { id: 'hotel', categories: ['hotel', 'campsite'], minZoom: 15 },
  { id: 'street', minZoom: 15 },
  { id: 'district', places: ['quarter', 'neighbourhood', 'hamlet'], minZoom: 14, maxZoom: 15 },
  { id: 'metro', categories: ['metro'], minZoom: 16 },
  { id: 'hospital', categories: ['hospital'], minZoom: 15 },
  { id: 'mall', categories: ['mall', 'market'], minZoom: 16 },
  {
    id: 'sight',
    categories: ['attraction', 'museum', 'castle', 'waterPark', 'themePark', 'zoo', 'stadium'],
    minZoom: 16,
  },
];
