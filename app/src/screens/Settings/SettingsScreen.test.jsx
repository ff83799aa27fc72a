import { screen, waitFor } from '@testing-library/react-native';
import { freshPhone } from '#app/testing/fakePhone.js';
import { launchApp, openFromDrawer, press, renderApp } from '#app/testing/renderApp';

let standIn;
beforeEach(async () => {
  standIn = freshPhone();
  await renderApp(standIn);
  await openFromDrawer('Settings');
  await waitFor(() => expect(screen.getByRole('button', { name: 'Sync now' })).toBeEnabled());
});

test('shows the profile, and explains a sync that failed', async () => {
  expect(screen.getByText(standIn.server.email)).toBeOnTheScreen();
  standIn.fail(500);
  await press('Sync now');
  expect(await screen.findByText(/The backend had a problem/)).toBeOnTheScreen();
});

test('a 401 returns to Sign-in', async () => {
  standIn.fail(401);
  await press('Sync now');
  expect(await screen.findByRole('button', { name: 'Sign in' })).toBeOnTheScreen();
  expect(screen.getByText(/Your session has ended/)).toBeOnTheScreen();
});

test('the photo quality survives a restart', async () => {
  await press(/Data saver/, 'radio');
  await screen.unmount();
  await launchApp();
  await openFromDrawer('Settings');
  await waitFor(() => expect(screen.getByRole('radio', { name: /Data saver/ })).toBeChecked());
});

test('an admin sees the last backup, or that there is none, or that it is failing', async () => {
  expect(screen.queryByText('Backup')).toBeNull();
  await screen.unmount();
  standIn = freshPhone();
  await renderApp(standIn, standIn.admin);
  async function visitWith(backup) {
    standIn.routes['GET /api/backup'] = () => ({
      enabled: true,
      failing: false,
      lastAt: null,
      ...backup,
    });
    await openFromDrawer('Jobs');
    await openFromDrawer('Settings');
  }

  await visitWith({ enabled: false });
  await screen.findByText(/There is no backup/);
  await visitWith({ lastAt: new Date(2026, 2, 4, 9, 5).toISOString(), failing: true });
  await screen.findByText(/^Mar 4, .*9:05 AM$/);
  await screen.findByText(/The backup is failing/);
});
