import { View } from 'react-native';
import { Button } from '#/components/atoms/Button';
import { Text } from '#/components/atoms/Text';
import { Notice } from '#/components/molecules/Notice';
import { Sheet } from '#/components/molecules/Sheet';
import { dotted, formatCount } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { layout } from '#/styles/layout.js';
import { DetailRow } from '../detail/DetailRow';

const LEFT_OUT = ['changed', 'closed', 'missing'];
const MOST_NAMED = 20;

const counted = (count) => ({ count, shown: formatCount(count) });

export const isComplete = (report) => LEFT_OUT.every((reason) => report[reason].length === 0);

export const describeAssigned = ({ assigned, assignee }) =>
  t(assignee.value === null ? 'select.unassigned' : 'select.assigned', {
    ...counted(assigned.length),
    name: assignee.label,
  });

const describeJob = ({ number, status, assigneeName }) =>
  dotted([number, t(`status.${status}`), assigneeName ?? t('jobCard.unassigned')]);

function LeftOut({ reason, jobs }) {
  return (
    <View style={layout.stack}>
      <Notice tone="warning" text={t(`select.${reason}`, counted(jobs.length))} />
      {jobs.slice(0, MOST_NAMED).map((job) => (
        <DetailRow key={job.id} title={job.recipientName} lines={[describeJob(job)]} />
      ))}
      {jobs.length > MOST_NAMED && (
        <Text color="secondary">{t('select.more', counted(jobs.length - MOST_NAMED))}</Text>
      )}
    </View>
  );
}

/** Names the jobs that an assignment left as they were, and why. */
export function AssignmentReport({ report, onClose }) {
  return (
    <Sheet
      title={t('select.incomplete')}
      onClose={onClose}
      buttons={<Button label={t('select.done')} onPress={onClose} />}
    >
      <Text>{describeAssigned(report)}</Text>
      {LEFT_OUT.filter((reason) => report[reason].length > 0).map((reason) => (
        <LeftOut key={reason} reason={reason} jobs={report[reason]} />
      ))}
    </Sheet>
  );
}
