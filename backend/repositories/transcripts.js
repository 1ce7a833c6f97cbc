import { sql } from 'kysely';
import { segment } from '#domain/recordings.js';
import { segments } from './tables.js';

const inOrderOfTime = (scope, recordingId) =>
  segments.query(scope, { recordingId }).orderBy('startMs').orderBy('id');

export const segmentsOf = (scope, recordingId) => inOrderOfTime(scope, recordingId).selectAll().execute();

// Raw, so that the names stay in camel case.
const FIELDS = Object.keys(segment.shape).map((name) => sql`${sql.ref(name)} as ${sql.raw(`"${name}"`)}`);
const AS_JSON = sql`(select row_to_json(fields)::text from (select ${sql.join(FIELDS)}) fields)`;

/**
 * The next segments `after` a start and id, each already written as `json`: parsing a thousand rows only to
 * write them out again would hold up the API's one thread.
 */
export const pageOfSegments = (scope, recordingId, { after, limit }) =>
  inOrderOfTime(scope, recordingId)
    .select(['startMs', 'id', AS_JSON.as('json')])
    .$if(Boolean(after), (query) => query.where(sql`(start_ms, id) > (${after[0]}, ${after[1]})`))
    .limit(limit)
    .execute();

export const segmentTexts = (scope, recordingId) =>
  segments.query(scope, { recordingId }).select(['id', 'text']).execute();

/** Gives each segment the `text` that a person wrote, which ends the model's doubts about it. */
export const rewriteSegments = ({ trx, workspaceId }, rows) =>
  sql`update segments set text = written.text, edited = true, doubtful = '[]', unclear = false
    from unnest(${rows.map(({ id }) => id)}::uuid[], ${rows.map(({ text }) => text)}::text[]) written (id, text)
    where workspace_id = ${workspaceId} and segments.id = written.id`.execute(trx);
