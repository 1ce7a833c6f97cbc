import { selectActionItems, selectDossiersById, selectEntries, selectSyncState } from '../redux/selectors';
import { aContent, problem } from '../testing/factories';
import {
  invitee,
  launch,
  meeting,
  offline,
  reconnect,
  server,
  startsAt,
  states,
  until,
  version,
  writesSent,
} from '../testing/offlineScene';

test('offline work is shown at once, survives a restart, and replays in order', async () => {
  const { phone } = await offline();
  const id = await phone.write.createMeeting({ title: 'Board Q3', startsAt });
  await phone.write.createInvitee({ meetingId: id, guestName: 'Auditor', attendance: 'present' });
  await phone.write.createActionItem({ meetingId: id, title: 'File the return' });
  await phone.write.meetingEvent(id, 'ended');
  await phone.write.saveVersion({ meetingId: id, ...aContent({ summary: 'Typed on the train' }) });
  phone.stop();

  const app = await launch({ online: false });
  const expected = {
    meeting: { title: 'Board Q3', status: 'minuted' },
    invitees: [{ attendance: 'present' }],
    actionItems: [{ title: 'File the return' }],
    working: { summary: 'Typed on the train' },
  };
  expect(app.select(selectDossiersById)[id]).toMatchObject(expected);
  expect(app.select(selectSyncState)).toMatchObject({ loaded: true, waiting: 5 });

  const seen = [];
  app.phone.store.subscribe(() => seen.push(app.select(selectDossiersById)[id]));
  await reconnect(app);
  expect(writesSent()).toEqual([
    'POST /meetings',
    'POST /invitees',
    'POST /action-items',
    'POST /meetings',
    'POST /minutes-versions',
  ]);
  expect(states(app)).toEqual([]);
  for (const dossier of seen) expect(dossier).toMatchObject(expected);
});

test.each([
  ['a 503', problem(503, 'unavailable')],
  ['a 429', problem(429, 'rate_limited')],
  ['a 408', { httpStatus: 408, body: '' }],
  ['a time-out', () => Promise.reject(new Error('timeout'))],
  ["a guest network's log-in page", { httpStatus: 200, body: '<html>Welcome</html>' }],
])(
  '%s keeps the entry, holds the later ones, and retries by itself under the same key',
  async (_name, reply) => {
    const app = await launch({ pace: { pollMs: 600_000, backoffMs: 5, maxBackoffMs: 20 } });
    server.script['PATCH /meetings/:id'] = reply;
    await app.phone.write.changeMeeting(meeting.id, { title: 'Renamed' });
    await app.phone.write.deleteInvitee(meeting.id, invitee.id);
    await until(() => app.select(selectEntries)[0].attempts >= 4);
    expect(states(app)).toEqual(['waiting', 'waiting']);
    expect(writesSent()).not.toContain('DELETE /invitees');

    server.script = {};
    await until(() => states(app).length === 0);
    const keys = server.requests('PATCH /meetings/:id').map(({ headers }) => headers['Idempotency-Key']);
    expect(new Set(keys).size).toBe(1);
    expect(server.dossiers[meeting.id]).toMatchObject({ meeting: { title: 'Renamed' }, invitees: [] });
  },
);

test('a refusal holds back only what depends on it, and Retry sends them all', async () => {
  const app = await offline();
  const { write } = app.phone;
  const projectId = await write.createProject({ type: 'series', name: 'Audit' });
  const id = await write.createMeeting({ title: 'Audit 1', startsAt, projectId });
  await write.createActionItem({ meetingId: id, title: 'Under it' });
  await write.changeMeeting(meeting.id, { location: 'Unrelated' });
  server.script['POST /projects'] = problem(403, 'forbidden');
  await reconnect(app);
  expect(states(app)).toEqual(['failed', 'waiting', 'waiting']);
  expect(server.dossiers[meeting.id].meeting.location).toBe('Unrelated');
  await expect(app.phone.waitForMeetingWrites(id)).rejects.toMatchObject({ code: 'unsent_changes' });
  await app.phone.waitForMeetingWrites(meeting.id);

  server.script = {};
  await app.phone.retryWrites([app.select(selectEntries)[0].id]);
  await app.phone.waitForMeetingWrites(id);
  expect(server.dossiers[id].actionItems).toHaveLength(1);
});

test('discarding a row drops what is under it, but keeps what only cites it', async () => {
  const app = await offline();
  const { write, discardWrite } = app.phone;
  const entryFor = (rowId) => app.select(selectEntries).find((entry) => entry.rowId === rowId);
  const projectId = await write.createProject({ type: 'series', name: 'Audit' });
  const id = await write.createMeeting({ title: 'Audit 1', startsAt, projectId });
  await write.createActionItem({ meetingId: id, title: 'Under it' });
  const first = await write.saveVersion({
    meetingId: meeting.id,
    baseVersionId: version.id,
    ...aContent(),
  });
  const second = await write.saveVersion({ meetingId: meeting.id, baseVersionId: first, ...aContent() });

  await discardWrite(entryFor(projectId).id);
  expect(entryFor(id).payload.projectId).toBeNull();
  await discardWrite(entryFor(id).id);
  await discardWrite(entryFor(first).id);
  expect(app.select(selectEntries)).toMatchObject([
    { rowId: second, payload: { baseVersionId: version.id } },
  ]);
});

test('a write that is invalid, too large or cannot be stored is refused and not shown', async () => {
  const { phone, devices, select } = await offline();
  const sections = Array.from({ length: 11 }, (_, agendaOrder) => ({
    agendaOrder,
    body: 'x'.repeat(200_000),
  }));
  await expect(phone.write.createMeeting({ title: ' ', startsAt })).rejects.toMatchObject({
    code: 'invalid',
  });
  await expect(
    phone.write.saveVersion({ meetingId: meeting.id, ...aContent({ sections }) }),
  ).rejects.toMatchObject({ code: 'too_large' });
  devices.storage.setItem = () => Promise.reject(new Error('Disk full'));
  await expect(phone.write.changeMeeting(meeting.id, { title: 'Lost' })).rejects.toMatchObject({
    code: 'not_saved',
  });
  expect(select(selectEntries)).toEqual([]);
});

test('two tabs send each write once, and each shows the other’s', async () => {
  const listeners = [];
  const tab = () => {
    let own;
    return {
      listen: (listener) => void listeners.push((own = listener)),
      announce: (topic) =>
        listeners.filter((each) => each !== own).forEach((each) => setTimeout(each, 0, topic)),
    };
  };
  const first = await offline({ tabs: tab() });
  const second = await offline({ tabs: tab(), locks: first.devices.locks });
  await first.phone.write.createActionItem({ meetingId: meeting.id, title: 'From the first' });
  await second.phone.write.createActionItem({ meetingId: meeting.id, title: 'From the second' });
  await until(() => [first, second].every((app) => app.select(selectActionItems).length === 2));

  await Promise.all([reconnect(first), reconnect(second)]);
  await until(() => [first, second].every((app) => states(app).length === 0));
  expect(writesSent()).toEqual(['POST /action-items', 'POST /action-items']);
  expect(second.select(selectActionItems)).toHaveLength(2);
});
