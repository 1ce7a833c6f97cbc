import { chunks, recordings, segments, uploads } from '../repositories/tables.js';

// The bookkeeping of a recording's transcription. Every step first checks that the work it reports is
// still the work to do, so a job that runs twice adds nothing, and no step touches a stored segment.

/** Above every backlog: a meeting that is running, or has just ended, goes first. */
const LIVE_PRIORITY = 1000;
const SHORT_TAIL_MS = 2 * 60_000;
const SILENT_PHONE_MS = 15 * 60_000;
// Some phones send nothing until Stop, which comes within four hours.
const NOTHING_SENT_MS = 5 * 3_600_000;

export const queueAdvance = (scope, recordingId) =>
  scope.queue.add(scope, 'advanceRecording', recordingId, { priority: LIVE_PRIORITY });

/** Whether what has arrived can be transcribed without the rest. */
export const isPlayableSoFar = (recording, upload) => recording.source === 'microphone' && upload.parts > 0;

export function hasStalled(recording, upload) {
  const patience = isPlayableSoFar(recording, upload) ? SILENT_PHONE_MS : NOTHING_SENT_MS;
  return !upload.sha256 && Date.now() - Date.parse(upload.updatedAt) > patience;
}

export async function queueStalledRecordings(scope) {
  for (const recording of await recordings.all(scope, { status: 'uploading' })) {
    if (hasStalled(recording, await uploads.find(scope, recording.id)))
      await queueAdvance(scope, recording.id);
  }
}

/** Each further chunk of a workspace ranks lower, so that its backlog cannot starve another workspace. */
async function queueChunks(scope, waiting) {
  const ahead = (await chunks.count(scope)) - waiting.length;
  const isShortTail = waiting.length === 1 && waiting[0].toMs - waiting[0].fromMs < SHORT_TAIL_MS;
  for (const [place, { id }] of waiting.entries()) {
    await scope.queue.add(scope, 'transcribeChunk', id, {
      priority: isShortTail ? LIVE_PRIORITY : -(ahead + place),
    });
  }
}

/** Hands stretches from the front of the tail to chunk jobs. Returns the recording, or null if the tail has moved. */
export async function claimAsChunks(scope, { id, claimedMs }, stretches) {
  const recording = await recordings.find(scope, id);
  if (recording?.claimedMs !== claimedMs) return null;
  if (stretches.length === 0) return recording;
  const rows = stretches.map(({ fromMs, toMs }) => ({ recordingId: id, fromMs, toMs }));
  await queueChunks(scope, await chunks.insertMissing(scope, rows));
  return recordings.update(scope, id, { claimedMs: stretches.at(-1).toMs });
}

async function readyIfDone(scope, { id, status }) {
  if (status !== 'transcribing' || (await chunks.count(scope, { recordingId: id })) > 0) return;
  await recordings.update(scope, id, { status: 'ready' });
}

/** No more audio is coming: all that is left becomes chunks. `upload` is the state that was decoded. */
export async function closeTail(scope, recording, upload, { stretches, durationMs }) {
  const latest = await uploads.find(scope, recording.id);
  if (latest?.parts !== upload.parts || latest.sha256 !== upload.sha256) return;
  const earlier = await chunks.all(scope, { recordingId: recording.id });
  if (!(await claimAsChunks(scope, recording, stretches)))
    return void (await queueAdvance(scope, recording.id));
  // After a failure, the jobs of earlier chunks have given up.
  await queueChunks(scope, earlier);
  const closed = await recordings.update(scope, recording.id, {
    status: 'transcribing',
    durationSec: Math.floor(durationMs / 1000),
    sizeBytes: upload.receivedBytes,
    incomplete: !upload.sha256,
  });
  await readyIfDone(scope, closed);
}

/** Parts are arriving, perhaps again after a silence. Returns the recording, or null once its upload is complete. */
export async function noteGrowth(scope, id, durationMs) {
  const upload = await uploads.find(scope, id);
  if (!upload || upload.sha256) return null;
  return recordings.update(scope, id, {
    status: 'uploading',
    durationSec: Math.floor(durationMs / 1000),
    sizeBytes: upload.receivedBytes,
    incomplete: false,
    error: null,
    errorCode: null,
  });
}

async function addSegments(scope, recordingId, fromMs, { segments: heard, doneMs }, fields) {
  const rows = heard.map(({ startMs, endMs, text, doubtful, unclear }) => ({
    startMs,
    endMs,
    text,
    doubtful,
    unclear,
  }));
  await segments.insertMissing(
    scope,
    rows.map((row) => ({ ...row, recordingId })),
  );
  const { transcribedMs } = await recordings.find(scope, recordingId);
  return recordings.update(scope, recordingId, { transcribedMs: transcribedMs + doneMs - fromMs, ...fields });
}

/** Stores a window from the front of the live tail, and says whether it was still wanted. */
export async function saveTailWindow(scope, recordingId, fromMs, window) {
  if ((await recordings.find(scope, recordingId))?.claimedMs !== fromMs) return false;
  await addSegments(scope, recordingId, fromMs, window, { claimedMs: window.doneMs });
  return true;
}

/** Stores a window from the front of a chunk, and says whether the chunk has more to do. */
export async function saveChunkWindow(scope, chunkId, fromMs, window) {
  const chunk = await chunks.find(scope, chunkId);
  if (chunk?.fromMs !== fromMs) return false;
  const recording = await addSegments(scope, chunk.recordingId, fromMs, window);
  if (window.doneMs < chunk.toMs)
    return Boolean(await chunks.update(scope, chunkId, { fromMs: window.doneMs }));
  await chunks.removeWhere(scope, { id: chunkId });
  await readyIfDone(scope, recording);
  return false;
}

export const failRecording = (scope, id, { code, message }) =>
  recordings.updateWhere(
    scope,
    { id, status: ['uploading', 'uploaded', 'transcribing'] },
    { status: 'failed', errorCode: code, error: message },
  );
