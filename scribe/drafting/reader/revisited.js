import { likeliest } from '../judges/forest.js';
import { revisitFacts } from '../judges/revisits.js';
import { saidIn } from './corrections.js';
import { before, SURE } from './exchange.js';

/** Only this many outcomes back can be changed, which keeps a long meeting's cost in step with its length. */
const MEMORY = 200;

export const mayGoBack = ({ acts, cues, isSlipMended }) =>
  !isSlipMended && acts.reversal >= (cues.includes('undo') || cues.includes('correct') ? 0.02 : 0.1);

/** The decisions or actions that a turn could go back to, as `revisitFacts` takes them. */
export function mattersBefore(sentences, turn, findings) {
  const endOf = ({ closes, requests }) => (closes ?? requests).at(-1);
  return findings
    .filter((finding) => finding.chance >= SURE && endOf(finding).index < turn.index)
    .slice(-MEMORY)
    .map((finding) => ({
      finding,
      said: finding.closes ? saidIn(finding) : [...finding.requests, ...finding.replies],
      open: finding.open ?? before(sentences, finding.requests[0], 6),
      last: endOf(finding),
    }));
}

/**
 * The `finding` that a turn goes back to change, if any, with its `chance`, the `facts` that tell so, and whether a word
 * or a figure `isTied` to it. It must have the `least` chance,
 * unless the turn plainly goes back and names its matter or its figure: the only question then is which is meant.
 */
export function revisitedBy(sentences, turn, findings, judge, least) {
  const candidates = revisitFacts(sentences, turn, mattersBefore(sentences, turn, findings));
  const { matter, facts, chance } = likeliest(judge, candidates) ?? {};
  if (!matter) return {};
  const { nearWords, itemWords, saidWords, rareWords, deniesLeadUp, quotes } = facts.tie;
  const isPlain = turn.acts.reversal > (turn.cues.includes('back') ? 0.25 : 0.5);
  const isNamed = nearWords + itemWords > 0 || deniesLeadUp;
  const isTied = isNamed || quotes || saidWords + rareWords > 0;
  return chance >= least / (isPlain ? (isNamed ? 8 : 3) : 1)
    ? { finding: matter.finding, facts, chance, isTied }
    : {};
}
