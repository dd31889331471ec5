import { isA, isAnyOf } from './catalog.js';

export const isDish = (food) => food.kind === 'dish';

export const roleOf = (food) => food.role ?? 'dish';

export const isMeatOrSeafood = (food) => isAnyOf(food, ['meat', 'fish', 'shellfish']);

export const isFlesh = (food) => food.role === 'protein' && isMeatOrSeafood(food);

/** Bread, dough or a wrapper. */
export const isBread = (food) => food.kind === 'sauce' && food.role === 'starch';

/** The bare word, which takes its flavour from the food beside it. */
export const isJustSauce = (food) => isA(food, 'sauce');

export const isDrink = (food) => food.course === 'drink' || food.role === 'drink';

/** A food that goes on or in something, and is no plate by itself. */
export const isFlavour = (food) => ['topping', 'sauce', 'seasoning', 'fat'].includes(food.role);

export const isTopping = (food) => isFlavour(food) || isAnyOf(food, ['cured meat', 'honey']);

/** Whether a food has one of these roles, or descends from one of these keys. */
export const isAmong = (food, kinds) => kinds.includes(roleOf(food)) || isAnyOf(food, kinds);

/** Cheddar is a kind of cheese. Ketchup descends from tomato too, but is not a kind of it. */
export const isKindOf = (food, broader) =>
  food.lineage.includes(broader) && roleOf(food) === roleOf(broader);

export const areKin = (a, b) => isKindOf(a, b) || isKindOf(b, a);

export const gramsOf = (parts) => parts.reduce((sum, { grams }) => sum + grams, 0);
