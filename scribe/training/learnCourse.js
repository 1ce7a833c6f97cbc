import { bestCourse, extended, noteOrder, startOf } from '../drafting/reader/course.js';
import { shuffled } from './random.js';

const EPOCHS = 4;
const RATE = 0.15;
/** By how much the true course should beat another, for each sentence that the other misplaces. */
const MARGIN = 0.25;

/** Adds the facts of a whole course to `totals`, `times` over. */
function tally(totals, { steps, items }, places, times) {
  const note = (name, value) => (totals[name] = (totals[name] ?? 0) + times * value);
  const add = (facts) => Object.entries(facts).forEach(([name, value]) => note(name, value));
  let course = startOf(items);
  steps.forEach((step, at) => {
    const place = places[at];
    add(step.staying[place] ?? step.waiting);
    if (place !== course.place) {
      add(step.entering[place]);
      noteOrder(course, place, step, items, note);
    }
    course = extended(course, place, step, 0);
  });
}

/**
 * The weights by which `bestCourse` finds the true `places` of examples `{ steps, items, places }`. Each is moved
 * from the facts of the most tempting wrong course towards those of the true one, by Adagrad, and its values averaged.
 */
export function learnCourse(examples, random) {
  const [weights, variances, means] = [{}, {}, {}];
  let count = 0;
  for (let epoch = 0; epoch < EPOCHS; epoch++) {
    for (const example of shuffled(examples, random)) {
      const { steps, items, places } = example;
      const temptation = (at, place) => (place === places[at] ? 0 : MARGIN * steps[at].stretch.length);
      const slopes = {};
      tally(slopes, example, places, 1);
      tally(slopes, example, bestCourse(steps, items, weights, temptation), -1);
      for (const [name, slope] of Object.entries(slopes)) {
        variances[name] = (variances[name] ?? 1) + slope ** 2;
        weights[name] = (weights[name] ?? 0) + (RATE * slope) / Math.sqrt(variances[name]);
      }
      if (epoch < EPOCHS / 2) continue;
      count++;
      for (const name in weights)
        means[name] = (means[name] ?? 0) + (weights[name] - (means[name] ?? 0)) / count;
    }
  }
  return Object.fromEntries(Object.entries(means).map(([name, mean]) => [name, Number(mean.toFixed(3))]));
}
