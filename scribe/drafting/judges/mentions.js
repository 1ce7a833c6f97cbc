import { CONTESTED } from './stretches.js';
import { most } from './tallies.js';

const TELLTALES = [
  'theme',
  'themeAhead',
  'likeness',
  'likenessAhead',
  'likest',
  'wordsAhead',
  'openerWords',
  'openerShare',
  'office',
  'wordsInAll',
  'titleLength',
];

/** For each item, what may tell whether it was raised anywhere in the meeting. */
export const mentionFacts = (table) =>
  table[0].map((_, place) => {
    const tops = (names, valueOf) =>
      Object.fromEntries(names.map((name) => [name, most(table.map((row) => valueOf(row[place], name)))]));
    return {
      match: tops(TELLTALES, ({ match }, name) => match[name]),
      atOpening: tops(TELLTALES, ({ match, talk }, name) => match[name] * talk.opens),
      lead: tops(CONTESTED, ({ lead }, name) => lead[name]),
    };
  });
