import { backgroundMask } from '@lib/document/backgroundMask'
import { cellsOf, unionOfBitmaps } from '@lib/document/bitmap'
import type { Detection, Finding } from '@lib/document/finding'
import { type Keyframe, UNMOVED } from '@lib/document/keyframe'
import type { Bitmap, Mask } from '@lib/document/mask'
import { newId } from '@lib/document/newId'
import { type Box, intersectionOverUnion, type Size } from '@lib/geometry'
import { Follower } from '../tracker/follower'
import { rigOf } from '../tracker/keyframes'
import { thinned } from '../tracker/trail'
import type { View } from '../tracker/views'
import type { Look } from './looks'

const HABITS = { core: 0.8 }
const SAME_PERSON = 0.15
/** An outline that differs by less than this share of its cells is not stored again. */
const SAME_OUTLINE = 0.003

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
  return differing <= SAME_OUTLINE * other.length
}

/** Within a shot, whoever stands out most must not take over from the subject. */
function withSameSubject(detection: Detection | undefined, place: Box | undefined) {
  const people = detection?.people ?? []
  if (!detection || !place || people.length < 2) return detection
  const overlaps = people.map(({ bbox }) => intersectionOverUnion(bbox, place))
  const index = overlaps.indexOf(Math.max(...overlaps))
  const person = people[index]
  if (!person || (overlaps[index] as number) < SAME_PERSON) return undefined
  return { ...detection, bbox: person.bbox, mask: backgroundMask(people, index) }
}

/** The background finding: a new outline at each look, moved with the subject in between. */
export class Subject {
  finding: Finding | undefined
  private lastPlace: Box | undefined
  private previous: Readonly<{ view: View; detection: Detection | undefined }> | undefined

  /** `known` is from an earlier search. Its keyframes stand until they are replaced. */
  constructor(
    known: Finding | undefined,
    private readonly size: Size,
    private readonly firstMs: number
  ) {
    this.finding = known
  }

  take({ views, view, detections }: Look) {
    if (view.change === 'cut') this.lastPlace = undefined
    const detection = withSameSubject(
      detections.find(({ kind }) => kind === 'background'),
      this.lastPlace
    )
    this.lastPlace = detection?.bbox ?? this.lastPlace
    const { previous } = this
    this.previous = { view, detection }
    if (detection && !this.finding) {
      const keyframes = [keyframeWith(this.firstMs, withNobody(detection.mask))]
      this.finding = { ...detection, id: newId(), frameMs: view.frameMs, keyframes }
    }
    if (!this.finding) return
    const nobody = withNobody(this.finding.mask)
    const now = keyframeWith(view.frameMs, detection?.mask ?? nobody)
    if (!previous) return this.write([now])
    const before = previous.detection?.mask ?? nobody
    // Other people are erased wherever they were at either end of the span.
    const others = view.change === 'cut' ? null : (now.mask?.alwaysErased ?? null)
    const mask = {
      ...before,
      alwaysErased: unionOfBitmaps(
        [before.alwaysErased, others].flatMap((each) => each ?? [])
      ),
    }
    const moves = previous.detection
      ? this.follow(mask, previous.view, views.slice(0, -1))
      : []
    this.write([keyframeWith(previous.view.frameMs, mask), ...moves, now])
  }

  private follow(mask: Mask, start: View, views: readonly View[]): Keyframe[] {
    const rig = rigOf(mask, this.size)
    const follower = new Follower(start, rig.rest, HABITS)
    const steps = [follower.step]
    for (const view of views) {
      follower.advance(view)
      // Widening would leave more of the background clear, so a lost subject is only held.
      steps.push({ frameMs: view.frameMs, pose: follower.pose, state: 'followed' })
    }
    return thinned(steps)
      .slice(1)
      .map(({ frameMs, pose, state }) => ({
        frameMs,
        transform: rig.transformOf(pose),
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
