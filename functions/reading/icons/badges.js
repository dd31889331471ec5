/** Finds the badges on a photo: small patches of print that are as wide as they are high. */
import { mean, median } from '../numbers.js';
import { patchesOf } from '../patches.js';
import { open, resized, toImage } from '../text/images.js';

const PIXELS = 750_000;
/** The paper's colour is the median over five by five cells, each this many pixels wide. */
const CELL = 24;
/** Print differs from the paper by this much, summed over red, green and blue. */
const INK = 100;
const SIDES = { least: 10, most: 60 };
const MOST_OBLONG = 1.2;

async function paperOf(image) {
  const cells = await resized(image, image.width / CELL, image.height / CELL);
  return toImage(open(cells).median(5));
}

/** 1 for each pixel of print. The outermost ones stay 0. */
function inkOf({ data, width, height }, paper) {
  const ink = new Uint8Array(width * height);
  const colours = paper.data;
  for (let y = 1; y < height - 1; y++) {
    const cells = paper.width * Math.floor(y / CELL);
    for (let x = 1, at = y * width + 1; x < width - 1; x++, at++) {
      const a = 3 * at;
      const b = 3 * (cells + ((x / CELL) | 0));
      const contrast =
        Math.abs(data[a] - colours[b]) +
        Math.abs(data[a + 1] - colours[b + 1]) +
        Math.abs(data[a + 2] - colours[b + 2]);
      if (contrast > INK) ink[at] = 1;
    }
  }
  return ink;
}

/** The box of a patch, whose first pixel is in its top row. */
function boxAround(pixels, width) {
  let [left, right, last] = [width, 0, 0];
  for (const at of pixels) {
    left = Math.min(left, at % width);
    right = Math.max(right, (at % width) + 1);
    last = Math.max(last, at);
  }
  return { left, right, top: Math.floor(pixels[0] / width), bottom: Math.floor(last / width) + 1 };
}

const LOOK_SIDE = 4;
/** The share of a side that is left out at each end: a disc has paper in its corners. */
const RIM = 0.12;

/** A thumbnail of the box, by which two badges are told apart. */
export function lookOf({ data, width }, { left, top, right, bottom }, side = LOOK_SIDE) {
  const look = new Float32Array(3 * side ** 2);
  const steps = 4 * side;
  const across = (step) => RIM + ((1 - 2 * RIM) * (step + 0.5)) / steps;
  for (let v = 0; v < steps; v++) {
    const row = width * Math.floor(top + across(v) * (bottom - top));
    for (let u = 0; u < steps; u++) {
      const from = 3 * (row + Math.floor(left + across(u) * (right - left)));
      const to = 3 * (side * (v >> 2) + (u >> 2));
      for (let c = 0; c < 3; c++) look[to + c] += data[from + c] / 16;
    }
  }
  return look;
}

/** By how many levels of red, green and blue two badges differ, on average. */
export const unlikeness = (a, b) => mean(a.look.map((level, i) => Math.abs(level - b.look[i])));

/** A region, which is in fractions of the photo, as a box like a badge's. */
export const boxOf = ({ x, y, w, h }, { width, height }) => ({
  left: x * width,
  right: (x + w) * width,
  top: y * height,
  bottom: (y + h) * height,
});

export const scaled = (box, scale) =>
  Object.fromEntries(['left', 'top', 'right', 'bottom'].map((edge) => [edge, box[edge] * scale]));

/** Gives all the paper the colour that lies along the upper edges of some boxes. */
function paint(paper, { data, width }, boxes) {
  const edges = boxes.flatMap(({ left, right, top }) =>
    Array.from({ length: right - left }, (_, i) => Math.floor(top) * width + Math.floor(left) + i),
  );
  const colour = [0, 1, 2].map((channel) => median(edges.map((at) => data[3 * at + channel])));
  return { ...paper, data: paper.data.map((_, i) => colour[i % 3]) };
}

/**
 * Each badge's box, in the photo's pixels, with its `look`. Many of them are letters.
 * A key is often on a band of its own colour: with its `captions`, finds the badges on that.
 */
export async function findBadges(photo, captions) {
  const scale = Math.sqrt((photo.width * photo.height) / PIXELS);
  const image = await resized(photo, photo.width / scale, photo.height / scale);
  const paper = await paperOf(image);
  const samples = captions?.map((box) => scaled(box, 1 / scale));
  const ink = inkOf(image, samples ? paint(paper, image, samples) : paper);
  const badges = [];
  for (const { pixels } of patchesOf({ data: ink, width: image.width }, 0)) {
    const box = boxAround(pixels, image.width);
    const sides = [box.right - box.left, box.bottom - box.top];
    const [short, long] = [Math.min(...sides), Math.max(...sides)];
    if (short < SIDES.least || long > SIDES.most || long > MOST_OBLONG * short) continue;
    badges.push({ ...scaled(box, scale), look: lookOf(image, box) });
  }
  return badges;
}
