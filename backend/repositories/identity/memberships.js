import { sql } from 'kysely';
import { rosterEntry } from '#domain/console.js';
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

const withAccounts = (scope, filter) =>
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

const JOINED = sql`case when provider_id is null then not awaiting_link else subject is not null end`;

/** Every member with their address and whether they have joined. */
export const memberStandings = (scope) =>
  withAccounts(scope)
    .select(['displayName', 'email', 'designation', 'roles', 'admin', 'active', JOINED.as('joined')])
    .execute();

const LAST_SEEN = sql`to_char(
  coalesce((select max(last_used_at) from sessions where user_id = accounts.user_id), last_seen_at) at time zone 'UTC',
  'YYYY-MM-DD"T"HH24:MI:SS.MS"Z"')`;

// Inviting an address must tell nothing about an account that it has in another workspace.
const withSignIn = (scope, filter) =>
  withAccounts(scope, filter)
    .select([
      'memberships.id',
      'memberships.userId',
      'displayName',
      'designation',
      'roles',
      'admin',
      'active',
    ])
    .select([
      'email',
      sql`case when provider_id is null then 'password' else 'provider' end`.as('way'),
      JOINED.as('joined'),
      sql`${JOINED} and authenticator is not null`.as('authenticator'),
      sql`case when ${JOINED} then ${LAST_SEEN} end`.as('lastSeenAt'),
    ]);

/** The members who match `filter`, with how each signs in, and whether they have yet. */
export const signInStates = (scope, filter) => withSignIn(scope, filter).execute();

// Raw, so that the names stay in camel case.
const ENTRY = Object.keys(rosterEntry.shape).map((name) => sql`${sql.ref(name)} as ${sql.raw(`"${name}"`)}`);

/** Every member's name, and their `rosterEntry` as `json`: thousands of rows would hold up the API's one thread. */
export const signInStatesAsJson = (scope) =>
  scope.trx
    .selectFrom(withSignIn(scope).as('member'))
    .select([
      'displayName',
      sql`(select row_to_json(entry)::text from (select ${sql.join(ENTRY)}) entry)`.as('json'),
    ])
    .execute();

export const insertWorkspace = (trx, workspace) =>
  trx.insertInto('workspaces').values(workspace).returningAll().executeTakeFirst();

export const findWorkspace = (db, id) =>
  db
    .selectFrom('workspaces')
    .select(['id', 'name', 'sharedProviderId'])
    .where('id', '=', id)
    .executeTakeFirst();
