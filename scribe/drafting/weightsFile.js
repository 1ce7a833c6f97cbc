import { readFile, writeFile } from 'node:fs/promises';

const FILE = new URL('weights.min.json', import.meta.url);

function pack(weights) {
  const scale = weights.reduce((largest, weight) => Math.max(largest, Math.abs(weight)), 0) / 127;
  const bytes = Int8Array.from(weights, (weight) => Math.round(weight / scale));
  return { scale, bytes: Buffer.from(bytes.buffer).toString('base64') };
}

const unpack = ({ scale, bytes }) =>
  Float32Array.from(new Int8Array(Buffer.from(bytes, 'base64'))).map((step) => step * scale);

/** What the reader has learned: the tagger's `vocabulary` of feature names with their rows, its `networks`, and the `judges`. */
export const saveWeights = ({ vocabulary, networks, judges }, file = FILE) =>
  writeFile(
    file,
    JSON.stringify({ vocabulary: [...vocabulary.keys()], networks, judges }, (key, value) =>
      key === 'data' ? pack(value) : value,
    ),
  );

export async function loadWeights(file = FILE) {
  const { vocabulary, networks, judges } = JSON.parse(await readFile(file, 'utf8'));
  for (const { layers, features } of networks) {
    for (const each of [features, ...Object.values(layers).flatMap(Object.values)])
      each.data = unpack(each.data);
  }
  return { vocabulary: new Map(vocabulary.map((name, row) => [name, row])), networks, judges };
}
