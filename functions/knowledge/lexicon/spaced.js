import { isFood } from '../catalog/catalog.js';
import { flatMap } from '../lists.js';
import { cheapestPath } from './cheapest-path.js';
import { createMender } from './fragments.js';
import { COST } from './listed.js';
import { createTerm } from './term.js';
import { createWordReader } from './word.js';

const LONGEST_TERM = 8;

/** A small word is no stray ending: Czech "steak s" is no "steaks", and "tourte au" no "tourteau". */
const isSmallWord = ({ terms: [{ meaning, lang }] }, { langs }) =>
  (meaning?.kind === 'link' || meaning?.key === 'of') && lang === langs[0] && lang !== 'en';

/** Copies of some terms, with the marks before their first word and after their last. */
const placed = (terms, { quoted }, { hyphenated, possessive }) =>
  terms.map((term) => createTerm(term, { quoted, hyphenated, possessive }));

/** Finds the terms in a run of words of a script that puts spaces between them. */
export function createSpacedReader(sources) {
  const { indexOf } = sources;
  const { readWord, readListed, lookUp } = createWordReader(sources);
  const mendedFrom = createMender({ readWord, readListed, lookUp });

  /** "Pizz as" is listed as a title, and is also the plural of a dish. */
  function readPhrase(word, context) {
    const term = lookUp(word.key, word, context);
    return (term?.heading && readListed(word, context).term) || term;
  }

  /** The terms of several words that begin at `from`. */
  function phrasesFrom(from, tokens, words, context) {
    const { script } = tokens[from];
    const { openings, terms } = indexOf(script);
    const steps = [];
    let begun = words[from].forms.filter(({ form, cost }) => cost === 0 || openings.has(form));
    let text = tokens[from].text;
    const end = Math.min(tokens.length, from + LONGEST_TERM);
    for (let at = from + 1; at < end && begun.length > 0; at++) {
      text += ` ${tokens[at].text}`;
      const asSpaced = isSmallWord(words[at], context);
      const longer = [];
      for (const start of begun) {
        for (const next of words[at].forms) {
          if (next.link || (start.lang && next.lang && start.lang !== next.lang)) continue;
          const { link } = start;
          const form = start.form + next.form;
          const lang = start.lang ?? next.lang;
          const cost = start.cost + next.cost;
          if (openings.has(form)) longer.push({ form, lang, cost, link });
          if (!terms.has(form)) continue;
          const word = { text, key: form, script, lang, words: at - from + 1, asSpaced };
          const term = readPhrase(word, context);
          if (!term) continue;
          const found = link ? [link, term] : [term];
          steps.push({ to: at + 1, terms: found, cost: COST.term + cost + term.cost });
        }
      }
      begun = longer;
    }
    return steps;
  }

  /** Most runs are just a food's name, as the line's own language lists it. */
  function readAsOneFood(tokens, context) {
    if (tokens.length > LONGEST_TERM) return undefined;
    const text = tokens.map((token) => token.text).join(' ');
    const key = tokens.map((token) => token.key).join('');
    const term = lookUp(key, { text, script: tokens[0].script, words: tokens.length }, context);
    return term?.cost === 0 && isFood(term.meaning) ? term : undefined;
  }

  return function readSpaced(tokens, context) {
    const whole = readAsOneFood(tokens, context);
    if (whole) return placed([whole], tokens[0], tokens.at(-1));
    const words = tokens.map((token) => readWord(token, context));
    const steps = cheapestPath(tokens.length, (from) => [
      { to: from + 1, terms: words[from].terms, cost: words[from].cost },
      ...phrasesFrom(from, tokens, words, context),
      ...mendedFrom(from, tokens, words, context),
    ]);
    return flatMap(steps, ({ to, terms }, i) =>
      placed(terms, tokens[i > 0 ? steps[i - 1].to : 0], tokens[to - 1]),
    );
  };
}
