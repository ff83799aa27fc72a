import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { navigateTo } from '#/actions/navigateTo.js';
import { addToRoute, removeFromRoute } from '#/actions/route.js';
import { Button } from '#/components/atoms/Button';
import { ChangeShield } from '#/components/atoms/ChangeShield';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { needsAffidavit } from '#domain/affidavit/signed.js';
import { isOpen } from '#domain/jobs/status.js';
import { mayBeRouted } from '#domain/route/stops.js';

// On a narrower screen, or with larger text, the labels need the icons' room.
const WIDTH_FOR_ICONS = 340;

const ICONS = {
  navigate: 'navigation-variant',
  unroute: 'map-marker-minus-outline',
  route: 'map-marker-plus-outline',
  sign: 'draw-pen',
  record: 'camera',
};

/** The buttons for a pin's job, at that pin's address. Their short labels fit three on a line. */
export function SummaryActions({ pin: { job, address }, card }) {
  const { width, fontScale } = useWindowDimensions();
  const isOnRoute = card.routedIds.has(job.id);
  const signs = needsAffidavit(job, card.userId);
  const button = (name, onPress, mode = 'outlined') => (
    <Button
      mode={mode}
      label={t(`map.card.${name}`)}
      aria-label={t(`map.card.spoken.${name}`)}
      icon={width / fontScale >= WIDTH_FOR_ICONS ? ICONS[name] : undefined}
      maxFontSizeMultiplier={1.3}
      style={styles.action}
      onPress={onPress}
    />
  );
  const route = () => addToRoute([job], { addressOf: () => address });
  const record = () => card.onRecord(job.id, { addressId: address.id });
  return (
    <View style={styles.actions}>
      {button('navigate', () => navigateTo(address))}
      {isOnRoute && button('unroute', () => removeFromRoute(job.id))}
      {!isOnRoute && mayBeRouted(job) && button('route', route)}
      {signs && button('sign', () => card.onSign(job.id), 'filled')}
      {isOpen(job.status) && button('record', record, 'filled')}
      <ChangeShield watch={isOnRoute} />
    </View>
  );
}

const styles = StyleSheet.create({
  actions: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    gap: 6,
    marginTop: space.sm,
    marginHorizontal: space.md,
  },
  action: { flexGrow: 1, maxWidth: '100%', gap: space.xs, paddingHorizontal: space.xs },
});
