import { sql } from 'kysely';
import { actionItem, PENDING_STATUSES } from '#domain/actionItems.js';
import { isSecretary } from '#domain/access.js';
import { seenAs } from './meetings.js';
import { actionItems, meetingTies } from './tables.js';

const COLUMNS = Object.keys(actionItem.shape).map((name) =>
  name === 'projectId' ? 'meetings.projectId' : `actionItems.${name}`,
);

export function pageOfActionItems(scope, { after, limit, projectId, overdueOn, ...filter }) {
  const { actor } = scope;
  if (actor.roles.length === 0) return [];
  const tied = meetingTies.query(scope, { userId: actor.userId }).select('meetingId');
  return actionItems
    .query(scope, filter)
    .innerJoin('meetings', (join) =>
      join
        .onRef('meetings.workspaceId', '=', 'actionItems.workspaceId')
        .onRef('meetings.id', '=', 'meetingId'),
    )
    .select(COLUMNS)
    .where('meetings.deletedAt', 'is', null)
    .$if(!isSecretary(actor), (query) =>
      query
        // As an array, or the planner would read every meeting to join these few.
        .where(sql`meetings.id = any(array(${tied}))`)
        .where((eb) => eb.or([eb('assigneeId', '=', actor.userId), seenAs(actor, ['full'])])),
    )
    .$if(Boolean(projectId), (query) => query.where('meetings.projectId', '=', projectId))
    .$if(Boolean(overdueOn), (query) =>
      query.where('dueDate', '<', overdueOn).where('actionItems.status', 'in', PENDING_STATUSES),
    )
    .$if(Boolean(after), (query) => query.where('actionItems.id', '>', after[0]))
    .orderBy('actionItems.id')
    .limit(limit)
    .execute();
}
