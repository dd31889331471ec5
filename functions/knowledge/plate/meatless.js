import { DEFINING, OCCASIONAL, isA, isAnyOf } from '../catalog/catalog.js';
import { isAmong, isFlesh } from '../catalog/kinship.js';
import { isInLiquid } from './recipes.js';

/** A stock or a little bacon may well stay when the rest of the meat goes. */
export const isPieceOfMeat = ({ food, path }) =>
  isFlesh(food) && isA(food, 'meat') && !isA(food, 'cured meat') && !isInLiquid(path);

/**
 * Marks a dish or a sauce as `meatless` when a plant is named in its meat's place: "jackfruit
 * carnitas", "vegetable gumbo". Its fish and shellfish stay, since they are allergens.
 */
export function createMeatless({ holds, leavesOf }, rules) {
  const { insteadOfMeat, keepTheirMeat, cuisineOfLanguage } = rules;

  function plantInPlaceOfMeat(mention, { subject }) {
    const { food, term, phrase } = mention;
    const others = phrase.mentions.filter((one) => one !== mention).map((one) => one.food);
    const meats = leavesOf(food).filter((leaf) => leaf.food && isPieceOfMeat(leaf));
    const isNamed = (meat) =>
      term.lang === 'en'
        ? meat.food.lineage.some(({ key }) => term.text.includes(key))
        : meat.standing === DEFINING;
    if (meats.length === 0 || others.some(isFlesh) || (!food.generic && meats.some(isNamed)))
      return undefined;
    const isOpen = meats.every((meat) => meat.standing < DEFINING) && !isAnyOf(food, keepTheirMeat);
    const kinds = [
      ...insteadOfMeat.always,
      ...(isOpen ? insteadOfMeat.usually : []),
      ...(isOpen && food.generic && mention !== subject ? insteadOfMeat.inFamilies : []),
    ];
    const isNew = (plant) => plant.role !== 'starch' && !holds(food, plant);
    return others.find((one) => one.key === 'vegetable' || (isAmong(one, kinds) && isNew(one)));
  }

  return function dropMeat(plate, mention) {
    // Asian cooks put meat and vegetables in the same dumpling.
    if (mention.food.kind === 'ingredient' || cuisineOfLanguage[plate.line.lang]) return;
    const plant = mention.phrase.mentions.length > 1 && plantInPlaceOfMeat(mention, plate);
    if (!plant) return;
    const takesBacon = plant.key === 'vegetable' || plant.role === 'protein';
    for (const part of plate.parts) {
      if (!part.food || (part.origin === 'recipe' ? plate.subject : part.mention) !== mention)
        continue;
      part.meatless = true;
      if (
        isPieceOfMeat({ food: part.food, path: [] }) ||
        (takesBacon && isA(part.food, 'cured meat'))
      )
        Object.assign(part, { grams: 0, standing: OCCASIONAL });
    }
  };
}
