import './testing/bundledAssets.js';
import { readFileSync } from 'node:fs';
import { act, render, screen } from '@testing-library/react-native';
import { fakeFileSystem, File, Paths } from 'expo-file-system';
import { sharedFiles } from 'expo-sharing';
import { createRef } from 'react';
import { readAsset } from '#/services/device/readAsset.js';
import { readAsset as webReadAsset } from '#/services/device/readAsset.web.js';
import { saveToDevice } from '#/services/device/saveFile.js';
import { saveToDevice as webSaveToDevice } from '#/services/device/saveFile.web.js';
import * as frame from './PdfFrame.jsx';
import * as webFrame from './PdfFrame.web.jsx';
import { fakeBrowser } from './testing/browser.js';

const generated = (name) => readFileSync(require.resolve(`../../../generated/${name}`));

// Each device can `store` a file, list what was `saved`, and `fetch` an address.
const phone = () => ({
  ...frame,
  readAsset,
  saveToDevice,
  fetch: (uri) => new File(uri).bytes(),
  async store(bytes) {
    const file = new File(Paths.document, 'stored');
    await file.write(bytes);
    return file.uri;
  },
  async saved() {
    const picked = fakeFileSystem.uris().filter((uri) => uri.startsWith('content://'));
    const written = picked.map(async (uri) => ({ uri, bytes: await new File(uri).bytes() }));
    return [...(await Promise.all(written)), ...sharedFiles.splice(0)].map(({ uri, bytes }) => ({
      name: uri.split('/').pop(),
      bytes,
    }));
  },
  connectPage() {},
});

const browser = () => ({
  ...webFrame,
  ...fakeBrowser(),
  readAsset: webReadAsset,
  saveToDevice: webSaveToDevice,
});

describe.each([
  ['a phone', phone],
  ['a browser', browser],
])('documents on %s', (_name, makeDevice) => {
  let device;
  beforeEach(() => {
    fakeFileSystem.reset();
    device = makeDevice();
  });
  afterEach(() => {
    jest.useRealTimers();
    jest.restoreAllMocks();
  });

  test('a file is saved under a safe name, and a view saves only its own bytes', async () => {
    // A browser holds on to the file for a minute.
    jest.useFakeTimers();
    const bytes = new Uint8Array([1, 2, 3, 4]).subarray(1, 3);
    await device.saveToDevice({ fileName: '../26/117.pdf', mimeType: 'application/pdf', bytes });
    expect(await device.saved()).toEqual([{ name: '_26_117.pdf', bytes: new Uint8Array([2, 3]) }]);
  });

  test('an asset is read whole, and a missing one is an error', async () => {
    const font = 'affidavit-bold.ttf';
    expect(generated(font).equals(await device.readAsset(font))).toBe(true);
    await expect(device.readAsset('missing.ttf')).rejects.toThrow();
  });

  test('the pdf.js page has an address', async () => {
    const page = await device.fetch(await device.locatePage());
    expect(generated('pdfViewer.html').equals(page)).toBe(true);
  });

  test('ranges of a stored file are read side by side, and a missing file is an error', async () => {
    const uri = await device.store(new Uint8Array([0, 1, 2, 3, 4]));
    const { size, read } = await device.openFile(uri);
    const ranges = await Promise.all([read(3, 5), read(0, 2)]);
    expect([size, ...ranges.map((bytes) => [...bytes])]).toEqual([5, [3, 4], [0, 1]]);
    await expect(device.openFile(`${uri}-gone`)).rejects.toThrow();
  });

  test('the frame passes messages both ways', async () => {
    const [ref, heard] = [createRef(), []];
    const pageUri = await device.locatePage();
    const hear = (text) => heard.push(JSON.parse(text).type);
    await render(<device.PdfFrame ref={ref} pageUri={pageUri} label="Summons" onMessage={hear} />);
    device.connectPage(screen.root);
    await act(() => ref.current.post(JSON.stringify({ type: 'open', size: 5 })));
    expect(heard).toEqual(['ready', 'read']);
  });
});
