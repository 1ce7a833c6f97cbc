import { act, screen, waitFor } from '@testing-library/react-native';
import { aRecording, aSegment, aVersion, problem } from '../../testing/factories';
import { renderScreen } from '../../testing/renderScreen';
import DraftingScreen from './DraftingScreen';
import MinutesTab from './MinutesTab';
import {
  CHAIR,
  circulated,
  contentWith,
  DANIEL,
  directory,
  dossierOf,
  meeting,
  paramsOf,
  press,
  rowOn,
  type,
} from './testing/fixtures';

jest.mock('@react-native-community/datetimepicker', () => 'DateTimePicker');
jest.mock('../../device/playback', () => ({}));

const DRAFT = 'Draft minutes with AI';
const DRAFT_CALL = 'POST /meetings/:id/draft';
const drafting = { model: 'reader 1', failed: false, uncoveredRecordingIds: [] };
const aiVersion = aVersion({ aiGenerated: true, drafting });

const openTab = (dossier, options) =>
  renderScreen(MinutesTab, { params: { meetingId: meeting.id }, directory, dossiers: [dossier], ...options });
const openEditor = (dossier, options) =>
  renderScreen(DraftingScreen, {
    params: { meetingId: meeting.id },
    directory,
    dossiers: [dossier],
    screens: { Drafting: DraftingScreen },
    ...options,
  });
const savedVersions = (app) => app.writes().filter(({ entity }) => entity === 'minutesVersion');

describe('drafting with AI', () => {
  const recordings = [aRecording()];

  test.each([
    ['a short transcript', { recordings: [aRecording({ durationSec: 20 })] }, true, /30 seconds/],
    ['no ready recording', { recordings: [aRecording({ status: 'failed' })] }, true, /ready/i],
    ['no connection', { recordings }, false, "You're offline"],
  ])('is disabled, and says why, with %s', async (_case, rows, online, reason) => {
    await openTab(dossierOf([], rows), { online });
    expect(screen.getByRole('button', { name: DRAFT })).toBeDisabled();
    expect(screen.getByText(reason)).toBeOnTheScreen();
  });

  test('follows the job that it joined, and opens the draft', async () => {
    const job = { id: aVersion().id, state: 'running', progress: 0.4 };
    const app = await openTab(dossierOf([], { recordings }), {
      server: { [DRAFT_CALL]: { httpStatus: 202, body: job } },
    });
    await press(DRAFT);
    expect(await screen.findByText(/Drafting the minutes/)).toBeOnTheScreen();
    app.server.setFeed({ dossiers: [dossierOf([aiVersion], { recordings })] });
    app.server.script[DRAFT_CALL] = aiVersion;
    await waitFor(() => expect(app.route()).toEqual({ name: 'Drafting', params: paramsOf(aiVersion) }), {
      timeout: 10_000,
    });
    const [first, ...later] = app.requests(DRAFT_CALL).map(({ data }) => data);
    expect(first.language).toBe('en');
    expect(new Set(later.map(({ id }) => id))).toEqual(new Set([job.id]));
  });

  test('shows a draft that was under way when the app was opened', async () => {
    const { id } = aVersion();
    await openTab(dossierOf([], { recordings, draftingId: id }), {
      server: { [DRAFT_CALL]: { httpStatus: 202, body: { id, state: 'queued', progress: 0 } } },
    });
    expect(await screen.findByText(/Waiting for the server/)).toBeOnTheScreen();
  });

  test('takes the quick draft in place of waiting for the writer', async () => {
    const job = { id: aVersion().id, state: 'running', progress: 0.1, quickOffered: true };
    const app = await openTab(dossierOf([], { recordings, draftingId: job.id }), {
      server: { [DRAFT_CALL]: ({ data }) => (data.quick ? aiVersion : { httpStatus: 202, body: job }) },
    });
    await press('Take the quick draft now');
    expect(app.requests(DRAFT_CALL).find(({ data }) => data.quick).data.id).toBe(job.id);
    expect(app.route()).toEqual({ name: 'Drafting', params: paramsOf(aiVersion) });
  });

  test('repeats the same request after a lost reply', async () => {
    const app = await openTab(dossierOf([], { recordings }), {
      server: { [DRAFT_CALL]: problem(503, 'unavailable') },
    });
    await press(DRAFT);
    await screen.findByRole('button', { name: DRAFT, disabled: false });
    await press(DRAFT);
    const [first, second] = app.requests(DRAFT_CALL);
    expect(second.data.id).toBe(first.data.id);
  });

  test('offers to end a meeting that is still in progress', async () => {
    const open = { ...meeting, status: 'in_progress' };
    const app = await openTab(dossierOf([], { recordings, meeting: open }), {
      server: { [DRAFT_CALL]: aiVersion },
    });
    await press(DRAFT);
    await press('End meeting');
    await waitFor(() => expect(app.requests(DRAFT_CALL)).toHaveLength(1));
    expect(app.writes()).toMatchObject([{ op: 'event', payload: { type: 'ended' } }]);
  });

  test('says so when it failed, and leaves every section to fill in', async () => {
    const failed = aVersion({ aiGenerated: true, drafting: { ...drafting, failed: true } });
    await openEditor(dossierOf([failed], { content: contentWith({ summary: '', decisions: [] }) }));
    expect(await screen.findByText('AI draft failed, edit manually')).toBeOnTheScreen();
    for (const name of ['Summary', 'Decisions', 'Resolutions', 'Action items']) {
      expect(screen.getByRole('heading', { name })).toBeOnTheScreen();
    }
  });
});

