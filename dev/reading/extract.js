// Renders lines and stores what the stock recogniser makes of them, for train.js to learn from.
// Usage: node dev/reading/extract.js SCRIPT|turned FIRST_SHARD LAST_SHARD
// Shard 0 is drawn in the held-out fonts. The set "turned" has lines upside down and in columns.
import { existsSync } from 'node:fs';
import ort from 'onnxruntime-node';
import sharp from 'sharp';
import { standUp } from '../../functions/reading/text/columns.js';
import { CROP_HEIGHT, cropStrip } from '../../functions/reading/text/crop.js';
import { BLANK, STOCK_LETTERS, lettersOf, reorder } from '../../functions/reading/text/letters.js';
import { recogniserModel } from '../../functions/reading/text/models/stock.js';
import { turned } from '../../functions/reading/text/strips.js';
import { EAST_ASIAN, createFontPicker } from './fonts.js';
import { Dice } from '../menus/dice.js';
import { renderLine } from './render.js';
import { SCRIPTS, createWriter } from './texts.js';
import { STEPS_PER_DEVIATION, load, save, workPath } from './work.js';

const SHARD_FRAMES = 50_000;

const [set, first, last] = process.argv.slice(2);
sharp.concurrency(1);
const session = await ort.InferenceSession.create(recogniserModel(), { intraOpNumThreads: 1 });
const stockIndex = new Map(STOCK_LETTERS.map((letter, i) => [letter, i]));
const pickers = {
  training: createFontPicker({ heldOut: false }),
  heldOut: createFontPicker({ heldOut: true }),
};
const writers = {};

async function readLine(script, pickFont, dice, pose = {}) {
  const { column, flipped, restacked } = pose;
  writers[script] ??= createWriter(script);
  const text = writers[script].write(dice);
  const font = pickFont(
    text.replace(script === 'latin' ? /\P{L}/gu : /[^\p{L}\p{M}\p{N}]|\w/gu, '') || 'a1',
    dice,
  );
  if (!font || (column && !EAST_ASIAN.test(text))) return readLine(script, pickFont, dice, pose);
  const signs = ['aZ1&(', ...(text.match(/[€£¥₪₹|·]/g) ?? [])];
  const fallbacks = signs.map((sign) => pickers.training(sign, dice)).filter(Boolean);
  const { photo, strip } = await renderLine(text, [font, ...fallbacks].join(', '), dice, {
    // Restacking may cut a brush's characters wrongly, and then their label would not hold.
    column: column && (!restacked && dice.odds(0.4) ? 'brush' : 'type'),
  });
  const lying = cropStrip(
    photo,
    turned(strip, flipped ? 2 : 0),
    restacked ? 1 : dice.between(0.8, 1.3) * (SCRIPTS[script].size && !column ? 0.9 : 1),
  );
  const crop = restacked ? standUp(lying) : lying;
  const { features, probabilities } = await session.run({
    x: new ort.Tensor(crop.data, [1, 3, CROP_HEIGHT, crop.width]),
  });
  const letters = reorder(lettersOf(text).map((letter) => ({ letter }))).map(
    ({ letter }) => letter,
  );
  const [frames] = features.dims;
  const stockFor = (index) =>
    Float32Array.from(
      { length: frames },
      (_, t) => probabilities.data[t * STOCK_LETTERS.length + index],
    );
  const stock = new Map(
    [BLANK, ...letters]
      .filter((letter) => stockIndex.has(letter))
      .map((letter) => [letter, stockFor(stockIndex.get(letter))]),
  );
  return {
    script,
    column: column && !restacked,
    flipped,
    letters,
    frames,
    stock,
    features: features.data,
  };
}

/** The mean and deviation of each feature over all scripts, by which features are stored as bytes. */
async function measureFeatures() {
  const dice = new Dice('scales');
  const rows = [];
  for (const script of Object.keys(SCRIPTS)) {
    for (let i = 0; i < 25; i++) {
      const { features, frames } = await readLine(script, pickers.training, dice);
      const size = features.length / frames;
      for (let t = 0; t < frames; t++) rows.push(features.subarray(t * size, (t + 1) * size));
    }
  }
  const average = (valueOf) =>
    rows[0].map((_, i) => rows.reduce((sum, row) => sum + valueOf(row[i], i), 0) / rows.length);
  const mean = average((value) => value);
  return {
    mean,
    deviation: average((value, i) => (value - mean[i]) ** 2).map((variance) =>
      Math.sqrt(variance + 1e-6),
    ),
  };
}

function readTurnedLine(pickFont, dice) {
  const column = dice.odds(0.3);
  const script = dice.pickone(
    column ? ['han', 'han', 'han', 'hangul'] : ['latin', 'latin', 'han', ...Object.keys(SCRIPTS)],
  );
  return readLine(script, pickFont, dice, { column, flipped: !column || dice.odds(0.5) });
}

/** Some Chinese and Japanese lines are columns, which the reader tries both lying and restacked. */
function readUprightLine(pickFont, dice) {
  const column = set === 'han' && dice.odds(0.25);
  return readLine(set, pickFont, dice, { column, restacked: column && dice.odds(0.3) });
}

if (!existsSync(workPath('features', 'scales'))) save('scales', await measureFeatures());
const { mean, deviation } = load('scales');

function toBytes(features) {
  const bytes = new Int8Array(features.length);
  for (let at = 0; at < bytes.length;) {
    for (let i = 0; i < mean.length; i++, at++) {
      bytes[at] = Math.max(
        -127,
        Math.min(
          127,
          Math.floor(0.5 + (STEPS_PER_DEVIATION * (features[at] - mean[i])) / deviation[i]),
        ),
      );
    }
  }
  return bytes;
}

for (let shard = Number(first); shard <= Number(last); shard++) {
  const dice = new Dice(`${set} ${shard}`);
  const pickFont = shard ? pickers.training : pickers.heldOut;
  const lines = [];
  for (
    let frames = 0;
    frames < (shard ? SHARD_FRAMES : SHARD_FRAMES / 3);
    frames += lines.at(-1).frames
  ) {
    const line = await (set === 'turned' ? readTurnedLine : readUprightLine)(pickFont, dice);
    lines.push({ ...line, features: toBytes(line.features) });
  }
  save(`${set}-${shard}`, { alphabet: writers[set]?.alphabet, lines });
}
