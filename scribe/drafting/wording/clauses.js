import { MONTH, WEEKDAY } from '../language/calendar.js';
import { topicWords } from '../language/words.js';

const BREAK = /[,;] | ?— ?| (?=(?:and|but|so) (?:that's|that is|I\b|you\b|don't|do not))/;
const FIGURE = new RegExp(
  `\\d|\\b(?:two|three|four|five|six|seven|eight|nine|half|hundred|thousand|dua|tiga|empat|lima|enam|tujuh|lapan|sembilan|separuh|se(?:ribu|ratus|hari|minggu|bulan|tahun)|(?:one|an?) (?:day|week|month|year)|(?:next|this) (?:meeting|week|month|year)|(?:minggu|bulan|tahun) (?:depan|hadapan|ini)|akan datang|${WEEKDAY}|(?!may\\b)${MONTH})\\b|(?<=(?:in|by|from|until|of) )May\\b`,
  'i',
);
const CONDITION =
  /\b(?:if|unless|provided|subject to|on condition|(?:as|so) long as|only|until|except|in principle|at (?:the )?most|capped|kalau|jika|sekiranya|asal(?:kan)?|selagi|tertakluk|syarat(?:nya)?|hanya|sahaja|kecuali|sehingga|secara dasar)\b|\b(?:first|dulu|dahulu)(?=$|,)/i;
const NEGATION =
  /\b(?:no|not|never|nothing|nobody|none|neither|cannot|without|tak|tidak|bukan|jangan|belum|tiada|takde|tanpa)\b|n't\b/i;
const PERSONAL =
  /\b(?:I|[Mm]e|[Mm]y(?:self)?|mine|[Yy]ou(?:rs?|rself)?|[Ss]aya|[Aa]wak|[Aa]ku|[Kk]au|anda)\b/;

/** Whole clauses that close, soothe or hedge, and would tell a reader nothing. */
const STOCK = new RegExp(
  `^(?:(?:and|but|so|or|then|dan|jadi) )*(?:${[
    "(?:that(?:'s| is)|it(?:'s| is)) (?:that|it|all|fine|fair(?: enough)?|final|yours|(?:the |our )?(?:\\w+'s )?(?:decision|position|answer|plan|deal)|where we(?:'ve| have) landed|what we(?:'ll| will) do|(?:\\w+|all) of us)",
    "(?:do not|don't) (?:come back(?: \\w+){0,3}|worry|forget|ask(?: me)?(?: again)?|argue)|no (?:problem|worries|objections?|choice|argument|more (?:debate|discussion|talk))|never mind|why not|hearing none|if (?:not|so|there(?:'s| is| are) no \\w+|(?:nobody|no one) objects|you (?:like|can|ask me)|that(?:'s| is) (?:okay|fine|all right)|I may|possible)",
    "fair enough|so be it|end of story|enough of \\w+|leave (?:it|that) (?:with|to) me|(?:as )?soon as (?:I|you|we) can|when you (?:can|get a \\w+)|to be honest|at some point|hang on|wrong (?:tab|page|slide|file)|for what it(?:'s| is) worth|wait|hold on|sold|how (?:nice|lovely|exciting)|no(?:body| one)(?:'s| is) (?:object|argu|fight|complain|shak)ing.*|so ordered|done deal|recorded|silence|it(?:'s| is) a yes|(?:the )?majority has it|go ahead|like every(?:one|body)(?: else)?|with (?:thanks|a heavy heart)|I(?:'m| am) sorry|(?:we(?:'re| are) )?(?:of one mind|all agreed)|gladly|by all means|in (?:a way|fact|general|broad terms|many ways|some sense|any case|those terms)|for (?:me|the record)|at least|on that|with that|I(?: do not| don't) know|I dunno|(?:scrap|scrub|forget) (?:that|the (?:other|earlier one))|(?:we(?:'ll| will)? )?(?:get on with it|do (?:it )?like that)",
    'habis cerita|(?:takkan|tidak akan) (?:nak|hendak) .+|bantahan dicatat|apa (?:tunggu )?lagi|(?:tak|tidak) (?:apa|mengapa|payah \\w+ panjang|perlu \\w+ panjang)|ti(?:ada|dak ada) (?:masalah|bantahan)|(?:tak ada|takde) (?:masalah|bantahan|hal)|(?:kalau|jika) (?:boleh|tiada|takde|tak ada|tiada bantahan|semua setuju)|(?:itu|ini)(?:lah)? keputusan(?:nya| kita)?|(?:semua )?sependapat|(?:pada (?:hemat|pandangan|pendapat)|bagi) (?:saya|I)|bila-bila(?: senang| nanti)?|selesai(?: yang itu)?|kesian \\w+|senang cerita|(?:kita )?(?:buat|pakai|pegang) (?:begitu|macam i?tu|yang (?:i?tu|i?ni))(?:lah)?',
  ].join('|')})$`,
  'i',
);
const QUALIFYING =
  /^(?:(?:and|but|dan|tetapi) )?(?:for|to|by|from|at|in|with|before|after|subject|kepada|untuk|bagi|oleh|dalam|sebelum|selepas)\b \S/i;
