import { FRAME_MS } from './audio/frames.js';

const SENTENCE_END = /[.?!…—]["'”’)]*$/;
const ABBREVIATION =
  /^(mr|mrs|ms|dr|prof|ir|ts|hj|hjh|en|pn|tn|abd|mohd|md|sdn|bil|st|vs|e\.g|i\.e|\p{L})\.$/iu;
const CAPITALISED = /^(?!I\b|RM)\p{Lu}/u;
/** How long a silence ends a sentence, by how many other signs there are that a new one begins. */
const BREAKING_SILENCE_MS = [1200, 600, 250, 0];
const BREAKING_PAUSE_MS = 2000;
const WORDS_PER_STOP = 30;
const LONGEST_MS = 15_000;
const FEWEST_TO_SPLIT = 12;
const COMMA_WORTH_MS = 500;

const msBetween = ({ times }, word, later) => times[later.first] - times[word.last];

/** Groups a window's words into sentences, by punctuation and by the pauses between them. */
export function sentencesOf(window, words) {
  const stops = words.filter((word) => SENTENCE_END.test(word.text)).length;
  const isUnpunctuated = words.length > WORDS_PER_STOP * (stops + 0.5);
  const sentences = [];
  for (const word of words) {
    const sentence = sentences.at(-1);
    const previous = sentence?.at(-1);
    const isNew = !previous || endsSentence(previous, word);
    if (!isNew && !isBreak(window, previous, word, isUnpunctuated)) sentence.push(word);
    else if (isNew || sentence.length > 1 || word.opensPhrase) sentences.push([word]);
    // The decoder looks for a sentence's first word where the last sentence ended, however long ago that was.
    else sentence.splice(0, 1, { ...previous, first: word.first, last: word.first }, word);
  }
  return sentences.flatMap((sentence) => shorten(window, sentence));
}

function endsSentence(word, next) {
  if (!SENTENCE_END.test(word.text) || /^\p{Ll}/u.test(next.text)) return false;
  return /^no\.$/i.test(word.text) ? !/^\d/.test(next.text) : !ABBREVIATION.test(word.text);
}

/** Whether a sentence, and perhaps a turn, ends between two words although Whisper wrote no full stop. */
function isBreak(window, word, next, isUnpunctuated) {
  if (msBetween(window, word, next) > BREAKING_PAUSE_MS) return true;
  if (ABBREVIATION.test(word.text) || /^\d/.test(next.text)) return false;
  const signs = [next.opensPhrase, CAPITALISED.test(next.text), isUnpunctuated].filter(Boolean).length;
  return longestSilenceMs(window, word.last, next.first) >= BREAKING_SILENCE_MS[signs];
}

function longestSilenceMs({ times, voiced }, from, to) {
  let [longest, lastHeard] = [0, from];
  for (let frame = from + 1; frame <= to; frame++) {
    longest = Math.max(longest, times[frame] - times[lastHeard] - FRAME_MS);
    if (voiced[frame]) lastHeard = frame;
  }
  return longest;
}

/** Splits a sentence that runs on at its clearest pause. */
function shorten(window, words) {
  if (words.length < FEWEST_TO_SPLIT || msBetween(window, words[0], words.at(-1)) <= LONGEST_MS)
    return [words];
  const strength = (at) =>
    msBetween(window, words[at - 1], words[at]) + (/[,;:]$/.test(words[at - 1].text) ? COMMA_WORTH_MS : 0);
  const margin = words.length >> 2;
  let cut = margin;
  for (let at = margin; at <= words.length - margin; at++) if (strength(at) > strength(cut)) cut = at;
  return [words.slice(0, cut), words.slice(cut)].flatMap((part) => shorten(window, part));
}
