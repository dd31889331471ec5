/** Tells a menu from other print with food or prices on it: a recipe, a grocer's list, a salon's. */
import { readFileSync } from 'node:fs';
import { load } from 'js-yaml';
import { lengthOf } from '../reading/layout/scripts.js';
import { wordIn } from '../reading/layout/words.js';
import { knowledge } from './lines.js';

const WORDS = load(readFileSync(new URL('other-print.yaml', import.meta.url), 'utf8'));
const RECIPE_HEADINGS = Object.values(WORDS.recipe).map(wordIn);
const [MEASURE, TITLE, INEDIBLE, BULK, STAPLE] = [
  'measures',
  'titles',
  'inedibles',
  'bulk',
  'staples',
].map((list) => wordIn(WORDS[list]));

/** A title is among a page's first lines. */
const TOP_LINES = 3;
const MANY_STAPLES = 3;
/** A line in a list of ingredients has fewer letters than this. */
const TERSE = 22;

const shareOf = (items, test) => items.filter(test).length / items.length;
const linesWith = (pattern, lines) => lines.filter(({ text }) => pattern.test(text)).length;
const knownOf = ({ name }) => knowledge().vocabulary.assess(name);

/** A menu may list the ingredients of every dish, or boast of a pinch of something in its prose. */
function isRecipe({ lines }) {
  const openings = lines.map(({ text }) => text.replace(/^\P{L}+/u, ''));
  const headings = RECIPE_HEADINGS.filter(
    (heading) => openings.filter((text) => text.search(heading) === 0).length === 1,
  );
  const terse = lines.filter(({ text }) => /^\P{L}*\d/u.test(text) || lengthOf(text) < TERSE);
  return headings.length + linesWith(MEASURE, terse) >= 2;
}

/** Restaurants sell meat and fish by the kilo too, but not mostly plants. */
function isGrocers({ lines }, items) {
  const raw = items.filter((item) => !item.description && knownOf(item).foods === 1);
  if (raw.length < items.length / 2) return false;
  const facts = raw.map(({ name, lang }) => knowledge().describe({ name, lang }));
  const plants = shareOf(facts, ({ dietConflicts }) => !dietConflicts.includes('vegetarian'));
  const staples = facts.flatMap(
    ({ nameTranslated }) => nameTranslated?.toLowerCase().match(STAPLE) ?? [],
  );
  // A weight on a line of its own is a size of tub or platter.
  const offers = lines.filter(({ text }) => /[^\d\s/.,]|\d[.,]\d\d/.test(text.replace(BULK, '')));
  return (
    new Set(staples).size >= MANY_STAPLES ||
    (plants > 1 / 2 && linesWith(BULK, offers) > Math.max(2, items.length / 3))
  );
}

/** Whatever a page calls itself, it is a menu if a fifth of its items are cooked dishes. */
export function isOtherPrint(page, items, isPriced) {
  if (!isPriced && isRecipe(page)) return true;
  const inedible = items.filter(({ name }) => INEDIBLE.test(name));
  if (inedible.length > Math.max(1, items.length / 4)) return true;
  const cooked = items.filter((item) => knownOf(item).dishes > 0);
  if (items.length === 0 || cooked.length > Math.max(1, items.length / 5)) return false;
  return linesWith(TITLE, page.lines.slice(0, TOP_LINES)) > 0 || isGrocers(page, items);
}
