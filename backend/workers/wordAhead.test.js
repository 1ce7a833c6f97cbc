import { setTimeout as sleep } from 'node:timers/promises';
import { describe, expect, onTestFinished, test } from 'vitest';
import { scriptedWriter } from '../../scribe/drafting/writer/testing/scriptedWriter.js';
import { readWorkspace, writeWorkspace } from '../core/database.js';
import { sha256Of } from '../core/secrets.js';
import { writerAnswersOf } from '../repositories/writerAnswers.js';
import { queueWordingAhead } from '../services/draftWording.js';
import { queueAdvance } from '../services/transcription.js';
import { aMeeting, aReadyRecording, committee, sendFile, sendPart } from '../testing/scenes.js';
import { testServer } from '../testing/testServer.js';
import { heldModel } from './heldModel.js';
import { tone } from './testing/tone.js';
import { startWorker } from './worker.js';

// The queue, the database and ffmpeg are real. The speech model hears one line in each window, the reader makes
// each line an agenda item, and the writer is scripted.

const server = await testServer();
const { workspace, secretary } = await committee(server);

const LINES = ['The roof leaks.', 'The lift is slow.', 'The gate sticks.', 'The pool is shut.'];
const agenda = LINES.map((_, at) => ({ order: at + 1, title: `Item ${at + 1}` }));
const WINDOW_MS = 100_000;
// Longer than any of the worker's pauses between looks at the queue.
const LONG_ENOUGH_MS = 1500;

/** Something for a model to wait at, until `open()`. */
function gate() {
  let open;
  const opened = new Promise((resolve) => (open = resolve));
  return { open, opened };
}

function work({ standing = 'ready', speech, reply } = {}) {
  async function* transcribe(_pcmFile, { fromMs, toMs, growing }) {
    for (let startMs = fromMs; startMs + (growing ? WINDOW_MS : 0) < toMs; startMs += WINDOW_MS) {
      await speech?.opened;
      const endMs = Math.min(startMs + WINDOW_MS, toMs);
      const text = LINES[startMs / WINDOW_MS];
      yield { segments: [{ startMs, endMs, text, doubtful: [], unclear: false }], doneMs: endMs };
    }
  }
  const readings = [];
  async function draft({ segments }) {
    readings.push(segments);
    const sections = segments.map((_, at) => ({
      agendaOrder: at + 1,
      body: '',
      segments: [at],
      heard: [at],
    }));
    return { summary: 'Read.', sections, decisions: [], resolutions: [], actions: [], suggestions: [] };
  }
  const writer = scriptedWriter(async ({ transcript }) => {
    await reply?.opened;
    const text = transcript?.[0].replace('1. T', 'It was reported that t');
    return text ? { discussion: [{ lines: [1], text }] } : { summary: [] };
  });
  const held = (model) => heldModel(async () => ({ close() {}, ...model }));
  const worker = startWorker(server.context, {
    speech: held({ transcribe }),
    reader: held({ name: 'Reader', draft, meaningsOf: async (texts) => texts.map(() => [0]) }),
    writer: { ...held(writer), standing: () => standing, isLocal: true },
  });
  onTestFinished(() => Promise.all([speech?.open(), reply?.open(), worker.stop()]));
  const asked = () => writer.asked.flatMap(({ transcript }) => transcript?.[0].slice('1. '.length) ?? []);
  return { asked, readings };
}

const write = (step) => writeWorkspace(server.context, workspace.id, step);
const eventually = (look) => expect.poll(look, { timeout: 50_000, interval: 100 });
const read = (id) => secretary.ok.get(`/recordings/${id}`);
const jobsIn = async (name) => {
  const { waiting, running } = (await server.context.queue.sizes()).find(({ lane }) => lane === name);
  return waiting + running;
};
const askForDraft = (meeting) => secretary.post(`/meetings/${meeting.id}/draft`);
async function drafted(meeting) {
  await eventually(async () => (await askForDraft(meeting)).statusCode).toBe(200);
}

