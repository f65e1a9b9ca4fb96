import { clamp } from '@lib/geometry'
import { type RotatedRect, scaled, shifted, turned } from '@lib/geometry/rotatedRect'
import { THRESHOLDS } from '../thresholds'
import { compare, type GreyPatch, type GreyPyramid, gridFor, patchAt } from './patch'

/** An object's pixels in one frame: fine for alignment, and coarse for searching. */
export type Template = Readonly<{ fine: GreyPatch; coarse: GreyPatch }>

export type TemplateMatch = Readonly<{ rect: RotatedRect; correlation: number }>

const LIMITS = THRESHOLDS.alignment

export const templateOf = (
  pyramid: GreyPyramid,
  rect: RotatedRect,
  cellCount: number
): Template => ({
  fine: patchAt(pyramid, rect, gridFor(rect, cellCount)),
  coarse: patchAt(pyramid, rect, gridFor(rect, cellCount / 4)),
})

export const correlationAt = (
  { fine }: Template,
  pyramid: GreyPyramid,
  rect: RotatedRect
) => compare(fine, patchAt(pyramid, rect, fine)).correlation

/** Solves four equations, each a row of five numbers, by elimination. */
function solve(rows: Float64Array) {
  for (let pivot = 0; pivot < 4; pivot++) {
    for (let row = 0; row < 4; row++) {
      if (row === pivot) continue
      const factor = (rows[5 * row + pivot] as number) / (rows[6 * pivot] as number)
      for (let at = 0; at < 5; at++)
        (rows[5 * row + at] as number) -= factor * (rows[5 * pivot + at] as number)
    }
  }
  const unknown = (row: number) =>
    (rows[5 * row + 4] as number) / (rows[6 * row] as number)
  return { x: unknown(0), y: unknown(1), zoom: unknown(2), turn: unknown(3) }
}

/**
 * One Lucas-Kanade step for position, size and angle, in cells. Cells that disagree
 * count for less, so a background or something passing in front does not pull it along.
 */
function stepTowards({ columns, rows, cells }: GreyPatch, patch: GreyPatch) {
  const { correlation, shared, meanA, meanB, spreadA, spreadB } = compare(
    { columns, rows, cells },
    patch
  )
  const gain = spreadA / spreadB
  const tolerance = spreadA ** 2 * Math.max(0.02, 1 - correlation)
  const reach = Math.max(columns, rows) / 2
  const sums = new Float64Array(20)
  const slopes = new Float64Array(5)
  for (let row = 1; row < rows - 1; row++) {
    for (let column = 1, at = row * columns + 1; column < columns - 1; column++, at++) {
      const left = cells[at - 1] as number
      const right = cells[at + 1] as number
      const above = cells[at - columns] as number
      const below = cells[at + columns] as number
      const seen = patch.cells[at] as number
      if (left < 0 || right < 0 || above < 0 || below < 0 || seen < 0) continue
      const error = (cells[at] as number) - meanA - (seen - meanB) * gain
      const x = (column + 0.5 - columns / 2) / reach
      const y = (row + 0.5 - rows / 2) / reach
      const weight = (1 - 0.45 * (x * x + y * y)) / (1 + (error * error) / tolerance)
      const across = (right - left) / 2
      const down = (below - above) / 2
      slopes[0] = across
      slopes[1] = down
      slopes[2] = across * x + down * y
      slopes[3] = down * x - across * y
      slopes[4] = error
      for (let i = 0; i < 4; i++) {
        const weighted = weight * (slopes[i] as number)
        for (let j = 0; j < 5; j++)
          (sums[5 * i + j] as number) += weighted * (slopes[j] as number)
      }
    }
  }
  // Damping keeps still whatever the picture says little about.
  const strength = (sums[0] as number) + (sums[6] as number) + 1
  const shapeDamping =
    shared < LIMITS.shareForShape ? 1e3 : 0.02 + 0.5 * (1 - correlation)
  for (const at of [0, 6]) (sums[at] as number) += 0.01 * strength
  for (const at of [12, 18]) (sums[at] as number) += shapeDamping * strength
  const { x, y, zoom, turn } = solve(sums)
  return { correlation, x: clamp(x, -1, 1), y: clamp(y, -1, 1), zoom, turn, reach }
}

/** The best fit within a cell or two of `start`. */
export function align(
  { fine }: Template,
  pyramid: GreyPyramid,
  start: RotatedRect
): TemplateMatch {
  let rect = start
  for (let count = 0; count < LIMITS.mostSteps; count++) {
    const step = stepTowards(fine, patchAt(pyramid, rect, fine))
    const { x, y, zoom, turn, reach, correlation } = step
    const offset = { x: (x * rect.w) / fine.columns, y: (y * rect.h) / fine.rows }
    rect = {
      ...scaled(
        shifted(rect, turned(offset, rect.angle)),
        1 + clamp(zoom, -1, 1) / reach
      ),
      angle: rect.angle + clamp(turn, -1, 1) / reach,
    }
    if (Math.hypot(x, y, zoom, turn) < LIMITS.settledCells) return { rect, correlation }
  }
  return { rect, correlation: compare(fine, patchAt(pyramid, rect, fine)).correlation }
}

/** The best fit up to `reach` coarse cells from `start`. */
export function searchAround(
  template: Template,
  pyramid: GreyPyramid,
  start: RotatedRect,
  reach: number
) {
  const { coarse } = template
  const grid = { columns: coarse.columns + 2 * reach, rows: coarse.rows + 2 * reach }
  const around = scaled(start, grid.columns / coarse.columns, grid.rows / coarse.rows)
  const area = patchAt(pyramid, around, grid)
  // A sliver of overlap matches almost anything.
  const leastShared = compare(coarse, area, reach, reach).shared / 2
  let best = { merit: -Infinity, x: 0, y: 0 }
  for (let y = -reach; y <= reach; y++) {
    for (let x = -reach; x <= reach; x++) {
      const { correlation, shared } = compare(coarse, area, x + reach, y + reach)
      const merit = correlation - (LIMITS.distanceCost * Math.sqrt(x * x + y * y)) / reach
      if (shared >= leastShared && merit > best.merit) best = { merit, x, y }
    }
  }
  const offset = {
    x: (best.x * start.w) / coarse.columns,
    y: (best.y * start.h) / coarse.rows,
  }
  return align(template, pyramid, shifted(start, turned(offset, start.angle)))
}

/** Tries the likeliest of the guesses, and searches around it unless that plainly fits. */
export function locate(
  template: Template,
  pyramid: GreyPyramid,
  guesses: readonly [RotatedRect, ...RotatedRect[]],
  reach: number
): TemplateMatch {
  const start = guesses
    .map((rect) => ({ rect, correlation: correlationAt(template, pyramid, rect) }))
    .reduce((best, guess) => (guess.correlation > best.correlation ? guess : best)).rect
  const near = align(template, pyramid, start)
  if (near.correlation >= LIMITS.plainMatch) return near
  const far = searchAround(template, pyramid, start, reach)
  const isBetter = 1 - far.correlation < LIMITS.farMismatchLeft * (1 - near.correlation)
  return isBetter && far.correlation >= LIMITS.farMatch ? far : near
}
