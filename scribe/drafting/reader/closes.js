import { closingFacts } from '../judges/closing.js';
import { weighed } from '../judges/forest.js';

const SEEN_CARRIED = 0.6;
const FOR = /in favou?r|yang (?:ber)?setuju|angkat tangan/i;
const ALL =
  /^(?:\w+,? )?(?:that's )?(?:every(?:one|body)|all of (?:us|you)|unanimous|semua(?:nya)?(?: angkat tangan)?)[.!]$/i;

/**
 * Sets each sentence's `closing`: the chance that it `settles` something, and that it gives an `action`. The tagger
 * knows the words; the judges also weigh what was proposed, who speaks and what else the item has settled.
 */
export function weighCloses(sentences, judges) {
  for (const sentence of sentences) sentence.closing = { settles: 0, action: 0 };
  for (const { sentence, facts } of closingFacts(sentences)) {
    for (const act of Object.keys(sentence.closing))
      sentence.closing[act] = weighed(judges[act].closes, facts, sentence.acts[act]);
  }
  sentences.forEach((sentence, index) => {
    if (isUnanimous(sentences[index - 1], sentence)) {
      sentence.closing.settles = SEEN_CARRIED;
      Object.assign(sentence.acts, {
        settles: Math.max(sentence.acts.settles, SEEN_CARRIED),
        resolution: SEEN_CARRIED,
        count: 0,
      });
    }
  });
}

/** "All in favour?" "That's everyone" carries a motion, even if the recogniser loses the word that says so. */
const isUnanimous = (call, reply) =>
  call?.acts.call > 0.5 &&
  FOR.test(call.text) &&
  ALL.test(reply.text) &&
  reply.closing.settles < SEEN_CARRIED;
