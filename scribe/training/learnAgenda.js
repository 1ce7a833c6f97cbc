import { mentionFacts } from '../drafting/judges/mentions.js';
import { openingFacts } from '../drafting/judges/openings.js';
import { raisedFacts } from '../drafting/judges/raised.js';
import { stepsOf } from '../drafting/judges/steps.js';
import { belongingFacts, stretchesOf } from '../drafting/judges/stretches.js';
import { followAgenda } from '../drafting/reader/agenda.js';
import { learnCourse } from './learnCourse.js';
import { learnForest, learnForests } from './learnForest.js';

const orderOf = (stretch) => stretch[stretch.length >> 1].agendaOrder;
const wasRaised = ({ order }, sentences) => sentences.some(({ agendaOrder }) => agendaOrder === order);

/** The reading with one more item on its agenda, which nobody raises: one from another meeting. */
function withBorrowedItem(reading, readings, random) {
  const pick = (list) => list[Math.floor(random() * list.length)];
  const { meeting, agenda } = reading;
  const alike = readings.filter(
    (other) => other.meeting.language === meeting.language && other.meeting.title !== meeting.title,
  );
  const borrowed = pick(pick(alike).agenda.items.filter(({ role }) => !role));
  if (!borrowed) return reading;
  const place = 1 + Math.floor(random() * (agenda.items.length - 1));
  return {
    ...reading,
    agenda: { ...agenda, items: agenda.items.toSpliced(place, 0, { ...borrowed, order: 0 }) },
  };
}

function learnStretchJudges(readings, random) {
  const examples = { belonging: [], entry: [], opening: [], mentioned: [] };
  for (const {
    sentences,
    agenda: { items, members },
  } of readings) {
    const stretches = stretchesOf(sentences, items);
    const table = belongingFacts(stretches, items, members);
    openingFacts(stretches, table).forEach((facts, at) => {
      const order = orderOf(stretches[at]);
      const opens = order !== (at > 0 ? orderOf(stretches[at - 1]) : null);
      examples.opening.push({ facts, isSo: opens });
      const fits = order
        ? table[at].map((fit, place) => ({ facts: fit, isSo: items[place].order === order }))
        : [];
      examples.belonging.push(...fits);
      if (opens) examples.entry.push(...fits);
    });
    mentionFacts(table).forEach((facts, place) => {
      if (!items[place].role) examples.mentioned.push({ facts, isSo: wasRaised(items[place], sentences) });
    });
  }
  return learnForests(examples, random);
}

function courseExample({ sentences, agenda }, judges) {
  const { items } = agenda;
  const steps = stepsOf(sentences, agenda, judges);
  const places = steps.map(({ stretch }) => items.findIndex(({ order }) => order === orderOf(stretch)));
  return { sentences, items, steps, places };
}

/**
 * Trains what places talk under the agenda, on readings `{ meeting, sentences, agenda }`. The course is weighed on
 * the opinions of judges that saw only the other half of the meetings, since a judge is too sure of its own. The
 * sentences are left as those judges placed them, so that the later judges meet real mistakes too.
 */
export function learnAgenda(readings, random) {
  const padded = readings.map((reading) => withBorrowedItem(reading, readings, random));
  const mixed = readings.map((reading, place) => (random() < 0.5 ? reading : padded[place]));
  const middle = (readings.length >> 2) * 2;
  const halves = [(list) => list.slice(0, middle), (list) => list.slice(middle)];
  const examples = halves.flatMap((half, which) => {
    const judges = learnStretchJudges(halves[1 - which](mixed), random);
    return [...half(padded), ...half(readings)].map((reading) => courseExample(reading, judges));
  });
  const course = learnCourse(examples, random);
  const placings = examples.flatMap(({ sentences, items, steps }) => {
    followAgenda(steps, items, course);
    return raisedFacts(sentences, items, steps).map(({ item, facts }) => ({
      facts,
      isSo: wasRaised(item, sentences),
    }));
  });
  return { ...learnStretchJudges(mixed, random), course, raised: learnForest(placings, random) };
}
