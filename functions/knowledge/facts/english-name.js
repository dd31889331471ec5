import { isDish, isDrink, isJustSauce } from '../catalog/kinship.js';
import { mentionsIn, termsIn } from '../line/line.js';
import { isHeadLast } from '../plate/subject.js';
import { words } from './english-foods.js';
import { createPhraseNaming, parted } from './english-phrase.js';
import { capitalise, listOf } from './wording.js';

const CONJUNCTIONS = { and: ' and ', or: ' or ', slash: ' or ' };
const ACCOMPANYING = ['in', 'with', 'served with'];
const LISTING = ['and', 'comma'];
const MOST_PHRASES = 12;

function isEnglish(text, phrases, lang) {
  if (!/\p{L}/u.test(text) || /[^\p{sc=Latin}\P{L}]/u.test(text)) return false;
  const known = termsIn(phrases).filter((term) => term.lang);
  const english = known.filter((term) => term.lang === 'en').length;
  if (lang === 'en') return english > 0 || known.length === 0;
  const glossed = mentionsIn(phrases).some(({ food }) => food.english);
  return english > 0 && english === known.length && phrases.length === 1 && !glossed;
}

/** "Sauce aux morilles" is a morel sauce, and "tarte aux fraises" a strawberry tart. */
const isFlavourOf = (food, { role }) =>
  isJustSauce(food) || (food.generic && food.course === 'dessert' && role === 'fruit');

/** "Ravioli di ricotta e spinaci" has two fillings. */
function continues({ mentions: before }, { link, mentions }) {
  if (mentions.length !== 1 || before.length === 0) return false;
  if (isDish(mentions[0].food) || isDrink(mentions[0].food)) return false;
  if (link === 'with') return before.length === 1 && isFlavourOf(before[0].food, mentions[0].food);
  return link === 'and' && before.length > 1 && before[0].food.generic && !isHeadLast(before);
}

function joinContinued(phrases) {
  const joined = [];
  for (const phrase of phrases) {
    const last = joined.at(-1);
    if (last && continues(last, phrase)) last.mentions = [...last.mentions, ...phrase.mentions];
    else joined.push({ ...phrase });
  }
  return joined;
}

const isWet = ({ food }) =>
  isDish(food) ? food.course !== 'side' : ['sauce', 'liquid', 'fat', 'drink'].includes(food.role);

/** One thing of a name, with all that comes in and with it. */
const textOf = ({ joiner = '', core, more, without = [] }) =>
  joiner +
  words(
    core,
    more.length > 0 && `with ${listOf(more)}`,
    without.length > 0 && `without ${listOf(without)}`,
  );

/** "Roast pork with dumplings" has said "mit Knödel" already. */
function isSaidIn(things, { core }, { mentions }) {
  const name = things.map(textOf).join('');
  const [{ food } = {}, ...others] = mentions;
  const noun = others.length === 0 && food?.role !== 'sauce' && food?.key.split(' ').at(-1);
  return (
    (Boolean(core) && others.length === 0 && name.includes(core)) ||
    (Boolean(noun) && / (with|and) /.test(name) && name.split(' ').includes(noun))
  );
}

/** The last thing with this one as a part of it; undefined when this one stands by itself. */
function absorbed(last, { core, more }, { link, governor, mentions, styles }) {
  // "Pollo a la plancha" is grilled chicken.
  if (mentions.length === 0 && !styles.some(({ noun }) => noun))
    return { core: words(core, last.core) };
  const hasList = last.more.length > 0;
  if (link === 'in' && !hasList && mentions.some(isWet))
    return { core: `${last.core} in ${core}`, more };
  const isListed = ACCOMPANYING.includes(link) || (hasList && governor && LISTING.includes(link));
  return isListed ? { more: [...last.more, core, ...more] } : undefined;
}

function append(things, thing, phrase) {
  const last = things.at(-1);
  const joined = last && absorbed(last, thing, phrase);
  if (joined) Object.assign(last, joined, { without: [...last.without, ...thing.without] });
  else things.push({ ...thing, joiner: last ? (CONJUNCTIONS[phrase.link] ?? ', ') : '' });
}

/** Names a plate in English. */
export function createNaming(catalog, { word, plural }) {
  const nameOfPhrase = createPhraseNaming(catalog, plural);

  const asPrinted = (text) => {
    const tidy = text.replace(/\s+/g, ' ').trim();
    return capitalise(tidy === tidy.toUpperCase() ? word(tidy.toLowerCase()) : tidy);
  };

  function translate(plate) {
    const phrases = plate.line.name.filter(({ doubt }) => !doubt).slice(0, MOST_PHRASES);
    const things = [];
    for (const phrase of joinContinued(phrases)) {
      const thing = nameOfPhrase(phrase, plate);
      if (textOf(thing) && !isSaidIn(things, thing, phrase)) append(things, thing, phrase);
    }
    return things;
  }

  return function nameOf(plate) {
    const { line, subject, dish } = plate;
    const { texts } = line;
    if (isEnglish(texts.name, line.name, line.lang)) return asPrinted(texts.name);
    if (mentionsIn(line.otherName).length > 0 && isEnglish(texts.otherName, line.otherName, 'en')) {
      return asPrinted(texts.otherName);
    }
    const field = subject?.phrase.field;
    const isLent = dish ? field !== 'name' : field === 'section';
    const lent = isLent ? (subject.food.english ?? subject.food.key) : '';
    const [first, ...rest] = mentionsIn(line.name).length > 0 ? translate(plate) : [];
    if (!first) {
      return lent ? `${capitalise(word(lent))} “${asPrinted(texts.name)}”` : asPrinted(texts.name);
    }
    const { core, more } = parted(lent);
    const opening = lent ? { ...first, core, more: [...more, first.core, ...first.more] } : first;
    return capitalise(word([opening, ...rest].map(textOf).join('')));
  };
}
