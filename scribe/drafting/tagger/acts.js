/** What a sentence can do in a meeting, by the letter that marks it in the training talk. */
export const ACT_LETTERS = {
  '.': 'chatter',
  t: 'topic',
  i: 'report',
  v: 'view',
  q: 'question',
  p: 'proposal',
  m: 'motion',
  s: 'support',
  c: 'call',
  w: 'count',
  D: 'decision',
  R: 'resolution',
  d: 'term',
  A: 'action',
  a: 'acceptance',
  x: 'dropped',
  f: 'deferral',
  z: 'reversal',
  h: 'recap',
  n: 'interest',
  o: 'dissent',
  j: 'joke',
};

/**
 * `settles` is a decision or a resolution, and `offers` a proposal or a motion: each pair is learned as one too.
 * `opens` is the first sentence of an agenda item, `cited` one that is evidence for an outcome, and `states` one of
 * those that holds its subject, amount or condition.
 */
export const ACTS = [...Object.values(ACT_LETTERS), 'settles', 'offers', 'opens', 'cited', 'states'];
