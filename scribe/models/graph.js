import { createHash } from 'node:crypto';
import { appendFileSync } from 'node:fs';
import { mkdir, stat, writeFile } from 'node:fs/promises';
import path from 'node:path';
import onnxProto from 'onnx-proto';
import { createOnce } from './createOnce.js';
import { defaultModelsFolder } from './folder.js';

const { ModelProto, TensorProto, AttributeProto } = onnxProto.onnx;
const { FLOAT, UINT8, INT8, INT32, INT64 } = TensorProto.DataType;
const VALUE_TYPES = { float32: FLOAT, int32: INT32, int64: INT64 };
const ARRAY_TYPES = {
  Float32Array: FLOAT,
  Uint8Array: UINT8,
  Int8Array: INT8,
  Int32Array: INT32,
  BigInt64Array: INT64,
};
/** Raise this when the builder's arithmetic changes, so that cached graphs are converted again. */
const BUILDER_VERSION = 2;
const INLINE_BYTES = 1024;
const ALIGNMENT = 64;
const MICROSOFT = 'com.microsoft';

/**
 * Gives the folder of graphs converted from the weights file `source`, calling `convert(folder)` only if there is
 * none yet. Change `name` whenever the conversion changes.
 */
export async function convertOnce({ source, name, modelsFolder = defaultModelsFolder() }, convert) {
  const { size, mtimeMs } = await stat(source);
  // Whole seconds and no path, so that a models folder stays valid when it is copied to another machine.
  const stamp = createHash('sha256')
    .update(`${BUILDER_VERSION} ${size} ${Math.floor(mtimeMs / 1000)}`)
    .digest('hex')
    .slice(0, 12);
  const target = path.join(modelsFolder, 'onnx', `${path.basename(path.dirname(source))}-${name}-${stamp}`);
  return createOnce(target, async (folder) => {
    await mkdir(folder);
    await convert(folder);
  });
}

/**
 * Builds an ONNX graph. Values are names; tensors are `{ dims, data }`. Large tensors go straight to
 * `<file>.data`, so a model is never whole in memory.
 */
export class Graph {
  #file;
  #dataBytes = 0;
  #valueCount = 0;
  #graph = { name: 'graph', node: [], initializer: [], input: [], output: [] };

  constructor(file) {
    this.#file = file;
  }

  /** `dims` are sizes, or names for those that vary. */
  input(name, type, dims) {
    const dim = dims.map((size) => (typeof size === 'string' ? { dimParam: size } : { dimValue: size }));
    this.#graph.input.push({ name, type: { tensorType: { elemType: VALUE_TYPES[type], shape: { dim } } } });
    return name;
  }

  output(name, value, type = 'float32') {
    this.#graph.node.push({ opType: 'Identity', input: [value], output: [name] });
    this.#graph.output.push({ name, type: { tensorType: { elemType: VALUE_TYPES[type] } } });
  }

  constant({ data, dims = [data.length] }) {
    const name = this.#newName();
    const bytes = new Uint8Array(data.buffer, data.byteOffset, data.byteLength);
    const place = bytes.length <= INLINE_BYTES ? { rawData: bytes.slice() } : this.#storeOutside(bytes);
    this.#graph.initializer.push({ name, dims, dataType: ARRAY_TYPES[data.constructor.name], ...place });
    return name;
  }

  /** A list of 64-bit integers, as shapes and axes are given. */
  integers(values) {
    return this.constant({ data: BigInt64Array.from(values, BigInt) });
  }

