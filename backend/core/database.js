import { Kysely, PostgresDialect, sql } from 'kysely';
import pg from 'pg';
import { CamelCaseColumns, types } from './rows.js';

/** `connection` is pg's own configuration. */
export function openDatabase(connection, log) {
  const pool = new pg.Pool({ ...connection, types, max: 12, connectionTimeoutMillis: 15_000 });
  pool.on('error', (error) => log.warn({ err: error }, 'An idle database connection closed'));
  // A connection that drops in use fails its next query; unheard, its event would end the process.
  pool.on('connect', (client) => client.on('error', () => {}));
  const db = new Kysely({
    dialect: new PostgresDialect({ pool }),
    plugins: [new CamelCaseColumns()],
  });
  return { db, pool };
}

/** Opens a workspace's rows to this transaction. With none chosen, row-level security shows nothing. */
export const enterWorkspace = (trx, workspaceId) =>
  sql`select set_config('app.workspace_id', ${workspaceId}, true)`.execute(trx);

/** Opens one person's memberships, in every workspace, to this transaction. */
export const enterAsUser = (trx, userId) =>
  sql`select set_config('app.user_id', ${userId}, true)`.execute(trx);

/** Waits for the workspace's other writers. One at a time is what keeps the feed in order and races away. */
export const takeWritersTurn = (trx) => sql`select take_writers_turn()`.execute(trx);

/**
 * Runs `work` in one transaction on one workspace. It gets a scope, which services and repositories take
 * first: the context, with `trx` and `workspaceId`.
 */
export const readWorkspace = (context, workspaceId, work) =>
  context.db.transaction().execute(async (trx) => {
    await enterWorkspace(trx, workspaceId);
    return work({ ...context, trx, workspaceId });
  });

/** The same, for work that changes the workspace. */
export const writeWorkspace = (context, workspaceId, work) =>
  readWorkspace(context, workspaceId, async (scope) => {
    await takeWritersTurn(scope.trx);
    return work(scope);
  });
