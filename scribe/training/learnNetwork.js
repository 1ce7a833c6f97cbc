import { ACTS } from '../drafting/tagger/acts.js';
import { matrix, rowOf } from '../drafting/tagger/Arithmetic.js';
import { FEATURE_WIDTH, inputOf, LAYERS, runNetwork } from '../drafting/tagger/network.js';
import { sigmoid } from '../drafting/tagger/tagger.js';
import { gradientOf, Learning } from './Learning.js';
import { shuffled } from './random.js';

const EPOCHS = 8;
const RUN_LENGTH = 56;
const RATE = 0.0015;
const FEATURE_RATE = 0.08;
const DECAY = 0.1;
const FEATURE_DROPOUT = 0.3;
const ALONE_SHARE = 0.5;
/** Outcomes are rare, and are what the tagger is for. */
const WEIGHTY = ['settles', 'action', 'opens'];
const WEIGHTS = ACTS.map((act) => (WEIGHTY.includes(act) ? 2 : 1));

function newLayer([inputs, outputs], random) {
  const weight = matrix(inputs, outputs);
  weight.data = weight.data.map(() => (random() * 2 - 1) / Math.sqrt(inputs));
  return { weight, bias: matrix(1, outputs) };
}

/** Gives a function that steps a matrix down its gradient, by AdamW. */
function adam(x) {
  const [mean, variance] = [0, 0].map(() => new Float32Array(x.data.length));
  let steps = 0;
  return (rate) => {
    const { data, gradient } = x;
    const warmed = Math.sqrt(1 - 0.99 ** ++steps);
    for (let i = 0; i < data.length; i++) {
      mean[i] += 0.1 * (gradient[i] - mean[i]);
      variance[i] += 0.01 * (gradient[i] * gradient[i] - variance[i]);
      data[i] -= rate * ((warmed * mean[i]) / (Math.sqrt(variance[i]) + 1e-6) + DECAY * data[i]);
    }
    gradient.fill(0);
  };
}

/** The same by Adagrad, for the few rows of a table that were used. */
function adagrad(table) {
  const variance = new Float32Array(table.rows).fill(0.01);
  return (rows, rate) => {
    for (const row of rows) {
      const [data, gradient] = [table.data, table.gradient].map((data) => rowOf({ ...table, data }, row));
      for (let i = 0; i < data.length; i++) variance[row] += gradient[i] ** 2 / data.length;
      for (let i = 0; i < data.length; i++) data[i] -= (rate * gradient[i]) / Math.sqrt(variance[row]);
      gradient.fill(0);
    }
  };
}

/** An act with no label teaches nothing. */
function blame(scores, sentences, share) {
  const gradient = gradientOf(scores);
  sentences.forEach(({ labels }, row) =>
    ACTS.forEach((act, column) => {
      const at = row * ACTS.length + column;
      if (act in labels) gradient[at] = share * WEIGHTS[column] * (sigmoid(scores.data[at]) - labels[act]);
    }),
  );
}

/** Trains one network. Each meeting is a list of renderings, and each of those a list of labelled sentences. */
export async function learnNetwork(meetings, featureCount, random) {
  const math = await Learning.open(random);
  const layers = Object.fromEntries(
    Object.entries(LAYERS).map(([name, shape]) => [name, newLayer(shape, random)]),
  );
  layers.acts.bias.data.fill(-3);
  const features = matrix(featureCount, FEATURE_WIDTH);
  // Guessing the acts from a sentence alone as well keeps its gist from leaning on its neighbours.
  const alone = newLayer(LAYERS.acts, random);
  const steps = [...Object.values(layers), alone].flatMap(Object.values).map(adam);
  const stepFeatures = adagrad(features);

  async function learnRun(sentences, pace) {
    const input = inputOf(sentences);
    input.features = input.features.map((rows) => rows.filter(() => random() >= FEATURE_DROPOUT));
    const { scores, gists } = await runNetwork(math, { layers, features }, input);
    blame(scores, sentences, 1);
    blame(await math.linear(gists, alone), sentences, ALONE_SHARE);
    await math.retrace();
    for (const step of steps) step(RATE * pace);
    stepFeatures(new Set(input.features.flat()), FEATURE_RATE * pace);
  }

  for (let epoch = 0; epoch < EPOCHS; epoch++) {
    const renderings = meetings.map((each, place) => each[(epoch + place) % each.length]);
    const runs = shuffled(
      renderings.flatMap((sentences) => cutIntoRuns(sentences, random)),
      random,
    );
    for (const [done, run] of runs.entries()) await learnRun(run, 1 - (epoch + done / runs.length) / EPOCHS);
  }
  // Training saw only a share of each sentence's features.
  features.data = features.data.map((weight) => weight * (1 - FEATURE_DROPOUT));
  for (const each of [features, ...Object.values(layers).flatMap(Object.values)]) delete each.gradient;
  return { layers, features };
}

function cutIntoRuns(sentences, random) {
  const runs = [];
  for (let from = 0, to; from < sentences.length; from = to) {
    to = from + Math.round(RUN_LENGTH * (0.5 + random()));
    if (sentences.length - to < RUN_LENGTH / 3) to = sentences.length;
    runs.push(sentences.slice(from, to));
  }
  return runs;
}
