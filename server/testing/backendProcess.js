import { fork } from 'node:child_process';
import { once } from 'node:events';
import { openContext } from '../context.js';
import { readSettings } from '../settings.js';
import { testClient } from './client.js';

/** Opens a data folder with no server, for `work(context)`. */
export async function withContext(dataFolder, work) {
  const context = await openContext(readSettings({ PSJ_DATA: dataFolder, LOG_LEVEL: 'error' }));
  try {
    return await work(context);
  } finally {
    await context.close();
  }
}

/** Runs `psj serve` on loopback, as a process of its own. */
export async function startBackendProcess(dataFolder, { nodeOptions = [], env } = {}) {
  const child = fork(new URL('../cli/psj.js', import.meta.url), ['serve'], {
    env: { PSJ_DATA: dataFolder, PORT: '0', LOG_LEVEL: 'error', ...env },
    execArgv: [...nodeOptions, '--import', new URL('./reportMemory.js', import.meta.url).href],
    stdio: ['ignore', 'pipe', 'inherit', 'ipc'],
  });
  const exited = once(child, 'exit');
  const url = await new Promise((resolve, reject) => {
    child.stdout.on('data', (text) => {
      const address = /http:\/\/[\d.:]+/.exec(text);
      if (address) resolve(address[0]);
    });
    exited.then(([code]) => reject(new Error(`The backend ended with code ${code}`)));
  });
  return {
    url,
    ...testClient(url),
    async peakMemoryMb() {
      child.send('memory');
      return (await once(child, 'message'))[0];
    },
    /** Resolves to the exit code. */
    async stop(signal = 'SIGTERM') {
      child.kill(signal);
      return (await exited)[0];
    },
  };
}