/** "They're not, they're answering": the speaker gave up before saying anything. */
const BROKEN_OFF =
  /^(?:(?:and|but|so) )?(?:I|we|you|they|it|that|there|he|she|which)(?:'\w+| (?:is|are|was|were|will|would|have|has|do|does))(?: not|n't)?$/i;

/** "What we heard, from the schools, was that, …": these words are empty, but the sentence falls apart without them. */
const MID_SENTENCE = /^(?:is|are|was|were|has|had|(?:which|who)(?! \w+$))\b/;

/** An option called by its letter, or a verdict of one small word. */
const TERSE = /(?:^| )[A-HJ-Z]$|^(?:lepas|biar)$/;

export const hasFigure = (text) => FIGURE.test(text);
export const hasCondition = (text) => CONDITION.test(text);
export const hasNegation = (text) => NEGATION.test(text);

/** Whether words hold something that an outcome must never lose. */
export const hasTerms = (text) => hasFigure(text) || hasCondition(text) || hasNegation(text);

/** Whether words are about their speaker or hearer, whom minutes cannot call "I" or "you". */
export const isPersonal = (text) => PERSONAL.test(text);

const isIdle = (clause, isLast) =>
  (isLast || !MID_SENTENCE.test(clause)) &&
  (STOCK.test(clause) ||
    (BROKEN_OFF.test(clause) && !isLast) ||
    (topicWords(clause).size === 0 && !hasTerms(clause) && !QUALIFYING.test(clause) && !TERSE.test(clause)));

/** The clauses of a sentence that say something. */
export const clausesOf = (text) =>
  text
    .split(BREAK)
    .filter((clause, place, all) => clause && !isIdle(clause, place === all.length - 1))
    .map((clause, place) =>
      place ? clause : clause.replace(/^(?:and|but|so|then|personally|dan|jadi|tapi) /i, ''),
    );

const CLINGING =
  /^(?:by|before|from|in|on|at|for|until|within|as the|sebelum|mulai|pada|dalam|sehingga|selewat-lewatnya|sebagai) /;

/** Adds a qualifier to a clause, with a comma unless it reads on without one. */
export const qualified = (text, qualifier) =>
  `${text}${CLINGING.test(qualifier) && !text.includes(', ') && !hasCondition(qualifier.replace(CLINGING, '')) ? '' : ','} ${qualifier}`;

const CONTRAST = /^(?:but|tetapi) /;
/** "Otherwise terminate" is a term, and "otherwise we will never finish" only a warning. */
const AFTERTHOUGHT =
  /^(?:so|or|jadi|baru|kalau tidak|jika tidak|nanti|otherwise(?= .*\b(?:will|would|cannot|not)\b)) /;

/** "But" if the clause opens with it, which must not be lost. */
export const contrastIn = (clause) => CONTRAST.exec(clause)?.[0].trim();

/** Whether a clause only remarks on what came before: "so they stop calling me", "or we'll never finish". */
export const isRemark = (clause) =>
  (AFTERTHOUGHT.test(clause) || isPersonal(clause)) &&
  !(contrastIn(clause) && hasNegation(clause)) &&
  !hasFigure(clause) &&
  !hasCondition(clause.replace(AFTERTHOUGHT, ''));
