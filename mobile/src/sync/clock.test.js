import { DAY_MS, launch, meeting, offline, reconnect, server } from '../testing/offlineScene';

test('an event carries its time, unless it is told after the fact', async () => {
  const { phone } = await launch();
  await phone.write.meetingEvent(meeting.id, 'started');
  await phone.write.meetingEvent(meeting.id, 'ended', { untimed: true });
  await phone.refresh();
  expect(server.requests('POST /meetings/:id/events').map(({ data }) => data)).toEqual([
    { type: 'started', at: expect.any(String) },
    { type: 'ended' },
  ]);
});

const sentTimes = () => server.requests('PATCH /meetings/:id').map(({ data }) => Date.parse(data.updatedAt));

test.each([DAY_MS, -DAY_MS])(
  'a phone %d ms out dates its edits by the server, even after a restart',
  async (error) => {
    const now = () => Date.now() + error;
    (await launch({ now })).phone.stop();
    const app = await launch({ now, online: false });
    await app.phone.write.changeMeeting(meeting.id, { title: 'Renamed' });
    await reconnect(app);
    expect(Math.abs(sentTimes()[0] - Date.now())).toBeLessThan(DAY_MS / 100);
  },
);

test('a clock put back while offline never dates an edit before the last sync or the edit before', async () => {
  let error = 0;
  const syncedAfter = Date.now();
  const app = await offline({ now: () => Date.now() + error });
  for (error of [-DAY_MS, DAY_MS, 0])
    await app.phone.write.changeMeeting(meeting.id, { title: `At ${error}` });
  await reconnect(app);
  expect(sentTimes()[0]).toBeGreaterThanOrEqual(syncedAfter);
  expect(sentTimes()).toEqual(sentTimes().sort());
});
