import { ENCODER_NAME, openEncoder, prepareEncoder } from './encoder/encoder.js';
import { readMeeting } from './reader/readMeeting.js';
import { openMultiplier } from './tagger/Arithmetic.js';
import { loadWeights } from './weightsFile.js';
import { writeDraft } from './wording/draft.js';

/** Fetches and converts the reader's encoder unless that is done. */
export async function prepareReaderModel({ modelsFolder, onProgress } = {}) {
  await prepareEncoder({ modelsFolder, onProgress });
}

/** Loads the reader, which drafts minutes from a transcript. docs/drafting.md describes the meeting and the draft. */
export async function openReader({ modelsFolder, threads, onProgress } = {}) {
  const [weights, multiply] = await Promise.all([loadWeights(), openMultiplier()]);
  const encoder = await openEncoder({ modelsFolder, threads, onProgress });
  return {
    name: `Reader (${ENCODER_NAME.split('/')[1]})`,
    async draft(meeting, { signal } = {}) {
      return writeDraft(meeting, await readMeeting({ encoder, multiply, weights }, meeting, { signal }));
    },
    /** A unit vector for each text, close where the texts mean the same in either language. */
    meaningsOf: (texts, { signal } = {}) => encoder.encode(texts, { signal }),
    close: () => encoder.close(),
  };
}
