import { unescape } from 'node:querystring';
import { LIMITS, pointSchema } from '@taxi-request/common';
import Coordinates from 'coordinate-parser';
import { OpenLocationCode } from 'open-location-code';

const plusCodes = new OpenLocationCode();

const LINK = /(?:https?:\/\/|geo:|\b(?:www|maps)\.(?=[a-z])|\b(?:goo\.gl|google\.\w+)\/)\S*/i;
const PLUS_CODE = /\b[2-9CFGHJMPQRVWX]{4,8}\+[2-9CFGHJMPQRVWX]{2,3}\b/i;

// Where links keep a place, as a position or a name. The place comes before the middle of the view.
const IN_LINK = [
  /^.*!3d([-\d.]+)!4d([-\d.]+)/,
  /[?&]mlat=([-\d.]+)&mlon=([-\d.]+)/,
  /[?&](?:q|query|daddr|destination|coordinate)=(?:loc:)?([^&(@]+)/,
  /\/(?:place|search)\/([^/?]+)/,
  /\/dir\/(?:[^/@]*\/)+?([^/@?]+)\/?(?:@|\?|$)/,
  /[?&](?:ll|center)=([^&]+)/,
  /[?&]cp=([-\d.]+)~([-\d.]+)/,
  /\/(?:maps|place\/[^/]+)\/@([-\d.]+),([-\d.]+)/,
  /#map=\d+\/([-\d.]+)\/([-\d.]+)/,
  /^geo:([-\d.]+),([-\d.]+)/i,
  /[?&]address=([^&]+)/,
];

// Degrees with decimals or a sign, and nothing else.
const ONLY_COORDINATES = /^[^\p{L}\d]*?(?:[NS] ?)?-?\d{1,2}(?:[.,]\d| ?°)(?:[NSEWO]|\P{L})+$/iu;
// Amid words they need their compass points, or long decimals.
const WITH_COMPASS = /\b(\d\d\P{L}{2,20}[NS])[ ,]*(\d\P{L}{2,20}[EWO])\b/u;
const LONG_DECIMALS =
  /(-?\d{1,2}\.\d{4,})[,;]? ?(?:l[a-z]{2,8}[:=]? ?)?(?<=\D)(-?\d{1,3}\.\d{4,})/i;

const coordinatesIn = (text) =>
  ONLY_COORDINATES.test(text)
    ? text
    : (text.match(WITH_COMPASS) ?? text.match(LONG_DECIMALS))?.slice(1).join(' ');

function toPoint(coordinates, language) {
  const plain = coordinates
    .replace(/(?<![\d.])(\d+),(\d+)(?![\d.])/g, '$1.$2')
    // German "Ost" is east, and Spanish "oeste" west.
    .replace(/o/i, language === 'de' ? 'E' : 'W')
    // The parser takes the sign from the degrees, and zero has none.
    .replace(/-0(?= ?°)/, 'W0');
  try {
    const { latitude, longitude } = new Coordinates(plain);
    return pointSchema.safeParse({ lat: latitude, lng: longitude }).data;
  } catch {
    return undefined;
  }
}

function readLink(link) {
  const decoded = unescape(link).replaceAll('+', ' ');
  const parts = IN_LINK.flatMap((part) => decoded.match(part)?.slice(1).join(' ') ?? []);
  const points = parts.flatMap((part) => coordinatesIn(part) ?? []).map((text) => toPoint(text));
  return { point: points.find(Boolean), name: parts[0] ?? '' };
}

/** A short code lies in the square that the words beside it, or else the passenger, are in. */
function pointOfPlusCode(code, findReference) {
  const reference = plusCodes.isShort(code) && findReference();
  const full = reference ? plusCodes.recoverNearest(code, reference.lat, reference.lng) : code;
  if (!plusCodes.isFull(full)) return undefined;
  const { latitudeCenter, longitudeCenter } = plusCodes.decode(full);
  return { lat: latitudeCenter, lng: longitudeCenter };
}

/**
 * Reads coordinates, a map link or a plus code. Undefined for text with none; else `{ point, words }`,
 * with no `point` if it cannot be read. `locate(words)` gives the point that some words name.
 */
export function readPastedPosition(pasted, { language, locate }) {
  const typed = pasted.slice(0, LIMITS.queryLength);
  const text = typed.replace(/\s+/g, ' ').replace(/[−–]/g, '-').replaceAll('º', '°').trim();
  const [link = ''] = text.match(LINK) ?? [];
  const [code = ''] = unescape(text).match(PLUS_CODE) ?? [];
  const unlinked = typed.replace(LINK, '');
  const coordinates = coordinatesIn(text.replace(LINK, '').trim());
  if (!link && !code && !coordinates) return undefined;

  const linked = readLink(link);
  const words = coordinates ? '' : (unlinked.trim() || linked.name).replace(PLUS_CODE, '');
  const point =
    linked.point ||
    (coordinates && toPoint(coordinates, language)) ||
    (code && pointOfPlusCode(code.toUpperCase(), () => locate(words)));
  return { point: point || undefined, words };
}
