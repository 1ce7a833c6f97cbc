import { setTimeout as sleep } from 'node:timers/promises';
import { rewriting } from '#scribe';
import { readWorkspace, writeWorkspace } from '../core/database.js';
import { gatherSoFar, saveWordingAhead } from '../services/draftWording.js';

// Each round has the reader go through the whole meeting so far, so rounds are kept well apart.
const ROUND_MS = 5 * 60_000;
const POLL_MS = 500;

const hasWriter = ({ models }) => models.writer?.standing() === 'ready';

/** Whether a round is due, now that a running meeting has been transcribed from `fromMs` to `doneMs`. */
export const isTimeToWordAhead = (worker, fromMs, doneMs) =>
  Math.floor(doneMs / ROUND_MS) > Math.floor(fromMs / ROUND_MS) && hasWriter(worker);

/** Waits for a pause in transcription. False if there is none before the next round, or a draft is waiting. */
async function findsPause({ queue, signal }, job) {
  for (const until = Date.now() + ROUND_MS; Date.now() < until; await sleep(POLL_MS, null, { signal })) {
    if (await queue.hasWaiting('writing', job.priority)) return false;
    const { waiting, running } = (await queue.sizes()).find(({ lane }) => lane === 'speech');
    if (waiting + running === 0) return true;
  }
  return false;
}

async function wordFinishedItems(worker, job) {
  const { workspaceId, id: meetingId } = job;
  const { models, signal } = worker;
  if (!hasWriter(worker) || !(await findsPause(worker, job))) return;
  const soFar = await readWorkspace(worker, workspaceId, (scope) => gatherSoFar(scope, meetingId));
  if (!soFar) return;
  const { input, recordingIds, answers } = soFar;
  const draft = await models.reader.use((reader) => reader.draft(input, { signal }));
  await models.writer.use(async (writer) => {
    const steps = rewriting({ writer }, input, draft, { answers, growing: true, signal });
    while (await findsPause(worker, job)) {
      const { done, value } = await steps.next();
      const save = (scope) => saveWordingAhead(scope, meetingId, recordingIds, value);
      if (done || !(await writeWorkspace(worker, workspaceId, save))) return;
    }
  });
}

/**
 * Has the writer answer about a running meeting's finished agenda items, so that the draft after Stop need not ask.
 * It makes no version. What it leaves undone falls to the next round, or to that draft.
 */
export const wordAhead = {
  run: (worker, job) =>
    wordFinishedItems(worker, job).catch((error) => {
      if (!worker.signal.aborted) worker.log.warn({ err: error }, 'The writer could not work ahead');
    }),
  giveUp() {},
};
