import { Asset } from 'expo-asset';
import { useImperativeHandle, useLayoutEffect, useRef } from 'react';
import viewerPage from '#app/generated/pdfViewer.html';

// A frame reports no failure to load, so the page is fetched first. That also caches it.
export async function locatePage() {
  const { uri } = Asset.fromModule(viewerPage);
  const response = await fetch(uri);
  if (!response.ok) throw new Error(`The page gave ${response.status}`);
  await response.arrayBuffer();
  return uri;
}

export async function openFile(uri) {
  const blob = await (await fetch(uri)).blob();
  const read = async (begin, end) => new Uint8Array(await blob.slice(begin, end).arrayBuffer());
  return { size: blob.size, read };
}

/** The backend sandboxes the page, by its security policy. */
export function PdfFrame({ ref, pageUri, label, onMessage }) {
  const frame = useRef(null);
  useImperativeHandle(
    ref,
    () => ({ post: (text) => frame.current?.contentWindow.postMessage(text, '*') }),
    [],
  );
  useLayoutEffect(() => {
    const receive = ({ source, data }) => source === frame.current.contentWindow && onMessage(data);
    window.addEventListener('message', receive);
    return () => window.removeEventListener('message', receive);
  }, [onMessage]);

  return <iframe ref={frame} src={pageUri} title={label} style={{ flex: 1, border: 0 }} />;
}
