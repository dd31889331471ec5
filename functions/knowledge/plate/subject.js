import { isA } from '../catalog/catalog.js';
import { isDish, isFlesh, isKindOf } from '../catalog/kinship.js';

/** Languages that put the noun that matters last: "chicken salad", but "salade de poulet". */
const HEAD_LAST = new Set(['en', 'de', 'nl', 'sv', 'tr', 'hi', 'zh', 'ja', 'ko']);

/** The roles of foods that can be a plate by themselves. The earliest in a phrase leads it. */
const LEAD_ROLES = ['starch', 'protein', 'vegetable', 'sweet', 'drink', 'fruit', 'topping'];

/** A borrowed word follows the grammar of its line: "salted caramel gelato". */
export function isHeadLast(mentions) {
  const ofHeadLast = ({ term }) => HEAD_LAST.has(term.lang);
  const inHeadLastLine = HEAD_LAST.has(mentions[0]?.phrase.lang);
  return mentions.every(ofHeadLast) || (inHeadLastLine && ofHeadLast(mentions[0]));
}

/** A phrase's mentions, the grammatical head first. */
export const headFirst = (mentions) => (isHeadLast(mentions) ? mentions.toReversed() : mentions);

/** The "cheese" of "cheddar cheese". */
export const isNarrowed = ({ food, phrase }) =>
  phrase.mentions.some((other) => other.food !== food && isKindOf(other.food, food));

/** The phrases with food in them before the first "with": they say what the thing is. */
export function subjectOf(phrases) {
  const subject = phrases.filter(
    ({ mentions, doubt, governor }) => mentions.length > 0 && !doubt && !governor,
  );
  const open = subject.filter(({ bracketed }) => !bracketed);
  return open.length > 0 ? open : subject;
}

const isBody = ({ food }) => isDish(food) || ['protein', 'starch'].includes(food.role);

/** The last phrase of "shrimp and chicken pasta", or of "honey and ginger salmon". */
function endsInItsBase({ link, field, mentions }, at, phrases) {
  if (field !== 'name' || link !== 'and' || mentions.length < 2 || !isHeadLast(mentions))
    return false;
  const { food } = mentions.at(-1);
  const followsFlavours = !phrases.slice(0, at).some((phrase) => phrase.mentions.some(isBody));
  return isA(food, 'pasta') || (isFlesh(food) && followsFlavours);
}

/** The mention of the food that some phrases are about, dishes aside. */
export function leadOf(phrases) {
  const subject = subjectOf(phrases);
  const about = subject.find(endsInItsBase) ?? subject[0];
  const mentions = headFirst(about?.mentions ?? []).filter(
    (mention) => !isDish(mention.food) && !isNarrowed(mention),
  );
  const [first] = mentions;
  // "Carrot juice" is no plate of carrots, but "chicken pesto" is one of chicken.
  const isProduct = ['drink', 'sweet'].includes(first?.food.role) || first?.food.kind === 'sauce';
  const isMeal = mentions.some(({ food }) => isFlesh(food) || isA(food, 'pasta'));
  if (isProduct && (!isMeal || isA(first.food, 'beer'))) return first;
  const rank = ({ food }) => LEAD_ROLES.indexOf(food.role) + 1 || LEAD_ROLES.length + 1;
  return mentions.toSorted((a, b) => rank(a) - rank(b))[0];
}
