import { z } from 'zod';
import { count, id, listOf } from '#domain/fields.js';
import { newMark, newRecording, recording, replacement, segment, segmentChange } from '#domain/recordings.js';
import { upload } from '#domain/uploads.js';
import { wavOf } from '../../services/playback.js';
import {
  addMark,
  createRecording,
  deleteRecording,
  openRecording,
  retryRecording,
} from '../../services/recordings.js';
import { changeSegment, listSegments, replaceInTranscript } from '../../services/transcripts.js';
import { inWorkspace, transact } from '../inWorkspace.js';
import { storedRowsCompiler } from '../serializer.js';
import { after, byId, noContent, paged } from '../shapes.js';

// Larger pages would hold up the API's one thread for everyone else.
const SEGMENTS_A_PAGE = 500;
const LONGEST_STRETCH_MS = 120_000;
const position = z.coerce.number().pipe(count);
const stretch = z
  .object({ fromMs: position, toMs: position })
  .refine(
    ({ fromMs, toMs }) => toMs > fromMs && toMs - fromMs <= LONGEST_STRETCH_MS,
    'Ask for at most two minutes',
  );

export async function recordingRoutes(app) {
  app.post(
    '/recordings',
    {
      schema: {
        summary: 'Create a recording and get its upload target',
        body: newRecording,
        response: { 200: recording.extend({ upload }) },
      },
    },
    inWorkspace((scope, { body }) => createRecording(scope, body)),
  );
  app.get(
    '/recordings/:id',
    { schema: { summary: "A recording's status", params: byId, response: { 200: recording } } },
    inWorkspace((scope, { params }) => openRecording(scope, params.id)),
  );
  app.delete(
    '/recordings/:id',
    { schema: { summary: 'Delete a recording with its transcript', params: byId, response: noContent } },
    inWorkspace((scope, { params }) => deleteRecording(scope, params.id)),
  );
  app.post(
    '/recordings/:id/retry',
    { schema: { summary: 'Retry a failed transcription', params: byId, response: { 200: recording } } },
    inWorkspace((scope, { params }) => retryRecording(scope, params.id)),
  );
  app.post(
    '/recordings/:id/marks',
    { schema: { summary: 'Mark a moment', params: byId, body: newMark, response: noContent } },
    inWorkspace((scope, { params, body }) => addMark(scope, params.id, body)),
  );
  app.get(
    '/recordings/:id/audio',
    { schema: { summary: 'A stretch of audio, as WAV', params: byId, querystring: stretch } },
    async (request, reply) => {
      const opened = await transact(request, (scope) => openRecording(scope, request.params.id));
      return reply.type('audio/wav').send(await wavOf(app.context, opened, request.query));
    },
  );
  app.get(
    '/recordings/:id/segments',
    {
      schema: {
        summary: "List a recording's transcript",
        params: byId,
        querystring: z.object({ after }),
        response: { 200: listOf(segment) },
      },
      serializerCompiler: storedRowsCompiler,
    },
    inWorkspace((scope, { params, query }) =>
      paged(
        query.after,
        { startMs: count, id },
        (page) => listSegments(scope, params.id, page),
        SEGMENTS_A_PAGE,
      ),
    ),
  );
  app.patch(
    '/segments/:id',
    {
      schema: { summary: 'Correct a segment', params: byId, body: segmentChange, response: { 200: segment } },
    },
    inWorkspace((scope, { params, body }) => changeSegment(scope, params.id, body)),
  );
  app.post(
    '/meetings/:id/replacements',
    {
      schema: {
        summary: "Replace a term throughout a meeting's transcript",
        params: byId,
        body: replacement,
        response: { 200: z.object({ replaced: count }) },
      },
    },
    inWorkspace((scope, { params, body }) => replaceInTranscript(scope, params.id, body)),
  );
}