/** A meeting whose first three lines have been heard, and the way to stop it after its fourth. */
async function runningMeeting() {
  const meeting = await aMeeting(secretary, { agenda });
  const { id } = await secretary.ok.post('/recordings', { meetingId: meeting.id });
  const audio = tone(360);
  await sendPart(secretary, id, 0, audio);
  // A real phone's next part would prompt another look, if the decoder had been slow.
  const lookAgain = () => write((scope) => queueAdvance(scope, id));
  await eventually(async () => (await lookAgain().then(() => read(id))).transcribedMs).toBe(3 * WINDOW_MS);
  async function stop() {
    await secretary.ok.post(`/uploads/${id}/complete`, { parts: 1, sha256: sha256Of(audio) });
    await eventually(() => read(id)).toMatchObject({ status: 'ready' });
  }
  return { meeting, stop };
}

async function heardMeeting(lines = LINES) {
  const meeting = await aMeeting(secretary, { agenda });
  const recording = await aReadyRecording(server, secretary, meeting, lines);
  return { meeting, recording, beginRound: () => write((scope) => queueWordingAhead(scope, meeting.id)) };
}

async function importFile() {
  const { id: meetingId } = await aMeeting(secretary);
  const { id } = await secretary.ok.post('/recordings', { meetingId, source: 'import' });
  await sendFile(secretary, id, tone(5));
}

describe('while a meeting runs', () => {
  test('its finished items are written, with no version made, and the draft asks only about the rest', async () => {
    const { asked } = work();
    const { meeting, stop } = await runningMeeting();
    await eventually(() => jobsIn('writing')).toBe(0);
    expect(asked()).toEqual(LINES.slice(0, 2));
    await stop();
    await drafted(meeting);
    const version = (await askForDraft(meeting)).json();
    expect(asked()).toEqual(LINES);
    expect([version.version, version.sections[0].body]).toEqual([1, 'It was reported that the roof leaks.']);
  });

  test('nothing is done for a writer that is not ready', async () => {
    const { readings } = work({ standing: 'coming' });
    await runningMeeting();
    await eventually(() => jobsIn('writing')).toBe(0);
    expect(readings).toEqual([]);
  });

  test('the writer stops between two items for transcription, and then goes on', async () => {
    const [speech, reply] = [gate(), gate()];
    const { asked } = work({ speech, reply });
    await (await heardMeeting()).beginRound();
    await eventually(asked).toHaveLength(1);
    await importFile();
    reply.open();
    await sleep(LONG_ENOUGH_MS);
    expect(asked()).toHaveLength(1);
    speech.open();
    await eventually(asked).toEqual(LINES.slice(0, 3));
  });

  test('a draft that someone asks for goes first', async () => {
    const reply = gate();
    const { asked } = work({ reply });
    await (await heardMeeting()).beginRound();
    await eventually(asked).toHaveLength(1);
    const theirs = ['The hall is cold.', 'The van is old.', 'The tap drips.'];
    const { meeting } = await heardMeeting(theirs);
    const drafting = drafted(meeting);
    await eventually(() => jobsIn('writing')).toBe(2);
    reply.open();
    await drafting;
    expect(asked()).toEqual([LINES[0], ...theirs]);
  });

  test('no answer is kept about a recording that was deleted meanwhile', async () => {
    const reply = gate();
    const { asked } = work({ reply });
    const { meeting, recording, beginRound } = await heardMeeting();
    await beginRound();
    await eventually(asked).toHaveLength(1);
    await secretary.ok.delete(`/recordings/${recording.id}`);
    reply.open();
    await eventually(() => jobsIn('writing')).toBe(0);
    const kept = await readWorkspace(server.context, workspace.id, (scope) =>
      writerAnswersOf(scope, meeting.id),
    );
    expect([asked().length, kept.size]).toEqual([1, 0]);
  });
});

test('the writer of a draft that was asked for also waits while transcription is queued', async () => {
  const speech = gate();
  const { asked, readings } = work({ speech });
  await Promise.all([importFile(), importFile()]);
  const drafting = drafted((await heardMeeting()).meeting);
  await eventually(() => readings).toHaveLength(1);
  await sleep(LONG_ENOUGH_MS);
  expect(asked()).toEqual([]);
  speech.open();
  await drafting;
  expect(asked()).toEqual(LINES);
});
