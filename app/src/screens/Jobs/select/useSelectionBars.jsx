import { useFocusEffect } from '@react-navigation/native';
import { useCallback } from 'react';
import { BackHandler, Keyboard, Platform } from 'react-native';
import { Button } from '#/components/atoms/Button';
import { formatCount } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import {
  endSelection,
  routePickedJobs,
  usePickedCount,
  useSelecting,
} from '#/hooks/jobs/useSelection.js';
import { useSession } from '#/hooks/session/useSession.js';
import { mayBeRouted } from '#domain/route/stops.js';

function endOnAndroidBack() {
  const back = BackHandler.addEventListener('hardwareBackPress', () => {
    endSelection();
    return true;
  });
  return () => back.remove();
}

/** While jobs are being selected, the props that change the Screen's toolbar and give it buttons. */
export function useSelectionBars(navigation) {
  const selecting = useSelecting();
  const count = usePickedCount();
  const routableCount = usePickedCount(mayBeRouted);
  const { isAdmin } = useSession();
  useFocusEffect(
    useCallback(
      () => (selecting && Platform.OS === 'android' ? endOnAndroidBack() : undefined),
      [selecting],
    ),
  );
  if (!selecting) return null;

  function assign() {
    Keyboard.dismiss();
    navigation.navigate('AssignJobs');
  }
  return {
    title: t('select.title', { shown: formatCount(count) }),
    onMenu: undefined,
    onClose: endSelection,
    buttons: [
      isAdmin && (
        <Button
          key="assign"
          mode="outlined"
          label={t('select.assign')}
          disabled={count === 0}
          onPress={assign}
        />
      ),
      <Button
        key="route"
        icon="map-marker-path"
        label={t(routableCount === 0 ? 'select.route' : 'select.routeCount', {
          shown: formatCount(routableCount),
        })}
        disabled={count === 0}
        onPress={() => routePickedJobs(() => navigation.navigate('Route'))}
      />,
    ],
  };
}
