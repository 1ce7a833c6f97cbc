import { chanceOf } from '../judges/forest.js';
import {
  amend,
  correctionOf,
  dayCorrectionOf,
  quotesDay,
  redate,
  saidIn,
  speakingOf,
} from './corrections.js';
import { best, POSSIBLE, SURE, topicsOf, upTo } from './exchange.js';
import { mayGoBack, revisitedBy } from './revisited.js';
import { hasAmount } from './sayings.js';
import { stateDecision } from './statement.js';

/** The chance left to a decision that was gone back to in a way that had to be inferred, so that it is flagged. */
const IN_DOUBT = 0.5;
const REVISITED = 0.3;
const REOPENED = 20;
const LEAD_UP = 8;
const AFTERMATH = 10;
const UNDOES_EARLIER =
  /\b(?:scrap|scratch|cancel|rescind|reverse|forget|strike|batal(?:kan)?|lupakan)\b.{0,25}\b(?:earlier|just now|(?:we|I) (?:said|agreed|decided)|tadi)\b/i;
const TAKING_BACK = /\b(?:forget|withdraw|(?:is|it's|that's) off|tak jadi|tarik balik\w*|lupakan)\b/i;
const NEW_POSITION = /\b(?:stays?|remains?|keep|instead|unchanged|kekal(?:kan)?|tukar (?:ke|kepada))\b/i;

const undoes = ({ text, acts, cues }) =>
  cues.includes('undo') || (acts.reversal > 0.15 && TAKING_BACK.test(text));

/**
 * Leaves the meeting's last word on each matter. A decision that was undone or replaced is dropped, one whose figure
 * or day was corrected takes the new one, one that was otherwise changed gains its `amendments`, and the talk that did
 * so is placed under that decision's agenda item.
 */
export function keepFinalPositions(decisions, sentences, links, judges) {
  let standing = decisions;
  let settledUpTo = -1;
  let reopened = null;
  for (const turn of sentences) {
    if (turn.index <= settledUpTo || !mayGoBack(turn)) continue;
    const leadUp = sentences.slice(Math.max(settledUpTo + 1, turn.index - LEAD_UP), turn.index);
    const aftermath = aftermathOf(turn, sentences);
    const later = standing.filter(
      ({ closes, chance }) => chance >= POSSIBLE && aftermath.includes(closes.at(-1)),
    );
    const earlier = standing.filter((each) => !later.includes(each));
    const found = revisitedBy(sentences, turn, earlier, judges.revises, REVISITED);
    // Going back can take some talk, and by the time that the change is made the matter is only "that".
    const isStillOpen = turn.index - reopened?.index <= REOPENED && !(found.chance > reopened.chance);
    const { finding: target, facts, isTied } = isStillOpen ? reopened : found;
    if (!target) continue;
    const isUndone =
      chanceOf(judges.undoes, found.facts ?? facts) > 0.5 ||
      aftermath.slice(0, 5).some(({ text }) => UNDOES_EARLIER.test(text));
    const change = changeIn({ target, later, leadUp, aftermath, isUndone }, isTied, links);
    if (!change) {
      if (turn.acts.reversal > 0.5) target.chance = Math.min(target.chance, IN_DOUBT);
      if (!isStillOpen) reopened = { ...found, index: turn.index };
      continue;
    }

    const { talk, finals } = change;
    settledUpTo = talk.at(-1).index;
    const isFromReopening = reopened?.finding === target && turn.index - reopened.index <= REOPENED;
    const going = sentences.slice(isFromReopening ? reopened.index : turn.index, settledUpTo + 1);
    for (const sentence of going) sentence.isSpent = true;
    reopened = null;
    const spent = [target, ...later.filter(({ closes }) => closes[0].index <= settledUpTo + 1)];
    standing = [...standing.filter((each) => !spent.includes(each)), ...finals];
    standing.sort((a, b) => a.closes[0].index - b.closes[0].index);
    // What is handed out straight afterwards follows from the change.
    const followUp = upTo(
      sentences.slice(settledUpTo + 1, settledUpTo + 7),
      (next) => movesOn(next) || next.acts.reversal > 0.2,
    );
    for (const sentence of [...talk, ...followUp]) sentence.item = target.item;
  }
  return standing;
}

function changeIn(revisit, isTied, links) {
  // A like amount is not enough: a slip in some report must not change a decision.
  const isMeant = isTied || revisit.isUndone || coreOf(revisit).successor;
  if (!isMeant) return null;
  return (
    corrected(revisit) ?? redated(revisit) ?? (revisit.isUndone ? replaced(revisit, links) : amended(revisit))
  );
}

const movesOn = ({ acts }) => acts.topic > 0.65 && acts.reversal < 0.2;

/** The talk from a turn until its matter is settled again, or another is gone back to. */
function aftermathOf(turn, sentences) {
  const talk = sentences.slice(turn.index, turn.index + AFTERMATH);
  const ending = talk.find((next) => undoes(next) || (next !== turn && next.closing.settles >= SURE));
  const isAnother = (next) =>
    next.index > ending?.index &&
    next.acts.reversal > 0.5 &&
    !undoes(next) &&
    next.closing.settles < POSSIBLE;
  return upTo(talk, (next) => next !== turn && (movesOn(next) || isAnother(next)));
}

