import { expect, onTestFinished, test, vi } from 'vitest';
import { heldModel } from './heldModel.js';

test('a model stays open for as long as any job uses it, and is freed when idle', async () => {
  vi.useFakeTimers();
  onTestFinished(() => vi.useRealTimers());
  const close = vi.fn();
  const held = heldModel(async () => ({ close }));
  let finish;
  const longJob = held.use(() => new Promise((resolve) => (finish = resolve)));
  await held.use(() => {});
  await expect(held.use(() => Promise.reject(new Error('Bad input')))).rejects.toThrow('Bad input');
  await vi.runAllTimersAsync();
  expect(close).not.toHaveBeenCalled();
  finish();
  await longJob;
  await vi.runAllTimersAsync();
  expect(close).toHaveBeenCalledOnce();
});
