import { amend, correctionOf, quotesDay, saidIn, speakingOf } from './corrections.js';
import { POSSIBLE, SURE, topicsOf, upTo } from './exchange.js';
import { revisitedBy } from './revisited.js';
import { stateDecision } from './statement.js';

const TURNING = 0.25;
/** The chance left to a decision that was gone back to in a way that had to be inferred, so that it is flagged. */
const IN_DOUBT = 0.5;
const LEAD_UP = 8;
const AFTERMATH = 10;
/** Only this many decisions back can be undone, which keeps a long meeting's cost in step with its length. */
const MEMORY = 200;
const DENIED_FIGURE = /\b(?:not|bukan|(?:I|you) said|saya (?:sebut|cakap|kata)) (?:RM)?\d\d/i;
const UNDOES_EARLIER =
  /\b(?:scrap|scratch|cancel|rescind|reverse|forget|strike|batal(?:kan)?|lupakan)\b.{0,25}\b(?:earlier|just now|(?:we|I) (?:said|agreed|decided)|tadi)\b/i;
const TAKING_BACK = /\b(?:forget|withdraw|(?:is|it's|that's) off|tak jadi|tarik balik\w*|lupakan)\b/i;
const NEW_POSITION = /\b(?:stays?|remains?|keep|instead|unchanged|kekal(?:kan)?|tukar (?:ke|kepada))\b/i;

/** What a sentence does to earlier decisions, and how surely. */
function turnOf({ text, acts, cues }) {
  const undoes = cues.includes('undo') || (acts.reversal > 0.15 && TAKING_BACK.test(text));
  const corrects = cues.includes('correct') || DENIED_FIGURE.test(text);
  const isPlain = DENIED_FIGURE.test(text) || UNDOES_EARLIER.test(text);
  return {
    undoes,
    strength: isPlain ? 1 : acts.reversal * (undoes || corrects || cues.includes('back') ? 3 : 1),
  };
}

/**
 * Leaves the meeting's last word on each matter. A decision that was undone or replaced is dropped, one whose figure
 * was corrected takes the new figure, and the talk that did so is placed under that decision's agenda item.
 */
export function keepFinalPositions(decisions, sentences, links) {
  let standing = decisions;
  let settledUpTo = -1;
  for (const turn of sentences) {
    if (turn.index <= settledUpTo || turn.isSlipMended || turnOf(turn).strength < TURNING) continue;
    const leadUp = sentences.slice(Math.max(settledUpTo + 1, turn.index - LEAD_UP), turn.index);
    const aftermath = aftermathOf(turn, sentences);
    const later = standing.filter(
      ({ closes, chance }) => chance >= POSSIBLE && aftermath.includes(closes.at(-1)),
    );
    const earlier = standing.filter(
      (each) => each.chance >= SURE && each.closes[0].index < turn.index && !later.includes(each),
    );
    const target = revisitedBy(turn, [...leadUp, ...aftermath], earlier.slice(-MEMORY));
    const change =
      target &&
      (corrected(target, later, leadUp, aftermath) ?? replaced(target, later, leadUp, aftermath, links));
    if (target && !change && turn.acts.reversal > 0.5) target.chance = Math.min(target.chance, IN_DOUBT);
    if (!change) continue;

    const { talk, finals } = change;
    settledUpTo = talk.at(-1).index;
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

const movesOn = ({ acts }) => acts.topic > 0.65 && acts.reversal < 0.2;

/** The talk from a turn until its matter is settled again, or another is gone back to. */
function aftermathOf(turn, sentences) {
  const talk = sentences.slice(turn.index, turn.index + AFTERMATH);
  const undoing = talk.find((sentence) => turnOf(sentence).undoes);
  const isAnother = (next) =>
    next.index > undoing?.index &&
    next.acts.reversal > 0.5 &&
    !turnOf(next).undoes &&
    next.closing.settles < POSSIBLE;
  return upTo(talk, (next) => next !== turn && (movesOn(next) || isAnother(next)));
}

/** The change, as `{ talk, finals }`, if all that the talk changes is a figure. */
function corrected(target, later, leadUp, aftermath) {
  const successor = later.find(({ chance }) => chance >= SURE);
  const core = aftermath.filter(
    ({ index }) => index <= (successor?.closes.at(-1).index ?? aftermath[0].index + 6),
  );
  const since = (talk) =>
    [...leadUp.slice(-2), ...talk].filter(({ index }) => index > target.closes.at(-1).index);
  const isUndone = core.some((sentence) => turnOf(sentence).undoes);
  const changeIn = (said, isGoingBack) => correctionOf(said, since(core), isGoingBack);
  const telling = target.open.filter(({ acts }) => acts.states > 0.1);
  // The amount may have been given well before the words that were chosen to state the decision.
  const correction = isUndone
    ? changeIn(saidIn(target), false)
    : (changeIn(saidIn(target), true) ?? changeIn(target.open, false) ?? changeIn(telling, true));
  if (!correction) return null;
  const known = new Set([...topicsOf(saidIn(target)), ...(target.item?.topics ?? [])]);
  const news = [...topicsOf(successor?.closes ?? [])].filter((word) => !known.has(word) && !/\d/.test(word));
  if (isUndone && news.length > 3) return null;

  const end = Math.max(
    core[0].index,
    successor?.closes.at(-1).index ?? 0,
    speakingOf(correction, aftermath).at(-1)?.index ?? 0,
  );
  const talk = aftermath.filter(({ index }) => index <= end);
  amend(target, correction, since(talk));
  if (!correction.isDenied) target.chance = Math.min(target.chance, IN_DOUBT);
  return { talk, finals: [target] };
}

/** The change, if the talk undoes the decision. `finals` are what is left of it, and what is settled instead. */
function replaced(target, later, leadUp, aftermath, links) {
  const [turn] = aftermath;
  const undoing = aftermath.findLast(
    (sentence) => turnOf(sentence).undoes && (turnOf(sentence).strength > 0.5 || turn.acts.reversal > 0.3),
  );
  const isNew = (sentence) => !turnOf(sentence).undoes && sentence.acts.reversal < 0.5;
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

  turn.revises = true;
  const talk = aftermath.filter(({ index }) => index <= Math.max(close?.index ?? 0, undoing?.index ?? 0));
  // Of "Ipoh first. And we start on 1 May", a change of date leaves the first half standing.
  const dated = target.statement.filter((sentence) => quotesDay(talk, [sentence]));
  const isPartial =
    dated.length > 0 && target.statement.some((each) => !dated.includes(each) && each.topics.size > 2);
  const undone = isPartial ? dated : target.statement;
  for (const sentence of undone) sentence.isSuperseded = true;
  const left = isPartial
    ? [{ ...target, statement: target.statement.filter((sentence) => !undone.includes(sentence)) }]
    : [];
  if (!close) return { talk, finals: left };
  const open = [...leadUp, ...talk].filter(
    (sentence) =>
      sentence.index < close.index &&
      sentence.index > Math.max(target.closes.at(-1).index, turn.index - 6) &&
      isNew(sentence),
  );
  const closes = [close];
  const kind = later.find((decision) => decision.closes.includes(close))?.kind ?? 'decision';
  const chance = Math.max(SURE, close.closing.settles);
  const corrections = undoing ? [undoing] : [];
  const successor = {
    ...stateDecision(closes, open, links),
    closes,
    corrections,
    kind,
    chance,
    item: target.item,
  };
  return { talk, finals: [...left, successor] };
}