/** The `successor` that settles the matter again, the `core` of the talk up to it, and that with its `lead`. */
function coreOf({ target, later, leadUp, aftermath }) {
  const successor = later.find(({ chance }) => chance >= SURE);
  const core = aftermath.filter(
    ({ index }) => index <= (successor?.closes.at(-1).index ?? aftermath[0].index + 6),
  );
  const lead = leadUp.slice(-2).filter(({ index }) => index > target.closes.at(-1).index);
  return { successor, core, lead };
}

const upToLastOf = (talk, ends) =>
  talk.filter(({ index }) => index <= Math.max(talk[0].index, ...ends.map((end) => end.index)));

/** The change, as `{ talk, finals }`, if all that the talk changes is a figure. */
function corrected(revisit) {
  const { target, aftermath, isUndone } = revisit;
  const { successor, core, lead } = coreOf(revisit);
  const figureIn = (said, isGoingBack) => correctionOf(said, [...lead, ...core], isGoingBack);
  const telling = target.open.filter(({ acts }) => acts.states > 0.1);
  // The amount may have been given well before the words that were chosen to state the decision.
  const correction = isUndone
    ? figureIn(saidIn(target), false)
    : (figureIn(saidIn(target), true) ?? figureIn(target.open, false) ?? figureIn(telling, true));
  if (!correction) return null;
  const known = new Set([...topicsOf(saidIn(target)), ...(target.item?.topics ?? [])]);
  const news = [...topicsOf(successor?.closes ?? [])].filter((word) => !known.has(word) && !/\d/.test(word));
  if (isUndone && news.length > 3) return null;

  const talk = upToLastOf(aftermath, [...(successor?.closes ?? []), ...speakingOf(correction, aftermath)]);
  amend(target, correction, [...lead, ...talk]);
  if (!correction.isDenied) target.chance = Math.min(target.chance, IN_DOUBT);
  return { talk, finals: [target] };
}

/** The change, if the talk gives the decision another day. "1 May is off" undoes no more than that. */
function redated(revisit) {
  const { target, leadUp, isUndone } = revisit;
  const { successor, core } = coreOf(revisit);
  const since = [...leadUp.filter(({ index }) => index > target.closes.at(-1).index), ...core];
  const correction = dayCorrectionOf(saidIn(target), since);
  if (!correction || !successor || (isUndone && !quotesDay(since, saidIn(target)))) return null;
  redate(target, correction);
  target.corrections = [correction.sentence, ...successor.closes];
  target.chance = Math.min(target.chance, IN_DOUBT);
  return { talk: core, finals: [target] };
}

/** The change, if the talk alters or adds to the decision in some other way. Its words then follow the decision's. */
function amended(revisit) {
  const { target } = revisit;
  const { successor, core } = coreOf(revisit);
  if (!successor) return null;
  const known = topicsOf(saidIn(target));
  const newsOf = (sentence) =>
    Math.min(4, [...sentence.topics].filter((word) => !known.has(word)).length) *
      (sentence.acts.states + sentence.acts.cited / 2) +
    (hasAmount(sentence) ? 3 : 0);
  const amendments = core.filter(
    (sentence) =>
      sentence === best(core, newsOf) || (successor.closes.includes(sentence) && newsOf(sentence) > 1),
  );
  if (amendments.some(hasAmount)) {
    for (const sentence of target.background.filter(hasAmount)) sentence.isSuperseded = true;
    target.background = target.background.filter(({ isSuperseded }) => !isSuperseded);
  }
  for (const sentence of amendments) sentence.isSuperseded = true;
  const corrections = [...amendments, ...successor.closes];
  return {
    talk: core,
    finals: [{ ...target, amendments, corrections, chance: Math.min(target.chance, IN_DOUBT) }],
  };
}

/** The change, if the talk undoes the decision. `finals` hold what is settled instead, if anything. */
function replaced({ target, later, leadUp, aftermath }, links) {
  const [turn] = aftermath;
  const undoing = aftermath.findLast(
    (sentence) => undoes(sentence) && Math.max(sentence.acts.reversal * 2, turn.acts.reversal) > 0.3,
  );
  const isNew = (sentence) => !undoes(sentence) && sentence.acts.reversal < 0.5;
  const sure = later.filter(({ chance }) => undoing || chance >= SURE).flatMap(({ closes }) => closes);
  const sequel = aftermath.filter(({ index }) => index > undoing?.index && index <= undoing.index + 2);
  const stated = sequel.find(
    (next, place) =>
      isNew(next) &&
      next.topics.size > 0 &&
      (NEW_POSITION.test(next.text) || (place === 0 && sure.includes(undoing))),
  );
  const close = stated ?? sure.find((sentence) => isNew(sentence) && sentence.topics.size > 0) ?? sure.at(-1);
  if (!close && !undoing) return null;

  turn.event = { kind: 'revised', chance: turn.acts.reversal };
  const talk = upToLastOf(aftermath, [close, undoing].filter(Boolean));
  for (const sentence of target.statement) sentence.isSuperseded = true;
  if (!close) return { talk, finals: [] };
  const open = [...leadUp, ...talk].filter(
    (sentence) =>
      sentence.index < close.index &&
      sentence.index > Math.max(target.closes.at(-1).index, turn.index - 6) &&
      isNew(sentence),
  );
  const closes = [close];
  const successor = {
    ...stateDecision(closes, open, links),
    closes,
    corrections: undoing ? [undoing] : [],
    kind: later.find((decision) => decision.closes.includes(close))?.kind ?? 'decision',
    chance: Math.max(SURE, close.closing.settles),
    item: target.item,
  };
  return { talk, finals: [successor] };
}
