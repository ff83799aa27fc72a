import { MARGIN, MERGE_PX } from './grid.js';
import { worldPixels } from './projection.js';

/** A crowd's marker has a number, and needs more room than a plain pin. */
export const CROWD_PX = 24;
const LEAST_CROWD = 5;

const WIDENING = 1.5;

/** The pins in each occupied cell of a grid and its margin. */
function fillCells(pins, { side, left, top, columns, rows }) {
  const [width, height] = [columns + 2 * MARGIN, rows + 2 * MARGIN];
  const cells = new Array(width * height).fill(null);
  pins.forEach((pin) => {
    const column = ((pin.x / side) | 0) - left + MARGIN;
    const row = ((pin.y / side) | 0) - top + MARGIN;
    if (column < 0 || column >= width || row < 0 || row >= height) return;
    (cells[row * width + column] ??= []).push(pin);
  });
  return cells.filter(Boolean);
}

/**
 * Fuller cells come first. Ties are broken by a hash of their position: in row order, one pin that
 * a pan brings into the margin could regroup a whole street.
 */
function fullestFirst(cells) {
  const hash = ({ x, y }) => (x * 79_191_137_711 + y * 51_133_379_917) % 1;
  return cells
    .map((pins) => ({ pins, rank: pins.length + hash(pins[0]) }))
    .sort((a, b) => b.rank - a.rank);
}

/** Each cell joins the nearest earlier group in reach. Gives null past `limit` groups on the grid. */
function mergeCells(cells, grid, limit, widening) {
  const pixel = widening / worldPixels(grid.level);
  const left = grid.left * grid.side;
  const top = grid.top * grid.side;
  const right = left + grid.columns * grid.side;
  const bottom = top + grid.rows * grid.side;

  // A spatial hash: its squares are as wide as the longest reach, so only nine need checking.
  const square = CROWD_PX * pixel;
  const border = Math.ceil((MARGIN * grid.side) / square) + 2;
  const across = Math.ceil((right - left) / square) + 2 * border;
  const down = Math.ceil((bottom - top) / square) + 2 * border;
  const squares = new Array(across * down).fill(null);
  const onGrid = [];

  for (const { pins } of cells) {
    const { x, y } = pins[0];
    const home =
      (((y - top) / square + border) | 0) * across + (((x - left) / square + border) | 0);
    let host = null;
    let nearest = 1;
    for (let middle = home - across; middle <= home + across; middle += across) {
      for (let at = middle - 1; at <= middle + 1; at += 1) {
        for (let group = squares[at]; group !== null; group = group.next) {
          const dx = group.x - x;
          const dy = group.y - y;
          const squaredGap = dx * dx + dy * dy;
          if (squaredGap >= nearest || squaredGap >= group.squaredReach) continue;
          host = group;
          nearest = squaredGap;
        }
      }
    }
    if (host !== null) {
      host.cells.push(pins);
      continue;
    }
    const reach = (pins.length >= LEAST_CROWD ? CROWD_PX : MERGE_PX) * pixel;
    squares[home] = { x, y, squaredReach: reach * reach, next: squares[home], cells: [pins] };
    const isOnGrid = x >= left && x < right && y >= top && y < bottom;
    if (isOnGrid && onGrid.push(squares[home]) > limit) return null;
  }
  return onGrid;
}

/**
 * The pins on a grid, as a list for each marker, which stands on the first. Pins merge only where
 * their markers would overlap, or would be more than `limit`.
 */
export function groupPins(pins, grid, limit) {
  const cells = fullestFirst(fillCells(pins, grid));
  for (let widening = 1; ; widening *= WIDENING) {
    const groups = mergeCells(cells, grid, limit, widening);
    if (groups !== null) return groups.map((group) => [].concat(...group.cells));
  }
}
