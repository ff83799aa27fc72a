import { useEffect } from 'react';
import { loadStaff } from '#/actions/staff.js';
import { useStaffStore } from '#/store/staff.js';
import { useSyncStore } from '#/store/sync.js';

export function useStaff() {
  const online = useSyncStore((state) => state.online);
  useEffect(() => {
    loadStaff();
  }, [online]);
  return useStaffStore((state) => state.staff);
}
