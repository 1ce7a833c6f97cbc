import { readFile } from 'node:fs/promises';
import { availableParallelism } from 'node:os';
import path from 'node:path';
import { Tokenizer } from '@huggingface/tokenizers';
import { ort } from '../../models/runtime.js';
import { convertOnce } from '../../models/graph.js';
import { fetchModel } from '../../models/hub.js';
import { writeBertGraph } from './bertGraph.js';
import { normalised } from '../../models/vectors.js';

export const ENCODER_NAME = 'sentence-transformers/paraphrase-multilingual-MiniLM-L12-v2';
export const ENCODER_WIDTH = 384;
const FILES = ['config.json', 'tokenizer.json', 'tokenizer_config.json', 'model.safetensors'];
const MIDDLE_LAYER = 8;
const MAX_TOKENS = 96;
const BATCH_TOKENS = 512;

const readJson = async (...parts) => JSON.parse(await readFile(path.join(...parts), 'utf8'));

/** Fetches and converts the encoder unless that is done, and gives its files. */
export async function prepareEncoder({ modelsFolder, onProgress } = {}) {
  const folder = await fetchModel({ model: ENCODER_NAME, files: FILES, modelsFolder, onProgress });
  const source = path.join(folder, 'model.safetensors');
  const converted = await convertOnce(
    { source, name: `bert-layer${MIDDLE_LAYER}`, modelsFolder },
    async (target) =>
      writeBertGraph({
        source,
        config: await readJson(folder, 'config.json'),
        middleLayer: MIDDLE_LAYER,
        file: path.join(target, 'encoder.onnx'),
      }),
  );
  return { folder, graph: path.join(converted, 'encoder.onnx') };
}

export async function openEncoder({ threads, ...where } = {}) {
  const { folder, graph } = await prepareEncoder(where);
  const tokenizer = new Tokenizer(
    await readJson(folder, 'tokenizer.json'),
    await readJson(folder, 'tokenizer_config.json'),
  );
  const session = await ort.InferenceSession.create(graph, {
    intraOpNumThreads: threads ?? Math.min(availableParallelism(), 4),
    // Spinning threads would take the cores from transcription, and from our own work between batches.
    extra: { session: { intra_op: { allow_spinning: '0' } } },
  });

  async function encodeBatch(rows) {
    const [{ length }] = rows;
    const { middle, last } = await session.run({
      ids: new ort.Tensor(Int32Array.from(rows.flat()), [rows.length, length]),
      positions: new ort.Tensor(Int32Array.from({ length }, (_, position) => position)),
    });
    const size = length * ENCODER_WIDTH;
    return rows.map((_, row) => {
      const sum = new Float32Array(ENCODER_WIDTH);
      for (let i = 0; i < size; i++) sum[i % ENCODER_WIDTH] += last.data[row * size + i];
      return { meaning: normalised(sum), tokens: middle.data.subarray(row * size, (row + 1) * size) };
    });
  }

  return {
    /**
     * Gives `keep({ meaning, tokens }, index)` for each text: `meaning` is a unit vector, and `tokens` one vector a
     * token, end to end. The tokens of a long meeting are large, so `keep` should reduce them.
     */
    async encode(texts, { keep = ({ meaning }) => meaning, signal } = {}) {
      const rows = texts.map((text) => tokenizer.encode(text).ids.slice(0, MAX_TOKENS));
      const kept = new Array(texts.length);
      for (const batch of batchesOfOneLength(rows)) {
        signal?.throwIfAborted();
        const encoded = await encodeBatch(batch.map((index) => rows[index]));
        batch.forEach((index, place) => (kept[index] = keep(encoded[place], index)));
      }
      return kept;
    },
    close: () => session.release(),
  };
}

/** Rows of one length need no padding, and so no mask. */
function* batchesOfOneLength(rows) {
  const byLength = [];
  rows.forEach(({ length }, index) => (byLength[length] ??= []).push(index));
  for (const [length, indexes = []] of byLength.entries()) {
    while (indexes.length > 0) yield indexes.splice(0, Math.ceil(BATCH_TOKENS / length));
  }
}
