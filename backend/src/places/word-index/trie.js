import { GrowableArray } from '../../lib/growable-array.js';

// The dictionary is a trie laid out depth first, so a node's first child is the next node, and
// `trieNext` skips its subtree. Words are numbered alphabetically, so those below a node are the
// range from its `trieFirstWord` to that of its `trieNext`.

export const ROOT = 0;

/** Takes the words in order, the empty word first. */
export function buildTrie(sortedWords) {
  const letters = new GrowableArray(Uint8Array);
  const next = new GrowableArray(Uint32Array);
  const firstWord = new GrowableArray(Uint32Array);
  const path = [];
  const open = (letter, word) => {
    path.push(letters.length);
    letters.push(letter);
    next.push(0);
    firstWord.push(word);
  };
  const closeDownTo = (length) => {
    while (path.length > length) next.set(path.pop(), letters.length);
  };

  open(0, 0);
  for (let id = 1; id < sortedWords.length; id++) {
    const word = sortedWords[id];
    let shared = 0;
    while (word[shared] === sortedWords[id - 1][shared]) shared++;
    closeDownTo(shared + 1);
    for (let at = shared; at < word.length; at++) open(word.charCodeAt(at), id);
  }
  closeDownTo(0);
  firstWord.push(sortedWords.length);
  return {
    trieLetters: letters.toArray(),
    trieNext: next.toArray(),
    trieFirstWord: firstWord.toArray(),
  };
}

/** A node that ends no word shares its first word with its first child. */
export const endsWord = ({ trieFirstWord }, node) => trieFirstWord[node] < trieFirstWord[node + 1];

/** The node that some letters lead to from another; or null. */
export function descend({ trieLetters, trieNext }, from, text) {
  let node = from;
  for (let at = 0; at < text.length; at++) {
    const end = trieNext[node];
    node++;
    while (node < end && trieLetters[node] !== text.charCodeAt(at)) node = trieNext[node];
    if (node === end) return null;
  }
  return node;
}

/** A word's number, or 0 when the dictionary lacks it. */
export function findWord(trie, text) {
  const node = descend(trie, ROOT, text);
  return node && endsWord(trie, node) ? trie.trieFirstWord[node] : 0;
}

export const wordsBelow = ({ trieFirstWord, trieNext }, node) => ({
  from: trieFirstWord[node],
  to: trieFirstWord[trieNext[node]],
});

/** `{ from, to }`: the numbers of the words that start with the text; or null. */
export function findPrefix(trie, text) {
  const node = descend(trie, ROOT, text);
  return node ? wordsBelow(trie, node) : null;
}
