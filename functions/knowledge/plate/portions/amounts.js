import { isA, isAnyOf } from '../../catalog/catalog.js';
import { gramsOf } from '../../catalog/kinship.js';
import { mentionsIn, termsIn } from '../../line/line.js';
import { countsAgain, createPieces, cutOf, isEnglishPlural } from './pieces.js';
import {
  entryFor,
  isBeside,
  isPizza,
  ownParts,
  proteinOf,
  scale,
  unnamedParts,
} from './weights.js';

const HEAVIEST_CUT = 1200;
/** A lesser weight beside one of these courses is that of something in it: "30 g protein". */
const LIGHTEST_MEAL = 50;
const MEALS = ['main', 'soup', 'salad'];
/** A greater weight after a mixed dish is that of the plate, not of its meat. */
const HEAVIEST_FILLING = 350;
/** The most of a dish that one order is believed to hold. */
const MOST_PORTIONS = 12;

/** A dish with more of its weight in chicken than this is the bird itself. */
const BIRD_SHARE = 0.7;

const isIceCream = ({ food, grams }) => grams > 0 && food && isA(food, 'ice cream');

/** "Mini corn dogs" are more of them, not less food. */
const isOrderOfMinis = ({ amounts, subject }) =>
  amounts.ofPiece && subject?.phrase.field === 'name' && isEnglishPlural(subject.term);

/** "Double-glazed ribs" are no more ribs than others. */
function multipliesMain({ line, amounts }) {
  if (!amounts.main) return false;
  const terms = termsIn(line.name);
  const next =
    terms[terms.findIndex(({ meaning }) => meaning?.kind === 'size' && meaning.main) + 1];
  return next?.meaning?.kind !== 'style' || Boolean(next.meaning.noun || next.meaning.method);
}

