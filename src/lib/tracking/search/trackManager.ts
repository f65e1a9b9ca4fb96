import type { Finding } from '@lib/document/finding'
import { KINDS } from '@lib/document/kinds'
import type { Size } from '@lib/geometry'
import {
  facing,
  nudged,
  overlapOf,
  type RotatedRect,
  scaled,
} from '@lib/geometry/rotatedRect'
import { checkpoint } from '@lib/jobs/job'
import { THRESHOLDS } from '../thresholds'
import { shareCovered, trackBack, trackBackThrough } from '../tracker/backwardPass'
import { FRAMES_KEPT, type FrameSource } from '../tracker/frameSource'
import type { TrackingFrame } from '../tracker/frames'
import { Tracker } from '../tracker/tracker'
import type { TrackPoint } from '../tracker/trajectory'
import { assign, associate, fuse, isPartOfTrack, leadsTo } from './association'
import {
  enrol,
  identityCost,
  isCandidate,
  isEnrolmentDue,
  merge,
  needsDescribing,
} from './identity'
import { configOf, isSameClass, type Observation, observationsOf } from './observations'
import type { Prober } from './prober'
import type { DetectedSample } from './samples'
import {
  brokenMsOf,
  coverOf,
  findingOf,
  holdMsOf,
  isConfirmed,
  type ObjectPass,
  objectOf,
  passOf,
  type TrackedObject,
} from './trackedObject'

const { identity, track, continuity, association } = THRESHOLDS

/**
 * Turns detections into tracks. A detection extends a track only if that has led to it without
 * a break. Any other starts a tentative track, which is re-identified or becomes a finding.
 */
export class TrackManager {
  objects: TrackedObject[] = []
  /** Passes that reach further back than the frames in memory. They all run at the end. */
  readonly deferred: ObjectPass[] = []
  /** An earlier search's findings. Each keeps its id for the first track that is in its place. */
  readonly earlier: Set<TrackedObject>
  /** The latest frames, newest first. */
  private frames: TrackingFrame[] = []

  constructor(
    known: readonly Finding[],
    private readonly prober: Prober,
    private readonly size: Size,
    private readonly firstMs: number,
    private readonly signal: AbortSignal
  ) {
    const objects = known.filter(({ kind }) => KINDS[kind].isObject)
    this.earlier = new Set(objects.map((finding) => objectOf(finding, size)))
  }

  private get live() {
    return this.objects.filter(({ tracker }) => tracker)
  }

  /** After a restore, the trackers are at the first frame already. */
  async take(
    { frames, frame: sampled, detections }: DetectedSample,
    isRestored: boolean
  ) {
    for (const frame of frames) {
      await checkpoint(this.signal)
      this.frames = [frame, ...this.frames.slice(0, FRAMES_KEPT - 1)]
      if (!isRestored) this.advance(frame)
      if (frame === sampled)
        await this.update(frame, observationsOf(detections, this.size))
      await this.update(frame, await this.prober.redetect(frame, this.live))
      for (const object of this.live) steer(object, object.tracker?.findByColour())
      await this.publish(frame.frameMs)
    }
  }

  async finish(source: FrameSource) {
    await this.publish(Infinity)
    await trackBackThrough(this.deferred, source, this.signal)
  }

  private advance(frame: TrackingFrame) {
    const { live } = this
    // A doubtful track on another is most often a part of that face.
    const faces = live
      .filter(
        (object) => KINDS[object.finding.kind].tracking.isFace && isConfirmed(object)
      )
      .flatMap(({ tracker }) => tracker ?? [])
    for (const object of live) {
      const tracker = object.tracker as Tracker
      const { vanishes, isFace, core } = KINDS[object.finding.kind].tracking
      const before = scaled(tracker.rect, core)
      object.trajectory.write([tracker.advance(frame, isFace ? faces : [])])
      const window = scaled(tracker.rect, core)
      const isCrossing = (other: Tracker) =>
        other !== tracker &&
        other.isFollowed &&
        overlapOf(scaled(other.rect, core), window) > continuity.crossingIou
      tracker.hasCrossed ||= !!isFace && faces.some(isCrossing)
      if (tracker.isFollowed && !vanishes)
        tracker.continuity.checkDissolve(frame, before, window)
      if (isOver(object, tracker, frame.frameMs)) end(object, frame.frameMs)
    }
  }

