import { isFood } from '../catalog/catalog.js';
import { isAmong, isBread, isDish, isTopping } from '../catalog/kinship.js';
import { createTerm } from '../lexicon/term.js';
import { mentionsIn, ownPhrases, termsIn } from '../line/line.js';
import { toPhrases } from '../line/phrases.js';
import { subjectOf } from './subject.js';

/** A list opens with this many foods. */
const OPENING = 3;

const PLATED = ['grilled', 'pan-fried', 'baked', 'stewed'];

const isBase = (food) =>
  isBread(food) || food.role === 'starch' || (isDish(food) && food.course === 'salad');

const foodsOn = (phrases) =>
  mentionsIn(phrases.filter(({ doubt, governor }) => !doubt && governor !== 'served with')).map(
    ({ food }) => food,
  );

const hasOneOfEach = (foods, groups = []) =>
  groups.every((kinds) => foods.some((food) => isAmong(food, kinds)));

const namesOnly = ({ name }, groups) =>
  foodsOn(name).length === groups.length && hasOneOfEach(foodsOn(name), groups);

const isPileOfToppings = ({ name }) =>
  termsIn(name).some(({ meaning }) => meaning?.kind === 'size' && meaning.main) &&
  foodsOn(name).every(isTopping);

const hasOneWordName = ({ name }) =>
  termsIn(name).filter(({ text, meaning }) => text && meaning?.key !== 'of').length === 1;

const closingWords = (phrases) =>
  phrases.map(({ terms }) => terms.at(-1)).filter(({ meaning }) => !isFood(meaning));

const hasAnyWord = (terms, words) => terms.some(({ text }) => words.includes(text));

/** Tells a dish that a line does not name, as `impliedBy` and `forms` in data/rules/plates.yaml say. */
export function createImpliedDish({ find }, { impliedBy, forms }) {
  /** A mention of a rule's dish, as if the section had named it. */
  function mentionOf({ dish }) {
    const term = createTerm({ text: dish, meaning: find(dish), lang: 'en' });
    return toPhrases([term], { field: 'section', lang: 'en' })[0].mentions[0];
  }

  /** A photo often loses the title that said "Pizzas", and with it the only word of the dough. */
  function dishOfFoods(line) {
    const [described, foods] = [foodsOn(line.description), foodsOn(ownPhrases(line))];
    const fits = ({ needs, opensWith, lacks = [], leastListed = 0, stacked, nicknamed, aloneIn }) =>
      described.length >= leastListed &&
      hasOneOfEach(described.slice(0, OPENING), opensWith) &&
      hasOneOfEach(foods, needs) &&
      (!aloneIn || (aloneIn.includes(line.lang) && namesOnly(line, needs))) &&
      !foods.some((food) => isAmong(food, lacks)) &&
      (!nicknamed || hasOneWordName(line)) &&
      (!stacked || isPileOfToppings(line));
    // "Grilled chicken" with tomato and mozzarella has said what it is.
    const isCooked = termsIn(line.name).some(
      ({ meaning }) => meaning?.kind === 'style' && PLATED.includes(meaning.method),
    );
    const rule = !isCooked && !foods.some(isBase) && impliedBy.find(fits);
    return rule ? mentionOf(rule) : undefined;
  }

  /** A "roll" or a "slice" is a different dish for each kind of filling. */
  function dishOfForm({ name, section }) {
    const [ofName, ofTitle] = [closingWords(name), closingWords(section)];
    if (ofName.length + ofTitle.length === 0) return undefined;
    const foods = foodsOn(subjectOf(name));
    const fits = ({ words = [], titles = words, needs, leastNamed = 1 }) =>
      (hasAnyWord(ofName, words) || hasAnyWord(ofTitle, titles)) &&
      foods.length >= leastNamed &&
      hasOneOfEach(foods, needs);
    const rule = !foods.some(isBread) && forms.find(fits);
    return rule ? mentionOf(rule) : undefined;
  }

  return { dishOfFoods, dishOfForm };
}
