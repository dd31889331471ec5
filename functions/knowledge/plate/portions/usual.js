import { isA } from '../../catalog/catalog.js';
import { isBread } from '../../catalog/kinship.js';
import { ownPhrases, termsIn } from '../../line/line.js';
import { createSetting } from './setting.js';
import { endsUnread, isBare } from './telling.js';
import { entryFor, isPizza, lastWord } from './weights.js';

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
export function createUsual({ isBuiltOnDough }, rules) {
  const { isComponent, isFromCounter, isAtTable } = createSetting(rules);

  /** The energy that plates of this one's family or course usually have. */
  function usualKcalOf(plate) {
    const table = rules.usualKcal[plate.course ?? 'unknown'] ?? {};
    const kcal = kcalOfFamily(plate, table) || table.any;
    return plate.line.lang === 'en' ? kcal : kcal * rules.outsideEnglish;
  }

  function shareInSetting(plate, bare) {
    const { dish, course } = plate;
    if (course === 'dessert' && dish && rules.counterSweets.of.includes(lastWord(dish.key)))
      return isFromCounter(plate) ? rules.counterSweets.times : 1;
    if (course !== 'main' || isPizza(dish)) return 1;
    if (!dish || !isBuiltOnDough(dish)) return isComponent(plate) ? rules.component.times : 1;
    if (!bare && isAtTable(plate)) return rules.tableService.times;
    return (isForBreakfast(plate) && dish.generic && entryFor(rules.atBreakfast, dish)) || 1;
  }

  /** How a plate compares with others of its family. */
  function shareOf(plate) {
    const bare = isBare(plate) && (entryFor(rules.bareName, plate.dish) ?? rules.bareName.any);
    return (bare || 1) * shareInSetting(plate, bare);
  }

  return { usualKcalOf, shareOf };
}
