import { isFood } from '../catalog/catalog.js';
import { createTerm } from '../lexicon/term.js';

/** Stands where a word was used up by a denial. */
const SPENT = createTerm({});

const senseOf = (term) => (isFood(term?.meaning) ? undefined : term?.meaning?.key);
const isListed = (term) =>
  ['and', 'or'].includes(senseOf(term)) || ['comma', 'slash', 'plus'].includes(term?.punctuation);

/** Where the noun is, in "without the fries" and "without side fries". */
function skipArticles(terms, from) {
  let next = from;
  while (senseOf(terms[next]) === 'of') next++;
  return senseOf(terms[next]) === 'sides' && isFood(terms[next + 1]?.meaning) ? next + 1 : next;
}

/**
 * Rewrites "without X" and "X-free" in a list of terms. Denying a whole allergen ("sans gluten")
 * becomes { claim }; leaving out one food ("no onions") becomes { omitted }. A denial never
 * reaches further than it must, since each food that it takes away may hide an allergen.
 */
export function createDenials({ find }, claims) {
  const byFood = (...fields) =>
    new Map(
      Object.entries(claims).flatMap(([key, claim]) =>
        fields.flatMap((field) => claim[field] ?? []).map((food) => [food, key]),
      ),
    );
  const claimWithout = byFood('without');
  const claimFree = byFood('without', 'free');
  const keyOf = (term) => term?.meaning?.key;
  const isGroup = (term) => claimWithout.has(keyOf(term)) || senseOf(term) === 'lactose';
  const isAllergen = (term) => claimFree.has(keyOf(term)) || senseOf(term) === 'lactose';
  const isNeverServed = (term) => ['gluten', 'dairy', 'lactose'].includes(keyOf(term));
  const isDeniable = (term) =>
    isFood(term?.meaning) ||
    isGroup(term) ||
    term?.meaning?.kind === 'style' ||
    senseOf(term) === 'sides';

  function deny(term, claimOf) {
    if (senseOf(term) === 'lactose') return SPENT;
    if (term.unsure || term.rivals.length > 0) return term;
    const claim = claimOf.get(keyOf(term));
    return createTerm({
      claim,
      omitted: claim ? undefined : term.meaning,
      otherwise: term.meaning,
    });
  }

  /** "No milk, eggs or nuts" lists only allergens, and closes with "or". */
  function listsAllergens(terms, from) {
    let at = from;
    while (isAllergen(terms[at]) && terms[at + 1]?.punctuation === 'comma') at += 2;
    return (
      at > from &&
      isAllergen(terms[at]) &&
      senseOf(terms[at + 1]) === 'or' &&
      isAllergen(terms[at + 2]) &&
      !terms[at + 3]?.text
    );
  }

  function denyFollowing(terms, at) {
    // After "free from:" comes a whole list of allergens.
    const hasColon =
      senseOf(terms[at]) === 'without' &&
      terms[at + 1]?.punctuation === 'comma' &&
      isAllergen(terms[at + 2]);
    const isList =
      hasColon ||
      (terms[at].text?.startsWith('free ') && isAllergen(terms[at + 1])) ||
      listsAllergens(terms, at + 1);
    let next = skipArticles(terms, at + (hasColon ? 2 : 1));
    if (!isDeniable(terms[next])) return;
    const isInList = ['ingredient', 'sauce'].includes(terms[at - 1]?.meaning?.kind);
    terms.fill(SPENT, at, hasColon ? at + 1 : next);
    for (let more = true; more;) {
      const denied = terms[next];
      terms[next] = deny(denied, isList ? claimFree : claimWithout);
      const listGoesOn = isList && isListed(terms[next + 1]) && isAllergen(terms[next + 2]);
      const link = senseOf(terms[next + 1]);
      next = skipArticles(terms, next + 2);
      // In "croûtons sans gluten et noix", the walnuts are served.
      const bothGroups =
        link === 'and' && isGroup(denied) && (isInList ? isNeverServed : isGroup)(terms[next]);
      const alone = !isFood(terms[next + 1]?.meaning);
      more = alone && (listGoesOn || bothGroups || (link === 'or' && isDeniable(terms[next])));
    }
  }

  function denyPreceding(terms, at) {
    const last = terms[at - 1];
    if (!isAllergen(last)) return;
    const oneWord = last.hyphenated || terms[at].joined;
    // "With egg free drink" has lost a comma.
    if (!oneWord && !isGroup(last) && ['with', 'and'].includes(senseOf(terms[at - 2]))) {
      if (!isAllergen(terms[at - 3])) return;
    }
    terms[at - 1] = deny(last, claimFree);
    // "Soy- and gluten-free" and "gluten & dairy free" deny both; "egg, gluten-free bun" does not.
    const ownClause = !isFood(terms[at + 1]?.meaning);
    for (let i = at - 3; isListed(terms[i + 1]) && isAllergen(terms[i]); i -= 2) {
      const listOfClaims = ownClause && !oneWord && isGroup(terms[i]) && !terms[i - 1]?.meaning;
      const bothNuts =
        keyOf(terms[i]) === 'peanut' && keyOf(last) === 'tree nut' && !terms[i + 1].punctuation;
      const declared = senseOf(terms[i - 1]) === 'contains' || senseOf(terms[i - 2]) === 'contains';
      if (declared || !(terms[i].hyphenated || isNeverServed(terms[i]) || listOfClaims || bothNuts))
        break;
      terms[i] = deny(terms[i], claimFree);
      terms[i + 1] = SPENT;
    }
  }

  /** In "saba no misoni" the word joins two foods; in "burger no cheese" it follows a dish. */
  const isParticle = (before) =>
    before?.unknown ||
    before?.meaning?.kind === 'ingredient' ||
    before?.meaning?.cuisine === 'japanese';

  return function applyDenials(original) {
    const terms = [...original];
    original.forEach((term, at) => {
      const sense = senseOf(term);
      // "With or without cheese" is a choice.
      const choice = senseOf(terms[at - 1]) === 'or' || terms[at - 1]?.punctuation === 'slash';
      if (choice && senseOf(terms[at - 2]) === 'with') return;
      const particle = sense === 'no' && isParticle(terms[at - 1]) && !isGroup(terms[at + 1]);
      if (sense === 'no' && terms[at + 1]?.number) terms[at] = SPENT;
      else if ((sense === 'without' || sense === 'no') && !particle) denyFollowing(terms, at);
      else if ((term.meaning?.mark ?? sense) === 'gluten-free')
        terms[at] = { ...term, otherwise: find('gluten') };
      else if (sense === 'free') denyPreceding(terms, at);
      else if (sense === 'lacking') {
        // In Korean, a particle is joined to the food: 땅콩을 넣지 않은.
        const marked = terms[at - 1]?.joined && senseOf(terms[at - 1]) === 'filler';
        const food = at - (marked ? 2 : 1);
        if (isDeniable(terms[food])) terms[food] = deny(terms[food], claimWithout);
      }
    });
    // Lactose that is not denied means milk.
    const asFood = (term) =>
      senseOf(term) === 'lactose' && term.otherwise ? { ...term, meaning: term.otherwise } : term;
    return terms.filter((term) => term !== SPENT).map(asFood);
  };
}
