import { useEffect, useState } from 'react';
import { t } from '#/core/i18n.js';
import { useAttempt } from '#/hooks/attempts/useAttempts.js';
import { useDraft, useDraftService, useDrafts } from '#/hooks/attempts/useDrafts.js';
import { useJob, useJobsLoaded } from '#/hooks/jobs/useJobs.js';
import { jobOfDraft } from '#domain/attempts/draftRules.js';
import { acceptsAttempts } from '#domain/jobs/status.js';
import { draftTime } from './DraftRow';
import { AttemptForm } from './record/AttemptForm';
import { NoForm, NoNewAttempts } from './record/NoNewAttempts';

/**
 * Opens the job's draft named by `draftId`, else its newest, else a blank one. Given an attempt's
 * id, `corrects` opens its correction, and `reuse` a draft with its photos. `addressId` says
 * where the user was heading, and `typedAddressId` comes back from Different address.
 */
export function RecordAttemptScreen(props) {
  const jobsLoaded = useJobsLoaded();
  if (useDraftService() && jobsLoaded) return <LoadedScreen {...props} />;
  return <NoForm busy title={t('record.opening')} />;
}

function LoadedScreen({ route: { params } }) {
  const job = useJob(params.jobId);
  const isOpen = job !== null && acceptsAttempts(job.status);
  const earlier = useAttempt(params.jobId, params.corrects ?? params.reuse);
  const unfinished = useDrafts(params.jobId);
  const draftService = useDraftService();

  const [start, setStart] = useState(() => {
    const isAskedFor = ({ corrects, photos }) =>
      params.reuse ? photos[0]?.source?.attemptId === params.reuse : corrects === params.corrects;
    const kept = unfinished.find(({ id }) => id === params.draftId) ?? unfinished.find(isAskedFor);
    if (kept) return { ...kept, resumedFrom: draftTime(kept) };
    if (params.corrects) return earlier && draftService.correction(job, earlier);
    return isOpen ? { ...draftService.blank(job), reused: earlier } : null;
  });
  useEffect(() => {
    if (start) draftService.claim(start);
    if (start?.reused) draftService.reusePhotos(start, start.reused);
  }, [draftService, start]);
  const draft = useDraft(start?.id) ?? start;
  const startNew = isOpen ? () => setStart(draftService.blank(job)) : undefined;

  if (draft?.inOtherTab || draft?.endedElsewhere) {
    const key = draft.endedElsewhere ? 'record.endedElsewhere' : 'record.inOtherTab';
    const onPress = draft.endedElsewhere ? startNew : () => draftService.claim(draft);
    return (
      <NoForm
        icon="tab"
        title={t(`${key}.title`)}
        hint={t(`${key}.hint`)}
        action={onPress && { label: t(`${key}.action`), onPress }}
      />
    );
  }
  if (draft?.unclaimed) return <NoForm busy title={t('record.opening')} />;
  // Photos taken before the job was canceled or reassigned are still evidence.
  if (!(draft?.photos.length > 0 || (draft && isOpen))) {
    return <NoNewAttempts job={job} draft={draft} />;
  }
  return (
    <AttemptForm
      key={draft.id}
      draft={{ ...draft, job: jobOfDraft(draft, job) }}
      currentJob={job}
      resumedFrom={start.resumedFrom}
      onStartNew={startNew}
    />
  );
}
