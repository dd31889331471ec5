import { loadRules } from '../../functions/knowledge/catalog/rules.js';
import { LANGUAGES } from '../../functions/knowledge/languages.js';
import { KINDS_OF_FOOD, wordsSchema } from './schema.js';

/** The foods that each rule file refers to: by key, and in parts written like a recipe's. */
function foodsReferredTo(
  { senses, plates, habits, portions, claims, diets, typed, contents },
  foods,
) {
  const styles = [...Object.values(senses.style), ...Object.values(senses.heading)];
  const cooking = [plates.alone, plates.seasoning, plates.garnishes].flatMap(Object.values);
  const substitutes = Object.values(claims).flatMap((claim) => claim.substitutes ?? []);
  return {
    senses: { recipes: styles.flatMap((style) => [style, style?.flesh, style?.meat, style?.fish]) },
    plates: {
      recipes: cooking.flatMap((rule) => [rule, rule.western]),
      keys: [
        plates.interchangeable,
        plates.toppings,
        plates.carriers,
        plates.comeWithSides,
        plates.vessels,
        plates.alsoFillings,
        plates.bases,
        plates.keepTheirMeat,
        plates.namesakes,
        [...plates.standsFor, ...plates.shortFor, ...plates.initials].map(({ means }) => means),
        plates.garnishes.map(({ on }) => on),
        Object.values(plates.insteadOfMeat),
        Object.keys(plates.takeFlavours),
        [...plates.impliedBy, ...plates.forms].map(({ dish, needs, opensWith }) => [
          dish,
          needs,
          opensWith,
        ]),
        Object.entries({ ...plates.savoury.dishes, ...plates.sweet, ...plates.asDessert }),
        Object.entries(plates.beside).map(([key, { means, dishes }]) => [key, means, dishes]),
        plates.savoury.foods,
      ],
    },
    habits: {
      keys: habits.habits.map(({ of, usual, occasional, rare, absent }) => [
        of,
        usual,
        occasional,
        rare,
        absent,
      ]),
    },
    portions: {
      recipes: Object.values(portions.unnamed),
      keys: [
        Object.keys({ ...portions.pieces, ...portions.atBreakfast, ...portions.breads }),
        portions.soldSingly,
        portions.listedSingly,
        portions.anyMeat,
        portions.joints,
        portions.childSized,
        portions.grains,
        portions.deli.dishes,
        portions.deli.except,
        portions.neverEmpty,
        portions.wholeBirds,
      ],
    },
    claims: {
      keys: [
        Object.values(claims).map((claim) => [claim.without, claim.free]),
        substitutes.map(Object.values),
      ],
    },
    typed: {
      keys: [
        typed.groups.map(({ foods }) => foods),
        Object.entries(typed.alsoMeans),
        typed.untraceable,
        typed.prepared,
      ],
    },
    contents: {
      keys: [
        contents.families,
        [contents.alwaysIn, contents.usuallyIn, contents.sometimesIn].map(Object.entries),
        contents.seasonings.map(({ foods }) => foods),
      ],
    },
    diets: {
      keys: Object.values(diets).map((diet) => [
        Object.keys(diet.tags ?? {}).filter((key) => !foods.some(({ tags }) => tags.includes(key))),
        diet.only?.foods,
        diet.except,
      ]),
    },
  };
}

/** A misspelled trait would switch its rule off, or its exception, without a sign. */
function* findUnknownTraits(
  { find, cuisines },
  { habits: { regions, habits }, contact, contents, senses },
) {
  const known = new Set([
    ...LANGUAGES,
    ...cuisines.keys(),
    ...Object.keys(regions),
    ...KINDS_OF_FOOD,
    ...Object.keys(senses.style),
    'plain',
    'unread',
    'unread roll',
  ]);
  const traitsIn = (rules) => rules.flatMap(({ when = [], unless = [] }) => [when, unless].flat(2));
  const used = {
    habits: [...traitsIn(habits), ...Object.values(regions).flat()],
    contact: traitsIn(contact),
    contents: traitsIn(contents.seasonings),
  };
  for (const [name, traits] of Object.entries(used)) {
    for (const trait of new Set(traits.map((one) => one.replace(/^(?:with|instead of) /, '')))) {
      if (known.has(trait) || find(trait)?.key === trait) continue;
      yield { kind: 'dangling', file: `rules/${name}.yaml`, message: `"${trait}" is not a trait` };
    }
  }
}

/** What is wrong in data/rules and data/words: [{ kind, file, message }]. */
export function* findRuleFaults(catalog) {
  const { find, partsOf } = catalog;
  const { rules, senses, wordsOf } = loadRules();
  yield* findUnknownTraits(catalog, rules);
  for (const [name, { recipes = [], keys = [] }] of Object.entries(
    foodsReferredTo(rules, catalog.foods),
  )) {
    const parts = recipes.filter(Boolean).flatMap((recipe) => partsOf(recipe));
    const missing = [
      ...parts.filter((part) => !part.food).map((part) => part.name),
      ...keys
        .flat(Infinity)
        .filter((key) => key && find(key)?.key !== key && !KINDS_OF_FOOD.includes(key)),
    ];
    for (const key of new Set(missing)) {
      yield { kind: 'dangling', file: `rules/${name}.yaml`, message: `"${key}" is not a key` };
    }
  }
  const schema = wordsSchema([...senses.keys()]);
  for (const lang of LANGUAGES) {
    for (const { path, message } of schema.safeParse(wordsOf(lang)).error?.issues ?? []) {
      yield {
        kind: 'schema',
        file: `words/${lang}.yaml`,
        message: `${path.join('.')}: ${message}`,
      };
    }
  }
}
