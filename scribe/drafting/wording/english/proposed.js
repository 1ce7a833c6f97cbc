import { baseOf, isGerund, isOnlyVerb, isPast, isVerb } from '../../language/wordClasses.js';
import { topicWords } from '../../language/words.js';
import { hasFigure, hasTerms } from '../clauses.js';
import { JOINING, shapeOf, withSubject } from './shapes.js';
import { finiteVerbs, intended, isImperative } from './verbs.js';

const WE = '(?:we|the (?:board|committee|council|meeting))';
const MOVER = '(?:I|we|management|the \\w+(?: \\w+)?)';
/** The set words of a motion. What follows them is the mover's own wording, and is left as it is. */
const MOVING = new RegExp(
  `^(?:${[
    `${MOVER}(?: would| will| am| are)?(?: like to| want to| wish to| beg to| hereby| formally| therefore| so)? (?:propos|mov(?!e (?:the|it|to|on|them)\\b(?!.* be ))|suggest|recommend)(?:es?|s|ing)?(?: formally| to the \\w+(?= that))?`,
    '(?:I )?(?:would like to |want to )?(?:put|table|make) a motion',
    '(?:(?:(?:I|we) (?:need|want|am asking for|are asking for) )?an? (?:resolution|motion)(?= to| that)|approval of)',
    '(?:on that \\w+ |in that case )(?=I )',
    '(?:my|the|our) (?:proposal|motion|resolution|recommendation|suggestion|wording)(?: is(?! (?:not |\\w+ed\\b))| reads| would be)',
    '(?:.{0,30}\\b(?:be it|it (?:is|be|would be)(?: hereby)?|formally|propose),? )?resolved',
    '(?:it is|we are|we have) (?:agreed|decided|proposed)(?= that| to)',
    'that(?= (?:the|an?|we|\\p{Lu}\\p{L}+) )',
  ].join('|')})\\b[,:]? ?(?:that )?`,
  'u',
);
const SUGGESTING =
  /^(?:I (?:think|feel|say|would say|reckon)(?: that)?|(?:just )?say(?: that)?(?= any| no| every| all)|what (?:I|we) (?:want|would like|can do|could do|need|are asking for|am asking for) is|(?:what|how) about|(?:the|our) ask is|what if|why not|why do not(?= we)|maybe|perhaps|(?:had )?better|(?:one|the other|another) (?:option|idea) is|the (?:first|second|other|alternative|plan|idea) is)(?: just)? /;
const WE_WILL = new RegExp(
  `^(?:let us|(?:shall|should|can|could|(?:should|could) not|cannot) we(?: at least| perhaps| maybe)?|I would like us to|I would like to(?: just)?|(?:I|${WE})(?: would (?:rather|prefer to|like to|want to)| want to| need to| have to| had better| ought to| (?:am|are) going to| would| will| shall| should| could| can| must| might| resolves? to| agrees? to)|${WE}|could|must|to)(?: all| just| simply| also| then| still)* `,
);
/** A recommendation to a higher body is not approval, so its verb stays. */
const RECOMMENDING_UPWARDS =
  /^(?:we|the \w+)(?: will)? recommends? (?:.* )?(?:to the (?:\w+ )?(?:board|council|committee|meeting|members|shareholders|AGM|senate|minist\w+)|for (?:\w+ )?approval)|^we will recommend/i;
const ALREADY_MINUTED =
  /^(?:(?:the )?(?:parliament|house|board|committee|council|meeting) (?:agreed|approved|adopted|decided|resolved|rejected)|it was (?:agreed|decided|resolved))\b/i;
