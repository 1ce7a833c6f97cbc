import { figuresIn } from '../language/figures.js';
import { hasPrice } from '../language/money.js';
import { sharedCount } from '../language/words.js';
import { best, inOrder, topicsOf } from './exchange.js';
import { LINKED } from './links.js';
import { pointedAt } from './pointers.js';

const CONDITION =
  /\b(?:subject to|provided (?:that|the|they|we|it|he|she|there|\w+ (?:is|are))|on the understanding|(?:on|one|the) condition\b(?! of)|conditional|(?:as|so) long as|only (?:if|once|after|when)|unless|tertakluk|syarat(?:nya)?|asalkan|selagi)\b/i;
const BUYING =
  /\b(?:buy|purchase|take|give|award|appoint|hire|repair|replace|order|pay|change|price|quot\w+|amount|fund|beli|ambil|bagi|lantik|baiki|ganti|tukar|bayar|sewa|harga|jumlah|peruntukan)/i;

const REFUSAL =
  /\b(?:reject(?:ed)?|declined?|refused?|turn(?:ed)? (?:\w+ )?down|so,? no|answer(?: is|'s) no|say no|not (?:approved|going|doing|proceeding)|we won't|ditolak|menolak|(?:kita|saya) tolak|(?:tak|tidak) (?:payah|diluluskan|dapat diterima)|kita (?:tak|tidak))\b|^(?:no|tidak)\.$/i;
// "If it fails we won't pay" is a condition on an approval.
export const isRefusal = (text) =>
  REFUSAL.test(text) && !/\b(?:if|unless|kalau|jika|sekiranya|selagi)\b/i.test(text);

const amountsIn = ({ text }) => figuresIn(text).filter(({ isAmount }) => isAmount);
const hasAmount = (sentence) => amountsIn(sentence).length > 0;
export const isCondition = ({ text }) => CONDITION.test(text);

/** From this chance up a sentence is taken to hold something that the decision must say. */
const STATING = 0.3;
const WANTED = 0.15;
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
  const usable = withoutDropped(inOrder(open)).filter(
    ({ isSlipMended, isSuperseded }) => !isSlipMended && !isSuperseded,
  );
  const assent = usable.filter((sentence) => linkOf(sentence) >= LINKED);
  const isEarlier = ({ index }) => index < closes[0].index;
  const close = best(closes, stating);
  const standsAlone = close.topics.size >= 3 && stating(close) >= STATING;
  const pointed = pointedAt(closes, usable.filter(isEarlier));
  const offer = best(
    usable.filter(
      (sentence) =>
        isEarlier(sentence) && isOffer(sentence) && linkOf(sentence) >= (standsAlone ? RIVAL : LINKED * 0.75),
    ),
    (sentence) =>
      (linkOf(sentence) + 2 * stating(sentence)) * (1 + sentence.acts.offers + sentence.acts.motion),
  );
  const lastOffer = usable
    .filter(isEarlier)
    .slice(-4)
    .findLast((each) => isOffer(each) && each.acts.offers > 0.7);
  const proposal =
    offer && linkOf(offer) >= RIVAL ? offer : (pointed ?? offer ?? (standsAlone ? undefined : lastOffer));
  const terms = assent.filter(
    (sentence) =>
      (isCondition(sentence) || (!isEarlier(sentence) && sentence.acts.term > 0.4)) &&
      sentence.acts.question < 0.5,
  );
  const refusals = closes.some(({ cues }) => cues.includes('carried'))
    ? []
    : closes.filter(({ text }) => isRefusal(text));
  const found = { proposal, open, assent };

  // What was turned down must never be worded as agreed.
  if (refusals.length > 0) {
    const statement = inOrder([stating(close) >= STATING && close, ...refusals, ...terms]);
    const asked = best(usable.filter(isEarlier), stating);
    const background = asked && stating(asked) >= WANTED && !statement.includes(asked) ? [asked] : [];
    return { ...found, statement, background, isRefused: true };
  }

  const main = proposal && proposal === pointed ? pointed : mainOf(close, proposal, stating);
  const said = [main];
  for (const term of [...closes.filter(isCondition), ...terms]) if (addsTo(said, term)) said.push(term);
  const others = [
    ...usable.filter((each) => !contradicts([...closes, main], each) && !isObjection(each)),
    ...closes,
  ];
  for (const sentence of others.sort((a, b) => stating(b) - stating(a))) {
    const isSure = stating(sentence) >= (topicsOf(said).size < 4 ? WANTED : STATING);
    // A rival proposal or another price would be read as agreed, so these need more than being wanted.
    const isRival =
      (isOffer(sentence) && proposal && sentence !== proposal) ||
      (hasAmount(sentence) && said.some(hasAmount));
    if (isRival && linkOf(sentence) < RIVAL) continue;
    if (isSure && said.length < MOST_SENTENCES && addsTo(said, sentence)) said.push(sentence);
  }
  const price = !said.some(hasAmount) && priceFor(said, usable.filter(isEarlier), linkOf);
  const rest = inOrder([...said.slice(1), price]);
  const isSettled = (sentence) => !isEarlier(sentence) || terms.includes(sentence) || isOffer(sentence);
  return {
    ...found,
    statement: [main, ...rest.filter(isSettled)],
    background: rest.filter((sentence) => !isSettled(sentence)),
  };
}

