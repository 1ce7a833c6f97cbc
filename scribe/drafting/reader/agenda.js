import { chanceOf, oddsOf } from '../judges/forest.js';
import { raisedFacts } from '../judges/raised.js';
import { belongingFacts, stretchesOf } from '../judges/stretches.js';
import { sharedCount, topicWords, wordCount } from '../language/words.js';

const BEAM = 40;
/** Besides the items in turn, a path may only jump to those that fit the stretch best. */
const RIVALS = 6;
/** What each kind of move costs, in log-odds. `opening` multiplies the odds against a stretch opening any item. */
const COSTS = {
  inTurn: 0.3,
  skip: 2.3,
  return: 3.5,
  goingBack: 1.5,
  resuming: 1.3,
  opening: 1.2,
  start: 3.5,
  betweenMarks: 12,
  afterMarks: 2,
};
/** How much each kind of evidence counts. */
const WEIGHTS = { stretch: 0.12, telling: 0.1, opener: 0.35, named: 1.5, bare: 3, announced: 2, numbered: 4 };

/** Sets each sentence's `item`. An item that nobody raised would still attract some talk, so it is then left out. */
export function placeUnderAgenda(sentences, { items, members }, judges) {
  if (sentences.length === 0) return;
  findPath(sentences, { items, members }, judges.belonging);
  const isTapped = ({ order }) => sentences.some(({ markedItem }) => markedItem === order);
  const unraised = raisedFacts(sentences, items)
    .filter(({ item, facts }) => !isTapped(item) && chanceOf(judges.raised, facts) < 0.7)
    .map(({ item }) => item);
  const raised = items.filter((item) => !unraised.includes(item));
  if (unraised.length > 0 && raised.length > 0)
    findPath(sentences, { items: raised, members }, judges.belonging);
}

/**
 * Puts the talk on the path through the agenda that best explains the talk. Items are mostly taken in
 * order, once each, and changed where a sentence sounds like a new topic; evidence can outweigh each of these.
 */
export function findPath(sentences, { items, members }, judge) {
  noteBareTitles(sentences, items);
  quietenEchoes(sentences);
  const stretches = stretchesOf(sentences);
  const table = belongingFacts(stretches, items, members);
  followAgenda(
    stretches,
    items,
    table.map((row) =>
      fitsOf(
        row,
        row.map((facts) => oddsOf(judge, facts)),
      ),
    ),
  );
}

/** "Okay, the pool" opens its item, if the pool has not come up before, however much it sounds like something else. */
function noteBareTitles(sentences, items) {
  const said = new Set();
  for (const { topics, text, acts } of sentences) {
    const isFreshTitle = (words) =>
      words.size > 0 &&
      sharedCount(words, said) === 0 &&
      items.some((item) => !item.role && sharedCount(words, item.topics) === words.size);
    // A recogniser often runs the opening together with what came before.
    const clauses = text.split(', ').filter((clause) => wordCount(clause) <= 4);
    const isBare = wordCount(text) <= 6 && isFreshTitle(topics);
    if (isBare || (wordCount(text) <= 12 && clauses.map(topicWords).some(isFreshTitle)))
      acts.opens = Math.max(acts.opens, 0.8);
    for (const word of topics) said.add(word);
  }
}

/** In "February minutes. Anything?" the second sentence is part of the same opening. */
function quietenEchoes(sentences) {
  sentences.forEach(({ topics, acts, cues }, index) => {
    const isOpening = (each) => each.acts.opens > 0.6 && each.topics.size > 0;
    const isEcho =
      topics.size === 0 &&
      !cues.includes('next') &&
      sentences.slice(Math.max(0, index - 2), index).some(isOpening);
    if (isEcho) acts.opens = Math.min(acts.opens, 0.05);
  });
}

