import { sigmoid } from '../tagger/tagger.js';
import { oddsOf } from './forest.js';
import { mentionFacts } from './mentions.js';
import { openingFacts } from './openings.js';
import { belongingFacts, stretchesOf } from './stretches.js';
import { asShares, most, sum } from './tallies.js';

/** Talk often strays far from its title, so no stretch counts very heavily against an item. */
const MISFIT = 0.03;
/** A meeting has about one opening for each item, and a few for going back. */
const OPENINGS_PER_ITEM = 1.3;

/** The longer the items, the more of their turns sound like openings, so the odds are lowered until few enough remain. */
function rationed(odds, items) {
  const expected = (cut) => sum(odds.map((each) => sigmoid(each - cut)));
  let cut = 0;
  while (expected(cut) > OPENINGS_PER_ITEM * items.length + 1) cut += 0.1;
  return odds.map((each) => each - cut);
}

const sharesBy = (judge, row) => asShares(row.map((facts) => oddsOf(judge, facts)));

/** What the judges make of each stretch, as the facts that `bestCourse` weighs. */
export function stepsOf(sentences, { items, members }, judges) {
  const stretches = stretchesOf(sentences, items);
  const table = belongingFacts(stretches, items, members);
  const openings = rationed(
    openingFacts(stretches, table).map((facts) => oddsOf(judges.opening, facts)),
    items,
  );
  const mentioned = mentionFacts(table).map((facts) => oddsOf(judges.mentioned, facts) / 2 - 1);
  return stretches.map((stretch, at) => {
    const [{ talk }] = table[at];
    const opening = openings[at];
    const [fits, entries] = [judges.belonging, judges.entry].map((judge) => sharesBy(judge, table[at]));
    const weight = Math.sqrt(talk.telling) / 2;
    const business = stretch.length * (1 - talk.chatter);
    return {
      stretch,
      start: stretch[0].index,
      tapped: items.findIndex(({ order }) => order === stretch[0].markedItem),
      opening,
      reversal: most(stretch.slice(0, 4).map(({ acts }) => acts.reversal)),
      mentioned,
      waiting: {
        waits: 1,
        waitsInBusiness: business / 2,
        settlesWaiting: most(stretch.map(({ acts }) => acts.settles)),
      },
      staying: fits.map((fit) => ({ fit: weight * Math.log(Math.exp(fit) + MISFIT) })),
      entering: table[at].map(({ match }, place) => ({
        opens: Math.max(0, opening),
        runsOn: Math.max(0, -opening),
        entry: entries[place] * (0.3 + sigmoid(opening)),
        named: Math.min(1, match.openerShare) * sigmoid(opening),
        announces: Number(match.openerAnnounces),
        numbered: match.numbered,
      })),
    };
  });
}
