import { randomBytes } from 'node:crypto';
import { selectAudio } from '../redux/selectors';
import { aDossier } from '../testing/factories';
import { memoryDevices } from '../testing/memoryDevices';
import {
  DAY_MS,
  disk,
  launch,
  meeting,
  offline,
  reconnect,
  server,
  startsAt,
  until,
  writesSent,
} from '../testing/offlineScene';

const MB = 1024 * 1024;
const aFile = (size) => ({ name: 'board.m4a', bytes: new Uint8Array(randomBytes(size)) });

/** A script step that lets the server do the work once, and then loses its reply. */
function loseFirstReply() {
  let lost = false;
  return async (request) => {
    const reply = await server.answer(request);
    if (lost) return reply;
    lost = true;
    throw new Error('Network Error');
  };
}

const received = () => Buffer.concat([...server.uploads.values()].at(-1).parts);
const partNumbers = () =>
  server.requests('PUT /uploads/:id/parts/:number').map(({ path }) => Number(path[3]));
const isUploaded = (app) => () => app.select(selectAudio).every(({ uploadedAt }) => uploadedAt);
const hasFailed = (app) => () => app.select(selectAudio)[0].error;

test('resume after a lost reply and a restart, reading one part at a time', async () => {
  const file = aFile(2 * MB + 5);
  server.script['PUT /uploads/:id/parts/1'] = loseFirstReply();
  const { phone } = await launch();
  await phone.importRecording(meeting.id, file);
  await until(() => partNumbers().includes(1));
  phone.stop();

  const { files } = memoryDevices({ disk });
  const read = jest.spyOn(files, 'read');
  await until(isUploaded(await launch({ files })));
  expect(partNumbers()).toEqual([0, 1, 2, 3, 4]);
  expect(received().equals(file.bytes)).toBe(true);
  expect(Math.max(...read.mock.calls.map(([, , length]) => length))).toBe(MB / 2);
});

test('pass a proxy that caps bodies at 200 KB', async () => {
  const file = aFile(MB);
  server.script['PUT /uploads/:id/parts/:number'] = (request) =>
    request.data.byteLength > 200_000 ? { httpStatus: 413, body: '<html>' } : server.answer(request);
  const { phone } = await launch();
  expect(await phone.upload({ purpose: 'document', file })).toMatch(/^uploads\//);
  expect(received().equals(file.bytes)).toBe(true);
});

test('wait for a meeting that was made offline', async () => {
  const app = await offline();
  await app.phone.importRecording(
    await app.phone.write.createMeeting({ title: 'New', startsAt }),
    aFile(100),
  );
  await reconnect(app);
  await until(isUploaded(app));
  expect(writesSent().slice(0, 2)).toEqual(['POST /meetings', 'POST /recordings']);
});

test('audio for a meeting deleted elsewhere stays, and can be moved to another', async () => {
  const [app, file, other] = [await offline(), aFile(100), aDossier()];
  await app.phone.importRecording(meeting.id, file);
  server.setFeed({ dossiers: [other] });
  await reconnect(app);
  await until(hasFailed(app));
  await app.phone.moveRecording(app.select(selectAudio)[0].id, other.meeting.id);
  await until(isUploaded(app));
  expect(server.dossiers[other.meeting.id].recordings).toHaveLength(1);
  expect(received().equals(file.bytes)).toBe(true);
});

test('a recording that the server has lost is kept and can be sent again', async () => {
  const app = await launch();
  await app.phone.importRecording(meeting.id, aFile(100));
  await until(isUploaded(app));
  server.setFeed({ dossiers: [aDossier({ meeting })] });
  await app.phone.refresh();
  expect(hasFailed(app)()).toEqual({ code: 'recording_gone' });
  await app.phone.retryRecording(app.select(selectAudio)[0].id);
  await until(isUploaded(app));
  expect(server.dossiers[meeting.id].recordings).toHaveLength(1);
});

test.each([
  ['a week after it is ready', { days: 7 }],
  ['at once when space is short', { freeBytes: 200 * MB }],
])('the phone’s copy goes %s, and never before it is ready', async (_name, { days = 0, freeBytes }) => {
  const app = await launch();
  const audioFiles = () => [...disk.files.keys()].filter((path) => path.includes('/audio/'));
  const syncAfter = (elapsedDays) => {
    const serverTime = new Date(Date.now() + elapsedDays * DAY_MS).toISOString();
    server.script['GET /changes'] = async (request) => ({ ...(await server.answer(request)), serverTime });
    return app.phone.refresh();
  };
  await app.phone.importRecording(meeting.id, aFile(100));
  await until(isUploaded(app));
  disk.freeBytes = freeBytes ?? disk.freeBytes;
  await syncAfter(30);
  expect(audioFiles()).toHaveLength(1);

  const recordings = server.dossiers[meeting.id].recordings.map((each) => ({ ...each, status: 'ready' }));
  server.setFeed({ dossiers: [aDossier({ meeting, recordings })] });
  await syncAfter(30);
  await syncAfter(36.9);
  expect(audioFiles()).toHaveLength(days ? 1 : 0);
  await syncAfter(37.1);
  expect(audioFiles()).toEqual([]);
});
