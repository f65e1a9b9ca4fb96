import {
  carried,
  distanceBetween,
  type RotatedRect,
  scaled,
  sizeOf,
} from '@lib/geometry/rotatedRect'
import { THRESHOLDS } from '../thresholds'
import type { TrackingFrame } from './frames'
import { compare, type GreyPatch, patchAt } from './patch'

const LIMITS = THRESHOLDS.continuity
const GRID = { columns: 32, rows: 32 }

/** The share of a patch's variance that no mix of two others explains. */
function residualOf(
  patch: GreyPatch,
  first: GreyPatch,
  last: GreyPatch,
  between: number
) {
  const [a, b] = [compare(first, patch).correlation, compare(last, patch).correlation]
  return 1 - (a * a + b * b - 2 * a * b * between) / (1 - between * between)
}

/** Notices when a tracker may have passed from one object to another. A break is for good. */
export class Continuity {
  /** From this time on, the tracker may be on another object. */
  brokenMs: number | undefined
  /** Until then a dissolve is under way, and the picture is of two objects at once. */
  mixedUntilMs = -Infinity
  /** The running mean of 1 less the correlation between frames. */
  usualMismatch = 0.02
  private history: Readonly<{
    frameMs: number
    window: RotatedRect
    patch: GreyPatch
  }>[] = []

  /** A new track in an old one's place is in the same footage. */
  takeOver({ usualMismatch, mixedUntilMs }: Continuity) {
    this.usualMismatch = usualMismatch
    this.mixedUntilMs = mixedUntilMs
  }

  break(frameMs: number) {
    this.brokenMs = Math.min(this.brokenMs ?? Infinity, frameMs)
  }

  /** A cut shows as a jump from the previous frame. */
  checkJump(frameMs: number, mismatch: number) {
    if (mismatch > LIMITS.jumpFactor * this.usualMismatch + LIMITS.jumpFloor)
      this.break(frameMs)
    this.usualMismatch += LIMITS.averagingRate * (mismatch - this.usualMismatch)
    if (mismatch > LIMITS.smoothMismatch) this.history = []
  }

  /** The picture has been of two objects at once, from `fromMs` until about now. */
  dissolve(fromMs: number, nowMs: number) {
    this.break(fromMs)
    this.mixedUntilMs = nowMs + LIMITS.mixedMs
    this.history = []
  }

  /**
   * In a dissolve the picture changes, yet each frame is a mix of the first and the last. The
   * window moves `from` and `to` as the tracker did, so that detections do not shift it.
   */
  checkDissolve(frame: TrackingFrame, from: RotatedRect, to: RotatedRect) {
    const { frameMs } = frame
    if (frameMs <= this.mixedUntilMs || frame.isBlank) return
    const last = this.history.at(-1)?.window
    const moved = last && carried(last, from, to)
    const isNear = moved && distanceBetween(moved, to) < sizeOf(to) / 2
    const window = isNear ? { ...last, x: moved.x, y: moved.y } : scaled(to, LIMITS.inset)
    const patch = patchAt(frame.pyramid, window, GRID)
    const kept = this.history.filter(
      (each) => isNear && each.frameMs >= frameMs - LIMITS.dissolveMs
    )
    this.history = [...kept, { frameMs, window, patch }]
    const [first, ...rest] = kept
    const between = first ? compare(first.patch, patch).correlation : 1
    if (!first || between > LIMITS.samePicture || rest.length < LIMITS.leastMixedFrames)
      return
    const mostResidual = LIMITS.mixResidual * (1 - between)
    if (
      rest.every(
        (each) => residualOf(each.patch, first.patch, patch, between) < mostResidual
      )
    )
      this.dissolve(first.frameMs, frameMs)
  }
}
