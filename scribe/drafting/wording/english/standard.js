import {
  isAdjective,
  isGerund,
  isListed,
  isPast,
  isVerb,
  pastOf,
  PREPOSITIONS,
  thirdPersonOf,
} from '../../language/wordClasses.js';
import { topicWords } from '../../language/words.js';
import { finiteVerbs } from './verbs.js';

const WRITTEN = [
  // A word begun and begun again: "to d to define", "the quality quality".
  [/(?<=^|\p{L} )(?!a |i )\p{Ll} (?=\p{Ll})/gu, ''],
  [/\b(?!that|had)(\p{Ll}+)(?: \1\b)+(?![-'])/gu, '$1'],
  [/^like (?=some|you|we|they|it|the|if)/, ''],
  [/\bwon't\b/gi, 'will not'],
  [/\bcan't\b/gi, 'cannot'],
  [/\bshan't\b/gi, 'shall not'],
  [/n't\b/gi, ' not'],
  [/'ll\b/gi, ' will'],
  [/'re\b/gi, ' are'],
  [/'ve\b/gi, ' have'],
  [/\bI'm\b/gi, 'I am'],
  [/\blet's\b/gi, 'let us'],
  [/'d(?= better| already| been)\b/gi, ' had'],
  [/(?<=\b(?:I|we|you|they|he|she|it|that|there))'d\b/gi, ' would'],
  [
    /'s(?= (?:ever|never) \w+ed\b| (?:\w+ly |already |just |not )?(?:been|bought|sold|sent|got|gone|had|come|promised)\b)/gi,
    ' has',
  ],
  [/\b(ha(?:ve|s)) not got\b/gi, (_, has) => `${has === 'has' ? 'does' : 'do'} not have`],
  [/\b(ha(?:ve|s))( only| still|) got\b/gi, (_, has, adverb) => `${adverb} ${has}`.trim()],
  [/\b(?:gotta)\b/gi, 'have to'],
  [/\bgonna\b/gi, 'going to'],
  [/\bwanna\b/gi, 'want to'],
  [/(?:'|\b)cause(?= (?:I|we|they|it|you)\b)/g, 'because'],
  [/(?<!\b(?:the|a|every|each) )\btill\b/g, 'until'],
  [/\b(?:really|absolutely|definitely) (?<!not really )/g, ''],
  [
    /\ba (?=(?:important|urgent|expensive|old|easy|interesting|early|awkward|effective|exciting|obvious)\b)/g,
    'an ',
  ],
  [/\b(?:an awful lot|loads|lots) of\b/g, 'a lot of'],
  [/\ba (?:little )?bit (?=\p{L}+er\b|more|less|too|late|high|low)/gu, 'somewhat '],
  [
    /\b(there|here)(?:'s| is)(?= (?:two|three|four|five|six|seven|eight|nine|several|many|\d+ \w+s)\b)/g,
    '$1 are',
  ],
  // "Did look" only adds stress.
  [
    /(?<=\b(?:we|they|it|he|she)(?: \w+ly)?) (do|does|did) (make|give|look|have|need|pay|know|want|get|think|agree)\b/g,
    (_, tense, verb) => ` ${{ do: verb, does: thirdPersonOf(verb), did: pastOf(verb) }[tense]}`,
  ],
  [/\bmaybe\b/g, 'perhaps'],
  [/\bkids\b/g, 'children'],
  [/\bno need(?: to)? (?=\p{L})(?<!is no need.*)/gu, 'there is no need for '],
];
const PRONOUN = /^(?:it|that|there|here|he|she|who|what|(?:no|every|some)thing|nobody)$/i;
const STATES =
  /^(?:married|based|interested|employed|concerned|worried|allowed|paid|qualified|conflicted|suspended|supposed|enrolled|hurt|admitted)$/;
const ALSO_NOUN =
  /^(?:meeting|building|funding|training|opening|closing|spending|parking|wedding|hearing|briefing)$/;

/** "The bank's offered a loan" has a verb in it, and "the bank's offer" has not. */
function withVerbFor(text) {
  return text.replace(/([\p{L}]+)'s (?=(\S+) ?(\S*))/gu, (all, owner, next, after) => {
    const isActive =
      /^(?:(?:out|in|up|down|back|away)\W*$|an?\b|the\b|us\b|\d|(?:two|three|four|five|six|seven|eight|nine)\b)/.test(
        after,
      ) ||
      (/^(?:s?he|who|nobody)$/i.test(owner) && !STATES.test(next));
    const helper = isPast(next) && isActive ? 'has' : 'is';
    const isPredicate =
      /^(?:\d|(?:up|down|back|in|on|at|out|off|over)$)/.test(next) ||
      (isGerund(next) && !ALSO_NOUN.test(next)) ||
      isPast(next) ||
      (isAdjective(next) && (!after || PREPOSITIONS.has(after)));
    const isHelper =
      PRONOUN.test(owner) ||
      /^(?:an?|the|not|still)$/.test(next) ||
      (isPredicate &&
        finiteVerbs(
          text
            .split(/ (?:and|but|so|because|when|if|that|until) /)
            .find((part) => `${part} `.includes(all)) ?? text,
        ).length === 0);
    return isHelper ? `${owner} ${helper} ` : all;
  });
}

/** Drops the start of a word that its speaker then said in full: "defi define". */
const withoutScraps = (clause) =>
  clause.replace(/\b(\p{Ll}{2,5}) (?=\1\p{Ll}{2})/gu, (all, start) =>
    isListed(start) || topicWords(start).size === 0 ? all : '',
  );

/** A clause as it would be written, without contractions. */
export const standard = (clause) =>
  withVerbFor(
    WRITTEN.reduce((text, [spoken, written]) => text.replace(spoken, written), withoutScraps(clause)),
  ).replace(/no need for (\p{L}+)/u, (all, word) => (isVerb(word) ? `no need to ${word}` : all));
