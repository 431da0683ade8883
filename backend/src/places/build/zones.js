import { CATEGORY } from '../categories.js';
import { Numbering } from '../../lib/lists.js';
import { formatMunicipalityCode } from '../municipality-code.js';
import { islandAt, provinceNames } from '../regions.js';
import { withHalves } from './names.js';
import { isSettlement } from './settlements.js';

// Places this close share their surroundings, which are worked out once.
const CELLS_PER_DEGREE = 250;
const MAX_SETTLEMENTS = 8;

// "Marbella old town" and "Tenerife South" have no boundaries, so they are taken for the whole.
const PARTS_OF = { town: 'centro ciudad casco antiguo', island: 'norte sur' };

/**
 * Works out what people may add to a place's name to say where it is: its municipality, its island
 * or province, and the settlements around it, whichever municipality those are in. Places with the
 * same such localities share a zone. Sets each place's `zone`, and its `settlement` to show.
 */
export function assignZones(places, { municipalities, settlementsAround }) {
  const localities = new Numbering();
  const zones = new Numbering();

  function surroundingsOf(place) {
    const { name, names } = municipalities.get(formatMunicipalityCode(place.municipality));
    const province = provinceNames(place.municipality);
    const island = islandAt(place);
    // "Costa Adeje" is not Adeje, near a Costa: a settlement is located only by greater ones.
    const around = settlementsAround(place)
      .filter(({ settlement }) => !isSettlement(place) || settlement.importance > place.importance)
      .slice(0, MAX_SETTLEMENTS);
    const members = [
      localities.numberOf(place.municipality, {
        names: [...withHalves(name), ...Object.values(names), `${name} ${PARTS_OF.town}`],
      }),
      localities.numberOf(`province ${province}`, { names: province }),
      ...(island ? [localities.numberOf(island, { names: [`${island} ${PARTS_OF.island}`] })] : []),
      ...around.map(({ settlement }) => localities.numberOf(settlement)).sort((a, b) => a - b),
    ];
    return {
      zone: zones.numberOf(members.join(), members),
      settlement: around
        .filter((reach) => isClearlyIn(place, reach))
        .sort((a, b) => obscurity(a) - obscurity(b))[0]?.settlement.names[0],
    };
  }

  const cells = new Map();
  function sharedSurroundingsOf(place) {
    const row = Math.round(place.lat * CELLS_PER_DEGREE);
    const column = Math.round(place.lng * CELLS_PER_DEGREE);
    const cell = (place.municipality * 2 ** 17 + row) * 2 ** 17 + column;
    if (!cells.has(cell)) cells.set(cell, surroundingsOf(place));
    return cells.get(cell);
  }

  for (const place of places) {
    Object.assign(place, isSettlement(place) ? surroundingsOf(place) : sharedSurroundingsOf(place));
    if (place.isLong) place.settlement = undefined;
  }
  return { localities: localities.values, zones: zones.values };
}

/** Whether an address may say that a place is in a settlement, of which the map has only the centre. */
const isClearlyIn = (place, { settlement, remoteness }) =>
  settlement.municipality === place.municipality &&
  settlement.category !== CATEGORY.neighbourhood &&
  remoteness < 0.6;

/** Of two settlements about as near, the better known says more. */
const obscurity = ({ settlement, remoteness }) => remoteness - settlement.importance / 10;
