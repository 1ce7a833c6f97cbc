import { centroid, dot } from '../../models/vectors.js';
import { ENCODER_WIDTH } from '../encoder/encoder.js';
import { sharedCount } from '../language/words.js';

/** A finding goes into the draft from `SURE` up, and beside it as "Possibly also" from `POSSIBLE` up. */
export const SURE = 0.36;
export const POSSIBLE = 0.15;

/** The sentences before this one under the same item, nearest first. */
export function before(sentences, { index, item }, count) {
  const earlier = sentences.slice(Math.max(0, index - count), index).reverse();
  return upTo(earlier, (sentence) => sentence.item !== item);
}

/** The sentences after this one, until the subject changes. */
export const after = (sentences, { index, item }, count) =>
  upTo(
    sentences.slice(index + 1, index + 1 + count),
    (sentence) => sentence.item !== item || sentence.acts.topic > 0.6,
  );

/** The sentences `from` one offset `to` another around this one, both included, whatever their item. */
export const spanAround = (sentences, { index }, from, to) =>
  sentences.slice(Math.max(0, index + from), Math.max(0, index + to + 1));

export function upTo(list, isEnd) {
  const end = list.findIndex(isEnd);
  return end < 0 ? list : list.slice(0, end);
}

export const best = (list, worth) =>
  list.reduce(
    (leader, entry) => (leader === undefined || worth(entry) > worth(leader) ? entry : leader),
    undefined,
  );

export const topicsOf = (sentences) => new Set(sentences.flatMap(({ topics }) => [...topics]));

const NO_THEME = new Float32Array(ENCODER_WIDTH);

/** What a run of talk is about, from those of its sentences that are about anything. */
export function themeOf(talk) {
  const telling = talk.filter(({ topics }) => topics.size > 1);
  return talk.length > 0
    ? centroid((telling.length > 0 ? telling : talk).map(({ meaning }) => meaning))
    : NO_THEME;
}

/** How surely two sentences speak of the same thing, from 0 to about 1. */
export const relatedness = (a, b) =>
  0.5 * Math.max(0, dot(a.meaning, b.meaning)) + 0.2 * Math.min(sharedCount(a.topics, b.topics), 3);

export const inOrder = (sentences) =>
  [...new Set(sentences.filter(Boolean))].sort((a, b) => a.index - b.index);

/** Whether a sentence could be cited to say what a decision or an action is about. */
export const isFact = ({ text, topics, acts }) =>
  topics.size > 1 &&
  /\p{L}{3}/u.test(text) &&
  !text.endsWith('?') &&
  Math.max(acts.chatter, acts.joke, acts.count, acts.call, acts.deferral, acts.dropped) < 0.5;

/** Whether the speaker or the next one takes this sentence back as a joke. */
export const isLaughedOff = (sentences, sentence) =>
  [sentence, ...after(sentences, sentence, 1)].some(
    ({ acts }, distance) => acts.joke > (distance ? 0.8 : 0.5),
  );
