// Words that people add to a name and the map may not have, as `toWords` writes them.

/** Hotels change hands and styles more often than they are mapped. */
export const HOTEL_CHAINS = [
  'abba abora ac alexandre allegro allsun alua aluasoul aluasun amare anantara aqua ar autograph',
  'axel azuline barcelo bcl belive belmond best bg blau blu bluebay bluesea bq bull canarian',
  'carlton catalonia cordial crowne curio derby doubletree dreams dunas eix elba essence',
  'eurostars evenia exe fairmont fergus fiesta garden gf globales gpro grupotel h10 hcc hd',
  'hesperia hilton hipotels hl hm hospes hotetur hovima hsm htop husa hyatt iberostar ibis ifa',
  'ilunion indigo innside insotel intercontinental invisa jaz js jumeirah kempinski kimpton',
  'labranda landmar leonardo livvo lopesan lti mac magic marconfort marriott mate me medplaya',
  'melia mercure mll mur nh nobu novotel occidental od ohtels ola ona palladium petit pierre',
  'playasol poseidon princess prinsotel protur pyr r2 radisson relaxia rh ritz riu robinson roc',
  'room sandos sbh seaside secrets senator sensatori sensimar sentido sercotel servatur',
  'servigroup sh sheraton silken sirenis smy sofitel soho sol spring suneo sunprime sunrise',
  'sunwing thb tivoli trh tryp tui universal vacances valentin vibra vik vincci viva westin',
  'wyndham zafiro zoetry',
];

export const HOTEL_TRIMMINGS = [
  'adults affiliated all apartamentos aparthotel apartments beach blu blue boutique casino',
  'chateaux class club collection comfort convention deluxe design emblematico exclusive family',
  'friendly fun gardens gl golf gran grand hideaway holiday hotel hoteles hotels inclusive',
  'lifestyle live lujo luxe luxury member only palace park playa plus premium prestige',
  'recommended relais relax resort resorts royal rural sea select selection spa splash sport',
  'sports studios style suites sunlight sup superior thalasso urban village villas vital waves',
  'wellness',
];

export const AIRPORT_DETAILS = [
  'alquiler car check coches desk entrance flight flug gate hall hire main mietwagen parking',
  'rental schalter vuelo nacional national island',
  'binter easyjet eurowings jet2 lufthansa ryanair vueling',
];
