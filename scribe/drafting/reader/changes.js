import {
  amend,
  correctionOf,
  dayCorrectionOf,
  quotesDay,
  redate,
  saidIn,
  speakingOf,
} from './corrections.js';
import { best, SURE, topicsOf } from './exchange.js';
import { hasAmount } from './sayings.js';
import { stateDecision } from './statement.js';

/** The chance left to a decision that was gone back to in a way that had to be inferred, so that it is flagged. */
export const IN_DOUBT = 0.5;
const TAKING_BACK = /\b(?:forget|withdraw|(?:is|it's|that's) off|tak jadi|tarik balik\w*|lupakan)\b/i;
const NEW_POSITION = /\b(?:stays?|remains?|keep|instead|unchanged|kekal(?:kan)?|tukar (?:ke|kepada))\b/i;

export const undoes = ({ text, acts, cues }) =>
  cues.includes('undo') || (acts.reversal > 0.15 && TAKING_BACK.test(text));

/**
 * What the talk that goes back to a `target` decision does to it: `{ talk, finals }`, the sentences that do so and the
 * decisions that are left, or null. `later` are the decisions within its `aftermath`.
 */
export function changeIn(going, isTied, links) {
  const revisit = { ...going, ...coreOf(going) };
  // A like amount is not enough: a slip in some report must not change a decision.
  const isMeant = isTied || revisit.isUndone || revisit.successor;
  if (!isMeant) return null;
  return (
    corrected(revisit) ?? redated(revisit) ?? (revisit.isUndone ? replaced(revisit, links) : amended(revisit))
  );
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

/** The change, if all that the talk changes is a figure. */
function corrected({ target, aftermath, isUndone, successor, core, lead }) {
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
function redated({ target, leadUp, isUndone, successor, core }) {
  const since = [...leadUp.filter(({ index }) => index > target.closes.at(-1).index), ...core];
  const correction = dayCorrectionOf(saidIn(target), since);
  if (!correction || !successor || (isUndone && !quotesDay(since, saidIn(target)))) return null;
  redate(target, correction);
  target.corrections = [correction.sentence, ...successor.closes];
  target.chance = Math.min(target.chance, IN_DOUBT);
  return { talk: core, finals: [target] };
}

/** The change, if the talk alters or adds to the decision in some other way. Its words then follow the decision's. */
function amended({ target, successor, core }) {
  if (!successor) return null;
  const known = topicsOf(saidIn(target));
  const newsOf = (sentence) =>
    Math.min(4, [...sentence.topics].filter((word) => !known.has(word)).length) *
      (sentence.acts.states + sentence.acts.cited / 2) +
    (hasAmount(sentence) ? 3 : 0);
  const newest = best(core, newsOf);
  const amendments = core.filter(
    (sentence) => sentence === newest || (successor.closes.includes(sentence) && newsOf(sentence) > 1),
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
