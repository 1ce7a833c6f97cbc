import { writeWorkspace } from '../core/database.js';
import { deletionRequests } from '../repositories/tables.js';
import { workspaceIdsOf } from '../repositories/workspaces.js';
import { audit } from './audit.js';
import { deleteSavedSignature } from './signatures.js';

export const ownDeletionRequests = (scope) =>
  deletionRequests.all(scope, { userId: scope.actor.userId, status: 'pending' });

/** Deletes the saved signature, and asks the admin of each of the person's workspaces to do the rest. */
export async function requestDeletion(context, actor) {
  const { userId } = actor;
  await deleteSavedSignature(context, userId);
  const requests = [];
  for (const workspaceId of await workspaceIdsOf(context.db, userId)) {
    await writeWorkspace({ ...context, actor }, workspaceId, async (scope) => {
      const [added] = await deletionRequests.insertMissing(scope, [{ userId }]);
      if (added) await audit(scope, 'deletion.requested', userId);
      requests.push(await deletionRequests.first(scope, { userId, status: 'pending' }));
    });
  }
  return requests;
}
