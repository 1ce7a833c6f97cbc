import { leafOf, valuesOf } from '../drafting/judges/forest.js';
import { sum } from '../drafting/judges/tallies.js';
import { sigmoid } from '../drafting/tagger/tagger.js';

const TREES = 220;
const DEPTH = 5;
const RATE = 0.05;
const BINS = 24;
const FACT_SHARE = 0.3;
/** Draws a leaf towards nought by as much as this many doubtful examples would. */
const CAUTION = 20;

const LEAST_SHARE = 0.05;
/** An example that is misjudged by this much is always drawn. */
const TELLING_ERROR = 0.3;

const rounded = (value) => Number(value.toPrecision(3));

/** A fact's `limits`, and for each example the first limit that its value is within. */
function binned(values) {
  const sorted = Float32Array.from(values).sort();
  const distinct = [...new Set([...new Set(sorted)].map(rounded))];
  const spaced = (list) =>
    Array.from({ length: BINS / 2 }, (_, i) => list[Math.floor((i * list.length * 2) / BINS)]);
  // Evenly by rank, and by value too, since most chances are near nought and the few high ones matter most.
  const limits = [
    ...new Set([...spaced(sorted), ...spaced(distinct), ...spaced(evenly(sorted))].map(rounded)),
  ].sort((a, b) => a - b);
  const binOf = (value) => {
    const bin = limits.findIndex((limit) => value <= limit);
    return bin < 0 ? limits.length : bin;
  };
  return { limits, bins: Uint8Array.from(values, binOf) };
}

const evenly = (sorted) =>
  Array.from({ length: BINS }, (_, i) => sorted[0] + ((sorted.at(-1) - sorted[0]) * i) / BINS);

function bestSplit(slopes, curves, rows, columns, [slope, curve]) {
  const worth = (g, h) => (g * g) / (h + CAUTION / 4);
  let best = { gain: 0.1 };
  for (const column of columns) {
    const { bins, limits } = column;
    const sums = new Float64Array(2 * limits.length + 2);
    for (let i = 0; i < rows.length; i++) {
      const at = 2 * bins[rows[i]];
      sums[at] += slopes[i];
      sums[at + 1] += curves[i];
    }
    for (let bin = 0, g = 0, h = 0; bin < limits.length; bin++) {
      g += sums[2 * bin];
      h += sums[2 * bin + 1];
      const gain = worth(g, h) + worth(slope - g, curve - h) - worth(slope, curve);
      if (gain > best.gain && Math.min(h, curve - h) > 2) best = { gain, column, bin };
    }
  }
  return best;
}

/** Grows a tree on the `sample`, each `{ row, slope, curve }`. */
function grow(sample, columns, depth) {
  const [slopes, curves] = [sample.map(({ slope }) => slope), sample.map(({ curve }) => curve)];
  const totals = [slopes, curves].map(sum);
  const rows = sample.map(({ row }) => row);
  const { column, bin } = depth < DEPTH ? bestSplit(slopes, curves, rows, columns, totals) : {};
  if (!column) return rounded((RATE * totals[0]) / (totals[1] + CAUTION / 4));
  const sides = [true, false].map((isBelow) =>
    sample.filter(({ row }) => column.bins[row] <= bin === isBelow),
  );
  return [column.place, column.limits[bin], ...sides.map((side) => grow(side, columns, depth + 1))];
}

/** Examples that are already judged rightly teach little, so only a few are drawn, to stand for the rest. */
function sampleOf(examples, odds, random) {
  const sample = [];
  examples.forEach(({ isSo }, row) => {
    const chance = sigmoid(odds[row]);
    const share = Math.min(1, LEAST_SHARE + Math.abs(isSo - chance) / TELLING_ERROR);
    if (random() < share)
      sample.push({ row, slope: (isSo - chance) / share, curve: (chance * (1 - chance)) / share });
  });
  return sample;
}

/** Boosts a forest on examples `{ facts, isSo }`. */
export function learnForest(examples, random) {
  const facts = Object.entries(examples[0].facts).flatMap(([group, named]) =>
    Object.keys(named).map((name) => [group, name]),
  );
  const values = examples.map((each) => valuesOf(facts, each.facts));
  const columns = facts.map((_, place) => ({ place, ...binned(values.map((row) => row[place])) }));
  const share = examples.filter(({ isSo }) => isSo).length / examples.length;
  const trees = [rounded(Math.log(share / (1 - share)))];
  const odds = new Float64Array(examples.length).fill(trees[0]);
  while (trees.length <= TREES) {
    const tree = grow(
      sampleOf(examples, odds, random),
      columns.filter(() => random() < FACT_SHARE),
      0,
    );
    values.forEach((row, place) => (odds[place] += leafOf(tree, row)));
    trees.push(tree);
  }
  return { facts, trees };
}

/** A forest for each named list of examples. */
export const learnForests = (examples, random) =>
  Object.fromEntries(Object.entries(examples).map(([name, some]) => [name, learnForest(some, random)]));
