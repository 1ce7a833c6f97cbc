import { execFile } from 'node:child_process';
import fs from 'node:fs/promises';
import os from 'node:os';
import path from 'node:path';
import { promisify } from 'node:util';
import { afterAll, describe, expect, test } from 'vitest';
import { createSeal, renderPdf, sealPdf } from '#documents';
import { approvedPaper } from '../../documents/testing/papers.js';
import { pdfText } from '../../documents/testing/readPdf.js';
import { MINUTES, ROOT, TEST_ENV } from '../../e2e/testing/server.js';
import { defaultModelsFolder } from '../../scribe/models/folder.js';
import { readMeetingDetails } from './meetingFile.js';

const SAMPLE = path.join(ROOT, 'sample/meeting.opus');
const folder = await fs.mkdtemp(path.join(os.tmpdir(), 'minutes-cli-'));
afterAll(() => fs.rm(folder, { recursive: true }));

const minutes = (...args) =>
  new Promise((resolve) => {
    execFile(process.execPath, [MINUTES, ...args], { cwd: folder, env: TEST_ENV }, (error, stdout, stderr) =>
      resolve({
        code: error?.code ?? 0,
        stdout,
        complaints: stderr.split('\n').filter((line) => /^(minutes|error):/.test(line)),
      }),
    );
  });

async function saved(name, content) {
  await fs.writeFile(path.join(folder, name), content);
  return path.join(folder, name);
}

describe('with a real model', { timeout: 600_000 }, () => {
  test('process writes the transcript, a draft that cites it, and a PDF marked DRAFT', async () => {
    const meeting = path.join(ROOT, 'sample/meeting.json');
    const { code } = await minutes(
      'process',
      SAMPLE,
      '--meeting',
      meeting,
      '--out',
      'new folder',
      '--model',
      'base',
    );
    const read = (name) => fs.readFile(path.join(folder, 'new folder', name));
    const { segments } = JSON.parse(await read('transcript.json'));
    const { actions } = JSON.parse(await read('draft.json'));
    expect(code).toBe(0);
    expect(actions[0]).toMatchObject({ owner: 'Sarah Lim', dueDate: '2027-01-15', agendaOrder: 1 });
    expect(actions[0].segments.map((index) => segments[index].text).join(' ')).toMatch(
      /contractor by Friday/,
    );
    expect(await pdfText(await read('minutes.pdf'))).toMatch(
      /DRAFT.*12 January 2027.*10\.00 a\.m\..*contractor/,
    );
  });

  test('the models leave no telemetry in the home folder', async () => {
    const HOME = await fs.mkdtemp(path.join(folder, 'home-'));
    // Nothing else of this environment, since the runtime keeps quiet by itself under CI.
    const env = { HOME, PATH: process.env.PATH };
    const flags = ['--model', 'base', '--models', defaultModelsFolder()];
    await minutes('models', ...flags);
    await promisify(execFile)(process.execPath, [MINUTES, 'transcribe', SAMPLE, ...flags], { env });
    expect(await fs.readdir(HOME)).toEqual([]);
  });

  test('transcribe names each bad file in one line, and still does the good one', async () => {
    await Promise.all([saved('notes.mp3', 'Agenda\n1. Welcome\n'), saved('empty.m4a', '')]);
    const { code, stdout, complaints } = await minutes(
      'transcribe',
      'notes.mp3',
      SAMPLE,
      'empty.m4a',
      'gone.wav',
      '--model',
      'tiny',
    );
    expect(code).toBe(1);
    expect(complaints).toEqual(
      ['notes.mp3', 'empty.m4a', 'gone.wav'].map((name) => expect.stringContaining(name)),
    );
    const { file, segments } = JSON.parse(stdout);
    expect([file, Object.keys(segments[0])]).toEqual([SAMPLE, ['startMs', 'endMs', 'text']]);
  });
});

describe('a meeting file', () => {
  test.each([
    ['2027-01-12T07:00:00+08:00', '2027-01-12T07:00'],
    ['2027-01-11T23:00:00.000Z', '2027-01-12T07:00'],
    ['2027-01-12 07:00', '2027-01-12T07:00'],
    ['2027-01-12', '2027-01-12T00:00'],
  ])('saved by Notepad with the time %s', async (written, startsAt) => {
    const file = await saved('notepad.json', `\uFEFF{\r\n"startsAt": "${written}"\r\n}`);
    expect(await readMeetingDetails(file)).toMatchObject({ startsAt, date: '2027-01-12' });
  });

  test.each([
    ['{"title": "Board",}', /bad\.json: not JSON/],
    ['{"startsAt": "12/01/2027", "segments": []}', /startsAt: Write it as/],
    ['{"segments": [{"text": "Yes."}, {}]}', /segments\[1\]\.text/],
  ])('%s is refused with the cause', async (content, cause) => {
    await saved('bad.json', content);
    expect(await minutes('draft', 'bad.json')).toEqual({
      code: 1,
      stdout: '',
      complaints: [expect.stringMatching(cause)],
    });
  });
});

test('verify passes a sealed copy, and fails it after one changed byte', async () => {
  const seal = await createSeal({ name: 'Koperasi Maju' });
  const pdf = Buffer.from(await sealPdf(await renderPdf(await approvedPaper()), seal));
  const check = async (bytes) =>
    minutes(
      'verify',
      await saved('copy.pdf', bytes),
      '--certificate',
      await saved('seal.pem', seal.certificate),
    );
  expect(await check(pdf)).toMatchObject({ code: 0, stdout: expect.stringContaining('Koperasi Maju') });
  pdf[2000] ^= 1;
  expect(await check(pdf)).toMatchObject({ code: 1, stdout: '', complaints: [expect.any(String)] });
});
