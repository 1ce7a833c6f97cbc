import { subjectOf } from '../language/keyPhrases.js';
import { CERTAIN, cited, flagged } from './outcomes.js';
import { asSentence, capitalised } from './plain.js';
import { INFORMING } from './points.js';

const SENTENCES_IN_PARAGRAPH = 3;

/** A point behind its lead-in. `turn` counts those of its kind before it, so that the lead-ins vary. */
function introduced({ kind, text, isEvent, askedAbout }, { formulas }, turn) {
  if (isEvent || kind === 'whole') return asSentence(text);
  const leadIns = [formulas[kind]].flat();
  const told = `${leadIns[turn % leadIns.length]} ${text}`;
  return asSentence(askedAbout ? `${formulas.inReply} ${askedAbout}, ${told}` : told);
}

/** Gives the first point of each reply what was `askedAbout`, where the question names it. */
const withQuestions = (points, phrasing) =>
  points.map((point, place) => {
    const { question, leansBack } = point;
    if (!question || leansBack || question === points[place - 1]?.question) return point;
    const reply = points.filter((other) => other.question === question).map(({ sentence }) => sentence);
    const subject = subjectOf(question, reply);
    return subject && !phrasing.strays(question.text)
      ? { ...point, askedAbout: phrasing.subject(subject) }
      : point;
  });

function paragraphsOf(points, phrasing) {
  const paragraphs = [];
  const turns = {};
  points.forEach((point, place) => {
    const last = points[place - 1];
    const isAlike =
      last && (last.kind === point.kind || [last, point].every(({ kind }) => INFORMING.includes(kind)));
    const hasRoom = paragraphs.at(-1)?.length < SENTENCES_IN_PARAGRAPH || point.leansBack;
    const isSeparate = !last || last.isEvent || point.isEvent || point.askedAbout || !hasRoom;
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
  const points = withQuestions(item.points, phrasing);
  const used = points.flatMap(
    ({ sentence, proposal, previous, question, askedAbout, counts = [], repeats = [] }) =>
      [askedAbout && question, proposal, previous, sentence, ...counts, ...repeats].filter(Boolean),
  );
  const unspoken = item.wasRaised ? asSentence(`${formulas.considered} ${formulas.thisItem}`) : '';
  return {
    agendaOrder: item.order,
    ...(item.isInvented && { title: capitalised(item.title || formulas.discussion) }),
    body: paragraphsOf(points, phrasing).join('\n') || unspoken,
    segments: cited(used.length > 0 || !item.wasRaised ? used : item.sentences.slice(0, 1)),
    ...(item.wasRaised && { heard: cited(item.sentences) }),
    ...flagged({
      other_language: item.points.some(({ text }) => phrasing.strays(text)),
      uncertain:
        item.wasRaised &&
        (item.isDoubtful || points.some(({ isEvent, chance }) => isEvent && chance < CERTAIN)),
    }),
  };
}
