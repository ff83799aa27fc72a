import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { colors, space } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';
import { KeyboardAwareScrollView } from '../atoms/nativeFrames';
import { ActionBar } from './ActionBar';
import { Toolbar } from './Toolbar';

/**
 * A toolbar, a banner, the content and a bar of `buttons` (one element, or an array with keys).
 * The content scrolls clear of the keyboard; with `scroll={false}` it fills the space instead.
 * It keeps a readable width, unless it is `wide`.
 */
export function Screen({
  banner,
  buttons,
  grouped,
  wide,
  scroll = true,
  scrollProps,
  contentStyle,
  children,
  ...toolbar
}) {
  const { bottom } = useSafeAreaInsets();
  const [barHeight, setBarHeight] = useState(0);
  const endPadding = { paddingBottom: space.md + (buttons ? 0 : bottom) };
  const width = !wide && layout.column;
  return (
    <View style={[layout.fill, grouped ? styles.groupedPage : styles.page]}>
      <Toolbar {...toolbar} />
      {banner}
      {scroll ? (
        <KeyboardAwareScrollView
          style={layout.fill}
          contentContainerStyle={[styles.content, width, endPadding, contentStyle]}
          keyboardShouldPersistTaps="handled"
          bottomOffset={barHeight + space.lg}
          {...scrollProps}
        >
          {children}
        </KeyboardAwareScrollView>
      ) : (
        <View style={[layout.fill, width, contentStyle]}>{children}</View>
      )}
      {buttons && (
        <ActionBar onLayout={(event) => setBarHeight(event.nativeEvent.layout.height)}>
          {buttons}
        </ActionBar>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  page: { backgroundColor: colors.page },
  groupedPage: { backgroundColor: colors.groupedPage },
  content: { flexGrow: 1, gap: 10, padding: space.md },
});
