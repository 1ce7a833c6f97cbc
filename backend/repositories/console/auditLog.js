import { sql } from 'kysely';
import { auditEntries } from '../tables.js';

const memberName = (column) => sql`(select display_name from memberships
  where workspace_id = audit_entries.workspace_id and user_id = ${sql.ref(column)})`;

// An operator, or a member who has left, goes by their account's name. Someone who was only ever invited
// does not, since that name may be another workspace's.
const actorName = sql`coalesce(${memberName('actorId')}, (select display_name from users where id = actor_id))`;
const subjectName = sql`coalesce(${memberName('subjectId')}, (select display_name from users
  where id = subject_id and id in (select user_id from deletion_requests where workspace_id = audit_entries.workspace_id)))`;

export const auditRows = (scope, { action, personId, since, until, after }, limit) =>
  auditEntries
    .query(scope, action && { action })
    .selectAll()
    .select([actorName.as('actorName'), subjectName.as('subjectName')])
    .$if(personId, (query) => query.where((eb) => eb.or({ actorId: personId, subjectId: personId })))
    .$if(since, (query) => query.where('at', '>=', since))
    .$if(until, (query) => query.where('at', '<', until))
    .$if(after, (query) =>
      query.where(sql`(at, id) < (${auditEntries.query(scope, { id: after }).select('at')}, ${after})`),
    )
    .orderBy('at', 'desc')
    .orderBy('id', 'desc')
    .limit(limit)
    .execute();