  /**
   * Adds an operator (`com.microsoft.` before the name for a contributed one) and gives its output, or an array
   * when `outputs` is over 1. A number attribute is an integer; write a float as `{ float }`.
   */
  op(type, inputs, attributes = {}, outputs = 1) {
    const output = Array.from({ length: outputs }, () => this.#newName());
    const opType = type.replace(`${MICROSOFT}.`, '');
    this.#graph.node.push({
      opType,
      domain: opType === type ? '' : MICROSOFT,
      input: inputs.map((input) => input ?? ''),
      output,
      attribute: Object.entries(attributes).map(([name, value]) => ({ name, ...attributeOf(value) })),
    });
    return outputs === 1 ? output[0] : output;
  }

  scalar(value) {
    return this.constant({ data: Float32Array.of(value), dims: [] });
  }

  /** `x` times an [outputs, inputs] weight, plus its bias, in 8-bit arithmetic with one scale for all of `x`. */
  linear(x, { weight, bias }) {
    const inputs = [x, ...this.quantisedWeight(weight), null, bias && this.constant(bias)];
    return this.op(`${MICROSOFT}.DynamicQuantizeMatMul`, inputs);
  }

  /** The 8-bit [inputs, outputs] matrix and the scale of each output, from an [outputs, inputs] weight. */
  quantisedWeight(weight) {
    return quantise(weight).map((tensor) => this.constant(tensor));
  }

  layerNorm(x, { weight, bias }, epsilon = 1e-5) {
    return this.op('LayerNormalization', [x, this.constant(weight), this.constant(bias)], {
      epsilon: { float: epsilon },
    });
  }

  gelu(x) {
    return this.op(`${MICROSOFT}.Gelu`, [x]);
  }

  /** Inputs are [batch, length, width]. `mask` is int32 [batch, length], with 0 for padding. */
  attention(query, key, value, { heads, mask }) {
    return this.op(`${MICROSOFT}.MultiHeadAttention`, [query, key, value, null, mask], { num_heads: heads });
  }

  /** The model's bytes, which are all of it when it has no large tensors. */
  encoded() {
    const opsetImport = [
      { domain: '', version: 17 },
      { domain: MICROSOFT, version: 1 },
    ];
    return ModelProto.encode({ irVersion: 8, opsetImport, graph: this.#graph }).finish();
  }

  async save() {
    await writeFile(this.#file, this.encoded());
  }

  #newName() {
    return `v${this.#valueCount++}`;
  }

  #storeOutside(bytes) {
    const file = `${this.#file}.data`;
    const entries = { location: path.basename(file), offset: this.#dataBytes, length: bytes.length };
    const padding = new Uint8Array(-bytes.length & (ALIGNMENT - 1));
    appendFileSync(file, bytes);
    appendFileSync(file, padding);
    this.#dataBytes += bytes.length + padding.length;
    return {
      dataLocation: TensorProto.DataLocation.EXTERNAL,
      externalData: Object.entries(entries).map(([key, value]) => ({ key, value: String(value) })),
    };
  }
}

function attributeOf(value) {
  const { INT, INTS, FLOAT, STRING } = AttributeProto.AttributeType;
  if (Array.isArray(value)) return { type: INTS, ints: value };
  if (typeof value === 'string') return { type: STRING, s: Buffer.from(value) };
  return typeof value === 'number' ? { type: INT, i: value } : { type: FLOAT, f: value.float };
}

/**
 * Signed weights have the fastest kernel, but on AVX2 it adds neighbouring products in 16 bits.
 * Keeping the sum of each pair of weights within 8 bits means that it can never overflow.
 */
function quantise({ dims: [outputs, inputs], data }) {
  const quantised = new Int8Array(data.length);
  const scales = new Float32Array(outputs);
  for (let output = 0; output < outputs; output++) {
    const row = data.subarray(output * inputs, (output + 1) * inputs);
    let largest = 1e-12;
    for (let i = 0; i < inputs; i += 2) {
      const next = row[i + 1] ?? 0;
      largest = Math.max(largest, Math.abs(row[i]), Math.abs(next), Math.abs(row[i] + next));
    }
    scales[output] = largest / 127;
    for (let i = 0; i < inputs; i++)
      quantised[i * outputs + output] = Math.floor((row[i] * 127) / largest + 0.5);
  }
  return [{ dims: [inputs, outputs], data: quantised }, { data: scales }];
}
