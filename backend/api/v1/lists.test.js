import { expect, test } from 'vitest';
import { writeWorkspace } from '../../core/database.js';
import { projects } from '../../repositories/tables.js';
import * as scenes from '../../testing/scenes.js';
import { testServer } from '../../testing/testServer.js';

const { aDraft, aMeeting, circulate, committee, follower, invite, sign } = scenes;
const server = await testServer();

async function pagesOf(person, path) {
  const pages = [];
  for (let next = ''; next !== null;) {
    const page = await person.ok.get(`${path}&after=${next}`);
    pages.push(page.items);
    ({ next } = page);
  }
  return pages;
}

async function approve({ secretary, chair }, texts, fields) {
  const decisions = texts.map((text, at) => ({ no: at + 1, text }));
  const draft = await aDraft(secretary, await aMeeting(secretary, fields), { decisions });
  await sign(chair, await circulate(secretary, draft, [chair]));
}

test('projects come a page at a time, by name in any letter case, even where names repeat', async () => {
  const { workspace, secretary } = await committee(server);
  const names = [...Array(70).fill('audit'), ...Array(70).fill('Board')];
  const fields = { type: 'series', description: '', archived: false, readerIds: [] };
  await writeWorkspace(server.context, workspace.id, (scope) =>
    projects.insertMissing(
      scope,
      names.map((name) => ({ ...fields, name })),
    ),
  );
  const pages = await pagesOf(secretary, '/projects?');
  expect(pages.map(({ length }) => length)).toEqual([100, 40]);
  expect(pages.flat().map(({ name }) => name)).toEqual(names);
  expect(new Set(pages.flat().map(({ id }) => id)).size).toBe(140);
});

test('the register pages through meetings held at one time, and repeats nothing when it grows meanwhile', async () => {
  const people = await committee(server);
  const numbered = (name) => Array.from({ length: 80 }, (_, at) => `${name} ${at}`);
  await approve(people, numbered('One'));
  await approve(people, numbered('Other'));
  await approve(people, ['Oldest'], { startsAt: '2026-01-01T00:00:00Z' });
  const first = await people.secretary.ok.get('/outcomes');
  await approve(people, ['Newest'], { startsAt: '2028-01-01T00:00:00Z' });
  const second = await people.secretary.ok.get(`/outcomes?after=${first.next}`);
  const texts = [...first.items, ...second.items].map(({ text }) => text);
  expect(texts.toSorted()).toEqual([...numbered('One'), ...numbered('Other'), 'Oldest'].sort());
  expect([texts.at(-1), second.next]).toEqual(['Oldest', null]);
});

test('a search finds any part of a word, in any script, within one outcome of one workspace', async () => {
  const [ours, theirs] = [await committee(server), await committee(server)];
  const [malay, french, chinese] = ['Belanjawan diluluskan.', 'The CAFÉ lease\nwas renewed.', '批准预算'];
  await approve(ours, [malay, french, chinese]);
  await approve(ours, []);
  await approve(theirs, ['Cadangan diluluskan.']);
  const found = async (words) =>
    (await ours.secretary.ok.get(`/outcomes?q=${encodeURIComponent(words)}`)).items.map(({ text }) => text);
  expect(await found('lulus')).toEqual([malay]);
  expect(await found('was café se')).toEqual([french]);
  expect(await found('预')).toEqual([chinese]);
  expect(await found('q3')).toHaveLength(3);
  expect(await found('lulus café')).toEqual([]);
});

test("each of a meeting's lists holds what its dossier does, whoever asks", async () => {
  const { workspace, secretary, reviewer, chair } = await committee(server);
  const bystander = await workspace.member(['reviewer']);
  const meeting = await aMeeting(secretary);
  await invite(secretary, meeting, bystander);
  await scenes.aReadyRecording(server, secretary, meeting, ['Good morning.']);
  await secretary.ok.post('/action-items', { meetingId: meeting.id, title: 'File the return' });
  const version = await circulate(secretary, await aDraft(secretary, meeting), [chair], [reviewer]);
  await reviewer.ok.post('/comments', { minutesVersionId: version.id, section: 'summary', text: 'Agreed' });
  await sign(chair, version, { comment: 'Private' });
  await aDraft(secretary, meeting);

  const paths = {
    versions: 'minutes-versions',
    reviewRequests: 'review-requests',
    actionItems: 'action-items',
  };
  for (const person of [secretary, reviewer, bystander]) {
    const [{ dossiers }] = await follower(person).pull();
    for (const [kind, rows] of Object.entries(dossiers[0]).filter(([, value]) => Array.isArray(value))) {
      expect((await person.ok.get(`/meetings/${meeting.id}/${paths[kind] ?? kind}`)).items).toEqual(rows);
    }
  }
});
