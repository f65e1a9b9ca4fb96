import {
  carried,
  type RotatedRect,
  rectContains,
  sizeOf,
  wholeFrame,
} from '@lib/geometry/rotatedRect'
import { checkpoint } from '@lib/jobs/job'
import type { Pixels } from '@lib/media/pixels'
import { THRESHOLDS } from '../thresholds'
import type { FootageFrame } from '../tracker/footage'
import type { FrameSource } from '../tracker/frameSource'
import { motionEstimator, type TrackingFrame } from '../tracker/frames'
import { RateLimit } from './rateLimit'

/** A frame for the detectors, with all the frames since the one before, itself included. */
export type ScheduledSample = Readonly<{
  frame: TrackingFrame
  frames: readonly TrackingFrame[]
  pixels: Pixels
  /** Searched as a photo is. Other samples are quicker, and find less. */
  isThorough: boolean
}>

const LIMITS = THRESHOLDS.sampling
const VIEWS_KEPT = 8
const GRID = 48

function shareOutside(views: readonly RotatedRect[], { w, h }: RotatedRect) {
  let outside = 0
  for (let row = 0.5; row < GRID; row++) {
    for (let column = 0.5; column < GRID; column++) {
      const point = { x: (column * w) / GRID, y: (row * h) / GRID }
      if (!views.some((view) => rectContains(view, point))) outside++
    }
  }
  return outside / GRID ** 2
}

/** Knows how much of a shot has been searched thoroughly, and so when more is due. */
class DetectionScheduler {
  /** Where this shot's thorough samples lie in the current frame. */
  private views: RotatedRect[] = []
  private whole: RotatedRect | undefined
  private frameMs = 0
  private thoroughMs = -Infinity
  private unsearched = 0
  private readonly panLimit = new RateLimit(LIMITS.panEveryMs, LIMITS.panBurst)

  private viewsIn({ camera, change, pyramid }: TrackingFrame) {
    const whole = wholeFrame(pyramid[0])
    return (change === 'cut' ? [] : this.views)
      .map((view) => carried(view, whole, camera))
      .filter((view) => sizeOf(view) < LIMITS.mostZoom * sizeOf(whole))
  }

  /** Whether this frame is the last to show an unsearched part. There is no `next` at the end. */
  isLastChance(next?: TrackingFrame) {
    if (this.unsearched < LIMITS.someUnsearched || !this.whole) return false
    if (!next || next.change === 'cut') return true
    const isTurningBack = shareOutside(this.viewsIn(next), this.whole) < this.unsearched
    return isTurningBack && this.panLimit.allows(this.frameMs)
  }

  moveTo(frame: TrackingFrame) {
    this.whole = wholeFrame(frame.pyramid[0])
    this.frameMs = frame.frameMs
    this.views = this.viewsIn(frame)
    if (frame.change === 'cut') this.thoroughMs = -Infinity
    this.unsearched = frame.isBlank ? 0 : shareOutside(this.views, this.whole)
  }

  get isThoroughDue() {
    return (
      this.frameMs - this.thoroughMs >= LIMITS.thoroughEveryMs ||
      (this.unsearched >= LIMITS.muchUnsearched && this.panLimit.allows(this.frameMs))
    )
  }

  markSearched() {
    if (this.whole) this.views = [...this.views, this.whole].slice(-VIEWS_KEPT)
    this.thoroughMs = this.frameMs
    this.unsearched = 0
    this.panLimit.spend(this.frameMs)
  }
}

/**
 * Samples the first and last frame, twice a second, both sides of a sudden change, and
 * where the camera turns back from an unsearched part.
 */
export async function* scheduleSamples(
  source: FrameSource,
  fromMs: number,
  signal: AbortSignal
) {
  const estimate = motionEstimator()
  const sampler = new DetectionScheduler()
  const lastMs = source.frameTimes.at(-1)
  let frames: TrackingFrame[] = []
  let previous: FootageFrame | undefined
  let sampledMs = -Infinity
  let isDue = false

  async function sample(
    { pixels }: FootageFrame,
    isLastChance: boolean
  ): Promise<ScheduledSample> {
    const frame = frames.at(-1) as TrackingFrame
    const isThorough = !frame.isBlank && (isLastChance || sampler.isThoroughDue)
    if (isThorough) sampler.markSearched()
    const scheduled = { frames, frame, isThorough, pixels: await pixels() }
    frames = []
    sampledMs = frame.frameMs
    return scheduled
  }

  for await (const decoded of source.footage(fromMs, Infinity)) {
    await checkpoint(signal)
    const frame = estimate(decoded)
    const isSudden = frame.change !== 'smooth'
    // A frame is sampled only once the next shows whether it was a last chance.
    const isLastChance = sampler.isLastChance(frame)
    if (previous && (isDue || isSudden || isLastChance))
      yield await sample(previous, isLastChance)
    sampler.moveTo(frame)
    frames.push(frame)
    isDue = isSudden || frame.frameMs - sampledMs >= LIMITS.everyMs
    previous = decoded
    if (frame.frameMs === lastMs) yield await sample(decoded, sampler.isLastChance())
  }
}
