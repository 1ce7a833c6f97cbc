// Trains the reader on talk/ and saves its weights: node scribe/training/train.js [--judges-only]
import { parseArgs } from 'node:util';
import { openEncoder } from '../drafting/encoder/encoder.js';
import { loadWeights, saveWeights } from '../drafting/weightsFile.js';
import { renderingsOf } from './labelled.js';
import { learnJudges } from './learnJudges.js';
import { learnTagger, readingsOf } from './learnTagger.js';
import { seededRandom } from './random.js';
import { readTalk } from './talk.js';

const { values: options } = parseArgs({ options: { 'judges-only': { type: 'boolean' } } });

const encoder = await openEncoder();
const meetings = await readTalk('talk');
for (const meeting of meetings) meeting.renderings = await renderingsOf(encoder, meeting);
// The judges learn from the tagger as it is saved, in 8 bits. Until they are saved too, the file is of no use.
if (!options['judges-only']) await saveWeights(await learnTagger(meetings));
const tagger = await loadWeights();
const readings = await readingsOf(encoder, meetings, tagger);
await saveWeights({ ...tagger, judges: learnJudges(readings, seededRandom(1)) });
await encoder.close();
