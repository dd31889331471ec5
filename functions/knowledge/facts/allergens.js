import { ALLERGENS, CONFIDENCES } from '@platelight/domain/codes';
import { DEFINING, OCCASIONAL, USUAL } from '../catalog/catalog.js';
import { createContents } from './contents.js';
import { createEvidence } from './evidence.js';
import { createKitchen } from './kitchen.js';
import { groupsOf } from './other-allergens.js';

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
  return { offer, best };
}

const findingOf = (code, { standing, source, explain }) => ({
  code,
  confidence: CONFIDENCES[standing],
  source,
  evidence: explain(),
});

/** The allergens that a menu's dishes certainly have, and its kitchen therefore handles. */
export function allergensServed(plates) {
  const served = new Set();
  for (const { leaves } of plates) {
    leaves.forEach(({ food, standing }) => {
      if (standing === DEFINING) food.allergens.forEach((code) => served.add(code));
    });
  }
  return served;
}

/** Finds a plate's allergens: in its ingredients, its printed codes and its kitchen. */
export function createAllergenFinder({ catalog, rules, wording, resolveTerm }) {
  const { word } = wording;
  const evidenceOf = createEvidence(wording);
  const kitchenWarnings = createKitchen({ catalog, rules, word });
  const { strengthIn, isSeasonedWith, spelledIn } = createContents(catalog, rules.contents);

  function offerLeaf({ offer }, code, leaf, strength) {
    const { part, path, replaces } = leaf;
    const named = part.origin === 'named' && !replaces && strength === DEFINING;
    const warned = part.doubt === 'may contain' && strength > OCCASIONAL && path.length === 1;
    const source = warned || (named && path.length === 1) ? 'printed' : 'recipe';
    const explain = () => evidenceOf(leaf, code, warned ? DEFINING : strength);
    offer(code, Math.min(leaf.standing, strength), source, explain, strength * 2 + 1 / path.length);
  }

  function offerEach(tally, codes, leaf, strength) {
    for (const code of codes) {
      const cleared = strength < DEFINING && !leaf.part.doubt && leaf.cleared?.includes(code);
      if (!cleared) offerLeaf(tally, code, leaf, strength);
    }
  }

  function offerAllergens(tally, leaf) {
    const { allergens, usually, sometimes } = leaf.food;
    offerEach(tally, allergens, leaf, DEFINING);
    offerEach(tally, usually, leaf, USUAL);
    if (leaf.standing > OCCASIONAL) offerEach(tally, sometimes, leaf, OCCASIONAL);
  }

  function offerTyped(tally, target, plate) {
    const { key } = target;
    const offer = (standing, source, where) =>
      tally.offer(key, standing, source, () => `${word(key)}, in ${where}`);
    for (const leaf of plate.leaves) {
      leaf.path.forEach((food, at) => {
        const strength = strengthIn(food, target);
        if (strength === undefined || Math.max(strength, leaf.standing) === OCCASIONAL) return;
        offerLeaf(tally, key, { ...leaf, food, path: leaf.path.slice(0, at + 1) }, strength);
      });
    }
    const inDish = plate.dish && strengthIn(plate.dish, target);
    if (inDish !== undefined)
      offer(inDish, 'recipe', inDish > OCCASIONAL ? 'this dish' : 'some versions of this dish');
    const name = spelledIn(plate.line, target);
    if (name) offer(USUAL, 'recipe', `the name “${name}”`);
    if (isSeasonedWith(plate, target)) offer(OCCASIONAL, 'kitchen', 'many dishes of this kind');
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

  return function findAllergens(plate, { printed, otherTerms, ...menu }) {
    const tally = createTally();
    plate.leaves.forEach((leaf) => offerAllergens(tally, leaf));
    for (const term of otherTerms) {
      for (const target of resolveTerm(term).foods) offerTyped(tally, target, plate);
    }
    offerPrinted(tally, plate.line, printed);
    for (const { code, explain, directness } of kitchenWarnings(plate, menu)) {
      tally.offer(code, OCCASIONAL, 'kitchen', explain, directness);
    }

    const { best } = tally;
    const findings = ALLERGENS.filter((code) => best.has(code)).map((code) =>
      findingOf(code, best.get(code)),
    );
    for (const term of otherTerms) {
      const found = resolveTerm(term)
        .foods.flatMap((food) => [food.key, ...groupsOf(food)].map((code) => best.get(code)))
        .reduce(stronger, undefined);
      if (found) findings.push({ code: 'other', term, ...findingOf('other', found) });
    }
    return findings;
  };
}