const isOffer = ({ text, topics, acts }) =>
  topics.size > 0 &&
  text.search(CONDITION) !== 0 &&
  Math.max(acts.offers, topics.size > 1 && acts.call) > Math.max(0.3, 0.7 * acts.view);

const isObjection = ({ acts, cues }) => acts.view > 0.5 && cues.includes('negation');

/** The talk without any proposal that was dropped, and what led from it to the dropping. */
function withoutDropped(talk) {
  const dropped = talk.flatMap((end, place) => {
    const start =
      end.acts.dropped > 0.4 ? talk.slice(0, place).findLastIndex(({ acts }) => acts.offers > 0.5) : -1;
    return start < 0 ? [] : talk.slice(start, place + 1);
  });
  return talk.filter((sentence) => !dropped.includes(sentence));
}

/** The price that was given for the very thing or firm that a purchase names. */
function priceFor(said, earlier, linkOf) {
  if (!said.some(({ text }) => BUYING.test(text))) return null;
  // Every price under "Lorry" is about a lorry, so only other words tell which is meant.
  const own = new Set([...topicsOf(said)].filter((word) => !said[0].item?.topics.has(word)));
  const worth = (sentence) => linkOf(sentence) + 0.15 * sharedCount(own, sentence.topics);
  const price = best(
    earlier.filter(({ text, acts }) => hasPrice(text) && acts.view < 0.5),
    worth,
  );
  return price && worth(price) >= 0.25 ? price : null;
}

/** A motion is minuted in its own words. Otherwise the close is, if it says as much as what it answers. */
function mainOf(close, proposal, stating) {
  if (!proposal || contradicts([close], proposal)) return close;
  return proposal.acts.motion > 0.5 || stating(proposal) > 0.7 * stating(close) || close.topics.size < 2
    ? proposal
    : close;
}

function addsTo(said, sentence) {
  if (said.includes(sentence)) return false;
  const news = sentence.topics.size - sharedCount(sentence.topics, topicsOf(said));
  const isRepeat = sentence.topics.size > 5 && news < sentence.topics.size * 0.4;
  if (isCondition(sentence)) return !isRepeat || !said.some(isCondition);
  return news > 0 && (!isRepeat || (hasAmount(sentence) && !said.some(hasAmount)));
}

/** "Twelve thousand?" "Eight thousand, and no more": the close names an amount of its own, and none that was asked. */
function contradicts(closes, sentence) {
  const [settled, asked] = [closes.flatMap(amountsIn), amountsIn(sentence)];
  return (
    settled.length > 0 && asked.length > 0 && !settled.some((a) => asked.some((b) => a.value === b.value))
  );
}
