import { isA } from '../catalog/catalog.js';
import { isBread, isDish, isFlesh } from '../catalog/kinship.js';

const FROM_ANIMALS = ['dairy', 'egg', 'fish', 'shellfish'];

const animalAllergensOf = ({ allergens }) =>
  allergens.filter((code) => FROM_ANIMALS.includes(code));

/** Kitchens buy or make a version of these by itself: "vegan pesto", "vegan sausage". */
const isSwappedAlone = (food) =>
  (food.kind === 'sauce' && food.role === 'sauce') ||
  isFlesh(food) ||
  Boolean(food.main) ||
  animalAllergensOf(food).length > 0;

const isBaseOfDish = ([{ food }], phrases) =>
  (isBread(food) || isA(food, 'pasta')) &&
  phrases.some(({ mentions }) => mentions.some((mention) => isDish(mention.food)));

/** "Vegan chicken" is one food, but a "vegan chicken burger" is likely vegan throughout. */
const isVeganInBread = ([filling, dish, another]) =>
  filling?.food.key === 'mock meat' &&
  filling.term.text.startsWith('vegan ') &&
  ['burger', 'sandwich', 'wrap'].includes(dish?.food.key) &&
  !another;

/**
 * Ties a claim `only` to the food right after it, where the rest may be the ordinary kind: the egg
 * of a "vegan sausage and egg muffin", or the chicken of a "gluten-free bun fried chicken sandwich".
 */
export function createClaimNarrowing({ find }) {
  function foodsSpelledIn({ food, term }) {
    const words = isDish(food) && term.lang === 'en' ? term.text.split(' ') : [];
    return words.length > 1 ? words.flatMap((word) => find(word) ?? []) : [food];
  }

  function hasAnotherAnimalFood(mentions) {
    const [first, ...later] = mentions.flatMap(foodsSpelledIn);
    const isAnother = (code) => !first.allergens.includes(code);
    return later.flatMap(animalAllergensOf).some(isAnother) && isSwappedAlone(first);
  }

  return function narrowClaims({ claims, mentions }, at, phrases) {
    for (const claim of claims) {
      const following = mentions.filter((mention) => mention.at > claim.at);
      const isSpent = claim.key === 'gluten-free' ? isBaseOfDish : hasAnotherAnimalFood;
      if (following.length === 0 || !isSpent(following, phrases.slice(at))) continue;
      [claim.only] = following;
      // Inside the name of a dish, it is the meat that is imitated.
      if (isDish(claim.only.food) && claim.key === 'vegan') claim.key = 'mock';
    }
    if (isVeganInBread(mentions)) claims.push({ key: 'vegan', stated: true, at: -1 });
  };
}
