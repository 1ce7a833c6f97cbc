import { sql } from 'kysely';
import { isSecretary } from '#domain/access.js';
import { seenMeetings } from './meetings.js';
import { projects } from './tables.js';

/** The projects that hold a meeting which the actor sees in one of these `sights`. A secretary sees them all. */
export const seenProjects = (scope, { sights, id, changedSince, after, limit } = {}) =>
  projects
    .query(scope, id && { id })
    .selectAll()
    .$if(!isSecretary(scope.actor), (query) =>
      // As an array, since the planner takes the meetings to be so few that it would go through them for each project.
      query.where(sql`id = any(array(${seenMeetings(scope, {}, sights).select('projectId')}))`),
    )
    .$if(Boolean(changedSince), (query) => query.where('change', '>', changedSince))
    .$if(Boolean(after), (query) => query.where(sql`(lower(name), id) > (lower(${after[0]}), ${after[1]})`))
    .orderBy(sql`lower(name)`)
    .orderBy('id')
    .$if(Boolean(limit), (query) => query.limit(limit))
    .execute();
