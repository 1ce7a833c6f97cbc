import { describeAgenda } from '../drafting/reader/describe.js';
import { tagged } from '../drafting/reader/readMeeting.js';
import { openMultiplier } from '../drafting/tagger/Arithmetic.js';
import { withFeatures } from '../drafting/tagger/tagger.js';
import { vocabularyOf } from './labelled.js';
import { learnNetwork } from './learnNetwork.js';
import { seededRandom } from './random.js';

const NETWORKS = 4;

/** The network that leaves a meeting out, so that the judges learn from its real mistakes. Bare exchanges have none. */
const foldOf = ({ members }, place) => (members.length > 0 ? place % NETWORKS : null);

/** Trains the tagger's `vocabulary` and `networks` on meetings that have their `renderings`. */
export async function learnTagger(meetings, folds = [...Array(NETWORKS).keys()]) {
  const vocabulary = vocabularyOf(meetings.flatMap(({ renderings: [written] }) => written));
  const examples = meetings.map(({ renderings }) => renderings.map((each) => withFeatures(vocabulary, each)));
  const networks = [];
  for (const fold of folds) {
    const seen = examples.filter((_, place) => foldOf(meetings[place], place) !== fold);
    networks.push(await learnNetwork(seen, vocabulary.size, seededRandom(fold + 1)));
  }
  return { vocabulary, networks };
}

/** Each meeting as written and as heard, `{ meeting, agenda, sentences }`, tagged by the network that never saw it. */
export async function readingsOf(encoder, meetings, { vocabulary, networks }) {
  const multiply = await openMultiplier();
  const readings = [];
  for (const [place, { renderings, ...meeting }] of meetings.entries()) {
    const network = networks[foldOf(meeting, place)];
    if (!network) continue;
    const agenda = await describeAgenda(encoder, meeting);
    for (const rendering of renderings.slice(0, 2))
      readings.push({
        meeting,
        agenda,
        sentences: await tagged(multiply, { vocabulary, networks: [network] }, rendering),
      });
  }
  return readings;
}
