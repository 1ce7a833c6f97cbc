import { expect, test } from 'vitest';
import { discussionOf } from '../reader/discussion.js';
import { meetingOf } from '../testing/meetings.js';
import { writeDraft } from './draft.js';
import { heard } from './testing/findings.js';

const report = (text) => ['report', text];
const ALARM = ['The fire alarm failed its yearly inspection.', 'A new fire alarm costs RM9,000.'].map(report);
const PANELS = ['The solar panels cut the bill by 30%.', 'Birds damaged two solar panels.'].map(report);
const GREETINGS = [
  ['chatter', 'Lovely weather.'],
  ['action', 'Please order more biscuits for the pantry.'],
];

/** Drafts a meeting with no agenda, whose talk is already cut into these stretches. */
function draftOf(stretches, speakers = []) {
  const { sentences } = heard(stretches.flat());
  const orders = stretches.flatMap((lines, place) => lines.map(() => place + 1));
  const items = stretches.map((_, place) => ({
    order: place + 1,
    title: '',
    isInvented: true,
    role: null,
    topics: new Set(),
  }));
  for (const sentence of sentences) {
    const meaning = Float32Array.from(sentences, (other) => Number(other === sentence));
    Object.assign(sentence, {
      meaning,
      item: items[orders[sentence.index] - 1],
      speaker: speakers[sentence.index] ?? null,
    });
  }
  const actions = sentences
    .filter(({ acts }) => acts.action)
    .map((request) => ({ chance: 1, item: request.item, requests: [request], replies: [] }));
  for (const item of items) {
    item.sentences = sentences.filter((sentence) => sentence.item === item);
    Object.assign(item, discussionOf(item, { decisions: [], actions }));
  }
  return writeDraft(meetingOf(sentences.map(({ text }) => text)), { items, decisions: [], actions });
}

test('a stretch with nothing to minute joins a neighbour, and takes its outcomes along', () => {
  const { sections, actions } = draftOf([ALARM, PANELS, GREETINGS]);
  expect(sections).toMatchObject([
    { agendaOrder: 1, title: 'Fire alarm' },
    { agendaOrder: 2, title: 'Solar panels', heard: [2, 3, 4, 5] },
  ]);
  expect(actions).toMatchObject([{ agendaOrder: 2 }]);
});

test('neighbours on one subject are one section', () => {
  const more = ['The fire alarm dates from 1998.', 'Nobody hears the fire alarm in the basement.'].map(
    report,
  );
  expect(draftOf([ALARM, more, PANELS]).sections.map(({ title }) => title)).toEqual([
    'Fire alarm',
    'Solar panels',
  ]);
});

test.each([
  [['S1', 'S2', 'S2'], true],
  [['S1', 'S1', 'S1'], false],
])('with speakers %j, a question has a reply: %s', (speakers, isReply) => {
  const question = ['question', 'What did the council inspector say about the fire alarm in the warehouse?'];
  const [{ body }] = draftOf([[question, ...ALARM]], speakers).sections;
  expect(body.startsWith('In reply to a question on the fire alarm, ')).toBe(isReply);
});
