import { describe, expect, test } from 'vitest';
import { heard } from './testing/findings.js';

function reportOf(said, language, details) {
  const { sentences, phrasing } = heard([said], { ...details, language });
  return phrasing.report(sentences[0]);
}

test.each([
  ["We have six vans, and we don't use two.", 'the company had six vans, and it did not use two'],
  ['Well, the lease expires in May, Chairman.', 'the lease expired in May'],
  ['Block C, the water tank is cracked.', 'as regards Block C, the water tank was cracked'],
  ['We did look at a smaller van.', 'the company looked at a smaller van'],
  ['The roof leaks when it rains.', 'the roof leaked when it rained'],
  ['Parents complain about the bus fares.', 'parents complained about the bus fares'],
  [
    "The bank's offered a loan, and the bank's offer is fair.",
    "the bank had offered a loan, and the bank's offer was fair",
  ],
  ['Revenue forty million, costs are flat.', 'revenue was RM40 million; costs were flat'],
  ['The margin was, sorry, wrong page, was 8%.', 'the margin was 8%'],
  ["You'll remember the board sold the depot.", 'the board sold the depot'],
  [
    'Our auditor, Lim Partners, wants a meeting with the bankers.',
    'the auditor (Lim Partners) wanted a meeting with the bankers',
  ],
  ["There's two lifts out of order, I saw them myself.", 'there were two lifts out of order'],
  ['We need to know what sort of permit applies.', 'there was a need to know what sort of permit applied'],
  [
    'I was there, you see, and the car park floods every week, I tell you.',
    'the car park flooded every week',
  ],
])('reports "%s"', (said, text) => expect(reportOf(said, 'en')).toMatchObject({ text, leansBack: false }));

test.each([
  ['Pam tu dah rosak, Tuan Haji.', 'pam itu telah rosak'],
  ['Laporan audit dah hantar.', 'laporan audit telah dihantar'],
  ['Kita ada tiga gudang kat Ipoh.', 'syarikat mempunyai tiga gudang di Ipoh'],
  ['Gudang kita bocor sejak bulan lepas.', 'gudang syarikat bocor sejak bulan lepas'],
  ['Ada 14 aduan, tapi semua dah selesai.', 'terdapat 14 aduan, tetapi semua telah selesai'],
])('reports "%s" in standard Malay', (said, text) => expect(reportOf(said, 'ms').text).toBe(text));

test.each([
  ['I think the price is too high.', 'view'],
  ["I'm worried the tenants will leave.", 'concern'],
  ['The price is RM40.', null],
])('hears the tone of "%s"', (said, tone) => expect(reportOf(said, 'en').tone).toBe(tone));

test.each([
  'They want another month to finish.',
  "It's mostly the night shift workers.",
  'Their offer lapses in June.',
])('"%s" needs the sentence before it', (said) => expect(reportOf(said, 'en').leansBack).toBe(true));

test.each([
  ['a fragment', 'Two hours from the depot.'],
  ['talk about the speaker', 'I left my glasses in the car.'],
  ['an order that ends in a noun', 'Strategically site storage depots to reduce delivery costs.'],
  ['a false start', 'We are not we have decided we are not using batteries.'],
  ['a scrap of a word', 'The printer is th bigger than the copier.'],
  ['a claim that its speaker doubts', "The vendor says the pump is safe, but I don't believe him."],
])('leaves out %s', (_, said) => expect(reportOf(said, 'en')).toBeNull());

test('a part of a sentence is never cut from what qualifies it', () => {
  expect(reportOf('I went round, and in the old wing, the fire doors are locked at night.', 'en').text).toBe(
    'in the old wing, the fire doors were locked at night',
  );
});

describe.each(['Meeting 4', 'Evidence session with the Department of Transport'])('in "%s"', (title) => {
  test.each([
    ['en', 'We know that the ferry is overcrowded.', 'the ferry was overcrowded'],
    ['en', 'We have three ferries on the route.', 'there were three ferries on the route'],
    ['en', 'We need a longer jetty.', 'there was a need for a longer jetty'],
    ['en', 'We spent £40,000 on lifejackets.', '£40,000 was spent on lifejackets'],
    ['en', 'We have closed the old jetty.', 'the old jetty had been closed'],
    ['en', 'Our ferries are overcrowded.', 'the ferries were overcrowded'],
    ['en', 'We could live with a smaller ferry.', undefined],
    ['en', 'We took the ferry to Langkawi.', undefined],
    ['ms', 'Kita ada tiga feri di laluan itu.', 'terdapat tiga feri di laluan itu'],
    ['ms', 'Ribut telah merosakkan jeti kita.', 'ribut telah merosakkan jeti'],
    ['ms', 'Kita mengambil alih jeti itu.', undefined],
  ])('"we" is no body: in %s, "%s"', (language, said, text) =>
    expect(reportOf(said, language, { title })?.text).toBe(text),
  );
});
