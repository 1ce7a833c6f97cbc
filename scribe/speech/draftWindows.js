import { guessLanguage, needsSecondOpinion, otherLanguage } from './language.js';
import { respell } from './respell.js';
import { DecoderBatch } from './whisper/DecoderBatch.js';
import { wordsOf } from './whisper/words.js';
import { write } from './whisper/write.js';

/**
 * Decodes a batch of windows, each in its likelier language. Gives `{ language, words, rivalWords }`, the last being
 * the reading in the other language if there was cause for one. A reading that looped has no words.
 */
export async function draftWindows(whisper, pcmFile, windows, { expected, hint, hintWords }) {
  const { tokens } = whisper;
  const encodings = [];
  for (const window of windows) encodings.push(await whisper.encode(await window.samples(pcmFile)));

  const batch = await DecoderBatch.open(whisper, encodings);
  const guesses = (await batch.peek(tokens.start)).map((next) =>
    guessLanguage(next.logProbabilities, tokens, expected),
  );
  const isAllEnglish =
    expected === 'en' && guesses.every(({ language, isSure }) => isSure && language === 'en');
  const taskOf = (row, language, hasRival) => ({
    frames: windows[row].length,
    openings: {
      plain: tokens.opening(language, []),
      ...(hint.length > 0 && { hinted: tokens.opening(language, hint) }),
      ...(hasRival && { rival: tokens.opening(otherLanguage(language), []) }),
    },
  });
  const readings = await write(
    batch,
    tokens,
    guesses.map(({ language }, row) => taskOf(row, language, !isAllEnglish)),
  );

  const drafts = [];
  for (const [row, guess] of guesses.entries()) {
    let { language } = guess;
    let { plain, hinted, rival } = readings[row];
    if (rival?.confidence > plain.confidence && needsSecondOpinion(guess, plain.confidence, expected)) {
      [language, plain, rival] = [otherLanguage(language), rival, plain];
      if (hinted) {
        const alone = await DecoderBatch.open(whisper, [encodings[row]]);
        [{ hinted }] = await write(alone, tokens, [taskOf(row, language, false)]);
      }
    }
    const positions = encodings[row].positions.filter((position) => position < windows[row].length);
    const wordsIn = (reading) => (reading ? wordsOf(reading.steps, tokens, positions) : []);
    const words = respell(wordsIn(plain), wordsIn(hinted), hintWords);
    drafts.push({ language, words, rivalWords: wordsIn(rival) });
  }
  return drafts;
}
