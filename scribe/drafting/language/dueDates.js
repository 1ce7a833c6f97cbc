import {
  addBusinessDays,
  addDays,
  addMonths,
  addYears,
  differenceInCalendarDays,
  endOfMonth,
  endOfYear,
  format,
  isExists,
  nextDay,
  parseISO,
  startOfWeek,
} from 'date-fns';
import { indexOfName, MONTH, MONTHS, WEEKDAY, WEEKDAYS } from './calendar.js';
import { COUNT, countOf } from './figures.js';

const WITHIN =
  '(?:within|in|give (?:me|us)|i need|dalam(?: masa| tempoh)?|(?:bagi|beri) (?:saya|kami|i)(?: masa)?)';
const END = '(?:end of(?: the)?|end|(?:peng)?hujung|akhir)';
const NEXT = '(?:depan|hadapan|(?:yang )?akan datang)';

const sure = (day) => ({ day });
const unsure = (day = null) => ({ day, unclear: true });
const weekdayOf = (name) => indexOfName(WEEKDAYS, name);
const inWeekOf = (day, weekday) => addDays(startOfWeek(day, { weekStartsOn: 1 }), (weekday + 6) % 7);
const nextWeeks = ({ today }, name) => inWeekOf(addDays(today, 7), weekdayOf(name));

function dayInMonth(month, day) {
  const parts = [month.getFullYear(), month.getMonth(), Number(day)];
  return isExists(...parts) ? sure(new Date(...parts)) : unsure();
}

/** The first such day from the meeting on. One that has only just passed is history, not next year's deadline. */
function calendarDay({ today }, day, month, year) {
  const found = dayInMonth(new Date(year ?? today.getFullYear(), month), day);
  if (!found.day || found.day >= today) return found;
  return year || differenceInCalendarDays(today, found.day) < 120 ? null : sure(addYears(found.day, 1));
}

function monthEnd({ today }, name) {
  const end = endOfMonth(new Date(today.getFullYear(), indexOfName(MONTHS, name)));
  return sure(end < today ? endOfMonth(addYears(end, 1)) : end);
}

function after({ today }, count, unit) {
  if (/month|bulan/i.test(unit)) return sure(addMonths(today, countOf(count)));
  return sure(addDays(today, countOf(count) * (/week|minggu/i.test(unit) ? 7 : 1)));
}

