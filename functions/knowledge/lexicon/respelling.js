/** Applies [pattern, replacement] pairs to each line of a text, one pair after the other. */
export function createRespelling(pairs) {
  const steps = pairs.map(([letters, sound]) => [new RegExp(letters, 'gm'), sound]);
  return (text) => steps.reduce((so, [letters, sound]) => so.replace(letters, sound), text);
}

/** The same, for pairs written as "sh:S ee:i". */
export const parseRespelling = (rules) =>
  createRespelling(rules.split(/\s+/).map((rule) => rule.split(':')));
