import { act, fireEvent, screen, userEvent, waitFor } from '@testing-library/react-native';
import Constants from 'expo-constants';
import { fakeLocation } from 'expo-location';
import { AccessibilityInfo, BackHandler, Keyboard, Linking, Platform } from 'react-native';
import { useKeyboardState } from 'react-native-keyboard-controller';
import { fakeMap } from 'react-native-maps';
import { lookName, roundedLook } from '#/core/markerLooks.js';
import { currentAccount } from '#/store/runtime.js';
import { MARKER_IMAGES } from '#app/generated/markers.js';
import {
  addJobAt,
  expectImages,
  layOut,
  markers,
  NEW_YORK,
  openMapOf,
  phoneWithMap,
  tapMarker,
} from '#app/testing/map.js';
import { press, renderApp } from '#app/testing/renderApp';
import { isOpen, JOB_STATUSES } from '#domain/jobs/status.js';
import { MISSION, NOWHERE, offset } from '#domain/map/testing/places.js';

let standIn;
beforeEach(() => {
  standIn = phoneWithMap();
});

const addJob = (...job) => addJobAt(standIn, ...job);
const openMap = () => openMapOf(standIn);

test('pins are images of their status, and an address with only an area is hollow', async () => {
  addJob('Ana Ruiz', MISSION);
  addJob('Bo Chen', offset(400, 0), 'in_progress');
  addJob('Cy Diaz', { ...NOWHERE, area: offset(0, 400) });
  addJob('Di Egan', NOWHERE);
  await openMap();
  await expectImages('pin_pending', 'pin_in_progress', 'pin_pending_approximate');
  expect(markers().map(({ props }) => props.title)).toEqual([undefined, undefined, undefined]);
});

test("a cluster's image rounds its count, its spoken name does not, and a tap opens it", async () => {
  AccessibilityInfo.isScreenReaderEnabled.mockResolvedValue(true);
  for (let index = 0; index < 11; index += 1) addJob(`Tenant ${index}`, offset(0, index * 200));
  addJob('Bo Chen', offset(400, 0), 'served');
  await openMap();
  await act(() => fakeMap.moveTo({ ...MISSION, zoom: 8 }));
  await expectImages('cluster_pending_of10up');
  await waitFor(() =>
    expect(markers().map(({ props }) => props.title)).toContain(
      '12 jobs: 11 Pending, 1 Served. Zoom in',
    ),
  );

  await tapMarker('cluster_pending_of10up');
  await expectImages(...Array(11).fill('pin_pending'), 'pin_served');
});

test('every marker that the model can make has an image', () => {
  const hasImage = (marker) => expect(MARKER_IMAGES[lookName(roundedLook(marker))]()).toBeTruthy();
  for (const count of [1, 2, 9, 10, 19, 20, 99, 100, 999, 10_000]) {
    for (const status of JOB_STATUSES) {
      for (const mark of isOpen(status) ? [null, 'rush', 'overdue'] : [null]) {
        const marker = { count, status, mark, approximate: count % 2 === 0 };
        for (const state of [undefined, 'dimmed', 'picked']) {
          hasImage({ ...marker, kind: 'pin', state });
          hasImage({ ...marker, kind: 'cluster', state });
        }
        hasImage({ ...marker, kind: 'pin', state: 'focused' });
      }
    }
  }
  for (const done of [false, true]) hasImage({ kind: 'stop', number: 25, done });
});

test('the card pages through a building, navigates, and closes at a tap on the ground', async () => {
  const door = { ...MISSION, line1: '2650 Folsom St' };
  addJob('Ana Ruiz', door, 'served');
  addJob('Bo Chen', door);
  await openMap();
  await expectImages('pin_pending_of2');
  await tapMarker('pin_pending_of2');
  await screen.findByText('1 of 2 at this address');
  await expectImages('pin_pending_focused');

  await press('Next job');
  expect(screen.getByRole('button', { name: /^Ana Ruiz, Served/ })).toBeOnTheScreen();
  await expectImages('pin_served_focused');

  Linking.openURL.mockResolvedValue(true);
  await press('Navigate');
  const host = Platform.select({ ios: 'maps.apple.com', android: 'www.google.com' });
  expect(Linking.openURL).toHaveBeenLastCalledWith(
    expect.stringMatching(`^https://${host}/.*=37.759900,-122.414800&`),
  );

  await act(() => fakeMap.tapGround());
  expect(screen.queryByText('2 of 2 at this address')).toBeNull();
});

