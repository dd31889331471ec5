// Trains one head on the shards that extract.js stored, and writes it to functions/reading/weights/.
// Usage: node dev/reading/train.js [--resume [--keep SHARE]] SCRIPT|router EPOCHS
// With --resume it goes on from the weights that are there, which is worth it on new shards only.
// --keep blends that share of the old weights back in, which restores what the new shards lack.
import { existsSync, readFileSync, writeFileSync } from 'node:fs';
import { parseArgs } from 'node:util';
import { distance } from 'fastest-levenshtein';
import { BLANK, DEFER, scriptOf } from '../../functions/reading/text/letters.js';
import { align } from './ctc.js';
import { Network, matrix } from './network.js';
import { Dice } from '../menus/dice.js';
import { SCRIPTS } from './texts.js';
import { STEPS_PER_DEVIATION, load, workPath } from './work.js';

const BATCH_FRAMES = 1200;
const PEAK_RATE = { fresh: 0.0015, resumed: 0.0006 };
const DROPOUT = 0.2;
const SHAPES = {
  router: { width: 64, reaches: [1, 2, 5] },
  han: { width: 256, reaches: [1, 2] },
  other: { width: 192, reaches: [1, 2, 1] },
};
/** The router sees most of what menus have most of, so that it leans that way. */
const ROUTER_SHARDS = { latin: 12, han: 6, turned: 4, other: 3 };

const {
  values: { resume, keep },
  positionals: [head, epochs],
} = parseArgs({
  options: { resume: { type: 'boolean' }, keep: { type: 'string' } },
  allowPositionals: true,
});
const [modelFile, classFile] = ['onnx', 'txt'].map(
  (type) => new URL(`../../functions/reading/weights/${head}.${type}`, import.meta.url),
);
const dice = new Dice(head);
const scales = load('scales');
const inputs = scales.mean.length;

function linesOf(set, first, last = Infinity) {
  const lines = [];
  for (
    let shard = first;
    shard <= last && existsSync(workPath('features', `${set}-${shard}`));
    shard++
  ) {
    lines.push(...load(`${set}-${shard}`).lines);
  }
  return lines;
}

function readingTask() {
  const { alphabet, lines: heldOut } = load(`${head}-0`);
  const own = new Set(alphabet);
  return {
    classes: [BLANK, DEFER, ...alphabet],
    // The vocabulary, and with it the alphabet, may have changed between shards.
    training: linesOf(head, 1).filter(({ letters, stock }) =>
      letters.every((letter) => own.has(letter) || stock.has(letter)),
    ),
    heldOut,
  };
}

/** The router reads each letter as the name of its script, or of the way that it is turned. */
function routingTask() {
  const relabel = (line) => {
    const pose = line.column
      ? line.flipped
        ? 'flippedColumn'
        : 'column'
      : line.flipped && 'flipped';
    return {
      ...line,
      letters: line.letters
        .map(scriptOf)
        .filter(Boolean)
        .map((script) => pose || script),
      stock: new Map(),
    };
  };
  const gather = (linesIn) =>
    [...Object.keys(SCRIPTS), 'turned']
      .flatMap(linesIn)
      .map(relabel)
      .filter((line) => line.letters.length);
  const training = gather((set) => linesOf(set, 1, ROUTER_SHARDS[set] ?? ROUTER_SHARDS.other));
  const classes = [BLANK, ...new Set(training.flatMap((line) => line.letters))];
  return {
    classes,
    training,
    heldOut: gather((set) => linesOf(set, 0, 0)),
  };
}

/** Letters are made of parts; the router's classes, and the two that are no letters, are not. */
const partsOf = (name) =>
  head === 'router' || [BLANK, DEFER].includes(name) ? [name] : [...name.normalize('NFD')];

const { classes, training, heldOut } = head === 'router' ? routingTask() : readingTask();
const indexOf = new Map(classes.map((name, i) => [name, i]));
const network = new Network(
  { inputs, classParts: classes.map(partsOf), ...(SHAPES[head] ?? SHAPES.other) },
  dice,
);
const dropMask = new Float32Array(2 ** 16 + inputs).map(() =>
  dice.odds(DROPOUT) ? 0 : 1 / (1 - DROPOUT) / STEPS_PER_DEVIATION,
);
const keepMask = dropMask.map(() => 1 / STEPS_PER_DEVIATION);

function* batchesOf(lines) {
  let [batch, frames] = [[], 0];
  for (const line of lines) {
    batch.push(line);
    frames += line.frames;
    if (frames < BATCH_FRAMES) continue;
    yield batch;
    [batch, frames] = [[], 0];
  }
}

