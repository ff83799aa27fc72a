import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { t } from '#/core/i18n.js';
import { STATUS_LOOKS } from '#/core/statuses.js';
import { radius, space } from '#/core/theme.js';
import { Icon } from './Icon';
import { Text } from './Text';

export const StatusPill = memo(function StatusPill({ status }) {
  return (
    <View style={[styles.pill, { backgroundColor: STATUS_LOOKS[status].color }]}>
      <Icon name={STATUS_LOOKS[status].icon} color="onPrimary" size={14} />
      <Text variant="caption" color="onPrimary" weight="medium" maxFontSizeMultiplier={1.5}>
        {t(`status.${status}`)}
      </Text>
    </View>
  );
});

const styles = StyleSheet.create({
  pill: {
    flexDirection: 'row',
    alignItems: 'center',
    alignSelf: 'flex-start',
    gap: space.xs,
    paddingHorizontal: 10,
    paddingVertical: 3,
    borderRadius: radius.round,
  },
});
