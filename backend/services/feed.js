import { isSecretary } from '#domain/access.js';
import { keptByVersion } from '../core/keptByVersion.js';
import { sha256Of } from '../core/secrets.js';
import { changedMeetings, latestMeetingChange } from '../repositories/meetings.js';
import { readFact } from '../repositories/serverFacts.js';
import { currentWorkspace, membersOf } from '../repositories/workspaces.js';
import { projectDocuments } from './documents.js';
import { dossiersOf } from './dossiers.js';
import { listProjects } from './projects.js';

const PAGE = 100;

// After one change every phone asks for the same members, and every secretary's for the same shelf.
const KEPT_WORKSPACES = 16;
const keptMembers = keptByVersion(KEPT_WORKSPACES);
const keptShelf = keptByVersion(KEPT_WORKSPACES);

export const listMembers = async (scope, page) =>
  scope.actor.roles.length === 0 ? [] : membersOf(scope, {}, page);

/** The projects and their documents that the actor sees, and a digest of which those are. */
async function shelfOf(scope) {
  const [projects, documents] = [await listProjects(scope), await projectDocuments(scope)];
  const ids = [...projects, ...documents].map(({ id }) => id).sort();
  return { projects, documents, digest: sha256Of(ids.join()).slice(0, 16) };
}

const currentShelf = (scope, version) =>
  isSecretary(scope.actor) ? keptShelf(scope.workspaceId, version, () => shelfOf(scope)) : shelfOf(scope);

const currentMembers = (scope, version) =>
  scope.actor.roles.length === 0 ? [] : keptMembers(scope.workspaceId, version, () => membersOf(scope));

const directoryOf = async (scope, workspace, version, { projects, documents }) => ({
  workspace,
  roles: scope.actor.roles,
  members: await currentMembers(scope, version),
  projects,
  documents,
  glossary: isSecretary(scope.actor) ? workspace.glossary : [],
});

/**
 * A pass runs from the latest change, `top`, down to where the last pass began, `after`, so that a first
 * sync starts with what matters. A meeting that changes meanwhile moves above `top`, into the next pass.
 * A cursor from another `view` (another person, other roles, or before a restore) starts over.
 */
export async function changesSince(scope, cursor) {
  const { actor, trx, workspaceId } = scope;
  const lastRestore = (await readFact(trx, 'lastRestore')) ?? null;
  const view = [lastRestore?.at, workspaceId, actor.userId, ...[...actor.roles].sort()].join(' ');
  const reset = cursor?.view !== view;
  const known = reset ? { after: 0, directory: -1 } : cursor;
  const workspace = await currentWorkspace(scope);
  // Read before the lists, so that what is kept under a version is never older than it.
  const version = `${lastRestore?.at} ${workspace.directoryChange}`;
  const top = known.top ?? (await latestMeetingChange(scope));
  const page = await changedMeetings(scope, {
    after: known.after,
    below: known.below ?? top + 1,
    limit: PAGE,
  });

  const isSeen = (meeting) => meeting.sight !== null && meeting.deletedAt === null;
  const seen = page.filter(isSeen);
  // For others, which projects they see follows from which meetings they see.
  const shelfMayDiffer = !isSecretary(actor) && page.length > 0 && known.top === undefined;
  const directoryChanged = workspace.directoryChange !== known.directory;
  const shelf =
    directoryChanged || shelfMayDiffer ? await currentShelf(scope, version) : { digest: known.shelf };
  const lost = known.after > 0 && actor.roles.length > 0 ? page.filter((meeting) => !isSeen(meeting)) : [];
  const more = page.length === PAGE;
  const position = more ? { after: known.after, top, below: page.at(-1).change } : { after: top };
  const sendsDirectory = directoryChanged || shelf.digest !== known.shelf;
  return {
    cursor: { view, directory: workspace.directoryChange, shelf: shelf.digest, ...position },
    more,
    reset,
    serverTime: new Date().toISOString(),
    lastRestore,
    directory: sendsDirectory ? await directoryOf(scope, workspace, version, shelf) : null,
    dossiers: await dossiersOf(scope, seen),
    removedMeetingIds: lost.map(({ id }) => id),
  };
}
