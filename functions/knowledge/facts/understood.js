import { isA, isAnyOf, isFood } from '../catalog/catalog.js';
import { mentionsIn, ownPhrases, termsIn } from '../line/line.js';
import { isBread, isDish, isJustSauce, isTopping } from '../catalog/kinship.js';
import { isNarrowed } from '../plate/subject.js';

/** A description with this many foods is the dish's list of ingredients. */
const FULL_LIST = 3;

/** With this many plain words to each unknown one, a phrase is prose. */
const PROSE = 3;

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

const SAUCE_WORD =
  /(?:sauce|dressing|vinaigrette|mayo|mayonnaise|aioli|salsa|gravy|chutney|relish)$/;

/** Where a language has such a letter as a code, it has been read as one already. */
const SIZE_LETTERS = /^(?:s|m|r|l|xl)$/;

const PLURAL = /[^su]s$/;

const LONE_LETTERS = /^(?:[a-z]{1,2}|[\u00c0-\u06ff])$/;
/** A title that is this short, or in other letters than its dishes, is a logo or a speck. */
const SCRAP = /^\p{sc=Latin}{1,3}$/u;
const LATIN = /\p{sc=Latin}/u;

/** A lone letter is an item's number or a size, and "Annie's" is whose dish it is. */
const isGap = ({ unknown, unsure, possessive, text }) =>
  (unknown || unsure) && !possessive && !LONE_LETTERS.test(text);

/** In a name or a title, a word that is nearly a harmless one may as well be an unknown dish. */
const hasGap = (phrases) =>
  termsIn(phrases).some(
    (term) => isGap(term) || (term.corrected && term.meaning.kind === 'filler'),
  );

/** Whether any unknown word stands where an ingredient could: not in prose, or among extras. */
function mayHideFood(phrase) {
  const gaps = phrase.terms.filter(isGap).length;
  const plain = phrase.terms.filter(({ meaning }) => meaning?.kind === 'filler').length;
  const prose = !phrase.doubt && phrase.mentions.length === 0 && plain >= PROSE * gaps;
  return gaps > 0 && !prose && phrase.doubt !== 'add';
}

const isVague = (phrase) => phrase.terms.some(({ meaning }) => meaning?.key === 'vague');

/** "Secret sauce" names no food that we could check. */
const hidesSauce = (phrase) =>
  isVague(phrase) && phrase.mentions.length === 1 && isJustSauce(phrase.mentions[0].food);

const isSubstantial = ({ food }) =>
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
    ? isTopping(opening)
    : isPair &&
        namedFoods.every(isFilling) &&
        namedFoods.some((food) => isAnyOf(food, MAIN_FILLINGS));
}

/** "Fillet in cream sauce" does not say of what. */
const isCutOfNothing = ({ line, namedFoods }) =>
  hasCut(line.name) && namedFoods.every((food) => !isSubstantial({ food }));

/** A dessert called "Tartufo" is no mushroom, and a main called "Vodka sauce" is more than sauce. */
function isOutOfPlace({ lead, heading }) {
  if (!lead) return false;
  if (heading?.course === 'dessert') return isAnyOf(lead, ['meat', 'fish', 'mushroom']);
  return heading?.course === 'main' && !isSubstantial({ food: lead });
}

/** "With tuna" does not say what is, where Polish "filet z dorsza" is a fillet of cod. */
const isOnlyServedWith = ({ subject, line }) =>
  Boolean(subject?.phrase.governor) && !hasCut(line.name.slice(0, 1));

/** Under a title that we cannot read, "Chicken" may be a chicken anything. */
function hasUnreadTitle({ line: { section, texts }, heading }) {
  if (heading || !hasGap(section.slice(0, 1)) || section[0].mentions.length > 0) return false;
  const isScrap = ({ text }) => SCRAP.test(text) || (LATIN.test(text) && !LATIN.test(texts.name));
  return !section[0].terms.filter(({ text }) => text).every(isScrap);
}

/** A few stray letters in brackets may be allergen codes that a camera garbled. */
function mayBeCodes({ bracketed, terms, lang }) {
  const isStray = ({ text, unknown, meaning, lang: ofWord }) =>
    SCRAP.test(text ?? '') && (unknown || (!isFood(meaning) && ![lang, 'en'].includes(ofWord)));
  const isSize = terms.length === 1 && SIZE_LETTERS.test(terms[0].text);
  return bracketed && !isSize && terms.every(isStray);
}

/** "Roulé à la fraise" is more than strawberries, and does not say what is rolled. */
const isShapeOfSomething = ({ line }) =>
  termsIn(line.name.slice(0, 1)).some(({ meaning }) => meaning?.key === 'shape');

/** "Lamb lovelies" and "Pork jumbos" are coined names for something made of that food. */
function endsInCoinage({ line }) {
  const { meaning, text } = line.name[0]?.terms.at(-1) ?? {};
  return line.lang === 'en' && ['filler', 'size'].includes(meaning?.kind) && PLURAL.test(text);
}

/** Salami has no diameter, but a pizza or a sub has. */
const isMeasuredAcross = ({ amounts, namedFoods }) =>
  Boolean(amounts.inches) && !namedFoods.some(isBread);

/** The signs that a line with no dish is more than the plate of its foods that we make of it. */
const SIGNS_OF_A_DISH = [
  hasUnreadTitle,
  namesOnlyToppings,
  listsOnlyFillings,
  isCutOfNothing,
  isShapeOfSomething,
  endsInCoinage,
  isMeasuredAcross,
  isOutOfPlace,
  isOnlyServedWith,
];

/** A note speaks of its section's dishes only if it says "with", "contains" or the like. */
const proseOf = ({ description, note }) =>
  note.some(({ governor, doubt }) => governor || doubt) ? [...description, ...note] : description;

/** How much of a line we understood: 'full', 'part' or 'none'. */
export function understandingOf(plate, { partial }) {
  const { line, subject, incomplete } = plate;
  const dish = plate.implied ? undefined : plate.dish;
  const names = [line.name, line.otherName].filter((phrases) => phrases.length > 0);
  const described = mentionsIn(line.description).filter(
    ({ phrase }) => !phrase.doubt && phrase.governor !== 'contains',
  );
  const named = mentionsIn(names.flat());
  const nameRead = names.some((phrases) => !hasGap(phrases) && mentionsIn(phrases).length > 0);
  const foods = [...named, ...described].filter(({ term }) => !term.unsure);
  const enough = foods.length >= FULL_LIST || (subject && (nameRead || foods.some(isSubstantial)));
  const titled = !plate.implied && subject?.phrase.field === 'section';
  if (!dish && !enough && !titled) return 'none';

  // "Rubirosa" is only a name, once we know that it is a pizza and what is on it.
  const explained = (dish || titled || !hasGap(line.name)) && described.length >= FULL_LIST - 1;
  const isBare = dish?.key === 'platter' && named.length <= 1;
  const unspecified = isBare || ((!dish || dish.generic) && line.name.some(isVague));
  const wordsRead =
    subject && ((nameRead && !unspecified) || explained) && !ownPhrases(line).some(hidesSauce);
  const formUnknown = !dish && SIGNS_OF_A_DISH.some((shows) => shows(plate));
  const doubtful =
    partial ||
    incomplete ||
    formUnknown ||
    proseOf(line).some(mayHideFood) ||
    ownPhrases(line).some(mayBeCodes);
  return wordsRead && !doubtful ? 'full' : 'part';
}
