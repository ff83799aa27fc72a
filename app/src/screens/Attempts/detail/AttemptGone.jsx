import { EmptyState } from '#/components/molecules/EmptyState';
import { Screen } from '#/components/molecules/Screen';
import { t } from '#/core/i18n.js';

export function AttemptGone({ onBack }) {
  return (
    <Screen title={t('attempt.title')} onBack={onBack}>
      <EmptyState icon="file-hidden" title={t('attempt.gone')} hint={t('attempt.goneHint')} />
    </Screen>
  );
}
