import { sql } from 'kysely';
import { segments } from './tables.js';

/** A recording's segments in order of time. `after` is the start and id of the last one already read. */
export const segmentsOf = (scope, recordingId, { after, limit } = {}) =>
  segments
    .query(scope, { recordingId })
    .selectAll()
    .$if(Boolean(after), (query) => query.where(sql`(start_ms, id) > (${after[0]}, ${after[1]})`))
    .orderBy('startMs')
    .orderBy('id')
    .$if(Boolean(limit), (query) => query.limit(limit))
    .execute();

export const segmentTexts = (scope, recordingId) =>
  segments.query(scope, { recordingId }).select(['id', 'text']).execute();

/** Gives each segment the `text` that a person wrote, which ends the model's doubts about it. */
export const rewriteSegments = ({ trx, workspaceId }, rows) =>
  sql`update segments set text = written.text, edited = true, doubtful = '[]', unclear = false
    from unnest(${rows.map(({ id }) => id)}::uuid[], ${rows.map(({ text }) => text)}::text[]) written (id, text)
    where workspace_id = ${workspaceId} and segments.id = written.id`.execute(trx);