function followAgenda(stretches, items, table) {
  const placeOf = new Map(items.map(({ order }, place) => [order, place]));
  const marks = stretches.map(([{ markedItem }]) => placeOf.get(markedItem));
  const tapped = new Set(marks);
  // After the last tap the secretary may simply have stopped tapping.
  const lastTap = marks.findLastIndex((mark) => mark !== undefined);
  // Formalities are often passed over without a word.
  const formalities = items.reduce(
    (bits, { role }, place) => (role ? bits | (1n << BigInt(place)) : bits),
    0n,
  );
  let distrust = 0;
  let paths = [{ place: -1, visited: 0n, score: 0, changes: null }];

  stretches.forEach((stretch, index) => {
    const marked = marks[index];
    if (marked !== undefined) distrust = index === lastTap ? COSTS.afterMarks : COSTS.betweenMarks;
    const fits = table[index];
    const movesFrom = marked === undefined ? movesAt(stretch, fits, formalities) : () => [[marked, 0]];
    const extended = new Map();
    for (const path of paths) {
      for (const [place, cost] of movesFrom(path)) {
        const isInferred = place !== path.place && marked === undefined;
        if (isInferred && tapped.has(place)) continue;
        const next = extend(path, place, index, (fits[place]?.fit ?? 0) - cost - (isInferred ? distrust : 0));
        const key = `${place} ${next.visited}`;
        if (!(extended.get(key)?.score >= next.score)) extended.set(key, next);
      }
    }
    paths = [...extended.values()].sort((a, b) => b.score - a.score).slice(0, BEAM);
  });

  let { changes } = paths[0];
  for (let index = stretches.length - 1; index >= 0; index--) {
    while (changes && changes.index > index) changes = changes.before;
    for (const sentence of stretches[index]) sentence.item = changes ? items[changes.place] : null;
  }
}

/**
 * The evidence of a stretch for each item: its `fit` is the judge's opinion, which counts for more where more is said
 * and where an item opens, and `called` is the gain of entering an item just where its name or number is spoken.
 */
function fitsOf(row, odds) {
  const whole = Math.log(odds.reduce((sum, each) => sum + Math.exp(each), 0));
  return row.map(({ talk, match }, place) => {
    const opening = Math.max(talk.opens, talk.topic);
    const weight = WEIGHTS.stretch + WEIGHTS.telling * Math.sqrt(talk.telling) + WEIGHTS.opener * opening;
    const called =
      WEIGHTS.named * Math.min(1, match.openerShare + match.openerWords / 2) +
      WEIGHTS.bare * Math.min(1, match.openerShare) ** 2 +
      WEIGHTS.announced * Math.max(match.openerAnnounces, match.announcedBefore / 2) +
      WEIGHTS.numbered * Math.max(0, match.numbered);
    return { fit: weight * (odds[place] - whole), called: opening * called };
  });
}

function extend(path, place, index, gain) {
  const score = path.score + gain;
  if (place === path.place) return { ...path, score };
  const changes = { index, place, before: path.changes, isReturn: hasVisited(path, place) };
  return { place, score, visited: path.visited | (1n << BigInt(place)), changes };
}

/** Gives a function from a path to the `[place, cost]` of each move open to it at this stretch. */
function movesAt(stretch, fits, formalities) {
  const { opens } = stretch[0].acts;
  const opening = COSTS.opening * Math.log((1.02 - opens) / (opens + 0.005));
  const isGoingBack = stretch.slice(0, 4).some(({ acts }) => acts.reversal > 0.3);
  const worth = (place) => fits[place].fit + fits[place].called;
  const likeliest = [...fits.keys()].sort((a, b) => worth(b) - worth(a)).slice(0, RIVALS);
  // Before the first item there is only small talk.
  const waiting = stretch.reduce((sum, { acts }) => sum + 1.5 * (1 - acts.chatter), -1);

  function costOf(path, place, inTurn) {
    if (!hasVisited(path, place)) {
      const order = inTurn.includes(place) ? COSTS.inTurn : COSTS.skip;
      return order + (path.place < 0 ? Math.min(opening, COSTS.start) : opening);
    }
    const isResumed = path.changes.isReturn && path.changes.before.place === place;
    return opening + COSTS[isResumed ? 'resuming' : isGoingBack ? 'goingBack' : 'return'];
  }

  return (path) => {
    const pastFormalities = { visited: path.visited | formalities };
    const inTurn = [path, pastFormalities].flatMap((done) => [
      firstUnvisited(done, 0),
      firstUnvisited(done, path.place + 1),
    ]);
    const others = [...new Set([...inTurn, ...likeliest])].filter(
      (place) => place !== path.place && place < fits.length,
    );
    return [
      [path.place, path.place < 0 ? waiting : -fits[path.place].called / 2],
      ...others.map((place) => [place, costOf(path, place, inTurn) - fits[place].called]),
    ];
  };
}

const hasVisited = ({ visited }, place) => ((visited >> BigInt(place)) & 1n) === 1n;

function firstUnvisited(path, from) {
  let place = from;
  while (hasVisited(path, place)) place++;
  return place;
}
