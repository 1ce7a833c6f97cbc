import { expect, test } from 'vitest';
import { chanceOf } from '../drafting/judges/forest.js';
import { learnForest } from './learnForest.js';
import { seededRandom } from './random.js';

test('a forest learns a rule that needs two facts together, and passes over noise', () => {
  const random = seededRandom(1);
  const examples = Array.from({ length: 600 }, () => {
    const facts = { height: random(), isNear: random() < 0.5, noise: random() };
    return { facts: { seen: facts }, isSo: facts.isNear && facts.height > 0.5 };
  });
  const forest = JSON.parse(JSON.stringify(learnForest(examples, random)));
  expect(chanceOf(forest, { seen: { height: 0.9, isNear: true, noise: 0.1 } })).toBeGreaterThan(0.8);
  expect(chanceOf(forest, { seen: { height: 0.9, isNear: false, noise: 0.1 } })).toBeLessThan(0.2);
  expect(chanceOf(forest, { seen: { height: 0.2, isNear: true, noise: 0.9 } })).toBeLessThan(0.2);
});
