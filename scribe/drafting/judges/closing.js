import { spanAround } from '../reader/exchange.js';
import { strongestIn } from './tallies.js';
import { wordingOf } from './traits.js';

const AROUND = [
  'settles',
  'action',
  'acceptance',
  'offers',
  'support',
  'call',
  'cited',
  'states',
  'opens',
  'dropped',
  'deferral',
  'chatter',
  'joke',
];
const ITEM_REACH = 25;

const mayClose = ({ acts }) => Math.max(acts.settles, acts.action, acts.cited / 8) >= 0.03;

/** Each speaker's share of the opening of items, which is greatest for the chair. */
function chairing(sentences) {
  const shares = new Map();
  const whole = sentences.reduce((sum, { acts }) => sum + acts.topic ** 2, 1);
  for (const { speaker, acts } of sentences)
    shares.set(speaker, (shares.get(speaker) ?? 0) + acts.topic ** 2 / whole);
  return shares;
}

/** For each sentence that might close an outcome, `{ sentence, facts }`: what the talk around it says for or against. */
export function closingFacts(sentences) {
  const shares = chairing(sentences);
  return sentences.filter(mayClose).map((sentence) => {
    const { index, acts, speaker, item } = sentence;
    const span = (from, to) => spanAround(sentences, sentence, from, to);
    const [before, after] = [span(-ITEM_REACH, -1), span(1, ITEM_REACH)].map((talk) =>
      talk.filter((each) => each.item === item),
    );
    const { traits, cues } = wordingOf(sentence);
    const facts = {
      acts,
      traits,
      cues,
      earlier: strongestIn(span(-10, -5), AROUND),
      recent: strongestIn(span(-4, -2), AROUND),
      last: strongestIn(span(-1, -1), AROUND),
      next: strongestIn(span(1, 1), AROUND),
      later: strongestIn(span(2, 4), AROUND),
      itemBefore: strongestIn(before, ['settles', 'action']),
      itemAfter: strongestIn(after, ['settles', 'action', 'deferral']),
      place: {
        chairing: speaker ? shares.get(speaker) : -1,
        keepsFloor: speaker ? Number(sentences[index + 1]?.speaker === speaker) : 0.5,
        isUnderMinutes: item?.role === 'minutes',
        isBeforeBusiness: !item,
        sinceOpening: before.length,
        untilNextItem: after.length,
      },
    };
    return { sentence, facts };
  });
}
