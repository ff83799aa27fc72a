import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { StaticText } from '#/components/atoms/Static';
import { textStyle } from '#/components/atoms/Text';
import { formatCount } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { colors, space } from '#/core/theme.js';

/** The copy that is `stuck` to the top is hidden from screen readers, which find the original. */
export const SectionHeading = memo(function SectionHeading({ name, count, stuck }) {
  const text = {
    style: name === 'overdue' ? styles.urgent : styles.text,
    maxFontSizeMultiplier: 1.5,
  };
  return (
    <View
      accessible
      role="heading"
      aria-level={2}
      aria-hidden={stuck}
      testID={stuck ? 'stuck-section' : undefined}
      style={styles.heading}
    >
      <StaticText {...text}>{t(`jobs.section.${name}`)}</StaticText>
      {name !== 'close' && <StaticText {...text}>{formatCount(count)}</StaticText>}
    </View>
  );
});

const styles = StyleSheet.create({
  text: textStyle('section', 'secondary'),
  urgent: textStyle('section', 'error'),
  heading: {
    flexDirection: 'row',
    justifyContent: 'space-between',
    paddingTop: space.xs,
    paddingBottom: 2,
    paddingHorizontal: space.md + 2,
    backgroundColor: colors.page,
  },
});
