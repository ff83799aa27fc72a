import { useCallback, useEffect, useEffectEvent, useState } from 'react';
import { loadPhoto } from '#/actions/documents.js';
import { useLoaded } from '#/hooks/common/useLoaded.js';
import { useSyncStore } from '#/store/sync.js';

/**
 * A photo's `uri` once it is on the phone: a thumbnail will do unless it must be `full`. One that
 * `failed` is tried again by `retry`, and after each sync.
 */
export function usePhotoSource({ jobId, attemptId, photoId }, { full = false } = {}) {
  const [downloadedId, onDownload] = useState(null);
  const load = useCallback(
    (signal) => loadPhoto({ jobId, attemptId, photoId }, { full, signal, onDownload }),
    [jobId, attemptId, photoId, full],
  );
  const { value: uri, error, retry } = useLoaded(photoId ? load : null);

  const lastSyncAt = useSyncStore((state) => state.lastSyncAt);
  const retryFailure = useEffectEvent(() => error && retry());
  useEffect(() => void retryFailure(), [lastSyncAt]);

  const downloading = Boolean(photoId) && downloadedId === photoId && !uri && !error;
  return { uri, downloading, failed: Boolean(error), retry };
}
