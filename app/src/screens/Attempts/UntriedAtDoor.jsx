import { useNavigation } from '@react-navigation/native';
import { Button } from '#/components/atoms/Button';
import { Panel } from '#/components/molecules/Panel';
import { t } from '#/core/i18n.js';
import { useAttempt } from '#/hooks/attempts/useAttempts.js';
import { useClockCheck } from '#/hooks/common/useClockCheck.js';
import { useAllJobs } from '#/hooks/jobs/useJobs.js';
import { isRecentVisit, untriedAtDoor } from '#domain/attempts/sameDoor.js';
import { describeJob } from './wording.js';

// A registered agent's office can have dozens of jobs. Each Save brings the next ones up.
const SHOWN = 3;

/** The jobs left at the door of an attempt just saved. Each opens its form with those photos. */
export function UntriedAtDoor({ jobId, attemptId }) {
  const navigation = useNavigation();
  const jobs = useAllJobs();
  const attempt = useAttempt(jobId, attemptId);
  const atDoor = useClockCheck(
    (now) => attempt && !attempt.withdrawal && isRecentVisit(attempt, now),
  );
  const untried = atDoor ? untriedAtDoor(jobs, attempt) : [];
  if (untried.length === 0) return null;

  return (
    <Panel title={t('record.untried', { count: untried.length })} icon="door">
      {untried.slice(0, SHOWN).map((job) => (
        <Button
          key={job.id}
          mode="outlined"
          icon="camera"
          label={describeJob(job)}
          aria-label={t('record.next', { job: describeJob(job) })}
          onPress={() => navigation.navigate('RecordAttempt', { jobId: job.id, reuse: attemptId })}
        />
      ))}
    </Panel>
  );
}
