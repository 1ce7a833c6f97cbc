import { best } from '../reader/exchange.js';
import { sigmoid } from '../tagger/tagger.js';

/*
 * A judge is a forest of boosted trees. It is given groups of named facts, and lists those that it reads as
 * [group, name] in `facts`. A tree is a number, or [place in that list, limit, tree up to the limit, tree above it].
 */

export function valuesOf(facts, groups) {
  const values = new Float64Array(facts.length);
  facts.forEach(([group, name], place) => (values[place] = groups[group][name]));
  return values;
}

export function leafOf(tree, values) {
  while (typeof tree !== 'number') tree = tree[values[tree[0]] <= tree[1] ? 2 : 3];
  return tree;
}

/** The log-odds that a forest gives to these groups of facts. */
export function oddsOf({ facts, trees }, groups) {
  const values = valuesOf(facts, groups);
  let odds = 0;
  for (const tree of trees) odds += leafOf(tree, values);
  return odds;
}

export const chanceOf = (forest, groups) => sigmoid(oddsOf(forest, groups));

const JUDGE_SHARE = 0.6;

/** The tagger's chance of an act, with a judge's second opinion. Only a rule or the secretary's tap is certain. */
export const weighed = (forest, groups, tagged) =>
  tagged === 0 || tagged === 1 ? tagged : JUDGE_SHARE * chanceOf(forest, groups) + (1 - JUDGE_SHARE) * tagged;

/** The likeliest of the candidates `{ facts }`, with its `chance`. */
export const likeliest = (forest, candidates) =>
  best(
    candidates.map((candidate) => ({ ...candidate, chance: chanceOf(forest, candidate.facts) })),
    ({ chance }) => chance,
  );
