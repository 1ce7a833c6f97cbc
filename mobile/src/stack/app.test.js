import { getStateFromPath } from '@react-navigation/native';
import { act, screen, waitFor } from '@testing-library/react-native';
import { Linking } from 'react-native';
import { dayIn } from '#domain/time.js';
import { control, press, settled, type } from '../components/testing/user';
import { SessionGate } from '../root/SessionGate';
import {
  aDossier,
  aMeeting,
  aMember,
  anActionItem,
  aProject,
  aVersion,
  ME,
  problem,
  WORKSPACE,
} from '../testing/factories';
import { renderInApp, renderScreen } from '../testing/renderScreen';
import { SERVER_URL } from '../testing/scriptedServer';
import { colors } from '../theme/tokens';
import { linking } from './linking';
import { ScreenBoundary } from './ScreenBoundary';

jest.mock('@react-native-community/datetimepicker', () => 'DateTimePicker');
jest.mock('expo-av', () => ({ Audio: {} }));

const DAY_MS = 86_400_000;
const inDays = (days) => new Date(Date.now() + days * DAY_MS).toISOString();
const dueIn = (days) => dayIn(WORKSPACE.timeZone, inDays(days));

async function openApp({ at, ...options } = {}) {
  jest.spyOn(Linking, 'getInitialURL').mockResolvedValue(at ? `minutes://${at}` : null);
  const app = await renderInApp(<SessionGate />, options);
  await screen.findAllByRole('button');
  await settled();
  return app;
}

describe('addresses', () => {
  test.each([
    '/projects',
    '/actions?overdue=yes',
    '/meetings?projectId=p',
    '/meetings/m/attendance',
    '/meetings/m/minutes',
    '/meetings/m/minutes/v',
    '/meetings/m/minutes/v/approval',
    '/meetings/m/editor',
    '/profile/signature',
  ])('%s survives a reload, with Home beneath it', (path) => {
    const state = getStateFromPath(path, linking.config);
    expect(state.routes[0].name).toBe('Main');
    expect(linking.getPathFromState(state, linking.config)).toBe(path);
  });

  test('a link opened while signed out is followed after sign-in', async () => {
    const dossier = aDossier({ meeting: aMeeting({ title: 'Board Q3' }) });
    await openApp({ at: `meetings/${dossier.meeting.id}/documents`, dossiers: [dossier], signedIn: false });
    await press(/Sign in/);
    expect(await screen.findByText('No documents yet')).toBeOnTheScreen();
    await press('Back');
    expect(control('Home', 'tab')).toBeSelected();
  });
});

test('a screen that fails to draw can be tried again', async () => {
  const quiet = jest.spyOn(console, 'error').mockImplementation(() => {});
  const Faulty = jest.fn(() => {
    throw new Error('Broken');
  });
  await renderScreen(() => (
    <ScreenBoundary>
      <Faulty />
    </ScreenBoundary>
  ));
  quiet.mockRestore();
  Faulty.mockImplementation(() => null);
  await press('Try again');
  expect(screen.queryByText('This could not be loaded')).toBeNull();
});

describe('Home', () => {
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
});

test('a series is created, counted and archived', async () => {
  await openApp({ at: 'projects', online: false });
  await press('Create project or series');
  await type('Name', 'x'.repeat(121));
  await press('Save');
  expect(screen.getByText('Use at most 120 characters')).toBeOnTheScreen();
  await type('Name', 'Board');
  await press('Series', 'radio');
  await press('Save');
  expect(await screen.findByText('Series · 0 meetings')).toBeOnTheScreen();

  await press(/Board/);
  await press('Edit');
  await press('Archived', 'checkbox');
  await press('Save');
  await press('Back');
  expect(screen.queryByText('Board')).toBeNull();
  await press('Archived', 'checkbox');
  expect(screen.getByText('Board')).toBeOnTheScreen();
});

