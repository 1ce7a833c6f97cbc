import { nextToken } from './nextToken.js';

const LONGEST_TEXT = 270;
const LONGEST_LOOP = 40;

/**
 * Decodes every window of a batch greedily, given its length in `frames`, once for each of its named `openings`.
 * Gives under the same names each reading's `steps` of text and its `confidence`. One that looped has neither.
 */
export async function write(batch, tokens, tasks) {
  const drafts = tasks.map(({ openings, frames }) =>
    Object.keys(openings).map((name) => ({ name, frames, written: [], steps: [] })),
  );
  const active = [...drafts];
  let next = tasks.map(({ openings }) => Object.values(openings));
  while (active.length > 0) {
    const outputs = await batch.step(next);
    for (let row = active.length - 1; row >= 0; row--) {
      active[row].forEach((reading, at) => reading.isDone || advance(reading, outputs[row][at], tokens));
      if (active[row].some(({ isDone }) => !isDone)) continue;
      batch.drop(row);
      active[row] = active.at(-1);
      active.pop();
    }
    next = active.map((readings) => readings.map(({ written }) => written.slice(-1)));
  }
  return drafts.map((readings) =>
    Object.fromEntries(readings.map(({ name, steps }) => [name, { steps, confidence: confidenceOf(steps) }])),
  );
}

function advance(reading, { logProbabilities, alignment }, tokens) {
  const { written, steps, frames } = reading;
  const token = nextToken(logProbabilities, written, tokens, frames);
  if (token < tokens.end) {
    const opensPhrase = written.at(-1) >= tokens.firstTime;
    steps.push({ token, logProbability: logProbabilities[token], alignment, opensPhrase });
  }
  written.push(token);
  const hasLooped = written.length > LONGEST_TEXT || endsInLoop(steps.map((step) => step.token));
  if (hasLooped) reading.steps = [];
  reading.isDone = hasLooped || token === tokens.end;
}

/** The geometric mean of the steps' probabilities. */
export function confidenceOf(steps) {
  if (steps.length === 0) return 0;
  return Math.exp(steps.reduce((sum, step) => sum + step.logProbability, 0) / steps.length);
}

/** People say "no, no, no", so a short phrase must come round more often than a long one to count. */
export function endsInLoop(tokens) {
  for (let period = 1; period <= LONGEST_LOOP; period++) {
    const span = Math.max(3 * period, 20);
    if (span > tokens.length) break;
    if (tokens.slice(period - span).every((token, at) => token === tokens[tokens.length - span + at]))
      return true;
  }
  return false;
}
