import { wordCount } from '../language/words.js';
import { best, SURE } from './exchange.js';

export const OUT_OF_TIME =
  /no time|out of time|(?:won't|didn't|not|never) (?:get to|reach|even open)|haven't reached|(?:tak|tidak) sempat|(?:tak ada|takde|tiada) masa/i;
const DECLARING =
  /\b(?:declar\w+|conflict\w*|recuse|abstain|step(?:ping)? out|leave the room|an interest|interested (?:party|director)|won't vote|sit (?:this one )?out|\w*isytihar\w*|berkecuali|kepentingan)\b/i;
const NOTHING_DECLARED =
  /\?$|\b(?:nothing|none|no (?:\w+ )?interests?) to declare|\b(?:tiada|tak ada|takde) (?:apa-apa )?kepentingan/i;
export const FOR_THE_RECORD =
  /\b(?:record\w*|minute\w*|noted?|writ(?:e|ten)|put (?:\w+ )?down|entered|\w*(?:catat|rekod|minit|rakam)\w*|tulis)\b/i;
const GIVING_UP =
  /\b(?:forget|never mind|ignore me|take (?:it|that) back|press it|leave it|drop(?:ped)?|lost|noes|(?:men|t)arik|lupakan|gagal|jadilah|terhenti)\b/i;
const REACH = 16;
const LONGEST_SINGLE_MATTER = 100;

/** Saying that one of these happened when it did not is serious, so the tagger's word needs the speaker's as well. */
const IS_BORNE_OUT = {
  interest: (chance, cues, text) =>
    !NOTHING_DECLARED.test(text) &&
    ((chance > 0.2 && DECLARING.test(text)) ||
      (chance > 0.55 &&
        (cues.includes('kin') || (wordCount(text) < 20 && !/interest(?:ed|ing)/i.test(text))))),
  dissent: (chance, cues, text) =>
    (chance > 0.5 && FOR_THE_RECORD.test(text)) ||
    (chance > 0.5 && cues.some((cue) => ['objection', 'negation', 'record'].includes(cue))) ||
    (chance > 0.2 && cues.includes('record') && cues.some((cue) => ['objection', 'negation'].includes(cue))),
  dropped: (chance, cues, text) =>
    (chance > 0.4 && GIVING_UP.test(text)) ||
    (chance > 0.2 && cues.includes('lost')) ||
    (chance > 0.4 && cues.some((cue) => ['negation', 'refuse', 'undo'].includes(cue))),
  deferral: (chance, cues, text, item) =>
    (cues.includes('defer') || !item?.isInvented) &&
    /[.!]$/.test(text) &&
    wordCount(text) < 25 &&
    !OUT_OF_TIME.test(text) &&
    chance > (cues.includes('defer') ? 0.3 : 0.55),
};

function eventOf({ acts, cues, text, revises, item }) {
  if (revises) return 'revised';
  const kind = best(Object.keys(IS_BORNE_OUT), (event) => acts[event]);
  return acts[kind] > 0.2 && IS_BORNE_OUT[kind](acts[kind], cues, text, item) ? kind : null;
}

/** What is no outcome and yet belongs in the record: interests, dissent, lost motions, deferrals and changes of mind. */
export function eventsIn(sentences, minuted) {
  const events = [];
  const isOneOfMany = [...minuted].some(({ acts }) => acts.settles >= SURE) || sentences[0]?.item?.isInvented;
  sentences.forEach((sentence, place) => {
    const kind = eventOf(sentence);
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
    if (details) events.push({ kind, sentence, ...details });
  });
  return events;
}

function droppedProposal(earlier, minuted) {
  const proposal = best(
    earlier.filter(
      (sentence) => sentence.acts.offers > 0.3 && sentence.topics.size > 1 && !minuted.has(sentence),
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
