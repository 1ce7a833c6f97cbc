import { cited, flagged } from './outcomes.js';
import { asSentence, capitalised } from './plain.js';
import { INFORMING } from './points.js';

const SENTENCES_IN_PARAGRAPH = 3;

/** A point behind its lead-in. `turn` counts those of its kind before it, so that the lead-ins vary. */
export function introduced({ kind, text, isEvent }, { formulas }, turn = 0) {
  if (isEvent || kind === 'whole') return asSentence(text);
  const leadIns = [formulas[kind]].flat();
  return asSentence(`${leadIns[turn % leadIns.length]} ${text}`);
}

function paragraphsOf(points, phrasing) {
  const paragraphs = [];
  const turns = {};
  points.forEach((point, place) => {
    const last = points[place - 1];
    const isAlike =
      last && (last.kind === point.kind || [last, point].every(({ kind }) => INFORMING.includes(kind)));
    const hasRoom = paragraphs.at(-1)?.length < SENTENCES_IN_PARAGRAPH || point.leansBack;
    const isSeparate = !last || last.isEvent || point.isEvent || !hasRoom;
    if (isSeparate || (!isAlike && paragraphs.at(-1).length > 1 && !point.leansBack)) paragraphs.push([]);
    const isRunningOn = isAlike && paragraphs.at(-1).length > 0 && point.kind !== 'whole';
    // A quotation's lead-in is much like a report's, so it takes a report's turn.
    const family = point.kind === 'told' ? 'report' : point.kind;
    if (!isRunningOn) turns[family] = (turns[family] ?? -1) + 1;
    paragraphs.at(-1).push(isRunningOn ? asSentence(point.text) : introduced(point, phrasing, turns[family]));
  });
  return paragraphs.map((paragraph) => paragraph.join(' '));
}

export function wordSection(item, phrasing) {
  const { formulas } = phrasing;
  const used = item.points.flatMap(({ sentence, proposal, previous, counts = [], repeats = [] }) =>
    [proposal, previous, sentence, ...counts, ...repeats].filter(Boolean),
  );
  const unspoken = item.wasRaised ? asSentence(`${formulas.considered} ${formulas.thisItem}`) : '';
  return {
    agendaOrder: item.order,
    ...(item.isInvented && { title: capitalised(item.title || formulas.discussion) }),
    body: paragraphsOf(item.points, phrasing).join('\n') || unspoken,
    segments: cited(used.length > 0 || !item.wasRaised ? used : item.sentences.slice(0, 1)),
    ...(item.wasRaised && { heard: cited(item.sentences) }),
    ...flagged({ other_language: item.points.some(({ text }) => phrasing.strays(text)) }),
  };
}
