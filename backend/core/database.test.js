import { sql } from 'kysely';
import { expect, test } from 'vitest';
import { testServer } from '../testing/testServer.js';
import { readWorkspace } from './database.js';

const server = await testServer();
const { context } = server;

test('a query with no workspace filter still sees only its own workspace', async () => {
  const [ours, theirs] = [await server.workspace(), await server.workspace()];
  const [{ userId }] = [await ours.member(['secretary']), await theirs.member(['secretary'])];
  const everyone = (db) => db.selectFrom('memberships').select('userId').execute();

  expect(await readWorkspace(context, ours.id, ({ trx }) => everyone(trx))).toEqual([{ userId }]);
  expect(await everyone(context.db)).toEqual([]);
  const smuggling = readWorkspace(context, ours.id, ({ trx }) =>
    trx
      .insertInto('memberships')
      .values({ workspaceId: theirs.id, userId, displayName: 'Intruder' })
      .execute(),
  );
  await expect(smuggling).rejects.toThrow(/row-level security/);
});

test('every table whose rows must have a workspace is walled off', async () => {
  const { rows } = await sql`
    select relname from pg_class join pg_attribute on attrelid = pg_class.oid
    where relkind = 'r' and attname = 'workspace_id' and attnotnull and not relforcerowsecurity`.execute(
    context.db,
  );
  expect(rows).toEqual([]);
});

test('days and instants come back as the API gives them', async () => {
  const { rows } =
    await sql`select date '2027-04-14' as day, timestamptz '2027-04-14 07:00+08' as at`.execute(context.db);
  expect(rows).toEqual([{ day: '2027-04-14', at: '2027-04-13T23:00:00.000Z' }]);
});

test('columns are renamed, and the keys inside JSON are not', async () => {
  const { rows } =
    await sql`select '{"a_b":[{"c_d":1}]}'::jsonb as an_object, '[{"a_b":1}]'::jsonb as a_list`.execute(
      context.db,
    );
  expect(rows).toEqual([{ anObject: { a_b: [{ c_d: 1 }] }, aList: [{ a_b: 1 }] }]);
});
