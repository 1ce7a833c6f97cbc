import { sql } from 'kysely';
import { seenMeetings } from './meetings.js';
import { outcomes, outcomeTrigrams } from './tables.js';

// Words found in more meetings than this soon fill a page, without help from the index.
const FEW_MEETINGS = 500;

/** Puts these rows in the place of a meeting's outcomes. */
export async function replaceOutcomes(scope, meetingId, rows) {
  await outcomes.removeWhere(scope, { meetingId });
  await outcomes.insertMissing(scope, rows);
  const trigrams = sql`trigrams_of(${rows.map(({ searched }) => searched).join(' ')})`;
  await outcomeTrigrams.removeWhere(scope, { meetingId });
  await outcomeTrigrams.insert(scope, { meetingId, trigrams });
}

/** A filter for the meetings whose outcomes may hold these words, if those are few. */
async function meetingsThatMayHold(scope, words) {
  if (words.length === 0) return {};
  await sql`select set_config('app.trigrams', trigrams_of(${words.join(' ')})::text, true)`.execute(
    scope.trx,
  );
  const rows = await outcomeTrigrams.query(scope).select('meetingId').limit(FEW_MEETINGS).execute();
  return rows.length < FEW_MEETINGS ? { meetingId: rows.map(({ meetingId }) => meetingId) } : {};
}

/** Outcomes that hold every lower-case word, latest meeting first. `from` and `to` are days in `timeZone`. */
export async function searchOutcomes(scope, { words, projectId, from, to, timeZone, after, limit }) {
  const dayStart = (day, daysLater) =>
    sql`(${day}::date + ${daysLater}::int)::timestamp at time zone ${timeZone}`;
  const seen = seenMeetings(scope, projectId && { projectId }).select(['id', 'projectId']);
  const [startsAt, ...place] = after ?? [];
  return outcomes
    .query(scope, await meetingsThatMayHold(scope, words))
    .innerJoin(seen.as('seen'), 'seen.id', 'meetingId')
    .selectAll('outcomes')
    .select('seen.projectId')
    .$if(Boolean(from), (query) => query.where('startsAt', '>=', dayStart(from, 0)))
    .$if(Boolean(to), (query) => query.where('startsAt', '<', dayStart(to, 1)))
    .$if(Boolean(after), (query) =>
      query
        .where('startsAt', '<=', startsAt)
        .where(sql`(starts_at < ${startsAt} or (meeting_id, kind, no) > (${sql.join(place)}))`),
    )
    .where((eb) => eb.and(words.map((word) => sql`strpos(searched, ${word}) > 0`)))
    .orderBy('startsAt', 'desc')
    .orderBy('meetingId')
    .orderBy('kind')
    .orderBy('no')
    .limit(limit)
    .execute();
}
