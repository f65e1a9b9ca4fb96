import { type Box, boxToPixels, clamp, type Point, type Size } from '@lib/geometry'
import type { Bitmap } from './mask'

/** Cells that are not zero are on. */
export function bitmapOf(cells: ArrayLike<number>, { width, height }: Size): Bitmap {
  const runs: number[] = []
  let isOn = false
  let start = 0
  for (let at = 0; at < width * height; at++) {
    if ((cells[at] !== 0) === isOn) continue
    runs.push(at - start)
    start = at
    isOn = !isOn
  }
  runs.push(width * height - start)
  return { width, height, runs }
}

/** Sets the cells that are on in the bitmap. */
export function fillUnder(cells: Uint8Array, { runs }: Bitmap, value = 255) {
  let start = 0
  runs.forEach((length, index) => {
    if (index % 2 === 1) cells.fill(value, start, start + length)
    start += length
  })
  return cells
}

/** One byte a cell: 255 where it is on. */
export const cellsOf = (bitmap: Bitmap) =>
  fillUnder(new Uint8Array(bitmap.width * bitmap.height), bitmap)

/** Sets every cell that the oval inside a box touches. */
export function fillOval(cells: Uint8Array, grid: Size, box: Box, value: number) {
  const { x, y, w, h } = boxToPixels(box, grid)
  const column = (place: number) => clamp(place, 0, grid.width)
  const last = Math.min(grid.height, y + h)
  for (let row = Math.max(0, Math.floor(y)); row < last; row++) {
    const fromMiddle = Math.max(0, Math.abs(row + 0.5 - y - h / 2) - 0.5) / (h / 2)
    const half = (w / 2) * Math.sqrt(Math.max(0, 1 - fromMiddle ** 2))
    const start = row * grid.width
    cells.fill(
      value,
      start + column(Math.floor(x + w / 2 - half)),
      start + column(Math.ceil(x + w / 2 + half))
    )
  }
}

export function isOnAt({ width, height, runs }: Bitmap, { x, y }: Point) {
  const cell = (share: number, count: number) =>
    clamp(Math.floor(share * count), 0, count - 1)
  let left = cell(y, height) * width + cell(x, width)
  const run = runs.findIndex((length) => {
    left -= length
    return left < 0
  })
  return run % 2 === 1
}

/** The middle of the first cell that is on. */
export function firstPointOf({ width, height, runs: [cell = 0] }: Bitmap): Point {
  return {
    x: ((cell % width) + 0.5) / width,
    y: (Math.floor(cell / width) + 0.5) / height,
  }
}

/** The same area on a grid that is at least as fine. */
function refined(bitmap: Bitmap, size: Size) {
  if (bitmap.width === size.width && bitmap.height === size.height) return bitmap
  const source = cellsOf(bitmap)
  const cells = new Uint8Array(size.width * size.height).map((_, at) => {
    const column = Math.floor((((at % size.width) + 0.5) * bitmap.width) / size.width)
    const row = Math.floor(
      ((Math.floor(at / size.width) + 0.5) * bitmap.height) / size.height
    )
    return source[row * bitmap.width + column] as number
  })
  return bitmapOf(cells, size)
}

/** On the finest of their grids; null when there are none. */
export function unionOfBitmaps(bitmaps: readonly Bitmap[]) {
  const [finest, ...rest] = [...bitmaps].sort((a, b) => b.width - a.width)
  if (!finest) return null
  const cells = rest
    .map((each) => refined(each, finest))
    .reduce((all, each) => fillUnder(all, each), cellsOf(finest))
  return bitmapOf(cells, finest)
}
