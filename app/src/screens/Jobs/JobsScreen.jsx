import { memo } from 'react';
import { Keyboard } from 'react-native';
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

function Banner() {
  return (
    <>
      <OfflineBanner status={useSyncStatus()} />
      <DraftReminder />
    </>
  );
}

const Content = memo(function Content({ navigation }) {
  if (!useJobSearch(({ restored }) => restored)) return null;
  const openFilters = () => {
    Keyboard.dismiss();
    navigation.navigate('Filters');
  };
  return (
    <>
      <SearchRow onOpenFilters={openFilters} />
      <JobResults navigation={navigation} />
    </>
  );
});

export function JobsScreen({ navigation }) {
  const selectionBars = useSelectionBars(navigation);
  return (
    <Screen
      title={t('jobs.title')}
      scroll={false}
      onMenu={navigation.openDrawer}
      actions={
        <>
          <ViewSwitch />
          {!selectionBars && <SyncMark onPress={() => navigation.navigate('Unsent')} />}
        </>
      }
      banner={<Banner />}
      {...selectionBars}
    >
      <KeepSizeWhenCovered />
      <Content navigation={navigation} />
    </Screen>
  );
}
