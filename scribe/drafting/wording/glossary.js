import { MONTH, MONTHS, WEEKDAY, WEEKDAYS } from '../language/calendar.js';
import { isOnlyVerb, looksMalay } from '../language/wordClasses.js';
import { languageOf, straysFrom } from '../language/words.js';
import { capitalised } from './plain.js';

const entries = (text) =>
  text
    .trim()
    .split(/,\s+/)
    .map((pair) => pair.split('='));

/** English=Malay, for words that mean the same and stand in the same place in either language. */
const WORDS = [
  ...entries(`
    subject to=tertakluk kepada, the next meeting=mesyuarat akan datang, next meeting=mesyuarat depan,
    next week=minggu depan, next month=bulan depan, next year=tahun depan, last week=minggu lepas,
    last month=bulan lepas, last year=tahun lepas, this week=minggu ini, this month=bulan ini, this year=tahun ini,
    this afternoon=petang ini, today=hari ini, tomorrow=esok, and=dan, but=tetapi, or=atau, because=kerana, if=jika,
    before=sebelum, after=selepas, until=sehingga, with=dengan, without=tanpa, for=untuk, from=dari, except=kecuali,
    including=termasuk, I=saya, we=kita, they=mereka, all=semua, in writing=secara bertulis`),
  ...[...MONTHS, ...WEEKDAYS]
    .filter((names) => names.includes('|'))
    .map((names) => names.split('|').map(capitalised)),
];
/** Swapped only before a span of time, since "five thousand four" must stay in one language. */
const COUNTS = entries(
  'two=dua, three=tiga, four=empat, five=lima, six=enam, seven=tujuh, eight=lapan, nine=sembilan',
);
const VERBS = entries(`
  send=hantar, circulate=edar, buy=beli, pay=bayar, check=semak, prepare=sediakan, get=dapatkan, chase=kejar,
  cancel=batalkan, install=pasang, repair=baiki, approve=luluskan, extend=lanjutkan, submit=kemukakan,
  arrange=aturkan, explain=jelaskan, confirm=sahkan, sign=tandatangani, renew=perbaharui, issue=keluarkan,
  inform=maklumkan, contact=hubungi, find=cari, take=ambil, change=tukar, meet=jumpa, sit down with=duduk dengan`);
const VERBS_INTO_MALAY = entries(
  'call=hubungi, settle=selesaikan, start=mula, stop=hentikan, update=kemaskinikan, reply=jawab, share=kongsikan',
);
const WORDS_INTO_MALAY = entries(`
  so=jadi, then=kemudian, you=awak, effective=mulai, starting=mulai, total=jumlah, mostly=kebanyakannya,
  month=bulan, months=bulan, week=minggu, weeks=minggu, days=hari, year=tahun, years=tahun, latest=selewat-lewatnya,
  please=sila`);
const WORDS_INTO_ENGLISH = entries(`
  tapi=but, kalau=if, sebab=because, daripada=from, kepada=to, mulai=from, je=only, sahaja=only, saja=only, mesti=must, jangan=do not, tiap=every, setiap=every, kekal=stays, orang=people,
  dulu=first,
  dahulu=first, kena=must, perlu=must, akan=will, tolong=please, kami=we, diorang=they, nak=want,
  lusa=the day after tomorrow, petang ni=this afternoon, hari ni=today, minggu ni=this week, bulan ni=this month,
  tahun ni=this year, hujung bulan=the end of the month, dalam bentuk bertulis=in writing, tu=, ni=, nanti=, pun=`);

/** Most verbs are nouns too, so they are swapped only where a verb is due. */
const VERB_IS_DUE =
  '(?<=^|, |(?:\\b(?:[Ss]aya|kita|kami|awak|I|we|you|akan|boleh|tolong|sila|kena|perlu|nak|dah|belum|untuk|dan|and|please|will|must|to|suruh|datang)|§) )';

const A_MONTH = new RegExp(`^${MONTH}$`, 'i');
/** Lau Mei Yee is not Lau May Yee in English. */
const isInName = (word, before, after) =>
  A_MONTH.test(word) &&
  (/\S \p{Lu}\p{Ll}+ $|^\p{Lu}\p{Ll}+ $/u.test(before) || /^ \p{Lu}\p{Ll}/u.test(after));

