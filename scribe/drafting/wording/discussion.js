import { figuresIn } from '../language/figures.js';
import { fluency } from '../language/legibility.js';
import { wordCount } from '../language/words.js';
import { hasFigure, isPersonal } from './clauses.js';
import { wordEvent } from './events.js';
import { cited, flagged } from './outcomes.js';
import { asSentence, capitalised } from './plain.js';

const SENTENCES_IN_PARAGRAPH = 3;
const LONGEST_QUOTE_WORDS = 24;
const LONGEST_ANSWER_WORDS = 7;
/** Lesser points are used only to keep a long discussion from going unrecorded. */
const MINOR_SHARE = 0.35;
const OPENS_WITH_IT = /^(?:it|they|dia|ia)(?= )/;
const INFORMING = ['report', 'recap'];
/** The kinds of point that are in reported speech. */
export const REPORTED = [...INFORMING, 'view', 'concern'];

const hasAmount = ({ text }) =>
  figuresIn(text).some(({ isAmount, written }) => isAmount || written.endsWith('%'));
const isPlainQuestion = (sentence) =>
  sentence?.text.endsWith('?') &&
  /\b(?:how|what|when|berapa|bila)\b/i.test(sentence.text) &&
  sentence.topics.size > 0 &&
  wordCount(sentence.text) <= 14 &&
  !isPersonal(sentence.text);

/** The sentence before one that opens with "it" or "they", if that says what is meant. */
function antecedentOf({ previous }, phrasing) {
  const isInformative =
    previous &&
    previous.acts.report + previous.acts.view + previous.acts.recap > 0.5 &&
    !previous.text.endsWith('?');
  const report = isInformative && phrasing.report(previous);
  return report && !report.leansBack && !report.isForeign ? report : null;
}

/** A point as the one or two `{ kind, sentence, text }` that tell it, or none if it would not read as minutes. */
function worded(point, chosen, phrasing) {
  const { kind, sentence, previous, worth } = point;
  const { formulas } = phrasing;
  const whole = (text) => [{ kind: 'whole', sentence, worth, text }];
  const report = phrasing.report(sentence);
  const isFluent = fluency(sentence.text) === 1;
  const proposal =
    (kind === 'proposal' || (!report && sentence.acts.offers > 0.3)) &&
    isFluent &&
    phrasing.proposal(sentence);
  if (proposal && !proposal.leansBack && /^(?:to|notTo|that|thing)$/.test(proposal.form))
    return whole(phrasing.introduced('proposal', proposal));

  const tone = report?.tone ?? (kind === 'proposal' ? 'view' : kind);
  if (report && !report.isForeign) {
    const told = { kind: tone, sentence, worth, text: report.text, leansBack: report.leansBack };
    if (!report.leansBack || REPORTED.includes(chosen.get(previous)?.kind)) return [told];
    const antecedent = antecedentOf(point, phrasing);
    if (antecedent)
      return [{ kind: antecedent.tone ?? tone, sentence: previous, text: antecedent.text }, told];
    // "Next, the generator. It failed twice."
    const thing =
      previous?.acts.topic > 0.4 && OPENS_WITH_IT.test(report.text) && phrasing.task(previous, {}).thing;
    if (thing)
      return [{ ...told, previous, text: report.text.replace(OPENS_WITH_IT, thing), leansBack: false }];
  }
  const isAnswer =
    isPlainQuestion(previous) && hasFigure(sentence.text) && wordCount(sentence.text) <= LONGEST_ANSWER_WORDS;
  if (isAnswer && !isPersonal(sentence.text))
    return [
      {
        ...whole(
          `${formulas.asked} ${phrasing.quoted(previous)} ${capitalised(formulas.answer)} ${phrasing.quoted(sentence)}`,
        )[0],
        previous,
      },
    ];
  const isShort = isFluent && sentence.topics.size > 3 && wordCount(sentence.text) <= LONGEST_QUOTE_WORDS;
  const isQuotable = report
    ? report.isForeign && !report.leansBack
    : isShort && (hasAmount(sentence) || (phrasing.strays(sentence.text) && !isPersonal(sentence.text)));
  return isQuotable
    ? [
        {
          kind: INFORMING.includes(tone) ? 'told' : 'remarked',
          sentence,
          worth,
          text: phrasing.quoted(sentence),
        },
      ]
    : [];
}

/** An item's events and those of its best points that can be worded, in the order spoken. */
export function pointsOf({ events, points, room }, phrasing) {
  const chosen = new Map();
  for (const point of points) {
    if (chosen.size >= (point.isMinor ? Math.max(1, Math.floor(room * MINOR_SHARE)) : room)) break;
    for (const part of worded(point, chosen, phrasing))
      if (!chosen.has(part.sentence)) chosen.set(part.sentence, part);
  }
  const recorded = events.map((event) => ({
    ...event,
    isEvent: true,
    text: wordEvent(event, phrasing).map(asSentence).join(' '),
  }));
  // A matter that was put off twice in the same words was deferred once.
  const distinct = recorded.flatMap((event) => {
    const alike = recorded.filter(({ text }) => text === event.text);
    return event === alike.at(-1) ? { ...event, repeats: alike.map(({ sentence }) => sentence) } : [];
  });
  return [...distinct, ...chosen.values()].sort((a, b) => a.sentence.index - b.sentence.index);
}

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
