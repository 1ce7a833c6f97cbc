import { ENCODER_WIDTH } from '../encoder/encoder.js';
import { ACTS } from './acts.js';
import { stacked } from './Arithmetic.js';
import { SURROUNDINGS } from './surroundings.js';

/*
 * Each sentence becomes a short gist from its meaning, the strongest response of each detector to any of its tokens,
 * its lexical features and its surroundings. The gists then take in their neighbours', further off at each layer.
 */
const DETECTORS = 192;
const GIST = 96;
const STRIDES = [1, 2, 4, 8, 1];
const MEANING_GAIN = 6;
export const FEATURE_WIDTH = 24;
/** How many sentences on each side bear on a sentence's acts. */
export const REACH = STRIDES.reduce((sum, stride) => sum + stride);

/** Each layer's [inputs, outputs]. */
export const LAYERS = {
  detectors: [ENCODER_WIDTH, DETECTORS],
  gist: [DETECTORS + ENCODER_WIDTH + FEATURE_WIDTH + SURROUNDINGS, GIST],
  ...Object.fromEntries(STRIDES.map((_, depth) => [`context${depth}`, [3 * GIST, GIST]])),
  acts: [GIST, ACTS.length],
};

/** The network's input, from sentences `{ tokens, meaning, features, surroundings }`. */
export const inputOf = (sentences) => ({
  tokens: stacked(
    sentences.map(({ tokens }) => tokens),
    ENCODER_WIDTH,
  ),
  lengths: sentences.map(({ tokens }) => tokens.length / ENCODER_WIDTH),
  meanings: stacked(
    sentences.map(({ meaning }) => meaning.map((value) => value * MEANING_GAIN)),
    ENCODER_WIDTH,
  ),
  features: sentences.map(({ features }) => features),
  surroundings: stacked(
    sentences.map(({ surroundings }) => surroundings),
    SURROUNDINGS,
  ),
});

/** Gives the `scores` (logits) of each act for each sentence, and the `gists` that know nothing of their neighbours. */
export async function runNetwork(math, { layers, features }, input) {
  const responses = math.strongest(await math.linear(input.tokens, layers.detectors), input.lengths);
  const evidence = math.sideBySide([
    math.thinned(responses),
    math.thinned(input.meanings),
    math.lookedUp(features, input.features),
    input.surroundings,
  ]);
  const gists = math.thinned(math.rectified(await math.linear(evidence, layers.gist)));
  let state = gists;
  for (const [depth, stride] of STRIDES.entries()) {
    const around = math.sideBySide([state, state, state], [-stride, 0, stride]);
    const change = math.rectified(await math.linear(around, layers[`context${depth}`]));
    state = math.sum(state, math.thinned(change));
  }
  return { scores: await math.linear(state, layers.acts), gists };
}
