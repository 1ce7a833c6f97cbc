import fc from 'fast-check';
import { expect, test } from 'vitest';
import { figuresIn } from '../language/figures.js';
import { heard } from './testing/findings.js';

const WORDS =
  `we I you it the a not never if but and so that , , , is are will should could buy sell cost costs lease van
  fee 40 12,000 5% by Friday please propose kita saya tak kalau beli sewa dah nak tu lori dan tapi ( § $& “ — ?`.split(
    /\s+/,
  );
const sentence = fc
  .array(fc.constantFrom(...WORDS), { minLength: 1, maxLength: 25 })
  .map((words) => `Well ${words.join(' ')}.`);

test('any run of words is reworded without a figure that nobody said', () => {
  const check = (said, language) => {
    const {
      sentences: [spoken],
      phrasing,
    } = heard([said], { language });
    const { work } = phrasing.task(spoken, { mayBeImplied: true });
    const worded = [
      phrasing.proposal(spoken)?.text,
      phrasing.report(spoken)?.text,
      phrasing.ties(spoken),
      work,
    ]
      .filter(Boolean)
      .join(' ');
    const valuesIn = (text) => figuresIn(text).map(({ value }) => value);
    expect(worded).not.toMatch(/undefined|null|NaN/);
    expect(valuesIn(spoken.text)).toEqual(expect.arrayContaining(valuesIn(worded)));
  };
  fc.assert(fc.property(sentence, fc.constantFrom('en', 'ms'), check), { numRuns: 300, seed: 1 });
});
