import { randomUUID } from 'node:crypto';
import { describe, expect, test } from 'vitest';
import { createSeal } from '#documents';
import { writeWorkspace } from '../../core/database.js';
import { auditEntries } from '../../repositories/tables.js';
import { aDraft, aMeeting, circulate, invite, sign } from '../../testing/scenes.js';
import { testServer } from '../../testing/testServer.js';
import { csvRows, openBoard, refusal } from './testing/board.js';

const server = await testServer();
const MEETING = { title: 'Board Q3', startsAt: '2027-04-14T02:00:00.000Z', location: 'Secret room' };
const completion = ({ id }) => `/console/deletion-requests/${id}/completion`;
const emailOf = async ({ userId }) =>
  (await server.context.db.selectFrom('users').select('email').where('id', '=', userId).executeTakeFirst())
    .email;

describe('completing a deletion request', () => {
  test('removes the member, frees their open actions and keeps the record of the rest', async () => {
    const { admin, secretary, member, listed } = await openBoard(server);
    const lim = await member(['approver'], { displayName: 'Lim' });
    await secretary.ok.post('/projects', { name: 'Board', type: 'series', readerIds: [lim.userId] });
    const { id: meetingId } = await secretary.ok.post('/meetings', { ...MEETING, approverIds: [lim.userId] });
    for (const status of ['open', 'in_progress', 'done']) {
      await secretary.ok.post('/action-items', { meetingId, title: status, status, assigneeId: lim.userId });
    }
    await lim.ok.post('/deletion-requests');
    const [request] = await listed('/deletion-requests');
    expect(request).toMatchObject({
      status: 'pending',
      displayName: 'Lim',
      email: lim.email,
      openActions: 2,
    });

    await admin.ok.post(completion(request));
    await admin.ok.post(completion(request));

    const actions = (await secretary.ok.get('/action-items')).items;
    expect(Object.fromEntries(actions.map(({ status, assigneeId }) => [status, assigneeId]))).toEqual({
      open: null,
      in_progress: null,
      done: lim.userId,
    });
    expect((await secretary.ok.get(`/meetings/${meetingId}`)).approverIds).toEqual([]);
    expect((await secretary.ok.get('/projects')).items[0].readerIds).toEqual([]);
    expect([await refusal(lim.get('/me')), await emailOf(lim)]).toEqual(['401 unauthenticated', null]);
    expect(await listed('/members')).toHaveLength(2);
    expect(await listed('/deletion-requests')).toMatchObject([{ status: 'done', email: null }]);
    expect(await listed('/audit?action=deletion.completed')).toMatchObject([
      { actorName: 'Farid', subjectName: 'Lim' },
    ]);
  });

  test('leaves their name in a correction of minutes that named them, and in no other meeting', async () => {
    const { admin, secretary, member } = await openBoard(server);
    const chair = await member(['approver']);
    const lim = await member(['reviewer'], { displayName: 'Lim', designation: 'Treasurer' });
    const [minuted, later] = [await aMeeting(secretary), await aMeeting(secretary)];
    for (const meeting of [minuted, later]) await invite(secretary, meeting, lim, { attendance: 'present' });
    const anAction = () => ({ id: randomUUID(), title: 'File the return', assigneeId: lim.userId });
    const actions = [anAction()];
    const circulated = async (fields) =>
      circulate(secretary, await aDraft(secretary, minuted, fields), [chair]);
    const approved = await circulated({ actions });
    await sign(chair, approved);
    await admin.ok.post(completion(await lim.ok.post('/deletion-requests')));

    const partsOf = async ({ id }) => (await secretary.ok.get(`/minutes-versions/${id}/paper`)).outline.parts;
    const [[, ...before], [, ...after]] = [
      await partsOf(approved),
      await partsOf(await circulated({ actions })),
    ];
    expect(JSON.stringify(before)).toContain('"name":"Lim","detail":"Treasurer"');
    expect(after).toEqual(before);
    expect((await secretary.ok.get('/action-items')).items).toMatchObject([{ assigneeId: null }]);
    await expect(circulated({ actions: [anAction()] })).rejects.toThrow('unknown_member');
    expect(JSON.stringify(await partsOf(await aDraft(secretary, later)))).toContain('Former member');
  });

  test('keeps the account until the last workspace has completed its own', async () => {
    const [board, other] = [await openBoard(server), await openBoard(server)];
    const person = await other.member(['reviewer'], { email: board.secretary.email });
    await person.ok.post('/deletion-requests');
    const [[here], [there]] = [
      await board.listed('/deletion-requests'),
      await other.listed('/deletion-requests'),
    ];
    expect(await refusal(board.admin.post(completion(there)))).toBe('404 not_found');

    await board.admin.ok.post(completion(here));
    expect((await person.ok.get('/workspaces')).items).toMatchObject([{ id: other.id }]);
    expect(await board.listed('/deletion-requests')).toMatchObject([{ email: null }]);
    await other.admin.ok.post(completion(there));
    expect(await emailOf(person)).toBeNull();
  });

  test('is refused for the last admin, who loses nothing by trying', async () => {
    const { admin, listed } = await openBoard(server);
    await admin.ok.post('/deletion-requests');
    const [request] = await listed('/deletion-requests');
    expect(await refusal(admin.post(completion(request)))).toBe('409 last_admin');
    expect(await listed('/deletion-requests')).toMatchObject([{ status: 'pending', email: admin.email }]);
  });
});

