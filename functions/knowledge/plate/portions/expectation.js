import { OCCASIONAL, isA } from '../../catalog/catalog.js';
import { isBread, isDish } from '../../catalog/kinship.js';
import { mentionsIn, ownPhrases, termsIn } from '../../line/line.js';
import { entryFor, ownParts, partsBeside, proteinOf, scale } from './weights.js';

const LIGHTEST_SIDE = 70;
const LEAST_BASE = 120;

/** Cheese as a main, or cranberry from the bakery, is the flavour of something unnamed. */
function namesOnlyAFlavour({ dish, lead, ownCourse, heading }) {
  if (dish || !heading?.course) return false;
  if (heading.key === 'bakery') return !lead || !isBread(lead);
  if (heading.course === 'dessert' && ownCourse === 'main') return true;
  return !ownCourse || (heading.course === 'main' && ownCourse !== 'main');
}

/** A word that leaves a food as it is: "8 oz", "grilled", "fillet", "Atlantic". */
const addsNothing = ({ meaning, number }) =>
  number ||
  ['size', 'unit', 'number', 'heading', 'grammar'].includes(meaning?.kind) ||
  meaning?.key === 'filler' ||
  (meaning?.kind === 'style' &&
    !meaning.flesh &&
    !meaning.defining &&
    (meaning.method || !meaning.usual));

const isBare = ({ subject, line }) =>
  termsIn(line.name).every((term) => term === subject?.term || addsNothing(term));

/** Which entry of `pull` a plate falls under. */
function knowledgeOf(plate) {
  const { dish, heading, line, course } = plate;
  if (dish && !dish.generic) return 'recipe';
  const unread = termsIn(line.name).some(
    ({ unknown, meaning }) => unknown || meaning?.key === 'vague',
  );
  const unfilled = mentionsIn(line.name).every(({ food }) => dish && food.role === 'starch');
  if (unread || unfilled || namesOnlyAFlavour(plate)) return 'untold';
  if (dish) return 'family';
  if (course === 'side') return 'side';
  return ['main', 'starter'].includes(heading?.course) && !isBare(plate) ? 'headed' : 'plain';
}

/** Sizes a plate by what is usual for its family or course, where its line leaves that open. */
export function createExpectation({ kcalOf, partsOfRule }, rules) {
  /** Carbonara is of the family of pasta, since that is what it is built on. */
  const familyKcalOf = ({ dish, lead, parts }) =>
    entryFor(rules.familyKcal, dish ?? lead) ??
    (parts.some(({ food, grams }) => grams > LEAST_BASE && isA(food, 'pasta')) &&
      rules.familyKcal.pasta);

  function typicalKcalOf(plate) {
    const { course, ownCourse, line } = plate;
    const ofFamily = course === ownCourse && familyKcalOf(plate);
    const typical = ofFamily || rules.courseKcal[course];
    return line.lang === 'en' ? typical : typical * rules.outsideEnglish;
  }

  /** Adds energy of a kind that the line does not name. Its foods give only low warnings. */
  function addUnnamed({ parts }, rule, kcal) {
    const added = partsOfRule(rule, 'dishes of this kind');
    const factor = kcal / kcalOf(added);
    for (const part of added) {
      parts.push({ ...part, grams: part.grams * factor, standing: OCCASIONAL });
    }
  }

  function unnamedIn({ course, heading, dish, lead, parts }) {
    if (course === 'starter' && lead?.role === 'sauce') return rules.unnamed.dippers;
    if (course === 'dessert' || heading?.key === 'bakery') return rules.unnamed.sweet;
    return dish && !proteinOf(parts) ? rules.unnamed.filling : rules.unnamed.sides;
  }

  /** A main is smaller as a side. And the less a line tells, the more its kind is the guide. */
  function fitToCourse(plate) {
    const own = ownParts(plate);
    scale(own, rules.servedAs[plate.ownCourse]?.[plate.course]);
    const [kcal, typical] = [kcalOf(own), typicalKcalOf(plate)];
    if (!typical || kcal === 0) return;
    const { by, atMost, from = 0 } = rules.pull[knowledgeOf(plate)];
    const drawn = Math.max(kcal, from * typical) ** (1 - by) * typical ** by;
    const expected = plate.dish && isBare(plate) ? drawn * rules.bareName : drawn;
    scale(own, Math.min(atMost, expected / kcal));
    const missing = expected - kcalOf(plate.parts);
    if (from > 0 && missing >= rules.leastUnnamedKcal) addUnnamed(plate, unnamedIn(plate), missing);
  }

  /** A "dinner" or a "basket" has sides, unless the line names them or leaves them out. */
  function addSides(plate) {
    const { amounts, course, parts, line } = plate;
    const phrases = ownPhrases(line);
    const onPlatter = line.name.some(({ styles }) => styles.some(({ key }) => key === 'platter'));
    const isSide = ({ food, grams }) =>
      grams >= LIGHTEST_SIDE &&
      food &&
      (isDish(food) ? food.course === 'side' : food.role === 'starch' && !isBread(food));
    const told =
      partsBeside(plate).length > 0 ||
      parts.some(isSide) ||
      phrases.some(({ omitted }) => omitted.some((left) => left.course === 'side'));
    if ((amounts.withSides || onPlatter) && course === 'main' && !told) {
      addUnnamed(plate, rules.unnamed.sides, rules.sidesKcal);
    }
  }

  return { fitToCourse, addSides };
}
