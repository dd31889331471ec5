import { brighten, open, toImage } from './images.js';
import { findStrips } from './strips.js';

/** The detector takes sides that are multiples of this. */
const GRID = 32;
export const onGrid = (side) => GRID * Math.ceil(side / GRID);

/** A page is cut into overlapping bands for the cores, and into as many on every machine. */
const BANDS = 4;
/** A band takes about 170 bytes a pixel, so a huge page has more. In a thin one, lines lose their context. */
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
  const size = { width: Math.ceil(view.width / scaleX), height: Math.ceil(view.height / scaleY) };
  const [width, height] = [onGrid(size.width), onGrid(size.height)];
  const image = await toImage(
    open(view)
      .resize({ ...size, fit: 'fill' })
      .extend({ right: width - size.width, bottom: height - size.height, extendWith: 'copy' }),
  );
  brighten(image);
  const rows = onGrid(height / bandCount(width, height));
  const starts = Array.from({ length: Math.ceil(height / rows) }, (_, band) => band * rows);
  const data = new Uint8Array(width * height);
  await each(starts, async (from) => {
    const [top, to] = [Math.max(0, from - GRID), from + rows];
    const map = await pool.markText(bandOf(image, top, to + GRID));
    for (let y = top, at = 0; at < map.length; y++, at += width) {
      const inside = Math.min(from ? y + 0.5 - from : FADE, to < height ? to - y - 0.5 : FADE);
      const share = Math.min(1, 0.5 + inside / FADE);
      const row = map.subarray(at, at + width);
      if (share === 1) data.set(row, y * width);
      else if (share > 0) addRow(data, y * width, row, share);
    }
  });
  return findStrips({ data, width }, { x: view.width / size.width, y: view.height / size.height });
}
