import { centroid, dot } from '../../models/vectors.js';
import { figuresIn, hasAmountOrRate } from '../language/figures.js';
import { legibility, SUPPOSING } from '../language/legibility.js';
import { sharedCount } from '../language/words.js';
import { eventsIn, OUT_OF_TIME } from './events.js';
import { best, SURE } from './exchange.js';

const MOST_POINTS = 24;
const LEAST_WORTH = 0.4;
/** Many sentences cannot be put into reported speech, so several are offered for each place. */
const SPARE = 6;
/** How many sentences after a question still answer it, where the speakers are known and where they are not. */
const REPLY_REACH = { labelled: 8, unlabelled: 2 };
/** Items whose talk is mostly small talk. */
const FORMALITIES = ['minutes', 'opening', 'closing'];

/**
 * What an agenda item's discussion should record: its `events`, and as many as `room` of its `points`
 * `{ kind, sentence, worth, isMinor, previous, question }`, best first; and whether it `wasRaised`, or `wasPassedOver` for lack of time.
 */
export function discussionOf(item, { decisions, actions }) {
  const { sentences } = item;
  const ours = (finding) => finding.item === item && finding.chance >= SURE;
  const minuted = new Set([
    ...decisions.filter(ours).flatMap(({ closes, statement }) => [...closes, ...statement]),
    ...actions.filter(ours).flatMap(({ requests, replies }) => [...requests, ...replies]),
  ]);
  // With no agenda to hold it to a matter, "on second thoughts" is a change of position only if it changed a decision.
  const events = eventsIn(sentences, minuted).filter(
    ({ kind, sentence }) => kind !== 'revised' || !item.isInvented || minuted.has(sentence),
  );
  const told = new Set(events.flatMap(({ sentence, proposal }) => [sentence, proposal]));
  const untold = sentences.filter(
    (sentence) => !minuted.has(sentence) && !told.has(sentence) && !sentence.isSuperseded,
  );
  const room = Math.min(MOST_POINTS, Math.ceil(1 + Math.sqrt(untold.length)));
  const points = mainPoints(untold, item, room * SPARE);
  const wasPassedOver =
    points.length + minuted.size === 0 && sentences.some(({ text }) => OUT_OF_TIME.test(text));
  return {
    events: wasPassedOver ? [] : events,
    points,
    room,
    wasRaised: events.length + points.length + minuted.size > 0 && !wasPassedOver,
    wasPassedOver,
  };
}

function kindOf({ acts, cues }) {
  const isPutForward = acts.offers > 0.5 && cues.some((cue) => cue === 'propose' || cue === 'move');
  return isPutForward
    ? 'proposal'
    : best(['report', 'view', 'recap'], (kind) => acts[kind] + (kind === 'view' ? acts.offers / 2 : 0));
}

/** Announcing an item is no point of it, and the words of a motion would read as its having been carried. */
const NO_POINT =
  /\?$|\bresolved that\b|\b(?:first|second|third|next|last|final) (?:agenda )?item\b|\b(?:perkara|agenda) (?:pertama|kedua|ketiga|seterusnya|berikutnya|terakhir)\b/i;

const isTelling = ({ topics, text }) => topics.size > (/\d/.test(text) ? 0 : 2) && !NO_POINT.test(text);

/** For each sentence that answers someone else's question, that question. */
function questionsAnswered(sentences) {
  const questions = new Map();
  let question = null;
  let reply = null;
  for (const sentence of sentences) {
    const { text, topics, speaker, index } = sentence;
    const isOwn = speaker !== null && speaker === question?.speaker;
    if (text.endsWith('?') && topics.size > 1 && !(reply?.speaker && reply.speaker === speaker)) {
      [question, reply] = [sentence, null];
    } else if (question && !isOwn) {
      reply ??= sentence;
      const reach = REPLY_REACH[speaker === null ? 'unlabelled' : 'labelled'];
      if (speaker === reply.speaker && index - question.index <= reach) questions.set(sentence, question);
      else [question, reply] = [null, null];
    } else if (reply) [question, reply] = [null, null];
  }
  return questions;
}

/** The sentences that say most about the item, without saying the same thing twice. */
function mainPoints(sentences, item, wanted) {
  const telling = sentences.filter(isTelling);
  if (telling.length === 0) return [];
  const theme = centroid([...telling.map(({ meaning }) => meaning), ...(item.meaning ? [item.meaning] : [])]);
  // Small talk comes in runs, so a plain statement in the middle of one is likely to be part of it.
  const banter = new Map(item.sentences.map(({ index, acts }) => [index, Math.max(acts.chatter, acts.joke)]));
  const banterAround = (index) =>
    [-2, -1, 1, 2].reduce((sum, offset) => sum + (banter.get(index + offset) ?? 0), 0) / 4;

  function worthOf({ index, acts, topics, text, meaning }) {
    const hasAmount = hasAmountOrRate(text);
    const substance =
      0.25 + Math.min(topics.size, 8) / 10 + (hasAmount ? 0.4 : figuresIn(text).length > 0 ? 0.15 : 0);
    const relevance = 0.5 + dot(meaning, theme) + (sharedCount(item.topics, topics) > 0 ? 0.3 : 0);
    return (
      Math.min(1, acts.report + acts.recap + 0.8 * acts.view + 0.7 * acts.offers) *
      (1 - banter.get(index)) *
      (1 - 0.8 * banterAround(index)) *
      (SUPPOSING.test(text) ? 0.6 : 1) *
      // Who "we" are is a guess, so a sentence without them is the safer one.
      0.85 ** (text.match(/\b(?:we|us)\b/gi)?.length ?? 0) *
      substance *
      relevance *
      legibility(text) ** (hasAmount ? 0.5 : 1)
    );
  }

  const byIndex = new Map(sentences.map((sentence) => [sentence.index, sentence]));
  const questions = questionsAnswered(item.sentences);
  const candidates = telling.map((sentence) => ({
    kind: kindOf(sentence),
    sentence,
    worth: worthOf(sentence),
    previous: byIndex.get(sentence.index - 1),
    question: questions.get(sentence),
    repeats: 0,
  }));
  const fresh = ({ worth, repeats }) => worth * Math.min(1, 2 * (1 - repeats));
  const points = [];
  while (points.length < wanted) {
    const point = best(candidates, fresh);
    if (fresh(point) < LEAST_WORTH * (FORMALITIES.includes(item.role) ? 1 : 0.5)) break;
    points.push({ ...point, isMinor: fresh(point) < LEAST_WORTH });
    for (const other of candidates)
      other.repeats = Math.max(other.repeats, dot(other.sentence.meaning, point.sentence.meaning));
  }
  return points;
}
