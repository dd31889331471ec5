import { DEFINING, OCCASIONAL, isA, isFood } from '../catalog/catalog.js';
import { isDish, isDrink, isFlesh, isKindOf } from '../catalog/kinship.js';
import { ENGLISH_PLURAL } from '../languages.js';
import { SLOT, foodsOfPhrase, nounOf, words } from './english-foods.js';
import { listOf } from './wording.js';

/** More fillings than this, or a longer name, read badly with the fillings in front. */
const MOST_FILLINGS_IN_FRONT = 2;
const MOST_WORDS_BEHIND = 2;

const PREPOSITION = / (?:in|on|over|from|for) /;

/** It stays before the fillings: "steamed pork bun", but "pork fried rice". */
const OPENING_ADJECTIVE = /^(?!fried)(?:\S+ed|\S+-style|savoury|sweet|clear|thick|crisp)(?= )/;

const says = (text, part) => text.toLowerCase().includes(part.toLowerCase());

const isFlavouring = ({ role }) => ['sauce', 'liquid', 'fat', 'seasoning', 'sweet'].includes(role);

/** Nobody says "tapioca pearls milk" or "mayonnaise salad". */
const fitsInFront = ({ food, name }) => food.role !== 'sauce' && !ENGLISH_PLURAL.test(name);

const nounsLast = (a, b) => Boolean(a.noun) - Boolean(b.noun);

const METHOD = /^(?:roast(?:ed)?|baked|grilled|steamed|boiled|braised|(?:\w+-)?fried)\b ?/;

/** The line's own method takes the place of the usual one: no "baked roast pork". */
function described(name, adjectives) {
  const added = [...new Set(adjectives)].filter((adjective) => !says(name, adjective));
  return words(added, added.some((one) => METHOD.test(one)) ? name.replace(METHOD, '') : name);
}

/** "Chicken" adds nothing to "fried chicken". */
const withoutRepeats = (foods, head) =>
  foods.filter(
    ({ name }, i) =>
      !says(head.name, name) &&
      !foods.some((other, j) => says(other.name, name) && (other.name !== name || j < i)),
  );

/** A name as its `core`, and the list of `more` that follows its "with". */
function parted(name) {
  const [core, ...more] = name.split(' with ');
  return { core, more: more.flatMap((text) => text.split(/, | and /)) };
}

