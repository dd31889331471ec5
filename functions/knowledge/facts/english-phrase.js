import { DEFINING, OCCASIONAL, isA, isFood } from '../catalog/catalog.js';
import { isDish, isFlesh, isKindOf } from '../catalog/kinship.js';
import { ENGLISH_PLURAL } from '../languages.js';
import { COLOURS, SLOT, foodsOfPhrase, isFlavouring, nounOf } from './english-foods.js';
import { METHOD, described, listOf, parted, says, words } from './wording.js';

/** More fillings than this read badly in front of a name. */
const MOST_FILLINGS_IN_FRONT = 2;

/** These tell the size of the portion and not of the food, so they follow in brackets. */
const PORTIONS = ['small', 'large', 'individual', 'sharing', 'family'];

/** It stays before the fillings: "steamed pork bun", but "pork fried rice". */
const OPENING_ADJECTIVE =
  /^(?!fried)(?:\S+ed|\S+-style|savoury|sweet|spicy|creamy|clear|thick|crisp)(?= )/;

/** Nobody says "tapioca pearls milk" or "mayonnaise salad". */
const fitsInFront = ({ food, name }) =>
  food.role !== 'sauce' &&
  !ENGLISH_PLURAL.test(name) &&
  (food.kind === 'ingredient' || !name.includes(' '));

/** A "flank steak" is one already. */
const compound = (front, noun) => words(front, !front.endsWith(` ${noun}`) && noun);

/** "Chicken" adds nothing to "fried chicken". */
const withoutRepeats = (foods, head) =>
  foods.filter(
    ({ name }, i) =>
      !says(head.name, name) &&
      !foods.some((other, j) => says(other.name, name) && (other.name !== name || j < i)),
  );

