import { useState } from 'react';
import { createShare } from '#/actions/sharing.js';
import { useAction } from '#/hooks/common/useAction.js';
import { useRetryId } from '#/hooks/common/useRetryId.js';
import { isRefusal } from '#/services/api/ApiError.js';
import { withdrawnShares } from '#/store/withdrawnShares.js';
import { shareState } from '#domain/sharing/shares.js';

/**
 * Creates a share. A try whose reply was lost may have made a link too, so `shares` lists each that
 * is known to exist, newest first, and `maybeSentTo` the recipients of the tries still in doubt.
 */
export function useShare(job) {
  const [created, setCreated] = useState(null);
  const [unanswered, setUnanswered] = useState({});
  const withId = useRetryId();

  const send = useAction((choices) =>
    withId(choices, async (id) => {
      try {
        setCreated(await createShare({ ...choices, jobId: job.id, id }));
      } catch (error) {
        if (!isRefusal(error)) setUnanswered((tries) => ({ ...tries, [id]: choices.recipients }));
        throw error;
      }
    }),
  );

  const onJob = (id) => job?.shares?.find((share) => share.id === id);
  const earlier = Object.keys(unanswered).filter((id) => id !== created?.id);
  // The sync that brings the new share also brings any earlier one.
  const synced = onJob(created?.id);
  return {
    send,
    shares: created && [synced ?? created, ...earlier.map(onJob).filter(Boolean).reverse()],
    maybeSentTo: synced ? [] : [...new Set(earlier.flatMap((id) => unanswered[id]))],
  };
}

/** `shareState`, counting a withdrawal that the backend confirmed and no sync has brought yet. */
export function useShareState(share) {
  const [now] = useState(Date.now);
  const withdrawn = withdrawnShares.useStore(({ ids }) => ids.includes(share.id));
  return withdrawn ? 'withdrawn' : shareState(share, now);
}
