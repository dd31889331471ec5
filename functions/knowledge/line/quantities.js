import { isFood } from '../catalog/catalog.js';
import { ownPhrases, termsIn } from './line.js';
import { titlesIn } from './titles.js';

const MOST_PIECES = 60;
const MOST_PEOPLE = 30;
const FOOT = 12;
/** "2 1/4 lb patties" are two. */
const MOST_BEFORE_A_FRACTION = 1;
/** A greater number before a name is the dish's number on the menu. */
const MOST_PIECES_BEFORE_A_NAME = 24;
/** A sixth or an eighth is a slice of something whole, not a part of one portion. */
const GREATEST_SLICE = 1 / 5;

const SIZE_FIELDS = ['main', 'ofPiece', 'servings', 'withSides', 'richness', 'halved'];

const numberOf = (term) => term?.number ?? term?.meaning?.number;
const mayBePlural = ({ lang, text }) => lang !== 'en' || /(?:s|shrimp)$/.test(text);
const isSlice = ({ meaning, text }) => meaning?.key === 'slices' || text?.endsWith(' slice');
const isSize = (term) => term.meaning?.kind === 'size';
const isUnit = (meaning) => meaning?.kind === 'unit' || (meaning?.kind === 'size' && meaning.grams);
const isMeasure = (term) => Boolean(term.number) || isSize(term) || isUnit(term.meaning);

const isFraction = (term) => term?.number < 1;

/** "1 1/4" is read at its fraction. */
const mixedNumberAt = (terms, at) =>
  isFraction(terms[at]) && terms[at - 1]?.number <= MOST_BEFORE_A_FRACTION
    ? terms[at - 1].number + terms[at].number
    : numberOf(terms[at]);

/** "Samosa (2)", "Oysters, dozen" and "Breadsticks, 1 stick". */
function isTally({ terms, bracketed, field, link, lang }, count) {
  if (bracketed && terms.length === 1) return true;
  if (field !== 'name' || link !== 'comma' || terms.length > 2) return false;
  return terms.length === 1 ? lang === 'en' : count === 1 || Boolean(terms[1].text?.endsWith('s'));
}

/** A number with no unit is a count in "6 wings" and "One egg", but not in "28 Eel sushi". */
function bareCount(phrase, at, opensName) {
  const { terms, mentions } = phrase;
  const count = numberOf(terms[at]);
  if (at === 0 && isTally(phrase, count)) return count;
  const last = terms.findLast(({ meaning }) => isFood(meaning) || meaning?.piece);
  if (mentions.length === 0 || terms.indexOf(last) < at) return undefined;
  const mayNumberTheMenu = opensName && at === 0 && terms[0].number;
  if (!mayBePlural(last)) return count === 1 && !mayNumberTheMenu ? count : undefined;
  const unlikely = last.lang !== 'en' || count > MOST_PIECES_BEFORE_A_NAME;
  return mayNumberTheMenu && unlikely ? undefined : count;
}

/** `near` takes what may belong to one food, and `whole` what can only speak of the dish. */
function readMeasure(number, unit, { near, whole }) {
  whole.byVolume ??= unit.volume;
  if (unit.grams) near.grams ??= number * unit.grams;
  else if (unit.inches) whole.inches ??= number * unit.inches;
  else if (['kcal', 'scoops'].includes(unit.key)) whole[unit.key] ??= number;
  else if (unit.key === 'people' && number <= MOST_PEOPLE) whole.people ??= number;
  else if (unit.counts && number <= MOST_PIECES) near.count ??= number;
}

function readSize(size, { terms, mentions }, at, whole) {
  const { portion, fraction, apart } = size;
  if (apart && terms.length > 1) return;
  if (fraction && mentions[0]?.at > at) whole.fraction ??= portion;
  const next = terms[at + 1]?.meaning;
  for (const field of SIZE_FIELDS) whole[field] ??= size[field];
  // "Half chicken" and "large shrimp" measure the animal, not the portion.
  const ofTheAnimal = isFood(next) && next.kind === 'ingredient' && next.role === 'protein';
  if (!ofTheAnimal || size.sectionWide || mentions.length > 1) whole.portion ??= portion;
}

/** The size of "Turkey on rye large" is that of the sandwich. */
const closes = (term, name) => term === name.at(-1)?.terms.at(-1);

function readPhrase(phrase, whole, { name, description }) {
  const opensName = phrase === name[0];
  const { terms, mentions, field, governor } = phrase;
  const near = mentions.length > 0 ? phrase : whole;
  const standsApart =
    [description[0], description.at(-1)].includes(phrase) &&
    phrase.link !== 'and' &&
    terms.every(isMeasure);
  const aboutTheDish =
    field === 'name' ? !governor || mentions.length === 0 : standsApart && !governor;
  terms.forEach((term, at) => {
    const [before, after] = [terms[at - 1]?.meaning, terms[at + 1]?.meaning];
    const unit = isUnit(after) ? after : undefined;
    // "Half pound" and "double scoop".
    const number = mixedNumberAt(terms, at) ?? (unit && term.meaning?.times);
    const isTaken = at > 0 && isUnit(term.meaning) && (numberOf(terms[at - 1]) || before?.times);
    if (isSlice(term) && aboutTheDish) whole.sliced = true;
    if (term.text === 'footlong' && field === 'name') whole.inches ??= FOOT;
    if (isTaken || (term.number <= MOST_BEFORE_A_FRACTION && isFraction(terms[at + 1]))) return;
    if (number && unit) readMeasure(number, unit, { near, whole });
    else if (number && before?.key === 'people') readMeasure(number, before, { near, whole });
    else if (term.meaning?.alone && aboutTheDish) readMeasure(1, term.meaning, { near, whole });
    else if (number > 0 && number <= GREATEST_SLICE) whole.sliced = true;
    else if (number > 0 && number < 1 && aboutTheDish)
      readSize({ portion: number, fraction: true }, phrase, at, whole);
    else if (Number.isInteger(number) && number > 0 && number <= MOST_PIECES) {
      near.count ??= bareCount(phrase, at, opensName);
    } else if (isSize(term) && (aboutTheDish || closes(term, name)))
      readSize(term.meaning, phrase, at, whole);
  });
}

/** "Kids' menu" and "Sides (large)" size every dish under them, where "Kids & sides" does not. */
function sizeOfSection(line) {
  const titles = [line.section, titlesIn(line)].filter((phrases) => phrases.length === 1);
  const asides = [...line.section, ...line.description].filter(({ bracketed }) => bracketed);
  const aside = termsIn(asides).length === 1 ? termsIn(asides).find(isSize) : undefined;
  return (aside ?? termsIn(titles.flat()).find(({ meaning }) => meaning?.sectionWide))?.meaning;
}

/**
 * The amounts that a line states. A `count` or `grams` beside a food is left on its phrase; the
 * rest is returned: { count, grams, inches, scoops, sliced, kcal } and the fields of its size words.
 */
export function readQuantities(line) {
  const whole = {};
  for (const phrase of ownPhrases(line).filter(({ doubt, title }) => !doubt && !title)) {
    readPhrase(phrase, whole, line);
  }
  const { portion, richness } = sizeOfSection(line) ?? {};
  whole.sliced ??= termsIn([...line.section, ...titlesIn(line)]).some(isSlice) || undefined;
  whole.portion ??= portion;
  whole.richness ??= richness;
  const { people, ...amounts } = whole;
  return people >= 1 ? { ...amounts, portion: people, servings: people } : amounts;
}
