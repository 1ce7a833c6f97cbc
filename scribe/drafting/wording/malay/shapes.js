import { isPassive, isVerb } from '../../language/malayVerbs.js';
import { activeClause } from './verbs.js';

export const JOINING = /^(?:(?:dan|tetapi|jadi|atau|kemudian|selepas itu|serta) )+/;
const SUBORDINATE =
  /^(?:jika|sekiranya|asal(?:kan)?|selagi|tertakluk|dengan|apabila|kerana|sebelum|selepas|lepas|sehingga|mulai|mula(?= (?:\d|\p{Lu}|bulan|sesi|tahun))|berdasarkan|sebaik|bermula|berkuat|berjumlah|dalam|pada|di|ke|kepada|dari(?:pada)?|untuk|bagi(?= (?:yang|pihak|tempoh|tahun|setiap))|oleh|tanpa|secara|termasuk|kecuali|supaya|agar|walaupun|sedangkan|manakala|memandangkan|iaitu|seperti|selewat-lewatnya|setakat|sejak|sementara|hanya|bukan|mengikut|ikut(?= (?:kontrak|jadual|peraturan))|yang)\b/u;
const ASKING =
  /^(?:siapa(?! yang|.* (?:tidak|lebih|setahun))|apa|berapa|bila|kenapa|mengapa|bagaimana|adakah|mana)\b|\b(?:berapa|ke tidak|ke|kah)$/;
const PREDICATE =
  /^(?:telah|sudah|belum|akan|perlu|mesti|boleh|sedang|hendak(?:lah)?|harus|patut|wajib|tidak|masih|ada|tiada|ialah|adalah|mahu|dapat|cukup|rosak|siap|lulus|rugi|untung|habis|kosong|penuh|bocor|tiris|mahal|murah|lambat|lewat|tinggi|rendah|kurang|lebih|percuma|kata|jadi|jatuh|hilang|pecah|mati|selesai|gagal|terlalu|sangat|jangan|ter(?!pakai|sebut|akhir|dahulu|buka|masuk|baik|endah|tinggi|utama)\p{L}{4,})$/u;

export const isPredicate = (word) =>
  PREDICATE.test(word) ||
  (isVerb(word) && !/^(?:ikut|sewa|upah|pos|telefon|iklan|daftar|bagi|cat)$/.test(word)) ||
  isPassive(word);

/** What a clause is: an 'order', a 'statement', a 'question', a 'qualifier' of another clause, or a bare 'phrase'. */
export function shapeOf(spoken) {
  const clause = spoken.replace(JOINING, '');
  if (ASKING.test(clause)) return 'question';
  const [first, ...rest] = clause.split(' ');
  const isOpenedByTime =
    /^(?:dalam|pada|di|setakat|sejak|sehingga|daripada|yang|ikut|mengikut)$/.test(first) &&
    rest.slice(1).some(isPredicate);
  if (isOpenedByTime) return 'statement';
  if (SUBORDINATE.test(clause)) return 'qualifier';
  if (activeClause(clause) && !/^tidak (?!perlu)/.test(clause)) return 'order';
  if (/^(?:ada|tiada|terdapat)$/.test(first)) return 'statement';
  if (
    (PREDICATE.test(first) && !/^untung (?:bersih|kasar|sebelum|selepas|lepas)/.test(clause)) ||
    isPassive(first)
  )
    return 'qualifier';
  const hasPredicate = rest.some((word, place) => isPredicate(word) && rest[place - 1] !== 'yang');
  // "Baki RM5,000" needs no verb to be a sentence.
  const isEquation =
    !/^(?:RM)?\d/.test(first) && /^\p{Ll}.*\p{L} (?:RM\d|\d+,\d{3}|[\d.]+(?:%| juta))/u.test(clause);
  return hasPredicate || isEquation ? 'statement' : 'phrase';
}

export const withArticle = (phrase) => phrase;
