import { patchesOf } from '../patches.js';

/**
 * A strip is the band of the photo that one line of text covers: its middle (`x`, `y`), the `angle`
 * it runs at, its `length` and `height`, and `curve`, the bend of its centre line on a curled page.
 */

/** The detector's map runs from 0 to 255. */
const TEXT_LEVEL = 75;
const MIN_SCORE = 127;
const MIN_PIXELS = 10;
/** The detector marks the core of a line; the line reaches this many times area / perimeter further. */
const GROWTH = 1.6;
/** Below this length / thickness a blob has no direction of its own. */
const ELONGATED = 3;
const BENDABLE = 10;
const COLUMN_ASPECT = 1.5;
export const QUARTER = Math.PI / 2;

/** The point `along` the strip from its middle and `across` from its centre line (down is positive). */
export function pointOn(strip, along, across) {
  const offset = across + strip.curve * along * along;
  const cos = Math.cos(strip.angle);
  const sin = Math.sin(strip.angle);
  return [strip.x + along * cos - offset * sin, strip.y + along * sin + offset * cos];
}

/** Clockwise from the text's own top left. */
export function cornersOf(strip) {
  const along = strip.length / 2;
  const across = strip.height / 2;
  return [
    pointOn(strip, -along, -across),
    pointOn(strip, along, -across),
    pointOn(strip, along, across),
    pointOn(strip, -along, across),
  ];
}

export const aspectOf = (strip) => strip.length / strip.height;

function holds(strip, [x, y]) {
  const [cos, sin] = [Math.cos(strip.angle), Math.sin(strip.angle)];
  const along = (x - strip.x) * cos + (y - strip.y) * sin;
  const across = (y - strip.y) * cos - (x - strip.x) * sin - strip.curve * along * along;
  return Math.abs(along) < strip.length / 2 && Math.abs(across) < strip.height / 2;
}

/** The share of a strip's centre line that lies within any of the others. */
export function coveredShare(strip, others) {
  const count = Math.ceil(5 * aspectOf(strip));
  const points = Array.from({ length: count }, (_, i) =>
    pointOn(strip, ((i + 0.5) / count - 0.5) * strip.length, 0),
  );
  return points.filter((point) => others.some((other) => holds(other, point))).length / count;
}

/** The same band, read in a direction so many quarter turns further clockwise. */
export function turned(strip, quarters) {
  const angle = strip.angle + quarters * QUARTER;
  if (quarters % 2 === 0)
    return { ...strip, angle, curve: quarters % 4 ? -strip.curve : strip.curve };
  return { ...strip, angle, length: strip.height, height: strip.length, curve: 0 };
}

/** The nearest whole number of clockwise quarter turns, 0 to 3, from one direction to another. */
export const quartersBetween = (from, to) => Math.round((to - from) / QUARTER) & 3;

function blobOf(pixels, width, widening) {
  const xs = new Float32Array(pixels.length);
  const ys = new Float32Array(pixels.length);
  for (let i = 0; i < pixels.length; i++) {
    const y = (pixels[i] / width) | 0;
    xs[i] = (pixels[i] - y * width + 0.5) * widening;
    ys[i] = y + 0.5;
  }
  return { xs, ys, ...shapeOf(xs, ys) };
}

/** The connected patches of the detector's map, which is used up, each as the coordinates of its pixels. */
function findBlobs(map, widening) {
  const blobs = [];
  for (const { pixels, score } of patchesOf(map, TEXT_LEVEL)) {
    if (pixels.length >= MIN_PIXELS && score >= MIN_SCORE)
      blobs.push(blobOf(pixels, map.width, widening));
  }
  return blobs;
}

