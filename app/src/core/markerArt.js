import { STATUS_LOOKS } from './statuses.js';

// Markers as SVG, drawn live in the browser and into images for the phone. Each is centered on its
// place. `lettering` draws centered `text` and an `icon`, from `(content, { x, y, size, color })`.

export const ROUTE_COLOR = '#003F75';

const WHITE = '#FFFFFF';
const INK = '#111318';
const ALERT = '#CD060E';
const VISITED = '#5C646D';

const RADIUS = { pin: 10.5, cluster: 11.5, crowd: 13, focused: 16 };
const EDGE = 1.5;
const MARK_ICONS = { overdue: 'exclamation-thick', rush: 'lightning-bolt', hold: 'pause' };

/** The side of a marker's square. On Android all of it takes taps, so it is kept small. */
export function markerSide({ kind, state, mark, label }) {
  if (state === 'focused' || (kind === 'pin' && label.length > 1)) return 48;
  return kind !== 'pin' || state || mark || label ? 40 : 28;
}

const disc = (radius, paint, x = 0, y = 0) =>
  `<circle cx="${x}" cy="${y}" r="${radius}" ${paint}/>`;
const edged = (color, width = EDGE) => `fill="${color}" stroke="${WHITE}" stroke-width="${width}"`;

function tag(label, { x, y, color, rounding }, lettering) {
  const width = Math.max(15, label.length * 5.8 + 5);
  return `<rect x="${x - width / 2}" y="${y - 7.5}" width="${width}" height="15" rx="${rounding}"
    ${edged(color, 1)}/>${lettering.text(label, { x, y, size: 10, color: WHITE })}`;
}

function drawBody({ kind, status, approximate, state, label }, radius, lettering) {
  const { color, icon } = STATUS_LOOKS[status];
  const outside = radius + EDGE;
  const rim =
    state === 'picked'
      ? disc(outside + 3, `fill="${ROUTE_COLOR}"`)
      : disc(outside + 0.7, 'fill="#000000" fill-opacity="0.25"', 0, 0.7);
  const face = approximate
    ? disc(outside, `fill="${WHITE}"`) +
      disc(radius - 0.8, `fill="none" stroke="${color}" stroke-width="1.8" stroke-dasharray="4 2"`)
    : disc(radius + EDGE / 2, edged(color));
  const middle = { x: 0, y: 0, color: approximate ? color : WHITE };
  const content =
    kind === 'cluster'
      ? lettering.text(label, { ...middle, size: Math.min(13, 35 / label.length) })
      : lettering.icon(icon, { ...middle, size: radius * 1.3 });
  return rim + face + content;
}

function drawJobs(look, lettering) {
  const { kind, state, mark, label } = look;
  const isCrowd = kind === 'cluster' && label.length > 1;
  const radius = RADIUS[state] ?? RADIUS[isCrowd ? 'crowd' : kind];
  const corner = radius * 0.88 + 1;
  const markRadius = state === 'focused' ? 8.5 : 7;
  const parts = [drawBody(look, radius, lettering)];
  if (kind === 'pin' && label) {
    const y = mark ? corner : -corner;
    parts.push(tag(label, { x: corner, y, color: INK, rounding: 7.5 }, lettering));
  }
  if (mark) {
    const place = { x: corner, y: -corner, size: markRadius * 1.5, color: WHITE };
    parts.push(
      disc(markRadius, edged(mark === 'hold' ? INK : ALERT, 1), corner, -corner),
      lettering.icon(MARK_ICONS[mark], place),
    );
  }
  return parts.join('');
}

// At the shoulder of its door's pin, which keeps its status and its marks.
const drawStop = ({ label, done }, lettering) =>
  tag(label, { x: -11, y: -11, color: done ? VISITED : ROUTE_COLOR, rounding: 3.5 }, lettering);

export function markerSvg(look, lettering, scale = 1) {
  const side = markerSide(look);
  const draw = look.kind === 'stop' ? drawStop : drawJobs;
  return `<svg xmlns="http://www.w3.org/2000/svg" aria-hidden="true"
    viewBox="${-side / 2} ${-side / 2} ${side} ${side}" width="${side * scale}"
    height="${side * scale}">${draw(look, lettering)}</svg>`;
}
