import { Linking, Platform, StyleSheet, View } from 'react-native';
import { IconButton } from '#/components/atoms/IconButton';
import { IconLabel } from '#/components/atoms/IconLabel';
import { Text } from '#/components/atoms/Text';
import { dotted, formatDistance } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { useLocationReading } from '#/hooks/attempts/useDrafts.js';
import { useClockCheck } from '#/hooks/common/useClockCheck.js';
import { useCramped } from '#/hooks/common/useCramped.js';
import { layout } from '#/styles/layout.js';
import { isClosed } from '#domain/attempts/draftRules.js';
import { verificationOutlook } from '#domain/attempts/outlook.js';
import { VERIFICATION_ICONS, describeAccuracy, describeVerdict } from '../wording.js';

const LOOKS = {
  searching: { color: 'secondary', icon: 'crosshairs-gps' },
  no_address: { color: 'secondary', icon: 'map-marker-question-outline' },
  new_address: { color: 'secondary', icon: 'map-marker-question-outline' },
  verified: { color: 'success', icon: VERIFICATION_ICONS.verified },
  unverified: { color: 'warning', icon: VERIFICATION_ICONS.unverified },
};

const FIXED_IN_SETTINGS = ['denied', 'approximate'];

function headline(outlook) {
  const { state, unverifiedReason: reason, distanceM, accuracyM } = outlook;
  const say = (key, meters) => t(`record.verdict.${key}`, { distance: formatDistance(meters) });
  if (state === 'verified') return say(state, distanceM);
  if (state !== 'unverified') return t(`record.verdict.${state}`);
  return dotted([
    describeVerdict(outlook),
    reason === 'too_far' && say('fromAddress', distanceM),
    ['weak_fix', 'approximate'].includes(reason) && describeAccuracy(accuracyM),
  ]);
}

function advice({ betterHere }, issue) {
  if (betterHere) return t('record.verdict.retake');
  return issue && t(`record.verdict.mend.${issue}`);
}

/** Says live whether the attempt will be verified and, if not, why and what would help. */
export function Verdict({ draft: { photos, corrects }, address }) {
  const reading = useLocationReading();
  const closed = useClockCheck((now) => Boolean(corrects) || isClosed(photos, now));
  const cramped = useCramped();
  const outlook = verificationOutlook(photos, reading, address);
  const hint =
    outlook.state === 'unverified' && !closed && !cramped && advice(outlook, reading.issue);

  return (
    <View style={[layout.row, styles.verdict]}>
      <View testID="verdict" style={layout.fill}>
        <IconLabel
          {...LOOKS[outlook.state]}
          label={headline(outlook)}
          variant="detail"
          weight="medium"
          numberOfLines={cramped ? 1 : undefined}
          maxFontSizeMultiplier={1.3}
        />
        {Boolean(hint) && (
          <Text variant="caption" color="secondary" maxFontSizeMultiplier={1.3}>
            {hint}
          </Text>
        )}
      </View>
      {Boolean(hint) && FIXED_IN_SETTINGS.includes(reading.issue) && Platform.OS !== 'web' && (
        <IconButton
          icon="cog-outline"
          label={t('record.locationSettings')}
          onPress={() => Linking.openSettings()}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({ verdict: { marginTop: -space.xs, marginBottom: 6 } });
