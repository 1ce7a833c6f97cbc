import { dayIn } from '#domain/time.js';
import { sha256Of } from '../core/secrets.js';
import { neighbourInSeries } from '../repositories/meetings.js';
import { marks, recordings } from '../repositories/tables.js';
import { segmentsOf } from '../repositories/transcripts.js';
import { currentWorkspace } from '../repositories/workspaces.js';
import { peopleOf } from './people.js';

/** An agenda tap opens what is said next; a decision or action is tapped just after it was said. */
function segmentOfMark(segments, { kind, atMs }) {
  if (kind === 'agenda') return segments.findIndex(({ endMs }) => endMs > atMs);
  return segments.findLastIndex(({ startMs }) => startMs <= atMs);
}

/** The recordings end to end, as one transcript with the secretary's corrections and marks. */
async function joinedTranscript(scope, meeting, heard) {
  const joined = { segments: [], marks: [] };
  let offsetMs = 0;
  for (const recording of heard) {
    const spoken = (await segmentsOf(scope, recording.id)).filter(({ text, unclear }) => text && !unclear);
    const tapped = (await marks.all(scope, { recordingId: recording.id })).sort((a, b) => a.atMs - b.atMs);
    for (const mark of tapped) {
      const index = segmentOfMark(spoken, mark);
      const agendaOrder = meeting.agenda.find(({ id }) => id === mark.agendaId)?.order;
      if (index < 0 || (mark.kind === 'agenda' && agendaOrder === undefined)) continue;
      joined.marks.push({ segment: joined.segments.length + index, kind: mark.kind, agendaOrder });
    }
    for (const { id, startMs, endMs, text, speaker } of spoken) {
      joined.segments.push({ id, startMs: startMs + offsetMs, endMs: endMs + offsetMs, text, speaker });
    }
    offsetMs += (recording.durationSec + 1) * 1000;
  }
  return joined;
}

/**
 * What the model drafts from, its hash, and what is needed to tie its answer back to rows. With `growing`, it also
 * has what has been transcribed so far of recordings that are not ready.
 */
export async function gatherDraftInput(scope, meeting, language, { growing } = {}) {
  const { timeZone } = await currentWorkspace(scope);
  const made = (await recordings.all(scope, { meetingId: meeting.id })).sort((a, b) =>
    a.startedAt.localeCompare(b.startedAt),
  );
  const heard = made.filter(({ status }) => growing || status === 'ready');
  const transcript = await joinedTranscript(scope, meeting, heard);
  const people = await peopleOf(scope, meeting.id);
  const next = await neighbourInSeries(scope, meeting, '>');
  const input = {
    title: meeting.title,
    language,
    date: dayIn(timeZone, meeting.startsAt),
    nextMeeting: next ? dayIn(timeZone, next.startsAt) : null,
    agenda: meeting.agenda.map(({ order, title }) => ({ order, title })),
    members: people.map(({ name, designation }) => ({ name, designation })),
    ...transcript,
  };
  const uncoveredRecordingIds = made
    .filter(({ status, incomplete }) => status !== 'ready' || incomplete)
    .map(({ id }) => id);
  return {
    input,
    inputSha256: sha256Of(JSON.stringify([input, uncoveredRecordingIds])),
    people,
    recordingIds: heard.map(({ id }) => id),
    segmentIds: transcript.segments.map(({ id }) => id),
    uncoveredRecordingIds,
  };
}
