import ort from 'onnxruntime-node';
import { FLOAT, Graph } from '../../functions/reading/text/models/graph.js';
import { adamW, columnSums, operator, times, transposedTimes } from '../learning.js';
import { STEPS_PER_DEVIATION } from './work.js';

const WEIGHT_DECAY = 0.1;

const affine = await operator(['x', 'w', 'b'], (graph, ...inputs) =>
  graph.add('Gemm', inputs, { transB: 1 }),
);
const softmax = await operator(['x'], (graph, x) => graph.add('Softmax', [x]));
const addRectified = await operator(['x', 'y'], (graph, x, y) =>
  graph.add('Add', [x, graph.add('Relu', [y])]),
);

export const matrix = (rows, columns) =>
  new ort.Tensor(new Float32Array(rows * columns), [rows, columns]);

/** A matrix that AdamW moves. */
function parameter(rows, columns, initial = () => 0) {
  const tensor = matrix(rows, columns);
  tensor.data.set(tensor.data.map(initial));
  return { tensor, step: adamW(tensor.data, WEIGHT_DECAY) };
}

function addRow(target, to, source, from, length) {
  for (let i = 0; i < length; i++) target[to * length + i] += source[from * length + i];
}

/** Calls `link(slot, frame)` for the three frames, within its line, that each frame looks at. */
function eachNeighbour(lengths, reach, link) {
  let start = 0;
  for (const length of lengths) {
    for (let t = 0; t < length; t++) {
      for (let k = 0; k < 3; k++) {
        const other = t + (k - 1) * reach;
        if (other >= 0 && other < length) link(3 * (start + t) + k, start + other);
      }
    }
    start += length;
  }
}

const partsAmong = (classParts) => [...new Set(classParts.flat())];

/**
 * A head: a projection of the features, residual convolutions along the line, and a softmax. Each
 * class's weights are the sum of its parts' (ệ is e, a circumflex and a dot; 밥 is three jamo), so a
 * rare letter learns from the common ones.
 */
export class Network {
  /** @param {{ inputs: number, width: number, reaches: number[], classParts: string[][] }} shape */
  constructor({ inputs, width, reaches, classParts }, dice) {
    const layer = (rows, columns, biases = rows) => ({
      weights: parameter(rows, columns, () => dice.between(-1, 1) / Math.sqrt(columns)),
      bias: parameter(1, biases),
    });
    const parts = partsAmong(classParts);
    this.links = classParts.flatMap((names, index) =>
      names.map((name) => [index, parts.indexOf(name)]),
    );
    Object.assign(this, { width, classParts, classes: classParts.length, parts: parts.length });
    this.first = layer(width, inputs);
    this.blocks = reaches.map((reach) => ({ reach, ...layer(width, 3 * width) }));
    this.last = layer(parts.length, width, classParts.length);
  }

  /** Takes over the weights of a file that `toModel` wrote, perhaps for other classes and scales. */
  resume(model, classParts, scales) {
    const graph = new Graph(model);
    const operandOf = (node) => graph.read(node.input[1])?.data;
    const [[mean], [deviation], units, biases] = ['Sub', 'Div', 'Mul', 'Add'].map((type) =>
      graph.nodes(type).map(operandOf).filter(Boolean),
    );
    const weights = graph.nodes('Mul').map(({ input }, layer) => {
      const {
        data,
        dims: [, columns],
      } = graph.read(graph.maker(input[0]).input[0]);
      return Array.from(units[layer], (unit, r) =>
        Float32Array.from(data.subarray(r * columns, (r + 1) * columns), (byte) => byte * unit),
      );
    });
    weights[0].forEach((row, r) =>
      row.forEach((weight, i) => {
        biases[0][r] += (weight * (scales.mean[i] - mean[i])) / deviation[i];
        row[i] *= scales.deviation[i] / deviation[i];
      }),
    );
    [this.first, ...this.blocks].forEach((layer, i) => {
      weights[i].forEach((row, r) => layer.weights.tensor.data.set(row, r * row.length));
      layer.bias.tensor.data.set(biases[i]);
    });

    const [knownParts, knownClasses] = [partsAmong(classParts), classParts.map(String)];
    partsAmong(this.classParts).forEach((part, r) =>
      this.last.weights.tensor.data.set(
        weights.at(-1)[knownParts.indexOf(part)] ?? [],
        r * this.width,
      ),
    );
    this.last.bias.tensor.data.set(
      this.classParts.map((names) => biases.at(-1)[knownClasses.indexOf(String(names))] ?? 0),
    );
  }

  get values() {
    const layers = [this.first, ...this.blocks, this.last];
    return layers.flatMap(({ weights, bias }) => [weights.tensor.data, bias.tensor.data]);
  }

