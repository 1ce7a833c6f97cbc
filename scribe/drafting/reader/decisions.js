import { fluency } from '../language/legibility.js';
import { sharedCount, wordCount } from '../language/words.js';
import { cuesIn } from '../tagger/cues.js';
import { after, before, isLaughedOff, POSSIBLE, SURE } from './exchange.js';
import { isRefusal } from './sayings.js';
import { stateDecision } from './statement.js';

const OPENING_WORDS = 12;
const REACH = 45;
const FORMAL =
  /\b(?:resol(?:ved?|ution|usi)|motion|i move|so moved|carried|ketetapan|usul(?:kan)?|mengusulkan)\b/i;

const PUTTING = ['move', 'second', 'vote', 'carried'];
const SETTLING = ['settled', 'settle', 'carried', 'agree'];

/**
 * How far the words around bear a decision out. It needs either a settling word or something to answer (a proposal, a
 * call, assent), and a settling word counts for little in the depths of a long speech.
 */
function groundsFor(sentences, closes) {
  const settles = (text) => isRefusal(text) || cuesIn(text).some((cue) => SETTLING.includes(cue));
  if (closes.some(({ text, marked }) => marked || settles(text.split(' ', OPENING_WORDS).join(' '))))
    return 1;
  const around = [...before(sentences, closes[0], 6), ...closes, ...after(sentences, closes.at(-1), 1)];
  const prompt = Math.max(
    ...around.map(({ acts }) => Math.max(acts.offers ** 2, acts.call, acts.support, acts.reversal)),
  );
  const brevity = Math.max(
    ...closes.map(({ text }) => Math.min(1, 22 / wordCount(text)) ** 1.5 * fluency(text)),
  );
  return closes.some(({ text }) => settles(text))
    ? Math.max(prompt, brevity)
    : Math.min(1, 0.45 + prompt) * brevity;
}

/**
 * Finds what was settled: `{ kind, chance, closes, item }`, with the sentences that `stateDecision` chooses.
 * `closes` are the words that settle it.
 */
export function findDecisions(sentences, links) {
  const decisions = [];
  for (const sentence of sentences) {
    if (!mayClose(sentences, sentence)) continue;
    const last = decisions.at(-1);
    if (last && links.continues(last.closes, sentence)) {
      // What follows the chair's verdict on a vote is the next business, however alike it sounds.
      if (last.closes.at(-1).acts.settles === 1 && sentence.closing.settles < SURE) continue;
      last.closes.push(sentence);
      last.chance = 1 - (1 - last.chance) * (1 - sentence.closing.settles);
    } else decisions.push({ closes: [sentence], chance: sentence.closing.settles, item: sentence.item });
  }
  const grounded = decisions
    .filter((decision) => !isVotedDown(sentences, decision))
    .map((decision) => ({ ...decision, chance: decision.chance * groundsFor(sentences, decision.closes) }));
  return grounded.map((decision) => {
    const { closes } = decision;
    const around = [...before(sentences, closes.at(-1), REACH), ...after(sentences, closes.at(-1), 4)];
    const stated = stateDecision(
      closes,
      around.filter((sentence) => !closes.includes(sentence)),
      links,
    );
    const isLost = stated.isRefused && stated.proposal?.acts.motion > 0.5 && !closes[0].marked;
    if (isLost) closes[0].acts.dropped = 1;
    const kind = kindOf(closes, stated);
    return { ...decision, ...stated, ...(isLost && { chance: 0 }), corrections: [], kind };
  });
}

function mayClose(sentences, sentence) {
  const { dropped, deferral, recap, topic, report, count } = sentence.acts;
  const { settles } = sentence.closing;
  if (sentence.marked?.includes('settles')) return true;
  // "Okay, go-live" has the tune of a decision, but only opens its item.
  const opensItem = sentence.item && sentence.item !== sentences[sentence.index - 1]?.item;
  if (
    opensItem &&
    sentence.topics.size > 0 &&
    sharedCount(sentence.topics, sentence.item.topics) === sentence.topics.size
  )
    return false;
  return (
    settles >= POSSIBLE &&
    settles > Math.max(dropped, deferral, recap, 0.6 * Math.max(topic, report, count)) &&
    !isLaughedOff(sentences, sentence)
  );
}

/** A motion read out in the words of a resolution, or the count of a vote, settles nothing if the vote is then lost. */
function isVotedDown(sentences, { closes }) {
  const last = closes.at(-1);
  const isVerdict = last.acts.offers < 0.3 && last.acts.count < 0.2 && last.acts.settles > 0.9;
  if (last.marked || isVerdict) return false;
  const next = after(sentences, last, 12).find(
    ({ acts }) => Math.max(acts.dropped, acts.settles, acts.offers) > 0.4,
  );
  return next?.acts.dropped > 0.4;
}

function kindOf(closes, { proposal, assent }) {
  const soundsFormal = closes.some(({ acts }) => acts.resolution > Math.max(acts.decision, 0.2));
  const words = [proposal ?? [], closes, assent].flat();
  const wasMoved = ['move', 'second'].every((step) => words.some(({ cues }) => cues.includes(step)));
  const isFormal =
    soundsFormal || wasMoved
      ? words.some(({ text, cues }) => FORMAL.test(text) || cues.some((cue) => PUTTING.includes(cue)))
      : proposal?.acts.motion > 0.5 && [proposal, ...closes].some(({ text }) => FORMAL.test(text));
  return isFormal && closes[0].item?.role !== 'minutes' ? 'resolution' : 'decision';
}
