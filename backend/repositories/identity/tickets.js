import { sql } from 'kysely';

const live = (query, kind, hash) =>
  query
    .where('hash', '=', hash)
    .where('kind', '=', kind)
    .where('expiresAt', '>', sql`now()`);

/** Stores tickets that live for `seconds`, and returns when they all expire. */
export const insertTickets = (db, tickets, seconds) =>
  db
    .insertInto('tickets')
    .values(
      tickets.map(({ data, ...ticket }) => ({
        ...ticket,
        data: JSON.stringify(data),
        expiresAt: sql`now() + ${seconds} * interval '1 second'`,
      })),
    )
    .returning('expiresAt')
    .executeTakeFirst();

export const findTicket = (db, kind, hash) =>
  live(db.selectFrom('tickets'), kind, hash).select(['userId', 'data']).executeTakeFirst();

export const deleteTicket = (db, kind, hash) =>
  live(db.deleteFrom('tickets'), kind, hash).returning(['userId', 'data']).executeTakeFirst();

export const updateTicket = (db, kind, hash, { userId, data }) =>
  live(db.updateTable('tickets'), kind, hash)
    .set({ userId, data: JSON.stringify(data) })
    .returning(['userId', 'data'])
    .executeTakeFirst();

/** Deletes the tickets that match `filter`, in which a list means any of its values, and whose data holds `data`. */
export const removeTickets = (db, filter, data = {}) =>
  db
    .deleteFrom('tickets')
    .where((eb) =>
      eb.and(Object.entries(filter).map(([column, wanted]) => eb(column, 'in', [wanted].flat()))),
    )
    .where('data', '@>', JSON.stringify(data))
    .execute();

export const removeExpiredTickets = (db) =>
  db
    .deleteFrom('tickets')
    .where('expiresAt', '<', sql`now()`)
    .execute();
