import assert from 'node:assert/strict';
import { spawn } from 'node:child_process';
import { once } from 'node:events';
import fs from 'node:fs/promises';
import { test } from 'node:test';
import { signInForm } from '../server/accounts/testing/signIn.js';
import { DEMO_PASSWORD } from '../server/demo/accounts.js';
import { temporaryFolder } from '../server/testing/backend.js';
import { testClient } from '../server/testing/client.js';
import { until } from '../server/testing/until.js';
import { freePort } from './lib/freePort.js';
import { fromRoot } from './lib/paths.js';

test('Expo Go is given a manifest that names the demo, a bundle, and a way back from sign-in', async (t) => {
  const [port, folder] = await Promise.all([freePort(), temporaryFolder()]);
  const phone = spawn(
    process.execPath,
    [fromRoot('scripts/phone.js'), '--localhost', '--port', port],
    {
      env: { ...process.env, EXPO_OFFLINE: '1', PORT: '0', PSJ_DATA: folder, CI: '1' },
      stdio: 'ignore',
    },
  );
  t.after(async () => {
    if (phone.kill()) await once(phone, 'exit');
    await fs.rm(folder, { recursive: true });
  });

  const headers = { 'expo-platform': 'android', accept: 'application/json' };
  const getManifest = () => fetch(`http://localhost:${port}`, { headers }).catch(() => null);
  const isSettled = async () => phone.exitCode !== null || getManifest();
  await until(isSettled, { timeoutMs: 300_000 });
  const { launchAsset, extra } = await (await getManifest()).json();
  const { hostUri, extra: settings } = extra.expoClient;

  assert.match(await (await fetch(launchAsset.url)).text(), /No jobs assigned yet/);

  const user = { email: 'server@example.com', password: DEMO_PASSWORD };
  const signIn = (host) =>
    testClient(settings.backendUrl).call(
      null,
      'POST',
      '/oauth/authorize',
      signInForm(user, { redirect_uri: `exp://${host}/--/auth` }),
    );
  assert.ok((await signIn(hostUri)).headers.location.startsWith(`exp://${hostUri}/--/auth?code=`));
  assert.equal((await signIn('elsewhere.example:8081')).status, 400);
});
