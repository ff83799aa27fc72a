import assert from 'node:assert/strict';
import fs from 'node:fs/promises';
import path from 'node:path';
import { test } from 'node:test';
import { runPsj, scratchFolder } from '../cli/testing/psj.js';
import { STREET_MAP } from '../demo/seedDemo.js';
import { startTestBackend } from '../testing/backend.js';

async function setUp(t) {
  const backend = await startTestBackend();
  t.after(backend.stop);
  const env = { PSJ_DATA: backend.context.settings.dataFolder };
  return {
    backend,
    install: (file) => runPsj(['map', file], { env }),
    mapUrl: async () => (await backend.call(backend.server, 'GET', '/api/me')).body.streetMapUrl,
  };
}

test('psj map installs a street map, which a running backend serves by range', async (t) => {
  const { backend, install, mapUrl } = await setUp(t);
  assert.equal(await mapUrl(), null);
  assert.match((await install(STREET_MAP)).stdout, /box -122.52,37.7,-122.35,37.83, to zoom 14/);

  const headers = { range: 'bytes=2000-51999', 'accept-encoding': 'gzip, br' };
  const reply = await fetch(backend.url + (await mapUrl()), { headers });
  assert.deepEqual([reply.status, reply.headers.get('content-encoding')], [206, null]);
  const whole = await fs.readFile(STREET_MAP);
  assert.ok(whole.subarray(2000, 52_000).equals(Buffer.from(await reply.arrayBuffer())));
});

test('no other stored file is served as a map', async (t) => {
  const { backend } = await setUp(t);
  const { storageKey } = await backend.context.files.save(Buffer.from('A private document'));
  assert.equal((await fetch(`${backend.url}/maps/${storageKey}.pmtiles`)).status, 404);
});

test('a file that would not draw is refused with the reason, and the old map stays', async (t) => {
  const { install, mapUrl } = await setUp(t);
  await install(STREET_MAP);
  const installed = await mapUrl();
  const whole = await fs.readFile(STREET_MAP);
  const [TILE_TYPE_AT, PNG, METADATA_AT] = [99, 2, 602];
  const [TILE_COMPRESSION_AT, BROTLI] = [98, 3];
  const file = path.join(await scratchFolder(t), 'city.pmtiles');

  for (const [bytes, reason] of [
    [Buffer.alloc(0), /is not a PMTiles file/],
    [Buffer.from('<html>Not found</html>'), /is not a PMTiles file/],
    [whole.subarray(0, 1_000_000), /is cut short/],
    [Buffer.from(whole).fill(0, METADATA_AT, METADATA_AT + 50), /is damaged/],
    [Buffer.from(whole).fill(PNG, TILE_TYPE_AT, TILE_TYPE_AT + 1), /not cut from Protomaps/],
    [Buffer.from(whole).fill(BROTLI, TILE_COMPRESSION_AT, TILE_TYPE_AT), /Use a gzip one/],
  ]) {
    await fs.writeFile(file, bytes);
    const { code, stderr } = await install(file);
    assert.match(stderr, reason);
    assert.equal(code, 1);
  }
  assert.equal(await mapUrl(), installed);
});
