import { MONTH, WEEKDAY } from '../language/calendar.js';
import { HONORIFIC } from '../language/people.js';
import { topicWords, wordsOf } from '../language/words.js';
import { cuesIn } from './cues.js';

const DAY = new RegExp(
  `\\b(?:\\d\\d? ${MONTH}|${WEEKDAY}|\\d\\d?(?:st|nd|rd|th)|tomorrow|esok|lusa)\\b`,
  'gi',
);
// A recogniser writes these as digits as often as not.
const SMALL_NUMBER =
  /\b(?:two|three|four|five|six|seven|eight|nine|dua|tiga|empat|lima|enam|tujuh|lapan|sembilan)\b/gi;
const TITLED = new RegExp(`\\b${HONORIFIC}\\.?(?: \\p{Lu}[\\p{L}']+)+`, 'gu');
const CAPITALISED =
  /(?<=[\p{L},] )\p{Lu}\p{Ll}+(?: \p{Lu}\p{Ll}+)*|^\p{Lu}\p{Ll}+(?: \p{Lu}\p{Ll}+)?(?=,| will | to | akan | tolong )/gu;

/** Who, when and how much differ in every meeting, so the tagger sees only that there is one. */
const masked = (text) =>
  text
    .replace(DAY, 'xday')
    .replace(TITLED, 'xname')
    .replace(CAPITALISED, (name) => (topicWords(name).size > 0 && cuesIn(name).length === 0 ? 'xname' : name))
    .replace(/(?:RM)?\d[\d,.]*\d%?|\d/g, 'xnumber')
    .replace(SMALL_NUMBER, 'xnumber')
    .replace(/\bla\b/gi, 'lah')
    .replace(/[,;:]/g, ' xcomma ');

/** The names of a sentence's lexical features. */
export function featuresOf({ text, cues: families }) {
  const words = wordsOf(masked(text));
  const padded = ['^', ...words, text.endsWith('?') ? '?' : '$'];
  const cues = [...families, ...['xday', 'xname', 'xnumber', '?'].filter((mark) => padded.includes(mark))];
  return [
    ...new Set([
      `length:${Math.round(Math.log2(words.length + 1))}`,
      `topics:${Math.min(topicWords(text).size, 4)}`,
      ...words,
      ...padded.slice(1).map((word, i) => `${padded[i]} ${word}`),
      `^ ${words[0]} ${words[1]}`,
      ...cues.map((cue) => `#${cue}`),
      ...cues.flatMap((cue, i) => cues.slice(i + 1).map((other) => `#${cue}#${other}`)),
    ]),
  ];
}
