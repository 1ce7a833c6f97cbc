import { describe, expect, test } from 'vitest';
import { wordDecision } from './decisions.js';
import { heard } from './testing/findings.js';

/** Lines marked 'report' are the background, and the last of the others is the close. */
function decided(lines, { kind = 'decision', isRefused = false, ...options } = {}) {
  const { sentences, item, phrasing } = heard(Array.isArray(lines) ? lines : [lines], options);
  const background = sentences.filter(({ acts }) => acts.report);
  const statement = sentences.filter(({ acts }) => !acts.report);
  const closes = statement.slice(-1);
  return wordDecision(
    { kind, chance: 1, item, statement, background, closes, corrections: [], isRefused },
    phrasing,
  );
}

test('a name that is also a month is not translated, and "otherwise" keeps its term', () => {
  expect(decided('We admit Lau Mei Yee from 1 Mei.').text).toBe(
    'It was agreed to admit Lau Mei Yee from 1 May.',
  );
  expect(decided('Give him 60 days to clear the rent, otherwise terminate.').text).toContain(
    'otherwise terminate',
  );
});

describe.each([
  [
    'en',
    'chooses the frame by the shape of the clause',
    [
      ["Okay, so let's replace the pump, lah.", 'It was agreed to replace the pump.'],
      ['Could we move the canteen to the annexe?', 'It was agreed to move the canteen to the annexe.'],
      ["Shouldn't we insure the boat?", 'It was agreed to insure the boat.'],
      ["We're taking the smaller office.", 'It was agreed to take the smaller office.'],
      ["Then we won't renew the lease.", 'It was agreed not to renew the lease.'],
      ['Library stays open until ten.', 'It was agreed that the library would stay open until 10.'],
      ['The late fee is waived for March.', 'It was agreed that the late fee be waived for March.'],
      [
        'No overtime on public holidays.',
        'It was agreed that there would be no overtime on public holidays.',
      ],
      [
        'Permits suspended for repeat offenders.',
        'It was agreed that permits be suspended for repeat offenders.',
      ],
      ['We are asking for two more nurses.', 'The meeting approved two more nurses.'],
      ['The blue design it is.', 'The meeting agreed on the blue design.'],
      ["Forty thousand ringgit, then, and that's the limit.", 'The meeting agreed on RM40,000 as the limit.'],
      [
        'Only if the bank agrees in writing.',
        'The meeting gave its agreement, only if the bank agrees in writing.',
      ],
      [
        'I propose that the fee be raised to two thousand.',
        'It was agreed that the fee be raised to RM2,000.',
      ],
      [
        'Under rule 9, I move that we adjourn the hearing.',
        'It was agreed to adjourn the hearing, under rule 9.',
      ],
      ["We'll recommend the fee to the board.", 'It was agreed to recommend the fee to the board.'],
    ],
  ],
  [
    'en',
    'drops what is only talk',
    [
      ["Right, buy the scanner, and don't come back for more.", 'It was agreed to buy the scanner.'],
      ["We'll, we'll repaint the lobby, Aina, okay?", 'It was agreed to repaint the lobby.'],
      ["Fix the gate, or we'll never hear the end of it.", 'It was agreed to fix the gate.'],
      ['I think we should sell the van, fair enough.', 'It was agreed to sell the van.'],
    ],
  ],
  [
    'en',
    'keeps negations, conditions and figures',
    [
      [
        "Hire the hall, but don't pay a deposit.",
        'It was agreed to hire the hall, but not to pay a deposit.',
      ],
      ['If the survey is clean, buy the shop.', 'It was agreed to buy the shop, if the survey is clean.'],
      [
        'Buy the lathe if the engineer says it is okay.',
        'It was agreed to buy the lathe if the engineer says it is okay.',
      ],
      [
        'Order the desks, subject to three quotes.',
        'It was agreed to order the desks, subject to three quotes.',
      ],
      [
        'Lease the copier and sell the old one, from 1 June.',
        'It was agreed to lease the copier and sell the old one from 1 June.',
      ],
      [
        'Appoint Aina, Kumar, and Rosli as signatories.',
        'It was agreed to appoint Aina, Kumar, and Rosli as signatories.',
      ],
    ],
  ],
  [
    'en',
    'quotes what it cannot reword',
    [
      [
        'On night shifts I want two guards, always.',
        'It was agreed: “On night shifts I want two guards, always.”',
      ],
      ['Could we not close the branch?', 'It was agreed: “Could we not close the branch?”'],
      ['Kita tukar pam yang lama itu.', 'It was agreed: “Kita tukar pam yang lama itu.”'],
    ],
  ],
  [
    'ms',
    'words Malay in its standard form',
    [
      ['Saya cadang kita beli dua lori, ya.', 'Mesyuarat bersetuju untuk membeli dua lori.'],
      [
        'Saya usulkan sewa dinaikkan mulai Januari.',
        'Mesyuarat bersetuju supaya sewa dinaikkan mulai Januari.',
      ],
      ['Ambik je lah khemah tu, habis cerita.', 'Mesyuarat bersetuju untuk mengambil sahaja khemah itu.'],
      ['Kita tak sambung kontrak tu.', 'Mesyuarat bersetuju untuk tidak menyambung kontrak itu.'],
      ['Yuran kita kecualikan tiga bulan.', 'Mesyuarat bersetuju supaya yuran dikecualikan tiga bulan.'],
      ['Kalau bank lulus, kita bina stor.', 'Mesyuarat bersetuju untuk membina stor, jika bank lulus.'],
      [
        'Bagi notis seminggu, tak siap, batalkan tempahan.',
        'Mesyuarat bersetuju untuk memberi notis seminggu, tidak siap, batalkan tempahan.',
      ],
      [
        'Kita extend kontrak tu until December.',
        'Mesyuarat bersetuju untuk melanjutkan kontrak itu sehingga Disember.',
      ],
    ],
  ],
])('in %s, %s', (language, _, cases) => {
  test.each(cases)('%s', (said, text) => expect(decided(said, { language }).text).toBe(text));
});

