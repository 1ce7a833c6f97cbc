import { execFileSync } from 'node:child_process';
import { appendFileSync } from 'node:fs';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { measureSpeechSpeed, openSpeech } from './index.js';
import { suggestModel } from './measureSpeed.js';
import {
  between,
  msOf,
  needSharedData,
  NOT_SPEECH,
  pcmOf,
  SAMPLE_MEETING,
  scratchFiles,
  sharedData,
  silence,
} from './testing/sounds.js';

const file = scratchFiles();
const meeting = pcmOf(SAMPLE_MEETING);
const opening = between(meeting, 0, 11_700);
const closing = between(meeting, 59_700, 65_500);
const LANDMARKS = [
  /good morning/gi,
  /december/gi,
  /warranty/gi,
  /objections/gi,
  /friday/gi,
  /carried/gi,
  /closed/gi,
];

let speech;
beforeAll(async () => {
  speech = await openSpeech({ model: 'base', threads: 2 });
});
afterAll(() => speech.close());

async function transcribe(pcmFile, options = {}) {
  const all = { segments: [], doneMs: options.fromMs ?? 0 };
  for await (const { segments, doneMs } of speech.transcribe(pcmFile, options)) {
    expect(
      segments.every(({ startMs, endMs }) => all.doneMs <= startMs && startMs < endMs && endMs <= doneMs),
    ).toBe(true);
    all.segments.push(...segments);
    all.doneMs = doneMs;
  }
  return { ...all, text: all.segments.map((segment) => segment.text).join(' ') };
}

function expectWholeMeeting(text) {
  expect(LANDMARKS.map((landmark) => text.match(landmark)?.length)).toEqual(LANDMARKS.map(() => 1));
  expect(text.match(/18,?000|eighteen thousand/gi)).toHaveLength(2);
}

test('writes a meeting as timed sentences', async () => {
  const { segments, text, doneMs } = await transcribe(file('meeting', meeting));
  expectWholeMeeting(text);
  expect(doneMs).toBe(Math.floor(msOf(meeting)));
  expect(segments.length).toBeGreaterThan(15);
  expect(segments.every(({ startMs }, at) => at === 0 || startMs >= segments[at - 1].endMs)).toBe(true);
  const leak = segments.find((segment) => /December/.test(segment.text));
  expect(leak).toMatchObject({ language: 'en', unclear: false });
  expect(Math.abs(leak.startMs - 9450) + Math.abs(leak.endMs - 11_550)).toBeLessThan(600);
  const doubted = segments.flatMap((segment) =>
    segment.doubtful.map(([from, to]) => segment.text.slice(from, to)),
  );
  expect(doubted.length).toBeGreaterThan(0);
  expect(doubted.every((word) => /^\w(\S*\w)?$/.test(word))).toBe(true);
});

test('follows a growing file, and resumes with nothing doubled or missing', async () => {
  const pcmFile = file('growing', '');
  const texts = [];
  let fromMs = 0;
  for (let atMs = 0; atMs < msOf(meeting); atMs += 7000) {
    appendFileSync(pcmFile, between(meeting, atMs, atMs + 7000));
    const { text, doneMs } = await transcribe(pcmFile, { fromMs, growing: true });
    texts.push(text);
    fromMs = doneMs;
  }
  expect(msOf(meeting) - fromMs).toBeLessThan(35_000);
  expectWholeMeeting([...texts, (await transcribe(pcmFile, { fromMs })).text].join(' '));
});

test('gives no words for a five-minute break with noise and music, and times what follows truly', async () => {
  const pause = Buffer.concat(Object.values(NOT_SPEECH).map((make) => make(60_000)));
  const vocabulary = ['Azlan bin Ismail', 'Sarah Lim', 'Library roof'];
  const { segments, text } = await transcribe(file('break', opening, pause, closing), { vocabulary });
  const resumedMs = msOf(opening) + msOf(pause);
  const after = segments.filter((segment) => segment.endMs > msOf(opening) + 300);
  expect(Math.abs(after[0].startMs - resumedMs - 300)).toBeLessThan(1500);
  expect(after.map((segment) => segment.text).join(' ')).toMatch(
    /^There is no other business\W+thank you\W+all\W+the meeting is closed\W*$/i,
  );
  expect(text).not.toMatch(/Azlan|Sarah/);
});

test('spells a name as the vocabulary does', async () => {
  const pcmFile = file('name', between(meeting, 29_000, 35_200));
  expect((await transcribe(pcmFile, { vocabulary: ['Sara Lim'] })).text).toMatch(/Sara\b/);
});

test.for(['en', 'ms', 'mixed'])(
  'keeps Malay and English as spoken when the meeting is %s',
  async (language, context) => {
    needSharedData(context);
    const malay = pcmOf(sharedData('speech-ms/standard-haqkiem.opus'));
    const { segments } = await transcribe(file('both', malay, silence(500), opening), { language });
    const said = (spoken) =>
      segments
        .filter((segment) => segment.language === spoken)
        .map((segment) => segment.text)
        .join(' ');
    expect(said('ms')).toMatch(/sebagai .*belakang/i);
    expect(said('en')).toMatch(/good morning.*twice in December/i);
  },
);

test('ends at once on an empty file, and refuses an unknown language', async () => {
  expect(await transcribe(file('empty', ''))).toEqual({ segments: [], text: '', doneMs: 0 });
  await expect(transcribe(file('empty'), { language: 'fr' })).rejects.toMatchObject({
    code: 'unknown_language',
  });
});

test('serves the next caller after an abort, a bad file and the death of its process', async () => {
  const pcmFile = file('closing', closing);
  await expect(transcribe(pcmFile, { signal: AbortSignal.timeout(1) })).rejects.toMatchObject({
    name: 'TimeoutError',
  });
  await expect(transcribe(file('missing'), { toMs: 1000 })).rejects.toThrow('ENOENT');

  const dying = transcribe(pcmFile, { toMs: msOf(closing) });
  await new Promise(setImmediate);
  process.kill(Number(execFileSync('pgrep', ['-P', `${process.pid}`, '-f', 'modelProcess'])), 'SIGKILL');
  await expect(dying).rejects.toThrow('process ended');
  expect((await transcribe(pcmFile)).text).toMatch(/closed/);
});

test('measures its speed, and names the best model that would keep up', async () => {
  expect((await measureSpeechSpeed({ model: 'tiny', threads: 1 })).timesRealTime).toBeGreaterThan(0);
  expect([8, 1.3, 0.01].map((speed) => suggestModel(speed, 1280))).toEqual(['turbo', 'small', null]);
  expect(suggestModel(60, 384)).toBe('turbo');
});

test('refuses a model that is not Whisper', async () => {
  file('config.json', '{ "model_type": "bert" }');
  await expect(openSpeech({ model: file('.') })).rejects.toMatchObject({ code: 'model_unsuitable' });
});
