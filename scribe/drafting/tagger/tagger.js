import { ACTS } from './acts.js';
import { Arithmetic, rowOf } from './Arithmetic.js';
import { featuresOf } from './features.js';
import { inputOf, REACH, runNetwork } from './network.js';
import { surroundingsOf } from './surroundings.js';

const SENTENCES_AT_ONCE = 400;

export const sigmoid = (value) => 1 / (1 + Math.exp(-value));

/** Adds what the network reads to sentences `{ text, speaker, topics, cues, meaning, tokens }`. */
export function withFeatures(vocabulary, sentences) {
  const surroundings = surroundingsOf(sentences);
  return sentences.map((sentence, index) => ({
    ...sentence,
    features: featuresOf(sentence).flatMap((name) => vocabulary.get(name) ?? []),
    surroundings: surroundings[index],
  }));
}

/** For each sentence, the chance that it does each act, as the mean of the networks' opinions. */
export async function actsOf(multiply, networks, sentences) {
  const math = new Arithmetic(multiply);
  const tagged = [];
  for (let from = 0; from < sentences.length; from += SENTENCES_AT_ONCE) {
    const start = Math.max(0, from - REACH);
    const end = Math.min(from + SENTENCES_AT_ONCE, sentences.length);
    const input = inputOf(sentences.slice(start, end + REACH));
    const opinions = [];
    for (const network of networks) opinions.push((await runNetwork(math, network, input)).scores);
    for (let index = from; index < end; index++) {
      const rows = opinions.map((scores) => rowOf(scores, index - start));
      const chanceOf = (act) => rows.reduce((sum, row) => sum + sigmoid(row[act]), 0) / rows.length;
      tagged.push(Object.fromEntries(ACTS.map((name, act) => [name, chanceOf(act)])));
    }
  }
  return tagged;
}
