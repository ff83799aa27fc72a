import { useAction } from '#/hooks/common/useAction.js';
import { useSession } from '#/hooks/session/useSession.js';
import { useSyncStatus } from '#/hooks/session/useSyncStatus.js';
import { noteFiled, noteSending } from '#/store/affidavitsInProgress.js';

/** The action that files an unsigned affidavit, unless the job has changed since this copy of it. */
export function useSignAffidavit(job, unsigned) {
  const { refreshUser } = useSession();
  const { syncNow } = useSyncStatus();

  return useAction(async () => {
    const id = await noteSending(job.id, unsigned.attachmentId);
    try {
      await unsigned.sign({ id, jobVersion: job.version });
    } catch (error) {
      // Catching up brings a new preview, or shows that an earlier try was filed.
      if (error.status === 409) await Promise.allSettled([syncNow(), refreshUser()]);
      throw error;
    }
    await syncNow();
    noteFiled(job.id, unsigned.attachmentId);
  });
}
