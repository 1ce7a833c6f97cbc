import { isPassive, isVerb as isMalayVerb } from './malayVerbs.js';
import { isAdjective, isAdverb, isOnlyVerb, isPast, isThirdPerson, baseOf } from './wordClasses.js';
import { languageOf, topicWords } from './words.js';

const LONGEST_PHRASE = 3;
const ADJECTIVE_ENDING = /(?:ional|ical|ous|ful|ive)$/;
/** Nouns that any talk is full of. They can be part of a title, but never the whole. */
const GENERAL = topicWords(`
  people person order type job question point time year week month day today number idea sense issue example course
  area work part fact case place problem reason end start last first second minute morning stuff side couple use help
  wait set need try end level group project presentation summary paper money letter answer moment view detail clarification context euro pound
  orang tempat kerja masa hari tahun bulan masalah isu pihak kawasan negeri contoh cara benda bagi kali baru lama
  kritikal`);

function isNoun(word, isMalay) {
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

/** The noun phrases of a sentence, of one to three subject words, as spoken. */
function phrasesOf({ text, topics }, isMalay) {
  const phrases = [];
  for (const clause of text.split(/[,;:.?!—]/)) {
    const words = clause.match(/[\p{L}\d][\p{L}\d'+-]*/gu) ?? [];
    const stems = words.map((word) => [...topicWords(word)][0]);
    const fits = words.map(
      (word, at) =>
        word.length > 1 &&
        !/^\d|'|^(?:million|thousand|juta|somebody|everybody|yours|tiap-tiap|hampir|beberapa|sekitar)$/.test(
          word,
        ) &&
        topics.has(stems[at]) &&
        isNoun(word.toLowerCase(), isMalay),
    );
    words.forEach((_, start) => {
      for (let end = start; end < start + LONGEST_PHRASE && fits[end]; end++) {
        const own = stems.slice(start, end + 1);
        const isJoinedByVerb = end > start + 1 && words[end - 1].endsWith('ing');
        if (new Set(own).size < own.length || isJoinedByVerb) break;
        const head = words[isMalay ? start : end].toLowerCase();
        const isHeadless =
          !isMalay &&
          (isAdjective(head) || ADJECTIVE_ENDING.test(head) || (end === start && head.endsWith('ing')));
        if (!isHeadless && own.some((stem) => !GENERAL.has(stem)))
          phrases.push({
            spoken: words.slice(start, end + 1).join(' '),
            stems: own,
            opensClause: start === 0,
          });
      }
    });
  }
  return phrases;
}

function tally(sentences, isMalay) {
  const phrases = new Map();
  for (const sentence of sentences) {
    for (const { spoken, stems, opensClause } of phrasesOf(sentence, isMalay)) {
      const key = stems.join(' ');
      const known = phrases.get(key);
      const uses =
        (known?.uses ?? 0) +
        1 +
        2 * sentence.acts.topic +
        0.5 * sentence.acts.question -
        0.7 * sentence.acts.chatter;
      // A capital that only opens a sentence is not part of the phrase.
      const written = opensClause
        ? (known?.spoken ??
          spoken.replace(/^\p{Lu}(?=\p{Ll}+(?:$| \p{Ll}))/u, (capital) => capital.toLowerCase()))
        : spoken;
      phrases.set(key, { stems, spoken: written, uses, isRepeated: Boolean(known) });
    }
  }
  return phrases;
}

/** A title for each list of sentences: the one or two noun phrases that set it apart from the other lists. */
export function titlesOf(sections) {
  const isMalay =
    languageOf(sections.flatMap((section) => section.map(({ text }) => text)).join(' ')) === 'ms';
  const tallies = sections.map((section) => tally(section, isMalay));
  const taken = new Set();
  return tallies.map((phrases) => {
    const rarity = (key) => Math.log(0.5 + tallies.length / tallies.filter((other) => other.has(key)).length);
    const ranked = [...phrases]
      .map(([key, { stems, spoken, uses, isRepeated }]) => ({
        key,
        stems,
        spoken,
        worth:
          (uses - 0.9) *
          [1, 2.4, 2.9][stems.length - 1] *
          rarity(key) *
          (taken.has(key) ? 0.4 : 1) *
          (isRepeated ? 1 : 0.5),
      }))
      .sort((a, b) => b.worth - a.worth);
    const [first] = ranked;
    const second = ranked.find(
      ({ stems, worth }) =>
        worth > Math.max(1, first.worth * (stems.length > 1 ? 0.6 : 0.8)) &&
        !stems.some((stem) => first.stems.includes(stem)),
    );
    const chosen = [first, second].filter(Boolean);
    for (const { key } of chosen) taken.add(key);
    return chosen.map(({ spoken }) => spoken).join(isMalay ? ' dan ' : ' and ');
  });
}
