import { z } from 'zod';
import { ALLERGENS, DIETS, GOALS, MACROS, MEAL_SLOTS } from './codes.js';
import {
  BODY_RANGES,
  DESCRIPTION_LENGTH,
  LINES_PER_SCAN,
  MACRO_MAX,
  NAME_LENGTH,
  OTHER_ALLERGENS,
  SUPPORT,
} from './limits.js';
import { parseOtherAllergens } from './otherAllergens.js';

/** Each input's rules, declared once for the app's forms and the server. */

const within = ({ min, max }) => z.number().min(min).max(max);
const macros = (schemaOf) => Object.fromEntries(MACROS.map((macro) => [macro, schemaOf(macro)]));

export const idSchema = z.string().regex(/^[A-Za-z0-9][A-Za-z0-9-]{0,63}$/);
export const nameSchema = z.string().trim().min(1).max(NAME_LENGTH);
export const descriptionSchema = z.string().trim().max(DESCRIPTION_LENGTH);

export const otherAllergensSchema = z
  .string()
  .max(OTHER_ALLERGENS.textLength, { abort: true })
  .refine((text) => {
    const terms = parseOtherAllergens(text);
    return (
      terms.length <= OTHER_ALLERGENS.count &&
      terms.every((term) => term.length <= OTHER_ALLERGENS.termLength)
    );
  }, `List at most ${OTHER_ALLERGENS.count} allergens of up to ${OTHER_ALLERGENS.termLength} characters each`);

export const bodyFields = {
  sex: z.enum(['female', 'male']).nullish(),
  ageYears: within(BODY_RANGES.ageYears).int().nullish(),
  heightCm: within(BODY_RANGES.heightCm).nullish(),
  weightKg: within(BODY_RANGES.weightKg).nullish(),
};

export const cardForSchema = z.enum(['me', 'child']);

/** The profile that a request carries. Without `targets`, they follow from the body data. */
export const profileSchema = z.object({
  goal: z.enum(GOALS),
  diets: z.array(z.enum(DIETS)).max(DIETS.length),
  allergens: z.array(z.enum(ALLERGENS)).max(ALLERGENS.length),
  otherAllergens: otherAllergensSchema.default(''),
  cardFor: cardForSchema.default('me'),
  targets: z.object({ ...macros(() => z.number().min(0)), kcal: z.number().positive() }).optional(),
  ...bodyFields,
});

export const portionMacroFields = macros((macro) => z.number().min(0).max(MACRO_MAX[macro]));

/** `perPortion` is kept so that changing the portion never scales a rounded figure. */
export const entrySchema = z.object({
  slot: z.enum(MEAL_SLOTS),
  dishId: idSchema.nullable(),
  name: nameSchema,
  portion: z.number().positive().max(10),
  perPortion: z.object(portionMacroFields),
  ...macros((macro) =>
    z
      .number()
      .min(0)
      .max(10 * MACRO_MAX[macro]),
  ),
  createdAt: z.number(),
});

const printedText = z.string().max(20_000).optional();

/** A menu item as it was read, kept on its dish so that it can be analysed again. */
export const lineSchema = z.object({
  id: idSchema,
  name: printedText.unwrap().min(1),
  otherName: printedText,
  description: printedText,
  section: printedText,
  note: printedText,
  lang: z.string().max(35).nullish(),
  printed: z
    .array(
      z.object({
        code: z.enum([...ALLERGENS, 'other']),
        term: z.string().max(NAME_LENGTH).nullish(),
        mark: z.string().max(NAME_LENGTH).nullish(),
        mayContain: z.boolean().nullish(),
      }),
    )
    .max(200)
    .optional(),
  inKitchen: z.array(z.string().max(NAME_LENGTH)).max(40).optional(),
  claims: z.array(z.string().max(40)).max(20).optional(),
  printedKcal: z.number().min(0).nullish(),
  partial: z.boolean().optional(),
  unreadMarks: z.boolean().optional(),
  unconfirmed: z.boolean().optional(),
  region: z
    .object({ x: z.number(), y: z.number(), w: z.number(), h: z.number(), turn: z.number() })
    .nullish(),
});

export const editSchema = z.object({
  put: z
    .array(z.object({ id: idSchema, name: nameSchema, description: descriptionSchema.optional() }))
    .max(30)
    .default([]),
  remove: z.array(idSchema).max(LINES_PER_SCAN).default([]),
  confirm: z.boolean().default(false),
});

export const supportFields = {
  subject: z.string().trim().min(1).max(SUPPORT.subjectLength),
  body: z.string().trim().min(SUPPORT.bodyMin).max(SUPPORT.bodyMax),
};
