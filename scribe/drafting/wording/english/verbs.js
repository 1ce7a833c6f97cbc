import {
  baseOf,
  DETERMINERS,
  isAdjective,
  isAdverb,
  isGerund,
  isOnlyVerb,
  isPast,
  isPlural,
  isThirdPerson,
  isUnlisted,
  isVerb,
  pastOf,
  PREPOSITIONS,
} from '../../language/wordClasses.js';
import { wordSet } from '../../language/words.js';

const TOKEN = /[\p{L}\d]+(?:['.,:/-][\p{L}\d]+)*|[,;:]/gu;
const PAST_OF_HELPER = new Map(
  Object.entries({
    ...{ is: 'was', are: 'were', am: 'was', has: 'had', have: 'had', do: 'did', does: 'did' },
    ...{ will: 'would', shall: 'would', can: 'could', cannot: 'could not', may: 'might' },
  }),
);
const MODALS = wordSet('will would shall should can cannot could may might must do does did');
const HELPERS = new Set([...PAST_OF_HELPER.keys(), ...MODALS, 'was', 'were', 'had', 'ought']);
const LINKS = wordSet(`
  , ; : and but or so because if when whenever while unless although though whilst whether which who that what where how why
  once provided otherwise since until as than before after then`);
const RELATIVES = wordSet('which who that what');
const ADVERBS = wordSet('not also still just only never always already all both now then even often');
const SINGULAR_PRONOUNS = wordSet('he she it this everybody everyone nobody somebody someone nothing');
const PLURAL_PRONOUNS = wordSet('i we you they');
const OBJECTS = wordSet('it them him her us me you everything everybody everyone something anything');
const PARTICLES = wordSet('up down out off back over away ahead round');
/** Words that can be plural nouns, but after a noun are far more often its verb. */
const USUALLY_VERBS = wordSet(`
  stay cover need run end start leak come go take get make look show mean stand keep pay finish open close begin
  last commit know drive work cost charge cause face show suggest expect rely vary rise fall move meet hold own lapse sit help lead live use`);

const isFigure = (word) => /^(?:rm)?\d|^(?:two|three|four|five|six|seven|eight|nine|half)$/.test(word);
const opensObject = (word) => DETERMINERS.has(word) || OBJECTS.has(word) || isFigure(word);
const isSkipped = (word) => ADVERBS.has(word) || (isAdverb(word) && word.endsWith('ly') && !isVerb(word));
const canEndSubject = (word) =>
  Boolean(word) &&
  (word === 'this' || !DETERMINERS.has(word)) &&
  !word.endsWith("'s") &&
  ![PREPOSITIONS, HELPERS, LINKS].some((set) => set.has(word)) &&
  !/^(?:be|been|being)$/.test(word) &&
  !isAdjective(word);

function isFiniteHelper(word, [previous, earlier], next) {
  if (/^(?:to|the|an?)$/.test(previous)) return false;
  if (word !== 'have' && word !== 'do') return true;
  if (previous && previous !== ',' && !MODALS.has(previous) && (next === 'not' || next === 'been'))
    return true;
  const isAsked = PLURAL_PRONOUNS.has(previous) && MODALS.has(earlier);
  return !MODALS.has(previous) && !isAsked && (canEndSubject(previous) || RELATIVES.has(previous));
}

/** Whether a word that is no helper is a finite verb, given its neighbours and whether its clause still lacks one. */
function isFinite(word, [previous, earlier], next, { isWanted, last }) {
  const isThird = isThirdPerson(word);
  const base = isThird ? baseOf(word) : word;
  const isLikely = isOnlyVerb(base) || opensObject(next) || (USUALLY_VERBS.has(base) && next !== 'of');
  if (/^(?:and|but|or)$/.test(previous) || (previous === ',' && isThird)) {
    const isParallel = isThird ? last?.word.endsWith('s') : last?.isPresent && last.word === last.base;
    return (
      Boolean(isParallel) &&
      (isThird || !HELPERS.has(last.word)) &&
      isVerb(base) &&
      (isOnlyVerb(base) || OBJECTS.has(next) || /^(?:the|an?)$/.test(next) || (isThird && next === 'to'))
    );
  }
  if (RELATIVES.has(previous)) {
    if (previous === 'what') return isThird && (isOnlyVerb(base) || base === 'count' || base === 'matter');
    const agrees = isThird || previous !== 'that' || isPlural(earlier ?? '');
    return (
      isPast(word) ||
      (isVerb(base) &&
        agrees &&
        (isLikely || (isThird && next !== 'of' && !HELPERS.has(next) && previous !== 'that')))
    );
  }
  if (!canEndSubject(previous)) return false;
  const isPronoun = SINGULAR_PRONOUNS.has(previous) || PLURAL_PRONOUNS.has(previous);
  if (isPast(word) && !isVerb(word)) return isPronoun ? !HELPERS.has(earlier) : isWanted && next !== 'by';
  if (!isVerb(base) || (word === 'last' && (isVerb(next) || isPast(next)))) return false;
  if (isThird) {
    if (isPronoun) return SINGULAR_PRONOUNS.has(previous);
    return (
      !isPlural(previous) &&
      !isFigure(previous) &&
      (isWanted ? isLikely : isOnlyVerb(base) && next !== 'of' && !HELPERS.has(next))
    );
  }
  if (isPronoun)
    return PLURAL_PRONOUNS.has(previous) && !MODALS.has(earlier) && (previous !== 'you' || isWanted);
  // A firm can take a plural verb: "Maju Trading owe us money".
  return isWanted && (isPlural(previous) ? isLikely : /^\p{Lu}/u.test(previous) && isOnlyVerb(word));
}

/** The finite verbs of a text: `{ word, base, index, isPresent, isRunOn }`. A run-on verb is its clause's second. */
export function finiteVerbs(text) {
  const tokens = [...text.replace(/\([^()]*\)/g, ({ length }) => ' '.repeat(length)).matchAll(TOKEN)];
  // A name keeps its capital, so that it is never looked up as a common word.
  const words = tokens.map(([word], place) =>
    place === 0 || /^(?:I|RM\d.*)$/.test(word) ? word.toLowerCase() : word,
  );
  const found = [];
  let before = [];
  let hasVerb = false;
  words.forEach((word, place) => {
    const end = words.findIndex((later, at) => at > place && LINKS.has(later));
    const rest = words.slice(place + 1, end < 0 ? undefined : end);
    const isWanted = !hasVerb && !rest.slice(0, 4).some((later) => HELPERS.has(later));
    const isFound =
      /^\p{Ll}/u.test(word) &&
      !LINKS.has(word) &&
      !PREPOSITIONS.has(word) &&
      (HELPERS.has(word)
        ? isFiniteHelper(word, before, words[place + 1])
        : isFinite(word, before, words[place + 1] ?? '', { isWanted, last: found.at(-1) }));
    if (isFound) {
      const isPresent = HELPERS.has(word) ? PAST_OF_HELPER.has(word) : !isPast(word) || isVerb(word);
      const base = isPresent && !HELPERS.has(word) && isThirdPerson(word) ? baseOf(word) : word;
      found.push({ word, base, index: tokens[place].index, isPresent, isRunOn: hasVerb });
    }
    hasVerb = isFound || (hasVerb && !LINKS.has(word));
    if (!isSkipped(word)) before = [word, before[0]];
  });
  return found;
}

/** The text with each present-tense verb replaced by `change(verb, place)`. */
const withVerbs = (text, change) =>
  finiteVerbs(text).reduceRight(
    (rest, verb, place) =>
      verb.isPresent
        ? rest.slice(0, verb.index) + change(verb, place) + rest.slice(verb.index + verb.word.length)
        : rest,
    text,
  );

const pastForm = ({ word, base }) => PAST_OF_HELPER.get(word) ?? pastOf(base);

export const backshifted = (text) => withVerbs(text, pastForm);

/** What is to be so from now on: "the fee stays" becomes "the fee would stay", and "is waived" "be waived". */
export const intended = (text) =>
  withVerbs(text, (verb, place) => {
    const [, next = ''] = text.slice(verb.index).split(' ');
    if (
      place > 0 &&
      (HELPERS.has(verb.word) ||
        / (?:if|until|when|once|as|before|after|unless|provided|that|who|which) /.test(
          text.slice(0, verb.index),
        ))
    )
      return pastForm(verb);
    if (/^(?:is|are)$/.test(verb.word) && !isGerund(next) && next !== 'to')
      return isPast(next) ? 'be' : 'would be';
    if (/^(?:do|does)$/.test(verb.word) && next === 'not') return 'would';
    return HELPERS.has(verb.word) ? pastForm(verb) : `would ${verb.base}`;
  })
    .replace(/\b(still|only|also|now) would\b/, 'would $1')
    .replace('would be not', 'would not be');

/** Whether a clause is an order. After words such as "please" or "we will" (`isPrompted`), any verb will do. */
export function isImperative(clause, isPrompted = false) {
  const [first = '', second = ''] = clause
    .replace(/^(\S+) (?=\S+ )/, (all, word) => (isSkipped(word) && word !== 'not' ? '' : all))
    .split(' ');
  if (isUnlisted(first) && (isPrompted || /^(?:the|an?|it|them)$/.test(second)))
    return !isPast(first) && !first.endsWith('ing');
  if (!isVerb(first) || (HELPERS.has(first) && !/^(?:have|do)$/.test(first))) return false;
  if (isPrompted) return true;
  if (HELPERS.has(second) || second === 'of' || PLURAL_PRONOUNS.has(second)) return false;
  if (/^(?:last|total|back|free|budget|cost|price|rent)$/.test(first) && !DETERMINERS.has(second))
    return false;
  if (DETERMINERS.has(second) || OBJECTS.has(second)) return true;
  const [verb] = finiteVerbs(clause);
  const isSubject =
    verb &&
    !clause
      .slice(0, verb.index)
      .split(' ')
      .some((word) => LINKS.has(word));
  if (isSubject || (isThirdPerson(second) && USUALLY_VERBS.has(baseOf(second)))) return false;
  return (
    isOnlyVerb(first) ||
    (Boolean(second) && !isAdjective(first) && !isGerund(second) && !isPast(second)) ||
    PARTICLES.has(second)
  );
}
