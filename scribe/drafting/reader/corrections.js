import { MONTH } from '../language/calendar.js';
import { figuresIn } from '../language/figures.js';
import { sharedCount, topicWords } from '../language/words.js';
import { after, before, best, SURE, upTo } from './exchange.js';

const DAY = new RegExp(`\\d\\d? ${MONTH}`, 'gi');
const NEW_DAY = new RegExp(
  `(?<!\\d|\\b(?:not|bukan)(?: the)? )(?:(\\d\\d? ${MONTH})|(\\d\\d?)(?:st|nd|rd|th| hari ?bulan))\\b`,
  'gi',
);

export const saidIn = ({ statement, background, closes }) => [
  ...new Set([...statement, ...background, ...closes]),
];
const figuresOf = (sentences) => sentences.flatMap(({ text }) => figuresIn(text.replace(DAY, '')));
const daysOf = (sentences) => new Set(sentences.flatMap(({ text }) => text.toLowerCase().match(DAY) ?? []));

/** "Fifty" in a correction is the fifty thousand of ten minutes ago. */
const isSameFigure = (short, full) =>
  [1, 1e3, 1e6].some((scale) => Math.abs(short.value * scale - full.value) < 1e-6);

export const quotesDay = (talk, earlier) => sharedCount(daysOf(talk), daysOf(earlier)) > 0;

/** Whether the talk repeats a figure or a date of the earlier sentences. */
export function quotes(talk, earlier) {
  const stated = figuresOf(earlier);
  const isQuoted = (short) => short.value > 9 && stated.some((full) => isSameFigure(short, full));
  return figuresOf(talk).some(isQuoted) || quotesDay(talk, earlier);
}

const isRate = ({ written }) => written.endsWith('%');
const gap = (a, b) => Math.abs(Math.log(a.value / b.value));
/** A corrected figure is seldom further off than this, as a logarithm of the ratio. */
const USUAL_SLIP = Math.log(2);
const WORST_SLIP = Math.log(8);

/**
 * The figure of the `said` sentences that later `talk` replaces, as `{ wrong, right }`: the one that the talk denies,
 * or else, if it `isGoingBack`, the one that a new figure is nearest to.
 */
export function correctionOf(said, talk, isGoingBack) {
  const stated = figuresOf(said);
  const spoken = figuresOf(talk);
  const refused = figuresIn(talk.flatMap(({ text }) => text.match(/\b(?:not|bukan) \S+/gi) ?? []).join(' '));
  const fresh = spoken.filter((short) => ![...stated, ...refused].some((full) => isSameFigure(short, full)));
  const pairs = stated.flatMap((wrong) =>
    fresh
      .filter((figure) => isRate(figure) === isRate(wrong))
      .filter((figure) => figure.value > 9 || wrong.value < 100 || wrong.value >= 1e6)
      .map((figure) => ({ wrong, right: inScaleOf(wrong, figure), spoken: figure })),
  );
  const isDenied = ({ wrong }) => wrong.value > 9 && spoken.some((short) => isSameFigure(short, wrong));
  // A figure that is neither an amount nor settled on is more often a count of something else.
  const settled = figuresOf(talk.filter(({ closing }) => closing.settles >= SURE));
  const isMeant = ({ wrong, right, spoken }) =>
    (wrong.isAmount && spoken.isAmount) || settled.some((short) => isSameFigure(short, right));
  const isNear = (pair) => isMeant(pair) && pair.wrong.value > 9 && gap(pair.wrong, pair.right) < USUAL_SLIP;
  const likely = pairs.filter(
    (pair) => (isDenied(pair) && gap(pair.wrong, pair.right) < WORST_SLIP) || (isGoingBack && isNear(pair)),
  );
  const worth = (pair) =>
    isDenied(pair) + isMeant(pair) + Number(pair.wrong.isAmount) - gap(pair.wrong, pair.right);
  const correction = best(likely, worth);
  return correction ? { ...correction, isDenied: isDenied(correction) } : null;
}

function inScaleOf(full, short) {
  if (short.isAmount || !full.isAmount || full.value < short.value * 100) return short;
  const [, scale] = full.written.split(' ');
  return figuresIn(scale ? `${short.written} ${scale}` : (short.value * 1000).toLocaleString('en'))[0];
}

/** The sentences of the talk that speak either figure. */
export const speakingOf = ({ wrong, right }, talk) =>
  talk.filter(({ text }) =>
    figuresIn(text).some((figure) => isSameFigure(figure, right) || isSameFigure(figure, wrong)),
  );

