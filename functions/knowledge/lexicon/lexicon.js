import { SCRIPTS, UNSPACED, languageOf } from '../languages.js';
import { flatMap } from '../lists.js';
import { memoize } from '../memoize.js';
import { accentsOf } from '../text/fold.js';
import { isSpacedWord, tokenize } from '../text/tokenize.js';
import { createCounterReader } from './counters.js';
import { createDictionary } from './dictionary.js';
import { createGrammar } from './inflection.js';
import { createLoanFinder } from './loans.js';
import { createSlipFinder } from './misspellings.js';
import { createRomanisedReader } from './romanised.js';
import { createSpacedReader } from './spaced.js';
import { withStatedAllergens } from './statements.js';
import { createTerm } from './term.js';
import { createUnspacedReader } from './unspaced.js';

/** Languages so close that each one's words serve the other. */
const SIBLINGS = { id: 'ms', ms: 'id', uk: 'ru' };

/** A second language needs this many letters of its own in a line before it counts as present. */
const SECOND_LANGUAGE_LETTERS = 9;

/** Another language must know this much more of a line's letters to overrule the stated one. */
const OVERRULING_MARGIN = 0.5;

const SHORTEST_LOAN = 4;

const KANA = /[ぁ-ヿ]/;

/** Lines with the same `id` read a word alike. */
function createContext(langs, accented, settled) {
  return { langs, accented, settled, id: [...langs, Number(accented), Number(settled)].join('') };
}

/** Turns text into terms, the longest that the dictionary knows. */
export function createLexicon(sources) {
  const indexOf = createDictionary(sources);
  const { spaced, unspaced } = sources.rules.lookalikes;
  const grammar = createGrammar(sources.wordsOf);
  const readSpaced = createSpacedReader({
    indexOf,
    grammar,
    slipsOf: createSlipFinder(spaced),
    loansOf: createLoanFinder(indexOf, grammar, sources.rules.sounds),
  });
  const readUnspaced = createUnspacedReader(indexOf, unspaced, sources.rules.letters);
  const readCounters = createCounterReader(sources.rules.letters, sources.senses);
  const readRomanised = createRomanisedReader(sources.catalog, sources.rules.letters.romanised);

  function isKnownIn(lang, { text, key, script }) {
    if (!SCRIPTS[script].includes(lang)) return false;
    if (UNSPACED.has(script)) return lang !== 'zh' || !KANA.test(text);
    const { words, terms } = indexOf(script);
    // English has many short foreign words inside its names of dishes, and is read in any case.
    const mustBeExact = text !== key || (lang === 'en' && key.length < SHORTEST_LOAN);
    const exact = mustBeExact && terms.get(key)?.filter(({ spelled }) => spelled === text);
    return exact?.length ? exact.some((entry) => entry.lang === lang) : words.get(lang).has(key);
  }

  const languagesKnowing = memoize((_, word) =>
    SCRIPTS[word.script].filter((lang) => isKnownIn(lang, word)),
  );

  /** How many letters of these words each language knows, most first. */
  function votes(words) {
    const letters = new Map();
    for (const word of words) {
      for (const lang of languagesKnowing(word.text, word)) {
        letters.set(lang, (letters.get(lang) ?? 0) + word.key.length);
      }
    }
    return [...letters].sort(([a, x], [b, y]) => y - x || (b === 'en') - (a === 'en'));
  }

  /** The languages to read a line in, likeliest first. English is on every country's menus. */
  function contextOf(tokens, tag) {
    const words = tokens.filter(({ script, symbol }) => script && !symbol);
    const stated = languageOf(tag);
    const first = stated ?? votes(words)[0]?.[0];
    const langs = [first, SIBLINGS[first], 'en'].filter(Boolean);
    const strange = words.filter((word) => !langs.some((lang) => isKnownIn(lang, word)));
    for (const script of new Set(strange.map((word) => word.script))) {
      const ofScript = strange.filter((word) => word.script === script);
      if (script === 'latin' && ofScript.length === 1) continue;
      const [lang, letters] = votes(ofScript)[0] ?? [SCRIPTS[script][0], 0];
      if (script !== 'latin' || letters >= SECOND_LANGUAGE_LETTERS) langs.push(lang);
    }
    const accented = words.some((word) => word.text !== word.key && accentsOf(word.text));
    return createContext([...new Set(langs)], accented, Boolean(stated));
  }

  /** The numbers in "chicken 65" and "4 formaggi" are words of their names, as in "mac + cheese". */
  function asWordOfName(token, at, tokens) {
    if (!token.number && token.punctuation !== 'plus') return token;
    const [before, after] = [tokens[at - 1], tokens[at + 1]];
    const key = String(token.number ?? 'and');
    const { script } = [after, before].find((word) => word && isSpacedWord(word)) ?? {};
    if (!script) return token;
    const { terms } = indexOf(script);
    const [first, last] = [before?.key ?? '', after?.key ?? ''];
    const named = [first + key, key + last, first + key + last].some(
      (name) => name !== key && terms.has(name),
    );
    return named ? { text: key, key, script } : token;
  }

  function termsOf(tokens, context) {
    const runs = [];
    tokens.forEach((printed, i) => {
      const token = asWordOfName(printed, i, tokens);
      if (isSpacedWord(token) && runs.at(-1)?.[0].script === token.script) runs.at(-1).push(token);
      else runs.push([token]);
    });
    const terms = flatMap(runs, (run) => {
      const token = run[0];
      if (isSpacedWord(token)) return readRomanised(readSpaced(run, context));
      if (token.script) return readUnspaced(token, context);
      return [createTerm(token)];
    });
    return readCounters(terms, context.langs[0]);
  }

  /** Reads the texts of one line together, so that each helps to tell the others' language. */
  function read(texts, tag) {
    const tokens = texts.map((text) =>
      text ? grammar.writeOut(tokenize(text), languageOf(tag)) : [],
    );
    const context = contextOf([].concat(...tokens), tag);
    const readAlone = (word) => termsOf(tokenize(word), context);
    const terms = tokens.map((list, i) =>
      withStatedAllergens(termsOf(list, context), texts[i], readAlone),
    );
    // Beside a Vietnamese dish, words too short to be borrowed are Vietnamese too: "goi tom".
    const isVietnamese = terms[0].some(({ meaning }) => meaning?.cuisine === 'vietnamese');
    if (!isVietnamese || context.langs.includes('vi')) return terms;
    const wider = createContext([...context.langs, 'vi'], context.accented, context.settled);
    return terms.with(0, termsOf(tokens[0], wider));
  }

  /** Each language's share of the letters of a text. */
  function languagesOf(text) {
    const words = tokenize(text).filter(({ script, symbol }) => script && !symbol);
    const letters = words.reduce((sum, { key }) => sum + key.length, 0);
    return Object.fromEntries(votes(words).map(([lang, known]) => [lang, known / letters]));
  }

  /** The language of a text: the `stated` one, unless another explains far more of it. */
  function guessLanguage(text, stated) {
    const shares = languagesOf(text);
    const [likeliest = 'en'] = Object.keys(shares);
    if (!stated) return likeliest;
    const margin = shares[likeliest] - (shares[stated] ?? 0);
    return likeliest !== 'en' && margin >= OVERRULING_MARGIN ? likeliest : stated;
  }

  return { read, languagesOf, guessLanguage, indexOf };
}
