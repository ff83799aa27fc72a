import { useState } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { t } from '#/core/i18n.js';
import { colors, radius, space } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';
import { IconButton } from '../atoms/IconButton';
import { KeyboardAwareScrollView } from '../atoms/nativeFrames';
import { Text } from '../atoms/Text';
import { ActionBar } from './ActionBar';

/** A whole screen drawn as a sheet over the one before. Its route must be transparent. */
export function Sheet({ title, buttons, onClose, children }) {
  const { top } = useSafeAreaInsets();
  const [barHeight, setBarHeight] = useState(0);
  return (
    <View role="dialog" aria-label={title} aria-modal style={[layout.fill, styles.scrim]}>
      <Pressable
        accessible={false}
        tabIndex={-1}
        style={[styles.outside, { minHeight: top + space.md }]}
        onPress={onClose}
      />
      <View style={[layout.shrink, layout.column, styles.sheet]}>
        <View style={[layout.row, styles.heading]}>
          <Text
            role="heading"
            variant="title"
            color="primary"
            maxFontSizeMultiplier={1.5}
            style={layout.fill}
          >
            {title}
          </Text>
          <IconButton icon="close" label={t('action.close')} color="text" onPress={onClose} />
        </View>
        <KeyboardAwareScrollView
          contentContainerStyle={styles.content}
          keyboardShouldPersistTaps="handled"
          bottomOffset={barHeight + space.lg}
        >
          {children}
        </KeyboardAwareScrollView>
        <ActionBar onLayout={(event) => setBarHeight(event.nativeEvent.layout.height)}>
          {buttons}
        </ActionBar>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  scrim: { backgroundColor: colors.scrim },
  outside: { flexGrow: 1 },
  sheet: {
    borderTopLeftRadius: radius.lg,
    borderTopRightRadius: radius.lg,
    backgroundColor: colors.page,
  },
  heading: { paddingTop: space.xs, paddingLeft: space.lg, paddingRight: space.xs },
  content: { gap: space.sm, paddingHorizontal: space.lg, paddingBottom: space.md },
});
