import type { Point } from '@lib/geometry'
import {
  nudged,
  type RotatedRect,
  scaled,
  shareInside,
  shifted,
  unionOf,
} from '@lib/geometry/rotatedRect'
import { THRESHOLDS } from '../thresholds'

/** Where an object last matched its reference, and where its velocity would have taken it. */
export type Fallback = Readonly<{
  matched: RotatedRect
  predicted: RotatedRect
  velocity: Point<'pixel'>
  ageMs: number
}>

const { coastMs, mostGrowth } = THRESHOLDS.tracker

export function coast(
  rect: RotatedRect,
  { x, y }: Point<'pixel'>,
  elapsed: number,
  unseenMs: number
) {
  const pace = elapsed * Math.max(0, 1 - unseenMs / coastMs)
  return shifted(rect, { x: x * pace, y: y * pace })
}

export const advanceFallback = (
  { matched, predicted, velocity, ageMs }: Fallback,
  elapsed: number,
  withCamera: (rect: RotatedRect) => RotatedRect
): Fallback => ({
  matched: withCamera(matched),
  predicted: coast(withCamera(predicted), velocity, elapsed, ageMs),
  velocity,
  ageMs: ageMs + elapsed,
})

/** Whether a mask at `rect` would bare an object that is at either place. */
export const missesFallback = (
  { matched, predicted }: Fallback,
  rect: RotatedRect,
  core: number
) => [matched, predicted].some((place) => shareInside(scaled(place, core), rect) < 0.99)

/** `rect`, stretched towards `others` as far as a mask of `object` may grow. */
export function stretchTowards(
  rect: RotatedRect,
  others: readonly RotatedRect[],
  object: RotatedRect
): RotatedRect {
  const all = others.reduce(unionOf, rect)
  const [across, down] = [all.w - rect.w, all.h - rect.h]
  const spare = Math.max(0, mostGrowth * object.w * object.h - rect.w * rect.h)
  // The root of (w + share * across) * (h + share * down) = w * h + spare.
  const slope = rect.w * down + rect.h * across
  const share = Math.min(
    1,
    (2 * spare) / (slope + Math.sqrt(slope ** 2 + 4 * across * down * spare) || 1)
  )
  return nudged(rect, rect, all, Math.max(0, share))
}
