import { hasAmountOrRate } from '../language/figures.js';
import { fluency } from '../language/legibility.js';
import { wordCount } from '../language/words.js';
import { hasFigure, isPersonal } from './clauses.js';
import { wordEvent } from './events.js';
import { isFitToMinute, isProcedure, stumbles } from './fitness.js';
import { asSentence, capitalised, plain } from './plain.js';

const LONGEST_QUOTE_WORDS = 24;
const LONGEST_ANSWER_WORDS = 7;
/** Lesser points are used only to keep a long discussion from going unrecorded. */
const MINOR_SHARE = 0.35;
const OPENS_WITH_IT = /^(?:it|they|dia|ia)(?= )/;
export const INFORMING = ['report', 'recap'];
/** The kinds of point that are in reported speech. */
export const REPORTED = [...INFORMING, 'view', 'concern'];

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
    previous.acts.topic < 0.5 &&
    !previous.text.endsWith('?');
  const report = isInformative && phrasing.point(previous);
  return report && !report.leansBack && !report.isForeign ? report : null;
}

function asProposal({ kind, sentence, worth }, report, phrasing) {
  const isOffered = kind === 'proposal' || (!report && sentence.acts.offers > 0.5);
  const proposal = isOffered && fluency(sentence.text) === 1 && phrasing.proposal(sentence);
  if (!proposal || proposal.leansBack || !/^(?:to|notTo|that|thing)$/.test(proposal.form)) return null;
  const isOnlyStated = proposal.form === 'that' && !proposal.isMotion && kind !== 'proposal';
  if (isOnlyStated || !isFitToMinute(proposal.text)) return null;
  return [{ kind: 'whole', sentence, worth, text: phrasing.introduced('proposal', proposal) }];
}

const toneOf = ({ kind }, report) =>
  report?.isOwn ? 'own' : (report?.tone ?? (kind === 'proposal' ? 'view' : kind));

function asReport(point, report, phrasing, chosen) {
  if (!report || report.isForeign) return null;
  const { sentence, previous, question, worth } = point;
  const told = {
    kind: toneOf(point, report),
    sentence,
    worth,
    text: report.text,
    leansBack: report.leansBack,
    question,
  };
  if (!report.leansBack || REPORTED.includes(chosen.get(previous)?.kind)) return [told];
  const antecedent = antecedentOf(point, phrasing);
  // After "a speaker said that they", a second "they" would be taken for the same people.
  if (antecedent && !(antecedent.isOwn && /\bthe(?:y|m|ir)\b/.test(report.text)))
    return [{ kind: toneOf(point, antecedent), sentence: previous, text: antecedent.text, question }, told];
  // "Next, the generator. It failed twice."
  const thing =
    previous?.acts.topic > 0.4 && OPENS_WITH_IT.test(report.text) && phrasing.task(previous, {}).thing;
  return thing
    ? [{ ...told, previous, text: report.text.replace(OPENS_WITH_IT, () => thing), leansBack: false }]
    : null;
}

function asAnswer({ sentence, previous, worth }, phrasing) {
  const { text: answer } = sentence;
  if (
    !isPlainQuestion(previous) ||
    !hasFigure(answer) ||
    isPersonal(answer) ||
    wordCount(answer) > LONGEST_ANSWER_WORDS
  )
    return null;
  const { formulas } = phrasing;
  const text = `${formulas.asked} ${phrasing.quoted(previous)} ${capitalised(formulas.answer)} ${phrasing.quoted(sentence)}`;
  return [{ kind: 'whole', sentence, previous, worth, text }];
}

/**
 * Words that cannot be reported are quoted only for an amount, or because they are in the other language. An agenda
 * item says what an amount is of; with none, the words must.
 */
function asQuotation(point, report, phrasing) {
  const { sentence, worth } = point;
  const { text, topics } = sentence;
  const quote = phrasing.quoted(sentence);
  // In a long sentence a pair of words can come twice by chance.
  const isFluent = fluency(quote) >= (wordCount(quote) > LONGEST_QUOTE_WORDS ? 0.75 : 1) && !stumbles(quote);
  const isFit = topics.size > 3 && isFluent && isFitToMinute(quote);
  const isWorthQuoting = hasAmountOrRate(text)
    ? !sentence.item?.isInvented || phrasing.standsAlone(sentence)
    : phrasing.strays(text) && !isPersonal(text) && wordCount(text) <= LONGEST_QUOTE_WORDS;
  const isQuotable = report ? report.isForeign && !report.leansBack : isFit && isWorthQuoting;
  const kind = INFORMING.includes(toneOf(point, report)) ? 'told' : 'remarked';
  return isQuotable ? [{ kind, sentence, worth, text: quote }] : null;
}

/** A point as the one or two `{ kind, sentence, text }` that tell it, or none if it would not read as minutes. */
function worded(point, chosen, phrasing) {
  const { text } = point.sentence;
  if (isProcedure(plain(point.sentence)) && !hasAmountOrRate(text)) return [];
  const report = phrasing.point(point.sentence);
  return (
    asProposal(point, report, phrasing) ??
    asReport(point, report, phrasing, chosen) ??
    asAnswer(point, phrasing) ??
    asQuotation(point, report, phrasing) ??
    []
  );
}

/** An item's events and those of its best points that can be worded, in the order spoken. */
export function pointsOf({ events, points, room }, phrasing) {
  const chosen = new Map();
  for (const point of points) {
    const isMinor = point.isMinor && !hasAmountOrRate(point.sentence.text);
    if (chosen.size >= (isMinor ? Math.max(1, Math.floor(room * MINOR_SHARE)) : room)) continue;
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
