import { clamp, type Point, type Size } from '@lib/geometry'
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

function paint(cells: Uint8Array, { runs }: Bitmap) {
  let start = 0
  runs.forEach((length, index) => {
    if (index % 2 === 1) cells.fill(255, start, start + length)
    start += length
  })
  return cells
}

/** One byte a cell: 255 where it is on. */
export const cellsOf = (bitmap: Bitmap) =>
  paint(new Uint8Array(bitmap.width * bitmap.height), bitmap)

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
  const cells = rest.map((each) => refined(each, finest)).reduce(paint, cellsOf(finest))
  return bitmapOf(cells, finest)
}
