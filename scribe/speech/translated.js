import { framesIn } from './audio/frames.js';
import { gapsIn } from './gaps.js';
import { languageOf, otherLanguage } from './language.js';
import { confidenceOf } from './whisper/write.js';

const REACH = framesIn(200);
const CLEARLY_ABOVE = 0.1;

const confidenceIn = (words) => confidenceOf(words.flatMap((word) => word.steps));

/**
 * Leaves out the passages that Whisper may have translated, so that they are heard again alone as gaps. They are
 * those that it wrote more surely in the other language. One too short to be heard again stays.
 */
export function withoutTranslated(window, sentences, { language, rivalWords }) {
  const other = otherLanguage(language);
  const isSuspect = (sentence) => {
    const rivals = rivalWords.filter(
      ({ first }) => first >= sentence[0].first - REACH && first <= sentence.at(-1).last + REACH,
    );
    return (
      2 * rivals.length >= sentence.length &&
      confidenceIn(rivals) > confidenceIn(sentence) + CLEARLY_ABOVE &&
      languageOf(rivals.map((word) => word.text).join(' '), other) === other
    );
  };
  const trusted = sentences.filter((sentence) => !isSuspect(sentence));
  const gaps = gapsIn(window, trusted.flat());
  const isInGap = (sentence) => {
    const time = window.times[(sentence[0].first + sentence.at(-1).last) >> 1];
    return gaps.some(({ times }) => times[0] <= time && time <= times.at(-1));
  };
  return sentences.filter((sentence) => trusted.includes(sentence) || !isInGap(sentence));
}
