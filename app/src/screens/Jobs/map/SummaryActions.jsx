import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { navigateTo } from '#/actions/navigateTo.js';
import { addToRoute, removeFromRoute } from '#/actions/route.js';
import { Button } from '#/components/atoms/Button';
import { ChangeShield } from '#/components/atoms/ChangeShield';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { useIsOnRoute } from '#/hooks/route/useRouteStops.js';
import { needsAffidavit } from '#domain/affidavit/signed.js';
import { acceptsAttempts } from '#domain/jobs/status.js';
import { mayBeRouted } from '#domain/route/stops.js';

// On a narrower screen, or with larger text, the labels need the icons' room.
const WIDTH_FOR_ICONS = 340;

/** Its label is short, so that three fit on a line; its spoken name is whole. */
function Action({ name, icon, ...props }) {
  const { width, fontScale } = useWindowDimensions();
  return (
    <Button
      mode="outlined"
      label={t(`map.card.${name}`)}
      aria-label={t(`map.card.spoken.${name}`)}
      icon={width / fontScale >= WIDTH_FOR_ICONS ? icon : undefined}
      maxFontSizeMultiplier={1.3}
      style={styles.action}
      {...props}
    />
  );
}

/** What can be done for the job of a pin, at that pin's address. */
export function SummaryActions({ pin: { job, address }, card: { userId, onRecord, onSign } }) {
  const isOnRoute = useIsOnRoute(job.id);
  const signs = needsAffidavit(job, userId);
  return (
    <View style={styles.actions}>
      <Action name="navigate" icon="navigation-variant" onPress={() => navigateTo(address)} />
      {isOnRoute && (
        <Action
          name="unroute"
          icon="map-marker-minus-outline"
          onPress={() => removeFromRoute(job.id)}
        />
      )}
      {!isOnRoute && mayBeRouted(job) && (
        <Action
          name="route"
          icon="map-marker-plus-outline"
          onPress={() => addToRoute([job], { addressOf: () => address })}
        />
      )}
      {signs && <Action name="sign" mode="filled" icon="draw-pen" onPress={() => onSign(job.id)} />}
      {!signs && acceptsAttempts(job.status) && (
        <Action
          name="record"
          mode="filled"
          icon="camera"
          onPress={() => onRecord(job.id, { addressId: address.id })}
        />
      )}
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
