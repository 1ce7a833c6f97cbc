import { LIMITS } from '#domain/limits.js';
import { found } from '../core/problems.js';
import { recordings, segments } from '../repositories/tables.js';
import { rewriteSegments, segmentsOf, segmentTexts } from '../repositories/transcripts.js';
import { currentWorkspace, updateWorkspace } from '../repositories/workspaces.js';
import { openAsSecretary } from './access.js';
import { openRecording } from './recordings.js';

export async function listSegments(scope, recordingId, page) {
  await openRecording(scope, recordingId);
  return segmentsOf(scope, recordingId, page);
}

export async function changeSegment(scope, id, { text, speaker }) {
  const segment = found(await segments.find(scope, id));
  await openRecording(scope, segment.recordingId);
  // The recording's own time moves too, which tells other phones to fetch the transcript again.
  await recordings.update(scope, segment.recordingId, {});
  if (text !== undefined) await rewriteSegments(scope, [{ id, text }]);
  return segments.update(scope, id, { speaker: speaker === undefined ? segment.speaker : speaker });
}

async function addToGlossary(scope, term) {
  const { glossary } = await currentWorkspace(scope);
  const others = glossary.filter((known) => known.toLowerCase() !== term.toLowerCase());
  await updateWorkspace(scope, { glossary: [...others, term].slice(-LIMITS.glossaryTerms) });
}

export async function replaceInTranscript(scope, meetingId, { find, replaceWith, addToGlossary: remember }) {
  await openAsSecretary(scope, { meetingId });
  const escaped = find.replace(/[\\^$.*+?()[\]{}|/]/g, '\\$&');
  const wholeWords = new RegExp(`(?<![\\p{L}\\p{N}])${escaped}(?![\\p{L}\\p{N}])`, 'giu');
  const recordingId = (await recordings.all(scope, { meetingId })).map(({ id }) => id);
  let replaced = 0;
  function replace() {
    replaced += 1;
    return replaceWith;
  }
  const rewritten = (await segmentTexts(scope, recordingId))
    .filter(({ text }) => text.search(wholeWords) >= 0)
    .map(({ id, text }) => ({ id, text: text.replace(wholeWords, replace) }));
  await rewriteSegments(scope, rewritten);
  if (replaced > 0) await recordings.updateWhere(scope, { meetingId }, {});
  if (remember && replaceWith) await addToGlossary(scope, replaceWith);
  return { replaced };
}
