import { isFood } from '../catalog/catalog.js';
import { ownPhrases } from '../line/line.js';

/**
 * How hard a claim bears on a food. Any claim takes away what is only usual. One in words also
 * swaps what defines a dish, and one right beside a food swaps that food, even meat or fish.
 */
export const [MARKED, STATED, ATTACHED] = [0, 1, 2];

const CLAIM_OF_MARK = new Map([
  ['vegan', 'vegan'],
  ['vegetarian', 'vegetarian'],
  ['glutenFree', 'gluten-free'],
  ['dairyFree', 'dairy-free'],
  ['nutFree', 'nut-free'],
]);

/** The claims that qualify one mention: "vegan cheese", "pizza sans gluten", but not "seitan GF". */
export function claimsBeside({ phrase, at, food }) {
  return phrase.claims.flatMap((claim) => {
    if (claim.only && claim.only.at !== at) return [];
    const between = phrase.terms.slice(Math.min(at, claim.at) + 1, Math.max(at, claim.at));
    const separated = between.some(({ meaning }) => meaning?.method || meaning?.generic);
    // "Beyond delicious chicken" is chicken.
    if (claim.key === 'mock' && between.some(({ meaning }) => !isFood(meaning))) return [];
    const qualifiesNext = isFood(phrase.terms[claim.at + 1]?.meaning);
    if (claim.at > at && (!claim.stated || qualifiesNext)) return [];
    return separated && food.kind === 'ingredient' ? [] : [{ key: claim.key, force: ATTACHED }];
  });
}

/** "With sausage (gluten-free)" may speak only of the sausage, and after "served with" it does. */
function claimsOfPhrase({ claims, field, bracketed, governor }) {
  const follows = field === 'description' && bracketed ? governor : undefined;
  return claims
    .filter(({ stated, only }) => !only && (!stated || follows !== 'served with'))
    .map(({ key, stated }) => ({ key, force: stated && follows !== 'with' ? STATED : MARKED }));
}

/** "Dairy-free topping" and "con base sin gluten" speak of a part that is no food we know. */
function qualifiesPart({ terms, claims: [{ at, stated }], link }) {
  const nouns = ['with', 'in'].includes(link) ? terms : terms.slice(at);
  return stated && nouns.some(({ meaning }) => ['filler', 'style'].includes(meaning?.kind));
}

/** "Chips (GF), salad" and "pork or tofu (vegan)" speak of one item in a list. */
function marksOneItem(phrase, phrases, subject) {
  const at = phrases.indexOf(phrase);
  const item = phrases.slice(0, at).findLast(({ bracketed }) => !bracketed);
  const next = phrases.slice(at).find(({ bracketed }) => !bracketed);
  const goesOn = next?.mentions.length > 0 && ['comma', 'and', 'or', 'slash'].includes(next.link);
  const isRepeated = phrases
    .slice(1, phrases.indexOf(item))
    .some(({ bracketed, claims }) => bracketed && claims.length > 0);
  return (
    item && !subject.includes(item) && (goesOn || isRepeated || ['or', 'slash'].includes(item.link))
  );
}

/**
 * The claims that speak of the whole dish. `subject` holds the phrases that name the dish. A
 * section's note makes none, since it may speak of only some dishes: "most are gluten-free".
 */
export function claimsOfDish(line, marks, subject) {
  const standsAlone = (phrase) =>
    phrase.mentions.length === 0 &&
    (phrase === line.name[0] || !qualifiesPart(phrase)) &&
    !(phrase.bracketed && marksOneItem(phrase, line[phrase.field], subject)) &&
    (phrase.field === 'name' ||
      (!['with', 'in'].includes(phrase.link) && !phrase.terms.some((term) => term.unknown)));
  const own = ownPhrases(line).filter(
    (phrase) => phrase.claims.length > 0 && (subject.includes(phrase) || standsAlone(phrase)),
  );
  // "Fish & vegetarian" claims nothing, and any line may have been put under the wrong title.
  const listed = line.section.some(({ link }) => link);
  const fromSection = listed ? [] : line.section.flatMap((phrase) => phrase.claims);
  return [
    ...[
      ...marks.flatMap((mark) => CLAIM_OF_MARK.get(mark) ?? []),
      ...fromSection.map(({ key }) => key),
    ].map((key) => ({ key, force: MARKED })),
    ...own.flatMap(claimsOfPhrase),
  ].filter(({ key }) => key !== 'mock');
}

/** How the claims of a whole dish bear on one mention. A food in quotation marks is an imitation. */
export function bearingOn(mention, subject, claims) {
  const forced = (force) => claims.map(({ key }) => ({ key, force }));
  if (mention.phrase.mentions.some(({ term }) => term.quoted)) return forced(ATTACHED);
  return mention === subject ? claims : forced(MARKED);
}

/** One claim of each kind, at its greatest force. */
export const strongest = (claims) => [
  ...new Map(claims.toSorted((a, b) => a.force - b.force).map((c) => [c.key, c])).values(),
];
