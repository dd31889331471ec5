import { DEFINING, OCCASIONAL, isA, isAnyOf } from '../../catalog/catalog.js';
import { areKin, gramsOf, isBread, isDish } from '../../catalog/kinship.js';
import { createPart } from '../part.js';
import { anyOfWords, isBeside, isPizza, lastWord, scale, unweigh } from './weights.js';

const isMeat = ({ food }) => isA(food, 'meat');
const recipeParts = ({ parts }) => parts.filter(({ food, origin }) => food && origin === 'recipe');

const isInnerMain = (part) =>
  part.grams > 0 && isDish(part.food) && part.food.course === 'main' && !isBeside(part);

/** Weighs what a line puts into its dish. Whatever loses its weight keeps its allergens. */
export function createFillings({ partsOf }, { isBuiltOnDough }, rules) {
  const breadless = anyOfWords(rules.breadless);

  /** The ham of "breakfast sandwich with ham" is there instead of its bacon. */
  function swapMeat(plate) {
    const { dish, subject, additions } = plate;
    const isChosen = (part) => part.mention.phrase.field === 'name' && isMeat(part);
    if (!isAnyOf(dish, rules.anyMeat) || !additions.some(isChosen)) return;
    const isUnnamed = ({ food }) => !subject.term.text.includes(lastWord(food.key));
    unweigh(recipeParts(plate).filter(isMeat).filter(isUnnamed));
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
    const isWrapper = dish.generic && dish.course === 'main' && !isPizza(dish);
    const inner = isWrapper && isBuiltOnDough(dish) && additions.find(isInnerMain);
    if (!inner || !partsOf(inner.food).some(({ food }) => food && isBread(food))) return;
    const filling = insideOf(inner.food, plate);
    scale(filling, Math.min(1, rules.unwrapped / gramsOf(filling)));
    const isFiller = ({ food, standing }) => standing < DEFINING && !isBread(food);
    unweigh([inner, ...recipeParts(plate).filter(isFiller)]);
    parts.push(...filling);
  }

  function fitFilling(plate) {
    if (!plate.dish || plate.additions.length === 0) return;
    swapMeat(plate);
    unwrap(plate);
  }

  /** The bun of a lettuce-wrapped burger. */
  function breadLeftOff(plate) {
    const { dish, line } = plate;
    const isLeftOff = dish && breadless.test(line.texts.name) && isBuiltOnDough(dish);
    return isLeftOff ? recipeParts(plate).filter(({ food }) => isBread(food)) : [];
  }

  return { fitFilling, breadLeftOff };
}