function swapper(pairs, place = '') {
  const table = new Map(pairs);
  const words = [...table.keys()].sort((a, b) => b.length - a.length).join('|');
  const pattern = new RegExp(`${place}(?<![\\p{L}'-])(?:${words})(?![\\p{L}'-])`, 'gu');
  const swapped = (word, at, text) =>
    isInName(word, text.slice(0, at), text.slice(at + word.length)) ? word : table.get(word);
  return (text) => text.replace(pattern, swapped).replace(/^ | (?=[ ,]|$)/g, '');
}
const reversed = (pairs) => pairs.map(([english, malay]) => [malay, english]);
const malayWords = swapper([...WORDS, ...WORDS_INTO_MALAY]);
const malayCounts = swapper(COUNTS, '(?=\\S+ (?:days|weeks|months|years)\\b)');
const englishCounts = swapper(reversed(COUNTS), '(?=\\S+ (?:hari|minggu|bulan|tahun|orang)\\b)');
const malayVerbs = swapper([...VERBS, ...VERBS_INTO_MALAY], VERB_IS_DUE);
const englishWords = swapper([...reversed(WORDS), ...WORDS_INTO_ENGLISH]);
const englishVerbs = swapper(
  [...reversed(VERBS), ...entries('cuba=try, bagi=give, guna=use, pakai=use, lulus=approve')],
  VERB_IS_DUE,
);

const BY_A_TIME = new RegExp(
  `\\bby (?=${WEEKDAY}|\\d+ ${MONTH}|\\d+(?:th| hari)|esok|lusa|hujung|next|tomorrow)`,
  'gi',
);
const UNITS = { hari: 'days', minggu: 'weeks', bulan: 'months', tahun: 'years' };

/** A Malay sentence with its everyday English words put into Malay. English nouns stay, as they do in Malay minutes. */
const intoMalay = (text) =>
  malayWords(
    malayCounts(text)
      .replace(BY_A_TIME, 'selewat-lewatnya ')
      .replace(/\bnext (\w+day)\b/g, '$1 depan')
      .replace(/\bthis (\w+day)\b/g, '$1 ini'),
  );

const intoEnglish = (text) =>
  englishWords(
    englishVerbs(englishCounts(text))
      .replace(
        /\b(\d+|two|three|four|five|six|seven|eight|nine) (hari|minggu|bulan|tahun)\b(?! ?(?:bulan|depan|lepas))/g,
        (_, count, unit) => `${count} ${UNITS[unit]}`,
      )
      .replace(
        new RegExp(`\\b(?:hari )?(${WEEKDAY}) (ini|ni|depan)\\b`, 'gi'),
        (_, day, which) => `${which === 'depan' ? 'next' : 'this'} ${day}`,
      )
      .replace(new RegExp(`\\bsampai (?=\\d|${MONTH}|${WEEKDAY}|Raya|hujung|next)`, 'gi'), 'until ')
      .replace(new RegExp(`\\bmula (?=\\d|${MONTH}|next)`, 'gi'), 'from ')
      .replace(/(?<=\d) seorang\b/g, ' each')
      .replace(/(?<=\d) se(hari|minggu|bulan|tahun)\b/g, (_, unit) => ` a ${UNITS[unit].slice(0, -1)}`)
      .replace(/\b(?:kita|kami) punya\b/g, 'our')
      .replace(/(\p{Lu}\p{L}+) punya\b/gu, "$1's")
      .replace(/\bnak (?=(\p{Ll}+) \p{Ll})/gu, (nak, next) =>
        isOnlyVerb(next) || next === 'stop' ? 'want to ' : nak,
      ),
  );

export const GLOSSES = { en: intoEnglish, ms: intoMalay };

export const withoutNames = (text) =>
  text.replace(/(?<=[^.?!“] )\p{Lu}[\p{L}']+|^\p{Lu}\p{L}+(?= \p{Lu}\p{Ll})/gu, '');

const commonWords = (text) =>
  withoutNames(text)
    .toLowerCase()
    .match(/\p{L}[\p{L}']+/gu) ?? [];

/** The language of a sentence's grammar, or failing that of its spelling. Figures and names alone are in the `wanted` one. */
export function languageIn(text, wanted) {
  const words = commonWords(text).filter((word) => word !== 'rm');
  if (words.length === 0) return wanted;
  return (
    languageOf(withoutNames(text)) ??
    (words.filter(looksMalay).length > (wanted === 'ms' ? 0 : words.length / 2) ? 'ms' : 'en')
  );
}

/**
 * A sentence as `{ language, text }`, in the `wanted` language if swapping everyday words is enough for that. The
 * two languages order their nouns differently, so a sentence that would still be mixed keeps its own.
 */
export function inOneLanguage(text, wanted) {
  const language = languageIn(text, wanted);
  if (wanted === 'en') {
    const english = intoEnglish(text);
    if (!commonWords(english).some(looksMalay)) return { language: 'en', text: english };
    return { language, text: language === 'ms' ? intoMalay(text) : text };
  }
  const malay = intoMalay(malayVerbs(text));
  const isMalay =
    language === 'ms' ||
    (languageOf(malay) === 'ms' && !straysFrom('ms', malay) && !/\b(?:the|is|to|of)\b/.test(malay));
  return isMalay ? { language: 'ms', text: malay } : { language, text };
}
