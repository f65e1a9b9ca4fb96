import type { Point, Size } from '@lib/geometry'
import { gapBetween, mixed } from '../../canvas/plane'

/** In screen points. */
const ROPE = 18

/** The brush is pulled along on a rope, so a tremor shorter than the rope moves nothing. */
export function pulledTowards(brush: Point, pointer: Point, shown: Size) {
  const gap = gapBetween(brush, pointer, shown)
  return gap > ROPE ? mixed(brush, pointer, 1 - ROPE / gap) : brush
}
