import { z } from 'zod';
import {
  handedLink,
  importResult,
  invitation,
  memberCounts,
  memberFields,
  memberSheet,
  newMember,
  rosterEntry,
  rosterFilter,
  sheetPreview,
} from '#domain/console.js';
import { id, listOf } from '#domain/fields.js';
import { session } from '#domain/identity.js';
import { personName } from '#domain/people.js';
import { countMembersByGroup, pageOfRoster } from '../../repositories/console/roster.js';
import { importMembers, previewImport } from '../../services/console/memberImport.js';
import { changeMember, removeInvited, rosterCsv } from '../../services/console/members.js';
import {
  createMemberLink,
  endMemberSession,
  inviteMember,
  memberSessions,
  relinkMember,
} from '../../services/identity/index.js';
import { after, paged, whole } from '../shapes.js';
import { asAdmin } from './asAdmin.js';
import { csvReply, invitationReply, linkReply } from './replies.js';

const MEMBERS_A_PAGE = 50;
const params = z.object({ userId: id });

export async function memberRoutes(app) {
  app.get(
    '',
    {
      schema: {
        summary: 'List members and how they sign in',
        querystring: rosterFilter.extend({ after }),
        response: { 200: listOf(rosterEntry) },
      },
    },
    asAdmin((scope, { query }) =>
      paged(
        query.after,
        { displayName: personName, id },
        (page) => pageOfRoster(scope, { ...query, ...page }),
        MEMBERS_A_PAGE,
      ),
    ),
  );
  app.get(
    '/counts',
    { schema: { summary: 'Count the members in each group', response: { 200: memberCounts } } },
    asAdmin(countMembersByGroup),
  );
  app.post(
    '',
    { schema: { summary: 'Invite a member', body: newMember, response: { 200: invitation } } },
    asAdmin(async (scope, request) => invitationReply(request, await inviteMember(scope, request.body))),
  );
  app.get(
    '/export',
    { schema: { summary: 'Export members as CSV' } },
    asAdmin(async (scope, _request, reply) => csvReply(reply, 'members.csv', await rosterCsv(scope))),
  );
  app.post(
    '/import-preview',
    { schema: { summary: 'Preview a list of members', body: memberSheet, response: { 200: sheetPreview } } },
    asAdmin((scope, { body }) => previewImport(scope, body.text)),
  );
  app.post(
    '/import',
    { schema: { summary: 'Import a list of members', body: memberSheet, response: { 200: importResult } } },
    asAdmin((scope, { body }) => importMembers(scope, body.text, app.publicUrl())),
  );

  app.patch(
    '/:userId',
    { schema: { summary: 'Change a member', params, body: memberFields.partial() } },
    asAdmin((scope, request) => changeMember(scope, request.params.userId, request.body)),
  );
  app.delete(
    '/:userId',
    { schema: { summary: 'Withdraw an invitation', params } },
    asAdmin((scope, request) => removeInvited(scope, request.params.userId)),
  );
  app.post(
    '/:userId/link',
    {
      schema: {
        summary: 'Make an invitation or reset link',
        params,
        response: { 200: handedLink.extend({ kind: z.enum(['invitation', 'reset']) }) },
      },
    },
    asAdmin(async (scope, request) =>
      linkReply(request, await createMemberLink(scope, request.params.userId)),
    ),
  );
  app.post(
    '/:userId/relink',
    { schema: { summary: 'Unlink a member from their provider identity', params } },
    asAdmin((scope, request) => relinkMember(scope, request.params.userId)),
  );
  app.get(
    '/:userId/sessions',
    { schema: { summary: "List a member's sessions", params, response: { 200: listOf(session) } } },
    asAdmin(async (scope, request) => whole(await memberSessions(scope, request.params.userId))),
  );
  app.delete(
    '/:userId/sessions/:id',
    { schema: { summary: "End a member's session", params: params.extend({ id }) } },
    asAdmin((scope, request) => endMemberSession(scope, request.params.userId, request.params.id)),
  );
}