test('a deleted meeting is restored by title and date, and the admin sees no more of it', async () => {
  const { admin, secretary, listed } = await openBoard(server);
  const { id } = await secretary.ok.post('/meetings', MEETING);
  await secretary.ok.delete(`/meetings/${id}`);
  expect(await listed('/deleted-meetings')).toEqual([
    { id, title: MEETING.title, startsAt: MEETING.startsAt, deletedAt: expect.any(String) },
  ]);
  expect(await admin.ok.post(`/console/deleted-meetings/${id}/restoration`)).toBeUndefined();
  expect(await secretary.ok.get(`/meetings/${id}`)).toMatchObject(MEETING);
  expect(await refusal(admin.get(`/meetings/${id}`))).toBe('404 not_found');
  expect(JSON.stringify(await listed('/audit'))).not.toContain(MEETING.title);
});

describe('the audit log', () => {
  const note = ({ id }, entries) =>
    writeWorkspace(server.context, id, (scope) => auditEntries.insertMissing(scope, entries));

  test("is filtered by event, person and the workspace's own days", async () => {
    const board = await openBoard(server);
    const { admin, secretary, listed } = board;
    await note(board, [
      { action: 'a', at: '2026-03-01T15:59:59Z', actorId: admin.userId },
      { action: 'b', at: '2026-03-01T16:00:00Z', actorId: secretary.userId },
      { action: 'c', at: '2026-03-02T15:59:59Z', actorId: admin.userId, subjectId: secretary.userId },
      { action: 'd', at: '2026-03-02T16:00:00Z' },
    ]);
    const found = async (query) => (await listed(`/audit?${query}`)).map(({ action }) => action).join('');
    expect(await found('')).toBe('dcba');
    expect(await found('action=b')).toBe('b');
    expect(await found(`personId=${secretary.userId}`)).toBe('cb');
    expect(await found('from=2026-03-02&to=2026-03-02')).toBe('cb');
    expect(await refusal(admin.get('/console/audit?from=2026-02-30'))).toBe('400 invalid_request');
  });

  test('is paged and exported whole, as text, and the export is itself logged', async () => {
    const board = await openBoard(server);
    const { admin, listed } = board;
    const { userId: actorId } = await board.member([], { displayName: '=HYPERLINK("x")' });
    await note(
      board,
      Array.from({ length: 2100 }, (_, n) => ({
        action: 'a',
        actorId,
        at: '2026-03-01T16:00:00Z',
        details: { n },
      })),
    );
    const first = await admin.ok.get('/console/audit');
    expect((await listed(`/audit?after=${first.next}`))[0].details.n).toBe(first.items.at(-1).details.n - 1);

    const rows = csvRows((await admin.post('/console/audit/export', {})).body);
    expect(new Set(rows.map(({ Details }) => Details)).size).toBe(2100);
    expect(rows).toHaveLength(2100);
    expect(rows[0]).toMatchObject({ Time: '2026-03-02T00:00:00+08:00', By: `'=HYPERLINK("x")` });
    const filtered = await admin.post('/console/audit/export', { action: 'audit.exported' });
    expect(csvRows(filtered.body)).toMatchObject([{ By: 'Farid' }]);
  });

  test('tells nothing of another workspace, not even the name of someone invited from it', async () => {
    const { admin, listed } = await openBoard(server);
    const { email } = await (await openBoard(server)).member([], { displayName: 'Known Elsewhere' });
    const { userId } = await admin.ok.post('/console/members', { displayName: 'Guess', email, roles: [] });
    await admin.ok.delete(`/console/members/${userId}`);
    const log = await listed('/audit');
    expect(log.map(({ action }) => action)).toEqual(['member.withdrawn', 'member.invited']);
    expect(JSON.stringify(log)).not.toContain('Known Elsewhere');
  });

  test('cannot be altered by the application', async () => {
    const board = await openBoard(server);
    await note(board, [{ action: 'a' }]);
    const erasing = writeWorkspace(server.context, board.id, (scope) => auditEntries.removeWhere(scope));
    await expect(erasing).rejects.toThrow('permanent record');
  });
});

test('a workspace gets one seal, can install its own, and never shows a key', async () => {
  const { admin, listed } = await openBoard(server, { name: 'Koperasi Maju' });
  await Promise.all([listed('/seals'), listed('/seals')]);
  const [own, other] = [await createSeal({ name: 'Maju Berhad' }), await createSeal({ name: 'Other' })];
  expect(await refusal(admin.post('/console/seals', { ...own, privateKey: other.privateKey }))).toBe(
    '422 key_mismatch',
  );

  // Authorities often deliver the certificate and its key in one file.
  const both = own.certificate + own.privateKey;
  expect(await refusal(admin.post('/console/seals', { ...own, certificate: both }))).toBe(
    '422 certificate_holds_key',
  );
  await admin.ok.post('/console/seals', own);
  const seals = await listed('/seals');
  expect(seals.map(({ subject }) => subject)).toEqual(['Maju Berhad', 'Koperasi Maju']);
  expect(JSON.stringify(seals)).not.toMatch(/PRIVATE KEY|lockedKey/);
});
