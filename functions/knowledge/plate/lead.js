import { isA, isAnyOf } from '../catalog/catalog.js';
import { areKin, isAmong, isBread, isDrink, isFlavour, isFlesh } from '../catalog/kinship.js';
import { mentionsIn } from '../line/line.js';
import { leadOf } from './subject.js';

/** What stays itself under the title of a drink: a narrower drink, or a bar snack. */
const UNDRUNK = ['drink', 'protein', 'nut', 'peanut', 'olive', 'bread'];

/** Under "Pasta", "Salmon" is pasta; under "Ice cream", "Coffee" is one; and under "Gin", "Rhubarb" is gin. */
function isBaseOf(titled, lead, { bases }) {
  if (isA(titled, 'ice cream')) return !lead || !areKin(lead, titled);
  if (isA(titled, 'alcohol') && isDrink(titled)) return !lead || !isAmong(lead, UNDRUNK);
  const goesOnIt = !lead || (!isDrink(lead) && lead.role !== 'starch');
  return goesOnIt && (isBread(titled) || isAnyOf(titled, bases));
}

/** "Honey chipotle", or "Cranberry" among "Bagels", is only the flavour of what is described. */
function isFlavoured({ food, phrase }, lead) {
  const substantial = ['starch', 'protein'].includes(food.role);
  return (
    !lead || (isFlavour(lead) && substantial) || (phrase.title && isBread(food) && !isBread(lead))
  );
}

/** The mention of the food that a line with no dish is a plate of, given its name's `lead`. */
export function leadOfLine({ name, description, section }, lead, rules) {
  const titled = section.length === 1 && leadOf(section);
  if (titled && isBaseOf(titled.food, lead?.food, rules)) return titled;
  const described = leadOf(description);
  const meat = mentionsIn(name).find(({ food, phrase }) => isFlesh(food) && phrase.link === 'with');
  const named = lead ?? meat;
  return described && isFlavoured(described, named?.food) ? described : named;
}
