const escaped = (text) => text.replace(/[\\^$.*+?()[\]{}|]/g, '\\$&');

/** Finds what was typed in any letter case, with either apostrophe. Null when nothing was typed. */
export function finderOf(query) {
  const words = escaped(query.trim()).replace(/['’]/g, "['’]").replace(/\s+/g, '\\s+');
  return words ? new RegExp(words, 'gi') : null;
}

export const linesWith = (finder, segments) =>
  finder ? segments.filter(({ text }) => text.search(finder) >= 0) : [];

export const needsChecking = ({ doubtful, unclear }) => unclear || doubtful.length > 0;

/** A line cut into `{ text, mark }` runs, where `mark` is 'found', 'doubtful' or null. */
export function markedRuns({ text, doubtful }, finder) {
  const found = finder
    ? [...text.matchAll(finder)].map(({ index, 0: match }) => [index, index + match.length])
    : [];
  const cuts = [...new Set([0, text.length, ...found.flat(), ...doubtful.flat()])]
    .filter((cut) => cut <= text.length)
    .sort((a, b) => a - b);
  const markAt = (at) => {
    const covers = ([from, to]) => from <= at && at < to;
    if (found.some(covers)) return 'found';
    return doubtful.some(covers) ? 'doubtful' : null;
  };
  return cuts.slice(0, -1).map((at, index) => ({ text: text.slice(at, cuts[index + 1]), mark: markAt(at) }));
}

/** The next of `targets` after a line (or before it, with `step` -1), going round at the ends. */
export function nextAmong(targets, segments, fromId, step = 1) {
  const places = new Map(segments.map(({ id }, index) => [id, index]));
  const from = places.get(fromId) ?? -1;
  if (step > 0) return targets.find(({ id }) => places.get(id) > from) ?? targets[0];
  return targets.findLast(({ id }) => places.get(id) < from) ?? targets.at(-1);
}
