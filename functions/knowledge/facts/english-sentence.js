import { isDish, isDrink, isFlesh, isJustSauce } from '../catalog/kinship.js';
import { isHeadLast } from '../plate/subject.js';
import { words } from './english-foods.js';
import { createPhraseNaming } from './english-phrase.js';
import { listOf } from './wording.js';

const CONJUNCTIONS = { and: ' and ', or: ' or ', slash: ' or ' };
const ACCOMPANYING = ['in', 'with', 'served with'];
const LISTING = ['and', 'comma'];

/** "Sauce aux morilles" is a morel sauce, "tarte aux fraises" a strawberry tart, and any "meat" is named. */
const isFlavourOf = (food, flavour) =>
  isJustSauce(food) ||
  (food.generic && food.course === 'dessert' && flavour.role === 'fruit') ||
  (/\bmeat\b/.test(food.english) && isFlesh(flavour));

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

const sentenceOf = (things) =>
  things.map((thing, i) => textOf(i ? thing : { ...thing, joiner: '' })).join('');

/** What was in brackets stays in them, after the rest. */
function withAsides(things) {
  const [open, aside] = [false, true].map((wanted) =>
    sentenceOf(things.filter(({ bracketed }) => bracketed === wanted)),
  );
  return open && aside ? `${open} (${aside})` : open || aside;
}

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
  const isSide = link === 'and' && !mentions.some(({ food }) => isDish(food));
  const isListed =
    ACCOMPANYING.includes(link) || (hasList && (isSide || (governor && LISTING.includes(link))));
  return isListed ? { more: [...last.more, core, ...more] } : undefined;
}

function append(things, thing, phrase) {
  const last = things.at(-1);
  const joined = last && absorbed(last, thing, phrase);
  if (joined) Object.assign(last, joined, { without: [...last.without, ...thing.without] });
  else
    things.push({
      ...thing,
      joiner: CONJUNCTIONS[phrase.link] ?? ', ',
      bracketed: phrase.bracketed,
    });
}

/** Puts the phrases of a name into English, and joins them. */
export function createTranslation(catalog, plural) {
  const nameOfPhrase = createPhraseNaming(catalog, plural);

  return function translate(phrases, plate) {
    const things = [];
    for (const phrase of joinContinued(phrases)) {
      const thing = nameOfPhrase(phrase, plate);
      if (textOf(thing) && !isSaidIn(things, thing, phrase)) append(things, thing, phrase);
    }
    return withAsides(things);
  };
}
