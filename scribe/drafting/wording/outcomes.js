import { sharedCount, topicWords } from '../language/words.js';
import { SURE } from '../reader/exchange.js';

const MOST_CITED = 12;
export const CERTAIN = 0.65;
const SELF_SUFFICIENT = 7;

const segmentsOf = (sentences) => [...new Set(sentences.flatMap(({ segments }) => segments))];

export const cited = (sentences) => segmentsOf(sentences).sort((a, b) => a - b);

/** The evidence of an outcome, most telling first, within the limit. */
export const evidenceOf = (sentences) =>
  segmentsOf(sentences)
    .slice(0, MOST_CITED)
    .sort((a, b) => a - b);

export const flagged = (flags) => {
  const raised = Object.keys(flags).filter((flag) => flags[flag]);
  return raised.length > 0 ? { flags: raised } : {};
};

export const isUncertain = ({ chance }) => chance >= SURE && chance < CERTAIN;

/** How many of the words that say what `text` is about are not in `known`. */
export function newsIn(text, known) {
  const topics = topicWords(text);
  return topics.size - sharedCount(topics, topicWords(known));
}

/** An outcome is read alone in lists and reminders, so it needs its agenda item unless its own words say as much. */
export function needsSubject(item, text, isMotion = false) {
  if (!item || item.role || item.isInvented) return false;
  const topics = topicWords(text);
  const shared = sharedCount(item.topics, topics);
  // A wrong title in the text is worse than none, and stays when the outcome is moved.
  if (item.isGuessed && topics.size >= 3) return false;
  if (isMotion && topics.size >= SELF_SUFFICIENT) return false;
  return shared < Math.min(2, Math.ceil(item.topics.size / 2));
}
