import { isSecretary } from '#domain/access.js';
import { changedMeetings, latestMeetingChange } from '../repositories/meetings.js';
import { readFact } from '../repositories/serverFacts.js';
import { currentWorkspace } from '../repositories/workspaces.js';
import { directoryOf, shelfOf } from './directory.js';
import { dossiersOf } from './dossiers.js';

const PAGE = 100;

/**
 * A pass runs from the latest change, `top`, down to where the last pass began, `after`, so that a first
 * sync starts with what matters. A meeting that changes meanwhile moves above `top`, into the next pass.
 * A cursor from another `view` (another person, other roles, or before a restore) starts over.
 */
export async function changesSince(scope, cursor, allowsPartial) {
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
  const since = allowsPartial && !reset ? known.directory : undefined;
  const shelf = directoryChanged || shelfMayDiffer ? await shelfOf(scope, since) : { digest: known.shelf };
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
    directory: sendsDirectory ? await directoryOf(scope, { workspace, version, shelf, since }) : null,
    dossiers: await dossiersOf(scope, seen),
    removedMeetingIds: lost.map(({ id }) => id),
  };
}
