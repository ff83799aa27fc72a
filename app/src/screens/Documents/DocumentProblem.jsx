import { ScrollView, StyleSheet } from 'react-native';
import { EmptyState } from '#/components/molecules/EmptyState';
import { t } from '#/core/i18n.js';

const LOOKS = {
  gone: { icon: 'file-remove-outline' },
  offline: { icon: 'wifi-off', retries: true },
  interrupted: { icon: 'download-off-outline', retries: true },
  broken: { icon: 'file-alert-outline', retries: true },
  storage: { icon: 'harddisk-remove', retries: true },
  failed: { icon: 'alert-circle-outline', retries: true },
  preview: { icon: 'alert-circle-outline', retries: true },
  pad: { icon: 'draw', retries: true },
  unsupported: { icon: 'file-question-outline' },
  unreadable: { icon: 'file-alert-outline' },
  outdated: { icon: 'cellphone-arrow-down' },
  locked: { icon: 'file-lock-outline' },
};

/** Why a document, a preview or the signature pad is not shown, and what to do about it. */
export function DocumentProblem({ name, hint, onRetry }) {
  const { icon, retries } = LOOKS[name];
  return (
    <ScrollView contentContainerStyle={styles.content}>
      <EmptyState
        icon={icon}
        title={t(`documents.problem.${name}.title`)}
        hint={hint ?? t(`documents.problem.${name}.hint`)}
        action={retries && { label: t('action.retry'), onPress: onRetry }}
      />
    </ScrollView>
  );
}

const styles = StyleSheet.create({ content: { flexGrow: 1 } });
