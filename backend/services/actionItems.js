import { editableActionFields } from '#domain/access.js';
import { isPending } from '#domain/actionItems.js';
import { dayIn } from '#domain/time.js';
import { conflict, forbidden, found } from '../core/problems.js';
import { pageOfActionItems } from '../repositories/actionItems.js';
import { actionItems } from '../repositories/tables.js';
import { currentWorkspace } from '../repositories/workspaces.js';
import { openMeeting, openMeetingToEdit, requireMembers } from './access.js';
import { applyChange, insertTimed } from './lastWrite.js';

const MINUTED_FIELDS = ['title', 'assigneeId', 'dueDate', 'priority'];

export async function listActionItems(scope, { overdue, ...query }) {
  const overdueOn = overdue && dayIn((await currentWorkspace(scope)).timeZone);
  return pageOfActionItems(scope, { ...query, overdueOn });
}

export async function createActionItem(scope, fields) {
  const { projectId } = await openMeetingToEdit(scope, fields.meetingId);
  const existing = await actionItems.find(scope, fields.id);
  if (existing) return { ...existing, projectId };
  await requireMembers(scope, [fields.assigneeId]);
  return { ...(await insertTimed(scope, actionItems, fields)), projectId };
}

export async function changeActionItem(scope, id, change) {
  const item = found(await actionItems.find(scope, id));
  const isOwn = item.assigneeId === scope.actor.userId;
  const { projectId } = await openMeeting(
    scope,
    item.meetingId,
    isOwn ? ['full', 'minutes', 'glimpse'] : ['full'],
  );
  const editable = editableActionFields(scope.actor, item);
  const mayChange = (field) => field === 'updatedAt' || editable.includes(field);
  if (!Object.keys(change).every(mayChange)) throw forbidden();
  await requireMembers(scope, [change.assigneeId]);
  return { ...(await applyChange(scope, actionItems, item, change)), projectId };
}

/** Only what the minutes changed since they were last circulated, so that progress and later edits are kept. */
function changeInMinutes(item, minuted) {
  const changed = MINUTED_FIELDS.filter((field) => minuted[field] !== item.minuted?.[field]);
  const reopened = item.minuted?.droppedFrom &&
    item.status === 'cancelled' && { status: item.minuted.droppedFrom };
  return { ...Object.fromEntries(changed.map((field) => [field, minuted[field]])), ...reopened };
}

/** Makes the tracked action items follow the actions of a version that is being circulated. */
export async function trackMinutedActions(scope, meetingId, actions) {
  const tracked = new Map((await actionItems.all(scope, { meetingId })).map((item) => [item.id, item]));
  // An assignee who was minuted before may since have left, and a correction must still be able to name them.
  const assignedAnew = actions.filter(
    ({ id, assigneeId }) => assigneeId !== tracked.get(id)?.minuted?.assigneeId,
  );
  await requireMembers(
    scope,
    assignedAnew.map(({ assigneeId }) => assigneeId),
  );
  for (const action of actions) {
    const minuted = Object.fromEntries(MINUTED_FIELDS.map((field) => [field, action[field]]));
    const item = tracked.get(action.id);
    tracked.delete(action.id);
    if (item) {
      await applyChange(scope, actionItems, item, { ...changeInMinutes(item, minuted), minuted });
    } else if (await actionItems.find(scope, action.id)) {
      throw conflict('action_of_another_meeting', 'An action in these minutes belongs to another meeting');
    } else {
      await insertTimed(scope, actionItems, {
        id: action.id,
        meetingId,
        ...minuted,
        status: 'open',
        notes: '',
        minuted,
      });
    }
  }
  for (const item of tracked.values()) {
    if (!item.minuted || item.minuted.droppedFrom || !isPending(item)) continue;
    const minuted = { ...item.minuted, droppedFrom: item.status };
    await applyChange(scope, actionItems, item, { status: 'cancelled', minuted });
  }
}
