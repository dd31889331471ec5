import { isA, isAnyOf } from '../catalog/catalog.js';
import { isDish, isFlavour, isFlesh, isJustSauce, isKindOf } from '../catalog/kinship.js';
import { headFirst, isHeadLast } from '../plate/subject.js';
import { says, words } from './wording.js';

/** An English name that has this is a way of cooking: "soy-braised dish". */
export const SLOT = /\bdish(?= with | in |$)/;

const ANIMALS = ['beef', 'veal', 'pork', 'lamb', 'goat', 'chicken', 'turkey', 'duck', 'goose'];

/** What may come from any animal. */
const CUTS = [
  'offal',
  'short rib',
  'ribeye',
  'sirloin',
  'rump',
  'gizzard',
  'cartilage',
  'sausage',
  'ham',
];

/** These put the noun first, but a food that has become an adjective before it: "meruňková marmeláda". */
const ADJECTIVE_FIRST = ['pl', 'cs', 'ru', 'uk', 'bg', 'el'];

/** Foods that tell a diner nothing beside a dish's name. */
export const UNSAID = ['spice', 'salt', 'water', 'yeast', 'vegetable oil', 'wheat flour'];

/** Like a method, these speak of the whole plate wherever they stand. */
const OF_THE_WHOLE = ['spicy', 'sweet', 'sour', 'homemade'];

export const COLOURS = ['red', 'green', 'white', 'black', 'yellow'];
const LIMBS = ['breast', 'leg', 'fillet'];

export const isMethod = (food) => SLOT.test(food.english ?? food.key);

export const isFlavouring = ({ role }) =>
  ['sauce', 'liquid', 'fat', 'seasoning', 'sweet'].includes(role);

/** The mention that the others of its phrase describe. */
export function nounOf(mentions) {
  const [first] = headFirst(mentions);
  const { food, term } = mentions.at(-1);
  const isProduct = ['sauce', 'sweet', 'fat', 'starch'].includes(food.role);
  const isAdjective = ADJECTIVE_FIRST.includes(term.lang) && !isJustSauce(first.food);
  return isAdjective && (isProduct || isDish(food) || isFlavour(first.food))
    ? mentions.at(-1)
    : first;
}

/** The food that a word stands next to. Between two, it is the one that the language would mean. */
function nearest(foods, at, before) {
  const distance = (food) => Math.abs(food.at - at + (before ? -0.25 : 0.25));
  return foods.toSorted((a, b) => distance(a) - distance(b))[0];
}

/** Makes one food of "garlic" and "sauce", and of "tongue" and "beef". */
function joinCompounds(foods, head, headLast) {
  const qualifierOf = ({ food, at }) => {
    if (isAnyOf(food, CUTS))
      return foods.find((one) => Math.abs(one.at - at) < 3 && ANIMALS.includes(one.food.key));
    const beside = isJustSauce(food) && foods.find((one) => one.at === at + (headLast ? -1 : 1));
    return beside && beside !== head && beside;
  };
  const noun = foods.find((one) => !one.name.includes(' ') && qualifierOf(one));
  if (!noun) return foods;
  const qualifier = qualifierOf(noun);
  const [kept, spent] = qualifier === head ? [qualifier, noun] : [noun, qualifier];
  const isWhole = qualifier.name.endsWith(noun.name) || qualifier.food.kind === 'sauce';
  kept.name = words(qualifier.name, !isWhole && noun.name);
  return foods.filter((one) => one !== spent);
}

/** Gives each word of style, and each way of cooking, to the food that it describes. */
function describe(foods, head, styles, headLast) {
  const cooked = foods.filter(({ food }) => !isFlavouring(food) || foods.length === 1);
  for (const { key, method, noun, at } of styles) {
    if (noun) {
      const flesh = foods.filter(({ food }) => isFlesh(food));
      const owner = nearest(flesh, at, !headLast) ?? head;
      const fits = LIMBS.includes(key) ? flesh.length > 0 : !isDish(owner.food);
      const isCut = isA(owner.food, 'meat') && LIMBS.includes(key) && owner.name.includes(' ');
      if (fits && !isCut && !says(head.name, key)) owner.name = words(owner.name, key);
      continue;
    }
    const near = nearest(method ? cooked : foods, at, headLast);
    if (!near) continue;
    const keeps =
      near.food.role === 'sauce' || (method && (isFlesh(near.food) || head.adjectives.length > 0));
    const owner = keeps || !(method || OF_THE_WHOLE.includes(key)) ? near : head;
    const isColourless = COLOURS.includes(key) && (isDish(owner.food) || isFlesh(owner.food));
    if (!isColourless && (!method || method !== owner.food.method)) owner.adjectives.push(key);
  }
}

/**
 * The foods of a phrase as English names them: { head, others }, each { food, name, adjectives }.
 * `mentions` are those that reached the plate, and `subject` is the one that the phrase is about.
 */
export function foodsOfPhrase({ terms }, mentions, subject, englishOf) {
  const headLast = isHeadLast(mentions);
  const all = mentions.map(({ food, at, term }) => ({
    food,
    at,
    name: englishOf(food, term),
    adjectives: [],
  }));
  const head = all[mentions.indexOf(subject)];
  const methods = all.filter((one) => one !== head && SLOT.test(one.name));
  const addsNothing = ({ food, name }) =>
    SLOT.test(name) ||
    UNSAID.includes(food.key) ||
    all.some((other) => other.food !== food && isKindOf(other.food, food)) ||
    (food.key === 'meat' && all.some((other) => isFlesh(other.food) && other.food !== food));
  const said = all.filter((one) => one === head || !addsNothing(one));
  const foods = joinCompounds(said, head, headLast);
  const styles = [];
  terms.forEach(({ meaning, omitted }, at) => {
    if (meaning?.kind !== 'style' || omitted) return;
    styles.push({ key: meaning.key, method: meaning.method, noun: meaning.noun, at });
  });
  for (const { at, name } of methods)
    styles.push({ key: name.split(SLOT)[0].trim(), method: true, noun: false, at });
  describe(foods, head, styles, headLast);
  return { head, others: foods.filter((one) => one !== head) };
}
