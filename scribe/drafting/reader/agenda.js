import { chanceOf } from '../judges/forest.js';
import { raisedFacts } from '../judges/raised.js';
import { stepsOf } from '../judges/steps.js';
import { bestCourse } from './course.js';

/** What it costs to leave a tapped item with no tap. After the last, the secretary may simply have stopped tapping. */
const DISTRUST = { betweenTaps: 12, afterTaps: 2 };
/**
 * Added to the learned weights. Recognised and real talk strays from its titles more than the training talk does, so
 * it takes a plainer opening to leave an item, above all for an earlier one.
 */
const WARINESS = { fit: -0.3, runsOn: -0.3, business: -0.5, wandersUnnamed: -2 };
/** Below the first chance an item is left out, and below the second it is flagged. */
const RAISED = 0.6;
const SURELY_RAISED = 0.9;

/** Sets each sentence's `item`. An item that nobody raised would still attract some talk, so it is then left out. */
export function placeUnderAgenda(sentences, agenda, judges) {
  if (sentences.length === 0) return;
  const steps = stepsOf(sentences, agenda, judges);
  followAgenda(steps, agenda.items, judges.course);
  const isTapped = ({ order }) => sentences.some(({ markedItem }) => markedItem === order);
  const judged = raisedFacts(sentences, agenda.items, steps)
    .filter(({ item }) => !isTapped(item))
    .map(({ item, facts }) => ({ item, chance: chanceOf(judges.raised, facts) }));
  for (const { item, chance } of judged) item.isDoubtful = chance < SURELY_RAISED;
  const unraised = judged.filter(({ chance }) => chance < RAISED).map(({ item }) => item);
  if (unraised.length > 0 && unraised.length < agenda.items.length)
    followAgenda(steps, agenda.items, judges.course, unraised);
}

/** Puts the talk on the course through the agenda that best explains it, and that keeps to the secretary's taps. */
export function followAgenda(steps, items, weights, unraised = []) {
  const taps = steps.map(({ tapped }) => tapped);
  const [firstTap, lastTap] = [
    taps.findIndex((place) => place >= 0),
    taps.findLastIndex((place) => place >= 0),
  ];
  const closed = new Set([...taps, ...unraised.map((item) => items.indexOf(item))]);
  const wary = { ...weights };
  for (const name in WARINESS) wary[name] = (wary[name] ?? 0) + WARINESS[name];
  const course = bestCourse(steps, items, wary, (at, place, isChange) => {
    if (!isChange || taps[at] >= 0) return 0;
    if (closed.has(place)) return -Infinity;
    if (firstTap < 0 || at < firstTap) return 0;
    return -DISTRUST[at > lastTap ? 'afterTaps' : 'betweenTaps'];
  });
  // Of "The minutes, any changes?" and "Matters arising?", the second may be the plainer opening of their one item.
  const start = course.findIndex((place) => place >= 0);
  const announced = steps.findIndex(({ entering }) => entering[course[start]]?.announces);
  if (announced >= 0 && taps[start] < 0) course.fill(course[start], announced, start);
  steps.forEach(({ stretch }, at) =>
    stretch.forEach((sentence) => (sentence.item = items[course[at]] ?? null)),
  );
}
