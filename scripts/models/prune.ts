/** Cuts work out of a .tflite model. Its FlatBuffer is edited where it stands, so every other byte keeps its place. */

/** Field numbers in TensorFlow Lite's schema. */
const MODEL = { subgraphs: 2, buffers: 4 };
const SUBGRAPH = { tensors: 0, outputs: 2, operators: 3 };
const TENSOR = { shape: 0, buffer: 2, name: 3 };
const OPERATOR = { inputs: 1, outputs: 2 };
const BUFFER = { data: 0 };

/** A copy of a model, and ways to read and edit it. A table or a vector is known by the byte at which it starts. */
function open(model: Uint8Array, outputName: string) {
  const bytes = Buffer.from(model);
  const follow = (at: number) => at + bytes.readUInt32LE(at);
  const fieldOf = (table: number, field: number) =>
    table + bytes.readUInt16LE(table - bytes.readInt32LE(table) + 4 + 2 * field);
  const vectorOf = (table: number, field: number) => follow(fieldOf(table, field));
  const slots = (vector: number) =>
    Array.from({ length: bytes.readUInt32LE(vector) }, (_, i) => vector + 4 * (i + 1));
  const integersOf = (table: number, field: number) =>
    slots(vectorOf(table, field)).map((slot) => bytes.readInt32LE(slot));
  const tablesOf = (table: number, field: number) => slots(vectorOf(table, field)).map(follow);
  const bytesOf = (table: number, field: number) => {
    const vector = vectorOf(table, field);
    return bytes.subarray(vector + 4, vector + 4 + bytes.readUInt32LE(vector));
  };
  /** With no more items than the vector has. */
  const rewrite = (vector: number, items: number[], encode = (item: number, _slot: number) => item) => {
    bytes.writeUInt32LE(items.length, vector);
    slots(vector).forEach((slot, i) => bytes.writeInt32LE(encode(items[i], slot), slot));
  };

  const root = follow(0);
  const [graph] = tablesOf(root, MODEL.subgraphs);
  const tensors = tablesOf(graph, SUBGRAPH.tensors);
  const output = integersOf(graph, SUBGRAPH.outputs).find(
    (tensor) => bytesOf(tensors[tensor], TENSOR.name).toString() === outputName,
  );
  if (output === undefined) throw new Error(`The model has no output "${outputName}".`);
  return { bytes, root, graph, tensors, output, fieldOf, vectorOf, integersOf, tablesOf, bytesOf, rewrite };
}

/** The model without one output, and without the operators that only it needs. */
export function dropOutput(model: Uint8Array, outputName: string): Buffer {
  const { bytes, graph, output, vectorOf, integersOf, tablesOf, rewrite } = open(model, outputName);
  const outputs = integersOf(graph, SUBGRAPH.outputs).filter((tensor) => tensor !== output);
  const needed = new Set(outputs);
  const operators: number[] = [];
  for (const operator of tablesOf(graph, SUBGRAPH.operators).reverse()) {
    if (!integersOf(operator, OPERATOR.outputs).some((tensor) => needed.has(tensor))) continue;
    operators.unshift(operator);
    for (const tensor of integersOf(operator, OPERATOR.inputs)) needed.add(tensor);
  }

  rewrite(vectorOf(graph, SUBGRAPH.outputs), outputs);
  rewrite(vectorOf(graph, SUBGRAPH.operators), operators, (operator, slot) => operator - slot);
  return bytes;
}

/** The model with only these channels of one output, which must come from a convolution with 16-bit weights. */
export function keepChannels(model: Uint8Array, outputName: string, channels: number[]): Buffer {
  const file = open(model, outputName);
  const { bytes, root, graph, tensors, output, fieldOf, vectorOf, integersOf, tablesOf, bytesOf, rewrite } =
    file;
  const sourcesOf = (tensor: number) => {
    const maker = tablesOf(graph, SUBGRAPH.operators).find((operator) =>
      integersOf(operator, OPERATOR.outputs).includes(tensor),
    );
    return integersOf(maker!, OPERATOR.inputs);
  };
  const shapeOf = (tensor: number) => integersOf(tensors[tensor], TENSOR.shape);
  const narrow = (tensor: number, axis: number) =>
    rewrite(vectorOf(tensors[tensor], TENSOR.shape), shapeOf(tensor).with(axis, channels.length));

  const [, weights, biases] = sourcesOf(output);
  for (const widened of [weights, biases]) {
    const [stored] = sourcesOf(widened);
    const buffer = tablesOf(root, MODEL.buffers)[bytes.readUInt32LE(fieldOf(tensors[stored], TENSOR.buffer))];
    const data = bytesOf(buffer, BUFFER.data);
    const size = data.length / shapeOf(stored)[0];
    const kept = Buffer.concat(
      channels.map((channel) => data.subarray(channel * size, (channel + 1) * size)),
    );
    data.set(kept);
    bytes.writeUInt32LE(kept.length, vectorOf(buffer, BUFFER.data));
    for (const tensor of [stored, widened]) narrow(tensor, 0);
  }
  narrow(output, -1);
  return bytes;
}
