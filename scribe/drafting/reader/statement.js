import { hasPrice } from '../language/money.js';
import { sharedCount } from '../language/words.js';
import { best, inOrder, topicsOf } from './exchange.js';
import { LINKED } from './links.js';
import { pointedAt } from './pointers.js';
import { contradicts, hasAmount, isCondition, isObjection, isOffer, isRefusal, LIMB } from './sayings.js';

const BUYING =
  /\b(?:buy|purchase|take|give|award|appoint|hire|repair|replace|order|pay|change|price|quot\w+|amount|fund|beli|ambil|bagi|lantik|baiki|ganti|tukar|bayar|sewa|harga|jumlah|peruntukan)/i;

const REPORTED_VERDICT = /^(?:The )?\p{L}+ (?:agreed|resolved|decided) (?:to|that) /u;
const THAT_PRICE =
  /\b(?:(?:that|the same|his|her|their) (?:price|figure|amount|rate)|(?:harga|jumlah|kadar) (?:tadi|itu|tu|tersebut))\b/i;

/** From this chance up a sentence is taken to hold something that the decision must say. */
const STATING = 0.3;
/** The same, while the decision has hardly a subject. */
const WANTED = 0.15;
/** A second proposal or price would be read as agreed, so it must be this surely linked. */
const RIVAL = 0.6;
const MOST_SENTENCES = 4;

/**
 * Chooses the sentences that say what was decided. `statement` is the decision itself, its main sentence first,
 * `background` what it leaves unsaid, such as the price, and `assent` the rest of its evidence. `open` is the talk
 * around the `closes` that they may answer.
 */
export function stateDecision(closes, open, links) {
  const linkOf = (sentence) => links.chance(closes, sentence);
  const stating = (sentence) => links.stating(closes, sentence);
  const usable = withoutDropped(inOrder(open)).filter((each) => !each.isSlipMended && !each.isSuperseded);
  const earlier = usable.filter(({ index }) => index < closes[0].index);
  const close = best(closes, stating);
  const exchange = { closes, close, usable, earlier, linkOf, stating };

  const assent = usable.filter((sentence) => linkOf(sentence) >= LINKED);
  const terms = assent
    .filter((sentence) => isCondition(sentence) || (!earlier.includes(sentence) && sentence.acts.term > 0.4))
    .filter(({ acts }) => acts.question < 0.5);
  const { proposal, main } = answeredBy(exchange);
  const found = { proposal, open, assent };

  // What was turned down must never be worded as agreed.
  const refusals = closes.filter(({ text }) => isRefusal(text));
  if (refusals.length > 0 && !closes.some(({ cues }) => cues.includes('carried'))) {
    const statement = inOrder([stating(close) >= STATING && close, ...refusals, ...terms]);
    const asked = best(earlier, stating);
    const background = asked && stating(asked) >= WANTED && !statement.includes(asked) ? [asked] : [];
    return { ...found, statement, background, isRefused: true };
  }

  const limbs = limbsOf(main, earlier);
  const rest = inOrder(completing(limbs, { ...exchange, proposal, terms }));
  const isSettled = (sentence) =>
    !earlier.includes(sentence) || terms.includes(sentence) || isOffer(sentence);
  return {
    ...found,
    statement: [...limbs, ...rest.filter(isSettled)],
    background: rest.filter((sentence) => !isSettled(sentence)),
  };
}

/** The whole of a motion that was put in several sentences, of which `main` is one. */
function limbsOf(main, earlier) {
  const isLimb = (place) =>
    LIMB.test(earlier[place]?.text) &&
    earlier[place - 1]?.index === earlier[place].index - 1 &&
    earlier[place - 1].speaker === earlier[place].speaker &&
    earlier[place - 1].topics.size > 3;
  let [first, last] = [earlier.indexOf(main), earlier.indexOf(main)];
  if (first < 0) return [main];
  while (isLimb(first)) first--;
  while (isLimb(last + 1)) last++;
  return earlier.slice(first, last + 1);
}

