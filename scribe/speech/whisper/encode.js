import { ort } from '../../models/runtime.js';
import { FRAME_SAMPLES } from '../audio/frames.js';
import { mergesOf } from './encoderGraph.js';

const ALL_FRAMES = 1500;
const SILENT_FRAMES = 6;
const PADDING = { first: 10, last: 32, every: 12 };

const integer = (value) => new ort.Tensor(BigInt64Array.of(BigInt(value)));

/**
 * Gives the encoder's `states` for up to 30 s of speech, and the `positions` of the frames they stand for.
 * Whisper expects silence up to the 30th second, and repeats itself without any; its start, its end and a thin
 * sample of the rest are enough.
 */
export async function encode(encoder, config, speech) {
  const heard = Math.min(ALL_FRAMES, speech.length / FRAME_SAMPLES + SILENT_FRAMES);
  const samples = new Float32Array(heard * FRAME_SAMPLES);
  samples.set(speech);
  const positions = Int32Array.from(Array(ALL_FRAMES).keys()).filter(
    (frame) =>
      frame < heard + PADDING.first || frame >= ALL_FRAMES - PADDING.last || frame % PADDING.every === 0,
  );
  // The last frame feels the edge of the input, so padding is copied from the one before.
  const sources = positions.map((frame) =>
    frame === ALL_FRAMES - 1 ? heard - 1 : Math.min(frame, heard - 2),
  );
  const feeds = {
    samples: new ort.Tensor(samples),
    sources: new ort.Tensor(sources),
    positions: new ort.Tensor(positions),
  };

  let among = heard;
  for (const [layer, share] of Object.entries(mergesOf(config))) {
    const count = Math.floor(among * share);
    Object.assign(feeds, { [`mergeAmong${layer}`]: integer(among), [`mergeCount${layer}`]: integer(count) });
    among -= count;
  }
  const { states, kept } = await encoder.run(feeds);
  return { states: states.data, positions: kept.data };
}
