import { domainOf, emailAddress } from '#domain/identity.js';
import { conflict } from '../../core/problems.js';
import { insertAccounts, lockAddresses } from '../../repositories/identity/accounts.js';
import { addressesOfMembers, membershipsOfUser } from '../../repositories/identity/memberships.js';
import { providerOfWorkspace } from '../../repositories/identity/providers.js';
import { memberships } from '../../repositories/tables.js';
import { auditEach } from '../audit.js';
import { mayAdopt } from './accounts.js';
import { issueLinks } from './links.js';

/** Someone who is about to move to this provider is invited as themselves, and not as a second person. */
async function existingAccount(trx, known, { email, providerId }) {
  const accountAt = (provider) => known.find((one) => one.email === email && one.providerId === provider);
  const [own, builtIn] = [accountAt(providerId), accountAt(null)];
  if (own || !builtIn) return own;
  return mayAdopt(providerId, builtIn, await membershipsOfUser(trx, builtIn.userId)) ? builtIn : undefined;
}

/** The account of each person by their address, made if there is none. */
async function accountsToInvite(trx, people) {
  const known = await lockAddresses(
    trx,
    people.map(({ email }) => email),
  );
  const accounts = new Map();
  for (const person of people) accounts.set(person.email, await existingAccount(trx, known, person));
  const unknown = people.filter(({ email }) => !accounts.get(email));
  for (const account of await insertAccounts(trx, unknown)) accounts.set(account.email, account);
  return accounts;
}

/**
 * Adds people with distinct addresses that no member has. They can be listed and given actions at once. Gives
 * `{ membership, link }` for each, where `link` is null if the provider signs them in.
 */
export async function inviteMembers(scope, newcomers) {
  const provider = await providerOfWorkspace(scope.trx, scope.workspaceId);
  const people = newcomers.map((person) => ({
    ...person,
    providerId: provider.enabled && provider.domains.includes(domainOf(person.email)) ? provider.id : null,
  }));
  const accounts = await accountsToInvite(scope.trx, people);
  const userIdOf = ({ email }) => accounts.get(email).userId;
  const added = await memberships.insertMissing(
    scope,
    people.map(({ email, displayName, designation, roles, admin }) => {
      const { userId, providerId } = accounts.get(email);
      return { userId, displayName, designation, roles, admin, awaitingLink: !providerId };
    }),
  );
  await auditEach(
    scope,
    'member.invited',
    added.map(({ userId, roles, admin }) => ({ subjectId: userId, details: { roles, admin } })),
  );
  const withoutProvider = people.filter(({ providerId }) => !providerId).map(userIdOf);
  const links = await issueLinks(scope, 'invitation', withoutProvider);
  const linkOf = new Map(withoutProvider.map((userId, at) => [userId, links[at]]));
  const membershipOf = new Map(added.map((membership) => [membership.userId, membership]));
  return people
    .map(userIdOf)
    .map((userId) => ({ membership: membershipOf.get(userId), link: linkOf.get(userId) ?? null }));
}

export async function inviteMember(scope, person) {
  const email = emailAddress.parse(person.email);
  if ((await addressesOfMembers(scope, [email])).length > 0)
    throw conflict('already_member', 'Someone with this email is already a member');
  return (await inviteMembers(scope, [{ ...person, email }]))[0];
}
