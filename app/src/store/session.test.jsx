import { fakeAsyncStorage } from '@react-native-async-storage/async-storage';
import { act, renderHook, waitFor } from '@testing-library/react-native';
import { fakeFileSystem, File, Paths } from 'expo-file-system';
import { fakeSecureStore } from 'expo-secure-store';
import { useAttempt } from '#/hooks/attempts/useAttempts.js';
import { useJob } from '#/hooks/jobs/useJobs.js';
import { useSession } from '#/hooks/session/useSession.js';
import { useStaff } from '#/hooks/session/useStaff.js';
import { useSyncStatus } from '#/hooks/session/useSyncStatus.js';
import { usePhotoSource } from '#/screens/Attempts/usePhotoSource.js';
import { newId } from '#/services/device/ids.js';
import { photoName } from '#/services/sync/queue/items.js';
import { freshPhone, setOnline, storeSession } from '#app/testing/fakePhone.js';
import { localStamp } from '#domain/dates.js';
import { currentAccount } from './runtime.js';
import { startApp } from './session.js';

const PHOTO = new Uint8Array([255, 216, 1, 2, 3]);

let standIn, job, stopApp, attemptId, photoId;

const start = () => act(async () => void (stopApp = startApp()));
const stop = () => act(async () => stopApp());

const useEverything = () => ({
  session: useSession(),
  status: useSyncStatus(),
  job: useJob(job.id),
  attempt: useAttempt(job.id, attemptId),
});

async function openApp() {
  await start();
  const { result } = await renderHook(useEverything);
  await waitFor(() => expect(result.current.status.lastSyncAt).not.toBeNull());
  return result;
}

async function saveOffline() {
  setOnline(standIn, false);
  const { kept, queue } = currentAccount();
  const shot = new File(Paths.cache, 'shot.jpg');
  await shot.write(PHOTO);
  await kept.files.adopt(shot.uri, photoName(attemptId, photoId));
  await queue.save({
    id: attemptId,
    job,
    form: { addressId: job.addresses[0].id, outcome: 'not_served' },
    photos: [{ id: photoId, capturedAt: localStamp(Date.now()), fix: null }],
  });
}

async function expectUploaded(app) {
  await act(async () => setOnline(standIn, true));
  await waitFor(() => expect(app.current.attempt?.syncState).toBe('synced'));
  expect(standIn.jobs.get(job.id).attemptCount).toBe(1);
  expect([...standIn.files.get(photoId).bytes]).toEqual([...PHOTO]);
}

beforeEach(async () => {
  standIn = freshPhone();
  job = standIn.addJob();
  [attemptId, photoId] = [newId(), newId()];
  await storeSession(standIn, standIn.server);
});

afterEach(stop);

test('an attempt saved offline shows on its job at once, and uploads on reconnecting', async () => {
  const app = await openApp();
  await act(saveOffline);
  expect(app.current.job).toMatchObject({ status: 'in_progress', attemptCount: 1, unsentCount: 1 });
  expect(app.current.status).toMatchObject({ online: false, unsentCount: 1, failedCount: 0 });
  await expectUploaded(app);
  expect(app.current.attempt.photos).toMatchObject([{ id: photoId }]);
});

test('an address typed offline counts as waiting', async () => {
  const app = await openApp();
  await act(async () => setOnline(standIn, false));
  const text = { line1: '1 Capp St', city: 'San Francisco', region: 'CA', postalCode: '94110' };
  await act(() => currentAccount().queue.add('address', { id: newId(), job, text }));
  expect(app.current.status).toMatchObject({ unsentCount: 1, waitingCount: 1 });
});

test('queued photos display and upload after an app update moves the documents', async () => {
  const app = await openApp();
  await act(saveOffline);
  await stop();
  fakeFileSystem.updateApp();
  await start();
  await waitFor(() => expect(app.current.attempt).not.toBeNull());

  const photo = await renderHook(() => usePhotoSource({ jobId: job.id, attemptId, photoId }));
  await waitFor(() => expect(photo.result.current.uri).toBeDefined());
  expect(new File(photo.result.current.uri).size).toBe(PHOTO.length);
  expect([...fakeAsyncStorage.rows.values()].join()).not.toContain('file:');
  await expectUploaded(app);
});

test('the queue outlives a reset of AsyncStorage', async () => {
  const app = await openApp();
  await act(saveOffline);
  await stop();
  fakeAsyncStorage.reset();
  await storeSession(standIn, standIn.server);
  await start();
  await expectUploaded(app);
});

test('a locked phone stays signed in', async () => {
  fakeSecureStore.locked = true;
  expect((await openApp()).current.session.phase).toBe('signedIn');
});

test('a token left in the keychain by an earlier install is removed', async () => {
  fakeAsyncStorage.reset();
  await start();
  const { result } = await renderHook(useSession);
  await waitFor(() => expect(result.current.phase).toBe('signedOut'));
  expect(fakeSecureStore.entries.size).toBe(0);
});

test('the staff list is kept for offline use', async () => {
  await openApp();
  const online = await renderHook(useStaff);
  await waitFor(() => expect(online.result.current).toHaveLength(2));
  await online.unmount();
  await stop();
  setOnline(standIn, false);
  await openApp();
  const offline = await renderHook(useStaff);
  await waitFor(() => expect(offline.result.current).toHaveLength(2));
});
