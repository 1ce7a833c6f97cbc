import { describe, expect, test } from 'vitest';
import { rosterEntry } from '#domain/console.js';
import { testServer } from '../../testing/testServer.js';
import { csvRows, openBoard, opensLink, refusal } from './testing/board.js';

const server = await testServer();
const at = ({ userId }, rest = '') => `/console/members/${userId}${rest}`;
const RAVI = { displayName: 'Ravi', email: 'Ravi@Maju.example', roles: ['approver', 'reviewer', 'approver'] };

test('an invited person is listed at once, and a new link cancels the old one', async () => {
  const { admin, secretary, listed } = await openBoard(server);
  const ravi = await admin.ok.post('/console/members', RAVI);
  expect(await listed('/members')).toMatchObject([
    { displayName: 'Farid', admin: true, joined: true },
    { email: 'ravi@maju.example', roles: ['reviewer', 'approver'], admin: false, joined: false },
    { displayName: 'Siti' },
  ]);
  expect((await secretary.ok.get('/members')).items).toHaveLength(3);
  expect(await refusal(admin.post('/console/members', RAVI))).toBe('409 already_member');

  const link = await admin.ok.post(at(ravi, '/link'));
  expect([await opensLink(server, ravi.link.url), await opensLink(server, link.url)]).toEqual([false, true]);
});

test('the list holds whole entries and nothing else, in alphabetical order', async () => {
  const { admin, listed } = await openBoard(server);
  const displayName = 'élise "Li" \\ 李';
  await admin.ok.post('/console/members', { ...RAVI, displayName });
  const entries = await listed('/members');
  expect(entries.map((entry) => rosterEntry.parse(entry))).toEqual(entries);
  expect(entries).toMatchObject([
    { displayName, way: 'password', authenticator: false, lastSeenAt: null },
    { displayName: 'Farid', lastSeenAt: expect.stringMatching(/\.\d{3}Z$/) },
    { displayName: 'Siti' },
  ]);
});

test('the list comes in pages that miss nobody, even among namesakes', async () => {
  const { admin } = await openBoard(server);
  const rows = Array.from({ length: 118 }, (_, at) => `${at % 2 ? 'Émile' : 'gopal'},p${at}@paged.example`);
  await admin.ok.post('/console/members/import', { text: ['Name,Email', ...rows].join('\n') });
  const pages = [await admin.ok.get('/console/members')];
  while (pages.at(-1).next) pages.push(await admin.ok.get(`/console/members?after=${pages.at(-1).next}`));
  const entries = pages.flatMap(({ items }) => items);
  expect(pages.map(({ items }) => items.length)).toEqual([50, 50, 20]);
  expect(new Set(entries.map(({ email }) => email)).size).toBe(120);
  expect(entries.map(({ displayName }) => displayName)).toEqual([
    ...Array(59).fill('Émile'),
    'Farid',
    ...Array(59).fill('gopal'),
    'Siti',
  ]);
});

describe('finding members', async () => {
  const { admin, listed } = await openBoard(server);
  await admin.ok.post('/console/members', {
    ...RAVI,
    displayName: 'Zoë Sa’ad',
    designation: 'Bendahari 100%',
  });
  const left = await admin.ok.post('/console/members', { ...RAVI, email: "o'neil@old.example" });
  await admin.ok.patch(at(left), { active: false });

  test.each([
    [{ q: " SA'AD  zoe " }, ['Zoë Sa’ad']],
    [{ q: 'bendah maju.ex' }, ['Zoë Sa’ad']],
    [{ q: "O'Neil" }, ['Ravi']],
    [{ q: '%' }, ['Zoë Sa’ad']],
    [{ q: 'z_e' }, []],
    [{ group: 'approver' }, ['Zoë Sa’ad']],
    [{ group: 'admin' }, ['Farid']],
    [{ group: 'invited' }, ['Zoë Sa’ad']],
    [{ group: 'deactivated' }, ['Ravi']],
    [{ group: 'secretary', q: 'zoe' }, []],
  ])('%j gives %j', async (filter, names) => {
    const entries = await listed(`/members?${new URLSearchParams(filter)}`);
    expect(entries.map(({ displayName }) => displayName)).toEqual(names);
  });

  test('each group is counted', async () => {
    expect(await admin.ok.get('/console/members/counts')).toEqual({
      all: 4,
      secretary: 1,
      reviewer: 1,
      approver: 1,
      admin: 1,
      invited: 1,
      deactivated: 1,
    });
  });
});

test('only an unanswered invitation can be withdrawn', async () => {
  const { admin, secretary, listed } = await openBoard(server);
  const ravi = await admin.ok.post('/console/members', RAVI);
  await admin.ok.delete(at(ravi));
  expect(await listed('/members')).toHaveLength(2);
  expect(await opensLink(server, ravi.link.url)).toBe(false);
  expect(await refusal(admin.delete(at(secretary)))).toBe('409 already_joined');
});

test('roles and deactivation hold from the next request, and only real changes are logged', async () => {
  const { admin, secretary, listed } = await openBoard(server);
  const createProject = () => refusal(secretary.post('/projects', { name: 'Board', type: 'series' }));
  await admin.ok.patch(at(secretary), { displayName: 'Siti', designation: 'Treasurer', roles: ['reviewer'] });
  expect(await createProject()).toBe('403 forbidden');
  await admin.ok.patch(at(secretary), { active: false });
  expect(await createProject()).toBe('404 no_workspace');
  await admin.ok.patch(at(secretary), { active: true });
  await admin.ok.patch(at(secretary), { active: true });

  expect((await listed('/audit')).map(({ action, details }) => [action, details])).toEqual([
    ['member.reactivated', {}],
    ['member.deactivated', {}],
    ['member.changed', { designation: 'Treasurer', roles: ['reviewer'] }],
  ]);
});

