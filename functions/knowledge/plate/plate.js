import { DEFINING, USUAL } from '../catalog/catalog.js';
import { mentionsIn, ownPhrases } from '../line/line.js';
import { readQuantities } from '../line/quantities.js';
import { createClaims } from './claims.js';
import { createCooking } from './cooking.js';
import { courseOf, courseOfLead, headingOf, smallerCourseOf } from './course.js';
import { cuisineNamed } from './cuisine.js';
import { createGarnishes } from './garnishes.js';
import { createHabits } from './habits.js';
import { createHeadFinder } from './head.js';
import { createMeatless } from './meatless.js';
import { leaveOut } from './omissions.js';
import { createOpening } from './opening.js';
import { createPart, namedPart, rivalParts } from './part.js';
import { createPlacement } from './placement.js';
import { createPortions } from './portions/portions.js';
import { createRecipes } from './recipes.js';
import { createSectionLender } from './section.js';
import { createStyling } from './styles.js';
import { traitsOf } from './traits.js';
import { createTwins } from './twins.js';

/** Past this many, a line is no dish: further foods are checked for allergens but not weighed. */
const MOST_FOODS = 60;

/**
 * Composes a line into a plate: the `parts` of its dish, changed by what the line names, leaves
 * out and claims, and opened into `leaves`, its ingredients with their weights.
 */
export function createComposer({ catalog, rules }) {
  const recipes = createRecipes(catalog);
  const settleTwins = createTwins(catalog, rules.plates);
  const findHead = createHeadFinder(catalog, recipes, rules.plates);
  const { cook, courseAlone } = createCooking(recipes, rules.plates);
  const place = createPlacement(recipes, rules.plates);
  const dropMeat = createMeatless(recipes, rules.plates);
  const lendFromSection = createSectionLender(recipes);
  const garnishesOf = createGarnishes(recipes, rules.plates);
  const applyStyles = createStyling(recipes);
  const applyPortions = createPortions(catalog, recipes, rules.portions);
  const open = createOpening(
    recipes,
    createClaims(catalog, rules.claims),
    createHabits(catalog, rules.habits),
  );

  const recipeOf = (dish, firmest) =>
    catalog
      .partsOf(dish)
      .map(({ food, grams, standing }) =>
        createPart(
          { food, grams, standing: Math.min(standing, firmest) },
          { origin: 'recipe', of: dish },
        ),
      );

  function startPlate(line, { head, lead, implied = false, guessed = false }, cuisine) {
    const dish = head?.food;
    const ownCourse = dish?.course ?? (lead && courseOfLead(courseAlone(lead.food), line));
    const heading = headingOf(line, smallerCourseOf(dish) ?? ownCourse);
    return {
      line,
      dish,
      implied,
      lead: lead?.food,
      subject: head ?? lead,
      heading,
      ownCourse,
      course: courseOf({ line, dish, ownCourse, heading }),
      cuisine: cuisineNamed(line) ?? cuisine ?? rules.plates.cuisineOfLanguage[line.lang],
      namedFoods: [...new Set(mentionsIn(ownPhrases(line)).map(({ food }) => food))],
      amounts: readQuantities(line),
      methods: new Set([dish?.method]),
      parts: dish ? recipeOf(dish, implied ? USUAL : DEFINING) : [],
      /** The parts that were added to the recipe, rather than put in place of one of its own. */
      additions: [],
      traits: new Set(),
      leaves: [],
      /** The allergens that a claim rules out for the whole dish. */
      denied: [],
      /** The dish is a guess, or its recipe refers to a food that the data does not define. */
      incomplete: guessed,
    };
  }

  return function compose(line, { marks = [], cuisine }) {
    settleTwins(line);
    const found = findHead(line);
    const plate = startPlate(line, found, cuisine);
    const phrases = [...ownPhrases(line), ...line.note];
    cook(plate);
    const mentions = mentionsIn(phrases);
    mentions.forEach((mention, i) => {
      if (i >= MOST_FOODS) plate.parts.push(namedPart(mention, 0));
      else if (mention !== plate.subject) place(plate, mention);
    });
    for (const mention of mentions.slice(0, MOST_FOODS)) dropMeat(plate, mention);
    for (const phrase of phrases) plate.parts.push(...rivalParts(phrase));
    lendFromSection(plate, found);
    plate.parts.push(...garnishesOf(plate));
    applyStyles(plate, line.section.length === 1 ? [...phrases, ...line.section] : phrases);
    applyPortions(plate);
    leaveOut(plate, phrases);
    plate.traits = traitsOf(plate, rules.habits);
    open(plate, marks);
    return plate;
  };
}
