import { newestOf } from '#domain/minutes.js';
import { linesOf } from '#domain/outline/blocks.js';
import { minutesOutline, refuseIfTooLong, unsignedPaper } from '#domain/outline/index.js';
import { inviteesOf } from '../repositories/invitees.js';
import { versionHeaders } from '../repositories/minutes.js';
import { approvals, projects } from '../repositories/tables.js';
import { currentWorkspace, membersOf } from '../repositories/workspaces.js';

/** Each line of a section becomes a paragraph, so that too many are known before the cost of numbering them. */
function refuseEndlessSections({ sections }) {
  const text = linesOf(sections.map(({ body }) => body).join('\n')).join('\n');
  refuseIfTooLong({ parts: [{ blocks: [{ text }] }] });
}

/** The outline of a draft, from the meeting as it stands now. */
export async function outlineOfDraft(scope, meeting, version, approverIds) {
  refuseEndlessSections(version.content);
  const approved = await versionHeaders(scope, { meetingId: meeting.id, status: 'approved' });
  const invitees = await inviteesOf(scope, meeting.id);
  const named = [
    ...approverIds,
    ...invitees.map(({ userId }) => userId),
    ...version.content.actions.map(({ assigneeId }) => assigneeId),
  ];
  return minutesOutline({
    workspace: await currentWorkspace(scope),
    meeting,
    project: (await projects.find(scope, meeting.projectId)) ?? null,
    invitees,
    members: await membersOf(scope, { userId: named }),
    version: { ...version, ...version.content },
    approverIds,
    replaces: newestOf(approved.filter((earlier) => earlier.version < version.version)),
  });
}

/** Once circulated, a paper comes from its snapshot alone. Signatures appear only when all have signed. */
export async function paperOf(scope, meeting, version) {
  if (!version.snapshot)
    return unsignedPaper(await outlineOfDraft(scope, meeting, version, meeting.approverIds));
  const approved = version.status === 'approved';
  const signed = approved ? await approvals.all(scope, { minutesVersionId: version.id }) : [];
  return {
    outline: JSON.parse(version.snapshot),
    sha256: version.snapshotSha256,
    approved,
    signatures: signed.map(({ approverId, signaturePng, signedAt }) => ({
      approverId,
      png: signaturePng.toString('base64'),
      signedAt,
    })),
  };
}