test("an admin ends a lost phone's session", async () => {
  const { admin, secretary } = await openBoard(server);
  const [session] = (await admin.ok.get(at(secretary, '/sessions'))).items;
  await admin.ok.delete(at(secretary, `/sessions/${session.id}`));
  expect(await refusal(secretary.get('/me'))).toBe('401 unauthenticated');
});

test("another workspace's member is out of reach", async () => {
  const { admin } = await openBoard(server);
  const { secretary: stranger } = await openBoard(server);
  const replies = [
    admin.patch(at(stranger), { active: false }),
    admin.delete(at(stranger)),
    admin.post(at(stranger, '/link')),
    admin.post(at(stranger, '/relink')),
    admin.get(at(stranger, '/sessions')),
  ];
  expect(await Promise.all(replies.map(refusal))).toEqual(Array(5).fill('404 not_found'));
});

describe('a workspace keeps one active admin', () => {
  test('and neither an invited nor a deactivated one counts', async () => {
    const { admin, secretary, member } = await openBoard(server);
    await admin.ok.post('/console/members', { ...RAVI, admin: true });
    await member([], { admin: true, active: false });
    expect(await refusal(admin.patch(at(admin), { admin: false }))).toBe('409 last_admin');
    expect(await refusal(admin.patch(at(admin), { active: false }))).toBe('409 last_admin');

    await admin.ok.patch(at(secretary), { admin: true });
    await admin.ok.patch(at(admin), { admin: false });
    expect(await refusal(admin.get('/console/members'))).toBe('403 forbidden');
  });

  test('when two admins remove each other at once', async () => {
    const { admin, member } = await openBoard(server);
    const rival = await member([], { admin: true });
    const replies = await Promise.all([
      admin.patch(at(rival), { admin: false }),
      rival.patch(at(admin), { admin: false }),
    ]);
    expect(replies.filter(({ statusCode }) => statusCode === 204)).toHaveLength(1);
  });
});

describe('an import', () => {
  const sheet = ({ email }, kumar) =>
    `Nama;E-mel;Peranan\nSiti Lain;${email};Pentadbir\n=Ali;ali@maju.example;Pelulus\nKumar;${kumar}`;

  test('is previewed without changing anything', async () => {
    const { admin, secretary, listed } = await openBoard(server);
    const { rows } = await admin.ok.post('/console/members/import-preview', {
      text: sheet(secretary, 'kumar@'),
    });
    expect(rows.map(({ outcome }) => outcome)).toEqual(['member', 'new', 'refused']);
    expect(await listed('/members')).toHaveLength(2);
    expect(await refusal(admin.post('/console/members/import', { text: 'Ali' }))).toBe(
      '422 sheet_no_headings',
    );
  });

  test('invites the new people, leaves members alone, and can be repeated once corrected', async () => {
    const { admin, secretary, listed } = await openBoard(server);
    const first = await admin.ok.post('/console/members/import', { text: sheet(secretary, 'kumar@') });
    const [ali] = csvRows(first.linksCsv);
    expect([first.invited, ali.Name, await opensLink(server, ali.Link)]).toEqual([1, "'=Ali", true]);

    const second = await admin.ok.post('/console/members/import', {
      text: sheet(secretary, 'kumar@maju.example'),
    });
    expect(csvRows(second.linksCsv)).toMatchObject([{ Name: 'Kumar' }]);
    expect(
      (await listed('/members')).map(({ displayName, roles, admin }) => [displayName, roles, admin]),
    ).toEqual([
      ['=Ali', ['approver'], false],
      ['Farid', [], true],
      ['Kumar', ['reviewer'], false],
      ['Siti', ['secretary'], false],
    ]);
  });

  test('of a full list gives each person their own link and entry in the log, and reuses an account', async () => {
    const [{ admin, listed }, other] = [await openBoard(server), await openBoard(server)];
    const emails = Array.from({ length: 1000 }, (_, at) => `staff${at}@maju.example`).with(
      500,
      other.secretary.email,
    );
    const text = ['Name,Email', ...emails.map((email, at) => `Person ${at},${email}`)].join('\n');
    const { invited, linksCsv } = await admin.ok.post('/console/members/import', { text });
    const links = csvRows(linksCsv);
    expect([invited, links.map(({ Email }) => Email)]).toEqual([1000, emails]);
    for (const { Link, Email } of [links[0], links[500], links[999]]) {
      expect((await server.app.inject(new URL(Link).pathname)).body).toContain(Email);
    }
    const { userId } = other.secretary;
    expect(await listed('/members?q=person+500')).toContainEqual(
      expect.objectContaining({ userId, displayName: 'Person 500' }),
    );
    expect(await listed(`/audit?personId=${userId}`)).toMatchObject([{ action: 'member.invited' }]);
    expect((await admin.ok.post('/console/members/import', { text })).invited).toBe(0);
  });

  test("reads another workspace's export, whose cells are never formulas", async () => {
    const [from, to] = [await openBoard(server), await openBoard(server)];
    await from.admin.ok.post('/console/members', { ...RAVI, designation: '=1+1' });
    await from.admin.ok.patch(at(from.secretary), { active: false });
    const { body: text } = await from.admin.get('/console/members/export');
    expect(csvRows(text).map(({ Status }) => Status)).toEqual(['active', 'invited', 'deactivated']);
    expect(csvRows(text)[1]).toMatchObject({ Designation: "'=1+1" });
    const { rows } = await to.admin.ok.post('/console/members/import-preview', { text });
    expect(rows.map(({ roles, admin }) => [roles, admin])).toEqual([
      [[], true],
      [['reviewer', 'approver'], false],
      [['secretary'], false],
    ]);
  });
});