test("Google's logo moves above the card, and the ground holds still", async () => {
  addJob('Ana Ruiz', MISSION);
  await openMap();
  await expectImages('pin_pending');
  const { bottom: inset } = fakeMap.props.mapPadding;
  const before = fakeMap.heightOf(MISSION);

  await tapMarker('pin_pending');
  const layout = { height: 200 };
  await fireEvent(screen.getByLabelText('Selected job'), 'layout', { nativeEvent: { layout } });
  expect(fakeMap.props.mapPadding.bottom).toBe(200);
  expect(fakeMap.heightOf(MISSION)).toBeCloseTo(before, 0);

  await act(() => fakeMap.tapGround());
  expect(fakeMap.props.mapPadding.bottom).toBe(inset);
  expect(fakeMap.heightOf(MISSION)).toBeCloseTo(before, 0);
});

test('a search shows its pin above the keyboard, which a tap on the pin puts away', async () => {
  const keyboard = { isVisible: true, height: 336 };
  const keyboardDown = useKeyboardState.getMockImplementation();
  useKeyboardState.mockImplementation((select) => select(keyboard));
  const dismiss = jest.spyOn(Keyboard, 'dismiss');
  addJob('Ana Ruiz', MISSION);
  addJob('Bo Chen', NEW_YORK, 'served');
  await openMap();
  await userEvent.type(screen.getByLabelText('Search jobs'), 'chen');
  await expectImages('pin_served');
  useKeyboardState.mockImplementation(keyboardDown);
  expect(fakeMap.heightOf(NEW_YORK)).toBeGreaterThan(48);
  expect(fakeMap.heightOf(NEW_YORK)).toBeLessThan(fakeMap.size.height - keyboard.height);

  dismiss.mockClear();
  await tapMarker('pin_served');
  expect(dismiss).toHaveBeenCalled();
});

if (Platform.OS === 'ios') {
  test('a marker is redrawn only until its image has loaded', async () => {
    const tracks = () => markers()[0].props.tracksViewChanges;
    addJob('Ana Ruiz', MISSION);
    await openMap();
    await expectImages('pin_pending');
    expect(tracks()).toBe(true);
    await fireEvent(markers()[0].children[0], 'load');
    expect(tracks()).toBe(false);
    await tapMarker('pin_pending');
    expect(tracks()).toBe(true);
  });
}

if (Platform.OS === 'android') {
  test('Back closes the card rather than the app', async () => {
    const listen = jest.spyOn(BackHandler, 'addEventListener');
    addJob('Ana Ruiz', MISSION);
    await openMap();
    await expectImages('pin_pending');
    await tapMarker('pin_pending');
    const [, onBack] = listen.mock.lastCall;
    await act(() => expect(onBack()).toBe(true));
    await expectImages('pin_pending');
  });
}

test('the map waits for a size, and a search made while it loads is framed once it is ready', async () => {
  fakeMap.slow = true;
  addJob('Ana Ruiz', MISSION);
  addJob('Bo Chen', NEW_YORK, 'served');
  await renderApp(standIn);
  await press('Map', 'tab');
  await layOut({ width: 0, height: 0 });
  expect(screen.queryByTestId('map')).toBeNull();

  await layOut(fakeMap.size);
  expect(fakeMap.camera.lng).toBeCloseTo(MISSION.lng, 2);
  await userEvent.type(screen.getByLabelText('Search jobs'), 'chen');
  await act(fakeMap.finishLoading);
  await waitFor(() => expect(fakeMap.camera.lng).toBeCloseTo(NEW_YORK.lng, 2));
  await expectImages('pin_served');
});

