import { FlashList, scrollToIndex } from '@shopify/flash-list';
import { act, screen, waitFor } from '@testing-library/react-native';
import { File } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';
import { openClip } from '../../device/playback';
import { anInvitee, aRecording, aSegment, problem } from '../../testing/factories';
import { renderScreen } from '../../testing/renderScreen';
import { DANIEL, directory, dossierOf, meeting, press, type } from '../minutes/testing/fixtures';
import { finderOf, markedRuns } from './marks';
import SegmentsScreen from './SegmentsScreen';
import { stretchAt } from './stretches';

jest.mock('../../device/playback', () => ({
  openClip: jest.fn(async (_bytes, events) => ({
    ...events,
    play: jest.fn(),
    pause: jest.fn(),
    release: jest.fn(),
  })),
}));

const AUDIO = 'GET /recordings/:id/audio';
const recording = aRecording();
const line = (startSec, endSec, text, fields) =>
  aSegment({ recordingId: recording.id, startMs: startSec * 1000, endMs: endSec * 1000, text, ...fields });
const segments = [
  line(1, 10, 'Welcome to Sendai.', { doubtful: [[11, 17]] }),
  line(10, 20, 'The budget is next.'),
  line(65, 70, 'Sendai it is.', { speaker: 'Aminah Yusof', unclear: true }),
];

const open = ({ server, recordings = [recording], ...options } = {}) =>
  renderScreen(SegmentsScreen, {
    params: { meetingId: meeting.id },
    directory,
    dossiers: [dossierOf([], { recordings, invitees: [anInvitee({ userId: DANIEL.userId })] })],
    server: {
      'GET /recordings/:id/segments': { items: segments, next: null },
      [AUDIO]: new Uint8Array(4),
      ...server,
    },
    ...options,
  });

const lastClip = () => openClip.mock.results.at(-1).value;
const scrolledTo = () => scrollToIndex.mock.lastCall[0].index;

beforeEach(() => jest.clearAllMocks());

test('stretches of unbroken talk meet exactly, and stay short', () => {
  const talk = Array.from({ length: 60 }, (_, index) => line(index * 7, index * 7 + 6, ''));
  const stretches = [stretchAt(talk, 0)];
  while (stretches.at(-1).next < talk.length) stretches.push(stretchAt(talk, stretches.at(-1).next));
  expect(stretches.flatMap(({ lines }) => lines)).toEqual(talk);
  expect(stretches.slice(1).map(({ fromMs }) => fromMs)).toEqual(
    stretches.slice(0, -1).map(({ toMs }) => toMs),
  );
  expect(Math.max(...stretches.map(({ fromMs, toMs }) => toMs - fromMs))).toBeLessThan(30_000);
});

test('finding takes what was typed as text, with either apostrophe', () => {
  const runs = markedRuns(
    {
      text: 'Dato’ Lim (CFO) spoke',
      doubtful: [
        [6, 9],
        [16, 99],
      ],
    },
    finderOf("dato' lim (c"),
  );
  expect(runs.map(({ text }) => text).join('')).toBe('Dato’ Lim (CFO) spoke');
  const marked = (mark) =>
    runs
      .filter((run) => run.mark === mark)
      .map(({ text }) => text)
      .join('');
  expect([marked('found'), marked('doubtful')]).toEqual(['Dato’ Lim (C', 'spoke']);
});

describe('playback', () => {
  test('plays on from a line, fetching ahead, skipping silence and following the words', async () => {
    const app = await open();
    await press('Play from 0:01');
    const first = await lastClip();
    expect(first.play).toHaveBeenCalledWith(1);
    expect(app.requests(AUDIO).map(({ params }) => params)).toEqual([
      { fromMs: 700, toMs: 20_300 },
      { fromMs: 64_700, toMs: 70_300 },
    ]);
    act(() => first.onProgress(12_000));
    expect(scrolledTo()).toBe(2);

    await press('Speed: 1×');
    await act(async () => first.onEnd());
    const second = await lastClip();
    expect(first.release).toHaveBeenCalled();
    expect(second.play).toHaveBeenCalledWith(1.5);
    await act(async () => second.onEnd());
    expect(screen.getByRole('button', { name: 'Draft minutes with AI' })).toBeEnabled();
  });

  test('plays only the line tapped last, and stops when the screen is left', async () => {
    const app = await open();
    await press('Play from 0:01');
    const first = await lastClip();
    await press('Play from 1:05');
    const second = await lastClip();
    expect(first.release).toHaveBeenCalled();
    await press('Pause');
    expect(second.pause).toHaveBeenCalled();
    await act(async () => app.navigation.navigate('Account'));
    expect(second.release).toHaveBeenCalled();
  });

  test('says why it failed, and tries again', async () => {
    const app = await open({ server: { [AUDIO]: problem(503, 'unreachable') } });
    await press('Play from 0:10');
    expect(openClip).not.toHaveBeenCalled();
    app.server.script[AUDIO] = new Uint8Array(4);
    await press('Play');
    expect((await lastClip()).play).toHaveBeenCalled();
  });
});

