/** Tells whether a menu marks its dishes with rows of icons, whose key is often on another page. */
import { heightOf, nearby } from '../layout/geometry.js';
import { regionOf } from '../layout/region.js';
import { LEGIBLE } from '../layout/rows.js';
import { median } from '../numbers.js';
import { boxOf, unlikeness } from './badges.js';

/** The icons of one menu differ in height by less than this ratio. */
const SAME_SIZE = 1.15;
/** The widest gap within a row, in heights. */
const GAP = 0.7;
/** Two prints of one icon differ by less than this, on average, in each level of their looks. */
const SAME_LOOK = 10;
/** Stars, chillies and marks for diets come in fewer kinds than allergens do. */
const LEAST = { rows: 4, kinds: 5 };

const everyWay = (reach) => ({ left: reach, up: reach, right: reach, down: reach });
const CENTRE = everyWay(-0.5);
const sameSize = (a, b) => Math.abs(Math.log(heightOf(a) / heightOf(b))) < Math.log(SAME_SIZE);
const sameLook = (a, b) => unlikeness(a, b) < SAME_LOOK;

/** The reader makes letters of icons too, but mostly round ones, and with doubt. */
const isPlainText = ({ text, confidence }) =>
  confidence > LEGIBLE && /[^oO0Q\p{P}\p{S}]|\p{Sc}/u.test(text);

/** Those of a photo's badges that may be icons: they are no letters, and no smaller than capitals. */
export function iconsAmong(badges, { lines }, photo) {
  const capital = median(lines.filter(({ text }) => text).map(({ size }) => size));
  const words = lines.flatMap((line) =>
    line.words.filter(isPlainText).map((word) => boxOf(regionOf([{ ...word, line }]), photo)),
  );
  const wordsNear = nearby(words);
  return badges.filter(
    (badge) => heightOf(badge) > capital && wordsNear(badge, CENTRE).length === 0,
  );
}

/** Groups of badges of one size that stand side by side, and do not all look alike. */
function rowsOf(badges) {
  const near = nearby(badges);
  const waiting = new Set(badges);
  const rows = [];
  for (const first of waiting) {
    const row = new Set([first]);
    for (const badge of row) {
      waiting.delete(badge);
      for (const next of near(badge, everyWay(GAP))) if (sameSize(badge, next)) row.add(next);
    }
    if ([...row].some((badge) => !sameLook(badge, first))) rows.push([...row]);
  }
  return rows;
}

function kindsOf(badges) {
  const kinds = [];
  for (const badge of badges) if (!kinds.some((kind) => sameLook(kind, badge))) kinds.push(badge);
  return kinds;
}

function hasIconRows(icons) {
  const rows = rowsOf(icons);
  return rows.some(([first]) => {
    const alike = rows.filter(([other]) => sameSize(first, other));
    return alike.length >= LEAST.rows && kindsOf(alike.flat()).length >= LEAST.kinds;
  });
}

const ROUND_LETTERS = /^[oO0Qe@()]+$/;

/** The page, with whether it `hasIconRows`, and then without the letters that were made of them. */
export function withIconRows(page, icons, photo) {
  if (!hasIconRows(icons)) return page;
  const iconsNear = nearby(icons);
  const lines = page.lines.map((line) => {
    const isIcons = (word) =>
      ROUND_LETTERS.test(word.text) &&
      iconsNear(boxOf(regionOf([{ ...word, line }]), photo), {}).length > 0;
    return { ...line, words: line.words.filter((word) => !isIcons(word)) };
  });
  return { ...page, lines, hasIconRows: true };
}
