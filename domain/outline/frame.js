import { DEFAULT_TIME_ZONE } from '#domain/people.js';
import { dayIn } from '#domain/time.js';
import { facts, linesOf } from './blocks.js';
import { datesIn } from './dates.js';
import { WORDING } from './wording.js';

/** The words, dates and people that every part of one document is written with. */
export function styleOf({ workspace, meeting, members, language }) {
  const timeZone = workspace.timeZone ?? DEFAULT_TIME_ZONE;
  const words = WORDING[language];
  const known = [...(meeting.formerMembers ?? []), ...members];
  const byUserId = new Map(known.map((member) => [member.userId, member]));
  const person = (userId) => ({
    name: byUserId.get(userId)?.displayName ?? words.formerMember,
    designation: byUserId.get(userId)?.designation ?? '',
  });
  return { language, timeZone, words, dates: datesIn({ language, timeZone }), person };
}

function letterhead({ name, heading, logo }) {
  // A heading usually opens with the organisation's registered name, so it stands in for the workspace's.
  const [first, ...lines] = linesOf(heading ?? '');
  return { logo: logo || null, name: first ?? name, lines };
}

function numberLine({ number }, { words }) {
  if (!number) return [];
  return [/^\d[\d\s/.-]*$/.test(number) ? `${words.meetingNumber} ${number}` : number];
}

function whenRows({ startsAt, openedAt, closedAt }, { words, dates }) {
  const held = startsAt ?? openedAt;
  if (!held) return [];
  const time = (instant) =>
    dates.date(instant) === dates.date(held)
      ? dates.time(instant)
      : `${dates.time(instant)} (${dates.date(instant)})`;
  const times = [openedAt ?? held, closedAt].filter(Boolean).map(time);
  return [
    [words.date, `${dates.date(held)} (${dates.weekday(held)})`],
    [words.time, [...new Set(times)].join(` ${words.until} `)],
  ];
}

/** The meeting's date, time, venue and project, then any `more` rows. */
export function particulars({ meeting, project }, style, more = []) {
  const block = facts([
    ...whenRows(meeting, style),
    [style.words.venue, meeting.location],
    ...(project ? [[style.words[project.type], project.name]] : []),
    ...more,
  ]);
  return { key: null, blocks: block.rows.length > 0 ? [block] : [] };
}

/** Puts parts under the organisation's heading and the meeting's title. */
export function framed({ workspace, meeting }, style, { kind, title, version, parts, approval }) {
  return {
    format: 1,
    kind,
    language: style.language,
    timeZone: style.timeZone,
    day: meeting.startsAt ? dayIn(style.timeZone, meeting.startsAt) : null,
    version,
    letterhead: letterhead(workspace),
    title,
    subject: meeting.title,
    subtitles: numberLine(meeting, style),
    parts: parts.filter(({ blocks }) => blocks.length > 0),
    approval,
  };
}
