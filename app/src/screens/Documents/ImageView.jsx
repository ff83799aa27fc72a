import { Image } from 'expo-image';
import { useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { fitContainer, ResumableZoom } from 'react-native-zoom-toolkit';
import { colors } from '#/core/theme.js';
import { DocumentProblem } from './DocumentProblem';
import { PageBar } from './PageBar';

/** An image to pinch, double-tap and pan. It is never downscaled, so small print stays sharp. */
export function ImageView({ uri, label }) {
  const zoom = useRef(null);
  const [stage, setStage] = useState({ width: 0, height: 0 });
  const [ratio, setRatio] = useState(null);
  const [unreadable, setUnreadable] = useState(false);
  const measure = ({ nativeEvent: { layout } }) =>
    setStage({ width: layout.width, height: layout.height });

  if (unreadable) return <DocumentProblem name="unreadable" />;
  return (
    <>
      <View style={styles.stage} onLayout={measure}>
        <ResumableZoom ref={zoom} maxScale={6} extendGestures>
          <Image
            source={{ uri }}
            accessible
            accessibilityLabel={label}
            contentFit="contain"
            allowDownscaling={false}
            cachePolicy="none"
            style={ratio ? fitContainer(ratio, stage) : stage}
            onLoad={({ source: { width, height } }) => setRatio(width / height)}
            onError={() => setUnreadable(true)}
          />
        </ResumableZoom>
      </View>
      <PageBar onZoom={(factor) => zoom.current.zoom(zoom.current.getState().scale * factor)} />
    </>
  );
}

const styles = StyleSheet.create({
  stage: { flex: 1, overflow: 'hidden', backgroundColor: colors.divider },
});
