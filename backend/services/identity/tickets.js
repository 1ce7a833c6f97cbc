import { randomBytes } from 'node:crypto';
import { sha256Of } from '../../core/secrets.js';
import { deleteTicket, findTicket, insertTickets } from '../../repositories/identity/tickets.js';

const MINUTE = 60;
const HOUR = 60 * MINUTE;

/** How long each kind of token lives, in seconds. */
const LIFETIMES = {
  invitation: 7 * 24 * HOUR,
  reset: 24 * HOUR,
  operator: HOUR,
  providerTest: 10 * MINUTE,
  attempt: 30 * MINUTE,
  trip: 20 * MINUTE,
  answer: MINUTE,
  handover: 5 * MINUTE,
  code: MINUTE,
};

export const lifetimeOf = (kind) => LIFETIMES[kind];
export const randomToken = () => randomBytes(32).toString('base64url');

/** Stores each `data` behind a token. Only the token's hash is kept, so a copy of the database opens nothing. */
export async function issueTickets(db, kind, wanted) {
  const tokens = wanted.map(({ token = randomToken() }) => token);
  const tickets = wanted.map(({ userId, data = {} }, at) => ({
    hash: sha256Of(tokens[at]),
    kind,
    userId,
    data,
  }));
  const { expiresAt } = await insertTickets(db, tickets, lifetimeOf(kind));
  return tokens.map((token) => ({ token, expiresAt }));
}

export const issueTicket = async (db, kind, ticket = {}) => (await issueTickets(db, kind, [ticket]))[0];

export const readTicket = (db, kind, token) => findTicket(db, kind, sha256Of(token));

/** Reads a ticket and ends it. Of two callers at once, one gets it. */
export const takeTicket = (db, kind, token) => deleteTicket(db, kind, sha256Of(token));
