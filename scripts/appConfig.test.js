import assert from 'node:assert/strict';
import { execFileSync } from 'node:child_process';
import fs from 'node:fs/promises';
import { test } from 'node:test';
import { temporaryFolder } from '../server/testing/backend.js';
import { fromRoot } from './lib/paths.js';
import { EXPO_CLI, EXPO_ENV } from './lib/run.js';

const config = JSON.parse(
  execFileSync(process.execPath, [EXPO_CLI, 'config', '--type', 'introspect', '--json'], {
    cwd: fromRoot('app'),
    stdio: ['ignore', 'pipe', 'ignore'],
    env: {
      ...process.env,
      ...EXPO_ENV,
      BACKEND_URL: 'https://jobs.example.com/',
      GOOGLE_MAPS_ANDROID_KEY: 'android-key',
      GOOGLE_MAPS_IOS_KEY: 'ios-key',
    },
  }),
);
const { ios, android } = config._internal.modResults;
const { manifest } = android.manifest;
const [application] = manifest.application;

test("the backend's address and the map keys come from the environment", () => {
  assert.equal(config.extra.backendUrl, 'https://jobs.example.com');
  assert.equal(ios.infoPlist.GMSApiKey, 'ios-key');
  const key = application['meta-data'].find(({ $ }) => $['android:name'].endsWith('geo.API_KEY'));
  assert.equal(key.$['android:value'], 'android-key');
});

test('the app asks only for the camera, and for location while in use', () => {
  assert.deepEqual(
    Object.keys(ios.infoPlist)
      .filter((key) => key.endsWith('UsageDescription'))
      .sort(),
    ['NSCameraUsageDescription', 'NSLocationWhenInUseUsageDescription'],
  );
  const asked = manifest['uses-permission']
    .filter(({ $ }) => $['tools:node'] !== 'remove')
    .map(({ $ }) => $['android:name'].replace('android.permission.', ''));
  assert.deepEqual(asked.sort(), [
    'ACCESS_COARSE_LOCATION',
    'ACCESS_FINE_LOCATION',
    'CAMERA',
    'INTERNET',
  ]);
});

test('iOS may run the background task, and nothing else in the background', () => {
  const { UIBackgroundModes, BGTaskSchedulerPermittedIdentifiers } = ios.infoPlist;
  assert.deepEqual(
    UIBackgroundModes.filter((mode) => mode !== 'fetch'),
    ['processing'],
  );
  assert.deepEqual(BGTaskSchedulerPermittedIdentifiers, [
    'com.expo.modules.backgroundtask.processing',
  ]);
});

test('Android gives the job cache room, and backs up nothing', () => {
  const size = android.gradleProperties.find(({ key }) => key === 'AsyncStorage_db_size_in_MB');
  assert.equal(size.value, '200');
  assert.equal(application.$['android:allowBackup'], 'false');
});

test('both phones keep the light theme in dark mode', () => {
  assert.equal(ios.infoPlist.UIUserInterfaceStyle, 'Light');
  const style = android.strings.resources.string.find(({ $ }) =>
    $.name.endsWith('user_interface_style'),
  );
  assert.equal(style._, 'light');
});

/** The settings that Xcode and Gradle embed: they run this script, with none of a shell's. */
async function embedded(t, dotEnv, mode) {
  const folder = await temporaryFolder();
  t.after(() => fs.rm(folder, { recursive: true }));
  for (const name of ['app.config.js', 'package.json', 'plugins']) {
    await fs.cp(fromRoot('app', name), `${folder}/${name}`, { recursive: true });
  }
  await fs.symlink(fromRoot('node_modules'), `${folder}/node_modules`);
  await fs.writeFile(`${folder}/.env`, dotEnv);
  const script = fromRoot('node_modules/expo-constants/scripts/getAppConfig.js');
  execFileSync(process.execPath, [script, folder, folder, 'ios', 'false', mode], {
    env: {},
    stdio: 'pipe',
  });
  return JSON.parse(await fs.readFile(`${folder}/app.config`)).extra;
}

test('a build from the IDE reads app/.env, and a release build refuses an http backend', async (t) => {
  const https = await embedded(t, 'BACKEND_URL=https://jobs.example.com', 'production');
  assert.equal(https.backendUrl, 'https://jobs.example.com');
  const http = 'BACKEND_URL=http://office.test';
  assert.equal((await embedded(t, http, 'development')).backendUrl, 'http://office.test');
  await assert.rejects(embedded(t, http, 'production'), /can only reach an https BACKEND_URL/);
});
