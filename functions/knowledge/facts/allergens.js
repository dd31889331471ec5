import { ALLERGENS, CONFIDENCES } from '@platelight/domain/codes';
import { DEFINING, OCCASIONAL, USUAL } from '../catalog/catalog.js';
import { memoize } from '../memoize.js';
import { createEvidence } from './evidence.js';
import { createKitchen } from './kitchen.js';
import { isMadeOf } from './other-allergens.js';

const STRENGTHS = { allergens: DEFINING, usually: USUAL, sometimes: OCCASIONAL };

const allergensIn = memoize((food) =>
  Object.entries(STRENGTHS).flatMap(([list, strength]) =>
    food[list].map((code) => ({ code, strength })),
  ),
);

/** Of two findings as confident, the one from the later source is shown. */
const SOURCES = ['kitchen', 'recipe', 'printed'];

/** No `directness` reaches this, so it only breaks ties. */
const MOST_DIRECT = 10;

const stronger = (a, b) => (!a || b?.rank > a.rank ? b : a);

/** Keeps the strongest finding of each allergen; its evidence is put into words only if it wins. */
function createTally() {
  const best = new Map();
  function offer(code, standing, source, explain, directness = 0) {
    const rank = (standing * SOURCES.length + SOURCES.indexOf(source)) * MOST_DIRECT + directness;
    if (!(best.get(code)?.rank >= rank)) best.set(code, { rank, standing, source, explain });
  }
  function findingOf(...codes) {
    const found = codes.map((code) => best.get(code)).reduce(stronger, undefined);
    if (!found) return undefined;
    return {
      confidence: CONFIDENCES[found.standing],
      source: found.source,
      evidence: found.explain(),
    };
  }
  return { offer, findingOf };
}

/** The allergens that a menu's dishes certainly have, and its kitchen therefore handles. */
export function allergensServed(plates) {
  const served = new Set();
  for (const { leaves } of plates) {
    for (const { food, standing } of leaves) {
      if (standing === DEFINING) for (const code of food.allergens) served.add(code);
    }
  }
  return served;
}

/** Finds a plate's allergens: in its ingredients, its printed codes and its kitchen. */
export function createAllergenFinder({ catalog, rules, word, resolveTerm }) {
  const evidenceOf = createEvidence(word);
  const kitchenWarnings = createKitchen({ catalog, rules, word });

  function offerLeaf({ offer }, code, leaf, strength) {
    const { part, path, replaces } = leaf;
    const named = part.origin === 'named' && !replaces && strength === DEFINING;
    const warned = part.doubt === 'may contain' && strength > OCCASIONAL && path.length === 1;
    const source = warned || (named && path.length === 1) ? 'printed' : 'recipe';
    const explain = () => evidenceOf(leaf, code, warned ? DEFINING : strength);
    offer(code, Math.min(leaf.standing, strength), source, explain, strength * 2 + 1 / path.length);
  }

  function offerPrinted({ offer }, line, printed) {
    for (const { allergen, mark } of line.coded) {
      offer(allergen, DEFINING, 'printed', () => `allergen code ${mark} on the menu`);
    }
    for (const { code, term, mark, mayContain } of printed) {
      const as = mark ? ` (${mark})` : '';
      const evidence = mayContain
        ? `the menu says it may contain it${as}`
        : `marked on the menu${as}`;
      offer(
        code === 'other' ? term : code,
        mayContain ? OCCASIONAL : DEFINING,
        'printed',
        () => evidence,
      );
    }
  }

  return function findAllergens(plate, { printed, otherTerms, understood, served }) {
    const tally = createTally();
    const targets = [...new Set(otherTerms.flatMap((term) => resolveTerm(term).foods))];
    for (const leaf of plate.leaves) {
      for (const { code, strength } of allergensIn(leaf.food)) {
        const cleared = strength < DEFINING && !leaf.part.doubt && leaf.cleared?.includes(code);
        const remote = strength === OCCASIONAL && leaf.standing === OCCASIONAL;
        if (!cleared && !remote) offerLeaf(tally, code, leaf, strength);
      }
      for (const target of targets) {
        const at = leaf.path.findIndex((food) => isMadeOf(food, target));
        const found = at >= 0 && { ...leaf, food: leaf.path[at], path: leaf.path.slice(0, at + 1) };
        if (found) offerLeaf(tally, target, found, DEFINING);
      }
    }
    for (const target of targets.filter((food) => plate.dish && isMadeOf(plate.dish, food))) {
      tally.offer(target, DEFINING, 'printed', () => `${word(target.key)}, named on the menu`);
    }
    offerPrinted(tally, plate.line, printed);
    for (const { code, explain, directness } of kitchenWarnings(plate, { understood, served })) {
      tally.offer(code, OCCASIONAL, 'kitchen', explain, directness);
    }

    const ofTerm = (term) =>
      tally.findingOf(...resolveTerm(term).foods.flatMap((food) => [food, food.key]));
    return [
      ...ALLERGENS.map((code) => ({ code, ...tally.findingOf(code) })),
      ...otherTerms.map((term) => ({ code: 'other', term, ...ofTerm(term) })),
    ].filter(({ confidence }) => confidence);
  };
}
