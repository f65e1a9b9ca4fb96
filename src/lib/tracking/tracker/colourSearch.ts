import { type RotatedRect, sizeOf } from '@lib/geometry/rotatedRect'
import type { Pixels } from '@lib/media/pixels'
import { THRESHOLDS } from '../thresholds'

const LIMITS = THRESHOLDS.colour
/** A face is this many cells across, and the search goes this many each way. */
const FACE = 6
const REACH = 18
const SIDE = FACE + 2 * REACH
const OUTSIDE = 512

/** The colour of each cell around a place, at three bits a channel. */
function binsAround({ data, width, height }: Pixels, centre: RotatedRect, cell: number) {
  return Uint16Array.from({ length: SIDE * SIDE }, (_, at) => {
    const x = Math.floor(centre.x + ((at % SIDE) + 0.5 - SIDE / 2) * cell)
    const y = Math.floor(centre.y + (Math.floor(at / SIDE) + 0.5 - SIDE / 2) * cell)
    if (x < 0 || y < 0 || x >= width || y >= height) return OUTSIDE
    const [red = 0, green = 0, blue = 0] = data.subarray(4 * (y * width + x))
    return ((red >> 5) << 6) | ((green >> 5) << 3) | (blue >> 5)
  })
}

const faceCells = (column: number, row: number) =>
  Array.from(
    { length: FACE * FACE },
    (_, at) => (row + Math.floor(at / FACE)) * SIDE + column + (at % FACE)
  )

/**
 * Histogram back-projection, for a head that moves too fast to keep any pattern. Gives the place
 * around `near` that has most of the colours which set `head` apart from its surroundings.
 */
export function findByColour(
  before: Pixels,
  head: RotatedRect,
  now: Pixels,
  near: RotatedRect
) {
  const cell = (LIMITS.faceShare * sizeOf(head)) / FACE
  const known = binsAround(before, head, cell)
  const [own, all] = [new Float32Array(OUTSIDE + 1), new Float32Array(OUTSIDE + 1)]
  for (const bin of known) (all[bin] as number)++
  for (const at of faceCells(REACH, REACH)) (own[known[at] as number] as number)++
  const chances = own.map((count, bin) =>
    bin === OUTSIDE || count === 0
      ? 0
      : Math.min(1, (LIMITS.gain * count) / (all[bin] as number))
  )
  const scoreAt = (bins: Uint16Array, column: number, row: number) =>
    faceCells(column, row).reduce(
      (sum, at) => sum + (chances[bins[at] as number] as number),
      0
    ) /
    FACE ** 2
  if (scoreAt(known, REACH, REACH) < LIMITS.leastDistinct) return null

  const bins = binsAround(now, near, cell)
  let best: { score: number; rect: RotatedRect | null } = {
    score: LIMITS.leastScore,
    rect: null,
  }
  for (let row = -REACH; row <= REACH; row++) {
    for (let column = -REACH; column <= REACH; column++) {
      const nearness = 1 - (LIMITS.distanceCost * Math.hypot(column, row)) / REACH
      const score = nearness * scoreAt(bins, column + REACH, row + REACH)
      if (score > best.score)
        best = {
          score,
          rect: { ...head, x: near.x + column * cell, y: near.y + row * cell },
        }
    }
  }
  return best.rect
}
