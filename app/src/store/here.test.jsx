import { fakeLocation } from 'expo-location';
import { refreshHere, setHere, useHereStore } from './here.js';

test('a clock ten minutes off GPS still finds the user, and not at a stored fix', async () => {
  jest.useFakeTimers();
  fakeLocation.clockAheadMs = 600_000;
  fakeLocation.position = { lat: 1, lng: 1, time: Date.now() - 3_600_000 };
  const here = refreshHere();
  await jest.advanceTimersByTimeAsync(1000);
  fakeLocation.moveTo({ lat: 2, lng: 2 });
  await jest.advanceTimersByTimeAsync(20_000);
  jest.useRealTimers();
  expect(await here).toEqual({ lat: 2, lng: 2 });
});

test("an attempt's fix sets the position, but not a late draft's", () => {
  setHere({ lat: 3, lng: 3, time: Date.now() - 5000 });
  setHere({ lat: 4, lng: 4, time: Date.now() - 3_600_000 });
  setHere(null);
  expect(useHereStore.getState().here).toEqual({ lat: 3, lng: 3 });
});
