import { randomUUID } from 'node:crypto';
import { minutesContent } from '#domain/minutes.js';
import { safeFileName } from '../../device/fileName';
import { aContent, aMember, anInvitee, aRecording, aVersion } from '../../testing/factories';
import { extended, inkPoint, strokePath } from '../signature/ink';
import { contentOf, EDITS, excessOf, itemNumbers, openChecks, toManuscript } from './editor/manuscript';
import { likelyRecipients } from './review/circulation';
import { compareVersions } from './versions/compare';
import { aiOriginOf, unheardBy } from './versions/lineage';

const content = aContent({
  summary: 'The Board met.',
  sections: [
    { agendaOrder: 1, title: 'Budget', body: 'Presented.' },
    { agendaOrder: 2, title: 'Warehouse', body: '', flags: ['other_language'] },
  ],
  decisions: [
    { no: 1, text: 'The budget of RM2 million was approved.', agendaOrder: 1, evidence: [randomUUID()] },
    { no: 2, text: 'The lease will be renewed.', agendaOrder: 2 },
  ],
  actions: [
    { id: randomUUID(), title: 'Sign the lease', agendaOrder: 2, flags: ['owner_unclear', 'date_unclear'] },
  ],
  suggestions: [{ kind: 'action', text: 'Call the bank', agendaOrder: 1, dueDate: '2027-02-01' }],
});
const manuscript = toManuscript(content, randomUUID);
const [budget, lease, signing] = manuscript.items;
const saved = (edited) => minutesContent.parse(contentOf(edited));

describe('a manuscript', () => {
  test('saves as the content that it was opened from', () => {
    expect(saved(manuscript)).toEqual(content);
  });

  test('renumbers outcomes in the order of the agenda when one moves', () => {
    const moved = EDITS.changeItem(manuscript, budget.id, { agendaOrder: null });
    expect(itemNumbers(moved)).toMatchObject({ [lease.id]: 1, [budget.id]: 2, [signing.id]: 1 });
    expect(saved(moved).decisions.map(({ no, text }) => [no, text])).toEqual([
      [1, lease.text],
      [2, budget.text],
    ]);
  });

  test('keeps the evidence of a decision that becomes a resolution', () => {
    const { decisions, resolutions } = saved(EDITS.changeItem(manuscript, budget.id, { kind: 'resolution' }));
    expect(decisions).toHaveLength(1);
    expect(resolutions).toEqual([content.decisions[0]]);
  });

  test('keeps the outcomes of a removed section, and drops blank ones', () => {
    const withBlank = EDITS.addItem(manuscript, { id: randomUUID(), kind: 'decision', text: ' ' });
    const { decisions } = saved(EDITS.removeSection(withBlank, 2));
    expect(decisions.map(({ agendaOrder }) => agendaOrder)).toEqual([1, null]);
  });

  test('turns an accepted suggestion into an action with its date', () => {
    const { actions, suggestions } = saved(EDITS.acceptSuggestion(manuscript, manuscript.suggestions[0].id));
    expect(actions[0]).toMatchObject({ title: 'Call the bank', dueDate: '2027-02-01' });
    expect(suggestions).toEqual([]);
  });

  test('settles only the doubt that an edit answers', () => {
    const reasons = (edited) => openChecks(edited).map(({ reason }) => reason);
    expect(reasons(manuscript)).toEqual(['other_language', 'owner_unclear', 'date_unclear', 'suggestion']);
    const owned = EDITS.changeItem(manuscript, signing.id, { ownerName: 'Legal' });
    expect(reasons(owned)).toEqual(['other_language', 'date_unclear', 'suggestion']);
  });

  test('knows when a decision is too long to be an action', () => {
    const text = 'x'.repeat(230);
    expect([excessOf({ kind: 'decision', text }), excessOf({ kind: 'action', text })]).toEqual([0, 30]);
  });
});

