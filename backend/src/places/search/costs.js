// The whole ranking is in points. A place starts with its importance (0–10) and its bonuses, and
// pays for each way in which it differs from the query.

export const BONUS = {
  serviceArea: 3.5,
  /** Outside the service areas but in a province that has one: most of Mallorca. */
  servedProvince: 2,
  /** At the passenger's feet; half of it at `NEAR_HALF_METRES`. */
  near: 3,
  /** Instead, when the query is no more than a kind of place: "pharmacy" means one close by. */
  nearOfAKind: 7,
  postcodeProvince: 3,
  mappedHouse: 1.9,
};
export const NEAR_HALF_METRES = 20_000;

/** What a place pays for lying across the sea from the passenger, or beyond any everyday trip. */
export const REMOTE = { cost: 4, metres: 150_000 };

/** A match within reach is fair when its words cost at most this much more than those of one overseas. */
export const FAIR_MATCH = 2.5;

/** What two streets gain by meeting, which is seldom chance. */
export const CROSSROADS = 2;

/** What it costs to take the query other than as it stands. */
export const WORDING = { unglued: 0.8, addressOnly: 3 };

/** What it costs to read a typed word as a word of the map. */
export const READING = {
  exact: 0,
  synonym: 0.4,
  /** Two typed words that the map writes as one. */
  joined: 0.5,
  /** By the letters typed: the longer a word, the likelier that it is finished. */
  prefix: [0, 0.3, 0.8, 1.4, 2],
  /** Beyond those, by whether it is a common word as it stands: "Palma" is seldom "Palmas". */
  longPrefix: { rare: 2.4, common: 3.4 },
  cognate: 2.2,
  abbreviation: 2.5,
  /** By the number of edits. */
  typo: [0, 2.6, 5],
  /** By the number of sounds that are spelt another way. */
  sound: [0, 1.6, 2.8, 4],
  /** Added to a slip when the map has the word as typed, by how many places use it. */
  doubtOfKnownWord: [0, 2, 2.6, 3.2, 3.8],
  /** A spelling by ear is often some other place's true one: "Campelo" for Campello. */
  shareOfDoubtForSound: 0.7,
  typoInPrefix: 2,
};

/** What a typed word costs when it is not in the name. */
export const ELSEWHERE = {
  category: 0.8,
  /** "Town" or "centre" after a settlement, which may as well be part of another's name. */
  settlementCategory: 1.4,
  municipality: 0.5,
  /** The island, or a settlement nearby, which may be in another municipality. */
  settlement: 1.3,
  province: 2.5,
  /** "Calle" for a street that is an avenida. */
  otherStreetType: 2.5,
};

/** Naming a settlement less important than this costs the difference too. */
export const WELL_KNOWN_SETTLEMENT = 4;

/** What a typed word costs when it is nowhere. An aside's words share its cost. */
export const MISSING = { filler: 0.5, aside: 4, number: 4, generic: 5.5, distinctive: 9 };

/** What it costs instead when maps often leave the word out of such a name: a hotel's chain. */
export const EXCUSED = { generic: 1.8, distinctive: 3 };

/** A place that lacks a typed word counts as no more important than this: "Málaga cathedral" is not Málaga. */
export const PARTIAL_MATCH_IMPORTANCE = 3.5;

export const NAME = {
  /** For leaving out all of a name, and for each distinctive word left out. */
  untypedShare: 3.5,
  untypedWord: 0.5,
  /** A street may go by its last word, but a town goes by its first. */
  untypedStartOfSettlement: 2.5,
  /** When a name need not be whole: a town's, after a word for its kind, or with only that word or its chain. */
  untypedFactor: { settlement: 0.7, kindAskedFor: 0.75, kindOnly: 0.2 },
  /** "Playa Pocillos" is the beach before it is a hotel of that name. */
  otherKind: 1,
  /** With no "calle" and no number, "Faro de Pechiguera" is not the street named after it. */
  bareStreet: 0.7,
  /** With no word for it, "Altea, Alicante" is not the airport that serves both. */
  bareAirport: 1.2,
  /** "Madrid airport" is not the district or the station called Aeropuerto. */
  noAirport: 2,
  /** People translate the names of sights and streets, but seldom a hotel's. */
  translatedHotel: 0.6,
  outOfOrder: 0.8,
  /** For each word of a name that comes after its town: "Catalonia Barcelona Plaza" is no square. */
  interrupted: 0.6,
  otherName: 0.8,
};

/** Results this far below the best are noise. */
export const SCORE_SPREAD = 6;
