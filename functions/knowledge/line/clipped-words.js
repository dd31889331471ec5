import { isAnyOf, isFood } from '../catalog/catalog.js';

const separates = ({ punctuation, meaning }) => Boolean(punctuation) || meaning?.kind === 'link';

function endsBareItem(terms, at) {
  const item = terms.slice(terms.slice(0, at).findLastIndex(separates) + 1, at);
  const closes = at + 1 < terms.length ? separates(terms[at + 1]) : item.length < at;
  return closes && !item.some(({ meaning }) => isFood(meaning));
}

const isBeside = (terms, at, keys) =>
  [terms[at - 1]?.meaning, terms[at + 1]?.meaning].some((meaning) =>
    isFood(meaning) ? isAnyOf(meaning, keys) : keys.includes(meaning?.key),
  );

/** Rereads the English words that have dropped their noun: "smoked blue, onion", "ginger soy". */
export function createClippedWords({ find }, { shortFor }) {
  const rules = new Map(Object.entries(shortFor));
  return (terms) =>
    terms.map((term, at) => {
      const rule = term.lang === 'en' && rules.get(term.text);
      const fits =
        rule && (rule.beside ? isBeside(terms, at, rule.beside) : endsBareItem(terms, at));
      return fits ? { ...term, meaning: find(rule.means) } : term;
    });
}
