import { canReadVersion, isSecretary, takesPartIn } from '#domain/access.js';
import { newestOf } from '#domain/minutes.js';
import { inviteesOf } from '../repositories/invitees.js';
import { approvalHeaders, versionContents, versionHeaders } from '../repositories/minutes.js';
import * as tables from '../repositories/tables.js';
import { openMeeting } from './access.js';
import { UNDER_WAY } from './drafting.js';
import { contentFor, headerFor } from './versions.js';

const inOrderOf = (field) => (a, b) => a[field].localeCompare(b[field]);

/** How each kind of row is read, for any number of meetings in one query. */
const READERS = {
  invitees: (scope, { meetingId }) => inviteesOf(scope, meetingId),
  recordings: async (...query) => (await tables.recordings.all(...query)).sort(inOrderOf('startedAt')),
  versions: versionHeaders,
  drafting: (scope, filter) => tables.draftRequests.all(scope, { ...filter, state: UNDER_WAY }),
  reviewRequests: tables.reviewRequests.all,
  comments: async (...query) => (await tables.comments.all(...query)).sort(inOrderOf('createdAt')),
  approvals: approvalHeaders,
  actionItems: async (...query) => (await tables.actionItems.all(...query)).sort(inOrderOf('id')),
  documents: tables.documents.all,
};
const KINDS = Object.keys(READERS);

// Who sees any of these follows from the first two.
const OF_REVIEW = ['versions', 'reviewRequests', 'comments', 'approvals'];

/** The rows of these kinds under these meetings, as a lookup by meeting id. Other kinds are left empty. */
async function rowsUnder(scope, meetings, kinds) {
  const empty = () => Object.fromEntries(KINDS.map((kind) => [kind, []]));
  const byMeeting = new Map(meetings.map(({ id }) => [id, empty()]));
  for (const kind of new Set(kinds)) {
    const rows = await READERS[kind](scope, { meetingId: [...byMeeting.keys()] });
    for (const row of rows) byMeeting.get(row.meetingId)[kind].push(row);
  }
  return byMeeting;
}

/** The one place that decides which of a meeting's rows a person receives. */
function dossierFor(actor, meeting, rows) {
  const secretary = isSecretary(actor);
  const full = meeting.sight === 'full';
  const glimpse = meeting.sight === 'glimpse';
  const versions = glimpse
    ? []
    : rows.versions.filter((version) => canReadVersion(actor, version, rows.reviewRequests));
  const reviewed = versions.filter(
    (version) => secretary || takesPartIn(actor, version, rows.reviewRequests),
  );
  const isOn = (those) => (row) => those.some(({ id }) => id === row.minutesVersionId);
  return {
    meeting: glimpse
      ? { id: meeting.id, title: meeting.title, startsAt: meeting.startsAt, glimpse }
      : meeting,
    invitees: full ? rows.invitees : [],
    recordings: secretary ? rows.recordings : [],
    versions: versions.map((version) => headerFor(actor, version)),
    working: null,
    draftingId: (secretary && rows.drafting[0]?.id) || null,
    reviewRequests: rows.reviewRequests.filter(isOn(reviewed)),
    comments: rows.comments.filter(isOn(reviewed)),
    approvals: rows.approvals
      .filter(isOn(versions))
      .map((approval) => (isOn(reviewed)(approval) ? approval : { ...approval, comment: null })),
    actionItems: rows.actionItems
      .filter(({ assigneeId }) => full || assigneeId === actor.userId)
      .map((item) => ({ ...item, projectId: meeting.projectId })),
    documents: full ? rows.documents : [],
  };
}

/** The dossiers of meetings that carry their `sight`. */
export async function dossiersOf(scope, meetings) {
  if (meetings.length === 0) return [];
  const rows = await rowsUnder(scope, meetings, KINDS);
  const dossiers = meetings.map((meeting) => dossierFor(scope.actor, meeting, rows.get(meeting.id)));
  const workedOn = new Map(
    dossiers.flatMap((dossier) => {
      const newest = newestOf(dossier.versions);
      return newest && newest.status !== 'approved' ? [[newest.id, dossier]] : [];
    }),
  );
  for (const { id, content } of await versionContents(scope, [...workedOn.keys()])) {
    workedOn.get(id).working = { ...contentFor(scope.actor, content), versionId: id };
  }
  return dossiers;
}

/** One list from a meeting's dossier, without reading the rest. */
export async function listFromDossier(scope, meetingId, kind) {
  const meeting = await openMeeting(scope, meetingId);
  const deciding = OF_REVIEW.includes(kind) ? OF_REVIEW.slice(0, 2) : [];
  const rows = await rowsUnder(scope, [meeting], [kind, ...deciding]);
  return dossierFor(scope.actor, meeting, rows.get(meeting.id))[kind];
}
