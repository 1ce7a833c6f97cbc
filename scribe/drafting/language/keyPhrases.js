import { isPassive, isVerb as isMalayVerb } from './malayVerbs.js';
import {
  DETERMINERS,
  isAdjective,
  isAdverb,
  isCommonWord,
  isOnlyVerb,
  isMassNoun,
  isPlural,
  PREPOSITIONS,
  isPast,
  isThirdPerson,
  baseOf,
} from './wordClasses.js';
import { languageOf, sharedCount, topicWords } from './words.js';

const LONGEST_PHRASE = 3;
const WORTH_OF_LENGTH = [1, 2.6, 3.2];
/** How near the first a second subject must come to share the title. */
const SECOND_SUBJECT = 0.7;
/** Subject words. With fewer, a question only prompts the next remark. */
const WEIGHTY_QUESTION = 5;
const ADJECTIVE_ENDING = /(?:ional|ical|ous|ful|ive)$/;
/** Nouns that any talk is full of. They can be part of a title, but never the whole. */
const GENERAL = topicWords(`
  people person order type job question point time year week month day today number idea sense issue example course
  area work part fact case place problem reason end start last first second minute morning stuff side couple use help
  wait set need try end level group project summary paper money letter answer moment view detail clarification context euro pound
  orang tempat kerja masa hari tahun bulan masalah isu pihak kawasan negeri contoh cara benda bagi kali baru lama
  kritikal night evening afternoon page figure photo man woman half rest top bottom front chance difference importance
  amount range sort term respect regard view new big old basis ones quarter step metre kilo sen percent hope impact dewan majlis cepat lambat besar kecil gambar surat buah anak depan belakang muka pagi petang malam minggu`);

function mayBeNoun(word, isMalay) {
  if (isMalay)
    return (
      !isMalayVerb(word) && !isPassive(word) && !/^(?:lebih|kurang|ter\p{L}{4,}|\p{L}{3,}nya)$/u.test(word)
    );
  return (
    !isOnlyVerb(word) &&
    !isPast(word) &&
    !isAdverb(word) &&
    !(isThirdPerson(word) && isOnlyVerb(baseOf(word)))
  );
}

const NO_SUBJECT =
  /^\d|'|^(?:first|presentations?|million|thousand|juta|somebody|everybody|yours|tiap-tiap|hampir|beberapa|sekitar)$/;

/** A phrase is a name, and so no subject, if its head has a capital that opening a clause does not explain. */
const isName = (head, opensClause, isMalay) =>
  /^\p{Lu}(?:\p{Ll}|\p{Lu}{4})/u.test(head) &&
  (!opensClause || !(isMalay || isCommonWord(head.toLowerCase())));

