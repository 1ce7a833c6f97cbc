import { expect, test } from 'vitest';
import { matrix } from '../drafting/tagger/Arithmetic.js';
import { gradientOf, Learning } from './Learning.js';
import { seededRandom } from './random.js';

test('the gradient of every step agrees with a small change of the weights', async () => {
  const random = seededRandom(1);
  const noise = (rows, columns) =>
    matrix(
      rows,
      columns,
      Float32Array.from({ length: rows * columns }, () => random() - 0.4),
    );
  const [tokens, table] = [noise(7, 4), noise(3, 2)];
  const layers = [4, 10].map((inputs) => ({
    weight: noise(inputs, inputs / 2 + 1),
    bias: noise(1, inputs / 2 + 1),
  }));
  const math = await Learning.open(random);
  math.random = () => 0.5;

  async function run() {
    const pooled = math.strongest(await math.linear(tokens, layers[0]), [2, 4, 1]);
    const gists = math.thinned(math.sideBySide([pooled, math.lookedUp(table, [[0, 2], [], [2]])]));
    const y = await math.linear(math.sideBySide([gists, gists], [-1, 1]), layers[1]);
    return math.sum(y, math.rectified(y));
  }
  gradientOf(await run()).fill(1);
  await math.retrace();

  const total = async () => (await run()).data.reduce((sum, value) => sum + value);
  for (const { data, gradient } of [table, ...layers.flatMap(Object.values)]) {
    for (const i of data.keys()) {
      const before = await total();
      data[i] += 0.001;
      expect(((await total()) - before) / 0.001).toBeCloseTo(gradient[i], 1);
      data[i] -= 0.001;
    }
  }
});
