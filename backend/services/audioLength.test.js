import { execFileSync } from 'node:child_process';
import fs from 'node:fs/promises';
import os from 'node:os';
import path from 'node:path';
import { afterAll, expect, test } from 'vitest';
import { writeLongTone } from '../workers/testing/tone.js';
import { refuseOverlong } from './audioLength.js';

const folder = await fs.mkdtemp(path.join(os.tmpdir(), 'minutes-length-'));
afterAll(() => fs.rm(folder, { recursive: true }));

async function check(name, write) {
  const file = path.join(folder, name);
  await write(file);
  await fs.chmod(file, 0o444);
  return refuseOverlong(file, 'AGM');
}

test.each([
  ['long.opus', []],
  ['of-no-stated-length.webm', ['-live', 1]],
])('%s is refused at eight hours and a minute', async (name, options) => {
  await expect(check(name, (file) => writeLongTone(file, 481, ...options))).rejects.toMatchObject({
    code: 'audio_too_long',
    message: 'AGM is longer than the limit of 8 hours.',
  });
});

/** A stream that starts with silence, from whose few bytes ffmpeg guesses the length of the rest. */
async function writeQuietStart(file) {
  const aac = (sound, ...options) =>
    execFileSync('ffmpeg', ['-v', 'error', '-f', 'lavfi', '-i', sound, ...options, '-f', 'adts', '-']);
  const noise = aac('anoisesrc=r=8000:d=60:seed=1', '-b:a', '48k');
  await fs.writeFile(file, [aac('anullsrc=r=8000:cl=mono:d=60'), ...Array(20).fill(noise)]);
  const stated = execFileSync('ffprobe', [
    ...'-v error -show_entries format=duration -of csv=p=0'.split(' '),
    file,
  ]);
  expect(Number(stated)).toBeGreaterThan(8 * 3600);
}

test.each([
  ['just-under.opus', (file) => writeLongTone(file, 479)],
  ['clock-starts-late.webm', (file) => writeLongTone(file, 2, '-output_ts_offset', 40_000)],
  ['stated-too-long.aac', writeQuietStart],
  ['notes.m4a', (file) => fs.writeFile(file, 'Agenda')],
])('%s is left to the decoder', async (name, write) => {
  await expect(check(name, write)).resolves.toBeUndefined();
});
