// What people type or paste around a place, and what says nothing of where it is.

const anyOf = (words) => `(?:${words.replaceAll(' ', '|')})`;

// "I'd like a taxi to", "bring uns bitte zum", "cerca del": each word one of these, the last a link.
const ASKING = anyOf(
  "i we i'd i'm we're am are staying want need would like a to get go going take bring drive me us taxi ride please " +
    'ich wir m[oö]chten? will wollen muss fahren? fahrt sie mich uns ein bitte in der n[aä]he ' +
    'quiero queremos necesito un ir voy vamos ll[eé]v[ae](?:me|nos) cerca junto frente close next',
);
const LINK = anyOf('to at im a al hasta de del nach zum zur ins von vom des');
const REQUEST = new RegExp(`^(?:${ASKING} )+${LINK} (?=\\S)`, 'i');
const COURTESY = /\b(?:please|pls|thanks|thank you|bitte|danke|por favor|gracias|si us plau)\W*$/i;
// ", a Luxury Collection Hotel"
const HOTEL_GROUP =
  /, ?(?:an?|by|member of|part of) [^,]*\b(?:hotels?|resorts?|collection|member)\b[^,]*/i;
const STARS = /\b[1-5] ?(?:\*+|(?:stars?|sterne|estrellas)\b)/gi;
const COUNTRY = /,\s*(?:espa[ñn]a|espanya)\W*$|(?<=\S[\s,]+)(?:spain|spanien)\W*$/i;
const ISLAND_GROUP =
  '(?:balearic|canary) islands|(?:balearische|kanarische) inseln|balearen|kanaren';
const MAINLAND_OR_ISLANDS = anyOf(
  'andalu[cs][ií]a andalusien catalu(?:ñ|ny?)a catalonia katalonien baleares canarias',
);
// Without a comma, "Catalonia" may be a hotel, and "Islas Canarias" an avenue.
const REGION = new RegExp(
  `(?:(?<=\\S[ ,]+)(?:${ISLAND_GROUP})|, ?(?:(?:islas )?${MAINLAND_OR_ISLANDS}|illes balears|` +
    `valencian community|comuni[dt]a[dt] valenciana))\\W*$`,
  'i',
);
const PHONE_NUMBER = /^\+?(?:\d[ -]?){9,}$/;
const PROVINCE_OF = /(?<=, ?)(?:province of|provincia de|provinz) /i;

const ORDINAL = `\\d{1,2}\\.? ?(?:[º°ª]|${anyOf('er r n t nd rd th')}\\b)`;
const UNIT = anyOf('piso planta puerta pta esc escalera bloque portal local apto apt flat floor');
const FLOOR = anyOf(
  'bajos? baixos [aá]tico? entlo entresuelo pral izq izqda izquierda dcha derecha',
);

/** What helps a postman but not a map. Floor and door count only after a house number. */
const POSTAL_DETAILS = [
  /\b(?:s\/n[º°]?|sin n[uú]mero)(?!\p{L})/giu,
  // "km 178,5"
  /\bkm\.? ?\d+(?:[.,]\d+)?/gi,
  // "nº 4"
  /\b(?:n\.?[º°o]|nr|n[uú]m(?:ero)?|number)\.? ?(?=\d)/gi,
  // "5º 1ª", "3º B"
  new RegExp(`(?<=\\d.*)\\b${ORDINAL}[ -]*(?:[a-h]\\b|\\d[aª]?(?!\\d))?`, 'gi'),
  // "piso 2", "puerta B"
  new RegExp(`(?<=\\d.*)\\b${UNIT}\\b\\.? ?(?:\\d+\\w?|[a-h])\\b`, 'gi'),
  // "bajo izq."
  new RegExp(`(?<=\\d\\w?[ ,-]+)(?:${FLOOR}(?!\\p{L})[ .]*)+(?:[a-h]\\b)?`, 'giu'),
];

const NOISE = [REQUEST, COURTESY, HOTEL_GROUP, STARS, COUNTRY, REGION, PROVINCE_OF, PHONE_NUMBER];

export const withoutNoise = (text) => NOISE.reduce((rest, noise) => rest.replace(noise, ''), text);

export const withoutPostalDetails = (text) =>
  POSTAL_DETAILS.reduce((rest, detail) => rest.replace(detail, ' '), text);
