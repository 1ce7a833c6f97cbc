import { dot } from '../../models/vectors.js';
import { legibility } from '../language/legibility.js';
import { themeOf } from './exchange.js';

const WINDOW = 12;
const SHORTEST_SECTION = 5;
const MOST_SECTIONS = 30;
const LONG_MEETING = 200;
/** The least that a section may hold, as a share of what the average one does. */
const THINNEST = 0.45;

/** For a meeting with no agenda: cuts it where the subject changes, sets each sentence's `item`, and gives the items, untitled. */
export function divideByTopic(sentences) {
  if (sentences.length === 0) return [];
  const starts = sectionStarts(sentences);
  const sections = withoutThinOnes(starts.map((start, place) => sentences.slice(start, starts[place + 1])));
  return sections.map((section, place) => {
    const item = {
      order: place + 1,
      title: '',
      isInvented: true,
      role: null,
      topics: new Set(),
    };
    for (const sentence of section) sentence.item = item;
    return item;
  });
}

/** How much a stretch of talk has to minute, in sentences that say or settle something. */
const substanceOf = (section) =>
  section.reduce(
    (sum, { acts, topics, text }) =>
      sum +
      Math.min(1, acts.report + acts.view + acts.offers + acts.settles) *
        Math.min(1, topics.size / 4) *
        legibility(text),
    0,
  );

/** Greetings and handovers are not a subject, and go with the section that they lead into. */
function withoutThinOnes(sections) {
  const least = (THINNEST * substanceOf(sections.flat())) / sections.length;
  const merged = [[]];
  for (const section of sections) {
    if (merged.at(-1).length > 0 && substanceOf(merged.at(-1)) >= least) merged.push([]);
    merged.at(-1).push(...section);
  }
  if (merged.length > 1 && substanceOf(merged.at(-1)) < least) merged.at(-2).push(...merged.pop());
  return merged;
}

function sectionStarts(sentences) {
  const strengthAt = ({ index, acts }) => {
    const [before, after] = [
      sentences.slice(Math.max(0, index - WINDOW), index),
      sentences.slice(index, index + WINDOW),
    ];
    return acts.topic + 1 - dot(themeOf(before), themeOf(after));
  };
  const wanted = Math.min(MOST_SECTIONS, Math.round(Math.sqrt(sentences.length) / 2) + 2);
  const shortest = Math.max(SHORTEST_SECTION, sentences.length / wanted / 3);
  // A long meeting has many subjects even where nobody announces them.
  const least = sentences.length > LONG_MEETING ? 0.55 : 0.8;
  const candidates = sentences
    .map((sentence) => ({ index: sentence.index, strength: strengthAt(sentence) }))
    .filter(({ index, strength }) => strength > least && index <= sentences.length - shortest)
    .sort((a, b) => b.strength - a.strength);

  const starts = [0];
  for (const { index } of candidates) {
    if (starts.length < wanted && starts.every((start) => Math.abs(start - index) >= shortest))
      starts.push(index);
  }
  return starts.sort((a, b) => a - b);
}
