import { median } from '../numbers.js';
import { rotated } from './images.js';
import { QUARTER, aspectOf, coveredShare } from './strips.js';

/** The detector keeps a column whole when it sees it this many pixels wide, and a little shortened. */
const WIDTH = 28;
const SQUEEZE = 1.2;
const LONG_ROW = 3;
/** A row as thick as so many columns is the ends of columns, run together. */
const THICK_ROW = 2.5;
const SHORTEST_COLUMN = 1.5;

/**
 * Finds the columns of a page that is written downwards. The detector learned on rows, so it breaks
 * columns up and joins their pieces sideways, unless it is shown the page lying on its side.
 * @param {object[]} strips what it found on the upright page, some of them `vertical`
 * @param {(image: object, scaleX: number, scaleY: number) => Promise<object[]>} detect
 * @param {number} finest the fewest photo pixels that one pixel of the detector may take
 */
export async function findColumns(view, strips, detect, finest) {
  const width = median(strips.filter(({ vertical }) => vertical).map(({ height }) => height));
  const scale = Math.max(finest, width / WIDTH);
  const rows = strips.filter(
    (strip) => !strip.vertical && aspectOf(strip) > LONG_ROW && strip.height < THICK_ROW * width,
  );
  const lying = await detect(await rotated(view, -QUARTER), SQUEEZE * scale, scale);
  return lying
    .filter((strip) => !strip.vertical && aspectOf(strip) > SHORTEST_COLUMN)
    .map((strip) => ({
      ...strip,
      x: view.width - strip.y,
      y: strip.x,
      angle: strip.angle + QUARTER,
      vertical: true,
    }))
    .filter((column) => coveredShare(column, rows) < 0.5);
}
