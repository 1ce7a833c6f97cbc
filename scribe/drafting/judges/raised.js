import { dot } from '../../models/vectors.js';
import { sharedCount } from '../language/words.js';
import { announcementOf } from '../reader/agendaRoles.js';
import { topicsOf } from '../reader/exchange.js';
import { themeOf } from './stretches.js';

const NEIGHBOURHOOD = 15;

const most = (values) => values.reduce((largest, value) => Math.max(largest, value), -1);

/** How much one run of talk goes on from another, in meaning and in words. */
function cohesionOf(talk, other) {
  if (other.length === 0) return { likeness: 0, words: 0 };
  const topics = topicsOf(talk);
  return {
    likeness: dot(themeOf(talk), themeOf(other)),
    words: sharedCount(topics, topicsOf(other)) / (topics.size + 3),
  };
}

/**
 * For each item of business that was given some of the talk, `{ item, facts }`: what may tell whether it was really
 * raised, or has only taken a part of its neighbour's talk.
 */
export function raisedFacts(sentences, items) {
  const wholeTheme = themeOf(sentences);
  return items.flatMap((item) => {
    const talk = sentences.filter((sentence) => sentence.item === item);
    if (item.role || talk.length === 0) return [];
    const [first, last] = [talk[0], talk.at(-1)];
    const theme = themeOf(talk);
    const likenessOf = ({ meaning }) => dot(meaning, item.meaning);
    const others = items.filter((other) => other !== item && !other.role);
    const titleWordsIn = (some, { topics }) =>
      some.reduce((sum, each) => sum + sharedCount(each.topics, topics), 0);
    const facts = {
      talk: {
        length: talk.length,
        share: (talk.length * items.length) / sentences.length,
        opens: first.acts.opens,
        topic: first.acts.topic,
        reversal: most(talk.slice(0, 3).map(({ acts }) => acts.reversal)),
        nextOpens: sentences[last.index + 1]?.acts.opens ?? 1,
        settledBefore: most(
          sentences.slice(Math.max(0, first.index - 5), first.index).map(({ acts }) => acts.settles),
        ),
        chatter: talk.reduce((sum, { acts }) => sum + acts.chatter, 0) / talk.length,
      },
      title: {
        words: titleWordsIn(talk, item),
        wordsShare: sharedCount(item.topics, topicsOf(talk)) / (item.topics.size || 1),
        openingWords: titleWordsIn(talk.slice(0, 3), item),
        rivalWords: most(others.map((other) => titleWordsIn(talk, other))),
        announced: talk.slice(0, 3).some(({ text }) => announcementOf(item.title)(text)),
        theme: dot(theme, item.meaning),
        themeLead: dot(theme, item.meaning) - most(others.map(({ meaning }) => dot(theme, meaning))),
        themeGain: dot(theme, item.meaning) - dot(wholeTheme, item.meaning),
        likest: most(talk.map(likenessOf)),
        openingLikeness: most(talk.slice(0, 3).map(likenessOf)),
      },
      before: cohesionOf(talk, sentences.slice(Math.max(0, first.index - NEIGHBOURHOOD), first.index)),
      after: cohesionOf(talk, sentences.slice(last.index + 1, last.index + 1 + NEIGHBOURHOOD)),
    };
    return { item, facts };
  });
}