/** The middle, direction, length and thickness of the rectangle that has these points' moments. */
function shapeOf(xs, ys) {
  const n = xs.length;
  let [x, y, xx, xy, yy] = [0, 0, 0, 0, 0];
  for (let i = 0; i < n; i++) {
    x += xs[i] / n;
    y += ys[i] / n;
  }
  for (let i = 0; i < n; i++) {
    xx += (xs[i] - x) ** 2 / n;
    xy += ((xs[i] - x) * (ys[i] - y)) / n;
    yy += (ys[i] - y) ** 2 / n;
  }
  const spread = Math.hypot(xx - yy, 2 * xy);
  const length = Math.sqrt(6 * (xx + yy + spread) + 1);
  const thickness = Math.sqrt(6 * (xx + yy - spread) + 1);
  return { x, y, angle: Math.atan2(2 * xy, xx - yy) / 2, length, aspect: length / thickness };
}

/** The mean direction of lines, to within a quarter turn, so that rows and columns agree on it. */
export function meanTilt(lines, weightOf = (line) => line.length) {
  let [sin, cos] = [0, 0];
  for (const line of lines) {
    const weight = weightOf(line);
    sin += weight * Math.sin(4 * line.angle);
    cos += weight * Math.cos(4 * line.angle);
  }
  return Math.atan2(sin, cos) / 4;
}

/** A short blob runs the way that the long ones around it do. */
function directionOf(blob, long) {
  if (blob.aspect >= 2 * ELONGATED) return blob.angle;
  const nearness = (other) =>
    other.length ** 2 / (50 ** 2 + (other.x - blob.x) ** 2 + (other.y - blob.y) ** 2);
  const tilt = meanTilt(long, nearness);
  const aligned = tilt + Math.round((blob.angle - tilt) / QUARTER) * QUARTER;
  const standsApart = blob.aspect >= ELONGATED && Math.abs(aligned - blob.angle) > 0.1;
  return standsApart ? blob.angle : aligned;
}

function stripOf(blob, angle, scale) {
  const [cos, sin] = [Math.cos(angle), Math.sin(angle)];
  const n = blob.xs.length;
  let [from, to, u2, u4, u2v, v2] = [0, 0, 0, 0, 0, 0];
  for (let i = 0; i < n; i++) {
    const along = (blob.xs[i] - blob.x) * cos + (blob.ys[i] - blob.y) * sin;
    const across = (blob.ys[i] - blob.y) * cos - (blob.xs[i] - blob.x) * sin;
    const squared = along * along;
    from = Math.min(from, along);
    to = Math.max(to, along);
    u2 += squared / n;
    u4 += (squared * squared) / n;
    u2v += (squared * across) / n;
    v2 += (across * across) / n;
  }
  // Least squares for across = curve * (along² - mean of along²).
  const bend = u2v / (u4 - u2 * u2);
  // Text set around a plate is a thick blob, but most of that thickness is its bend.
  const isArc = blob.aspect >= ELONGATED && bend * u2v > v2 / 2;
  const curve = blob.aspect >= BENDABLE || isArc ? bend : 0;
  const thickness = Math.sqrt(12 * (v2 - curve * u2v) + 1) + 1;
  const length = to - from + 1;
  const margin = (GROWTH * length * thickness) / (length + thickness);
  const [x, y] = pointOn({ ...blob, angle, curve }, (from + to) / 2, -curve * u2);
  return {
    x: x * scale,
    y: y * scale,
    angle,
    length: (length + margin) * scale,
    height: (thickness + margin) * scale,
    curve: curve / scale,
  };
}

/**
 * Turns the detector's map of text probabilities into strips, which run rightwards or, if
 * `vertical`, downwards.
 * @param {{ x: number, y: number }} scale photo pixels to one pixel of the map
 */
export function findStrips(map, scale) {
  const blobs = findBlobs(map, scale.x / scale.y);
  const long = blobs.filter((blob) => blob.aspect >= ELONGATED);
  const tilt = meanTilt(long);
  return blobs.map((blob) => {
    const strip = stripOf(blob, directionOf(blob, long), scale.y);
    const row = turned(strip, quartersBetween(strip.angle, tilt));
    const vertical = row.height > COLUMN_ASPECT * row.length;
    return { ...turned(row, vertical ? 1 : 0), vertical };
  });
}
