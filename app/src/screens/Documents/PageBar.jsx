import { StyleSheet, View } from 'react-native';
import { IconButton } from '#/components/atoms/IconButton';
import { Text } from '#/components/atoms/Text';
import { t } from '#/core/i18n.js';
import { colors, space } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';

const ZOOM_STEP = 1.6;

/** The page in view, and zoom buttons for one-handed use. */
export function PageBar({ position, onZoom }) {
  return (
    <View style={[layout.row, styles.bar]}>
      <Text variant="detail" color="secondary" style={layout.fill}>
        {position && t('documents.page', { page: position.page, pages: position.pages })}
      </Text>
      <IconButton
        icon="magnify-minus-outline"
        label={t('documents.zoomOut')}
        onPress={() => onZoom(1 / ZOOM_STEP)}
      />
      <IconButton
        icon="magnify-plus-outline"
        label={t('documents.zoomIn')}
        onPress={() => onZoom(ZOOM_STEP)}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { paddingLeft: space.lg, paddingRight: space.xs, backgroundColor: colors.groupedPage },
});
