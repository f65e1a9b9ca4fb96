import type { Detector, FaceProbe, KindReport } from '@lib/detect/detector'
import type { Detection } from '@lib/document/finding'
import { KINDS } from '@lib/document/kinds'
import { boundsOf } from '@lib/geometry'
import {
  cornersOfRect,
  distanceBetween,
  facing,
  type RotatedRect,
  sizeOf,
} from '@lib/geometry/rotatedRect'
import { THRESHOLDS } from '../thresholds'
import type { TrackingFrame } from '../tracker/frames'
import type { Tracker } from '../tracker/tracker'
import { motionDetector } from './changes'
import { type Observation, observationsOf } from './observations'
import { RateLimit } from './rateLimit'
import type { TrackedObject } from './trackedObject'

const LIMITS = THRESHOLDS.probing

const isHead = ({ kind, ruledOut }: Detection, rect: RotatedRect, smallest: number) =>
  KINDS[kind].tracking.isFace && !ruledOut && sizeOf(rect) >= smallest

/** A tentative face is worth a probe while it is not yet enrolled, or is changing. */
const mayTellMore = (
  { tentative, gallery }: TrackedObject,
  { rect, confidence }: Tracker
) =>
  tentative &&
  sizeOf(rect) >= LIMITS.smallestDescribed &&
  (gallery.length === 0 || confidence < THRESHOLDS.appearance.certain)

/** Runs the face detector on small parts of the frames between samples. */
export class Prober {
  private readonly limit = new RateLimit(LIMITS.everyMs, LIMITS.burst)
  private readonly detectMotion = motionDetector()
  private readonly probedMs = new WeakMap<TrackedObject, number>()

  constructor(
    private readonly detector: Detector,
    private readonly wantsFaces: () => boolean,
    private readonly signal: AbortSignal
  ) {}

  /** Faces around the tracks that are new or in doubt, and where something has begun to move. */
  async redetect(frame: TrackingFrame, live: readonly TrackedObject[]) {
    const { frameMs } = frame
    if (!this.wantsFaces() || frame.isBlank) return []
    const heads = live.flatMap((object) => {
      const { tracker, finding, lastMs, mapping } = object
      if (
        !tracker ||
        tracker.isAway ||
        !isHead(finding, tracker.rect, LIMITS.smallestHead)
      )
        return []
      const waitedMs = frameMs - Math.max(lastMs, this.probedMs.get(object) ?? 0)
      const isDue =
        tracker.confidence < LIMITS.unsure || tracker.continuity.brokenMs !== undefined
          ? waitedMs >= LIMITS.backOff * (frameMs - lastMs)
          : mayTellMore(object, tracker) && waitedMs >= LIMITS.tentativeEveryMs
      if (!isDue || !this.limit.spend(frameMs)) return []
      this.probedMs.set(object, frameMs)
      // A tracker's angle drifts, so the head is stood the way up that the detector found it.
      const { angle } = mapping.rest
      return { ...facing(tracker.rect, angle), angle }
    })
    const tracked = live.flatMap(({ tracker }) =>
      tracker?.isFollowed ? boundsOf(cornersOfRect(tracker.rect)) : []
    )
    return this.probe(frame, { heads, moving: this.detectMotion(frame, tracked) })
  }

  /** A descriptor for each that is a face, and is large and clear enough to give one. */
  async describe(frame: TrackingFrame, observations: readonly Observation[]) {
    const heads = observations.flatMap(({ detection, rect }) =>
      isHead(detection, rect, LIMITS.smallestDescribed) ? rect : []
    )
    const described = await this.probe(frame, { heads, describes: true })
    return observations.map(({ rect }) => {
      const own = described.filter(
        (each) => distanceBetween(each.rect, rect) < LIMITS.sameHead * sizeOf(rect)
      )
      return heads.includes(rect) && own.length === 1
        ? own[0]?.detection.descriptor
        : undefined
    })
  }

  /** A failure stops the search: without probes it would hide less than it says. */
  private async probe(frame: TrackingFrame, probe: FaceProbe) {
    if (probe.heads.length === 0 && !probe.moving) return []
    let failure: string | undefined
    const report = (each: KindReport) => {
      if ('error' in each) failure = each.error
    }
    const options = { kinds: ['face'], isFrame: true, isClip: true, probe } as const
    const faces = await this.detector.detect(frame.smallPixels(), options, {
      signal: this.signal,
      report,
    })
    if (failure) throw new Error(failure)
    return observationsOf(faces, frame.pyramid[0], true)
  }
}
