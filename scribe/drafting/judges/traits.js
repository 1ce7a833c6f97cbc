import { dot } from '../../models/vectors.js';
import { findTimes } from '../language/dueDates.js';
import { figuresIn } from '../language/figures.js';
import { fluency } from '../language/legibility.js';
import { hasPrice } from '../language/money.js';
import { sharedCount, wordCount } from '../language/words.js';

const TELLING_CUES = [
  'settled',
  'proceed',
  'condition',
  'suppose',
  'hedge',
  'past',
  'commit',
  'ask',
  'negation',
  'deadline',
];

const known = new WeakMap();

/** What a sentence's words hold, worked out once: its `traits`, its telling `cues`, and the `values` of its figures. */
export function wordingOf(sentence) {
  if (!known.has(sentence)) {
    const { text, topics, people, cues, item, meaning } = sentence;
    const figures = figuresIn(text);
    known.set(sentence, {
      values: new Set(figures.map(({ value }) => value)),
      cues: Object.fromEntries(TELLING_CUES.map((cue) => [cue, cues.includes(cue)])),
      traits: {
        words: wordCount(text),
        topics: topics.size,
        people: people.length,
        figures: figures.length,
        amounts: figures.filter(({ isAmount }) => isAmount).length,
        price: hasPrice(text),
        times: findTimes(text, {}).length,
        isAsked: text.endsWith('?'),
        fluency: fluency(text),
        titleWords: item ? sharedCount(topics, item.topics) : 0,
        titleLikeness: item?.meaning ? dot(meaning, item.meaning) : 0.3,
      },
    });
  }
  return known.get(sentence);
}
