import { closingFacts } from '../drafting/judges/closing.js';
import { evidenceFacts } from '../drafting/judges/evidence.js';
import { raisedFacts } from '../drafting/judges/raised.js';
import { belongingFacts, stretchesOf } from '../drafting/judges/stretches.js';
import { findPath } from '../drafting/reader/agenda.js';
import { describeAgenda } from '../drafting/reader/describe.js';
import { learnForest } from './learnForest.js';

function belongingExamples({ sentences, agenda: { items, members } }) {
  const stretches = stretchesOf(sentences);
  return belongingFacts(stretches, items, members).flatMap((row, place) => {
    const { agendaOrder } = stretches[place][Math.floor(stretches[place].length / 2)];
    return agendaOrder ? row.map((facts, item) => ({ facts, isSo: items[item].order === agendaOrder })) : [];
  });
}

/** Nearly every item of the training talk is raised, so each agenda is given one from another meeting. */
function raisedExamples(readings, belonging, random) {
  const pick = (list) => list[Math.floor(random() * list.length)];
  return [...readings, ...readings].flatMap(({ meeting, sentences, agenda: { items, members } }) => {
    const alike = readings.filter(
      (other) => other.meeting.language === meeting.language && other.meeting !== meeting,
    );
    const business = pick(alike).agenda.items.filter(({ role }) => !role);
    if (business.length === 0) return [];
    const decoy = { ...pick(business), order: null };
    const padded = items.toSpliced(1 + Math.floor(random() * items.length), 0, decoy);
    findPath(sentences, { items: padded, members }, belonging);
    return raisedFacts(sentences, padded).map(({ item, facts }) => ({ facts, isSo: item !== decoy }));
  });
}

/** Trains the judges on readings `{ meeting, sentences }`, whose acts come from networks that never saw them. */
export async function learnJudges(encoder, readings, random) {
  const withAgenda = readings.filter(({ meeting }) => meeting.agenda.length > 0);
  for (const reading of withAgenda) reading.agenda = await describeAgenda(encoder, reading.meeting);
  const belonging = learnForest(withAgenda.flatMap(belongingExamples), random);
  const raised = learnForest(raisedExamples(withAgenda, belonging, random), random);
  for (const { sentences, agenda } of withAgenda) findPath(sentences, agenda, belonging);

  const judgeOf = (examples, isSo) =>
    learnForest(
      examples.map((example) => ({ facts: example.facts, isSo: isSo(example) })),
      random,
    );
  const candidates = readings.flatMap(({ sentences }) => closingFacts(sentences));
  function judgesOf(act) {
    const pairs = readings.flatMap(({ sentences }) =>
      sentences
        .filter(({ labels, outcomes }) => labels[act] && outcomes.length > 0)
        .flatMap((close) => evidenceFacts(sentences, close).map((pair) => ({ ...pair, close }))),
    );
    const isFor = (names, close) => names.some((name) => close.outcomes.includes(name));
    return {
      closes: judgeOf(candidates, ({ sentence }) => sentence.labels[act]),
      cited: judgeOf(pairs, ({ sentence, close }) => isFor(sentence.outcomes, close)),
      states: judgeOf(pairs, ({ sentence, close }) => isFor(sentence.stated, close)),
    };
  }
  return { belonging, raised, settles: judgesOf('settles'), action: judgesOf('action') };
}
