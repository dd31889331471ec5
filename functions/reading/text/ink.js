import { CROP_HEIGHT, FRAME_WIDTH } from './crop.js';

const LEVELS = 64;
/** The letters begin and end within this many rows of the crop's edges. */
const RIM_ROWS = 15;

/** Otsu's split of a histogram: the mean levels of its dark and its light class. */
function splitLevels(histogram) {
  const count = histogram.reduce((sum, n) => sum + n, 0);
  const total = histogram.reduce((sum, n, level) => sum + n * level, 0);
  let best = { spread: 0, dark: total / count, light: total / count + 1 };
  for (let level = 0, below = 0, sum = 0; level < LEVELS; level++) {
    below += histogram[level];
    sum += histogram[level] * level;
    const dark = sum / below;
    const light = (total - sum) / (count - below);
    const spread = below * (count - below) * (light - dark) ** 2;
    if (spread > best.spread) best = { spread, dark, light };
  }
  return best;
}

/** How much ink each pixel holds, 0 for paper and 1 for print, be it dark on light or light on dark. */
function inkLevels({ data, width }) {
  const plane = width * CROP_HEIGHT;
  const levels = new Float32Array(plane);
  const histogram = new Uint32Array(LEVELS);
  for (let i = 0; i < plane; i++) {
    const grey = 0.2 * data[i] + 0.5 * data[plane + i] + 0.3 * data[2 * plane + i];
    levels[i] = ((grey + 1) * (LEVELS - 1)) / 2;
    histogram[(levels[i] + 0.5) | 0]++;
  }
  const { dark, light } = splitLevels(histogram);
  let rim = 0;
  for (let x = 0; x < width; x++) rim += levels[2 * width + x] + levels[plane - 3 * width + x];
  const [paper, full] = rim / width > dark + light ? [light, dark] : [dark, light];
  const gain = 1 / (full - paper);
  for (let i = 0; i < plane; i++) levels[i] = (levels[i] - paper) * gain;
  return { levels, isLight: full > paper };
}

/** The rows that the letters span: inwards from the emptiest rows, which part them from other lines. */
function letterRows(levels, width) {
  const rows = Array.from({ length: CROP_HEIGHT }, (_, y) => {
    let inked = 0;
    for (let at = y * width; at < (y + 1) * width; at++) inked += +(levels[at] > 0.5);
    return inked;
  });
  const fullest = Math.max(...rows.slice(RIM_ROWS, -RIM_ROWS));
  const margin = (inwards, share) => {
    const rim = inwards.slice(0, RIM_ROWS);
    const least = Math.min(...rim);
    let row = rim.lastIndexOf(least);
    while (row < CROP_HEIGHT / 2 - 4 && inwards[row] <= least + share * (fullest - least)) row++;
    return row;
  };
  const upwards = rows.toReversed();
  return {
    top: margin(rows, 0.04),
    baseline: CROP_HEIGHT - margin(upwards, 0.35),
    bottom: CROP_HEIGHT - margin(upwards, 0.04),
  };
}

/** Tells a crop's print from its paper. */
export function findInk(crop) {
  const ink = inkLevels(crop);
  return { ...ink, width: crop.width, ...letterRows(ink.levels, crop.width) };
}

/**
 * Measures the print in a crop: the rows that it spans and, for each frame, the area and outline of
 * its strokes (whose ratio is their width) and the summed colours of its `solid` pixels.
 */
export function measurePrint(crop) {
  const { data, width } = crop;
  const plane = width * CROP_HEIGHT;
  const { levels, isLight, top, baseline, bottom } = findInk(crop);
  const [area, outline, solid, red, green, blue] = Array.from(
    { length: 6 },
    () => new Float32Array(width / FRAME_WIDTH),
  );
  for (let y = Math.max(0, top - 1); y < Math.min(CROP_HEIGHT - 1, bottom); y++) {
    for (let x = 0, at = y * width; x < width - 1; x++, at++) {
      const frame = (x / FRAME_WIDTH) | 0;
      const inked = levels[at] > 0.6;
      if (inked) area[frame]++;
      if (inked !== levels[at + 1] > 0.6) outline[frame]++;
      if (inked !== levels[at + width] > 0.6) outline[frame]++;
      if (levels[at] < 0.8) continue;
      solid[frame]++;
      blue[frame] += data[at];
      green[frame] += data[plane + at];
      red[frame] += data[2 * plane + at];
    }
  }
  return { isLight, top, baseline, bottom, area, outline, solid, colours: [red, green, blue] };
}
