import { sql } from 'kysely';

const LIVE = sql`(last_used_at > now() - interval '30 days' and sessions.created_at > now() - interval '180 days')`;

export const insertSession = (db, session) =>
  db
    .insertInto('sessions')
    .values(session)
    .onConflict((clash) => clash.column('id').doUpdateSet({ createdAt: sql`now()`, lastUsedAt: sql`now()` }))
    .returningAll()
    .executeTakeFirst();

/** The caller that a live session stands for. */
export const callerOf = (db, sessionId) =>
  db
    .selectFrom('sessions')
    .innerJoin('users', 'users.id', 'sessions.userId')
    .select(['userId', 'sessions.id as sessionId', 'method', 'providerId', 'operator'])
    .where('sessions.id', '=', sessionId)
    .where(LIVE)
    .executeTakeFirst();

export const lockSession = (trx, id) =>
  trx
    .selectFrom('sessions')
    .selectAll()
    .select(sql`extract(epoch from now() - last_used_at)::int`.as('idleSeconds'))
    .where('id', '=', id)
    .where(LIVE)
    .forUpdate()
    .executeTakeFirst();

export const countRefresh = (db, id) =>
  db
    .updateTable('sessions')
    .set({ refreshes: sql`refreshes + 1`, lastUsedAt: sql`now()` })
    .where('id', '=', id)
    .returningAll()
    .executeTakeFirst();

export const sessionsOf = (db, userId) =>
  db
    .selectFrom('sessions')
    .select(['id', 'device', 'method', 'createdAt', 'lastUsedAt'])
    .where('userId', '=', userId)
    .where(LIVE)
    .orderBy('lastUsedAt', 'desc')
    .execute();

export const removeSessions = (db, filter) =>
  db
    .deleteFrom('sessions')
    .where((eb) => eb.and(filter))
    .returning('id')
    .execute();

export const removeLapsedSessions = (db) =>
  db
    .deleteFrom('sessions')
    .where(sql`not ${LIVE}`)
    .execute();
