/** Finds the prints of a key's icons by sliding each over the photo, since prints often touch. */
import { heightOf, levelness, overlap } from '../layout/geometry.js';
import { median } from '../numbers.js';
import { resized } from '../text/images.js';
import { lookOf, scaled, unlikeness } from './badges.js';

/** The photo is shrunk until a print is this many pixels wide; all but its rim are compared. */
const SIDE = 10;
const INNER = SIDE - 2;
/** The sizes that are tried, as shares of the prints' usual one. */
const SIZES = [0.9, 1, 1.1];
/** Paper varies by no more levels than this. */
const GRAIN = 20;
/** Prints of fewer pixels than this cannot be told apart, and would take long to look for. */
const SMALLEST = 20;
/**
 * A print is this near to its icon, in levels of mean `colour` and pixel by pixel, and nearer than to
 * any other by this `ratio`. Its light and dark parts must agree with the icon's by this correlation.
 */
const MATCH = { colour: 25, unlikeness: 45, ratio: 0.85, correlation: 0.7 };

function windowAt({ data, width }, x, y, look = new Uint8Array(3 * INNER ** 2)) {
  for (let v = 0, to = 0; v < INNER; v++)
    for (let from = 3 * ((y + v) * width + x), u = 0; u < 3 * INNER; u++) look[to++] = data[from++];
  return look;
}

/** Most windows are plain paper, as a glance along their diagonal shows. */
function isBlank({ data, width }, x, y) {
  const corner = 3 * (y * width + x);
  for (let i = 1; i < INNER; i++)
    for (let at = corner; at < corner + 3; at++)
      if (Math.abs(data[at + 3 * i * (width + 1)] - data[at]) > GRAIN) return false;
  return true;
}

const isNear = (a, b) =>
  Math.abs(a[0] - b[0]) + Math.abs(a[1] - b[1]) + Math.abs(a[2] - b[2]) < 3 * MATCH.colour;

function colourOf(look) {
  let red = 0;
  let green = 0;
  let blue = 0;
  for (let i = 0; i < look.length; i += 3) {
    red += look[i];
    green += look[i + 1];
    blue += look[i + 2];
  }
  return [red / INNER ** 2, green / INNER ** 2, blue / INNER ** 2];
}

/** How well two looks agree in where they are lighter and darker than their own mean colours. */
function correlationOf(a, b) {
  let [aa, ab, bb] = [0, 0, 0];
  for (let channel = 0; channel < 3; channel++) {
    let [sumA, sumB] = [0, 0];
    for (let i = channel; i < a.length; i += 3) {
      sumA += a[i];
      sumB += b[i];
      aa += a[i] * a[i];
      ab += a[i] * b[i];
      bb += b[i] * b[i];
    }
    aa -= (sumA * sumA) / INNER ** 2;
    ab -= (sumA * sumB) / INNER ** 2;
    bb -= (sumB * sumB) / INNER ** 2;
  }
  return ab / (Math.sqrt(aa * bb) || Infinity);
}

async function matchesAt(scale, samples, photo) {
  const image = await resized(photo, photo.width / scale, photo.height / scale);
  const matches = [];
  for (let y = 1, look; y + INNER < image.height; y++)
    for (let x = 1; x + INNER < image.width; x++) {
      if (isBlank(image, x, y)) continue;
      look = windowAt(image, x, y, look);
      const colour = colourOf(look);
      for (const sample of samples) {
        if (!isNear(sample.colour, colour)) continue;
        const correlation = correlationOf(sample.look, look);
        if (correlation < MATCH.correlation) continue;
        const distance = unlikeness(sample, { look });
        if (distance > MATCH.unlikeness) continue;
        const box = { left: x - 1, top: y - 1, right: x + INNER + 1, bottom: y + INNER + 1 };
        const misfit = distance * Math.sqrt(1.01 - correlation);
        matches.push({ ...scaled(box, scale), entry: sample.entry, misfit });
      }
    }
  return matches;
}

const coincide = (a, b) => overlap(a, b) > heightOf(a) / 3 && levelness(a, b) > 1 / 3;

/**
 * The box of each print outside the key, with its `entry` of the `key`.
 * The `icons` that stand free tell how large the prints are; without any, the key's do.
 */
export async function findPrints(key, icons, photo) {
  const isInKey = (box) => key.some(({ icon }) => coincide(box, icon));
  const free = icons.filter(
    (one) =>
      heightOf(one) >= SMALLEST &&
      !isInKey(one) &&
      key.some(({ icon }) => unlikeness(one, icon) < MATCH.unlikeness),
  );
  if (key.length === 0) return [];
  const samples = key.map((entry) => {
    const look = lookOf(photo, entry.icon, INNER);
    return { entry, look, colour: colourOf(look) };
  });
  const scale =
    Math.max(
      SMALLEST,
      median((free.length > 0 ? free : key.map(({ icon }) => icon)).map(heightOf)),
    ) / SIDE;
  const matches = (await Promise.all(SIZES.map((size) => matchesAt(size * scale, samples, photo))))
    .flat()
    .sort((a, b) => a.misfit - b.misfit);
  const best = [];
  for (const match of matches) if (!best.some((other) => coincide(match, other))) best.push(match);
  const hasRival = (print) =>
    matches.some(
      (other) =>
        other.entry !== print.entry &&
        coincide(print, other) &&
        print.misfit > MATCH.ratio * other.misfit,
    );
  return best.filter((print) => !isInKey(print) && !hasRival(print));
}
