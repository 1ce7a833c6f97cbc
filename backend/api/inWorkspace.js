import { setTimeout as sleep } from 'node:timers/promises';
import { id } from '#domain/fields.js';
import { enterWorkspace, takeWritersTurn } from '../core/database.js';
import { Problem } from '../core/problems.js';
import { appliedWrites } from '../repositories/tables.js';
import { admit } from '../services/identity/admission.js';

const PATIENCE_MS = 5000;
const POLL_MS = 100;

function idInHeader(request, name) {
  const value = request.headers[name.toLowerCase()];
  if (value === undefined || id.safeParse(value).success) return value?.toLowerCase();
  throw new Problem(400, 'invalid_request', `${name} must be a UUID`);
}

/** Runs `work` in one transaction on the caller's workspace. The scope gains `actor`. */
export function transact(request, work, { writes = false } = {}) {
  const { context } = request.server;
  return context.db.transaction().execute(async (trx) => {
    const { workspaceId, ...membership } = await admit(
      trx,
      request.caller,
      idInHeader(request, 'X-Workspace-Id'),
    );
    await enterWorkspace(trx, workspaceId);
    if (writes) await takeWritersTurn(trx);
    return work({ ...context, trx, workspaceId, actor: { ...request.caller, ...membership } });
  });
}

/** Reads again and again for a few seconds, until `isDone`, for what a worker is about to deliver. */
export async function patiently(request, read, isDone = Boolean) {
  const givingUpAt = Date.now() + PATIENCE_MS;
  for (;;) {
    const result = await transact(request, read);
    if (isDone(result) || Date.now() >= givingUpAt) return result;
    await sleep(POLL_MS);
  }
}

async function isReplay(scope, key) {
  if (!key) return false;
  const added = await appliedWrites.insertMissing(scope, [{ userId: scope.actor.userId, id: key }]);
  return added.length === 0;
}

/** A route handler from `work(scope, request, reply)`. A replayed write, or no result, answers 204. */
export const inWorkspace = (work) => async (request, reply) => {
  const writes = !['GET', 'HEAD'].includes(request.method);
  const key = writes && idInHeader(request, 'Idempotency-Key');
  const result = await transact(
    request,
    async (scope) => ((await isReplay(scope, key)) ? undefined : work(scope, request, reply)),
    { writes },
  );
  return result === undefined ? reply.code(204).send() : result;
};

/** The same for a write with slow reading to do first. `work` also gets what `prepare(scope, request)` gave. */
export const inWorkspaceAfter = (prepare, work) => async (request, reply) => {
  const prepared = await transact(request, (scope) => prepare(scope, request));
  return inWorkspace((scope) => work(scope, prepared, request))(request, reply);
};
