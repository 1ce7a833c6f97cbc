import { centroid, dot } from '../../models/vectors.js';
import { titlesOf } from '../language/keyPhrases.js';
import { sharedCount, topicWords } from '../language/words.js';
import { isUncertain } from './outcomes.js';

/** From this many sentences of talk, one point is too little for a section of its own. */
const LONG_STRETCH = 25;
const POINTS_WITHOUT_TITLE = 4;

const joined = (first, second, title) => ({
  ...first,
  title,
  ...Object.fromEntries(
    ['parts', 'sentences', 'points', 'decisions', 'actions'].map((field) => [
      field,
      [...first[field], ...second[field]],
    ]),
  ),
});

function likeness(one, other) {
  const gistOf = ({ sentences }) => centroid(sentences.map(({ meaning }) => meaning));
  return other ? dot(gistOf(one), gistOf(other)) : -Infinity;
}

/** Joins each section that cannot stand alone to the neighbour that it is more like. */
function absorbing(sections, cannotStand) {
  const place = sections.findIndex(cannotStand);
  if (place < 0 || sections.length === 1) return sections;
  const [before, weak, after] = [sections[place - 1], sections[place], sections[place + 1]];
  const merged =
    likeness(weak, before) >= likeness(weak, after)
      ? sections.toSpliced(place - 1, 2, joined(before, weak, before.title))
      : sections.toSpliced(place, 2, joined(weak, after, after.title));
  return absorbing(merged, cannotStand);
}

const hasFirmOutcome = ({ decisions, points }) =>
  decisions.some((decision) => !isUncertain(decision)) || points.some(({ isEvent }) => isEvent);

const isThin = (section) =>
  !hasFirmOutcome(section) && section.points.length < (section.sentences.length < LONG_STRETCH ? 1 : 2);

const isNameless = (section) =>
  !section.title && !hasFirmOutcome(section) && section.points.length < POINTS_WITHOUT_TITLE;

const minutedIn = ({ points, decisions, actions }) =>
  [
    ...points.flatMap(({ sentence, proposal, previous }) => [sentence, proposal, previous]),
    ...decisions.flatMap(({ statement, background }) => [...statement, ...background]),
    ...actions.flatMap(({ requests }) => requests),
  ].filter(Boolean);

/** A section goes on from the one before it if the title of either says no more than the other's. */
const withoutRepeats = (sections) =>
  sections.reduce((kept, section) => {
    const last = kept.at(-1);
    const [one, other] = [last?.title ?? '', section.title].map(topicWords);
    const goesOn =
      last &&
      (last.title === section.title ||
        sharedCount(one, other) >= Math.max(1, Math.min(one.size, other.size)));
    return goesOn
      ? kept.with(-1, joined(last, section, (one.size < other.size ? section : last).title))
      : [...kept, section];
  }, []);

function titled(sections, and) {
  const titles = titlesOf(
    sections.map((section) => ({ talk: section.sentences, minuted: minutedIn(section) })),
  );
  return sections.map((section, place) => ({ ...section, title: titles[place].join(` ${and} `) }));
}

/**
 * For a meeting with no agenda: its stretches of talk, with their worded `points`, as sections that each have
 * something to minute and are titled by it. A section's `parts` are the orders of the stretches in it.
 */
export function sectionsFrom(stretches, { decisions, actions }, { and }) {
  const sections = stretches.map((stretch) => {
    const isWithin = ({ item }) => item?.order === stretch.order;
    return {
      ...stretch,
      parts: [stretch.order],
      decisions: decisions.filter(isWithin),
      actions: actions.filter(isWithin),
    };
  });
  const full = absorbing(sections, isThin);
  const named = withoutRepeats(titled(absorbing(titled(full, and), isNameless), and));
  return named.map((section, place) => ({
    ...section,
    order: place + 1,
    wasRaised: stretches.some(({ order, wasRaised }) => wasRaised && section.parts.includes(order)),
    wasPassedOver: false,
  }));
}
