import { sql } from 'kysely';
import { isSecretary } from '#domain/access.js';
import { meeting } from '#domain/meetings.js';
import { meetings, meetingTies } from './tables.js';

/** Whether a row of `meetings` has a row `r` of this table under it that meets the condition. */
export const inMeeting = (table, condition) => sql`exists (
  select from ${sql.table(table)} r
  where r.workspace_id = meetings.workspace_id and r.meeting_id = meetings.id and ${condition})`;

/** Each way to see a meeting, widest first, with the condition on which a person does. */
const SIGHTS = {
  full: (me) => sql`${me} = any(meetings.approver_ids)
    or ${inMeeting('invitees', sql`r.user_id = ${me}`)}
    or ${inMeeting('reviewRequests', sql`r.reviewer_id = ${me}`)}
    or ${inMeeting('minutesVersions', sql`r.status <> 'draft' and ${me} = any(r.approver_ids)`)}`,
  minutes: (me) => sql`meetings.status = 'closed' and exists (
    select from projects p
    where p.workspace_id = meetings.workspace_id and p.id = meetings.project_id and ${me} = any(p.reader_ids))`,
  glimpse: (me) => inMeeting('actionItems', sql`r.assignee_id = ${me}`),
};
const ALL_SIGHTS = Object.keys(SIGHTS);

/**
 * How much of a meeting the actor sees: `full`; its approved `minutes` alone, as a reader of its series;
 * a `glimpse`, as the assignee of one of its actions; or null. Sights narrower than any `wanted` are left
 * out, since planning them takes longer than running the query.
 */
function sightOf(actor, wanted = ALL_SIGHTS) {
  if (isSecretary(actor)) return sql`'full'`;
  if (actor.roles.length === 0) return sql`null`;
  const me = sql`${actor.userId}::uuid`;
  const tried = ALL_SIGHTS.slice(0, ALL_SIGHTS.findLastIndex((sight) => wanted.includes(sight)) + 1);
  const cases = tried.map((sight) => sql`when ${SIGHTS[sight](me)} then ${sql.lit(sight)}`);
  return sql`case ${sql.join(cases, sql` `)} end`;
}

/** A select on the meetings that may concern the actor, which for most people are few. */
const candidates = (scope, filter) =>
  meetings
    .query(scope, filter)
    .$if(!isSecretary(scope.actor), (query) =>
      query.where(
        'meetings.id',
        'in',
        meetingTies.query(scope, { userId: scope.actor.userId }).select('meetingId'),
      ),
    );

/** Whether the actor sees a row of `meetings` in one of these ways. */
export const seenAs = (actor, sights) => sql`${sightOf(actor, sights)}::text in (${sql.join(sights)})`;
const withSight = (query, actor) =>
  query.selectAll('meetings').select(sql`${sightOf(actor)}::text`.as('sight'));

/** A select on the meetings whose details the actor sees, or only those seen in the given ways. */
export const seenMeetings = (scope, filter, sights = ['full', 'minutes']) =>
  candidates(scope, { ...filter, deletedAt: null }).where(seenAs(scope.actor, sights));

/** The meeting with its `sight`, whatever that is. */
export const findWithSight = (scope, id) =>
  withSight(meetings.query(scope, { id, deletedAt: null }), scope.actor).executeTakeFirst();

export function pageOfMeetings(scope, { projectId, after, limit }) {
  return seenMeetings(scope, projectId && { projectId })
    .select(Object.keys(meeting.shape))
    .$if(Boolean(after), (query) => query.where(sql`(starts_at, id) < (${after[0]}, ${after[1]})`))
    .orderBy('startsAt', 'desc')
    .orderBy('id', 'desc')
    .limit(limit)
    .execute();
}

/** Changed meetings that the actor sees or may once have seen, latest first. */
export function changedMeetings(scope, { after, below, limit }) {
  return withSight(candidates(scope), scope.actor)
    .where('change', '>', after)
    .where('change', '<', below)
    .orderBy('change', 'desc')
    .limit(limit)
    .execute();
}

export async function latestMeetingChange(scope) {
  const row = await meetings
    .query(scope)
    .select('change')
    .orderBy('change', 'desc')
    .limit(1)
    .executeTakeFirst();
  return row?.change ?? 0;
}

/** The meeting of the same project just before (`<`) or after (`>`) this one. */
export const neighbourInSeries = async (scope, { projectId, startsAt }, side) =>
  projectId &&
  meetings
    .query(scope, { projectId, deletedAt: null })
    .selectAll()
    .where('startsAt', side, startsAt)
    .orderBy('startsAt', side === '<' ? 'desc' : 'asc')
    .limit(1)
    .executeTakeFirst();

export const deletedMeetings = (scope, before = new Date()) =>
  meetings
    .query(scope, { purged: false })
    .select(['id', 'title', 'startsAt', 'deletedAt'])
    .where('deletedAt', '<=', before)
    .orderBy('deletedAt', 'desc')
    .execute();
