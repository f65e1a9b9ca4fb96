import { clamp } from '@lib/geometry'
import type { RotatedRect } from '@lib/geometry/rotatedRect'
import type { Grey } from './footage'

/** A grey frame, then the same at half the size again and again. */
export type GreyPyramid = readonly [Grey, ...Grey[]]

type CellGrid = Readonly<{ columns: number; rows: number }>

/** What lies under a rect, cell by cell. Cells outside the frame hold `OUTSIDE`. */
export type GreyPatch = CellGrid & Readonly<{ cells: Float32Array }>

export const OUTSIDE = -1

const SMALLEST_LEVEL = 12
/** The variance of sensor noise: patches flatter than this are alike, whatever their grain. */
const NOISE = 1.5
const STRONG_EDGE = 10

/** Weighs four pixels 1, 3, 3, 1 each way. A plain average makes lines of text shimmer. */
function halve({ width, height, data }: Grey): Grey {
  const [columns, rows] = [width >> 1, height >> 1]
  const half = new Uint8Array(columns * rows)
  const line = new Uint16Array(width + 2)
  for (let row = 0; row < rows; row++) {
    const upper = 2 * row * width
    const above = row > 0 ? upper - width : upper
    const below = Math.min(2 * row + 2, height - 1) * width
    for (let x = 0; x < width; x++) {
      const middle = (data[upper + x] as number) + (data[upper + width + x] as number)
      line[x + 1] = 3 * middle + (data[above + x] as number) + (data[below + x] as number)
    }
    line[0] = line[1] as number
    line[width + 1] = line[width] as number
    for (let x = 0, to = row * columns; x < 2 * columns; x += 2) {
      const middle = (line[x + 1] as number) + (line[x + 2] as number)
      half[to++] = (3 * middle + (line[x] as number) + (line[x + 3] as number) + 32) >> 6
    }
  }
  return { width: columns, height: rows, data: half }
}

export function greyPyramidOf(grey: Grey): GreyPyramid {
  const pyramid: [Grey, ...Grey[]] = [grey]
  for (let last = grey; Math.min(last.width, last.height) >= SMALLEST_LEVEL; ) {
    last = halve(last)
    pyramid.push(last)
  }
  return pyramid
}

/** About `count` square cells, and more where a thin rect would have too few across it. */
export function gridFor({ w, h }: RotatedRect, count: number): CellGrid {
  const fewest = Math.sqrt(count) / 2
  const even = Math.sqrt((w * h) / count)
  const step = Math.max(0.7, even / 2, Math.min(even, Math.min(w, h) / fewest))
  return {
    columns: Math.max(4, Math.round(w / step)),
    rows: Math.max(4, Math.round(h / step)),
  }
}

export function patchAt(
  pyramid: GreyPyramid,
  rect: RotatedRect,
  { columns, rows }: CellGrid
): GreyPatch {
  const [stepX, stepY] = [rect.w / columns, rect.h / rows]
  const depth = clamp(
    Math.floor(Math.log2(Math.max(stepX, stepY)) + 0.5),
    0,
    pyramid.length - 1
  )
  const { width, height, data } = pyramid[depth] as Grey
  const shrink = 2 ** -depth
  const [cos, sin] = [Math.cos(rect.angle) * shrink, Math.sin(rect.angle) * shrink]
  const left = (stepX - rect.w) / 2
  const cells = new Float32Array(columns * rows)
  for (let row = 0, to = 0; row < rows; row++) {
    const down = (row + 0.5) * stepY - rect.h / 2
    let x = rect.x * shrink - 0.5 + left * cos - down * sin
    let y = rect.y * shrink - 0.5 + left * sin + down * cos
    for (let column = 0; column < columns; column++, x += stepX * cos, y += stepX * sin) {
      if (!(x >= 0 && y >= 0 && x < width - 1 && y < height - 1)) {
        cells[to++] = OUTSIDE
        continue
      }
      const at = (y | 0) * width + (x | 0)
      const right = x - (x | 0)
      const top = (data[at] as number) * (1 - right) + (data[at + 1] as number) * right
      const bottom =
        (data[at + width] as number) * (1 - right) +
        (data[at + width + 1] as number) * right
      cells[to++] = top + (bottom - top) * (y - (y | 0))
    }
  }
  return { columns, rows, cells }
}

/** Compares the cells that both have. `template` is laid on `patch` at a column and a row. */
export function compare(template: GreyPatch, patch: GreyPatch, column = 0, row = 0) {
  let count = 0
  let sumA = 0
  let sumB = 0
  let squaresA = 0
  let squaresB = 0
  let products = 0
  for (let y = 0, at = 0; y < template.rows; y++) {
    let other = (y + row) * patch.columns + column
    for (const end = at + template.columns; at < end; at++, other++) {
      const a = template.cells[at] as number
      const b = patch.cells[other] as number
      if (a < 0 || b < 0) continue
      count++
      sumA += a
      sumB += b
      squaresA += a * a
      squaresB += b * b
      products += a * b
    }
  }
  const cells = Math.max(1, count)
  const meanA = sumA / cells
  const meanB = sumB / cells
  const spreadA = Math.sqrt(squaresA / cells - meanA * meanA + NOISE)
  const spreadB = Math.sqrt(squaresB / cells - meanB * meanB + NOISE)
  const covariance = products / cells - meanA * meanB + NOISE
  return {
    /** Their correlation, which a change of lighting leaves alone: 1 for the same picture. */
    correlation: count === 0 ? 0 : covariance / (spreadA * spreadB),
    shared: count / template.cells.length,
    meanA,
    meanB,
    spreadA,
    spreadB,
  }
}

/** The correlation of their edges. Two scenes can share a layout of light and dark, but not these. */
export function edgeCorrelation(a: GreyPatch, b: GreyPatch) {
  let [products, squaresA, squaresB] = [0, 0, 0]
  for (const step of [1, a.columns]) {
    for (let at = step; at < a.cells.length; at++) {
      const [hereA, beforeA] = [a.cells[at] as number, a.cells[at - step] as number]
      const [hereB, beforeB] = [b.cells[at] as number, b.cells[at - step] as number]
      if (
        Math.min(hereA, beforeA, hereB, beforeB) < 0 ||
        (step === 1 && at % a.columns === 0)
      )
        continue
      // Damped, so that one hard edge such as a black border does not outvote the picture.
      const edgeA = (hereA - beforeA) / (STRONG_EDGE + Math.abs(hereA - beforeA))
      const edgeB = (hereB - beforeB) / (STRONG_EDGE + Math.abs(hereB - beforeB))
      products += edgeA * edgeB
      squaresA += edgeA * edgeA
      squaresB += edgeB * edgeB
    }
  }
  return products / Math.sqrt(squaresA * squaresB || 1)
}
