import { IS_STREET } from '../categories.js';
import { findCrossing } from '../crossings.js';
import { positionOf } from '../place-table.js';
import { CROSSROADS } from './costs.js';

const CORNER =
  '(?:esquina|esq\\.?|cruce|cantonada|cruïlla|corner|junction|intersection|ecke|kreuzung)';
const OPENING = new RegExp(`^(?:(?:the|la|an der) )?${CORNER} (?:(?:of|de|von) )?`, 'i');
const JOINT = new RegExp(
  ` ?[&/] ?|,? ${CORNER} (?:(?:con|amb|with|of|de|a) )?| (?:con|amb|y|i|and|at|und|x) `,
  'gi',
);
// "c/" is a street and "48/17" a door, not a joint.
const isName = (text) => /\p{L}{3}\W*$/u.test(text);

const MOST_JOINTS = 2;
const STREETS_OF_A_NAME = 4;

/**
 * The best hit for a text read as two streets that meet, with its `crossed` street and `point`;
 * or undefined. `find(text, { near, isWanted })` gives the hits of a text.
 */
export function findCrossroads(typed, mapIndex, find) {
  const text = typed.replace(OPENING, '');
  const isWanted = ({ index, place }) => index === mapIndex && IS_STREET[index.categories[place]];
  const streetsOf = (name, near) => find(name, { near, isWanted }).slice(0, STREETS_OF_A_NAME);

  const pairs = [...text.matchAll(JOINT)].slice(0, MOST_JOINTS).flatMap(({ 0: joint, index }) => {
    const [first, second] = [text.slice(0, index), text.slice(index + joint.length)];
    if (!isName(first) || !isName(second.slice(0, second.search(/,|$/)))) return [];
    // The town is typed last, so the second street says where to look for the first.
    const others = streetsOf(second);
    if (others.length === 0) return [];
    return streetsOf(first, positionOf(mapIndex, others[0].place)).flatMap((street) =>
      others.filter(({ place }) => place !== street.place).map((other) => ({ street, other })),
    );
  });

  const scoreOf = ({ street, other }) => other.score - street.cost + CROSSROADS;
  for (const pair of pairs.sort((a, b) => scoreOf(b) - scoreOf(a))) {
    const { street, other } = pair;
    const point = findCrossing(mapIndex, street.place, other.place);
    if (!point) continue;
    const cost = street.cost + other.cost - CROSSROADS;
    return { ...street, score: scoreOf(pair), cost, crossed: other.place, point };
  }
  return undefined;
}
