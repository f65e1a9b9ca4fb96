import { clamp, type Size } from '@lib/geometry'
import {
  cornersOfRect,
  type RotatedRect,
  rectAround,
  shareInside,
} from '@lib/geometry/rotatedRect'
import { checkpoint } from '@lib/jobs/job'
import { THRESHOLDS } from '../thresholds'
import { stretchTowards } from './fallback'
import { type FrameSource, framesBackFrom } from './frameSource'
import type { TrackingFrame } from './frames'
import { Tracker, type TrackerConfig } from './tracker'
import type { TrackPoint, Trajectory } from './trajectory'

/** Tracks an object back in time from one frame, and adds to its trajectory what that lacks. */
export type BackwardPass = Readonly<{
  trajectory: Trajectory
  config: TrackerConfig
  fromMs: number
  rect: RotatedRect
  /** It stops where the trajectory already covers this share of the object... */
  agreement: number
  /** ...but not before it has reached this time. */
  reachMs: number
  /** For how long it goes on once the object is lost. */
  holdMs: number
  /** When the object was last known before this, where the pass ends at the latest. */
  detectedMs?: number
  /** Whether it has come to the track whose place it took, where it stops. */
  isReplacing?(point: TrackPoint): boolean
  /** Whether it lies on another track, which would otherwise drag it along for good. */
  isBehindOther?(point: TrackPoint): boolean
}>

type ActivePass<Pass> = {
  pass: Pass
  tracker: Tracker
  points: TrackPoint[]
  /** The last frames in which it was followed on its own, and matched its detection. */
  clearMs: number
  sureMs: number
}

const WRITE_BATCH = 200

/** The share of the object's part in the frame that `cover` hides. */
export function shareCovered(
  object: RotatedRect,
  cover: RotatedRect,
  { width, height }: Size
) {
  const corners = cornersOfRect(object).map(({ x, y }) => ({
    x: clamp(x, 0, width),
    y: clamp(y, 0, height),
  }))
  const seen = rectAround(corners, object.angle)
  return seen.w * seen.h < 1
    ? 1
    : Math.max(shareInside(seen, cover), shareInside(object, cover))
}

/** What the trajectory should hold for this frame, or null when there is no more to add. */
function revise(active: ActivePass<BackwardPass>, size: Size): TrackPoint | null {
  const { pass, tracker } = active
  const { point } = tracker
  const known = pass.trajectory.at(point.frameMs)
  if (point.frameMs <= (pass.detectedMs ?? -Infinity)) return null
  if (tracker.hasEnded || pass.isReplacing?.(point)) return null
  // Out of the frame it is still searched for, since the camera may have been there before.
  if (tracker.isAway) return known ? null : point
  if (tracker.lostMs === 0 && !pass.isBehindOther?.(point)) active.clearMs = point.frameMs
  if (active.clearMs - point.frameMs > pass.holdMs) return null
  if (tracker.confidence >= THRESHOLDS.appearance.recognised)
    active.sureMs = point.frameMs
  if (!known) return point
  const [isLost, isKnownLost] = [point.state !== 'followed', known.state !== 'followed']
  const agrees = isLost
    ? shareInside(known.rect, point.rect) > 0.5 || pass.config.isDrawn
    : shareCovered(point.rect, known.rect, size) >= pass.agreement
  if (agrees && !isKnownLost) return point.frameMs <= pass.reachMs ? null : known
  // A followed mask is better than a guess, and of two alike, the one nearer its detection.
  const isNearer =
    active.sureMs - point.frameMs < point.frameMs - (pass.detectedMs ?? -Infinity)
  const isSure = tracker.confidence >= THRESHOLDS.appearance.certain
  const isCredible = isLost || tracker.continuity.brokenMs === undefined
  const isBetter =
    isLost === isKnownLost ? isSure || (isNearer && isCredible) : isKnownLost
  const [best, other] = isBetter ? [point, known] : [known, point]
  return { ...point, rect: stretchTowards(best.rect, [other.rect], tracker.rect) }
}

function flush({ pass, points }: ActivePass<BackwardPass>) {
  pass.trajectory.write(points.splice(0).reverse())
}

/**
 * Runs all the passes over `frames`, which go from the latest back. Returns those that are
 * left, as they stand, if the frames or all that are under way come to an end.
 */
export async function trackBack<Pass extends BackwardPass>(
  passes: readonly Pass[],
  frames: Iterable<TrackingFrame> | AsyncIterable<TrackingFrame>,
  signal: AbortSignal,
  onFrame?: () => void
): Promise<Pass[]> {
  let waiting = passes
  let active: ActivePass<Pass>[] = []
  for await (const frame of frames) {
    await checkpoint(signal)
    onFrame?.()
    const { frameMs } = frame
    active = active.filter((each) => {
      const { rect } = each.tracker.advance(frame)
      const coloured = each.tracker.findByColour()
      if (coloured) each.tracker.steer(coloured)
      const point = revise(each, frame.pyramid[0])
      // The frame where it stops is pinned, so that nothing before it is interpolated anew.
      each.points.push(
        point ?? each.pass.trajectory.at(frameMs) ?? { frameMs, rect, state: 'absent' }
      )
      if (!point || each.points.length >= WRITE_BATCH) flush(each)
      return point !== null
    })
    for (const pass of waiting.filter(({ fromMs }) => fromMs >= frameMs)) {
      const tracker = new Tracker(frame, pass.rect, pass.config)
      active.push({
        pass,
        tracker,
        clearMs: frameMs,
        sureMs: frameMs,
        points: [pass.trajectory.at(frameMs) ?? tracker.point],
      })
    }
    waiting = waiting.filter(({ fromMs }) => fromMs < frameMs)
    if (active.length === 0) break
  }
  active.forEach(flush)
  const unfinished = active
    .filter(({ tracker }) => tracker.isFollowed)
    .map(({ pass, tracker: { point, rect } }) => ({
      ...pass,
      fromMs: point.frameMs,
      rect,
    }))
  return [...unfinished, ...waiting]
}

/** Runs passes to their end. The clip's length bounds the work, however many there are. */
export async function trackBackThrough(
  passes: readonly BackwardPass[],
  source: FrameSource,
  signal: AbortSignal,
  onFrame?: () => void
) {
  const startMs = source.frameTimes[0] ?? 0
  for (let left = passes; left.length > 0; ) {
    const latestMs = Math.max(...left.map(({ fromMs }) => fromMs))
    const rest = await trackBack(left, framesBackFrom(source, latestMs), signal, onFrame)
    left = rest.filter(({ fromMs }) => fromMs > startMs && fromMs < latestMs)
  }
}
