import fs from 'node:fs/promises';
import { ROLES } from '#domain/people.js';
import { readWorkspace, enterWorkspace } from '../../core/database.js';
import { conflict } from '../../core/problems.js';
import { allWorkspaces, databaseBytes, storedBytes } from '../../repositories/console/hosting.js';
import { roster } from '../../repositories/console/roster.js';
import { insertWorkspace } from '../../repositories/identity/memberships.js';
import { readFact } from '../../repositories/serverFacts.js';
import { memberships } from '../../repositories/tables.js';
import { audit } from '../audit.js';
import { inviteMember } from '../identity/index.js';
import { asOperator } from '../identity/scopes.js';
import { isWorkingAdmin, withdrawInvitation } from './members.js';

// The operator's work. It sees a workspace's admins and sizes, and nothing of its meetings.

async function describeEach(context, describe) {
  const described = [];
  for (const workspace of await allWorkspaces(context.db)) {
    described.push({ ...workspace, ...(await readWorkspace(context, workspace.id, describe)) });
  }
  return described;
}

export const listWorkspaces = (context) =>
  describeEach(context, async (scope) => ({
    activeMembers: await memberships.count(scope, { active: true }),
    admins: await roster(scope, { active: true, admin: true }),
  }));

const inviteFirstAdmin = (scope, person) =>
  inviteMember(scope, { ...person, designation: '', roles: ROLES, admin: true });

export const createWorkspace = (context, actor, { name, timeZone, ...person }) =>
  context.db.transaction().execute(async (trx) => {
    const { id: workspaceId } = await insertWorkspace(trx, { name, timeZone });
    await enterWorkspace(trx, workspaceId);
    const scope = { ...context, trx, workspaceId, actor };
    await audit(scope, 'workspace.created');
    return inviteFirstAdmin(scope, person);
  });

/** Replaces a lost or misaddressed first invitation. Once an admin has signed in, the members are theirs. */
export const replaceFirstAdmin = (context, actor, workspaceId, person) =>
  asOperator(context, actor, workspaceId, async (scope) => {
    const admins = await roster(scope, { admin: true });
    if (admins.some(isWorkingAdmin)) throw conflict('has_admin', 'This workspace already has an admin');
    for (const invited of admins.filter(({ joined }) => !joined)) {
      await withdrawInvitation(scope, invited);
    }
    return inviteFirstAdmin(scope, person);
  });

export async function readServerState(context) {
  const models = (await readFact(context.db, 'models')) ?? {};
  const { bavail, blocks, bsize } = await fs.statfs(context.settings.data);
  return {
    models: Object.entries(models).map(([job, model]) => ({ job, ...model })),
    queue: await context.queue.sizes(),
    disk: { freeBytes: bavail * bsize, totalBytes: blocks * bsize },
    filesInS3: Boolean(context.settings.s3Url),
    databaseBytes: await databaseBytes(context.db),
    workspaces: await describeEach(context, storedBytes),
  };
}
