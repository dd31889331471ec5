import onnxProto from 'onnx-proto';

const { AttributeProto, ModelProto, TensorProto } = onnxProto.onnx;
export const { FLOAT } = TensorProto.DataType;
const { INT8, INT64, UINT8 } = TensorProto.DataType;
const INTEGERS = { Int8Array: INT8, BigInt64Array: INT64 };
const TYPES = AttributeProto.AttributeType;

function attributeOf([name, value]) {
  if (Array.isArray(value)) return { name, type: TYPES.INTS, ints: value };
  return Number.isInteger(value)
    ? { name, type: TYPES.INT, i: value }
    : { name, type: TYPES.FLOAT, f: value };
}

const valueOf = (name, elemType = FLOAT) => ({ name, type: { tensorType: { elemType } } });

/** An ONNX model that can be edited. Values are referred to by their names. */
export class Graph {
  #model;
  #constants = new Map();
  #makers = new Map();
  #names = 0;

  /** @param {Uint8Array} [bytes] a model file; without one, the graph starts empty */
  constructor(bytes) {
    this.#model = bytes
      ? ModelProto.decode(bytes)
      : ModelProto.fromObject({
          irVersion: 7,
          opsetImport: [{ version: 9 }],
          graph: { name: 'graph' },
        });
    for (const tensor of this.#model.graph.initializer) this.#constants.set(tensor.name, tensor);
    for (const node of this.#model.graph.node) {
      if (node.opType === 'Constant') this.#constants.set(node.output[0], node.attribute[0].t);
      else this.#makers.set(node.output[0], node);
    }
  }

  get outputs() {
    return this.#model.graph.output.map(({ name }) => name);
  }

  set outputs(names) {
    this.#model.graph.output = names.map((name) => valueOf(name));
  }

  input(name) {
    this.#model.graph.input.push(valueOf(name));
    return name;
  }

  /** Makes a model take and give bytes: `before` leads from them to its input, and `after` from its output. */
  wrapInBytes(before, after) {
    const { graph } = this.#model;
    this.add('Identity', [before('bytes')], {}, graph.input[0].name);
    const answer = this.add('Cast', [after(this.outputs[0])], { to: UINT8 }, 'answer');
    [graph.input, graph.output] = [[valueOf('bytes', UINT8)], [valueOf(answer, UINT8)]];
  }

  /** The nodes that the outputs depend on, in the order that they run. */
  nodes(opType) {
    const needed = new Set();
    const visit = (name) => {
      const node = this.maker(name);
      if (!node || needed.has(node)) return;
      node.input.forEach(visit);
      needed.add(node);
    };
    this.outputs.forEach(visit);
    return [...needed].filter((node) => !opType || node.opType === opType);
  }

  maker(name) {
    return this.#makers.get(name);
  }

  inputsOf(name) {
    return this.maker(name).input;
  }

  dimsOf(name) {
    return this.#constants.get(name).dims.map((size) => size.toNumber?.() ?? size);
  }

  /** A copy of a constant's numbers, or undefined for a value that is computed. */
  read(name) {
    const tensor = this.#constants.get(name);
    return (
      tensor && {
        data: new (tensor.dataType === INT8 ? Int8Array : Float32Array)(
          new Uint8Array(tensor.rawData).buffer,
        ),
        dims: this.dimsOf(name),
      }
    );
  }

  constant(values, dims = [values.length]) {
    const name = `constant${this.#names++}`;
    const integers = INTEGERS[values.constructor.name];
    const { buffer } = integers ? values.slice() : new Float32Array(values);
    this.#constants.set(name, {
      dims,
      dataType: integers ?? FLOAT,
      rawData: new Uint8Array(buffer),
    });
    return name;
  }

  indices(...values) {
    return this.constant(BigInt64Array.from(values, BigInt));
  }

  /**
   * Adds a node that makes the value, or values, of this name. It takes over any that exist.
   * @param {string} operator `domain:type` for one that is not in the ONNX standard
   */
  add(operator, input, attributes = {}, name = `value${this.#names++}`) {
    const [opType, domain] = operator.split(':').reverse();
    const node = {
      opType,
      domain,
      input,
      output: [name].flat(),
      attribute: Object.entries(attributes).map(attributeOf),
    };
    for (const output of node.output) this.#makers.set(output, node);
    return name;
  }

  toBytes() {
    const node = this.nodes();
    const used = new Set(node.flatMap(({ input }) => input));
    const initializer = [...this.#constants]
      .filter(([name]) => used.has(name))
      .map(([name, tensor]) => ({ ...tensor, name }));
    return ModelProto.encode({
      ...this.#model,
      graph: { ...this.#model.graph, node, initializer, valueInfo: [] },
    }).finish();
  }
}
