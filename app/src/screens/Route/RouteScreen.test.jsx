import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { fakeLocation } from 'expo-location';
import { Linking } from 'react-native';
import { addToRoute } from '#/actions/route.js';
import { currentAccount } from '#/store/runtime.js';
import { freshPhone, setOnline } from '#app/testing/fakePhone.js';
import { launchApp, openFromDrawer, openJob, press, renderApp } from '#app/testing/renderApp';
import { jobAt, MISSION, offset } from '#domain/map/testing/places.js';

let standIn;
let jobs;
beforeEach(() => {
  standIn = freshPhone();
  fakeLocation.position = MISSION;
  jobs = Object.entries({ Far: 3000, Near: 500, Middle: 1500 }).map(([recipientName, meters]) =>
    standIn.addJob({ recipientName, addresses: jobAt(offset(0, meters)).addresses }),
  );
});

async function planRoute() {
  await renderApp(standIn);
  await screen.findAllByTestId('job-card');
  await act(() => addToRoute(jobs));
  await openFromDrawer('Route');
}

const expectOrder = (...names) =>
  waitFor(() => {
    const handles = screen.getAllByRole('slider').map(({ props }) => props['aria-label']);
    expect(handles).toEqual(names.map((name) => `Reorder ${name}`));
  });

test('a stop can be made the next or removed, and a cleared route comes back with Undo', async () => {
  await planRoute();
  await expectOrder('Near', 'Middle', 'Far');
  await press(/^Stop 3, Far/);
  await press('Go here next');
  await expectOrder('Far', 'Near', 'Middle');
  await press(/^Stop 2, Near/);
  await press('Remove');
  await expectOrder('Far', 'Middle');

  await press('Clear route');
  await screen.findByText('No stops for today yet');
  await press('Undo');
  await expectOrder('Far', 'Middle');
});

test("a screen reader's order survives a restart with no signal, until it is optimized", async () => {
  await planRoute();
  await expectOrder('Near', 'Middle', 'Far');
  await fireEvent(screen.getByRole('slider', { name: 'Reorder Far' }), 'accessibilityAction', {
    nativeEvent: { actionName: 'decrement' },
  });
  await expectOrder('Near', 'Far', 'Middle');

  await screen.unmount();
  setOnline(standIn, false);
  await launchApp();
  await openFromDrawer('Route');
  await expectOrder('Near', 'Far', 'Middle');
  await press('Optimize order');
  await expectOrder('Near', 'Middle', 'Far');
});

test('a job that is reassigned or canceled leaves the route, under a line that says so', async () => {
  await planRoute();
  await expectOrder('Near', 'Middle', 'Far');
  standIn.changeJob(jobs[0].id, { assigneeId: standIn.admin.id });
  standIn.changeJob(jobs[1].id, { status: 'canceled' });
  await act(() => currentAccount().syncNow());
  await expectOrder('Middle');
  await press(/^1 canceled, 1 no longer yours since /);
  await screen.findByText('Far');
});

test('a held job leaves the route by name, and the end of its hold does not put it back', async () => {
  await planRoute();
  await expectOrder('Near', 'Middle', 'Far');
  for (const [hold, line] of [
    [true, /^Near: on hold/],
    [false, /^Near: no longer on hold/],
  ]) {
    standIn.changeJob(jobs[1].id, { hold });
    await act(() => currentAccount().syncNow());
    await screen.findByRole('button', { name: line });
    await expectOrder('Middle', 'Far');
  }
});

test('with location denied the first job picked leads, and a failed handoff is explained', async () => {
  fakeLocation.status = 'denied';
  await planRoute();
  await expectOrder('Far', 'Middle', 'Near');
  await screen.findByText(/^Without your location/);

  Linking.openURL.mockRejectedValue(new Error('No activity found'));
  await press('Open in maps app');
  const [{ lng }] = jobs[0].addresses;
  expect(Linking.openURL).toHaveBeenLastCalledWith(expect.stringContaining(lng.toFixed(6)));
  await screen.findByText('No maps app could be opened.');
});

test('a job that a search found by its second address is routed there from its detail', async () => {
  const places = [offset(0, 100), { ...offset(0, 9000), line1: '77 Geneva Ave' }];
  const job = standIn.addJob({ recipientName: 'Twice', addresses: jobAt(places).addresses });
  await renderApp(standIn);
  await fireEvent.changeText(await screen.findByLabelText('Search jobs'), 'geneva');
  await openJob(job);
  await press('Add to route');
  await press('Back');
  await openFromDrawer('Route');
  await screen.findByRole('button', { name: /^Stop 1, Twice, 77 Geneva Ave/ });
});
