import { endsWord, ROOT, wordsBelow } from './trie.js';

const MAX_LENGTH = 30;
const WIDTH = MAX_LENGTH + 2;

// People seldom get a word's start wrong twice, and allowing it would visit most of the trie.
const CAREFUL_START = 4;

// One row of the edit-distance table for each letter on the way down the trie.
const table = new Uint8Array((MAX_LENGTH + 4) * WIDTH);
const pathLetters = new Uint8Array(MAX_LENGTH + 4);
const typed = new Uint8Array(WIDTH);

/**
 * The words within `maxEdits` of the text, where an edit adds, drops or changes a letter or swaps
 * two. With `asPrefix`, also those that only start so. Gives `{ from, to, edits }` ranges.
 */
export function findTypos(trie, text, { maxEdits, asPrefix }) {
  const { trieLetters, trieNext, trieFirstWord } = trie;
  const { length } = text;
  const found = [];
  if (length > MAX_LENGTH) return found;
  for (let at = 0; at <= length; at++) {
    table[at] = at;
    typed[at] = at === 0 ? 0 : text.charCodeAt(at - 1);
  }

  const visitChildren = (parent, depth, prefixEdits) => {
    const allowed = depth <= CAREFUL_START ? 1 : maxEdits;
    for (let node = parent + 1; node < trieNext[parent]; node = trieNext[node]) {
      pathLetters[depth] = trieLetters[node];
      if (fillRow(depth, length, maxEdits) > allowed) continue;
      const edits = depth >= length - maxEdits ? table[depth * WIDTH + length] : Infinity;
      if (edits <= maxEdits && endsWord(trie, node)) {
        const from = trieFirstWord[node];
        found.push({ from, to: from + 1, edits });
      }
      const isCloserPrefix = asPrefix && edits < prefixEdits;
      if (isCloserPrefix) found.push({ ...wordsBelow(trie, node), edits });
      if (depth < length + maxEdits) {
        visitChildren(node, depth + 1, isCloserPrefix ? edits : prefixEdits);
      }
    }
  };
  visitChildren(ROOT, 1, maxEdits + 1);
  return found.filter(({ edits }) => edits > 0);
}

/** Fills the cells of a row that can be within `maxEdits`, and returns the least of them. */
function fillRow(depth, length, maxEdits) {
  const row = depth * WIDTH;
  const above = row - WIDTH;
  const letter = pathLetters[depth];
  const first = Math.max(1, depth - maxEdits);
  const last = Math.min(length, depth + maxEdits);
  let least = depth;
  table[row + first - 1] = depth;
  for (let at = first; at <= last; at++) {
    let edits = Math.min(
      table[above + at - 1] + (typed[at] === letter ? 0 : 1),
      table[above + at] + 1,
      table[row + at - 1] + 1,
    );
    if (typed[at - 1] === letter && typed[at] === pathLetters[depth - 1]) {
      edits = Math.min(edits, table[above - WIDTH + at - 2] + 1);
    }
    table[row + at] = edits;
    least = Math.min(least, edits);
  }
  table[row + last + 1] = maxEdits + 1;
  return least;
}
