import { memo } from 'react';
import { StyleSheet } from 'react-native';
import { t } from '#/core/i18n.js';
import { STATUS_LOOKS } from '#/core/statuses.js';
import { radius, space } from '#/core/theme.js';
import { stylesByStatus } from '#/styles/byStatus.js';
import { Icon } from './Icon';
import { StaticText, StaticView } from './Static';
import { textStyle } from './Text';

export const StatusPill = memo(function StatusPill({ status }) {
  return (
    <StaticView style={pills[status]}>
      <Icon name={STATUS_LOOKS[status].icon} color="onPrimary" size={14} />
      <StaticText style={styles.label} maxFontSizeMultiplier={1.5}>
        {t(`status.${status}`)}
      </StaticText>
    </StaticView>
  );
});

const pills = stylesByStatus(({ color }) => ({
  flexDirection: 'row',
  alignItems: 'center',
  alignSelf: 'flex-start',
  gap: space.xs,
  paddingHorizontal: 10,
  paddingVertical: 3,
  borderRadius: radius.round,
  backgroundColor: color,
}));

const styles = StyleSheet.create({ label: textStyle('caption', 'onPrimary', 'medium') });
