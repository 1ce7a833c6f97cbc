import { figuresIn } from '../language/figures.js';
import { fluency } from '../language/legibility.js';
import { topicWords, wordCount } from '../language/words.js';
import { best } from '../reader/exchange.js';
import { isRefusal, LIMB } from '../reader/sayings.js';
import { hasCondition, hasFigure, hasNegation, qualified } from './clauses.js';
import { newsIn } from './outcomes.js';

const LONGEST_QUOTE_WORDS = 22;
const LONGEST_TAIL_WORDS = 10;
const PUTTING_FORWARD =
  /\b(?:be|will|shall|should|could|can|must|that|propos\w+|move|suggest\w*|recommend\w*|let's|\w*(?:cadang|usul|syor)\w*|(?:saya|kami) (?:minta|mohon|nak)|kita|akan|di\w+kan|kekal|stays?)\b|'(?:ll|d)\b/i;
const ONLY_TELLING =
  /\b(?:is|are|was|were|costs?|quoted?|wants?|asking|has|have|minta|harga\w*|ialah)\b|'s\b/i;

/** What was agreed to is not always what was agreed: "the quote is RM900" is a fact that the meeting heard. */
function isFact({ acts, index, text }, { closes }) {
  if (closes.some((close) => close.index === index) || acts.term > 0.3) return false;
  if (PUTTING_FORWARD.test(text) && !/\b(?:is|are) asking\b/.test(text))
    return acts.report > Math.max(acts.offers, acts.settles, acts.call, 0.5);
  return ONLY_TELLING.test(text) || acts.report > Math.max(acts.offers, acts.settles, acts.call);
}

/** A sentence that tells how things are, reported if it can be and quoted if not. */
function noted(sentence, phrasing) {
  const report = phrasing.report(sentence);
  const isLeftShort =
    report?.isPart && wordCount(sentence.text) <= LONGEST_QUOTE_WORDS && fluency(sentence.text) === 1;
  return report && !report.isForeign && !isLeftShort
    ? { form: 'fact', text: report.text, leansBack: report.leansBack, sentence }
    : { form: 'quote', text: phrasing.quoted(sentence), isHeard: true, sentence };
}

function partOf(sentence, decision, phrasing) {
  const proposal = phrasing.proposal(sentence);
  if (!proposal) return null;
  if (proposal.form === 'that' && !proposal.isMotion && isFact(sentence, decision))
    return noted(sentence, phrasing);
  // What was turned down must never follow "approved".
  const isMisleading = decision.isRefused && /thing|terms|proviso/.test(proposal.form);
  return { ...proposal, ...(isMisleading && { form: 'quote', text: phrasing.quoted(sentence) }), sentence };
}

/** "Not 12.4" is a figure that was put right. */
const figuresOf = (text) => figuresIn(text.replace(/\b(?:not|bukan) \S+/g, '')).map(({ value }) => value);
const hasNewFigure = (text, known) =>
  figuresOf(text).some((value) => !figuresIn(known).some((figure) => figure.value === value));

/** Whether a later part holds a figure, a condition or a refusal that the words so far do not. */
function hasNewTerms({ form, text }, said) {
  const isBinding =
    hasCondition(text) ||
    form === 'notTo' ||
    (hasNegation(text) && form !== 'fact') ||
    (hasFigure(text) && !/\d/.test(text));
  return (
    hasNewFigure(text, said) ||
    (isBinding && (newsIn(text, said) > 0 || (hasCondition(text) && !hasCondition(said))))
  );
}

const isDeclining = ({ text }) =>
  isRefusal(text) || /\b(?:jangan|tidak di\p{L}+|(?:do|should|must)(?: not|n't))\b/u.test(text);

const FIT = {
  whole: 3,
  to: 1,
  notTo: 1,
  thing: 1,
  that: 0.8,
  terms: 0.7,
  quote: 0.5,
  proviso: -0.5,
  fact: -1,
};

/** How well a part would open the decision: the words of a motion best, and a mere "off it goes" worst. */
function fitOf({ form, text, sentence, isMotion, isHeard, leansBack }, { closes, statement, isRefused }) {
  const substance = 0.12 * Math.min(topicWords(text).size, 7) + (hasFigure(text) ? 0.2 : 0);
  const isClose = closes.some(({ index }) => index === sentence.index);
  const role = isRefused
    ? Number(isClose) * 1.5 + Number(isDeclining(sentence)) * 3
    : isMotion && form === 'that'
      ? 1.5
      : sentence.acts.motion * 0.3 + sentence.acts.offers * 0.3 - sentence.acts.term;
  return (
    FIT[isHeard ? 'fact' : form] +
    substance +
    role +
    (sentence === statement[0] ? 0.3 : 0) -
    (leansBack ? 0.3 : 0)
  );
}

function arranged(parts, decision, phrasing) {
  const main = { ...best(parts, (part) => fitOf(part, decision)) };
  const [settled, heard] = [[], []];
  const said = () => [main, ...settled, ...heard].map(({ text }) => text).join(' ');
  for (const part of parts.filter(({ sentence }) => sentence !== main.sentence && main.form !== 'whole')) {
    const { form, text, leansBack, sentence } = part;
    const isPutForward = Math.max(sentence.acts.offers, sentence.acts.term, sentence.acts.report) > 0.4;
    const leastNews =
      topicWords(main.text).size < 3 || sentence.acts.term > 0.4 || LIMB.test(sentence.text)
        ? 1
        : main.isMotion || leansBack || !isPutForward
          ? 4
          : 2;
    const isFlourish = form === 'quote' && !isPutForward && newsIn(text, said()) < 3;
    if (!hasNewTerms(part, said()) && (isFlourish || newsIn(text, said()) < leastNews)) continue;
    const isTail = form === 'proviso' || (form === 'terms' && wordCount(text) <= LONGEST_TAIL_WORDS);
    if (isTail && !/quote|fact/.test(main.form)) {
      const fresh = text
        .split(', ')
        .filter((clause) => hasNewTerms({ text: clause }, said()) || newsIn(clause, said()) > 0);
      main.text = fresh.reduce(qualified, main.text);
    } else if (form === 'fact' || part.isHeard) heard.push(part);
    else if (form === 'terms') settled.push({ ...part, form: 'quote', text: phrasing.quoted(sentence) });
    else
      settled.push(
        decision.isRefused && sentence.acts.offers > 0.5 && !isDeclining(sentence)
          ? { ...part, formula: 'proposal' }
          : part,
      );
  }
  return { main, settled, heard };
}

/** A decision's sentences as its `main` part, what else was `settled`, and the facts that were `heard`. */
export function partsOf(decision, phrasing) {
  const [first] = decision.statement;
  const parts = decision.statement.flatMap((sentence) => partOf(sentence, decision, phrasing) ?? []);
  return arranged(
    parts.length > 0 ? parts : [{ form: 'quote', text: phrasing.quoted(first), sentence: first }],
    decision,
    phrasing,
  );
}

/** The reasons and background that tell a reader something more than `said` does. */
export function explanations({ background, isRefused }, { reason, sentence: main }, said, phrasing) {
  const reasons = reason ? [{ ...main, text: reason, people: [] }] : [];
  const kept = [];
  for (const sentence of [...reasons, ...background]) {
    const offered = isRefused && sentence.acts.offers > 0.4 && phrasing.proposal(sentence);
    const isProposal = offered && (offered.form !== 'that' || offered.isMotion);
    const part = isProposal ? { ...offered, formula: 'proposal' } : noted(sentence, phrasing);
    const known = [said, ...kept.map(({ text }) => text)].join(' ');
    const isTelling =
      newsIn(part.text, known) > 1 && (background.includes(sentence) || !(part.isHeard || part.leansBack));
    const isRepeat =
      figuresOf(part.text).length > 0 && !hasNewFigure(part.text, known) && newsIn(part.text, known) < 4;
    if (
      hasNewFigure(part.text, known) ||
      (isTelling && !isRepeat && !(part.isHeard && topicWords(said).size > 7))
    )
      kept.push(part);
  }
  return kept;
}
