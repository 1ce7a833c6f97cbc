import { topicWords } from '../language/words.js';
import { clausesOf, contrastIn, hasFigure, hasTerms, isRemark, qualified } from './clauses.js';

/** "…and somebody fetch him back in" is said to the room, and is no part of what was agreed. */
const ERRAND = /^(?:and )?some(?:body|one) \p{L}+[^s] /u;
const QUOTE = { form: 'quote' };
/** A speaker's own demand is part of what was agreed, and cannot be left out as a remark. */
const WISHING = /\b(?:I (?:\w+ )?(?:want|need|like|insist)|saya (?:hendak|mahu|minta|mohon))\b/;

function coreOf(clause, grammar) {
  const choice = grammar.choiceOf(clause);
  if (choice) return { form: 'terms', text: choice };
  const deed = grammar.deedOf(clause)?.replace(/\b(?:my|your)\b/g, 'the');
  if (deed) return { form: 'to', text: deed };
  const rule = grammar.ruleOf(clause.replace(grammar.JOINING, ''));
  return rule ? { form: 'that', text: rule } : null;
}

/** Joins a later clause on to what is proposed, or leaves it out if it is only talk. */
function extended({ form, text }, clause, grammar) {
  const shape = grammar.shapeOf(clause);
  const isBan = /^(?:and |but )?do not (?!tell|ask|call|give)/.test(clause) && topicWords(clause).size > 1;
  if (
    (isRemark(clause) && !isBan) ||
    (ERRAND.test(clause) && !hasTerms(clause)) ||
    (shape === 'question' && !hasTerms(clause))
  )
    return text;
  const next = shape === 'order' || shape === 'statement' ? coreOf(clause, grammar) : null;
  // In "not ready by then, cancel it" the order depends on the clause before it.
  const isConsequence = !grammar.JOINING.test(clause) && /, (?:if|not|jika|tidak|belum) [^,]*$/.test(text);
  if (next?.form === 'terms') return hasTerms(next.text) ? qualified(text, next.text) : text;
  if (!next || isConsequence || /^(?:or|atau) /.test(clause)) return qualified(text, clause);
  const isJoined = grammar.JOINING.test(clause) && !/^(?:so|jadi) /.test(clause);
  const isAside = topicWords(clause).size < 2 || grammar.leansBack(next.text);
  if (next.form === 'that' && isAside && !hasTerms(clause) && !isJoined) return text;
  return grammar.joined({ form, text }, next, contrastIn(clause), isJoined);
}

/** Words with no verb to hang on can follow a formula only if they plainly name something. */
function withoutCore(clauses, grammar, isAskedFor) {
  const [opening, ...rest] = clauses.filter((clause) => !isRemark(clause));
  if (!opening) return null;
  const first = opening.replace(grammar.JOINING, '');
  const isProviso =
    grammar.shapeOf(first) === 'qualifier' &&
    grammar.isProviso(first) &&
    !rest.some((clause) => grammar.shapeOf(`${grammar.LINKS.and} ${clause}`) === 'order');
  if (!isProviso && !grammar.isNamed(first, isAskedFor)) return QUOTE;
  const form = isProviso ? 'proviso' : isAskedFor ? 'thing' : 'terms';
  return { form, text: rest.reduce((text, clause) => extended({ form, text }, clause, grammar), first) };
}

/** The core with the clauses spoken before it: its conditions, the thing that it is about, and reasons. */
function withOpening(core, opening, grammar) {
  const ofShape = (shape) =>
    opening.filter((clause) => grammar.shapeOf(clause) === shape && !isRemark(clause));
  const [thing, ...others] = ofShape('phrase').filter(
    (phrase) => hasTerms(phrase) || topicWords(phrase).size > 1,
  );
  const text = thing
    ? core.form === 'to' && grammar.thingIn(thing) && grammar.withObject(core.text, thing)
    : core.text;
  const isBound = [...ofShape('question'), ...ofShape('order')].some(hasTerms);
  if (!text || others.length > 0 || isBound) return null;
  return {
    ...core,
    text: ofShape('qualifier').reduce(qualified, text),
    reason: ofShape('statement').join(', '),
  };
}

