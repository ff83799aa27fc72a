import { useCallback, useState } from 'react';
import { useLoadedOnline } from '#/hooks/common/useLoadedOnline.js';
import { useSession } from '#/hooks/session/useSession.js';
import { clock } from '#/services/device/clock.js';
import { newId } from '#/services/device/ids.js';
import { makeUnsignedAffidavit } from '#/services/documents/unsignedAffidavit.js';
import { buildPdf } from '#/services/pdf/buildPdf';
import { currentAccount } from '#/store/runtime.js';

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
    (signal) =>
      makeUnsignedAffidavit(currentAccount(), JSON.parse(content), {
        buildPdf,
        newId,
        clock,
        onProgress: setProgress,
        signal,
      }),
    [content],
  );
  const { value: unsigned, error, retry } = useLoadedOnline(make);
  return { content, unsigned, progress, error, retry };
}