  private async update(frame: TrackingFrame, observations: readonly Observation[]) {
    const { frameMs } = frame
    const pairs = associate(observations, this.live)
    const detected = new Map<TrackedObject, Observation>()
    for (const observation of observations) {
      const object = pairs.get(observation)
      const isSame = object && leadsTo(object, observation, frameMs)
      if (!isSame) object?.tracker?.continuity.break(frameMs)
      if (object?.tracker && observation.isWeak)
        steer(object, fuse(object.tracker, observation, this.size))
      else if (object && isSame) await this.correct(object, observation, frameMs)
      if (observation.isWeak || (!object && isPartOfTrack(observation, this.live)))
        continue
      const own = object && isSame ? object : this.begin(observation, frame, object)
      own.lastMs = frameMs
      if (observation.detection.score > own.clearest.score)
        own.clearest = observation.detection
      detected.set(own, observation)
    }

    const due = [...detected].filter(([object]) => isEnrolmentDue(object, frameMs))
    const changed = due.flatMap(([object, observation]) =>
      needsDescribing(object, frame) ? observation : []
    )
    const descriptors = await this.prober.describe(frame, changed)
    for (const [object, observation] of due)
      enrol(object, frame, descriptors[changed.indexOf(observation)])
    await this.reidentify([...detected.keys()], frame)
    for (const { tentative, firstMs } of this.objects) {
      const replaced = firstMs === frameMs && tentative?.predecessor
      if (replaced && replaced.lastMs < frameMs) end(replaced, frameMs)
    }
  }

  private async reidentify(detected: readonly TrackedObject[], frame: TrackingFrame) {
    const unknown = detected.filter(({ tentative }) => tentative)
    const pairs = assign(unknown, this.objects, (object, known) =>
      identityCost(object, known, frame)
    )
    this.objects = this.objects.filter((each) => !pairs.has(each))
    for (const [object, known] of pairs) {
      // A second track of the same object in this place would be held for good.
      const twin = object.tentative?.predecessor
      if (twin && twin !== known && identityCost(object, twin, frame) !== null)
        end(twin, frame.frameMs)
      await this.run(merge(object, known))
    }
    // A tentative track that took over another may now be re-identified itself.
    if (pairs.size > 0) await this.reidentify([...pairs.values()], frame)
  }

  private begin(
    observation: Observation,
    frame: TrackingFrame,
    predecessor?: TrackedObject
  ) {
    const { frameMs } = frame
    const old = predecessor?.tracker
    const object = objectOf(findingOf(observation, frameMs, this.size), this.size)
    const start = old
      ? facing(fuse(old, observation, this.size), observation.rect.angle)
      : observation.rect
    const tracker = new Tracker(frame, start, configOf(object.finding.kind))
    if (this.frames[1]) tracker.compareWith(this.frames[1])
    if (old) tracker.continuity.takeOver(old.continuity)
    object.tracker = tracker
    object.trajectory.write([tracker.point])
    const sinceMs = Math.min(
      predecessor?.lastMs ?? -Infinity,
      old?.continuity.brokenMs ?? Infinity
    )
    object.tentative = { start, untilMs: frameMs, predecessor, sinceMs }
    const { vanishes } = KINDS[object.finding.kind].tracking
    if (!vanishes && this.objects.some((known) => isCandidate(known, object)))
      object.tentative.untilMs =
        Math.max(frameMs, tracker.continuity.mixedUntilMs) + identity.tentativeMs
    this.objects.push(object)
    return object
  }

