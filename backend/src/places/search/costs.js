// The whole ranking is in points. A place starts with its importance (0–10) and its bonuses, and
// pays for each way in which it differs from the query.

export const BONUS = {
  serviceArea: 3.5,
  /** The rest of a service area's province. Also the least within an everyday trip, and the most beyond one. */
  hinterland: 2,
  /** At the passenger's feet; half of it at `NEAR_HALF_METRES`. */
  near: 3,
  /** Instead, when the query is no more than a kind of place: "pharmacy" means one close by. */
  nearOfAKind: 7,
  /** For a postcode that the map lacks. */
  postcodeProvince: 3,
  mappedHouse: 1.9,
};
export const NEAR_HALF_METRES = 20_000;

/** What a place pays for lying across the sea from the passenger, or beyond any everyday trip. */
export const REMOTE = { cost: 4, metres: 150_000 };

/** A match within reach is fair when its words cost at most this much more than those of one overseas. */
export const FAIR_MATCH = 2.5;

/** Words beside a link that cannot be read may be only "Dropped pin", so they may cost no more. */
export const CLOSE_MATCH = 2.5;

/** What two streets gain by meeting, which is seldom chance. */
export const CROSSROADS = 2;

/** What it costs to pass over the name that comes before an address. */
export const ADDRESS_ONLY = 3;

/** What it costs to read a typed word as a word of the map. */
export const READING = {
  exact: 0,
  /** Also two typed words that the map writes as one. */
  synonym: 0.4,
  /** The longer a word, the likelier that it is finished, above all a common one: "Palma" is seldom "Palmas". */
  prefix: { perLetter: 0.5, rare: 2.4, common: 3.4 },
  cognate: 2.2,
  perTypo: 2.6,
  /** For each sound that is spelt another way. */
  perSound: 1.5,
  /** Added to a slip when the map has the word as typed. */
  doubtOfKnownWord: 2.4,
  /** A spelling by ear is often some other place's true one: "Campelo" for Campello. */
  shareOfDoubtForSound: 0.7,
};

/** What a typed word costs when it is not in the name. */
export const ELSEWHERE = {
  category: 0.8,
  municipality: 0.2,
  /** The island, or a settlement nearby, which may be in another municipality. */
  settlement: 1.5,
  province: 2.5,
  /** "Calle" for a street that is an avenida. */
  otherStreetType: 2.5,
};

/** What a typed word costs when it is nowhere. The words between two commas share an `aside`'s cost. */
export const MISSING = {
  filler: 0.5,
  aside: 4,
  besideTerminal: 1.2,

  generic: 5.5,
  distinctive: 9,
};

/** What it costs instead when maps often leave the word out of such a name: a hotel's chain. */
export const EXCUSED = { generic: 1.8, distinctive: 3 };

/** A place that lacks a typed word counts as no more important than this: "Málaga cathedral" is not Málaga. */
export const PARTIAL_MATCH_IMPORTANCE = 3.5;

export const NAME = {
  /** For leaving out all of a name, and for each distinctive word left out. */
  untypedShare: 3.5,
  untypedWord: 0.5,
  /** What is left of those when the query is only the place's kind or chain. */
  untypedOfAKind: 0.2,
  /** A street may go by its last word, but a town goes by its first. */
  untypedStartOfSettlement: 2.5,
  /** "Playa Pocillos" is the beach before it is a hotel of that name. */
  otherKind: 1.5,
  /** With no "calle" and no number, "Faro de Pechiguera" is not the street named after it. */
  bareStreet: 1,
  /** With no word for it, "Altea, Alicante" is not the airport that serves both. */
  bareAirport: 2,
  /** People translate the names of sights and streets, but seldom a hotel's. */
  translatedHotel: 0.6,
  outOfOrder: 0.8,
  /** For each word of a name that comes after its town: "Catalonia Barcelona Plaza" is no square. */
  interrupted: 0.6,
  otherName: 0.8,
};

/** Results this far below the best are noise. */
export const SCORE_SPREAD = 6;
