import { screen, userEvent, waitFor } from '@testing-library/react-native';
import { fakeCamera } from 'expo-camera';
import { fakeLocation } from 'expo-location';
import { act } from 'react';
import { setOnline } from '#app/testing/fakePhone.js';
import { launchApp, press } from '#app/testing/renderApp';
import {
  finishNotServed,
  nearDoor,
  onJobDetail,
  openForm,
  shutter,
  takePhoto,
  untilSynced,
} from './testing/steps.js';

test('check 3: Verified attempt', async () => {
  const door = nearDoor();
  await openForm(door);
  await screen.findByText('GPS verified · 130 ft from the address');
  await takePhoto();
  await press('Flash', 'switch');
  await takePhoto();
  await finishNotServed(door.job);

  await untilSynced();
  expect(screen.getByText('Verified · 130 ft')).toBeOnTheScreen();
  expect(door.stored()).toMatchObject({ status: 'in_progress', attemptCount: 1 });
  expect(door.stored().attempts[0]).toMatchObject({ gpsVerified: true, notifyClient: true });
  expect(fakeCamera.shots).toMatchObject([
    { flash: 'off', shutterSound: false },
    { flash: 'on', shutterSound: false },
  ]);
  expect([fakeCamera.previews, fakeLocation.watches.size]).toEqual([0, 0]);
});

test('check 4: Location denied', async () => {
  const door = nearDoor();
  Object.assign(fakeLocation, { status: 'undetermined', answer: 'denied' });
  await openForm(door);
  await screen.findByText('Unverified · location denied');
  await takePhoto();
  await finishNotServed(door.job);

  await untilSynced();
  expect(door.stored().attempts).toMatchObject([
    { deviceLat: null, deviceLng: null, gpsVerified: false, unverifiedReason: 'denied' },
  ]);
});

test('check 5: Photo required', async () => {
  const door = nearDoor();
  await openForm(door);
  await press('Not served', 'radio');
  await press('Save');
  await screen.findByText('At least one photo is required');
  expect(door.standIn.requests).not.toContain('POST /api/attempts');

  await takePhoto();
  await waitFor(() => expect(screen.queryByText('At least one photo is required')).toBeNull());
});

test('check 6: Offline attempt', async () => {
  const door = nearDoor();
  await openForm(door);
  await act(async () => setOnline(door.standIn, false));
  await takePhoto();
  await finishNotServed(door.job);
  await screen.findByText('Waiting to upload');
  expect(door.stored().attemptCount).toBe(0);

  await act(async () => setOnline(door.standIn, true));
  await untilSynced();
  expect(door.stored().attemptCount).toBe(1);
});

test('check 7: Served outcome', async () => {
  const door = nearDoor();
  await openForm(door);
  await takePhoto();
  await press('Served', 'radio');
  await press('Save');
  await screen.findByText('Enter the name of the person served');

  await press('Substitute', 'radio');
  await userEvent.paste(screen.getByLabelText('Person served'), 'Luis Núñez');
  await press('Notify client', 'switch');
  await press('Save');
  await untilSynced();
  expect(door.stored()).toMatchObject({
    status: 'served',
    attempts: [{ personServed: 'Luis Núñez', manner: 'substitute', notifyClient: false }],
  });
});

test('a posting names the recipient, with nothing typed', async () => {
  const door = nearDoor();
  await openForm(door);
  await takePhoto();
  await press('Served', 'radio');
  await press('Posted', 'radio');
  await press('Save');
  await untilSynced();
  expect(door.stored().attempts).toMatchObject([{ personServed: 'María Núñez', manner: 'posted' }]);
});

test('details typed for Served are left out when the outcome changes', async () => {
  const door = nearDoor();
  await openForm(door);
  await takePhoto();
  await press('Served', 'radio');
  await press('Personal', 'radio');
  await finishNotServed(door.job);
  await untilSynced();
  expect(door.stored().attempts[0].personServed).toBeNull();
});

test('a draft is offered again after a kill, and saves with its own fix', async () => {
  const door = nearDoor();
  await openForm(door);
  await takePhoto();
  await userEvent.type(screen.getByLabelText('Notes'), 'Dog');
  await press('+ Gate locked');
  await screen.unmount();

  fakeLocation.position = null;
  await launchApp();
  await press(/Resume$/);
  await screen.findByText('1 of 10');
  await finishNotServed(door.job);
  await untilSynced();
  expect(door.stored().attempts).toMatchObject([{ notes: 'Dog. Gate locked.', gpsVerified: true }]);
});

test('a morning draft is kept when the evening visit starts a new attempt', async () => {
  const door = nearDoor();
  await openForm(door);
  await takePhoto();
  await press('Not served', 'radio');
  const realNow = Date.now;
  const clock = jest.spyOn(Date, 'now').mockImplementation(() => realNow() + 11 * 60_000);
  try {
    await press('Save');
    await screen.findByText(/^Record as .*M\?$/);
    await userEvent.press(screen.getAllByRole('button', { name: 'Start a new attempt' }).at(-1));
    await screen.findByText('0 of 10');
    await takePhoto();
    await press('Other', 'radio');
    await press('Save');
    await onJobDetail(door.job);
    await screen.findByText('Draft, not saved');
  } finally {
    clock.mockRestore();
  }
});

test('offline, a typed address comes back to the form, and a ticked job gets an attempt', async () => {
  const door = nearDoor();
  const [address] = door.job.addresses;
  const dana = door.standIn.addJob({ recipientName: 'Dana Scott', addresses: [address] });
  await openForm(door);
  await act(async () => setOnline(door.standIn, false));
  await takePhoto();
  await waitFor(() => expect(shutter()).toBeEnabled());
  await press('Different address');
  await userEvent.paste(await screen.findByLabelText('Street address'), '9 Elm St');
  await userEvent.paste(screen.getByLabelText('City'), 'Oakland');
  await press('Add address');
  await press('Yes, this visit was there');
  await screen.findByText('New address: GPS is checked on upload');
  expect(screen.queryByText('Also for Dana Scott')).toBeNull();

  await press('Address: 9 Elm St');
  await press(new RegExp(address.line1), 'radio');
  await press('Not served', 'radio');
  await press(/Also for Dana Scott/, 'checkbox');
  await press('Save 2 attempts');
  await screen.findByText('Added by Sam Rivera');

  await screen.unmount();
  await launchApp();
  await press(/Show unsent attempts/);
  await screen.findByText(/^9 Elm St, Oakland/);
  await screen.findByText(`Dana Scott · ${dana.number}`);
});
