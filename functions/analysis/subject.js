/** Decides what a photo is of: a menu, a meal, a shelf or nothing to eat. */
import { figuresIn } from '../reading/layout/figures.js';
import { hasPackageWords, hasQuantity, readLabels } from './labels.js';
import { isOtherPrint } from './other-print.js';

/** More dishes than the labels that one photo of a shelf shows legibly. */
const LONG_LIST = 12;
/** Packages mostly name ingredients, and seldom so many cooked dishes. */
const MANY_DISHES = 6;
const A_FEW = 3;

const pricesOn = ({ lines }) =>
  lines.filter(({ text }) => figuresIn(text).some(({ kind }) => kind === 'price')).length;

/** Labels side by side can pass for a short menu, but not for a long, priced or described one. */
function isPlainlyMenu(page, { items }, vocabulary) {
  if (items.length === 0) return false;
  const described = items.filter(({ description }) => description);
  const cooked = () => items.filter(({ name }) => vocabulary.assess(name).dishes > 0);
  return (
    items.length >= LONG_LIST ||
    pricesOn(page) >= Math.min(A_FEW, items.length) ||
    ((described.length >= A_FEW || cooked().length >= MANY_DISHES) && !hasPackageWords(page))
  );
}

const named = (name) => ({ name });

const toConfirm = (kind, lines) => ({
  kind,
  cause: null,
  lines: lines.map((line) => ({ ...line, unconfirmed: true })),
});

/** Produce is left out where a label names it: the oranges on a carton of juice are a picture. */
function shelfLines(labels, produce) {
  const isLabelled = (food) => labels.some(({ name }) => name.toLowerCase().includes(food));
  return [...labels, ...produce.filter((food) => !isLabelled(food)).map(named)];
}

/**
 * Returns `{kind, cause, lines}` for a photo, its text (`page`) and the dishes found in that text
 * (`menu`). `recogniser` loads the picture model, and is not called for a plain menu or a receipt.
 */
export async function findSubject({ photo, page, menu }, { vocabulary, recogniser }) {
  const asMenu = { kind: 'menu', cause: menu.cause ?? null, lines: menu.items };
  const isOther = isOtherPrint(page, menu.items, pricesOn(page) >= A_FEW);
  if (menu.cause === 'receipt' || (!isOther && isPlainlyMenu(page, menu, vocabulary)))
    return asMenu;

  const recognise = await recogniser();
  const scene = await recognise.scene(photo);
  const labels = readLabels(page, vocabulary);
  // Brands in a fridge or on a napkin can pass for a short list, but name no food.
  const isListed = menu.items.length > 0 && (scene.kind === 'nothing' || labels.length > 0);
  const isPackaged = hasPackageWords(page) || (hasQuantity(page) && !isListed && !isOther);

  if (scene.kind === 'shelf') {
    const lines = shelfLines(labels, await recognise.produce(photo));
    if (lines.length > 0) return toConfirm('shelf', lines);
  }
  // A bottle of sauce beside the plate does not make a meal a shelf.
  const enoughLabels = scene.kind === 'meal' ? 2 : 1;
  if (isPackaged && labels.length >= enoughLabels) return toConfirm('shelf', labels);
  if (isListed && !isOther) return asMenu;
  if (scene.kind !== 'meal') return { kind: 'menu', cause: menu.cause ?? 'notAMenu', lines: [] };
  // None is preselected: even the surest first picks are wrong too often (docs/meals.md).
  return toConfirm('meal', scene.dishes.map(named));
}
