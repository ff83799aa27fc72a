import { useCallback, useState } from 'react';
import { previewAffidavit } from '#/actions/affidavits.js';
import { useLoadedOnline } from '#/hooks/common/useLoadedOnline.js';
import { useSession } from '#/hooks/session/useSession.js';

/**
 * The `unsigned` PDF of these facts, once it is made; new `content` makes a new one. While its
 * photos arrive, `progress` is `{ position, total }`.
 */
export function useUnsignedAffidavit(jobId, facts) {
  const { signatureId } = useSession().user;
  // Compared as text, so that a sync that changes nothing on the paper keeps the PDF.
  const content = JSON.stringify({ jobId, signatureId, facts });
  const [progress, setProgress] = useState(null);
  const make = useCallback(
    (signal) => previewAffidavit(JSON.parse(content), { onProgress: setProgress, signal }),
    [content],
  );
  const { value: unsigned, error, retry } = useLoadedOnline(make);
  return { content, unsigned, progress, error, retry };
}
