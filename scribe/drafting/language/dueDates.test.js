import { expect, test } from 'vitest';
import { findTimes } from './dueDates.js';
import { writeFigures } from './figures.js';

const WEDNESDAY = { date: '2027-04-14', nextMeeting: '2027-05-12' };
const read = (spoken, meeting = WEDNESDAY) =>
  findTimes(writeFigures(spoken), meeting).map(({ dueDate, unclear }) => [dueDate, unclear]);

test.each([
  ['tomorrow', '2027-04-15'],
  ['esok pagi', '2027-04-15'],
  ['lusa', '2027-04-16'],
  ['by this Friday', '2027-04-16'],
  ['Friday of next week', '2027-04-23'],
  ['by Friday week', '2027-04-23'],
  ['Jumaat ni', '2027-04-16'],
  ['by Wednesday', '2027-04-21'],
  ['Tuesday next week', '2027-04-20'],
  ['in two weeks', '2027-04-28'],
  ['dalam masa seminggu', '2027-04-21'],
  ['within fourteen days', '2027-04-28'],
  ['end of the month', '2027-04-30'],
  ['hujung bulan depan', '2027-05-31'],
  ['by the end of June', '2027-06-30'],
  ['by the third of May', '2027-05-03'],
  ['by May 3', '2027-05-03'],
  ['selewat-lewatnya tiga haribulan Mei', '2027-05-03'],
  ['by 3/5', '2027-05-03'],
  ['give me until the twentieth', '2027-04-20'],
  ['sebelum lima haribulan', '2027-05-05'],
  ['before the next meeting', '2027-05-12'],
  ['for the May meeting', '2027-05-12'],
  ['by, say, the twentieth', '2027-04-20'],
  ['sebelum mesyuarat akan datang', '2027-05-12'],
])('"%s" is %s', (spoken, day) => expect(read(spoken)).toEqual([[day, false]]));

test.each([
  ['next Friday', '2027-04-23'],
  ['Jumaat depan', '2027-04-23'],
  ['dalam tempoh tujuh hari bekerja', '2027-04-23'],
  ['next week', null],
  ['by Q3', null],
  ['by 31 April', null],
  ['two weeks before the AGM', null],
])('"%s" is unclear', (spoken, day) => expect(read(spoken)).toEqual([[day, true]]));

test.each([
  'as soon as possible',
  'lepas Raya',
  'last Friday',
  'the August meeting',
  'effective 1 July',
  'book the hall for 12 June',
  'the letter of 2 April',
  'The next meeting is online',
])('"%s" is no due date', (spoken) => expect(read(spoken)).toEqual([]));

test('a date early in the year, said late in the year, is next year', () => {
  expect(read('by 15 January', { date: '2027-11-20', nextMeeting: null })).toEqual([['2028-01-15', false]]);
});

test('guesses nothing without the day that it counts from', () => {
  expect(read('tomorrow', { date: null, nextMeeting: null })).toEqual([[null, true]]);
  expect(read('before the next meeting', { date: '2027-04-14', nextMeeting: null })).toEqual([[null, true]]);
});