/** Puts one phrase of a name into English, as { core, more }. */
export function createPhraseNaming({ partsOf, find, cuisines }, plural) {
  /** "Korean" and "soup". The French of "French fries" is part of the name. */
  function splitOrigin(name, food) {
    const [first, ...rest] = name.split(' ');
    return food.english && cuisines.has(first.toLowerCase()) ? [first, rest.join(' ')] : ['', name];
  }

  /** Inside another name, a dish goes by the core of its own. */
  const textOf = ({ food, name, adjectives }) =>
    described(splitOrigin(parted(name).core, food)[1], adjectives);

  /** Beside another dish, "spaghetti bolognese" is just "bolognese". */
  function asManner(one) {
    const [base, ...rest] = one.name.split(' ');
    const name = words(rest);
    return find(name) === one.food && find(base) && isA(find(base), 'pasta')
      ? { ...one, name }
      : one;
  }

  const inFront = (foods) => listOf(foods.map(textOf));
  const behind = (foods) => foods.map(textOf).map(plural);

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
      const isHalf =
        key !== 'meat' &&
        [`${list[i - 1]} ${word}`, `${word} ${list[i + 1]}`].some((two) => find(two)?.role);
      if (![key, word].includes(own?.key) || own.kind !== 'ingredient' || isHalf) continue;
      const isReplaced = (isFlesh(own) || own.role === 'starch') && isGone(own);
      const takers = fillings.filter(
        ({ food }) => isKindOf(food, own) || (isReplaced && food.role === own.role),
      );
      if (takers.length === 0) continue;
      const text = word.endsWith('s') ? listOf(behind(takers)) : inFront(takers);
      return [list.with(i, text).join(' '), fillings.filter((one) => !takers.includes(one))];
    }
    return [name, fillings];
  }

  /** "Steamed perch with soy sauce", from "steamed dish". */
  function ofMethod({ name }, foods) {
    const isCooked = ({ food }) => !isFlavouring(food);
    const starches = foods.filter(({ food }) => food.role === 'starch');
    const cooked = starches.length > 0 ? starches : foods.filter(isCooked);
    const { core, more } = parted(name);
    return {
      core: cooked.length > 0 ? core.replace(SLOT, ` ${listOf(behind(cooked))}`) : core,
      more: [...more, ...behind(foods.filter((one) => !cooked.includes(one)))],
    };
  }

  /** A dish's name with the foods that fill it: "kung pao beef", "Korean squid soup". */
  function ofDish({ food: dish, name }, foods, plate) {
    const [filled, fillings] = replaceWord(name, foods, plate);
    const { core, more } = parted(filled);
    const [origin, noun] = splitOrigin(core, dish);
    const length = noun.split(PREPOSITION)[0].split(' ').length;
    const isShort =
      filled === name &&
      length <= (dish.english && !dish.generic ? 1 : MOST_WORDS_BEHIND) &&
      !noun.startsWith(dish.cuisine);
    const isBeside = ({ food }) => food.english || (food.role === 'starch' && !dish.generic);
    const fitting = fillings.filter((one) => fitsInFront(one) && !isBeside(one));
    const front = isShort && fitting.length <= MOST_FILLINGS_IN_FRONT ? fitting : [];
    const [adjective] = noun.match(OPENING_ADJECTIVE) ?? [''];
    return {
      core: words(origin, adjective, inFront(front), plural(noun.slice(adjective.length).trim())),
      more: [...more, ...behind(fillings.filter((one) => !front.includes(one)))],
    };
  }

  /** "Garlic shrimp" and "beef noodles", but "beef with water spinach". */
  function ofFood({ food: head, name }, foods, nouns) {
    const isCentrepiece = ['protein', 'vegetable'].includes(head.role);
    const fitting = foods.filter((one) =>
      isCentrepiece ? one.food.role === 'seasoning' : fitsInFront(one) || head.role === 'sauce',
    );
    const front = fitting.length <= MOST_FILLINGS_IN_FRONT ? fitting : [];
    const cuts = nouns.filter((noun) => !says(name, noun));
    return {
      core: plural(words(inFront(front), name, cuts)),
      more: behind(foods.filter((one) => !front.includes(one))),
    };
  }

  function ofFoods(phrase, mentions, plate) {
    const subject = mentions.find(({ term }) => term === plate.subject?.term);
    const leads = subject && [isDish, isFlesh, isDrink].some((is) => is(subject.food));
    const { head, others } = foodsOfPhrase(phrase, mentions, leads ? subject : nounOf(mentions));
    const goesWithoutSaying = ({ food }) =>
      head.food.english &&
      !head.food.generic &&
      partsOf(head.food).some(
        (part) => part.standing === DEFINING && part.food?.lineage.includes(food),
      );
    const foods = withoutRepeats(others.map(asManner), head).filter(
      (one) => !goesWithoutSaying(one),
    );
    const nouns = phrase.styles.filter(({ noun }) => noun).map(({ key }) => key);
    const { adjectives } = head;
    if (SLOT.test(head.name)) return { adjectives, ...ofMethod(head, foods) };
    return {
      adjectives,
      ...(isDish(head.food) ? ofDish(head, foods, plate) : ofFood(head, foods, nouns)),
    };
  }

  return function nameOfPhrase(phrase, plate) {
    const { mentions, styles, claims, terms, omitted } = phrase;
    const isPlaced = (mention) =>
      !mention.term.unsure && plate.parts.some((part) => part.mention === mention);
    const isSubject = (mention) =>
      mention.term === plate.subject?.term && (!mention.term.unsure || mentions.length === 1);
    const kept = mentions.filter((mention) => isSubject(mention) || isPlaced(mention));
    const { core, more, adjectives } =
      kept.length > 0
        ? ofFoods(phrase, kept, plate)
        : { core: '', more: [], adjectives: styles.toSorted(nounsLast).map(({ key }) => key) };
    const qualities = [
      ...terms
        .map(({ meaning }) => meaning)
        .filter((meaning) => meaning?.kind === 'size' && !meaning.unsaid),
      ...claims.filter(({ stated }) => stated),
    ].map(({ key, english }) => english ?? key);
    const hasOrigin = cuisines.has(core.split(' ')[0].toLowerCase());
    const origin = !hasOrigin && terms.find(({ meaning }) => meaning?.kind === 'cuisine');
    return {
      core: described(core, [...qualities, ...(origin ? [origin.meaning.key] : []), ...adjectives]),
      more,
      without: omitted.filter(isFood).map(({ key }) => plural(key)),
    };
  };
}
