import { currentAccount } from '#/store/runtime.js';

export const getBackup = () => currentAccount().api.getBackup();
