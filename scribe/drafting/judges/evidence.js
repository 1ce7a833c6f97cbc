import { dot } from '../../models/vectors.js';
import { sharedCount } from '../language/words.js';
import { LIMB } from '../reader/sayings.js';
import { wordingOf } from './traits.js';

const REACH = { back: 24, on: 5 };
const BETWEEN = [
  'settles',
  'action',
  'offers',
  'opens',
  'dropped',
  'deferral',
  'reversal',
  'cited',
  'states',
  'chatter',
];

const FORMER =
  /\b(?:original(?:ly)?|initially|at first|used to|currently|at present|wanted|mula-mula|asal(?:nya)?|dulu|sekarang|sedia ada)\b/i;

/** What lies between a close and a sentence, gathered while walking away from the close. */
class Interval {
  acts = Object.fromEntries(BETWEEN.map((act) => [act, 0]));
  amounts = 0;
  passedValues = [];
  telling = 0;
  likeness = -1;
  offerChance = 0;

  constructor(close) {
    this.close = close;
    this.offer = close;
    this.topics = new Set(close.topics);
    this.values = new Set(wordingOf(close).values);
  }

  factsOf(sentence) {
    const { close, offer } = this;
    const { topics, meaning, speaker } = sentence;
    const { values } = wordingOf(sentence);
    const likeness = dot(meaning, close.meaning);
    return {
      distance: sentence.index - close.index,
      isSameItem: sentence.item === close.item,
      isSameSpeaker: speaker ? Number(speaker === close.speaker) : 0.5,
      likeness,
      likenessLead: likeness - this.likeness,
      sharedTopics: sharedCount(topics, close.topics),
      sharedValues: sharedCount(values, wordingOf(close).values),
      sharedPeople: sentence.people.some(({ name }) => close.people.some((other) => other.name === name)),
      offerLikeness: dot(meaning, offer.meaning),
      offerTopics: offer.topics.size,
      offerChance: this.offerChance,
      topicsStated: sharedCount(topics, this.topics),
      valuesStated: sharedCount(values, this.values),
      statedSoFar: this.topics.size,
      amountsPassed: this.amounts,
      tellingPassed: this.telling,
      // A later figure of about the same size is often the one that was settled on.
      rivalsPassed: this.passedValues.filter((later) =>
        [...values].some((value) => value !== later && value > later / 2 && value < later * 2),
      ).length,
      repeatsPassed: this.passedValues.filter((later) => values.has(later)).length,
      isFormer: FORMER.test(sentence.text),
      isLimb: LIMB.test(sentence.text),
    };
  }

  pass(sentence, { likeness }) {
    const { acts, topics } = sentence;
    const { values, traits } = wordingOf(sentence);
    this.acts = { ...this.acts };
    for (const act of BETWEEN) this.acts[act] += acts[act] ** 2;
    this.amounts += traits.amounts;
    this.passedValues.push(...values);
    this.telling += topics.size > 1;
    this.likeness = Math.max(this.likeness, likeness);
    if (acts.offers > this.offerChance + 0.2) [this.offer, this.offerChance] = [sentence, acts.offers];
    if (acts.states <= 0.3) return;
    for (const word of topics) this.topics.add(word);
    for (const value of values) this.values.add(value);
  }
}

/**
 * For each sentence within reach of one that closes an outcome, `{ sentence, facts }`: what may tell whether it is
 * evidence for the same outcome.
 */
export function evidenceFacts(sentences, close) {
  const sides = [
    [close],
    sentences.slice(Math.max(0, close.index - REACH.back), close.index).reverse(),
    sentences.slice(close.index + 1, close.index + 1 + REACH.on),
  ];
  return sides.flatMap((side) => {
    const interval = new Interval(close);
    return side.map((sentence) => {
      const { traits, cues } = wordingOf(sentence);
      const facts = {
        acts: sentence.acts,
        traits,
        cues,
        closeActs: close.acts,
        closeTraits: wordingOf(close).traits,
        between: interval.acts,
        pair: interval.factsOf(sentence),
      };
      interval.pass(sentence, facts.pair);
      return { sentence, facts };
    });
  });
}
