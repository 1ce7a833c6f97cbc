import { expect, test } from 'vitest';
import { dot } from '../../models/vectors.js';
import { HEAD_WIDTH } from './layers.js';
import { withNarrowHeads, withoutIdleNeurons } from './slim.js';

const INPUTS = 128;

let seed = 1;
const random = () => (seed = (seed * 48_271) % 2_147_483_647) / 2_147_483_647 - 0.5;
const vector = (length = INPUTS) => Array.from({ length }, random);
const matrix = (rows, length) => Array.from({ length: rows }, () => vector(length));
const layerOf = (rows, bias = vector(rows.length)) => ({
  weight: { dims: [rows.length, rows[0].length], data: Float32Array.from(rows.flat()) },
  bias: { data: Float32Array.from(bias) },
});

const apply = ({ weight: { dims, data }, bias }, x) =>
  Array.from({ length: dims[0] }, (_, row) => dot(x, data.subarray(row * dims[1])) + (bias?.data[row] ?? 0));

const closeTo = (values) => values.map((value) => expect.closeTo(value, 3));

/** What the first of `frames` hears from them all. */
function attend(frames, heads, projections) {
  const [[query], keys, values] = projections.map((layer) => frames.map((x) => apply(layer, x)));
  const width = query.length / heads;
  return values[0].map((_, at) => {
    const part = (all) => all.slice(Math.floor(at / HEAD_WIDTH) * width).slice(0, width);
    const shares = keys.map((key) => Math.exp(dot(part(query), part(key)) / Math.sqrt(width)));
    const heard = values.map((value) => value[at]);
    return dot(shares, heard) / shares.reduce((sum, share) => sum + share);
  });
}

test('heads are narrowed to the dimensions that they use, and attend as before', () => {
  const mixes = [8, 24, 8].map((rank) => matrix(HEAD_WIDTH, rank));
  const lowRank = () =>
    mixes.flatMap((mix) => {
      const columns = matrix(INPUTS + 1, mix[0].length);
      return mix.map((row) => columns.map((column) => dot(row, column)));
    });
  const [query, key] = [lowRank(), lowRank()].map((rows) =>
    layerOf(
      rows.map((row) => row.slice(1)),
      rows.map((row) => row[0]),
    ),
  );
  const [value, output] = [layerOf(matrix(3 * HEAD_WIDTH)), layerOf(matrix(5, 3 * HEAD_WIDTH))];
  const frames = matrix(6);

  const slim = withNarrowHeads(query, key, value, output);
  const shapes = slim.groups.map(({ heads, projections }) => [heads, projections[0].weight.dims[0] / heads]);
  expect(shapes.join(' ')).toBe('2,8 1,24');
  const heard = slim.groups.flatMap(({ heads, projections }) => attend(frames, heads, projections));
  expect(apply(slim.output, heard)).toEqual(closeTo(apply(output, attend(frames, 3, [query, key, value]))));
});

test('a crowd of neurons that never fire is dropped, and a layer without one is kept whole', () => {
  const shared = vector();
  const isIdle = (at) => at % 3 > 0;
  const rows = matrix(96).map((row, at) =>
    isIdle(at) ? row.map((noise, i) => shared[i] + noise / 20) : row,
  );
  const up = layerOf(
    rows,
    rows.map((_, at) => (isIdle(at) ? -9 : random())),
  );
  const down = layerOf(matrix(5, 96));
  const x = vector();
  const feedForward = ([first, second]) =>
    apply(
      second,
      apply(first, x).map((value) => Math.max(0, value)),
    );

  const slim = withoutIdleNeurons(up, down);
  expect(slim[0].weight.dims).toEqual([32, INPUTS]);
  expect(feedForward(slim)).toEqual(closeTo(feedForward([up, down])));
  expect(withoutIdleNeurons(layerOf(matrix(96)), down)[0].weight.dims).toEqual([96, INPUTS]);
});
