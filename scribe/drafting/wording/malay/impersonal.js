import { isVerb } from '../../language/malayVerbs.js';
import { topicWords } from '../../language/words.js';
import { isPredicate } from './shapes.js';

export const WE = /\b(?:kita|kami)\b/i;

/** A statement with no "kita", where one says the same: "kita ada dua lori" becomes "terdapat dua lori". */
export const withoutSpeaker = (text) =>
  text
    .replace(/^(?:kita|kami)(?: semua| sedia| juga)? (?:tahu|maklum) (?:bahawa )?(?!apa|siapa|bagaimana)/, '')
    .replace(
      /(?<=^|, |dan |tetapi |kerana )(?:kita|kami) (masih |hanya |juga )?(ada|tiada) (\S+)/g,
      (all, adverb = '', verb, next) =>
        isVerb(next) || /^(?:di|dalam)$/.test(next)
          ? all
          : `${adverb}${verb === 'ada' ? 'terdapat' : verb} ${next}`,
    )
    .replace(/^(?:kita|kami) (?:perlu|mesti|harus) (\p{Ll}+)(?= )/u, (all, verb) =>
      isVerb(verb) ? `terdapat keperluan untuk ${verb}` : all,
    );

/** What a speaker says that "kami" did, as it follows "seorang peserta menyatakan bahawa". "Kita" may mean anyone. */
export const asOwnAccount = (text) =>
  /^kami /.test(text) && !/\bkita\b/.test(text) ? text.replace(/\bkami\b/g, 'pihaknya') : null;

/** Minutes have no "kita": it becomes the `body`, if one is known, and goes without saying where it can. */
export function impersonal(text, body) {
  let mentions = 0;
  return text
    .replace(/\b(?:kita|kami) punya /gi, '')
    .replace(/(^|[,;] |dan |tetapi )(kita|kami) ada\b/g, '$1$2 mempunyai')
    .replace(/(\S+ )?\b(?:kita|kami)\b(?: semua)?(?=( \S+)?)/gi, (all, before = '', next = '') => {
      const isOwner =
        topicWords(before).size > 0 &&
        !/,/.test(before) &&
        !isVerb(before.trim()) &&
        !isPredicate(next.trim());
      const isRepeated =
        before.toLowerCase() === `${body} ` || (mentions > 0 && /^(?:dan|tetapi|jadi) $/.test(before));
      if (isOwner || isRepeated) return before.trimEnd();
      mentions++;
      return body ? `${before}${body}` : all;
    });
}
