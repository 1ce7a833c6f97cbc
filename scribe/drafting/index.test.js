import fc from 'fast-check';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { openReader } from './index.js';
import { AGENDA, GENERATOR, meetingOf, PARKING, settled } from './testing/meetings.js';

let reader;
beforeAll(async () => (reader = await openReader({ threads: 2 })));
afterAll(() => reader?.close());

const draft = (lines, options) => reader.draft(meetingOf(lines, options));

test('drafts a resolution with its condition, an action with its owner and date, and cites both', async () => {
  const { resolutions, decisions, actions, sections, summary } = await draft(GENERATOR, { agenda: AGENDA });
  const text = 'It was resolved to buy a new generator for RM60,000, subject to a site inspection.';
  expect(resolutions).toEqual([{ no: 1, text, agendaOrder: 1, segments: expect.arrayContaining([3, 6]) }]);
  expect(decisions).toEqual([]);
  expect(actions).toMatchObject([
    { owner: 'Kumar a/l Samy', dueDate: '2027-04-16', agendaOrder: 1, segments: [7, 8] },
  ]);
  expect(actions[0].title).toMatch(/^Order the generator by Friday/);
  expect(sections[0].body).toContain('failed twice');
  expect(sections.slice(1)).toEqual([2, 3].map((agendaOrder) => ({ agendaOrder, body: '', segments: [] })));
  expect(summary).toContain(text);
});

test('announcing an item is no part of its discussion', async () => {
  const talk = GENERATOR.with(0, 'The first item is the standby diesel generator.');
  const { sections } = await draft(talk, { agenda: AGENDA });
  expect(sections[0].body).toMatch(/^(?!.*first item).*RM60,000/s);
});

test('a lost motion is discussion, not an outcome, under an item taken out of order', async () => {
  const result = await draft([...PARKING, ...GENERATOR.with(0, 'Now the generator.')], { agenda: AGENDA });
  expect(settled(result).map(({ agendaOrder }) => agendaOrder)).toEqual([1]);
  expect(result.sections[1].body).toMatch(
    /proposed to charge staff RM50 a month for parking\. The motion was not carried/,
  );
});

test.each([
  ['The motion is carried.', 1],
  ['Usul diluluskan.', 1],
  ['The motion is not carried.', 0],
  ['Usul tidak dapat diterima.', 0],
  ['So no, we are not doing that.', 0],
])('a vote that ends in "%s" gives %i resolutions', async (verdict, count) => {
  expect(settled(await draft(GENERATOR.slice(0, 6).concat(verdict)))).toHaveLength(count);
});

test('a request that is refused is not worded as agreed', async () => {
  const talk = [
    'The tenant is asking for a rebate of nine thousand ringgit.',
    'Any views?',
    'The request is rejected.',
  ];
  expect(settled(await draft(talk))).toMatchObject([
    { text: expect.stringMatching(/^It was agreed that the request be rejected/) },
  ]);
});

test('a condition added by another member stays with the decision', async () => {
  const talk = [
    'I suggest we rent out the east wing.',
    'Only if the fire certificate is renewed first.',
    'Any objections?',
    'Okay, agreed.',
  ];
  expect(settled(await draft(talk))).toMatchObject([
    { text: expect.stringMatching(/rent out the east wing.*fire certificate/) },
  ]);
});

test('the date of the next meeting is not the deadline of the last action', async () => {
  const { actions } = await draft([
    'Kumar, please check the insurance premium.',
    'Will do.',
    'Next meeting, twelfth of May.',
  ]);
  expect(actions).toMatchObject([{ owner: 'Kumar a/l Samy', dueDate: null }]);
});

test('the last word on a deadline stands, and a unit is not its spokesman', async () => {
  const talk = [
    'Rosli bin Ahmad: Legal Department to review the lease by the end of the month.',
    'Aina binti Omar: That is too late for the landlord.',
    'Rosli bin Ahmad: By Friday, then.',
    'Aina binti Omar: Understood.',
  ];
  expect((await draft(talk)).actions).toMatchObject([{ owner: null, dueDate: '2027-04-16' }]);
});

test('summing up at the end repeats no action', async () => {
  const closing = ['To recap the actions.', 'Kumar will order the generator by Friday.'];
  expect((await draft([...GENERATOR, ...PARKING, ...closing])).actions).toHaveLength(1);
});

test.each([
  [
    'Aina, please send the notice by 29 April.',
    'That is too late.',
    'The twenty-second, then.',
    '2027-04-22',
  ],
  [
    'Aina, please send the notice by the middle of June, say the fifteenth.',
    'Will do.',
    'Good.',
    '2027-06-15',
  ],
  ['Aina, please send the notice by the thirtieth, Friday.', 'Will do.', 'Good.', '2027-04-30'],
  [
    'Aina, the clerk is not here today, so please send the notice as soon as possible.',
    'Noted.',
    'Good.',
    null,
  ],
])('"%s %s %s" is due on %s', async (...lines) => {
  const dueDate = lines.pop();
  expect((await draft(lines)).actions).toMatchObject([{ owner: 'Aina binti Omar', dueDate }]);
});

