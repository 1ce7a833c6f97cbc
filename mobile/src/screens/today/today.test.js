import { screen } from '@testing-library/react-native';
import { control, press, settled } from '../../components/testing/user';
import { aDossier, aMeeting, aMember, anActionItem, aVersion, ME, problem } from '../../testing/factories';
import { dueIn, inDays, openApp } from '../../testing/openApp';

test.each([
  [['secretary'], 1],
  [['reviewer', 'approver'], 0],
])('when empty, gives %s %i Create meeting buttons', async (roles, buttons) => {
  await openApp({ roles });
  expect(screen.getByText('No meetings yet')).toBeOnTheScreen();
  expect(screen.queryAllByRole('button', { name: 'Create meeting' })).toHaveLength(buttons);
});

test('does not claim that there are no meetings when it could not ask', async () => {
  await openApp({ server: { 'GET /changes': problem(503, 'unavailable') } });
  expect(await screen.findByRole('button', { name: 'Try again' })).toBeOnTheScreen();
  expect(screen.queryByText('No meetings yet')).toBeNull();
});

test("offers today's meeting for recording, though early apologies have begun a later one", async () => {
  const meetings = [
    aMeeting({ title: 'Audit', startsAt: inDays(0) }),
    aMeeting({ title: 'Risk', startsAt: inDays(5), status: 'in_progress' }),
  ];
  await openApp({ dossiers: meetings.map((meeting) => aDossier({ meeting })) });
  expect(screen.getByRole('button', { name: /Record today's meeting/ })).toHaveTextContent(/Audit/);
});

test("shows a secretary a deactivated member's unsigned minutes and open actions", async () => {
  const leaver = aMember({ displayName: 'Gone Away', active: false });
  const dossier = aDossier({
    meeting: aMeeting({ title: 'Audit', status: 'minuted' }),
    versions: [aVersion({ status: 'in_review', approverIds: [leaver.userId] })],
    actionItems: [
      anActionItem({ title: 'Task left', assigneeId: leaver.userId }),
      anActionItem({ title: 'Task done', assigneeId: leaver.userId, status: 'done' }),
      anActionItem({ title: 'Task of mine', assigneeId: ME.id }),
    ],
  });
  await openApp({ directory: { members: [leaver] }, dossiers: [dossier] });
  expect(screen.getByText(/“Audit” wait for an approver .*: Gone Away/)).toBeOnTheScreen();
  expect(screen.getByText('Gone Away is no longer active, and has 1 open action.')).toBeOnTheScreen();
  await press('Reassign');
  await settled();
  expect(screen.getByText(/^Task/)).toHaveTextContent('Task left');
});

test('shows what awaits the user, their open actions, and meetings from the soonest', async () => {
  const asked = aVersion({ status: 'in_review', deadline: dueIn(2) });
  const request = { id: 'r', minutesVersionId: asked.id, reviewerId: ME.id, respondedAt: null };
  const past = (title) => aMeeting({ title, status: 'minuted', startsAt: inDays(-9) });
  await openApp({
    dossiers: [
      aDossier({ meeting: aMeeting({ title: 'Sitting far', startsAt: inDays(20) }) }),
      aDossier({ meeting: aMeeting({ title: 'Sitting near', startsAt: inDays(2) }) }),
      aDossier({ meeting: past('Audit'), versions: [asked], reviewRequests: [request] }),
      aDossier({
        meeting: past('Risk'),
        versions: [aVersion({ status: 'in_review', approverIds: [ME.id] })],
        actionItems: [
          anActionItem({ assigneeId: ME.id, dueDate: dueIn(-1) }),
          anActionItem({ assigneeId: ME.id, status: 'in_progress' }),
          anActionItem({ assigneeId: ME.id, status: 'done' }),
          anActionItem(),
        ],
      }),
    ],
  });
  expect(control('Review minutes: Audit')).toBeOnTheScreen();
  expect(control('Review and sign: Risk')).toBeOnTheScreen();
  expect(control('My open actions: 2 · 1 overdue')).toBeOnTheScreen();
  expect(screen.getAllByText(/^Sitting/).map(({ props }) => props.children)).toEqual([
    'Sitting near',
    'Sitting far',
  ]);
});
