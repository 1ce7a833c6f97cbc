import nlp from 'compromise/two';
import { languageOf, topicWords, wordSet } from './words.js';

// Only the library's word list is used: its tagger is slow, and takes "Pool stays at eight" for an order.
const model = nlp.model();
const { conjugate, toInfinitive } = nlp.methods().two.transform.verb;

const entry = (table, word) => (Object.hasOwn(table, word) ? String(table[word]) : '');
const classOf = (word) => entry(model.one.lexicon, word);
const otherClassOf = (word) => entry(model.two.switches, word);

/** Verbs of business that the word list lacks, or knows only as nouns. */
const ALSO_VERBS = wordSet(`
  action lapse rely vary bin shut commit reflect relate amend audit benchmark compare dispose donate refer rerun scope scrap tidy award brief cap chase circulate clamp contact contract copy courier draft email e-mail file fund invoice issue
  liaise list lodge mail message minute outsource phone pilot post purchase refund revert schedule shortlist source
  table text trial waive whatsapp have be do go get let`);
const VERB_SHAPE = /^\p{Ll}{3,}(?:i[sz]e|ify)$/u;
const NOT_VERBS = /wise$|prise$|^(?:premise|expertise|franchise|merchandise|paradise|precise|concise)$/;
const MASS_NOUNS = wordSet(`
  insurance maintenance revenue progress performance security compliance governance finance management staff rent
  manpower procurement expenditure income cash work credit capital production membership attendance drainage transport
  waste health water data business software payroll recruitment readiness quality access accommodation overtime
  safety equipment furniture information research money time power electricity education welfare discipline admin
  quorum food fuel diesel stock land traffic hygiene sustainability liquidity technology obesity risk support advice leave`);

export const DETERMINERS = wordSet(
  'the a an this that these those our their his her its my your some any each every all both no another',
);
export const PREPOSITIONS = wordSet(`
  about above across after against along among around at before behind below between beyond by despite during except
  for from in inside into near of off on onto outside over per plus since through throughout till to towards under
  until upon via with within without`);

/** Whether a word is a verb in its base form and nothing else: "replace", but not "order". */
export const isOnlyVerb = (word) =>
  (classOf(word) === 'Infinitive' && !otherClassOf(word) && word !== 'like') ||
  (!classOf(word) && VERB_SHAPE.test(word) && !NOT_VERBS.test(word));

/** Whether a word can be a verb in its base form. */
export const isVerb = (word) =>
  isOnlyVerb(word) ||
  ALSO_VERBS.has(word) ||
  (!classOf(word) &&
    /^\p{Ll}{4,}ate$/u.test(word) &&
    !/^(?:certific|candid|corpor|doctor|director)ate$/.test(word)) ||
  /^(?:Noun|Actor|Person)\|Verb|Adj\|Present/.test(otherClassOf(word)) ||
  (!classOf(word) && /^re-?\p{L}{3}/u.test(word) && isVerb(word.replace(/^re-?/, '')));

export const baseOf = (verb) =>
  toInfinitive(verb, model, /ing$/.test(verb) ? 'Gerund' : /s$/.test(verb) ? 'PresentTense' : 'PastTense');
export const pastOf = (base) => conjugate(base, model).PastTense;
export const thirdPersonOf = (base) =>
  ({ be: 'is', have: 'has' })[base] ?? conjugate(base, model).PresentTense;

export const isThirdPerson = (word) => /[^s']s$/.test(word) && word !== baseOf(word) && isVerb(baseOf(word));
export const isPast = (word) =>
  /^(?:PastTense|Participle)/.test(classOf(word)) ||
  otherClassOf(word) === 'Adj|Past' ||
  /^(?:rose|done)$/.test(word) ||
  (!classOf(word) && /^\p{L}{3,}[^e]ed$/u.test(word));
export const isGerund = (word) => /\p{L}{2}ing$/u.test(word) && isVerb(baseOf(word));
export const isAdverb = (word) =>
  (classOf(word) === 'Adverb' && !word.endsWith('al')) || (!classOf(word) && /\p{L}{4}ly$/u.test(word));
export const isAdjective = (word) =>
  /^(?:Adjective|Comparative|Superlative)/.test(classOf(word)) && otherClassOf(word) !== 'Adj|Noun';
export const isPlural = (word) => /[^su']s$|^(?:people|children|men|women|staff|police|criteria)$/.test(word);
export const isMassNoun = (word) => MASS_NOUNS.has(word) || /(?:ing|[ts]ion|ity|ship|[ae]nce)$/.test(word);

/** Whether a word is likely to be an ordinary English one, rather than a name. */
export const isCommonWord = (word) =>
  isMassNoun(word) ||
  isVerb(word) ||
  /(?:ment|age|ure|ness|ies|er|or|al|ic|ive|ed|ly|s)$|-/.test(word) ||
  topicWords(word).size === 0 ||
  (Boolean(classOf(word)) &&
    !/Name|Place|City|Country|Region|Month|WeekDay|Demonym|Organization/.test(classOf(word))) ||
  Boolean(otherClassOf(word));
export const isListed = (word) => Boolean(classOf(word));
export const isUnlisted = (word) =>
  /^\p{Ll}[\p{Ll}-]+[^s]$/u.test(word) && !classOf(word) && topicWords(word).size > 0 && !looksMalay(word);

const MALAY_ENDING = /(?:[aiu]|[aiu](?:ng|[hklmnprst])|eh|ong)$/;
const ENGLISH_LETTERS = /[qvx]|[tswc]h|ck|ee|oo|ou|ea|ll|ss|ing$|[iu]al$(?<!jual|sial)|^[^aeiou]{2}/;

/** Whether a lower-case word is Malay, going by its spelling if it is in neither list. */
export const looksMalay = (word) =>
  languageOf(word) === 'ms' ||
  (languageOf(word) === null && !classOf(word) && MALAY_ENDING.test(word) && !ENGLISH_LETTERS.test(word));
