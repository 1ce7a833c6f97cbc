import { subDays } from 'date-fns/subDays';
import { canDeleteMeeting } from '#domain/access.js';
import { LIMITS } from '#domain/limits.js';
import { conflict, found } from '../core/problems.js';
import { deletedMeetings, findWithSight } from '../repositories/meetings.js';
import { versionHeaders } from '../repositories/minutes.js';
import * as tables from '../repositories/tables.js';
import { isAlreadyGone, openMeetingToEdit } from './access.js';
import { audit } from './audit.js';
import { removeDocument } from './documents.js';
import { removeRecording } from './recordings.js';

const { meetings } = tables;

// Rows that refer to others come first.
const PURGED_TABLES = [
  'comments',
  'approvals',
  'reviewRequests',
  'minutesVersions',
  'draftRequests',
  'actionItems',
  'invitees',
];

export async function deleteMeeting(scope, id) {
  if (isAlreadyGone(scope, await findWithSight(scope, id))) return;
  await openMeetingToEdit(scope, id);
  if (!canDeleteMeeting(scope.actor, await versionHeaders(scope, { meetingId: id }))) {
    throw conflict('meeting_has_approved_minutes', 'A meeting with approved minutes cannot be deleted');
  }
  await meetings.update(scope, id, { deletedAt: new Date() });
  await audit(scope, 'meeting.deleted', id);
}

export const listDeletedMeetings = (scope) => deletedMeetings(scope);

export async function restoreMeeting(scope, id) {
  found((await meetings.first(scope, { id, purged: false }))?.deletedAt);
  await meetings.update(scope, id, { deletedAt: null });
  await audit(scope, 'meeting.restored', id);
}

/** Erases meetings deleted 30 days ago. A blank row stays, to tell phones that the meeting is gone. */
export async function purgeDeletedMeetings(scope) {
  for (const { id: meetingId } of await deletedMeetings(
    scope,
    subDays(new Date(), LIMITS.deletedMeetingDays),
  )) {
    for (const recording of await tables.recordings.all(scope, { meetingId }))
      await removeRecording(scope, recording);
    for (const document of await tables.documents.all(scope, { meetingId }))
      await removeDocument(scope, document);
    for (const name of PURGED_TABLES) await tables[name].removeWhere(scope, { meetingId });
    await meetings.update(scope, meetingId, {
      purged: true,
      title: '',
      number: '',
      location: '',
      agenda: [],
      formerMembers: [],
    });
    await audit(scope, 'meeting.purged', meetingId);
  }
}
