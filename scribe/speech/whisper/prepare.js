import { readFile } from 'node:fs/promises';
import path from 'node:path';
import { InputError } from '#domain/errors.js';
import { convertOnce, Graph } from '../../models/graph.js';
import { fetchModel } from '../../models/hub.js';
import { openSafetensors } from '../../models/safetensors.js';
import { buildDecoder, buildListener } from './decoderGraph.js';
import { buildEncoder } from './encoderGraph.js';

export const DEFAULT_SPEECH_MODEL = 'openai/whisper-large-v3-turbo';

const SHORT_NAMES = new Map([
  ...['tiny', 'base', 'small'].map((size) => [size, `openai/whisper-${size}`]),
  ['turbo', DEFAULT_SPEECH_MODEL],
]);
const GRAPH_VERSION = 'speech5';
const WEIGHTS = 'model.safetensors';
const GRAPHS = { encoder: buildEncoder, listener: buildListener, decoder: buildDecoder };

export const readJson = async (folder, name) =>
  JSON.parse(await readFile(path.join(folder, `${name}.json`), 'utf8'));

/** Fetches and converts a Whisper model unless that is done, and gives the folders of its `source` and `graphs`. */
export async function prepareSpeechModel({ model = DEFAULT_SPEECH_MODEL, modelsFolder, onProgress } = {}) {
  const name = SHORT_NAMES.get(model) ?? model;
  const fetchFiles = (files, report) => fetchModel({ model: name, files, modelsFolder, onProgress: report });
  const config = await readJson(await fetchFiles(['config.json']), 'config');
  if (config.model_type !== 'whisper' || config.vocab_size < 51865) {
    throw new InputError('model_unsuitable', `${name} is not a multilingual Whisper model.`);
  }
  const source = await fetchFiles(['generation_config.json', 'tokenizer.json', WEIGHTS], onProgress);
  const weightsFile = path.join(source, WEIGHTS);
  const graphs = await convertOnce(
    { source: weightsFile, name: GRAPH_VERSION, modelsFolder },
    async (folder) => {
      const generation = await readJson(source, 'generation_config');
      const weights = await openSafetensors(weightsFile);
      const total = config.encoder_layers + config.decoder_layers;
      let done = 0;
      const layer = (layerName) => {
        if (layerName.endsWith('.fc2')) onProgress?.({ stage: 'convert', name, done: ++done, total });
        return weights.layer(layerName);
      };
      try {
        for (const [graphName, build] of Object.entries(GRAPHS)) {
          const graph = new Graph(path.join(folder, `${graphName}.onnx`));
          await build(graph, { layer }, config, generation.alignment_heads ?? upperHeads(config));
          await graph.save();
        }
      } finally {
        await weights.close();
      }
    },
  );
  return { source, graphs };
}

/** Where a fine-tune does not say which heads follow the audio, those of the upper layers do on average. */
function upperHeads({ decoder_layers: layers, decoder_attention_heads: heads }) {
  const all = Array.from({ length: layers * heads }, (_, index) => [
    Math.floor(index / heads),
    index % heads,
  ]);
  return all.slice(all.length / 2);
}
