import { Problem } from '../core/problems.js';

// A little more than the number of ids that fit in a request.
const MOST_LIST_ITEMS = 60_000;

/** Validation reports every bad item of every list, and a million of those would take seconds and gigabytes. */
export async function refuseCrowdedBody({ body }) {
  let items = 0;
  for (const waiting = [body]; waiting.length > 0;) {
    const value = waiting.pop();
    if (typeof value !== 'object' || value === null || Buffer.isBuffer(value)) continue;
    if (Array.isArray(value)) items += value.length;
    if (items > MOST_LIST_ITEMS) {
      throw new Problem(
        413,
        'too_large',
        `A request's lists can hold at most ${MOST_LIST_ITEMS} items in all`,
      );
    }
    for (const inner of Object.values(value)) waiting.push(inner);
  }
}
