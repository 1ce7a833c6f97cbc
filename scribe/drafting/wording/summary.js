import { sharedCount, topicWords, wordCount } from '../language/words.js';
import { hasFigure } from './clauses.js';
import { asSentence, capitalised, listed } from './plain.js';
import { REPORTED } from './points.js';

const MOST_TITLES = 12;
const HIGHLIGHT_WORDS = 180;
const MOST_POINTS = 6;
/** The worth that a point needs beside outcomes, and where nothing was settled. */
const LEAST_WORTH = { beside: 0.9, alone: 0.35 };

/** In a summary nothing comes before a point to explain "that scheme", and a spliced sentence is out of place. */
const NEEDS_ITS_PLACE =
  /\b(?:in|of|on|for|to|into|about|with|that) (?:that|those|these)\b|^(?:it|they) |; |\b(?:tadi|tersebut|sana|situ)\b/;

const standsAlone = ({ kind, text, leansBack }) =>
  REPORTED.includes(kind) && !leansBack && !NEEDS_ITS_PLACE.test(text);

/** What the meeting took up, what it settled (or, where it settled little, its main points), and what it left over. */
export function wordSummary({ items, settled }, phrasing) {
  const { formulas } = phrasing;
  function line(formula, named) {
    const titles = new Set(named.slice(0, MOST_TITLES).map(({ title }) => phrasing.subject(title)));
    return named.length > 0 && asSentence(`${formula} ${listed([...titles], formulas.and)}`);
  }
  const business = items.filter(({ role, title }) => !role && title);
  const isDeferred = ({ points, order, isInvented }) =>
    !isInvented &&
    points.some(({ kind, isPartial }) => kind === 'deferral' && !isPartial) &&
    !settled.some(({ agendaOrder }) => agendaOrder === order);
  const leftOver = [
    line(formulas.summaryDeferred, business.filter(isDeferred)),
    line(
      formulas.notReached,
      business.filter(({ wasPassedOver }) => wasPassedOver),
    ),
  ];

  return [
    line(
      formulas.considered,
      business.filter(({ wasRaised }) => wasRaised),
    ),
    ...highlights(items, settled, phrasing),
    leftOver.filter(Boolean).join(' '),
  ]
    .filter(Boolean)
    .join('\n');
}

/** An outcome without the facts behind it, unless only they give its figure or say what "it" is. */
function withoutBackground(text, { formulas }) {
  const starts = [formulas.further.fact, formulas.told].map((leadIn) =>
    text.indexOf(` ${capitalised(leadIn)} `),
  );
  const settled = text.slice(0, Math.min(text.length, ...starts.filter((start) => start > 0)));
  const isEnough = (/\d/.test(settled) || !/\d/.test(text)) && topicWords(settled).size > 3;
  return isEnough ? settled : text;
}

/** The points that tell most of each item: one for an agenda item, named if its words do not, and two for a found one. */
function mainPointsOf(items, leastWorth, phrasing) {
  function bestOf({ points, title, isInvented }) {
    const isOnSubject = ({ text }) => sharedCount(topicWords(title), topicWords(text)) > 0;
    const worthOf = (point) =>
      point.worth * (isOnSubject(point) ? 1 : 0.6) * (hasFigure(point.text) ? 1.2 : 1);
    return points
      .filter((point) => standsAlone(point) && worthOf(point) > leastWorth)
      .sort((a, b) => worthOf(b) - worthOf(a))
      .slice(0, isInvented ? 2 : 1)
      .map((point, rank) => ({
        ...point,
        worth: worthOf(point) / (1 + rank / 2),
        about: isInvented || isOnSubject(point) ? '' : `${phrasing.formulas.on} ${phrasing.subject(title)}, `,
      }));
  }
  return items
    .flatMap(bestOf)
    .sort((a, b) => b.worth - a.worth)
    .slice(0, MOST_POINTS);
}

function accountOf(points, { formulas }) {
  const [only] = points;
  if (points.length < 2) return only && asSentence(`${only.about}${formulas[only.kind][0]} ${only.text}`);
  return [formulas.mainPoints, ...points.map(({ about, text }) => about + text)].map(asSentence).join(' ');
}

/** A paragraph of the main points under one lead-in, and then one for each outcome. */
function highlights(items, settled, phrasing) {
  const orders = new Set(items.filter(({ role }) => role === 'minutes').map(({ order }) => order));
  const outcomes = settled
    .filter(
      ({ agendaOrder, flags, text }) =>
        !orders.has(agendaOrder) && !(flags?.includes('uncertain') && text.includes('“')),
    )
    .map((outcome) => ({ ...outcome, text: withoutBackground(outcome.text, phrasing) }));
  // An agenda item is summed up by its outcome, but a found section may hold several matters.
  const unsettled = items.filter(
    ({ role, order, isInvented }) =>
      !role && (isInvented || !outcomes.some(({ agendaOrder }) => agendaOrder === order)),
  );
  const isMostlyTalk = outcomes.length <= unsettled.length / 2;

  let words = 0;
  const fits = ({ text }) => (words += wordCount(text)) <= HIGHLIGHT_WORDS;
  const decided = outcomes
    .filter((outcome, place) => fits(outcome) || place === 0)
    .sort((a, b) => a.segments[0] - b.segments[0]);
  const points = mainPointsOf(unsettled, LEAST_WORTH[isMostlyTalk ? 'alone' : 'beside'], phrasing)
    .filter(fits)
    .sort((a, b) => a.sentence.index - b.sentence.index);
  return [accountOf(points, phrasing), ...decided.map(({ text }) => text)];
}