/** In order of precedence: where two overlap, the earlier reading is the one meant. */
const READINGS = [
  [
    `(?:${WEEKDAY},? )?(\\d\\d?) (${MONTH})(?: (20\\d\\d))?`,
    (m, day, name, year) => calendarDay(m, day, indexOfName(MONTHS, name), year),
  ],
  [`(${MONTH}) (\\d\\d?)(?![\\d,.]\\d)`, (m, name, day) => calendarDay(m, day, indexOfName(MONTHS, name))],
  [
    '(\\d\\d?)/(1[0-2]|0?[1-9])(?:/(20\\d\\d))?',
    (m, day, month, year) => calendarDay(m, day, month - 1, year),
  ],
  [
    `(?:the )?(\\d\\d?)(?:(?:st|nd|rd|th) of next month| (?:hari ?bulan(?: bulan)?|bulan) ${NEXT})`,
    (m, day) => dayInMonth(addMonths(m.today, 1), day),
  ],
  [
    `(?:${WEEKDAY},? )?(?:(?:the )?(\\d\\d?)(?:st|nd|rd|th)(?: of this month)?(?! (?:floor|edition|annual|anniversary|quarter))|(\\d\\d?) ?(?:hari ?bulan|hb)(?: ini| ni)?)`,
    ({ today }, english, malay, day = english ?? malay) =>
      dayInMonth(addMonths(today, day < today.getDate() ? 1 : 0), day),
  ],
  [`${END} (?:bulan )?(${MONTH})`, monthEnd],
  [`${END} (?:next month|bulan ${NEXT})`, ({ today }) => sure(endOfMonth(addMonths(today, 1)))],
  [`${END} (?:this )?(?:month|bulan(?: ini| ni)?)|month[ -]end`, ({ today }) => sure(endOfMonth(today))],
  [`${END} (?:this )?(?:year|tahun(?: ini| ni)?)|year[ -]end`, ({ today }) => sure(endOfYear(today))],
  [`${END} (?:next week|minggu ${NEXT})`, (m) => unsure(nextWeeks(m, 'friday'))],
  [`${END} (?:this )?week`, ({ today }) => unsure(today.getDay() % 6 ? inWeekOf(today, 5) : null)],
  [
    `(?:${COUNT} ?(?:days?|weeks?|hari|minggu)) (?:before|after|of|from (?!today|now)|sebelum|selepas)`,
    () => unsure(),
  ],
  [
    `(?:${WITHIN} )?${COUNT} (?:working days|business days|hari bekerja)`,
    ({ today }, count) => unsure(addBusinessDays(today, countOf(count))),
  ],
  [
    `${WITHIN} (?:the next )?${COUNT} ?(days?|weeks?|months?|hari|minggu|bulan)(?:'? time| from (?:today|now)| dari (?:hari ini|sekarang))?`,
    after,
  ],
  [
    `${COUNT} ?(days?|weeks?|months?|hari|minggu|bulan) (?:from (?:today|now)|dari (?:hari ini|sekarang)|lagi)`,
    after,
  ],
  ['(?:with)?in a fortnight', ({ today }) => sure(addDays(today, 14))],
  [
    `(?:the |our )?next (?:\\w+ )?meeting(?!,? (?:is|will|on|#))|we next meet|we meet again|mesyuarat (?:\\w+ )??(?:${NEXT}|seterusnya|berikutnya)`,
    ({ next }) => (next ? sure(next) : unsure()),
  ],
  [
    `(?:the )?(${MONTH})(?:'s)? (?:board|meeting)|mesyuarat (?:bulan )?(${MONTH})`,
    ({ next }, english, malay) =>
      next && next.getMonth() === indexOfName(MONTHS, english ?? malay) ? sure(next) : null,
  ],
  [`(?:last ${WEEKDAY}|${WEEKDAY} (?:lepas|lalu))`, () => null],
  [`(?:next week,? |minggu ${NEXT},? )(?:on |hari )?(${WEEKDAY})`, (m, name) => sure(nextWeeks(m, name))],
  [`(${WEEKDAY}) (?:(?:of )?next week|minggu ${NEXT})`, (m, name) => sure(nextWeeks(m, name))],
  [`(${WEEKDAY}) week`, ({ today }, name) => sure(addDays(nextDay(today, weekdayOf(name)), 7))],
  [`next (${WEEKDAY})|(${WEEKDAY}) ${NEXT}`, (m, english, malay) => unsure(nextWeeks(m, english ?? malay))],
  [
    `(?:this (?:coming )?|hari )?(${WEEKDAY})(?: ini| ni| this week)?`,
    ({ today }, name) => sure(nextDay(today, weekdayOf(name))),
  ],
  ['(?:the )?day after tomorrow|lusa', ({ today }) => sure(addDays(today, 2))],
  ['tomorrow(?: morning| afternoon)?|b?esok(?: pagi| petang)?', ({ today }) => sure(addDays(today, 1))],
  [
    "today(?!'s)|tonight|this (?:afternoon|evening)|(?<!(?:mesyuarat|keputusan|perbincangan) )(?:hari|petang|malam) (?:ini|ni)",
    ({ today }) => sure(today),
  ],
  [
    `(?:this|next) (?:week|month|quarter)|(?:minggu|bulan) (?:ini|ni|${NEXT})|q[1-4]|suku (?:pertama|ke\\w+)|(?:mid|middle of|early|awal|pertengahan)[ -]${MONTH}`,
    () => unsure(),
  ],
].map(([pattern, read]) => [new RegExp(`\\b(?:${pattern})\\b`, 'gi'), read]);

