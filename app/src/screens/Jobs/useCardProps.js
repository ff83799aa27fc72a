import { useMemo } from 'react';
import { Keyboard } from 'react-native';
import { useSession } from '#/hooks/session/useSession.js';
import { useDoorCounts } from './useDoorCounts.js';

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
