import { WEEKDAY } from '../language/calendar.js';
import { findDayNumbers, findTimes } from '../language/dueDates.js';
import { topicWords } from '../language/words.js';
import { cuesIn } from '../tagger/cues.js';
import { most } from './tallies.js';
import { wordingOf } from './traits.js';

const BARE_WEEKDAY = new RegExp(`^(?:hari )?${WEEKDAY}$`, 'i');
const TODAY = /^(?:today|hari (?:ini|ni))$/i;
const SUBORDINATING = /\b(?:if|when|because|since|which|that|kalau|sebab|kerana|yang|bila|supaya)\b/i;
const SETTLING_ON = /\b(?:then|make it|instead|kalau (?:begitu|macam tu)|jadi|lah)\b/i;
const SOONEST = /\b(?:soon as|asap|secepat|segera|bila-bila|when(?:ever)? you can|no (?:hurry|rush))\b/i;
const CLAUSE_CUES = ['negation', 'past', 'ask', 'commit', 'task', 'future', 'need'];

const daysBetween = (later, earlier) => (Date.parse(later) - Date.parse(earlier)) / 864e5;

/** What the clause that holds a time does, as "they are not here today" gives no work. */
function clauseAround({ sentence: { text }, index }) {
  const [before, after] = [text.slice(0, index), text.slice(index)];
  const clause = before.split(', ').at(-1) + after.split(', ')[0];
  const cues = cuesIn(clause);
  return {
    ...Object.fromEntries(CLAUSE_CUES.map((cue) => [cue, cues.includes(cue)])),
    topics: topicWords(clause).size,
    precedesRequest: cuesIn(after).some((cue) => ['ask', 'commit'].includes(cue) && !cues.includes(cue)),
  };
}

/** The times that the sentences name, in order. Once a day is named, a bare "22" or "the 26th" is counted from it. */
function timesIn(talk, meeting) {
  const times = [];
  for (const sentence of talk) {
    const named = findTimes(sentence.text, meeting);
    const numbered = findDayNumbers(sentence.text, named, meeting, times.at(-1));
    const all = [...named.filter((time) => !numbered.some(({ index }) => index === time.index)), ...numbered];
    times.push(...all.sort((a, b) => a.index - b.index).map((time) => ({ ...time, sentence })));
  }
  // In "by the 15th, that's a Friday" the weekday is no second day.
  const isGloss = ({ words, dueDate, sentence }) =>
    BARE_WEEKDAY.test(words) &&
    times.some(
      (other) =>
        other.sentence === sentence &&
        /\d/.test(other.words) &&
        daysBetween(other.dueDate, dueDate) % 7 === 0,
    );
  // "They are not here today" tells how things stand, and sets no day.
  const isState = (time) => TODAY.test(time.words) && !time.isDeadline && clauseAround(time).negation;
  return times.filter((time) => !isGloss(time) && !isState(time));
}

/** For each time that is named around an action, `{ time, facts }`: what may tell whether it is the deadline. */
export function dayFacts(sentences, { requests, replies, following, isChange = false }, meeting, links) {
  const [first, last] = [requests[0], requests.at(-1)];
  const times = timesIn(
    [...sentences.slice(Math.max(0, first.index - 1), last.index + 1), ...following],
    meeting,
  );
  const linkOf = ({ sentence }) => links.chance(requests, sentence);

  return times.map((time, place) => {
    const { sentence, dueDate, words, index } = time;
    const differs = (other) => other.dueDate !== dueDate;
    const [earlier, later] = [times.slice(0, place), times.slice(place + 1)].map((some) =>
      some.filter(differs),
    );
    const rivalry = (some) => ({
      count: some.length,
      inSentence: some.filter((other) => other.sentence === sentence).length,
      link: most(some.map(linkOf)),
      datedLink: most(some.filter((other) => other.dueDate).map(linkOf)),
      deadlineLink: most(some.filter(({ isDeadline }) => isDeadline).map(linkOf)),
      acceptance: most(some.map((other) => other.sentence.acts.acceptance)),
      action: most(some.map((other) => other.sentence.acts.action)),
      nearest: Math.min(9, ...some.map((other) => Math.abs(other.sentence.index - sentence.index))),
      isSooner: some.some((other) => other.dueDate < dueDate),
    });
    const next = sentences[sentence.index + 1] ?? sentence;
    const facts = {
      time: {
        isDated: Boolean(dueDate),
        isUnclear: time.unclear,
        isDeadline: time.isDeadline,
        isBare: Boolean(time.isBare),
        hasNumber: /\d/.test(words),
        isToday: dueDate === meeting.date,
        isNextMeeting: dueDate === meeting.nextMeeting,
        daysAway: dueDate ? daysBetween(dueDate, meeting.date ?? dueDate) : -1,
        opens: index < 3,
        ends: sentence.text.length - index - words.length < 8,
        isAsSoon: SOONEST.test([...requests, ...following.slice(0, 2)].map(({ text }) => text).join(' ')),
        isSubordinate: SUBORDINATING.test(sentence.text.slice(0, index)),
        otherTopics: sentence.topics.size - topicWords(words).size,
        repeats: times.filter((other) => !differs(other)).length,
      },
      place: {
        isChange,
        link: linkOf(time),
        distance: sentence.index - last.index,
        isRequest: requests.includes(sentence),
        isReply: replies.includes(sentence),
        isSameSpeaker: sentence.speaker ? Number(sentence.speaker === first.speaker) : 0.5,
        isThen: SETTLING_ON.test(sentence.text),
        nextLink: links.chance(requests, next),
        nextAssent: Math.max(next.acts.acceptance, next.acts.support),
        nextDenies: next.cues.includes('negation'),
      },
      clause: clauseAround(time),
      acts: sentence.acts,
      cues: wordingOf(sentence).cues,
      traits: wordingOf(sentence).traits,
      earlier: rivalry(earlier),
      later: rivalry(later),
    };
    return { time, facts };
  });
}
