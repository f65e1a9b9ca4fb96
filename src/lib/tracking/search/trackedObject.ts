import type { Detection, Finding } from '@lib/document/finding'
import type { Keyframe } from '@lib/document/keyframe'
import { type FindingKind, KINDS } from '@lib/document/kinds'
import { newMask } from '@lib/document/mask'
import { newId } from '@lib/document/newId'
import { pointToUnit, type Size } from '@lib/geometry'
import { cornersOfRect, type RotatedRect } from '@lib/geometry/rotatedRect'
import { THRESHOLDS } from '../thresholds'
import type { Appearance } from '../tracker/appearance'
import type { BackwardPass } from '../tracker/backwardPass'
import {
  keyframesFrom,
  type MaskMapping,
  mappingOf,
  pointsFrom,
} from '../tracker/keyframes'
import type { Tracker } from '../tracker/tracker'
import { Trajectory } from '../tracker/trajectory'
import { configOf, isRigid, type Observation } from './observations'

/** How an object looked at one detection. It is kept in memory only. */
export type GalleryEntry = Readonly<{
  frameMs: number
  rect: RotatedRect
  appearance: Appearance
  descriptor: readonly number[] | undefined
}>

/** One face, plate, text, code or hand, through the whole clip. */
export type TrackedObject = {
  /** Fixed once it has been reported, since a layer may have copied it. */
  finding: Finding
  mapping: MaskMapping
  trajectory: Trajectory
  /** None once it has ended. */
  tracker: Tracker | null
  /** When its track last broke, kept from a tracker that has ended. */
  brokenMs?: number
  /** Its first and latest detection, and the one with the best score. */
  firstMs: number
  lastMs: number
  clearest: Detection
  gallery: readonly GalleryEntry[]
  /** Set while it is not reported, as it may prove to be a known object. */
  tentative?: {
    readonly start: RotatedRect
    untilMs: number
    /** The broken track whose place it took. */
    readonly predecessor: TrackedObject | undefined
    /** When that was last known to be on its own object. */
    readonly sinceMs: number
  }
}

export type ObjectPass = BackwardPass & Readonly<{ object: TrackedObject }>

const LIMITS = THRESHOLDS.track

/** Its mask is a true box or ellipse, so that moving and stretching it covers any other. */
export function findingOf(
  { detection, rect }: Observation,
  frameMs: number,
  size: Size
): Finding {
  const { kind, params, tint } = detection.mask
  const points = cornersOfRect(rect).map((corner) => pointToUnit(corner, size))
  const mask = newMask(kind === 'ellipse' ? kind : 'rect', { points, params, tint })
  return { ...detection, mask, id: newId(), frameMs, keyframes: [] }
}

/** A finding from an earlier search brings its trajectory with it. */
export function objectOf(finding: Finding, size: Size): TrackedObject {
  const mapping = mappingOf(finding.mask, size)
  const firstMs = finding.frameMs ?? 0
  const trajectory = new Trajectory(pointsFrom(finding.keyframes, mapping))
  return {
    finding,
    mapping,
    trajectory,
    tracker: null,
    firstMs,
    lastMs: firstMs,
    clearest: finding,
    gallery: [],
  }
}

/** Text is confirmed by what it says. */
export const isConfirmed = ({ finding, clearest, firstMs, lastMs }: TrackedObject) =>
  KINDS[finding.kind].needsReview ||
  clearest.score >= LIMITS.confirmingScore ||
  lastMs - firstMs >= LIMITS.confirmingMs

export const holdMsOf = (object: TrackedObject) =>
  object.clearest.score < LIMITS.unlikely.score && !isConfirmed(object)
    ? LIMITS.unlikely.holdMs
    : LIMITS.holdMs

export const passOf = (
  object: TrackedObject,
  fromMs: number,
  rect: RotatedRect,
  reachMs = fromMs
): ObjectPass => ({
  object,
  trajectory: object.trajectory,
  config: configOf(object.finding.kind),
  agreement: THRESHOLDS.association.agreement[KINDS[object.finding.kind].motion],
  holdMs: holdMsOf(object),
  fromMs,
  rect,
  reachMs,
})

export const brokenMsOf = ({ tracker, brokenMs }: TrackedObject) =>
  tracker ? tracker.continuity.brokenMs : brokenMs

/**
 * What is hidden of an object at `rect`. Slanting print is deepened to fill most of the upright
 * box around it. That is done only here, or its neighbours would be tracked along with it.
 */
export function coverOf(kind: FindingKind, rect: RotatedRect): RotatedRect {
  if (!isRigid(kind)) return rect
  const depth = LIMITS.slantingDepth * Math.abs(Math.sin(2 * rect.angle))
  return {
    ...rect,
    w: Math.max(rect.w, depth * rect.h),
    h: Math.max(rect.h, depth * rect.w),
  }
}

export function keyframesOfObject(
  { finding, trajectory, mapping }: TrackedObject,
  firstMs: number
): Keyframe[] {
  const covers = trajectory
    .summary()
    .map((point) => ({ ...point, rect: coverOf(finding.kind, point.rect) }))
  return keyframesFrom(covers, mapping, firstMs)
}
