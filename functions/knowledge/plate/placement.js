import { DEFINING, isA, isAnyOf } from '../catalog/catalog.js';
import { mentionsIn } from '../line/line.js';
import { areKin, isDish, isDrink, isFlesh, isJustSauce, roleOf } from '../catalog/kinship.js';
import { namedPart } from './part.js';
import { createReplacement } from './replacement.js';
import { headFirst, isNarrowed, subjectOf } from './subject.js';

/** Grams of a food that only flavours a sauce, and of a dish that goes into another. */
const FLAVOURING = 12;
const FILLING = 130;
const FILLING_OF_DOUGH = 60;
/** How much of its own portion a dish has when it is served beside another. */
const SHARE_AS_SIDE = 0.85;
const SHARE_AS_PARTNER = 0.5;
/** A description with this many foods is a list of what is in the dish. */
const LIST = 3;

/** "Lobster sauce" puts no lobster on the plate, in the sense of weight or of a main. */
function onlyFlavoursSauce(mention) {
  const [first] = headFirst(mention.phrase.mentions);
  const { role } = first.food;
  if (first !== mention && isA(first.food, 'beer')) return true;
  if (first === mention || !['fat', 'sauce', 'liquid'].includes(role)) return false;
  return isJustSauce(first.food) || role === 'fat' || !isFlesh(mention.food);
}

/** Whether a line puts this food on the plate, or only explains what is there already. */
function isServed({ line, course }, { food, phrase, term }) {
  if (phrase.field !== 'description')
    return phrase.field !== 'otherName' && phrase.governor !== 'without';
  if (phrase.optional || phrase.title || (isDish(food) && term.heading)) return false;
  // Which side a diner will choose is not known, and menus leave it out of their own figures.
  if (phrase.governor === 'choice of') return food.role === 'protein';
  if (phrase.governor) return !['contains', 'without', 'no'].includes(phrase.governor);
  if (food.course === 'side' && course === 'main') return true;
  const isListed = (one) => !isDish(one.food) || one.food.course === 'side';
  return mentionsIn(line.description).filter(isListed).length >= LIST && isListed({ food });
}

/** A food that was named before, or that is offered instead of one, is flagged but not weighed. */
function isCounted({ parts }, { food, phrase }) {
  const isChoice = phrase.choice || (phrase.link === 'slash' && phrase.field === 'name');
  const isAlternative = (part) => roleOf(part.food) === roleOf(food) || part.mention.phrase.choice;
  return parts.some(
    (part) =>
      part.origin === 'named' &&
      (areKin(part.food, food) ||
        (food.key === 'meat' && isA(part.food, 'meat')) ||
        (isChoice && isAlternative(part))),
  );
}

/** Puts each food that a line names onto the plate. */
export function createPlacement(recipes, rules) {
  const { holds, hasDough, isBuiltOnProtein, leavesOf, restates, servingOf, inPassing } = recipes;
  const replace = createReplacement(recipes, rules);

  /** A dish that is named in the same breath as the head: "meatball sub", "wings, teriyaki". */
  function gramsAsFilling(dish, food) {
    const isNamesake =
      isDrink(food) || (food.course === 'dessert' && isAnyOf(dish, rules.carriers));
    if (isNamesake || !(dish.generic || isAnyOf(dish, rules.carriers))) return 0;
    // The head brings the bread or the batter.
    const isOnlyItsFilling = hasDough(food) || food.course === 'dessert';
    return Math.min(servingOf(food), isOnlyItsFilling ? FILLING_OF_DOUGH : FILLING);
  }

  function gramsAdded({ dish, subject }, mention) {
    const { food, phrase } = mention;
    if (dish && food.role !== 'protein' && holds(dish, food)) return 0;
    if (onlyFlavoursSauce(mention)) return Math.min(FLAVOURING, servingOf(food));
    if (!isDish(food)) return servingOf(food);
    const isLinked = phrase.link || (phrase.field === 'description' && food.course === 'side');
    if (phrase === subject?.phrase || !isLinked) return dish ? gramsAsFilling(dish, food) : 0;
    if (food.course === 'side' && !phrase.bracketed) return servingOf(food) * SHARE_AS_SIDE;
    // "Pho (noodle soup)" and "Wings, teriyaki" are each one dish.
    const explains = !phrase.governor && (phrase.bracketed || (dish && phrase.link === 'comma'));
    return explains ? 0 : servingOf(food) * SHARE_AS_PARTNER;
  }

  /** The risotto of "Duck confit: risotto, peas" is served with the duck. */
  const hasOwnStarch = (family, dish) =>
    isBuiltOnProtein(dish) &&
    leavesOf(family).some(
      ({ food, standing }) =>
        standing === DEFINING &&
        food?.role === 'starch' &&
        food.allergens.length === 0 &&
        !holds(dish, food),
    );

  /** The parts of a dish that is named only to say what the head is; undefined for any other. */
  function asExplanation({ dish, subject, line }, { food, phrase, term }) {
    if (rules.vessels.includes(food.key) || dish?.lineage.includes(food)) return [];
    if (!food.generic || phrase.governor) return undefined;
    const opens = phrase.field !== 'name' && phrase === subjectOf(line[phrase.field])[0];
    if (dish && (opens || phrase === subject.phrase) && restates(food, dish)) return [];
    // "Dumplings in syrup" under "Gulab jamun" adds no pork dumplings.
    const explains =
      (opens && dish && !dish.generic && !hasOwnStarch(food, dish)) ||
      (phrase.field !== 'name' && term.heading);
    return explains ? inPassing(food) : undefined;
  }

  return function place(plate, mention) {
    const { food, phrase, term } = mention;
    if (isNarrowed(mention) && !isA(food, 'seafood')) return;
    const explanation = isDish(food) && asExplanation(plate, mention);
    if (explanation) {
      plate.parts.push(...explanation);
    } else if (phrase.doubt || term.unsure || isCounted(plate, mention)) {
      plate.parts.push(namedPart(mention, 0));
    } else {
      const taken = onlyFlavoursSauce(mention) ? undefined : replace(plate, mention);
      const part = namedPart(
        mention,
        taken ?? (isServed(plate, mention) ? gramsAdded(plate, mention) : 0),
      );
      plate.parts.push(part);
      if (taken === undefined) plate.additions.push(part);
    }
  };
}