describe('comparing versions', () => {
  const changesAfter = (edited) => compareVersions(content, saved(edited));

  test('finds nothing between equal versions', () => {
    expect(changesAfter(manuscript)).toEqual([]);
  });

  test('shows the words that changed in a reworded outcome', () => {
    const text = 'The budget of RM3 million was approved.';
    const [{ change, pieces }, ...others] = changesAfter(EDITS.changeItem(manuscript, budget.id, { text }));
    expect([change, others]).toEqual(['changed', []]);
    expect(pieces.filter((piece) => piece.change)).toEqual([
      { text: 'RM2', change: 'removed' },
      { text: 'RM3', change: 'added' },
    ]);
  });

  test('does not count the renumbering that a removal causes', () => {
    expect(changesAfter(EDITS.removeItem(manuscript, budget.id))).toMatchObject([
      { change: 'removed', before: { text: budget.text } },
    ]);
  });

  test.each([
    [lease, { kind: 'resolution' }, ['kind']],
    [lease, { agendaOrder: 1 }, ['place']],
    [signing, { ownerName: 'Legal', dueDate: '2027-03-01' }, ['owner', 'dueDate']],
    [signing, { priority: 'high' }, ['priority']],
  ])('reports a change that leaves the words alone (%#)', ({ id }, change, details) => {
    expect(changesAfter(EDITS.changeItem(manuscript, id, change))).toMatchObject([
      { change: 'changed', details },
    ]);
  });

  test('shows a passage that was rewritten at length as replaced', () => {
    const [before, after] = ['a', 'b'].map((letter) =>
      Array.from({ length: 5000 }, (_, n) => letter + n).join(' '),
    );
    const [{ pieces }] = compareVersions({ ...content, summary: before }, { ...content, summary: after });
    expect(pieces.map(({ change }) => change)).toEqual(['removed', 'added']);
  });
});

test('an edited AI draft still names the recordings that it never heard', () => {
  const [heard, skipped] = [aRecording(), aRecording()];
  const [later, local] = [aRecording({ startedAt: '2027-02-01T00:00:00Z' }), aRecording({ status: 'local' })];
  const drafted = aVersion({ drafting: { uncoveredRecordingIds: [skipped.id] } });
  const edited = aVersion({ version: 2, baseVersionId: drafted.id });
  const origin = aiOriginOf(edited, [drafted, edited]);
  expect(unheardBy(origin, [heard, skipped, later, local])).toEqual([skipped, later, local]);
});

test('circulation begins from the invitees and the active approvers', () => {
  const [sender, chair, director, departed] = [aMember(), aMember(), aMember(), aMember({ active: false })];
  const members = [sender, chair, director, departed];
  const dossier = {
    meeting: { approverIds: [departed.userId, chair.userId] },
    invitees: [...members.map(({ userId }) => anInvitee({ userId })), anInvitee({ guestName: 'Auditor' })],
    versions: [],
  };
  expect(likelyRecipients(dossier, aVersion(), members, sender.userId)).toEqual({
    approverIds: [chair.userId],
    reviewerIds: [director.userId],
  });
});

describe('ink', () => {
  test('falls on the same spot of the signature on any pad', () => {
    expect(inkPoint({ x: 75, y: 25 }, 300)).toEqual({ x: 150, y: 50 });
    expect(inkPoint({ x: 150, y: 50 }, 600)).toEqual({ x: 150, y: 50 });
  });

  test('stays a whole line inside the edge when the finger leaves the pad', () => {
    expect(inkPoint({ x: -40, y: 900 }, 300)).toEqual({ x: 4.5, y: 195.5 });
  });

  test('makes a dot of a trembling tap, and a curve of a stroke', () => {
    expect(strokePath(extended([{ x: 9, y: 9 }], { x: 9.5, y: 9 }))).toBe('M9 9l0.1 0');
    const points = [0, 10, 20].map((x) => ({ x, y: x % 20 }));
    expect(strokePath(points)).toBe('M0 0Q10 10 15 5L20 0');
  });
});

test.each([
  ['Transcript Bil. 2/2027.txt', 'Transcript Bil. 2-2027.txt'],
  ['../../secret', '-..-secret'],
  ['100% #1?.pdf', '100- -1-.pdf'],
  [`${'董'.repeat(200)}.pdf`, `${'董'.repeat(80)}.pdf`],
  ['.pdf', '_.pdf'],
])('a shared file named %# gets a name that any file system takes', (name, safe) => {
  expect(safeFileName(name)).toBe(safe);
});
