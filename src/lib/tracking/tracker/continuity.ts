import {
  carried,
  distanceBetween,
  type RotatedRect,
  scaled,
  sizeOf,
} from '@lib/geometry/rotatedRect'
import { THRESHOLDS } from '../thresholds'
import { align } from './align'
import type { TrackingFrame } from './frames'
import { compare, type GreyPatch, patchAt } from './patch'

const LIMITS = THRESHOLDS.continuity
const GRID = { columns: 32, rows: 32 }

/** As shares of the change between two patches: how far a third has changed, and what no mix explains. */
function mixOf(patch: GreyPatch, first: GreyPatch, last: GreyPatch, between: number) {
  const [a, b] = [compare(first, patch).correlation, compare(last, patch).correlation]
  const explained = (a * a + b * b - 2 * a * b * between) / (1 - between * between)
  return { change: (1 - a) / (1 - between), residual: (1 - explained) / (1 - between) }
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
    const mostUsual = LIMITS.jumpFactor * this.usualMismatch + LIMITS.jumpFloor
    if (mismatch > mostUsual) this.break(frameMs)
    // One jump must not make steady footage pass for wild.
    this.usualMismatch +=
      LIMITS.averagingRate * (Math.min(mismatch, mostUsual) - this.usualMismatch)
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
    if (!first || between > LIMITS.samePicture) return
    const mixes = rest.map((each) => mixOf(each.patch, first.patch, patch, between))
    const partway = mixes.filter(
      ({ change }) => change > LIMITS.partway && change < 1 - LIMITS.partway
    )
    const isMixed = mixes.every(({ residual }) => residual < LIMITS.mixResidual)
    if (!isMixed || partway.length < LIMITS.leastMixedFrames) return
    // A slow zoom or turn passes for a mix too, but alignment undoes it.
    const aligned = align(
      { fine: first.patch, coarse: first.patch },
      frame.pyramid,
      window
    )
    if (aligned.correlation > LIMITS.samePicture) return
    const lastUnmixed =
      kept[mixes.findIndex(({ change }) => change > LIMITS.partway ** 2)] ?? first
    this.dissolve(lastUnmixed.frameMs, frameMs)
  }
}
