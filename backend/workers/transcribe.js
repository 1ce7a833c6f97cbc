import { InputError } from '#domain/errors.js';
import { LIMITS } from '#domain/limits.js';
import { planChunks, vocabularyOf } from '#scribe';
import { readWorkspace, writeWorkspace } from '../core/database.js';
import { chunks, meetings, recordings, uploads } from '../repositories/tables.js';
import { currentWorkspace } from '../repositories/workspaces.js';
import { decodedUpTo, durationOf } from '../services/decodedAudio.js';
import { queueWordingAhead } from '../services/draftWording.js';
import { peopleOf } from '../services/people.js';
import * as books from '../services/transcription.js';
import { isTimeToWordAhead } from './wordAhead.js';

const TURN_MS = 60_000;
const BAD_AUDIO = ['not_audio', 'empty_audio', 'audio_too_long', 'upload_stalled'];

async function loadRecording(scope, id) {
  const recording = await recordings.find(scope, id);
  if (!recording) return {};
  const meeting = await meetings.find(scope, recording.meetingId);
  const { glossary } = await currentWorkspace(scope);
  const vocabulary = vocabularyOf({ ...meeting, members: await peopleOf(scope, meeting.id), glossary });
  return {
    recording,
    upload: await uploads.find(scope, id),
    hints: { language: meeting.spokenLanguage, vocabulary },
  };
}

/**
 * Transcribes and saves window by window. Between windows it gives way to more urgent work, and after a
 * minute to its equals, by queueing itself again.
 */
function transcribeInTurns(worker, job, pcmFile, options, saveWindow) {
  const endOfTurn = Date.now() + TURN_MS;
  const write = (work) => writeWorkspace(worker, job.workspaceId, work);
  return worker.models.speech.use(async (speech) => {
    let { fromMs } = options;
    for await (const window of speech.transcribe(pcmFile, { ...options, signal: worker.signal })) {
      if (!(await write((scope) => saveWindow(scope, fromMs, window)))) return;
      fromMs = window.doneMs;
      if (Date.now() > endOfTurn || (await worker.queue.hasWaiting('speech', job.priority))) {
        return write((scope) => scope.queue.add(scope, job.task, job.id, job));
      }
    }
  });
}

async function followMeeting(worker, job, { recording: { id }, recording, hints }) {
  const write = (work) => writeWorkspace(worker, job.workspaceId, work);
  const { pcmFile, durationMs } = await worker.liveAudio.catchUp(recording);
  let current = await write((scope) => books.noteGrowth(scope, id, durationMs));
  if (current && durationMs - current.claimedMs > LIMITS.chunkMs) {
    const backlog = (await planChunks(pcmFile, { fromMs: current.claimedMs })).slice(0, -1);
    current = await write((scope) => books.claimAsChunks(scope, current, backlog));
  }
  if (!current || durationMs <= current.claimedMs) return;
  const options = { ...hints, fromMs: current.claimedMs, toMs: durationMs, growing: true };
  await transcribeInTurns(worker, job, pcmFile, options, async (scope, fromMs, window) => {
    if (isTimeToWordAhead(worker, fromMs, window.doneMs)) await queueWordingAhead(scope, recording.meetingId);
    return books.saveTailWindow(scope, id, fromMs, window);
  });
}

async function closeRecording(worker, job, { recording, upload }) {
  if (!upload.sha256 && !books.isPlayableSoFar(recording, upload)) {
    throw new InputError('upload_stalled', 'The upload stopped. It resumes when the phone is back online');
  }
  const pcmFile = await worker.liveAudio.finish(recording);
  const durationMs = await durationOf(pcmFile);
  const stretches =
    durationMs > recording.claimedMs ? await planChunks(pcmFile, { fromMs: recording.claimedMs }) : [];
  await writeWorkspace(worker, job.workspaceId, (scope) =>
    books.closeTail(scope, recording, upload, { stretches, durationMs }),
  );
}

const reasonOf = (error) =>
  error instanceof InputError
    ? error
    : { code: 'transcription_failed', message: 'The server could not transcribe this recording' };

/** Takes a recording as far as its upload allows: along with a running meeting, or to its last chunks. */
export const advanceRecording = {
  async run(worker, job) {
    const loaded = await readWorkspace(worker, job.workspaceId, (scope) => loadRecording(scope, job.id));
    const { recording, upload } = loaded;
    if (!recording) return worker.liveAudio.forget(job);
    if (upload.sha256 || books.hasStalled(recording, upload)) {
      if (['uploading', 'uploaded'].includes(recording.status)) await closeRecording(worker, job, loaded);
    } else if (books.isPlayableSoFar(recording, upload)) {
      // Nothing is lost if this fails: the next part, or the end of the upload, takes up the same audio.
      await followMeeting(worker, job, loaded).catch((error) => {
        if (!worker.signal.aborted)
          worker.log.warn({ err: error }, 'A running meeting could not be followed');
      });
    }
  },
  isHopeless: (error) => BAD_AUDIO.includes(error.code),
  giveUp: (scope, { id }, error) => books.failRecording(scope, id, reasonOf(error)),
};

export const transcribeChunk = {
  async run(worker, job) {
    const { chunk, recording, hints } = await readWorkspace(worker, job.workspaceId, async (scope) => {
      const found = await chunks.find(scope, job.id);
      return { chunk: found, ...(await loadRecording(scope, found?.recordingId)) };
    });
    if (!recording) return;
    const pcmFile = await decodedUpTo(worker, recording, chunk.toMs);
    const options = { ...hints, fromMs: chunk.fromMs, toMs: chunk.toMs };
    await transcribeInTurns(worker, job, pcmFile, options, (scope, fromMs, window) =>
      books.saveChunkWindow(scope, chunk.id, fromMs, window),
    );
  },
  async giveUp(scope, { id }, error) {
    const chunk = await chunks.find(scope, id);
    if (chunk) await books.failRecording(scope, chunk.recordingId, reasonOf(error));
  },
};
