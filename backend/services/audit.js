import { auditEntries } from '../repositories/tables.js';

/** Notes who did what to each `{ subjectId, details }`. Admins read the log, so `details` holds no meeting content. */
export const auditEach = (scope, action, entries) =>
  auditEntries.insertMissing(
    scope,
    entries.map((entry) => ({ actorId: scope.actor?.userId, action, ...entry })),
  );

export const audit = async (scope, action, subjectId = null, details = {}) =>
  (await auditEach(scope, action, [{ subjectId, details }]))[0];
