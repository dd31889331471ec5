import { Layer, filled } from './layer.js';

/**
 * PP-OCRv4 is published with eight small steps after each convolution: scale, shift, a hard swish
 * spelled out in four, scale and shift. Each is a pass over memory, and each throws onnxruntime out
 * of its fast blocked layout. These rewrites compute the same numbers without them.
 */

/** Matches `source * scale + shift`, where both are single numbers. */
function affineAt(graph, name) {
  const add = graph.maker(name);
  const mul = add?.opType === 'Add' && graph.maker(add.input[0]);
  if (mul?.opType !== 'Mul') return null;
  const shift = graph.read(add.input[1]);
  const scale = mul.input.map((input) => graph.read(input)).find(Boolean);
  if (shift?.data.length !== 1 || scale?.data.length !== 1) return null;
  return {
    source: mul.input.find((input) => graph.maker(input)),
    scale: scale.data[0],
    shift: shift.data[0],
  };
}

function foldIntoPrecedingConvolutions(graph) {
  for (const add of graph.nodes('Add')) {
    const affine = affineAt(graph, add.output[0]);
    const conv = affine && graph.maker(affine.source);
    if (conv?.opType !== 'Conv') continue;
    const layer = new Layer(graph, conv).absorbAfter(affine.scale, affine.shift);
    Object.assign(add, {
      opType: 'Conv',
      attribute: conv.attribute,
      input: [conv.input[0], ...layer.constantsIn(graph)],
    });
  }
}

export const hardSwish = (graph, x, name) =>
  graph.add('Mul', [x, graph.add('HardSigmoid', [x], { alpha: 1 / 6, beta: 0.5 })], {}, name);

/** x * clip(x + 3, 0, 6) / 6 is x * hardSigmoid(x). */
function shortenHardSwishes(graph) {
  for (const div of graph.nodes('Div')) {
    const [x, gate] = graph.maker(div.input[0]).input;
    if (graph.maker(gate)?.opType === 'Clip') hardSwish(graph, x, div.output[0]);
  }
}

/** Scales and shifts each channel by a one-pixel convolution, which keeps the blocked layout. */
export function rescaled(graph, source, scales, shifts) {
  const weights = graph.constant(scales, [scales.length, 1, 1, 1]);
  return graph.add('Conv', [source, weights, graph.constant(shifts)], { group: scales.length });
}

function foldIntoFollowingConvolutions(graph) {
  for (const conv of graph.nodes('Conv')) {
    const affine = affineAt(graph, conv.input[0]);
    if (!affine) continue;
    const [channels, , side] = graph.dimsOf(conv.input[1]);
    let { source, shift } = affine;
    // A wider kernel reads zeros past the edge, where a shift folded into its bias would be wrong.
    if (side > 1) {
      source = rescaled(graph, source, filled(channels, 1), filled(channels, shift / affine.scale));
      shift = 0;
    }
    const layer = new Layer(graph, conv);
    layer.absorbBefore(filled(layer.size, affine.scale), filled(layer.size, shift));
    conv.input = [source, ...layer.constantsIn(graph)];
  }
}

/** @param {import('./graph.js').Graph} graph a PP-OCRv4 detector or recogniser, changed in place */
export function streamline(graph) {
  foldIntoPrecedingConvolutions(graph);
  shortenHardSwishes(graph);
  foldIntoFollowingConvolutions(graph);
  return graph;
}
