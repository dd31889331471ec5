import { isA, isAnyOf, isFood } from '../../catalog/catalog.js';
import { gramsOf, isDish } from '../../catalog/kinship.js';
import { ENGLISH_PLURAL } from '../../languages.js';
import { mentionsIn } from '../../line/line.js';
import { anyOfWords, entryFor, lastWord, ownParts, proteinOf } from './weights.js';

/** More of a main than this are small ones. */
const MOST_WHOLE_ONES = 2;

const ONE_PIECE = /\b(?:slice|rasher|egg|tortilla)$/;

const stemOf = ({ text = '' }) => lastWord(text).replace(/s$/, '');

export const isEnglishPlural = ({ lang, text }) => lang === 'en' && ENGLISH_PLURAL.test(text);

/** The end of "Boneless wings, 6 wings". */
export const countsAgain = ({ count, terms }, subject) =>
  count && stemOf(terms.at(-1)) === stemOf(subject.term);

/** "Chicken stars" and "rib rack" are not so many chickens or ribs. */
function isQualifier({ food, phrase, at, term }) {
  const next = term.lang === 'en' && phrase.terms[at + 1];
  if (!next) return false;
  const { unknown, meaning } = next;
  return (
    isFood(meaning) || meaning?.piece || ((unknown || meaning?.kind === 'filler') && !isDish(food))
  );
}

/** The "bites" of "cheesecake bites", which are what a count counts. */
export const cutOf = ({ subject }) =>
  subject?.phrase.terms.slice(subject.at + 1).findLast(({ meaning }) => meaning?.piece)?.meaning;

/** What one piece of a food weighs, and how much of a plate so many pieces are. */
export function createPieces({ find }, { servingOf }, rules) {
  const bites = anyOfWords(rules.bites.words);

  function pieceOf(food) {
    if (food.pieces) return servingOf(food) / food.pieces;
    return isDish(food) ? undefined : entryFor(rules.pieces, food);
  }

  /** "Crab cake" is one of the recipe's "crab cakes", where a "crab cake dinner" is not. */
  function isSingular(mention) {
    const { food, term, phrase, at } = mention;
    const next = phrase.terms[at + 1]?.meaning;
    const isMeal = next?.withSides || next?.key === 'platter';
    if (!pieceOf(food) || term.lang !== 'en' || isMeal || isQualifier(mention)) return false;
    const word = lastWord(term.text);
    const plurals = [`${word}s`, word.replace(/y$/, 'ies')].filter((form) => form !== word);
    const soldSingly =
      !word.endsWith('s') &&
      rules.soldSingly.some((key) => isA(food, key) && !term.text.startsWith(`${key}s`));
    const listedAsPlural =
      !find(term.text) && find(`${term.text}s`) === food && Boolean(food.pieces);
    const isMorsel = food.course === 'starter' && pieceOf(food) < rules.morsel;
    return (
      soldSingly ||
      (!isMorsel && (listedAsPlural || food.key.split(' ').some((one) => plurals.includes(one))))
    );
  }

  /** So is a "cheddar slice" or a "boiled egg", and "Pulled pork" under "Sliders". */
  function isOnePiece({ subject, lead, line }) {
    if (!subject) return false;
    const { food, phrase } = subject;
    if (phrase.field !== 'name' && isAnyOf(food, rules.listedSingly)) return true;
    const isOne =
      lead && mentionsIn(line.name).length === 1 && ONE_PIECE.test(phrase.terms.at(-1).text);
    return isOne ? Boolean(pieceOf(food)) : isSingular(subject);
  }

  /** How many cuts of meat, or bites of cake, a plate's own portion is. */
  function cutsIn(plate) {
    const { lead, parts, subject } = plate;
    const cut = cutOf(plate);
    const main = lead ? parts[0] : proteinOf(parts);
    const grams = gramsOf(ownParts(plate));
    const isOfMain = main?.grams > 0 && (lead || main.grams > grams / 2);
    // A strip of bacon is only a piece of it.
    const isOwnPiece = isOfMain && main.food.role === 'topping' && pieceOf(main.food);
    if (cut && !isOwnPiece) return (isOfMain ? main.grams : grams) / cut.piece;
    const isCounted = isOfMain && (lead || main.food.key.includes(stemOf(subject.term)));
    return isCounted && main.grams / pieceOf(main.food);
  }

  /** How many portions so many pieces are, if we can tell. */
  function portionsIn(plate, count) {
    const { dish, lead, subject, course, ownCourse } = plate;
    const cut = cutOf(plate);
    // Three strips or nuggets of fried chicken are not three of its pieces.
    if (dish?.pieces && pieceOf(dish) > rules.morsel && bites.test(subject.term.text))
      return (count * rules.bites.grams) / servingOf(dish);
    if (dish?.pieces && !(pieceOf(dish) > 2 * cut?.piece)) {
      const isLarger =
        count < dish.pieces && dish.course === 'main' && isAnyOf(dish, rules.soldSingly);
      return (count / dish.pieces) ** (isLarger ? rules.fewCuts : 1);
    }
    if (subject?.phrase.field !== 'name' || (lead && !cut && isQualifier(subject)))
      return undefined;
    const cuts = cutsIn(plate);
    if (cuts) return (count / cuts) ** (course === 'main' && count < cuts ? rules.fewCuts : 1);
    // The recipe for a "ham biscuit" is one of "ham biscuits".
    const isPluralised = dish && subject.term.text === `${dish.key}s` && ownCourse === 'main';
    const isSmall = ownCourse && gramsOf(ownParts(plate)) <= rules.largestPiece;
    return isSmall || (isPluralised && count <= MOST_WHOLE_ONES) ? count : undefined;
  }

  return { pieceOf, isSingular, isOnePiece, portionsIn };
}
