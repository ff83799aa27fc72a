// A stroke is a list of [x, y] points, in the pad's own units.

/** The image that every signature is redrawn on, whatever the phone's screen. */
export const SIGNATURE_IMAGE = { width: 600, height: 200, inkWidth: 4.5 };

// In pad units. Anything smaller is taken for an accidental tap.
const SMALLEST_SIGNATURE = 24;
const MOST_ENLARGEMENT = 3;

function boundsOf(strokes) {
  let [left, top, right, bottom] = [Infinity, Infinity, -Infinity, -Infinity];
  for (const [x, y] of strokes.flat()) {
    [left, right] = [Math.min(left, x), Math.max(right, x)];
    [top, bottom] = [Math.min(top, y), Math.max(bottom, y)];
  }
  return { left, bottom, width: right - left, height: bottom - top };
}

export const isBlank = (strokes) =>
  !strokes
    .map((stroke) => boundsOf([stroke]))
    .some(({ width, height }) => Math.max(width, height) >= SMALLEST_SIGNATURE);

/** Scales a drawing to fill the image, standing at its bottom left as on a signature line. */
export function fitToImage(strokes) {
  const { width, height, inkWidth: margin } = SIGNATURE_IMAGE;
  const ink = boundsOf(strokes);
  const scale = Math.min(
    (width - 2 * margin) / ink.width,
    (height - 2 * margin) / ink.height,
    MOST_ENLARGEMENT,
  );
  const place = ([x, y]) => [
    margin + (x - ink.left) * scale,
    height - margin - (ink.bottom - y) * scale,
  ];
  return strokes.map((stroke) => stroke.map(place));
}

const pair = ([x, y]) => `${x.toFixed(1)} ${y.toFixed(1)}`;
const midway = (a, b) => [(a[0] + b[0]) / 2, (a[1] + b[1]) / 2];

/** A smooth SVG path through a stroke. A single point makes a dot. */
export function svgPathOf(stroke) {
  const curves = stroke
    .slice(1)
    .map((point, index) => `Q${pair(stroke[index])} ${pair(midway(stroke[index], point))}`);
  return `M${pair(stroke[0])}${curves.join('')}L${pair(stroke[stroke.length - 1])}`;
}
