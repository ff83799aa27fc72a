import { useIsFocused } from '@react-navigation/native';
import { useState } from 'react';
import { navigateTo } from '#/actions/navigateTo.js';
import { clearRoute } from '#/actions/route.js';
import { Button } from '#/components/atoms/Button';
import { IconButton } from '#/components/atoms/IconButton';
import { EmptyState } from '#/components/molecules/EmptyState';
import { OfflineBanner } from '#/components/molecules/OfflineBanner';
import { Screen } from '#/components/molecules/Screen';
import { t } from '#/core/i18n.js';
import { useHeld } from '#/hooks/common/useHeld.js';
import { startSelecting } from '#/hooks/jobs/useSelection.js';
import { useSyncStatus } from '#/hooks/session/useSyncStatus.js';
import { LIMITS } from '#domain/limits.js';
import { ChangesStrip } from '../Jobs/changes/ChangesStrip';
import { StopList } from './StopList';
import { StopMenu } from './StopMenu';
import { useRouteOrder } from './useRouteOrder.js';

/** Under another screen, the children are not drawn again. */
function StillWhileCovered({ children }) {
  return useHeld(children, useIsFocused());
}

export function RouteScreen({ navigation }) {
  const plan = useRouteOrder();
  const [menuKey, setMenuKey] = useState(null);
  const { all, next } = plan;
  const hasStops = plan.ready && all.length > 0;
  const hint = t('route.emptyHint', { limit: LIMITS.routeStops });
  const menuStop = all.find(({ key }) => key === menuKey);

  const addJobs = () => {
    startSelecting();
    navigation.navigate('Jobs');
  };
  const record = (job, { addressIds }) =>
    navigation.navigate('RecordAttempt', { jobId: job.id, addressId: addressIds[job.id] });

  return (
    <Screen
      title={t('route.title')}
      scroll={false}
      onMenu={navigation.openDrawer}
      actions={
        hasStops && (
          <IconButton
            icon="playlist-remove"
            label={t('route.clear')}
            color="onPrimary"
            onPress={clearRoute}
          />
        )
      }
      banner={<OfflineBanner status={useSyncStatus()} />}
      buttons={[
        <Button
          key="add"
          mode={next ? 'outlined' : 'filled'}
          label={t('route.addJobs')}
          onPress={addJobs}
        />,
        next && (
          <Button
            key="go"
            icon="navigation-variant"
            label={t('route.openInMaps')}
            onPress={() => navigateTo(next.address)}
          />
        ),
      ]}
    >
      <StillWhileCovered>
        {hasStops && <StopList plan={plan} onMenu={setMenuKey} onRecord={record} />}
        {!plan.ready && <EmptyState busy title={t('route.loading')} />}
        {plan.ready && !hasStops && (
          <EmptyState icon="map-marker-path" title={t('route.empty')} hint={hint} />
        )}
      </StillWhileCovered>
      {/* Below the stops, so that its arrival moves none of them. */}
      <ChangesStrip />
      {menuStop && (
        <StopMenu
          plan={plan}
          stop={menuStop}
          onOpen={(job) => navigation.navigate('JobDetail', { jobId: job.id })}
          onRecord={record}
          onClose={() => setMenuKey(null)}
        />
      )}
    </Screen>
  );
}
