import { tagged } from '../drafting/reader/readMeeting.js';
import { openMultiplier } from '../drafting/tagger/Arithmetic.js';
import { withFeatures } from '../drafting/tagger/tagger.js';
import { renderingsOf, vocabularyOf } from './labelled.js';
import { learnJudges } from './learnJudges.js';
import { learnNetwork } from './learnNetwork.js';
import { seededRandom } from './random.js';

const NETWORKS = 4;

/**
 * Gives the reader's weights. Each network leaves out a share of the meetings that have outcomes, and tags those for
 * the judges, which so learn from its real mistakes and not from what it has by heart.
 */
export async function learnReader(encoder, meetings) {
  const random = seededRandom(1);
  const rendered = [];
  for (const meeting of meetings) rendered.push(await renderingsOf(encoder, meeting, random));
  const vocabulary = vocabularyOf(rendered.flatMap(([written]) => written));
  const examples = rendered.map((renderings) => renderings.map((each) => withFeatures(vocabulary, each)));

  const multiply = await openMultiplier();
  const [networks, readings] = [[], []];
  for (let fold = 0; fold < NETWORKS; fold++) {
    const isLeftOut = (place) => place % NETWORKS === fold && meetings[place].members.length > 0;
    const seen = examples.filter((_, place) => !isLeftOut(place));
    const network = await learnNetwork(seen, vocabulary.size, random);
    networks.push(network);
    for (const place of [...meetings.keys()].filter(isLeftOut)) {
      for (const rendering of rendered[place].slice(0, 2)) {
        const sentences = await tagged(multiply, { vocabulary, networks: [network] }, rendering);
        readings.push({ meeting: meetings[place], sentences });
      }
    }
  }
  return { vocabulary, networks, judges: await learnJudges(encoder, readings, random) };
}
