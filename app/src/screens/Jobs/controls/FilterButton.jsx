import { IconButton } from '#/components/atoms/IconButton';
import { t } from '#/core/i18n.js';
import { Badge } from './Badge';

export function FilterButton({ count, onPress }) {
  return (
    <Badge testID="filter-badge" count={count}>
      <IconButton
        icon="filter-variant"
        label={t('filters.title')}
        accessibilityHint={count > 0 ? t('filters.active', { count }) : undefined}
        onPress={onPress}
      />
    </Badge>
  );
}
