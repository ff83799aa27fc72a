import { StyleSheet } from 'react-native';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { Highlighted } from '../../atoms/Highlighted';
import { Icon } from '../../atoms/Icon';
import { StaticSpan, StaticText, StaticView } from '../../atoms/Static';
import { textStyle } from '../../atoms/Text';

/** A line in which the search `words` are marked, but not in its `label` or what comes `after`. */
export function Line({ label, text, after, words, numberOfLines }) {
  return (
    <StaticText style={styles.line} numberOfLines={numberOfLines}>
      {label}
      <Highlighted text={text} words={words} />
      {after}
    </StaticText>
  );
}

export const BadAddressLabel = () => (
  <StaticSpan style={styles.bad}>{`${t('outcome.bad_address')}: `}</StaticSpan>
);

export function Instructions({ text }) {
  return (
    <StaticView style={styles.row}>
      <Icon name="alert-circle-outline" color="text" size={16} />
      <StaticText style={styles.instructions} numberOfLines={1}>
        {text}
      </StaticText>
    </StaticView>
  );
}

const styles = StyleSheet.create({
  line: textStyle('detail', 'secondary'),
  bad: textStyle('detail', 'error', 'bold'),
  row: { flexDirection: 'row', alignItems: 'center', gap: space.xs },
  instructions: { ...textStyle('detail'), flexShrink: 1 },
});
