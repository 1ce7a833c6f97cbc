import { sql } from 'kysely';
import { ROLES } from '#domain/people.js';
import { withAccounts } from '../identity/memberships.js';

const JOINED = sql`case when provider_id is null then not awaiting_link else subject is not null end`;
const LAST_SEEN = sql`coalesce(
  (select max(last_used_at) from sessions where user_id = accounts.user_id), last_seen_at)`;

/** Who is in each of `MEMBER_GROUPS`. */
const IN_GROUP = {
  all: sql`true`,
  ...Object.fromEntries(ROLES.map((role) => [role, sql`active and ${role} = any(roles)`])),
  admin: sql`active and admin`,
  invited: sql`active and not ${JOINED}`,
  deactivated: sql`not active`,
};

const holds = (word) =>
  sql`strpos(plain_name || ' ' || plain_designation || ' ' || replace(email, '''', ''), plain_text(${word})) > 0`;

const byName = (scope, filter) => withAccounts(scope, filter).orderBy('plainName').orderBy('memberships.id');

const GRANTS = sql`concat_ws(', ', nullif(array_to_string(roles, ', '), ''), case when admin then 'admin' end)`;
const STATUS = sql`case when ${IN_GROUP.deactivated} then 'deactivated' when ${IN_GROUP.invited} then 'invited' else 'active' end`;

/** Each member's name, address, designation, grants and status. As one value, which is read much faster than rows. */
export async function rosterCells(scope) {
  const cells = sql`array[display_name, email, designation, ${GRANTS}, ${STATUS}]`;
  const { rows } = await scope.trx
    .selectFrom(byName(scope).select(cells.as('cells')).as('member'))
    .select(sql`to_json(array_agg(cells))::text`.as('rows'))
    .executeTakeFirst();
  return JSON.parse(rows);
}

// Inviting an address must tell nothing about an account that it has in another workspace.
const entries = (scope, filter) =>
  byName(scope, filter).select([
    ...[
      'memberships.id',
      'memberships.userId',
      'displayName',
      'email',
      'designation',
      'roles',
      'admin',
      'active',
    ],
    JOINED.as('joined'),
    sql`case when provider_id is null then 'password' else 'provider' end`.as('way'),
    sql`${JOINED} and authenticator is not null`.as('authenticator'),
    sql`case when ${JOINED} then ${LAST_SEEN} end`.as('lastSeenAt'),
  ]);

/** The members who match `filter`, with how each signs in, and whether they have yet. */
export const roster = (scope, filter) => entries(scope, filter).execute();

/** The same for a group's members whose name, designation or address holds every word of `q`. */
export const pageOfRoster = (scope, { group, q, after, limit }) =>
  entries(scope)
    .where(IN_GROUP[group])
    .where((eb) => eb.and(q.split(' ').filter(Boolean).map(holds)))
    .$if(Boolean(after), (query) =>
      query.where(sql`(plain_name, memberships.id) > (plain_text(${after[0]}), ${after[1]})`),
    )
    .limit(limit)
    .execute();

export const countMembersByGroup = (scope) =>
  withAccounts(scope)
    .select(Object.entries(IN_GROUP).map(([group, isIn]) => sql`count(*) filter (where ${isIn})`.as(group)))
    .executeTakeFirst();
