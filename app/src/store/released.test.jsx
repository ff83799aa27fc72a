import { screen } from '@testing-library/react-native';
import { platform } from '#/services/device/platform.js';
import { freshPhone, setOnline } from '#app/testing/fakePhone.js';
import { storeReleasedPhone } from '#app/testing/releasedPhone.js';
import { launchApp, openFromDrawer, openJob, press } from '#app/testing/renderApp';
import { savedAt } from '../../../server/testing/released/office.json';

beforeEach(async () => {
  jest.useFakeTimers({ now: savedAt, advanceTimers: true });
  setOnline(freshPhone(), false);
  await storeReleasedPhone(platform);
  await launchApp();
});
afterEach(() => jest.useRealTimers());

test("a released phone's filter, route and preference open with no signal", async () => {
  await screen.findByRole('button', { name: 'Remove filter: 94110' });
  expect(await screen.findAllByTestId('job-card')).toHaveLength(4);

  await openFromDrawer('Route');
  await screen.findByRole('button', { name: /^Stop 1, Zoë Diallo.*Next/ });
  await screen.findByRole('button', { name: /^Stop 2, Marcus Scott/ });

  await openFromDrawer('Settings');
  expect(await screen.findByRole('radio', { name: /High/ })).toBeChecked();
});

test("a released phone's draft opens with its photo and notes, and can be saved", async () => {
  await openJob({ recipientName: 'Zoë Diallo', number: 'R-4' });
  await press('Record attempt');
  await screen.findByDisplayValue('Spoke to the super.');
  await press(/^Save/);
  await screen.findByText('Waiting to upload');
});