/** The noun phrases of a sentence, of one to three subject words: `{ key, stems, head, written, isWhole, isNoun }`. */
function phrasesOf({ text, topics }, usualLanguage) {
  const isMalay = (languageOf(text) ?? usualLanguage) === 'ms';
  const phrases = [];
  for (const clause of text.split(/[,;:.?!—]/)) {
    const words = clause.match(/[\p{L}\d][\p{L}\d'+-]*/gu) ?? [];
    const stems = words.map((word) => [...topicWords(word)][0]);
    const fits = words.map(
      (word, at) =>
        word.length > 2 &&
        !PREPOSITIONS.has(word) &&
        !NO_SUBJECT.test(word) &&
        topics.has(stems[at]) &&
        mayBeNoun(word.toLowerCase(), isMalay),
    );
    words.forEach((_, start) => {
      const before = words[start - 1]?.toLowerCase();
      for (let end = start; end < start + LONGEST_PHRASE && fits[end]; end++) {
        const own = stems.slice(start, end + 1);
        const isJoinedByVerb = end > start + 1 && words[end - 1].endsWith('ing');
        if (new Set(own).size < own.length || isJoinedByVerb) break;
        const headAt = isMalay ? start : end;
        const head = words[headAt].toLowerCase();
        const isHeadless = !isMalay && (isAdjective(head) || ADJECTIVE_ENDING.test(head));
        if (
          isHeadless ||
          isName(words[headAt], headAt === 0 && !/^\p{Lu}/u.test(words[1] ?? ''), isMalay) ||
          own.every((stem) => GENERAL.has(stem))
        )
          continue;
        const spoken = words.slice(start, end + 1).join(' ');
        phrases.push({
          key: own.join(' '),
          stems: own,
          written:
            start === 0
              ? spoken.replace(/^\p{Lu}(?=\p{Ll}+(?:$| \p{Ll}))/u, (capital) => capital.toLowerCase())
              : spoken,
          head: stems[headAt],
          isWhole: !fits[start - 1] && !fits[end + 1],
          // "Ask" and "fund" can be verbs, but not after "the" or "about".
          isNoun:
            isMalay ||
            DETERMINERS.has(before) ||
            (before !== 'to' &&
              (PREPOSITIONS.has(before) ||
                end > start ||
                isPlural(head) ||
                (isMassNoun(head) && !head.endsWith('ing')))),
        });
      }
    });
  }
  return phrases;
}

/** Each phrase of some talk with its `uses`, in which announcing it counts most, and the sentences that it is `in`. */
function tally(sentences, language) {
  const phrases = new Map();
  for (const sentence of sentences) {
    const { topic, question, chatter } = sentence.acts;
    for (const phrase of phrasesOf(sentence, language)) {
      const known = phrases.get(phrase.key) ?? { ...phrase, uses: 0, in: new Set() };
      if (!known.in.has(sentence)) known.uses += 1 + 2 * topic + 0.5 * question - 0.7 * chatter;
      known.in.add(sentence);
      if (!known.isNoun) known.written = phrase.written;
      known.isNoun ||= phrase.isNoun;
      known.isWhole ||= phrase.isWhole;
      phrases.set(phrase.key, known);
    }
  }
  return phrases;
}

/** The phrase as it is often said in full: "coffee machines" for "coffee". */
function inFull(phrase, ranked) {
  const isFuller = ({ stems, uses, in: said }) =>
    stems.length > phrase.stems.length &&
    phrase.stems.every((stem) => stems.includes(stem)) &&
    (said.size > 1 || uses > 2) &&
    uses > phrase.uses / 4;
  return ranked.find(isFuller) ?? phrase;
}

/** How far a section bears a phrase out: 0 for a passing word, or one that nothing minuted has to do with. */
function bearingOf({ stems, in: said }, { talk, minuted }) {
  const linesWith = (has) => new Set(minuted.filter(has)).size;
  const lines = linesWith(({ topics }) => stems.every((stem) => topics.has(stem)));
  const isAnnounced = [...said].some(
    ({ acts, index }) => acts.topic > 0.5 && index - talk[0].index < talk.length / 3,
  );
  // The longer the talk, the more often a word comes up by chance.
  const isKeptTo = said.size >= 2 + Math.floor(talk.length / (stems.length > 1 ? 200 : 50));
  if (stems.length === 1) return isKeptTo && (isAnnounced || said.size > 2 || lines > 1) ? lines : 0;
  if (!isAnnounced) return isKeptTo ? lines : 0;
  const isTakenUp = (line) =>
    !said.has(line) && stems.some((stem) => !GENERAL.has(stem) && line.topics.has(stem));
  return Math.max(linesWith(isTakenUp), isKeptTo ? lines + 1 : 0);
}

/**
 * The subjects of each section `{ talk, minuted }`: the one or two noun phrases that its talk keeps to, that set
 * it apart from the other sections, and that its minuted sentences bear out. There may be none.
 */
export function titlesOf(sections) {
  const language = languageOf(sections.flatMap(({ talk }) => talk.map(({ text }) => text)).join(' '));
  const tallies = sections.map(({ talk }) => tally(talk, language));
  const rarity = (key) => Math.log(1 + tallies.length / tallies.filter((other) => other.has(key)).length);
  return sections.map((section, place) => {
    const worthOf = (phrase) =>
      phrase.uses *
      WORTH_OF_LENGTH[phrase.stems.length - 1] *
      rarity(phrase.key) *
      Math.sqrt(bearingOf(phrase, section));
    const ranked = [...tallies[place].values()]
      .filter(({ isNoun, isWhole }) => isNoun && isWhole)
      .map((phrase) => ({ ...phrase, worth: worthOf(phrase) }))
      .sort((a, b) => b.worth - a.worth);
    if (!(ranked[0]?.worth > 0)) return [];
    const first = inFull(ranked[0], ranked);
    const second = ranked.find(
      ({ stems, worth }) =>
        stems.length > 1 &&
        worth > ranked[0].worth * SECOND_SUBJECT &&
        !stems.some((stem) => first.stems.includes(stem)),
    );
    return [first, second].flatMap((phrase) => phrase?.written ?? []);
  });
}

/** What a weighty question asks about: a noun phrase of it that the reply takes up, or null. */
export function subjectOf(question, reply) {
  if (question.topics.size < WEIGHTY_QUESTION) return null;
  const answered = new Set(reply.flatMap(({ topics }) => [...topics].filter((stem) => !GENERAL.has(stem))));
  const [subject] = phrasesOf(question)
    .filter(({ stems, head, isWhole, isNoun }) => isWhole && isNoun && stems.length > 1 && !GENERAL.has(head))
    .map(({ stems, written }) => ({ written, shared: sharedCount(stems, answered) }))
    .sort((a, b) => b.shared - a.shared);
  return subject?.shared > 0 ? subject.written : null;
}
