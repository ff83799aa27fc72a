import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { t } from '#/core/i18n.js';
import { colors, radius } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';
import { Icon } from '../../atoms/Icon';
import { Text } from '../../atoms/Text';
import { Touchable } from '../../atoms/Touchable';

export const CORNER = { width: 64, height: 52 };

const FACES = {
  record: <Icon name="camera" color="primary" size={22} />,
  sign: (
    <Text variant="detail" weight="bold" color="primary" maxFontSizeMultiplier={1.2}>
      {t('jobCard.sign')}
    </Text>
  ),
};

/** The card's own button. `action` is record or sign. */
export const CornerButton = memo(function CornerButton({ job, action, onPress }) {
  return (
    <Touchable
      aria-label={t(`jobCard.action.${action}`, { name: job.recipientName })}
      style={styles.corner}
      onPress={() => onPress(job.id)}
    >
      <View style={styles.face}>{FACES[action]}</View>
    </Touchable>
  );
});

/** In the button's place: a checkbox while jobs are being selected, and otherwise a chevron. */
export function CornerMark({ picked }) {
  const box = picked ? 'checkbox-marked' : 'checkbox-blank-outline';
  return (
    <View style={styles.corner}>
      <Icon name={picked === undefined ? 'chevron-right' : box} color="primary" size={26} />
    </View>
  );
}

const styles = StyleSheet.create({
  corner: { ...layout.centered, position: 'absolute', right: 0, bottom: 0, ...CORNER },
  face: {
    ...layout.centered,
    width: 44,
    height: 36,
    borderRadius: radius.md,
    backgroundColor: colors.page,
  },
});
