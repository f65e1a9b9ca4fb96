import type { Point, Size } from '@lib/geometry'
import type { Pixels } from '@lib/media/pixels'
import { byteIndexAt, type CleanView } from '../cleanView'

/** In screen points. */
const SNAP_REACH = 18
/** The least change of colour, summed over the channels, that counts as an edge. */
const LEAST_CONTRAST = 48
const DIAGONAL = Math.SQRT1_2
const DIRECTIONS = [
  [1, 0],
  [0, 1],
  [DIAGONAL, DIAGONAL],
  [DIAGONAL, -DIAGONAL],
] as const

function contrast(pixels: Pixels, x: number, y: number, dx: number, dy: number) {
  const { data } = pixels
  const a = byteIndexAt(pixels, x - dx, y - dy)
  const b = byteIndexAt(pixels, x + dx, y + dy)
  let sum = 0
  for (let channel = 0; channel < 3; channel++)
    sum += Math.abs((data[a + channel] as number) - (data[b + channel] as number))
  return sum
}

/** The strongest edge close to a point, or the point itself. It reads four short lines. */
export function snappedToEdge(point: Point, { pixels, window }: CleanView, shown: Size) {
  const [across, down] = [pixels.width / window.w, pixels.height / window.h]
  const [x, y] = [(point.x - window.x) * across, (point.y - window.y) * down]
  const reach = Math.ceil((SNAP_REACH * across) / shown.width)
  let best = { score: 0, point }
  for (const [dx, dy] of DIRECTIONS) {
    for (let step = -reach; step <= reach; step++) {
      const strength = contrast(pixels, x + step * dx, y + step * dy, dx, dy)
      const score = strength * (1 - Math.abs(step) / (2 * reach))
      if (strength < LEAST_CONTRAST || score <= best.score) continue
      best = {
        score,
        point: { x: point.x + (step * dx) / across, y: point.y + (step * dy) / down },
      }
    }
  }
  return best.point
}
