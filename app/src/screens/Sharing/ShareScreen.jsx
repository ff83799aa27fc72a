import { t } from '#/core/i18n.js';
import { useJob } from '#/hooks/jobs/useJobs.js';
import { MissingJobScreen } from '../Jobs/MissingJobScreen';
import { ShareForm } from './ShareForm';
import { ShareResult } from './ShareResult';
import { useShare } from './useShare.js';

export function ShareScreen({ navigation, route }) {
  const job = useJob(route.params.jobId);
  const { share, send } = useShare(job);
  if (!job) return <MissingJobScreen navigation={navigation} />;

  const toolbar = { title: t('share.title', { number: job.number }), onBack: navigation.goBack };
  if (share) return <ShareResult share={share} {...toolbar} />;
  return <ShareForm job={job} attachmentId={route.params.attachmentId} send={send} {...toolbar} />;
}