/** Puts one phrase of a name into English, as { core, more, without, size, foods }. */
export function createPhraseNaming({ partsOf, find, cuisines }, wording) {
  const { plural, englishOf, withoutOrigin } = wording;

  /** Inside another name, a dish goes by the core of its own. */
  const textOf = ({ food, name, adjectives }) =>
    described(withoutOrigin(parted(name).core, food), adjectives);

  /** Beside another dish, "spaghetti bolognese" is just "bolognese", and "wonton soup" just wontons. */
  function asManner(one) {
    if (!isDish(one.food) || one.food.generic) return one;
    const [base, ...rest] = one.name.split(' ');
    const name = words(rest);
    const isPasta = find(name) === one.food && find(base) && isA(find(base), 'pasta');
    return {
      ...one,
      name: isPasta ? name : one.name.replace(/ (?:soup|pizza)$|^.* in (?=.*sauce$)/, ''),
    };
  }

  /** "Ham and cheese", but "chicken shawarma". */
  const inFront = (foods) =>
    words(
      listOf(foods.filter(({ food }) => !isDish(food)).map(textOf)),
      foods.filter(({ food }) => isDish(food)).map(textOf),
    );
  const behind = (foods) => foods.map((one) => plural(textOf(one)));

  /** The "beef" of "beef curry" gives way to the chicken that replaced it, and "fish" to salmon. */
  function replaceWord(name, fillings, { leaves }) {
    const isGone = (food) =>
      !leaves.some(
        ({ food: kept, part, standing }) =>
          standing > OCCASIONAL && !isFlavouring(part.food) && isA(kept, food.key),
      );
    const list = name.split(' ');
    for (const [i, word] of list.entries()) {
      const key = word.replace(/s$/, '');
      const own = find(key);
      if (![key, word].includes(own?.key) || own.kind !== 'ingredient') continue;
      const isHalf =
        key !== 'meat' &&
        [`${list[i - 1]} ${word}`, `${word} ${list[i + 1]}`].some((two) => find(two)?.role);
      if (isHalf) continue;
      const isReplaced = (isFlesh(own) || own.role === 'starch') && isGone(own);
      const takers = fillings.filter(
        ({ food }) => isKindOf(food, own) || (isReplaced && food.role === own.role),
      );
      if (takers.length === 0) continue;
      if (METHOD.test(name)) for (const one of takers) one.adjectives = [];
      const isLast = word.endsWith('s') || [undefined, 'with', 'in'].includes(list[i + 1]);
      const text = isLast ? listOf(behind(takers)) : inFront(takers);
      return [list.with(i, text).join(' '), fillings.filter((one) => !takers.includes(one))];
    }
    return [name, fillings];
  }

  /** "Steamed perch with soy sauce", from "steamed dish". */
  function ofMethod({ name }, foods) {
    const isNoodles = ({ food }) => food.role === 'starch' && !isA(food, 'rice');
    const tests = [isNoodles, ({ food }) => isFlesh(food), ({ food }) => !isFlavouring(food)];
    const cooked = foods.filter(tests.find((test) => foods.some(test)) ?? isNoodles);
    const { core, more } = parted(name);
    const text = listOf(behind(cooked)) || 'dish';
    return {
      core: core.replace(SLOT, core.startsWith('dish') ? text : text.replace(METHOD, '')),
      more: [...more, ...behind(foods.filter((one) => !cooked.includes(one)))],
    };
  }

  /** A dish's name with the foods that fill it: "kung pao beef", "squid soup". */
  function ofDish({ food: dish, name }, foods, plate) {
    const [filled, fillings] = foods.length > 0 ? replaceWord(name, foods, plate) : [name, []];
    const { core, more } = parted(filled);
    const [adjective] = core.match(OPENING_ADJECTIVE) ?? [''];
    const isShort =
      filled === name &&
      core.split(' ').length <=
        (!dish.generic && (dish.english || dish.course === 'side') ? 1 : 2) &&
      !core.startsWith(dish.cuisine);
    const fitting = fillings.filter(
      (one) =>
        (fitsInFront(one) || one.name.endsWith(` ${core}`)) &&
        (one.food.role !== 'starch' || dish.generic) &&
        !(adjective && one.adjectives.length > 0),
    );
    const hasFlesh = fitting.some(({ food }) => isFlesh(food));
    const chief = fitting.filter(
      ({ food }) => !hasFlesh || isFlesh(food) || isDish(food) || isA(food, 'cheese'),
    );
    const front = isShort && chief.length <= MOST_FILLINGS_IN_FRONT ? chief : [];
    return {
      core: plural(words(adjective, compound(inFront(front), core.slice(adjective.length).trim()))),
      more: [...more, ...behind(fillings.filter((one) => !front.includes(one)))],
    };
  }

  /** "Lemon rice" and "lobster sauce", but "rice with beef" and "beef with ginger". */
  function ofFood({ food: head, name }, foods) {
    const isCentrepiece = ['protein', 'vegetable', 'topping', 'fruit'].includes(head.role);
    const flavours = (one) =>
      fitsInFront(one) && (isFlavouring(head) || !['protein', 'fat'].includes(one.food.role));
    const fitting = head.role === 'sauce' ? foods : foods.filter(flavours);
    const front = !isCentrepiece && fitting.length <= MOST_FILLINGS_IN_FRONT ? fitting : [];
    return {
      core: plural(compound(inFront(front), name)),
      more: behind(foods.filter((one) => !front.includes(one))),
    };
  }

  function ofFoods(phrase, mentions, plate, origin) {
    const subject = mentions.find(({ term }) => term === plate.subject?.term);
    const leads = subject && !isFlavouring(subject.food) && subject.food.role !== 'starch';
    const about = leads ? subject : nounOf(mentions);
    const { head, others } = foodsOfPhrase(phrase, mentions, about, englishOf);
    const goesWithoutSaying = ({ food }) =>
      isDish(head.food) &&
      !head.food.generic &&
      (head.food.english || !isFlesh(food) || food.key === 'meat') &&
      partsOf(head.food).some(
        (part) => part.standing === DEFINING && part.food?.lineage.includes(food),
      );
    const foods = withoutRepeats(others.map(asManner), head).filter(
      (one) => !goesWithoutSaying(one),
    );
    const { adjectives } = head;
    if (!subject || origin || foods.length + adjectives.length > 0)
      head.name = withoutOrigin(head.name, head.food);
    if (SLOT.test(head.name)) return { adjectives, ...ofMethod(head, foods) };
    return { adjectives, ...(isDish(head.food) ? ofDish : ofFood)(head, foods, plate) };
  }

  return function nameOfPhrase(phrase, plate) {
    const { mentions, styles, claims, terms, omitted } = phrase;
    const isPlaced = ({ term }) =>
      !term.unsure && plate.parts.some((part) => part.mention?.term === term);
    const isSubject = ({ term }) =>
      term === plate.subject?.term && (!term.unsure || mentions.length === 1);
    const kept = mentions.filter((mention) => isSubject(mention) || isPlaced(mention));
    const origin = terms.find(({ meaning }) => meaning?.kind === 'cuisine');
    const isTelling = ({ key, noun }) => !noun && !COLOURS.includes(key);
    const { core, more, adjectives } =
      kept.length > 0
        ? ofFoods(phrase, kept, plate, origin)
        : { core: '', more: [], adjectives: styles.filter(isTelling).map(({ key }) => key) };
    const qualities = [
      ...terms
        .map(({ meaning }) => meaning)
        .filter((meaning) => meaning?.kind === 'size' && !meaning.unsaid),
      ...claims.filter(({ stated }) => stated),
    ].map(({ key, english }) => english ?? key);
    const hasOrigin = cuisines.has(core.split(' ')[0].toLowerCase());
    const before = qualities.filter((quality) => !PORTIONS.includes(quality));
    if (origin && !hasOrigin) before.push(englishOf(origin.meaning, origin));
    return {
      core: described(core, [...before, ...adjectives]),
      more,
      // An English name may be wider than its key, and would deny too much.
      without: omitted.filter(isFood).map(({ key }) => plural(key)),
      size: qualities.find((quality) => PORTIONS.includes(quality)),
      foods: kept.map(({ food }) => food),
    };
  };
}
