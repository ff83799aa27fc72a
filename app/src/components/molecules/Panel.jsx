import { StyleSheet, View } from 'react-native';
import { colors, radius, space } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';
import { Icon } from '../atoms/Icon';
import { Text } from '../atoms/Text';

/** A white panel on a grouped page, under a navy band when it has a title. */
export function Panel({ title, icon, style, children }) {
  return (
    <View style={[styles.panel, style]}>
      {title && (
        <View style={[layout.row, styles.band]}>
          <Text
            role="heading"
            aria-level={2}
            variant="section"
            color="onPrimary"
            style={layout.fill}
          >
            {title}
          </Text>
          <Icon name={icon} color="onPrimary" size={18} />
        </View>
      )}
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  panel: { gap: 6, padding: space.md, borderRadius: radius.md, backgroundColor: colors.page },
  band: {
    paddingHorizontal: 10,
    paddingVertical: 7,
    borderRadius: radius.sm,
    backgroundColor: colors.primary,
  },
});
