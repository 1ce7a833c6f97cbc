import { expect, test } from 'vitest';
import { ACT_LETTERS } from '../drafting/tagger/acts.js';
import { readTalk } from './talk.js';

test('the training talk parses, and shows every act many times', async () => {
  const lines = (await readTalk('talk')).flatMap((meeting) => meeting.lines);
  for (const act of Object.values(ACT_LETTERS))
    expect(lines.filter(({ acts }) => acts.includes(act)).length, act).toBeGreaterThan(50);
});

test.each(['studied', 'sealed'])('no %s meeting is also trained on', async (part) => {
  const longLines = (meetings) =>
    meetings.flatMap(({ lines }) => lines.map(({ text }) => text).filter(({ length }) => length > 70));
  const trained = new Set(longLines(await readTalk('talk')));
  expect(longLines(await readTalk(part)).filter((text) => trained.has(text)).length).toBe(0);
});
