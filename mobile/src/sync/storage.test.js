import { randomUUID } from 'node:crypto';
import { selectActionItems, selectDossiersById, selectEntries, selectMeetings } from '../redux/selectors';
import { aDossier, anActionItem, aRecording, aSegment, problem } from '../testing/factories';
import { memoryDevices } from '../testing/memoryDevices';
import {
  disk,
  invitee,
  launch,
  meeting,
  offline,
  reconnect,
  server,
  settle,
  startsAt,
  states,
} from '../testing/offlineScene';

test('2,000 meetings and ten 4-hour transcripts leave the outbox whole, and open offline', async () => {
  const actions = () => Array.from({ length: 10 }, () => anActionItem());
  server.setFeed({ dossiers: Array.from({ length: 2000 }, () => aDossier({ actionItems: actions() })) });
  const segments = Array.from({ length: 4000 }, () => aSegment({ text: 'word '.repeat(100) }));
  server.script['GET /recordings/:id/segments'] = { items: segments, next: null };
  const transcripts = Array.from({ length: 10 }, () => ({
    url: `/recordings/${randomUUID()}/segments`,
    all: true,
    keep: true,
  }));

  const { phone, devices, select } = await launch();
  for (const request of transcripts) await phone.request(request);
  devices.setOnline(false);
  const before = select(selectDossiersById);
  const [edited, untouched] = Object.keys(before);
  await phone.write.changeMeeting(edited, { title: 'Kept' });
  expect(select(selectDossiersById)[untouched]).toBe(before[untouched]);
  phone.stop();

  const app = await launch({ online: false });
  expect(app.select(selectActionItems)).toHaveLength(20_000);
  expect(app.select(selectDossiersById)[edited].meeting.title).toBe('Kept');
  for (const request of transcripts) expect((await app.phone.request(request)).data).toHaveLength(4000);
  expect([...disk.rows.values()].join('').length).toBeLessThan(10_000);
});

test.each(['account/', '/outbox/'])('a failed read of %s at start-up overwrites nothing', async (broken) => {
  const { phone } = await offline();
  await phone.write.changeMeeting(meeting.id, { title: 'Kept' });
  phone.stop();
  const before = new Map(disk.rows);

  const { storage } = memoryDevices({ disk });
  const flaky = {
    ...storage,
    getItem: (key) => (key.includes(broken) ? Promise.reject(new Error('I/O')) : storage.getItem(key)),
  };
  const app = await launch({ storage: flaky, online: false });
  expect(app.session().startUp).toBe('storage_unreadable');
  await expect(app.phone.write.changeMeeting(meeting.id, { title: 'Too soon' })).rejects.toThrow();
  expect(disk.rows).toEqual(before);

  flaky.getItem = storage.getItem;
  await app.phone.start();
  expect(app.select(selectDossiersById)[meeting.id].meeting.title).toBe('Kept');
});

test('a read that takes minutes is waited for', async () => {
  const { phone } = await offline();
  await phone.write.changeMeeting(meeting.id, { title: 'Kept' });
  phone.stop();

  jest.useFakeTimers();
  const { storage } = memoryDevices({ disk });
  const getItem = (key) => new Promise((resolve) => setTimeout(() => resolve(storage.getItem(key)), 120_000));
  const starting = launch({ storage: { ...storage, getItem }, online: false });
  await jest.advanceTimersByTimeAsync(500_000);
  jest.useRealTimers();
  expect(states(await starting)).toEqual(['waiting']);
});

test('a full pass drops what it did not name only at its end, even across a restart', async () => {
  const { phone } = await launch();
  const kept = aDossier();
  const page = (fields) => ({
    serverTime: startsAt,
    directory: null,
    dossiers: [],
    removedMeetingIds: [],
    ...fields,
  });
  server.script['GET /changes'] = ({ params }) =>
    params.cursor === 'half'
      ? problem(503, 'unavailable')
      : page({ cursor: 'half', reset: true, more: true, dossiers: [kept] });
  await phone.refresh();
  phone.stop();

  const app = await launch({ online: false });
  expect(Object.keys(app.select(selectDossiersById))).toHaveLength(2);
  server.script['GET /changes'] = page({ cursor: 'end' });
  await reconnect(app);
  expect(Object.keys(app.select(selectDossiersById))).toEqual([kept.meeting.id]);
});

test('a kept transcript goes with its recording', async () => {
  const recording = aRecording();
  server.setFeed({ dossiers: [aDossier({ meeting, recordings: [recording] })] });
  server.script['GET /recordings/:id/segments'] = {
    items: [aSegment({ text: 'Off the record' })],
    next: null,
  };
  const { phone } = await launch();
  const isKept = () => [...disk.files.values()].join().includes('Off the record');
  await phone.request({ url: `/recordings/${recording.id}/segments`, all: true, keep: true });
  await phone.write.changeMeeting(meeting.id, { title: 'Renamed' });
  await phone.refresh();
  expect(isKept()).toBe(true);
  await phone.deleteRecording(recording.id);
  expect(isKept()).toBe(false);
});

test('after a restore from backup, the writes that it undid are offered once', async () => {
  const app = await launch();
  const backup = { dossiers: Object.values(server.dossiers), at: new Date().toISOString() };
  const id = await app.phone.write.createMeeting({ title: 'After the backup', startsAt });
  await app.phone.refresh();
  await settle();
  server.setFeed(backup);
  server.lastRestore = { backupAt: backup.at, at: new Date().toISOString() };
  await app.phone.refresh();
  expect(app.select(selectEntries)).toMatchObject([
    { rowId: id, state: 'failed', error: { code: 'server_restored' } },
  ]);

  await settle();
  await app.phone.retryWrites([app.select(selectEntries)[0].id]);
  await app.phone.refresh();
  expect(server.dossiers[id].meeting.title).toBe('After the backup');
  app.phone.stop();
  expect(states(await launch())).toEqual([]);
});

test('a write that changes no meeting or action leaves their lists as they were', async () => {
  const { phone, select } = await offline();
  const [meetings, actions] = [select(selectMeetings), select(selectActionItems)];
  await phone.write.changeInvitee(meeting.id, invitee.id, { remark: 'Joined late' });
  expect(select(selectDossiersById)[meeting.id].invitees[0].remark).toBe('Joined late');
  expect(select(selectMeetings)).toBe(meetings);
  expect(select(selectActionItems)).toBe(actions);
});
