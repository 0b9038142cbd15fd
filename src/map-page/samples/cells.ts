import type { Frame } from '../frame';

/** Square cells over the screen and a margin. They are fixed to the ground, so a pan keeps them. */
export interface Cells {
  /** In pixels, as are `left` and `top`, the first cell's corner on screen. */
  size: number;
  left: number;
  top: number;
  columns: number;
  count: number;
  /** The cell that holds a point of the unit world, or −1. */
  indexAt: (x: number, y: number) => number;
}

export function cellsOver(frame: Frame, size: number, margin: number): Cells {
  const firstColumn = Math.floor((frame.left - margin) / size);
  const firstRow = Math.floor((frame.top - margin) / size);
  const columns = Math.ceil((frame.width + 2 * margin) / size) + 1;
  const rows = Math.ceil((frame.height + 2 * margin) / size) + 1;
  const cellsPerWorld = frame.scale / size;
  return {
    size,
    columns,
    count: columns * rows,
    left: firstColumn * size - frame.left,
    top: firstRow * size - frame.top,
    indexAt(x, y) {
      const column = x * cellsPerWorld - firstColumn;
      const row = y * cellsPerWorld - firstRow;
      const isInside = column >= 0 && column < columns && row >= 0 && row < rows;
      return isInside ? (row | 0) * columns + (column | 0) : -1;
    },
  };
}
