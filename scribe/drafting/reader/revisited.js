import { dot } from '../../models/vectors.js';
import { sharedCount } from '../language/words.js';
import { correctionOf, quotes, saidIn } from './corrections.js';
import { best, topicsOf } from './exchange.js';

const SHORT_LIST = 6;
const LEAST_FIT = 0.8;

/** From 0 to 1: how nearly the talk gives an amount of the earlier sentences. */
function nearness(earlier, talk) {
  const { wrong, right } = correctionOf(earlier, talk, true) ?? {};
  return wrong?.isAmount ? Math.min(wrong.value / right.value, right.value / wrong.value) ** 2 : 0;
}

/** Which of the `earlier` decisions the talk `around` a turn goes back to, if any. */
export function revisitedBy(turn, around, earlier) {
  const spokenOf = new Map(earlier.map((decision) => [decision, topicsOf(decision.open)]));
  const isNearby = ({ index }) => Math.abs(index - turn.index) <= 3;
  // A word that was said under only a decision or two points to them.
  const isRare = (word) => [...spokenOf.values()].filter((topics) => topics.has(word)).length <= 2;
  const rare = new Set([...topicsOf(around.filter(isNearby))].filter(isRare));

  const candidates = earlier.map((decision) => {
    const said = saidIn(decision);
    const last = decision.closes.at(-1).index;
    const talk = around.filter(({ index }) => index > last);
    const subject = new Set([...topicsOf(said), ...(decision.item?.topics ?? [])]);
    const tie =
      0.15 * Math.min(3, sharedCount(subject, topicsOf(talk))) +
      0.15 * Math.min(2, sharedCount(subject, topicsOf(talk.filter(isNearby)))) +
      0.15 * Math.min(3, sharedCount(spokenOf.get(decision), rare)) +
      (quotes(talk.filter(isNearby), said) ? 0.5 : 0) +
      (decision.item === turn.item ? 0.2 + 0.3 * 0.85 ** (turn.index - last) : 0);
    return { decision, said, talk, tie };
  });
  // In a long meeting some amount is always near, so nearness counts only where words tie the two as well.
  const tied = candidates.filter(({ tie }) => tie > 0).sort((a, b) => b.tie - a.tie);
  const fitted = tied.slice(0, SHORT_LIST).map(({ decision, said, talk, tie }) => {
    const likeness = Math.max(0, ...said.flatMap((a) => talk.map((b) => dot(a.meaning, b.meaning))));
    const amounts = 0.7 * nearness(said, talk) + 0.2 * nearness(decision.open, talk);
    return { decision, fit: tie + 0.5 * likeness + amounts };
  });
  const likeliest = best(fitted, ({ fit }) => fit);
  return likeliest?.fit > LEAST_FIT ? likeliest.decision : null;
}
