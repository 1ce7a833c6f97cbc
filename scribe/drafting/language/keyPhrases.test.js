import { expect, test } from 'vitest';
import { heard } from '../wording/testing/findings.js';
import { titlesOf } from './keyPhrases.js';

const titles = (...sections) => titlesOf(sections.map((lines) => heard(lines).sentences));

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
  ).toEqual(['fire alarm', 'solar panels']);
});

test('Malay titles leave out verbs too', () => {
  expect(titles(['Kita perlu menukar paip air itu.', 'Mereka belum menukar paip air di sana.'])).toEqual([
    'paip air',
  ]);
});
