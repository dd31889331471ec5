import { isAnyOf, isFood } from '../catalog/catalog.js';

const separates = ({ punctuation, meaning }) => Boolean(punctuation) || meaning?.kind === 'link';

function endsBareItem(terms, at) {
  const item = terms.slice(terms.slice(0, at).findLastIndex(separates) + 1, at);
  const closes = at + 1 < terms.length ? separates(terms[at + 1]) : item.length < at;
  return closes && !item.some(({ meaning }) => isFood(meaning));
}

const isOneOf = ({ text, meaning, heading } = {}, keys) =>
  keys.includes(text) ||
  keys.includes(heading?.key) ||
  (isFood(meaning) ? isAnyOf(meaning, keys) : keys.includes(meaning?.key));

function fits({ beside, among, unless, anywhere }, terms, at, fields) {
  const isInLine = (keys) => fields.some((field) => field.some((term) => isOneOf(term, keys)));
  return (
    (anywhere || endsBareItem(terms, at)) &&
    (!beside || isOneOf(terms[at - 1], beside) || isOneOf(terms[at + 1], beside)) &&
    (!among || isInLine(among)) &&
    !(unless && isInLine(unless))
  );
}

/** Rereads the English words that have dropped their noun: "smoked blue, onion", "ginger soy". */
export function createClippedWords({ find }, { shortFor }) {
  const clipped = new Set(shortFor.flatMap(({ words }) => words));
  return (terms, fields, lang) =>
    terms.map((term, at) => {
      if (!clipped.has(term.text) || (term.lang !== 'en' && lang !== 'en')) return term;
      const rule = shortFor.find(
        (one) => one.words.includes(term.text) && fits(one, terms, at, fields),
      );
      return rule ? { ...term, meaning: find(rule.means), unknown: false } : term;
    });
}
