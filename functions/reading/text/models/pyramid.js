/**
 * The detector ends by doubling its coarse maps and convolving them at the finer size, which takes
 * half of its time. These rewrites compute the same numbers while the maps are still small.
 */

/** Some inputs' share of a convolution's weights. */
function someInputs({ data, dims: [outputs, inputs] }, from, to) {
  const size = 9 * (to - from);
  const part = new Float32Array(outputs * size);
  for (let output = 0; output < outputs; output++)
    part.set(data.subarray(9 * (output * inputs + from)).subarray(0, size), output * size);
  return { data: part, dims: [outputs, to - from, 3, 3] };
}

/** Three by three pixels of a doubled map are two by two of the map, in one of four ways. */
function convolveDoubled(graph, map, { data, dims: [outputs, inputs] }) {
  const kernels = outputs * inputs;
  const folded = new Float32Array(16 * kernels);
  for (let way = 0; way < 4; way++) {
    for (let tap = 0; tap < 9; tap++) {
      const to = 2 * (((way >> 1) + tap / 3) >> 1) + (((way & 1) + (tap % 3)) >> 1);
      for (let i = 0; i < kernels; i++) folded[4 * (way * kernels + i) + to] += data[9 * i + tap];
    }
  }
  const weights = graph.constant(folded, [4 * outputs, inputs, 2, 2]);
  const ways = graph.add('Conv', [map, weights], { pads: [1, 1, 1, 1] });
  const woven = graph.add('DepthToSpace', [ways], { blocksize: 2 });
  return graph.add('Slice', [
    woven,
    graph.indices(1, 1),
    graph.indices(-1, -1),
    graph.indices(2, 3),
  ]);
}

/** The finest level widens 12 channels to 96, gates them and adds the level above. Here the weights are gated instead. */
function narrowFinestLevel(graph, conv) {
  const [gated, doubled] = graph.inputsOf(conv.input[0]);
  const [wide, gate] = graph.inputsOf(graph.inputsOf(gated)[1]);
  const [narrow, widening] = graph.inputsOf(wide);
  const average = graph.nodes('GlobalAveragePool').find(({ input }) => input[0] === wide);
  graph.add('Conv', [graph.add('GlobalAveragePool', [narrow]), widening], {}, average.output[0]);

  const weights = graph.add('Conv', [
    graph.add('Mul', [conv.input[1], graph.add('Add', [gate, graph.constant([1])])]),
    graph.add('Transpose', [widening], { perm: [1, 0, 2, 3] }),
  ]);
  const own = graph.add('Conv', [narrow, weights], { pads: [1, 1, 1, 1] });
  const above = convolveDoubled(graph, graph.inputsOf(doubled)[0], graph.read(conv.input[1]));
  graph.add('Add', [own, above], {}, conv.output[0]);
}

/** The last convolution reads all four levels, three of them enlarged eight, four and two times. */
function mergeCoarseLevelsFirst(graph, conv) {
  const [eight, four, two, finest] = graph.inputsOf(conv.input[0]);
  graph.maker(eight).input[2] = graph.constant([1, 1, 4, 4]);
  graph.maker(four).input[2] = graph.constant([1, 1, 2, 2]);
  const coarse = graph.add('Concat', [eight, four, graph.inputsOf(two)[0]], { axis: 1 });
  const weights = graph.read(conv.input[1]);
  const [, inputs] = weights.dims;
  const { data, dims } = someInputs(weights, 0.75 * inputs, inputs);
  const own = graph.add('Conv', [finest, graph.constant(data, dims)], { pads: [1, 1, 1, 1] });
  const others = convolveDoubled(graph, coarse, someInputs(weights, 0, 0.75 * inputs));
  graph.add('Add', [own, others], {}, conv.output[0]);
}

/** @param {import('./graph.js').Graph} graph a PP-OCRv4 detector, changed in place */
export function shrinkPyramid(graph) {
  const isWide = ({ input }) => graph.dimsOf(input[1])[2] === 3;
  const [finest, merging] = graph.nodes('Conv').filter(isWide).slice(-2);
  narrowFinestLevel(graph, finest);
  mergeCoarseLevelsFirst(graph, merging);
  return graph;
}
