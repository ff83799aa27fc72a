// Runs every check, or only those named: npm test -- lint browser
import { installTestPrograms } from './lib/chromium.js';
import { fromRoot, sourceFiles } from './lib/paths.js';
import { runExpo, runNode } from './lib/run.js';
import { setUp } from './lib/setUp.js';
import { installWebKit } from './lib/webkit.js';

const tool = (script, ...args) => runNode([fromRoot('node_modules', script), ...args]);

const nodeTests = (folders, ...options) =>
  runNode([
    '--test',
    '--test-reporter=spec',
    // A failed test can leave a browser open, which must not hold up the run.
    '--test-force-exit',
    '--test-timeout=900000',
    ...options,
    ...sourceFiles(...folders).filter((file) => file.endsWith('.test.js')),
  ]);

const CHECKS = {
  lint: () => tool('eslint/bin/eslint.js', '--max-warnings=0', '.'),
  format: () => tool('prettier/bin/prettier.cjs', '--check', '.'),
  node: () => nodeTests(['domain', 'server', 'app', 'scripts']),
  screens: () => tool('jest/bin/jest.js', '--config', 'app/jest.config.cjs'),
  browser: async () => {
    await installWebKit();
    await nodeTests(['e2e'], '--test-concurrency=2');
  },
  native: () =>
    runExpo([
      'export',
      '--platform=ios',
      '--platform=android',
      // The bytecode compiler ships for x64 Linux, but not for Arm Linux.
      ...(process.platform === 'linux' && process.arch !== 'x64' ? ['--no-bytecode'] : []),
      '--output-dir',
      fromRoot('build/native'),
    ]),
};

const names = process.argv.length > 2 ? process.argv.slice(2) : Object.keys(CHECKS);
if (names.some((name) => !CHECKS[name])) {
  console.error(`The checks are: ${Object.keys(CHECKS).join(', ')}.`);
  process.exit(2);
}

await setUp();
await installTestPrograms();

const failed = [];
for (const name of names) {
  console.log(`\n== ${name} ==`);
  await CHECKS[name]().catch(() => failed.push(name));
}

if (failed.length > 0) console.error(`\nFailed: ${failed.join(', ')}`);
console.log(`checks: ${names.length - failed.length} passed, ${failed.length} failed`);
process.exitCode = failed.length > 0 ? 1 : 0;
