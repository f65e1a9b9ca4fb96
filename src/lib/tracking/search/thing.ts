import type { Finding } from '@lib/document/finding'
import type { Keyframe } from '@lib/document/keyframe'
import type { FindingKind } from '@lib/document/kinds'
import { newMask } from '@lib/document/mask'
import { newId } from '@lib/document/newId'
import { pointToUnit, type Size } from '@lib/geometry'
import { cornersOfRect, enclosing, type RotatedRect } from '@lib/geometry/rotatedRect'
import { frameTimeAt } from '@lib/media/clip/frameTimes'
import type { Follower, Habits, Step } from '../tracker/follower'
import { keyframesFrom, type Rig, rigOf, stepsFrom } from '../tracker/keyframes'
import { Trail } from '../tracker/trail'
import { isCode, isPrint, PRINT_PADDING, type Sighting } from './sightings'

/** How much the detectors have vouched for a thing. */
export type Evidence = {
  sightings: number
  bestScore: number
  firstMs: number
  lastMs: number
}

/** One face, plate, text, code or hand, through the whole clip. */
export type Thing = {
  /** Fixed from the first sighting on, since a layer may have copied it. */
  readonly finding: Finding
  readonly rig: Rig
  trail: Trail
  evidence: Evidence
  /** None once it has ended. */
  follower: Follower | null
  /** The first frame since its last sighting in which it was not followed. */
  doubtMs?: number
}

const SURE_SCORE = 0.9
const SURE_SIGHTINGS = 3
const UNCHANGED = 1.0001
/** A doubtful thing is hidden for this long around its sightings: the larger, the shorter. */
const PATIENCE = { leastMs: 1200, mostMs: 10_000, wholeFrameMs: 140 }

export function habitsOf(kind: FindingKind): Habits {
  if (!isPrint(kind)) return { core: 0.7 }
  if (isCode(kind)) return { core: 0.8 }
  return { core: 1, rim: PRINT_PADDING.share, vanishes: kind === 'text' }
}

/** A mask that covers this share of a sighting's own needs no second opinion. */
export const agreementFor = (kind: FindingKind) => (isPrint(kind) ? 0.9 : 0.75)

/** A share of the length of a line at 45 degrees. */
const SLANTING_DEPTH = 0.85

/**
 * What is hidden of a thing at `pose`. Slanting print is deepened to fill most of the upright
 * box around it. That is done only here, or its neighbours would be followed along with it.
 */
export function coverOf(kind: FindingKind, pose: RotatedRect): RotatedRect {
  if (!isPrint(kind)) return pose
  const depth = SLANTING_DEPTH * Math.abs(Math.sin(2 * pose.angle))
  return {
    ...pose,
    w: Math.max(pose.w, depth * pose.h),
    h: Math.max(pose.h, depth * pose.w),
  }
}

/** Its mask is a true box or ellipse, so that moving and stretching it covers any other. */
export function findingOf(
  { detection, pose }: Sighting,
  frameMs: number,
  size: Size
): Finding {
  const points = cornersOfRect(pose).map((corner) => pointToUnit(corner, size))
  const mask = newMask(detection.mask.kind === 'ellipse' ? 'ellipse' : 'rect', { points })
  return { ...detection, mask, id: newId(), frameMs, keyframes: [] }
}

/** A finding from an earlier search brings its trail with it. */
export function thingOf(finding: Finding, size: Size): Thing {
  const rig = rigOf(finding.mask, size)
  const firstMs = finding.frameMs ?? 0
  return {
    finding,
    rig,
    trail: new Trail(stepsFrom(finding.keyframes, rig)),
    evidence: { sightings: 0, bestScore: 0, firstMs, lastMs: firstMs },
    follower: null,
  }
}

/** Text is vouched for by what it says. */
export const isTrusted = ({ finding, evidence }: Thing) =>
  finding.kind === 'text' ||
  evidence.bestScore >= SURE_SCORE ||
  evidence.sightings >= SURE_SIGHTINGS

/** The time for which a thing is hidden. A false alarm must not paint over the whole clip. */
export function spanOfBelief(thing: Thing, size: Size) {
  if (isTrusted(thing)) return { fromMs: -Infinity, untilMs: Infinity }
  const { rest } = thing.rig
  const { sightings, bestScore, firstMs, lastMs } = thing.evidence
  const share = (rest.w * rest.h) / (size.width * size.height)
  const bySizeMs = Math.min(PATIENCE.wholeFrameMs / share, PATIENCE.mostMs)
  // What was only ever seen on a likelier face is most often a part of that face.
  const patienceMs =
    bestScore === 0 ? bySizeMs : sightings * Math.max(bySizeMs, PATIENCE.leastMs)
  return { fromMs: firstMs - patienceMs, untilMs: lastMs + patienceMs }
}

/** A doubtful thing's steps: those near its sightings, and none that asks for a review. */
function believedSteps(thing: Thing, frameTimes: readonly number[], size: Size): Step[] {
  const steps = thing.trail.summary()
  if (isTrusted(thing)) return steps
  const belief = spanOfBelief(thing, size)
  const fromMs = frameTimeAt(frameTimes, belief.fromMs)
  const lastMs = frameTimeAt(frameTimes, belief.untilMs)
  const afterMs = frameTimeAt(frameTimes, lastMs, 1)
  const isCutShort = (steps.at(-1)?.frameMs ?? 0) >= lastMs
  const [first, last] = [
    thing.trail.at(fromMs),
    isCutShort ? thing.trail.at(lastMs) : null,
  ]
  const believed: Step[] = [
    ...(first ? [first] : []),
    ...steps.filter(({ frameMs }) => frameMs > fromMs && frameMs < lastMs),
    ...(last && lastMs > fromMs ? [last] : []),
  ]
  const end = believed.at(-1)
  if (end && isCutShort && (!last || afterMs > lastMs)) {
    believed.push({ ...end, frameMs: last ? afterMs : lastMs, state: 'absent' })
  }
  return believed.map((step) =>
    step.state === 'needsReview' ? { ...step, state: 'followed' } : step
  )
}

/** The export is checked against the first sighting, so later revisions must not bare any of it. */
function withFirstSighting(
  steps: Step[],
  { finding, rig }: Thing,
  frameTimes: readonly number[]
) {
  const trail = new Trail(steps)
  const frameMs = finding.frameMs ?? 0
  const own = trail.at(frameMs) ?? { frameMs, pose: rig.rest, state: 'followed' }
  const pose = enclosing(own.pose, rig.rest, finding.mask.kind === 'ellipse')
  if (trail.at(frameMs) && pose.w < UNCHANGED * own.pose.w) return steps
  const [before, after] = [-1, 1].map((offset): Step[] => {
    const nearMs = frameTimeAt(frameTimes, frameMs, offset)
    const near = trail.at(nearMs) ?? { frameMs: nearMs, pose, state: 'absent' }
    return nearMs === frameMs || steps.some((step) => step.frameMs === nearMs)
      ? []
      : [near]
  }) as [Step[], Step[]]
  return [
    ...steps.filter((step) => step.frameMs !== frameMs),
    ...before,
    { ...own, pose },
    ...after,
  ].sort((a, b) => a.frameMs - b.frameMs)
}

export function keyframesOfThing(
  thing: Thing,
  frameTimes: readonly number[],
  size: Size
): Keyframe[] {
  const covers = believedSteps(thing, frameTimes, size).map((step) => ({
    ...step,
    pose: coverOf(thing.finding.kind, step.pose),
  }))
  const steps = withFirstSighting(covers, thing, frameTimes)
  return keyframesFrom(steps, thing.rig, frameTimes[0] ?? 0)
}
