import { strFromU8 } from 'fflate';
import { useEffect, useEffectEvent, useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { EmptyState } from '#/components/molecules/EmptyState';
import { colors } from '#/core/theme.js';
import { useLoadedOnline } from '#/hooks/common/useLoadedOnline.js';
import { layout } from '#/styles/layout.js';
import { DocumentProblem } from './DocumentProblem';
import { PageBar } from './PageBar';
import { locatePage, openFile, PdfFrame } from './PdfFrame';

const toBase64 = (bytes) => btoa(strFromU8(bytes, true));

function PdfPages({ uri, pageUri, label, busyText, onShown, onRestart }) {
  const frame = useRef(null);
  const file = useRef(null);
  const [ready, setReady] = useState(false);
  const [position, setPosition] = useState(null);
  const [problem, setProblem] = useState(null);
  const post = (message) => frame.current?.post(JSON.stringify(message));
  const fail = () => setProblem('failed');

  const open = useEffectEvent(async () => {
    file.current = await openFile(uri);
    post({ type: 'open', size: file.current.size });
  });

  useEffect(() => {
    if (ready && uri) open().catch(fail);
  }, [ready, uri]);

  async function sendBytes({ id, begin, end }) {
    post({ type: 'bytes', id, base64: toBase64(await file.current.read(begin, end)) });
  }

  function receive(text) {
    const message = JSON.parse(text);
    if (message.type === 'ready') setReady(true);
    if (message.type === 'read') sendBytes(message).catch(fail);
    if (message.type === 'failed') setProblem(message.reason);
    if (message.type === 'page') {
      setPosition(message);
      onShown?.();
    }
  }

  if (problem) return <DocumentProblem name={problem} onRetry={onRestart} />;
  return (
    <View style={layout.fill}>
      <PdfFrame
        ref={frame}
        pageUri={pageUri}
        label={label}
        onMessage={receive}
        // Phones kill idle WebViews, so restart; but not if it crashed on opening, which would loop.
        onCrash={() => (position ? onRestart() : fail())}
      />
      <PageBar position={position} onZoom={(factor) => post({ type: 'zoom', factor })} />
      {!position && (
        <View style={[StyleSheet.absoluteFill, styles.cover]}>
          <EmptyState busy title={busyText} />
        </View>
      )}
    </View>
  );
}

/**
 * Shows one PDF, and calls `onShown` once a page is drawn. Mount it before the `uri` is known, so
 * that pdf.js starts up while the file is being fetched or made.
 */
export function PdfView({ busyText, ...props }) {
  const { value: pageUri, error, retry } = useLoadedOnline(locatePage);
  if (error) return <DocumentProblem name="failed" onRetry={retry} />;
  if (!pageUri) return <EmptyState busy title={busyText} />;
  return <PdfPages pageUri={pageUri} busyText={busyText} onRestart={retry} {...props} />;
}

const styles = StyleSheet.create({ cover: { backgroundColor: colors.page } });
