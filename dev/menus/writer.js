/** Writes phrases in one language, by filling the slots of patterns. */
import { readFileSync, readdirSync } from 'node:fs';
import { load } from 'js-yaml';
import { pantryOf } from './pantry.js';

function readLists(file) {
  const { script, ...lists } = load(readFileSync(new URL(file, import.meta.url), 'utf8'));
  const phrases = Object.entries(lists).map(([kind, list]) => [kind, list.split(' | ')]);
  return { script, ...Object.fromEntries(phrases) };
}

const PATTERNS = readLists('patterns.yaml');
const LENDERS = ['it', 'fr', 'es', 'en', 'vi', 'tr'];

export const TEXTS = Object.fromEntries(
  readdirSync(new URL('texts/', import.meta.url)).map((file) => [
    file.replace('.yaml', ''),
    readLists(`texts/${file}`),
  ]),
);

export const isIdeographic = (script) => ['han', 'hant', 'japanese'].includes(script);

/**
 * Returns `write(kind)`. A plain writer keeps to the well-formed phrases of texts/ where it can;
 * the others also stitch words together, which gives nonsense in the shapes of real menus.
 */
export function createWriter(dice, lang, plain) {
  const texts = TEXTS[lang];
  const ideographic = isIdeographic(texts.script);
  const sources = [texts, pantryOf(lang), PATTERNS];
  const comma = ideographic
    ? dice.pickone(['、', '，', '+', '/', ' '])
    : dice.weighted([', ', ' | ', ' · ', ' / ', ' + ', ' - '], [30, 1, 2, 1.5, 1, 1]);
  const ownShare = lang === 'en' ? dice.between(0.4, 0.9) : dice.between(0.2, 0.6);
  const strangeness = plain ? 0 : dice.pickone([0, 0, 0, 0.05, 0.2]);
  const half = (word, side) => [...word].slice(...side(Math.ceil(word.length / 2))).join('');
  const anyWord = () => dice.pickone(dice.pickone(pantryOf(lang).dishes).split(' '));
  const made = {
    count: () => dice.pickone([1, 2, 2, 3, 3, 4, 5, 6, 8, 10, 12]),
    year: () => dice.integer({ min: 1995, max: 2024 }),
    letter: () => dice.character({ pool: 'ABCD' }),
    coined: () => half(anyWord(), (at) => [0, at]) + half(anyWord(), (at) => [-at]),
    borrowed: () =>
      dice.pickone(pantryOf(texts.script === 'latin' ? dice.pickone(LENDERS) : lang).dishes),
  };

  function write(kind) {
    if (made[kind]) return String(made[kind]());
    const lists = sources.map((source) => source[kind]).filter((list) => list?.length > 0);
    const list = plain || dice.odds(ownShare) ? lists[0] : lists.at(-1);
    if (!list || (list === pantryOf(lang)[kind] && dice.odds(strangeness))) return made.coined();
    const pattern = dice.pickone(list);
    const isUnspaced = list === PATTERNS[kind] && (ideographic || lang === 'th');
    return (isUnspaced ? pattern.replace(/(?<=[}+]) (?=\+|\{(?!latin))/g, '') : pattern)
      .replaceAll('; ', comma)
      .replace(/\{(\w+)\}/g, (_, slot) => write(slot));
  }
  return write;
}
