import { HONORIFIC } from '../language/people.js';

const LEAD_IN = new RegExp(
  `^(?:${[
    '[-—]',
    '(?:Tuan Speaker dan )?Ahli(?:-Ahli)? (?:Yang )?Berhormat(?: sekalian)?(?=,)',
    "(?:okay|okey|ok|alright|all right|so|and|but|then|well|now|also|anyway|oh|ah(?=[,.])|eh|ha|yeah|yep|ya|yes|aiyo|aiya|wah|alamak|actually|basically|honestly|obviously|really|otherwise(?= I | we )|personally|interestingly|exactly(?=,)|first of all|meanwhile|sorry|in that case|in the meantime|for the record|to be (?:fair|honest)|by the way|(?:the|only) thing is(?: that)?|of course|however|certainly|again|for (?:instance|example)|as you (?:will )?know|(?:as|like) I (?:said|mentioned)(?: before| earlier)?|you know(?=,| (?:the|we|it|they)\\b)|I mean|like that|you(?:'ll| will| may) (?:be aware|recall|remember)(?: that)?|(?:what )?you've got to remember (?:is )?that|(?:I|we) (?:all |do |also )?know that|I (?:was going|have|want|wanted) to say(?: that)?|I should (?:say|add|mention)(?: that)?|I can (?:confirm|report)(?: that)?|it's (?:only|just) that|no(?= (?:the|we|it|they|I) )|at the moment(?= I )|(?:I think )?it's worth (?:pointing out|noting|saying) that|'?kay|just fyi|just to (?:inform|confirm|be clear|recap))(?![\\p{L}'-])(?! (?:far|long as|many|much|on)\\b)(?!(?<=so|now) that\\b(?!'| is))",
    '(?:right|good|fine|great|lovely|no|look|like|wait|formally|very well|thank you|thanks|one (?:more|last)(?: thing)?|first(?:ly)?|second(?:ly)?|third(?:ly)?|lastly|finally|next|anybody\\?|none|begini|seterusnya|(?:yang )?(?:pertama|kedua|ketiga)|terutamanya|bagus|cantik|betul|tak|tak ada|takde|tiada|ta(?:k ap[ae]|kpe)(?:lah)?|yalah|true|ya tak ya|satu lagi|terima kasih|bismillah)(?=[,:.])',
    '(?:baik(?:lah)?(?=,)|jadi|maka|dan|tapi|tetapi|cuma|oleh itu|walau bagaimanapun|namun(?: begitu| demikian)?|di samping itu(?: juga)?|lepas i?tu|kalau (?:begitu|macam i?tu|tiada(?=,)|tak ada(?=,))|maaf|sebenarnya|nampaknya|insya-allah|alhamdulillah|sekadar makluman|untuk (?:makluman|rekod)|dengan sukacita)(?!\\p{L})',
  ].join('|')})(?: lah?\\b| lor\\b| ah\\b)?[,:.]? *`,
  'iu',
);
const OFFICE =
  "(?:(?:Mr|Madam|Tuan|Puan|Datuk|Dato'?) )?(?:Chair(?:man|person)?|Pengerusi|President|Speaker|Pengarah|Secretary|Setiausaha|Minister|Yang Berhormat|[Bb]oss|everyone|everybody|tuan-tuan)";
const TITLED = `${OFFICE}|${HONORIFIC}\\.?(?: ${HONORIFIC})?(?: \\p{Lu}[\\p{L}']+){0,2}`;
const SPOKEN_TO = /\b(?:I|we|you|your|please|saya|kita|kami|awak|tolong|sila)\b|\?$/i;
const MEMBER = '⟦[^⟧]*⟧';
const ADDRESS = `(?:${TITLED}|${MEMBER})`;
// A name next to another is one of a list, not a call.
const callOf = (opening) =>
  new RegExp(
    `^${opening}(?: ah)?, (?!${ADDRESS}(?:,| and| dan))|(?<!${ADDRESS}), ${ADDRESS}(?=$|,(?! (?:and|dan) [⟦\\p{Lu}]| ${ADDRESS}| (?:as|sebagai) ))`,
    'gu',
  );
const CALLED_BY_ANY_NAME = callOf(ADDRESS);
/** "Dr Tan, a surgeon of ten years" opens with someone who is spoken of, not to. */
const CALLED_BY_KNOWN_NAME = callOf(`(?:${OFFICE}|${HONORIFIC}\\.?|${MEMBER})`);
const ASIDE =
  /, (?:you know|as you know|you see|say|first of all|potentially|I mean|like|well|yeah|obviously|certainly|indeed|sort of|kind of|I think|I believe|I suppose|actually|basically|honestly|frankly|really|by the way|in a way|for instance|of course|I'm afraid|touch wood|sekejap|kejap|apa nama|ha|eh|ah|ya|maaf cakap|dengan izin)(?:,(?! (?:and|but|so|which|because|I|we|they|it|that's|that is|there|he|she|\d)\b)|(?=[,.?!]|$))/gi;
