import { MONTH } from './calendar.js';

const numbered = (words, first, step = 1) => words.split(' ').map((word, i) => [word, first + i * step]);
const SMALL = new Map([
  ...numbered('zero one two three four five six seven eight nine ten eleven twelve thirteen fourteen', 0),
  ...numbered('fifteen sixteen seventeen eighteen nineteen', 15),
  ...numbered('twenty thirty forty fifty sixty seventy eighty ninety', 20, 10),
  ...numbered('kosong satu dua tiga empat lima enam tujuh lapan sembilan sepuluh sebelas', 0),
]);
const ORDINALS = new Map([
  ...numbered('first second third fourth fifth sixth seventh eighth ninth tenth eleventh twelfth', 1),
  ...numbered('thirteenth fourteenth fifteenth sixteenth seventeenth eighteenth nineteenth twentieth', 13),
  ['thirtieth', 30],
]);
const SCALES = { thousand: 1e3, ribu: 1e3, million: 1e6, juta: 1e6, billion: 1e9, bilion: 1e9 };
const FUSED = { seratus: 'satu ratus', seribu: 'satu ribu', sejuta: 'satu juta' };

const anyOf = (words) => `(?:${[...words].join('|')})`;
const DIGITS = '\\d+(?:,\\d{3})*(?:\\.\\d+)?';
const NUMBER_WORD = anyOf([...SMALL.keys(), ...Object.keys(FUSED)]);
const MULTIPLIER = anyOf(['hundred', 'ratus', 'puluh', 'belas', ...Object.keys(SCALES)]);
const FIRST = `(?:${NUMBER_WORD}|(?:an?|${DIGITS})(?= ${MULTIPLIER}\\b)|(?<!(?:few|several|per|of) )hundred(?= and ${NUMBER_WORD}))`;
// In "lima puluh satu kilo" the last word means "a", and the price is 50.
const PER_UNIT =
  '(?:satu|one) (?:bahagian|meja|tan|trip|kilo|sesi|blok|unit|jam|malam|kali|guni|kotak|tiub|parcel|person|head|month|year|day|night|shot|piece)\\b';
const NEXT = `(?:[ -](?!${PER_UNIT})(?:(?<=(?:hundred|thousand) )and |point |perpuluhan )?${NUMBER_WORD}| ${MULTIPLIER}| and a half| setengah)`;
const SPOKEN_NUMBER = new RegExp(`(?<![\\p{L}\\d.,]|kedua-)${FIRST}\\b(?:${NEXT}\\b)*`, 'giu');
const UNIT_AFTER = new RegExp(
  `^ (?:per ?cent|peratus|ringgit|[ap]\\.?m\\b|o'clock|hari ?bulan|${MONTH}\\b(?<! may))`,
  'i',
);

/** Writes spoken numbers as minutes do: "13.1 million", "RM48,000", "30 June". Counts under ten stay words. */
export function writeFigures(text) {
  return writeDays(text)
    .replace(/\b((?:se)?(?:ratus|ribu|juta|puluh|belas))lah\b/gi, '$1 lah')
    .replace(/\bhalf a million\b|\bsetengah juta\b/gi, '500,000')
    .replace(/(?<![\d.])(\d+(?:\.\d+)?)k\b/gi, (_, thousands) => grouped(thousands * 1000))
    .replace(SPOKEN_NUMBER, (spoken, at, all) => writeNumber(spoken, all.slice(at + spoken.length)))
    .replace(/(\d) ?(?:per ?cent|peratus)\b/gi, '$1%')
    .replace(
      new RegExp(
        `(?:RM ?)?(?<![\\d.,])(${DIGITS}(?: ${anyOf(Object.keys(SCALES))})?) ring(?:g?| )its?\\b`,
        'gi',
      ),
      'RM$1',
    )
    .replace(/\bRM (?=\d)/g, 'RM')
    .replace(/(?<=\bRM)\d{4,}\b/g, (digits) => grouped(Number(digits)))
    .replace(/\b(RM[\d,]+) (?:and |dan )?(\d\d) sen\b/g, '$1.$2')
    .replace(new RegExp(`(\\d) hari ?bulan (?=${MONTH}\\b)`, 'gi'), '$1 ');
}

const ORDINAL = `(?:(?:twenty|thirty)[ -])?${anyOf(ORDINALS.keys())}|\\d\\d?(?:st|nd|rd|th)`;
const DAY_THEN_MONTH = new RegExp(`\\b(?:the )?(${ORDINAL}) (?:of )?(${MONTH})\\b`, 'gi');
const MONTH_THEN_DAY = new RegExp(`\\b(${MONTH}) (?:the )?(${ORDINAL})\\b`, 'gi');
const DAY_ALONE = new RegExp(
  `(?<=\\b(?:(?:by|on|before|until|for|say,?|it|then,?|\\w+day,?) the|by|before) |^the )(?:${ORDINAL})(?=[.,?]|$| (?:then|at the latest|please|lah|latest|of (?:this|next)|I|we)\\b)|\\b(?:twenty|thirty)[ -]${anyOf(ORDINALS.keys())}\\b(?! (?:video|clip|advert))`,
  'gi',
);

