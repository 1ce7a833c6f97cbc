import { expect, test } from 'vitest';
import { writeWorkspace } from '../../core/database.js';
import { writeFact } from '../../repositories/serverFacts.js';
import { meetings, memberships } from '../../repositories/tables.js';
import * as scenes from '../../testing/scenes.js';
import { testServer } from '../../testing/testServer.js';

const { aDraft, aMeeting, circulate, committee, follower, invite, sign } = scenes;
const server = await testServer();

test('a first sync pages from the latest change, and misses nothing that changes meanwhile', async () => {
  const { secretary } = await committee(server);
  const made = [];
  for (let number = 0; number < 130; number += 1)
    made.push(await aMeeting(secretary, { title: `No. ${number}` }));
  const first = await secretary.ok.get('/changes');
  expect(first).toMatchObject({ reset: true, more: true });
  expect(first.dossiers[0].meeting.title).toBe('No. 129');

  await secretary.ok.patch(`/meetings/${made[0].id}`, { title: 'Moved' });
  const second = await secretary.ok.get(`/changes?cursor=${first.cursor}`);
  const third = await secretary.ok.get(`/changes?cursor=${second.cursor}`);
  const titles = [first, second, third].flatMap(({ dossiers }) =>
    dossiers.map(({ meeting }) => meeting.title),
  );
  expect(new Set(titles).size).toBe(130);
  expect(titles.at(-1)).toBe('Moved');
  expect(await secretary.ok.get(`/changes?cursor=${third.cursor}`)).toMatchObject({
    dossiers: [],
    directory: null,
  });
});

test('the cursor does not skip a slow transaction', async () => {
  const { workspace, secretary } = await committee(server);
  const [slow, quick] = [await aMeeting(secretary), await aMeeting(secretary)];
  const phone = follower(secretary);
  let quickWrite;
  await writeWorkspace(server.context, workspace.id, async (scope) => {
    await meetings.update(scope, slow.id, { title: 'Slow' });
    quickWrite = secretary.ok.patch(`/meetings/${quick.id}`, { title: 'Quick' });
    await phone.pull();
  });
  await quickWrite;
  await phone.pull();
  expect([...phone.dossiers.values()].map(({ meeting }) => meeting.title).sort()).toEqual(['Quick', 'Slow']);
});

test('gained access brings an older meeting with its project, and lost access removes them', async () => {
  const { secretary, reviewer } = await committee(server);
  const project = await secretary.ok.post('/projects', { type: 'series', name: 'Audit' });
  const meeting = await aMeeting(secretary, { projectId: project.id });
  const phone = follower(reviewer);
  expect(JSON.stringify(await phone.pull())).not.toMatch(new RegExp(`${meeting.id}|${project.id}`));

  const invitee = await invite(secretary, meeting, reviewer);
  await phone.pull();
  expect([[...phone.dossiers.keys()], phone.directory.projects[0].name]).toEqual([[meeting.id], 'Audit']);

  await secretary.ok.delete(`/invitees/${invitee.id}`);
  await phone.pull();
  expect([phone.dossiers.size, phone.directory.projects]).toEqual([0, []]);
});

test("a change to a meeting brings no directory, unless it opens a project's documents", async () => {
  const { secretary, reviewer, chair } = await committee(server);
  const readerIds = [reviewer.userId];
  const { id: projectId } = await secretary.ok.post('/projects', {
    type: 'series',
    name: 'Board',
    readerIds,
  });
  const storageKey = await scenes.uploaded(secretary, 'document', Buffer.from('Terms'));
  await secretary.ok.post('/documents', { projectId, name: 'Terms.txt', storageKey });
  const meeting = await aMeeting(secretary, { projectId });
  await sign(chair, await circulate(secretary, await aDraft(secretary, meeting), [chair]));
  const phone = follower(reviewer);
  await phone.pull();

  await secretary.ok.patch(`/meetings/${meeting.id}`, { location: 'Boardroom' });
  expect(await phone.pull()).toMatchObject([
    { dossiers: [{ meeting: { location: 'Boardroom' } }], directory: null },
  ]);
  await invite(secretary, meeting, reviewer);
  expect(await phone.pull()).toMatchObject([{ directory: { documents: [{ name: 'Terms.txt' }] } }]);
});

test('a reviewer receives no recording, draft, evidence or suggestion', async () => {
  const { secretary, reviewer, chair } = await committee(server);
  const meeting = await aMeeting(secretary);
  await invite(secretary, meeting, reviewer);
  const recording = await scenes.aReadyRecording(server, secretary, meeting, ['Off the record.']);
  const evidence = [recording.segments[0].id];
  const first = await aDraft(secretary, meeting, { summary: 'SECRET first try' });
  const second = await aDraft(secretary, meeting, {
    baseVersionId: first.id,
    decisions: [{ no: 1, text: 'Approved.', evidence }],
    suggestions: [{ kind: 'action', text: 'SECRET maybe', evidence }],
  });
  await circulate(secretary, second, [chair], [reviewer]);
  await aDraft(secretary, meeting, { baseVersionId: second.id, summary: 'SECRET next try' });

  const phone = follower(reviewer);
  const received = [
    await phone.pull(),
    await reviewer.ok.get(`/minutes-versions/${second.id}`),
    await reviewer.ok.get(`/minutes-versions/${second.id}/paper`),
  ];
  expect(JSON.stringify(received)).not.toMatch(
    new RegExp(['SECRET', recording.id, first.id, ...evidence].join('|')),
  );
  expect(phone.dossiers.get(meeting.id).working).toMatchObject({
    versionId: second.id,
    decisions: [{ text: 'Approved.' }],
  });
});

