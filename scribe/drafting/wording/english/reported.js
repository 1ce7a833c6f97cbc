import { isAdverb, isListed, isOnlyVerb, isPlural, looksMalay } from '../../language/wordClasses.js';
import { topicWords, wordsOf } from '../../language/words.js';
import { shapeOf, withSubject } from './shapes.js';
import { backshifted, finiteVerbs } from './verbs.js';

export const OPINION =
  /^(?:I (?:do |just |also )?(?:think|feel|believe|suspect|suppose|reckon|would say|am sure)|in my view|personally|my view is)(?: that(?! (?:is|was|would|will)\b))?,? /;
export const WORRY =
  /^(?:I am (?:a bit |very |somewhat )?(?:worried|concerned|uneasy|afraid)|my (?:only )?(?:worry|concern|fear) is|I worry)(?: that)? (?!about)/;

/** Pronouns that stand for something said earlier. "It is hard to say" and "this year" stand for nothing. */
const POINTING =
  /^(?:because|or|the figure (?:is|was|would|will)|here|it(?! (?:is|was|would be|will be|seems|takes|took)\b[^,]{0,40} (?:to|that) )|they|he|she|their|his|her|its|(?:this|that|these|those)(?! (?:year|month|week|quarter|morning|time))|the (?:others?|first|second|rest|same|most \w+)(?: one)?(?= (?:is|was|are|were|ha[sd]|have|use)\b)|(?:only )?(?:one|two|three|four|five|six|seven|eight|nine|\d+|some|both|none|half|most|all)(?= (?:is|was|are|were|ha[sd]|have|got|did|do|\w+ed|above|of (?:them|it|that|those|the (?:\d+|\w{3,5}) (?:ha|we|ar)\w+))\b)|the \w+ one)\b/;

const SOMEONE = /\b(?:they|them|their|he|him|his|she|her)\b/;
const POINTING_LAST =
  /\b(?:(?:on|of|to|at|for|about|around|with|from|in|do|did|done) (?:that|this|those|these)|(?:what|that|of) (?:that|this)|there(?! is| was)|here|(?<=^(?:(?! (?:and|but|because|if|when) )[^,;])*\p{L} )it)(?:$|[,;]| (?:in|to|at|for|and|but|was|is|would|will)\b)/u;

/** Whether words cannot be understood without the sentence before them. */
export function leansBack(text) {
  const before = text.slice(0, SOMEONE.exec(text)?.index).split(' ');
  const isIntroduced = before.some(
    (word) => /^\p{Lu}./u.test(word) || (isPlural(word) && topicWords(word).size > 0),
  );
  return POINTING.test(text) || POINTING_LAST.test(text) || (SOMEONE.test(text) && !isIntroduced);
}

const AMOUNT = '(?:(?:about|around|only|nearly|over|under|now|still|up|down) )*(?:RM|[$£€])?\\d';
const HEADLINE = new RegExp(`^(\\p{L}[\\p{L}' -]{2,40}?) (?=${AMOUNT})(?!.*\\d(?:st|nd|rd|th))`, 'u');
const BRIDGING =
  /^(?:sa(?:y|ys|id)|kn[oe]ws?|thinks?|thought|means?|meant|shows?|showed|f[ei]\w+|found|told|tells?|hopes?|expects?|believes?|confirm\w*)$/;

/** "Revenue 94 million" and "it's RM18 a foot" as the sentences that they stand for. */
export function completed(clause, place) {
  if (place > 0 && /^that is /.test(clause)) return clause;
  const figure = new RegExp(
    `^(?:it|that) (is|was|would be|will be) (?=${AMOUNT}[\\d,.]*(?:%| million)|${AMOUNT}\\d*,\\d{3}|(?:\\w+ )?RM\\d)`,
  );
  if (figure.test(clause)) return clause.replace(figure, 'the figure $1 ');
  const [, subject] = HEADLINE.exec(clause) ?? [];
  if (!subject || shapeOf(clause) !== 'phrase' || !/RM|%|million|\d,\d{3}/.test(clause)) return clause;
  const head = subject
    .split(/ (?:for|of|in|on|from|this|last|so far)\b/)[0]
    .split(' ')
    .at(-1);
  const isNoun =
    /^\p{Ll}/u.test(head) &&
    topicWords(head).size > 0 &&
    !looksMalay(head) &&
    !/ (?:for|of|in|on|from|at|to|by)$/.test(subject);
  return isNoun ? `${subject} ${isPlural(head) ? 'are' : 'is'}${clause.slice(subject.length)}` : clause;
}

/** Whether speech lost its way: a second verb with nothing to join it on, or a scrap of a word. */
export function isGarbled(text) {
  const verbs = finiteVerbs(text);
  const isEmbedded = ({ index }, place) =>
    BRIDGING.test(verbs[place - 1].word) ||
    /\b(?:the|an?|any|every|all|some)\w*(?: \p{L}+){0,2} (?:we|they|you|it|he|she)(?: \w+ly| still| just)? $/u.test(
      text.slice(0, index),
    );
  return (
    verbs.some(
      (verb, place) =>
        verb.isRunOn &&
        !isEmbedded(verb, place) &&
        !/\b(?:what|who|which|that) /i.test(text.slice(0, verbs[place - 1].index)),
    ) ||
    /(?:^| )(?:[b-hj-z]|[b-df-hj-np-tv-xz]{2,3}(?<!km|kg|cm|mm|vs|pm|ft))(?: |$)|\b(?:the|an?|of|to|and|but|or|because|very)$|\b(?:the|an?) (?:the|an?|we|they|it|I)\b|\b(?:is|are|was|were|has|have)[,;] (?:it|they|we)\b|^like |, not$|\b(?:blah|(?<!\b(?:as|very|may|might|could|is|was|works?|going|went|so|really) )well(?![ -]\w+ed)|dunno|stuff|thingy|yeah|(?<!is |was |are )okay|remember$|oh|whatever)\b/.test(
      text,
    )
  );
}

