import { LANGUAGES } from '@taxi-request/common';
import { CATEGORIES } from './categories.js';
import { formatMunicipalityCode } from './municipality-code.js';
import { formatOsmRef } from './osm-ref.js';
import { islandAt, provinceNames } from './regions.js';
import { formatHouse } from './text/house-number.js';
import { fold } from './text/words.js';

export const PLACES_FILE = 'places.bin';

/** Parts the texts of a place: no name holds a control character. */
export const SEPARATOR = '\t';

export const positionOf = ({ latE7, lngE7 }, id) => ({
  lat: latE7[id] / 1e7,
  lng: lngE7[id] / 1e7,
});

const utf8 = new TextDecoder();

/** `[name, streetAddress, settlement, ...translations]` of a place; the last may be left off. */
export const textsOf = ({ texts, textStarts }, id) =>
  utf8.decode(texts.subarray(textStarts[id], textStarts[id + 1])).split(SEPARATOR);

export const placeIdOf = ({ refs }, id) => `osm:${formatOsmRef(refs[id])}`;

export const townName = (municipality, language) =>
  municipality.names?.[language] ?? municipality.name;

/** The official name; the Spanish half of one in two languages, such as "Alacant/Alicante". */
export const signedName = (municipality) =>
  municipality.name.includes('/') ? townName(municipality, 'es') : municipality.name;

/** Joins the parts of an address, less those that repeat an earlier one. */
export function addressLine(parts) {
  const given = parts.filter(Boolean);
  const folded = given.map(fold);
  return given.filter((_, at) => folded.indexOf(folded[at]) === at).join(', ');
}

/** Gives `describe(id, { language, house })`, which writes out a place, or a house of a street. */
export function createDescriber(index, municipalities) {
  return (id, { language, house }) => {
    const [name, streetAddress, settlement, ...translated] = textsOf(index, id);
    const { kind } = CATEGORIES[index.categories[id]];
    const municipality = municipalities.get(formatMunicipalityCode(index.municipalities[id]));
    const { lat, lng } = house || positionOf(index, id);
    const number = house ? formatHouse(house.code) : '';
    const label = number ? `${name} ${number}` : translated[LANGUAGES.indexOf(language)] || name;

    // The line is for the driver, so it has the names on the signs, whatever the label's language.
    const town = signedName(municipality);
    const isSeat = [municipality.name, ...Object.values(municipality.names)].includes(settlement);
    const where = [isSeat ? town : settlement, town];
    const region = islandAt({ lat, lng }) ?? provinceNames(municipality.code)[0];
    const parts = {
      town: [name === municipality.name ? town : name, town, region],
      district: [name, town, region],
      street: [label, ...where],
    }[kind] ?? [label === name ? '' : name, streetAddress, ...where];

    return {
      label,
      address: addressLine(parts),
      lat,
      lng,
      placeId: placeIdOf(index, id) + (number && `:${number}`),
      isAirport: kind === 'airport',
      kind: number ? 'address' : kind,
      town: townName(municipality, language),
      ...(house?.isApproximate && { approximate: true }),
    };
  };
}