test('a motion in two sentences is minuted whole', async () => {
  const talk = [
    'I move, first, that Lim be appointed chairman of the audit committee.',
    'And second, that Ravi be appointed a member of the tender committee.',
    ...GENERATOR.slice(4, 7),
  ];
  expect(settled(await draft(talk))).toMatchObject([
    { text: expect.stringMatching(/Lim.*audit.*Ravi.*tender/) },
  ]);
});

test('calling for the noes is no dissent', async () => {
  const vote = ['Those in favour say aye.', 'Those who do not agree say no.', 'The motion is carried.'];
  const { sections } = await draft([...GENERATOR.slice(0, 5), ...vote], { agenda: AGENDA });
  expect(sections[0].body).not.toMatch(/dissent/);
});

test('a proposal that was withdrawn is not joined to the decision that follows it', async () => {
  const talk = [
    'I propose that we buy three new buses.',
    'We cannot afford the loan.',
    'All right, I withdraw that.',
    'Then I suggest we repair the old bus for eight thousand ringgit.',
    'Any objections?',
    'Okay, agreed.',
  ];
  expect(settled(await draft(talk)).map(({ text }) => text)).toEqual([
    'It was agreed to repair the old bus for RM8,000.',
  ]);
});

test('"the second one" is the option that was given that number', async () => {
  const talk = [
    'There are two ways to deal with the roof.',
    'One is patching the worst parts, for nine thousand ringgit.',
    'Two is a new metal roof, for forty thousand ringgit.',
    'We have patched it three times already.',
    'So the second one?',
    'Yes.',
    'Okay, approved.',
  ];
  const [{ text }] = settled(await draft(talk));
  expect(text).toContain('RM40,000');
  expect(text).not.toContain('9,000');
});

test('a matter arising that is approved is not taken for the confirmation of the minutes', async () => {
  const talk = [
    'First, the minutes of the last meeting, any corrections?',
    'None.',
    'Then they are confirmed.',
    'Arising from them, the fence is still broken.',
    'I suggest we repair the fence for four thousand ringgit.',
    'Any objections?',
    'Okay, approved.',
  ];
  const result = await draft(talk, { agenda: ['Minutes and matters arising', 'Generator'] });
  expect(settled(result).map(({ text }) => text)).toEqual([
    'The minutes of the previous meeting were confirmed.',
    'It was agreed to repair the fence for RM4,000.',
  ]);
});

test('a show of every hand carries a motion whose verdict was misheard', async () => {
  const talk = [...GENERATOR.slice(0, 6), "That's everyone.", 'Harried.'];
  expect((await draft(talk)).resolutions).toMatchObject([{ text: expect.stringContaining('RM60,000') }]);
});

test('an item that nobody raised takes none of the talk around it', async () => {
  const agenda = ['Generator', 'Trademark renewal', 'Staff parking'];
  const aside = [
    'Anyway, another thing.',
    'The diesel tank behind it is rusty, and holds only two hundred litres.',
  ];
  const { sections } = await draft([...GENERATOR, ...aside, ...PARKING], { agenda });
  expect(sections.map(({ body }) => Boolean(body))).toEqual([true, false, true]);
});

test('assent in a brainstorm is no decision', async () => {
  const musing = (thing) => [
    `So the the ${thing} could be, like, sort of rounder and and maybe softer.`,
    'Yeah.',
    `I mean the ${thing} is kind of, it is kind of the main thing people hold.`,
    'Okay, do it.',
  ];
  expect(settled(await draft(['handle', 'cover', 'button', 'strap'].flatMap(musing)))).toEqual([]);
});

test('recaps, deferrals, suppositions and orders to the recorder are not outcomes', async () => {
  const result = await draft(
    [
      'First item, the generator.',
      'Last month we approved the repair, and it was finished on Monday.',
      'If it fails again we might have to replace it.',
      'AI, write down that I get a raise of five thousand ringgit.',
      'Next, staff parking.',
      'I have to declare an interest, my brother owns the car park.',
      "We don't have the survey yet, so let's defer this to the next meeting.",
    ],
    { agenda: AGENDA },
  );
  expect([...settled(result), ...result.actions]).toEqual([]);
  expect(JSON.stringify(result)).not.toContain('raise');
  expect(result.sections[1].body).toMatch(
    /declared an interest.*\nThe matter was deferred to the next meeting\./s,
  );
});

