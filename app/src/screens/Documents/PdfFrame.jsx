import { Asset } from 'expo-asset';
import { File } from 'expo-file-system';
import { useImperativeHandle, useRef } from 'react';
import { WebView } from 'react-native-webview';
import viewerPage from '#app/generated/pdfViewer.html';

export const locatePage = async () => (await Asset.fromModule(viewerPage).downloadAsync()).localUri;

/** A stored file's `size`, and `read(begin, end)` for its bytes. */
export async function openFile(uri) {
  const file = new File(uri);
  async function read(begin, end) {
    const handle = file.open();
    try {
      handle.offset = begin;
      return await handle.readBytes(end - begin);
    } finally {
      handle.close();
    }
  }
  if (!file.exists) throw new Error('The file is gone');
  return { size: file.size, read };
}

/** The pdf.js page. `ref.post(text)` and `onMessage(text)` are all that it can reach. */
export function PdfFrame({ ref, pageUri, label, onMessage, onCrash }) {
  const webView = useRef(null);
  useImperativeHandle(ref, () => ({ post: (text) => webView.current?.postMessage(text) }), []);
  const pageName = pageUri.slice(pageUri.lastIndexOf('/'));
  return (
    <WebView
      ref={webView}
      aria-label={label}
      source={{ uri: pageUri }}
      // The library hands any origin outside this list to the phone's browser.
      originWhitelist={['*']}
      onShouldStartLoadWithRequest={({ url }) =>
        url.startsWith('file://') && url.endsWith(pageName)
      }
      allowFileAccess
      allowingReadAccessToURL={pageUri}
      setSupportMultipleWindows={false}
      setBuiltInZoomControls={false}
      textZoom={100}
      bounces={false}
      onMessage={({ nativeEvent }) => onMessage(nativeEvent.data)}
      onError={onCrash}
      onContentProcessDidTerminate={onCrash}
      onRenderProcessGone={onCrash}
    />
  );
}
