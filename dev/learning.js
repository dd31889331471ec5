/** What our trainers share: arithmetic that onnxruntime does, one operator at a time, and AdamW. */
import ort from 'onnxruntime-node';
import { Graph } from '../functions/reading/text/models/graph.js';

export async function operator(inputs, build) {
  const graph = new Graph();
  graph.outputs = [build(graph, ...inputs.map((name) => graph.input(name)))];
  const session = await ort.InferenceSession.create(graph.toBytes(), { intraOpNumThreads: 1 });
  return async (...tensors) =>
    Object.values(
      await session.run(Object.fromEntries(inputs.map((name, i) => [name, tensors[i]]))),
    )[0];
}

export const product = (attributes) =>
  operator(['a', 'b'], (graph, a, b) => graph.add('Gemm', [a, b, graph.constant([0])], attributes));
export const times = await product({});
export const transposedTimes = await product({ transA: 1 });
export const columnSums = await operator(['x'], (graph, x) =>
  graph.add('ReduceSum', [x], { axes: [0] }),
);

/** Returns `step(gradient, rate)`, which moves `values` as AdamW does. */
export function adamW(values, decay) {
  const momentum = new Float32Array(values.length);
  const energy = new Float32Array(values.length);
  let steps = 0;
  return ({ data: gradient }, rate) => {
    steps++;
    const size = (rate * Math.sqrt(1 - 0.99 ** steps)) / (1 - 0.9 ** steps);
    const kept = 1 - rate * decay;
    for (let i = 0; i < values.length; i++) {
      momentum[i] = 0.9 * momentum[i] + 0.1 * gradient[i];
      energy[i] = 0.99 * energy[i] + 0.01 * gradient[i] * gradient[i];
      values[i] = kept * values[i] - (size * momentum[i]) / (Math.sqrt(energy[i]) + 1e-4);
    }
  };
}
