import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import Constants from 'expo-constants';
import { Platform } from 'react-native';
import { fakeMap } from 'react-native-maps';
import { addJobAt, phoneWithMap } from '#app/testing/map.js';
import { openJob, press, renderApp } from '#app/testing/renderApp';
import { metersBetween } from '#domain/geo/distance.js';
import { MISSION, NOWHERE, offset } from '#domain/map/testing/places.js';

const UNLOCATED = { ...NOWHERE, area: MISSION, geocodeStatus: 'failed' };
const DOOR = offset(300, -200);

let standIn;
let job;
beforeEach(() => {
  standIn = phoneWithMap();
  job = addJobAt(standIn, 'Ana Ruiz', UNLOCATED);
});

async function openPinScreen() {
  await renderApp(standIn, standIn.admin);
  await openJob(job);
  await press(/^Place pin for/);
  const nativeEvent = { layout: fakeMap.size };
  await fireEvent(await screen.findByTestId('pin-map'), 'layout', { nativeEvent });
  await waitFor(() => expect(fakeMap.camera.lng).toBeCloseTo(MISSION.lng, 4));
}

test("the middle of the map is saved, but never the ZIP code's center or a far view", async () => {
  await openPinScreen();
  expect(screen.getByRole('button', { name: 'Save pin' })).toBeDisabled();
  await act(() => fakeMap.tapGround(DOOR));
  expect(await screen.findByRole('button', { name: 'Zoom in to save' })).toBeDisabled();

  await press('Zoom in');
  await press('Save pin');
  await screen.findByRole('button', { name: /^Move pin for/ });
  expect(metersBetween(standIn.jobs.get(job.id).addresses[0], DOOR)).toBeLessThan(1);
});

test('a banner that shortens the map leaves the pin on its door', async () => {
  await openPinScreen();
  await act(() => fakeMap.moveTo({ ...DOOR, zoom: 17 }));
  const layout = { ...fakeMap.size, height: fakeMap.size.height - 60 };
  await fireEvent(screen.getByTestId('pin-map'), 'layout', { nativeEvent: { layout } });
  expect(metersBetween(fakeMap.camera, DOOR)).toBeLessThan(1);
});

test('Back asks before it drops a pin that was moved', async () => {
  await openPinScreen();
  await act(() => fakeMap.moveTo({ ...DOOR, zoom: 18 }));
  await press('Back');
  await screen.findByText('Discard the pin?');
});

test('a server cannot place a pin', async () => {
  await renderApp(standIn);
  await openJob(job);
  expect(screen.queryByRole('button', { name: /pin for/ })).toBeNull();
});

test('a build with no map takes typed coordinates, and doubts a missing minus sign', async () => {
  Constants.expoConfig.extra.hasMapsKey[Platform.OS] = false;
  await renderApp(standIn, standIn.admin);
  await openJob(job);
  await press(/^Place pin for/);
  const field = await screen.findByLabelText('Latitude, longitude');
  for (const typed of ['', '37.7, -122.4', '-122.4148, 37.7589']) {
    await fireEvent.changeText(field, typed);
    await press('Save pin');
    await screen.findByText(/at least four decimals/);
  }
  await fireEvent.changeText(field, '37.7589 122.4148');
  await screen.findByText(/Check the order and the minus sign/);

  await fireEvent.changeText(field, '(37.7589, −122.4148)');
  await press('Save pin');
  await screen.findByText('Pin saved');
  expect(standIn.jobs.get(job.id).addresses[0]).toMatchObject({ lat: 37.7589, lng: -122.4148 });
});
