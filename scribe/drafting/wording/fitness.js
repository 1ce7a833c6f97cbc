import { hasAmountOrRate } from '../language/figures.js';
import { topicWords, wordCount, wordsOf } from '../language/words.js';

const anyOf = (...patterns) => new RegExp(`\\b(?:${patterns.join('|')})\\b`, 'i');

/** Past this, a spoken sentence nearly always has something wrong with it that no rule can see. */
const MOST_WORDS = 30;
const MOST_WORDS_WITH_AMOUNT = 40;

const RUNNING_THE_MEETING = anyOf(
  '(?:first|second|next|last|final|some|more|important|good) questions?|questions? (?:\\w+ ){0,2}from|papers? to note',
  '(?:first|second|third|next|last|final) item|perkara (?:pertama|kedua|ketiga|seterusnya|berikutnya|terakhir)',
  "agenda|powerpoint|slides|presentations?|item \\d+|page \\d+$|(?:to ?day's|this) (?:meeting|session)|(?:move|moving) on",
  'apologies for|welcome to|thanks?|(?:shared|group) folder',
  'soalan (?:pertama|kedua|seterusnya|tambahan)|muka surat|slaid|terima kasih|(?:saya|di)?persilakan|ada dalam kertas',
);
const HEDGE = anyOf(
  'maybe|perhaps|hopefully|presumably|probably|somehow|in (?:some|a) (?:sense|way)|personally',
  'agaknya|rasanya|entah|mungkin hanya|(?:jika|kalau) (?:tidak|tak) silap|boleh kata',
);
const LOOSE_TALK = anyOf(
  'things?|something|stuff|anyway|guys?|fellows?|crap|et ?cetera|or so|and all|all this|a bit|pretty|(?:a|that) (?:sort|kind) of',
  '(?<!\\b(?:would|not|to|looks?|looked|sounds?|sounded|people|they|[a-z]{3,}s) )like|(?:was|were|much|about|of|,) say',
  'here(?! in)|on the (?:left|right)|nice|lovely|great(?! deal)|brilliant|wonderful|funny|interesting|fascinating',
  'dan sebagainya|lagi-lagi|apa ini|macam|habis-habis|rupa- ?rupanya|benda',
);
/** "The other point was the budget" announces something, and says nothing of it. */
const ANNOUNCING =
  /^(?:(?:the|one|an?|another) (?:\w+ )?(?:point|question|issue) (?:\w+ )?(?:was|is) (?:\S+ ?){1,3}$|it was (?:all )?about |what |sebagai contoh )/;

/** Whether a speaker started again within a few words: "we are not, we have decided we are not". */
export function stumbles(text) {
  const words = wordsOf(text.replace(/\S+-\S+/g, ''));
  const pairs = words.map((word, place) => `${word} ${words[place + 1]}`);
  return (
    pairs.some((pair, place) => pairs.slice(place + 1, place + 4).includes(pair)) ||
    / [b-hj-z] |\b(\p{Lu}\p{Ll}) \1\p{Ll}{2}/u.test(text) ||
    /\b(\p{L}{1,4}) \1\b(?<!that that|had had)|\bthat that that/u.test(text)
  );
}

/** Whether words are about the meeting itself, rather than its business. */
export const isProcedure = (text) => RUNNING_THE_MEETING.test(text);

/** Whether words can stand as a point of the discussion. An amount is worth some looseness, but no procedure. */
export function isFitToMinute(text) {
  if (isProcedure(text)) return false;
  if (hasAmountOrRate(text)) return wordCount(text) <= MOST_WORDS_WITH_AMOUNT;
  return (
    wordCount(text) <= MOST_WORDS &&
    topicWords(text).size > 1 &&
    ![HEDGE, LOOSE_TALK, ANNOUNCING].some((fault) => fault.test(text))
  );
}
