import { createHash } from 'node:crypto';
import { screen, waitFor } from '@testing-library/react-native';
import { openAuthSessionAsync } from 'expo-web-browser';
import { platform } from '#/services/device/platform.js';
import { freshPhone } from '#app/testing/fakePhone.js';
import { launchApp, press } from '#app/testing/renderApp';

jest.mock('expo-web-browser', () => ({ openAuthSessionAsync: jest.fn() }));

const pageAnswers = (code, { state } = {}) =>
  openAuthSessionAsync.mockImplementationOnce(async (url, redirect) => ({
    type: 'success',
    url: `${redirect}?code=${code}&state=${state ?? new URL(url).searchParams.get('state')}`,
  }));

async function tapSignIn() {
  await waitFor(() => expect(screen.getByRole('button', { name: 'Sign in' })).toBeEnabled());
  await press('Sign in');
}

let standIn;
beforeEach(() => {
  standIn = freshPhone();
  openAuthSessionAsync.mockReset();
});

test("signs in on the company's page with PKCE, and lands on Jobs", async () => {
  const exchanges = [];
  const { adapter } = standIn;
  platform.adapter = (config) => {
    if (config.url === '/oauth/token') exchanges.push(new URLSearchParams(config.data));
    return adapter(config);
  };
  pageAnswers(standIn.codeFor(standIn.server));
  await launchApp();
  await tapSignIn();

  expect(await screen.findByRole('heading', { name: 'Jobs' })).toBeOnTheScreen();
  const [url, redirect] = openAuthSessionAsync.mock.calls[0];
  expect(url).toMatch(/^https:\/\/office\.test\/oauth\/authorize\?/);
  expect(redirect).toBe('psj://auth');
  expect(new URL(url).searchParams.get('code_challenge')).toBe(
    createHash('sha256').update(exchanges[0].get('code_verifier')).digest('base64url'),
  );
});

test('closing the page, or a reply meant for another request, lets the user start again', async () => {
  openAuthSessionAsync.mockResolvedValueOnce({ type: 'dismiss' });
  pageAnswers(standIn.codeFor(standIn.server), { state: 'another' });
  pageAnswers(standIn.codeFor(standIn.server));
  await launchApp();

  await tapSignIn();
  await tapSignIn();
  expect(await screen.findByText('Something went wrong. Try again.')).toBeOnTheScreen();
  expect(standIn.requests).toEqual([]);

  await tapSignIn();
  expect(await screen.findByRole('heading', { name: 'Jobs' })).toBeOnTheScreen();
});

test('a user with no company is told to ask their admin', async () => {
  pageAnswers(standIn.codeFor(standIn.addUser({ companyId: null })));
  await launchApp();
  await tapSignIn();

  expect(await screen.findByText('Ask your admin for access')).toBeOnTheScreen();
  await press('Sign out');
  expect(await screen.findByRole('button', { name: 'Sign in' })).toBeOnTheScreen();
});