  /** Eases a small correction in since the last detection. A larger one is tracked back. */
  private async correct(
    object: TrackedObject,
    observation: Observation,
    frameMs: number
  ) {
    const { trajectory, lastMs } = object
    const tracker = object.tracker as Tracker
    const tracked = tracker.rect
    const rect = fuse(tracker, observation, this.size)
    const path = this.frames
      .filter((frame) => frame.frameMs > lastMs || frame.frameMs === frameMs)
      .map((frame) => trajectory.at(frame.frameMs))
      .reverse()
    const doubtAt = path.findIndex((point) => point?.state !== 'followed')
    const pass = passOf(object, frameMs, rect, path[doubtAt]?.frameMs)
    tracker.correct(rect)
    if (doubtAt >= 0 || shareCovered(rect, tracked, this.size) < pass.agreement) {
      trajectory.write([tracker.point])
      return this.run({ ...pass, detectedMs: lastMs })
    }
    trajectory.write(
      (path as TrackPoint[]).map((point, at) => ({
        ...point,
        rect: nudged(point.rect, tracked, rect, (at + 1) / path.length),
      }))
    )
  }

  /** Tentative tracks whose time is up become findings, and are tracked back to where they came in. */
  private async publish(frameMs: number) {
    for (const object of this.objects) {
      const { tentative } = object
      if (!tentative || tentative.untilMs > frameMs) continue
      const { start, predecessor, sinceMs } = tentative
      object.tentative = undefined
      // An earlier search may have stopped before it had tracked the object all the way back.
      const reachMs = this.adoptEarlier(object, start) ? 0 : undefined
      const others = this.objects.filter(
        (other) => other !== object && isSameClass(other.finding, object.finding)
      )
      const isOn = (other: TrackedObject, { frameMs, rect }: TrackPoint) => {
        const point = other.trajectory.at(frameMs)
        return (
          point?.state === 'followed' &&
          overlapOf(point.rect, rect) > association.leastOverlap
        )
      }
      await this.run({
        ...passOf(object, object.firstMs, start, reachMs),
        isBehindOther: (point) => others.some((other) => isOn(other, point)),
        isReplacing: (point) =>
          !!predecessor &&
          point.frameMs <= sinceMs &&
          (point.state !== 'followed' || isOn(predecessor, point)),
      })
    }
  }

  private adoptEarlier(object: TrackedObject, start: RotatedRect) {
    const { finding, firstMs } = object
    const known = [...this.earlier].find((each) => {
      const point = isSameClass(each.finding, finding) && each.trajectory.at(firstMs)
      return (
        point && overlapOf(point.rect, coverOf(finding.kind, start)) >= track.knownIou
      )
    })
    if (!known) return false
    this.earlier.delete(known)
    const trajectory = known.trajectory.upTo(firstMs)
    trajectory.write(object.trajectory.summary())
    Object.assign(object, { finding: known.finding, mapping: known.mapping, trajectory })
    return true
  }

  private async run(pass: ObjectPass) {
    const frames = this.frames.filter(({ frameMs }) => frameMs <= pass.fromMs)
    const left = await trackBack([pass], frames, this.signal)
    this.deferred.push(...left.filter(({ fromMs }) => fromMs > this.firstMs))
  }
}

/** A doubtful track that is lost ends soon, and its last second asks for a review. */
function isOver(
  object: TrackedObject,
  { hasEnded, isAway, lostMs }: Tracker,
  frameMs: number
) {
  const forgottenMs = frameMs - identity.memoryMs
  if (hasEnded) return true
  if (isAway) return object.lastMs < forgottenMs && !object.trajectory.at(forgottenMs)
  return lostMs > holdMsOf(object) && !isConfirmed(object)
}

function steer({ tracker, trajectory }: TrackedObject, to?: RotatedRect | null) {
  if (!tracker || !to) return
  tracker.steer(to)
  trajectory.write([tracker.point])
}

function end(object: TrackedObject, frameMs: number) {
  if (!object.tracker) return
  object.trajectory.write([{ frameMs, rect: object.tracker.rect, state: 'absent' }])
  object.brokenMs = brokenMsOf(object) ?? frameMs
  object.tracker = null
}
