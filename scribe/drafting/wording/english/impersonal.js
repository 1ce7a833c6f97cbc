import { isPast, isPlural, isVerb, pastOf, PREPOSITIONS, thirdPersonOf } from '../../language/wordClasses.js';
import { topicWords } from '../../language/words.js';
import { finiteVerbs } from './verbs.js';

export const WE = /\b(?:[Ww]e|us|ours|our own|ourselves)\b/;

const ADVERB = '(?: (?:also|still|just|now|already|currently|only|certainly|do))?';
/** In "the van that we need" the words cannot be changed alone. */
const OPENING_WE = '(?<!\\b(?:that|which|what|how|whom?) )\\bwe';
const KNOWING = new RegExp(`\\bwe(?: all)?${ADVERB} know (?:that (?!is\\b)|(?=the |there |we ))`, 'g');
const NEEDING = new RegExp(
  `${OPENING_WE}${ADVERB} (?:will )?need (?:(to) (?!be\\b)|(?=an? |some |more |the ))`,
  'g',
);
const HAVING = new RegExp(
  `${OPENING_WE}(${ADVERB}) (have had|have|had) (?=((?:only |about |over |quite |nearly )?(?:an?|some|no|several|many|two|three|four|five|six|seven|eight|nine|(?:RM|[$£€])?\\d[\\d,.]*) [^,;]*))`,
  'g',
);
const DOING = new RegExp(`^we(${ADVERB})(?: (have|will|should|must))? (\\p{Ll}+) (.+)`, 'u');
const AMOUNT_FIRST =
  /^((?:about |over |nearly )?(?:RM|[$£€])\d[\d,.]*(?: million| billion)?)( (?:on|in|into|to|for) .+|)$/;
const THING_FIRST =
  /^((?:the|an?|two|three|four|five|six|seven|eight|nine|\d+)(?: [\p{L}-]+){1,3}?)( (?:last|next|this) \w+| (?:in|on|by) [\p{Lu}\d].*|)$/u;
/** Verbs of having and feeling, which make no passive. */
const STATE = /^(?:had|got|went|did|came|knew|want|need|lik|hop|ow|lack|felt|thought|meant|seem)/;

/** Whether words open with more than one of something: "two old vans", but not "a van for the drivers". */
function areMany(words) {
  if (/^(?:quite )?a (?:number|couple|few)\b/.test(words)) return true;
  if (/^(?:\w+ )?(?:an? (?!lot)|(?:RM|[$£€])\d)/.test(words)) return false;
  if (/^(?:\w+ )?(?:[2-9]|[1-9]\d) \p{Ll}/u.test(words)) return true;
  const noun = words.replace(/^(?:quite )?a lot of /, '').split(' ');
  const end = noun.findIndex((word, place) => place > 1 && topicWords(word).size === 0);
  return noun.slice(0, end < 0 ? undefined : end).some(isPlural);
}

const BEING = { have: ['is', 'are'], had: ['was', 'were'], 'have had': ['has been', 'have been'] };

/** "We sold the van in May" as "the van was sold in May", where it is plain what was done to what. */
function inPassive(clause, place, parts) {
  const [, adverb, helper, verb, rest] = DOING.exec(clause) ?? [];
  if (!verb) return clause;
  const [, object, after] = AMOUNT_FIRST.exec(rest) ?? THING_FIRST.exec(rest) ?? [];
  const isModal = helper && helper !== 'have';
  const done = isModal && isVerb(verb) ? pastOf(verb) : verb;
  // Only a verb that ends so is sure to have its past for a participle.
  const isParticiple =
    isPast(done) && (helper === 'have' || /(?:[dt]|made)$/.test(done)) && !STATE.test(done);
  const isWhole = object?.split(' ').every((word, place) => place === 0 || !PREPOSITIONS.has(word));
  const isDescribed = /^, (?:who|which) /.test(parts.slice(place + 1).join(''));
  if (!isParticiple || !isWhole || isDescribed || WE.test(rest) || finiteVerbs(object).length > 0)
    return clause;
  const being = isModal ? `${helper} be` : BEING[helper ? 'have had' : 'had'][Number(areMany(object))];
  return `${object} ${being.replace(/^\S+/, `$&${adverb}`)} ${done}${after}`;
}

/** A statement with no "we", where one says the same: "we have two vans" becomes "there are two vans". */
export const withoutSpeaker = (text) =>
  text
    .replace(KNOWING, '')
    .replace(NEEDING, (_, to) => `there is a need ${to ?? 'for'} `)
    .replace(HAVING, (_, adverb, verb, thing) => {
      const being = BEING[verb][Number(areMany(thing))];
      return `there ${being.replace(/^\S+/, `$&${adverb.replace(' do', '')}`)} `;
    })
    .split(/(, (?:and |but |so )?)/)
    .map(inPassive)
    .join('');

/** "We could" and "we press the button" may mean anyone, but "we visited" is what the speaker's own side did. */
const OWN_DOING =
  /^(?:[^,]{3,30}, )?we(?: \w+ly| also| already)? (?:(?:have|had|are|were)\b(?! to| going)|(\w+))/;
const THEY = { we: 'they', us: 'them', our: 'their', ours: 'theirs', ourselves: 'themselves' };

/** What a speaker says that "we" did, as it follows "a speaker said that", or null if "they" would mislead. */
export function asOwnAccount(statement) {
  const [opening, verb] = OWN_DOING.exec(statement) ?? [];
  if (!opening || (verb && !isPast(verb)) || /\b(?:they|them|their)\b/.test(statement)) return null;
  return statement.replace(/\b(?:we|us|ours?|ourselves)\b/g, (word) => THEY[word]);
}

const AGREEING = { were: 'was', are: 'is', have: 'has', do: 'does' };
const UNCHANGING = /^(?:will|shall|can|may|must|need not)$/;

const agreed = (verb) =>
  AGREEING[verb] ??
  (isVerb(verb) && !UNCHANGING.test(verb) && pastOf(verb) !== verb ? thirdPersonOf(verb) : verb);

/** Minutes have no "we": it becomes the `body`, such as "the company", and then "it". With no body, only "our" goes. */
export function impersonal(text, body) {
  if (!body) return text.replace(/(?<!\b(?:is|was|not) )\b[Oo]ur (?!own\b)(?:the )?/g, 'the ');
  let mentions = 0;
  const named = () => (mentions++ === 0 ? body : 'it');
  return text
    .replace(/\bof our own\b|(?<=\b[Ww]e\b.*)\bour own\b/g, (own) => own.replace('our', 'its'))
    .replace(/\b[Oo]ur own\b|\bours\b/g, (ours) => `${body}'s${ours.slice(3).replace(/^s$/, '')}`)
    .replace(/(?<=\b(?:is|was|not) )our\b/g, `${body}'s`)
    .replace(/\b[Oo]ur\b/g, 'the')
    .replace(/\bus all\b/g, 'everyone')
    .replace(/\bourselves\b/g, 'itself')
    .replace(
      /\b[Ww]e(?: all)?((?: (?:\w+ly(?<!apply|rely|supply|reply)|also|still|just|never|now|already|then|always|often))?) (\p{L}+)|\b(?:[Ww]e|us)\b/gu,
      (_, adverb, verb, at, all) => {
        const isInverted = /\b(?:can|could|do|did|should|would|will) $/.test(all.slice(0, at));
        return verb ? `${named()}${adverb} ${isInverted ? verb : agreed(verb)}` : named();
      },
    );
}
