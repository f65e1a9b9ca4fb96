import type { Box, Point, Size } from '@lib/geometry'

/** Some cells of a grid, by their index, row by row. */
export type Cells = readonly number[]

export const cellAt = ({ x, y }: Point<'pixel'>, { width, height }: Size) =>
  x >= 0 && x < width && y >= 0 && y < height
    ? [Math.floor(y) * width + Math.floor(x)]
    : []

/** The cells inside the oval that fits a box. */
export function cellsOfOval({ x, y, w, h }: Box<'pixel'>, grid: Size): Cells {
  const cells = cellAt({ x: x + w / 2, y: y + h / 2 }, grid)
  for (let row = Math.floor(y) + 0.5; row < y + h; row++) {
    for (let column = Math.floor(x) + 0.5; column < x + w; column++) {
      if (Math.hypot((column - x) / w - 0.5, (row - y) / h - 0.5) < 0.5)
        cells.push(...cellAt({ x: column, y: row }, grid))
    }
  }
  return cells
}

/** Every cell that passes the test and is joined to a seed. It sets them in `seen`. */
export function floodFill(
  seeds: Cells,
  passes: (cell: number) => boolean,
  { width }: Size,
  seen: Uint8Array
): Cells {
  const found: number[] = []
  function visit(cell: number) {
    if (seen[cell] !== 0 || !passes(cell)) return
    seen[cell] = 1
    found.push(cell)
  }
  seeds.forEach(visit)
  for (let at = 0; at < found.length; at++) {
    const cell = found[at] as number
    if (cell % width > 0) visit(cell - 1)
    if (cell % width < width - 1) visit(cell + 1)
    visit(cell - width)
    visit(cell + width)
  }
  return found
}

export const emptyGrid = ({ width, height }: Size) => new Uint8Array(width * height)

/** One byte a cell, set for each of these. */
export function gridWith(parts: readonly Cells[], grid: Size) {
  const set = emptyGrid(grid)
  for (const cells of parts) for (const cell of cells) set[cell] = 1
  return set
}

export function shareIn(cells: Cells, set: Uint8Array) {
  let count = 0
  for (const cell of cells) if (set[cell] !== 0) count++
  return count / Math.max(1, cells.length)
}
