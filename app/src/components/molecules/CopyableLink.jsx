import { StyleSheet, View } from 'react-native';
import { t } from '#/core/i18n.js';
import { colors, radius, space } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';
import { Button } from '../atoms/Button';
import { Text } from '../atoms/Text';

export function CopyableLink({ url, onCopy }) {
  return (
    <View style={[layout.row, styles.box]}>
      <Text selectable variant="detail" color="secondary" numberOfLines={1} style={layout.fill}>
        {url}
      </Text>
      <Button mode="text" icon="content-copy" label={t('link.copy')} onPress={onCopy} />
    </View>
  );
}

const styles = StyleSheet.create({
  box: {
    paddingLeft: space.md,
    paddingRight: space.xs,
    borderRadius: radius.md,
    backgroundColor: colors.groupedPage,
  },
});
