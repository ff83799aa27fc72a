import { executorOf, isTaskDefined } from 'expo-task-manager';
import { Platform } from 'react-native';

// As strict as the library: a task must be defined before it is registered, Android's interval is
// a day unless given, Expo Go has no tasks, and iOS loses a run whose task is unregistered midway.

export const BackgroundTaskStatus = { Restricted: 1, Available: 2 };
export const BackgroundTaskResult = { Success: 1, Failed: 2 };

/** Each registered task's interval in minutes, by name. Like the system's, it outlives the app. */
const registered = new Map();

export const fakeBackgroundTasks = {
  registered,
  status: BackgroundTaskStatus.Available,
  /** Runs the one registered task, as the system does, and resolves to its result. */
  async run() {
    const [name] = registered.keys();
    const result = await executorOf(name)({
      data: null,
      error: null,
      executionInfo: { taskName: name },
    });
    if (Platform.OS === 'ios' && !registered.has(name)) throw new Error('The run never ended');
    return result;
  },
};

beforeEach(() => {
  registered.clear();
  fakeBackgroundTasks.status = BackgroundTaskStatus.Available;
});

// A native call is answered in a later turn of the event loop, whether or not timers are faked.
const { setImmediate } = jest.requireActual('node:timers');
const nativeCall = () => new Promise((resolve) => setImmediate(resolve));

export async function getStatusAsync() {
  await nativeCall();
  return fakeBackgroundTasks.status;
}

async function checkAvailable() {
  if ((await getStatusAsync()) === BackgroundTaskStatus.Restricted) {
    console.warn('Background tasks are not available in the current environment.');
  }
  return fakeBackgroundTasks.status === BackgroundTaskStatus.Available;
}

export async function registerTaskAsync(name, { minimumInterval = 24 * 60 } = {}) {
  if (!isTaskDefined(name)) throw new Error(`Task '${name}' is not defined.`);
  if ((await checkAvailable()) && !registered.has(name)) registered.set(name, minimumInterval);
}

export async function unregisterTaskAsync(name) {
  if (await checkAvailable()) registered.delete(name);
}
