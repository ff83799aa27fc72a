import { LIMITS } from '#domain/limits.js';

// A "look" is all that decides how a marker is drawn:
//   { kind: 'pin', status, mark, approximate, state, label }   the label is empty for one job
//   { kind: 'cluster', status, mark, state, label }
//   { kind: 'stop', done, label }                              a number on the route

/** The counts that a phone's markers can show; any other is rounded down to one of these. */
export const COUNT_STEPS = {
  pin: [1, 2, 3, 4, 5, 6, 7, 8, 9, 10],
  cluster: [1, 2, 3, 4, 5, 6, 7, 8, 9, 10, 20, 50, 100, 1000],
};

export const DIMMED_OPACITY = 0.5;

export function exactLook({ kind, status, mark, approximate, state, count, number, done }) {
  if (kind === 'stop') return { kind, done, label: String(number) };
  const isCounted = kind === 'cluster' || (count > 1 && state !== 'focused');
  return {
    kind,
    status,
    mark,
    approximate: kind === 'pin' && approximate,
    // The map fades a dimmed marker itself.
    state: state === 'dimmed' ? undefined : state,
    label: isCounted ? String(count) : '',
  };
}

/** One of a fixed set of looks, in which counts above 9 are rounded. */
export function roundedLook(marker) {
  const look = exactLook(marker);
  if (!look.label || !(marker.count > 9)) return look;
  const step = Math.max(...COUNT_STEPS[marker.kind].filter((count) => count <= marker.count));
  return { ...look, label: `${step === 1000 ? '1k' : step}+` };
}

/** Where markers overlap, the one with more to say is on top, and of stops, the next. */
export function layerOf({ kind, state, mark, done, label }) {
  if (kind === 'stop') return done ? 5 : 6 + LIMITS.routeStops - Number(label);
  if (state === 'focused') return 4;
  if (kind === 'pin' && label) return 3;
  if (mark || state === 'picked') return 2;
  return label ? 1 : 0;
}

/** Names a look, in letters that Android allows in the name of an image. */
export const lookName = ({ kind, status, mark, approximate, state, done, label }) =>
  [
    kind,
    status,
    mark,
    approximate && 'approximate',
    state,
    done && 'done',
    label && `of${label.replace('+', 'up')}`,
  ]
    .filter(Boolean)
    .join('_');