test.each([
  [
    'Security contract',
    'Extend it for six months.',
    'On the security contract, it was agreed to extend it for six months.',
  ],
  ['Staff parking', 'Charge RM20 a month.', 'On staff parking, it was agreed to charge RM20 a month.'],
  ['Generator', 'Buy a new generator.', 'It was agreed to buy a new generator.'],
  [
    'To consider the audit plan',
    'Start in July.',
    'Under “To consider the audit plan”, it was agreed to start in July.',
  ],
])('names the item "%s" only if the words do not', (item, said, text) =>
  expect(decided(said, { item }).text).toBe(text),
);

test('a short figure is written as it was given earlier, and cites that', () => {
  const talk = [['report', 'The kiln costs 2.4 million.'], 'Fine, 2.4, then.'];
  expect(decided(talk)).toMatchObject({
    text: expect.stringMatching(/^The meeting agreed on RM2\.4 million\./),
    segments: [0, 1],
  });
});

test('a count is never taken for an amount', () => {
  expect(decided([['report', 'The quote is 12,000.'], 'Rent it for 12 months.']).text).toContain(
    'for 12 months',
  );
});

test('the words of a motion lead, and what only repeats them goes', () => {
  const talk = [
    ['offers', "We'd like to switch to Bank Damai."],
    'Resolved that Bank Damai be appointed as banker.',
  ];
  expect(decided(talk, { kind: 'resolution' }).text).toBe(
    'It was resolved that Bank Damai be appointed as banker.',
  );
});

test('a later condition joins the sentence, and a closing flourish does not', () => {
  const talk = [
    ['offers', 'I suggest we rent out the east wing.'],
    'Only if the fire certificate is renewed.',
    'Off it goes.',
  ];
  expect(decided(talk).text).toBe(
    'It was agreed to rent out the east wing, only if the fire certificate is renewed.',
  );
});

test('a condition that has a verb of its own is still a condition', () => {
  expect(decided([['offers', 'Hire the coach.'], 'Only from the day he qualifies.']).text).toMatch(
    /only from the day he qualifies/i,
  );
});

test('a price is noted as a fact, and not worded as agreed', () => {
  expect(decided([['report', 'The contractor wants RM9,000.'], 'Repair the roof.']).text).toBe(
    'It was agreed to repair the roof. It was noted that the contractor wanted RM9,000.',
  );
});

test('a refusal never reads as approval', () => {
  const talk = [['report', 'The tenant is asking for a rebate of RM4,000.'], 'No.'];
  expect(decided(talk, { isRefused: true }).text).toBe(
    'The meeting declined the proposal. It was noted that the tenant was asking for a rebate of RM4,000.',
  );
});

test.each([
  [
    'Pay the deposit dulu, sebelum Jumaat.',
    'It was agreed to pay the deposit first before Friday.',
    undefined,
  ],
  ['Kita cat semula pagar sekolah.', 'It was agreed: “Kita cat semula pagar sekolah.”', ['other_language']],
])('flags "%s" only if Malay is left in English minutes', (said, text, flags) => {
  const decision = decided(said);
  expect([decision.text, decision.flags]).toEqual([text, flags]);
});

test.each([
  [
    'The landlord wants RM900 a month.',
    'The meeting gave its agreement, having noted that the landlord wanted RM900 a month.',
  ],
  [
    'RM900 a month, to the landlord.',
    'The meeting gave its agreement, having been told: “RM900 a month, to the landlord.”',
  ],
])('a bare assent to "%s" is one sentence', (asked, text) =>
  expect(decided([['report', asked], 'Tick.']).text).toBe(text),
);
