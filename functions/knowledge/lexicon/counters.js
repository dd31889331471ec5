import { isFood } from '../catalog/catalog.js';
import { createTerm } from './term.js';

/** From { lang: { sense: 'word word' } }, each word's sense under "lang word". */
function sensesByWord(lists, senses) {
  const entriesOf = (lang) =>
    Object.entries(lists[lang]).flatMap(([key, words]) =>
      words.split(/\s+/).map((word) => [`${lang} ${word}`, senses.get(key)]),
    );
  return new Map(Object.keys(lists).flatMap(entriesOf));
}

/** "Combo 2 bánh" counts cakes, and "12 包" may be the menu's twelfth dish. */
function namesWhatIsCounted({ meaning }, before) {
  if (!isFood(meaning) || (meaning.kind === 'ingredient' && meaning.allergens.length === 0))
    return false;
  return !isFood(before.findLast(({ punctuation }) => punctuation !== 'open')?.meaning);
}

/** Rereads the words that count or size a dish only in their place: 가지 is else an eggplant. */
export function createCounterReader({ afterNumbers, alone }, senses) {
  const counters = sensesByWord(afterNumbers, senses);
  const sizes = sensesByWord(alone, senses);

  function senseOf(term, at, terms, lang) {
    const word = `${lang} ${term.text}`;
    if (!terms[at - 1]?.number) return !term.joined && !terms[at + 1]?.text && sizes.get(word);
    return !namesWhatIsCounted(term, terms.slice(0, at - 1)) && counters.get(word);
  }

  return (terms, lang) =>
    Object.hasOwn(afterNumbers, lang)
      ? terms.map((term, at) => {
          const meaning = senseOf(term, at, terms, lang);
          return meaning ? createTerm({ text: term.text, meaning, lang }) : term;
        })
      : terms;
}
