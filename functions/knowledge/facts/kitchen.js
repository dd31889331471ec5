import { OCCASIONAL, isAnyOf } from '../catalog/catalog.js';
import { holdsFor } from '../plate/traits.js';

/** What no kitchen puts into its desserts. */
const SAVOURY = ['fish', 'shellfish'];

const STATED = 'the menu says that its kitchen uses it';

const warningsIn = (evidenceByCode = {}) =>
  Object.entries(evidenceByCode).map(([code, evidence]) => ({ code, explain: () => evidence }));

/** Warns of what a plate may get from its kitchen rather than its recipe. */
export function createKitchen({ catalog, rules, word }) {
  const contacts = rules.contact.map((rule) => ({
    when: rule.when,
    unless: rule.unless,
    ofDrinks: rule.ofDrinks ?? false,
    despiteClaims: rule.despiteClaims,
    always: warningsIn(rule.always),
    ifServed: warningsIn(rule.ifServed),
  }));

  function byContact(plate, cooked, { understood, served }) {
    const traits = new Set(plate.traits);
    cooked.forEach(({ food }) => traits.add(food?.method));
    if (understood !== 'full' && (!plate.dish || plate.dish.generic))
      traits.add('unread').add(`unread ${plate.line.name[0]?.terms.at(-1).text}`);
    return contacts
      .filter((rule) => rule.ofDrinks === (plate.course === 'drink') && holdsFor(traits, rule))
      .flatMap(({ always, ifServed, despiteClaims }) =>
        always
          .concat(ifServed.filter(({ code }) => served.has(code)))
          .filter(({ code }) => despiteClaims || !plate.denied.includes(code)),
      );
  }

  /** A recipe that we know already says what its cuisine puts in, and a pizza is a pizza anywhere. */
  function isLeftToTheCook({ dish }, cooked) {
    if (!dish) return cooked.some(({ origin }) => origin === 'cooking');
    return dish.generic && !isAnyOf(dish, rules.plates.carriers);
  }

  function* byCuisine(plate, cooked, { understood }) {
    const { cuisine, course, denied } = plate;
    if (course === 'drink' || (understood === 'full' && !isLeftToTheCook(plate, cooked))) return;
    const ruledOut = course === 'dessert' ? SAVOURY : (rules.habits.toldByRecipes[cuisine] ?? []);
    const unlikely = understood === 'full' ? ruledOut : [];
    for (const [code, what] of Object.entries(catalog.cuisines.get(cuisine)?.kitchen ?? {})) {
      const explain = () => `${word(what)}, common in ${word(cuisine)} kitchens`;
      if (!denied.includes(code) && !unlikely.includes(code))
        yield { code, explain, directness: 1 };
    }
  }

  /**
   * Gives [{ code, explain, directness }]. `served` holds the allergens of the menu's other dishes,
   * and `inKitchen` those that its small print names.
   */
  return function kitchenWarnings(plate, menu) {
    const cooked = plate.parts.filter(({ standing }) => standing > OCCASIONAL);
    const stated = menu.inKitchen.map((code) => ({ code, explain: () => STATED, directness: 2 }));
    return [...stated, ...byContact(plate, cooked, menu), ...byCuisine(plate, cooked, menu)];
  };
}
