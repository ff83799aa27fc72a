/** How each job status looks on cards, chips and pins. A color never appears without its icon. */
export const STATUS_LOOKS = {
  pending: { color: '#4A56B0', tint: '#ECECF5', icon: 'clock-outline' },
  in_progress: { color: '#9A5800', tint: '#F8F0E3', icon: 'walk' },
  served: { color: '#27733A', tint: '#ECF5EC', icon: 'check' },
  non_served: { color: '#B8233F', tint: '#F5E9E9', icon: 'close' },
  canceled: { color: '#5C646D', tint: '#F3F3F3', icon: 'minus' },
};
