import { isA, isAnyOf } from '../catalog/catalog.js';
import {
  isAmong,
  isBread,
  isDish,
  isDrink,
  isFlavour,
  isFlesh,
  isJustSauce,
  isTopping,
} from '../catalog/kinship.js';
import { ENGLISH_PLURAL } from '../languages.js';
import { isSpelledOut, mentionsIn, ownPhrases, termsIn } from '../line/line.js';
import { headFirst, isNarrowed } from '../plate/subject.js';

const MAIN_FILLINGS = ['egg', 'cheese', 'cured meat', 'turkey bacon'];
const FILLINGS = [
  ...MAIN_FILLINGS,
  'tomato',
  'onion',
  'cucumber',
  'lettuce',
  'watercress',
  'avocado',
];

const NAMING_BY_EPITHET = ['zh', 'ja', 'ko', 'th', 'vi', 'id', 'ms'];

const SPREADS = ['mayonnaise', 'aioli', 'ketchup'];

const TURKISH_WITH = /l[ıiuü]$/;

const SAUCE_WORD =
  /(?:sauce|dressing|vinaigrette|mayo|mayonnaise|aioli|salsa|gravy|chutney|relish)$/;

export const isSubstantial = ({ food }) =>
  isDish(food) ||
  isA(food, 'cheese') ||
  ['protein', 'starch', 'vegetable', 'fruit', 'drink', 'sweet'].includes(food.role);

const hasCut = (phrases) => phrases.some(({ styles }) => styles.some(({ noun }) => noun));

/** Whether a phrase says what form its foods take: beside another, as a cut, or as a sauce. */
const isPlated = (phrase) =>
  Boolean(phrase.governor) || hasCut([phrase]) || SAUCE_WORD.test(phrase.terms.at(-1).text);

/** "Bacon cheddar" and "Honey buffalo" are what goes on something that the line does not name. */
function namesOnlyToppings({ line, heading, namedFoods, amounts }) {
  // Labneh with za'atar is a dish, and so are many such pairs outside English.
  if (line.lang !== 'en' && !namedFoods.some((food) => isA(food, 'cured meat'))) return false;
  const named = mentionsIn(line.name).filter((mention) => !isNarrowed(mention));
  return (
    !heading?.course &&
    !line.name.some(isPlated) &&
    (named.length > 1 || amounts.main || amounts.richness > 1) &&
    namedFoods.every(isTopping)
  );
}

/** "Egg & cress", or a fancy name for cheddar, pickles and mustard, fills something unnamed. */
function listsOnlyFillings({ line, heading, namedFoods }) {
  const isFilling = (food) => isTopping(food) || isAnyOf(food, FILLINGS);
  const isNickname = mentionsIn(line.name).length === 0;
  const isPair =
    line.lang === 'en' &&
    mentionsIn(line.name).filter((one) => !isNarrowed(one)).length > 1 &&
    !line.name.some(isPlated);
  const [opening] = namedFoods;
  if (heading?.course || !opening) return false;
  return isNickname
    ? isTopping(opening) ||
        (namedFoods.some((food) => isAnyOf(food, SPREADS)) &&
          !namedFoods.some(({ role }) => role === 'starch'))
    : isPair &&
        namedFoods.every(isFilling) &&
        namedFoods.some((food) => isAnyOf(food, MAIN_FILLINGS));
}

/** "Fillet in cream sauce" does not say of what. */
const isCutOfNothing = ({ line, namedFoods }) =>
  hasCut(line.name) && namedFoods.every((food) => !isSubstantial({ food }));

/** No dish is just ginger, no dessert a mushroom or a nut, and no main only "Vodka sauce". */
function isOutOfPlace({ lead, heading, namedFoods, line }) {
  // With no other word at all, it is the garlic on a shelf.
  if (!lead || termsIn([...ownPhrases(line), ...line.section]).length === 1) return false;
  if (lead.role === 'seasoning' && namedFoods.every(isFlavour))
    return !['drink', 'side'].includes(heading?.course);
  if (heading?.course === 'dessert')
    return isAmong(lead, ['meat', 'fish', 'vegetable', 'mushroom', 'tree nut', 'peanut']);
  return heading?.course === 'main' && !isSubstantial({ food: lead }) && !namedFoods.some(isFlesh);
}

/** "Eggplant dip" and "Rum balls" say what they taste of, and not what they are made of. */
const isOnlyFlavoured = ({ lead, line, namedFoods }) =>
  Boolean(lead) &&
  !namedFoods.some((food) => food !== lead && food.kind === 'sauce') &&
  (isJustSauce(lead) || (isDrink(lead) && hasCut(line.name))) &&
  !isSpelledOut(line);

/** One word that is nearly a food's name, or is one only abroad, is likelier a dish. */
function isLoneGuess({ subject, line, namedFoods }) {
  if (namedFoods.length !== 1 || !subject || isDrink(subject.food)) return false;
  const { corrected, lang, text } = subject.term;
  const isOneWord = termsIn(line.name).length === 1 && !text.includes(' ');
  return isOneWord && (corrected || (line.lang === 'en' && lang !== 'en'));
}

