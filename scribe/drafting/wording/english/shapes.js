import {
  DETERMINERS,
  isAdjective,
  isAdverb,
  isGerund,
  isMassNoun,
  isPast,
  isPlural,
  isVerb,
  PREPOSITIONS,
} from '../../language/wordClasses.js';
import { topicWords } from '../../language/words.js';
import { finiteVerbs, isImperative } from './verbs.js';

export const JOINING = /^(?:(?:and|but|so|or|then|just|plus) )+/;
const SUBORDINATE =
  /^(?:if|unless|provided|providing|subject to|conditional|as|so long|once|when|whenever|while|because|although|though|whilst|whereas|even (?:if|though|without|with)|insofar|with|still within|regarding|according to|presumably$|whether|which|who|whose|(?:of |to |with )?(?:whom|which)|where|effective|payable|including|excluding|starting|only|not|rather than|instead|up to|no (?:more|later|less)|all in|(?:last|next|this|every) (?:\w+day|week|month|year|quarter|time)$|otherwise)\b/;
const ASKING =
  /^(?:(?:what|why|how|who|where|when)(?: \w+)? )?(?:is|are|do|does|did|can|could|will|would|should|shall|have|has) (?:not )?(?:I|we|you|they|it|that|there|he|she|anyone|anybody)\b|^any(?:one|body|thing)?\b.*\?$/;

/** What a clause is: an 'order', a 'statement', a 'question', a 'qualifier' of another clause, or a bare 'phrase'. */
export function shapeOf(spoken) {
  const clause = spoken.replace(JOINING, '');
  const [first] = clause.split(' ');
  if (ASKING.test(clause) && !/^do (?:it|that)\b/.test(clause)) return 'question';
  const [verb] = finiteVerbs(clause);
  const isOrder = isImperative(clause.replace(/^(?:do not|never) /, ''));
  const isEmphasis =
    /^(?:only|not) (?!if|when|once|after|from|until|for|on|with)/.test(clause) && (verb || isOrder);
  if (SUBORDINATE.test(clause) && !isEmphasis) return 'qualifier';
  if (isOrder || (clause !== spoken && isVerb(clause))) return 'order';
  // "In May the roof fell" opens like a qualifier, but "after the roof fell" is one.
  if (PREPOSITIONS.has(first))
    return verb &&
      !/^(?:after|before|until|since|on (?:the )?(?:condition|understanding))/.test(clause) &&
      !/ (?:that|which|who|what|where|if|until) /.test(clause.slice(0, verb.index))
      ? 'statement'
      : 'qualifier';
  if (
    verb?.index > 0 &&
    !/ (?:if|until|unless|when|because|provided|before|after) |^(?!the ).* (?:which|who|that|what) /.test(
      clause.slice(0, verb.index),
    )
  )
    return 'statement';
  if (/^.+ (?:to )?be \p{L}+/u.test(clause) && !verb) return 'statement';
  return isPast(first) || isGerund(first) || verb?.index === 0 ? 'qualifier' : 'phrase';
}

/** Puts "the" before a phrase that speech or an agenda left without: "security contract", but not "visitor parking". */
export function withArticle(phrase) {
  const words = phrase.split(/,|:| (?:and|&) /)[0].split(' ');
  const end = words.findIndex((word) => PREPOSITIONS.has(word) || /^[\d(]/.test(word));
  const head = words.at(end < 0 ? -1 : end - 1);
  const isBare =
    end !== 0 &&
    !/ (?:and|&) /.test(phrase) &&
    /^\p{Ll}[\p{Ll}-]+$/u.test(head) &&
    !DETERMINERS.has(words[0]) &&
    (topicWords(words[0]).size > 0 || words[0] === 'final') &&
    !isAdverb(words[0]) &&
    !/^(?:some|any|every)\p{L}+$/u.test(head) &&
    !/^(?:one|two|three|four|five|six|seven|eight|nine|half)$/.test(words[0]) &&
    !/^\d/.test(words[end] ?? '') &&
    !words.some((word) => /^\p{Lu}.*'s$/u.test(word));
  const isCounted = !isPlural(head) && !isMassNoun(head) && !(words.length === 1 && isAdjective(head));
  return isBare && (isCounted || words[end] === 'of') ? `the ${phrase}` : phrase;
}

/** A statement whose subject has its article. */
export function withSubject(statement) {
  const [verb] = finiteVerbs(statement);
  const subject = statement
    .slice(0, verb?.index)
    .replace(/(?: (?:\w+ly|still|also|already|just|never|now))* $/, '');
  const isNoun =
    /^\p{Ll}+(?: \p{Ll}+)?$/u.test(subject) &&
    subject.split(' ').every((word) => topicWords(word).size > 0 && !isAdverb(word));
  return verb && isNoun ? withArticle(subject) + statement.slice(subject.length) : statement;
}