const PARTICLE =
  / (?:lah|la|lor|meh|ah|hah|weh|kot|dengan izin)(?![\p{L}'-])|\b(?:basically|actually|obviously|honestly|kinda|(?<!\b(?:do|did|if|let|as) )you know(?! (?:them|him|her|me|us|wh\w+|how|about|best)\b)|I guess|I mean|(?<!\b(?:a|the|this|that|what|some|any|same|every) )(?:sort|kind) of) /giu;
const TAIL =
  /(?:(?<!'s|'re| is| are| be| was),? (?:please|okay|ok|ya|ye|yeah|can or not|boleh tak|if you (?:could|would)|thank you|thanks|anyway|and so on|or something|and (?:that (?:kind|sort) of thing|stuff))|, (?:then|right|kan|can|boleh|tahu|tau|though|and|so|but|sorry|ma|(?:is|are|does|do|will|would|wo|ca|shall)(?:n't)? (?:it|we|you|they)))$/i;
/** "The profit was, sorry, wrong page, was 8%": the speaker breaks off and picks up at the same words. */
const RESTART =
  /\b((?:I|we|you|they|it|that|there)(?:'\p{L}+| (?:will|should|can|could|must|have|are|is))|is|are|was|were|the), (?:[^,\d]{1,20}, ){0,2}\1(?![\p{L}'])/giu;

/** "Adik saya, saya tak undi": these can end one clause and open the next. */
const ENDS_A_CLAUSE = /^(?:(?:the|our) |(?:you|it|saya|aku|kita|kami|dia|awak|i?tu|i?ni)$)|^\p{Lu}\p{Ll}/u;
const STUTTER = /\b(\p{L}+(?: \p{L}+){0,2}), \1\b(?![-'])/giu;

const withMembersMarked = (text, people) =>
  people
    .filter(({ end }, place) => !(people[place + 1]?.index < end))
    .reduceRight(
      (rest, { index, end }) => `${rest.slice(0, index)}⟦${rest.slice(index, end)}⟧${rest.slice(end)}`,
      text,
    );

/** A sentence without what belongs only to speech: lead-ins, calling people by name, asides, and its full stop. */
export function plain({ text, people = [] }) {
  const called = SPOKEN_TO.test(text) ? CALLED_BY_ANY_NAME : CALLED_BY_KNOWN_NAME;
  let rest = withMembersMarked(text, people)
    .replace(ASIDE, '')
    .replace(/, (?:first(?:ly)?|(?:yang )?pertama),(?= that | bahawa )/, '')
    .replace(/(?<=, (?:and|but|dan|tapi)),/g, '')
    .replace(PARTICLE, (particle) => (/^ \p{Lu}/u.test(particle) ? particle : ''))
    .replace(/[\s.?!,;:…—-]+$/, '');
  for (let longer; longer !== rest;) {
    longer = rest;
    rest = rest.replace(LEAD_IN, '').replace(called, '').replace(TAIL, '').replace(RESTART, '$1');
  }
  return rest
    .replace(/[⟦⟧]/g, '')
    .replace(STUTTER, (twice, once, at) => (at > 0 && ENDS_A_CLAUSE.test(once) ? twice : once))
    .replace(/\b([ap]\.m)$/, '$1.');
}

export const capitalised = (text) => text.charAt(0).toUpperCase() + text.slice(1);

export const asSentence = (text) => capitalised(/[.?!]”?$/.test(text) ? text : `${text}.`);

/** "a, b and c", with semicolons where the entries have commas or an "and" of their own. */
export function listed(entries, and) {
  const isCrowded = entries.some((entry) => entry.includes(',') || entry.includes(` ${and} `));
  if (entries.length < 2) return entries.join('');
  return `${entries.slice(0, -1).join(isCrowded ? '; ' : ', ')}${isCrowded ? ';' : ''} ${and} ${entries.at(-1)}`;
}

/** Shortens to a number of characters, at a clause if one ends late enough and otherwise at a word. */
export function clipped(text, length) {
  if (text.length <= length) return text;
  const head = text.slice(0, length - 1);
  const clause = head.search(/[,;] [^,;]*$/);
  return `${head.slice(0, clause > length * 0.6 ? clause : head.search(/ \S*$|.$/u))}…`;
}
