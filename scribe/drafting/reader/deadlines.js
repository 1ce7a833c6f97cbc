import { topicWords } from '../language/words.js';

export const isOnlyATime = ({ topics }, times) =>
  topics.size - topicWords(times.map(({ words }) => words).join(' ')).size <= 1;

const datedIn = (times) => times.filter(({ dueDate }) => dueDate);

/** The day that one sentence fixes. Of several, a deadline or a day of the month is meant; failing that, none is. */
function dayOf(times) {
  const dated = datedIn(times);
  const marked =
    dated.findLast(({ isDeadline }) => isDeadline) ?? dated.find(({ words }) => /\d/.test(words));
  if (marked || dated.length < 2) return marked ?? dated[0] ?? times[0];
  return dated.every(({ dueDate }) => dueDate === dated[0].dueDate)
    ? dated[0]
    : { dueDate: null, unclear: true };
}

/**
 * An action's `dueDate`, and whether that `isDateUnclear`. The last word on the date stands.
 * `asides` are later sentences that may be about it, but are not surely so.
 */
export function deadlineOf({ requests, replies, asides }, timesIn) {
  const asked = requests.flatMap(timesIn);
  // A day that a reply mentions in passing does not move a deadline already given.
  const offersDay = (reply) =>
    asked.length === 0 ||
    reply.cues.includes('commit') ||
    isOnlyATime(reply, timesIn(reply)) ||
    timesIn(reply).some(({ isDeadline }) => isDeadline);
  const telling = [...requests, ...replies.filter(offersDay)];
  const last = telling.findLast((sentence) => datedIn(timesIn(sentence)).length > 0);
  const due = dayOf(last ? timesIn(last) : telling.flatMap(timesIn));
  // Haggling that could not be followed leaves the date blank, which is better than the one that was given up.
  const isHaggled = asides.some(
    (sentence) =>
      sentence.index > last?.index &&
      datedIn(timesIn(sentence)).length > 0 &&
      !timesIn(sentence).some(({ dueDate }) => dueDate === due.dueDate),
  );
  return {
    dueDate: isHaggled ? null : (due?.dueDate ?? null),
    isDateUnclear: isHaggled || due?.unclear,
  };
}
