import { before } from './exchange.js';
import { calledOn, isCalled } from './speakers.js';

const PROMISE =
  /\b(?:I'll|I will|I can|I shall|I'm going to|let me|leave \w+(?: \w+)? (?:with|to) me|we'll|we will|(?:saya|kami|I) (?:sendiri )?akan|(?:biar|nanti) (?:saya|I))\b/i;
/** Malay and Manglish promise without a word for "will", so any "I" that does not wish, think or receive may do so. */
const BARE_PROMISE =
  /\b(?:saya|kami|I)\b(?!'d| (?:nak|mahu|hendak|minta|mohon|harap|rasa|ingin|beri|serah\w*|cadang\w*|want|need|would|think|suggest|expect|hope|ask)\b)(?<!(?:kepada|pada|bagi|dengan|kat|jumpa|meja|update|whatsapp|maklumkan|beritahu) (?:saya|kami|I))/i;
const ASKS_ANOTHER = /\b(?:you|awak|please|tolong|sila|diminta)\b(?<!(?:to|for|send|give|let) you)/i;
const NOBODY = /\b(?:some(?:one|body)|one of us|who|siapa|ada orang)\b/i;
const UNIT_AS_DOER =
  /^(?:\w+, )?(?:[Tt]he )?(?!(?:I|We|You|It|That|This|Saya|Kami|Kita)\b)(?:\p{Lu}[\p{L}-]+ )+(?:(?:is |are )?to|will|akan|diminta|hendaklah) /u;
const NOT_THE_DOER =
  /\b(?:to|with|from|for|and|copy|cc|tell|inform|see|call|email|give|send|thanks?(?: you)?|kepada|pada|kat|dengan|daripada|bersama|untuk|jumpa|hubungi|maklumkan|terima kasih),? $/i;

/** The member who is to do an action, or null: a blank is put right in one tap, and a wrong name may never be. */
export function ownerOf(sentences, requests, replies) {
  const isAnswered = replies.some(
    ({ speaker, acts }) => speaker !== requests[0].speaker && acts.acceptance > 0.5,
  );
  const isPromise = ({ text }) =>
    (PROMISE.test(text) || (BARE_PROMISE.test(text) && !isAnswered)) && !ASKS_ANOTHER.test(text);
  const asked = requests.filter((request) => !isPromise(request));
  const [named] = asked.flatMap(({ text, people }) =>
    people.filter(
      (person) =>
        isCalled(text, person) ||
        !(NOT_THE_DOER.test(text.slice(0, person.index)) || text[person.end - 2] === "'"),
    ),
  );
  if (named?.name) return named.name;
  if (named && !isAnswered) return null;

  const [first] = requests;
  if (UNIT_AS_DOER.test(first.text) && !isPromise(first)) return null;
  const promise = [...requests, ...replies].find(isPromise);
  if (!promise && [...requests, ...replies].some(({ text }) => NOBODY.test(text))) return null;
  // "Surat itu saya hantar." "Baik." Either speaker may be the one who is to do it.
  if (!promise && requests.some(({ text }) => BARE_PROMISE.test(text))) return null;
  const doer =
    promise ?? replies.find(({ speaker, acts }) => speaker !== first.speaker && acts.acceptance > 0.5);
  if (doer?.speaker) return doer.member ?? null;
  // With no speakers to go by, only a name called just before can be trusted.
  const [last] = before(sentences, first, 1);
  return (last?.topics.size <= 1 && calledOn(last)) || null;
}
