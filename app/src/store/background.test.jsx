import { act, screen, waitFor } from '@testing-library/react-native';
import {
  BackgroundTaskResult,
  BackgroundTaskStatus,
  fakeBackgroundTasks,
} from 'expo-background-task';
import { File, Paths } from 'expo-file-system';
import { fakeSecureStore } from 'expo-secure-store';
import { AppState } from 'react-native';
import { newId } from '#/services/device/ids.js';
import { platform } from '#/services/device/platform.js';
import { photoName } from '#/services/sync/queue/items.js';
import { freshPhone, setOnline } from '#app/testing/fakePhone.js';
import { launchApp, renderApp } from '#app/testing/renderApp.jsx';
import { localStamp } from '#domain/dates.js';
import { currentAccount } from './runtime.js';
import { startApp } from './session.js';
import '#app/index.js';

// The entry file runs as it does when the system starts the app for the task: nothing is mounted.
jest.mock('expo', () => ({ ...jest.requireActual('expo'), registerRootComponent() {} }));

const { registered } = fakeBackgroundTasks;
let standIn, job;

beforeEach(() => {
  AppState.addEventListener.mockClear();
  standIn = freshPhone();
  job = standIn.addJob();
});

afterEach(() => act(async () => startApp()()));

const attemptCount = () => standIn.jobs.get(job.id).attemptCount;

async function save({ sealed }) {
  const [id, photoId] = [newId(), newId()];
  const { kept, queue } = currentAccount();
  const shot = new File(Paths.cache, 'shot.jpg');
  await shot.write(new Uint8Array([255, 216, 1]));
  await kept.files.adopt(shot.uri, photoName(id, photoId));
  const form = { addressId: job.addresses[0].id, outcome: 'not_served' };
  const photos = [{ id: photoId, capturedAt: localStamp(Date.now()), fix: null }];
  await queue.save({ id, job, form, photos, sealed });
}

async function saveOfflineAndClose() {
  await renderApp(standIn);
  await act(async () => setOnline(standIn, false));
  expect(registered.size).toBe(0);
  await act(() => save({ sealed: false }));
  await waitFor(() => expect([...registered.values()]).toEqual([15]));
  await screen.unmount();
  expect(currentAccount()).toBeNull();
}

test('locking the phone seals an attempt that waits for a fix, and sends it with no timer', async () => {
  await renderApp(standIn);
  await act(() => save({ sealed: false }));
  await waitFor(() => expect(registered.size).toBe(1));
  expect(attemptCount()).toBe(0);

  const after = jest.spyOn(platform.clock, 'after').mockReturnValue(() => {});
  await act(async () => {
    AppState.addEventListener.mock.calls.forEach(([, listener]) => listener('background'));
  });
  await waitFor(() => expect(attemptCount()).toBe(1));
  await waitFor(() => expect(registered.size).toBe(0));
  after.mockRestore();
});

test('the task sends with no screens, and stays registered only while something is unsent', async () => {
  await saveOfflineAndClose();
  await fakeBackgroundTasks.run();
  expect([attemptCount(), registered.size]).toEqual([0, 1]);

  standIn.recover();
  expect(await fakeBackgroundTasks.run()).toBe(BackgroundTaskResult.Success);
  expect(attemptCount()).toBe(1);
  await waitFor(() => expect(registered.size).toBe(0));
});

test('overlapping runs, and the app opened during them, share one queue', async () => {
  await saveOfflineAndClose();
  setOnline(standIn, true);
  const posts = [];
  let release;
  const released = new Promise((resolve) => (release = resolve));
  platform.adapter = async (request) => {
    if (request.method === 'post') await (posts.push(request.url), released);
    return standIn.adapter(request);
  };

  const runs = [fakeBackgroundTasks.run(), fakeBackgroundTasks.run()];
  await waitFor(() => expect(posts).toHaveLength(1));
  const account = currentAccount();
  await launchApp();
  await screen.findByRole('heading', { name: 'Jobs' });
  expect(currentAccount()).toBe(account);
  await act(async () => void (await Promise.all([release(), ...runs])));
  expect([attemptCount(), posts.length]).toEqual([1, 2]);
});

test('a token that cannot be read yet is no sign-out, and the next run sends', async () => {
  await saveOfflineAndClose();
  setOnline(standIn, true);
  fakeSecureStore.restarted = true;
  await fakeBackgroundTasks.run();
  expect([attemptCount(), fakeSecureStore.entries.size]).toEqual([0, 1]);

  fakeSecureStore.restarted = false;
  await fakeBackgroundTasks.run();
  expect(attemptCount()).toBe(1);
  await waitFor(() => expect(registered.size).toBe(0));
});

test('in Expo Go the app sends as usual, with no task and no warning', async () => {
  fakeBackgroundTasks.status = BackgroundTaskStatus.Restricted;
  const warn = jest.spyOn(console, 'warn');
  await renderApp(standIn);
  await act(() => save({ sealed: true }));
  await waitFor(() => expect(attemptCount()).toBe(1));
  expect(warn).not.toHaveBeenCalledWith(expect.stringContaining('Background'));
  expect(registered.size).toBe(0);
});
