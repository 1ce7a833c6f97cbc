import { dot } from '../../models/vectors.js';
import { sharedCount } from '../language/words.js';
import { spanAround, themeOf, topicsOf } from '../reader/exchange.js';
import { asShares, most, strongestIn, sum } from './tallies.js';
import { wordingOf } from './traits.js';

const AROUND = ['opens', 'topic', 'settles', 'action', 'acceptance', 'deferral', 'reversal', 'chatter'];
const NEAR = 6;
const FAR = 18;

/** How much one run of talk goes on from another, in meaning and in words. */
export function cohesionOf(talk, other) {
  const topics = topicsOf(talk);
  return {
    likeness: dot(themeOf(talk), themeOf(other)),
    words: sharedCount(topics, topicsOf(other)) / (topics.size + 3),
  };
}

/** How far the likeliest item changes from these stretches to those. `shares` holds each one's chance of each item. */
function shiftOf(before, after) {
  if (before.length === 0) return 1;
  const [was, is] = [before, after].map((rows) =>
    rows[0].map((_, place) => sum(rows.map((row) => row[place])) / rows.length),
  );
  return sum(is.map((share, place) => Math.max(0, share - was[place])));
}

/** For each stretch, what may tell whether an agenda item begins with it, whichever that is. */
export function openingFacts(stretches, table) {
  const shares = table.map((row) =>
    asShares(row.map(({ match }) => match.likeness + Math.min(match.words, 3))).map(Math.exp),
  );
  const sentences = stretches.flat();
  return stretches.map((stretch, at) => {
    const [first] = stretch;
    const span = (from, to) => spanAround(sentences, first, from, to);
    const shift = (count) => shiftOf(shares.slice(Math.max(0, at - count), at), shares.slice(at, at + count));
    const ofAnyItem = (name) => most(table[at].map(({ match }) => Number(match[name])));
    return {
      acts: first.acts,
      traits: { ...wordingOf({ ...first, item: null }).traits, isNext: first.cues.includes('next') },
      earlier: strongestIn(span(-8, -4), AROUND),
      recent: strongestIn(span(-3, -1), AROUND),
      next: strongestIn(span(1, 2), AROUND),
      later: strongestIn(span(3, 7), AROUND),
      near: cohesionOf(span(0, NEAR - 1), span(-NEAR, -1)),
      far: cohesionOf(span(0, FAR - 1), span(-FAR, -1)),
      shift: { one: shift(1), two: shift(2), four: shift(4), sureness: most(shares[at]) },
      talk: table[at][0].talk,
      titles: Object.fromEntries(
        [
          'openerShare',
          'openerWords',
          'openerAnnounces',
          'openerIsFresh',
          'openerIsBare',
          'openerLikeness',
          'numbered',
          'wordsBefore',
        ].map((name) => [name, ofAnyItem(name)]),
      ),
    };
  });
}
