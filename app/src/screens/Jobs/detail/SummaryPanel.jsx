import { StyleSheet, View } from 'react-native';
import { StatusPill } from '#/components/atoms/StatusPill';
import { Text } from '#/components/atoms/Text';
import { Notice } from '#/components/molecules/Notice';
import { Panel } from '#/components/molecules/Panel';
import { describeDue } from '#/core/describeDue.js';
import { formatDate } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { useToday } from '#/hooks/common/useToday.js';
import { layout } from '#/styles/layout.js';
import { whyNotToGo } from '#domain/jobs/dontGo.js';
import { isRush } from '#domain/jobs/due.js';
import { acceptsAttempts } from '#domain/jobs/status.js';

export function SummaryPanel({ job }) {
  const today = useToday();
  const date = formatDate(job.dueDate, today);
  const { text: nearness, overdue } = describeDue(job, today);
  const dontGo = whyNotToGo(job, today);
  return (
    <Panel style={styles.panel}>
      <View style={[layout.wrap, styles.heading]}>
        <Text variant="headline" selectable style={layout.shrink}>
          {job.recipientName}
        </Text>
        <StatusPill status={job.status} />
      </View>
      <Text variant="detail" color="secondary">
        {isRush(job) && (
          <Text variant="detail" color="error" weight="bold">{`${t('jobCard.rush')} · `}</Text>
        )}
        {`${job.serviceType} · `}
        <Text
          variant="detail"
          {...(overdue ? { color: 'error', weight: 'bold' } : { color: 'secondary' })}
        >
          {t('jobDetail.due', { date })}
          {nearness !== date && ` · ${nearness}`}
        </Text>
      </Text>
      {dontGo && <Notice tone="error" text={t(`dontGo.${dontGo.reason}`, dontGo)} />}
      {Boolean(job.instructions) && (
        <Text selectable>
          <Text weight="bold">{`${t('jobDetail.instructions')} `}</Text>
          {job.instructions}
        </Text>
      )}
      {!acceptsAttempts(job.status) && <Notice text={t('jobDetail.canceled')} />}
    </Panel>
  );
}

const styles = StyleSheet.create({
  panel: { gap: space.xs },
  heading: { justifyContent: 'space-between', rowGap: space.xs },
});
