import CheapRuler from 'cheap-ruler';
import { houseCodesIn, numberOfHouse } from '../text/house-number.js';
import { cleanName } from './names.js';

const STEPS = new Map(Object.entries({ odd: 2, even: 2, all: 1 }));
// A longer run is a slip, which would fill a street with houses.
const MOST_HOUSES = 500;

/** The houses that `addr:interpolation` ways stand for, between their numbered nodes. */
export class Interpolations {
  #ways = [];
  #tagsOfNode = new Map();

  addWay({ ref, refs, tags }, wanted) {
    const step = STEPS.get(tags['addr:interpolation']) ?? Number(tags['addr:interpolation']);
    if (!(Number.isInteger(step) && step > 0)) return;
    wanted.add(refs);
    this.#ways.push({ ref, refs: [...refs], step, street: tags['addr:street'] });
    for (const node of refs) this.#tagsOfNode.set(node, {});
  }

  addNode({ id, tags }) {
    if (this.#tagsOfNode.has(id)) this.#tagsOfNode.set(id, tags);
  }

  /** Yields each `{ ref, street, number, point }`. */
  *houses(locations) {
    for (const { ref, refs, step, street: streetOfWay } of this.#ways) {
      let start;
      let line = [];
      for (const node of refs) {
        const at = locations.indexOf(node);
        if (at < 0) continue;
        line.push([locations.lngE7[at] / 1e7, locations.latE7[at] / 1e7]);
        const tags = this.#tagsOfNode.get(node);
        const [code] = houseCodesIn(tags['addr:housenumber'] ?? '');
        if (!code) continue;

        const end = numberOfHouse(code);
        const street = cleanName(tags['addr:street'] ?? streetOfWay);
        const houses = street && start ? housesAlong(line, start, end, step) : [];
        for (const house of houses) yield { ref, street, ...house };
        [start, line] = [end, line.slice(-1)];
      }
    }
  }
}

/** With both ends, which are houses of their own only if they name their street. */
function housesAlong(line, start, end, step) {
  const count = Math.abs(end - start) / step;
  if (!Number.isInteger(count) || count > MOST_HOUSES) return [];
  const ruler = new CheapRuler(line[0][1], 'meters');
  const metres = ruler.lineDistance(line);
  return Array.from({ length: count + 1 }, (_, at) => {
    const [lng, lat] = ruler.along(line, (metres * at) / (count || 1));
    return { number: String(start + Math.sign(end - start) * step * at), point: { lat, lng } };
  });
}