const DEADLINE_BEFORE =
  /\b(?:by|before|within|until|latest|later than|deadline(?: is)?|due|make it|sebelum|menjelang|selewat-lewatnya|paling (?:lewat|lambat)|tarikh akhir)(?:,? (?:on|the|pada|hari|say|this))*,? $/i;
/** "Book the hall for 12 June" gives the day of the occasion, not of the booking. */
const OCCASION_BEFORE = /\b(?:for|untuk|bagi)(?: the)? $/i;
const START_BEFORE =
  /\b(?:from|effective|starting|since|as (?:at|of)|dated|after|expires?(?: on)?|ends?(?: on)?|not|bukan|mulai|bermula|sejak|kuasa|setakat|bertarikh|selepas|lepas|tamat)(?: pada| the)? $/i;

const DAY_NUMBER =
  /(?<![\p{L}\d.,:]|pukul |jam |at )(?:the )?([12]?\d|3[01])(?:st|nd|rd|th| hari ?bulan)?(?=[,.?!](?!\d)|$| (?:then|lah|la|je|saja|boleh|okay|ok|please|it is|ya)\b)/giu;

/**
 * The days that a text gives by their number alone, as when "by 29 October" is answered with "22, then". They are in
 * the month of the time `spoken` before, if that is not past. Of the text's `times`, only a bare "the 22nd" is read again.
 */
export function findDayNumbers(text, times, { date }, spoken) {
  return [...text.matchAll(DAY_NUMBER)].flatMap(({ 0: words, 1: number, index }) => {
    const known = times.find(
      (time) => index < time.index + time.words.length && time.index < index + words.length,
    );
    const last = times.findLast((time) => time !== known && time.index < index) ?? spoken;
    if (!date || !last || (known && known.words !== words) || START_BEFORE.test(text.slice(0, index)))
      return [];
    const [month] = new RegExp(`\\b${MONTH}\\b`, 'i').exec(last.words) ?? [];
    const { day } =
      (month
        ? calendarDay({ today: parseISO(date) }, number, indexOfName(MONTHS, month))
        : last.dueDate && dayInMonth(parseISO(last.dueDate), number)) ?? {};
    const dueDate = day && format(day, 'yyyy-MM-dd');
    if (!(dueDate >= date)) return [];
    return { words, index, dueDate, unclear: !known, isBare: !known, isDeadline: Boolean(known?.isDeadline) };
  });
}

/**
 * The times named in a text that `writeFigures` has been over, in order, counted from the meeting's `date`:
 * `{ words, index, dueDate, unclear, isDeadline }`. `dueDate` is null where the words fix no one day.
 */
export function findTimes(text, { date, nextMeeting }) {
  const meeting = { today: parseISO(date ?? '2000-01-01'), next: nextMeeting && parseISO(nextMeeting) };
  const found = [];
  let unread = text;
  for (const [pattern, read] of READINGS) {
    for (const match of unread.matchAll(pattern)) {
      const [words, ...parts] = match;
      const before = text.slice(0, match.index);
      unread =
        unread.slice(0, match.index) + '#'.repeat(words.length) + unread.slice(match.index + words.length);
      const reading = read(meeting, ...parts);
      if (!reading || START_BEFORE.test(before) || (/\d/.test(words) && OCCASION_BEFORE.test(before)))
        continue;
      const isKnown = reading.day && (date || reading.day === meeting.next);
      found.push({
        words,
        index: match.index,
        dueDate: isKnown ? format(reading.day, 'yyyy-MM-dd') : null,
        unclear: Boolean(reading.unclear) || !isKnown,
        isDeadline: DEADLINE_BEFORE.test(before) || /^(?:within|dalam)/i.test(words),
      });
    }
  }
  return found.sort((a, b) => a.index - b.index);
}
