import { PixelRatio, StyleSheet, View } from 'react-native';
import { t } from '#/core/i18n.js';
import { colors, space } from '#/core/theme.js';
import { Highlighted } from '../../atoms/Highlighted';
import { StatusPill } from '../../atoms/StatusPill';
import { Text } from '../../atoms/Text';

const Tag = ({ name, color }) => (
  <Text variant="tag" color={color} style={[styles.tag, { borderColor: colors[color] }]}>
    {t(`jobCard.${name}`).toUpperCase()}
  </Text>
);

/** A card's first line: the name, its tags and the status. */
export function Heading({ name, words, status, tags }) {
  return (
    <View style={styles.heading}>
      <View style={styles.named}>
        <Text variant="name" numberOfLines={3}>
          <Highlighted text={name} words={words} />
        </Text>
        {tags.map((tag) => (
          <Tag key={tag} name={tag} color={tag === 'rush' ? 'error' : 'primary'} />
        ))}
      </View>
      <StatusPill status={status} />
    </View>
  );
}

const styles = StyleSheet.create({
  heading: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.sm, marginBottom: 1 },
  named: {
    flexGrow: 1,
    // With large text the status goes below, so that no name breaks in the middle.
    flexBasis: Math.min(140 * PixelRatio.getFontScale(), 240),
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    columnGap: 6,
    rowGap: 2,
  },
  tag: { paddingHorizontal: space.xs, borderWidth: 1, borderRadius: 4 },
});
