import { sql } from 'kysely';
import { enterAsUser } from '../../core/database.js';
import { memberships } from '../tables.js';

/** One person's memberships in every workspace, each with the provider that its workspace accepts. */
export async function membershipsOfUser(trx, userId) {
  await enterAsUser(trx, userId);
  return trx
    .selectFrom('memberships')
    .innerJoin('workspaces', 'workspaces.id', 'memberships.workspaceId')
    .select(['workspaceId', 'userId', 'displayName', 'roles', 'admin', 'active', 'awaitingLink'])
    .select(['name', 'timeZone', 'workspaces.createdAt', 'requireAuthenticator'])
    .select(sql`coalesce(shared_provider_id, workspaces.id)`.as('providerId'))
    .where('userId', '=', userId)
    .orderBy('name')
    .execute();
}

export const withAccounts = (scope, filter) =>
  memberships.query(scope, filter).innerJoin('accounts', 'accounts.userId', 'memberships.userId');

/** This workspace's members with their accounts. */
export const memberAccounts = (scope) =>
  withAccounts(scope).selectAll('accounts').select(['admin', 'active', 'awaitingLink']).execute();

/** Those of these addresses that members have. */
export async function addressesOfMembers(scope, emails) {
  const rows = await withAccounts(scope)
    .select('email')
    .where(sql`email = any(${emails})`)
    .execute();
  return rows.map(({ email }) => email);
}

export const insertWorkspace = (trx, workspace) =>
  trx.insertInto('workspaces').values(workspace).returningAll().executeTakeFirst();

export const findWorkspace = (db, id) =>
  db
    .selectFrom('workspaces')
    .select(['id', 'name', 'sharedProviderId'])
    .where('id', '=', id)
    .executeTakeFirst();
