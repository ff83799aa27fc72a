import { useCallback, useState } from 'react';
import { documents } from '#/actions/documents.js';
import { useLoadedOnline } from '#/hooks/common/useLoadedOnline.js';
import { useSaveToDevice } from '#/hooks/common/useSaveToDevice.js';
import { useJob } from '#/hooks/jobs/useJobs.js';
import { BrokenDownloadError } from '#/services/documents/documentFiles.js';
import { StorageFullError } from '#/services/storage/errors.js';

function problemOf(error, receivedBytes) {
  if (error instanceof BrokenDownloadError) return 'broken';
  if (error instanceof StorageFullError) return 'storage';
  if (error.status === 0 && receivedBytes > 0) return 'interrupted';
  return { 0: 'offline', 404: 'gone' }[error.status] ?? 'failed';
}

/**
 * A job's attachment and its `uri` on this device, or the `problem` that keeps it from opening. While
 * it downloads, `receivedBytes` is a number. Leaving the screen stops that, and keeps what has come.
 */
export function useDocument(jobId, id) {
  const attachment = useJob(jobId)?.attachments.find((each) => each.id === id);
  const { sizeBytes, sha256: hash } = attachment ?? {};
  const [receivedBytes, onProgress] = useState(null);
  const open = useCallback(
    (signal) => documents().open({ jobId, id, sizeBytes, sha256: hash }, { signal, onProgress }),
    [jobId, id, sizeBytes, hash],
  );
  const { value: uri, error, retry } = useLoadedOnline(attachment ? open : null);
  const { save, saving } = useSaveToDevice();

  return {
    attachment,
    uri,
    problem: attachment ? error && problemOf(error, receivedBytes) : 'gone',
    receivedBytes: attachment && !uri && !error ? receivedBytes : null,
    retry,
    saving,
    save: () => save(async () => ({ ...attachment, bytes: await documents().bytes(attachment) })),
  };
}
