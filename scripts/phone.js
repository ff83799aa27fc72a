// Serves the demo and Metro, which shows the QR code for Expo Go.
// Options go to `expo start`; with --localhost, both answer only on this machine.
import { spawn } from 'node:child_process';
import { createInterface } from 'node:readline';
import { fromRoot } from './lib/paths.js';
import { EXPO_CLI } from './lib/run.js';
import { setUp } from './lib/setUp.js';

const STOP_SIGNALS = ['SIGINT', 'SIGTERM'];
const localOnly = process.argv.includes('--localhost');
const children = [];

/** Whichever of the two ends, the other ends with it. */
function start(args, options) {
  const child = spawn(process.execPath, args, options);
  children.push(child);
  child.on('exit', (code) => {
    process.exitCode ||= code;
    children.forEach((other) => other.kill());
  });
  return child;
}

async function startDemo() {
  const demo = start([fromRoot('server/cli/psj.js'), 'demo', ...(localOnly ? [] : ['--host'])], {
    stdio: ['ignore', 'pipe', 'inherit'],
  });
  demo.stdout.pipe(process.stdout);
  return new Promise((resolve) =>
    createInterface(demo.stdout).on('line', (line) => {
      const [, url] = /demo is running at (\S+)/.exec(line) ?? [];
      if (url) resolve(url);
    }),
  );
}

await setUp();
for (const signal of STOP_SIGNALS)
  process.on(signal, () => children.forEach((child) => child.kill()));

const backendUrl = await startDemo();
start([EXPO_CLI, 'start', '--go', ...process.argv.slice(2)], {
  cwd: fromRoot('app'),
  stdio: 'inherit',
  env: {
    ...process.env,
    // Not EXPO_OFFLINE, which hides the Expo account that Expo Go on an iPhone insists on.
    EXPO_NO_TELEMETRY: '1',
    // Its search for TypeScript files fails on Node 20.
    EXPO_NO_TYPESCRIPT_SETUP: '1',
    BACKEND_URL: backendUrl,
    // The demo sends a sign-in back only to Expo Go on the demo's own host.
    REACT_NATIVE_PACKAGER_HOSTNAME: new URL(backendUrl).hostname,
  },
});
