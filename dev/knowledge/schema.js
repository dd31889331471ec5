import { ALLERGENS } from '@platelight/domain/codes';
import { z } from 'zod';
import { LANGUAGES, TRADITIONAL } from '../../functions/knowledge/languages.js';

const oneOf = (words) => z.enum(words.split(/\s+/));

const allergen = z.enum([...ALLERGENS, 'mustard', 'celery', 'lupin', 'sulphites']);
const tag = oneOf(`meat pork beef poultry offal blood fish scaleless crustacean mollusc dairy
  lactose egg honey gelatin rennet alcohol grain refined legume sugar sweetener seedOil processed
  fodmap starchy`);
const role = oneOf('protein starch vegetable fruit topping sauce fat seasoning liquid drink sweet');
const course = oneOf('main starter side soup salad dessert snack drink');
const method = oneOf(
  'deep-fried stir-fried pan-fried grilled baked roasted steamed boiled stewed smoked raw',
);

export const KINDS_OF_FOOD = ['dish', ...role.options, ...course.options, ...method.options];

const key = z.string().regex(/^[^\p{Lu},|]+$/u, 'a key is lower case, with no comma or bar');
const names = z.partialRecord(z.enum([...LANGUAGES, TRADITIONAL]), z.string().min(1));
const amount = z.number().nonnegative();
const recipe = {
  defining: z.string().optional(),
  usual: z.string().optional(),
  occasional: z.string().optional(),
};
const traits = {
  allergens: z.array(allergen).optional(),
  usually: z.array(allergen).optional(),
  sometimes: z.array(allergen).optional(),
  tags: z.array(tag).optional(),
};
const naming = { english: z.string().optional(), names: names.optional() };

const ingredient = z.strictObject({
  is: z.string().optional(),
  usda: z.int().positive(),
  nearest: z.boolean().optional(),
  per100g: z.strictObject({
    kcal: amount,
    protein: amount,
    carb: amount,
    fat: amount,
    fibre: amount,
    sugar: amount,
    sodium: amount,
    alcohol: amount.optional(),
  }),
  role: role.optional(),
  serving: z.number().positive().optional(),
  ...traits,
  ...naming,
});

const sauce = z.strictObject({
  like: z.string().optional(),
  role: role.optional(),
  serving: z.number().positive().optional(),
  method: method.optional(),
  generic: z.boolean().optional(),
  ...recipe,
  ...traits,
  ...naming,
});

const dish = z.strictObject({
  like: z.string().optional(),
  course: course.optional(),
  method: method.optional(),
  main: z.string().optional(),
  pieces: z.number().positive().optional(),
  generic: z.boolean().optional(),
  ...recipe,
  ...naming,
});

/** The shape of a file in each data folder. */
export const SCHEMAS = {
  ingredients: z.record(key, ingredient),
  sauces: z.record(key, sauce),
  dishes: z.strictObject({
    cuisine: key,
    kitchen: z.partialRecord(allergen, z.string()).optional(),
    names: names.optional(),
    dishes: z.record(key, dish),
  }),
};

const affixes = z.string().optional();

/** The shape of a language's file, given the senses that its words may have. */
export const wordsSchema = (senses) =>
  z.strictObject({
    inflection: z
      .array(z.strictObject({ suffixes: affixes, endings: z.string(), bases: z.string() }))
      .optional(),
    prefixes: affixes,
    links: affixes,
    lacks: affixes,
    abbreviations: affixes,
    elided: affixes,
    shortestStem: z.int().positive().optional(),
    respell: z.record(z.string(), z.string()).optional(),
    variants: z.record(z.string(), z.string()).optional(),
    compounds: z
      .strictObject({ joints: affixes, dropped: affixes, short: affixes, tails: affixes })
      .optional(),
    words: z.partialRecord(z.enum(senses), z.string()),
  });
