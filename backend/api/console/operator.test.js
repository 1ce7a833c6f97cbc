import { expect, test } from 'vitest';
import { writeWorkspace } from '../../core/database.js';
import { writeFact } from '../../repositories/serverFacts.js';
import { uploads } from '../../repositories/tables.js';
import { testServer } from '../../testing/testServer.js';
import { openBoard, opensLink, refusal } from './testing/board.js';

const server = await testServer();
const board = await openBoard(server, { name: 'Maju' });
const { token } = await (await server.workspace({ name: 'Host' })).member([], { operator: true });
const operator = server.client({ authorization: `Bearer ${token}` });
const at = (path) => `/console/operator${path}`;
const hosted = async (name) =>
  (await operator.ok.get(at('/workspaces'))).items.find((one) => one.name === name);

test('a new workspace has an invited admin, who can be replaced only until they sign in', async () => {
  const first = await operator.ok.post(at('/workspaces'), {
    name: 'Ilmu',
    displayName: 'Nur',
    email: 'nur@ilmu.exampel',
  });
  const { id, timeZone } = await hosted('Ilmu');
  expect([timeZone, await opensLink(server, first.link.url)]).toEqual(['Asia/Kuala_Lumpur', true]);

  const nur = { displayName: 'Nur', email: 'nur@ilmu.example' };
  const second = await operator.ok.put(at(`/workspaces/${id}/first-admin`), nur);
  expect([await opensLink(server, first.link.url), await opensLink(server, second.link.url)]).toEqual([
    false,
    true,
  ]);
  expect(await hosted('Ilmu')).toMatchObject({ activeMembers: 1, admins: [{ ...nur, joined: false }] });
  expect(await refusal(operator.put(at(`/workspaces/${board.id}/first-admin`), nur))).toBe('409 has_admin');
});

test('running the server opens no workspace, and running a workspace does not open the server', async () => {
  expect(await refusal(operator.get('/console/members', undefined, { 'x-workspace-id': board.id }))).toBe(
    '404 no_workspace',
  );
  const trust = { domains: ['maju.example'], allowInternal: true };
  expect(await refusal(board.admin.put(at(`/workspaces/${board.id}/trust`), trust))).toBe('403 forbidden');
  expect(await refusal(board.admin.get(at('/state')))).toBe('403 forbidden');
});

test("a domain belongs to one provider, and shows in that workspace's settings and log", async () => {
  const trust = { domains: ['@Maju.Example'], allowInternal: false };
  await operator.ok.put(at(`/workspaces/${board.id}/trust`), trust);
  expect(await board.admin.ok.get('/console/sign-in')).toMatchObject({
    domains: ['maju.example'],
    enabled: false,
  });
  expect(await board.listed('/audit')).toMatchObject([
    { action: 'provider.trust_changed', actorName: 'Aina binti Rahman' },
  ]);
  const { id } = await hosted('Host');
  expect(await refusal(operator.put(at(`/workspaces/${id}/trust`), trust))).toBe('409 domain_taken');
});

test('only the operator resets someone who belongs to two workspaces', async () => {
  const { email, userId } = board.secretary;
  await (await server.workspace({ name: 'Second' })).member(['reviewer'], { email });
  expect(await refusal(board.admin.post(`/console/members/${userId}/link`))).toBe('403 belongs_elsewhere');

  const { items } = await operator.ok.get(at(`/accounts?email=${email}`));
  expect(items).toMatchObject([{ userId, workspaces: ['Maju', 'Second'] }]);
  expect(await opensLink(server, (await operator.ok.post(at(`/accounts/${userId}/link`))).url)).toBe(true);
});

test('the state of the server counts models, jobs and bytes', async () => {
  const { context } = server;
  expect((await operator.ok.get(at('/state'))).models).toEqual([]);
  const speech = { name: 'tiny', state: 'download', done: 1, total: 4 };
  await writeFact(context.db, 'models', { speech });
  await writeWorkspace(context, board.id, async (scope) => {
    const { id } = await uploads.insert(scope, {
      purpose: 'recording',
      ownerId: board.secretary.userId,
      receivedBytes: 3e9,
    });
    await context.queue.add(scope, 'advanceRecording', id);
  });

  const { models, queue, workspaces, disk, filesInS3 } = await operator.ok.get(at('/state'));
  expect(models).toEqual([{ job: 'speech', ...speech }]);
  expect(queue).toContainEqual({ lane: 'speech', waiting: 1, running: 0 });
  expect(workspaces.filter(({ recordingBytes }) => recordingBytes > 0)).toEqual([
    { id: board.id, name: 'Maju', recordingBytes: 3e9, documentBytes: 0 },
  ]);
  expect(disk.freeBytes).toBeLessThan(disk.totalBytes);
  expect(filesInS3).toBe(false);
});