/** Which clause holds the proposal itself. In "the roof is bad, let's replace it" it is not the first. */
function placeOfCore(clauses, grammar) {
  const mayPropose = (clause) => !isRemark(clause) || (grammar.deedOf(clause) && !/^so I /.test(clause));
  const cores = clauses.map((clause) => (mayPropose(clause) ? coreOf(clause, grammar) : null));
  const first = cores.findIndex(Boolean);
  const deed = cores.findIndex(
    (core, place) => core?.form === 'to' && !/^(?:and|but|or|dan|tetapi) /.test(clauses[place]),
  );
  const isReason = cores[first]?.form === 'that' && !grammar.isBinding(clauses[first]);
  if (first === deed || (deed > 0 && isReason)) return deed;
  const isHeadedByTerms =
    !cores[0] && /phrase|statement/.test(grammar.shapeOf(clauses[0])) && hasFigure(clauses[0]);
  return isHeadedByTerms ? -1 : first;
}

/** "Under rule 12, I move that…" has its set words in the middle. Of what comes before them, only terms are kept. */
function fromItsSetWords(sentence, grammar) {
  const parts = sentence.split(', ');
  const start = parts.findIndex((part) => grammar.unframed(part.replace(grammar.JOINING, '')).isMotion);
  const terms = parts
    .slice(0, Math.max(start, 0))
    .filter((part) => hasTerms(part) || grammar.shapeOf(part) === 'qualifier');
  if (
    start < 1 ||
    /^that (?!.* be \w+ed\b)/.test(parts[start]) ||
    terms.some((part) => grammar.shapeOf(part) !== 'qualifier')
  )
    return sentence;
  return [parts[start].replace(grammar.JOINING, ''), ...parts.slice(start + 1), ...terms].join(', ');
}

/**
 * What a sentence puts forward, as `{ form, text, reason, isMotion }`, or null if it says nothing. The form is the
 * frame that its words can follow: 'to' or 'notTo' a verb, 'that' a clause, a 'thing' asked for, bare 'terms', a
 * 'proviso' on something else, 'whole' where they are minutes already, or 'quote' where none is safe.
 */
export function proposalIn(sentence, grammar) {
  const { text, isMotion, isAskedFor, isThing, isWhole } = grammar.unframed(
    fromItsSetWords(sentence, grammar),
  );
  if (isWhole) return { form: 'whole', text: sentence };
  const clauses = clausesOf(text).flatMap((clause) => grammar.asQualifier(clause) || []);
  if (clauses.length === 0) return null;
  if (isMotion && !grammar.deedOf(clauses[0]) && grammar.isMotionClause(text))
    return { form: 'that', text: clauses.join(', '), isMotion };

  if (
    clauses.some((clause) => WISHING.test(clause) && !grammar.deedOf(clause) && topicWords(clause).size > 1)
  )
    return { ...QUOTE, isMotion };

  const place = isThing && grammar.shapeOf(clauses[0]) !== 'statement' ? -1 : placeOfCore(clauses, grammar);
  const core =
    place < 0 ? null : withOpening(coreOf(clauses[place], grammar), clauses.slice(0, place), grammar);
  if (!core) {
    const terms = withoutCore(clauses, grammar, isMotion || isAskedFor);
    return terms && { ...terms, isMotion };
  }
  const whole = clauses
    .slice(place + 1)
    .reduce((all, clause) => extended({ form: core.form, text: all }, clause, grammar), core.text);
  if (topicWords(whole).size === 0 && !hasFigure(whole)) return { ...QUOTE, isMotion };
  const isRefusal = core.form === 'to' && whole.startsWith('not ');
  return {
    ...core,
    ...(isRefusal ? { form: 'notTo', text: whole.slice('not '.length) } : { text: whole }),
    isMotion,
  };
}
