import { StyleSheet, View } from 'react-native';
import { dotted } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { TOUCH_TARGET, space } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';
import { Icon } from '../atoms/Icon';
import { Text } from '../atoms/Text';

const LOOKS = {
  queued: { icon: 'email-fast-outline', color: 'secondary' },
  sent: { icon: 'email-check-outline', color: 'success' },
  failed: { icon: 'email-alert-outline', color: 'error' },
};

/** One recipient, and what became of the mail to them. */
export function DeliveryRow({ email, status, time }) {
  const { icon, color } = LOOKS[status];
  return (
    <View style={[layout.row, styles.row]}>
      <Icon name={icon} color={color} size={24} />
      <View style={layout.fill}>
        <Text>{email}</Text>
        <Text aria-live="polite" variant="detail" weight="medium" color={color}>
          {dotted([t(`delivery.${status}`), time])}
        </Text>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({ row: { minHeight: TOUCH_TARGET, gap: space.md } });
