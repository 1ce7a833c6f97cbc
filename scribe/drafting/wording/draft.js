import { POSSIBLE, SURE } from '../reader/exchange.js';
import { wordAction } from './actions.js';
import { wordDecision } from './decisions.js';
import { wordSection } from './discussion.js';
import { pointsOf } from './points.js';
import { Phrasing } from './phrasing.js';
import { wordSummary } from './summary.js';

const MOST_SUGGESTIONS = 20;

/** Words what the reader found as a draft of the minutes. */
export function writeDraft(meeting, { items, decisions, actions }) {
  const phrasing = new Phrasing(meeting);
  const isSure = ({ chance }) => chance >= SURE;
  const numbered = (kind) =>
    decisions
      .filter((decision) => decision.kind === kind && isSure(decision))
      .map((decision, index) => ({ no: index + 1, ...wordDecision(decision, phrasing) }));
  const settled = { decisions: numbered('decision'), resolutions: numbered('resolution') };

  function suggestion(finding) {
    if (finding.kind) return { kind: finding.kind, ...wordDecision(finding, phrasing) };
    const { title, ...action } = wordAction(finding, phrasing);
    return { kind: 'action', text: title, ...action };
  }

  const discussed = items.map((item) => ({ ...item, points: pointsOf(item, phrasing) }));
  return {
    summary: wordSummary(
      { items: discussed, settled: [...settled.resolutions, ...settled.decisions] },
      phrasing,
    ),
    sections: discussed.map((item) => wordSection(item, phrasing)),
    ...settled,
    actions: actions.filter(isSure).map((action) => wordAction(action, phrasing)),
    suggestions: [...decisions, ...actions]
      .filter(
        (finding) => !isSure(finding) && finding.chance >= POSSIBLE && !finding.statement?.[0].isSuperseded,
      )
      .sort((a, b) => b.chance - a.chance)
      .slice(0, MOST_SUGGESTIONS)
      .map(suggestion)
      .sort((a, b) => a.segments[0] - b.segments[0]),
  };
}
