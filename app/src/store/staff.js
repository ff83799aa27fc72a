import { createStoredState } from './storedState.js';

export const { useStore: useStaffStore, save: saveStaff } = createStoredState({
  area: 'cache',
  key: 'staff',
  initial: () => ({ staff: [] }),
  toStored: ({ staff }) => staff,
  fromStored: (staff) => ({ staff }),
});
