import { z } from 'zod';
import { id, listOf } from '#domain/fields.js';
import { me, meChange, ownSession, sessionGrant, sessionTokens } from '#domain/identity.js';
import { ownWorkspace } from '#domain/people.js';
import {
  changeOwnProfile,
  endOwnSession,
  ownProfile,
  ownSessions,
  ownWorkspaces,
} from '../../services/identity/profile.js';
import { redeemCode, refreshSession } from '../../services/identity/sessions.js';
import { isStandInGrant, standInSession } from '../../services/identity/standIn.js';
import { whole } from '../shapes.js';

const described = (summary, schema) => ({ schema: { summary, tags: ['Sign-in'], ...schema } });

/** Sessions, the signed-in person and their workspaces. None of these needs a workspace. */
export async function identityRoutes(app) {
  const { context } = app;

  app.post(
    '/auth/session',
    {
      config: { public: true },
      ...described('Start or refresh a session', {
        security: [],
        body: sessionGrant,
        response: { 200: sessionTokens },
      }),
    },
    ({ body }) => {
      if ('refreshToken' in body) return refreshSession(context, body.refreshToken);
      return isStandInGrant(context, body) ? standInSession(context) : redeemCode(context, body);
    },
  );

  app.delete('/auth/session', described('Sign out'), async ({ caller }, reply) => {
    await endOwnSession(context, caller, caller.sessionId);
    return reply.code(204).send();
  });

  app.get('/me', described('The signed-in person', { response: { 200: me } }), ({ caller }) =>
    ownProfile(context, caller),
  );

  app.patch(
    '/me',
    described('Change their language', { body: meChange, response: { 200: me } }),
    ({ caller, body }) => changeOwnProfile(context, caller, body),
  );

  app.get(
    '/workspaces',
    described('The workspaces that this session opens', { response: { 200: listOf(ownWorkspace) } }),
    async ({ caller }) => whole(await ownWorkspaces(context, caller)),
  );

  app.get(
    '/me/sessions',
    described('Where they are signed in', { response: { 200: listOf(ownSession) } }),
    async ({ caller }) => whole(await ownSessions(context, caller)),
  );

  app.delete(
    '/me/sessions/:id',
    described('End one of their sessions', { params: z.object({ id }) }),
    async ({ caller, params }, reply) => {
      await endOwnSession(context, caller, params.id);
      return reply.code(204).send();
    },
  );
}
