import fs from 'node:fs/promises';
import os from 'node:os';
import path from 'node:path';
import { afterAll, expect, test } from 'vitest';
import { readTranscribedMeeting } from './meetingFile.js';

const folder = await fs.mkdtemp(path.join(os.tmpdir(), 'minutes-meeting-'));
afterAll(() => fs.rm(folder, { recursive: true }));

async function read(fields) {
  const file = path.join(folder, 'meeting.json');
  await fs.writeFile(file, `\uFEFF${JSON.stringify({ segments: [], ...fields })}`);
  return readTranscribedMeeting(file);
}

test.each([
  '2027-01-12T07:00:00+08:00',
  '2027-01-12 07:00:00+0800',
  '2027-01-12T07:00',
  '2027-01-11T23:00:00Z',
])("%s is seven on the room's clock", async (startsAt) => {
  expect(await read({ startsAt })).toMatchObject({ startsAt: '2027-01-12T07:00', date: '2027-01-12' });
});

test('numbers may be in quotes, and an item with no order takes its place in the list', async () => {
  const { agenda, segments } = await read({
    agenda: [
      { order: null, title: 'Apologies' },
      { order: '4', title: 'Budget' },
    ],
    segments: [{ startMs: '0', endMs: ' 4000', text: 'Agreed.' }],
  });
  expect(agenda.map(({ order }) => order)).toEqual([1, 4]);
  expect(segments).toMatchObject([{ startMs: 0, endMs: 4000 }]);
});

test.each([
  [{ nextMeeting: '02/09/2027' }, 'nextMeeting: Write it as 2027-06-24'],
  [{ segments: [{ startMs: '4.000', text: 'Agreed.' }] }, 'segments[0].startMs: '],
])('%j could mean two things, and is refused by name', async (fields, message) => {
  await expect(read(fields)).rejects.toThrow(message);
});
