import { ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { IconButton } from '#/components/atoms/IconButton';
import { Text } from '#/components/atoms/Text';
import { JobCard } from '#/components/organisms/JobCard';
import { t } from '#/core/i18n.js';
import { colors, radius, shadows, space } from '#/core/theme.js';
import { useIsNew } from '#/hooks/jobs/useChanges.js';
import { layout } from '#/styles/layout.js';
import { hasCoordinates } from '#domain/geo/distance.js';
import { sharedPlace } from '#domain/map/markers.js';
import { SummaryActions } from './SummaryActions';

// At the card's foot, which is the only edge that stays put from one job to the next.
function Pager({ shown: { pages, index }, onTurn }) {
  return (
    <View style={[layout.row, styles.pager]}>
      <IconButton icon="chevron-left" label={t('map.card.previous')} onPress={() => onTurn(-1)} />
      <Text
        variant="detail"
        weight="medium"
        color="secondary"
        aria-live="polite"
        numberOfLines={1}
        maxFontSizeMultiplier={1.3}
        style={styles.page}
      >
        {t(`map.card.page.${sharedPlace(pages)}`, { page: index + 1, pages: pages.length })}
      </Text>
      <IconButton icon="chevron-right" label={t('map.card.next')} onPress={() => onTurn(1)} />
    </View>
  );
}

/** The job of the tapped pin, over the foot of the map. `card` is what every job card is given. */
export function SummaryCard({ shown, card, maxHeight, onTurn, onClose, onLayout }) {
  const { bottom } = useSafeAreaInsets();
  const { job, address } = shown.pin;
  const isNew = useIsNew(job.id);
  const isPaged = shown.pages.length > 1;
  return (
    <View
      role="region"
      aria-label={t('map.card.name')}
      style={[styles.frame, { maxHeight, paddingBottom: space.sm + bottom }]}
      onAccessibilityEscape={onClose}
      onLayout={onLayout}
    >
      <View style={[styles.card, !isPaged && styles.unpaged]}>
        <ScrollView contentContainerStyle={styles.content}>
          <JobCard
            plain
            job={job}
            isNew={isNew}
            address={address}
            {...card}
            onPress={card.onOpenJob}
          />
          {!hasCoordinates(address) && (
            <Text variant="caption" color="secondary">
              {t('map.card.approximate')}
            </Text>
          )}
        </ScrollView>
        <SummaryActions pin={shown.pin} card={card} />
        {isPaged && <Pager shown={shown} onTurn={onTurn} />}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  frame: {
    position: 'absolute',
    right: 0,
    bottom: 0,
    left: 0,
    maxWidth: 480,
    padding: space.sm,
    paddingTop: space.xs,
  },
  card: {
    flexShrink: 1,
    borderRadius: radius.lg,
    backgroundColor: colors.page,
    boxShadow: shadows.raised,
  },
  unpaged: { paddingBottom: space.md },
  content: { paddingTop: space.md, paddingHorizontal: space.md },
  pager: { paddingHorizontal: space.xs },
  page: { flex: 1, textAlign: 'center' },
});
