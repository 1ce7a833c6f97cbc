/** In log-odds: how far the meeting's own language is favoured, and what counts as sure. */
const PRIOR = 2;
const SURE = 3;
const FLUENT = 0.7;

const commonWords = (words) => new Set(words.split(' '));
const COMMON = {
  en: commonWords(
    'the and of to is it that we you for are was have this with on in be not so will they thank yes',
  ),
  ms: commonWords(
    'yang dan di ini itu kita saya untuk dengan tidak tak ada akan pada dalam ke dia nak kami sudah kasih ya',
  ),
};

export const otherLanguage = (language) => (language === 'en' ? 'ms' : 'en');

/** Chooses English or Malay from Whisper's own guess at a window, with the meeting's language as a prior. */
export function guessLanguage(logProbabilities, tokens, expected) {
  const chance = (language) =>
    tokens.languages[language].reduce((sum, token) => sum + Math.exp(logProbabilities[token]), 1e-9);
  const odds = Math.log(chance('ms') / chance('en')) + { en: -PRIOR, ms: PRIOR, mixed: 0 }[expected];
  return { language: odds > 0 ? 'ms' : 'en', isSure: Math.abs(odds) >= SURE };
}

/**
 * Whether a more confident reading in the other language overrules the guess. Whisper can be sure that English in a Malaysian accent
 * is Malay, and then translates it; it rarely errs the other way.
 */
export function needsSecondOpinion({ language, isSure }, confidence, expected) {
  if (!isSure) return true;
  return language === 'ms' && (expected === 'en' || (expected === 'mixed' && confidence < FLUENT));
}

/** A sentence's language by its small words, since Whisper may write Malay when told English, and the reverse. */
export function languageOf(text, fallback) {
  const words = text.toLowerCase().match(/\p{L}+/gu) ?? [];
  const count = (language) => words.filter((word) => COMMON[language].has(word)).length;
  return count(otherLanguage(fallback)) > count(fallback) ? otherLanguage(fallback) : fallback;
}
