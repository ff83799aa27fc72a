import { spawn } from 'node:child_process';
import { once } from 'node:events';
import fs from 'node:fs/promises';
import path from 'node:path';
import { temporaryFolder } from '../../testing/backend.js';

const CHECKOUT_PSJ = [process.execPath, path.resolve(import.meta.dirname, '../psj.js')];

/** A temporary folder that goes when the test ends. */
export async function scratchFolder(t) {
  const folder = await temporaryFolder();
  t.after(() => fs.rm(folder, { recursive: true, force: true, maxRetries: 5 }));
  return folder;
}

// The command gets none of the settings of whoever runs the tests.
function launch(args, { env, input = '', cwd, command = CHECKOUT_PSJ }) {
  const child = spawn(command[0], [...command.slice(1), ...args], {
    cwd,
    env: { PATH: process.env.PATH, PORT: '0', ...env },
  });
  const printed = { stdout: '', stderr: '' };
  for (const name of Object.keys(printed)) {
    child[name].setEncoding('utf8').on('data', (text) => (printed[name] += text));
  }
  child.stdin.end(input);
  const ended = once(child, 'close').then(([code]) => ({ code, ...printed }));
  return { child, printed, ended };
}

/** Runs psj to its end, and gives `{ code, stdout, stderr }`. */
export const runPsj = (args, options = {}) => launch(args, options).ended;

/** Starts `psj demo` or `psj serve`, and resolves once it has printed its address. */
export async function startPsj(args, options = {}) {
  const { child, printed, ended } = launch(args, options);
  const url = await new Promise((resolve, reject) => {
    child.stdout.on('data', () => {
      const [, address] = /(http:\S+)\n/.exec(printed.stdout) ?? [];
      if (address) resolve(address);
    });
    ended.then(({ stderr }) => reject(new Error(`psj ${args[0]} ended early: ${stderr}`)));
  });
  function end(signal) {
    child.kill(signal);
    return ended;
  }
  return { url, stop: () => end('SIGTERM'), kill: () => end('SIGKILL') };
}
