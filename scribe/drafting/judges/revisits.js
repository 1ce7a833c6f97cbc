import { dot } from '../../models/vectors.js';
import { sharedCount } from '../language/words.js';
import { correctionOf, quotes } from '../reader/corrections.js';
import { spanAround, themeOf, topicsOf } from '../reader/exchange.js';
import { most, strongestIn, sum } from './tallies.js';
import { wordingOf } from './traits.js';

const SHORT_LIST = 12;
const LEAD_UP = 30;
const AROUND = [
  'reversal',
  'settles',
  'action',
  'acceptance',
  'offers',
  'opens',
  'dropped',
  'deferral',
  'chatter',
];
const CUES = [
  'undo',
  'correct',
  'back',
  'settled',
  'negation',
  'past',
  'lost',
  'refuse',
  'defer',
  'condition',
];
const CONTESTED = ['saidWords', 'nearWords', 'itemWords', 'rareWords', 'likeness', 'theme', 'nearness'];

/** From 0 to 1: how nearly the talk gives a figure of the earlier sentences. */
function nearness(earlier, talk) {
  const { wrong, right } = correctionOf(earlier, talk, true) ?? {};
  return wrong ? Math.min(wrong.value / right.value, right.value / wrong.value) ** 2 : 0;
}

const countIn = (talk, trait) => sum(talk.map((sentence) => Number(wordingOf(sentence).traits[trait])));
const namesIn = (talk) => new Set(talk.flatMap(({ people }) => people.map(({ name }) => name)));

/**
 * For the likelier of the `earlier` matters `{ said, open, last }`, `{ matter, facts }`: what may tell whether a `turn`
 * goes back to change it. `said` are the sentences that state it, `open` those that led to it, and `last` its end.
 */
export function revisitFacts(sentences, turn, earlier) {
  const span = (from, to) => spanAround(sentences, turn, from, to);
  const [near, around] = [span(-1, 2), span(-4, 6)];
  const spokenOf = new Map(earlier.map((matter) => [matter, topicsOf([...matter.said, ...matter.open])]));
  // A word that was said under only a matter or two points to them.
  const isRare = (word) => [...spokenOf.values()].filter((topics) => topics.has(word)).length <= 2;
  const rare = new Set([...topicsOf(span(-3, 3))].filter(isRare));

  const worded = earlier.map((matter) => {
    const { said, last } = matter;
    const [talk, close] = [around, near].map((some) => some.filter(({ index }) => index > last.index));
    const subject = topicsOf(said);
    const tie = {
      saidWords: sharedCount(subject, topicsOf(talk)),
      nearWords: sharedCount(subject, topicsOf(close)),
      itemWords: last.item ? sharedCount(last.item.topics, topicsOf(talk)) : 0,
      rareWords: sharedCount(spokenOf.get(matter), rare),
      isSameItem: last.item === turn.item,
      distance: Math.min(turn.index - last.index, 15),
    };
    return {
      matter,
      talk,
      close,
      tie,
      worth: tie.saidWords + tie.itemWords + tie.rareWords + 9 / tie.distance,
    };
  });
  const listed = worded.sort((a, b) => b.worth - a.worth).slice(0, SHORT_LIST);
  for (const {
    matter: { said, open, last },
    talk,
    close,
    tie,
  } of listed) {
    // The agenda may have been misread, and have cut the matter off from its figure.
    const leadUp = spanAround(sentences, last, -LEAD_UP, 0);
    Object.assign(tie, {
      quotes: quotes(close, said),
      quotesLeadUp: quotes(talk, leadUp),
      denies: Boolean(correctionOf(said, talk, false)),
      deniesLeadUp: Boolean(correctionOf(leadUp, talk, false)),
      likeness: most(said.flatMap((a) => close.map((b) => dot(a.meaning, b.meaning)))),
      theme: dot(themeOf([...said, ...open.slice(0, 8)]), themeOf(talk)),
      nearness: nearness(said, talk),
      leadUpNearness: nearness(leadUp, talk),
      people: sharedCount(namesIn(said), namesIn(talk)),
      speakers: turn.speaker ? Number(said.some(({ speaker }) => speaker === turn.speaker)) : 0.5,
      amounts: countIn(said, 'amounts'),
      times: countIn(said, 'times'),
    });
  }
  const change = {
    ...Object.fromEntries(CUES.map((cue) => [cue, turn.cues.includes(cue)])),
    ...Object.fromEntries(
      CUES.map((cue) => [`${cue}Near`, span(-1, 5).some(({ cues }) => cues.includes(cue))]),
    ),
    ...Object.fromEntries(
      ['amounts', 'figures', 'times', 'people'].map((trait) => [trait, countIn(span(0, 3), trait)]),
    ),
  };
  const [recent, next] = [span(-3, -1), span(1, 4)].map((talk) => strongestIn(talk, AROUND));
  return listed.map(({ matter, tie }) => {
    const others = listed.filter((other) => other.matter !== matter);
    const lead = Object.fromEntries(
      CONTESTED.map((name) => [name, tie[name] - Math.max(0, ...others.map((other) => other.tie[name]))]),
    );
    return { matter, facts: { acts: turn.acts, change, recent, next, tie, lead } };
  });
}
