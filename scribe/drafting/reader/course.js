/*
 * A meeting's course is the agenda item, by its place in the list, of each stretch of talk; -1 is before the first.
 * Its worth is a weighted sum of named facts: those of each stretch being under its item (`staying`), of each item
 * beginning where it does (`entering`), and of the order in which the items are taken.
 */
const BEAM = 40;
/** Besides the items in turn, a course may only jump to those that fit the stretch best. */
const RIVALS = 5;
const BRIEF = 4;

/** `waiting` lists the places of the items not yet taken. */
export const startOf = (items) => ({
  place: -1,
  waiting: [...items.keys()],
  key: '',
  worth: 0,
  change: null,
});

/** Calls `note(name, value)` with each fact of going on from a course to the item at `place`. */
export function noteOrder({ change, waiting, place: here }, place, step, items, note) {
  const isBrief = Number(step.start - change?.start <= BRIEF);
  if (!change) note('beginsAtOpening', step.opening);
  else if (!change.isReturn && !items[here].role) note('briefItem', isBrief);

  if (waiting.includes(place)) {
    const { role } = items[place];
    note(role ?? 'business', 1);
    if (!role) note('mentioned', step.mentioned[place]);
    note(place < here ? 'backwards' : 'onwards', 1);
    const skipped = waiting.filter((other) => other < place && (other > here || place < here));
    const business = skipped.filter((other) => !items[other].role).length;
    note('skipsBusiness', Math.sqrt(business));
    note('skipsFormality', Number(skipped.length > business));
  } else if (change.isReturn && change.before.place === place) note('resumes', 1);
  else {
    note('goesBack', step.reversal);
    note('wanders', 1 - step.reversal);
    note('wandersUnnamed', (1 - step.reversal) * (1 - Math.min(1, 2 * step.entering[place].named)));
    note('returnsUnprompted', (1 - step.reversal) * Math.max(0, step.opening));
  }
}

export function extended(course, place, step, worth) {
  if (place === course.place) return { ...course, worth };
  const waiting = course.waiting.filter((other) => other !== place);
  const isReturn = waiting.length === course.waiting.length;
  const change = { start: step.start, place, before: course.change, isReturn };
  return { place, waiting, key: `${place} ${waiting}`, worth, change };
}

/** Where a course may go next: nowhere, to the items in turn, back to the one that it broke off, or to a `rival`. */
function placesOpenTo({ place: here, waiting, change }, rivals, items) {
  const business = waiting.filter((place) => !items[place].role);
  const inTurn = [waiting, business].flatMap((some) => [some[0], some.find((place) => place > here)]);
  const brokenOff = change?.isReturn ? change.before.place : here;
  return new Set([here, brokenOff, ...inTurn, ...rivals].map((place) => place ?? here));
}

/**
 * The best course, by a beam search. `bias(at, place, isChange)` is added to the worth of each step, and -Infinity
 * forbids it. A step with a `tapped` place goes only there.
 */
export function bestCourse(steps, items, weights, bias) {
  const worthOf = (facts) =>
    Object.keys(facts).reduce((sum, name) => sum + (weights[name] ?? 0) * facts[name], 0);
  let courses = [startOf(items)];
  steps.forEach((step, at) => {
    const [staying, entering] = [step.staying, step.entering].map((row) => row.map(worthOf));
    const waiting = worthOf(step.waiting);
    const appeal = (place) => staying[place] + entering[place];
    const rivals = [...items.keys()].sort((a, b) => appeal(b) - appeal(a)).slice(0, RIVALS);
    const moves = [];
    for (const course of courses) {
      for (const place of step.tapped >= 0 ? [step.tapped] : placesOpenTo(course, rivals, items)) {
        const isChange = place !== course.place;
        let worth = course.worth + (place < 0 ? waiting : staying[place]) + bias(at, place, isChange);
        if (isChange) {
          worth += entering[place];
          noteOrder(course, place, step, items, (name, value) => (worth += (weights[name] ?? 0) * value));
        }
        moves.push({ course, place, worth });
      }
    }
    // Of courses that stand at the same item with the same ones waiting, only the best is kept.
    const kept = new Map();
    for (const { course, place, worth } of moves.sort((a, b) => b.worth - a.worth)) {
      if (kept.size === BEAM || worth === -Infinity) break;
      const next = extended(course, place, step, worth);
      if (!kept.has(next.key)) kept.set(next.key, next);
    }
    courses = [...kept.values()];
  });

  let { change } = courses[0];
  const placeAt = ({ start }) => {
    while (change?.start > start) change = change.before;
    return change?.place ?? -1;
  };
  return steps.toReversed().map(placeAt).reverse();
}
