import { POSSIBLE, SURE } from '../reader/exchange.js';
import { wordAction } from './actions.js';
import { wordDecision } from './decisions.js';
import { wordSection } from './discussion.js';
import { sectionsFrom } from './foundSections.js';
import { pointsOf } from './points.js';
import { Phrasing } from './phrasing.js';
import { wordSummary } from './summary.js';

const MOST_SUGGESTIONS = 20;

const isSure = ({ chance }) => chance >= SURE;

/** The findings with each item's points worded. Where there is no agenda, those decide what the sections are. */
function withSections({ items, decisions, actions }, phrasing) {
  const discussed = items.map((item) => ({ ...item, points: pointsOf(item, phrasing) }));
  if (!items[0]?.isInvented) return { items: discussed, decisions, actions };
  const sections = sectionsFrom(
    discussed,
    { decisions: decisions.filter(isSure), actions: actions.filter(isSure) },
    phrasing.formulas,
  );
  const moved = (finding) => ({
    ...finding,
    item: sections.find(({ parts }) => parts.includes(finding.item?.order)),
  });
  return { items: sections, decisions: decisions.map(moved), actions: actions.map(moved) };
}

/** Words what the reader found as a draft of the minutes. */
export function writeDraft(meeting, findings) {
  const phrasing = new Phrasing(meeting);
  const { items, decisions, actions } = withSections(findings, phrasing);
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

  return {
    summary: wordSummary({ items, settled: [...settled.resolutions, ...settled.decisions] }, phrasing),
    sections: items.map((item) => wordSection(item, phrasing)),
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
