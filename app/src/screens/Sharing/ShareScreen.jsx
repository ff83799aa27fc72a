import { Button } from '#/components/atoms/Button';
import { Text } from '#/components/atoms/Text';
import { Notice } from '#/components/molecules/Notice';
import { Panel } from '#/components/molecules/Panel';
import { Screen } from '#/components/molecules/Screen';
import { t } from '#/core/i18n.js';
import { useJob } from '#/hooks/jobs/useJobs.js';
import { MissingJobScreen } from '../Jobs/MissingJobScreen';
import { ShareForm } from './ShareForm';
import { ShareDetails } from './SharesPanel';
import { useShare } from './useShare.js';

export function ShareScreen({ navigation, route }) {
  const job = useJob(route.params.jobId);
  const { send, shares, maybeSentTo } = useShare(job);
  if (!job) return <MissingJobScreen navigation={navigation} />;

  const toolbar = { title: t('share.title', { number: job.number }), onBack: navigation.goBack };
  const doubt = maybeSentTo.length > 0 && (
    <Notice tone="warning" text={t('share.maybeSent', { emails: maybeSentTo.join(', ') })} />
  );
  if (!shares) {
    const { attachmentId } = route.params;
    return (
      <ShareForm job={job} attachmentId={attachmentId} send={send} doubt={doubt} {...toolbar} />
    );
  }
  return (
    <Screen
      {...toolbar}
      grouped
      buttons={<Button label={t('share.done')} onPress={() => navigation.goBack()} />}
    >
      {doubt}
      {shares.length > 1 && <Notice tone="warning" text={t('share.earlierWent')} />}
      {shares.map((share, index) => (
        <Panel key={share.id}>
          <Text role="heading" aria-level={2} aria-live="polite" variant="title" color="primary">
            {t(index === 0 ? 'share.created' : 'share.earlierTry')}
          </Text>
          <ShareDetails job={job} share={share} />
        </Panel>
      ))}
    </Screen>
  );
}
