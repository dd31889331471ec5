import { OCCASIONAL } from '../catalog/catalog.js';
import { bearingOn, claimsBeside, claimsOfDish, strongest } from './claim-scope.js';
import { isDoubted } from './claim-doubts.js';
import { isFlesh } from '../catalog/kinship.js';
import { isPieceOfMeat } from './meatless.js';
import { subjectOf } from './subject.js';
import { isWorthAWarning } from './recipes.js';

/** Opens a plate's parts into `leaves`: its ingredients with their weights, as its claims leave them. */
export function createOpening({ leavesOf, mainOf }, { applyClaims, deniedBy }, standingOf) {
  function claimsOf(part, { subject, dish }, wide) {
    const about = part.origin === 'recipe' ? subject : part.mention;
    if (!about || (wide.length === 0 && about.phrase.claims.length === 0)) return wide;
    const general = bearingOn(about, subject, wide);
    // A "plant-based burger" has a mock patty, and may well have real cheese.
    const imitable = part.origin !== 'recipe' || isFlesh(part.food) || part.food === mainOf(dish);
    const beside = about.phrase.field === 'section' ? [] : claimsBeside(about);
    return strongest([...general, ...beside.filter(({ key }) => key !== 'mock' || imitable)]);
  }

  function openPart(part, claims, plate) {
    const doubted = claims.length > 0 && isDoubted(part, plate);
    leavesOf(part.food).forEach((inner) => {
      const { food, path } = inner;
      if (!food) plate.incomplete ||= Math.min(inner.standing, part.standing) > OCCASIONAL;
      if (!food || !isWorthAWarning(part, inner)) return;
      const standing = standingOf(inner, part, plate.traits);
      if (standing === undefined) return;
      const leaf = { food, path, part, standing, grams: inner.share * part.grams };
      if (part.meatless && isPieceOfMeat(leaf))
        Object.assign(leaf, { grams: 0, waived: food.tags });
      if (claims.length === 0) plate.leaves.push(leaf);
      else plate.leaves.push(...applyClaims(leaf, claims, plate));
      // What a doubted claim takes out of a dish still gives a low warning.
      if (doubted) plate.leaves.push({ ...leaf, grams: 0, standing: OCCASIONAL });
    });
  }

  return function open(plate, marks) {
    const { subject, line, dish } = plate;
    const namesTheDish = (phrase) =>
      phrase?.field === 'name' || phrase?.mentions.some(({ food }) => dish?.lineage.includes(food));
    const naming = [subject?.phrase, subjectOf(line.name)[0], line.description[0]].filter(
      namesTheDish,
    );
    const wide = strongest(claimsOfDish(line, marks, naming));
    plate.denied = deniedBy(wide);
    plate.parts.forEach((part) => {
      if (part.food) openPart(part, claimsOf(part, plate, wide), plate);
      else plate.incomplete ||= part.standing > OCCASIONAL;
    });
  };
}
