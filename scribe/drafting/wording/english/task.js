import { baseOf, isGerund, isPast, isPlural, isVerb, thirdPersonOf } from '../../language/wordClasses.js';
import { JOINING, shapeOf } from './shapes.js';
import { finiteVerbs, isImperative } from './verbs.js';

const DOER = '(?:I|we|you|someone|somebody|one of (?:us|you)|§)';
const WILL =
  '(?:will (?:have|need) to|will|(?<=you )would|shall|can|could|must|should|ought to|needs? to|ha(?:s|ve) to|(?:had )?better|(?:is|am|are)(?: going)? to|to)';
const SOFTLY =
  '(?: (?:all|please|kindly|just|also|maybe|perhaps|possibly|at least|then|personally|quickly|go and|try (?:to|and)|make sure to|go(?= (?:buy|see|get|check|ask|find))))*';
const REQUESTING = new RegExp(
  `^(?:.{0,60}?\\b(?:(?:can|could|would|will|might) ${DOER}|(?:I|we) (?:want|need|(?:would|should)(?: still| also)? like|will ask|would ask|am asking) (?:you|§|someone|somebody) to|please|kindly|if you (?:could|would))|(?:(?:maybe|perhaps|I think) )?${DOER}(?: all| also| just)? ${WILL}|§|you(?= (?!have|are|were|had|do|can|get)\\w+ (?!better|best|well|more))|go and|let (?:me|us)|try to|must|needs? to|remember to|do not forget to|make sure (?:you|to)|at least)${SOFTLY} `,
);
/** Malaysian English often has no "will": "tomorrow I put up the notice". */
const TELLING = new RegExp(`^${DOER}${SOFTLY} `);
const NO_WORK =
  /^(?:be|know|think|need|want|like|feel|hope|hear|mean|(?:go|come|do)$|do (?:not (?:want|know|think|have)|it|that)\b|have (?:it|them|that|one|had|to|no)\b(?!(?: \w+){0,2} \w+(?:ed|en)\b))/;
const WHEN_FIRST =
  /^((?:by |on |before |this |next )?(?:tomorrow|today|tonight|\w+day|week|month|afternoon|evening)) (?=I |we |you |§)/i;
/** "The statement I will email to everybody" puts the thing before its verb. */
const THING_FIRST = new RegExp(
  `^((?:the|an?|our|your|that|those|all) [^,]{2,60}?) ${DOER}(?: ${WILL})?${SOFTLY} (\\p{L}+)(?: (?:it|them|him|her)\\b)?(.*)`,
  'u',
);
const THING =
  '(?!(?:it|they|there|he|she|I|we|you|when|what|who) |(?:that|this) (?:is|will|needs?|wants?|must|should|can|has|be|going)\\b)(.{3,60}?)';
const TO_BE_DONE = [
  new RegExp(`^${THING} (?:will )?(?:needs?|wants?) (\\p{L}+ing)\\b(.*)`, 'u'),
  new RegExp(`^(?:when )?(?:can|could|will|is) ${THING}(?: going to)? be (\\p{L}+)(.*)`, 'u'),
  new RegExp(`^${THING} ${WILL} be (\\p{L}+)(.*)`, 'u'),
];
const NEEDED = new RegExp(`^${THING} will need ((?:an?|the|some) .+)`, 'u');
const WANTED =
  /^(?:(?:I|we) (?:will |would |should |also |still )*(?:want|need|like)(?: to (?:see|have))?|(?:I|you|we) will have(?= an? | the )|you will have|(?:can|could) (?:I|we) (?:have|get|see)|(?:would you |you would )?let (?:me|us) have) (?!(?:to|it|that|them|you|until)\b)(.+)/;
const OTHER_DOER = new RegExp(`^${THING} ${WILL} (\\p{L}+)(.*)`, 'u');

/** Work is not done for "me" or "you". */
const FOR_NOBODY = [
  [/^let (?:me|us) have /, 'provide '],
  [/^(.*\b(?:write|report|send \w+)) to us\b/, '$1'],
  [/\b(to|with) (?:all of you|you all)\b/g, '$1 everyone'],
  [/^(?:get|give) (?:you|me|us)(?: all)? (?=an?\b|the\b|some\b)/, 'provide '],
  [/^do (?:me|us|you) /, 'prepare '],
  [
    /\b(?:(?:come|get) back to|tell|update|let) (?:me|us|you)(?: all)?(?: know)?(?= (?:at|by|on|next|before|tomorrow)|$)/,
    'report back',
  ],
  [/\b(?:tell (?:me|us|you)|let (?:me|us|you) know)(?: all)?/, 'report'],
  [/(?<=report back) (?=next meeting)/, ' at the '],
  [
    /^(?!let|put|take|keep|book)(\p{L}+) (?:me|us|you)(?: all)? (?!(?:to|in|on|at|by|for|about|and|if|whether)\b)/u,
    '$1 ',
  ],
  [/^(send|write|email) (?:them|him|her) (?=an?\b|the\b)/, '$1 '],
  [
    / (?:myself|yourself|personally)\b| (?:over )?(?:to|for|from|with) (?:me|you)(?: all)?\b| on my desk| over to them\b/g,
    '',
  ],
  [/\bbefore we (?:next meet|meet again)/, 'before the next meeting'],
  [/\b(?:my|your)\b/g, 'the'],
  [/^ring\b/, 'call'],
  [/^see (?:to it )?that (?=is )/, 'ensure that it '],
];

