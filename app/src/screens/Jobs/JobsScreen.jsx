import { memo } from 'react';
import { Keyboard, useWindowDimensions } from 'react-native';
import { OfflineBanner } from '#/components/molecules/OfflineBanner';
import { Screen } from '#/components/molecules/Screen';
import { t } from '#/core/i18n.js';
import { useSyncStatus } from '#/hooks/session/useSyncStatus.js';
import { DraftReminder } from '../Attempts/DraftReminder';
import { SearchRow } from './controls/SearchRow';
import { SyncMark } from './controls/SyncMark';
import { ViewSwitch } from './controls/ViewSwitch';
import { JobResults } from './JobResults';
import { KeepSizeWhenCovered } from './list/KeepSizeWhenCovered';
import { useSelectionBars } from './select/useSelectionBars';
import { useJobSearch } from './useJobSearch.js';

const SIDE_BY_SIDE_FROM = 960;

const Content = memo(function Content({ navigation, wide }) {
  if (!useJobSearch(({ restored }) => restored)) return null;
  const openFilters = () => {
    Keyboard.dismiss();
    navigation.navigate('Filters');
  };
  return (
    <>
      <SearchRow onOpenFilters={openFilters} />
      <JobResults navigation={navigation} wide={wide} />
    </>
  );
});

export function JobsScreen({ navigation }) {
  const selectionBars = useSelectionBars(navigation);
  const wide = useWindowDimensions().width >= SIDE_BY_SIDE_FROM;
  return (
    <Screen
      wide={wide}
      title={t('jobs.title')}
      scroll={false}
      onMenu={navigation.openDrawer}
      actions={
        <>
          {!wide && <ViewSwitch />}
          {!selectionBars && <SyncMark onPress={() => navigation.navigate('Unsent')} />}
        </>
      }
      banner={
        <>
          <OfflineBanner status={useSyncStatus()} />
          <DraftReminder />
        </>
      }
      {...selectionBars}
    >
      <KeepSizeWhenCovered />
      <Content navigation={navigation} wide={wide} />
    </Screen>
  );
}
