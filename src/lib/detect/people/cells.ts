import type { Bitmap } from '@lib/document/mask'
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
  const [first, last] = [
    Math.max(0, Math.round(y)),
    Math.min(grid.height, Math.round(y + h)),
  ]
  for (let row = first; row < last; row++) {
    const half = w * Math.sqrt(Math.max(0, 0.25 - ((row + 0.5 - y) / h - 0.5) ** 2))
    const end = Math.min(grid.width, Math.round(x + w / 2 + half))
    for (let column = Math.max(0, Math.round(x + w / 2 - half)); column < end; column++)
      cells.push(row * grid.width + column)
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

/** Calls `visit` with each run of set cells. The searches are native, which matters without a JIT. */
export function forEachRun(set: Uint8Array, visit: (start: number, end: number) => void) {
  for (let start = set.indexOf(1), end = 0; start >= 0; start = set.indexOf(1, end)) {
    end = set.indexOf(0, start)
    if (end < 0) end = set.length
    visit(start, end)
  }
}

export function bitmapWith(parts: readonly Cells[], grid: Size): Bitmap {
  const runs: number[] = []
  let last = 0
  forEachRun(gridWith(parts, grid), (start, end) => {
    runs.push(start - last, end - start)
    last = end
  })
  return { ...grid, runs: [...runs, grid.width * grid.height - last] }
}
