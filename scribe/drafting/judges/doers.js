import { ASKS_ANOTHER, isPromise, mayBePromise } from '../reader/sayings.js';
import { calledOn, isCalled } from '../reader/speakers.js';
import { most } from './tallies.js';

const DECLINING =
  /\b(?:can't|cannot|not me|I'm (?:away|on leave|in|off)|rather not|(?:tak|tidak) (?:boleh|dapat|sempat)|(?:ber)?cuti|outstation|kursus)\b/i;
const UNIT_AS_DOER =
  /^(?:\w+, )?(?:[Tt]he )?(?!(?:I|We|You|It|That|This|Saya|Kami|Kita)\b)(?:\p{Lu}[\p{L}-]+ )+(?:(?:is |are )?to|will|akan|diminta|hendaklah) /u;
const NOT_THE_DOER =
  /\b(?:to|with|from|for|and|copy|cc|tell|inform|see|call|email|give|send|thanks?(?: you)?|kepada|pada|kat|dengan|daripada|bersama|untuk|jumpa|hubungi|maklumkan|terima kasih),? $/i;
const WILL_DO = /^ (?:(?:is |are )?to|will|can|akan|boleh|diminta|hendaklah|tolong|sila|kena|pula)\b/i;
const MEMORY = 30;
const NEVER = 99;

/** How a sentence names a member. */
function namingOf(sentence, name) {
  const person = sentence?.people.find((each) => each.name === name);
  const [before, after] = person
    ? [sentence.text.slice(0, person.index), sentence.text.slice(person.end)]
    : [];
  return {
    isNamed: Boolean(person),
    isFirst: Boolean(person) && person === sentence.people[0],
    isCalled: Boolean(person) && isCalled(sentence.text, person),
    opens: person?.index === 0,
    willDo: Boolean(person) && WILL_DO.test(after),
    isObject: Boolean(person) && (NOT_THE_DOER.test(before) || sentence.text[person.end - 2] === "'"),
    isInPromise: Boolean(person) && isPromise(sentence),
    action: person ? sentence.acts.action : -1,
  };
}

/** How surely a sentence's speaker is this member: -1 where it has no speaker. */
function voiceOf(sentence, name) {
  if (!sentence?.speaker) return { isMember: -1, votes: -9, lead: -9 };
  const { member, speaker, votes } = sentence;
  const others = [...votes].flatMap(([other, weight]) => (other === name ? [] : weight));
  const own = speaker === name ? 9 : (votes.get(name) ?? 0);
  return { isMember: member ? Number(member === name) : 0.5, votes: own, lead: own - Math.max(0, ...others) };
}

/** For each member who is named or heard near an action, `{ name, facts }`: what may tell whether they are to do it. */
export function doerFacts(sentences, { requests, replies, following, item, isChange = false }) {
  const [first] = requests;
  const exchange = [...requests, ...replies];
  const earlier = sentences.slice(Math.max(0, first.index - MEMORY), first.index).reverse();
  const promise = exchange.findLast(isPromise) ?? exchange.findLast(mayBePromise);
  const assent = following.find(
    ({ speaker, acts }) => (!speaker || speaker !== first.speaker) && acts.acceptance > 0.4,
  );
  const voiced = [first, promise, assent].filter(Boolean);
  const names = new Set([
    ...[...earlier, ...requests, ...following].flatMap(({ people }) => people.map(({ name }) => name)),
    ...voiced.flatMap(({ member, votes }) => [member, ...(votes?.keys() ?? [])]),
  ]);
  const work = {
    isChange,
    requests: requests.length,
    named: new Set(requests.flatMap(({ people }) => people.map(({ name }) => name))).size,
    namedInReply: replies.some(({ people }) => people.length > 0),
    opensWithPromise: isPromise(first),
    mayOpenWithPromise: mayBePromise(first),
    promise: promise ? 1 + isPromise(promise) : 0,
    asksAnother: requests.some(({ text }) => ASKS_ANOTHER.test(text)),
    asksAnyone: exchange.some(({ cues }) => cues.includes('someone')),
    isForUnit: requests.some(({ text, people }) => UNIT_AS_DOER.test(text) && people[0]?.index !== 0),
    isDeclined: following.slice(0, 2).some(({ text }) => DECLINING.test(text)),
    assent: assent?.acts.acceptance ?? 0,
    assentDelay: assent ? assent.index - requests.at(-1).index : NEVER,
    voices: first.speaker ? new Set(exchange.map(({ speaker }) => speaker)).size : 0,
  };
  const distanceTo = (sentence) => (sentence ? Math.abs(sentence.index - first.index) : NEVER);

  return [...names].filter(Boolean).map((name) => {
    const naming = ({ people }) => people.some((each) => each.name === name);
    const call = earlier.find((sentence) => calledOn(sentence) === name);
    const facts = {
      work,
      request: namingOf(requests.findLast(naming), name),
      reply: namingOf(following.find(naming), name),
      earlier: namingOf(earlier.find(naming), name),
      place: {
        isInFirst: naming(first),
        isInReply: replies.some(naming),
        namedBefore: distanceTo(earlier.find(naming)),
        namedAfter: distanceTo(following.find(naming)),
        calledBefore: distanceTo(call),
        wasLastCalled: Boolean(call) && call === earlier.find(calledOn),
        wasCalledInItem: call?.item === item,
        presents: most(
          earlier.filter((each) => each.item === item && naming(each)).map(({ acts }) => acts.topic),
        ),
        othersAfter: [...requests, ...following].filter(
          (each) =>
            each.index > requests.findLast(naming)?.index && each.people.some((other) => other.name !== name),
        ).length,
      },
      asker: voiceOf(first, name),
      promiser: voiceOf(promise, name),
      assenter: voiceOf(assent, name),
      doer: voiceOf(promise ?? assent, name),
    };
    return { name, facts };
  });
}
