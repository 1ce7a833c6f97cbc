import fs from 'node:fs/promises';
import { tz } from '@date-fns/tz';
import { format } from 'date-fns/format';
import { z } from 'zod';
import { InputError } from '#domain/errors.js';
import { count, day, language, line, prose } from '#domain/fields.js';
import { LIMITS } from '#domain/limits.js';
import { DEFAULT_TIME_ZONE } from '#domain/people.js';

const LARGEST_MB = 20;

/** A field that may be left out or null. */
const optional = (schema, fallback) => schema.nullish().transform((value) => value ?? fallback);
/** Exports from a spreadsheet often put their numbers in quotes. */
const numeric = (schema) =>
  z.preprocess(
    (value) => (typeof value === 'string' && /^\d+$/.test(value.trim()) ? Number(value) : value),
    schema,
  );
const time = optional(numeric(z.number().nonnegative().transform(Math.round)), null);
/** The time on the meeting room's clock. A file that gives UTC does not say where that was, so it is Malaysia. */
function roomClock(time) {
  if (time.endsWith('Z')) return format(time, "yyyy-MM-dd'T'HH:mm", { in: tz(DEFAULT_TIME_ZONE) });
  return `${time}T00:00`.slice(0, 16);
}
const startTime = z
  .string()
  .overwrite((text) =>
    text
      .trim()
      .replace(' ', 'T')
      .replace(/([+-]\d\d)(\d\d)$/, '$1:$2'),
  )
  .pipe(
    z.union([z.iso.datetime({ local: true, offset: true }), day], 'Write it as 2027-05-27T10:00:00+08:00'),
  )
  .transform(roomClock);
const titles = z
  .array(z.object({ order: optional(numeric(count), undefined), title: line(1, 300) }))
  .max(LIMITS.agendaItems);

const details = z.object({
  title: optional(line(0, 200), ''),
  language: optional(z.string().trim().toLowerCase().pipe(language), undefined),
  startsAt: optional(startTime, null),
  location: optional(line(0, 300), ''),
  nextMeeting: optional(z.string().trim().pipe(z.iso.date('Write it as 2027-06-24')).pipe(day), null),
  agenda: optional(titles, undefined),
  topics: optional(titles, []),
  members: optional(
    z.array(z.object({ name: line(1, 200), designation: optional(line(0, 200), '') })).max(LIMITS.invitees),
    [],
  ),
});

const transcribed = details.extend({
  segments: z.array(
    z.object({
      startMs: time,
      endMs: time,
      speaker: optional(z.coerce.string(), null),
      text: prose(0, 100_000),
    }),
  ),
});

function asMeeting({ agenda, topics, ...meeting }, file) {
  const items = (agenda ?? topics).map(({ order, title }, index) => ({ order: order ?? index + 1, title }));
  if (new Set(items.map(({ order }) => order)).size < items.length) {
    throw new InputError('bad_meeting_file', `${file}: two agenda items have the same order`);
  }
  return { ...meeting, agenda: items, date: meeting.startsAt?.slice(0, 10) ?? null, marks: [] };
}

async function read(file, schema) {
  const refuse = (reason) => new InputError('bad_meeting_file', `${file}: ${reason}`);
  if ((await fs.stat(file)).size > LARGEST_MB * 2 ** 20)
    throw refuse(`a meeting file can be at most ${LARGEST_MB} MB`);
  const bytes = await fs.readFile(file);
  let json;
  try {
    json = JSON.parse(new TextDecoder('utf-8', { fatal: true }).decode(bytes));
  } catch (error) {
    throw refuse(`not JSON in UTF-8 (${error.message.replace(/\s+/g, ' ')})`);
  }
  const { data, error } = schema.safeParse(json);
  if (error)
    throw refuse(
      [z.core.toDotPath(error.issues[0].path), error.issues[0].message].filter(Boolean).join(': '),
    );
  return asMeeting(data, file);
}

/** A meeting's title, date, agenda and members, from a file or, with none, blank. */
export const readMeetingDetails = async (file) => (file ? read(file, details) : asMeeting(details.parse({})));

/** The same, with its transcript. */
export const readTranscribedMeeting = (file) => read(file, transcribed);
