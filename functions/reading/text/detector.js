import { resized } from './images.js';
import { GRID, onGrid } from './models/grid.js';
import { findStrips } from './strips.js';

/** A page is cut into overlapping bands for the cores, and into as many on every machine. */
const BANDS = 4;
/** A band takes about 250 bytes a pixel, so a huge page has more. In a thin one, lines lose their context. */
const BAND = { mostPixels: 330_000, leastRows: 256 };

/** Two bands fade into each other over so many rows, or a step between them would split a line. */
const FADE = 24;

function bandCount(width, height) {
  let count = BANDS;
  while (count > 1 && height / count < BAND.leastRows) count /= 2;
  return count * Math.ceil((width * height) / count / BAND.mostPixels);
}

/** A copy of some rows, since a view of them would take the whole image to the worker. */
function bandOf({ data, width, height }, top, bottom) {
  const rows = new Uint8Array(data.subarray(3 * width * top, 3 * width * bottom));
  return { data: rows, width, height: Math.min(height, bottom) - top };
}

function addRow(map, at, row, share) {
  for (let x = 0; x < row.length; x++) map[at + x] += share * row[x];
}

/** Finds the strips of text in a view of the photo, looking at it shrunk `scaleX` and `scaleY` times. */
export async function detect({ pool, each, signal }, view, scaleX, scaleY = scaleX) {
  signal?.throwIfAborted();
  const image = await resized(view, view.width / scaleX, view.height / scaleY);
  const [width, height] = [onGrid(image.width), onGrid(image.height)];
  const rows = onGrid(height / bandCount(width, height));
  const starts = Array.from({ length: Math.ceil(height / rows) }, (_, band) => band * rows);
  const data = new Float32Array(width * height);
  await each(starts, async (from) => {
    const [top, to] = [Math.max(0, from - GRID), from + rows];
    const map = await pool.markText(bandOf(image, top, to + GRID));
    for (let y = top, at = 0; at < map.length; y++, at += width) {
      const inside = Math.min(from ? y + 0.5 - from : FADE, to < height ? to - y - 0.5 : FADE);
      const share = Math.min(1, 0.5 + inside / FADE);
      if (share > 0) addRow(data, y * width, map.subarray(at, at + width), share);
    }
  });
  return findStrips(
    { data, width },
    { x: view.width / image.width, y: view.height / image.height },
  );
}