describe('action items', () => {
  const colleague = aMember();
  const board = aProject();
  const mine = (title, fields) => anActionItem({ title: `Do ${title}`, assigneeId: ME.id, ...fields });
  const theirs = mine('theirs', { assigneeId: colleague.userId });
  const feed = {
    directory: { members: [colleague], projects: [board] },
    dossiers: [
      aDossier({
        actionItems: [
          mine('today', { dueDate: dueIn(0) }),
          mine('done', { dueDate: dueIn(-1), status: 'done' }),
          theirs,
        ],
      }),
      aDossier({
        meeting: aMeeting({ projectId: board.id }),
        actionItems: [mine('undated', { priority: 'high' }), mine('late', { dueDate: dueIn(-1) })],
      }),
    ],
  };
  const listed = () => screen.queryAllByText(/^Do /).map(({ props }) => props.children.slice(3));

  test("start as the user's pending ones, and the overdue are red and say so", async () => {
    await openApp({ at: 'actions', ...feed });
    expect(listed()).toEqual(['late', 'today', 'undated']);
    await press('Overdue', 'checkbox');
    await settled();
    expect(listed()).toEqual(['late']);
    expect(screen.getByText('Do late')).toHaveStyle({ color: colors.danger });
    expect(control(/Do late/)).toHaveTextContent(/Overdue/);
  });

  test.each([
    [/^Status:/, 'Done', ['done']],
    [/^Priority:/, 'High', ['undated']],
    [/^Assignee:/, 'Daniel Lim', ['theirs']],
    [/^Project:/, 'Board', ['late', 'undated']],
  ])('filter by %s', async (chip, option, expected) => {
    await openApp({ at: 'actions', ...feed });
    await press(chip);
    await press(option, 'radio');
    expect(listed()).toEqual(expected);
  });

  test('an assignee changes only status and notes, and the list follows', async () => {
    const app = await openApp({ at: 'actions', ...feed, roles: ['reviewer'], online: false });
    await press(/Do late/);
    expect(screen.queryByLabelText('Title')).toBeNull();
    await press('Done', 'radio');
    await type('Notes', 'Sent on Monday');
    await press('Save');
    await waitFor(() => expect(listed()).toEqual(['today', 'undated']));
    expect(app.writes().map(({ payload }) => payload)).toEqual([{ status: 'done', notes: 'Sent on Monday' }]);
  });

  test("nobody else but a secretary changes another's", async () => {
    await openApp({ at: `action/${theirs.id}`, ...feed, roles: ['reviewer', 'approver'] });
    expect(screen.getByText('Do theirs')).toBeOnTheScreen();
    expect(screen.queryByRole('button', { name: 'Save' })).toBeNull();
  });
});

test('the register asks the server for what is typed', async () => {
  const outcome = {
    kind: 'resolution',
    no: 2,
    minutesVersionId: 'v',
    meetingId: 'm',
    meetingTitle: 'Board Q3',
    startsAt: inDays(-3),
  };
  const outcomes = ({ params }) => ({
    items: [{ ...outcome, text: `About ${params.q ?? 'anything'}` }],
    next: null,
  });
  await openApp({ at: 'register', server: { 'GET /outcomes': outcomes } });
  expect(await screen.findByText('Resolution 2')).toBeOnTheScreen();
  await type('Search the register', ' budget ');
  expect(await screen.findByText('About budget')).toBeOnTheScreen();
});

describe('Profile', () => {
  test('switching to Malay changes the labels at once', async () => {
    await openApp({ at: 'profile', online: false });
    await press('Bahasa Melayu', 'radio');
    expect(screen.getByText('Log keluar')).toBeOnTheScreen();
    await press('Utama', 'tab');
    expect(screen.getByText('Belum ada mesyuarat')).toBeOnTheScreen();
  });

  test('leads an admin to the web admin', async () => {
    const openURL = jest.spyOn(Linking, 'openURL').mockResolvedValue();
    await openApp({ at: 'profile', workspaces: [{ ...WORKSPACE, roles: [], admin: true }] });
    await press(/Manage the workspace/);
    expect(openURL).toHaveBeenCalledWith(`${SERVER_URL}/admin/w/${WORKSPACE.id}/members`);
  });

  test('a deletion request is sent only once confirmed, and then shows as pending', async () => {
    const items = [];
    const app = await openApp({
      at: 'profile',
      server: {
        'GET /deletion-requests': () => ({ items: [...items], next: null }),
        'POST /deletion-requests': () =>
          (items[0] = { status: 'pending', requestedAt: '2027-01-05T02:00:00Z' }),
      },
    });
    await press(/Request data deletion/);
    await press('Cancel');
    expect(app.requests('POST /deletion-requests')).toEqual([]);
    await press(/Request data deletion/);
    await press('Send request');
    expect(await screen.findByText('Request sent')).toBeOnTheScreen();
    await press('Done');
    expect(await screen.findByText(/Waiting for an administrator since .*5 Jan/)).toBeOnTheScreen();
    expect(screen.queryByText('Request data deletion')).toBeNull();
  });

  test('signing out warns of unsent work', async () => {
    const app = await openApp({ at: 'profile', online: false });
    await act(() => app.phone.write.createProject({ type: 'series', name: 'Board' }));
    await press('Sign out');
    expect(screen.getByText(/1 change has not been sent/)).toBeOnTheScreen();
    await press('Sign out');
    expect(await screen.findByRole('button', { name: /Sign in/ })).toBeOnTheScreen();
  });

  test('another device can be signed out, and this one cannot', async () => {
    const session = (id, current) => ({
      id,
      device: id,
      current,
      createdAt: inDays(-2),
      lastUsedAt: inDays(0),
    });
    const server = {
      'GET /me/sessions': { items: [session('Pixel', true), session('iPad', false)], next: null },
      'DELETE /me/sessions/:id': () => undefined,
    };
    const app = await openApp({ at: 'profile/sessions', server });
    await screen.findByText('This device');
    expect(screen.queryByRole('button', { name: 'Sign out: Pixel' })).toBeNull();
    await press('Sign out: iPad');
    expect(app.requests('DELETE /me/sessions/iPad')).toHaveLength(1);
  });
});
