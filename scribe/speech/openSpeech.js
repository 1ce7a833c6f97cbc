import { InputError } from '#domain/errors.js';
import { pcmDurationMs } from './audio/pcm.js';
import { ModelClient } from './ModelClient.js';

const LANGUAGES = ['en', 'ms', 'mixed'];

/** Loads Whisper in a process of its own. Several transcriptions may be under way; they take turns by batch. */
export async function openSpeech(modelOptions) {
  const model = await ModelClient.open(modelOptions);

  /**
   * Yields `{ segments, doneMs }` in order. All before `doneMs` is final, and a later call may start there.
   * While the file is `growing`, it stops short of speech that may yet go on.
   */
  async function* transcribe(pcmFile, options = {}) {
    const { fromMs = 0, growing = false, language = 'mixed', vocabulary = [], signal } = options;
    if (!LANGUAGES.includes(language))
      throw new InputError('unknown_language', `The language must be one of ${LANGUAGES.join(', ')}.`);
    const toMs = options.toMs ?? (await pcmDurationMs(pcmFile));
    let doneMs = fromMs;
    do {
      const request = { pcmFile, fromMs: doneMs, toMs, growing, language, vocabulary };
      const progress = await model.call('transcribeNext', request, signal);
      if (growing && progress.doneMs === doneMs) return;
      ({ doneMs } = progress);
      yield progress;
    } while (doneMs < toMs);
  }

  return { transcribe, peakBytes: () => model.call('peakBytes'), close: () => model.close() };
}
