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

test.each(['UTC', 'Asia/Kuala_Lumpur'])(
  'instants keep their milliseconds on a server in %s',
  async (zone) => {
    const fractions = { '': '000', '.5': '500', '.05': '050', '.123': '123', '.999999': '999' };
    const written = Object.keys(fractions).map((fraction) => `2027-04-14 07:00:09${fraction}+00`);
    const { rows } = await context.db.transaction().execute(async (trx) => {
      await sql`select set_config('TimeZone', ${zone}, true)`.execute(trx);
      return sql`select unnest(${written}::timestamptz[]) as at`.execute(trx);
    });
    expect(rows).toEqual(Object.values(fractions).map((ms) => ({ at: `2027-04-14T07:00:09.${ms}Z` })));
  },
);

test('lists come back as they went in, and only columns are renamed', async () => {
  for (const list of [[], [''], ['a', 'b-1'], ['null', null], ['a,b', '"c"', '{d}', 'e f', '\\']]) {
    const { rows } = await sql`select ${list}::text[] as the_list, '{"a_b":1}'::jsonb as the_json`.execute(
      context.db,
    );
    expect(rows).toEqual([{ theList: list, theJson: { a_b: 1 } }]);
  }
});
