import { IS_STREET } from '../categories.js';
import { findCrossing } from '../crossings.js';
import { positionOf } from '../place-table.js';
import { isStreetType } from '../text/vocabulary.js';
import { toWords } from '../text/words.js';
import { CROSSROADS } from './costs.js';

const CORNER =
  '(?:esquina|esq\\.?|cruce|chafl[aá]n|cantonada|xamfr[aà]|cru[iï]lla|corner|junction|intersection|ecke|kreuzung)';
const OPENING = new RegExp(`^(?:(?:the|la|an der) )?${CORNER} (?:(?:of|de|von) )?`, 'i');
// The slash is no joint in "c/ Balmes", "s/n" or "48/17".
const JOINT = new RegExp(
  ` ?& ?|(?<=\\p{L}{3}) ?/ ?|,? ${CORNER} (?:(?:con|amb|with|of|de|a) )?| (?:con|amb|y|i|and|at|und|[-–+@x]) `,
  'giu',
);
// "Balmes y calle" names no second street yet.
const isName = (text) => toWords(text).some((word) => /[a-z]{3}/.test(word) && !isStreetType(word));

const MOST_JOINTS = 2;
const STREETS_OF_A_NAME = 4;
const ONE_STREET_COST = 4;

/**
 * The best hit for a text read as two streets that meet, with its `crossed` street and `point`; or
 * undefined. `rival` is its best hit as one name, and `find(text, { near, isWanted, count })` gives hits.
 */
export function findCrossroads(typed, rival, { mapIndex, find }) {
  const isWanted = (index, place) => index === mapIndex && IS_STREET[index.categories[place]];
  // "León y Castillo" is one street.
  if (rival && isWanted(rival.index, rival.place) && rival.cost <= ONE_STREET_COST)
    return undefined;

  const text = typed.replace(OPENING, '');
  const streetsOf = (name, near) => find(name, { near, isWanted, count: STREETS_OF_A_NAME });
  const townOf = ({ place }) => mapIndex.municipalities[place];
  const pairs = [...text.matchAll(JOINT)].slice(0, MOST_JOINTS).flatMap(({ 0: joint, index }) => {
    const [first, second] = [text.slice(0, index), text.slice(index + joint.length)];
    if (!isName(first) || !isName(second.split(',')[0])) return [];
    // The town is typed last, so the second street says where to look for the first.
    const others = streetsOf(second);
    if (others.length === 0) return [];
    return streetsOf(first, positionOf(mapIndex, others[0].place)).flatMap((street) =>
      others
        .filter((other) => other.place !== street.place && townOf(other) === townOf(street))
        .map((other) => ({ street, other })),
    );
  });

  const scoreOf = ({ street, other }) => other.score - street.cost + CROSSROADS;
  for (const pair of pairs.sort((a, b) => scoreOf(b) - scoreOf(a))) {
    const { street, other } = pair;
    const point = findCrossing(mapIndex, street.place, other.place);
    if (!point) continue;
    const cost = street.cost + other.cost - CROSSROADS;
    const { index, place } = street;
    return { index, place, score: scoreOf(pair), cost, crossed: other.place, point };
  }
  return undefined;
}
