import { DEFINING, OCCASIONAL, isA, isAnyOf } from '../../catalog/catalog.js';
import { areKin, gramsOf, isBread, isDish } from '../../catalog/kinship.js';
import { createPart } from '../part.js';
import { anyOfWords, entryFor, isBeside, isPizza, lastWord, scale, unweigh } from './weights.js';

const isMeat = ({ food }) => isA(food, 'meat');
const isInName = ({ mention, origin }) => origin === 'named' && mention.phrase.field === 'name';
const partsFromRecipe = ({ parts }) =>
  parts.filter(({ food, origin }) => food && origin === 'recipe');

/** Neither "on a hoagie" nor "with egg and cheese" is a second sandwich. */
const isSecondDish = (part) =>
  isBeside(part) && part.mention.phrase.link !== 'in' && !part.mention.term.text.endsWith('cheese');

const isInnerMain = (part) =>
  part.grams > 0 && isDish(part.food) && part.food.course === 'main' && !isSecondDish(part);

/** Weighs what a line puts into its dish. Whatever loses its weight keeps its allergens. */
export function createFillings({ partsOf }, { isBuiltOnDough }, rules) {
  const breadless = anyOfWords(rules.breadless);

  /** A breakfast sandwich "with ham" has no bacon, and nor has an "egg and cheese" one. */
  function swapMeat(plate) {
    const { dish, subject, additions, namedFoods } = plate;
    if (!isAnyOf(dish, rules.anyMeat)) return;
    const { text = '' } = subject.term;
    const listsItsFilling = subject.phrase.field === 'name' && text.includes('egg');
    if (!listsItsFilling && !additions.some((part) => isInName(part) && isMeat(part))) return;
    const isNamed = ({ food }) =>
      text.includes(lastWord(food.key)) || namedFoods.some((named) => areKin(named, food));
    unweigh(partsFromRecipe(plate).filter((part) => isMeat(part) && !isNamed(part)));
  }

  /** A sandwich "on a bagel" has more bread than one on an English muffin. */
  function swapBread(plate) {
    const { dish, parts } = plate;
    if (dish.course !== 'main' || isPizza(dish) || dish.pieces > 1) return;
    const named = parts.find((part) => isInName(part) && entryFor(rules.breads, part.food));
    const own =
      named && partsFromRecipe(plate).find(({ food, grams }) => isBread(food) && grams > 0);
    if (!own || areKin(own.food, named.food) || !isBuiltOnDough(dish)) return;
    unweigh([own]);
    named.grams = entryFor(rules.breads, named.food);
  }

  /** Salami is a few slices on a pizza, but all that there is in a salami sandwich. */
  function fillWithMeat({ dish, parts }) {
    if (!dish.generic || !isAnyOf(dish, rules.deli.dishes)) return;
    const weighed = parts.filter(({ food, grams }) => food && grams > 0);
    const meats = weighed.filter(isMeat);
    const hasMore = ({ food }) => isDish(food) || isAnyOf(food, rules.deli.except);
    if (!weighed.some(hasMore)) scale(meats, Math.max(1, rules.deli.grams / gramsOf(meats)));
  }

  /** What a dish has besides its bread, its sides and what the line names in its place. */
  function insideOf(dish, { parts }) {
    const named = parts.filter(({ mention, grams }) => mention && grams > 0);
    const isNamed = (part) =>
      named.some((other) => areKin(other.food, part.food) || (isMeat(other) && isMeat(part)));
    return partsOf(dish)
      .filter(({ food, grams }) => food && grams > 0 && !isBread(food) && food.course !== 'side')
      .filter((part) => !isNamed(part))
      .map((part) =>
        createPart({ ...part, standing: OCCASIONAL }, { origin: 'cooking', of: dish }),
      );
  }

  /** A "club wrap" has what is in a club sandwich, and neither its bread nor a filling of its own. */
  function unwrap(plate) {
    const { dish, parts, additions } = plate;
    const inner = !isPizza(dish) && isBuiltOnDough(dish) && additions.find(isInnerMain);
    if (!inner || !partsOf(inner.food).some(({ food }) => food && isBread(food))) return;
    unweigh([inner]);
    if (!dish.generic || dish.course !== 'main') return;
    const filling = insideOf(inner.food, plate);
    scale(filling, Math.min(1, rules.unwrapped / gramsOf(filling)));
    const isFiller = ({ food, standing }) => standing < DEFINING && !isBread(food);
    unweigh(partsFromRecipe(plate).filter(isFiller));
    parts.push(...filling);
  }

  function fitFilling(plate) {
    if (!plate.dish) return;
    swapMeat(plate);
    fillWithMeat(plate);
    unwrap(plate);
    swapBread(plate);
  }

  /** The bun of a lettuce-wrapped burger. */
  function breadLeftOff(plate) {
    const { dish, line } = plate;
    const isLeftOff = dish && breadless.test(line.texts.name) && isBuiltOnDough(dish);
    return isLeftOff ? partsFromRecipe(plate).filter(({ food }) => isBread(food)) : [];
  }

  return { fitFilling, breadLeftOff };
}