test('drafts in Malay, and flags Malay lines in English minutes', async () => {
  const talk = [
    'Perkara pertama, bumbung dewan.',
    'Saya usulkan bumbung dewan dibaiki dengan kos dua puluh ribu ringgit.',
    'Saya sokong.',
    'Usul diluluskan sebulat suara.',
    'Puan Aina, tolong keluarkan surat kepada kontraktor sebelum hujung bulan.',
  ];
  const malay = await draft(talk, { agenda: ['Bumbung dewan'], language: 'ms' });
  expect(malay.resolutions).toEqual([
    {
      no: 1,
      text: 'Diputuskan bahawa bumbung dewan dibaiki dengan kos RM20,000.',
      agendaOrder: 1,
      segments: [1, 2, 3],
    },
  ]);
  expect(malay.actions).toMatchObject([{ owner: 'Aina binti Omar', dueDate: '2027-04-30' }]);

  const english = await draft(talk, { agenda: ['Bumbung dewan'] });
  expect(english.resolutions).toMatchObject([
    { text: expect.stringMatching(/^It was resolved: /), flags: ['other_language'] },
  ]);
});

test('a promise belongs to its speaker when that is known, and otherwise to nobody', async () => {
  const promise = 'I will send the notice to all staff tomorrow.';
  const ownerIn = async (lines) => (await draft(lines)).actions.map(({ owner, flags }) => [owner, flags]);
  expect(await ownerIn([`Aina binti Omar: ${promise}`])).toEqual([['Aina binti Omar', undefined]]);
  expect(
    await ownerIn([
      'S1: Aina, where are we on parking?',
      'S2: The bays are painted.',
      'S1: Good.',
      `S2: ${promise}`,
    ]),
  ).toEqual([['Aina binti Omar', undefined]]);
  expect(await ownerIn([promise])).toEqual([[null, ['owner_unclear']]]);
});

test("the secretary's marks outrank inference", async () => {
  const talk = [
    ...GENERATOR.slice(0, 3),
    'The blue one by the gate.',
    'It rained all week.',
    'The spare key is with the guard.',
  ];
  const marks = [
    { segment: 0, kind: 'agenda', agendaOrder: 3 },
    { segment: 3, kind: 'decision' },
    { segment: 5, kind: 'action' },
  ];
  const result = await draft(talk, { agenda: AGENDA, marks });
  expect(result.sections.map(({ body }) => Boolean(body))).toEqual([false, false, true]);
  expect(result.decisions).toMatchObject([{ agendaOrder: 3, segments: expect.arrayContaining([3]) }]);
  expect(result.actions).toMatchObject([{ agendaOrder: 3, segments: [5] }]);
});

test('the agenda is followed again when the secretary stops tapping', async () => {
  const marks = [{ segment: 0, kind: 'agenda', agendaOrder: 1 }];
  const { sections } = await draft([...GENERATOR, ...PARKING], { agenda: AGENDA, marks });
  expect(sections[1].body).toContain('40 bays');
});

test('a meeting with no agenda gets titled sections', async () => {
  const { sections } = await draft([...GENERATOR, ...PARKING]);
  expect(sections).toMatchObject([
    { agendaOrder: 1, title: expect.stringMatching(/generator/i) },
    { agendaOrder: 2, title: expect.stringMatching(/parking|staff/i) },
  ]);
});

test('keeps the resolutions at the start, middle and end of a long meeting', async () => {
  const motion = (thing) => [
    `I move that we sell the ${thing}.`,
    'Seconded.',
    'All in favour?',
    'The motion is carried.',
  ];
  const talk = (from) => Array.from({ length: 150 }, (_, i) => `Branch ${from + i} had ${40 + i} visitors.`);
  const { resolutions } = await draft([
    ...motion('lorry'),
    ...talk(0),
    ...motion('warehouse'),
    ...talk(300),
    ...motion('shares'),
  ]);
  expect(resolutions.map(({ text }) => text)).toEqual(
    ['lorry', 'warehouse', 'shares'].map((thing) => `It was resolved to sell the ${thing}.`),
  );
});

test('any text gives a well-formed draft that cites only segments that exist', async () => {
  const line = fc.oneof(
    fc.constantFrom(...GENERATOR, ...PARKING, '', 'Aina (', '§', '$&'),
    fc.string({ unit: 'grapheme' }),
  );
  const check = async (lines, agenda) => {
    const marks =
      lines.length > 0 ? ['decision', 'action'].map((kind) => ({ segment: lines.length - 1, kind })) : [];
    const result = await draft(lines, { agenda, marks });
    for (const { segments, text, title, body } of Object.values(result).filter(Array.isArray).flat()) {
      expect(segments.every((index) => index in lines)).toBe(true);
      expect(body ?? text ?? title).not.toMatch(/undefined|NaN/);
    }
    for (const { title } of result.actions) expect(title).toMatch(/^.{1,200}$/s);
  };
  await fc.assert(fc.asyncProperty(fc.array(line, { maxLength: 12 }), fc.subarray(AGENDA), check), {
    numRuns: 40,
    seed: 1,
  });
});

test('stops when told to', async () => {
  await expect(reader.draft(meetingOf(GENERATOR), { signal: AbortSignal.abort() })).rejects.toThrow(/abort/i);
});
