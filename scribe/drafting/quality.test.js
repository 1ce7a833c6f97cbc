import { afterAll, beforeAll, expect, test } from 'vitest';
import { readLabelled, talkCase, unlabelledCase } from '../../bench/drafting/cases.js';
import { scoreCases } from '../../bench/drafting/score.js';
import { needSharedData, sharedData } from '../speech/testing/sounds.js';
import { readTalk } from '../training/talk.js';
import { openReader } from './index.js';

let reader;
beforeAll(async () => (reader = await openReader({ threads: 2 })));
afterAll(() => reader?.close());

async function expectFloor(cases) {
  const score = await scoreCases(reader, cases);
  expect(score.paired / score.outcomes, 'found').toBeGreaterThanOrEqual(0.8);
  expect(score.paired / score.drafted, 'right').toBeGreaterThanOrEqual(0.8);
  expect(score.worded / score.wordings, 'fully worded').toBeGreaterThanOrEqual(0.55);
  expect(score.placed / score.paired, 'under the right item').toBeGreaterThanOrEqual(0.8);
  expect(score.trapsRecorded / score.traps, 'traps recorded').toBeLessThanOrEqual(0.1);
  expect(score.inDiscussion / score.forTheRecord, 'in the discussion').toBeGreaterThanOrEqual(0.75);
  expect(score.assignmentsWrong / score.assignments, 'wrong owners or dates').toBeLessThanOrEqual(1 / 12);
}

test('meets its floor on the talk that it was not trained on', async () =>
  expectFloor((await readTalk('studied')).map(talkCase)));

test('meets its floor on the evaluation meetings, without their speaker labels', async (context) => {
  needSharedData(context);
  await expectFloor((await readLabelled(sharedData('meetings'))).map(unlabelledCase));
});
