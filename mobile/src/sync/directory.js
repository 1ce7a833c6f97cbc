import { folded } from '../utils/search.js';

const NAME_FIELDS = { members: 'displayName', projects: 'name' };

/** The directory `held`, brought up to date by the `next` one, whose `partial` lists hold only what changed. */
export function mergeDirectories(held, next) {
  if (!held || !next) return next ?? held;
  const { partial = [] } = next;
  const merged = { ...next, partial: partial.filter((list) => held.partial?.includes(list)) };
  for (const list of partial) {
    const rows = new Map([...held[list], ...next[list]].map((row) => [row.id, row]));
    merged[list] = next[list].length === 0 ? held[list] : byName([...rows.values()], NAME_FIELDS[list]);
  }
  return merged;
}

// Not localeCompare, which on a phone leaves JavaScript for each comparison.
function byName(rows, field) {
  const keyed = rows.map((row) => [folded(row[field]), row]);
  return keyed.sort(([a], [b]) => Number(a > b) - Number(a < b)).map(([, row]) => row);
}
