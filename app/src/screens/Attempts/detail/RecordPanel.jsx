import { Fact } from '#/components/molecules/Fact';
import { Panel } from '#/components/molecules/Panel';
import { t } from '#/core/i18n.js';
import { localStamp } from '#domain/dates.js';
import { formatAttemptTime, localZone } from '#domain/timeZones.js';
import { FULL_TIME } from '../wording.js';

const onReadersClock = (time) =>
  formatAttemptTime(
    { attemptedAt: localStamp(Date.parse(time)), timeZone: localZone() },
    FULL_TIME,
  );

export function RecordPanel({ attempt: { serverName, receivedAt }, job }) {
  return (
    <Panel title={t('attempt.record')} icon="clipboard-check-outline">
      <Fact label={t('attempt.job')} value={job.number} />
      <Fact label={t('attempt.recordedBy')} value={serverName} />
      <Fact label={t('attempt.received')} value={receivedAt && onReadersClock(receivedAt)} />
    </Panel>
  );
}
