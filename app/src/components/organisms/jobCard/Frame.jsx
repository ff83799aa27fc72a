import { View } from 'react-native';
import { colors, radius, shadows } from '#/core/theme.js';
import { stylesByStatus } from '#/styles/byStatus.js';

export const STRIPE_WIDTH = 8;

/** A card's background and stripe, in its status's colors. */
export function Frame({ status, ringed, children }) {
  return (
    <View testID="job-card" style={(ringed ? ringedFrames : frames)[status]}>
      <View style={stripes[status]} />
      {children}
    </View>
  );
}

const frame =
  (boxShadow) =>
  ({ tint }) => ({
    overflow: 'hidden',
    borderRadius: radius.md,
    backgroundColor: tint,
    boxShadow,
  });

const frames = stylesByStatus(frame(shadows.card));
const ringedFrames = stylesByStatus(frame(`0 0 0 2px ${colors.primary}`));
const stripes = stylesByStatus(({ color }) => ({
  position: 'absolute',
  top: 0,
  bottom: 0,
  left: 0,
  width: STRIPE_WIDTH,
  backgroundColor: color,
}));
