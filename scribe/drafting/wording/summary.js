import { topicWords, wordCount } from '../language/words.js';
import { introduced } from './discussion.js';
import { asSentence, capitalised, listed } from './plain.js';
import { REPORTED } from './points.js';

const MOST_TITLES = 12;
const HIGHLIGHT_WORDS = 180;
/** Beside outcomes, only a point of this worth earns a place. */
const STRIKING = 0.9;
/** Where nothing was settled, each item's best point is given, and then others of this worth. */
const WORTH_ADDING = 0.6;
const POINTS_OF_ITEM = 3;

/** What the meeting took up, what it settled (or, where it settled little, its main points), and what it left over. */
export function wordSummary({ items, settled }, phrasing) {
  const { formulas } = phrasing;
  function line(formula, named) {
    const titles = new Set(
      named
        .slice(0, MOST_TITLES)
        .map(({ title, isInvented }) =>
          isInvented ? title.split(/ (?:and|dan) /)[0] : phrasing.subject(title),
        ),
    );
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

function highlights(items, settled, phrasing) {
  const orders = new Set(items.filter(({ role }) => role === 'minutes').map(({ order }) => order));
  const outcomes = settled
    .filter(
      ({ agendaOrder, flags, text }) =>
        !orders.has(agendaOrder) && !(flags?.includes('uncertain') && text.includes('“')),
    )
    .map(({ text, segments, agendaOrder }) => ({
      text: withoutBackground(text, phrasing),
      segments,
      agendaOrder,
    }));
  const standsAlone = ({ kind, worth, leansBack }) => worth && REPORTED.includes(kind) && !leansBack;
  const mainPoints = items
    .filter(({ role, order }) => !role && !outcomes.some(({ agendaOrder }) => agendaOrder === order))
    .flatMap(({ points }) =>
      points
        .filter(standsAlone)
        .sort((a, b) => b.worth - a.worth)
        .slice(0, outcomes.length === 0 ? POINTS_OF_ITEM : 1)
        .map((point, rank) => ({ ...point, rank })),
    )
    .filter(({ worth, rank }) => worth > (outcomes.length > 0 ? STRIKING : rank > 0 ? WORTH_ADDING : 0))
    .sort((a, b) => a.rank - b.rank || b.worth - a.worth)
    .map((point) => ({ point, text: point.text, segments: point.sentence.segments }));

  let words = 0;
  let turn = 0;
  return [...outcomes, ...mainPoints]
    .filter(({ text }, place) => (words += wordCount(text)) <= HIGHLIGHT_WORDS || place === 0)
    .sort((a, b) => a.segments[0] - b.segments[0])
    .map(({ text, point }) => (point ? introduced(point, phrasing, turn++) : text));
}
