import { useIsFocused } from '@react-navigation/native';
import { useEffect, useRef } from 'react';
import { Text } from '#/components/atoms/Text';
import { Fact } from '#/components/molecules/Fact';
import { Notice } from '#/components/molecules/Notice';
import { Panel } from '#/components/molecules/Panel';
import { t } from '#/core/i18n.js';
import { useAttempt } from '#/hooks/attempts/useAttempts.js';
import { useJob } from '#/hooks/jobs/useJobs.js';
import { clockStatement } from '#domain/attempts/clock.js';
import { describeService } from '#domain/attempts/service.js';
import { localStamp } from '#domain/dates.js';
import { streetLine } from '#domain/geo/address.js';
import { formatAttemptTime, localZone } from '#domain/timeZones.js';
import { NoticeList } from '../Sharing/NoticeList';
import { StackScreen } from '../StackScreen';
import { SyncLabel, VerificationLabel } from './AttemptLabels';
import { AmendButtons } from './detail/AmendButtons';
import { AttemptGone } from './detail/AttemptGone';
import { LocationPanel } from './detail/LocationPanel';
import { NotesPanel } from './detail/NotesPanel';
import { PhotoGrid } from './detail/PhotoGrid';
import { Refusal } from './Refusal';
import { FULL_TIME, STRUCK_THROUGH, describeWithdrawal } from './wording.js';

const describeFlag = (attempt, flag) =>
  flag === 'clock_off' ? clockStatement(attempt, t) : t(`attempt.flag.${flag}`);

const inLocalZone = (time) =>
  formatAttemptTime(
    { attemptedAt: localStamp(Date.parse(time)), timeZone: localZone() },
    FULL_TIME,
  );

/** Names the other half of a correction. `relation` is 'corrects' or 'correctedBy'. */
function CorrectionLink({ job, attemptId, relation, navigation }) {
  const jobId = job.id;
  const other = useAttempt(jobId, attemptId);
  if (!other) return null;
  const outcome = describeService(other, job, t)?.headline ?? t(`outcome.${other.outcome}`);
  const entry = { outcome, address: streetLine(other.address) };
  const onPress = () => navigation.replace('AttemptDetail', { jobId, attemptId });
  const action = { label: t(`correction.show.${relation}`), onPress };
  return <Notice icon="pencil-outline" text={t(`correction.${relation}`, entry)} action={action} />;
}

export function AttemptDetailScreen({ navigation, route: { params } }) {
  const attempt = useAttempt(params.jobId, params.attemptId);
  const job = useJob(params.jobId) ?? attempt?.job;

  // Scrolls up after a withdrawal: its button is at the bottom, and its notice at the top.
  const scroller = useRef(null);
  const isWithdrawn = Boolean(attempt?.withdrawal);
  const focused = useIsFocused();
  useEffect(() => {
    if (isWithdrawn && focused) scroller.current?.scrollTo({ y: 0, animated: false });
  }, [isWithdrawn, focused]);

  if (!attempt) return <AttemptGone onBack={navigation.goBack} />;

  const { outcome, withdrawal, receivedAt } = attempt;
  const link = { job, navigation };
  const service = describeService(attempt, job, t);
  return (
    <StackScreen grouped title={job.recipientName} scrollProps={{ ref: scroller }}>
      <Panel>
        <Text role="heading" aria-level={2} variant="headline" style={withdrawal && STRUCK_THROUGH}>
          {t(`outcome.${outcome}`)}
        </Text>
        <Text selectable color="secondary">
          {formatAttemptTime(attempt, FULL_TIME)}
        </Text>
        {withdrawal && <Notice tone="warning" icon="undo" text={describeWithdrawal(withdrawal)} />}
        <CorrectionLink {...link} relation="correctedBy" attemptId={withdrawal?.correctedBy} />
        <CorrectionLink {...link} relation="corrects" attemptId={attempt.corrects} />
        <VerificationLabel attempt={attempt} variant="detail" />
        <SyncLabel attempt={attempt} variant="detail" />
        <Refusal attempt={attempt} onDismissed={navigation.goBack} />
        {attempt.flags.map((flag) => (
          <Notice
            key={flag}
            tone="warning"
            icon="flag-outline"
            text={describeFlag(attempt, flag)}
          />
        ))}
        <PhotoGrid
          attempt={attempt}
          onOpen={(index) => navigation.navigate('PhotoViewer', { ...params, index })}
        />
      </Panel>
      {service && (
        <Panel title={t('attempt.service')} icon="account-check">
          {service.facts.map(({ name, label, value }) => (
            <Fact key={name} label={label} value={value} />
          ))}
          {!withdrawal &&
            service.doubts.map(({ kind, text }) => (
              <Notice key={kind} tone="warning" text={text} />
            ))}
        </Panel>
      )}
      <NotesPanel attempt={attempt} />
      <LocationPanel attempt={attempt} />
      <NoticeList attempt={attempt} />
      <Panel title={t('attempt.record')} icon="clipboard-check-outline">
        <Fact label={t('attempt.job')} value={job.number} />
        <Fact label={t('attempt.recordedBy')} value={attempt.serverName} />
        <Fact label={t('attempt.received')} value={receivedAt && inLocalZone(receivedAt)} />
      </Panel>
      <AmendButtons attempt={attempt} navigation={navigation} />
    </StackScreen>
  );
}
