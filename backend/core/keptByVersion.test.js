import { expect, test } from 'vitest';
import { keptByVersion } from './keptByVersion.js';

const giving = (value) => async () => value;

test('a result is kept until its version changes, or it is the least recently used', async () => {
  const kept = keptByVersion(2);
  await kept('a', 1, giving('first'));
  expect(await kept('a', 1, giving('unused'))).toBe('first');
  expect(await kept('b', 1, giving('other'))).toBe('other');
  expect(await kept('a', 2, giving('second'))).toBe('second');
  await kept('c', 1, giving('third'));
  expect(await kept('a', 2, giving('unused'))).toBe('second');
  expect(await kept('b', 1, giving('again'))).toBe('again');
});

test('a failure is not kept', async () => {
  const kept = keptByVersion(2);
  await expect(kept('a', 1, () => Promise.reject(new Error('down')))).rejects.toThrow('down');
  expect(await kept('a', 1, giving('up'))).toBe('up');
});
