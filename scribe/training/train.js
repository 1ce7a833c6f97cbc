// Trains the reader on talk/ and saves its weights: node scribe/training/train.js
import { openEncoder } from '../drafting/encoder/encoder.js';
import { saveWeights } from '../drafting/weightsFile.js';
import { learnReader } from './learnReader.js';
import { readTalk } from './talk.js';

const encoder = await openEncoder();
await saveWeights(await learnReader(encoder, await readTalk('talk')));
await encoder.close();
