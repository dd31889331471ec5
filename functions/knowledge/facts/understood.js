import { isAnyOf, isFood } from '../catalog/catalog.js';
import { mentionsIn, ownPhrases, termsIn } from '../line/line.js';
import { isDish, isJustSauce } from '../catalog/kinship.js';
import { isMethod } from './english-foods.js';
import { hidesDish, isFigurative, isSubstantial } from './hidden-dish.js';

/** A description with this many foods is the dish's list of ingredients. */
const FULL_LIST = 3;

/** With this many plain words to each unknown one, a phrase is prose. */
const PROSE = 3;

/** Where a language has such a letter as a code, it has been read as one already. */
const SIZE_LETTERS = /^(?:s|m|r|l|xl)$/;

const IDLE = ['filler', 'vague', 'shape'];

/** These come with ever other things on them, for which a name may have only "Baltimore". */
const TOPPED = [
  'hot dog',
  'french fries',
  'baked potato',
  'eggs benedict',
  'chicken salad',
  'cheesecake',
];

const OF_ANYTHING = ['salad', 'soup', 'stew', 'skillet'];

const LONE_LETTERS = /^(?:[a-z]{1,2}|[\u00c0-\u06ff])$/;
/** A title that is this short, or in other letters than its dishes, is a logo or a speck. */
const SCRAP = /^\p{sc=Latin}{1,3}$/u;
const LATIN = /\p{sc=Latin}/u;

/** A lone letter is an item's number or a size; "Annie's" and "Xyzzy Farms" say whose food it is. */
const isGap = ({ unknown, unsure, possessive, text }, at, terms) =>
  (unknown || unsure) &&
  !possessive &&
  !LONE_LETTERS.test(text) &&
  terms[at + 1]?.meaning?.key !== 'producer' &&
  terms.slice(0, at).findLast(({ meaning }) => meaning)?.meaning.key !== 'origin';

/** In a name or a title, a word that is nearly a harmless one may as well be an unknown dish. */
const hasGap = (phrases) =>
  termsIn(phrases).some(
    (term, at, terms) =>
      isGap(term, at, terms) || (term.corrected && term.meaning.kind === 'filler'),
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

const isIdle = ({ meaning }) => meaning?.kind === 'cuisine' || IDLE.includes(meaning?.key);

/** In "Flake and chips" or "Curry with a peshwari", a harmless word stands where a food would. */
const pairsWithNothing = ({ name, lang }) =>
  lang === 'en' &&
  name.some(
    ({ terms, link }, i) =>
      terms.every(isIdle) &&
      (name[i + 1]?.link === 'and'
        ? name[i + 1].terms.length === 1
        : ['and', 'with', 'in'].includes(link)),
  );

/** "Strawberries, mint" is not what a dessert called "New York" is made of. */
const isOnlyGarnish = ({ course, namedFoods }) =>
  course === 'dessert' && namedFoods.every(({ kind }) => kind === 'ingredient');

/** 볶음, "stir-fried", alone does not say of what. */
const isOnlyAMethod = ({ dish, namedFoods, line }) =>
  dish?.generic && namedFoods.length + mentionsIn(line.section).length <= 1 && isMethod(dish);

/** In "Harbour stew" or "Village chicken", the only clue to the recipe is a word that tells nothing. */
const hasIdleEpithet = ({ line, dish, namedFoods, course }) =>
  (line.lang === 'en' || OF_ANYTHING.includes(dish?.key)) &&
  course !== 'drink' &&
  namedFoods.length === 1 &&
  line.name[0]?.terms.some(({ meaning }) => IDLE.includes(meaning?.key));

/** "With rice and broccoli" does not tell what a "Salmon imperial" is. */
const isSide = ({ food, phrase }, { dish, line }) =>
  line.description[0].governor &&
  phrase.governor &&
  (food.course === 'side' || (!dish && ['starch', 'vegetable'].includes(food.role)));

/** Lunch menus put the list in the name: "Pizza Fantasia (mozzarella, slanina, olivy)". */
function listedInName({ name }) {
  const list = name.slice(1);
  const foods = mentionsIn(list).filter(
    ({ food, phrase }) => !phrase.governor && !isDish(food) && food.role !== 'starch',
  );
  return foods.length >= FULL_LIST && !hasGap(list) ? foods : [];
}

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
  const own = [...listedInName(line), ...described.filter((one) => !isSide(one, plate))];
  const explained =
    (dish || titled || !(hasGap(line.name) || isOnlyGarnish(plate))) && own.length >= FULL_LIST - 1;
  const isBare = named.length <= 1 && (dish?.key === 'platter' || isOnlyAMethod(plate));
  const unspecified =
    isBare ||
    pairsWithNothing(line) ||
    ((!dish || dish.generic) && (line.name.some(isVague) || hasIdleEpithet(plate))) ||
    (dish && isAnyOf(dish, TOPPED) && line.name.some(isVague));
  const wordsRead =
    subject && ((nameRead && !unspecified) || explained) && !ownPhrases(line).some(hidesSauce);
  const formUnknown = isFigurative(plate) || (!dish && (hasUnreadTitle(plate) || hidesDish(plate)));
  const doubtful =
    partial ||
    incomplete ||
    formUnknown ||
    proseOf(line).some(mayHideFood) ||
    ownPhrases(line).some(mayBeCodes);
  return wordsRead && !doubtful ? 'full' : 'part';
}
