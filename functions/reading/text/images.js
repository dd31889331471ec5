import sharp from 'sharp';
import { THREADS } from './pools.js';

/** Whole-photo work. An image is `{ data, width, height }` with three bytes a pixel. */

const SURVEY_EDGE = 640;
const DARK_BELOW = 70;
const MOST_GAIN = 4;
/** In a sharp photo, the step across one pixel of an edge is most of the step across five. */
const BLURRED_BELOW = 0.42;

// On glibc, sharp would use one thread, while the other cores wait for its result.
sharp.concurrency(THREADS);

export const open = ({ data, width, height }) =>
  sharp(data, { raw: { width, height, channels: 3 } });

export async function toImage(pipeline) {
  const { data, info } = await pipeline.raw().toBuffer({ resolveWithObject: true });
  return { data, width: info.width, height: info.height };
}

export const resized = (image, width, height) =>
  toImage(open(image).resize(Math.ceil(width), Math.ceil(height), { fit: 'fill' }));

/** Turned clockwise about its middle, on a canvas grown to hold it. */
export const rotated = (image, angle) =>
  toImage(open(image).rotate((angle * 180) / Math.PI, { background: 'grey' }));

/** The level that only one in five hundred of the counted values passes. */
function topLevel(histogram) {
  let rest = histogram.reduce((sum, count) => sum + count, 0) / 500;
  return histogram.findLastIndex((count) => (rest -= count) <= 0);
}

/** Brightens a dim image in place, as many whole times as its lightest parts allow. */
export function brighten({ data }) {
  const levels = new Uint32Array(256);
  for (let i = 0; i < data.length; i += 31) levels[data[i]]++;
  const gain = Math.min(MOST_GAIN, Math.floor(255 / topLevel(levels)));
  if (gain > 1) for (let i = 0; i < data.length; i++) data[i] = Math.min(255, gain * data[i]);
}

/** Says whether a photo is too soft or too dark, for the tip on taking it again. */
export async function judgeQuality(image) {
  const { data } = await toImage(
    open(image)
      .resize(SURVEY_EDGE, SURVEY_EDGE, { fit: 'inside', withoutEnlargement: true })
      .extractChannel('green'),
  );
  const [levels, narrow, wide] = [0, 0, 0].map(() => new Uint32Array(256));
  for (let i = 5; i < data.length; i++) {
    levels[data[i]]++;
    narrow[Math.abs(data[i] - data[i - 1])]++;
    wide[Math.abs(data[i] - data[i - 5])]++;
  }
  return {
    blurred: topLevel(narrow) < BLURRED_BELOW * topLevel(wide),
    dark: topLevel(levels) < DARK_BELOW,
  };
}
