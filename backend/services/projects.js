import { isSecretary } from '#domain/access.js';
import { found } from '../core/problems.js';
import { seenProjects } from '../repositories/projects.js';
import { projects } from '../repositories/tables.js';
import { newcomers, requireMembers, requireSecretary } from './access.js';
import { applyChange, insertTimed } from './lastWrite.js';

export async function listProjects(scope, page) {
  const seen = await seenProjects(scope, page);
  return isSecretary(scope.actor) ? seen : seen.map((project) => ({ ...project, readerIds: [] }));
}

export async function createProject(scope, fields) {
  requireSecretary(scope);
  const existing = await projects.find(scope, fields.id);
  if (existing) return existing;
  await requireMembers(scope, fields.readerIds);
  return insertTimed(scope, projects, fields);
}

export async function changeProject(scope, id, change) {
  const project = found((await seenProjects(scope, { id }))[0]);
  requireSecretary(scope);
  await requireMembers(scope, newcomers(change.readerIds, project.readerIds));
  return applyChange(scope, projects, project, change);
}
