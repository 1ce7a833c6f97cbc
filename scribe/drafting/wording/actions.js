import { MONTH, WEEKDAY } from '../language/calendar.js';
import { fluency } from '../language/legibility.js';
import { topicWords, wordCount } from '../language/words.js';
import { isPersonal } from './clauses.js';
import { evidenceOf, flagged, isUncertain, needsSubject, newsIn } from './outcomes.js';
import { capitalised, clipped } from './plain.js';

const TITLE_LENGTH = 200;
const LONGEST_NOTE_WORDS = 18;
const REFERS_BACK =
  /\b(?:it|them|him|her|that|this one|each one|those|his|there|dia|mereka|itu|sana|situ)\b|\p{L}{3}nya\b/u;
/** "Tomorrow" is wrong by the time the minutes are read, and the due date says it better. */
const FROM_TODAY = new RegExp(
  `,? (?:(?:by|before|on|sebelum|pada|selewat-lewatnya) )?(?:(?:the day after )?tomorrow(?: morning| afternoon)?|today|tonight|this (?:afternoon|evening)|(?:this|next) ${WEEKDAY}|b?esok(?: pagi| petang| juga)?|lusa|(?:hari|petang|malam) ini(?: juga)?|(?:hari )?${WEEKDAY} (?:ini|depan))(?=$|,| (?:and|dan|to|untuk) )`,
  'gi',
);
const ANY_TIME = new RegExp(
  `\\b(?:by|before|within|until|sebelum|selewat-lewatnya|dalam (?:masa|tempoh))\\b.*|\\b(?:${WEEKDAY}|\\d\\d? (?:${MONTH}|hari bulan)|\\d+(?:st|nd|rd|th)|week|minggu|pagi|depan)\\b`,
  'gi',
);

const substanceOf = (work) => work.replace(FROM_TODAY, '').replace(ANY_TIME, '');
const objectOf = (work) => substanceOf(work).replace(/^\S+/, '');

/** The request and the promise as one piece of work, without saying anything twice. */
function merged(tasks) {
  const worded = tasks.filter(({ work }) => work && !isPersonal(work));
  if (worded.length === 0) return '';
  const [{ grammar }] = worded;
  const { and } = grammar.LINKS;
  const thing = tasks.find((task) => task.thing && task.grammar === grammar)?.thing;
  const [first, ...rest] = worded
    .filter((task) => task.grammar === grammar)
    .map(({ work }, place) => (thing && place === 0 && grammar.withObject(work, thing)) || work);
  return rest.reduce((all, work) => {
    const news = newsIn(objectOf(work), all);
    if (news > 0 && newsIn(objectOf(all), work) === 0) return work;
    const more = all.split(' ')[0] === work.split(' ')[0] ? work.replace(/^\S+ /, '') : work;
    return news > 0
      ? `${all}${all.includes(` ${and} `) || all.includes(', ') ? ',' : ''} ${and} ${more}`
      : all;
  }, first);
}

/** A sentence as a note on the work: reported if it can be, and otherwise its subject or its own words. */
function noteFrom(sentence, work, phrasing) {
  const report = phrasing.report(sentence);
  const reported = report && !report.leansBack && !report.isForeign ? report.text : '';
  const thing = phrasing.task(sentence, {}).thing;
  const isBlank = topicWords(objectOf(work)).size < 2 || REFERS_BACK.test(work);
  const quoted = isBlank && fluency(sentence.text) === 1 ? phrasing.quoted(sentence) : '';
  const isTelling = (note) =>
    note &&
    newsIn(note, work) > (newsIn(note, work) < topicWords(note).size - 1 ? 1 : 0) &&
    wordCount(note) <= LONGEST_NOTE_WORDS;
  return (
    [reported, reported.split(/[,;] /)[0], thing, quoted].find(
      (note) => isTelling(note) && topicWords(note).size > (note === thing ? 2 : 1),
    ) ?? [thing].find(isTelling)
  );
}

/** What a request says besides the work itself. */
function leftOverFrom(request, { work: own, about, thing }, work, phrasing) {
  const rest = own || (thing && newsIn(thing, work) === 0) ? about : request.text;
  const people = rest === request.text ? request.people : [];
  return rest && noteFrom({ ...request, text: rest, people }, work, phrasing);
}

/** What the work is about, where its own words do not say: from the rest of the request, and the talk before it. */
function notesOn(work, tasks, { item, requests, context }, phrasing) {
  const named = tasks
    .slice(0, requests.length)
    .map(({ thing }) => thing)
    .find((thing) => thing && newsIn(thing, work) > 1);
  // Under "Any other business" the agenda is no help, so more has to be said.
  const enough = item && !item.role && !item.isInvented ? 4 : 5;
  if (topicWords(objectOf(work)).size >= enough && !REFERS_BACK.test(work)) return named ?? '';
  const own =
    requests.map((request, place) => leftOverFrom(request, tasks[place], work, phrasing)).find(Boolean) ??
    named ??
    '';
  const isQuoted = own.startsWith('“');
  const earlier =
    context && (isQuoted || topicWords(own).size < 4) && noteFrom(context, `${work} ${own}`.trim(), phrasing);
  if (!earlier || (isQuoted && earlier.startsWith('“'))) return own;
  return own && !(isQuoted && topicWords(own).size < 4)
    ? `${own}${isQuoted ? '' : ';'} ${isQuoted ? capitalised(earlier) : earlier}`
    : earlier;
}

/** The due date says "tomorrow" better, and a day that was changed later must not stay in the title. */
function withoutStaleTime(work, { dueDate, isDateUnclear, isRedated }) {
  if (isRedated) return work.replace(ANY_TIME, '').replace(/[ ,]+$/, '');
  return dueDate && !isDateUnclear ? work.replace(FROM_TODAY, '') : work;
}

export function wordAction(action, phrasing) {
  const { item, requests, replies, changes = [], context, owner, dueDate, isDateUnclear } = action;
  const { formulas } = phrasing;
  const asked = requests.map((sentence) => phrasing.task(sentence, { owner, mayBeImplied: true }));
  const mayBeImplied = !asked.some(({ work }) => work);
  const tasks = [...asked, ...replies.map((sentence) => phrasing.task(sentence, { owner, mayBeImplied }))];
  const spoken = merged(tasks);
  const isWorded = topicWords(objectOf(spoken)).size > 0 || (spoken && !mayBeImplied && context);
  const work = isWorded
    ? withoutStaleTime(spoken, action)
    : `${formulas.followUp} ${phrasing.quoted(requests[0])}`;
  const about = isWorded
    ? notesOn(work, tasks, action, phrasing)
    : context && noteFrom(context, requests[0].text, phrasing);
  const subject = needsSubject(item, `${work} ${about ?? ''}`)
    ? clipped(phrasing.titled(item.title), 70)
    : '';
  const notes = [[subject, about], [about], [subject]].map((parts) => parts.filter(Boolean).join(': '));
  const titles = notes.map((note) => (note ? `${work} (${note})` : work));
  const title = capitalised(
    titles.find(({ length }) => length <= TITLE_LENGTH) ?? clipped(work, TITLE_LENGTH),
  );
  return {
    title,
    owner,
    dueDate,
    agendaOrder: item?.order ?? null,
    segments: evidenceOf([...requests, ...changes, ...replies]),
    ...flagged({
      other_language: (isWorded && tasks.find((task) => task.work).isForeign) || phrasing.strays(title),
      uncertain: isUncertain(action),
      owner_unclear: !owner,
      date_unclear: isDateUnclear,
    }),
  };
}
