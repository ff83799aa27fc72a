import { EmptyState } from '#/components/molecules/EmptyState';
import { OfflineBanner } from '#/components/molecules/OfflineBanner';
import { Screen } from '#/components/molecules/Screen';
import { t } from '#/core/i18n.js';
import { useSyncStatus } from '#/hooks/session/useSyncStatus.js';

function describe({ name, refusal, retry }, navigation) {
  const tryAgain = { label: t('action.retry'), onPress: retry };
  const goTo = (screen, label) => ({ label: t(label), onPress: () => navigation.navigate(screen) });
  return {
    checking: { busy: true },
    offline: { icon: 'wifi-off', action: tryAgain },
    failed: { icon: 'alert-circle-outline', action: tryAgain },
    gone: { icon: 'briefcase-remove-outline' },
    unsent: { icon: 'cloud-upload-outline', action: goTo('Unsent', 'affidavit.showUnsent') },
    refused: { icon: 'file-cancel-outline', hint: refusal && t(`affidavitRefusal.${refusal}`) },
    signature: { icon: 'draw', action: goTo('Signature', 'signature.draw') },
  }[name];
}

/** Stands in for the preview until the user can sign, and offers the next step. */
export function SigningObstacle({ obstacle, navigation }) {
  const words = t(`affidavit.obstacle.${obstacle.name}`, { returnObjects: true });
  return (
    <Screen
      title={t('affidavit.title')}
      onBack={navigation.goBack}
      banner={<OfflineBanner status={useSyncStatus()} />}
    >
      <EmptyState {...words} {...describe(obstacle, navigation)} />
    </Screen>
  );
}