/** Applies the counts, weights and lengths that a line states. */
export function createAmounts(catalog, recipes, rules) {
  const { servingOf, kcalOf } = recipes;
  const { pieceOf, isSingular, isOnePiece, portionsIn } = createPieces(catalog, recipes, rules);

  /** The phrase whose amounts are those of the whole dish. */
  const namingPhrase = ({ subject, line }) =>
    subject?.phrase.field === 'name' ? subject.phrase : line.name[0];

  /** "Two eggs" and "6 oz chicken", among the foods that come with the dish. */
  function measureAdditions(plate) {
    const naming = namingPhrase(plate);
    for (const part of plate.parts.filter(({ mention, grams }) => mention && grams > 0)) {
      const { food, mention } = part;
      const { grams, count, mentions } = mention.phrase;
      if (mention.phrase === naming || mentions.length > 1) continue;
      if (grams <= HEAVIEST_CUT)
        part.grams = grams * (food.role === 'protein' ? rules.cookedShare : 1);
      else if (count && pieceOf(food)) part.grams = pieceOf(food) * count;
      else if (isBeside(part) && isSingular(mention)) part.grams = pieceOf(food);
    }
  }

  /** A junior burger is no smaller on the children's menu, and a roast chicken is half a bird already. */
  const isSmallAlready = ({ dish, amounts }) =>
    dish &&
    amounts.portion < 1 &&
    isAnyOf(dish, amounts.halved ? rules.wholeBirds : rules.childSized);

  /** What a line says of the amount of its own dish: { count, grams, inches, sliced }. */
  function amountOf(plate) {
    const { amounts, subject } = plate;
    const naming = namingPhrase(plate);
    const again = subject && plate.line.name.find((phrase) => countsAgain(phrase, subject));
    // The cup of "macaroni & beef, 1 cup" holds both.
    const measured = amounts.byVolume
      ? plate.line.name.find(({ grams, governor }) => grams && !governor)
      : undefined;
    const stated = naming?.count ?? amounts.count ?? again?.count;
    const count = stated ?? (isOnePiece(plate) ? 1 : undefined);
    return {
      ...amounts,
      count,
      ofPiece: count === 1 ? amounts.portion : amounts.ofPiece,
      grams: naming?.grams ?? amounts.grams ?? measured?.grams,
      portion: isOrderOfMinis(plate) || isSmallAlready(plate) ? undefined : amounts.portion,
      main: multipliesMain(plate) ? amounts.main : undefined,
    };
  }

  /** A larger pizza is mostly cut into more slices, and only a little into larger ones. */
  function bySlices(plate, { sliced, count = 1, portion = 1, inches }) {
    if (!sliced || !isPizza(plate.dish)) return false;
    const { grams, ofInches } = rules.slice;
    const size = inches ? inches / ofInches : Math.sqrt(portion);
    scale(ownParts(plate), (count * size * grams) / servingOf(plate.dish));
    return true;
  }

  function byCount(plate, { count, grams, inches, ofPiece = 1 }) {
    const isMeasured = grams || (inches && !(plate.dish?.pieces > 1));
    const portions = count && !isMeasured && portionsIn(plate, count);
    // A "single burger" is sized like any other.
    const isUsual = count === 1 && plate.dish?.pieces === 1 && plate.course === 'main';
    if (!portions || portions > MOST_PORTIONS || isUsual) return false;
    const own = ownParts(plate);
    scale(own, portions * ofPiece);
    const { from, most } = rules.manyPieces;
    if (count >= from && (ofPiece < 1 || plate.dish?.course === 'side'))
      scale(own, Math.min(1, (count * most * ofPiece) / gramsOf(own)));
    return true;
  }

  /** "Thigh" under "Fried chicken" is that one piece of it. */
  function byJoint(plate, { count = 1, grams }) {
    const main = plate.dish?.pieces > 1 && !grams && proteinOf(plate.parts);
    if (!main || !isAnyOf(main.food, rules.joints)) return false;
    const { mention, food } = main;
    if (!mention || mention !== mentionsIn(plate.line.name).at(-1)) return false;
    if (mention.phrase.governor || (count === 1 && isEnglishPlural(mention.term))) return false;
    scale(ownParts(plate), (count * pieceOf(food)) / main.grams);
    return true;
  }

  /** A scoop of "rocky road" is ice cream, and no richer than ice cream is. */
  function byScoops(plate, { scoops, grams: weighed, portion = 1 }) {
    if (!scoops || weighed) return false;
    const { course, dish, parts } = plate;
    const { grams, kcal, flavouring } = rules.scoop;
    if (course === 'dessert' && !dish && !parts.some(isIceCream)) {
      scale(ownParts(plate), flavouring / gramsOf(ownParts(plate)));
      parts.push(...unnamedParts(recipes, rules.unnamed.scoop));
    }
    const own = ownParts(plate);
    const iced = own.filter(isIceCream);
    const ofOne = gramsOf(iced)
      ? grams / gramsOf(iced)
      : Math.min(grams / gramsOf(own), kcal / kcalOf(own));
    scale(own, scoops * portion * ofOne);
    return true;
  }

  function byWeight(plate, { grams, byVolume }) {
    const { parts, dish, ownCourse } = plate;
    if (!grams || (grams < LIGHTEST_MEAL && MEALS.includes(ownCourse))) return false;
    const main = proteinOf(parts);
    const mostlyOther = gramsOf(ownParts(plate)) > 2 * (main?.grams ?? 0);
    // "5 oz gammon, egg and chips" cannot be the weight of it all.
    const isFilled = dish?.main || dish?.key.endsWith('burger');
    const couldBeAll = grams > (isFilled ? HEAVIEST_FILLING : gramsOf(parts) / 2);
    const ofThePlate = byVolume || plate.course === 'soup' || (dish && couldBeAll && mostlyOther);
    const topsASalad = ownCourse === 'salad' && main?.mention?.phrase.terms[0].number && !byVolume;
    const ofTheMeat =
      main && grams <= HEAVIEST_CUT && (topsASalad || (ownCourse === 'main' && !ofThePlate));
    if (ofTheMeat) main.grams = grams * rules.cookedShare;
    else scale(parts, grams / gramsOf(parts));
    return true;
  }

  /** "Half roast chicken" is half of the bird, not of a portion. */
  function byBird(plate, { fraction }) {
    const [own, main] = [ownParts(plate), proteinOf(plate.parts)];
    const isBird = main && main.food.key === 'chicken' && main.grams > BIRD_SHARE * gramsOf(own);
    if (!fraction || !isBird || cutOf(plate)) return false;
    scale(own, (fraction * rules.wholeChicken) / main.grams);
    return true;
  }

  function byLength(plate, { inches }) {
    if (!inches || !plate.dish) return false;
    const round = (inches / rules.roundInches) ** rules.roundGrowth;
    const long = inches / (entryFor(rules.longInches, plate.dish) ?? rules.longInches.any);
    scale(ownParts(plate), isPizza(plate.dish) ? round : long);
    return true;
  }

  function byBreadSize({ lead, course, parts }, { inches }) {
    const bread = inches && course !== 'main' && entryFor(rules.breadSizes, lead);
    if (!bread) return false;
    scale(parts, (bread.grams * (inches / bread.inches) ** bread.growth) / gramsOf(parts));
    return true;
  }

  /** Each of the `counts` and `measures` applies one kind of amount, and says whether the line had it. */
  return {
    amountOf,
    measureAdditions,
    counts: [bySlices, byScoops, byJoint, byCount],
    measures: [byWeight, byBird, byLength, byBreadSize],
  };
}
