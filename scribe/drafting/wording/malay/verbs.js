import { isBareVerb, isPassive, isVerb } from '../../language/malayVerbs.js';

const IRREGULAR = new Map(
  Object.entries({
    ...{ bagi: 'memberi', cat: 'mengecat', pos: 'mengepos', poskan: 'mengeposkan', sahkan: 'mengesahkan' },
    ...{
      jumpa: 'berjumpa',
      pindah: 'berpindah',
      bincang: 'berbincang',
      runding: 'berunding',
      ikut: 'mengikut',
    },
    ...{
      guna: 'menggunakan',
      pakai: 'menggunakan',
      suruh: 'meminta',
      hulur: 'menghulurkan',
      edar: 'mengedarkan',
    },
    ...{ bentang: 'membentangkan', lapor: 'melaporkan', letak: 'meletakkan', tangguh: 'menangguhkan' },
    ...{
      iklan: 'mengiklankan',
      serah: 'menyerahkan',
      banding: 'membandingkan',
      hebah: 'menghebahkan',
      anggar: 'menganggarkan',
      tawar: 'menawarkan',
      syorkan: 'mengesyorkan',
      lupus: 'melupuskan',
      urus: 'menguruskan',
      perbaharui: 'memperbaharui',
    },
  }),
);
const PREFIXES = [
  [/^p(?!er(?!iksa))/, 'mem'],
  [/^t/, 'men'],
  [/^s(?!y)/, 'meny'],
  [/^k(?!h|aji)/, 'meng'],
  [/^(?=[bfpv])/, 'mem'],
  [/^(?=[cdjsz])/, 'men'],
  [/^(?=[aeioughk])/, 'meng'],
  [/^/, 'me'],
];

function activeOf(verb) {
  if (IRREGULAR.has(verb)) return IRREGULAR.get(verb);
  if (!isBareVerb(verb)) return verb;
  const [start, prefix] = PREFIXES.find(([pattern]) => pattern.test(verb));
  return verb.replace(start, prefix);
}

const passiveOf = (verb) =>
  `di${{ bagi: 'beri', guna: 'gunakan', pakai: 'gunakan', edar: 'edarkan' }[verb] ?? verb}`;

/** These are nouns as often as verbs: "sewa dinaikkan", "upah RM500". */
const ALSO_NOUNS = /^(?:sewa|iklan|upah|cat|telefon|pos|daftar|ganti|tangguh|bagi|lelong|tinggal)$/;

/** The clause with its first word as an active verb, or null if that is no verb. */
export function activeClause(text, isPrompted = false) {
  const [, not = '', verb, rest] = /^((?:tidak|jangan) (?:akan |perlu )?)?(\p{Ll}*)(.*)$/su.exec(text);
  const [, next = ''] = rest.split(' ');
  const words = rest.split(' ');
  const hasPredicate = words.some(
    (word, place) =>
      (isPassive(word) || /^(?:kekal|naik|turun|masih|telah|sudah|perlu|mesti|akan)$/.test(word)) &&
      words[place - 1] !== 'yang',
  );
  const isNoun = ALSO_NOUNS.test(verb) && (/^(?:itu|ini|kita|kami|RM.*)$/.test(next) || hasPredicate);
  if (!isVerb(verb) || /^[-\p{L}]|^ kasih/u.test(rest) || (isNoun && !isPrompted)) return null;
  const joined = rest.replace(/(?<= (?:dan|serta|atau) )\p{Ll}+(?= )/gu, (word) =>
    ALSO_NOUNS.test(word) && !/^(?:bagi|iklan)$/.test(word) ? word : activeOf(word),
  );
  return `${not && 'tidak '}${activeOf(verb)}${joined}`;
}

const ASPECT =
  '(?:telah|sudah|belum|akan|perlu|mesti|boleh|sedang|hendak|harus|patut|tidak|dapat|mahu|untuk)';
const NOT_A_THING =
  /^(?:jika|apabila|kerana|sebelum|selepas|sementara|sekarang|dahulu|tahun|bulan|minggu|hari|esok|malam|petang|pagi|mulai|dalam|pada|di|dengan|ikut|maka|masa|setakat|sejak|yang$)/;
const THING_FIRST = new RegExp(`^(.+?) (?:kita|kami) ((?:${ASPECT} )*)(?:yang )?(\\p{Ll}+)(.*)`, 'u');

/** A statement with its verbs in their written forms: "surat telah hantar" becomes "surat telah dihantar". */
export function withAffixes(clause) {
  const [, thing, aspect, verb, rest] = THING_FIRST.exec(clause) ?? [];
  const hasNoObject =
    /^(?:$| (?:\d|dua|tiga|enam|pada|kepada|ke|sehingga|mulai|terus|dahulu|semula|\p{Lu}))/u.test(rest);
  if (verb && isBareVerb(verb) && hasNoObject && !NOT_A_THING.test(thing))
    return `${thing} ${aspect}${passiveOf(verb)}${rest}`;
  return clause.replace(
    new RegExp(
      `(?<=\\b(${ASPECT}|(?<=^|, |dan |jika |tetapi )(?:kita|kami|mereka|dia)) )(\\p{Ll}+)(?![-\\p{L}])(?=(.*))`,
      'gu',
    ),
    (word, before, _, after) => {
      if (!isBareVerb(word) || (ALSO_NOUNS.test(word) && before === 'untuk')) return word;
      const isDone =
        /^(?:telah|sudah|belum)$/.test(before) &&
        /^(?:$| (?:pada|kepada|ke|semalam|minggu|bulan|lagi)\b)/.test(after);
      // "Ahli belum bayar" is said of those who pay, not of what is paid.
      if (isDone) return word === 'bayar' ? word : passiveOf(word);
      return /^ (?!lagi|dahulu|sahaja)/.test(after) ? activeOf(word) : word;
    },
  );
}
