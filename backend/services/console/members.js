import { conflict, found } from '../../core/problems.js';
import {
  dropFromLists,
  keepNameInMinutedMeetings,
  releaseOpenActions,
} from '../../repositories/console/departures.js';
import { roster, rosterCells } from '../../repositories/console/roster.js';
import { memberships } from '../../repositories/tables.js';
import { audit } from '../audit.js';
import { forgetIfUnattached } from '../identity/index.js';
import { changedFields } from './changedFields.js';
import { csvLines } from './csv.js';

export const rosterCsv = async (scope) =>
  csvLines([['Name', 'Email', 'Designation', 'Roles', 'Status'], ...(await rosterCells(scope))]);

/** An admin who has never signed in does not count: their invitation may be lost or misaddressed. */
export const isWorkingAdmin = ({ admin, active, joined }) => admin && active && joined;

// Checked after the change, under the writers' turn, so that two admins cannot remove each other at once.
export async function keepAnAdmin(scope) {
  if ((await roster(scope, { admin: true })).some(isWorkingAdmin)) return;
  throw conflict('last_admin', 'A workspace must keep one active admin who has signed in');
}

export async function changeMember(scope, userId, wanted) {
  const member = found(await memberships.first(scope, { userId }));
  const changes = changedFields(member, wanted);
  if (Object.keys(changes).length === 0) return;
  await memberships.update(scope, member.id, changes);
  if (changes.admin === false || changes.active === false) await keepAnAdmin(scope);

  const { active, ...edits } = changes;
  if (active !== undefined) await audit(scope, active ? 'member.reactivated' : 'member.deactivated', userId);
  if (Object.keys(edits).length > 0) await audit(scope, 'member.changed', userId, edits);
}

/** Takes a person out of the workspace. Approved records keep their name and signature. */
export async function removeMember(scope, userId) {
  await keepNameInMinutedMeetings(scope, userId);
  await releaseOpenActions(scope, userId);
  await dropFromLists(scope, userId);
  await memberships.removeWhere(scope, { userId });
  await forgetIfUnattached(scope, userId);
}

export async function withdrawInvitation(scope, { userId, displayName }) {
  await removeMember(scope, userId);
  await audit(scope, 'member.withdrawn', userId, { displayName });
}

/** For a misaddressed invitation. Someone who has signed in is deactivated instead. */
export async function removeInvited(scope, userId) {
  const member = found((await roster(scope, { userId }))[0]);
  if (member.joined) throw conflict('already_joined', 'This person has signed in. Deactivate them instead');
  await withdrawInvitation(scope, member);
}
