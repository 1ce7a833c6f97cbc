import { dot } from '../../models/vectors.js';
import { COUNT, countOf } from '../language/figures.js';
import { sharedCount, topicWords, wordCount } from '../language/words.js';
import { announcementOf, ROLE_NAMES } from '../reader/agendaRoles.js';
import { themeOf } from '../reader/exchange.js';
import { most, sum } from './tallies.js';

const MAY_OPEN = 0.07;
const LONGEST = 14;
const LOOK_AHEAD = 14;
const ITEM_NUMBER = new RegExp(
  `\\b(?:item|agenda|perkara)(?: (?:number|no\\.|nombor))? (?:ke-?)?${COUNT}\\b`,
  'i',
);

const isTelling = ({ topics, acts }) => topics.size > 0 && acts.chatter < 0.7;

/** Whether a sentence, or a clause that a recogniser has run into it, is nothing but words of the item's title. */
function isBareTitle({ text, topics }, item) {
  const isOfTitle = (words) => words.size > 0 && sharedCount(words, item.topics) === words.size;
  if (sharedCount(topics, item.topics) === 0) return false;
  return (
    isOfTitle(topics) ||
    text.split(', ').some((clause) => wordCount(clause) <= 4 && isOfTitle(topicWords(clause)))
  );
}

/** Cuts the talk wherever an agenda item might begin, so that each stretch belongs to one. */
export function stretchesOf(sentences, items) {
  const stretches = [];
  for (const sentence of sentences) {
    const { acts, markedItem } = sentence;
    const mayOpen =
      Math.max(acts.opens, acts.topic / 3, acts.reversal / 4) >= MAY_OPEN ||
      markedItem !== undefined ||
      items.some((item) => isBareTitle(sentence, item));
    if (mayOpen || !(stretches.at(-1)?.length < LONGEST)) stretches.push([sentence]);
    else stretches.at(-1).push(sentence);
  }
  return stretches;
}

/** Some titles are a little like everything that is said, so likeness is measured against a title's own average and spread. */
function standardised(values) {
  const average = sum(values) / values.length;
  // Ten imagined sentences of ordinary spread steady the estimate in a short meeting.
  const spread = Math.sqrt((sum(values.map((value) => (value - average) ** 2)) + 0.1) / (values.length + 10));
  return values.map((value) => (value - average) / spread);
}

/** For each sentence: how like the item's title it is, how much of the title it says, and whether it announces it. */
function signsOf(item, sentences, uses) {
  const announces = announcementOf(item.title);
  return {
    likeness: standardised(sentences.map(({ meaning }) => dot(meaning, item.meaning))),
    words: sentences.map(({ topics }) =>
      sum([...item.topics].map((word) => (topics.has(word) ? 1 / uses.get(word) : 0))),
    ),
    announced: sentences.map(({ text }) => announces(text)),
  };
}

/** The talk from a stretch's start until another item is likely to have begun. */
function talkFrom([first], sentences) {
  const talk = sentences.slice(first.index, first.index + LOOK_AHEAD);
  let chance = 0;
  const end = talk.findIndex(({ acts }, place) => place > 1 && (chance += acts.opens) > 0.6);
  return end < 0 ? talk : talk.slice(0, end);
}

/** What may tell whether a stretch belongs to an item: a list of facts for each stretch, in the items' order. */
export function belongingFacts(stretches, items, members) {
  const sentences = stretches.flat();
  const uses = new Map();
  for (const { topics } of items) for (const word of topics) uses.set(word, (uses.get(word) ?? 0) + 1);
  const signs = items.map((item) => signsOf(item, sentences, uses));
  const firstWords = signs.map(({ words }) => words.findIndex(Boolean));
  const wordsInAll = signs.map(({ words }) => sum(words));

  const table = stretches.map((stretch) => {
    const [first] = stretch;
    const ahead = talkFrom(stretch, sentences);
    const [theme, themeAhead] = [stretch, ahead].map(themeOf);
    const opening = sentences.slice(first.index, first.index + 2);
    const called = members.filter(({ name }) =>
      opening.some(({ people }) => people.some((each) => each.name === name)),
    );
    const [, number] = ITEM_NUMBER.exec(first.text) ?? [];
    const talk = {
      length: stretch.length,
      lengthAhead: ahead.length,
      telling: stretch.filter(isTelling).length,
      openerTopics: first.topics.size,
      opens: first.acts.opens,
      topic: first.acts.topic,
      reversal: most(stretch.map(({ acts }) => acts.reversal)),
      chatter: sum(stretch.map(({ acts }) => acts.chatter)) / stretch.length,
      recap: sum(ahead.map(({ acts }) => acts.recap)) / ahead.length,
      amounts: ahead.filter(({ isAboutMoney }) => isAboutMoney).length / ahead.length,
    };
    return items.map((item, place) => {
      const over = (sign, some) => some.map(({ index }) => signs[place][sign][index]);
      const before = (sign) => signs[place][sign][first.index - 1] ?? 0;
      const match = {
        role: ROLE_NAMES.indexOf(item.role),
        numbered: number ? (countOf(number) === item.order ? 1 : -1) : 0,
        theme: dot(theme, item.meaning),
        themeAhead: dot(themeAhead, item.meaning),
        likeness: sum(over('likeness', stretch)) / Math.sqrt(stretch.length),
        likenessAhead: sum(over('likeness', ahead)) / Math.sqrt(ahead.length),
        likest: most(over('likeness', stretch)),
        likestAhead: most(over('likeness', ahead)),
        openerLikeness: signs[place].likeness[first.index],
        openingLikeness: most(over('likeness', opening)),
        words: sum(over('words', stretch)),
        wordsAhead: sum(over('words', ahead)),
        wordsShare: sum(over('words', ahead)) / (wordsInAll[place] + 1),
        openerWords: signs[place].words[first.index],
        openerShare: signs[place].words[first.index] / (first.topics.size || 1),
        openerIsBare: isBareTitle(first, item),
        openerIsFresh: firstWords[place] === first.index,
        wordsInAll: wordsInAll[place],
        titleLength: item.topics.size,
        wordsBefore: before('words'),
        openerAnnounces: signs[place].announced[first.index],
        announcedAhead: sum(over('announced', ahead)),
        announcedBefore: before('announced'),
        office: most(called.map(({ meaning }) => dot(meaning, item.meaning))),
      };
      return { talk, match, lead: {}, shortfall: {} };
    });
  });
  return withRivalry(table);
}

export const CONTESTED = [
  'theme',
  'themeAhead',
  'likeness',
  'likenessAhead',
  'openingLikeness',
  'wordsAhead',
  'openerWords',
  'announcedAhead',
  'office',
];

/** Adds how each fact compares with the best other item for this stretch, and with the best stretch for this item. */
function withRivalry(table) {
  for (const name of CONTESTED) {
    const bests = table[0].map((_, place) => most(table.map((row) => row[place].match[name])));
    for (const row of table) {
      const [top, second = top] = row.map(({ match }) => match[name]).sort((a, b) => b - a);
      row.forEach(({ match, lead, shortfall }, place) => {
        lead[name] = match[name] - (match[name] === top ? second : top);
        shortfall[name] = bests[place] - match[name];
      });
    }
  }
  return table;
}
