import { z } from 'zod';
import { changes } from '#domain/feed.js';
import { id, listOf } from '#domain/fields.js';
import { member, personName } from '#domain/people.js';
import { newProject, project, projectChange } from '#domain/projects.js';
import { listMembers } from '../../services/directory.js';
import { changesSince } from '../../services/feed.js';
import { changeProject, createProject, listProjects } from '../../services/projects.js';
import { inWorkspace } from '../inWorkspace.js';
import { after, asJson, byId, paged, readCursor, writeCursor } from '../shapes.js';
import { feedJson } from './feedJson.js';

const feedCursor = z.object({
  view: z.string(),
  directory: z.int(),
  shelf: z.string().optional(),
  after: z.int(),
  top: z.int().optional(),
  below: z.int().optional(),
});

export async function workspaceRoutes(app) {
  app.get(
    '/changes',
    {
      schema: {
        summary: 'What changed',
        querystring: z.object({
          cursor: after,
          partial: z.stringbool().optional().describe('Allows a partial directory'),
        }),
        response: { 200: changes },
      },
    },
    inWorkspace(async (scope, { query }, reply) => {
      const page = await changesSince(scope, readCursor(query.cursor, feedCursor), query.partial);
      return asJson(reply, feedJson({ ...page, cursor: writeCursor(page.cursor) }));
    }),
  );
  app.get(
    '/members',
    {
      schema: {
        summary: 'List members',
        querystring: z.object({ after }),
        response: { 200: listOf(member) },
      },
    },
    inWorkspace((scope, { query }) =>
      paged(query.after, { displayName: personName, id }, (page) => listMembers(scope, page)),
    ),
  );
  app.get(
    '/projects',
    {
      schema: {
        summary: 'List projects and series',
        querystring: z.object({ after }),
        response: { 200: listOf(project) },
      },
    },
    inWorkspace((scope, { query }) =>
      paged(query.after, { name: project.shape.name, id }, (page) => listProjects(scope, page)),
    ),
  );
  app.post(
    '/projects',
    { schema: { summary: 'Create a project or series', body: newProject, response: { 200: project } } },
    inWorkspace((scope, { body }) => createProject(scope, body)),
  );
  app.patch(
    '/projects/:id',
    {
      schema: { summary: 'Change a project', params: byId, body: projectChange, response: { 200: project } },
    },
    inWorkspace((scope, { params, body }) => changeProject(scope, params.id, body)),
  );
}
