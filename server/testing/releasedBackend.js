import assert from 'node:assert/strict';
import fs from 'node:fs/promises';
import { startBackend } from '../backend.js';
import { readSettings } from '../settings.js';
import { temporaryFolder } from './backend.js';
import { testClient } from './client.js';

// Each folder of `released/` was written by that version, and is never edited: its data folder, what
// its API answered (office.json), and a phone's storage (phone.json).
export const releasedFile = (version, name) =>
  new URL(`released/${version}/${name}`, import.meta.url);

export const readReleased = async (version, name) =>
  JSON.parse(await fs.readFile(releasedFile(version, `${name}.json`)));

/** Today's backend on a copy of the released data folder, just after that was written. */
export async function startOnReleasedData(t, { version = '0.1.0', ...options } = {}) {
  const office = await readReleased(version, 'office');
  const folder = await temporaryFolder();
  await fs.cp(releasedFile(version, 'data'), folder, { recursive: true });
  const env = {
    PORT: '0',
    PSJ_DATA: folder,
    LOG_LEVEL: 'error',
    PUBLIC_URL: 'https://office.test',
  };
  const now = () => office.savedAt;
  const { url, context, stop } = await startBackend(readSettings(env), { ...options, now });
  t.after(async () => {
    await stop();
    await fs.rm(folder, { recursive: true });
  });
  return { url, context, ...office, ...office.users, ...testClient(url, now) };
}

/** Asserts that `actual` has all that `released` had, but for the `changing` fields. It may add some. */
export function assertStillHas(actual, released, changing = []) {
  const narrowed = (value, model) => {
    if (Array.isArray(value)) return value.map((item, index) => narrowed(item, model?.[index]));
    if (!value || !model || typeof model !== 'object') return value;
    const fields = Object.keys(model).filter((key) => !changing.includes(key) && key in value);
    return Object.fromEntries(fields.map((key) => [key, narrowed(value[key], model[key])]));
  };
  assert.deepEqual(narrowed(actual, released), narrowed(released, released));
}
