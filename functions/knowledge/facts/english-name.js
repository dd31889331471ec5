import { isAnyOf } from '../catalog/catalog.js';
import { areKin, isDish, isMeatOrSeafood } from '../catalog/kinship.js';
import { mentionsIn, termsIn } from '../line/line.js';
import { isHeadLast } from '../plate/subject.js';
import { createTranslation } from './english-sentence.js';
import { capitalise, words } from './wording.js';

const MOST_PHRASES = 12;
const MOST_QUOTED_WORDS = 3;
const MOST_TELLING = 3;
const GARNISHES = ['lettuce', 'mixed greens', 'tomato', 'onion', 'pickled vegetables'];

const OTHER_SCRIPT = /[^\p{sc=Latin}\P{L}]/u;

/** "Tacos" is as English as it is Spanish. */
const isAlsoEnglish = ({ lang, text, meaning }) =>
  lang === 'en' || text.replace(/s$/, '') === meaning.key;

function isEnglish(text, phrases, lang) {
  if (!/\p{L}/u.test(text) || OTHER_SCRIPT.test(text)) return false;
  const known = termsIn(phrases).filter((term) => term.lang);
  const english = known.filter((term) => term.lang === 'en').length;
  if (lang === 'en') return english > 0 || known.length === 0;
  if (english === 0 || mentionsIn(phrases).some(({ food }) => isDish(food) && food.english))
    return false;
  const foreign = known.filter((term) => !isAlsoEnglish(term));
  // Links and fillers are taken for English only where most other words are.
  return english > Math.max(phrases.length, known.length / 2)
    ? foreign.every(({ meaning }) => meaning.kind === 'filler')
    : phrases.length === 1 && foreign.length === 0;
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

const isTelling = (food) =>
  ['protein', 'topping', 'vegetable', 'fruit'].includes(food.role) && !isAnyOf(food, GARNISHES);

/** The phrases of a description that tell its pizza or salad from the menu's others, meat first. */
function tellingPhrases({ parts, additions }) {
  const weighed = parts.filter(
    (part) => part.mention?.phrase.field === 'description' && part.grams > 0,
  );
  const added = weighed.filter((part) => additions.includes(part) && isTelling(part.food));
  const telling = [...weighed.filter(({ food }) => isMeatOrSeafood(food)), ...added];
  return [...new Set(telling.map(({ mention }) => mention.phrase))]
    .filter((phrase) => phrase.mentions.length === 1)
    .slice(0, MOST_TELLING)
    .map((phrase) => ({ ...phrase, link: 'with', bracketed: false }));
}

/** Names a plate in English: in the menu's own words where it has them, or else in ours. */
export function createNaming(catalog, wording) {
  const { word } = wording;
  const translate = createTranslation(catalog, wording);

  const asPrinted = (text) => {
    const tidy = text.replace(/\s+/g, ' ').replace(/^ |[ ,;:]+$/g, '');
    return capitalise(tidy === tidy.toUpperCase() ? word(tidy.toLowerCase()) : tidy);
  };

  function inOurWords(plate) {
    const { line, subject, dish } = plate;
    const field = subject?.phrase.field;
    const isLent = dish ? field !== 'name' : field === 'section';
    const own = line.name.filter(({ doubt }) => !doubt).slice(0, MOST_PHRASES);
    const isFancy = mentionsIn(own).length === 0 || (isLent && isFancyName(line));
    if (isFancy && !isLent) return '';
    const bare = { ...subject?.phrase, mentions: [subject], terms: [], claims: [], omitted: [] };
    const named = isLent && !isFancy ? withDish(own, subject) : own;
    const phrases = isFancy ? [bare] : named;
    const isBare = dish?.generic && mentionsIn(phrases).length === 1;
    const title = isFancy ? asPrinted(line.texts.name) : capitalise(untranslated(line));
    return translate(
      isBare ? [...phrases, ...tellingPhrases(plate)] : phrases,
      plate,
      OTHER_SCRIPT.test(title) ? '' : title,
    );
  }

  return function nameOf(plate) {
    const { line } = plate;
    const { texts } = line;
    if (isEnglish(texts.name, line.name, line.lang)) return asPrinted(texts.name);
    if (mentionsIn(line.otherName).length > 0 && isEnglish(texts.otherName, line.otherName, 'en')) {
      return asPrinted(texts.otherName);
    }
    const half = latinHalfOf(line);
    return half ? asPrinted(half) : capitalise(word(inOurWords(plate))) || asPrinted(texts.name);
  };
}
