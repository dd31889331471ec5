/** Lines that only say how they differ from the dish over them, and so hold all that it does. */
import { VARIANT, WORDS, anyOf, wordIn } from './words.js';

const AS_ABOVE = wordIn(WORDS.asAbove);
const OPENS_AS_VARIANT = new RegExp(`^〃|^${anyOf(WORDS.variantStarts)} | ["〃](?: ["〃])+$`, 'iu');

/** One plain meat may be a dish, under another whose price was not read. */
const FEWEST_FILLINGS = 2;

const refersUp = ({ name, description }) =>
  VARIANT.test(name) || OPENS_AS_VARIANT.test(name) || AS_ABOVE.test(`${name} ${description}`);

/** The priced "Chicken", "Beef" and "Vegetables" under a "Pad thai" that has no price itself. */
function fillingsUnder(base, next, { assess }) {
  if (base.priced) return [];
  const isBare = ({ name, description, priced, section }, i) => {
    if (!priced || description || section !== base.section) return false;
    const { dishes, foods, filling } = assess(name);
    return filling || (i >= FEWEST_FILLINGS && dishes === 0 && foods <= 1);
  };
  const end = next.findIndex((item, i) => !isBare(item, i));
  const run = end < 0 ? next : next.slice(0, end);
  return run.length >= FEWEST_FILLINGS ? run : [];
}

const asVariantOf = (base, item) => ({
  ...item,
  description: [base.name, base.description, item.description].filter(Boolean).join(', '),
  printed: [...base.printed, ...item.printed],
  unreadMarks: item.unreadMarks || base.unreadMarks,
  partial: item.partial || base.partial,
});

/** "With cheese" under "Garlic bread" holds all that garlic bread does. */
export function withBaseDishes(items, vocabulary) {
  let [base, fillings] = [undefined, []];
  return items.map((item, i) => {
    if (fillings.includes(item)) return asVariantOf(base, item);
    if (refersUp(item)) return base?.section === item.section ? asVariantOf(base, item) : item;
    [base, fillings] = [item, fillingsUnder(item, items.slice(i + 1), vocabulary)];
    return item;
  });
}
