import { figuresIn } from '../language/figures.js';
import { topicWords, wordCount } from '../language/words.js';
import { withFullAmounts } from './amounts.js';
import { hasCondition, hasFigure, hasNegation } from './clauses.js';
import { explanations, partsOf } from './decisionParts.js';
import { evidenceOf, flagged, isUncertain, needsSubject, newsIn } from './outcomes.js';
import { asSentence, capitalised, clipped } from './plain.js';

const MOST_WORDS = 70;
const LONGEST_SUBJECT_WORDS = 9;
const CONFIRMED_WITHIN = 14;
const NAMES_MINUTES = /\b(?:minutes|minit)\b/i;
const CONFIRMING =
  /minutes|minit|confirm|correct|as read|pass|adopt|approved|carried|record|\bsign|\bsah|disahkan|terima/i;
const AMENDED = /amend|correction|change|typo|pindaan|pembetulan/i;
const UNAMENDED =
  /(?:no|without|tanpa|tiada|takde|tak ada|any) (?:\w+ )?(?:amend|correction|change|pindaan|pembetulan)/i;

/** The set sentence for confirming the last minutes, if that is what this decision does. */
function confirmation({ item, closes, statement, isRefused }, { formulas }) {
  const said = [...statement, ...closes].map(({ text }) => text).join(' ');
  if (item?.role !== 'minutes' || isRefused) return null;
  // Under "Minutes and matters arising" other things are approved too, but later, or with an amount.
  const isEarly = item.sentences.findIndex(({ index }) => index === closes[0].index) < CONFIRMED_WITHIN;
  const isBusiness = figuresIn(said).some(({ isAmount }) => isAmount) || !isEarly;
  if (isBusiness ? !NAMES_MINUTES.test(said) : !CONFIRMING.test(said) && topicWords(said).size > 3)
    return null;
  const isAmended = AMENDED.test(said) && !UNAMENDED.test(said);
  return asSentence(`${formulas.minutesConfirmed}${isAmended ? `, ${formulas.withAmendment}` : ''}`);
}

function withSubject({ title }, text, phrasing) {
  const { on, under } = phrasing.formulas;
  const subject = phrasing.subject(title);
  const isPhrase = wordCount(subject) <= LONGEST_SUBJECT_WORDS && !/^(?:to|untuk) |[:?]/i.test(subject);
  return isPhrase ? `${on} ${subject}, ${text}` : `${under} “${clipped(title, 70)}”, ${text}`;
}

const textOf = (parts) => parts.map(({ text }) => text).join(' ');

/** "Tick" or "No" tells less than a formula does, once the background has said what was asked. Null leaves it to that. */
function openingOf({ kind, isRefused }, main, background, phrasing) {
  const { form, text } = main;
  const isTerse =
    /quote|terms/.test(form) && topicWords(text).size < 2 && !hasFigure(text) && !hasCondition(text);
  const isChoice = form === 'terms' && newsIn(text, textOf(background)) === 0;
  if (!isTerse || isChoice || background.length === 0) return phrasing.introduced(kind, main);
  if (isRefused) return phrasing.formulas.declined;
  return hasNegation(text) ? phrasing.introduced(kind, main) : null;
}

/** A bare assent, told by what came before it: as the outcome if that was put forward, and otherwise as heard. */
function assentTo(asked, { kind }, phrasing) {
  const put = phrasing.proposal(asked.sentence);
  const wasPut = put && (put.isMotion || (put.form === 'to' && asked.sentence.acts.offers > 0.4));
  return phrasing.introduced(kind, wasPut ? put : asked.isHeard ? { ...asked, form: 'heard' } : asked);
}

/** A later part behind its formula, which a second fact or quotation shares with the first. */
function further(part, last, phrasing) {
  const isAlike = ['form', 'isHeard', 'formula'].every((field) => last?.[field] === part[field]);
  if (isAlike && /fact|quote/.test(part.form)) return part.text;
  return part.isHeard
    ? `${phrasing.formulas.told} ${part.text}`
    : phrasing.introduced(part.formula ?? 'further', part);
}

function decisionText(decision, phrasing) {
  const { item } = decision;
  const { main, settled, heard } = partsOf(decision, phrasing);
  const isFullMotion = main.isMotion && !main.leansBack && topicWords(main.text).size > 3;
  function withBackground(background) {
    const own = openingOf(decision, main, background, phrasing);
    const [asked, ...others] = own ? [null, ...background] : background;
    const opening = own ?? assentTo(asked, decision, phrasing);
    const rest = [...settled, ...heard, ...others];
    const isUnnamed = needsSubject(item, textOf([main, ...settled, ...heard, ...background]), isFullMotion);
    return [
      isUnnamed ? withSubject(item, opening, phrasing) : opening,
      ...rest.map((part, place) => further(part, rest[place - 1], phrasing)),
    ]
      .map(asSentence)
      .join(' ');
  }
  // What was settled is never dropped for length, since it may hold a condition; background is, its figures last.
  const background = explanations(decision, main, textOf([main, ...settled, ...heard]), phrasing);
  const figures = background.filter(({ text }) => /\d/.test(text));
  const texts = [background, figures, figures.slice(-1), []].map(withBackground);
  return texts.find((text) => wordCount(text) <= MOST_WORDS) ?? texts.at(-1);
}

export function wordDecision(decision, phrasing) {
  const { item, closes, background, corrections, amendments = [], assent = [], open = [] } = decision;
  const talk = [...decision.statement, ...background, ...corrections, ...open];
  const isAboutMoney = [...talk, ...closes].some((sentence) => sentence.isAboutMoney);
  const inFull = (sentence) => ({ ...withFullAmounts(sentence, talk), isAboutMoney });
  const statement = decision.statement.map(inFull);
  const settled =
    confirmation(decision, phrasing) ??
    decisionText({ ...decision, statement, background: background.map(inFull) }, phrasing);
  const changes = amendments.map((sentence) => phrasing.quoted(inFull(sentence))).join(' ');
  const text = changes ? `${settled} ${capitalised(phrasing.formulas.amended)} ${changes}` : settled;
  return {
    text,
    agendaOrder: item?.order ?? null,
    segments: evidenceOf([
      ...closes,
      ...statement,
      ...corrections,
      ...background,
      ...statement.flatMap(({ sources }) => sources),
      ...assent,
    ]),
    ...flagged({
      other_language: phrasing.strays(text),
      // Whisper writes $ before amounts that were spoken with no currency.
      uncertain: isUncertain(decision) || /(?<![A-Z])\$\d/.test(text),
    }),
  };
}
