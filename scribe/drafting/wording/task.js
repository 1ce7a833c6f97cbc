import { topicWords } from '../language/words.js';
import {
  clausesOf,
  contrastIn,
  hasCondition,
  hasFigure,
  isPersonal,
  isRemark,
  qualified,
} from './clauses.js';

const OWNER = /^§(?: lah)?$/;
const NEGATIVE = /^do not /;

/** The first clause with work in it that says what the work is, or failing that with any. */
function placeOfWork(clauses, grammar, mayBeImplied) {
  const isTelling = (work) => work && !NEGATIVE.test(work) && topicWords(work).size > 0;
  const stated = clauses.findIndex((clause) => isTelling(grammar.workOf(clause, false)));
  return stated < 0 && mayBeImplied ? clauses.findIndex((clause) => grammar.workOf(clause, true)) : stated;
}

function extended(work, clause, grammar) {
  const more = !/^(?:so|or|jadi|atau) /.test(clause) && grammar.workOf(clause, false);
  const isAfterthought = !clause.includes(' ') && !hasFigure(clause);
  if (isAfterthought) return work;
  if (!more)
    return /qualifier|phrase/.test(grammar.shapeOf(clause)) && !isRemark(clause)
      ? qualified(work, clause)
      : work;
  if (topicWords(more).size === 0 || isPersonal(more)) return work;
  const isCrowded = NEGATIVE.test(more) || work.includes(', ') || work.includes(` ${grammar.LINKS.and} `);
  return `${work}${isCrowded ? ',' : ''} ${contrastIn(clause) ?? grammar.LINKS.and} ${more}`;
}

/**
 * What a sentence says of a task: the `work`, starting with its verb, or null; the `thing` that it is about, if the
 * work does not name it; and any statements `about` it. § stands for the owner.
 */
export function taskIn(sentence, grammar, mayBeImplied) {
  const clauses = clausesOf(sentence.replace(/, say (?=by|before)/, ' ')).filter(
    (clause) => !OWNER.test(clause),
  );
  const place = placeOfWork(clauses, grammar, mayBeImplied);
  const opening = place < 0 ? clauses : clauses.slice(0, place);
  const thing = opening.map(grammar.thingIn).find((words) => words?.includes(' ')) ?? null;
  const about = clauses.filter(
    (clause, at) =>
      at !== place && grammar.shapeOf(clause) === 'statement' && (at < place || !isRemark(clause)),
  );
  if (place < 0) return { work: null, thing, about: about.join(', ') };

  const bare = grammar.workOf(clauses[place], true) ?? grammar.workOf(clauses[place], false);
  const whole = thing && grammar.withObject(bare, thing);
  const terms = opening.filter(
    (clause) => grammar.shapeOf(clause) === 'qualifier' && (hasFigure(clause) || hasCondition(clause)),
  );
  const work = [...terms, ...clauses.slice(place + 1)].reduce(
    (all, clause) => extended(all, clause, grammar),
    whole || bare,
  );
  return { work, thing: whole ? null : thing, about: about.join(', ') };
}
