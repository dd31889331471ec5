import { sum } from '../numbers.js';
import { CROP_HEIGHT, FRAME_WIDTH } from './crop.js';
import { findInk } from './ink.js';

/** Below this level, ink is the paper's grain. */
const FAINT = 0.3;
/** A column is at most so many standard deviations of its ink wide, whatever rules run beside it. */
const SPREAD = 4.8;
/** A brush often writes a character flatter than it is wide, and seldom taller. */
const SHAPE_COST = { flat: 1.6, tall: 4 };

/** The middle and the standard deviation of the ink in some rows or columns. */
function momentsOf(amounts) {
  const meanOf = (valueAt) =>
    sum(amounts.map((ink, at) => ink * valueAt(at))) / (sum(amounts) || 1);
  const middle = meanOf((at) => at + 0.5);
  return { middle, deviation: Math.sqrt(meanOf((at) => (at + 0.5 - middle) ** 2)) };
}

function profilesOf({ levels, width, top, bottom }) {
  const [along, across] = [width + 1, CROP_HEIGHT].map((length) => Array(length).fill(0));
  for (let y = top; y < bottom; y++) {
    for (let x = 0; x < width; x++) {
      const ink = Math.max(0, levels[y * width + x] - FAINT);
      along[x] += ink;
      across[y] += ink;
    }
  }
  return { along, across };
}

/** Cuts a column into roughly square cells, through as little ink as possible. */
function cutsOf(along, side) {
  const inkAt = along.map((ink) => ink / side);
  const best = [{ cost: 0, cells: [] }];
  for (let to = 1; to < inkAt.length; to++) {
    // Paper between the cells is passed over.
    best[to] = { cost: best[to - 1].cost + inkAt[to - 1], cells: best[to - 1].cells };
    for (let from = Math.max(0, Math.ceil(to - 1.5 * side)); from < to - 0.3 * side; from++) {
      const excess = (to - from) / side - 1;
      const shape = excess ** 2 * (excess < 0 ? SHAPE_COST.flat : SHAPE_COST.tall);
      const cost = best[from].cost + 0.1 + inkAt[from] + inkAt[to] + shape;
      if (cost < best[to].cost) best[to] = { cost, cells: [...best[from].cells, [from, to]] };
    }
  }
  return best.at(-1).cells;
}

/**
 * Stands the characters of a column side by side, as a row.
 * @param lying the column's crop, its top to the left
 * @returns a crop with `places`: where each of its frames lies along the column, from 0 to 1
 */
export function standUp(lying) {
  const ink = findInk(lying);
  const { along, across } = profilesOf(ink);
  const { middle, deviation } = momentsOf(across);
  const breadth = Math.max(FRAME_WIDTH, Math.min(ink.bottom - ink.top, SPREAD * deviation));
  const cells = cutsOf(along, breadth);
  if (!cells.length) return lying;
  const frames = Math.min(CROP_HEIGHT / FRAME_WIDTH, Math.ceil((breadth + 5) / FRAME_WIDTH));
  const side = frames * FRAME_WIDTH;
  const firstRow = Math.max(side, Math.min(CROP_HEIGHT, Math.round(middle + side / 2))) - 1;
  const paper = ink.levels.reduce(
    (nearest, level, i) => (Math.abs(level) < Math.abs(ink.levels[nearest]) ? i : nearest),
    0,
  );
  const width = side * cells.length;
  const data = new Float32Array(3 * CROP_HEIGHT * width);
  cells.forEach(([from, to], cell) => {
    const first = Math.round(from + momentsOf(along.slice(from, to)).middle - CROP_HEIGHT / 2);
    for (let y = 0, at = first; y < CROP_HEIGHT; y++, at++) {
      for (let x = 0; x < side; x++) {
        const source = at >= from && at < to ? (firstRow - x) * lying.width + at : paper;
        for (let c = 0; c < 3; c++)
          data[(c * CROP_HEIGHT + y) * width + cell * side + x] =
            lying.data[c * CROP_HEIGHT * lying.width + source];
      }
    }
  });
  const placesIn = ([from, to]) =>
    Array.from(
      { length: frames },
      (_, i) => (from + ((i + 0.5) * (to - from)) / frames) / lying.width,
    );
  return { data, width, places: cells.flatMap(placesIn) };
}
