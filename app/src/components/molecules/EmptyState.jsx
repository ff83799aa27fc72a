import { ActivityIndicator, StyleSheet, View } from 'react-native';
import { colors, space } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';
import { Button } from '../atoms/Button';
import { Icon } from '../atoms/Icon';
import { Text } from '../atoms/Text';

/** Fills a screen that is loading (`busy`), empty or failed. `action` holds a Button's props. */
export function EmptyState({ icon, busy, title, hint, action }) {
  return (
    <View style={[layout.centered, styles.state]}>
      {busy ? (
        <ActivityIndicator aria-label={title} size="large" color={colors.primary} />
      ) : (
        <View style={[layout.centered, styles.disc]}>
          <Icon name={icon} color="primary" size={36} />
        </View>
      )}
      <Text variant="name" style={styles.words}>
        {title}
      </Text>
      {hint && (
        <Text color="secondary" style={styles.words}>
          {hint}
        </Text>
      )}
      {action && <Button mode="outlined" style={styles.action} {...action} />}
    </View>
  );
}

const styles = StyleSheet.create({
  state: { flexGrow: 1, gap: space.sm, padding: space.xl },
  disc: {
    width: 72,
    height: 72,
    marginBottom: space.xs,
    borderRadius: 36,
    backgroundColor: colors.primaryTint,
  },
  words: { maxWidth: 320, textAlign: 'center' },
  action: { marginTop: space.sm, paddingHorizontal: space.xl },
});
