import { useState } from 'react';
import { EmptyState } from '#/components/molecules/EmptyState';
import { Screen } from '#/components/molecules/Screen';
import { t } from '#/core/i18n.js';
import {
  useDraft,
  useDraftService,
  useDrafts,
  useDraftsLoaded,
} from '#/hooks/attempts/useDrafts.js';
import { useJob, useJobsLoaded } from '#/hooks/jobs/useJobs.js';
import { jobOfDraft } from '#domain/attempts/draftRules.js';
import { acceptsAttempts } from '#domain/jobs/status.js';
import { AttemptForm } from './record/AttemptForm';
import { NoNewAttempts } from './record/NoNewAttempts';

/**
 * Opens the job's draft named by `draftId`, else its newest, else a blank one. `addressId` says
 * where the user was heading, and `typedAddressId` comes back from Different address.
 */
export function RecordAttemptScreen(props) {
  const jobsLoaded = useJobsLoaded();
  if (useDraftsLoaded() && jobsLoaded) return <LoadedScreen {...props} />;
  return (
    <Screen title={t('record.title')} onClose={props.navigation.goBack}>
      <EmptyState busy title={t('record.opening')} />
    </Screen>
  );
}

function LoadedScreen({ route: { params } }) {
  const job = useJob(params.jobId);
  const isOpen = job !== null && acceptsAttempts(job.status);
  const unfinished = useDrafts(params.jobId);
  const draftService = useDraftService();
  const [start, setStart] = useState(
    () =>
      unfinished.find(({ id }) => id === params.draftId) ??
      unfinished[0] ??
      (isOpen ? draftService.blank(job) : null),
  );
  const draft = useDraft(start?.id) ?? start;
  const hasPhotos = draft?.photos.length > 0;

  // Photos taken before the job was canceled or reassigned are still evidence.
  if (!hasPhotos && !(draft && isOpen)) return <NoNewAttempts job={job} draft={draft} />;
  return (
    <AttemptForm
      key={draft.id}
      draft={{ ...draft, job: jobOfDraft(draft, job) }}
      currentJob={job}
      resumed={hasPhotos && start.photos.some(({ id }) => id === draft.photos[0].id)}
      onStartNew={isOpen ? () => setStart(draftService.blank(job)) : undefined}
    />
  );
}
