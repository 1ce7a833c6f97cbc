import { MONTH } from '../language/calendar.js';
import { COUNT, countOf, figuresIn } from '../language/figures.js';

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

/** The later part of a motion that has several. */
export const LIMB =
  /^(?:(?:and|dan) )?(?:(?:yang )?(?:second(?:ly)?|third(?:ly)?|two|three|kedua|ketiga|dua|tiga|further|seterusnya),|(?:further )?that (?!is|was|'s)|bahawa |(?:further )?resolved )/i;

const HEAD_COUNT = new RegExp(
  `(?<![\\w.,])(?!an?\\b|se\\b|one\\b|satu\\b)${COUNT}(?![\\w%]|[.,]\\d| ${MONTH})`,
  'gi',
);
const countsIn = ({ text }) => [...text.matchAll(HEAD_COUNT)].map(([count]) => countOf(count));

/**
 * "Twelve thousand?" "Eight thousand, and no more", or "All eleven?" "Ten": the close names an amount of its own, or
 * a count of about the same size, and none that was asked.
 */
export function contradicts(closes, sentence) {
  const differ = (settled, asked, areRivals) =>
    !settled.some((value) => asked.includes(value)) &&
    settled.some((a) => asked.some((b) => areRivals(a, b)));
  const valuesIn = (each) => amountsIn(each).map(({ value }) => value);
  return (
    differ(closes.flatMap(valuesIn), valuesIn(sentence), () => true) ||
    (!hasAmount(sentence) &&
      differ(
        closes.filter(({ acts }) => acts.count < 0.2).flatMap(countsIn),
        countsIn(sentence),
        (a, b) => Math.abs(a - b) <= b / 4,
      ))
  );
}

const PROMISE =
  /\b(?:I'll|I will|I can|I could|I shall|I'm going to|let me|leave \w+(?: \w+)? (?:with|to) me|we'll|we will|(?:saya|kami|I) (?:sendiri )?(?:akan|boleh)|(?:biar|nanti) (?:saya|I))\b/i;
/** Malay and Manglish promise without a word for "will", so any "I" that does not wish, think or receive may do so. */
const BARE_PROMISE =
  /\b(?:saya|kami|aku|I)\b(?!'d| (?:nak|mahu|hendak|minta|mohon|harap|rasa|ingin|beri|serah\w*|cadang\w*|want|need|would|think|suggest|expect|hope|ask)\b)(?<!(?:kepada|pada|bagi|dengan|kat|jumpa|meja|update|whatsapp|maklumkan|beritahu) (?:saya|kami|I))/i;
export const ASKS_ANOTHER = /\b(?:you|awak|please|tolong|sila|diminta)\b(?<!(?:to|for|send|give|let) you)/i;

export const isPromise = ({ text }) => PROMISE.test(text) && !ASKS_ANOTHER.test(text);
export const mayBePromise = ({ text }) => BARE_PROMISE.test(text) && !ASKS_ANOTHER.test(text);
