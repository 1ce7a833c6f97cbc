import { sql } from 'kysely';
import { enterAsUser } from '../core/database.js';
import { memberships } from './tables.js';

export const currentWorkspace = ({ trx, workspaceId }) =>
  trx.selectFrom('workspaces').selectAll().where('id', '=', workspaceId).executeTakeFirstOrThrow();

export const updateWorkspace = ({ trx, workspaceId }, fields) =>
  trx.updateTable('workspaces').set(fields).where('id', '=', workspaceId).returningAll().executeTakeFirst();

export async function allWorkspaceIds(db) {
  const rows = await db.selectFrom('workspaces').select('id').execute();
  return rows.map(({ id }) => id);
}

export const membersOf = (scope, filter, { changedSince, after, limit } = {}) =>
  memberships
    .query(scope, filter)
    .selectAll()
    .$if(Boolean(changedSince), (query) => query.where('change', '>', changedSince))
    .$if(Boolean(after), (query) =>
      query.where(sql`(plain_name, id) > (plain_text(${after[0]}), ${after[1]})`),
    )
    .orderBy('plainName')
    .orderBy('id')
    .$if(Boolean(limit), (query) => query.limit(limit))
    .execute();

/** Every workspace that the person belongs to, active or not. */
export const workspaceIdsOf = (db, userId) =>
  db.transaction().execute(async (trx) => {
    await enterAsUser(trx, userId);
    const rows = await trx
      .selectFrom('memberships')
      .select('workspaceId')
      .where('userId', '=', userId)
      .execute();
    return rows.map(({ workspaceId }) => workspaceId);
  });
