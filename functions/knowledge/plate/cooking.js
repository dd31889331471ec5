import { OCCASIONAL } from '../catalog/catalog.js';
import { isAmong } from '../catalog/kinship.js';
import { cuisineWordOf } from './cuisine.js';
import { namedPart } from './part.js';

const FATLESS = ['steamed', 'boiled', 'raw'];
const DRY = [...FATLESS, 'grilled', 'roasted', 'baked'];
const UNSEASONED_COURSES = ['dessert', 'drink'];
export const OF_ITS_KIND = 'dishes of this kind';

const stylesOf = ({ name }) => name.flatMap(({ styles }) => styles);

/** "Rice" alone is plain rice. */
const isPlain = ({ lead, namedFoods, line }) =>
  namedFoods.every(({ role, course }) => role === lead.role || course === 'side') &&
  stylesOf(line).every(({ usual, occasional }) => !usual && !occasional);

/** Steamed corn or a boiled egg seldom gets the cuisine's sauces. */
const isBareSide = (plate) =>
  isAmong(plate.lead, ['vegetable', 'starch', 'egg']) &&
  plate.ownCourse === 'side' &&
  isPlain(plate) &&
  !cuisineWordOf(plate.line) &&
  stylesOf(plate.line).every(({ method }) => !method || DRY.includes(method));

/** What a kitchen does that a line does not spell out, as data/rules/plates.yaml says. */
export function createCooking({ partsOfRule, servingOf }, { alone, seasoning }) {
  const seasoningOf = (cuisine) =>
    Object.hasOwn(seasoning, cuisine) ? seasoning[cuisine] : undefined;

  function ruleAlone(food) {
    const family = food.lineage.find(
      (kin) => kin.role === food.role && Object.hasOwn(alone, kin.key),
    );
    return alone[family?.key ?? food.role] ?? {};
  }

  function seasoningOfLead(plate, rule) {
    const local = seasoningOf(rule.alwaysWestern ? cuisineWordOf(plate.line) : plate.cuisine);
    const parts = partsOfRule(local ?? rule.western, OF_ITS_KIND, plate.line.lang);
    if (!local || !isBareSide(plate)) return parts;
    return parts.map((part) => ({ ...part, grams: 0, standing: OCCASIONAL }));
  }

  /** With no recipe to follow, the lead food is cooked the way its kind and its cuisine are. */
  function cookLead(plate) {
    const { lead, subject, course, line, parts } = plate;
    const rule = ruleAlone(lead);
    const raw = lead.kind === 'ingredient';
    parts.push(namedPart(subject, (raw && rule.grams) || servingOf(lead) * (rule.times ?? 1)));
    const unseasoned = !rule.course || UNSEASONED_COURSES.includes(course);
    if (!raw || unseasoned || (!rule.usual && isPlain(plate))) return;
    const added = [...partsOfRule(rule, OF_ITS_KIND), ...seasoningOfLead(plate, rule)];
    // The oil that sautéing brings is all that a vegetable gets.
    const without = lead.role === 'vegetable' ? [...FATLESS, 'pan-fried'] : FATLESS;
    const unoiled = stylesOf(line).some(({ method }) => without.includes(method));
    parts.push(...added.filter(({ food }) => !unoiled || food?.key !== 'vegetable oil'));
  }

  /** An "Asian salad" is seasoned the way that cuisine is. */
  function seasonDish({ dish, line, course, parts }) {
    if (seasoningOf(dish.cuisine) || UNSEASONED_COURSES.includes(course)) return;
    const cuisine = cuisineWordOf(line);
    parts.push(...partsOfRule(seasoningOf(cuisine), `${cuisine} dishes`));
  }

  return {
    courseAlone: (food) => ruleAlone(food).course,
    cook(plate) {
      if (plate.dish) seasonDish(plate);
      else if (plate.lead) cookLead(plate);
    },
  };
}
