import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/atoms/Button';
import { Text } from '#/components/atoms/Text';
import { Notice } from '#/components/molecules/Notice';
import { Panel } from '#/components/molecules/Panel';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { isOpen, mayReopen, statusesToSet } from '#domain/jobs/status.js';

/** `onChoose` gets 'hold', 'endHold', 'reopen', or a status. */
export function StatusPanel({ job, disabled, onChoose }) {
  const choices = [
    isOpen(job.status) && (job.hold ? 'endHold' : 'hold'),
    mayReopen(job) && 'reopen',
    ...statusesToSet(job),
  ].filter(Boolean);
  return (
    <Panel title={t('manage.status')} icon="archive-outline">
      {choices.map((choice) => (
        <View key={choice} style={styles.choice}>
          <Text variant="detail" color="secondary">
            {t(`manage.${choice}.hint`)}
          </Text>
          <Button
            mode="outlined"
            danger={choice === 'canceled'}
            label={t(`manage.${choice}.action`)}
            disabled={disabled}
            onPress={() => onChoose(choice)}
          />
        </View>
      ))}
      {!isOpen(job.status) && !mayReopen(job) && <Notice text={t('manage.reopenBlocked')} />}
    </Panel>
  );
}

const styles = StyleSheet.create({ choice: { gap: space.xs, marginBottom: space.sm } });
