/**
 * A stretch of text that means one thing. All terms have the same fields, which keeps the many
 * passes over them fast.
 */
export const createTerm = (fields, more = fields) => ({
  text: fields.text,
  /** A food, a cuisine or a sense; with none, the text is unknown. */
  meaning: fields.meaning,
  lang: fields.lang,
  /** Other foods that the text could as well mean, or that an unknown text resembles. */
  rivals: more.rivals ?? fields.rivals ?? [],
  /** The food that has the same name as this sense. */
  otherwise: fields.otherwise,
  /** The sense of this text as a section's title. */
  heading: fields.heading,
  cost: fields.cost ?? 0,
  unknown: Boolean(fields.text) && !fields.meaning,
  /** Read as a misspelling or another language's form; `unsure` where it fits several foods. */
  corrected: Boolean(more.corrected ?? fields.corrected),
  unsure: Boolean(more.unsure ?? fields.unsure),
  /** No space stands before it. */
  joined: Boolean(more.joined ?? fields.joined),
  hyphenated: Boolean(more.hyphenated),
  quoted: Boolean(more.quoted),
  possessive: Boolean(more.possessive),
  punctuation: fields.punctuation,
  number: fields.number,
  /** What a denial became: the key of a claim, or the food or style left out. */
  claim: fields.claim,
  omitted: fields.omitted,
});