/** The talk without any proposal that was dropped, and what led from it to the dropping. */
function withoutDropped(talk) {
  const dropped = talk.flatMap((end, place) => {
    const start =
      end.acts.dropped > 0.4 ? talk.slice(0, place).findLastIndex(({ acts }) => acts.offers > 0.5) : -1;
    return start < 0 ? [] : talk.slice(start, place + 1);
  });
  return talk.filter((sentence) => !dropped.includes(sentence));
}

/** "The committee agreed to the request for a delay" says all that was settled, in the minutes' own way. */
const isReported = ({ text, topics }) => topics.size > 2 && REPORTED_VERDICT.test(text);

/** The `proposal` that the closes answer, if any, and the `main` sentence: that, or a close that says as much. */
function answeredBy({ closes, close, earlier, linkOf, stating }) {
  if (isReported(close)) return { main: close };
  const standsAlone = close.topics.size >= 3 && stating(close) >= STATING;
  const linked = best(
    earlier.filter((each) => isOffer(each) && linkOf(each) >= (standsAlone ? RIVAL : LINKED * 0.75)),
    (each) => (linkOf(each) + 2 * stating(each)) * (1 + each.acts.offers + each.acts.motion),
  );
  const pointed = linked && linkOf(linked) >= RIVAL ? undefined : pointedAt(closes, earlier);
  if (pointed) return { proposal: pointed, main: pointed };

  // The chair's call for objections keeps a proposal before the meeting.
  const reach = earlier.slice(-4).some(({ acts }) => acts.call > 0.7) ? 8 : 4;
  const justMade = earlier.slice(-reach).findLast((each) => isOffer(each) && each.acts.offers > 0.7);
  const proposal = linked ?? (standsAlone ? undefined : justMade);
  const leads =
    proposal &&
    !contradicts([close], proposal) &&
    (proposal.acts.motion > 0.5 || stating(proposal) > 0.7 * stating(close) || close.topics.size < 2);
  return { proposal, main: leads ? proposal : close };
}

/** What the main sentences need beside them: every condition, and then the subject and the amount. */
function completing(limbs, { closes, usable, earlier, proposal, terms, linkOf, stating }) {
  const said = [...limbs];
  for (const term of [...closes.filter(isCondition), ...terms]) if (addsTo(said, term)) said.push(term);
  const others = usable.filter((each) => !contradicts([...closes, limbs[0]], each) && !isObjection(each));
  for (const sentence of [...others, ...closes].sort((a, b) => stating(b) - stating(a))) {
    const isSure = stating(sentence) >= (topicsOf(said).size < 4 ? WANTED : STATING);
    const isRival =
      (isOffer(sentence) && proposal && sentence !== proposal) ||
      (hasAmount(sentence) && said.some(hasAmount));
    if (isRival && linkOf(sentence) < RIVAL) continue;
    if (isSure && said.length < MOST_SENTENCES && addsTo(said, sentence)) said.push(sentence);
  }
  return [...said.slice(limbs.length), !said.some(hasAmount) && priceFor(said, earlier, linkOf)];
}

/** The price that was given for the very thing or firm that a purchase names. */
function priceFor(said, earlier, linkOf) {
  const isPointedAt = said.some(({ text }) => THAT_PRICE.test(text));
  if (!isPointedAt && !said.some(({ text }) => BUYING.test(text))) return null;
  // Every price under "Lorry" is about a lorry, so only other words tell which is meant.
  const own = new Set([...topicsOf(said)].filter((word) => !said[0].item?.topics.has(word)));
  const worth = (sentence) => linkOf(sentence) + 0.15 * sharedCount(own, sentence.topics);
  const price = best(
    earlier.filter(({ text, acts }) => hasPrice(text) && acts.view < 0.5),
    // "That price" is the one last given.
    isPointedAt ? ({ index }) => index : worth,
  );
  return price && (isPointedAt || worth(price) >= 0.25) ? price : null;
}

function addsTo(said, sentence) {
  if (said.includes(sentence)) return false;
  const news = sentence.topics.size - sharedCount(sentence.topics, topicsOf(said));
  const isRepeat = sentence.topics.size > 5 && news < sentence.topics.size * 0.4;
  if (isCondition(sentence)) return !isRepeat || !said.some(isCondition);
  return news > 0 && (!isRepeat || (hasAmount(sentence) && !said.some(hasAmount)));
}
