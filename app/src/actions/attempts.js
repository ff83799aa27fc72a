import { currentAccount } from '#/store/runtime.js';

export const retryAttempt = (attempt) => currentAccount().queue.retry(attempt.id);

export const dismissAttempt = (attempt) => currentAccount().queue.dismiss(attempt.id);

export const editNotes = (attempt, notes) => currentAccount().queue.editNotes(attempt, notes);

export const withdrawAttempt = (attempt, reason) =>
  currentAccount().queue.add('withdrawal', { attempt, reason });

export const removeAddress = (job, address) =>
  currentAccount().queue.add('addressRemoval', { job, address });
