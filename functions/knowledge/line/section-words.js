import { isFood } from '../catalog/catalog.js';
import { isDish } from '../catalog/kinship.js';

const MOST_TERMS = 4;

const textOf = (terms) => terms.map(({ text }) => text).join(' ');

const allergensIn = (terms) =>
  terms.filter(({ meaning }) => meaning?.kind === 'ingredient' && meaning.allergens.length > 0);

/** The words by which a title could finish a dish's name: "sushi rolls", "rolls" or "fried". */
function nounsOf(section) {
  const foods = section.filter(({ meaning }) => isFood(meaning));
  if (foods.length === 0)
    return section.filter(({ meaning }) => meaning?.method).map(({ text }) => text);
  if (foods.length > 1) return [];
  const [{ text, meaning }] = foods;
  return [...new Set([text, text.split(' ').at(-1), meaning.key])];
}

/** Completes a name that leaves its noun to the title: "Greek", under "Salads". */
export function createSectionWords(lexicon) {
  function readAsOne(text, lang) {
    const [[term, ...rest]] = lexicon.read([text], lang);
    return rest.length === 0 && isFood(term?.meaning) && !term.corrected ? term : undefined;
  }

  const readFirst = (texts, lang) =>
    texts.reduce((found, text) => found ?? readAsOne(text, lang), undefined);

  /** "Mushrooms, stuffed" and "Pickles (fried)" are names turned round. */
  function withNounLast(name, lang) {
    const [noun, mark, ...rest] = name;
    const words = rest.filter(({ text }) => text);
    const isTurned =
      noun?.meaning?.kind === 'ingredient' && ['comma', 'open'].includes(mark?.punctuation);
    if (lang !== 'en' || !isTurned || words.length === 0 || words.length > MOST_TERMS) return name;
    const whole = readAsOne(textOf([...words, noun]), lang);
    const isOneFood = whole && words.every(({ meaning }) => !meaning?.denies);
    return isOneFood ? [whole, ...allergensIn([noun, ...words])] : name;
  }

  function completeName(name, section, lang) {
    const end = name.findIndex(({ text, meaning }) => !text || meaning?.key === 'with');
    const opening = end < 0 ? name : name.slice(0, end);
    const complete = opening.some(({ meaning }) => meaning?.denies || meaning?.generic);
    if (opening.length === 0 || opening.length > MOST_TERMS || complete) return name;
    const words = textOf(opening);
    const nouns = nounsOf(section);
    const whole = readFirst(
      nouns.flatMap((noun) => [`${words} ${noun}`, `${noun} ${words}`]),
      lang,
    );
    if (whole) return [whole, ...allergensIn(opening), ...name.slice(opening.length)];
    // Where the noun comes first, "Goreng sapi" under "Mie" opens with the rest of "mie goreng".
    const [first, ...rest] = name;
    const begun =
      lang !== 'en' &&
      opening.length > 1 &&
      readFirst(
        nouns.map((noun) => `${noun} ${first.text}`),
        lang,
      );
    return begun && isDish(begun.meaning) ? [begun, ...allergensIn([first]), ...rest] : name;
  }

  return (name, section, lang) => completeName(withNounLast(name, lang), section, lang);
}
