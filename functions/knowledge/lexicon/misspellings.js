import { distance } from 'fastest-levenshtein';
import { memoize } from '../memoize.js';

const SHORTEST = 5;
const SHORTEST_MISREAD = 3;
const SURE_FROM = { misread: 5, shortened: 6, changed: 7 };
const ALWAYS_LIKELY_FROM = 9;
const TWO_SLIPS_FROM = 10;
/** A shorter word with another first letter is usually just another word. */
const FIRST_LETTER_SLIPS_FROM = 8;

/** One bit for each letter that a word has. A slip changes two at most, which is quick to check. */
function lettersOf(word) {
  let bits = 0;
  for (let at = 0; at < word.length; at++) bits |= 1 << word.charCodeAt(at);
  return bits;
}

function mayBeWithin(slips, a, b) {
  let differing = a ^ b;
  for (let cleared = 0; cleared < 2 * slips; cleared++) differing &= differing - 1;
  return differing === 0;
}

/** A language's words under their first letter and length, and the letters that they begin with. */
const shelve = memoize((known) => {
  const [shelves, initials] = [new Map(), new Set()];
  known.forEach((word) => {
    if (word.length < SHORTEST) return;
    const label = word[0] + word.length;
    if (!shelves.has(label)) shelves.set(label, { words: [], letters: [] });
    const { words, letters } = shelves.get(label);
    words.push(word);
    letters.push(lettersOf(word));
    initials.add(word[0]);
  });
  return { shelves, initials: [...initials] };
});

/** Two neighbours typed the wrong way round are one slip, where Levenshtein counts two. */
function isTransposed(a, b) {
  let at = 0;
  while (a[at] === b[at]) at++;
  return a[at] === b[at + 1] && a[at + 1] === b[at] && a.slice(at + 2) === b.slice(at + 2);
}

/** The words of `known` that lie nearest to a word that is not among them. */
function nearWords(word, known) {
  if (word.length < SHORTEST - 1) return [];
  const allowed = word.length < TWO_SLIPS_FROM ? 1 : 2;
  const own = lettersOf(word);
  const { shelves, initials } = shelve(known);
  const endingIn = (rest) =>
    initials.map((letter) => letter + rest).filter((one) => one !== word && known.has(one));
  const bySlips = [[], endingIn(word), []];
  if (word.length >= FIRST_LETTER_SLIPS_FROM) bySlips[1].push(...endingIn(word.slice(1)));
  for (let extra = -allowed; extra <= allowed; extra++) {
    const shelf = shelves.get(word[0] + (word.length + extra));
    shelf?.letters.forEach((letters, i) => {
      if (!mayBeWithin(allowed, own, letters)) return;
      const other = shelf.words[i];
      const edits = distance(word, other);
      const slips = edits === 2 && isTransposed(word, other) ? 1 : edits;
      if (slips > 0 && slips <= allowed) bySlips[slips].push(other);
    });
  }
  return bySlips[1].length > 0 ? bySlips[1] : bySlips[2];
}

/** Letters that a speller takes for one another. */
const ALIKE = ['aeiouy', 'ckq', 'csz', 'bv', 'vw', 'gj', 'ilt', 'ce', 'mn', 'nh', 'nu', 'аоеиыя'];

/** Slang draws a letter out: "pedasss". */
const STRETCHED = /(.)\1{2,}/g;

const squeezed = (word) => word.replace(/(.)\1+|(?<=.)h/g, '$1');

function differsByAlike(word, other) {
  if (word.length !== other.length) return false;
  const at = [...word].findIndex((letter, i) => letter !== other[i]);
  return ALIKE.some((letters) => letters.includes(word[at]) && letters.includes(other[at]));
}

/** "Buter" and "salmen" are misspellings of their neighbours; "flute" is no fluke. */
function isLikelyMisspelt(word, other) {
  if (word.length >= ALWAYS_LIKELY_FROM || word.length < other.length) return true;
  return word.length > SHORTEST && (isTransposed(word, other) || differsByAlike(word, other));
}

/** What is left of a word without its vowels, its silent h and its doubled letters. */
const consonantsOf = (word) => squeezed(word).replace(/[aeiouyаоеиыя]/g, '');

/** Another initial or two wrong consonants make another word: "tasquinha" is no "casquinha". */
function isSurelyMisspelt(word, other) {
  if (word.slice(1) === other.slice(1) && !differsByAlike(word, other)) return false;
  const shortest = word.length < other.length ? SURE_FROM.shortened : SURE_FROM.changed;
  const [own, meant] = [word, other].map(consonantsOf);
  return word.length >= shortest && (distance(own, meant) <= 1 || isTransposed(own, meant));
}

/** A word with each place where it has one member of a pair changed to the other. */
function swapsOf(word, pairs) {
  const swaps = [];
  for (const { from, to } of pairs) {
    for (let at = word.indexOf(from); at >= 0; at = word.indexOf(from, at + 1)) {
      swaps.push(word.slice(0, at) + to + word.slice(at + from.length));
    }
  }
  return swaps;
}

/** In most typefaces a capital I is a small l. */
const looksTheSame = (a, b) => a.replaceAll('l', 'i') === b.replaceAll('l', 'i');

/**
 * Finds the words of `known` that an unlisted word may be a slip for: [{ form, likely, sure }].
 * A short word has so many neighbours that even a `likely` one is seldom `sure`.
 */
export function createSlipFinder(lookalikes) {
  const pairs = lookalikes
    .split(' ')
    .map((group) => group.split('-'))
    .flatMap((pair) => [pair, pair.toReversed()])
    .map(([from, to]) => ({ from, to }));

  return function slipsOf(word, known) {
    if (word.length < SHORTEST_MISREAD) return [];
    const unstretched = word.replace(STRETCHED, '$1');
    if (known.has(unstretched) && unstretched !== word)
      return [{ form: unstretched, likely: true, sure: true }];
    const misread = swapsOf(word, pairs).filter((form) => known.has(form));
    const same = misread.filter((form) => looksTheSame(word, form));
    if (same.length > 0) return same.map((form) => ({ form, likely: true, sure: true }));
    return [...new Set([...misread, ...nearWords(word, known)])].map((form) => {
      const undoubled = form.length >= SHORTEST && squeezed(word) === squeezed(form);
      const likely = undoubled || misread.includes(form) || isLikelyMisspelt(word, form);
      const byCamera = misread.includes(form) && word.length >= SURE_FROM.misread;
      const sure = undoubled || byCamera || (likely && isSurelyMisspelt(word, form));
      return { form, likely, sure };
    });
  };
}
