import { randomUUID } from 'node:crypto';
import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { pickFile } from '../../device/pickFile';
import { aDossier, aMeeting, aRecording, problem } from '../../testing/factories';
import { memoryDevices } from '../../testing/memoryDevices';
import { renderScreen } from '../../testing/renderScreen';
import OutboxScreen from '../outbox/OutboxScreen';
import CaptureScreen from './CaptureScreen';
import RecordingBar from './RecordingBar';
import RecordingsTab from './RecordingsTab';
import RecordPickScreen from './RecordPickScreen';

jest.mock('../../device/pickFile');

const meeting = aMeeting({ title: 'Board Q3', agenda: [{ id: randomUUID(), order: 1, title: 'Budget' }] });
const PATIENTLY = { timeout: 20_000 };

const open = (Screen, { recordings = [], ...options } = {}) =>
  renderScreen(Screen, {
    params: { meetingId: meeting.id },
    dossiers: [aDossier({ meeting, recordings })],
    ...options,
  });

async function press(name, role = 'button') {
  const control = await screen.findByRole(role, { name }, PATIENTLY);
  await act(async () => void fireEvent.press(control));
}

const confirm = (name) => act(async () => void fireEvent.press(screen.getByLabelText(name)));
const see = (text) => screen.findByText(text, {}, PATIENTLY);

describe('Recorder', () => {
  test('a denied microphone gets an explanation and Open settings', async () => {
    const microphone = {
      ...memoryDevices().microphone,
      askPermission: jest.fn(async () => false),
      openSettings: jest.fn(),
    };
    await open(CaptureScreen, { devices: { microphone } });
    await see(/Attendance and minutes still work/);
    await press('Open settings');
    expect(microphone.openSettings).toHaveBeenCalled();

    microphone.askPermission.mockResolvedValue(true);
    await press('Check again');
    expect(screen.getByRole('button', { name: 'Start recording' })).toBeEnabled();
  });

  test('recorded offline, it is Local; back online it goes through Uploading and Transcribing to Ready', async () => {
    let letPartThrough;
    const held = new Promise((resolve) => (letPartThrough = resolve));
    const app = await open(CaptureScreen, { online: false, screens: { MeetingHub: RecordingsTab } });
    app.server.script['PUT /uploads/:id/parts/:number'] = (request) =>
      held.then(() => app.server.answer(request));
    await see('Mesyuarat ini dirakam untuk penyediaan minit.');
    await press('Start recording');
    app.devices.microphone.speak('audio');
    expect(screen.getByRole('meter', { name: 'Input level' })).toBeOnTheScreen();
    await press('Budget', 'radio');
    expect(screen.getByRole('radio', { name: 'Budget' })).toBeChecked();
    await press('Mark decision');
    await see(/Decision marked at/);
    await press('Pause');
    await see('Paused');
    await press('Resume');
    await press('Stop');
    await press('Yes, end the meeting');

    await see('Local');
    expect(app.route()).toMatchObject({ name: 'MeetingHub', params: { screen: 'Recordings' } });
    expect(app.writes().map(({ payload }) => payload.type)).toEqual(['started', 'ended']);
    await app.setOnline(true);
    await see('Uploading');
    await act(async () => letPartThrough());
    await see('Transcribing');
    expect(app.requests('POST /recordings/:id/marks')).toHaveLength(2);

    // Only the poll of the recording can tell the screen of this.
    const [recording] = app.server.dossiers[meeting.id].recordings;
    app.server.setFeed({
      dossiers: [aDossier({ meeting, recordings: [{ ...recording, status: 'ready' }] })],
    });
    await see('Ready');
    await press('Transcript: Recording 1');
    expect(app.route()).toEqual({
      name: 'Segments',
      params: { meetingId: meeting.id, recordingId: recording.id },
    });
  });

  test('leads to the transcript so far', async () => {
    const app = await open(CaptureScreen);
    await press('Start recording');
    await press('Transcript so far');
    expect(app.route()).toEqual({ name: 'Segments', params: { meetingId: meeting.id } });
  });

  test('on another screen a bar leads back to it, and after signing out the bar can stop it', async () => {
    const app = await open(RecordingBar);
    await act(() => app.phone.recorder.start(meeting.id, {}));
    await press('Recording. Back to the recorder');
    expect(app.route()).toEqual({ name: 'Capture', params: { meetingId: meeting.id } });

    await act(async () => app.navigation.goBack());
    await act(() => app.phone.signOut());
    expect(screen.queryByText(/Board Q3/)).toBeNull();
    await press('Recording. Stop');
    await press('No, only stop recording');
    await waitFor(() => expect(screen.queryByRole('timer')).toBeNull(), PATIENTLY);
  });
});

describe('the microphone tab', () => {
  test('offers the meetings that have not ended, or starts a new one', async () => {
    const dossiers = [
      aDossier({ meeting }),
      aDossier({ meeting: aMeeting({ title: 'Last year', status: 'closed' }) }),
    ];
    const app = await open(RecordPickScreen, { dossiers });
    expect(screen.queryByText('Last year')).toBeNull();
    await press('Record Board Q3');
    expect(app.route()).toEqual({ name: 'Capture', params: { meetingId: meeting.id } });

    await act(async () => app.navigation.goBack());
    await press('Record a new meeting now');
    expect(app.route()).toEqual({ name: 'Capture', params: { meetingId: app.writes()[0].rowId } });
  });

  test.each([RecordPickScreen, CaptureScreen])('%p is for secretaries', async (Screen) => {
    await open(Screen, { roles: ['reviewer'] });
    expect(await see('Only a secretary can record meetings')).toBeOnTheScreen();
  });
});

describe('Recordings', () => {
  test('a refused import keeps the file, shows why, and can be retried', async () => {
    pickFile.mockResolvedValue({ name: 'dictaphone.mp3', size: 2000 });
    const app = await open(RecordingsTab, { server: { 'POST /recordings': problem(403, 'forbidden') } });
    await press('Import a file');
    await see('Your role does not allow this.');
    app.server.script = {};
    await press(/(Retry|Try again): dictaphone.mp3/);
    expect(await see('Transcribing')).toBeOnTheScreen();
  });

  test('a failed transcription says why, and can be retried or deleted', async () => {
    const recordings = [
      aRecording({ status: 'failed', transcribedMs: 0, errorCode: 'novel', error: 'The disk is full' }),
    ];
    const app = await open(RecordingsTab, { recordings, server: { 'POST /recordings/:id/retry': {} } });
    await see('The disk is full');
    await press(/(Retry|Try again): Recording 1/);
    expect(app.requests('POST /recordings/:id/retry')).toHaveLength(1);
    await press('Delete: Recording 1');
    await confirm('Delete');
    await see('No recordings yet');
  });
});

test('the outbox shows what waits and what failed and why, with Retry and Discard', async () => {
  const app = await open(OutboxScreen, {
    online: false,
    server: { 'POST /action-items': problem(403, 'forbidden') },
  });
  await see('Everything has been sent');
  await act(() => app.phone.write.createActionItem({ meetingId: meeting.id, title: 'File the return' }));
  await see('Waiting');
  expect(screen.getByRole('button', { name: 'Send now' })).toBeDisabled();

  await app.setOnline(true);
  await see('Your role does not allow this.');
  await see('File the return');
  await press(/(Retry|Try again): New action item/);
  await waitFor(() => expect(app.requests('POST /action-items')).toHaveLength(2), PATIENTLY);
  await press('Discard: New action item');
  await confirm('Discard');
  await see('Everything has been sent');
});
