import { execFileSync } from 'node:child_process';
import fs from 'node:fs/promises';
import path from 'node:path';
import { buffer } from 'node:stream/consumers';
import { describe, expect, onTestFinished, test } from 'vitest';
import { writeWorkspace } from '../core/database.js';
import { sha256Of } from '../core/secrets.js';
import { storedParts } from '../services/decodedAudio.js';
import { queueAdvance, queueStalledRecordings } from '../services/transcription.js';
import { bytesOf } from '../services/uploads.js';
import { aMeeting, committee, inParts, sendFile, sendPart } from '../testing/scenes.js';
import { testServer } from '../testing/testServer.js';
import { heldModel } from './heldModel.js';
import { tone, writeLongTone } from './testing/tone.js';
import { startWorker } from './worker.js';

// The queue, the database and ffmpeg are real. The model is a ruler: each segment names the stretch that
// it covers, so that a doubled or missing one shows. e2e/ runs the same path on Whisper.

const WINDOW_MS = 30_000;
const server = await testServer();
const { workspace, secretary } = await committee(server);

const [short, long] = [tone(100), tone(25 * 60)];

function work(beforeWindow = () => {}) {
  async function* transcribe(_pcmFile, { fromMs, toMs, growing, signal }) {
    for (let startMs = fromMs; growing ? startMs + WINDOW_MS < toMs : startMs < toMs; startMs += WINDOW_MS) {
      await beforeWindow({ startMs, growing });
      signal.throwIfAborted();
      const endMs = Math.min(startMs + WINDOW_MS, toMs);
      yield {
        segments: [{ startMs, endMs, text: `From ${startMs}`, doubtful: [], unclear: false }],
        doneMs: endMs,
      };
    }
  }
  const worker = startWorker(server.context, { speech: heldModel(async () => ({ transcribe, close() {} })) });
  onTestFinished(worker.stop);
  return worker;
}

const begin = async (fields, person = secretary) =>
  (await person.ok.post('/recordings', { meetingId: (await aMeeting(person)).id, ...fields })).id;
const read = (id) => secretary.ok.get(`/recordings/${id}`);
const transcript = async (id) => (await secretary.ok.get(`/recordings/${id}/segments`)).items;
const eventually = (look) => expect.poll(look, { timeout: 50_000, interval: 100 });
const reaches = (id, fields) => eventually(() => read(id)).toMatchObject(fields);

async function expectWhole(id, seconds) {
  await reaches(id, { status: 'ready', incomplete: false, durationSec: seconds });
  const segments = await transcript(id);
  expect(segments.map(({ startMs }) => startMs)).toEqual([
    0,
    ...segments.slice(0, -1).map(({ endMs }) => endMs),
  ]);
  expect(Math.floor(segments.at(-1).endMs / 1000)).toBe(seconds);
  expect((await read(id)).transcribedMs).toBe(segments.at(-1).endMs);
}

/** Sends the first three quarters of `short`, and returns the way to send the rest. */
async function sendMost(id) {
  const parts = inParts(short, Math.ceil(short.length / 4));
  for (const number of [0, 1, 2]) await sendPart(secretary, id, number, parts[number]);
  return async () => {
    await sendPart(secretary, id, 3, parts[3]);
    await secretary.ok.post(`/uploads/${id}/complete`, { parts: 4, sha256: sha256Of(short) });
  };
}

describe('a running meeting', () => {
  test('is transcribed as it arrives, and later audio leaves corrections alone', async () => {
    work();
    const id = await begin();
    const sendRest = await sendMost(id);
    // A real phone's next part would prompt another look, if the decoder had been slow.
    const lookAgain = () => writeWorkspace(server.context, workspace.id, (scope) => queueAdvance(scope, id));
    await eventually(async () => (await lookAgain().then(() => transcript(id))).length).toBe(2);
    expect((await read(id)).status).toBe('uploading');
    await secretary.ok.patch(`/segments/${(await transcript(id))[0].id}`, {
      text: 'Corrected',
      speaker: 'Aina',
    });
    await sendRest();
    await expectWhole(id, 100);
    expect((await transcript(id))[0]).toMatchObject({ text: 'Corrected', speaker: 'Aina', edited: true });
  });

  test('whose phone falls silent is ready but incomplete, and can still resume', async () => {
    work();
    const id = await begin();
    const sendRest = await sendMost(id);
    await writeWorkspace(server.context, workspace.id, async (scope) => {
      await scope.trx
        .updateTable('uploads')
        .set({ updatedAt: new Date(Date.now() - 16 * 60_000) })
        .where('id', '=', id)
        .execute();
      await queueStalledRecordings(scope);
    });
    await reaches(id, { status: 'ready', incomplete: true });
    await sendRest();
    await expectWhole(id, 100);
  });

  test('goes ahead of a backlog, between two of its windows', async () => {
    const [backlog, live] = [await begin({ source: 'import' }), await begin()];
    let liveBytesAtNextWindow;
    work(async ({ startMs, growing }) => {
      if (!growing && startMs === WINDOW_MS) await sendMost(live);
      if (!growing && startMs === 2 * WINDOW_MS) liveBytesAtNextWindow = (await read(live)).sizeBytes;
    });
    await sendFile(secretary, backlog, long);
    await expectWhole(backlog, 1500);
    expect(liveBytesAtNextWindow).toBeGreaterThan(0);
  });
});

