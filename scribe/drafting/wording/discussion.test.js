import { expect, test } from 'vitest';
import { wordSection } from './discussion.js';
import { pointsOf } from './points.js';
import { wordSummary } from './summary.js';
import { heard } from './testing/findings.js';

/** Lines marked with a kind of point are offered as points. */
function bodyOf(lines, { eventsOf = () => [], ...details } = {}) {
  const { sentences, item, phrasing } = heard(lines, { item: 'Depot', ...details });
  const points = sentences.flatMap((sentence, place) =>
    ['report', 'view']
      .filter((kind) => sentence.acts[kind] && !sentence.text.startsWith('Earlier'))
      .map((kind) => ({
        kind,
        sentence,
        worth: 1,
        previous: sentences[place - 1],
        question: sentences.find(({ acts }) => acts.question),
      })),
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
  ['procedure', 'en', 'The next questions come from the member for Ipoh.'],
  ['a paper that is only listed', 'en', 'Paper to note 3 is a letter from the harbour master.'],
  ['a hedge', 'en', 'Hopefully the drivers will like the new depot.'],
  ['loose talk', 'en', 'The depot has a lot of broken things.'],
  ['a scrap of a word', 'en', 'The depot needs a bigger ab garage door.'],
  ['a clause with no sentence round it', 'en', 'Still some corners where drivers could park.'],
  ['an unfinished clause', 'en', 'The council expects that all depots.'],
  ['procedure', 'ms', 'Soalan tambahan datang daripada wakil Ipoh.'],
  ['loose talk', 'ms', 'Depot itu ada banyak benda rosak dan sebagainya.'],
])('%s is not minuted in %s', (_, language, said) =>
  expect(bodyOf([['report', said]], { language })).toMatch(
    /^(?:The meeting considered this item|Mesyuarat membincangkan perkara ini)\.$/,
  ),
);

test('an amount is minuted with its hedge', () => {
  expect(bodyOf([['report', 'The roof will cost maybe RM40,000.']])).toBe(
    'It was reported that the roof would cost perhaps RM40,000.',
  );
});

test.each([
  [
    'en',
    'We have been talking to the drivers about our rota.',
    'A speaker said that they had been talking to the drivers about their rota.',
  ],
  [
    'ms',
    'Kami telah menemui pemandu lori.',
    'Seorang peserta menyatakan bahawa pihaknya telah menemui pemandu lori.',
  ],
])('in a hearing in %s, "%s" is the speaker\'s own account', (language, said, body) =>
  expect(bodyOf([['report', said]], { language, title: 'Public hearing' })).toBe(body),
);

test('a reply says once what was asked about', () => {
  expect(
    bodyOf([
      ['question', 'How did the night buses perform during the winter floods?'],
      ['report', 'The buses ran late on 12 nights.'],
      ['report', 'Two routes were closed.'],
    ]),
  ).toBe(
    'In reply to a question on night buses, it was reported that the buses ran late on 12 nights. Two routes were closed.',
  );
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

test('where nothing was settled, the summary gives the main points under one lead-in', () => {
  const { sentences, phrasing } = heard(['One.', 'Two.', 'Three.']);
  const point = (place, text) => ({ kind: 'report', worth: 1, text, sentence: sentences[place] });
  const items = [
    {
      order: 1,
      title: 'ferries',
      points: [point(0, 'the ferries were full'), point(1, 'few used ferries on that route')],
    },
    { order: 2, title: 'fares', points: [point(2, 'fares had risen by 8%')] },
  ].map((item) => ({ ...item, wasRaised: true }));
  expect(wordSummary({ items, settled: [] }, phrasing).split('\n')).toEqual([
    'The meeting considered ferries and fares.',
    'The following were among the points made. The ferries were full. Fares had risen by 8%.',
  ]);
});
