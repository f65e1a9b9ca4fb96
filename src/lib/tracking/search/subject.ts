import { backgroundMask } from '@lib/document/backgroundMask'
import { cellsOf, unionOfBitmaps } from '@lib/document/bitmap'
import type { Detection, Finding } from '@lib/document/finding'
import { type Keyframe, UNMOVED } from '@lib/document/keyframe'
import type { Bitmap, Mask } from '@lib/document/mask'
import { newId } from '@lib/document/newId'
import { type Box, intersectionOverUnion, type Size } from '@lib/geometry'
import { THRESHOLDS } from '../thresholds'
import type { TrackingFrame } from '../tracker/frames'
import { mappingOf } from '../tracker/keyframes'
import { Tracker } from '../tracker/tracker'
import { simplify } from '../tracker/trajectory'
import type { DetectedSample } from './samples'

const LIMITS = THRESHOLDS.subject

const keyframeWith = (frameMs: number, mask: Mask): Keyframe => ({
  frameMs,
  transform: UNMOVED,
  auto: true,
  state: 'followed',
  mask,
})

/** With nobody to leave clear, the whole picture is background. */
const withNobody = (mask: Mask): Mask => ({
  ...mask,
  bitmap: { width: 1, height: 1, runs: [1] },
  alwaysErased: null,
})

function isAlike(a: Bitmap | null, b: Bitmap | null) {
  if (!a || !b || a.width !== b.width || a.height !== b.height) return a === b
  const other = cellsOf(b)
  const differing = cellsOf(a).filter((cell, at) => cell !== other[at]).length
  return differing <= LIMITS.sameOutline * other.length
}

/** Within a shot, whoever stands out most must not take over from the subject. */
function withSameSubject(detection: Detection | undefined, place: Box | undefined) {
  const people = detection?.people ?? []
  if (!detection || !place || people.length < 2) return detection
  const overlaps = people.map(({ bbox }) => intersectionOverUnion(bbox, place))
  const index = overlaps.indexOf(Math.max(...overlaps))
  const person = people[index]
  if (!person || (overlaps[index] as number) < LIMITS.sameIou) return undefined
  return { ...detection, bbox: person.bbox, mask: backgroundMask(people, index) }
}

/** The background finding: a new outline at each sample, moved with the subject in between. */
export class SubjectTracker {
  finding: Finding | undefined
  private lastPlace: Box | undefined
  private previous:
    | Readonly<{ frame: TrackingFrame; detection: Detection | undefined }>
    | undefined

  /** `known` is from an earlier search. Its keyframes stand until they are replaced. */
  constructor(
    known: Finding | undefined,
    private readonly size: Size,
    private readonly firstMs: number
  ) {
    this.finding = known
  }

  take({ frames, frame, detections }: DetectedSample) {
    if (frame.change === 'cut') this.lastPlace = undefined
    const detection = withSameSubject(
      detections.find(({ kind }) => kind === 'background'),
      this.lastPlace
    )
    this.lastPlace = detection?.bbox ?? this.lastPlace
    const { previous } = this
    this.previous = { frame, detection }
    if (detection && !this.finding) {
      const keyframes = [keyframeWith(this.firstMs, withNobody(detection.mask))]
      this.finding = { ...detection, id: newId(), frameMs: frame.frameMs, keyframes }
    }
    if (!this.finding) return
    const nobody = withNobody(this.finding.mask)
    const now = keyframeWith(frame.frameMs, detection?.mask ?? nobody)
    if (!previous) return this.write([now])
    const before = previous.detection?.mask ?? nobody
    // Other people are erased wherever they were at either of the two samples.
    const others = frame.change === 'cut' ? null : (now.mask?.alwaysErased ?? null)
    const mask = {
      ...before,
      alwaysErased: unionOfBitmaps(
        [before.alwaysErased, others].flatMap((each) => each ?? [])
      ),
    }
    const moves = previous.detection
      ? this.follow(mask, previous.frame, frames.slice(0, -1))
      : []
    this.write([keyframeWith(previous.frame.frameMs, mask), ...moves, now])
  }

  private follow(
    mask: Mask,
    start: TrackingFrame,
    frames: readonly TrackingFrame[]
  ): Keyframe[] {
    const mapping = mappingOf(mask, this.size)
    const tracker = new Tracker(start, mapping.rest, LIMITS)
    const points = [tracker.point]
    for (const frame of frames) {
      tracker.advance(frame)
      // Widening would leave more of the background clear, so a lost subject is only held.
      points.push({ frameMs: frame.frameMs, rect: tracker.rect, state: 'followed' })
    }
    return simplify(points)
      .slice(1)
      .map(({ frameMs, rect, state }) => ({
        frameMs,
        transform: mapping.transformOf(rect),
        auto: true,
        state,
      }))
  }

  /** Replaces the keyframes of the same time. A subject who sits still costs no new outline. */
  private write([first, ...rest]: readonly [Keyframe, ...Keyframe[]]) {
    const finding = this.finding as Finding
    const lastMs = (rest.at(-1) ?? first).frameMs
    const head = finding.keyframes.filter(({ frameMs }) => frameMs < first.frameMs)
    const tail = finding.keyframes.filter(({ frameMs }) => frameMs > lastMs)
    const held = head.findLast(({ mask }) => mask)?.mask
    const { mask, ...bare } = first
    const isSame =
      held &&
      mask &&
      isAlike(held.bitmap, mask.bitmap) &&
      isAlike(held.alwaysErased, mask.alwaysErased)
    this.finding = {
      ...finding,
      keyframes: [...head, isSame ? bare : first, ...rest, ...tail],
    }
  }
}
