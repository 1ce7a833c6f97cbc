import { z } from 'zod';
import { listOf } from '#domain/fields.js';
import { deletionRequest, user } from '#domain/people.js';
import { storageKey } from '#domain/uploads.js';
import { ownDeletionRequests, requestDeletion } from '../../services/deletionRequests.js';
import {
  deleteSavedSignature,
  prepareSignature,
  readSavedSignature,
  saveSignature,
} from '../../services/signatures.js';
import { inWorkspace, inWorkspaceAfter, transact } from '../inWorkspace.js';
import { noContent, whole } from '../shapes.js';

export async function profileRoutes(app) {
  app.get(
    '/me/signature',
    {
      schema: {
        summary: 'Your saved signature',
        response: { 200: z.object({ storageKey, png: z.base64() }) },
      },
    },
    ({ caller }) => readSavedSignature(app.context, caller.userId),
  );
  app.put(
    '/me/signature',
    { schema: { summary: 'Save a signature', body: z.object({ storageKey }), response: { 200: user } } },
    inWorkspaceAfter((scope, { body }) => prepareSignature(scope, body.storageKey), saveSignature),
  );
  app.delete(
    '/me/signature',
    { schema: { summary: 'Delete your saved signature', response: noContent } },
    async ({ caller }, reply) => {
      await deleteSavedSignature(app.context, caller.userId);
      return reply.code(204).send();
    },
  );
  app.get(
    '/deletion-requests',
    {
      schema: {
        summary: 'Your pending deletion request, if any',
        response: { 200: listOf(deletionRequest) },
      },
    },
    inWorkspace(async (scope) => whole(await ownDeletionRequests(scope))),
  );
  app.post(
    '/deletion-requests',
    { schema: { summary: 'Ask for your data to be deleted', response: { 200: deletionRequest } } },
    async (request) => {
      const workspaceId = await transact(request, (scope) => scope.workspaceId);
      const requests = await requestDeletion(app.context, request.caller);
      return requests.find((made) => made.workspaceId === workspaceId);
    },
  );
}
