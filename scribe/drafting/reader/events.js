import { weighed } from '../judges/forest.js';
import { happeningFacts, HAPPENINGS } from '../judges/happenings.js';
import { best, SURE } from './exchange.js';

export const OUT_OF_TIME =
  /no time|out of time|(?:won't|didn't|not|never) (?:get to|reach|even open)|haven't reached|(?:tak|tidak) sempat|(?:tak ada|takde|tiada) masa/i;
const NOTHING_DECLARED =
  /\?$|\b(?:nothing|none|no (?:\w+ )?interests?) to declare|\b(?:tiada|tak ada|takde) (?:apa-apa )?kepentingan/i;
export const FOR_THE_RECORD =
  /\b(?:record\w*|minute\w*|noted?|writ(?:e|ten)|put (?:\w+ )?down|entered|\w*(?:catat|rekod|minit|rakam)\w*|tulis)\b/i;
const REACH = 16;
const LONGEST_SINGLE_MATTER = 100;

/** Saying that one of these happened when it did not is serious, so short of `PLAIN` the speaker's words must bear it out. */
const LIKELY = 0.45;
const PLAIN = { interest: 0.8, dissent: 0.7, dropped: 0.6, deferral: 0.6 };
const BEARING_OUT = {
  interest: ['interest', 'kin', 'vote'],
  dissent: ['objection', 'negation', 'vote'],
  dropped: ['lost', 'refuse', 'undo', 'second'],
  deferral: ['defer'],
};

/** Sets the `event` of each sentence that is an interest, a dissent, the end of a proposal or a deferral. */
export function noteEvents(sentences, judges) {
  for (const { sentence, facts } of happeningFacts(sentences)) {
    const { acts, text, cues, item } = sentence;
    const kind = best(HAPPENINGS, (act) => acts[act]);
    const chance = weighed(judges[kind], facts, acts[kind]);
    // With no agenda there is less to tell a remark from a turn of the business.
    const isBorneOut =
      BEARING_OUT[kind].some((cue) => cues.includes(cue)) || (chance >= PLAIN[kind] && !item?.isInvented);
    const isBelied =
      acts.call > acts[kind] ||
      (kind === 'interest' && NOTHING_DECLARED.test(text)) ||
      (kind === 'deferral' && OUT_OF_TIME.test(text));
    if (Math.min(chance, 2 * acts[kind]) >= LIKELY && isBorneOut && !isBelied)
      sentence.event ??= { kind, chance };
  }
}

/** What is no outcome and yet belongs in the record: interests, dissent, lost motions, deferrals and changes of mind. */
export function eventsIn(sentences, minuted) {
  const events = [];
  const isOneOfMany = [...minuted].some(({ acts }) => acts.settles >= SURE) || sentences[0]?.item?.isInvented;
  sentences.forEach((sentence, place) => {
    const { kind, chance } = sentence.event ?? {};
    const last = events.findLast((event) => event.kind === kind)?.sentence.index ?? -Infinity;
    if (!kind || (minuted.has(sentence) && kind !== 'revised') || sentence.index - last < 4) return;
    const earlier = sentences.slice(Math.max(0, place - REACH), place).filter(({ index }) => index > last);
    // A deferral is not of the whole item if something else was settled, or the talk goes on long after it.
    const isPartial =
      isOneOfMany || sentences.length - place > REACH || sentences.length > LONGEST_SINGLE_MATTER;
    // A name that was only inferred is not put to a declaration.
    const details =
      kind === 'dropped'
        ? droppedProposal(earlier, minuted)
        : { isPartial, member: sentence.member === sentence.speaker ? sentence.member : null };
    if (details) events.push({ kind, chance, sentence, ...details });
  });
  return events;
}

function droppedProposal(earlier, minuted) {
  const proposal = best(
    earlier.filter(
      (sentence) => sentence.acts.offers > 0.2 && sentence.topics.size > 0 && !minuted.has(sentence),
    ),
    ({ acts, index }) => (acts.offers + acts.motion) * 0.95 ** (earlier.at(-1).index - index),
  );
  if (!proposal) return null;
  const since = earlier.filter(({ index }) => index > proposal.index);
  const start = since.findIndex(({ acts }) => Math.max(acts.count, acts.call) > 0.4);
  const vote = start < 0 ? [] : since.slice(start);
  return {
    proposal,
    wasPut: vote.length > 0 || proposal.acts.motion > 0.5,
    counts: vote.some(({ acts }) => acts.count > 0.4) ? vote : [],
  };
}
