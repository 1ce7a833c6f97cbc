import { isSecretary } from '#domain/access.js';
import { keptByVersion } from '../core/keptByVersion.js';
import { sha256Of } from '../core/secrets.js';
import { membersOf } from '../repositories/workspaces.js';
import { projectDocuments } from './documents.js';
import { listProjects } from './projects.js';

// Once a member is removed, every phone asks for the same whole list.
const KEPT_WORKSPACES = 16;
const keptMembers = keptByVersion(KEPT_WORKSPACES);

export const listMembers = async (scope, page) =>
  scope.actor.roles.length === 0 ? [] : membersOf(scope, {}, page);

/**
 * The projects and their documents that the actor sees, and a digest of which those are. Only a secretary
 * never loses a project, so only theirs can be cut down to those changed `since`.
 */
export async function shelfOf(scope, since) {
  const changedSince = isSecretary(scope.actor) && since;
  const [projects, documents] = [await listProjects(scope, { changedSince }), await projectDocuments(scope)];
  const ids = [...projects, ...documents].map(({ id }) => id).sort();
  return { projects, documents, isPartial: Boolean(changedSince), digest: sha256Of(ids.join()).slice(0, 16) };
}

const allMembers = (scope, version) =>
  scope.actor.roles.length === 0 ? [] : keptMembers(scope.workspaceId, version, () => membersOf(scope));

/** With `since`, the directory's last change that the caller holds, its long lists may be partial. */
export async function directoryOf(scope, { workspace, version, shelf, since }) {
  const changedSince = since > workspace.lastMemberRemoval && since;
  return {
    workspace,
    roles: scope.actor.roles,
    members: await (changedSince ? listMembers(scope, { changedSince }) : allMembers(scope, version)),
    projects: shelf.projects,
    documents: shelf.documents,
    glossary: isSecretary(scope.actor) ? workspace.glossary : [],
    partial: [changedSince && 'members', shelf.isPartial && 'projects'].filter(Boolean),
  };
}