/** "Маковый десерт" is some dessert with poppy seeds. */
const isUnnamedDessert = ({ line, lead }) =>
  lead?.role !== 'sweet' &&
  termsIn(headOf(line.name)).some(
    ({ meaning }) => meaning?.kind === 'heading' && meaning.course === 'dessert',
  );

/** Something binds and coats "Sauerkraut balls". */
const isBound = ({ lead, line }) =>
  line.lang === 'en' &&
  ['vegetable', 'starch'].includes(lead?.role) &&
  headOf(line.name).some(({ styles }) =>
    styles.some(({ key }) => ['balls', 'bites'].includes(key)),
  );

/** Among drinks, "Toasted almond" is the flavour of something that it does not name. */
const isUnnamedDrink = ({ course, line, namedFoods }) =>
  course === 'drink' &&
  !isSpelledOut(line) &&
  !namedFoods.some(isDrink) &&
  mentionsIn(line.section).length === 0 &&
  namedFoods.every((food) => isAmong(food, ['fruit', 'sweet', 'tree nut']));

/** "With tuna" does not say what is, where Polish "filet z dorsza" is a fillet of cod. */
const isOnlyServedWith = ({ subject, line }) =>
  (subject?.phrase.governor && !hasCut(line.name.slice(0, 1))) ||
  (line.lang === 'tr' && TURKISH_WITH.test(termsIn(line.name).at(-1)?.text));

/** A name up to its first "with", comma or bracket. */
function headOf(name) {
  const end = name.findIndex(({ link }, i) => i > 0 && link !== 'and');
  return end < 0 ? name : name.slice(0, end);
}

/** "Roulé à la fraise" is more than strawberries, and does not say what is rolled. */
const isShapeOfSomething = ({ line }) =>
  termsIn([...headOf(line.name), ...headOf(line.section)]).some(
    ({ meaning }) => meaning?.key === 'shape',
  );

const isPartOfName = ({ meaning }) => Boolean(meaning) && !['unit', 'claim'].includes(meaning.kind);

/**
 * An English name ends in what it is. So "Lamb lovelies" and "Mango fluff" are something made of
 * that food, and "Chicken Afghani" is a recipe, unless a description spells it out.
 */
function endsInCoinage({ line, course }) {
  const head = headOf(line.name);
  const { meaning, text } = termsIn(head).findLast(isPartOfName) ?? {};
  if (line.lang !== 'en' || !meaning || meaning.key === 'grade') return false;
  if (['filler', 'size'].includes(meaning.kind) && ENGLISH_PLURAL.test(text)) return true;
  if (course === 'drink' || isSpelledOut(line)) return false;
  const isIdle = ['filler', 'cuisine'].includes(meaning.kind) || meaning.key === 'menu';
  return isIdle && mentionsIn(head).length > 0;
}

/** 翡翠豆腐, "jade tofu", is a recipe, where a food with only its grade or its cooking is that food. */
function hasOnlyAnEpithet({ line, lead, namedFoods, course }) {
  if (!NAMING_BY_EPITHET.includes(line.lang) || namedFoods.length > 1 || course === 'drink')
    return false;
  const terms = termsIn(headOf(line.name));
  return (
    lead?.kind === 'ingredient' &&
    ['protein', 'vegetable', 'starch'].includes(lead.role) &&
    !isSpelledOut(line) &&
    terms.some(({ meaning, possessive }) => possessive || meaning?.key === 'filler') &&
    !terms.some(({ meaning }) => meaning?.method)
  );
}

/** Salami has no diameter, but a pizza or a sub has. */
const isMeasuredAcross = ({ amounts, namedFoods }) =>
  Boolean(amounts.inches) && !namedFoods.some(isBread);

/** The signs that a line with no dish is more than the plate of its foods that we make of it. */
const SIGNS_OF_A_DISH = [
  namesOnlyToppings,
  listsOnlyFillings,
  isCutOfNothing,
  isShapeOfSomething,
  endsInCoinage,
  hasOnlyAnEpithet,
  isMeasuredAcross,
  isOutOfPlace,
  isOnlyFlavoured,
  isBound,
  isUnnamedDrink,
  isLoneGuess,
  isUnnamedDessert,
  isOnlyServedWith,
];

export const hidesDish = (plate) => SIGNS_OF_A_DISH.some((shows) => shows(plate));

/** "Duck éclair" and "Turkey Manhattan" only borrow the name of a sweet or a drink. */
export function isFigurative({ subject }) {
  if (subject?.phrase.field !== 'name') return false;
  const [noun, ...others] = headFirst(subject.phrase.mentions).map(({ food }) => food);
  const isSweet = isDish(noun) && ['dessert', 'drink'].includes(noun.course) && !isA(noun, 'crepe');
  return isSweet && others.some(isFlesh);
}
