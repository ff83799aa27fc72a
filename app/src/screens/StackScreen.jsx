import { useNavigation } from '@react-navigation/native';
import { OfflineBanner } from '#/components/molecules/OfflineBanner';
import { Screen } from '#/components/molecules/Screen';
import { useSyncStatus } from '#/hooks/session/useSyncStatus.js';

/** A Screen with Back, and the offline banner. */
export function StackScreen(props) {
  const banner = <OfflineBanner status={useSyncStatus()} />;
  return <Screen onBack={useNavigation().goBack} banner={banner} {...props} />;
}
