import { fakeAsyncStorage } from '@react-native-async-storage/async-storage';
import { act, screen, userEvent, waitFor } from '@testing-library/react-native';
import { fakeCamera } from 'expo-camera';
import { fakeFileSystem } from 'expo-file-system';
import { fakeManipulator } from 'expo-image-manipulator';
import { fakeLocation } from 'expo-location';
import { AppState, Linking } from 'react-native';
import { launchApp, press } from '#app/testing/renderApp';
import {
  finishNotServed,
  holdBack,
  nearDoor,
  nextFix,
  onJobDetail,
  openForm,
  shutter,
  takePhoto,
  untilSynced,
} from './testing/steps.js';

const photoCounts = (door) => door.stored().attempts.map(({ photoIds }) => photoIds.length);

test('the shutter waits for the camera to start, and for one shot at a time', async () => {
  const door = nearDoor();
  const start = holdBack(fakeCamera, 'start');
  const expose = holdBack(fakeCamera, 'expose');
  await openForm(door);
  await screen.findByTestId('camera-preview');
  expect(shutter()).toBeDisabled();

  await start();
  await takePhoto();
  expect(shutter()).toBeDisabled();
  await press('Close');
  expect(await screen.findByRole('button', { name: 'Keep draft' })).toBeDisabled();
  await expose();
  await waitFor(() => expect(screen.getByRole('button', { name: 'Keep draft' })).toBeEnabled());
});

test('Save during a slow shot and compression keeps the photos; the next form is empty', async () => {
  const door = nearDoor();
  const decode = holdBack(fakeManipulator, 'decode');
  await openForm(door);
  await takePhoto();
  await takePhoto();
  await waitFor(() => expect(shutter()).toBeEnabled());
  const expose = holdBack(fakeCamera, 'expose');
  await takePhoto();
  await press('Not served', 'radio');
  await press('Save');
  await press('Save');
  await expose();
  await decode();

  await untilSynced();
  expect(photoCounts(door)).toEqual([3]);
  expect(fakeManipulator.mostDecodedAtOnce).toBe(1);
  expect(fakeFileSystem.uris().filter((uri) => /Caches|drafts/.test(uri))).toEqual([]);
  await press('Record attempt');
  await screen.findByText('0 of 10');
});

test('a removed photo is not sent, and the camera starts again after the review', async () => {
  const door = nearDoor();
  await openForm(door);
  await takePhoto();
  await waitFor(() => expect(shutter()).toBeEnabled());
  await press('Review photo 1');
  expect(fakeCamera.previews).toBe(0);
  await press('Remove photo');

  await screen.findByText('0 of 10');
  await takePhoto();
  await finishNotServed(door.job);
  await untilSynced();
  expect([photoCounts(door), door.standIn.files.size]).toEqual([[1], 1]);
});

test('a photo that was still being compressed survives a kill and an app update', async () => {
  const door = nearDoor();
  holdBack(fakeManipulator, 'decode');
  await openForm(door);
  await takePhoto();
  await waitFor(() => expect(fakeFileSystem.uris().join()).toContain('/drafts/'));
  await screen.unmount();
  expect([...fakeAsyncStorage.rows.values()].join()).not.toContain('file://');

  fakeFileSystem.updateApp();
  fakeManipulator.decode = async () => {};
  await launchApp();
  await press(/Resume$/);
  await finishNotServed(door.job);
  await untilSynced();
  expect(photoCounts(door)).toEqual([1]);
});

test('with storage full the form stays filled, says why, and saves once there is room', async () => {
  const door = nearDoor();
  await openForm(door);
  await waitFor(() => expect(shutter()).toBeEnabled());
  fakeFileSystem.capacityBytes = fakeFileSystem.usedBytes() + 1000;
  await takePhoto();
  await press('Not served', 'radio');
  await userEvent.type(screen.getByLabelText('Notes'), 'Lights on');
  await press('Save');
  await screen.findByText(/storage is full/);
  expect(screen.getByLabelText('Notes')).toHaveDisplayValue('Lights on');

  fakeFileSystem.capacityBytes = Infinity;
  await waitFor(() => expect(screen.getByRole('button', { name: 'Save' })).toBeEnabled());
  await press('Save');
  await onJobDetail(door.job);
  await untilSynced();
  expect(door.stored().attempts[0].notes).toBe('Lights on');
});

test('a refused camera leads to Settings, and works on coming back', async () => {
  const door = nearDoor();
  Object.assign(fakeCamera, { status: 'undetermined', answer: 'denied' });
  const openSettings = jest.spyOn(Linking, 'openSettings').mockResolvedValue();
  AppState.addEventListener.mockClear();
  await openForm(door);
  await press('Open Settings');
  expect(openSettings).toHaveBeenCalled();

  fakeCamera.status = 'granted';
  await act(async () => AppState.addEventListener.mock.calls.at(-1)[1]('active'));
  await takePhoto();
  await screen.findByText('1 of 10');
});

test('a camera that does not start can be retried', async () => {
  fakeCamera.start = () => Promise.reject(new Error('Camera in use'));
  await openForm(nearDoor());
  await screen.findByText('The camera didn’t start');
  fakeCamera.start = async () => {};
  await press('Retry');
  await takePhoto();
  await screen.findByText('1 of 10');
});

test.each([
  ['approximate location only · ±1.2 mi', () => (fakeLocation.approximate = true)],
  ['location switched off', () => (fakeLocation.servicesEnabled = false)],
  ['simulated location', () => (fakeLocation.position.mocked = true)],
  ['weak fix', () => (fakeLocation.position.accuracyM = 0)],
])('the verdict says "Unverified · %s"', async (reason, arrange) => {
  const door = nearDoor();
  arrange();
  await openForm(door);
  await screen.findByText(`Unverified · ${reason}`);
});

test('a fix that comes after Save still verifies the attempt', async () => {
  const door = nearDoor();
  const atDoor = fakeLocation.position;
  fakeLocation.position = { ...atDoor, time: Date.now() - 600_000 };
  await openForm(door);
  await screen.findByText('Finding your location…');
  await press('Not served', 'radio');
  await takePhoto();
  const shotAt = Date.now();
  await press('Save');
  await onJobDetail(door.job);
  expect(door.stored().attemptCount).toBe(0);

  await act(async () =>
    fakeLocation.moveTo({ ...atDoor, time: Math.max(shotAt, Date.now() - 5000) }),
  );
  await untilSynced();
  expect(door.stored().attempts[0].gpsVerified).toBe(true);
});

test.each([60_000, -60_000])('a clock %i ms ahead of GPS still verifies', async (clockAheadMs) => {
  const door = nearDoor();
  fakeLocation.clockAheadMs = clockAheadMs;
  await openForm(door);
  await screen.findByText('Finding your location…');
  await act(() => nextFix());
  await takePhoto();
  await finishNotServed(door.job);
  await waitFor(() => expect(door.stored().attempts).toMatchObject([{ gpsVerified: true }]));
});

test('a photo keeps the whole frame', async () => {
  await openForm(nearDoor());
  await takePhoto();
  await waitFor(() => expect(fakeCamera.shots).toMatchObject([{ width: 3024, height: 4032 }]));
});