const MOST_VERBS = 3;
const LONG_SUBJECT_WORDS = 5;
const OPENING_A_CLAUSE = /\b(?:they|s?he|because(?! of)|although|that (?=all |the |an? ))\b/g;
const SUBJECT_WORD =
  /^(?:board|committee|meeting|proposal|decision|we|there|it|they|s?he|this|that|these|those|\w+(?:body|one)|nothing|none|all|both|most|some|two|three|four|five|six|seven|eight|nine)$/;
/** Two openings of one phrase, a question's order in a statement, a name called out in the middle, or two subjects. */
const TANGLED =
  /\b(?:the|an?) \p{L}+(?<!day|week|month|year|time|way) the\b|\b(?:how|what|why|whether) (?:do|did|could|would|should) (?:the|it|they)\b|; (?:that|which) |\p{Ll}, \p{Lu}\p{Ll}+, (?:to|that|for|on|in|with) |\p{L}s they\b(?<=^(?:\S+ ){2}they)/u;

/** What is left where a speaker began again: a short word that no dictionary has, or a verb with a capital. */
function isScrap(word, place, words) {
  if (/^\p{Lu}/u.test(word))
    return (
      isOnlyVerb(word.toLowerCase()) &&
      /^(?:is|was|so) \p{Ll}/u.test(`${words[place - 1]} ${words[place + 1]}`)
    );
  const isSaidInFull = words
    .slice(place + 1, place + 3)
    .some((later) => later !== word && later.startsWith(word.slice(0, 3)));
  return (
    /^\p{L}{2,4}$/u.test(word) &&
    !isListed(word) &&
    topicWords(word).size > 0 &&
    (word.length === 2 || isSaidInFull)
  );
}

const isNoun = (word) => SUBJECT_WORD.test(word) || (topicWords(word).size > 0 && !isAdverb(word));

/** Whether a statement has a subject and a verb of its own, not only those of a clause within it. */
export function isSentence(text) {
  const verbs = finiteVerbs(text);
  const subject = wordsOf(text.slice(0, verbs[0]?.index));
  const isInClause = subject.some((word) => /^(?:where|which|who|what|when|if)$/.test(word));
  // After so many words, a last one such as "costs" is a noun.
  const endsOnVerb = subject.length > LONG_SUBJECT_WORDS && subject.length === wordsOf(text).length - 1;
  return subject.some(isNoun) && verbs.length > Number(isInClause) && !endsOnVerb;
}

/** Whether a statement is one plain sentence, of few clauses, that finishes each one it starts. */
export function readsThrough(text) {
  const verbs = finiteVerbs(text);
  const isFinished = ({ index }) => verbs.some((verb) => verb.index > index);
  return (
    verbs.length <= MOST_VERBS &&
    [...text.matchAll(OPENING_A_CLAUSE)].every(isFinished) &&
    !TANGLED.test(text) &&
    !text.split(/[,;]? /).some(isScrap)
  );
}

const AS_OF_THEN = {
  yesterday: 'the previous day',
  tomorrow: 'the next day',
  tonight: 'that evening',
  'right now': 'at present',
};

/** A phrase that was said first to set the subject, as in "the east gate, the lock is broken". */
export const asTopic = (phrase) => `as regards ${phrase}`;

/** A statement in reported speech. */
export const reported = (text) =>
  backshifted(
    withSubject(text.replace(/^we (?:do |just |also |still )*need to /, 'there is a need to ')),
  ).replace(
    /\b(?:yesterday|tomorrow|tonight|right now)\b(?!'| morning| afternoon| evening)/g,
    (time) => AS_OF_THEN[time],
  );

const DECLARING =
  /^(?:and |so )?(?:I (?:\w+ ){0,3}(?:declare|say|mention)(?: an interest)?(?: that| because| as| since)? |because |as )/;

/** Whether a clause is about what its speaker has, or is tied to. */
export const OWNING =
  /\bmy (?!office|seat|mouth|name|vote|interest)|\bI (?:own|hold|sit on|work for|(?:am|was) (?:an?|on the|their|his|her)|have (?:shares|a stake))\b/;
export const statesTie = (clause) => shapeOf(clause.replace(DECLARING, '')) === 'statement';

/** A clause about its speaker, as it is told of "a member". */
export const inThirdPerson = (clause) =>
  backshifted(
    clause
      .replace(DECLARING, '')
      .replace(/^s?he /, 'the person concerned ')
      .replace(/(?<=\bI (?:am|was) )(?:their|his|her) /, "the other party's ")
      .replace(/\bI am\b/g, 'they are')
      .replace(/\bI\b/g, 'they'),
  )
    .replace(/\bthey was\b/g, 'they were')
    .replace(/\bmy\b/g, 'their');
