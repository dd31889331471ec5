import { isA, isAnyOf } from '../catalog/catalog.js';
import { isDish, isFlavour, isFlesh, isJustSauce, isKindOf } from '../catalog/kinship.js';
import { headFirst, isHeadLast } from '../plate/subject.js';

/** An English name that has this is a way of cooking: "soy-braised dish". */
export const SLOT = / dish(?: with .*)?$/;

const ANIMALS = ['beef', 'veal', 'pork', 'lamb', 'goat', 'chicken', 'duck', 'goose'];

/** Parts that any animal has. */
const CUTS = ['offal', 'short rib', 'ribeye', 'sirloin', 'rump', 'gizzard', 'cartilage'];

/** These put the noun first, but a food that has become an adjective before it: "meruňková marmeláda". */
const ADJECTIVE_FIRST = ['pl', 'cs', 'ru', 'uk', 'bg', 'el'];

/** Foods that tell a diner nothing beside a dish's name. */
const UNSAID = ['spice', 'salt', 'water', 'yeast', 'vegetable oil'];

/** Like a method, these speak of the whole plate wherever they stand. */
const OF_THE_WHOLE = ['spicy', 'sweet', 'sour', 'homemade'];

export const words = (...texts) =>
  []
    .concat(...texts)
    .filter(Boolean)
    .join(' ');

export const isMethod = (food) => SLOT.test(food.english ?? food.key);

/** The mention that the others of its phrase describe. */
export function nounOf(mentions) {
  const [first] = headFirst(mentions);
  const { food, term } = mentions.at(-1);
  const isProduct = ['sauce', 'sweet', 'fat'].includes(food.role);
  const isAdjective = ADJECTIVE_FIRST.includes(term.lang) && !isJustSauce(first.food);
  return isAdjective && (isProduct || isDish(food) || isFlavour(first.food))
    ? mentions.at(-1)
    : first;
}

/** The food that a word stands next to. Between two, it is the one that the language would mean. */
function nearest(foods, at, headLast) {
  const distance = (food) => Math.abs(food.at - at + (headLast ? -0.25 : 0.25));
  return foods.toSorted((a, b) => distance(a) - distance(b))[0];
}

/** Makes one food of "garlic" and "sauce", and of "tongue" and "beef". */
function joinCompounds(foods, head, headLast) {
  const qualifierOf = ({ food, at, phrase }) => {
    if (isAnyOf(food, CUTS))
      return foods.find((other) => other.phrase === phrase && ANIMALS.includes(other.food.key));
    const beside = isJustSauce(food) && foods.find((one) => one.at === at + (headLast ? -1 : 1));
    return beside && beside !== head && beside;
  };
  const noun = foods.find((one) => !one.name.includes(' ') && qualifierOf(one));
  if (!noun) return foods;
  const qualifier = qualifierOf(noun);
  const [kept, spent] = qualifier === head ? [qualifier, noun] : [noun, qualifier];
  kept.name = words(qualifier.name, !qualifier.name.endsWith(noun.name) && noun.name);
  return foods.filter((one) => one !== spent);
}

/**
 * The foods of a phrase as English names them: { head, others }, each { food, name, adjectives }.
 * `mentions` are those that reached the plate, and `subject` is the one that the phrase is about.
 */
export function foodsOfPhrase({ terms }, mentions, subject) {
  const headLast = isHeadLast(mentions);
  const all = mentions.map(({ food, at, phrase }) => ({
    food,
    at,
    phrase,
    name: food.english ?? food.key,
    adjectives: [],
  }));
  const head = all[mentions.indexOf(subject)];
  const methods = all.filter((one) => one !== head && isMethod(one.food));
  const addsNothing = ({ food }) =>
    isMethod(food) ||
    UNSAID.includes(food.key) ||
    all.some((other) => other.food !== food && isKindOf(other.food, food)) ||
    (food.key === 'meat' && all.some((other) => isFlesh(other.food) && !isA(other.food, 'meat')));
  const said = all.filter((one) => one === head || !addsNothing(one));
  const foods = joinCompounds(said, head, headLast);

  // A sauce keeps any word that it stands by, and so does the meat in a dish.
  function ownerOf(at, ofTheWhole) {
    const owner = nearest(foods, at, headLast);
    const keeps = owner.food.role === 'sauce' || (isDish(head.food) && isFlesh(owner.food));
    return keeps || !ofTheWhole ? owner : head;
  }
  terms.forEach(({ meaning, omitted }, at) => {
    if (meaning?.kind !== 'style' || meaning.noun || omitted) return;
    const owner = ownerOf(at, meaning.method || OF_THE_WHOLE.includes(meaning.key));
    if (!meaning.method || meaning.method !== owner.food.method) owner.adjectives.push(meaning.key);
  });
  for (const { at, name } of methods) ownerOf(at, true).adjectives.push(name.replace(SLOT, ''));
  return { head, others: foods.filter((one) => one !== head) };
}
