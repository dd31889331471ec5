import { DEFINING, OCCASIONAL, isAnyOf } from '../catalog/catalog.js';
import { areKin, isBread, isDish, isFlesh, isKindOf } from '../catalog/kinship.js';

/** The most bacon, egg or anchovy that takes the place of a dish's meat, and the least meat that takes theirs. */
const TOPPING_GRAMS = 60;

const isUsualInRecipe = ({ origin, food, standing }) =>
  origin === 'recipe' && food && standing > OCCASIONAL;

// Three degrees of taking a recipe's part away. Each gives the weight that it frees.

function takeWeight(part) {
  const { grams } = part;
  part.grams = 0;
  return grams;
}

function demote(part) {
  part.standing = OCCASIONAL;
  return takeWeight(part);
}

function remove(part, { parts }) {
  parts.splice(parts.indexOf(part), 1);
  return part.grams;
}

/** Whether a phrase says what kind of dish it is, rather than what comes in or with it. */
const qualifies = ({ field, governor }) => field !== 'description' && !governor;

const isAnother = ({ link }) => ['and', 'or', 'slash'].includes(link);

const isMeatless = (food) =>
  ['vegetable', 'fruit', 'sweet'].includes(food.role) ||
  isAnyOf(food, ['cheese', 'potato', 'sweet potato']);

const areStarches = (...foods) =>
  foods.every(({ kind, role }) => kind === 'ingredient' && role === 'starch');

/** Lets a named food take the place of a part of the recipe. */
export function createReplacement(
  { holds, isBuiltOnProtein, mainOf, servingOf },
  { interchangeable, toppings, keepTheirMeat, carriers },
) {
  function outranksMain({ dish, namedFoods }, { food, phrase }, main) {
    // A curry is of whatever is named, but a burger keeps its beef under mushrooms or bacon.
    const open = dish.generic && main.standing < DEFINING && !isAnyOf(dish, keepTheirMeat);
    if (food.role === 'protein') {
      if (main.food.role === 'starch') return false;
      const described = isFlesh(food) && main.standing < DEFINING;
      return open || (!isAnyOf(food, toppings) && (qualifies(phrase) || described));
    }
    if (open && qualifies(phrase) && areStarches(food, main.food)) return true;
    if (!qualifies(phrase) || namedFoods.some(({ role }) => role === 'protein')) return false;
    if (isDish(food) && isAnyOf(dish, keepTheirMeat) && !isBuiltOnProtein(food)) return false;
    return isDish(food)
      ? food.course !== 'side' && !isAnyOf(food, carriers)
      : food.key === 'vegetable' || (open && isMeatless(food));
  }

  /** The "patty" or "steak" in a sandwich's description is its beef again. */
  function repeatsMain({ subject }, { food, phrase }, main) {
    const isMadeOfIt = food.kind !== 'ingredient' && holds(food, main.food);
    const isCentrepiece = isDish(food) ? food.course !== 'side' : food.role === 'protein';
    return isMadeOfIt && isCentrepiece && phrase !== subject.phrase;
  }

  function displaceMain(plate, { food, phrase }, main) {
    const { generic } = plate.dish;
    const chosen = qualifies(phrase) && food.role === 'protein';
    if (main.food.kind === 'ingredient' && main.food.allergens.length === 0) {
      return chosen ? remove(main, plate) : demote(main);
    }
    // A main that may be an allergen needs more: mango ceviche and chicken crab cakes keep theirs.
    if (!generic && main.standing === DEFINING) return undefined;
    if (chosen) return remove(main, plate);
    const another =
      food.key === 'vegetable' ||
      (isDish(food) && qualifies(phrase) && Boolean(mainOf(food))) ||
      (generic && (isFlesh(food) || areStarches(food, main.food)));
    return another ? demote(main) : takeWeight(main);
  }

  /** A burrito has less bacon in it than beef, and a breakfast roll more sausage than bacon. */
  function gramsInPlaceOf(main, food, freed) {
    if (isAnyOf(food, toppings)) return Math.min(freed, Math.max(TOPPING_GRAMS, servingOf(food)));
    return isAnyOf(main.food, toppings) ? Math.max(freed, TOPPING_GRAMS) : freed;
  }

  /** The chicken of "chicken pad thai" for its shrimp, and the vegetables of "vegetable curry". */
  function asMain(plate, mention, parts) {
    const { food, phrase } = mention;
    const mainFood = mainOf(plate.dish);
    const main = mainFood && parts.find((part) => part.food === mainFood);
    const elsewhere = phrase.field === 'note' || (phrase.title && phrase.mentions.length === 1);
    if (!main || phrase.optional || elsewhere) return undefined;
    const rivals = qualifies(phrase) ? [main] : parts;
    if (rivals.some((part) => areKin(part.food, food))) return undefined;
    if (repeatsMain(plate, mention, main)) return 0;
    // "Chicken and fish pie" and "steak and lobster" have both.
    const follows = phrase.field === 'name' && isAnother(phrase) && !plate.subject.phrase.link;
    const joins = follows || (plate.subject.phrase.link === 'and' && !plate.dish.generic);
    if (joins || !outranksMain(plate, mention, main)) return undefined;
    if (holds(main.food, food)) return 0;
    const freed = displaceMain(plate, mention, main);
    return freed && gramsInPlaceOf(main, food, freed);
  }

  /** Cheddar for the recipe's cheese, penne for its spaghetti, oat milk for its milk. */
  function asKin(plate, { food, phrase }, parts) {
    const inName = phrase.field === 'name' && !phrase.bracketed;
    const sure =
      !(
        phrase.optional ||
        phrase.choice ||
        phrase.offered ||
        (inName && isAnother(phrase) && phrase !== plate.subject.phrase)
      ) &&
      (inName || ['with', 'in'].includes(phrase.link));
    const kin = parts.find((part) => areKin(part.food, food));
    if (kin) {
      // A narrower ingredient has every allergen of the broader one; a narrower recipe need not.
      const losesNothing = food.kind === 'ingredient' && phrase.claims.length === 0;
      return isKindOf(food, kin.food) && (sure || losesNothing) ? remove(kin, plate) : 0;
    }
    const family = interchangeable.find((keys) => isAnyOf(food, keys));
    const sibling = family && parts.find((part) => isAnyOf(part.food, family));
    if (!sibling) return undefined;
    if (!sure) return 0;
    if (plate.course === 'drink') return remove(sibling, plate);
    // Coconut milk beside a flan may be poured over it.
    if (family.includes('milk')) return phrase.governor ? undefined : demote(sibling);
    return inName ? remove(sibling, plate) : demote(sibling);
  }

  /** A second sauce or bread is mostly the recipe's own by another name, so it adds no weight. */
  function asRole(plate, { food }, parts) {
    if (!isBread(food) && (food.kind !== 'sauce' || food.role !== 'sauce')) return undefined;
    const own = parts.find((part) => part.food.kind === 'sauce' && part.food.role === food.role);
    if (!own?.grams) return undefined;
    return plate.dish.generic && own.standing < DEFINING && !isBread(food) ? takeWeight(own) : 0;
  }

  /** The grams that a mention takes over, or undefined when it replaces nothing. */
  return function replace(plate, mention) {
    if (!plate.dish) return undefined;
    const parts = plate.parts.filter(isUsualInRecipe);
    return (
      asMain(plate, mention, parts) ?? asKin(plate, mention, parts) ?? asRole(plate, mention, parts)
    );
  };
}
