import { median } from '../../numbers.js';
import { Layer } from './layer.js';
import { hardSwish, rescaled } from './streamline.js';

/**
 * The recogniser spends two thirds of its time in a few large matrix products. In one-byte numbers
 * they take half as long.
 */

/** With fewer inputs than this, rounding them takes as long as it saves. */
const WIDE = 128;
const MOST = 127;

/** Older processors add the products in pairs, in 16 bits, so the sum of a pair must fit a byte too. */
function unitOf(row) {
  let largest = Number.EPSILON;
  for (let i = 0; i < row.length; i++)
    largest = Math.max(largest, Math.abs(row[i]), Math.abs(row[i] + row[i ^ 1]));
  return largest / MOST;
}

/** The layer as a product of one-byte numbers, for a `source` whose channels come last. */
function byteProduct(graph, source, { rows, size, biases }) {
  const units = rows.map(unitOf);
  const bytes = new Int8Array(size * rows.length);
  rows.forEach((row, output) => {
    for (let i = 0; i < size; i++)
      bytes[i * rows.length + output] = Math.floor(0.5 + row[i] / units[output]);
  });
  const weights = [graph.constant(bytes, [size, rows.length]), graph.constant(units)];
  const noZeroPoint = '';
  const input = [source, ...weights, noZeroPoint, graph.constant(biases)];
  return graph.add('com.microsoft:DynamicQuantizeMatMul', input);
}

/** The wide one-pixel convolutions of a streamlined recogniser. */
export const wideLayers = (graph) =>
  graph
    .nodes('Conv')
    .filter(
      ({ input: [source, weights, bias] }) =>
        bias && graph.dimsOf(weights)[1] >= WIDE && graph.maker(source).opType === 'Mul',
    );

/** No less than a fifth of the usual, so that an idle channel's noise is not magnified. */
function floored(values) {
  const floor = median(values) / 5;
  return values.map((value) => Math.max(value, floor));
}

/**
 * All of a layer's inputs are rounded in one unit, as are the weights of a row. So each input is
 * centred, and scaled to where it and its weights lose as much as each other (as in SmoothQuant).
 */
function quantiseLayer(graph, conv, { means, ranges }) {
  const layer = new Layer(graph, conv);
  const squares = new Float32Array(layer.size);
  layer.rows.forEach((row) => {
    for (let i = 0; i < row.length; i++) squares[i] += row[i] * row[i];
  });
  const strengths = floored(squares.map(Math.sqrt));
  const spreads = Float32Array.from(floored(ranges), (range, i) => Math.sqrt(range / strengths[i]));
  layer.absorbBefore(spreads, Float32Array.from(means));

  const scales = spreads.map((spread) => 1 / spread);
  const shifts = spreads.map((spread, i) => -means[i] / spread);
  const level = rescaled(graph, conv.input[0], scales, shifts);
  const pixels = graph.add('Transpose', [level], { perm: [0, 2, 3, 1] });
  const product = byteProduct(graph, pixels, layer);
  // The hard swish goes before the way back, which onnxruntime then joins with its own reordering.
  const swish = graph.nodes('Mul').find(({ input }) => input[0] === conv.output[0]);
  graph.add('Transpose', [hardSwish(graph, product)], { perm: [0, 3, 1, 2] }, swish.output[0]);
}

/**
 * @param {import('./graph.js').Graph} graph a streamlined recogniser, changed in place
 * @param {{ means: number[], ranges: number[] }[]} levels of the inputs of each of its `wideLayers`
 */
export function quantise(graph, levels) {
  wideLayers(graph).forEach((conv, layer) => quantiseLayer(graph, conv, levels[layer]));
  return graph;
}
