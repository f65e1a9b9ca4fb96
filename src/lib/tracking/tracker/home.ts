import type { Point } from '@lib/geometry'
import {
  distanceBetween,
  type RotatedRect,
  scaled,
  shareInside,
  shifted,
  sizeOf,
  unionOf,
} from '@lib/geometry/rotatedRect'

/** Where a thing last looked like its portrait, and where it would have gone from there. */
export type Home = Readonly<{
  spot: RotatedRect
  pose: RotatedRect
  velocity: Point<'pixel'>
  ageMs: number
}>

/** Out of sight, a thing is taken to slow to a halt in this time. */
export const COAST_MS = 1000
/** In sizes of the thing. Further off, one mask over both places would hide half the picture. */
const FARTHEST_HELD = 1.5
const COVERED = 0.99

export function coasted(
  pose: RotatedRect,
  { x, y }: Point<'pixel'>,
  elapsed: number,
  unseenMs: number
) {
  const pace = elapsed * Math.max(0, 1 - unseenMs / COAST_MS)
  return shifted(pose, { x: x * pace, y: y * pace })
}

export const aged = (
  { spot, pose, velocity, ageMs }: Home,
  elapsed: number,
  withCamera: (pose: RotatedRect) => RotatedRect
): Home => ({
  spot: withCamera(spot),
  pose: coasted(withCamera(pose), velocity, elapsed, ageMs),
  velocity,
  ageMs: ageMs + elapsed,
})

/** Whether a mask at `pose` would bare a thing that is still at home. */
export const hasLeft = (home: Home, pose: RotatedRect, core: number) =>
  [home.spot, home.pose].some((place) => shareInside(scaled(place, core), pose) < COVERED)

export const withHome = (home: Home, pose: RotatedRect) =>
  [home.spot, home.pose]
    .filter((place) => distanceBetween(place, pose) < FARTHEST_HELD * sizeOf(place))
    .reduce(unionOf, pose)
