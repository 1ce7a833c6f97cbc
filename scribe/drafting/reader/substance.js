import { fluency } from '../language/legibility.js';
import { hasAmount } from './sayings.js';

/** The share of false starts from which talk counts as thinking aloud. Orderly meetings have a fifth of it. */
const RAMBLING = 0.1;
/** How surely a decision's words must state a matter, in orderly talk and in rambling talk. */
const LEAST_STATING = { orderly: 0.15, rambling: 0.6 };

const surest = (sentences, act) => Math.max(...sentences.map(({ acts }) => acts[act]));

/**
 * Lowers the chance of a decision that says nothing of what was decided. "Okay, do it" closes a matter in a board
 * meeting and is a turn of speech in a brainstorm, so the looser the talk, the more is asked.
 */
export function withSubstanceWeighed(decisions, sentences) {
  const telling = sentences.filter(({ topics }) => topics.size > 2);
  const falseStarts = telling.reduce((sum, { text }) => sum + 1 - fluency(text), 0) / (telling.length + 10);
  const looseness = Math.min(1, falseStarts / RAMBLING) ** 2;
  const needed = LEAST_STATING.orderly + looseness * (LEAST_STATING.rambling - LEAST_STATING.orderly);

  return decisions.map((decision) => {
    const { chance, closes, statement, background, corrections, item } = decision;
    const settles = surest(closes, 'settles');
    if (settles === 1 || corrections.length > 0 || item?.role === 'minutes') return decision;
    const isPriced = closes.some(({ cues }) => cues.includes('settled')) && statement.some(hasAmount);
    const stated = Math.max(
      surest([...statement, ...background], 'states'),
      0.25 * surest(statement, 'offers'),
    );
    const stating = isPriced ? 1 : Math.min(1, stated / needed);
    return { ...decision, chance: Math.min(chance, 1 - looseness * (1 - settles)) * stating ** 2 };
  });
}
