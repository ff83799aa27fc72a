import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import Toast from 'react-native-toast-message';
import { TOUCH_TARGET, colors, radius, shadows, space } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';
import { Icon } from '../atoms/Icon';
import { Text } from '../atoms/Text';
import { Touchable } from '../atoms/Touchable';

// The tallest bar is the attempt form's, with the GPS verdict above Save.
const ACTION_BAR_CLEARANCE = 104;

function ToastCard({ icon, color, text1: text, props: { action }, isVisible }) {
  if (!isVisible) return null;
  return (
    <View
      role="status"
      aria-live="polite"
      style={[layout.row, styles.card, { backgroundColor: color }]}
    >
      <Icon name={icon} color="onPrimary" />
      <Text variant="detail" color="onPrimary" maxFontSizeMultiplier={1.4} style={layout.shrink}>
        {text}
      </Text>
      {action && (
        <Touchable
          style={[layout.centered, styles.action]}
          onPress={() => {
            Toast.hide();
            action.onPress();
          }}
        >
          <Text weight="bold" color="highlight" maxFontSizeMultiplier={1.4}>
            {action.label}
          </Text>
        </Touchable>
      )}
    </View>
  );
}

const kinds = {
  success: (toast) => <ToastCard {...toast} icon="check-circle-outline" color={colors.text} />,
  error: (toast) => <ToastCard {...toast} icon="alert-circle-outline" color={colors.error} />,
};

export function Toasts() {
  const { bottom } = useSafeAreaInsets();
  return <Toast config={kinds} position="bottom" bottomOffset={bottom + ACTION_BAR_CLEARANCE} />;
}

const styles = StyleSheet.create({
  action: {
    minWidth: TOUCH_TARGET,
    minHeight: TOUCH_TARGET,
    marginVertical: -space.md,
    marginLeft: space.sm,
  },
  card: {
    maxWidth: '92%',
    paddingHorizontal: space.lg,
    paddingVertical: space.md,
    borderRadius: radius.md,
    boxShadow: shadows.raised,
  },
});
