import { useIsFocused } from '@react-navigation/native';
import memoizeOne from 'memoize-one';
import { useMemo } from 'react';
import { Keyboard } from 'react-native';
import { useShallow } from 'zustand/react/shallow';
import { useHeld } from '#/hooks/common/useHeld.js';
import { useSession } from '#/hooks/session/useSession.js';
import { useJobsStore } from '#/store/jobs.js';
import { countAtSharedDoors } from '#domain/jobs/addresses.js';

const doorCountsOf = memoizeOne(countAtSharedDoors);

/** A new Map renders every card, so it changes only with a count, and not on a covered screen. */
const useDoorCounts = () =>
  useHeld(useJobsStore(useShallow(({ jobs }) => doorCountsOf(jobs))), useIsFocused());

/** What every job card of a screen shares. It keeps its identity, so that rows need not redraw. */
export function useCardProps(navigation, today) {
  const { user, isAdmin } = useSession();
  const userId = user?.id;
  const doorCounts = useDoorCounts();
  return useMemo(() => {
    const open = (screen) => (jobId, params) => {
      Keyboard.dismiss();
      navigation.navigate(screen, { jobId, ...params });
    };
    return {
      today,
      userId,
      doorCounts,
      showAssignee: isAdmin,
      onOpenJob: open('JobDetail'),
      onRecord: open('RecordAttempt'),
      onSign: open('Affidavit'),
    };
  }, [navigation, today, userId, doorCounts, isAdmin]);
}