  /** @returns the probabilities, and `learn(error, rate)` to step against their logits' gradient */
  async forward(features, lengths) {
    const { width, first, last } = this;
    const [frames] = features.dims;
    let hidden = await affine(features, first.weights.tensor, first.bias.tensor);
    const trail = [];
    for (const block of this.blocks) {
      const seen = matrix(frames, 3 * width);
      const { data } = hidden;
      eachNeighbour(lengths, block.reach, (slot, frame) =>
        seen.data.set(data.subarray(frame * width, (frame + 1) * width), slot * width),
      );
      const response = await affine(seen, block.weights.tensor, block.bias.tensor);
      trail.unshift({ block, seen, response: response.data });
      hidden = await addRectified(hidden, response);
    }
    const classWeights = matrix(this.classes, width);
    for (const [index, part] of this.links)
      addRow(classWeights.data, index, last.weights.tensor.data, part, width);

    const learn = async (error, rate) => {
      const byClass = await transposedTimes(error, hidden);
      const byPart = matrix(this.parts, width);
      for (const [index, part] of this.links) addRow(byPart.data, part, byClass.data, index, width);
      last.weights.step(byPart, rate);
      last.bias.step(await columnSums(error), rate);
      const blame = await times(error, classWeights);
      const blamed = blame.data;
      for (const { block, seen, response } of trail) {
        const active = matrix(frames, width);
        for (let i = 0, { data } = active; i < data.length; i++)
          data[i] = blamed[i] * (response[i] > 0);
        const { data: passed } = await times(active, block.weights.tensor);
        eachNeighbour(lengths, block.reach, (slot, frame) =>
          addRow(blamed, frame, passed, slot, width),
        );
        block.weights.step(await transposedTimes(active, seen), rate);
        block.bias.step(await columnSums(active), rate);
      }
      first.weights.step(await transposedTimes(blame, features), rate / 2);
      first.bias.step(await columnSums(blame), rate);
    };
    return {
      probabilities: await softmax(await affine(hidden, classWeights, last.bias.tensor)),
      learn,
    };
  }

  /** The same network as an ONNX file, with each weight in one byte. */
  toModel({ mean, deviation }) {
    const graph = new Graph();
    const fromBytes = (bytes, dims) =>
      graph.add('Cast', [graph.constant(bytes, dims)], { to: FLOAT });
    const weightsOf = ({ weights: { tensor } }) => {
      const [rows, columns] = tensor.dims;
      const units = Array.from(
        { length: rows },
        (_, r) =>
          Math.max(...tensor.data.subarray(r * columns, (r + 1) * columns).map(Math.abs)) / 127,
      );
      const bytes = Int8Array.from(tensor.data, (value, i) =>
        Math.round(value / units[Math.floor(i / columns)]),
      );
      const restored = graph.add('Mul', [
        fromBytes(bytes, tensor.dims),
        graph.constant(units, [rows, 1]),
      ]);
      return graph.add('Transpose', [restored]);
    };
    const weighted = (x, layer) => graph.add('MatMul', [x, weightsOf(layer)]);
    const biased = (x, { bias }) => graph.add('Add', [x, graph.constant(bias.tensor.data)]);

    const limit = 127 / STEPS_PER_DEVIATION;
    const centred = graph.add('Sub', [graph.input('features'), graph.constant(mean)]);
    const features = graph.add('Clip', [graph.add('Div', [centred, graph.constant(deviation)])], {
      min: -limit,
      max: limit,
    });
    let hidden = biased(weighted(features, this.first), this.first);
    for (const block of this.blocks) {
      const { reach } = block;
      const padded = graph.add('Pad', [hidden], { pads: [reach, 0, reach, 0] });
      const rows = (from, to) =>
        graph.add('Slice', [padded], { axes: [0], starts: [from], ends: [to] });
      const seen = graph.add('Concat', [rows(0, -2 * reach), hidden, rows(2 * reach, 2 ** 30)], {
        axis: 1,
      });
      hidden = graph.add('Add', [
        hidden,
        graph.add('Relu', [biased(weighted(seen, block), block)]),
      ]);
    }
    let classWeights = weightsOf(this.last);
    if (this.links.length > this.classes) {
      const makeUp = new Int8Array(this.parts * this.classes);
      for (const [index, part] of this.links) makeUp[part * this.classes + index]++;
      // onnxruntime works this product of two constants out once, on loading.
      classWeights = graph.add('MatMul', [
        classWeights,
        fromBytes(makeUp, [this.parts, this.classes]),
      ]);
    }
    const logits = graph.add('MatMul', [hidden, classWeights]);
    graph.outputs = [graph.add('Softmax', [biased(logits, this.last)], {}, 'probabilities')];
    return graph.toBytes();
  }
}
