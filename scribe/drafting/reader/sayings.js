import { figuresIn } from '../language/figures.js';

const CONDITION =
  /\b(?:subject to|provided (?:that|the|they|we|it|he|she|there|\w+ (?:is|are))|on the understanding|(?:on|one|the) condition\b(?! of)|conditional|(?:as|so) long as|only (?:if|once|after|when)|unless|tertakluk|syarat(?:nya)?|asalkan|selagi)\b/i;
const REFUSAL =
  /\b(?:reject(?:ed)?|declined?|refused?|turn(?:ed)? (?:\w+ )?down|so,? no|answer(?: is|'s) no|say no|not (?:approved|going|doing|proceeding)|we won't|ditolak|menolak|(?:kita|saya) tolak|(?:tak|tidak) (?:payah|diluluskan|dapat diterima)|kita (?:tak|tidak))\b|^(?:no|tidak)\.$/i;
// "If it fails we won't pay" is a condition on an approval.
export const isRefusal = (text) =>
  REFUSAL.test(text) && !/\b(?:if|unless|kalau|jika|sekiranya|selagi)\b/i.test(text);

const amountsIn = ({ text }) => figuresIn(text).filter(({ isAmount }) => isAmount);
export const hasAmount = (sentence) => amountsIn(sentence).length > 0;
export const isCondition = ({ text }) => CONDITION.test(text);

export const isOffer = ({ text, topics, acts }) =>
  topics.size > 0 &&
  text.search(CONDITION) !== 0 &&
  Math.max(acts.offers, topics.size > 1 && acts.call) > Math.max(0.3, 0.7 * acts.view);

export const isObjection = ({ acts, cues }) => acts.view > 0.5 && cues.includes('negation');

/** "Twelve thousand?" "Eight thousand, and no more": the close names an amount of its own, and none that was asked. */
export function contradicts(closes, sentence) {
  const [settled, asked] = [closes.flatMap(amountsIn), amountsIn(sentence)];
  return (
    settled.length > 0 && asked.length > 0 && !settled.some((a) => asked.some((b) => a.value === b.value))
  );
}
