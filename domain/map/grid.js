import { ZOOM_STEP, zoomLevel } from './camera.js';
import { project, worldPixels } from './projection.js';

/** Pins closer than this would hide each other's glyph, so they merge. */
export const MERGE_PX = 17;

// A cell's diagonal is MERGE_PX, so the pins in one cell always merge.
const CELL_PX = MERGE_PX / Math.SQRT2;
// The grid moves by whole blocks of cells, so most frames of a pan change nothing.
const BLOCK = 4;

/** Pins this many cells beyond a grid can affect how those on it are grouped. */
export const MARGIN = 8;

// Between two zoom steps, a cell is drawn up to this factor smaller.
const SHRINK = 2 ** (ZOOM_STEP / 2);

/**
 * The square cells that cover a view, and a little more, where a marker may reach into it. They
 * are fixed to the world, so that a pan does not regroup pins.
 */
export function gridFor(camera, { width, height }) {
  const level = zoomLevel(camera.zoom);
  const side = CELL_PX / worldPixels(level);
  const center = project(camera);
  const halfBlocks = (pixels) => Math.ceil(((pixels / 2) * SHRINK + MERGE_PX) / CELL_PX / BLOCK);
  const first = (middle, pixels) =>
    (Math.floor(middle / side / BLOCK) - halfBlocks(pixels)) * BLOCK;
  const across = (pixels) => (2 * halfBlocks(pixels) + 1) * BLOCK;
  return {
    level,
    side,
    left: first(center.x, width),
    top: first(center.y, height),
    columns: across(width),
    rows: across(height),
  };
}

export const sameGrid = (a, b) => Object.keys(a).every((key) => a[key] === b[key]);
