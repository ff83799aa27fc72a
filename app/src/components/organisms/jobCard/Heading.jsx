import { PixelRatio, StyleSheet } from 'react-native';
import { t } from '#/core/i18n.js';
import { colors, space } from '#/core/theme.js';
import { Highlighted } from '../../atoms/Highlighted';
import { StaticText, StaticView } from '../../atoms/Static';
import { StatusPill } from '../../atoms/StatusPill';
import { textStyle } from '../../atoms/Text';

const Tag = ({ name }) => (
  <StaticText style={styles[name]}>{t(`jobCard.${name}`).toUpperCase()}</StaticText>
);

/** A card's first line: the name, its tags and the status. */
export function Heading({ name, words, status, rush, isNew }) {
  return (
    <StaticView style={styles.heading}>
      <StaticView style={styles.named}>
        <StaticText style={styles.name} numberOfLines={3}>
          <Highlighted text={name} words={words} />
        </StaticText>
        {rush && <Tag name="rush" />}
        {isNew && <Tag name="new" />}
      </StaticView>
      <StatusPill status={status} />
    </StaticView>
  );
}

const tag = (color) => ({
  ...textStyle('tag', color),
  paddingHorizontal: space.xs,
  borderWidth: 1,
  borderRadius: 4,
  borderColor: colors[color],
});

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
  },
  name: textStyle('name'),
  rush: tag('error'),
  new: tag('primary'),
});
