import { StyleSheet, View } from 'react-native';
import { dismissAttempt, retryAttempt } from '#/actions/attempts.js';
import { Button } from '#/components/atoms/Button';
import { Text } from '#/components/atoms/Text';
import { ConfirmButton } from '#/components/molecules/ConfirmButton';
import { Notice } from '#/components/molecules/Notice';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { useExportAttempt } from '#/hooks/attempts/useExportAttempt.js';
import { layout } from '#/styles/layout.js';
import { isStuck } from '#domain/jobs/withUnsent.js';

/** Why the backend has not taken an attempt, and what can be done. Dismiss is offered after Export. */
export function Refusal({ attempt, onDismissed }) {
  const { exportAttempt } = useExportAttempt();
  const { failure, exported, unsentAmendment } = attempt;
  if (!isStuck(attempt)) return null;

  function dismiss() {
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
        <ConfirmButton
          mode="text"
          danger
          label={t('unsent.dismiss')}
          dialog={{
            question: t('unsent.dismissTitle'),
            message: t(unsentAmendment ? 'unsent.dismissChange' : 'unsent.dismissAttempt'),
            cancel: t('unsent.keep'),
          }}
          onConfirm={dismiss}
        />
      ) : (
        <Text variant="caption" color="secondary">
          {t('unsent.exportFirst')}
        </Text>
      )}
    </>
  );
}

const styles = StyleSheet.create({ buttons: { rowGap: space.sm }, button: { flexGrow: 1 } });
