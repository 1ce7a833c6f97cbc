import { MONTH, WEEKDAY } from '../language/calendar.js';
import { isBareVerb } from '../language/malayVerbs.js';
import { isCommonWord, isListed, isVerb, looksMalay } from '../language/wordClasses.js';
import { languageOf, topicWords } from '../language/words.js';

const ALWAYS_CAPITAL = new RegExp(
  `^(?:I(?:'.*)?|${WEEKDAY}|(?!may)${MONTH}|Christmas|Easter|Ramadh?an|Deepavali|Raya|Gawai|Merdeka)$`,
  'i',
);
const TITLE = /^(?:Yang|Dewan|Tuan|Puan|Encik|Tan|Mr|Mrs|Ms|Dr)$/;

/** Gives a function that lowers the first letter of a text, unless this meeting's talk shows it to start with a name. */
export function uncapitaliser(talk, members) {
  const lowerCase = new Set(talk.match(/(?<!\p{L})\p{Ll}\p{L}*/gu));
  const inMidSentence = talk.match(/(?<=[\p{Ll},] )\p{Lu}\p{L}*/gu) ?? [];
  const longNames = new Set(talk.match(/(?<=\p{Ll} )\p{Lu}\p{L}+ \p{Lu}\p{L}+/gu));
  const addressed = talk.match(/\p{Lu}\p{Ll}+(?=, (?:you|can|could|please|tolong)\b| tolong )/gu) ?? [];
  const names = new Set([
    ...inMidSentence,
    ...addressed.filter((word) => topicWords(word).size > 0),
    ...members.flatMap(({ name }) => name.split(' ')),
  ]);

  function isName(word, text, isTitle) {
    const lowered = word.toLowerCase();
    if (!/^\p{Lu}[\p{Ll}-]*$/u.test(word) || ALWAYS_CAPITAL.test(word)) return true;
    if (lowerCase.has(lowered)) return false;
    if (isTitle) return names.has(word) && !isCommonWord(lowered) && !/^(?:ke|pe).*an$/.test(lowered);
    return (
      names.has(word) ||
      (languageOf(text) === 'en' &&
        !isCommonWord(lowered) &&
        languageOf(word) !== 'ms' &&
        (isListed(lowered) || looksMalay(lowered) || text.startsWith(`${word}'s`)))
    );
  }

  return function uncapitalised(text, { isTitle = false } = {}) {
    const [, first = '', second = ''] = /^([\p{L}\d-]+)(?:'\p{L}*)?(?: (\S+))?/u.exec(text) ?? [];
    const lowered = first.toLowerCase();
    const mayOpenName = isTitle
      ? !/^(?:the|an?)$/.test(lowered)
      : topicWords(first).size > 0 && !isVerb(lowered) && !isBareVerb(lowered);
    const opensName =
      /^\p{Lu}/u.test(second) &&
      !/^RM\d|^I\b/.test(second) &&
      !ALWAYS_CAPITAL.test(second.replace(/\W$/, '')) &&
      (TITLE.test(first) ||
        (/^[A-HJ-Z]\W*$/.test(second) &&
          !/^(?:take|choose|pick|buy|ambil|pilih)$/.test(lowered) &&
          topicWords(first).size > 0) ||
        mayOpenName ||
        longNames.has(`${first} ${second}`));
    return (first !== 'A' && isName(first, text, isTitle)) || opensName
      ? text
      : text.charAt(0).toLowerCase() + text.slice(1);
  };
}
