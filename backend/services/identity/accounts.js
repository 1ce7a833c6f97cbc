import { subDays } from 'date-fns/subDays';
import { conflict } from '../../core/problems.js';
import { accountByEmail, addNotice, updateAccount } from '../../repositories/identity/accounts.js';
import { removeSessions } from '../../repositories/identity/sessions.js';
import { removeTickets } from '../../repositories/identity/tickets.js';
import { updateUser } from '../../repositories/identity/users.js';
import { auditAccount } from './scopes.js';

const NOTICE_DAYS = 30;

export const NO_SIGNATURE = { signatureKey: null, signaturePng: null };

/** Whether anybody has ever been able to sign in to this account. */
export const isClaimed = ({ passwordHash, subject }) => Boolean(passwordHash ?? subject);

/** Notices lapse and cannot be dismissed, or whoever caused one could hide it. */
export const recentNotices = ({ notices }) =>
  (notices ?? []).filter(({ at }) => new Date(at) > subDays(new Date(), NOTICE_DAYS));

/** Ends a person's sessions and their sign-ins under way. */
export async function signOutEverywhere(trx, userId) {
  await removeTickets(trx, { userId, kind: ['attempt', 'handover', 'code'] });
  await removeSessions(trx, { userId });
}

/** The same for when their credentials have changed, after which an older reset link must not undo that. */
export async function revokeAccess(trx, userId) {
  await removeTickets(trx, { userId, kind: 'reset' });
  await signOutEverywhere(trx, userId);
}

/** A provider may take a built-in account over only if the account opens nothing that the provider does not. */
export const mayAdopt = (providerId, { operator }, memberships) =>
  !operator && memberships.every((membership) => membership.providerId === providerId);

/**
 * For any change after which someone else might hold the account: they must not find a live session or
 * a saved signature there, and the owner must be told.
 */
export async function markChangedHands(trx, userId, kind) {
  await revokeAccess(trx, userId);
  await updateUser(trx, userId, NO_SIGNATURE);
  await addNotice(trx, userId, kind);
}

/** A provider's account cannot become built-in while another built-in account has its address. */
export async function requireFreeAddress(trx, { email, providerId }) {
  if (providerId && (await accountByEmail(trx, email, null))) {
    throw conflict('email_taken', 'This address cannot be given a password. Ask the operator.');
  }
}

/** Gives an account a password without asking for the old one. A provider's account becomes built-in. */
export async function resetPassword(scope, account, passwordHash) {
  const { trx } = scope;
  await requireFreeAddress(trx, account);
  await updateAccount(trx, account.userId, { passwordHash, providerId: null, subject: null });
  if (!isClaimed(account)) return;
  await markChangedHands(trx, account.userId, 'password_reset');
  await auditAccount(scope, 'password.reset', account.userId);
}
