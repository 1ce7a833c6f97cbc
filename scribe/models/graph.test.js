import { mkdtemp, readdir, rm, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { ort } from './runtime.js';
import { afterEach, beforeEach, expect, test, vi } from 'vitest';
import { convertOnce, Graph } from './graph.js';

let folder;
beforeEach(async () => (folder = await mkdtemp(path.join(tmpdir(), 'graph-'))));
afterEach(() => rm(folder, { recursive: true }));

const wave = (length, step) => Float32Array.from({ length }, (_, i) => Math.sin(i * step));

async function run(build, data, dims) {
  const file = path.join(folder, 'model.onnx');
  const graph = new Graph(file);
  graph.output('y', build(graph, graph.input('x', 'float32', ['batch', 'length', dims[2]])));
  await graph.save();
  const session = await ort.InferenceSession.create(file);
  const { y } = await session.run({ x: new ort.Tensor(data, dims) });
  await session.release();
  return y.data;
}

test('an 8-bit linear layer is close to exact arithmetic', async () => {
  const [x, weight, bias] = [wave(64, 0.7), wave(40 * 64, 0.37), wave(40, 1.3)];
  const layer = { weight: { dims: [40, 64], data: weight }, bias: { data: bias } };
  const y = await run((graph, input) => graph.linear(input, layer), x, [1, 1, 64]);
  for (let row = 0; row < 40; row++) {
    const exact = x.reduce((sum, value, i) => sum + value * weight[row * 64 + i], bias[row]);
    expect(Math.abs(y[row] - exact)).toBeLessThan(0.15);
  }
});

test('the largest inputs times the largest weights do not overflow', async () => {
  const ones = (length) => new Float32Array(length).fill(1);
  const layer = { weight: { dims: [32, 64], data: ones(32 * 64) } };
  const y = await run((graph, input) => graph.linear(input, layer), ones(4 * 64), [1, 4, 64]);
  expect(Math.abs(y[0] - 64)).toBeLessThan(1);
});

test('attention ignores masked positions', async () => {
  const attend = (graph, x) => {
    const mask = graph.constant({ data: Int32Array.of(1, 0), dims: [1, 2] });
    return graph.attention(x, x, x, { heads: 1, mask });
  };
  expect([...(await run(attend, Float32Array.of(1, 2, 9, 9), [1, 2, 2]))]).toEqual([1, 2, 1, 2]);
});

test('converts once, again when the weights change, and keeps nothing of a failure', async () => {
  const options = { source: path.join(folder, 'weights'), name: 'v1', modelsFolder: folder };
  await writeFile(options.source, 'a');
  await expect(convertOnce(options, () => Promise.reject(new Error('disk full')))).rejects.toThrow(
    'disk full',
  );
  expect(await readdir(path.join(folder, 'onnx'))).toEqual([]);

  const convert = vi.fn((target) => writeFile(path.join(target, 'model.onnx'), ''));
  const [first, rival] = await Promise.all([convertOnce(options, convert), convertOnce(options, convert)]);
  expect(rival).toBe(first);
  convert.mockClear();
  expect(await convertOnce(options, convert)).toBe(first);
  expect(convert).not.toHaveBeenCalled();

  await writeFile(options.source, 'ab');
  expect(await convertOnce(options, convert)).not.toBe(first);
});
