import { expect, test } from 'vitest';
import { wordAction } from './actions.js';
import { heard } from './testing/findings.js';

/** Lines marked 'acceptance' are the replies, and one marked 'report' is the context. */
function titleOf(lines, { dueDate = null, ...options } = {}) {
  const { sentences, item, phrasing } = heard(Array.isArray(lines) ? lines : [lines], options);
  const action = {
    requests: sentences.filter(({ acts }) => !acts.acceptance && !acts.report),
    replies: sentences.filter(({ acts }) => acts.acceptance),
    context: sentences.find(({ acts }) => acts.report),
  };
  return wordAction({ ...action, chance: 1, item, owner: 'Aina binti Omar', dueDate }, phrasing).title;
}

test.each([
  ['Aina, can you send the notice by Friday, please?', 'Send the notice by Friday'],
  ['Aina will circulate the plan.', 'Circulate the plan'],
  ['Could somebody at least check what the permit costs?', 'Check what the permit costs'],
  ['Somebody has to fix the gate.', 'Fix the gate'],
  ["The statement I'll email to everybody.", 'Email the statement to everybody'],
  ['I can get you a list of debtors.', 'Provide a list of debtors'],
  ['I want a report on the leaks.', 'Provide a report on the leaks'],
  ["I'd like Legal to review the lease.", 'Arrange for Legal to review the lease'],
  ['When is that leaking tap going to be fixed?', 'Fix that leaking tap'],
  ['The handbook will need updating.', 'Update the handbook'],
  ['The alarms must be tested monthly.', 'Test the alarms monthly'],
  ['The contractor must clear the site.', 'Ensure that the contractor clears the site'],
  ['Ask the landlord, and tell us next meeting.', 'Ask the landlord and report back at the next meeting'],
  ["The fire drill is overdue, so I'll arrange it myself.", 'Arrange the fire drill'],
  ["I'll apply for the licence, so they stop nagging me.", 'Apply for the licence'],
  ['And that smell, honestly, today.', 'Follow up: “That smell today.”'],
])('words "%s" from its verb', (said, title) => expect(titleOf(said)).toBe(title));

test.each([
  ['Puan Aina, tolong sediakan laporan.', 'Menyediakan laporan'],
  ['Surat itu saya hantar Isnin.', 'Menghantar surat Isnin'],
  ['Biar saya mintak sebut harga kat pembekal.', 'Meminta sebut harga di pembekal'],
  ['Saya nak senarai penyewa yang lewat.', 'Menyediakan senarai penyewa yang lewat'],
  ['Unit Kewangan hendaklah menyemak baucar.', 'Memastikan Unit Kewangan menyemak baucar'],
  ['Nanti I call pembekal tu before Friday.', 'Menghubungi pembekal itu sebelum Jumaat'],
])('words "%s" in standard Malay', (said, title) => expect(titleOf(said, { language: 'ms' })).toBe(title));

test.each([
  [
    'Find out what a new boiler costs.',
    "Leave it with me, I'll get three quotations.",
    'Find out what a new boiler costs and get three quotations',
  ],
  [
    'Write to the council about the drain.',
    "I'll write to them on Monday.",
    'Write to the council about the drain',
  ],
  ['When do the owners hear?', "I'll post the circular to the owners.", 'Post the circular to the owners'],
  ['Invite the mayor to the opening.', 'I play tennis with his driver.', 'Invite the mayor to the opening'],
])('merges "%s" with "%s"', (request, reply, title) =>
  expect(titleOf([request, ['acceptance', reply]])).toBe(title),
);

test('the subject of another clause is not taken for the thing to be done', () => {
  expect(titleOf("The clerk knows me, I'll submit it by Friday.")).not.toMatch(/submit the clerk/i);
});

test('says what the work is about only where its own words do not', () => {
  const context = ['report', 'The pump house roof is leaking.'];
  expect(titleOf([context, 'Get three quotes.'])).toBe('Get three quotes (the pump house roof was leaking)');
  expect(titleOf('Get three quotes.', { item: 'Roof repairs' })).toBe('Get three quotes (roof repairs)');
  expect(titleOf('Get three quotes for the roof.', { item: 'Roof repairs' })).toBe(
    'Get three quotes for the roof',
  );
});

test('"tomorrow" gives way to the due date, and stays if there is none', () => {
  expect(titleOf("I'll lodge the return tomorrow.", { dueDate: '2027-04-15' })).toBe('Lodge the return');
  expect(titleOf("I'll lodge the return tomorrow.")).toBe('Lodge the return tomorrow');
});
