import { closingFacts } from '../drafting/judges/closing.js';
import { dayFacts } from '../drafting/judges/days.js';
import { doerFacts } from '../drafting/judges/doers.js';
import { evidenceFacts } from '../drafting/judges/evidence.js';
import { happeningFacts, HAPPENINGS } from '../drafting/judges/happenings.js';
import { revisitFacts } from '../drafting/judges/revisits.js';
import { findDecisions } from '../drafting/reader/decisions.js';
import { mattersBefore, mayGoBack } from '../drafting/reader/revisited.js';
import { exchangeFrom, findActions } from '../drafting/reader/actions.js';
import { weighCloses } from '../drafting/reader/closes.js';
import { Links } from '../drafting/reader/links.js';
import { nameSpeakers } from '../drafting/reader/speakers.js';
import { learnAgenda } from './learnAgenda.js';
import { learnForest, learnForests } from './learnForest.js';

const judgeOf = (examples, isSo, random) =>
  learnForest(
    examples.map((example) => ({ facts: example.facts, isSo: isSo(example) })),
    random,
  );

/** The judges of which sentences close an outcome by `act`, which are its evidence, and which state it. */
export function learnOutcomes(readings, act, random) {
  const candidates = readings.flatMap(({ sentences }) => closingFacts(sentences));
  const pairs = readings.flatMap(({ sentences }) =>
    sentences
      .filter(({ labels, outcomes }) => labels[act] && outcomes.length > 0)
      .flatMap((close) => evidenceFacts(sentences, close).map((pair) => ({ ...pair, close }))),
  );
  const isFor = (names, close) => names.some((name) => close.outcomes.includes(name));
  return {
    closes: judgeOf(candidates, ({ sentence }) => sentence.labels[act], random),
    cited: judgeOf(pairs, ({ sentence, close }) => isFor(sentence.outcomes, close), random),
    states: judgeOf(pairs, ({ sentence, close }) => isFor(sentence.stated, close), random),
  };
}

export function learnHappenings(readings, random) {
  const candidates = readings.flatMap(({ sentences }) => happeningFacts(sentences));
  return Object.fromEntries(
    HAPPENINGS.map((act) => [act, judgeOf(candidates, ({ sentence }) => sentence.labels[act], random)]),
  );
}

/** For each turn that might go back and each finding that it might go back to, whether it does. */
function revisitExamples(sentences, findings) {
  return sentences.filter(mayGoBack).flatMap((turn) => {
    const changes = sentences
      .slice(Math.max(0, turn.index - 1), turn.index + 2)
      .filter(({ labels }) => labels.reversal);
    // A decision that is undone is no outcome, so only its agenda item ties it to the undoing.
    const isChanged = ({ outcomes, isUndone, agendaOrder }) =>
      changes.some((change) =>
        isUndone
          ? change.agendaOrder === agendaOrder
          : change.outcomes.some((name) => outcomes.includes(name)),
      );
    return revisitFacts(sentences, turn, mattersBefore(sentences, turn, findings)).map(
      ({ matter: { finding }, facts }) => ({
        facts,
        isSo: (finding.closes ?? finding.requests).some(isChanged),
        isUndone: Boolean(finding.closes?.some(({ isUndone }) => isUndone)),
      }),
    );
  });
}

/** The exchange that gives an action its owner and day: its own, or the one in which it is later changed. */
function lastWordOn(action, { meeting, sentences }, links) {
  const names = action.requests.find(({ labels }) => labels.action)?.outcomes ?? [];
  const outcome = meeting.outcomes.findLast(({ name }) => names.includes(name));
  const change = sentences.find(
    ({ labels, outcomes }) => labels.reversal && outcomes.includes(outcome?.name),
  );
  const exchange = change ? { ...exchangeFrom(sentences, [change], links), isChange: true } : action;
  return outcome ? { outcome, exchange } : [];
}

/** The judges that work on what the others find: of an action's owner and day, and of what is gone back to. */
export function learnSequels(readings, judges, random) {
  const examples = { doer: [], day: [], revises: [], reassigns: [] };
  for (const reading of readings) {
    const { meeting, sentences } = reading;
    nameSpeakers(sentences, meeting.members);
    weighCloses(sentences, judges);
    const [settling, links] = ['settles', 'action'].map((act) => new Links(sentences, judges, act));
    const actions = findActions(sentences, links);
    examples.revises.push(...revisitExamples(sentences, findDecisions(sentences, settling)));
    examples.reassigns.push(...revisitExamples(sentences, actions));
    for (const { outcome, exchange } of actions.flatMap((action) => lastWordOn(action, reading, links))) {
      for (const { name, facts } of doerFacts(sentences, exchange))
        examples.doer.push({ facts, isSo: name === outcome.owner });
      for (const { time, facts } of dayFacts(sentences, exchange, meeting, links))
        if (time.dueDate) examples.day.push({ facts, isSo: time.dueDate === outcome.dueDate });
    }
  }
  const undoes = examples.revises
    .filter(({ isSo }) => isSo)
    .map(({ facts, isUndone }) => ({ facts, isSo: isUndone }));
  return learnForests({ ...examples, undoes }, random);
}

/** Trains the judges on readings `{ meeting, sentences, agenda }`, whose acts come from networks that never saw them. */
export function learnJudges(readings, random) {
  const withAgenda = readings.filter(({ agenda }) => agenda.items.length > 0);
  const judges = learnAgenda(withAgenda, random);
  for (const act of ['settles', 'action']) judges[act] = learnOutcomes(readings, act, random);
  return { ...judges, ...learnHappenings(readings, random), ...learnSequels(readings, judges, random) };
}
