import { sql } from 'kysely';

const accountsWithUsers = (db) =>
  db
    .selectFrom('accounts')
    .innerJoin('users', 'users.id', 'accounts.userId')
    .selectAll('accounts')
    .select(['users.displayName', 'users.operator']);

export const accountOf = (db, userId) =>
  accountsWithUsers(db).where('userId', '=', userId).executeTakeFirst();

/** The same, held until the transaction ends. */
export const lockAccount = (trx, userId) =>
  accountsWithUsers(trx).where('userId', '=', userId).forUpdate('accounts').executeTakeFirst();

/** A null provider means the built-in account with that address. */
export const accountByEmail = (db, email, providerId) =>
  accountsWithUsers(db)
    .where('accounts.email', '=', email)
    .where('providerId', providerId ? '=' : 'is', providerId)
    .executeTakeFirst();

export const accountBySubject = (db, providerId, subject) =>
  accountsWithUsers(db)
    .where('providerId', '=', providerId)
    .where('subject', '=', subject)
    .executeTakeFirst();

export const accountsWithEmail = (db, email) =>
  accountsWithUsers(db).where('accounts.email', '=', email).execute();

export const linkedAccountsOf = (db, providerId) =>
  accountsWithUsers(db).where('providerId', '=', providerId).where('subject', 'is not', null).execute();

/** Every account with one of these addresses. No other can be made for them until the transaction ends. */
export async function lockAddresses(trx, emails) {
  // In order, so that two transactions cannot wait for each other.
  await sql`select pg_advisory_xact_lock(hashtextextended(email, 2))
    from unnest(${emails.toSorted()}::text[]) email`.execute(trx);
  return accountsWithUsers(trx)
    .where(sql`accounts.email = any(${emails})`)
    .execute();
}

/** Makes a user with an account for each `{ email, providerId, displayName }`, and returns the accounts. */
export async function insertAccounts(trx, people) {
  if (people.length === 0) return [];
  const users = await trx
    .insertInto('users')
    .values(people.map(({ displayName, email }) => ({ displayName, email })))
    .returning(['id', 'email'])
    .execute();
  const idOf = new Map(users.map(({ id, email }) => [email, id]));
  return trx
    .insertInto('accounts')
    .values(people.map(({ email, providerId }) => ({ userId: idOf.get(email), email, providerId })))
    .returningAll()
    .execute();
}

/** The account with this address and provider, made if there is none. */
export async function ensureAccount(trx, person) {
  const known = await lockAddresses(trx, [person.email]);
  return (
    known.find(({ providerId }) => providerId === person.providerId) ??
    (await insertAccounts(trx, [person]))[0]
  );
}

export const updateAccount = (db, userId, fields) =>
  db.updateTable('accounts').set(fields).where('userId', '=', userId).execute();

export const removeAccount = (db, userId) => db.deleteFrom('accounts').where('userId', '=', userId).execute();

export const addNotice = (db, userId, kind) =>
  updateAccount(db, userId, {
    notices: sql`notices || ${JSON.stringify([{ kind, at: new Date() }])}::jsonb`,
  });

/** Records an authenticator's time step, and says whether it was newer than any used before. */
export async function advanceAuthenticator(db, userId, step) {
  const { numUpdatedRows } = await db
    .updateTable('accounts')
    .set({ authenticatorStep: step })
    .where('userId', '=', userId)
    .where('authenticatorStep', '<', step)
    .executeTakeFirst();
  return numUpdatedRows > 0;
}
