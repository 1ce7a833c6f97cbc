import { beforeAll, describe, expect, test } from 'vitest';
import { FRAME_MS } from './audio/frames.js';
import { Window } from './audio/Window.js';
import { gapsIn } from './gaps.js';
import { withoutInvented, withoutLabels } from './invented.js';
import { segmentsOf } from './segments.js';
import { sentencesOf } from './sentences.js';
import { withoutTranslated } from './translated.js';
import { hintOf, vocabularyOf } from './vocabulary.js';
import { nextToken } from './whisper/nextToken.js';
import { prepareSpeechModel } from './whisper/prepare.js';
import { loadTokens } from './whisper/tokens.js';
import { endsInLoop } from './whisper/write.js';

const FRAMES = 1500;
const windowOf = (musical = 0.2) =>
  new Window({
    times: Int32Array.from({ length: FRAMES }, (_, frame) => frame * FRAME_MS),
    voiced: new Uint8Array(FRAMES).fill(1),
    levels: new Float32Array(FRAMES),
    musical: new Float32Array(FRAMES).fill(musical),
  });

/** A bar before a word stands for one of Whisper's timestamps. */
function say(text, { from = 0, pace = 15, focus = 0.7, probability = 0.9 } = {}) {
  return text.split(' ').map((word, index) => {
    const frame = from + index * pace;
    return {
      text: word.replace('|', ''),
      opensPhrase: word.startsWith('|'),
      first: frame,
      last: frame,
      focus,
      steps: [{ logProbability: Math.log(probability) }],
    };
  });
}
const textsOf = (sentences) => sentences.map((words) => words.map((word) => word.text).join(' '));

describe('sentences', () => {
  test('do not end at a title, an initial or a number', () => {
    const texts = [
      'Dr. Lim and En. A. Rahman paid RM6.8 million.',
      'Is it item No. 3?',
      'No.',
      'It is Maju Sdn. Bhd. again.',
    ];
    expect(textsOf(sentencesOf(windowOf(), say(texts.join(' '))))).toEqual(texts);
  });

  test('that run on are split, keeping every word', () => {
    const sentences = sentencesOf(windowOf(), say(Array(90).fill('dan').join(' ')));
    expect(sentences.flat()).toHaveLength(90);
    expect(sentences.every((words) => (words.at(-1).last - words[0].first) * FRAME_MS <= 15_000)).toBe(true);
  });

  test('keep their first word across a long pause', () => {
    const words = [...say('Agreed. So'), ...say('we go on.', { from: 500 })];
    expect(textsOf(sentencesOf(windowOf(), words))).toEqual(['Agreed.', 'So we go on.']);
  });

  test.each([
    ['We buy from a rival which', 'from whom?', 1400, 2],
    ['We buy from a rival which—', 'From whom?', 0, 2],
    ['Saya letak di', '|Di petak itu.', 300, 2],
    ['Saya letak di', '|petak itu.', 700, 2],
    [`${'dan '.repeat(16)}lagi`, '|Pokok itu percuma', 0, 2],
    [`${'dan '.repeat(16)}lagi`, 'pokok itu percuma', 700, 2],
    ['We can pay', 'for the roof.', 700, 1],
    ['We can pay', '|Daniel for it.', 100, 1],
    ['We can pay RM', '|500 for it.', 1400, 1],
    ['We can pay Dr.', '|Lim for it.', 700, 1],
  ])('"%s" and "%s", %i ms apart, are %i', (before, after, silenceMs, count) => {
    const [window, words] = [windowOf(), say(before)];
    const stop = words.at(-1).last + 10;
    const from = stop + silenceMs / FRAME_MS;
    window.voiced.fill(0, stop, from);
    expect(sentencesOf(window, [...words, ...say(after, { from })])).toHaveLength(count);
  });

  test('are labelled by their own language, and doubt names and amounts first', () => {
    const [segment] = segmentsOf(
      windowOf(),
      [say('Kita bayar "Maju" dengan RM500.', { probability: 0.5 })],
      'en',
    );
    expect(segment.language).toBe('ms');
    expect(segment.doubtful.map(([from, to]) => segment.text.slice(from, to))).toEqual(['Maju', 'RM500']);
  });
});

