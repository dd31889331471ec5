import { isDish, isDrink, isFlesh, isJustSauce, isKindOf } from '../catalog/kinship.js';
import { isHeadLast } from '../plate/subject.js';
import { SLOT, UNSAID, isMethod } from './english-foods.js';
import { createPhraseNaming } from './english-phrase.js';
import { described, listOf, says, words } from './wording.js';

const CONJUNCTIONS = { and: ' and ', or: ' or ', slash: ' or ' };
const ACCOMPANYING = ['in', 'with', 'served with'];

/** A longer list is no name. The dish's ingredients have the rest. */
const MOST_LISTED = 5;

/** "Sauce aux morilles" is a morel sauce, "tarte aux fraises" a strawberry tart, and any "meat" is named. */
const isFlavourOf = (food, flavour) =>
  isJustSauce(food) ||
  isMethod(food) ||
  (food.generic && food.course === 'dessert' && flavour.role === 'fruit') ||
  (/\bmeat\b/.test(food.english) && isFlesh(flavour));

/** "Ravioli di ricotta e spinaci" has two fillings, and so has 野菜ときのこのピザ. */
function continues({ mentions: before, link: opening }, { link, after, mentions }) {
  if (mentions.length === 0 || before.length === 0 || after === 'plus') return false;
  const [{ food }] = mentions;
  if (isDish(food) || isDrink(food)) return false;
  if (mentions.length > 1) {
    const isShared = isDish(mentions.at(-1).food);
    const isLone = !opening && before.length === 1 && !isDish(before[0].food);
    return link === 'and' && isLone && isShared && isHeadLast(mentions);
  }
  if (link === 'with') return before.length === 1 && isFlavourOf(before[0].food, food);
  return link === 'and' && before.length > 1 && before[0].food.generic && !isHeadLast(before);
}

function joinContinued(phrases) {
  const joined = [];
  for (const phrase of phrases) {
    const last = joined.at(-1);
    if (!last || !continues(last, phrase)) {
      joined.push(phrase);
      continue;
    }
    const later = phrase.mentions.map((one) => ({ ...one, at: one.at + last.terms.length }));
    joined[joined.length - 1] = {
      ...last,
      mentions: [...last.mentions, ...later],
      terms: [...last.terms, ...phrase.terms],
    };
  }
  return joined;
}

const isWet = (food) =>
  isDish(food) ? food.course !== 'side' : ['sauce', 'liquid', 'fat', 'drink'].includes(food.role);

/** A dish that is ordered by itself, where a side or a sauce comes with another. */
const standsAlone = (food) => isDrink(food) || ['main', 'soup'].includes(food.course);

/** One thing of a name, with all that comes in and with it. */
const textOf = ({ core, more, without, size }) =>
  words(
    more.length > 0 && core.includes(' with ') ? `${core},` : core,
    more.length > 0 && `with ${listOf([...new Set(more)].slice(0, MOST_LISTED))}`,
    without.length > 0 && `without ${listOf(without)}`,
    size && `(${size})`,
  );

/** "Soup, salad or fries" has one "or". */
function sentenceOf(things) {
  const joinerAt = (i) =>
    things[i].joiner === things[i + 1]?.joiner && things[i].joiner !== ' + '
      ? ', '
      : things[i].joiner;
  return things.map((thing, i) => (i > 0 ? joinerAt(i) : '') + textOf(thing)).join('');
}

/** What was in brackets stays in them, after the rest. */
function withAsides(things) {
  const [open, aside] = [false, true].map((wanted) =>
    sentenceOf(things.filter(({ bracketed }) => bracketed === wanted)),
  );
  return open && aside ? `${open} (${aside})` : open || aside;
}

/** "Roast pork with dumplings" has said "mit Knödel" already, and "chorizo" that it is a sausage. */
function isSaidIn(things, { core, foods }, { link }) {
  if (things.length === 0 || foods.length !== 1 || CONJUNCTIONS[link] === ' or ') return false;
  const [food] = foods;
  const implies = (other) => food.role !== 'vegetable' && isKindOf(other, food);
  const noun = food.role !== 'sauce' && core.split(' ').at(-1);
  return (
    UNSAID.includes(food.key) ||
    things.some(
      (thing) =>
        thing.foods.some(implies) || thing.more.includes(noun) || says(textOf(thing), food.key),
    )
  );
}

/** The last thing with this one as a part of it; undefined when this one stands by itself. */
function absorbed(last, { core, more, foods, size }, { link, after, governor, bracketed }) {
  // "Pollo a la plancha" is grilled chicken.
  if (foods.every(isMethod)) {
    const way = core.split(SLOT)[0].trim();
    return {
      core: described(last.core, [way]),
      more: [...last.more, ...more],
      size: last.size ?? size,
    };
  }
  if (last.foods.length === 0) return { core: described(core, [last.core]), more, size };
  const hasList = last.more.length > 0;
  if (link === 'in' && !hasList && !last.core.includes(' in ') && foods.some(isWet))
    return { core: `${last.core} in ${core}`, more };
  const isPlate = !last.foods.some(isDrink) && (after === 'plus' || last.foods.some(isDish));
  const goesOn = link === 'comma' || (link === 'and' && (hasList || isPlate));
  const isSide = !foods.some(standsAlone) || (hasList && governor && after !== 'plus');
  const isListed = ACCOMPANYING.includes(link) || (goesOn && isSide && (hasList || !bracketed));
  return isListed ? { more: [...last.more, core, ...more] } : undefined;
}

function append(things, thing, phrase) {
  const { link, after, bracketed } = phrase;
  const { core, more, foods, without } = thing;
  const last = things.findLast((one) => bracketed || !one.bracketed);
  const joined = last && absorbed(last, thing, phrase);
  const joiner = after === 'plus' ? ' + ' : (CONJUNCTIONS[link] ?? ', ');
  if (joined) {
    Object.assign(last, joined).foods.push(...foods);
    last.without.push(...without);
  } else if (link === 'with' && foods.some((food) => !isDish(food))) {
    // The words before the "with" were not understood.
    things.push({ ...thing, joiner, bracketed: false, core: 'dish', more: [core, ...more] });
  } else things.push({ ...thing, joiner, bracketed });
}

/** Puts the phrases of a name into English, and joins them. `title` is what the menu calls the dish. */
export function createTranslation(catalog, wording) {
  const nameOfPhrase = createPhraseNaming(catalog, wording);

  return function translate(phrases, plate, title) {
    const things = [];
    for (const phrase of joinContinued(phrases)) {
      const thing = nameOfPhrase(phrase, plate);
      if (textOf(thing) && !isSaidIn(things, thing, phrase)) append(things, thing, phrase);
    }
    if (!things.some(({ foods }) => foods.length > 0)) return '';
    if (title) things[0].core += ` “${title}”`;
    return withAsides(things);
  };
}
