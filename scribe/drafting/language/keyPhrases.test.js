import { expect, test } from 'vitest';
import { heard } from '../wording/testing/findings.js';
import { subjectOf, titlesOf } from './keyPhrases.js';

/** Every line is minuted, but for those marked as chatter. */
function titles(...sections) {
  const talks = sections.map((lines) => heard(lines).sentences);
  return titlesOf(talks.map((talk) => ({ talk, minuted: talk.filter(({ acts }) => !acts.chatter) })));
}

test('titles are noun phrases, not the commonest verbs or filler nouns', () => {
  expect(
    titles(
      [
        'People forget the fire alarm.',
        'People ignore the fire alarm.',
        'People forget, people always forget.',
      ],
      ['Solar panels are cheap.', 'We could install solar panels.', 'Install them, install them soon.'],
    ),
  ).toEqual([['fire alarm'], ['solar panels']]);
});

test('Malay titles leave out verbs too', () => {
  expect(titles(['Kita perlu menukar paip air itu.', 'Mereka belum menukar paip air di sana.'])).toEqual([
    ['paip air'],
  ]);
});

test.each([
  ['a person', ['Ask Margaret Holloway.', 'It went to Margaret Holloway.', 'Then Margaret Holloway left.']],
  ['an interjection', ['Gosh, it rained.', 'Gosh, it poured.', 'Gosh.']],
  ['a word said in passing', ['The ladder fell.', 'Nobody was hurt.']],
  [
    'what was not minuted',
    [['chatter', 'Try the lemon cake.'], ['chatter', 'I love lemon cake.'], 'It rained.'],
  ],
])('%s is no title', (_, lines) => expect(titles(lines)).toEqual([[]]));

test.each([
  [
    'How will the rural libraries cope with shorter opening hours?',
    'The libraries will share staff.',
    'rural libraries',
  ],
  ['How will the rural libraries cope with shorter opening hours?', 'That is for the mayor.', null],
  ['And the rural libraries?', 'The libraries will share staff.', null],
])('"%s", answered with "%s", asks about %s', (question, answer, subject) => {
  const [asked, reply] = heard([question, answer]).sentences;
  expect(subjectOf(asked, [reply])).toBe(subject);
});