test('an assignee who was not invited sees the action, the title and the date', async () => {
  const { secretary, reviewer } = await committee(server);
  const { id, title, startsAt } = await aMeeting(secretary, { location: 'Boardroom' });
  await secretary.ok.post('/action-items', { meetingId: id, title: 'Theirs', assigneeId: reviewer.userId });
  await secretary.ok.post('/action-items', { meetingId: id, title: "Another's" });
  const [{ dossiers }] = await follower(reviewer).pull();
  expect(dossiers[0].meeting).toEqual({ id, title, startsAt, glimpse: true });
  expect(dossiers[0].actionItems).toMatchObject([{ title: 'Theirs' }]);
  expect((await reviewer.get(`/meetings/${id}`)).statusCode).toBe(404);
});

test('a reader of a series gets its approved minutes and no more', async () => {
  const { secretary, reviewer, chair } = await committee(server);
  const { id: projectId } = await secretary.ok.post('/projects', { type: 'series', name: 'Board' });
  const [closed] = [await aMeeting(secretary, { projectId }), await aMeeting(secretary, { projectId })];
  await invite(secretary, closed, chair);
  await sign(chair, await circulate(secretary, await aDraft(secretary, closed), [chair]), {
    comment: 'Private',
  });
  const phone = follower(reviewer);
  await phone.pull();
  await secretary.ok.patch(`/projects/${projectId}`, { readerIds: [reviewer.userId] });
  await phone.pull();
  expect([...phone.dossiers.values()]).toMatchObject([
    {
      meeting: { id: closed.id },
      invitees: [],
      versions: [{ status: 'approved' }],
      approvals: [{ comment: null }],
    },
  ]);
  expect((await reviewer.ok.get('/outcomes?q=BUDGET rm50')).items).toHaveLength(1);
});

test('a change of roles, or a restore, starts the sync afresh', async () => {
  const { workspace, secretary } = await committee(server);
  await aMeeting(secretary);
  const phone = follower(secretary);
  await phone.pull();
  await writeWorkspace(server.context, workspace.id, (scope) =>
    memberships.updateWhere(scope, { userId: secretary.userId }, { roles: ['reviewer'] }),
  );
  expect(await phone.pull()).toMatchObject([
    { reset: true, dossiers: [], directory: { roles: ['reviewer'] } },
  ]);

  const lastRestore = { at: '2027-05-02T00:00:00.000Z', backupAt: '2027-05-01T00:00:00.000Z' };
  await writeFact(server.context.db, 'lastRestore', lastRestore);
  expect(await phone.pull()).toMatchObject([{ reset: true, lastRestore }]);
});

test('a shared directory follows every change, and shows each caller only their part', async () => {
  const workspace = await server.workspace();
  const secretary = await workspace.member(['secretary']);
  const [reviewer, roleless] = [await workspace.member(['reviewer']), await workspace.member([])];
  const directoryOf = async (person) => (await person.ok.get('/changes')).directory;
  expect((await directoryOf(secretary)).projects).toEqual([]);

  await secretary.ok.post('/projects', { name: 'Board', type: 'series' });
  expect((await directoryOf(secretary)).projects).toMatchObject([{ name: 'Board' }]);
  const seen = await directoryOf(reviewer);
  expect([seen.roles, seen.projects, seen.members.length]).toEqual([['reviewer'], [], 3]);
  expect(await directoryOf(roleless)).toMatchObject({ projects: [], members: [] });

  await writeWorkspace(server.context, workspace.id, (scope) =>
    memberships.updateWhere(scope, { userId: reviewer.userId }, { designation: 'Treasurer' }),
  );
  const { members } = await directoryOf(secretary);
  expect(members.find(({ userId }) => userId === reviewer.userId)).toEqual({
    id: expect.any(String),
    userId: reviewer.userId,
    displayName: expect.any(String),
    designation: 'Treasurer',
    roles: ['reviewer'],
    active: true,
  });
});

test('a partial directory holds only what changed, until a member is removed', async () => {
  const workspace = await server.workspace();
  const secretary = await workspace.member(['secretary'], { admin: true });
  const reviewer = await workspace.member(['reviewer']);
  const board = await secretary.ok.post('/projects', { name: 'Board', type: 'series' });
  await invite(secretary, await aMeeting(secretary, { projectId: board.id }), reviewer);
  const cursors = new Map();
  async function pull(person, partial = true) {
    const page = await person.ok.get(`/changes?partial=${partial}&cursor=${cursors.get(person) ?? ''}`);
    cursors.set(person, page.cursor);
    const { directory } = page;
    return (
      directory && [directory.partial, directory.members.length, directory.projects.map(({ name }) => name)]
    );
  }
  expect([await pull(secretary), await pull(reviewer)]).toEqual(Array(2).fill([[], 2, ['Board']]));

  await secretary.ok.post('/projects', { name: 'Audit', type: 'series' });
  const { userId } = await secretary.ok.post('/console/members', {
    displayName: 'Ravi',
    email: 'ravi@partial.example',
    roles: [],
  });
  expect(await pull(secretary)).toEqual([['members', 'projects'], 1, ['Audit']]);
  expect(await pull(reviewer)).toEqual([['members'], 1, ['Board']]);
  expect([await pull(secretary), await pull(reviewer)]).toEqual([null, null]);

  await secretary.ok.patch(`/console/members/${userId}`, { designation: 'Treasurer' });
  expect(await pull(secretary)).toEqual([['members', 'projects'], 1, []]);
  expect(await pull(reviewer, false)).toEqual([[], 3, ['Board']]);

  await secretary.ok.delete(`/console/members/${userId}`);
  expect(await pull(secretary)).toEqual([['projects'], 2, []]);
  await secretary.ok.patch(`/projects/${board.id}`, { name: 'Main board' });
  expect(await pull(secretary)).toEqual([['members', 'projects'], 0, ['Main board']]);
});
