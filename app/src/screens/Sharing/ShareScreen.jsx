import { useState } from 'react';
import { createShare } from '#/actions/sharing.js';
import { Button } from '#/components/atoms/Button';
import { Text } from '#/components/atoms/Text';
import { Panel } from '#/components/molecules/Panel';
import { Screen } from '#/components/molecules/Screen';
import { t } from '#/core/i18n.js';
import { useAction } from '#/hooks/common/useAction.js';
import { useRetryId } from '#/hooks/common/useRetryId.js';
import { useJob } from '#/hooks/jobs/useJobs.js';
import { MissingJobScreen } from '../Jobs/MissingJobScreen';
import { ShareDetails } from './ShareDetails';
import { ShareForm } from './ShareForm';

function ShareResult({ share, title, onBack }) {
  return (
    <Screen
      title={title}
      onBack={onBack}
      grouped
      buttons={<Button label={t('share.done')} onPress={() => onBack()} />}
    >
      <Panel>
        <Text role="heading" aria-level={2} aria-live="polite" variant="title" color="primary">
          {t('share.created')}
        </Text>
        <ShareDetails share={share} />
      </Panel>
    </Screen>
  );
}

export function ShareScreen({ navigation, route }) {
  const job = useJob(route.params.jobId);
  const [created, setCreated] = useState(null);
  const withId = useRetryId();
  const send = useAction(async (choices) =>
    setCreated(await withId(choices, (id) => createShare({ ...choices, jobId: job.id, id }))),
  );
  if (!job) return <MissingJobScreen navigation={navigation} />;

  const share = job.shares?.find(({ id }) => id === created?.id) ?? created;
  const toolbar = { title: t('share.title', { number: job.number }), onBack: navigation.goBack };
  if (share) return <ShareResult share={share} {...toolbar} />;
  return <ShareForm job={job} attachmentId={route.params.attachmentId} send={send} {...toolbar} />;
}
