/** This arithmetic runs once, at start-up, where loops in functions this small are compiled soonest. */

function dot(row, other) {
  let total = 0;
  for (let i = 0; i < row.length; i++) total += row[i] * other[i];
  return total;
}

function multiply(row, factors) {
  for (let i = 0; i < row.length; i++) row[i] *= factors[i];
}

export const filled = (length, value) => new Float32Array(length).fill(value);

/** A copy of a convolution's `biases` and weights, with one of the `rows` for each output. */
export class Layer {
  constructor(graph, conv) {
    const [weights, biases] = conv.input.slice(1).map((name) => graph.read(name));
    const size = weights.data.length / biases.data.length;
    const rows = Array.from(biases.data, (_, i) => weights.data.subarray(i * size, (i + 1) * size));
    Object.assign(this, { weights, biases: biases.data, size, rows });
  }

  /** Takes over a step of `input * scales + shifts` that came before the layer. */
  absorbBefore(scales, shifts) {
    this.rows.forEach((row, output) => {
      this.biases[output] += dot(row, shifts);
      multiply(row, scales);
    });
    return this;
  }

  /** Takes over a step of `output * scale + shift` that came after it. */
  absorbAfter(scale, shift) {
    const scales = filled(this.size, scale);
    this.rows.forEach((row) => multiply(row, scales));
    this.biases = this.biases.map((bias) => bias * scale + shift);
    return this;
  }

  constantsIn(graph) {
    return [graph.constant(this.weights.data, this.weights.dims), graph.constant(this.biases)];
  }
}
