import { writeWorkspace } from '../core/database.js';
import { makeArchiveCopy } from '../services/archiveCopies.js';
import { forgetDecoded } from '../services/decodedAudio.js';
import { removeUploadFiles } from '../services/uploads.js';
import { draftMinutes, wordMinutes } from './draft.js';
import { advanceRecording, transcribeChunk } from './transcribe.js';
import { wordAhead } from './wordAhead.js';

const sealMinutes = { run: (worker, { workspaceId, id }) => makeArchiveCopy(worker, workspaceId, id) };

const removeUpload = {
  async run(worker, job) {
    await writeWorkspace(worker, job.workspaceId, (scope) => removeUploadFiles(scope, job.id));
    await forgetDecoded(worker, job);
  },
};

/**
 * Each task has `run(worker, job)`, which is safe to repeat. One that someone is waiting for also has
 * `giveUp(scope, job, error)`, which tells them; the others are retried with ever longer pauses.
 */
export const TASKS = {
  advanceRecording,
  transcribeChunk,
  draftMinutes,
  wordMinutes,
  wordAhead,
  sealMinutes,
  removeUpload,
};
