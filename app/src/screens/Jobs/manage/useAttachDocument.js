import { attachDocument } from '#/actions/manageJobs.js';
import { formatFileSize } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { showErrorToast, showToast } from '#/core/toast.js';
import { useAction } from '#/hooks/common/useAction.js';
import { useRetryId } from '#/hooks/common/useRetryId.js';
import { pickDocument } from '#/services/device/pickDocument.js';
import { LIMITS } from '#domain/limits.js';

/** The action that asks for a file and attaches it to a job. */
export function useAttachDocument(jobId) {
  const withId = useRetryId();

  return useAction(async () => {
    const picked = await pickDocument();
    if (!picked) return;
    const { part, sizeBytes } = picked;
    try {
      if (sizeBytes > LIMITS.documentBytes) {
        showErrorToast(t('jobForm.tooLarge', { limit: formatFileSize(LIMITS.documentBytes) }));
        return;
      }
      await withId([part.name, sizeBytes], (id) => attachDocument(jobId, id, part));
      showToast(t('jobForm.attached', { fileName: part.name }));
    } finally {
      picked.release();
    }
  });
}
