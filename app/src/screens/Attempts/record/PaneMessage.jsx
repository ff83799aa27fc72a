import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/atoms/Button';
import { Text } from '#/components/atoms/Text';
import { space } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';

/** Stands in for the camera. `action` holds a Button's props; `photos` stay within reach. */
export function PaneMessage({ title, hint, action, photos }) {
  return (
    <>
      <View role="status" style={[layout.centered, styles.message]}>
        <Text variant="name" color="onPrimary" style={styles.words}>
          {title}
        </Text>
        <Text variant="detail" color="onPrimary" style={styles.words}>
          {hint}
        </Text>
      </View>
      <View style={[layout.wrap, styles.row]}>
        {photos}
        {action && <Button mode="outlined" style={styles.action} {...action} />}
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  message: { flexGrow: 1, gap: space.xs, paddingHorizontal: space.sm },
  words: { maxWidth: 320, textAlign: 'center' },
  row: { rowGap: space.sm },
  action: { flexGrow: 1, maxWidth: '100%' },
});
