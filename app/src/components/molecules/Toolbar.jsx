import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { t } from '#/core/i18n.js';
import { colors, space } from '#/core/theme.js';
import { IconButton } from '../atoms/IconButton';
import { Text } from '../atoms/Text';

/** Give one of `onMenu`, `onBack` and `onClose`. `actions` sit at the right. */
export function Toolbar({ title, subtitle, onMenu, onBack, onClose, actions }) {
  const { top } = useSafeAreaInsets();
  const leading = [
    { icon: 'menu', label: t('action.menu'), onPress: onMenu },
    { icon: 'arrow-left', label: t('action.back'), onPress: onBack },
    { icon: 'close', label: t('action.close'), onPress: onClose },
  ].find(({ onPress }) => onPress);
  return (
    <View style={[styles.toolbar, { paddingTop: top, minHeight: 56 + top }]}>
      {leading && <IconButton {...leading} color="onPrimary" onPress={() => leading.onPress()} />}
      <View style={styles.title}>
        <Text
          role="heading"
          variant={subtitle ? 'name' : 'title'}
          color="onPrimary"
          numberOfLines={1}
          maxFontSizeMultiplier={actions ? 1.2 : 1.5}
        >
          {title}
        </Text>
        {Boolean(subtitle) && (
          <Text variant="caption" color="onPrimary" numberOfLines={1} maxFontSizeMultiplier={1.3}>
            {subtitle}
          </Text>
        )}
      </View>
      {actions}
    </View>
  );
}

const styles = StyleSheet.create({
  toolbar: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingHorizontal: space.xs,
    backgroundColor: colors.primary,
  },
  title: { flex: 1, marginHorizontal: space.xs },
});
