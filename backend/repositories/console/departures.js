import { sql } from 'kysely';
import { PENDING_STATUSES } from '#domain/actionItems.js';
import { inMeeting } from '../meetings.js';
import { actionItems, deletionRequests, meetingTies } from '../tables.js';

/** Pending requests first. An email address is shown only while its owner is a member. */
export const deletionEntries = (scope) =>
  deletionRequests
    .query(scope)
    .innerJoin('users', 'users.id', 'deletionRequests.userId')
    .leftJoin('memberships', (join) =>
      join
        .onRef('memberships.userId', '=', 'deletionRequests.userId')
        .onRef('memberships.workspaceId', '=', 'deletionRequests.workspaceId'),
    )
    .selectAll('deletionRequests')
    .select((eb) => [
      eb.fn.coalesce('memberships.displayName', 'users.displayName').as('displayName'),
      sql`case when memberships.id is not null then users.email end`.as('email'),
      actionItems
        .query(scope, { status: PENDING_STATUSES })
        .whereRef('assigneeId', '=', 'deletionRequests.userId')
        .select(eb.fn.countAll().as('rows'))
        .as('openActions'),
    ])
    .orderBy('deletionRequests.status', 'desc')
    .orderBy('requestedAt', 'desc')
    .execute();

/** The field's time is set too, so that an older edit from an offline phone cannot bring the assignee back. */
export const releaseOpenActions = ({ trx, workspaceId }, userId) =>
  trx
    .updateTable('actionItems')
    .set({
      assigneeId: null,
      updatedAt: new Date(),
      fieldTimes: sql`field_times || ${JSON.stringify({ assigneeId: Date.now() })}::jsonb`,
    })
    .where((eb) => eb.and({ workspaceId, assigneeId: userId }))
    .where('status', 'in', PENDING_STATUSES)
    .execute();

/** Narrows a change of meetings to those that have ever named the person, which are few. */
const naming = (scope, userId) =>
  sql`meetings.id = any(array(${meetingTies.query(scope, { userId }).select('meetingId')}))`;

/** Circulated minutes hold a name for good, so their meeting keeps it for the versions that follow. */
export function keepNameInMinutedMeetings(scope, userId) {
  const { trx, workspaceId } = scope;
  return sql`update meetings set former_members = former_members || jsonb_build_object(
      'userId', user_id, 'displayName', display_name, 'designation', designation)
    from memberships
    where memberships.workspace_id = ${workspaceId} and user_id = ${userId}
      and meetings.workspace_id = ${workspaceId} and ${naming(scope, userId)}
      and (${inMeeting('invitees', sql`r.user_id = ${userId}`)}
        or ${inMeeting('actionItems', sql`r.minuted ->> 'assigneeId' = ${userId}`)})
      and ${inMeeting('minutesVersions', sql`r.status <> 'draft'`)}`.execute(trx);
}

/** Takes a person off the series that they may read, and the meetings that they have yet to approve. */
export async function dropFromLists(scope, userId) {
  const dropping = (table, column) =>
    scope.trx
      .updateTable(table)
      .set({ [column]: sql`array_remove(${sql.ref(column)}, ${userId})`, updatedAt: new Date() })
      .where('workspaceId', '=', scope.workspaceId)
      .where(sql`${userId} = any(${sql.ref(column)})`);
  await dropping('projects', 'readerIds').execute();
  await dropping('meetings', 'approverIds')
    .where(naming(scope, userId))
    .where('status', '<>', 'closed')
    .execute();
}
