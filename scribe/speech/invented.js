import { framesIn } from './audio/frames.js';
import { confidenceOf } from './whisper/write.js';

/** What Whisper learnt from the ends of subtitled videos, and writes when it hears no words. */
const SIGN_OFF =
  /(thanks|thank you) for watching|terima kasih (kerana|telah|sudah) menonton|^(sari ?kata oleh|subtitles by)/;
const LABEL = /^(\p{Lu}{3,}|\p{L}+:|Mr?s?\.)$/u;
const SHORTEST_SPOKEN_LABEL_MS = 200;
const LEAST = { focus: 0.25, confidence: 0.15 };
const LEAST_WHEN_BRIEF = { focus: 0.25, confidence: 0.3 };
const LEAST_OVER_MUSIC = { focus: 0.45, confidence: 0.35 };
/** For a murmur that Whisper passed over once: made to listen, it turns one into fluent nonsense. */
const LEAST_WHEN_FAINT = { focus: 0.45, confidence: 0.6 };
const BRIEF_WORDS = 2;
const FASTEST_WORD = framesIn(40);
const FASTEST_REPEATED_WORD = framesIn(250);

export const plainWords = (text) => (text.toLowerCase().match(/[\p{L}\p{N}]+/gu) ?? []).join(' ');

const textOf = (sentence) => plainWords(sentence.map((word) => word.text).join(' '));

/** Leaves out the speaker labels, such as "LADY", that Whisper learnt from subtitles and writes over a pause. */
export function withoutLabels(window, words) {
  return words.filter((word, at) => {
    const next = words[at + 1];
    const looksLikeOne = word.opensPhrase && LABEL.test(word.text) && next && /^\p{Lu}/u.test(next.text);
    return !looksLikeOne || window.slice(word.first, next.first).voicedMs() >= SHORTEST_SPOKEN_LABEL_MS;
  });
}

/**
 * Leaves out the sentences that came from the decoder's imagination and not from the sound. They are
 * judged by where the decoder listened, so a "Terima kasih" or a roll call that was really spoken stays.
 */
export function withoutInvented(window, sentences, context) {
  return sentences.filter(
    (sentence, index) => isHeard(window, sentence, context) && !isStutter(sentence, sentences[index - 1]),
  );
}

function isHeard(window, sentence, { isFaint }) {
  const text = textOf(sentence);
  const [from, to] = [sentence[0].first, sentence.at(-1).last];
  const isBrief = sentence.length <= BRIEF_WORDS;
  const isSqueezed = !isBrief && to - from < FASTEST_WORD * (sentence.length - 1);
  const least =
    (isFaint && LEAST_WHEN_FAINT) ||
    (window.slice(from, to + 1).isMusical() && LEAST_OVER_MUSIC) ||
    (isBrief && LEAST_WHEN_BRIEF) ||
    LEAST;
  const focus = sentence.reduce((sum, word) => sum + word.focus, 0) / sentence.length;
  const confidence = confidenceOf(sentence.flatMap((word) => word.steps));
  return (
    text !== '' &&
    !SIGN_OFF.test(text) &&
    !isSqueezed &&
    focus >= least.focus &&
    confidence >= least.confidence
  );
}

/** The same sentence again, sooner than anyone could have said it twice. */
function isStutter(sentence, previous) {
  if (!previous || textOf(previous) !== textOf(sentence)) return false;
  return sentence[0].first - previous[0].first < FASTEST_REPEATED_WORD * sentence.length;
}
