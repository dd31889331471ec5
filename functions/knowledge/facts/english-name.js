import { areKin, isDish } from '../catalog/kinship.js';
import { mentionsIn, termsIn } from '../line/line.js';
import { isHeadLast } from '../plate/subject.js';
import { words } from './english-foods.js';
import { createTranslation } from './english-sentence.js';
import { capitalise } from './wording.js';

const MOST_PHRASES = 12;
const MOST_QUOTED_WORDS = 3;

const OTHER_SCRIPT = /[^\p{sc=Latin}\P{L}]/u;

/** "Tacos" is as English as it is Spanish. */
const isAlsoEnglish = ({ lang, text, meaning }) =>
  lang === 'en' || text.replace(/s$/, '') === meaning.key;

function isEnglish(text, phrases, lang) {
  if (!/\p{L}/u.test(text) || OTHER_SCRIPT.test(text)) return false;
  const known = termsIn(phrases).filter((term) => term.lang);
  const hasEnglish = known.some((term) => term.lang === 'en');
  if (lang === 'en') return hasEnglish || known.length === 0;
  const glossed = mentionsIn(phrases).some(({ food }) => food.english);
  return hasEnglish && known.every(isAlsoEnglish) && phrases.length === 1 && !glossed;
}

/** The English of "Chicken pie (فطيرة دجاج)", if it names all that the other script does. */
function latinHalfOf({ name, texts }) {
  const mentions = mentionsIn(name);
  const english = mentions.filter(({ term }) => isAlsoEnglish(term));
  const isRepeat = ({ food, term }) =>
    isAlsoEnglish(term) || english.some((other) => areKin(food, other.food));
  if (english.length === mentions.length || !mentions.every(isRepeat)) return undefined;
  const stretches = texts.name.split(/[([]?[^\p{sc=Latin}\P{L}][^\p{sc=Latin}]*/u);
  const latin = stretches.filter((stretch) => /\p{L}/u.test(stretch));
  return stretches.length > 1 && latin.length === 1
    ? latin[0].replace(/[^\p{L}\d]+$/u, '')
    : undefined;
}

/** The pizza "Opera" has no opera cake on it, as its list of toppings shows. */
function isFancyName({ name, description, lang }) {
  const listed = mentionsIn(description).map(({ food }) => food);
  const isMeant = ({ food, term }) =>
    (!isDish(food) && [lang, 'en'].includes(term.lang)) ||
    listed.some((other) => areKin(food, other));
  return listed.length > 1 && !mentionsIn(name).some(isMeant);
}

/** A name's phrases, as if the first had said the dish of its title: "Jamón", under "Bocadillos". */
function withDish(phrases, dish) {
  const [first, ...rest] = phrases.slice(phrases.findIndex(({ mentions }) => mentions.length > 0));
  const { mentions, terms } = first;
  const all = isHeadLast(mentions)
    ? [...mentions, { ...dish, at: terms.length }]
    : [{ ...dish, at: -1 }, ...mentions];
  return [{ ...first, mentions: all }, ...rest];
}

/** The unknown words beside a lone food, which tell "Ensalada Matsuya" from the menu's other salads. */
function untranslated({ name }) {
  if (mentionsIn(name).length > 1) return '';
  const unknown = termsIn(name.filter(({ bracketed }) => !bracketed))
    .filter((term) => term.unknown && !term.joined && /^\p{sc=Latin}{3,}$/u.test(term.text))
    .map(({ text }) => text);
  return unknown.length <= MOST_QUOTED_WORDS ? words(unknown) : '';
}

/** Names a plate in English: in the menu's own words where it has them, or else in ours. */
export function createNaming(catalog, { word, plural }) {
  const translate = createTranslation(catalog, plural);

  const asPrinted = (text) => {
    const tidy = text.replace(/\s+/g, ' ').replace(/^ |[ ,;:]+$/g, '');
    return capitalise(tidy === tidy.toUpperCase() ? word(tidy.toLowerCase()) : tidy);
  };

  const called = (name, printed) => words(capitalise(word(name)), printed && `“${printed}”`);

  return function nameOf(plate) {
    const { line, subject, dish } = plate;
    const { texts } = line;
    if (isEnglish(texts.name, line.name, line.lang)) return asPrinted(texts.name);
    if (mentionsIn(line.otherName).length > 0 && isEnglish(texts.otherName, line.otherName, 'en')) {
      return asPrinted(texts.otherName);
    }
    const half = latinHalfOf(line);
    if (half) return asPrinted(half);
    const field = subject?.phrase.field;
    const isLent = dish ? field !== 'name' : field === 'section';
    const phrases = line.name.filter(({ doubt }) => !doubt).slice(0, MOST_PHRASES);
    if (mentionsIn(phrases).length === 0 || (isLent && isFancyName(line))) {
      const printed = asPrinted(texts.name);
      return isLent ? called(subject.food.english ?? subject.food.key, printed) : printed;
    }
    const name = translate(isLent ? withDish(phrases, subject) : phrases, plate);
    return name ? called(name, capitalise(untranslated(line))) : asPrinted(texts.name);
  };
}
