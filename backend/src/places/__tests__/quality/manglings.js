// How people change a name when they type it. These lists are apart from the product's own
// vocabulary on purpose: a word missing there must show up as a miss here.

const SHORT_FORMS = {
  calle: ['c/', 'C.', 'cl'],
  carrer: ['c/', 'calle'],
  avenida: ['avda.', 'av', 'Avd.'],
  avinguda: ['av.', 'avenida', 'avda'],
  paseo: ['pº', 'pso.'],
  passeig: ['pg.', 'paseo'],
  plaza: ['pza.', 'pl.'],
  plaça: ['pl.', 'plaza'],
  carretera: ['ctra.'],
  pasaje: ['pje.'],
  passatge: ['pasaje', 'ptge.'],
  camí: ['camino'],
  urbanización: ['urb.'],
  apartamentos: ['apartments', 'aptos.'],
  playa: ['beach', 'Strand'],
  platja: ['playa', 'beach'],
  puerto: ['pto.', 'port'],
  museo: ['museum'],
  museu: ['museo', 'museum'],
  sant: ['san', 'st.'],
  santa: ['sta.'],
  doctor: ['dr.'],
  general: ['gral.'],
};
const LEFT_OUT = /^(calle|carrer|hotel|apartamentos|restaurante)$/i;
const LINKS = /^(de|del|la|el|los|las|dels|les)$/i;
const KEYBOARD = ['qwertyuiop', 'asdfghjkl', 'zxcvbnm'];

function keyBeside(letter, random) {
  const row = KEYBOARD.find((keys) => keys.includes(letter)) ?? 'aeiou';
  const at = row.indexOf(letter);
  return random.pick([row[at - 1], row[at + 1]].filter(Boolean));
}

const SLIPS = [
  (word, at) => word.slice(0, at) + word.slice(at + 1),
  (word, at) => word.slice(0, at) + word[at] + word.slice(at),
  (word, at) => word.slice(0, at) + word[at + 1] + word[at] + word.slice(at + 2),
  (word, at, random) => word.slice(0, at) + keyBeside(word[at], random) + word.slice(at + 1),
];

// prettier-ignore
const BY_EAR = [
  [/qu/, 'k'], [/c(?=[aou])/, 'k'], [/v/, 'b'], [/b/, 'v'], [/z/, 's'], [/c(?=[ei])/, 'th'],
  [/ll/, 'y'], [/ll/, 'l'], [/rr/, 'r'], [/ss/, 's'], [/(?<=[aeiou])[lnst](?=[aeiou])/, '$&$&'],
  [/j/, 'h'], [/^h/, ''], [/ñ/, 'ny'], [/x/, 'sh'], [/y/, 'i'], [/ü/, 'ue'],
];

function spellByEar(words, random) {
  const victim = random.pick(words.filter((word) => /^\p{L}{5,}$/u.test(word)));
  const change = victim && random.pick(BY_EAR.filter(([sound]) => sound.test(victim)));
  return change ? words.with(words.indexOf(victim), victim.replace(...change)) : words;
}

function misspell(words, random) {
  const victim = random.pick(words.filter((word) => /^\p{L}{5,}$/u.test(word)));
  if (!victim) return words;
  const at = Math.floor(random.next() * (victim.length - 1));
  return words.with(words.indexOf(victim), random.pick(SLIPS)(victim, at, random));
}

const shorten = (words, random) =>
  words.map((word) =>
    Object.hasOwn(SHORT_FORMS, word.toLowerCase())
      ? random.pick(SHORT_FORMS[word.toLowerCase()])
      : word,
  );

/** Each changes a list of words, and has the chance that it is applied. */
const MANGLINGS = [
  [0.25, (words) => (words.length > 2 && LEFT_OUT.test(words[0]) ? words.slice(1) : words)],
  [0.2, (words) => (/^hotel$/i.test(words[0]) ? [...words.slice(1), words[0]] : words)],
  [0.4, (words) => words.filter((word, at) => at === 0 || !LINKS.test(word))],
  [0.4, shorten],
  [0.6, (words) => words.map((word) => word.normalize('NFD').replace(/\p{M}/gu, ''))],
  [0.6, (words) => words.map((word) => word.toLowerCase())],
  [0.3, (words) => words.map((word) => word.replace("'", '’'))],
  [0.4, (words, random) => random.pick([misspell, spellByEar])(words, random)],
];

/** A name as somebody might type it. `random` is `{ next, pick }`. */
export const mangle = (name, random) =>
  MANGLINGS.reduce(
    (words, [chance, change]) => (random.next() < chance ? change(words, random) : words),
    name.split(' '),
  ).join(' ');

const WITH_TOWN = [
  (name, town) => `${name} ${town}`,
  (name, town) => `${name}, ${town}`,
  (name, town) => `${town} ${name}`,
];

export const withTown = (name, town, random) => random.pick(WITH_TOWN)(name, town);

/** A long name with one word left out: "Riu Palace Oasis" as "Riu Oasis". */
export function cutShort(name, random) {
  const words = name.split(' ');
  return words.length > 2
    ? words.toSpliced(Math.floor(random.next() * words.length), 1).join(' ')
    : name;
}
