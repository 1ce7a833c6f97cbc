import { enterWorkspace, takeWritersTurn } from '../../core/database.js';
import { Problem } from '../../core/problems.js';
import { lockAccount, updateAccount } from '../../repositories/identity/accounts.js';
import { membershipsOfUser } from '../../repositories/identity/memberships.js';
import { removeTickets } from '../../repositories/identity/tickets.js';
import { updateUser } from '../../repositories/identity/users.js';
import { memberships } from '../../repositories/tables.js';
import { audit } from '../audit.js';
import { isClaimed, resetPassword } from './accounts.js';
import { checkPassword, hashNewPassword } from './passwords.js';
import { inTransaction, joinedMemberships } from './scopes.js';
import { issueTickets, readTicket, takeTicket } from './tickets.js';

export const linkExpired = () => new Problem(410, 'link_expired', 'This link has expired or has been used');

/** A one-time `invitation` or `reset` link each, which cancels the one before. An operator's names no workspace. */
export async function issueLinks({ trx, workspaceId = null }, kind, userIds) {
  if (userIds.length === 0) return [];
  await removeTickets(trx, { kind, userId: userIds }, kind === 'invitation' ? { workspaceId } : {});
  const tickets = await issueTickets(
    trx,
    kind,
    userIds.map((userId) => ({ userId, data: { workspaceId } })),
  );
  return tickets.map(({ token, expiresAt }) => ({ path: `/auth/${kind}/${token}`, expiresAt }));
}

export const issueLink = async (scope, kind, userId) => (await issueLinks(scope, kind, [userId]))[0];

/** A workspace may hand an account to someone else only if the account opens nothing beyond that workspace. */
export async function requireOnlyHere({ trx, workspaceId }, { userId, operator }) {
  const joined = await joinedMemberships(trx, userId);
  if (operator || joined.some((membership) => membership.workspaceId !== workspaceId)) {
    throw new Problem(403, 'belongs_elsewhere', 'Only the operator can do this for this person');
  }
}

/** Checked when the link is used and not only when it is made, since the account may have joined others since. */
async function openLink(scope, kind, ticket) {
  if (!ticket) throw linkExpired();
  const { trx } = scope;
  const { workspaceId } = ticket.data;
  if (workspaceId) {
    await enterWorkspace(trx, workspaceId);
    await takeWritersTurn(trx);
  }
  const account = await lockAccount(trx, ticket.userId);
  const membership = (await membershipsOfUser(trx, ticket.userId)).find(
    (one) => one.workspaceId === workspaceId,
  );
  if (!account || (workspaceId && !membership?.active)) throw linkExpired();
  if (kind === 'invitation' && !membership.awaitingLink) throw linkExpired();
  if (kind === 'reset' && workspaceId) await requireOnlyHere({ trx, workspaceId }, account);
  return { account, membership, asksForOldPassword: kind === 'invitation' && isClaimed(account) };
}

/** What a link's page shows: `{ account, membership?, asksForOldPassword }`. Looking does not use it up. */
export const readLink = (context, kind, token) =>
  inTransaction(context, async (scope) => openLink(scope, kind, await readTicket(scope.trx, kind, token)));

async function join(scope, { account, membership }, { passwordHash, locale }) {
  const { userId } = account;
  if (!isClaimed(account)) {
    await updateAccount(scope.trx, userId, { passwordHash });
    await updateUser(scope.trx, userId, { displayName: membership.displayName, locale });
  }
  await memberships.updateWhere(scope, { userId }, { awaitingLink: false });
  await audit(scope, 'member.joined', userId);
}

/**
 * Uses a link up and returns whose it was. An invitation never changes a password: someone who already has one
 * must give it, or the admin who made the link could enter their other workspaces.
 */
export async function useLink(context, kind, token, { password, address, locale }) {
  const seen = await readLink(context, kind, token);
  const { userId, email } = seen.account;
  if (seen.asksForOldPassword) await checkPassword(context, seen.account, { email, password, address });
  const passwordHash = seen.asksForOldPassword ? null : await hashNewPassword(password, email);

  await inTransaction(context, async (outer) => {
    const link = await openLink(outer, kind, await takeTicket(outer.trx, kind, token));
    if (link.account.passwordHash !== seen.account.passwordHash) throw linkExpired();
    const scope = { ...outer, workspaceId: link.membership?.workspaceId, actor: { userId } };
    if (kind === 'reset') await resetPassword(scope, link.account, passwordHash);
    else await join(scope, link, { passwordHash, locale });
  });
  return userId;
}
