import { isDeepStrictEqual } from 'node:util';
import { canBeApprover, canBeReviewer, canComment } from '#domain/access.js';
import { isOpenForReview } from '#domain/minutes.js';
import { refuseIfTooLong } from '#domain/outline/index.js';
import { conflict, forbidden, found } from '../core/problems.js';
import { sha256Of } from '../core/secrets.js';
import { versionHeaders } from '../repositories/minutes.js';
import { comments, meetings, minutesVersions, reviewRequests } from '../repositories/tables.js';
import { requireMembers, requireSecretary } from './access.js';
import { trackMinutedActions } from './actionItems.js';
import { audit } from './audit.js';
import { applyChange } from './lastWrite.js';
import { outlineOfDraft } from './papers.js';
import { openVersion } from './versions.js';

export const reviewClosed = () => conflict('review_closed', 'This version is no longer open for review');

async function freeze(scope, meeting, version, { approverIds, deadline }) {
  const others = await versionHeaders(scope, { meetingId: meeting.id });
  if (others.some((other) => other.version > version.version && other.status !== 'draft')) {
    throw conflict('version_superseded', 'A newer version has already been circulated');
  }
  await requireMembers(scope, approverIds, canBeApprover);
  const now = new Date();
  await minutesVersions.updateWhere(
    scope,
    { id: others.filter(isOpenForReview).map(({ id }) => id) },
    { withdrawnAt: now },
  );
  await applyChange(scope, meetings, meeting, { approverIds });
  await trackMinutedActions(scope, meeting.id, version.content.actions);
  const outline = await outlineOfDraft(scope, meeting, version, approverIds);
  refuseIfTooLong(outline);
  const snapshot = JSON.stringify(outline);
  const snapshotSha256 = sha256Of(snapshot);
  await audit(scope, 'minutes.circulated', version.id, { meetingId: meeting.id, snapshotSha256 });
  const circulated = {
    status: 'in_review',
    approverIds,
    deadline,
    snapshot,
    snapshotSha256,
    circulatedAt: now,
  };
  return minutesVersions.update(scope, version.id, circulated);
}

/** Sending a version again to the same approvers only adds reviewers, so a repeat is harmless. */
export async function circulate(scope, id, { reviewerIds, approverIds, deadline }) {
  const { version, meeting } = await openVersion(scope, id);
  requireSecretary(scope);
  const isRepeat = isOpenForReview(version) && isDeepStrictEqual(version.approverIds, approverIds);
  if (version.status !== 'draft' && !isRepeat) {
    throw conflict(
      'already_circulated',
      'This version has been circulated. Save a new version to circulate again',
    );
  }
  await requireMembers(scope, reviewerIds, canBeReviewer);
  await reviewRequests.insertMissing(
    scope,
    reviewerIds.map((reviewerId) => ({ meetingId: meeting.id, minutesVersionId: id, reviewerId, deadline })),
  );
  return isRepeat ? version : freeze(scope, meeting, version, { approverIds, deadline });
}

/** Whatever a reviewer does with a version counts as their answer. */
export const noteResponse = (scope, minutesVersionId) =>
  reviewRequests.updateWhere(
    scope,
    { minutesVersionId, reviewerId: scope.actor.userId, respondedAt: null },
    { respondedAt: new Date() },
  );

export async function addComment(scope, fields) {
  const { version, asked } = await openVersion(scope, fields.minutesVersionId);
  const existing = await comments.find(scope, fields.id);
  if (existing) return found(existing.authorId === scope.actor.userId && existing);
  if (!isOpenForReview(version)) throw reviewClosed();
  if (!canComment(scope.actor, version, asked)) throw forbidden();
  await noteResponse(scope, version.id);
  return comments.insert(scope, { ...fields, meetingId: version.meetingId, authorId: scope.actor.userId });
}

export async function respondWithNoComments(scope, id) {
  const request = found(await reviewRequests.first(scope, { id, reviewerId: scope.actor.userId }));
  await openVersion(scope, request.minutesVersionId);
  await noteResponse(scope, request.minutesVersionId);
  return reviewRequests.find(scope, id);
}
