import { Blob } from 'node:buffer';
import { existsSync, readFileSync } from 'node:fs';
import path from 'node:path';

const GENERATED = path.dirname(require.resolve('../../../../generated/pdfViewer.html'));

/** Gives Jest the little of a browser that the document adapters use. `e2e/` runs the real one. */
export function fakeBrowser() {
  const blobs = new Map();
  const downloads = [];
  const listeners = new Set();

  function addressOf(blob) {
    blobs.set(`blob:${blobs.size}`, blob);
    return `blob:${blobs.size - 1}`;
  }

  function find(uri) {
    if (uri.startsWith('blob:') && !blobs.has(uri)) throw new TypeError('Failed to fetch');
    const asset = path.join(GENERATED, uri);
    return blobs.get(uri) ?? (existsSync(asset) ? new Blob([readFileSync(asset)]) : null);
  }

  const bytesAt = async (uri) => new Uint8Array(await find(uri).arrayBuffer());

  jest.spyOn(URL, 'createObjectURL').mockImplementation(addressOf);
  Object.assign(global, {
    Blob,
    navigator: {},
    async fetch(uri) {
      const found = find(uri);
      const body = found ?? new Blob(['Not found']);
      return { ok: Boolean(found), blob: async () => body, arrayBuffer: () => body.arrayBuffer() };
    },
    document: {
      createElement: () => ({
        click() {
          downloads.push(this);
        },
      }),
    },
    addEventListener: (_type, listener) => listeners.add(listener),
    removeEventListener: (_type, listener) => listeners.delete(listener),
  });

  return {
    fetch: bytesAt,
    store: (bytes) => addressOf(new Blob([bytes])),
    saved: () =>
      Promise.all(
        downloads.map(async ({ download, href }) => ({
          name: download,
          bytes: await bytesAt(href),
        })),
      ),

    /** Plays the pdf.js page in an iframe, beside a stranger's window that also posts. */
    connectPage(iframe) {
      const post = (source, type) =>
        listeners.forEach((listener) => listener({ source, data: JSON.stringify({ type }) }));
      iframe.contentWindow = { postMessage: () => post(iframe.contentWindow, 'read') };
      post({}, 'failed');
      post(iframe.contentWindow, 'ready');
    },
  };
}
