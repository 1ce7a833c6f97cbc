import { wordingOf } from '../judges/traits.js';
import { fluency } from '../language/legibility.js';
import { sharedCount, wordCount } from '../language/words.js';
import { after, before, best, isFact, isLaughedOff, POSSIBLE, SURE, upTo } from './exchange.js';
import { LINKED } from './links.js';
import { isPromise } from './sayings.js';

/** Asking for something to be minuted is about the record, and is no work for anyone. */
const ABOUT_THE_RECORD =
  /\b(?:write|put|note|take) (?:that |this |it )?down\b|\b(?:write|tulis) (?:that|bahawa|the (?:correct|right)|(?:angka )?yang betul)|\b(?:in(?:to)?|for) the (?:minutes|record)\b|\b(?:minute|record|note) (?:that|it|this|my)\b|\b(?:minitkan|rekodkan|(?:di)?catat(?:kan)?)\b|dalam minit/i;

/** "Can you tell us about the fund?" is answered on the spot. */
const INVITES_TO_SPEAK =
  /\b(?:(?:tell|take|talk|walk) (?:us|me|the committee) (?:a (?:little )?bit|about|through|more|how|what|why|whether)|(?:can|could|would) you (?:just |please |briefly )*(?:explain|say|outline|clarify|describe|expand|elaborate|comment|introduce)|didahulukan|dahulukan perkara)\b/i;

/** "Next meeting, 10 August" often follows the last action, and is not its deadline. */
const TAKING_LEAVE =
  /^(?:\w+,? )?(?:(?:the|our) )?(?:next meeting|see you|we meet|mesyuarat (?:yang )?(?:akan datang|seterusnya|depan)|(?:kita )?jumpa (?:lagi|\d|pada|bulan))/i;

/** Finds the work handed out: `{ chance, requests, following, replies, context, item }`. */
export function findActions(sentences, links) {
  const actions = [];
  for (const sentence of sentences) {
    if (!mayAssign(sentences, sentence)) continue;
    const last = actions.at(-1);
    if (last && continues(last.requests, sentence, links)) {
      last.requests.push(sentence);
      last.chance = Math.max(last.chance, sentence.closing.action);
    } else actions.push({ requests: [sentence], chance: sentence.closing.action });
  }
  return actions.map((action, place) => {
    const { requests } = action;
    const next = actions.slice(place + 1, place + 4).find(({ chance }) => chance >= SURE)?.requests[0];
    return {
      ...exchangeFrom(sentences, requests, links, next),
      chance: action.chance * Math.max(...requests.map(plausibility)),
      context: contextOf(sentences, requests, links),
    };
  });
}

/** The talk `following` the requests, up to the `next` action, and the `replies` to them in it. */
export function exchangeFrom(sentences, requests, links, next) {
  const following = upTo(
    after(sentences, requests.at(-1), 6),
    (sentence) => sentence === next || TAKING_LEAVE.test(sentence.text),
  );
  const isReply = (sentence) =>
    links.chance(requests, sentence) >=
    (isOnlyATime(sentence) || sentence.acts.acceptance > 0.35 ? LINKED / 2 : LINKED);
  return { requests, following, replies: following.filter(isReply), item: requests[0].item };
}

function continues(requests, sentence, links) {
  // "I'll draw the plan." "And I'll write to the family."
  const isOtherPromise = (request) =>
    [request, sentence].every((each) => isPromise(each) && each.topics.size > 1) &&
    request.speaker !== sentence.speaker &&
    sharedCount(request.topics, sentence.topics) === 0;
  return (
    !sentence.marked &&
    requests.length < 3 &&
    !requests.some(isOtherPromise) &&
    links.continues(requests, sentence)
  );
}

const isOnlyATime = (sentence) => wordingOf(sentence).traits.times > 0 && sentence.topics.size <= 2;

function mayAssign(sentences, sentence) {
  const { action } = sentence.closing;
  if (sentence.marked?.includes('action')) return true;
  if (
    action < POSSIBLE ||
    action < Math.max(sentence.acts.recap, sentence.acts.deferral) ||
    sentence.topics.size === 0
  )
    return false;
  if (INVITES_TO_SPEAK.test(sentence.text) && !/\b(?:by|before|next|tomorrow)\b/i.test(sentence.text))
    return false;
  return !ABOUT_THE_RECORD.test(sentence.text) && !isLaughedOff(sentences, sentence);
}

const DIRECTING = ['ask', 'commit', 'need', 'future', 'someone'];

/** Work is handed out in a short, plain sentence. A long or hedged one is more often someone describing their plans. */
function plausibility(request) {
  const { text, cues, people, marked } = request;
  const { times } = wordingOf(request).traits;
  if (marked || people.some(({ index }) => index === 0)) return 1;
  const isLong = wordCount(text) > 22 && people.length === 0 && !(times > 0 && cues.includes('deadline'));
  const isHedged = cues.includes('hedge');
  const isUndirected =
    times === 0 && !cues.some((cue) => DIRECTING.includes(cue) || (cue === 'task' && !cues.includes('past')));
  return (
    (isLong ? 0.55 : 1) * (isHedged ? 0.55 : 1) * (isUndirected ? 0.6 : 1) * Math.min(1, fluency(text) + 0.2)
  );
}

/** "Get three quotes" says nothing once it leaves the room: this finds the sentence that says what for. */
function contextOf(sentences, requests, links) {
  const earlier = before(sentences, requests[0], 12).filter(
    (sentence) => isFact(sentence) && sentence.acts.action < SURE && !sentence.isSuperseded,
  );
  const context = best(earlier, (sentence) => links.stating(requests, sentence));
  return context && links.stating(requests, context) >= 0.12 ? context : null;
}
