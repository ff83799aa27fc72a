import { ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';
import { Modal, Portal } from 'react-native-paper';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { colors, radius, space } from '#/core/theme.js';
import { Button } from '../atoms/Button';
import { DoubleTapShield } from '../atoms/DoubleTapShield';
import { Text } from '../atoms/Text';

/** Render it while it should show. `actions` hold Buttons' props, the main one first. */
export function ConfirmDialog({ title, message, actions, onDismiss }) {
  const { top, bottom } = useSafeAreaInsets();
  // On iOS, Paper's surface is two views, and a percentage on the inner one would cut it short.
  const maxHeight = useWindowDimensions().height - top - bottom - 2 * space.xl;
  return (
    <Portal>
      <Modal visible onDismiss={onDismiss} contentContainerStyle={styles.dialog}>
        <ScrollView
          role="alertdialog"
          aria-label={title}
          style={{ maxHeight }}
          contentContainerStyle={styles.content}
        >
          <Text role="heading" aria-level={2} variant="title" color="primary">
            {title}
          </Text>
          {message && <Text color="secondary">{message}</Text>}
          <View style={styles.actions}>
            {actions.map((action, index) => (
              <Button key={action.label} mode={index === 0 ? 'filled' : 'outlined'} {...action} />
            ))}
          </View>
        </ScrollView>
      </Modal>
      <DoubleTapShield />
    </Portal>
  );
}

const styles = StyleSheet.create({
  dialog: {
    width: '88%',
    maxWidth: 380,
    alignSelf: 'center',
    borderRadius: radius.lg,
    backgroundColor: colors.page,
  },
  content: { gap: space.sm, padding: 20 },
  actions: { gap: space.sm, marginTop: space.sm },
});