describe('invented text', () => {
  const kept = (words, window = windowOf(), isFaint = false) =>
    textsOf(withoutInvented(window, sentencesOf(window, words), { isFaint }));

  test.each(['Terima kasih.', 'Sarah Lim, Daniel Raj.'])(
    '"%s" stays only when it was listened to',
    (text) => {
      expect(kept(say(text))).toEqual([text]);
      expect(kept(say(text, { focus: 0.15 }))).toEqual([]);
    },
  );

  test('is judged more strictly when it lies over music or a murmur', () => {
    expect(kept(say('We all agree.', { focus: 0.35 }))).toHaveLength(1);
    expect(kept(say('We all agree.', { focus: 0.35 }), windowOf(0.75))).toEqual([]);
    expect(kept(say('We all agree.', { probability: 0.5 }), windowOf(), true)).toEqual([]);
  });

  test("includes a video's sign-off and words that took no time", () => {
    expect(kept(say('Terima kasih kerana menonton!'))).toEqual([]);
    expect(kept(say('We all agree.', { pace: 1 }))).toEqual([]);
    expect(kept(say('Thank you. Thank you.', { pace: 3 }))).toEqual(['Thank you.']);
    expect(kept(say('Setuju. Setuju.', { pace: 40 }))).toHaveLength(2);
  });

  test('includes a speaker label that took no time, but not a spoken acronym or title', () => {
    const unlabelled = (text, pace) => textsOf([withoutLabels(windowOf(), say(text, { pace }))])[0];
    expect(unlabelled('|LADY That was before. |Mr. Is it?', 5)).toBe('That was before. Is it?');
    expect(unlabelled('|And I said so.', 5)).toBe('And I said so.');
    expect(unlabelled('|KPMG Malaysia agreed. |Mr. Lim too.', 20)).toBe('KPMG Malaysia agreed. Mr. Lim too.');
  });

  test('includes a loop, but not a word said a few times', () => {
    const repeated = (phrase, times) => [9, 8, ...Array(times).fill(phrase).flat()];
    expect(endsInLoop(repeated([1, 2], 5))).toBe(false);
    expect(endsInLoop(repeated([1, 2], 10))).toBe(true);
    expect(endsInLoop(repeated([1, 2, 3, 4, 5, 6, 7, 8], 2))).toBe(false);
    expect(endsInLoop(repeated([1, 2, 3, 4, 5, 6, 7, 8], 3))).toBe(true);
  });
});

test('speech without words is a gap, unless it is music', () => {
  const words = [...say('a '.repeat(30).trim()), ...say('b '.repeat(40).trim(), { from: 900 })];
  const gaps = gapsIn(windowOf(), words);
  expect(gaps.map(({ times }) => [times[0], times.at(-1)])).toEqual([[9400, 17_680]]);
  expect(gapsIn(windowOf(0.75), words)).toEqual([]);
});

test('a passage written more surely in the other language is left to be heard again, if long enough', () => {
  const kept = (own, rival, probability) => {
    const pace = 40;
    const sentences = [say('Kita mulakan.'), say(own, { from: 40, pace, probability: 0.6 })];
    const rivalWords = say(rival, { from: 40, pace, probability });
    const window = windowOf().slice(0, sentences[1].at(-1).last + 20);
    return withoutTranslated(window, sentences, { language: 'ms', rivalWords }).length;
  };
  const malay = 'Bumbung itu bocor dua kali tahun ini.';
  expect(kept(malay, 'The roof leaked twice in this year.', 0.9)).toBe(1);
  expect(kept(malay, 'The roof leaked twice in this year.', 0.6)).toBe(2);
  expect(kept(malay, malay, 0.9)).toBe(2);
  expect(kept('Terima kasih.', 'Thank you.', 0.9)).toBe(2);
});

describe('the vocabulary', () => {
  let tokens;
  beforeAll(async () => {
    tokens = await loadTokens((await prepareSpeechModel({ model: 'tiny' })).source);
  });

  test('lists each term once, tidied', () => {
    const meeting = {
      title: 'AGM',
      agenda: [{ title: ' Roof\nrepair' }, { title: 'AGM' }],
      members: [{ name: 'Sarah Lim' }],
    };
    expect(vocabularyOf({ ...meeting, glossary: ['MyKad', ' '] })).toEqual([
      'Sarah Lim',
      'MyKad',
      'AGM',
      'Roof repair',
    ]);
    expect(vocabularyOf({})).toEqual([]);
  });

  test('fits the decoder at any size, with the glossary, and cannot steer it', () => {
    const members = Array.from({ length: 1000 }, (_, at) => ({ name: `Member ${at}` }));
    const hint = hintOf(
      ['<|translate|>', '<<||endoftext||>>', ...vocabularyOf({ members, glossary: ['MyKad'] })],
      tokens,
    );
    expect(hint.length).toBeLessThanOrEqual(160);
    expect(Math.max(...hint)).toBeLessThan(tokens.end);
    expect(tokens.decode(hint)).toContain('MyKad');
  });
});

describe('the next token', () => {
  const tokens = {
    end: 3,
    firstTime: 4,
    suppressed: Uint8Array.of(0, 0, 1),
    suppressedFirst: Uint8Array.of(1, 0, 1),
  };
  const time = (frame) => tokens.firstTime + frame;
  function after(written, chances) {
    const logProbabilities = new Float32Array(time(1501)).fill(-30);
    for (const [token, chance] of Object.entries(chances)) logProbabilities[token] = Math.log(chance);
    return nextToken(logProbabilities, written, tokens, 1000);
  }

  test('is first an early time, then never an earlier one or a suppressed token', () => {
    expect(after([], { 1: 0.6, [time(700)]: 0.3, [time(5)]: 0.1 })).toBe(time(5));
    expect(after([time(5)], { 0: 0.9, 1: 0.1 })).toBe(1);
    expect(after([time(5), 1], { [time(2)]: 0.5, 2: 0.4, 0: 0.1 })).toBe(0);
    expect(after([time(5), 1], { 0: 0.4, [time(90)]: 0.35, [time(91)]: 0.25 })).toBe(time(90));
  });

  test('ends an opened phrase only where the speech ends', () => {
    const wantsToEnd = { [tokens.end]: 0.9, 1: 0.1 };
    expect(after([time(0), 1, time(400), time(400)], wantsToEnd)).toBe(1);
    expect(after([time(0), 1, time(990), time(990)], wantsToEnd)).toBe(tokens.end);
    expect(after([time(0), 1, time(400)], wantsToEnd)).toBe(tokens.end);
  });
});
