import { expect, test, vi } from 'vitest';
import { printProgress } from './modelOptions.js';

test('models that are fetched side by side print each tenth once', () => {
  const printed = vi.spyOn(console, 'error').mockImplementation(() => {});
  const print = printProgress();
  for (const done of [1e6, 2e6, 11e6]) {
    for (const name of ['a', 'b']) print({ stage: 'download', name, done, total: 100e6 });
  }
  expect(printed.mock.calls.flat()).toEqual([
    'Fetching a: 0%',
    'Fetching b: 0%',
    'Fetching a: 10%',
    'Fetching b: 10%',
  ]);
});
