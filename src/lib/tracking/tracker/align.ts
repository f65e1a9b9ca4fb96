import { clamp } from '@lib/geometry'
import { type RotatedRect, scaled, shifted, turned } from '@lib/geometry/rotatedRect'
import { compared, gridFor, type Levels, type Patch, patchAt } from './patch'

/** How something looked in one frame: finely to settle on it, coarsely to search for it. */
export type Template = Readonly<{ fine: Patch; coarse: Patch }>

export type Match = Readonly<{ pose: RotatedRect; likeness: number }>

const MAX_STEPS = 8
const SETTLED_CELLS = 0.03
/** Below this share of cells in the frame, size and angle cannot be told from position. */
const SHARE_FOR_SHAPE = 0.6
/** How much likeness a match gives up for lying at the far end of the search. */
const DISTANCE_COST = 0.1

export const templateOf = (
  levels: Levels,
  pose: RotatedRect,
  cellCount: number
): Template => ({
  fine: patchAt(levels, pose, gridFor(pose, cellCount)),
  coarse: patchAt(levels, pose, gridFor(pose, cellCount / 4)),
})

export const likenessAt = ({ fine }: Template, levels: Levels, pose: RotatedRect) =>
  compared(fine, patchAt(levels, pose, fine)).likeness

/** Solves four equations, each a row of five numbers, by elimination. */
function solved(rows: Float64Array) {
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
function stepTowards({ columns, rows, cells }: Patch, patch: Patch) {
  const { likeness, shared, meanA, meanB, spreadA, spreadB } = compared(
    { columns, rows, cells },
    patch
  )
  const gain = spreadA / spreadB
  const tolerance = spreadA ** 2 * Math.max(0.02, 1 - likeness)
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
  const shapeDamping = shared < SHARE_FOR_SHAPE ? 1e3 : 0.02 + 0.5 * (1 - likeness)
  for (const at of [0, 6]) (sums[at] as number) += 0.01 * strength
  for (const at of [12, 18]) (sums[at] as number) += shapeDamping * strength
  const { x, y, zoom, turn } = solved(sums)
  return { likeness, x: clamp(x, -1, 1), y: clamp(y, -1, 1), zoom, turn, reach }
}

/** The best fit within a cell or two of `start`. */
export function settle({ fine }: Template, levels: Levels, start: RotatedRect): Match {
  let pose = start
  for (let count = 0; count < MAX_STEPS; count++) {
    const step = stepTowards(fine, patchAt(levels, pose, fine))
    const { x, y, zoom, turn, reach, likeness } = step
    const offset = { x: (x * pose.w) / fine.columns, y: (y * pose.h) / fine.rows }
    pose = {
      ...scaled(
        shifted(pose, turned(offset, pose.angle)),
        1 + clamp(zoom, -1, 1) / reach
      ),
      angle: pose.angle + clamp(turn, -1, 1) / reach,
    }
    if (Math.hypot(x, y, zoom, turn) < SETTLED_CELLS) return { pose, likeness }
  }
  return { pose, likeness: compared(fine, patchAt(levels, pose, fine)).likeness }
}

/** The best fit up to `reach` coarse cells from `start`. */
function seek(template: Template, levels: Levels, start: RotatedRect, reach: number) {
  const { coarse } = template
  const grid = { columns: coarse.columns + 2 * reach, rows: coarse.rows + 2 * reach }
  const around = scaled(start, grid.columns / coarse.columns, grid.rows / coarse.rows)
  const area = patchAt(levels, around, grid)
  // A sliver of overlap matches almost anything.
  const leastShared = compared(coarse, area, reach, reach).shared / 2
  let best = { merit: -Infinity, x: 0, y: 0 }
  for (let y = -reach; y <= reach; y++) {
    for (let x = -reach; x <= reach; x++) {
      const { likeness, shared } = compared(coarse, area, x + reach, y + reach)
      const merit = likeness - (DISTANCE_COST * Math.sqrt(x * x + y * y)) / reach
      if (shared >= leastShared && merit > best.merit) best = { merit, x, y }
    }
  }
  const offset = {
    x: (best.x * start.w) / coarse.columns,
    y: (best.y * start.h) / coarse.rows,
  }
  return settle(template, levels, shifted(start, turned(offset, start.angle)))
}

const PLAIN_MATCH = 0.97
/** A match far from every guess must be a good one, and leave this share of the mismatch at most. */
const FAR_MATCH = { likeness: 0.7, mismatchLeft: 0.7 }

/** Tries the likeliest of the guesses, and searches around it unless that plainly fits. */
export function locate(
  template: Template,
  levels: Levels,
  guesses: readonly [RotatedRect, ...RotatedRect[]],
  reach: number
): Match {
  const start = guesses
    .map((pose) => ({ pose, likeness: likenessAt(template, levels, pose) }))
    .reduce((best, guess) => (guess.likeness > best.likeness ? guess : best)).pose
  const near = settle(template, levels, start)
  if (near.likeness >= PLAIN_MATCH) return near
  const far = seek(template, levels, start, reach)
  const isBetter = 1 - far.likeness < FAR_MATCH.mismatchLeft * (1 - near.likeness)
  return isBetter && far.likeness >= FAR_MATCH.likeness ? far : near
}
