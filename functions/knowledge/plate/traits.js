import { roleOf } from '../catalog/kinship.js';
import { ownPhrases, termsIn } from '../line/line.js';
import { memoize } from '../memoize.js';

const kindsOf = (food) => [roleOf(food), ...food.lineage.map(({ key }) => key)];
const asCompanion = memoize((food) => kindsOf(food).map((kind) => `with ${kind}`));
const anyWordOf = memoize((words) => new RegExp(`(?:^| )(?:${words.join('|')})(?: |$)`));

/** The words by which a rule picks out a plate. data/rules/habits.yaml lists them. */
export function traitsOf(
  { line, dish, lead, course, cuisine, methods, namedFoods },
  { regions, dialects },
) {
  const subject = dish ?? lead;
  const others = namedFoods.filter((food) => food !== subject);
  const traits = new Set([line.lang, course, cuisine, ...methods]);
  const add = (trait) => traits.add(trait);
  for (const { styles } of line.name) for (const { key } of styles) traits.add(key);
  for (const region in regions) {
    if (regions[region].includes(line.lang) || regions[region].includes(cuisine)) add(region);
  }
  const wording = termsIn(ownPhrases(line).concat(line.section))
    .map(({ text }) => text)
    .join(' ');
  for (const region in dialects) {
    if (line.lang === 'en' && anyWordOf(dialects[region]).test(wording)) add(region);
  }
  if (subject) kindsOf(subject).forEach(add);
  others.forEach((food) => asCompanion(food).forEach(add));
  if (others.length === 0 && /^plain\b/.test(wording)) traits.add('plain');
  return traits;
}

function hasAny(traits, wanted) {
  for (const one of wanted) {
    if (Array.isArray(one) ? one.every((trait) => traits.has(trait)) : traits.has(one)) return true;
  }
  return false;
}

/** A rule holds for a plate with any of the traits under `when`, and none of those under `unless`. */
export const holdsFor = (traits, { when, unless }) =>
  (!when || hasAny(traits, when)) && !(unless && hasAny(traits, unless));
