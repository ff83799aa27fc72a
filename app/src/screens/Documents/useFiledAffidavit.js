import { useEffect } from 'react';
import { startOver, useAffidavitInProgress } from '#/store/affidavitsInProgress.js';

/**
 * The affidavit in progress once it is filed, or null. A pull can show that even if the reply to
 * signing was lost, so it may have been `editedSince`.
 */
export function useFiledAffidavit(job) {
  const { edits, sent, filedId } = useAffidavitInProgress(job.id);
  const attachmentId = filedId ?? job.attachments.find(({ id }) => id in sent)?.id;
  if (!attachmentId) return null;
  return {
    attachmentId,
    editedSince: JSON.stringify(sent[attachmentId]) !== JSON.stringify(edits),
  };
}

/** On leaving the screen, starts the job's next affidavit. Edits that were never filed stay. */
export function useStartOverOnLeaving(jobId, { editedSince }) {
  useEffect(() => () => void startOver(jobId, editedSince), [jobId, editedSince]);
}
