import { z } from 'zod';
import { dossier } from '#domain/feed.js';
import { id, instant, listOf } from '#domain/fields.js';
import { invitee, inviteeChange, newInvitee } from '#domain/invitees.js';
import { meeting, meetingChange, meetingEvent, newMeeting } from '#domain/meetings.js';
import { pageOfMeetings } from '../../repositories/meetings.js';
import { openMeeting } from '../../services/access.js';
import { listFromDossier } from '../../services/dossiers.js';
import { changeInvitee, createInvitee, deleteInvitee } from '../../services/invitees.js';
import { deleteMeeting } from '../../services/meetingDeletion.js';
import { changeMeeting, createMeeting, recordMeetingEvent } from '../../services/meetings.js';
import { inWorkspace } from '../inWorkspace.js';
import { storedRowsCompiler } from '../serializer.js';
import { after, byId, noContent, paged, whole } from '../shapes.js';

const LISTS = {
  invitees: 'invitees',
  recordings: 'recordings',
  'minutes-versions': 'versions',
  'review-requests': 'reviewRequests',
  comments: 'comments',
  approvals: 'approvals',
  'action-items': 'actionItems',
  documents: 'documents',
};

export async function meetingRoutes(app) {
  app.get(
    '/meetings',
    {
      schema: {
        summary: 'List meetings, latest first',
        querystring: z.object({ projectId: id.optional(), after }),
        response: { 200: listOf(meeting) },
      },
      serializerCompiler: storedRowsCompiler,
    },
    inWorkspace((scope, { query }) =>
      paged(query.after, { startsAt: instant, id }, (page) => pageOfMeetings(scope, { ...query, ...page })),
    ),
  );
  app.post(
    '/meetings',
    { schema: { summary: 'Create a meeting', body: newMeeting, response: { 200: meeting } } },
    inWorkspace((scope, { body }) => createMeeting(scope, body)),
  );
  app.get(
    '/meetings/:id',
    { schema: { summary: 'Read a meeting', params: byId, response: { 200: meeting } } },
    inWorkspace((scope, { params }) => openMeeting(scope, params.id)),
  );
  app.patch(
    '/meetings/:id',
    {
      schema: { summary: 'Change a meeting', params: byId, body: meetingChange, response: { 200: meeting } },
    },
    inWorkspace((scope, { params, body }) => changeMeeting(scope, params.id, body)),
  );
  app.delete(
    '/meetings/:id',
    {
      schema: { summary: 'Delete a meeting that has no approved minutes', params: byId, response: noContent },
    },
    inWorkspace((scope, { params }) => deleteMeeting(scope, params.id)),
  );
  app.post(
    '/meetings/:id/events',
    {
      schema: {
        summary: 'Start or end a meeting',
        params: byId,
        body: meetingEvent,
        response: { 200: meeting },
      },
    },
    inWorkspace((scope, { params, body }) => recordMeetingEvent(scope, params.id, body)),
  );
  for (const [path, kind] of Object.entries(LISTS)) {
    const response = { 200: listOf(dossier.shape[kind].element) };
    app.get(
      `/meetings/:id/${path}`,
      { schema: { summary: `List a meeting's ${path.replace('-', ' ')}`, params: byId, response } },
      inWorkspace(async (scope, { params }) => whole(await listFromDossier(scope, params.id, kind))),
    );
  }

  app.post(
    '/invitees',
    { schema: { summary: 'Invite a member or add a guest', body: newInvitee, response: { 200: invitee } } },
    inWorkspace((scope, { body }) => createInvitee(scope, body)),
  );
  app.patch(
    '/invitees/:id',
    { schema: { summary: 'Mark attendance', params: byId, body: inviteeChange, response: { 200: invitee } } },
    inWorkspace((scope, { params, body }) => changeInvitee(scope, params.id, body)),
  );
  app.delete(
    '/invitees/:id',
    { schema: { summary: 'Remove an invitee', params: byId, response: noContent } },
    inWorkspace((scope, { params }) => deleteInvitee(scope, params.id)),
  );
}
