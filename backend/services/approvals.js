import { isApproverOf } from '#domain/access.js';
import { isOpenForReview } from '#domain/minutes.js';
import { approvalObstacle, statusAfterDecisions } from '#domain/review.js';
import { conflict, forbidden, Problem } from '../core/problems.js';
import { approvalHeaders } from '../repositories/minutes.js';
import { setSavedSignature } from '../repositories/signatures.js';
import { approvals, minutesVersions } from '../repositories/tables.js';
import { audit } from './audit.js';
import { noteResponse, reviewClosed } from './circulation.js';
import { advanceMeeting } from './meetings.js';
import { enterInRegister } from './register.js';
import { addVersion, newestVersion, openVersion } from './versions.js';

const OBSTACLES = {
  signature_required: 'Draw your signature to approve',
  comment_required: 'Say why you are returning the minutes',
};

const SETTLE = {
  async approved(scope, meeting, version) {
    await minutesVersions.update(scope, version.id, { status: 'approved', approvedAt: new Date() });
    await advanceMeeting(scope, meeting, 'approved');
    await enterInRegister(scope, meeting, version);
    await scope.queue.add(scope, 'sealMinutes', version.id);
  },
  async returned(scope, meeting, { id, content, authorId }) {
    await minutesVersions.update(scope, id, { status: 'returned' });
    // A draft that the secretary has begun since is already the next one, and must not be buried.
    if ((await newestVersion(scope, meeting.id)).id === id)
      await addVersion(scope, meeting, { content, authorId });
  },
};

/** An approver signs or returns the snapshot that they were shown. `takeSignature` is from `prepareSignature`. */
export async function decide(
  scope,
  { minutesVersionId, snapshotSha256, decision, comment, signatureKey, saveToProfile },
  takeSignature,
) {
  const { actor } = scope;
  const { version, meeting } = await openVersion(scope, minutesVersionId);
  if (!isApproverOf(actor, version)) throw forbidden();
  const earlier = await approvalHeaders(scope, { minutesVersionId });
  const own = earlier.find(({ approverId }) => approverId === actor.userId);
  if (own?.decision === decision) return own;
  if (own) throw conflict('already_decided', 'You have already answered for this version');
  if (!isOpenForReview(version)) throw reviewClosed();
  if (snapshotSha256 !== version.snapshotSha256)
    throw conflict('stale_snapshot', 'These are not the minutes that were circulated');
  const obstacle = approvalObstacle({ decision, comment, hasSignature: signatureKey !== null });
  if (obstacle) throw new Problem(422, obstacle, OBSTACLES[obstacle]);

  const signature = decision === 'approved' ? await takeSignature(scope) : null;
  if (signature && saveToProfile) await setSavedSignature(scope.trx, actor.userId, signature);
  const approval = await approvals.insert(scope, {
    meetingId: meeting.id,
    minutesVersionId,
    approverId: actor.userId,
    decision,
    comment: comment || null,
    signInMethod: actor.method,
    ...signature,
  });
  await noteResponse(scope, minutesVersionId);
  await audit(scope, `minutes.${decision}`, minutesVersionId, { meetingId: meeting.id, snapshotSha256 });
  await SETTLE[statusAfterDecisions(version.approverIds, [...earlier, approval])]?.(scope, meeting, version);
  return approval;
}
