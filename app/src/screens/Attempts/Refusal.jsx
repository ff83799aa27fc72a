import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { dismissAttempt, retryAttempt } from '#/actions/attempts.js';
import { Button } from '#/components/atoms/Button';
import { Text } from '#/components/atoms/Text';
import { ConfirmDialog } from '#/components/molecules/ConfirmDialog';
import { Notice } from '#/components/molecules/Notice';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { useExportAttempt } from '#/hooks/attempts/useExportAttempt.js';
import { layout } from '#/styles/layout.js';
import { isStuck } from '#domain/jobs/withUnsent.js';

/** Why the backend has not taken an attempt, and what can be done. Dismiss is offered after Export. */
export function Refusal({ attempt, onDismissed }) {
  const { exportAttempt } = useExportAttempt();
  const [asking, setAsking] = useState(false);
  const { failure, exported, unsentAmendment } = attempt;
  if (!isStuck(attempt)) return null;

  function dismiss() {
    setAsking(false);
    dismissAttempt(attempt);
    onDismissed?.();
  }

  return (
    <>
      <Notice
        tone={failure ? 'error' : 'warning'}
        text={failure?.message ?? t('unsent.awaitsJob')}
      />
      <View style={[layout.wrap, styles.buttons]}>
        <Button
          mode="outlined"
          icon="export-variant"
          label={t('attempt.export')}
          style={styles.button}
          onPress={() => exportAttempt(attempt.id)}
        />
        <Button
          icon="refresh"
          label={t('action.retry')}
          style={styles.button}
          onPress={() => retryAttempt(attempt)}
        />
      </View>
      {exported ? (
        <Button mode="text" danger label={t('unsent.dismiss')} onPress={() => setAsking(true)} />
      ) : (
        <Text variant="caption" color="secondary">
          {t('unsent.exportFirst')}
        </Text>
      )}
      {asking && (
        <ConfirmDialog
          title={t('unsent.dismissTitle')}
          message={t(unsentAmendment ? 'unsent.dismissChange' : 'unsent.dismissAttempt')}
          onDismiss={() => setAsking(false)}
          actions={[
            { label: t('unsent.dismiss'), danger: true, onPress: dismiss },
            { label: t('unsent.keep'), onPress: () => setAsking(false) },
          ]}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({ buttons: { rowGap: space.sm }, button: { flexGrow: 1 } });
