import { conflict, found, notFound } from '../../core/problems.js';
import { accountOf, removeAccount, updateAccount } from '../../repositories/identity/accounts.js';
import { membershipsOfUser } from '../../repositories/identity/memberships.js';
import { sessionsOf } from '../../repositories/identity/sessions.js';
import { removeTickets } from '../../repositories/identity/tickets.js';
import { updateUser } from '../../repositories/identity/users.js';
import { memberships } from '../../repositories/tables.js';
import { updateWorkspace } from '../../repositories/workspaces.js';
import { audit } from '../audit.js';
import { markChangedHands, NO_SIGNATURE, requireFreeAddress, revokeAccess } from './accounts.js';
import { issueLink, requireOnlyHere } from './links.js';
import { endSession } from './sessions.js';

async function findMember(scope, userId) {
  const { awaitingLink } = found(await memberships.first(scope, { userId }));
  return { ...found(await accountOf(scope.trx, userId)), awaitingLink };
}

/** A new invitation for a member who has not joined, and a password reset for one who has. */
export async function createMemberLink(scope, userId) {
  const member = await findMember(scope, userId);
  const kind = member.awaitingLink ? 'invitation' : 'reset';
  if (kind === 'reset') {
    await requireOnlyHere(scope, member);
    await requireFreeAddress(scope.trx, member);
  }
  await audit(scope, 'link.created', userId, { kind });
  return { kind, ...(await issueLink(scope, kind, userId)) };
}

/** Forgets which of the provider's people a member is, so that the next sign-in with their email links anew. */
export async function relinkMember(scope, userId) {
  const member = await findMember(scope, userId);
  if (!member.subject) throw conflict('not_linked', 'This member has not signed in through a provider');
  await requireOnlyHere(scope, member);
  await updateAccount(scope.trx, userId, { subject: null });
  await markChangedHands(scope.trx, userId, 'relinked');
  await audit(scope, 'identity.relinked', userId);
}

export async function memberSessions(scope, userId) {
  const { awaitingLink } = found(await memberships.first(scope, { userId }));
  return awaitingLink ? [] : sessionsOf(scope.trx, userId);
}

export async function endMemberSession(scope, userId, sessionId) {
  const { awaitingLink } = found(await memberships.first(scope, { userId }));
  if (awaitingLink) throw notFound();
  await endSession(scope, userId, sessionId);
}

/** From now on this workspace's built-in accounts need a code, and set one up at their next sign-in. */
export async function requireAuthenticator(scope, required) {
  await updateWorkspace(scope, { requireAuthenticator: required });
  await audit(scope, 'authenticator.required', null, { required });
}

/** Call after deleting a membership. With a person's last one go their account, sessions, email and signature. */
export async function forgetIfUnattached({ trx, workspaceId }, userId) {
  await removeTickets(trx, { userId }, { workspaceId });
  const remaining = await membershipsOfUser(trx, userId);
  const account = await accountOf(trx, userId);
  if (account?.operator || remaining.some(({ awaitingLink }) => !awaitingLink)) return;
  await revokeAccess(trx, userId);
  await updateUser(trx, userId, NO_SIGNATURE);
  if (remaining.length > 0) {
    // Only unanswered invitations are left, and they need no more than the address.
    await updateAccount(trx, userId, {
      passwordHash: null,
      authenticator: null,
      notices: '[]',
      lastSeenAt: null,
    });
  } else {
    await removeAccount(trx, userId);
    await updateUser(trx, userId, { email: null });
  }
}
