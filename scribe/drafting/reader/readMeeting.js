import { toSentences } from '../language/sentences.js';
import { sharedCount } from '../language/words.js';
import { actsOf, withFeatures } from '../tagger/tagger.js';
import { findActions } from './actions.js';
import { placeUnderAgenda } from './agenda.js';
import { assigned } from './assignments.js';
import { weighCloses } from './closes.js';
import { correctSlips } from './corrections.js';
import { findDecisions } from './decisions.js';
import { describe, describeAgenda } from './describe.js';
import { discussionOf } from './discussion.js';
import { noteEvents } from './events.js';
import { Links } from './links.js';
import { applyMarks } from './marks.js';
import { withoutRecaps } from './recaps.js';
import { keepFinalPositions } from './reversals.js';
import { nameSpeakers } from './speakers.js';
import { withSubstanceWeighed } from './substance.js';
import { divideByTopic } from './topics.js';
import { withVerdict } from './verdicts.js';

/**
 * Finds what happened in a meeting, with no wording yet: its agenda `items`, `decisions` and `actions`, all made of
 * sentences `{ index, text, segments, speaker, meaning, acts, topics, cues, people, item }`.
 */
export async function readMeeting({ encoder, multiply, weights }, meeting, { signal }) {
  const described = await describe(encoder, toSentences(meeting.segments), meeting.members, { signal });
  const sentences = await tagged(multiply, weights, described);
  applyMarks(sentences, meeting.marks);
  nameSpeakers(sentences, meeting.members);

  const { judges } = weights;
  const agenda = await describeAgenda(encoder, meeting, { signal });
  const items = agenda.items.length > 0 ? agenda.items : divideByTopic(sentences);
  if (agenda.items.length > 0) placeUnderAgenda(sentences, agenda, judges);
  weighCloses(sentences, judges);
  correctSlips(sentences);

  const settling = new Links(sentences, judges, 'settles');
  const final = keepFinalPositions(findDecisions(sentences, settling), sentences, settling, judges);
  const decisions = withoutRecaps(
    withSubstanceWeighed(final, sentences),
    sentences,
    ({ statement }) => statement,
  );
  const assigning = new Links(sentences, judges, 'action');
  const asked = withoutRecaps(findActions(sentences, assigning), sentences, ({ requests }) => requests);
  const actions = assigned(asked, sentences, meeting, assigning, judges);
  noteEvents(sentences, judges);
  for (const item of items) item.sentences = [];
  for (const sentence of sentences) sentence.item?.sentences.push(sentence);
  for (const item of items)
    Object.assign(item, discussionOf(item, { decisions, actions }), { isGuessed: isGuessed(item) });
  // While another item is left with no talk, a guess may have taken that one's.
  if (items.some(({ role, sentences }) => !role && sentences.length === 0))
    for (const item of items) item.isDoubtful ||= item.isGuessed && !item.role;
  return { items, decisions, actions };
}

/** Whether the talk was put under this item with no tap, and no word of its title spoken. */
const isGuessed = ({ sentences, topics, order }) =>
  !sentences.some((each) => each.markedItem === order || sharedCount(each.topics, topics) > 0);

/** The described sentences with their `acts`, and without their tokens, which are large. */
export async function tagged(multiply, { vocabulary, networks }, described) {
  const acts = await actsOf(multiply, networks, withFeatures(vocabulary, described));
  return described.map((sentence, index) => ({
    ...sentence,
    tokens: null,
    acts: withVerdict(sentence.text, acts[index]),
  }));
}
