import { sigmoid } from '../drafting/tagger/tagger.js';

const TREES = 220;
const DEPTH = 5;
const RATE = 0.05;
const BINS = 24;
const FACT_SHARE = 0.3;
/** Draws a leaf towards nought by as much as this many doubtful examples would. */
const CAUTION = 20;

const rounded = (value) => Number(value.toPrecision(3));

/** A fact's `limits`, and for each example the first limit that its value is within. */
function binned(values) {
  const sorted = Float32Array.from(values).sort();
  const distinct = [...new Set(sorted.map(rounded))];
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

function bestSplit(rows, columns, { slopes, curves }, [slope, curve]) {
  const worth = (g, h) => (g * g) / (h + CAUTION / 4);
  let best = { gain: 0.1 };
  for (const column of columns) {
    const { bins, limits } = column;
    const [gs, hs] = [0, 0].map(() => new Float64Array(limits.length + 1));
    for (let i = 0; i < rows.length; i++) {
      gs[bins[rows[i]]] += slopes[rows[i]];
      hs[bins[rows[i]]] += curves[rows[i]];
    }
    for (let bin = 0, g = 0, h = 0; bin < limits.length; bin++) {
      [g, h] = [g + gs[bin], h + hs[bin]];
      const gain = worth(g, h) + worth(slope - g, curve - h) - worth(slope, curve);
      if (gain > best.gain && Math.min(h, curve - h) > 2) best = { gain, column, bin };
    }
  }
  return best;
}

/** Grows a tree, and adds its leaves to the odds of the examples that reach them. */
function grow(rows, columns, state, depth) {
  const totals = [state.slopes, state.curves].map((values) =>
    rows.reduce((sum, row) => sum + values[row], 0),
  );
  const { column, bin } = depth < DEPTH ? bestSplit(rows, columns, state, totals) : {};
  if (!column) {
    const leaf = rounded((RATE * totals[0]) / (totals[1] + CAUTION / 4));
    for (const row of rows) state.odds[row] += leaf;
    return leaf;
  }
  const sides = [true, false].map((isBelow) => rows.filter((row) => column.bins[row] <= bin === isBelow));
  return [column.place, column.limits[bin], ...sides.map((side) => grow(side, columns, state, depth + 1))];
}

/** Boosts a forest on examples `{ facts, isSo }`. */
export function learnForest(examples, random) {
  const facts = Object.entries(examples[0].facts).flatMap(([group, named]) =>
    Object.keys(named).map((name) => [group, name]),
  );
  const columns = facts.map(([group, name], place) => ({
    place,
    ...binned(examples.map((each) => Number(each.facts[group][name]))),
  }));
  const share = examples.filter(({ isSo }) => isSo).length / examples.length;
  const trees = [rounded(Math.log(share / (1 - share)))];
  const rows = Int32Array.from(examples.keys());
  const odds = new Float64Array(rows.length).fill(trees[0]);
  while (trees.length <= TREES) {
    const chances = odds.map(sigmoid);
    const slopes = chances.map((chance, row) => examples[row].isSo - chance);
    const curves = chances.map((chance) => chance * (1 - chance));
    trees.push(
      grow(
        rows,
        columns.filter(() => random() < FACT_SHARE),
        { odds, slopes, curves },
        0,
      ),
    );
  }
  return { facts, trees };
}
