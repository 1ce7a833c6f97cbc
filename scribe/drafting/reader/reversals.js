import { chanceOf } from '../judges/forest.js';
import { changeIn, IN_DOUBT, undoes } from './changes.js';
import { POSSIBLE, SURE, upTo } from './exchange.js';
import { mayGoBack, revisitedBy } from './revisited.js';

const REVISITED = 0.3;
const REOPENED = 20;
const LEAD_UP = 8;
const AFTERMATH = 10;
const UNDOES_EARLIER =
  /\b(?:scrap|scratch|cancel|rescind|reverse|forget|strike|batal(?:kan)?|lupakan)\b.{0,25}\b(?:earlier|just now|(?:we|I) (?:said|agreed|decided)|tadi)\b/i;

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
