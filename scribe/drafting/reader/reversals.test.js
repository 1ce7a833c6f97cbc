import { afterAll, beforeAll, expect, test } from 'vitest';
import { openReader } from '../index.js';
import { AGENDA, GENERATOR, meetingOf, PARKING, settled } from '../testing/meetings.js';

let reader;
beforeAll(async () => (reader = await openReader({ threads: 2 })));
afterAll(() => reader?.close());

const draft = (lines, options) => reader.draft(meetingOf(lines, options));

test('a slip corrected before the vote is minuted as corrected', async () => {
  const talk = GENERATOR.toSpliced(4, 0, 'Sorry, I meant sixteen thousand, not sixty.');
  expect(settled(await draft(talk))).toMatchObject([
    {
      text: expect.stringMatching(/generator for RM16,000, subject/),
      segments: expect.arrayContaining([3, 4, 7]),
    },
  ]);
});

test('a figure corrected later replaces the one that was approved, everywhere', async () => {
  const correction = [
    'Sorry, Chairman, I misread the generator quotation.',
    'It is sixteen thousand, not sixty thousand.',
    'Sixteen thousand, then, please correct that.',
  ];
  const result = await draft([...GENERATOR, ...PARKING, ...correction], { agenda: AGENDA });
  expect(settled(result)).toMatchObject([{ text: expect.stringContaining('RM16,000'), agendaOrder: 1 }]);
  expect(result.resolutions[0].segments).toContain(16);
  expect(JSON.stringify(result)).not.toContain('60,000');
});

test('an amount put right without naming the old one is replaced, and flagged for checking', async () => {
  const correction = [
    'Sorry, Chairman, going back to the generator, I left out the installation.',
    'With that it comes to sixty-seven thousand.',
    'Fine, amend the approval to that.',
  ];
  const result = await draft([...GENERATOR, ...PARKING, ...correction], { agenda: AGENDA });
  expect(settled(result)).toMatchObject([
    { text: expect.stringContaining('generator for RM67,000'), flags: ['uncertain'] },
  ]);
});

test('a day that is changed later replaces the one that was agreed, and the rest stands', async () => {
  const dinner = [
    'Now the annual dinner.',
    'I suggest we hold the dinner at the clubhouse on 12 June, for staff and their families.',
    'Any objections?',
    'Okay, agreed.',
  ];
  const change = [
    'Sorry, going back to the dinner, I had the wrong date, the clubhouse is booked that day.',
    'It is free on 19 June.',
    'Then we amend it to 19 June, agreed.',
  ];
  const result = await draft([...dinner, ...PARKING, ...change], { agenda: AGENDA });
  expect(settled(result)).toMatchObject([
    { text: expect.stringMatching(/clubhouse on 19 June,? for staff and their families/), agendaOrder: 3 },
  ]);
  expect(JSON.stringify(result)).not.toContain('12 June');
});

test('a term added later follows the decision, which keeps its amount', async () => {
  const change = [
    'Sorry, Chairman, going back to the generator, I forgot something earlier.',
    'The supplier must also remove the old generator and its fuel tank.',
    'Fine, we amend the approval to include that, agreed.',
  ];
  const result = await draft([...GENERATOR, ...PARKING, ...change], { agenda: AGENDA });
  expect(settled(result)).toMatchObject([
    {
      text: expect.stringMatching(/RM60,000.*amended later in the meeting: .*fuel tank/),
      flags: ['uncertain'],
    },
  ]);
});

test('work that is given another day later is drafted once, with that day', async () => {
  const change = [
    'Sorry, Chairman, going back to the generator order, I cannot make Friday.',
    'Could I have until 28 April to order the generator?',
    '28 April is fine.',
  ];
  const { actions } = await draft([...GENERATOR, ...PARKING, ...change], { agenda: AGENDA });
  expect(actions).toMatchObject([{ owner: 'Kumar a/l Samy', dueDate: '2027-04-28' }]);
  expect(actions[0].title).not.toContain('Friday');
});

test('a count that is changed before the close is not minuted as first proposed', async () => {
  const talk = [
    'I propose that we sue all eleven owners who are in arrears.',
    'One of them is a widow, and is paying what she can.',
    'Okay, we sue ten owners, agreed.',
  ];
  expect(settled(await draft(talk))).toMatchObject([{ text: expect.stringMatching(/^(?!.*11).*\b10\b/) }]);
});

test('a slip in a report does not change a decision that has a like amount', async () => {
  const report = [
    'Now the annual dinner.',
    'Sorry, I misread the ticket sales, they came to fifty-eight thousand.',
  ];
  const result = await draft([...GENERATOR, ...PARKING, ...report], { agenda: AGENDA });
  expect(settled(result)).toMatchObject([{ text: expect.stringContaining('RM60,000') }]);
});

test('a decision that is undone gives way to the one that replaces it', async () => {
  const dinner = [
    'Now the annual dinner.',
    'I suggest we hold the dinner at the hotel.',
    'Any objections?',
    'Okay, agreed, the hotel.',
  ];
  const change = [
    'Sorry, going back to the dinner, the hotel is closed for renovation.',
    'Then scrap what we decided earlier.',
    'We will hold the dinner at the clubhouse instead, agreed.',
  ];
  const result = await draft([...dinner, ...PARKING, ...change], { agenda: AGENDA });
  expect(settled(result)).toMatchObject([{ text: expect.stringContaining('clubhouse'), agendaOrder: 3 }]);
});
