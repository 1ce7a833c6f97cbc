import { SAMPLES_PER_MS } from './audio/pcm.js';
import { DecoderBatch } from './whisper/DecoderBatch.js';

const SPEECH_MS = 26_000;
const TOKENS = 100;
const READINGS = 3;

/** Times the work of one typical window of a live meeting. That work does not depend on what is said. */
export async function timeWindow(whisper) {
  const started = performance.now();
  const sound = Float32Array.from({ length: SPEECH_MS * SAMPLES_PER_MS }, () => Math.random() - 0.5);
  const batch = await DecoderBatch.open(whisper, [await whisper.encode(sound)]);
  for (let step = 0; step < TOKENS; step++) await batch.step([Array(READINGS).fill([whisper.tokens.start])]);
  return { timesRealTime: SPEECH_MS / (performance.now() - started), width: whisper.config.d_model };
}
