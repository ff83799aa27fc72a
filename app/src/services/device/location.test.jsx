import { waitFor } from '@testing-library/react-native';
import { fakeLocation } from 'expo-location';
import * as phone from './location.js';

const DOOR = { lat: 37.7589, lng: -122.4148, accuracyM: 10 };
const DENIAL = { code: 1, PERMISSION_DENIED: 1 };
const TIMEOUT = { code: 3, PERMISSION_DENIED: 1 };

// The browser's API over the same fake state. Like a browser, it reports only changes of position.
function installBrowser() {
  const permissions = {
    query: async () => ({ state: fakeLocation.status.replace('undetermined', 'prompt') }),
  };
  const geolocation = {
    getCurrentPosition(_onFix, onError, { timeout }) {
      if (timeout === 0) return onError(TIMEOUT);
      if (fakeLocation.status === 'undetermined') fakeLocation.status = fakeLocation.answer;
      return onError(fakeLocation.status === 'denied' ? DENIAL : TIMEOUT);
    },
    watchPosition(onFix, onError, { maximumAge, enableHighAccuracy }) {
      expect([maximumAge, enableHighAccuracy]).toEqual([0, true]);
      const watch = { options: { accuracy: 5, distanceInterval: 0 }, onFix };
      fakeLocation.watches.add(watch);
      queueMicrotask(() => {
        if (fakeLocation.status === 'denied') onError(DENIAL);
        else if (fakeLocation.position) fakeLocation.moveTo(fakeLocation.position);
      });
      return watch;
    },
    clearWatch: (watch) => fakeLocation.watches.delete(watch),
  };
  Object.defineProperty(globalThis, 'navigator', { value: { permissions, geolocation } });
}

beforeAll(installBrowser);

// The browser's adapter remembers the user's answer, so each test loads it afresh.
function loadBrowser() {
  let adapter;
  jest.isolateModules(() => (adapter = require('./location.web.js')));
  return adapter;
}

describe.each([
  ['phone', () => phone],
  ['browser', loadBrowser],
])('location on a %s', (_name, load) => {
  let getLocationAccess, requestLocationAccess, watchLocation;
  beforeEach(() => {
    ({ getLocationAccess, requestLocationAccess, watchLocation } = load());
  });

  test('a stored fix keeps its own time', async () => {
    const time = Date.now() - 20 * 60_000;
    fakeLocation.position = { ...DOOR, time };
    const onFix = jest.fn();
    const stop = watchLocation(onFix, jest.fn());
    await waitFor(() => expect(onFix).toHaveBeenCalled());
    stop();
    expect(onFix.mock.calls[0][0].time).toBe(time);
  });

  test.each(['granted', 'denied'])('only a request prompts, and gives "%s"', async (answer) => {
    Object.assign(fakeLocation, { status: 'undetermined', answer });
    expect(await getLocationAccess()).toBe('undetermined');
    expect(await requestLocationAccess()).toBe(answer);
    expect(await getLocationAccess()).toBe(answer);
  });

  test('someone who stands still keeps getting precise fixes', async () => {
    fakeLocation.position = DOOR;
    const onFix = jest.fn();
    const stop = watchLocation(onFix, jest.fn());
    await waitFor(() => expect(onFix).toHaveBeenCalled());
    fakeLocation.moveTo(DOOR);
    stop();
    expect(onFix.mock.calls.length).toBeGreaterThan(1);
    expect(onFix).toHaveBeenLastCalledWith({ ...DOOR, mocked: false, time: expect.any(Number) });
  });

  test('a watch that is stopped at once ends, and reports nothing', async () => {
    fakeLocation.position = DOOR;
    const onFix = jest.fn();
    watchLocation(onFix, jest.fn())();
    await waitFor(() => expect(fakeLocation.watches.size).toBe(0));
    expect(onFix).not.toHaveBeenCalled();
  });

  test('a watch without permission reports an error', async () => {
    fakeLocation.status = 'denied';
    const onError = jest.fn();
    const stop = watchLocation(jest.fn(), onError);
    await waitFor(() => expect(onError).toHaveBeenCalled());
    stop();
  });
});
