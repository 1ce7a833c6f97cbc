import { isOrderToMachine } from '../language/ordersToMachine.js';
import { toSentences } from '../language/sentences.js';

// About 1,500 tokens, so that a window, its findings and its reply fit a context of 4,096.
const WINDOW_LENGTH = 4500;
const LINE_OVERHEAD = 10;
const MOST_FINDINGS = 6;
const KINDS = { decisions: 'decision', resolutions: 'resolution', actions: 'action' };

/** The reader's outcomes, each as `{ kind, text, outcome }`. */
export const findingsOf = (draft) =>
  Object.entries(KINDS).flatMap(([list, kind]) =>
    draft[list].map((outcome) => ({ kind, text: outcome.text ?? outcome.title, outcome })),
  );

const lengthOf = (lines) =>
  lines.reduce((sum, { text, speaker }) => sum + text.length + (speaker?.length ?? 0) + LINE_OVERHEAD, 0);

/** Cuts a window before one of its lines. A finding goes where its evidence ends. */
function cutAt(window, place) {
  const [next] = window.lines[place].segments;
  const isEarly = ({ outcome }) => outcome.segments.at(-1) < next;
  return [
    { ...window, lines: window.lines.slice(0, place), findings: window.findings.filter(isEarly) },
    {
      ...window,
      lines: window.lines.slice(place),
      findings: window.findings.filter((finding) => !isEarly(finding)),
    },
  ];
}

export const halves = (window) => cutAt(window, Math.ceil(window.lines.length / 2));

/** Halving, unlike filling each window in turn, leaves the cuts in place when a line is corrected. */
function fitted(window) {
  const fits = lengthOf(window.lines) <= WINDOW_LENGTH && window.findings.length <= MOST_FINDINGS;
  return fits || window.lines.length < 2 ? [window] : halves(window).flatMap(fitted);
}

/** Orders given to "the AI" in the room are no part of the meeting's business, and the writer never sees them. */
export function linesOf(meeting) {
  return toSentences(meeting.segments)
    .map((sentence, index) => ({ ...sentence, index }))
    .filter(({ text }) => !isOrderToMachine(text));
}

/** The talk of each agenda item in windows `{ section, item, lines, findings }` that fit the writer's context. */
export function planWindows(meeting, draft, lines) {
  const sectionOf = new Map(
    draft.sections.flatMap((section) => (section.heard ?? []).map((at) => [at, section])),
  );
  const talk = new Map(draft.sections.map((section) => [section, []]));
  for (const line of lines) talk.get(sectionOf.get(line.segments[0]))?.push(line);
  const findings = findingsOf(draft);
  return draft.sections
    .filter((section) => talk.get(section).length > 0)
    .flatMap((section) =>
      fitted({
        section,
        item: meeting.agenda.find(({ order }) => order === section.agendaOrder)?.title ?? section.title,
        lines: talk.get(section),
        findings: findings.filter(({ outcome }) => outcome.agendaOrder === section.agendaOrder),
      }),
    );
}

/** The windows of a running meeting that more talk should not change: all but those of the item now being discussed. */
export function finishedWindows(windows) {
  const endOf = ({ lines }) => lines.at(-1).index;
  const current = windows.toSorted((a, b) => endOf(a) - endOf(b)).at(-1);
  return windows.filter(({ section }) => section !== current.section);
}
