import { memoize } from '../memoize.js';
import { fold, spell } from '../text/fold.js';
import { createRespelling } from './respelling.js';

const SHORTEST_STEM = 3;
const SHORTEST_GUESSED_STEM = 6;
const MOST_GUESSES = 4;
/** With fewer letters left, two spellings meet by chance. */
const SHORTEST_OUTLINE = 4;

/**
 * Finds the listed word that differs from another only as a language's `variants` allow. Borrowed
 * words have no settled spelling in Hebrew, Arabic or Hindi: "קלמרי" is also "קאלאמארי".
 */
function createVariantFinder(variants, isExact) {
  const outlineOf = createRespelling(Object.entries(variants));
  const byOutline = memoize((known) => {
    const words = [...known].filter((word) => !isExact(word)).reverse();
    const outlines = outlineOf(words.join('\n')).split('\n');
    return new Map(outlines.map((outline, i) => [outline, words[i]]));
  });
  return (word, known) => {
    const outline = outlineOf(word);
    return outline.length >= SHORTEST_OUTLINE ? byOutline(known).get(outline) : undefined;
  };
}

const tokensOf = (texts, script) =>
  texts.map((text) => ({ text, key: fold(text, script), script }));

/** The ways in which each language bends its words, read from its file in data/words. */
export function createGrammar(wordsOf) {
  const grammarOf = memoize((lang, script) => {
    const list = (text = '-') =>
      fold(spell(text), script)
        .trim()
        .split(/\s+/)
        .map((affix) => affix.replace('-', ''));
    const {
      inflection = [],
      prefixes,
      links,
      lacks,
      respell = {},
      variants,
      compounds,
      shortestStem,
      words,
    } = wordsOf(lang);
    const basesByEnding = new Map();
    for (const { suffixes, endings, bases } of inflection) {
      for (const ending of list(suffixes).flatMap((s) => list(endings).map((e) => s + e))) {
        basesByEnding.set(ending, [
          ...new Set([...(basesByEnding.get(ending) ?? []), ...list(bases)]),
        ]);
      }
    }
    // An unknown food must not pass for a word that says nothing.
    const idle = new Set(variants && list(words.filler));
    return {
      basesByEnding,
      longestEnding: Math.max(0, ...[...basesByEnding.keys()].map(({ length }) => length)),
      shortestStem: shortestStem ?? SHORTEST_STEM,
      prefixes: prefixes ? list(prefixes) : [],
      links: links ? list(links) : [],
      lacks: lacks ? list(lacks) : [],
      // "Without" takes no ending: Polish "bezą" is meringue, and no form of "bez".
      unbent: new Set(list(words.without)),
      respell: Object.entries(respell),
      variantOf: variants && createVariantFinder(variants, (word) => idle.has(word)),
      compounds: compounds && {
        joints: list(compounds.joints),
        dropped: list(compounds.dropped),
        short: list(compounds.short),
        tails: list(compounds.tails),
      },
    };
  });

  /** Every word that gives this one by a change of ending, the least changed first. */
  function basesOf(word, { basesByEnding, longestEnding, unbent }, shortestStem) {
    const bases = [];
    const earliestCut = Math.max(shortestStem, word.length - longestEnding);
    for (let cut = word.length; cut >= earliestCut; cut--) {
      basesByEnding.get(word.slice(cut))?.forEach((ending) => {
        const base = word.slice(0, cut) + ending;
        if (!unbent.has(base)) bases.push(base);
      });
    }
    return bases;
  }

  /** The words of `known` that a folded word may be a form of, the least changed first. */
  function baseForms(word, lang, script, known) {
    const grammar = grammarOf(lang, script);
    const { shortestStem, prefixes, respell } = grammar;
    const respelled = respell.reduce((text, [from, to]) => text.replaceAll(from, to), word);
    const forms = respelled === word ? [word] : [word, respelled];
    for (const prefix of prefixes) {
      if (word.startsWith(prefix) && word.length - prefix.length >= shortestStem) {
        forms.push(word.slice(prefix.length));
      }
    }
    const found = [];
    const keep = (base) =>
      base !== word && known.has(base) && !found.includes(base) && found.push(base);
    forms.forEach(keep);
    for (const form of forms) basesOf(form, grammar, shortestStem).forEach(keep);
    if (grammar.variantOf && found.length === 0 && known.size > 0 && !known.has(word))
      forms.map((form) => grammar.variantOf(form, known)).forEach(keep);
    return found;
  }

  /** A few guesses at the base form of a word that is misspelt, so that none can be checked. */
  const likelyBases = (word, lang, script) =>
    basesOf(word, grammarOf(lang, script), SHORTEST_GUESSED_STEM)
      .filter((base) => !base.startsWith(word))
      .slice(0, MOST_GUESSES);

  /** Cuts a word into its link and the rest: Hebrew and Arabic write "and" with no space. */
  function cutLink({ text, script }, lang) {
    const { links, shortestStem } = grammarOf(lang, script);
    const link = links.find((letters) => text.startsWith(letters));
    if (!link || text.length - link.length < shortestStem) return undefined;
    return tokensOf([link, text.slice(link.length)], script);
  }

  /** Writes an ending that means "without" as a word: Turkish "cevizsiz" is "ceviz olmadan". */
  function cutLack({ text, key, script }, lang) {
    const ending = grammarOf(lang, script).lacks.find((letters) => key.endsWith(letters));
    if (!ending) return undefined;
    const [lacking] = wordsOf(lang).words.lacking.split(' ');
    return tokensOf([text.slice(0, -ending.length), lacking], script);
  }

  const abbreviationsOf = memoize((lang) => {
    const words = wordsOf(lang).abbreviations?.split(/\s+/) ?? [];
    return new Map(words.map((word) => [fold(word.split('.')[0]), word.replace('.', '')]));
  });

  /** Writes out the words that a dot cuts short, so that "smaž. sýr" stays one phrase. */
  function writeOut(tokens, lang = 'en') {
    const abbreviations = abbreviationsOf(lang);
    if (abbreviations.size === 0) return tokens;
    const wholeAt = (i) =>
      tokens[i + 1]?.punctuation === 'stop' && abbreviations.get(tokens[i]?.key);
    return tokens.flatMap((token, i) => {
      const text = wholeAt(i);
      if (text) return { ...token, text, key: fold(text, token.script) };
      return wholeAt(i - 1) ? [] : token;
    });
  }

  return {
    writeOut,
    baseForms,
    likelyBases,
    cutLink,
    cutLack,
    compoundsOf: (lang, script) => grammarOf(lang, script).compounds,
  };
}
