/**
 * A small graph network. Each piece gets a state from its own features; in every round it then
 * hears the first part of its relations' states; the last state gives the odds of its roles.
 *
 * A matrix is `{rows, columns, data}`. A layer is `{weights, bias}`, with a row of weights for each
 * output.
 */

/** The model's file holds whole numbers of this unit. */
export const WEIGHT_UNIT = 1 / 200;

export const matrix = (rows, columns, data = new Float32Array(rows * columns)) => ({
  rows,
  columns,
  data,
});

const rowOf = ({ columns, data }, row) => data.subarray(row * columns, (row + 1) * columns);

/**
 * Every row of `a` times every row of `b`. About half of `a` is zeros, which are passed over.
 * Taking four rows of `b` at once saves reads; at the edge the last is simply worked out again.
 */
function multiply(a, b) {
  const product = matrix(a.rows, b.rows);
  const [x, y, out, length] = [a.data, b.data, product.data, a.columns];
  const [places, values] = [new Int32Array(length), new Float64Array(length)];
  for (let i = 0; i < a.rows; i++) {
    let filled = 0;
    for (let k = 0; k < length; k++) {
      places[filled] = k;
      values[filled] = x[i * length + k];
      filled += +(values[filled] !== 0);
    }
    for (let j0 = 0; j0 < b.rows; j0 += 4) {
      const j1 = Math.min(j0 + 1, b.rows - 1);
      const j2 = Math.min(j0 + 2, b.rows - 1);
      const j3 = Math.min(j0 + 3, b.rows - 1);
      const y0 = j0 * length;
      const y1 = j1 * length;
      const y2 = j2 * length;
      const y3 = j3 * length;
      let s0 = 0;
      let s1 = 0;
      let s2 = 0;
      let s3 = 0;
      for (let n = 0; n < filled; n++) {
        const k = places[n];
        const value = values[n];
        s0 += value * y[y0 + k];
        s1 += value * y[y1 + k];
        s2 += value * y[y2 + k];
        s3 += value * y[y3 + k];
      }
      out[i * b.rows + j0] = s0;
      out[i * b.rows + j1] = s1;
      out[i * b.rows + j2] = s2;
      out[i * b.rows + j3] = s3;
    }
  }
  return product;
}

function addTo(sums, values) {
  for (let i = 0; i < sums.length; i++) sums[i] += values[i];
}

function activate(output, bias, floor) {
  const { data, columns } = output;
  for (let row = 0; row < data.length; row += columns) {
    for (let j = 0; j < columns; j++) data[row + j] = Math.max(floor, data[row + j] + bias[j]);
  }
  return output;
}

function* apply({ weights, bias }, input, floor) {
  return activate(yield [input, weights], bias, floor);
}

/**
 * A round's input holds, for each piece, its own state and the mean of what each relation tells.
 * Calls `link(slot, source, length, share)` for each stretch of the states that goes into it.
 */
export function eachLink(links, { rows: width, columns }, link) {
  const told = (columns - width) / links[0].length;
  links.forEach((relations, piece) => {
    link(piece * columns, piece * width, width, 1);
    let slot = piece * columns + width;
    for (const members of relations) {
      for (const member of members) link(slot, member * width, told, 1 / members.length);
      slot += told;
    }
  });
}

function gather({ rows, data }, links, weights) {
  const heard = matrix(rows, weights.columns);
  const means = heard.data;
  eachLink(links, weights, (slot, source, length, share) => {
    for (let j = 0; j < length; j++) means[slot + j] += share * data[source + j];
  });
  return heard;
}

function softmax(scores) {
  const top = scores.reduce((a, b) => Math.max(a, b));
  const powers = scores.map((score) => Math.exp(score - top));
  const total = powers.reduce((a, b) => a + b);
  return powers.map((power) => power / total);
}

/**
 * Yields each pair of matrices that it needs multiplied, since training has a faster way to do so.
 * Returns each piece's `odds`, and the `input` and `output` of every layer.
 */
export function* passThrough(layers, { features, links }) {
  const steps = [{ input: features, output: yield* apply(layers[0], features, 0) }];
  const states = matrix(features.rows, layers[0].bias.length, steps[0].output.data.slice());
  for (const layer of layers.slice(1, -1)) {
    const input = gather(states, links, layer.weights);
    const output = yield* apply(layer, input, 0);
    addTo(states.data, output.data);
    steps.push({ input, output });
  }
  const scores = yield* apply(layers.at(-1), states, -Infinity);
  steps.push({ input: states, output: scores });
  return { steps, odds: links.map((_, piece) => softmax(rowOf(scores, piece))) };
}

/** The odds of each role, for each piece. */
export function runNetwork(layers, graph) {
  const pass = passThrough(layers, graph);
  let step = pass.next();
  while (!step.done) step = pass.next(multiply(...step.value));
  return step.value.odds;
}
