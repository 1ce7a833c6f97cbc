// Training left much of the encoder's lower half unused. What is unused shows in the weights alone, with no audio.
import { dot } from '../../models/vectors.js';
import { HEAD_WIDTH } from './layers.js';

const SAME_DIRECTION = 0.95;
const SMALLEST_CROWD = 0.02;
const KERNEL_BLOCK = 16;
const NEGLIGIBLE_ENERGY = 0.007;
const WIDTH_STEP = 8;
const ROUNDS = 6;

/**
 * A feed-forward pair without its idle neurons. Neurons that never fire are all pushed the same way in training, so
 * they form a crowd of near copies, and 8-bit arithmetic rounds their output to zero anyway.
 */
export function withoutIdleNeurons(up, down) {
  const rows = rowsOf(precise(up.weight));
  const directions = rows.map(unit);
  const crowdAround = (centre) => directions.filter((row) => dot(row, centre) > SAME_DIRECTION);
  const drift = sumOf(directions);
  const leanings = directions.map((row) => dot(row, drift));
  const leader = directions[leanings.indexOf(Math.max(...leanings))];
  const crowd = crowdAround(unit(sumOf(crowdAround(leader))));
  if (crowd.length < SMALLEST_CROWD * rows.length) return [up, down];

  const idle = new Set(crowd.slice(crowd.length % KERNEL_BLOCK));
  const kept = [...rows.keys()].filter((neuron) => !idle.has(directions[neuron]));
  const weight = matrixOf(kept.map((neuron) => rows[neuron]));
  return [{ weight, bias: { data: pick(up.bias.data, kept) } }, withInputs(down, kept)];
}

/**
 * The same attention from narrower queries and keys. Most heads use under half of their 64 dimensions, so each is
 * turned to its principal axes and the empty ones are cut. Gives `groups` of `heads` that are equally wide, each with
 * its query, key and value `projections`, and the `output` layer that reads the groups side by side.
 */
export function withNarrowHeads(query, key, value, output) {
  const [queries, keys, values] = [query, key, value].map(({ weight }) => inHeads(rowsOf(precise(weight))));
  const [queryBiases, valueBiases] = [query, value].map(({ bias }) =>
    inHeads(Array.from(bias.data, (number) => Float64Array.of(number))),
  );
  const axes = queries.map((rows, head) => usedAxes([rows, keys[head]]));
  const widths = [...new Set(axes.map(({ length }) => length))];
  const headsOf = (width) => [...axes.keys()].filter((head) => axes[head].length === width);

  const groups = widths.map((width) => {
    const heads = headsOf(width);
    const whole = (perHead) => matrixOf(heads.flatMap((head) => perHead[head]));
    const turned = (perHead, scale) =>
      matrixOf(heads.flatMap((head) => axes[head].map((axis) => sumOf(perHead[head], axis, scale))));
    // Attention divides its scores by the root of the head's width, whatever that is.
    const gain = Math.sqrt(width / HEAD_WIDTH);
    const projections = [
      { weight: turned(queries, gain), bias: turned(queryBiases, gain) },
      { weight: turned(keys, 1) },
      { weight: whole(values), bias: whole(valueBiases) },
    ];
    return { heads: heads.length, projections };
  });
  const columns = inHeads([...value.bias.data.keys()]);
  const order = widths.flatMap(headsOf).flatMap((head) => columns[head]);
  return { groups, output: withInputs(output, order) };
}

/** The directions along which a head's rows carry all but a negligible part of their energy. */
function usedAxes(matrices) {
  const gram = Array.from({ length: HEAD_WIDTH }, () => new Float64Array(HEAD_WIDTH));
  for (const rows of matrices) {
    for (let i = 0; i < HEAD_WIDTH; i++)
      for (let j = 0; j <= i; j++) gram[j][i] = gram[i][j] += dot(rows[i], rows[j]);
  }
  // Without a little energy in every direction, the axes of the empty ones would be made of rounding errors.
  const floor = 1e-7 * gram.reduce((sum, row, at) => sum + row[at], 0);
  gram.forEach((row, at) => (row[at] += floor));

  let axes = gram.map((row, at) => row.map((_, column) => column === at));
  for (let round = 0; round < ROUNDS; round++) {
    const stretched = axes.map((axis) => sumOf(gram, axis));
    axes = orthonormal(stretched.sort((one, other) => dot(other, other) - dot(one, one)));
  }

  const energies = axes.map((axis) => dot(axis, sumOf(gram, axis)));
  const energyFrom = (from) => energies.slice(from).reduce((sum, energy) => sum + energy, 0);
  let used = HEAD_WIDTH;
  while (energyFrom(used - WIDTH_STEP) < NEGLIGIBLE_ENERGY * energyFrom(0)) used -= WIDTH_STEP;
  return axes.slice(0, used);
}

function orthonormal(vectors) {
  const done = [];
  const withoutDone = (vector) => sumOf([vector, ...done], [1, ...done.map((axis) => -dot(axis, vector))]);
  // Twice, because what one pass leaves of a weak vector is mostly rounding error.
  for (const vector of vectors) done.push(unit(withoutDone(withoutDone(vector))));
  return done;
}

const withInputs = ({ weight, bias }, inputs) => ({
  weight: matrixOf(rowsOf(weight).map((row) => pick(row, inputs))),
  bias,
});

function pick(values, places) {
  const picked = new Float32Array(places.length);
  for (let at = 0; at < places.length; at++) picked[at] = values[places[at]];
  return picked;
}

const precise = ({ dims, data }) => ({ dims, data: new Float64Array(data) });

const rowsOf = ({ dims: [count, length], data }) =>
  Array.from({ length: count }, (_, row) => data.subarray(row * length, (row + 1) * length));

const inHeads = (rows) =>
  Array.from({ length: rows.length / HEAD_WIDTH }, (_, head) =>
    rows.slice(head * HEAD_WIDTH, (head + 1) * HEAD_WIDTH),
  );

function matrixOf(rows) {
  const data = new Float32Array(rows.length * rows[0].length);
  rows.forEach((row, at) => data.set(row, at * row.length));
  return { dims: [rows.length, rows[0].length], data };
}

const unit = (vector) => sumOf([vector], [1 / (Math.sqrt(dot(vector, vector)) || 1)]);

function sumOf(vectors, weights = vectors.map(() => 1), scale = 1) {
  const sum = new Float64Array(vectors[0].length);
  vectors.forEach((vector, at) => {
    const weight = scale * weights[at];
    for (let i = 0; i < sum.length; i++) sum[i] += weight * vector[i];
  });
  return sum;
}
