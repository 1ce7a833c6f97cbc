import { renderPdf, sealPdf } from '#documents';
import { readWorkspace, writeWorkspace } from '../core/database.js';
import { conflict } from '../core/problems.js';
import { unlock } from '../core/secrets.js';
import { archiveCopies, minutesVersions } from '../repositories/tables.js';
import { paperOf } from './papers.js';
import { currentSeal, listSeals } from './seals.js';
import { openVersion } from './versions.js';

/** Lays out and seals an approved version. Whichever copy is stored first stays the copy. */
export async function makeArchiveCopy(context, workspaceId, id) {
  // An approved version never changes, and a worker that took the writer's turn would hold up those who are signing.
  const { paper, seals } = await readWorkspace(context, workspaceId, async (scope) => ({
    paper: await paperOf(scope, null, await minutesVersions.find(scope, id)),
    seals: await listSeals(scope),
  }));
  const seal = seals[0] ?? (await writeWorkspace(context, workspaceId, currentSeal));
  const privateKey = await unlock(context, seal.lockedKey);
  const pdf = await sealPdf(await renderPdf(paper), { certificate: seal.certificate, privateKey });
  await readWorkspace(context, workspaceId, (scope) =>
    archiveCopies.insertMissing(scope, [{ id, sealId: seal.id, pdf: Buffer.from(pdf) }]),
  );
}

/** `{ name, pdf }`, or null while the worker has yet to make it. */
export async function storedArchiveCopy(scope, id) {
  const { version } = await openVersion(scope, id);
  if (version.status !== 'approved')
    throw conflict('not_approved', 'Only approved minutes have an archive copy');
  const copy = await archiveCopies.find(scope, id);
  return copy ? { name: `minutes-v${version.version}.pdf`, pdf: copy.pdf } : null;
}
