import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text } from '#/components/atoms/Text';
import { formatCount } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { colors, space } from '#/core/theme.js';

/** The copy that is `stuck` to the top is hidden from screen readers, which find the original. */
export const SectionHeading = memo(function SectionHeading({ name, count, stuck }) {
  const text = {
    variant: 'section',
    color: name === 'overdue' ? 'error' : 'secondary',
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
      <Text {...text}>{t(`jobs.section.${name}`)}</Text>
      {name !== 'close' && <Text {...text}>{formatCount(count)}</Text>}
    </View>
  );
});

const styles = StyleSheet.create({
  heading: {
    flexDirection: 'row',
    justifyContent: 'space-between',
    paddingTop: space.xs,
    paddingBottom: 2,
    paddingHorizontal: space.md + 2,
    backgroundColor: colors.page,
  },
});