function provided(thing) {
  const words = thing.split(' ');
  const doer = /^((?:\S+ ){1,4}?)to (\p{L}+)/u.exec(thing);
  if (
    doer &&
    isVerb(doer[2]) &&
    /^\p{Lu}|(?:er|or|ant|body|one|firm|company|team|staff|unit|office) $/u.test(doer[1])
  )
    return `arrange for ${thing}`;
  const isCaused = words.some(
    (word, place) =>
      place > 1 &&
      (isPast(word) ? place < 5 || place === words.length - 1 : isVerb(word) && words[place + 1] === 'the'),
  );
  return `${isCaused ? 'have' : 'provide'} ${thing}`;
}

function asked(clause, frame) {
  const work = clause.replace(frame, '');
  const isOrder = work === clause ? shapeOf(clause) === 'order' : isImperative(work, true);
  return isOrder && !NO_WORK.test(work) ? work : null;
}

/** Work that is asked for or promised in so many words. */
function stated(clause) {
  const wanted = WANTED.exec(clause)?.[1];
  if (wanted) return provided(wanted);
  const [, thing, verb, rest] = THING_FIRST.exec(clause) ?? [];
  const isFronted = verb && isImperative(verb, true) && finiteVerbs(thing).length === 0;
  const [, patient, done, after] = TO_BE_DONE.map((pattern) => pattern.exec(clause)).find(Boolean) ?? [];
  const isPassive = done && (isGerund(done) ? !/ be /.test(clause) : isPast(done));
  return (
    asked(clause, REQUESTING) ??
    (isFronted ? `${verb} ${thing}${rest}` : isPassive ? `${baseOf(done)} ${patient}${after}` : null)
  );
}

/** Work that is only implied, or is for someone who is not in the room. */
function implied(clause) {
  const [, needer, needed] = NEEDED.exec(clause) ?? [];
  if (needed) return `provide ${needed}${/ (?:on|for) /.test(needed) ? ' to' : ' for'} ${needer}`;
  const [, doer, deed, more] = OTHER_DOER.exec(clause) ?? [];
  const isDuty =
    deed &&
    isImperative(deed, true) &&
    !/^(?:need|want)$/.test(deed) &&
    shapeOf(doer) === 'phrase' &&
    !/\b(?:I|we|you|[Mm]y)\b/.test(doer);
  if (isDuty)
    return `ensure that ${doer} ${isPlural(doer) ? deed.replace(/^be$/, 'are') : thirdPersonOf(deed)}${more}`;
  return /^\S+ (?:\w+ )?have /.test(clause) ? null : asked(clause, TELLING);
}

/** The work that a clause asks for or promises, starting with its verb, or null. § stands for its owner. */
export function workOf(spoken, mayBeImplied) {
  const whole = spoken
    .replace(JOINING, '')
    .replace(/^I do not mind (\w+ing)\b/, (_, verb) => `I will ${baseOf(verb)}`);
  const [lead = '', when] = WHEN_FIRST.exec(whole) ?? [];
  const clause = whole.slice(lead.length);
  const work = stated(clause) ?? (mayBeImplied || when ? implied(clause) : null);
  return (
    work &&
    FOR_NOBODY.reduce((text, [said, written]) => text.replace(said, written), when ? `${work} ${when}` : work)
  );
}

/** What a clause is about: the whole of a bare phrase, or the subject of a statement. */
export function thingIn(spoken) {
  const clause = spoken.replace(JOINING, '').replace(/\byour\b/g, 'the');
  const [verb] = finiteVerbs(clause);
  // With a second thing in the clause, "it" could be either.
  if (verb && /\b(?:the|an?|its|their|his|her|them|him|(?<!from |to )me)\b/.test(clause.slice(verb.index)))
    return null;
  const thing = clause.slice(0, verb?.index).replace(/(?: (?:still|also|just|only|\w+ly))* $/, '');
  const isThing =
    /^(?:the|an?|that|those|our|all|every|two|three|four|five|\d+|\p{Lu}\S+) /u.test(thing) &&
    !/\b(?:I|me|my|you|we|ones?|who|which)\b/.test(thing);
  return isThing && shapeOf(thing) === 'phrase' ? thing : null;
}

/** "The photos, send them to Bala": the work with the thing that was named before it in its place, or null. */
export function withObject(work, thing) {
  const [, verb, rest] = /^(\S+)(?: (?:it|them)\b| (?:that|those)(?=$| (?:to|by|up|out|in)\b))?(.*)/.exec(
    work,
  );
  const isOpen =
    `${verb}${rest}` !== work ||
    (!/^(?:go|come|write|speak|talk|report)$/.test(verb) && /^(?:$| (?:to|by|before|together)\b)/.test(rest));
  return isOpen ? `${verb} ${thing}${rest}` : null;
}
