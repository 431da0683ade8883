import assert from 'node:assert/strict';
import { test } from 'node:test';
import { placeSchema } from '@taxi-request/common';
import fc from 'fast-check';
import { shippedRecords } from '../../testing/shipped-records.js';
import { parseQuery } from '../search/parse-query.js';
import { buildTrie, findPrefix, findWord } from '../word-index/trie.js';
import { findTypos } from '../word-index/typos.js';
import { drawTowns } from './drawn-towns.js';

const SEED = 20_270_114;
const options = { records: shippedRecords(), language: 'en' };
const { places } = await drawTowns().open();

// prettier-ignore
const FRAGMENTS = [
  'c/', 'calle', 'de', 'almenara', 'Málaga', 'malag', 'hotel', 'airport', 's/n', 'nº', '4', '12B', '64/66',
  '5º', '1ª', '29005', 'España', 'piso', 'bajo', "d'", 'l·l', 'ŀ', 'ß', '36.7201', '-4.4201', 'constructor',
  '__proto__', ' ', ' ', ' ', ',', '.', '-', '\n', '\0', '\u0301', '\ud83d', '🚕', '"', '*', 'NEAR(', 'ﷺ',
  '29018', 'taxi', 'to', 'a', 'bitte', 'Iberostar', 'Balearen', 'km', 'san an', 'https://', ';',
];
const queries = fc.oneof(
  fc.string({ unit: 'binary', maxLength: 300, size: 'max' }),
  fc.array(fc.constantFrom(...FRAGMENTS), { maxLength: 60 }).map((parts) => parts.join('')),
  fc
    .array(fc.constantFrom(...FRAGMENTS), { maxLength: 60, size: 'max' })
    .map((parts) => parts.join(' ')),
  fc
    .tuple(fc.constantFrom(...FRAGMENTS), fc.nat(10_000))
    .map(([part, times]) => part.repeat(times)),
);

test('any text gives valid places, and leaves no trace on the next search', () => {
  const reference = places.search('calle almenara 4 malaga', options);
  fc.assert(
    fc.property(queries, (query) => {
      for (const place of places.search(query, options)) placeSchema.parse(place);
      assert.deepEqual(places.search('calle almenara 4 malaga', options), reference);
    }),
    {
      seed: SEED,
      numRuns: 2000,
      examples: [['"'], ['a*'], ['NEAR('], ["' OR 1=1"], ['🚕'], ['a'.repeat(10_000)]],
      interruptAfterTimeLimit: 60_000,
      markInterruptAsFailure: true,
    },
  );
});

test('a query parses the same in either Unicode form, and with any spacing', () => {
  const words = fc.array(fc.constantFrom(...FRAGMENTS.filter((part) => /^[\p{L}\d]/u.test(part))));
  fc.assert(
    fc.property(words, fc.constantFrom('  ', '\u00a0', '\t'), (parts, space) => {
      const untidy = space + parts.join(space).normalize('NFD') + space;
      assert.deepEqual(parseQuery(untidy), parseQuery(parts.join(' ')));
    }),
    { seed: SEED, numRuns: 1000 },
  );
});

test('any position gives a valid place there', () => {
  const between = (min, max) => fc.double({ min, max, noNaN: true });
  const points = fc.oneof(
    fc.record({ lat: between(-90, 90), lng: between(-180, 180) }),
    fc.record({ lat: between(36.71, 36.74), lng: between(-4.44, -4.4) }),
  );
  fc.assert(
    fc.property(points, ({ lat, lng }) => {
      const place = placeSchema.parse(places.identify({ lat, lng }, options));
      assert.deepEqual([place.lat, place.lng], [lat, lng]);
    }),
    { seed: SEED, numRuns: 500 },
  );
});

/** Every text that is one slip of the fingers from a word. */
function slipsOf(word, alphabet) {
  return [...word, ''].flatMap((_, at) => {
    const [head, tail] = [word.slice(0, at), word.slice(at)];
    return [
      head + tail.slice(1),
      head + tail.slice(1, 2) + tail.slice(0, 1) + tail.slice(2),
      ...alphabet.flatMap((letter) => [head + letter + tail, head + letter + tail.slice(1)]),
    ];
  });
}

test('the dictionary finds the same words, prefixes and typos as a look through the list', () => {
  const alphabet = [...'abc'];
  const word = fc.string({ unit: fc.constantFrom(...alphabet), minLength: 1, maxLength: 6 });
  fc.assert(
    fc.property(fc.uniqueArray(word, { maxLength: 150, size: 'max' }), word, (list, typed) => {
      const words = ['', ...list.sort()];
      const trie = buildTrie(words);
      const wordsIn = (range) => (range ? words.slice(range.from, range.to) : []);
      assert.equal(findWord(trie, typed), Math.max(0, words.indexOf(typed)));
      assert.deepEqual(
        wordsIn(findPrefix(trie, typed)),
        list.filter((other) => other.startsWith(typed)),
      );
      const slips = slipsOf(typed, alphabet);
      assert.deepEqual(
        findTypos(trie, typed, { maxEdits: 1, asPrefix: false }).flatMap(wordsIn),
        list.filter((other) => other !== typed && slips.includes(other)),
      );
    }),
    { seed: SEED, numRuns: 500 },
  );
});
