import { dayFacts } from '../judges/days.js';
import { doerFacts } from '../judges/doers.js';
import { likeliest } from '../judges/forest.js';
import { exchangeFrom } from './actions.js';
import { mayGoBack, revisitedBy } from './revisited.js';

/** A blank is put right in one tap, and a wrong name or day may never be, so each must be well above an even chance. */
const SURE_OWNER = 0.7;
const SURE_DAY = 0.6;
/** From this chance up, a name or a day casts doubt on another. */
const POSSIBLE = 0.2;

/** What one exchange says of an action's `owner` and `due` date: each is left out if it says nothing, and null if unclear. */
function assignmentIn(sentences, exchange, meeting, links, judges) {
  const doer = likeliest(judges.doer, doerFacts(sentences, exchange));
  const times = dayFacts(sentences, exchange, meeting, links);
  const day = likeliest(
    judges.day,
    times.filter(({ time }) => time.dueDate),
  );
  const isVague = ({ facts: { time, place } }) => !time.isDated && (place.isRequest || place.isReply);
  const due = day?.chance >= SURE_DAY ? day.time : { dueDate: null, unclear: true };
  return {
    ...(doer?.chance >= POSSIBLE &&
      doer.name !== exchange.owner && { owner: doer.chance >= SURE_OWNER ? doer.name : null }),
    ...((day?.chance >= POSSIBLE || times.some(isVague)) && {
      dueDate: due.dueDate,
      isDateUnclear: due.unclear,
    }),
  };
}

/**
 * Gives each action its `owner` and `dueDate`, or null, and whether that `isDateUnclear`. Work that is later handed to
 * someone else or given another day takes those, cites the `changes`, and is not drafted twice.
 */
export function assigned(actions, sentences, meeting, links, judges) {
  const read = (exchange) => assignmentIn(sentences, exchange, meeting, links, judges);
  let standing = actions.map((action) => ({
    ...action,
    owner: null,
    dueDate: null,
    changes: [],
    ...read(action),
  }));
  let readUpTo = -1;
  for (const turn of sentences.filter(mayGoBack)) {
    if (turn.index <= readUpTo || turn.isSpent) continue;
    const { finding: target } = revisitedBy(sentences, turn, standing, judges.reassigns, POSSIBLE);
    if (!target) continue;
    const exchange = exchangeFrom(sentences, [turn], links);
    const changes = [turn, ...exchange.replies];
    const change = read({ ...exchange, isChange: true, owner: target.owner });
    Object.assign(target, change, { changes, isRedated: 'dueDate' in change });
    standing = standing.filter((action) => action === target || !changes.includes(action.requests[0]));
    readUpTo = changes.at(-1).index;
  }
  return standing;
}
