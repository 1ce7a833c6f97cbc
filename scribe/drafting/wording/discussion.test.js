import { expect, test } from 'vitest';
import { wordSection } from './discussion.js';
import { pointsOf } from './points.js';
import { wordSummary } from './summary.js';
import { heard } from './testing/findings.js';

/** Lines marked with a kind of point are offered as points. */
function bodyOf(lines, { eventsOf = () => [], language } = {}) {
  const { sentences, item, phrasing } = heard(lines, { item: 'Depot', language });
  const points = sentences.flatMap((sentence, place) =>
    ['report', 'view']
      .filter((kind) => sentence.acts[kind] && !sentence.text.startsWith('Earlier'))
      .map((kind) => ({ kind, sentence, worth: 1, previous: sentences[place - 1] })),
  );
  const discussed = { ...item, sentences, wasRaised: true, events: eventsOf(sentences), points, room: 9 };
  return wordSection({ ...discussed, points: pointsOf(discussed, phrasing) }, phrasing).body;
}

const eventIn = (kind, said, language) =>
  bodyOf([said], { language, eventsOf: ([sentence]) => [{ kind, sentence }] });

test('runs like points together, and varies the lead-ins', () => {
  const facts = [
    'The depot is full.',
    'The yard floods every week.',
    'The gate is broken.',
    'The lease ends in June.',
  ];
  expect(
    bodyOf([...facts.map((fact) => ['report', fact]), ['view', 'A smaller site would be cheaper.']]),
  ).toBe(
    'It was reported that the depot was full. The yard flooded every week. The gate was broken.\n' +
      'It was noted that the lease ended in June. The view was expressed that a smaller site would be cheaper.',
  );
});

test('"they" comes with the sentence that says who, or not at all', () => {
  const demand = ['report', 'They want a higher rent.'];
  expect(bodyOf([['report', 'Earlier the owners came to the depot.'], demand])).toBe(
    'It was reported that earlier the owners came to the depot. They wanted a higher rent.',
  );
  expect(bodyOf(['Lovely biscuits.', demand])).toBe('The meeting considered this item.');
});

test('a short answer comes with its question, or not at all', () => {
  const answer = ['report', 'About 18 months.'];
  expect(bodyOf(['How long is the warranty?', answer])).toBe(
    'It was asked: “How long is the warranty?” The answer was “About 18 months.”',
  );
  expect(bodyOf([answer])).toBe('The meeting considered this item.');
});

test.each([
  [
    'interest',
    'en',
    "My brother owns the garage, so I won't vote.",
    'A member declared an interest, as their brother owned the garage, and would not vote.',
  ],
  [
    'interest',
    'en',
    "She's my business partner.",
    'A member declared an interest, as the person concerned was their business partner.',
  ],
  [
    'interest',
    'ms',
    'Pemohon tu anak saya, saya keluar dulu.',
    'Seorang ahli mengisytiharkan kepentingan, kerana pemohon itu ialah anak beliau, dan akan keluar dari bilik mesyuarat.',
  ],
  ['interest', 'en', 'I must declare an interest.', 'A member declared an interest.'],
  [
    'interest',
    'ms',
    'Kontraktor tu adik ipar saya, jadi saya tak undi.',
    'Seorang ahli mengisytiharkan kepentingan, kerana kontraktor itu ialah adik ipar beliau, dan tidak akan mengundi.',
  ],
  [
    'dissent',
    'en',
    'Please record that I disagree, the rent is too high.',
    'A member dissented and asked for this to be recorded, on the ground that the rent was too high.',
  ],
  [
    'dissent',
    'ms',
    'Tolong catat saya tak setuju.',
    'Seorang ahli menyatakan bantahan dan meminta supaya ia direkodkan.',
  ],
  ['deferral', 'en', 'Leave it until July.', 'The matter was deferred until July.'],
  [
    'deferral',
    'en',
    "Let's park the signage question until next meeting.",
    'Consideration of the signage question was deferred to the next meeting.',
  ],
  ['deferral', 'ms', 'Simpan dulu sampai October.', 'Perkara ini ditangguhkan sehingga Oktober.'],
])('records %s in %s from "%s"', (kind, language, said, body) =>
  expect(eventIn(kind, said, language)).toBe(body),
);

test.each([
  ['Two for, five against.', ', with 2 for and 5 against'],
  ['Five to two.', ''],
  ['Some hands, not many.', ''],
])('a lost motion gives its vote only if "%s" is plain', (count, tally) => {
  const eventsOf = ([proposal, vote, sentence]) => [
    { kind: 'dropped', proposal, sentence, counts: [vote], wasPut: true },
  ];
  expect(bodyOf(['I move that we sell the depot.', count, 'Not carried.'], { eventsOf })).toBe(
    `It was proposed to sell the depot. The motion was not carried${tally}.`,
  );
});

test('the summary tells what was considered, settled and left over', () => {
  const { phrasing } = heard([]);
  const items = [
    { order: 1, title: 'Security contract', wasRaised: true, points: [] },
    { order: 2, title: 'Staff parking', wasRaised: true, points: [{ kind: 'deferral' }] },
    { order: 3, title: 'Annual dinner', wasPassedOver: true, points: [] },
  ];
  const settled = [
    { text: 'It was agreed to renew the contract.', agendaOrder: 1, segments: [2] },
    { text: 'It was agreed: “Perhaps.”', agendaOrder: 1, segments: [4], flags: ['uncertain'] },
  ];
  expect(wordSummary({ items, settled }, phrasing).split('\n')).toEqual([
    'The meeting considered the security contract and staff parking.',
    'It was agreed to renew the contract.',
    'The meeting deferred staff parking. The meeting did not reach the annual dinner.',
  ]);
});
