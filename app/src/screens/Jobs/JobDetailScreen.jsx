import { useDeferredValue, useEffect, useRef } from 'react';
import { IconButton } from '#/components/atoms/IconButton';
import { OfflineBanner } from '#/components/molecules/OfflineBanner';
import { Screen } from '#/components/molecules/Screen';
import { t } from '#/core/i18n.js';
import { useJob } from '#/hooks/jobs/useJobs.js';
import { useRoutedIds } from '#/hooks/route/useRouteStops.js';
import { useSession } from '#/hooks/session/useSession.js';
import { useSyncStatus } from '#/hooks/session/useSyncStatus.js';
import { AttemptTimeline } from '../Attempts/AttemptTimeline';
import { UntriedAtDoor } from '../Attempts/UntriedAtDoor';
import { AttachmentList } from '../Documents/AttachmentList';
import { SharesPanel } from '../Sharing/SharesPanel';
import { AddressesPanel } from './detail/AddressesPanel';
import { ClientPanel } from './detail/ClientPanel';
import { FactsPanel } from './detail/FactsPanel';
import { jobButtons } from './detail/jobButtons';
import { NextStop } from './detail/NextStop';
import { SummaryPanel } from './detail/SummaryPanel';
import { MissingJobScreen } from './MissingJobScreen';

export function JobDetailScreen({ navigation, route }) {
  const { jobId, justSaved } = route.params;
  const job = useJob(jobId);
  const { user, isAdmin } = useSession();
  const syncStatus = useSyncStatus();
  const onRoute = useRoutedIds().has(jobId);
  const open = (screen, params) => navigation.navigate(screen, { jobId, ...params });

  // The lower panels are off the screen, so they wait until the upper ones are drawn.
  const isDrawn = useDeferredValue(true, false);

  // Each Save brings new params, and the next stop is at the top.
  const scroller = useRef(null);
  useEffect(() => {
    if (route.params.justSaved) scroller.current?.scrollTo({ y: 0, animated: false });
  }, [route.params]);

  if (!job) return <MissingJobScreen navigation={navigation} />;

  const toolbarButton = (icon, label, screen) => (
    <IconButton icon={icon} label={label} color="onPrimary" onPress={() => open(screen)} />
  );

  return (
    <Screen
      grouped
      title={job.number}
      onBack={navigation.goBack}
      actions={
        <>
          {toolbarButton('share-variant', t('jobDetail.share'), 'Share')}
          {isAdmin && toolbarButton('dots-vertical', t('jobDetail.manage'), 'ManageJob')}
        </>
      }
      banner={<OfflineBanner status={syncStatus} />}
      scrollProps={{ ref: scroller }}
      buttons={jobButtons(job, { userId: user?.id, onRoute, open })}
    >
      {justSaved && <UntriedAtDoor jobId={jobId} attemptId={justSaved} />}
      {justSaved && <NextStop jobId={jobId} />}
      <SummaryPanel job={job} />
      <AddressesPanel job={job} onAdd={() => open('DifferentAddress')} />
      <AttemptTimeline job={job} onOpen={(attemptId) => open('AttemptDetail', { attemptId })} />
      {isDrawn && (
        <>
          <ClientPanel job={job} />
          <AttachmentList job={job} onOpen={(attachmentId) => open('Document', { attachmentId })} />
          <SharesPanel job={job} />
          <FactsPanel job={job} />
        </>
      )}
    </Screen>
  );
}
