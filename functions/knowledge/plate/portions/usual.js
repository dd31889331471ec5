import { isA } from '../../catalog/catalog.js';
import { isBread } from '../../catalog/kinship.js';
import { ownPhrases, termsIn } from '../../line/line.js';
import { createSetting } from './setting.js';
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

const isForBreakfast = ({ line, namedFoods }) =>
  namedFoods.some(({ key }) => /\b(?:eggs?|breakfast)\b/.test(key)) ||
  termsIn([...ownPhrases(line), ...line.section]).some(
    ({ heading }) => heading?.key === 'breakfast',
  );

/** What plates like this one usually come to, by their family, their name and their setting. */
export function createUsual(recipes, rules) {
  const shareInSetting = createSetting(recipes, rules.settings);

  /** The energy that plates of this one's family or course usually have. */
  function usualKcalOf(plate) {
    const table = rules.usualKcal[plate.course ?? 'unknown'] ?? {};
    const kcal = kcalOfFamily(plate, table) || table.any;
    return plate.line.lang === 'en' ? kcal : kcal * rules.outsideEnglish;
  }

  /** How a plate compares with others of its family. The plainest is never a large one. */
  function shareOf(plate) {
    const { dish, course } = plate;
    const bare = isBare(plate) && (rules.bareName[dish.key] ?? rules.bareName.any);
    const setting = shareInSetting(plate);
    if (setting && !(bare && setting > 1)) return (bare || 1) * setting;
    const early = course === 'main' && dish?.generic && entryFor(rules.atBreakfast, dish);
    return (bare || 1) * (early && isForBreakfast(plate) ? early : 1);
  }

  return { usualKcalOf, shareOf };
}
