import { clock } from '#/services/device/clock.js';
import { newId } from '#/services/device/ids.js';
import { keepSignature, uploadSignature } from '#/services/documents/signatureFile.js';
import { makeUnsignedAffidavit } from '#/services/documents/unsignedAffidavit.js';
import { buildPdf } from '#/services/pdf/buildPdf';
import { markFiled, markSending } from '#/store/affidavitsInProgress.js';
import { currentAccount } from '#/store/runtime.js';
import { useSessionStore } from '#/store/session.js';

export async function signatureUri(signatureId) {
  const account = currentAccount();
  return account.cache.files.uri(await keepSignature(account, signatureId));
}

export async function saveSignature(png) {
  const account = currentAccount();
  const signatureId = newId();
  await uploadSignature(account, signatureId, png);
  await useSessionStore.getState().changeUser(account.user.id, { signatureId });
}

export async function saveSignerDetails(details) {
  const { api, user } = currentAccount();
  await api.putSignerDetails(details);
  await useSessionStore.getState().changeUser(user.id, details);
}

export const previewAffidavit = (content, options) =>
  makeUnsignedAffidavit(currentAccount(), content, { buildPdf, newId, clock, ...options });

/** Files a previewed affidavit, unless the job has changed since this copy of it. */
export async function signAffidavit(job, unsigned) {
  const { syncNow } = currentAccount();
  const id = await markSending(job.id, unsigned.attachmentId);
  try {
    await unsigned.sign({ id, jobVersion: job.version });
  } catch (error) {
    // A sync brings a new preview, or shows that an earlier try was filed or the job has gone.
    if (error.status === 409 || error.status === 404) {
      await Promise.allSettled([syncNow(), useSessionStore.getState().refreshUser()]);
    }
    throw error;
  }
  await syncNow();
  markFiled(job.id, unsigned.attachmentId);
}
