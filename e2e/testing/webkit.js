import { spawn } from 'node:child_process';
import { once } from 'node:events';
import fs from 'node:fs/promises';
import { createInterface } from 'node:readline';
import { freePort } from '../../scripts/lib/freePort.js';
import { findMiniBrowser } from '../../scripts/lib/webkit.js';
import { temporaryFolder } from '../../server/testing/backend.js';
import { until } from '../../server/testing/until.js';

const PATIENCE = { timeoutMs: 120_000 };
const BROWSER_ARGS = [
  '--automation',
  '--enable-media-stream=true',
  '--enable-mock-capture-devices=true',
];

/** Runs in the page. The enabled match of `xpath` that a tap would reach, or null. */
function reachable(xpath) {
  const matches = document.evaluate(xpath, document, null, XPathResult.ORDERED_NODE_SNAPSHOT_TYPE);
  for (let index = 0; index < matches.snapshotLength; index += 1) {
    const element = matches.snapshotItem(index);
    element.scrollIntoView({ block: 'nearest' });
    const { x, y, width, height } = element.getBoundingClientRect();
    const inFront = element.contains(document.elementFromPoint(x + width / 2, y + height / 2));
    if (inFront && !element.closest('[aria-disabled=true]')) return element;
  }
  return null;
}

/** WebKitWebDriver on a display of its own, for as long as the test. Gives its address. */
async function startDriver(cleanUps) {
  const home = await temporaryFolder();
  cleanUps.push(() => fs.rm(home, { recursive: true, force: true, maxRetries: 5 }));
  function start(command, args, options) {
    // In a process group of its own, so that the browser ends with its driver.
    const child = spawn(command, args, { detached: true, stdio: 'ignore', ...options });
    const ended = once(child, 'exit');
    cleanUps.push(() => child.exitCode === null && process.kill(-child.pid) && ended);
    return child;
  }

  const screen = ['-displayfd', '1', '-nolisten', 'tcp', '-screen', '0', '1280x1000x24'];
  const xvfb = start('Xvfb', screen, { stdio: ['ignore', 'pipe', 'ignore'] });
  const signal = AbortSignal.timeout(PATIENCE.timeoutMs);
  const [display] = await once(createInterface(xvfb.stdout), 'line', { signal });

  const port = await freePort();
  start('WebKitWebDriver', ['--host=127.0.0.1', `--port=${port}`], {
    env: { PATH: process.env.PATH, HOME: home, DISPLAY: `:${display}`, LANG: 'en_US.UTF-8' },
  });
  const url = `http://127.0.0.1:${port}`;
  await until(() => fetch(`${url}/status`).catch(() => false), PATIENCE);
  return url;
}

/** WebKitGTK with a mock camera, driven over WebDriver. Elements are named by XPath. */
export async function openWebKit(test) {
  const cleanUps = [];
  test.after(async () => {
    for (const cleanUp of cleanUps.reverse()) await cleanUp();
  });
  let url = await startDriver(cleanUps);

  async function post(path, body = {}) {
    const response = await fetch(url + path, { method: 'POST', body: JSON.stringify(body) });
    const { value } = await response.json();
    if (!response.ok) throw new Error(`${path}: ${value.error} ${value.message}`);
    return value;
  }

  const options = { binary: findMiniBrowser(), args: BROWSER_ARGS };
  const capabilities = { alwaysMatch: { 'webkitgtk:browserOptions': options } };
  url += `/session/${(await post('/session', { capabilities })).sessionId}`;
  await post('/timeouts', { script: PATIENCE.timeoutMs });

  const evaluate = (work, ...args) =>
    post('/execute/sync', { script: `return (${work})(...arguments)`, args });

  /** Gives the first truthy result of `work`. A script fails while its page is being replaced. */
  async function waitFor(work, ...args) {
    let result;
    const holds = async () => (result = await evaluate(work, ...args).catch(() => null));
    await until(holds, PATIENCE).catch(async () => {
      const shown = await evaluate(() => document.body.innerText);
      throw new Error(`Never held: ${work.name || work} ${args}\nThe page says:\n${shown}`);
    });
    return result;
  }

  const find = async (xpath) => `/element/${Object.values(await waitFor(reachable, xpath))[0]}`;

  return {
    evaluate,
    waitFor,
    find,
    goto: (address) => post('/url', { url: address }),
    tap: async (xpath) => post(`${await find(xpath)}/click`),
    type: async (xpath, text) => post(`${await find(xpath)}/value`, { text }),
  };
}