async function run(batch, mask) {
  const lengths = batch.map((line) => line.frames);
  const features = matrix(
    lengths.reduce((a, b) => a + b),
    inputs,
  );
  const { data } = features;
  let at = 0;
  for (const { features: bytes } of batch) {
    for (let from = 0; from < bytes.length; from += inputs, at += inputs) {
      const offset = Math.floor(dice.between(0, 2 ** 16));
      for (let i = 0; i < inputs; i++) data[at + i] = bytes[from + i] * mask[offset + i];
    }
  }
  const { probabilities, learn } = await network.forward(features, lengths);
  let end = 0;
  const answers = lengths.map((length) =>
    probabilities.data.subarray(end, (end += length * classes.length)),
  );
  return { probabilities, answers, learn };
}

/**
 * Turns a line's probabilities into the gradient of its loss. A letter's chance is the head's own,
 * plus the stock recogniser's times the head's chance of deferring to it.
 */
function subtractTargets({ letters, frames, stock }, answer) {
  const labels = [BLANK, ...letters.flatMap((letter) => [letter, BLANK])];
  const columns = labels.map((label) => indexOf.get(label) ?? -1);
  const defer = indexOf.get(DEFER);
  const size = classes.length;
  const deferred = labels.map((label) =>
    new Float64Array(stock.get(label) ?? frames).map((p, t) => p && p * answer[t * size + defer]),
  );
  const chances = deferred.map((row, s) =>
    row.map((p, t) => p + 1e-12 + (columns[s] < 0 ? 0 : answer[t * size + columns[s]])),
  );
  const alignment = align(chances, (s) => labels[s] !== labels[s - 2]);
  if (!alignment) answer.fill(0);
  alignment?.forEach((row, t) => {
    for (let s = 0; s < row.length; s++) {
      if (row[s] < 1e-6) continue;
      const share = columns[s] < 0 ? 1 : deferred[s][t] / chances[s][t];
      if (share > 0) answer[t * size + defer] -= row[s] * share;
      if (share < 1) answer[t * size + columns[s]] -= row[s] * (1 - share);
    }
  });
}

/** The share of letters misread by the likeliest answer in each frame, with no help from the vocabulary. */
async function errorRate(lines) {
  let [wrong, total] = [0, 0];
  for (const batch of batchesOf(lines)) {
    const { answers } = await run(batch, keepMask);
    batch.forEach(({ letters, frames, stock }, i) => {
      const path = Array.from({ length: frames }, (_, t) => {
        const row = answers[i].subarray(t * classes.length, (t + 1) * classes.length);
        const chance = (letter) =>
          (row[indexOf.get(letter)] ?? 0) + row[indexOf.get(DEFER)] * stock.get(letter)[t];
        return (
          [...stock.keys()].find((letter) => chance(letter) > 0.45) ??
          classes[row.indexOf(Math.max(...row))]
        );
      });
      const spell = (names) =>
        String.fromCharCode(...names.map((name) => letters.indexOf(name) + 1));
      wrong += distance(
        spell(path.filter((name, t) => name !== BLANK && name !== path[t - 1])),
        spell(letters),
      );
      total += letters.length;
    });
  }
  return `${((100 * wrong) / total).toFixed(2)}%`;
}

const report = async (when) =>
  console.log(
    `${head}, ${when}: ${await errorRate(training.slice(0, 300))} wrong in training, ${await errorRate(heldOut)} in held-out fonts`,
  );

function takeOldWeights() {
  const known = readFileSync(classFile, 'utf8').split('\n');
  network.resume(readFileSync(modelFile), known.map(partsOf), scales);
}

if (resume) {
  takeOldWeights();
  await report('as it was');
}
const peakRate = resume ? PEAK_RATE.resumed : PEAK_RATE.fresh;
let seen = 0;
for (let epoch = 1; epoch <= epochs; epoch++) {
  for (const batch of batchesOf(dice.shuffle(training))) {
    const { probabilities, answers, learn } = await run(batch, dropMask);
    batch.forEach((line, i) => subtractTargets(line, answers[i]));
    // Numbers too small for a normal float slow the processor many times over.
    for (let i = 0, { data } = probabilities; i < data.length; i++)
      if (Math.abs(data[i]) < 1e-9) data[i] = 0;
    seen += batch.length;
    const progress = seen / training.length / epochs;
    await learn(probabilities, peakRate * Math.min(progress / 0.04, 1 - progress));
  }
  await report(`epoch ${epoch}`);
}

if (keep) {
  const learned = network.values.map((values) => values.slice());
  takeOldWeights();
  network.values.forEach((values, layer) =>
    values.set(values.map((old, i) => keep * old + (1 - keep) * learned[layer][i])),
  );
  await report('blended');
}

writeFileSync(modelFile, network.toModel(scales));
writeFileSync(classFile, classes.join('\n'));
