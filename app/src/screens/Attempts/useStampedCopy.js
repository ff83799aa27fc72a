import { t } from '#/core/i18n.js';
import { useSaveToDevice } from '#/hooks/common/useSaveToDevice.js';
import { currentAccount } from '#/store/runtime.js';
import { formatStamp } from '#domain/dates.js';

/** Saves the backend's copy of a photo, which has its date, time and coordinates printed on it. */
export function useStampedCopy(attempt, jobNumber) {
  const { save, saving } = useSaveToDevice();

  async function download(index) {
    const time = formatStamp(attempt.attemptedAt, 'yyyy-MM-dd HHmm');
    const photoId = attempt.photoIds[index];
    return {
      fileName: t('photos.stampedName', { jobNumber, time, position: index + 1 }),
      mimeType: 'image/jpeg',
      bytes: await currentAccount().api.downloadAttachment(photoId, { stamped: true }),
    };
  }

  return { saveCopy: (index) => save(() => download(index)), saving };
}
