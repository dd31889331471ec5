import { OCCASIONAL, isFood } from '../catalog/catalog.js';
import { areKin, isKindOf } from '../catalog/kinship.js';

/**
 * Only what the kitchen adds by hand can be left out: the anchovy stays in the dressing. Outside the
 * name, "no egg" may be an offer in words that we do not know, so the egg still gives a low warning.
 */
export function leaveOut(plate, phrases) {
  const isImplied = (part) => part.food && !part.mention;
  for (const food of new Set(phrases.flatMap(({ omitted }) => omitted).filter(isFood))) {
    const isLeftOut = (part) => isImplied(part) && isKindOf(part.food, food);
    const isCertain = plate.line.name.some(({ omitted }) => omitted.includes(food));
    if (isCertain) plate.parts = plate.parts.filter((part) => !isLeftOut(part));
    for (const part of plate.parts.filter(isLeftOut)) part.standing = OCCASIONAL;
    // "No dressing" surely saves its weight, but we cannot be sure which of our parts it means.
    for (const part of plate.parts.filter(isImplied)) {
      const alike =
        food.kind === 'sauce' && part.food.kind === 'sauce' && part.food.role === food.role;
      if (alike || areKin(part.food, food)) part.grams = 0;
    }
  }
}
