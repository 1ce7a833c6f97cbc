import { z } from 'zod';
import { day, id, line, listOf } from '#domain/fields.js';
import { circulation, minutesVersion, newVersion } from '#domain/minutes.js';
import { paper } from '#domain/outline/index.js';
import {
  approval,
  comment,
  newApproval,
  newComment,
  recordedOutcome,
  reviewRequest,
} from '#domain/review.js';
import { Problem } from '../../core/problems.js';
import { decide } from '../../services/approvals.js';
import { storedArchiveCopy } from '../../services/archiveCopies.js';
import { addComment, circulate, respondWithNoComments } from '../../services/circulation.js';
import { paperOf } from '../../services/papers.js';
import { listOutcomes } from '../../services/register.js';
import { prepareSignature } from '../../services/signatures.js';
import { openVersion, saveVersion, versionFor } from '../../services/versions.js';
import { inWorkspace, inWorkspaceAfter, patiently } from '../inWorkspace.js';
import { after, byId, download, paged } from '../shapes.js';

const search = z.object({ q: line(0, 200), projectId: id, from: day, to: day, after }).partial();
const registerOrder = recordedOutcome.pick({ startsAt: true, meetingId: true, kind: true, no: true }).shape;

export async function minutesRoutes(app) {
  app.post(
    '/minutes-versions',
    {
      schema: {
        summary: 'Save minutes as a new version',
        body: newVersion,
        response: { 200: minutesVersion },
      },
    },
    inWorkspace(async (scope, { body }) => versionFor(scope.actor, await saveVersion(scope, body))),
  );
  app.get(
    '/minutes-versions/:id',
    { schema: { summary: 'Read a version', params: byId, response: { 200: minutesVersion } } },
    inWorkspace(async (scope, { params }) =>
      versionFor(scope.actor, (await openVersion(scope, params.id)).version),
    ),
  );
  app.get(
    '/minutes-versions/:id/paper',
    {
      schema: {
        summary: 'A version as it is shown, signed and printed',
        params: byId,
        response: { 200: paper },
      },
    },
    inWorkspace(async (scope, { params }) => {
      const { meeting, version } = await openVersion(scope, params.id);
      return paperOf(scope, meeting, version);
    }),
  );
  app.get(
    '/minutes-versions/:id/pdf',
    { schema: { summary: 'The sealed archive copy of an approved version', params: byId } },
    async (request, reply) => {
      const copy = await patiently(request, (scope) => storedArchiveCopy(scope, request.params.id));
      if (!copy) throw new Problem(503, 'archive_pending', 'The archive copy is still being made');
      return download(reply, copy.name, 'application/pdf', copy.pdf);
    },
  );
  app.post(
    '/minutes-versions/:id/circulation',
    {
      schema: {
        summary: 'Circulate a draft',
        params: byId,
        body: circulation,
        response: { 200: minutesVersion },
      },
    },
    inWorkspace(async (scope, { params, body }) =>
      versionFor(scope.actor, await circulate(scope, params.id, body)),
    ),
  );
  app.post(
    '/comments',
    { schema: { summary: 'Comment on a section', body: newComment, response: { 200: comment } } },
    inWorkspace((scope, { body }) => addComment(scope, body)),
  );
  app.post(
    '/review-requests/:id/response',
    { schema: { summary: 'Answer with no comments', params: byId, response: { 200: reviewRequest } } },
    inWorkspace((scope, { params }) => respondWithNoComments(scope, params.id)),
  );
  app.post(
    '/approvals',
    { schema: { summary: 'Sign or return a version', body: newApproval, response: { 200: approval } } },
    inWorkspaceAfter(
      (scope, { body }) => prepareSignature(scope, body.signatureKey),
      (scope, takeSignature, { body }) => decide(scope, body, takeSignature),
    ),
  );
  app.get(
    '/outcomes',
    {
      schema: {
        summary: 'Search approved decisions and resolutions',
        querystring: search,
        response: { 200: listOf(recordedOutcome) },
      },
    },
    inWorkspace((scope, { query }) =>
      paged(query.after, registerOrder, (page) => listOutcomes(scope, { ...query, ...page })),
    ),
  );
}