function withRightFigure(sentence, { wrong, right }) {
  const figure = figuresIn(sentence.text).find(({ value }) => value === wrong.value);
  if (!figure) return sentence;
  const written = `${figure.written.startsWith('RM') ? 'RM' : ''}${right.written.replace('RM', '')}`;
  const text = sentence.text.replace(new RegExp(`(?<![\\d.,])${figure.written}(?![.,]?\\d)`), written);
  return { ...sentence, text, topics: topicWords(text), people: [] };
}

/** Puts the right figure into a decision, and keeps every sentence with either figure out of the discussion. */
export function amend(decision, correction, talk) {
  decision.statement = decision.statement.map((sentence) => withRightFigure(sentence, correction));
  decision.background = decision.background.map((sentence) => withRightFigure(sentence, correction));
  decision.corrections = speakingOf(correction, talk);
  if (!figuresOf(saidIn(decision)).some(({ value }) => value === correction.right.value)) {
    // The amount was not among the words chosen, so the sentence that first gave it now joins them.
    const priced = decision.open.filter((sentence) => speakingOf(correction, [sentence]).length > 0);
    decision.background.push(...priced.slice(0, 1).map((sentence) => withRightFigure(sentence, correction)));
  }
  for (const sentence of speakingOf(correction, [...decision.open, ...decision.closes, ...talk]))
    sentence.isSuperseded = true;
}

/** The one day of the `said` sentences, as `wrong`, and the `right` one that a `sentence` of the later talk gives instead. */
export function dayCorrectionOf(said, talk) {
  const [wrong, ...others] = daysOf(said);
  if (!wrong || others.length > 0) return null;
  const month = wrong.replace(/^\d+/, '');
  const offers = talk.flatMap((sentence) =>
    [...sentence.text.matchAll(NEW_DAY)].map(([, full, bare]) => ({
      sentence,
      right: full ?? bare + month,
      isFull: Boolean(full),
    })),
  );
  const fresh = offers.filter(({ right }) => right.toLowerCase() !== wrong);
  const last = fresh.at(-1);
  // "22nd, then" repeats the "22 November" just said.
  const inFull = fresh.findLast(
    ({ right, isFull }) => isFull && parseInt(right, 10) === parseInt(last.right, 10),
  );
  return last ? { ...(inFull ?? last), wrong } : null;
}

export function redate(decision, { wrong, right }) {
  const day = new RegExp(`\\b${wrong}\\b`, 'gi');
  const cased = right.replace(/\p{L}/u, (letter) => letter.toUpperCase());
  const withRightDay = (sentence) => {
    const text = sentence.text.replace(day, cased);
    if (text === sentence.text) return sentence;
    const mended = { ...sentence, text, topics: topicWords(text), people: [] };
    sentence.isSuperseded = true;
    return mended;
  };
  const dated = [...decision.statement, ...decision.background].some(({ text }) => text.search(day) >= 0)
    ? []
    : decision.closes;
  decision.statement = [...decision.statement, ...dated].map(withRightDay);
  decision.background = decision.background.map(withRightDay);
}

const SLIP = /\b(?:sorry|maaf|eh|wait|correction|misread|I meant?|(?:ter)?silap|ralat)\b/i;
const DENIAL = /\b(?:not|bukan|I said|I meant?|should be|sepatutnya|patutnya)\b/i;

/**
 * "Eighty-six thousand. Sorry, sixty-eight, not eighty-six": a slip put right before anything is settled is corrected
 * where it was made, and that sentence then cites the correction too.
 */
export function correctSlips(sentences) {
  for (const turn of sentences) {
    const talk = [turn, ...after(sentences, turn, 1)];
    if (!SLIP.test(turn.text) || !talk.some(({ text }) => DENIAL.test(text))) continue;
    const unsettled = upTo(before(sentences, turn, 6), ({ acts }) => acts.settles >= SURE);
    const slip = unsettled.find((sentence) => correctionOf([sentence], talk, false));
    if (!slip) continue;
    const correction = correctionOf([slip], talk, false);
    const mending = speakingOf(correction, talk);
    const segments = [...new Set([slip, ...mending].flatMap((sentence) => sentence.segments))];
    Object.assign(slip, withRightFigure(slip, correction), { segments });
    for (const sentence of mending) Object.assign(sentence, { isSuperseded: true, isSlipMended: true });
  }
}
