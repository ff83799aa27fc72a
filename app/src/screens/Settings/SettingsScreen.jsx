import { useIsFocused } from '@react-navigation/native';
import { useState } from 'react';
import { Button } from '#/components/atoms/Button';
import { Fact } from '#/components/molecules/Fact';
import { OfflineBanner } from '#/components/molecules/OfflineBanner';
import { Panel } from '#/components/molecules/Panel';
import { Screen } from '#/components/molecules/Screen';
import { t } from '#/core/i18n.js';
import { useSession } from '#/hooks/session/useSession.js';
import { useSyncStatus } from '#/hooks/session/useSyncStatus.js';
import { SignOutDialog } from '../Auth/SignOutDialog';
import { SignaturePanel } from '../Documents/SignaturePanel';
import { BackupPanel } from './BackupPanel';
import { PhotoQualityPanel } from './PhotoQualityPanel';
import { SyncPanel } from './SyncPanel';

export function SettingsScreen({ navigation }) {
  const { user, company, isAdmin } = useSession();
  const syncStatus = useSyncStatus();
  // The drawer keeps this screen mounted, and the backup's state must be fresh at each visit.
  const focused = useIsFocused();
  const [signingOut, setSigningOut] = useState(false);
  return (
    <Screen
      grouped
      title={t('drawer.Settings')}
      onMenu={navigation.openDrawer}
      banner={<OfflineBanner status={syncStatus} />}
    >
      <Panel title={t('settings.profile')} icon="account">
        <Fact label={t('settings.name')} value={user.displayName} />
        <Fact label={t('settings.email')} value={user.email} />
        <Fact label={t('settings.company')} value={`${company.name} · ${t(`role.${user.role}`)}`} />
      </Panel>
      <SignaturePanel user={user} navigation={navigation} />
      <PhotoQualityPanel />
      <SyncPanel status={syncStatus} onSeeUnsent={() => navigation.navigate('Unsent')} />
      {isAdmin && focused && <BackupPanel />}
      <Button
        danger
        mode="outlined"
        icon="logout"
        label={t('signOut.button')}
        onPress={() => setSigningOut(true)}
      />
      {signingOut && <SignOutDialog onDismiss={() => setSigningOut(false)} />}
    </Screen>
  );
}
