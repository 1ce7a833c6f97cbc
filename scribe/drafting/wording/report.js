import { topicWords } from '../language/words.js';
import { clausesOf, contrastIn, hasCondition, hasFigure, isPersonal } from './clauses.js';
import { stumbles } from './fitness.js';

const THINKING =
  /\bI (?:do )?(?:think|believe|suppose) (?!not\b|so\b)(?:that (?=the|we|there|it|they))?|\bsaya (?:rasa|fikir) /g;
/** "The contractor, Maju Jaya, has left": the commas only set off a name. */
const APPOSITION =
  /^((?:the|our|same) [^,]{3,40}), (\p{Lu}\p{L}*(?: \p{Lu}\p{L}*){0,3}), (?=\p{Ll})(?!and |the |it |they |we )/u;
const SUBORDINATING = /\b(?:that|if|although|though|whilst|while|when|because|since|what|which|where)\b/;
/** What someone else says or supposes is no fact once it is cut from the rest of its sentence. */
const SECOND_HAND =
  /\b(?:if|unless|whether|suppose|imagine|say|says|claims?|not think|kalau|jika|sekiranya|kata(?:nya)?|konon)\b/;
const NEW_THOUGHT =
  / (?=(?:and|so|because) (?:we|it|they|there|I|you) |(?:dan|tetapi|jadi) (?:saya|kita|kami) )/;
const OWN_SUBJECT = /^(?:I|we|you|they|it|there|the|saya|kita|kami|dia|mereka) /;
const LEAST_TOPICS_OF_PART = 4;

const shaped = (clauses, grammar) => clauses.map((text) => ({ text, shape: grammar.shapeOf(text) }));

function joined(clauses, grammar) {
  return clauses.reduce((all, { text, shape }, place) => {
    if (place === 0) return shape === 'phrase' ? grammar.asTopic(text) : text.replace(grammar.JOINING, '');
    const isSpliced =
      shape === 'statement' && clauses[place - 1].shape === 'statement' && !grammar.JOINING.test(text);
    if (!isSpliced || SUBORDINATING.test(all)) return `${all}, ${text}`;
    return /^that is /.test(text)
      ? `${all}, which${text.slice('that'.length)}`
      : `${all}${grammar.LINKS.splice} ${text}`;
  }, '');
}

/** The clauses in reported speech, if they make a sentence. */
function reported(clauses, grammar, tell) {
  const main = clauses.findIndex(({ shape }) => shape === 'statement');
  if (main < 0 || main > 2 || (main > 0 && /^(?:and|but|so|dan|tetapi|jadi) /.test(clauses[main].text)))
    return null;
  const [first] = clauses;
  const isTopic =
    !/\d\d|%|\b(?:time|thing)\b/.test(first.text) &&
    grammar.thingIn(first.text) &&
    clauses.slice(0, main).every(({ shape }) => shape === 'phrase');
  if (first.shape === 'phrase' && !isTopic) return null;
  const text = joined(clauses, grammar);
  if (grammar.isGarbled(text) || stumbles(text) || (topicWords(text).size < 2 && !hasFigure(text)))
    return null;
  const leans = ({ text: clause }) => grammar.leansBack(clause.replace(grammar.JOINING, ''));
  const told = tell(text);
  return (
    told && {
      ...told,
      leansBack: leans(first) || (first.shape !== 'phrase' && leans(clauses[main])),
    }
  );
}

const isTalk = ({ text, shape }) => isPersonal(text) || shape === 'question' || shape === 'order';
/** Leaving such a clause out would change what the rest means. */
const isNeeded = ({ text }) => hasFigure(text) || hasCondition(text) || Boolean(contrastIn(text));

/** The sentence from its first impersonal clause, up to where it turns into talk. */
function whole(clauses, grammar, tell) {
  const start = clauses.findIndex((clause) => !isTalk(clause));
  const talk = clauses.findIndex((clause, place) => place > start && isTalk(clause));
  const end = talk < 0 ? clauses.length : talk;
  if (start < 0 || (start > 0 && clauses[start].shape !== 'statement')) return null;
  if ([...clauses.slice(0, start), ...clauses.slice(end)].some(isNeeded)) return null;
  const kept = clauses.slice(start, end);
  // Half of a list would pass for the whole.
  return reported(
    talk < 0
      ? kept
      : kept.slice(0, kept.findLastIndex((clause) => clause.shape !== 'phrase' || isNeeded(clause)) + 1),
    grammar,
    tell,
  );
}

/** The sentence as its thoughts: each a statement with the clauses that hang on it, which cannot be parted from it. */
function thoughtsOf(clauses, grammar) {
  const pieces = shaped(
    clauses.flatMap(({ text }) => text.split(NEW_THOUGHT)),
    grammar,
  );
  const isMain = (clause) => /statement|question|order/.test(clause?.shape);
  const isJoined = ({ text }) => grammar.JOINING.test(text);
  const thoughts = [];
  pieces.forEach((clause, place) => {
    const [last, next] = [thoughts.at(-1), pieces[place + 1]];
    // "…, and in the old wing, the doors stick" opens its thought before the statement does.
    const opens = isMain(clause)
      ? isJoined(clause) || OWN_SUBJECT.test(clause.text)
      : isJoined(clause) && isMain(next) && !isJoined(next);
    if (!last || (opens && last.some(isMain))) thoughts.push([clause]);
    else last.push(clause);
  });
  return thoughts;
}

/** The most telling thought of a sentence that rambles. */
function part(clauses, grammar, tell) {
  if (clauses.some(({ text }) => SECOND_HAND.test(text))) return null;
  const worthOf = (thought) => {
    const text = thought.map((clause) => clause.text).join(' ');
    return topicWords(text).size + (/\d/.test(text) ? 4 : 0);
  };
  const isQualified = (next) => next && (contrastIn(next[0].text) || hasCondition(next[0].text));
  return thoughtsOf(clauses, grammar)
    .filter((thought, place, all) => !thought.some(isTalk) && !isQualified(all[place + 1]))
    .filter((thought) => worthOf(thought) >= LEAST_TOPICS_OF_PART)
    .sort((a, b) => worthOf(b) - worthOf(a))
    .map((thought) => reported(thought, grammar, tell))
    .find((report) => report && !report.leansBack);
}

/**
 * A sentence in reported speech, as `{ tone, text, leansBack, isPart }`, or null if it cannot safely be reported. Its
 * tone is 'view' or 'concern' where the speaker said so, and it `leansBack` if it needs the sentence before it.
 * `tell` gives a statement as the `{ text }` to be printed, or null to refuse it.
 */
export function reportOf(sentence, grammar, tell) {
  const isView = sentence.search(THINKING) >= 0 || grammar.OPINION.test(sentence);
  const tone = grammar.WORRY.test(sentence) ? 'concern' : isView ? 'view' : null;
  const stated = sentence.replace(grammar.WORRY, '').replace(grammar.OPINION, '').replace(THINKING, '');
  const clauses = shaped(clausesOf(stated.replace(APPOSITION, '$1 ($2) ')).map(grammar.completed), grammar);
  const inFull = whole(clauses, grammar, tell);
  const report = inFull ?? part(clauses, grammar, tell);
  return report ? { ...report, tone, isPart: !inFull } : null;
}