function writeDays(text) {
  const isMonth = (name) => !/^(?:may|march)$/.test(name);
  return text
    .replace(DAY_THEN_MONTH, (all, day, month) => (isMonth(month) ? `${dayNumber(day)} ${month}` : all))
    .replace(MONTH_THEN_DAY, (all, month, day) => (isMonth(month) ? `${dayNumber(day)} ${month}` : all))
    .replace(DAY_ALONE, (day) => withSuffix(dayNumber(day)));
}

const dayNumber = (ordinal) =>
  parseInt(ordinal, 10) ||
  ordinal
    .toLowerCase()
    .split(/[ -]/)
    .reduce((sum, word) => sum + (ORDINALS.get(word) ?? SMALL.get(word)), 0);

const SUFFIXES = { one: 'st', two: 'nd', few: 'rd', other: 'th' };
const ORDINAL_RULES = new Intl.PluralRules('en', { type: 'ordinal' });
const withSuffix = (day) => `${day}${SUFFIXES[ORDINAL_RULES.select(day)]}`;

const GROUPING = new Intl.NumberFormat('en', { maximumFractionDigits: 6 });
const grouped = (value) => GROUPING.format(value);

function writeNumber(spoken, after) {
  const words = spoken
    .toLowerCase()
    .replace(/se(?:ratus|ribu|juta)/g, (fused) => FUSED[fused])
    .replace('and a half', 'setengah')
    .split(/[ -]/);
  const year = words[0] === 'twenty' && valueOf(words.slice(1));
  if (year >= 10 && year < 50) return String(2000 + year);

  const value = valueOf(ENDS_AMOUNT.test(after) ? withHundredsSaid(words) : words);
  // "Four fifty" may be a price or a time: what cannot be read one way only stays as it was said.
  if (value === null || (value < 10 && words.length === 1 && !UNIT_AFTER.test(after))) return spoken;
  const scale = words.at(-1);
  if (SCALES[scale] >= 1e6) return `${grouped(value / SCALES[scale])} ${scale}`;
  const isYear = value > 2000 && value < 2050 && !UNIT_AFTER.test(after);
  return isYear ? String(value) : grouped(value);
}

const ENDS_AMOUNT =
  /^(?:[,.?!]|$| (?:ringgit|lah|je|saja|sahaja|tu|itu|untuk|for|then|only|each|per|an? \w+|se(?:bulan|tahun|orang|ekor|hari))\b)/i;

/** In Malaysia "twenty-six thousand five" is 26,500, and "seribu empat" 1,400. */
const withHundredsSaid = (words) =>
  SCALES[words.at(-2)] === 1e3 && SMALL.get(words.at(-1)) < 10 ? [...words, 'hundred'] : words;

function valueOf(words) {
  let total = 0;
  let hundreds = 0;
  let tens = 0;
  let units = null;
  let decimalPlace = 0;
  for (const word of words) {
    const small = word === 'a' || word === 'an' ? 1 : (SMALL.get(word) ?? Number(word.replaceAll(',', '')));
    if (word === 'and') continue;
    if (word === 'point' || word === 'perpuluhan') decimalPlace = 0.1;
    else if (word === 'setengah') units = (units ?? 0) + (total && !units && !tens && !hundreds ? NaN : 0.5);
    else if (SCALES[word]) {
      total += (hundreds + tens + units || NaN) * SCALES[word];
      [hundreds, tens, units, decimalPlace] = [0, 0, null, 0];
    } else if (word === 'hundred' || word === 'ratus')
      [hundreds, tens, units] = [(tens + units || 1) * 100, 0, null];
    else if (word === 'puluh' || word === 'belas') {
      if (tens || decimalPlace) return null;
      [tens, units] = word === 'puluh' ? [units * 10, null] : [0, units + 10];
    } else if (decimalPlace) {
      if (small > 9) return null;
      units += small * decimalPlace;
      decimalPlace /= 10;
    } else if (units !== null || (tens && small > 9)) return null;
    else if (SMALL.get(word) >= 20) tens = small;
    else units = small;
  }
  // In "tiga ribu dua orang" the last number may count the people.
  const isYear = total === 2000 && tens + units > 9;
  if (total && !hundreds && !words.includes('and') && tens + units > 0 && !isYear) return null;
  const value = total + hundreds + tens + units;
  return Number.isNaN(value) ? null : value;
}

const FIGURE = new RegExp(
  `(?<![\\p{L}\\d])(RM)?(${DIGITS})(?: (${anyOf(Object.keys(SCALES))})\\b|(%))?`,
  'gu',
);

/** The figures of a text that `writeFigures` has been over: `{ written, value, isAmount }`. */
export const figuresIn = (text) =>
  [...text.matchAll(FIGURE)].map(([written, currency, digits, scale]) => ({
    written,
    value: Number(digits.replaceAll(',', '')) * (SCALES[scale] ?? 1),
    isAmount: Boolean(currency || scale || (/,|^\d+00$/.test(digits) && digits.length > 3)),
  }));

export const hasAmountOrRate = (text) =>
  figuresIn(text).some(({ isAmount, written }) => isAmount || written.endsWith('%'));

/** Matches a small count, which `writeFigures` leaves as a word under ten. */
export const COUNT = `(\\d+|${[...SMALL.keys()].join('|')}|an?|se)`;

export const countOf = (word) => SMALL.get(word.toLowerCase()) ?? (/\d/.test(word) ? Number(word) : 1);
