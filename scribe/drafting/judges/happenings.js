import { spanAround } from '../reader/exchange.js';
import { wordingOf } from './traits.js';
import { strongestIn } from './tallies.js';

/** What is no outcome and yet belongs in the record. */
export const HAPPENINGS = ['interest', 'dissent', 'dropped', 'deferral'];
const AROUND = [...HAPPENINGS, 'settles', 'offers', 'motion', 'call', 'count', 'view', 'opens', 'chatter'];
const CUES = [
  'objection',
  'vote',
  'lost',
  'refuse',
  'defer',
  'undo',
  'interest',
  'kin',
  'record',
  'second',
  'jest',
  'opinion',
  'future',
];

const mayHappen = ({ acts }) => HAPPENINGS.some((act) => acts[act] >= 0.02);

/** For each sentence that might be one of these, `{ sentence, facts }`: what its words and the talk around it say. */
export function happeningFacts(sentences) {
  return sentences.filter(mayHappen).map((sentence) => {
    const { acts, item, text } = sentence;
    const span = (from, to) => spanAround(sentences, sentence, from, to);
    const ofItem = (talk) => talk.filter((each) => each.item === item);
    const { traits, cues } = wordingOf(sentence);
    const facts = {
      acts,
      traits,
      cues: {
        ...cues,
        ...Object.fromEntries(CUES.map((cue) => [cue, sentence.cues.includes(cue)])),
        oneself: /\b(?:I|my|me|mine|saya|aku)\b/i.test(text),
      },
      earlier: strongestIn(ofItem(span(-12, -4)), AROUND),
      recent: strongestIn(span(-3, -1), AROUND),
      next: strongestIn(span(1, 2), AROUND),
      later: strongestIn(ofItem(span(3, 12)), AROUND),
    };
    return { sentence, facts };
  });
}
