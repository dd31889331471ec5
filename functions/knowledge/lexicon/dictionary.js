import { isFood } from '../catalog/catalog.js';
import { SCRIPTS, TRADITIONAL, UNSPACED } from '../languages.js';
import { memoize } from '../memoize.js';
import { fold, spell } from '../text/fold.js';

/** Writes names the way that the tokenizer hands their words over. */
const tidy = (names) =>
  spell(names)
    .replace(/'s\b/g, '')
    .replaceAll('&', ' and ')
    .replace(/[-'.・·"]/g, ' ')
    .replace(/ {2,}/g, ' ')
    .replace(/ ?([|\n]) ?/g, '$1')
    .trim();

/** Menus drop the small words inside a food's name: "salsa soja", "moelleux chocolat". */
function clippedNames(entries, elided) {
  const small = new RegExp(` (?:${`${elided} ${fold(elided)}`.replaceAll(' ', '|')})(?= )`, 'g');
  const phrases = entries.filter(({ folded }) => folded.includes(' '));
  const listed = new Set(phrases.map(({ folded }) => folded));
  const clip = (name) => name.replace(small, '');
  return phrases
    .filter(({ folded, meaning }) => isFood(meaning) && !listed.has(clip(folded)))
    .map((entry) => ({ ...entry, spelled: clip(entry.spelled), folded: clip(entry.folded) }));
}

function file(entry, words, { terms, openings }) {
  const { folded } = entry;
  let [key, from] = ['', 0];
  for (let to = folded.indexOf(' '); to >= 0; to = folded.indexOf(' ', from)) {
    words.add(folded.slice(from, to));
    key += folded.slice(from, to);
    if (key) openings.add(key);
    from = to + 1;
  }
  words.add(folded.slice(from));
  key += folded.slice(from);
  const entries = terms.get(key);
  if (entries) entries.push(entry);
  else terms.set(key, [entry]);
}

/**
 * Every name that the data holds, as entries { spelled, folded, lang, meaning }, where a meaning
 * is a food, a cuisine or a sense. A script is indexed when a line first needs it.
 */
export function createDictionary({ catalog, senses, wordsOf }) {
  const named = [...catalog.foods, ...catalog.cuisines.values()];

  function namesIn(lang) {
    const lists = [];
    const add = (meaning, names) => names && lists.push({ meaning, names });
    named.forEach((meaning) => {
      if (lang === 'en') add(meaning, meaning.key);
      add(meaning, meaning.names[lang]);
      if (lang === 'zh') add(meaning, meaning.names[TRADITIONAL]);
    });
    for (const [key, words] of Object.entries(wordsOf(lang).words))
      add(senses.get(key), words.trim().replace(/\s+/g, '|'));
    return lists;
  }

  function entriesIn(lang, script) {
    const lists = namesIn(lang);
    // Folding one long text is several times faster than folding each name.
    const text = tidy(lists.map(({ names }) => names).join('\n'));
    const foldedLists = fold(text, script).split('\n');
    const entries = [];
    text.split('\n').forEach((names, i) => {
      const folded = foldedLists[i].split('|');
      names.split('|').forEach((spelled, j) => {
        entries.push({ spelled, folded: folded[j], lang, meaning: lists[i].meaning });
      });
    });
    const { elided } = wordsOf(lang);
    return elided ? entries.concat(clippedNames(entries, elided)) : entries;
  }

  /**
   * One script's index. `terms` is keyed without spaces, so "hash browns" and "hashbrowns" meet;
   * `openings` holds the keys that a longer term begins with; `longest` the greatest length of a
   * term by its first letter; `words` each language's words.
   */
  return memoize((script) => {
    const index = { terms: new Map(), openings: new Set(), longest: new Map(), words: new Map() };
    for (const lang of SCRIPTS[script]) {
      const words = new Set();
      index.words.set(lang, words);
      entriesIn(lang, script).forEach((entry) => file(entry, words, index));
    }
    for (const key of UNSPACED.has(script) ? index.terms.keys() : [])
      index.longest.set(key[0], Math.max(key.length, index.longest.get(key[0]) ?? 0));
    return index;
  });
}
