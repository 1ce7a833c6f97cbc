import { wordCount } from '../language/words.js';
import { best } from '../reader/exchange.js';
import { introduced } from './discussion.js';
import { asSentence, listed } from './plain.js';

const MOST_TITLES = 12;
const HIGHLIGHT_WORDS = 180;
/** Beside outcomes, only a point of this worth earns a place. */
const STRIKING = 0.9;
const REPORTED = ['report', 'recap', 'view', 'concern'];
const BACKGROUND =
  / (?:It was noted that|The meeting was told:|Mesyuarat (?:mengambil maklum bahawa|dimaklumkan:)) \D*$/;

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
    points.some(({ kind }) => kind === 'deferral') &&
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

function highlights(items, settled, phrasing) {
  const orders = new Set(items.filter(({ role }) => role === 'minutes').map(({ order }) => order));
  const outcomes = settled
    .filter(({ agendaOrder, flags }) => !orders.has(agendaOrder) && !flags?.includes('uncertain'))
    .map(({ text, segments, agendaOrder }) => ({
      text: text.replace(BACKGROUND, ''),
      segments,
      agendaOrder,
    }));
  const standsAlone = ({ kind, worth, leansBack }) => worth && REPORTED.includes(kind) && !leansBack;
  const mainPoints = items
    .filter(({ role, order }) => !role && !outcomes.some(({ agendaOrder }) => agendaOrder === order))
    .flatMap(({ points }) => best(points.filter(standsAlone), ({ worth }) => worth) ?? [])
    .filter(({ worth }) => outcomes.length === 0 || worth > STRIKING)
    .sort((a, b) => b.worth - a.worth)
    .map((point) => ({ point, text: point.text, segments: point.sentence.segments }));

  let words = 0;
  let turn = 0;
  return [...outcomes, ...mainPoints]
    .filter(({ text }, place) => (words += wordCount(text)) <= HIGHLIGHT_WORDS || place === 0)
    .sort((a, b) => a.segments[0] - b.segments[0])
    .map(({ text, point }) => (point ? introduced(point, phrasing, turn++) : text));
}
