import path from 'node:path';
import { ort } from '../../models/runtime.js';
import { encode } from './encode.js';
import { readJson } from './prepare.js';
import { loadTokens } from './tokens.js';

/** Loads the converted graphs. Every call blocks its thread, so this belongs in a process of its own. */
export async function loadWhisper({ source, graphs, threads }) {
  const load = (name) =>
    ort.InferenceSession.create(path.join(graphs, `${name}.onnx`), {
      intraOpNumThreads: threads,
      // Every window has its own length, so a memory plan would be made each time and never used again.
      enableMemPattern: false,
      logSeverityLevel: 3,
      // Threads wait a moment for the decoder's next small step, but then give the core back.
      extra: { session: { intra_op: { spin_duration_us: '500' } } },
    });
  const config = await readJson(source, 'config');
  const encoder = await load('encoder');
  return {
    config,
    encode: (samples) => encode(encoder, config, samples),
    listener: await load('listener'),
    decoder: await load('decoder'),
    tokens: await loadTokens(source),
  };
}
