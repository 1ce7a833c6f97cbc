import { buffer } from 'node:stream/consumers';
import { normaliseSignature } from '#documents';
import { found } from '../core/problems.js';
import { savedSignatureOf, setSavedSignature } from '../repositories/signatures.js';
import { bytesOf, discardUpload, finishedUpload } from './uploads.js';

/** The actor's saved signature or own new drawing, and never anyone else's. */
async function readSignature(scope, signatureKey) {
  const saved = await savedSignatureOf(scope.trx, scope.actor.userId);
  if (saved.signatureKey === signatureKey) return saved;
  const upload = await finishedUpload(scope, signatureKey, 'signature');
  const signaturePng = await normaliseSignature(await buffer(bytesOf(scope, upload.stored)));
  return { signatureKey, signaturePng, uploadId: upload.id };
}

/**
 * Does the slow work on a signature's image, which need not hold up other writers. The function that it
 * gives takes the signature and uses its upload up. Only then is a bad one refused.
 */
export async function prepareSignature(scope, signatureKey) {
  const reading = signatureKey && readSignature(scope, signatureKey);
  await Promise.allSettled([reading]);
  return async (writing) => {
    const { uploadId, ...signature } = await reading;
    if (uploadId) await discardUpload(writing, uploadId);
    return signature;
  };
}

export const saveSignature = async (scope, takeSignature) =>
  setSavedSignature(scope.trx, scope.actor.userId, await takeSignature(scope));

export async function readSavedSignature({ db }, userId) {
  const { signatureKey, signaturePng } = await savedSignatureOf(db, userId);
  return { storageKey: found(signatureKey), png: signaturePng.toString('base64') };
}

export const deleteSavedSignature = ({ db }, userId) => setSavedSignature(db, userId);
