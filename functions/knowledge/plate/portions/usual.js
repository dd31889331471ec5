import { isA } from '../../catalog/catalog.js';
import { isBread } from '../../catalog/kinship.js';
import { ownPhrases, termsIn } from '../../line/line.js';
import { endsUnread, isBare } from './telling.js';
import { entryFor } from './weights.js';

const LIGHTEST_BASE = 120;

/** Carbonara is of the family of pasta, and chicken in a pita of that of sandwiches. */
function kcalOfFamily(plate, table) {
  const { dish, lead, parts, namedFoods, course } = plate;
  if (endsUnread(plate)) return undefined;
  const isPasta = parts.some(({ food, grams }) => grams > LIGHTEST_BASE && isA(food, 'pasta'));
  // A dessert of no dish, such as "Raspberry", may have "cone" or "ice cream" anywhere in its line.
  const isOpen = course === 'dessert' && (!dish || dish.key === course);
  const told = isOpen
    ? namedFoods.findLast((food) => food.role !== 'fruit' && entryFor(table, food))
    : undefined;
  return (
    entryFor(table, told) ||
    entryFor(table, dish ?? lead) ||
    (isPasta && table.pasta) ||
    (lead && isBread(lead) && table.sandwich)
  );
}

/** The energy that plates of this one's family or course usually have. */
export function usualKcalOf(plate, { usualKcal, outsideEnglish }) {
  const table = usualKcal[plate.course] ?? {};
  const kcal = kcalOfFamily(plate, table) || table.any;
  return plate.line.lang === 'en' ? kcal : kcal * outsideEnglish;
}

const isForBreakfast = ({ line, namedFoods }) =>
  namedFoods.some(({ key }) => /\b(?:eggs?|breakfast)\b/.test(key)) ||
  termsIn([...ownPhrases(line), ...line.section]).some(
    ({ heading }) => heading?.key === 'breakfast',
  );

/** How much less than others of its family a plate is, for being its plainest or for breakfast. */
export function modestyOf(plate, { bareName, atBreakfast }) {
  const { dish } = plate;
  const bare = isBare(plate) && (entryFor(bareName, dish) ?? bareName.any);
  const early = dish?.generic && isForBreakfast(plate) && entryFor(atBreakfast, dish);
  return (bare || 1) * (early || 1);
}
