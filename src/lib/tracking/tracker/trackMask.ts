import type { Keyframe } from '@lib/document/keyframe'
import type { Mask } from '@lib/document/mask'
import { fittedWithin, type Size } from '@lib/geometry'
import { checkpoint, type Job } from '@lib/jobs/job'
import { frameIndexAt, frameTimeAt } from '@lib/media/clip/frameTimes'
import { THRESHOLDS } from '../thresholds'
import { type BackwardPass, trackBackThrough } from './backwardPass'
import { GREY_SIDE } from './footage'
import { type FrameSource, framesOf } from './frameSource'
import { keyframesFrom, mappingOf } from './keyframes'
import { Tracker } from './tracker'
import { type TrackPoint, Trajectory } from './trajectory'

export type TrackRequest = Readonly<{
  path: string
  size: Size
  mask: Mask
  /** The frames in which the user has put the mask on its object, in order of time. */
  anchors: readonly Pick<Keyframe, 'frameMs' | 'transform'>[]
}>

const CONFIG = { ...THRESHOLDS.drawn, isDrawn: true }
const FRAMES_A_REPORT = 15

/** An object that left the picture and was never found again may have come back changed. */
function withOpenAbsences(points: readonly TrackPoint[]) {
  const isFollowed = ({ state }: TrackPoint) => state === 'followed'
  const [first, last] = [points.findIndex(isFollowed), points.findLastIndex(isFollowed)]
  return points.map(
    (point, at): TrackPoint =>
      at < first || at > last ? { ...point, state: 'needsReview' } : point
  )
}

/** Follows a mask that the user drew, both ways from each anchor. Reports progress from 0 to 1. */
export async function trackMask(
  { mask, size, anchors }: TrackRequest,
  source: FrameSource,
  job: Job<number>
) {
  const { frameTimes } = source
  const mapping = mappingOf(mask, fittedWithin(size, GREY_SIDE))
  const trajectory = new Trajectory()
  const passFrom = (fromMs: number, rect: BackwardPass['rect']): BackwardPass => {
    const agreement = THRESHOLDS.association.agreement.drawn
    return {
      trajectory,
      config: CONFIG,
      fromMs,
      reachMs: fromMs,
      rect,
      agreement,
      holdMs: Infinity,
    }
  }
  const anchored = anchors.map(({ frameMs, transform }) =>
    passFrom(frameTimeAt(frameTimes, frameMs), mapping.rectOf(transform))
  )
  const [firstMs, lastMs] = [anchored[0]?.fromMs ?? 0, anchored.at(-1)?.fromMs ?? 0]
  const frameCount =
    frameTimes.length -
    frameIndexAt(frameTimes, firstMs) +
    frameIndexAt(frameTimes, lastMs)
  let done = 0
  const count = () => {
    if (++done % FRAMES_A_REPORT === 0) job.report(Math.min(1, done / frameCount))
  }

  const recoveries: BackwardPass[] = []
  let tracker: Tracker | undefined
  let [isInDoubt, detectedMs] = [false, firstMs]
  for await (const frame of framesOf(source, firstMs)) {
    await checkpoint(job.signal)
    count()
    const anchor = anchored.find(({ fromMs }) => fromMs === frame.frameMs)
    if (anchor) tracker = new Tracker(frame, anchor.rect, CONFIG)
    else tracker?.advance(frame)
    if (!tracker) continue
    trajectory.write([tracker.point])
    isInDoubt ||= tracker.point.state !== 'followed'
    if (tracker.confidence < THRESHOLDS.appearance.recognised) continue
    // It is recognised only once most of it shows, so its return is tracked back.
    if (isInDoubt && !anchor)
      recoveries.push({ ...passFrom(frame.frameMs, tracker.rect), detectedMs })
    ;[isInDoubt, detectedMs] = [false, frame.frameMs]
  }
  await trackBackThrough([...anchored, ...recoveries], source, job.signal, count)
  return keyframesFrom(
    withOpenAbsences(trajectory.summary()),
    mapping,
    frameTimes[0] ?? 0
  )
}
