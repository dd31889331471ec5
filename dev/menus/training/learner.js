/** Back-propagation for the network of functions/reading/layout/network.js. */
import ort from 'onnxruntime-node';
import { eachLink, matrix, passThrough } from '../../../functions/reading/layout/network.js';
import { adamW, columnSums, product, times, transposedTimes } from '../../learning.js';

const WEIGHT_DECAY = 0.05;
/** Keeps the odds modest, since real menus are stranger than invented ones. */
const LABEL_SMOOTHING = 0.02;
/** Each page goes without this share of the features, so that no one sign decides alone. */
const WITHHELD = 0.1;

const timesTransposed = await product({ transB: 1 });
const tensorOf = ({ rows, columns, data }) => new ort.Tensor(data, [rows, columns]);

/** Several pages as one graph, so that one pass through the network serves them all. */
function batchOf(examples, dice) {
  const labels = examples.flatMap((example) => example.labels);
  const features = matrix(labels.length, examples[0].features.columns);
  const { data, columns } = features;
  const links = [];
  for (const example of examples) {
    const start = links.length;
    data.set(example.features.data, start * columns);
    for (const relations of example.links)
      links.push(relations.map((members) => members.map((member) => start + member)));
    const withheld = dice.between(0, 2 * WITHHELD);
    for (let column = 0; column < columns; column++) {
      if (!dice.odds(withheld)) continue;
      for (let row = start; row < links.length; row++) data[row * columns + column] = 0;
    }
  }
  return { features, links, labels };
}

async function forward(layers, graph) {
  const pass = passThrough(layers, graph);
  let step = pass.next();
  while (!step.done) {
    const { dims, data } = await timesTransposed(...step.value.map(tensorOf));
    step = pass.next(matrix(...dims, data));
  }
  return step.value;
}

function missOf(odds, labels) {
  const roles = odds[0].length;
  const miss = matrix(odds.length, roles);
  odds.forEach((each, i) => {
    each.forEach((p, role) => (miss.data[i * roles + role] = p - LABEL_SMOOTHING / roles));
    miss.data[i * roles + labels[i]] -= 1 - LABEL_SMOOTHING;
  });
  return miss;
}

function whereActive({ rows, columns, data }, blame) {
  const error = new Float32Array(data.length);
  for (let i = 0; i < data.length; i++) error[i] = blame[i] * (data[i] > 0);
  return matrix(rows, columns, error);
}

function scatter(heard, blame, links, weights) {
  eachLink(links, weights, (slot, source, length, share) => {
    for (let j = 0; j < length; j++) blame[source + j] += share * heard[slot + j];
  });
}

/** `shapes` has each layer's `[inputs, outputs]`. */
export function createLearner(shapes, dice) {
  const layers = shapes.map(([inputs, outputs]) => {
    const data = new Float32Array(inputs * outputs).map(() =>
      dice.normal({ dev: Math.sqrt(1 / inputs) }),
    );
    return { weights: matrix(outputs, inputs, data), bias: new Float32Array(outputs) };
  });
  const movers = layers.map(({ weights, bias }) =>
    [weights.data, bias].map((values) => adamW(values, WEIGHT_DECAY)),
  );

  /** Moves a layer against the error of its output, and returns the error of its input. */
  async function correct(depth, input, outputError, rate) {
    const error = tensorOf(outputError);
    const passed = depth > 0 && (await times(error, tensorOf(layers[depth].weights)));
    const [moveWeights, moveBias] = movers[depth];
    moveWeights(await transposedTimes(error, tensorOf(input)), rate);
    moveBias(await columnSums(error), rate);
    return passed.data;
  }

  /** Takes one step on some pages, and returns how many of their pieces it had right before. */
  async function study(examples, rate) {
    const { labels, ...graph } = batchOf(examples, dice);
    const { steps, odds } = await forward(layers, graph);
    const blame = await correct(layers.length - 1, steps.at(-1).input, missOf(odds, labels), rate);
    for (let depth = layers.length - 2; depth >= 0; depth--) {
      const { input, output } = steps[depth];
      const heard = await correct(depth, input, whereActive(output, blame), rate);
      if (depth > 0) scatter(heard, blame, graph.links, layers[depth].weights);
    }
    return odds.filter((each, i) => each[labels[i]] === Math.max(...each)).length;
  }

  return { layers, study };
}