const ASKING_FOR =
  /^(?:I|we|management) (?:(?:am |are |is )?(?:asking for|seeking|seeks?|request(?:s|ing)?)|(?:just )?(?:want|need|would like|would want)(?! to\b))(?: (?:(?:the \w+'s|your) )?(?:approval|leave|permission|consent)(?: for| of)?)? /;
const CHOOSING =
  /^(?:(?:we |let us |I )?(?:will |would )?(?:go|are going) (?:with|for)|it (?:is|will be)|make it) (?!\w+ed\b)(.+)|^(.+) it is$/;

/** "We are taking the offer" and "the board approves the offer" say what "we take the offer" does. */
const inSimplePresent = (clause) =>
  clause
    .replace(/^we are (not )?(\p{L}+ing)\b(?! to\b(?<=going to))/u, (all, not = '', verb) =>
      isGerund(verb) ? `we ${not}${baseOf(verb)}` : all,
    )
    .replace(/^the (?:board|committee|council|meeting) (\w+[^s]s)\b/, (all, verb) =>
      isVerb(baseOf(verb)) && !/^(?:is|has)$/.test(verb) ? `we ${baseOf(verb)}` : all,
    );

/** What a clause says is to be done, from its verb on, or null. */
export function deedOf(spoken) {
  const clause = inSimplePresent(spoken.replace(JOINING, ''));
  // "Could we not sell it?" may ask for the sale or against it.
  if (/^(?:shall|should|can|could) we not /.test(clause)) return null;
  const bare = clause.replace(WE_WILL, '');
  const [, not, deed] = /^((?:do not|not(?: going to)?|never) )?(.*)/.exec(bare);
  // "We have six vans" and "we need a van" tell how things are.
  const isState =
    /^(?:have|need|want|know|think|like|owe|look|keep \w+ing)\b/.test(deed) &&
    /^(?:we|I) (?:do not )?(?!will|shall|should|can|would)/.test(clause);
  if (/^(?:(?:still )?need|think|say|want|feel|guess|mean|be)\b/.test(deed)) return null;
  const isLed = bare !== clause || /^do not/.test(bare);
  return !isState && (isLed ? isImperative(deed, true) : shapeOf(bare) === 'order')
    ? `${not ? 'not ' : ''}${deed}`
    : null;
}

/** A sentence without the words that put it forward: `{ text, isMotion, isOffered, isAskedFor }`. */
export function unframed(sentence) {
  let text = sentence
    .replace(/^for now (?=I|we)/, 'for now, ')
    .replace(SUGGESTING, '')
    .replace(/^would the mover accept /, 'I move ');
  const isMotion = MOVING.test(text) && !RECOMMENDING_UPWARDS.test(text);
  while (MOVING.test(text) && !RECOMMENDING_UPWARDS.test(text)) text = text.replace(MOVING, '');
  text = text.replace(
    /^(\p{L}+ing)(?= (?:the|an?|it|them|our|there|here|up|out|only|with|on|in|at)\b)/u,
    (verb) => (text !== sentence && isGerund(verb) ? baseOf(verb) : verb),
  );
  const asked = text.replace(ASKING_FOR, '');
  return {
    text: asked,
    isThing: asked !== text && !asked.startsWith('to '),
    isMotion,
    isAskedFor: ASKING_FOR.test(text),
    isWhole: ALREADY_MINUTED.test(sentence),
  };
}

/** The option that a clause picks, as in "the blue one it is", or null. */
export function choiceOf(clause) {
  const [, after, before] = CHOOSING.exec(clause) ?? [];
  return after ?? before ?? null;
}

/** A statement as it follows "It was agreed that", or null if the clause is none. */
export function ruleOf(clause) {
  if (
    /^no (?!more than|later than|less than)/.test(clause) &&
    shapeOf(clause) !== 'statement' &&
    topicWords(clause).size > 1
  )
    return `there would be ${clause}`;
  if (/^the answer .*is no$/.test(clause))
    return clause.replace(
      /^the answer (?:to (.+) )?is no$/,
      (_, asker) => `the request${asker ? ` from ${asker}` : ''} be declined`,
    );
  if (shapeOf(clause) !== 'statement') return null;
  const [verb] = finiteVerbs(clause);
  if (!verb || verb.isPresent || /^(?:would|should|could|must|might)$/.test(verb.word))
    return intended(
      withSubject(clause.replace(/(?<!\b(?:has|have|is|are|needs?|ought|going)) to be (?=\w+ed\b)/, ' be ')),
    );
  // "Bookings suspended for a month" lays something down, and "the pump failed twice" does not.
  const isPassive =
    /ed$|^(?:held|kept|paid|sent|sold|taken|built)$/.test(verb.word) &&
    /^(?:$| (?:to|for|from|by|until|at|on|in|back|off|out) )/.test(
      clause.slice(verb.index + verb.word.length),
    );
  return isPassive ? `${clause.slice(0, verb.index)}be ${clause.slice(verb.index)}` : clause;
}

/** "That's the ceiling" names the figure before it, and of "that's the rule from June" only the date tells anything. */
export function asQualifier(clause) {
  const [, remark] = /^(?:and |so )?(?:that|this) is (.+)/.exec(clause) ?? [];
  if (!remark) return clause.replace(/^(?:and )?it is (?=RM\d|\d)/, '');
  if (/^the (?:ceiling|limit|cap|maximum|minimum|budget|deadline)/.test(remark)) return `as ${remark}`;
  const [when] = /\b(?:from|as of|until|with effect|starting|subject to|provided) .+/.exec(remark) ?? [];
  return when ?? (hasTerms(remark) ? clause : '');
}

/** Whether a statement lays something down, rather than giving a reason. */
export const isBinding = (clause) =>
  /\b(?:will|shall|should|must|be|stays?|remains?|keeps?|ha(?:s|ve) to)\b/.test(clause);

/** Whether a qualifier can follow "The meeting gave its agreement". */
export const isProviso = (clause) =>
  /^(?:only )?(?:if|unless|provided|subject to|conditional|on condition|as long as|so long as|once|when|after|from|until|for|with effect|effective|starting|up to|by|within|at|with|in force|as of|no more than)\b/.test(
    clause,
  );

/** Whether words name a thing, a sum or a day, with no verb in them. */
export function isNamed(clause, isAskedFor) {
  const words = clause.split(' ');
  const hasVerb = words
    .slice(0, 5)
    .some(
      (word, place) =>
        place > 0 &&
        (isOnlyVerb(word) || /^(?:it|them|him|her|we|they)$/.test(word)) &&
        words[place - 1] !== 'to',
    );
  const isParticular = isAskedFor || hasFigure(clause) || /^(?:an?|the) |(?:^| )\p{Lu}/u.test(clause);
  const isNoun =
    shapeOf(clause) === 'phrase' || (isAskedFor && (shapeOf(clause) === 'order' || isPast(words[0])));
  return isNoun && isParticular && !hasVerb && !/^(?:yes|no|him|her|them|it|any|all round)\b/.test(clause);
}

/** Two things agreed in one sentence. `but` replaces "and" where the speaker said so. */
export function joined({ form, text }, next, but) {
  const link = but ?? 'and';
  if (next.form === 'that') return `${text}, ${link} that ${next.text}`;
  if (next.text.startsWith('not ')) return `${text}, ${link} not to ${next.text.slice('not '.length)}`;
  const isParallel = form === 'to' && !but && !/^not |, | and /.test(text);
  return isParallel ? `${text} and ${next.text}` : `${text}, ${link} to ${next.text}`;
}

/** Whether a motion's words are a clause, which may be in the subjunctive: "the company accept the offer". */
export function isMotionClause(text) {
  const [, verb = ''] =
    /^(?:the (?:\p{L}+ ){1,3}?|\p{Lu}\p{L}+ )(\p{Ll}+) (?:the|an?|its|on|claims?) /u.exec(text) ?? [];
  return /(?<! to) be /.test(text) || isVerb(verb) || shapeOf(text.split(', ')[0]) === 'statement';
}
