import { isBread, isFlavour } from '../../catalog/kinship.js';
import { mentionsIn, termsIn } from '../../line/line.js';

const PLAIN_WORDS = ['of', 'fresh', 'fillet', 'breast'];

/** Cheese as a main, or cranberry from the bakery, is the flavour of something unnamed. */
function namesOnlyAFlavour({ dish, lead, ownCourse, heading, line }) {
  if (dish) return false;
  // "Garlic delight" is not a plate of garlic.
  if (!heading?.course)
    return lead?.role === 'seasoning' && termsIn(line.name).at(-1)?.meaning?.kind === 'filler';
  if (heading.key === 'bakery') return !lead || !isBread(lead);
  if (heading.course === 'dessert' && ownCourse === 'main') return true;
  return !ownCourse || (heading.course === 'main' && ownCourse !== 'main');
}

/** Among desserts, a "brownie xyzzy" only has brownie in it, and an "apple classic" apple. */
export function endsUnread({ subject, course, heading }) {
  if (course !== 'dessert' || subject?.phrase.field !== 'name' || subject.phrase.lang !== 'en')
    return false;
  const { food, phrase, at } = subject;
  const isOfFruit = heading?.course === 'dessert' && food.role === 'fruit' && food.key !== 'fruit';
  const tellsNothing = ({ unknown, meaning }) =>
    unknown || (isOfFruit && meaning?.kind === 'filler');
  return phrase.terms.slice(at).some((term) => tellsNothing(term) && term.text.length > 3);
}

const isAmountWord = ({ meaning, number }) =>
  number || ['size', 'unit', 'number'].includes(meaning?.kind);

const namesOnlyItsSubject = ({ subject, line }, besides) =>
  termsIn(line.name).every((term) => term === subject?.term || besides(term));

const isPlainMethod = ({ meaning }) => meaning?.method && meaning.method !== 'deep-fried';

/** "Grilled Atlantic salmon fillet" is just that, where "Atlantic shrimp" may be anything. */
function isPlainlyCooked(plate) {
  const saysHow = termsIn(plate.line.name).some(isPlainMethod);
  return namesOnlyItsSubject(
    plate,
    (term) =>
      isAmountWord(term) ||
      isPlainMethod(term) ||
      PLAIN_WORDS.includes(term.meaning?.key) ||
      (saysHow && term.meaning?.key === 'filler'),
  );
}

/** A dish's name with nothing but an amount, and no boast. */
export const isBare = (plate) =>
  Boolean(plate.dish) && !(plate.amounts.richness > 1) && namesOnlyItsSubject(plate, isAmountWord);

/** "Cheddar" or "Peas", with no title and no word of how it is served, is one helping. */
export const isExtra = ({ lead, line, heading, namedFoods }) =>
  lead?.kind === 'ingredient' &&
  lead.role !== 'fruit' &&
  line.lang === 'en' &&
  !heading &&
  line.section.length === 0 &&
  namedFoods.length === 1 &&
  termsIn(line.name).length === 1;

/** Among the sides, "Gravy" and "Dill pickle" are only that, where "Chili lime" is a flavour. */
const isCondiment = ({ lead, course, line }) =>
  course === 'side' &&
  Boolean(lead) &&
  isFlavour(lead) &&
  lead.role !== 'seasoning' &&
  mentionsIn(line.name).length === 1;

/** How much a line tells of its plate: an entry of `pull` in data/rules/portions.yaml. */
export function tellingOf(plate) {
  const { dish, lead, heading, line, course } = plate;
  if (endsUnread(plate)) return 'untold';
  if (dish && !dish.generic) return 'recipe';
  const unread = termsIn(line.name).some(
    ({ unknown, meaning }) => unknown || meaning?.key === 'vague',
  );
  // "Mediterranean salad" is more than leaves.
  const isDressedUp = line.lang === 'en' && !isBare(plate);
  const unfilled = mentionsIn(line.name).every(
    ({ food }) => dish && (food.role === 'starch' || (food === dish && isDressedUp)),
  );
  if (!unread && isCondiment(plate)) return 'family';
  if (unread || unfilled || namesOnlyAFlavour(plate)) return 'untold';
  if (dish || (course === 'main' && lead && isBread(lead))) return 'family';
  if (course === 'side' && (heading?.course || plate.namedFoods.length === 1)) return 'side';
  const isHeaded = ['main', 'starter'].includes(heading?.course);
  return isHeaded && !isPlainlyCooked(plate) ? 'headed' : 'plain';
}