describe('a backlog', () => {
  test('is shared by two workers, and survives one stopping in the middle of a chunk', async () => {
    const id = await begin({ source: 'import' });
    let windows = 0;
    const doomed = work(() => void ((windows += 1) === 3 && doomed.stop()));
    await sendFile(secretary, id, long);
    await eventually(() => windows).toBe(3);
    work();
    work();
    await expectWhole(id, 1500);
  });

  test("does not starve another workspace's", async () => {
    const other = await committee(server);
    const [first, second] = [await begin({ source: 'import' }), await begin({ source: 'import' })];
    const theirs = await begin({ source: 'import' }, other.secretary);
    await sendFile(secretary, first, long);
    await sendFile(secretary, second, long);
    await sendFile(other.secretary, theirs, tone(200));
    let oursWhenTheirsWasReady;
    work(async () => {
      if ((await other.secretary.ok.get(`/recordings/${theirs}`)).status === 'ready')
        oursWhenTheirsWasReady ??= await read(second);
    });
    await expectWhole(second, 1500);
    expect(oursWhenTheirsWasReady.transcribedMs).toBe(0);
  });

  test('that the model keeps failing on ends as failed, and Retry finishes it with corrections kept', async () => {
    let broken = true;
    work(({ startMs }) => {
      if (broken && startMs > 0) throw new Error('The model fell over');
    });
    const id = await begin({ source: 'import' });
    await sendFile(secretary, id, short);
    await reaches(id, { status: 'failed', errorCode: 'transcription_failed' });
    await secretary.ok.patch(`/segments/${(await transcript(id))[0].id}`, { text: 'Corrected' });
    broken = false;
    await secretary.ok.post(`/recordings/${id}/retry`);
    await expectWhole(id, 100);
    expect((await transcript(id))[0].text).toBe('Corrected');
  });

  test('that is too long fails, and its file is kept', async () => {
    const file = path.join(server.context.settings.data, 'long.opus');
    writeLongTone(file, 9 * 60);
    work();
    const id = await begin({ source: 'import', name: 'AGM.opus' });
    await sendFile(secretary, id, await fs.readFile(file));
    await reaches(id, { status: 'failed', error: 'AGM.opus is longer than the limit of 8 hours.' });
    const kept = bytesOf(
      server.context,
      await storedParts(server.context, { workspaceId: workspace.id, id }),
    );
    expect(sha256Of(await buffer(kept))).toBe(sha256Of(await fs.readFile(file)));
  });

  test('that is not audio fails with its name', async () => {
    work();
    const id = await begin({ source: 'import', name: 'agenda.m4a' });
    await sendFile(secretary, id, Buffer.from('1. Welcome\n2. Budget\n'));
    await reaches(id, {
      status: 'failed',
      errorCode: 'not_audio',
      error: expect.stringContaining('agenda.m4a'),
    });
  });
});

test('a recording can be played and searched, and deleting it leaves no file', async () => {
  work();
  const id = await begin({ source: 'import' });
  await sendFile(secretary, id, short);
  await expectWhole(id, 100);

  const wav = (await secretary.get(`/recordings/${id}/audio?fromMs=1000&toMs=3500`)).rawPayload;
  const decoded = execFileSync('ffmpeg', '-v error -i - -ar 8000 -f s16le -'.split(' '), { input: wav });
  expect(decoded.length).toBe(2.5 * 8000 * 2);

  const replacing = { find: 'from', replaceWith: '$& Senai', addToGlossary: true };
  const { meetingId } = await read(id);
  expect(await secretary.ok.post(`/meetings/${meetingId}/replacements`, replacing)).toEqual({ replaced: 4 });
  expect(
    await secretary.ok.post(`/meetings/${meetingId}/replacements`, { find: 'Sen.', replaceWith: '' }),
  ).toEqual({ replaced: 0 });
  expect((await transcript(id))[0].text).toBe('$& Senai 0');
  expect((await secretary.ok.get('/changes')).directory.glossary).toEqual(['$& Senai']);

  const traces = async () => {
    const names = await fs.readdir(server.context.settings.data, { recursive: true }).catch(() => [id]);
    return names.filter((name) => path.basename(name).includes(id)).length;
  };
  expect(await traces()).toBe(2);
  await secretary.ok.delete(`/recordings/${id}`);
  await eventually(traces).toBe(0);
});
