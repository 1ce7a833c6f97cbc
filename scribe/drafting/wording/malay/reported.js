import { withAffixes } from './verbs.js';

export const OPINION =
  /^(?:saya (?:rasa|fikir|syak|berpendapat|percaya)|pada (?:pandangan|pendapat|hemat) saya,?|rasanya)(?: bahawa)? /;
export const WORRY = /^(?:saya (?:bimbang|risau|khuatir|takut)|takut(?:nya)?) /;

/** Pronouns that stand for something said earlier. */
const POINTING =
  /^(?:kerana|atau|namun|dia|ia|mereka|beliau|itu|ini|yang (?:itu|ini|lain|satu|baru|lama)|(?:semua|sebahagian|selebih|kedua-dua)nya)\b/;

/** Whether words cannot be understood without the sentence before them. */
export const leansBack = (text) =>
  POINTING.test(text) ||
  (/^(?:\S+ ){1,2}(?:dia|mereka)\b|^\p{Ll}+nya /u.test(text) &&
    !/^(?:masalah|sebenar|biasa|isu)nya/.test(text));

export const completed = (clause) =>
  clause.replace(/^ada (?=\d|dua|tiga|empat|lima|enam|tujuh|lapan|sembilan|beberapa)/, 'terdapat ');

/** Whether speech lost its way: it trails off, or runs on through one link after another. */
export const isGarbled = (text) =>
  /\b(?:yang|dan|dengan|untuk|di|ke|kerana|tetapi)$|\b(?:ya|ha|ok|okey|kan|apa nama)\b/.test(text) ||
  text.split(/[,;] /).some((clause) => clause.split(' ').length > 28) ||
  (text.match(/\b(?:dia|jika)\b/g)?.length ?? 0) > 1;

/** Whether a statement has its subject, and does not start in the middle of another. */
export const isSentence = (text) =>
  !/^(?:sampai|sehingga|baru|iaitu) (?!\d|hujung|akhir|kini|sekarang|hari|bulan|\p{Lu})/u.test(text);

/** Whether a statement is one plain sentence, not a string of them with "ini" and "dia" for their subjects. */
export const readsThrough = (text) =>
  (text.match(/\b(?:ini|itu|dia|situ|sana)\b/g)?.length ?? 0) < 3 &&
  (text.match(/\b(?:dan|tetapi|kerana|jadi|apabila|sehingga|walaupun)\b/g)?.length ?? 0) < 3;

/** Malay names its subject first without any help: "lori itu, enjinnya rosak". */
export const asTopic = (phrase) => phrase;

/** A statement in reported speech, which in Malay has no tense to change. */
export const reported = (text) => text.split(', ').map(withAffixes).join(', ');

const DECLARING = /^(?:.*\b(?:meng)?isytihar(?:kan)? (?:kepentingan )?(?:bahawa |kerana )?(?=\S)|kerana )/;

/** Whether a clause is about what its speaker has, or is tied to. */
export const OWNING =
  /\b(?:isteri|suami|anak|adik|abang|kakak|ipar|biras|sepupu|menantu|mertua|saudara|mak|ibu|bapa|ayah|syarikat|kedai|rakan kongsi) saya\b|\bsaya (?:memiliki|pegang|memegang|ada saham)\b/;
export const statesTie = (clause) => clause.replace(DECLARING, '').split(' ').length > 3;

/** A clause about its speaker, as it is told of "seorang ahli". */
export const inThirdPerson = (clause) =>
  clause
    .replace(DECLARING, '')
    .replace(/^dia /, 'individu itu ')
    .replace(/\b(itu|ini) (?=(?:\p{Ll}+ ){1,2}saya$)/u, '$1 ialah ')
    .replace(/\bsaya\b/g, 'beliau');
