import { approval } from '#domain/review.js';
import { versionHeader } from '#domain/minutes.js';
import { approvals, minutesVersions } from './tables.js';

/** Versions without their text or snapshot, oldest first. */
export const versionHeaders = (scope, filter) =>
  minutesVersions.query(scope, filter).select(Object.keys(versionHeader.shape)).orderBy('version').execute();

export const versionContents = (scope, ids) =>
  minutesVersions.query(scope, { id: ids }).select(['id', 'content']).execute();

/** Approvals without their signature images. */
export const approvalHeaders = (scope, filter) =>
  approvals
    .query(scope, filter)
    .select([...Object.keys(approval.shape), 'meetingId'])
    .orderBy('signedAt')
    .execute();
