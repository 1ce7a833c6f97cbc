import { z } from 'zod';
import { changeOf, count, creationOf, id, ids, instant, language, line, spokenLanguage } from './fields.js';
import { LIMITS } from './limits.js';
import { member } from './people.js';

/** In the order that a meeting passes through them. */
export const MEETING_STATUSES = ['scheduled', 'in_progress', 'held', 'minuted', 'closed'];

export const agendaItem = z.object({ id: id.optional(), order: count, title: line(1, 300) });

const agenda = z
  .array(agendaItem)
  .max(LIMITS.agendaItems)
  .refine((items) => new Set(items.map((item) => item.order)).size === items.length, 'Repeated agenda order');

export const meetingFields = z.object({
  projectId: id.nullable(),
  title: line(1, 200),
  number: line(0, 40).describe('As printed, such as 3/2027'),
  startsAt: instant,
  openedAt: instant.nullable(),
  closedAt: instant.nullable(),
  location: line(0, 300),
  agenda,
  spokenLanguage,
  language: language.describe('The language of the minutes'),
  approverIds: ids(50),
});

export const newMeeting = creationOf(meetingFields, {
  projectId: null,
  number: '',
  openedAt: null,
  closedAt: null,
  location: '',
  agenda: [],
  spokenLanguage: 'mixed',
  language: 'en',
  approverIds: [],
});
export const meetingChange = changeOf(meetingFields);

export const meeting = meetingFields.extend({
  id,
  workspaceId: id,
  status: z.enum(MEETING_STATUSES),
  formerMembers: z
    .array(member.pick({ userId: true, displayName: true, designation: true }))
    .describe('Those whom its circulated minutes name, and who have since left the workspace'),
  createdBy: id,
  updatedAt: instant,
});

/** All that an action's assignee sees of a meeting to which they were not invited. */
export const meetingGlimpse = meeting
  .pick({ id: true, title: true, startsAt: true })
  .extend({ glimpse: z.literal(true) });

export const meetingEvent = z.object({ type: z.enum(['started', 'ended']), at: instant.optional() });

/**
 * The status after `started`, `ended`, `drafted` or `approved`. It only advances, so a late event has no
 * effect, and a draft made in a recess counts once the meeting ends.
 */
export function statusAfter(status, event, { hasMinutes = false } = {}) {
  const reached = {
    started: 'in_progress',
    ended: hasMinutes ? 'minuted' : 'held',
    drafted: status === 'held' ? 'minuted' : status,
    approved: 'closed',
  }[event];
  return MEETING_STATUSES.indexOf(reached) > MEETING_STATUSES.indexOf(status) ? reached : status;
}

export const hasEnded = ({ status }) => MEETING_STATUSES.indexOf(status) >= MEETING_STATUSES.indexOf('held');
