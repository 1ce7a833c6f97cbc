import { hash } from 'node:crypto';
import { describe } from '../drafting/reader/describe.js';
import { best } from '../drafting/reader/exchange.js';
import { ACT_LETTERS } from '../drafting/tagger/acts.js';
import { featuresOf } from '../drafting/tagger/features.js';
import { asHeard, asWritten } from './examples.js';
import { seededRandom } from './random.js';

const PUTTING = ['proposal', 'motion', 'decision', 'resolution', 'action'];
const FEWEST_USES = 5;

/** The fewest of an outcome's sentences that hold all that it must mention. */
function statementOf({ name, mustMention }, lines) {
  const statement = [];
  for (let wanted = mustMention; ;) {
    const held = ({ text }) =>
      wanted.filter((group) => group.some((words) => text.toLowerCase().includes(words)));
    const isPutting = ({ acts }) => acts.some((act) => PUTTING.includes(act));
    const evidence = lines.filter((line) => line.outcomes.includes(name) && held(line).length > 0);
    const next = best(evidence, (line) => held(line).length + isPutting(line) / 2);
    if (!next) return statement;
    statement.push(next);
    const found = held(next);
    wanted = wanted.filter((group) => !found.includes(group));
  }
}

function labelsOf({ acts, outcomes, stated, agendaOrder }, previous, meeting) {
  const does = (...some) => some.some((act) => acts.includes(act));
  const hasItems = meeting.lines.at(-1).agendaOrder !== null;
  return {
    ...Object.fromEntries(Object.values(ACT_LETTERS).map((act) => [act, does(act)])),
    settles: does('decision', 'resolution'),
    offers: does('proposal', 'motion'),
    ...(hasItems && { opens: agendaOrder !== (previous?.agendaOrder ?? null) }),
    ...(meeting.members.length > 0 && { cited: outcomes.length > 0, states: stated.length > 0 }),
  };
}

/** A meeting's sentences with their `labels`, in several renderings: as written, with no speakers, and as heard. */
export async function renderingsOf(encoder, meeting) {
  const render = async (lines) => {
    const statements = meeting.outcomes.map((outcome) => [outcome.name, statementOf(outcome, lines)]);
    const sentences = lines
      .map((line) => ({
        ...line,
        stated: statements.flatMap(([name, some]) => (some.includes(line) ? name : [])),
      }))
      .map((line, index) => ({ ...line, labels: labelsOf(line, lines[index - 1], meeting) }));
    return describe(encoder, sentences, meeting.members);
  };
  const written = await render(asWritten(meeting.lines));
  const unnamed = written.map((sentence) => ({ ...sentence, speaker: null }));
  // Seeded by the title, so that adding a meeting leaves the others as they were.
  const random = seededRandom(hash('md5', meeting.title, 'buffer').readInt32LE());
  return [written, await render(asHeard(written, random)), unnamed];
}

/** The row of each lexical feature that is used often enough to learn from. */
export function vocabularyOf(sentences) {
  const uses = new Map();
  for (const name of sentences.flatMap(featuresOf)) uses.set(name, (uses.get(name) ?? 0) + 1);
  const names = [...uses.keys()].filter((name) => uses.get(name) >= FEWEST_USES).sort();
  return new Map(names.map((name, row) => [name, row]));
}