describe('the editor', () => {
  test('saves each edit as a version based on the last, also offline', async () => {
    const app = await openEditor(dossierOf([aiVersion]), { online: false });
    expect(await screen.findByText(/quick AI draft/)).toBeOnTheScreen();
    await type('Summary', 'First.');
    await press('Save');
    await screen.findByText('Version 2');
    expect(screen.getByRole('button', { name: 'Save' })).toBeDisabled();
    await type('Summary', 'Second.');
    await press('Circulate');
    const [first, second] = savedVersions(app);
    expect(first.payload).toMatchObject({ summary: 'First.', baseVersionId: aiVersion.id });
    expect(second.payload).toMatchObject({ summary: 'Second.', baseVersionId: first.rowId });
    expect(app.route()).toMatchObject({ name: 'Circulate', params: { versionId: second.rowId } });
  });

  test('writes minutes by hand, with an action and its assignee', async () => {
    const app = await openEditor(dossierOf([]));
    await press('Add an action, item 2');
    await type('Action 1', 'Sign the lease');
    await press('Options for Action 1');
    await press(/Assignee/);
    await press('Daniel Lim', 'radio');
    await press('Save');
    expect(savedVersions(app)[0].payload).toMatchObject({
      baseVersionId: null,
      actions: [{ title: 'Sign the lease', agendaOrder: 2, assigneeId: DANIEL.userId }],
    });
  });

  test('moves a decision to another item, as a resolution', async () => {
    const app = await openEditor(dossierOf([aiVersion]));
    await press('Options for Decision 1');
    await press('Resolution', 'radio');
    await press(/^Agenda item/);
    await press('2. Warehouse', 'radio');
    await press('Save');
    expect(savedVersions(app)[0].payload).toMatchObject({
      decisions: [],
      resolutions: [{ no: 1, agendaOrder: 2 }],
    });
  });

  test('will not save an action that is too long, and names it', async () => {
    await openEditor(dossierOf([aiVersion]));
    await press('Add an action');
    await type('Action 1', 'x'.repeat(201));
    expect(screen.getByText('Shorten Action 1 to save.')).toBeOnTheScreen();
    expect(screen.getByRole('button', { name: 'Save' })).toBeDisabled();
  });

  test('counts down what needs checking', async () => {
    const content = contentWith({
      resolutions: [{ no: 1, text: 'Carried.', agendaOrder: 2, flags: ['uncertain'] }],
      suggestions: [{ kind: 'decision', text: 'Hire a guard.', agendaOrder: 2 }],
    });
    await openEditor(dossierOf([aiVersion], { content }));
    await screen.findByText('2 things to check');
    await press('Show only these');
    expect(screen.queryByLabelText('Decision 1')).toBeNull();
    expect(screen.queryByLabelText('Discussion of item 2')).toBeNull();
    await press('Accept');
    await press('Checked: Resolution 1');
    expect(screen.getByLabelText('Decision 2')).toHaveDisplayValue('Hire a guard.');
    expect(screen.getByText('Everything is checked')).toBeOnTheScreen();
  });

  test('shows the evidence for a line, and makes an outcome from another', async () => {
    const recording = aRecording();
    const [cited, other] = ['Two million, agreed.', 'We renew the lease.'].map((text) =>
      aSegment({ recordingId: recording.id, text }),
    );
    const content = contentWith({
      decisions: [{ no: 1, text: 'Approved.', agendaOrder: 1, evidence: [cited.id] }],
    });
    const app = await openEditor(dossierOf([aiVersion], { content, recordings: [recording] }), {
      server: { 'GET /recordings/:id/segments': { items: [cited, other], next: null } },
    });
    await press('Evidence for Decision 1');
    expect(await screen.findByText(cited.text)).toBeOnTheScreen();
    expect(screen.queryByText(other.text)).toBeNull();
    await press('Close');
    await press('From transcript, item 2');
    await press(/We renew the lease/);
    await press('Save');
    expect(savedVersions(app)[0].payload.decisions[1]).toMatchObject({
      text: other.text,
      agendaOrder: 2,
      evidence: [other.id],
    });
  });

  test('keeps unsaved typing apart from a newer AI draft, and leads back to it', async () => {
    const app = await openEditor(dossierOf([aiVersion]), {
      server: { 'GET /minutes-versions/:id': { ...aiVersion, ...contentWith() } },
    });
    await type('Summary', 'My own words.');
    await act(async () => app.navigation.goBack());
    const redrafted = aVersion({ version: 2, aiGenerated: true, drafting });
    await app.setFeed({ dossiers: [dossierOf([aiVersion, redrafted])] });
    await act(async () => app.navigation.navigate('Drafting', paramsOf(redrafted)));
    expect(await screen.findByLabelText('Summary')).toHaveDisplayValue('The Board met.');
    await press('Continue editing');
    expect(await screen.findByDisplayValue('My own words.')).toBeOnTheScreen();
    await press('Discard changes');
    await press('Discard');
    expect(screen.getByLabelText('Summary')).toHaveDisplayValue('The Board met.');
  });

  test("a fresh AI draft leads back to the secretary's own version", async () => {
    const own = aVersion({ version: 2, baseVersionId: aiVersion.id });
    const redrafted = aVersion({ version: 3, baseVersionId: own.id, aiGenerated: true, drafting });
    await openEditor(dossierOf([aiVersion, own, redrafted]), {
      server: { 'GET /minutes-versions/:id': { ...own, ...contentWith({ summary: 'My own words.' }) } },
    });
    await screen.findByText(/Your own edits are kept in version 2/);
    await press('Open version 2');
    expect(await screen.findByDisplayValue('My own words.')).toBeOnTheScreen();
  });

  test('warns when typing cannot be kept on the phone', async () => {
    const app = await openEditor(dossierOf([aiVersion]));
    jest.spyOn(app.phone.scratch, 'write').mockRejectedValue(new Error('No space'));
    await type('Summary', 'Mine.');
    expect(
      await screen.findByText(/can't be kept on this device/, {}, { timeout: 10_000 }),
    ).toBeOnTheScreen();
  });

  test('follows the newest version until there is typing', async () => {
    const later = [2, 3].map((version) => aVersion({ version }));
    const app = await openEditor(dossierOf([aiVersion]));
    await app.setFeed({ dossiers: [dossierOf([aiVersion, later[0]])] });
    await type('Summary', 'Mine.');
    await app.setFeed({ dossiers: [dossierOf([aiVersion, ...later])] });
    expect(screen.getByText('Version 2 · Unsaved changes')).toBeOnTheScreen();
    expect(screen.getByText('Version 3 is newer than this one.')).toBeOnTheScreen();
    expect(screen.getByLabelText('Summary')).toHaveDisplayValue('Mine.');
  });

  test('shows why the last version was returned, and every comment on it', async () => {
    const returned = circulated({ status: 'returned', approverIds: [CHAIR.userId] });
    const next = aVersion({ version: 2, baseVersionId: returned.id });
    const comments = ['agenda:1', 'attendance'].map((section) =>
      rowOn(returned, { section, authorId: DANIEL.userId, text: `About ${section}` }),
    );
    const approvals = [
      rowOn(returned, { approverId: CHAIR.userId, decision: 'returned', comment: 'Wrong sum.' }),
    ];
    await openEditor(dossierOf([returned, next], { comments, approvals }));
    for (const text of ['About agenda:1', 'About attendance', 'Wrong sum.']) {
      expect(await screen.findByText(text)).toBeOnTheScreen();
    }
  });

  test.each([
    ['Reader (MiniLM)', /quick AI draft/],
    ['Qwen3 with Reader (MiniLM)', /full AI draft/],
  ])('says which kind of draft %s makes, and names it only when asked', async (model, kind) => {
    await openEditor(dossierOf([aVersion({ aiGenerated: true, drafting: { ...drafting, model } })]));
    expect(await screen.findByText(kind)).not.toHaveTextContent(/MiniLM/);
    await press('Which model drafted this?');
    expect(screen.getByText(kind)).toHaveTextContent(model, { exact: false });
  });

  test('circulates unchanged minutes again as a new version', async () => {
    const sent = circulated();
    const app = await openEditor(dossierOf([sent]), { online: false });
    await screen.findByLabelText('Summary');
    await press('Circulate');
    await waitFor(() => expect(app.route().name).toBe('Circulate'));
    expect(savedVersions(app)).toMatchObject([
      { rowId: app.route().params.versionId, payload: { baseVersionId: sent.id } },
    ]);
  });

  test('is closed to anyone but a secretary', async () => {
    await openEditor(dossierOf([circulated()]), { roles: ['approver'] });
    expect(await screen.findByText(/no longer available/)).toBeOnTheScreen();
  });
});

test('approved minutes offer a correction only while none is under way', async () => {
  const approved = circulated({ status: 'approved' });
  const app = await openTab(dossierOf([approved]));
  expect(screen.getByRole('button', { name: 'Make a correction' })).toBeOnTheScreen();
  await app.setFeed({ dossiers: [dossierOf([approved, aVersion({ version: 2 })])] });
  expect(screen.queryByRole('button', { name: 'Make a correction' })).toBeNull();
});

test('the Minutes tab shows what changed between two versions', async () => {
  const edited = aVersion({ version: 2, baseVersionId: aiVersion.id });
  await openTab(
    dossierOf([aiVersion, edited], { content: contentWith({ summary: 'The Board adjourned.' }) }),
    {
      server: { 'GET /minutes-versions/:id': { ...aiVersion, ...contentWith() } },
    },
  );
  await press('Changes in version 2');
  expect(await screen.findByText('met')).toHaveStyle({ textDecorationLine: 'line-through' });
  expect(screen.getByText('adjourned')).toHaveStyle({ textDecorationLine: 'underline' });
});