test('markers follow a pan, and a sync recolors them without moving the map', async () => {
  addJob('Ana Ruiz', MISSION);
  const far = addJob('Bo Chen', NEW_YORK, 'served');
  await openMap();
  await expectImages('pin_pending');
  const panned = { ...NEW_YORK, zoom: 13.3 };
  await act(() => fakeMap.moveTo(panned));
  await expectImages('pin_served');

  standIn.changeJob(far.id, { status: 'canceled' });
  await act(() => currentAccount().syncNow());
  await expectImages('pin_canceled');
  expect(fakeMap.camera).toBe(panned);
});

test('location is asked for only at a tap, which centers the map on the user', async () => {
  Object.assign(fakeLocation, { status: 'undetermined', position: NEW_YORK });
  addJob('Ana Ruiz', MISSION);
  await openMap();
  await expectImages('pin_pending');
  expect([fakeLocation.prompts, fakeMap.props.showsUserLocation]).toEqual([0, false]);

  await press('My location');
  await waitFor(() => expect(fakeMap.camera.lng).toBeCloseTo(NEW_YORK.lng));
  expect(fakeMap.heightOf(NEW_YORK)).toBeCloseTo(fakeMap.size.height / 2);
  expect([fakeLocation.prompts, fakeMap.props.showsUserLocation]).toEqual([1, true]);
  expect(fakeLocation.watches.size).toBe(0);

  await press('List', 'tab');
  expect(fakeMap.props.showsUserLocation).toBe(false);
});

test('a build with no Maps key explains itself instead of mounting the map', async () => {
  Constants.expoConfig.extra.hasMapsKey[Platform.OS] = false;
  addJob('Ana Ruiz', MISSION);
  await renderApp(standIn);
  await press('Map', 'tab');
  await screen.findByText('The map is not set up');
  expect(screen.queryByTestId('map')).toBeNull();
});

test('a tap on a pin, or just beside it, opens its card and leaves the map where it is', async () => {
  addJob('Ana Ruiz', MISSION);
  await openMap();
  await expectImages('pin_pending');
  await act(() => fakeMap.moveTo({ ...offset(-200, 60), zoom: 16 }));
  const [height, { lng }] = [fakeMap.heightOf(MISSION), fakeMap.camera];

  await tapMarker('pin_pending');
  await expectImages('pin_pending_focused');
  expect(fakeMap.heightOf(MISSION)).toBeCloseTo(height, 0);
  expect(fakeMap.camera.lng).toBeCloseTo(lng, 5);

  await act(() => fakeMap.tapGround(offset(0, 100)));
  await expectImages('pin_pending');
  await act(() => fakeMap.tapGround(offset(0, 35)));
  await expectImages('pin_pending_focused');
});

test('the map comes back from another screen with its camera and its card', async () => {
  addJob('Ana Ruiz', MISSION);
  await openMap();
  await expectImages('pin_pending');
  await tapMarker('pin_pending');
  await act(() => fakeMap.moveTo({ ...offset(-80, 60), zoom: 15.3 }));
  const [height, { lng }] = [fakeMap.heightOf(MISSION), fakeMap.camera];

  await press(/^Ana Ruiz, Pending/);
  await screen.findByRole('button', { name: 'Back' });
  const isMounted = screen.queryByTestId('map', { includeHiddenElements: true }) !== null;
  expect(isMounted).toBe(Platform.OS === 'ios');
  await press('Back');
  await expectImages('pin_pending_focused');
  expect(fakeMap.heightOf(MISSION)).toBeCloseTo(height, 0);
  expect(fakeMap.camera.lng).toBeCloseTo(lng, 5);
  expect(fakeMap.camera.zoom).toBeCloseTo(15.3, 2);
});

test('Expo Go needs no key, and on iOS gets the map that it has', async () => {
  Constants.expoConfig.extra.hasMapsKey[Platform.OS] = false;
  Constants.executionEnvironment = 'storeClient';
  addJob('Ana Ruiz', MISSION);
  await openMap();
  await expectImages('pin_pending');
  expect(fakeMap.props.provider).toBe(Platform.select({ ios: undefined, android: 'google' }));
});