test('doubtful words are marked, and the jump goes round them', async () => {
  await open();
  expect(await screen.findByTestId('doubtful')).toHaveTextContent('Sendai');
  const visited = [];
  for (let taps = 0; taps < 3; taps += 1) {
    await press('Next doubtful line (2)');
    visited.push(scrolledTo());
  }
  expect(visited).toEqual([1, 3, 1]);
});

test('a meeting that is still running opens at its last line, and is followed until the reader scrolls', async () => {
  const recordings = [{ ...recording, status: 'uploading', transcribedMs: 70_000 }];
  await open({ dossiers: [dossierOf([], { meeting: { ...meeting, status: 'in_progress' }, recordings })] });
  await waitFor(() => expect(scrolledTo()).toBe(3));
  await act(async () => screen.UNSAFE_getByType(FlashList).props.onScrollBeginDrag());
  scrollToIndex.mockClear();
  await press('Follow the meeting');
  expect(scrolledTo()).toBe(3);
});

test('typing a match that is hours away opens the list at that line', async () => {
  const items = Array.from({ length: 3000 }, (_, index) => line(index * 4, index * 4 + 3, `Line ${index}.`));
  await open({ server: { 'GET /recordings/:id/segments': { items, next: null } } });
  await press('Find and replace');
  await type('Find in the transcript', 'line 2500');
  const { data, initialScrollIndex } = screen.UNSAFE_getByType(FlashList).props;
  expect(data[initialScrollIndex + 1].text).toBe('Line 2500.');
});

test('a line is corrected and its speaker named with no connection', async () => {
  const app = await open();
  await screen.findByText('The budget is next.');
  await app.setOnline(false);
  await press('Edit the line at 0:01');
  await type('Words at 0:01', 'Welcome, all, to Senai.');
  await press('Edit the line at 0:10');
  await press('Cancel');
  await press('Speaker at 0:10: Not named');
  await press('Daniel Lim', 'radio');
  expect(app.writes().map(({ payload }) => payload)).toEqual([
    { text: 'Welcome, all, to Senai.' },
    { speaker: 'Daniel Lim' },
  ]);
  expect(screen.getByText('Welcome, all, to Senai.')).toBeOnTheScreen();
  expect(screen.queryByTestId('doubtful')).toBeNull();
});

test('a term is found, replaced everywhere and added to the glossary', async () => {
  const call = 'POST /meetings/:id/replacements';
  const app = await open({ server: { [call]: { replaced: 2 } } });
  await press('Find and replace');
  await type('Find in the transcript', 'sendai');
  await press('Previous match');
  expect(screen.getByText('2 of 2')).toBeOnTheScreen();
  await press('Replace');
  await type('Replace with', 'Senai');
  await press(/glossary/, 'checkbox');
  await press('Replace everywhere');
  expect(await screen.findByText('Replaced 2 times')).toBeOnTheScreen();
  expect(app.requests(call)[0].data).toEqual({ find: 'sendai', replaceWith: 'Senai', addToGlossary: true });
});

test('the transcript is shared as text', async () => {
  await open();
  await press('Share as text');
  await waitFor(() => expect(shareAsync).toHaveBeenCalled());
  expect(await new File(shareAsync.mock.lastCall[0]).text()).toContain(
    'Recording 1\n[0:01] Welcome to Sendai.\n[0:10] The budget is next.\n[1:05] Aminah Yusof: Sendai it is.\n',
  );
});

test('a backlog shows the time left at the pace so far', async () => {
  const backlog = { ...recording, status: 'transcribing', durationSec: 3600, transcribedMs: 600_000 };
  const app = await open({ recordings: [backlog] });
  expect(screen.getByText('10:00 transcribed')).toBeOnTheScreen();
  const aMinuteOn = new Date(Date.parse(backlog.updatedAt) + 60_000).toISOString();
  const recordings = [{ ...backlog, transcribedMs: 1_200_000, updatedAt: aMinuteOn }];
  await app.setFeed({ dossiers: [dossierOf([], { recordings })] });
  expect(screen.getByText('20:00 transcribed · about 4 minutes left')).toBeOnTheScreen();
});
