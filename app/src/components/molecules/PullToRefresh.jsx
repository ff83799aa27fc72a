import { RefreshControl } from 'react-native';
import { colors } from '#/core/theme.js';

/** A list's `refreshControl`. */
export function PullToRefresh(props) {
  return <RefreshControl colors={[colors.primary]} tintColor={colors.primary} {...props} />;
}
