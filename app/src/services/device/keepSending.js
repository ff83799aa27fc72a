import * as BackgroundTask from 'expo-background-task';
import { defineTask } from 'expo-task-manager';
import pLimit from 'p-limit';
import { ignoreFailure } from '../storage/accountStorage.js';

const TASK = 'psj.send';
// The shortest that the library documents. Its default is a day on Android.
const OPTIONS = { minimumInterval: 15 };

const oneAtATime = pLimit(1);
let wanted = null;
let runs = 0;

const updateRegistration = () =>
  oneAtATime(async () => {
    // iOS never learns that a run has ended if its task was unregistered meanwhile.
    if (wanted === null || runs > 0) return;
    if ((await BackgroundTask.getStatusAsync()) !== BackgroundTask.BackgroundTaskStatus.Available)
      return;
    if (wanted) await BackgroundTask.registerTaskAsync(TASK, OPTIONS);
    else await BackgroundTask.unregisterTaskAsync(TASK);
  }).catch(ignoreFailure);

export const NEEDS_OPEN_APP = false;

/** Takes the queue's state before and after a change, and keeps the task registered while it is pending. */
export function keepSending({ pending }, before) {
  if (pending === before.pending) return;
  wanted = pending;
  updateRegistration();
}

/**
 * Call this as the bundle loads. `send` resolves to whether anything is still pending, or to null
 * if the session could not be read.
 */
export function defineBackgroundTask(send) {
  defineTask(TASK, async () => {
    runs += 1;
    try {
      wanted = (await send()) ?? wanted;
      return BackgroundTask.BackgroundTaskResult.Success;
    } finally {
      runs -= 1;
      updateRegistration();
    }
  });
}
