import { isSecretary } from '#domain/access.js';
import { conflict, found } from '../core/problems.js';
import { seenProjects } from '../repositories/projects.js';
import { documents } from '../repositories/tables.js';
import { partsOf } from '../repositories/uploads.js';
import { isAlreadyGone, openMeeting, openMeetingToEdit, requireProject, requireSecretary } from './access.js';
import { discardUpload, finishedUpload, uploadIdOf } from './uploads.js';

/** A project's documents are for those who take part in one of its meetings. */
export async function projectDocuments(scope) {
  if (isSecretary(scope.actor))
    return documents.query(scope).selectAll().where('projectId', 'is not', null).execute();
  const seen = await seenProjects(scope, { sights: ['full'] });
  return documents.all(scope, { projectId: seen.map(({ id }) => id) });
}

async function openDocument(scope, document) {
  if (found(document).meetingId) await openMeeting(scope, document.meetingId, ['full']);
  else found((await seenProjects(scope, { sights: ['full'], id: document.projectId }))[0]);
  return document;
}

export async function createDocument(scope, { updatedAt: _, ...fields }) {
  if (fields.meetingId) await openMeetingToEdit(scope, fields.meetingId);
  requireSecretary(scope);
  await requireProject(scope, fields.projectId);
  const existing = await documents.find(scope, fields.id);
  if (existing) return existing;
  const { receivedBytes } = await finishedUpload(scope, fields.storageKey, 'document');
  const [created] = await documents.insertMissing(scope, [{ ...fields, sizeBytes: receivedBytes }]);
  if (!created) throw conflict('upload_in_use', 'Another document already holds this upload');
  return created;
}

export async function readDocument(scope, id) {
  const document = await openDocument(scope, await documents.find(scope, id));
  return { document, parts: await partsOf(scope, uploadIdOf(document.storageKey)) };
}

export async function removeDocument(scope, { id, storageKey }) {
  await documents.removeWhere(scope, { id });
  await discardUpload(scope, uploadIdOf(storageKey));
}

export async function deleteDocument(scope, id) {
  const document = await documents.find(scope, id);
  if (isAlreadyGone(scope, document)) return;
  await openDocument(scope, document);
  requireSecretary(scope);
  await removeDocument(scope, document);
}
