import { useIsFocused } from '@react-navigation/native';
import memoizeOne from 'memoize-one';
import { useMemo } from 'react';
import { Keyboard } from 'react-native';
import { useShallow } from 'zustand/react/shallow';
import { useHeld } from '#/hooks/common/useHeld.js';
import { useAllJobs } from '#/hooks/jobs/useJobs.js';
import { useRoutedIds } from '#/hooks/route/useRouteStops.js';
import { useSession } from '#/hooks/session/useSession.js';
import { countAtSharedDoors } from '#domain/jobs/addresses.js';

const doorCountsOf = memoizeOne(countAtSharedDoors);

/** What every job card of a screen shares. It keeps its identity, so that rows need not redraw. */
export function useCardProps(navigation, today) {
  const { user, isAdmin } = useSession();
  const userId = user?.id;
  // A new Map or Set renders every card, so each changes only with its contents, and only in view.
  const focused = useIsFocused();
  const doorCounts = useShallow(doorCountsOf)(useHeld(useAllJobs(), focused));
  const routedIds = useHeld(useRoutedIds(), focused);
  return useMemo(() => {
    const open = (screen) => (jobId, params) => {
      Keyboard.dismiss();
      navigation.navigate(screen, { jobId, ...params });
    };
    return {
      today,
      userId,
      doorCounts,
      routedIds,
      isAdmin,
      onOpenJob: open('JobDetail'),
      onRecord: open('RecordAttempt'),
      onSign: open('Affidavit'),
    };
  }, [navigation, today, userId, doorCounts, routedIds, isAdmin]);
}
