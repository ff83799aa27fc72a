import { useState } from 'react';
import { useAction } from '#/hooks/common/useAction.js';
import { useRetryId } from '#/hooks/common/useRetryId.js';
import { currentAccount } from '#/store/runtime.js';

/** Creates a share. `share` is null until it exists, and then follows the job's copy of it. */
export function useShare(job) {
  const [created, setCreated] = useState(null);
  const withId = useRetryId();

  const send = useAction(async (choices) => {
    const { api, syncNow } = currentAccount();
    setCreated(await withId(choices, (id) => api.createShare({ ...choices, jobId: job.id, id })));
    syncNow();
  });

  return { share: job?.shares?.find(({ id }) => id === created?.id) ?? created, send };
}
