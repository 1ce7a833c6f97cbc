import { topicWords } from '../language/words.js';
import { isOrderToMachine } from '../language/ordersToMachine.js';

const MOTION =
  "(?:(?:the |that |this |so )*(?:motion|resolution|proposal|that|it)(?: is|'s| has been| was)? |(?:usul|resolusi|cadangan|ketetapan)(?: ini| itu| tu)? )";
const said = (verdict) =>
  new RegExp(
    `(?:^|, |\\b(?:so|then|maka|jadi) )${verdict}(?: unanimously| sebulat suara| accordingly)?(?:[.!]|, thank|$)`,
    'i',
  );
const CARRIED = said(
  `(?:${MOTION}(?:duly |hereby |therefore )?(?:carrie[ds]|passe[ds]|adopted|approved|diluluskan|lulus|dipersetujui|diterima)|carried|so resolved)`,
);
const LOST = said(
  `(?:${MOTION}(?:defeated|lost|fails|ditolak|kalah|gagal|(?:tidak|tak)(?: dapat)? (?:diluluskan|lulus|diterima|dipersetujui))|${MOTION}?not (?:carried|passed))`,
);

const CHOSEN = /^(?!.*\b(?:what|how|where|as|if|think|sure)\b)(?:\S+ ){1,4}it is(?:,? then)?[.!]$/i;

/**
 * The chair's set words for the result of a vote are read by rule. The tagger sees "carried" and "not carried" as
 * near neighbours, and minutes that confuse the two are worse than none.
 */
export function withVerdict(text, acts) {
  if (isOrderToMachine(text))
    return { ...Object.fromEntries(Object.keys(acts).map((act) => [act, 0])), joke: 1 };
  if (LOST.test(text)) return { ...acts, settles: 0, dropped: 1 };
  if (CARRIED.test(text) && Math.max(acts.joke, acts.recap) < 0.5) return { ...acts, settles: 1, dropped: 0 };
  if (CHOSEN.test(text) && topicWords(text).size > 0)
    return { ...acts, settles: Math.max(acts.settles, 0.9), chatter: 0 };
  return acts;
}
