import { screen, waitFor } from '@testing-library/react-native';
import { platform } from '#/services/device/platform.js';
import { freshPhone, setOnline } from '#app/testing/fakePhone.js';
import { storeReleasedPhone } from '#app/testing/releasedPhone.js';
import { launchApp, openFromDrawer, openJob, press } from '#app/testing/renderApp';
import first from '../../../server/testing/released/0.1.0/office.json';
import second from '../../../server/testing/released/0.2.0/office.json';
import { useQueueStore } from './queue.js';

async function launchReleased(version) {
  const { savedAt } = { '0.1.0': first, '0.2.0': second }[version];
  jest.useFakeTimers({ now: savedAt, advanceTimers: true });
  setOnline(freshPhone(), false);
  await storeReleasedPhone(platform, version);
  await launchApp();
}

afterEach(() => jest.useRealTimers());

test("0.1.0's filter, route and preference open with no signal", async () => {
  await launchReleased('0.1.0');
  await screen.findByRole('button', { name: 'Remove filter: 94110' });
  expect(await screen.findAllByTestId('job-card')).toHaveLength(4);

  await openFromDrawer('Route');
  await screen.findByRole('button', { name: /^Stop 1, Zoë Diallo.*Next/ });
  await screen.findByRole('button', { name: /^Stop 2, Marcus Scott/ });

  await openFromDrawer('Settings');
  expect(await screen.findByRole('radio', { name: /High/ })).toBeChecked();
});

test("0.1.0's draft opens with its photo and notes, and can be saved", async () => {
  await launchReleased('0.1.0');
  await openJob({ recipientName: 'Zoë Diallo', number: 'R-4' });
  await press('Record attempt');
  await screen.findByDisplayValue('Spoke to the super.');
  await press(/^Save/);
  await screen.findByText('Waiting to upload');
});

test("0.2.0's filter, unseen changes and route open with no signal", async () => {
  await launchReleased('0.2.0');
  await screen.findByRole('button', { name: 'Remove filter: 94110' });
  await screen.findByText(/1 new, 1 canceled/);

  await openFromDrawer('Route');
  await screen.findByRole('button', { name: /^Stop 1, Zoë Diallo.*Next/ });
  await screen.findByRole('button', { name: /^Stop 2, Marcus Scott \+1/ });
});

test("0.2.0's draft opens with its companion ticked, and saves both", async () => {
  await launchReleased('0.2.0');
  await openJob({ recipientName: 'Marcus Scott', number: 'S-2' });
  await press('Record attempt');
  await screen.findByDisplayValue('Spoke to the super.');
  await press('Save 2 attempts');
  const savedOn = () =>
    useQueueStore
      .getState()
      .unsent.filter(({ notes }) => notes === 'Spoke to the super.')
      .map(({ job }) => job.number)
      .sort();
  await waitFor(() => expect(savedOn()).toEqual(['S-2', 'S-3']));
});
