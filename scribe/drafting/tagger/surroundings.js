import { dot } from '../../models/vectors.js';
import { sharedCount } from '../language/words.js';
import { themeOf, topicsOf } from '../reader/exchange.js';

export const SURROUNDINGS = 9;
const WINDOW = 8;
const MEMORY = 20;

const likeness = (a, b) => 3 * (dot(a, b) - 0.35);

/**
 * What a sentence's own words cannot tell: whether its speaker is new, and whether its subject is that of the talk
 * before it or after it. Sentences are `{ speaker, meaning, topics }`.
 */
export function surroundingsOf(sentences) {
  return sentences.map(({ speaker, meaning, topics }, index) => {
    const before = (count) => sentences.slice(Math.max(0, index - count), index);
    const after = (count) => sentences.slice(index + 1, index + 1 + count);
    const [past, coming] = [before(WINDOW), after(WINDOW)].map(themeOf);
    const [said, toBeSaid] = [before(MEMORY), after(WINDOW)].map(topicsOf);
    const previous = sentences[index - 1]?.speaker;
    return [
      speaker && previous ? (speaker === previous ? -1 : 1) : 0,
      Number(Boolean(speaker) && speaker !== previous && speaker === sentences[index - 2]?.speaker),
      likeness(past, coming),
      likeness(meaning, past),
      likeness(meaning, coming),
      Math.min(sharedCount(topics, said), 3) / 2,
      Math.min(sharedCount(topics, toBeSaid), 3) / 2,
      (5 * sharedCount(toBeSaid, said)) / (toBeSaid.size + 3) - 1,
      Number(index === 0),
    ];
  });
}
