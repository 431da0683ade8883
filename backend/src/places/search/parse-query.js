import { POSTCODE_DIGITS } from '../postcodes.js';
import { provinceNames } from '../regions.js';
import { meaningOf } from '../text/vocabulary.js';
import { toWords } from '../text/words.js';
import { withoutNoise, withoutPostalDetails } from './noise.js';

const POSTCODE = new RegExp(`\\b(?:e-|c\\.?p\\.? ?)?(${POSTCODE_DIGITS})\\b`, 'i');
const COUNTRY_AFTER_POSTCODE = /(?<!\bde)\s(?:espa[ñn]a|espanya)\W*$/i;

/** "64/66" is number 64, "12 B" is "12B", "Larios4" and "Larios, 4" are "Larios 4", and a terminal needs no letter. */
const tidyNumbers = (text) =>
  text
    .replace(/\b(t\d ?|terminal ?\d ?|terminal )[a-e](?= |,|$)/gi, '$1')
    .replace(/\b(\d{1,4})[a-z]? ?[-/] ?\d{1,4}\b/gi, '$1')
    .replace(/\b(\d{1,4})[ -]?(bis\b|[a-h](?= *(?:,|$)))/gi, '$1$2')
    .replace(/(\p{L}{4})(\d)/gu, '$1 $2')
    .replace(/,(?= *\d+(?:[a-h]|bis)? *(?:,|$))/gi, ' ');

const partsOf = (text) =>
  text
    .split(',')
    .map(toWords)
    .filter((words) => words.length > 0);

/** In "08911 Badalona, Barcelona" the last part is the province, which must not pass for the town. */
function withoutProvince(parts, postcode) {
  const isProvince = (name) => meaningOf(toWords(name)).join() === meaningOf(parts.at(-1)).join();
  return parts.length > 1 && provinceNames(postcode).some(isProvince) ? parts.slice(0, -1) : parts;
}

/** `{ parts, postcode? }`: the words of each comma-separated part of a query, less what only the post needs. */
export function parseQuery(typed) {
  const line = typed
    .normalize()
    .replace(/[\n\r;|]/g, ',')
    .replace(/\s+/g, ' ')
    .trim();
  let text = withoutNoise(line);
  const postcode = text.match(POSTCODE)?.[1];
  if (postcode) text = text.replace(POSTCODE, ';').replace(COUNTRY_AFTER_POSTCODE, '');
  const [before, after = []] = withoutPostalDetails(text).split(';').map(tidyNumbers).map(partsOf);
  return { parts: [...before, ...withoutProvince(after, postcode)], postcode };
}
