import { colors, radius, shadows } from '#/core/theme.js';
import { stylesByStatus } from '#/styles/byStatus.js';
import { StaticView } from '../../atoms/Static';

export const STRIPE_WIDTH = 8;

/** A card's ground and stripe, in its status's colors. */
export function Frame({ status, ringed, children }) {
  return (
    <StaticView testID="job-card" style={(ringed ? ringedFrames : frames)[status]}>
      <StaticView style={stripes[status]} />
      {children}
    </StaticView>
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
