import { draftRequests, meetings, recordings } from '../repositories/tables.js';
import { addWriterAnswer, writerAnswersOf } from '../repositories/writerAnswers.js';
import { gatherDraftInput } from './draftInput.js';
import { beginDraft, finishDraft, UNDER_WAY } from './drafting.js';

/** Keeps the reader's draft, which the secretary may take at any time, and queues the writer's work on it. */
export async function handToWriter(scope, id, gathered, reading) {
  const request = await draftRequests.first(scope, { id, state: UNDER_WAY });
  if (!request) return;
  if (request.quick) return finishDraft(scope, id, gathered, reading);
  await draftRequests.update(scope, id, { reading, inputSha256: gathered.inputSha256 });
  await scope.queue.add(scope, 'wordMinutes', id);
}

/** What the writer needs for its next question, or null. A transcript that has changed goes back to the reader. */
export async function resumeWording(scope, id) {
  const gathered = await beginDraft(scope, id);
  if (!gathered) return null;
  const { request, reading } = gathered;
  if (reading) return { gathered, answers: await writerAnswersOf(scope, request.meetingId) };
  await draftRequests.update(scope, id, { reading: null });
  await scope.queue.add(scope, 'draftMinutes', id);
  return null;
}

/** Saves one answer and queues the next question. */
export async function saveWording(scope, id, step) {
  const request = await draftRequests.first(scope, { id, state: UNDER_WAY });
  if (!request) return;
  // With no reading, a recording was deleted meanwhile, and this answer may quote it.
  if (request.reading) await addWriterAnswer(scope, request.meetingId, step);
  await draftRequests.update(scope, id, { progress: Math.max(request.progress, step.progress) });
  await scope.queue.add(scope, 'wordMinutes', id);
}

/** Below every draft that someone has asked for. */
export const queueWordingAhead = (scope, meetingId) =>
  scope.queue.add(scope, 'wordAhead', meetingId, { priority: -1 });

/** A running meeting as far as it has been heard, or null if it has no agenda items to finish. */
export async function gatherSoFar(scope, meetingId) {
  const meeting = await meetings.find(scope, meetingId);
  if (!meeting || meeting.deletedAt || meeting.agenda.length < 2) return null;
  const { input, recordingIds } = await gatherDraftInput(scope, meeting, meeting.language, { growing: true });
  return { input, recordingIds, answers: await writerAnswersOf(scope, meetingId) };
}

/** Keeps an answer for the draft to come, and says whether it did: it may quote a recording deleted meanwhile. */
export async function saveWordingAhead(scope, meetingId, recordingIds, step) {
  if ((await recordings.count(scope, { meetingId, id: recordingIds })) < recordingIds.length) return false;
  await addWriterAnswer(scope, meetingId, step);
  return true;
}
