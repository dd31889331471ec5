import { isFood } from '../catalog/catalog.js';

const separates = ({ punctuation, meaning }) => Boolean(punctuation) || meaning?.kind === 'link';

/** Rereads the items of an English list that have dropped their noun: "bacon, smoked blue, onion". */
export function createListWords({ find }, { shortFor }) {
  function endsBareItem(terms, at) {
    const item = terms.slice(terms.slice(0, at).findLastIndex(separates) + 1, at);
    const closes = at + 1 < terms.length ? separates(terms[at + 1]) : item.length < at;
    return closes && !item.some(({ meaning }) => isFood(meaning));
  }

  return (terms) =>
    terms.map((term, at) =>
      term.lang === 'en' && Object.hasOwn(shortFor, term.text) && endsBareItem(terms, at)
        ? { ...term, meaning: find(shortFor[term.text]) }
        : term,
    );
}
