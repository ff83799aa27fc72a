import { exhibitPhotoIds } from '#domain/affidavit/facts.js';
import { formatStamp, localStamp } from '#domain/dates.js';
import { t } from '../../core/i18n.js';
import { ignoreFailure } from '../storage/accountStorage.js';
import { documentName } from './documentFiles.js';
import { exhibitFolder, exhibitPhotos } from './exhibitPhotos.js';
import { keepSignature } from './signatureFile.js';

/**
 * Makes the PDF for `facts`, to preview and then sign. What is filed is the very file that was
 * shown. Its id and time are fixed, so that a retry after a lost reply is idempotent.
 */
export async function makeUnsignedAffidavit(
  account,
  { jobId, signatureId, facts },
  { buildPdf, newId, clock, onProgress, signal },
) {
  const { api, cache } = account;
  const attachmentId = newId();
  const previews = `jobs/${jobId}/previews`;
  const preview = `${previews}/${attachmentId}.pdf`;
  let signedAt;

  await cache.files.remove(previews);
  const signaturePng = await cache.files.read(await keepSignature(account, signatureId));
  const photos = await exhibitPhotos(account, jobId, exhibitPhotoIds(facts), {
    onProgress,
    signal,
  });
  const bytes = await buildPdf({ facts, signaturePng, photos, signal });
  await cache.files.write(preview, bytes);

  async function sign({ id, jobVersion }) {
    signedAt ??= localStamp(clock.now());
    // A full phone may have evicted the preview.
    if ((await cache.files.size(preview)) === null) await cache.files.write(preview, bytes);
    const time = formatStamp(signedAt, 'yyyy-MM-dd HHmm');
    const title = t(`affidavit.paper.title.${facts.kind}`);
    const fileName = t('affidavit.fileName', { title, number: facts.jobNumber, time });
    const file = await cache.files.uploadPart(preview, { fileName, mimeType: 'application/pdf' });
    await api.uploadAttachment({ id: attachmentId, jobId, kind: 'affidavit' }, file);
    const attemptIds = facts.attempts.map((attempt) => attempt.id);
    const signing = { id, jobId, jobVersion, attemptIds, signedAt, attachmentId, signatureId };
    await api.createAffidavit(signing);
    // It is filed either way; the copy only saves downloading it.
    await cache.files.remove(exhibitFolder(jobId)).catch(ignoreFailure);
    await cache.files.write(documentName({ jobId, id: attachmentId }), bytes).catch(ignoreFailure);
  }

  return { attachmentId, uri: await cache.files.uri(preview), sign };
}
