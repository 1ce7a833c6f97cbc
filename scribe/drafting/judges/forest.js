import { sigmoid } from '../tagger/tagger.js';

/*
 * A judge is a forest of boosted trees. It is given groups of named facts, and lists those that it reads as
 * [group, name] in `facts`. A tree is a number, or [place in that list, limit, tree up to the limit, tree above it].
 */

/** The log-odds that a forest gives to these groups of facts. */
export function oddsOf({ facts, trees }, groups) {
  const values = new Float64Array(facts.length);
  facts.forEach(([group, name], place) => (values[place] = groups[group][name]));
  let odds = 0;
  for (let tree of trees) {
    while (typeof tree !== 'number') tree = tree[values[tree[0]] <= tree[1] ? 2 : 3];
    odds += tree;
  }
  return odds;
}

export const chanceOf = (forest, groups) => sigmoid(oddsOf(forest, groups));
