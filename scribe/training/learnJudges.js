import { closingFacts } from '../drafting/judges/closing.js';
import { evidenceFacts } from '../drafting/judges/evidence.js';
import { belongingFacts, stretchesOf } from '../drafting/judges/stretches.js';
import { describeAgenda, placeUnderAgenda } from '../drafting/reader/agenda.js';
import { learnForest } from './learnForest.js';

function belongingExamples({ sentences, agenda: { items, members } }) {
  const stretches = stretchesOf(sentences);
  return belongingFacts(stretches, items, members).flatMap((row, place) => {
    const { agendaOrder } = stretches[place][Math.floor(stretches[place].length / 2)];
    return agendaOrder ? row.map((facts, item) => ({ facts, isSo: items[item].order === agendaOrder })) : [];
  });
}

/** Trains the judges on readings `{ meeting, sentences }`, whose acts come from networks that never saw them. */
export async function learnJudges(encoder, readings, random) {
  const withAgenda = readings.filter(({ meeting }) => meeting.agenda.length > 0);
  for (const reading of withAgenda) reading.agenda = await describeAgenda(encoder, reading.meeting);
  const belonging = learnForest(withAgenda.flatMap(belongingExamples), random);
  for (const { sentences, agenda } of withAgenda) placeUnderAgenda(sentences, agenda, belonging);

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
  return { belonging, settles: judgesOf('settles'), action: judgesOf('action') };
}
