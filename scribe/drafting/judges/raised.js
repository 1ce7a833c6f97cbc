import { dot } from '../../models/vectors.js';
import { sharedCount } from '../language/words.js';
import { announcementOf } from '../reader/agendaRoles.js';
import { spanAround, themeOf, topicsOf } from '../reader/exchange.js';
import { cohesionOf } from './openings.js';
import { most, sum } from './tallies.js';

const NEIGHBOURHOOD = 15;

/**
 * For each item of business that was given some of the talk, `{ item, facts }`: what may tell whether it was really
 * raised, or has only taken a part of its neighbour's talk.
 */
export function raisedFacts(sentences, items, steps) {
  const wholeTheme = themeOf(sentences);
  const visited = new Set(sentences.map(({ item }) => item));
  const unvisited = items.filter((item) => !visited.has(item)).length;
  return items.flatMap((item, place) => {
    const talk = sentences.filter((sentence) => sentence.item === item);
    if (item.role || talk.length === 0) return [];
    const [first, last] = [talk[0], talk.at(-1)];
    const theme = themeOf(talk);
    const likenessOf = ({ meaning }) => dot(meaning, item.meaning);
    const others = items.filter((other) => other !== item && !other.role);
    const titleWordsIn = (some, { topics }) =>
      some.reduce((sum, each) => sum + sharedCount(each.topics, topics), 0);
    const own = steps.filter(({ stretch }) => stretch[0].item === item);
    const meanFit = (other) => sum(own.map(({ staying }) => staying[other].fit)) / Math.sqrt(talk.length);
    const [previous, next] = [first.index - 1, last.index + 1].map((index) =>
      items.indexOf(sentences[index]?.item),
    );
    const leadOver = (other) => (other < 0 ? 5 : meanFit(place) - meanFit(other));
    const facts = {
      judged: {
        mentioned: own[0].mentioned[place],
        opening: own[0].opening,
        nextOpening: steps[steps.indexOf(own.at(-1)) + 1]?.opening ?? 5,
        entry: own[0].entering[place].entry,
        fit: meanFit(place),
        overPrevious: leadOver(previous),
        overNext: leadOver(next),
        overAny: meanFit(place) - most([...items.keys()].filter((other) => other !== place).map(meanFit)),
        isInTurn: previous === place - 1 && next === place + 1,
        unvisited,
      },
      talk: {
        length: talk.length,
        share: (talk.length * items.length) / sentences.length,
        opens: first.acts.opens,
        topic: first.acts.topic,
        reversal: most(talk.slice(0, 3).map(({ acts }) => acts.reversal)),
        nextOpens: sentences[last.index + 1]?.acts.opens ?? 1,
        settledBefore: most(spanAround(sentences, first, -5, -1).map(({ acts }) => acts.settles)),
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
      before: cohesionOf(talk, spanAround(sentences, first, -NEIGHBOURHOOD, -1)),
      after: cohesionOf(talk, spanAround(sentences, last, 1, NEIGHBOURHOOD)),
    };
    return { item, facts };
  });
}
