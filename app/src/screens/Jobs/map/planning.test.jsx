import { act, screen, waitFor } from '@testing-library/react-native';
import { Platform } from 'react-native';
import { fakeMap } from 'react-native-maps';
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
import { press } from '#app/testing/renderApp';
import { jobAt, MISSION, offset } from '#domain/map/testing/places.js';

let standIn;
beforeEach(() => {
  standIn = phoneWithMap();
  addJobAt(standIn, 'Ana Ruiz', { ...MISSION, line1: '1 Ash St' }, 'pending', {
    dueDate: '2020-01-01',
  });
  addJobAt(standIn, 'Bo Chen', { ...offset(400, 0), line1: '2 Birch St' }, 'pending', {
    rush: true,
  });
  addJobAt(standIn, 'Cy Diaz', { ...offset(900, 0), line1: '3 Cedar St' }, 'in_progress');
  addJobAt(standIn, 'Di Egan', NEW_YORK);
});

const NEARBY = ['pin_pending_overdue', 'pin_pending_rush', 'pin_in_progress'];

test('the first view has the nearby work with its marks, and a link leads to the rest', async () => {
  await openMapOf(standIn);
  await expectImages(...NEARBY);
  await press('1 more elsewhere');
  await expectImages('pin_pending');
  await press('3 more elsewhere');
  await expectImages(...NEARBY);
});

test('a long press starts selecting, and what is picked becomes numbered stops on a line', async () => {
  await openMapOf(standIn);
  await expectImages(...NEARBY);
  await tapMarker('pin_in_progress');
  await act(() => fakeMap.holdGround(MISSION));
  await expectImages('pin_pending_overdue_picked', 'pin_pending_rush', 'pin_in_progress');
  expect(
    markers()
      .map(({ props }) => props.opacity)
      .sort(),
  ).toEqual([0.5, 0.5, 1]);
  expect(screen.queryByLabelText('Selected job')).toBeNull();

  // The bar of actions takes the foot of the map, and the ground holds still.
  const height = fakeMap.heightOf(MISSION);
  fakeMap.size = { ...fakeMap.size, height: fakeMap.size.height - 70 };
  await layOut(fakeMap.size);
  expect(fakeMap.heightOf(MISSION)).toBeCloseTo(height, 0);

  await tapMarker('pin_pending_rush');
  await screen.findByText('2 selected');
  await press('Select all in view');
  await press('Add 3 to route');
  await expectImages(...NEARBY, 'stop_of1', 'stop_of2', 'stop_of3');
  expect(screen.getByTestId('map-line').props.coordinates).toHaveLength(3);
});

test("the card adds its job to the route and takes it off, and a stop's number opens it", async () => {
  await openMapOf(standIn);
  await expectImages(...NEARBY);
  await tapMarker('pin_pending_rush');
  await press('Add to route');
  await act(() => fakeMap.tapGround());
  await expectImages(...NEARBY, 'stop_of1');

  await tapMarker('stop_of1');
  await press('Remove from route');
  await waitFor(() => expect(markers()).toHaveLength(NEARBY.length));
});

test("a tap on a pin is not taken by the clear corner of its neighbor's image", async () => {
  const nextDoor = offset(0, 36);
  addJobAt(standIn, 'Ed Fox', nextDoor);
  await openMapOf(standIn);
  await expectImages(...NEARBY, 'pin_pending');
  await act(() => fakeMap.moveTo({ ...offset(-300, 60), zoom: 16 }));

  fakeMap.touch(nextDoor);
  // On iOS the images take no taps.
  if (Platform.OS === 'ios') await act(() => fakeMap.tapGround(nextDoor));
  else await tapMarker('pin_pending_overdue');
  expect(await screen.findByRole('button', { name: /^Ed Fox, / })).toBeVisible();
});

test('a job with two addresses is routed to the pin that was picked', async () => {
  const [home, work] = [offset(200, 300), { ...offset(600, 300), line1: '5 Work St' }];
  const addresses = [home, work].flatMap((place) => jobAt(place).addresses);
  addJobAt(standIn, 'Ed Fox', home, 'pending', { addresses });
  await openMapOf(standIn);
  await expectImages(...NEARBY, 'pin_pending', 'pin_pending');

  await act(() => fakeMap.holdGround(work));
  await press('Add 1 to route');
  await press('Show');
  expect(
    await screen.findByRole('button', { name: /^Stop 1, Ed Fox, 5 Work St/ }),
  ).toBeOnTheScreen();
});

test("a held job's pin is marked and its card cannot route it, and a closed job's has no camera", async () => {
  addJobAt(standIn, 'Ed Fox', offset(0, 600), 'pending', { hold: true });
  addJobAt(standIn, 'Flo Gray', offset(0, -600), 'non_served', { closedAt: new Date().toJSON() });
  await openMapOf(standIn);
  await expectImages(...NEARBY, 'pin_pending_hold', 'pin_non_served');
  const offers = (name) => screen.queryByRole('button', { name }) !== null;
  await tapMarker('pin_pending_hold');
  expect([offers('Record attempt'), offers('Add to route')]).toEqual([true, false]);
  await tapMarker('pin_non_served');
  expect([offers('Navigate'), offers('Record attempt')]).toEqual([true, false]);
});
