import { draftWindows } from './draftWindows.js';
import { gapsIn } from './gaps.js';
import { plainWords, withoutInvented, withoutLabels } from './invented.js';
import { segmentsOf, unclearSegment } from './segments.js';
import { sentencesOf } from './sentences.js';
import { withoutTranslated } from './translated.js';
import { hintOf } from './vocabulary.js';

export const BATCH_SIZE = 4;
const ATTEMPTS = 3;
const SHORTEST_SPLIT_MS = 4000;
const SHORTEST_UNCLEAR_MS = 3000;
const FAINT_DB = 12;

/**
 * Transcribes windows into segments, in order. No window sees another's text, so a bad one cannot spread.
 * Speech left without words is heard again by itself, and in the end is marked unclear.
 */
export async function hear(whisper, pcmFile, windows, { language: expected, vocabulary }) {
  const hintWords = new Set(plainWords(vocabulary.join(' ')).split(' '));
  const hint = hintOf(vocabulary, whisper.tokens);
  const queue = windows.map((window) => ({ window, attempt: 1, neighbours: '' }));
  const segments = [];

  while (queue.length > 0) {
    const tasks = queue.splice(0, BATCH_SIZE);
    const drafts = await draftWindows(
      whisper,
      pcmFile,
      tasks.map((task) => task.window),
      { expected, hint, hintWords },
    );
    tasks.forEach(({ window, attempt, neighbours, isFaint }, row) => {
      const { language, words } = drafts[row];
      const heard = withoutInvented(window, sentencesOf(window, withoutLabels(window, words)), { isFaint });
      const sentences = attempt === 1 ? withoutTranslated(window, heard, drafts[row]) : heard;
      const found = segmentsOf(window, sentences, language);
      const text = plainWords(found.map((segment) => segment.text).join(' '));
      // What looked like a gap had been written after all, but timed wrongly.
      if (text && neighbours.includes(text)) return;
      segments.push(...found);

      for (const gap of gapsIn(window, sentences.flat())) {
        const retries = attempt < ATTEMPTS && !isFaint ? smallerThan(window, gap) : [];
        const again = {
          attempt: attempt + 1,
          neighbours: text,
          isFaint: gap.loudness() < window.loudness() - FAINT_DB,
        };
        queue.push(...retries.map((retry) => ({ ...again, window: retry })));
        if (retries.length === 0 && gap.voicedMs() >= SHORTEST_UNCLEAR_MS)
          segments.push(unclearSegment(gap, language));
      }
    });
  }
  return inOrder(segments);
}

/** The same sound would only get the same answer. */
function smallerThan(window, gap) {
  if (gap.length < window.length) return [gap];
  return gap.voicedMs() >= SHORTEST_SPLIT_MS ? gap.halves() : [];
}

function inOrder(segments) {
  segments.sort((one, other) => one.startMs - other.startMs);
  let previous;
  for (const segment of segments) {
    if (previous) {
      segment.startMs = Math.max(segment.startMs, previous.startMs + 1);
      segment.endMs = Math.max(segment.endMs, segment.startMs + 1);
      previous.endMs = Math.min(previous.endMs, segment.startMs);
    }
    previous = segment;
  }
  return segments;
}
