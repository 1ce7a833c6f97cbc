import { expect, test } from 'vitest';
import { figuresIn, writeFigures } from './figures.js';
import { hasPrice, withCurrency } from './money.js';

test.each([
  ['thirteen point one million', '13.1 million'],
  ['four hundred and eighty thousand ringgit', 'RM480,000'],
  ['hundred and sixty thousand', '160,000'],
  ['two and a half million', '2.5 million'],
  ['half a million', '500,000'],
  ['up nine percent', 'up 9%'],
  ['50,000 ring it', 'RM50,000'],
  ['about 45k', 'about 45,000'],
  ['RM 250 thousand', 'RM250,000'],
  ['in twenty twenty-seven', 'in 2027'],
  ['the thirtieth of June', '30 June'],
  ['by the twenty-first', 'by the 21st'],
  ['after two a.m.', 'after 2 a.m.'],
  ['tiga ratus dua belas ribu ringgit', 'RM312,000'],
  ['seratus lima puluh', '150'],
  ['lapan belas perpuluhan empat juta', '18.4 juta'],
  ['dua ribu dua puluh tujuh', '2027'],
  ['lima belas haribulan Mei', '15 Mei'],
  ['enam peratus', '6%'],
  ['seribu empat sebulan', '1,400 sebulan'],
  ['two thousand two a month', '2,200 a month'],
  ['twenty-six thousand five, same rope', '26,500, same rope'],
  ['lima puluh satu kilo', '50 satu kilo'],
])('writes "%s" as "%s"', (spoken, written) => expect(writeFigures(spoken)).toBe(written));

test.each([
  'three quotes and one more',
  'four fifty a head',
  'tiga ribu dua orang',
  'two thousand two chairs',
  'dua juta setengah',
  'kedua-dua belas pemohon',
  'I second that',
  'the first may be cheaper',
])('leaves "%s" as it was said', (spoken) => expect(writeFigures(spoken)).toBe(spoken));

test('reads the value of each figure', () => {
  expect(figuresIn('RM1.2 million for 14 units, up 6%')).toEqual([
    { written: 'RM1.2 million', value: 1_200_000, isAmount: true },
    { written: '14', value: 14, isAmount: false },
    { written: '6%', value: 6, isAmount: false },
  ]);
});

test('adds RM to prices and never to counts', () => {
  expect(withCurrency('It costs 48,000 a year for 1,200 users', true)).toBe(
    'It costs RM48,000 a year for 1,200 users',
  );
  expect(withCurrency('Enrolment is 1,140', false)).toBe('Enrolment is 1,140');
  expect(hasPrice('It has done 140,000 kilometres.')).toBe(false);
});
