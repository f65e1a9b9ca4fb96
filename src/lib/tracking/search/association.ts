import { KINDS } from '@lib/document/kinds'
import { clamp, type Size } from '@lib/geometry'
import {
  facing,
  overlapOf,
  type RotatedRect,
  scaled,
  shareInside,
  shifted,
  sizeOf,
  turned,
  unionOf,
  wholeFrame,
} from '@lib/geometry/rotatedRect'
import { munkres } from 'munkres'
import { THRESHOLDS } from '../thresholds'
import type { Tracker } from '../tracker/tracker'
import { isRigid, isSameClass, type Observation } from './observations'
import type { TrackedObject } from './trackedObject'

const LIMITS = THRESHOLDS.association
/** Stands for a forbidden pair in the matrix. Two allowed pairs never cost as much. */
const FORBIDDEN = 1000

/** The Hungarian assignment of rows to columns. A pair whose cost is null is never made. */
export function assign<Row, Column>(
  rows: readonly Row[],
  columns: readonly Column[],
  costOf: (row: Row, column: Column) => number | null
) {
  const costs = rows.map((row) =>
    columns.map((column) => costOf(row, column) ?? FORBIDDEN)
  )
  const pairs = rows.length > 0 && columns.length > 0 ? munkres(costs) : []
  return new Map(
    pairs
      .filter(([row, column]) => costs[row]?.[column] !== FORBIDDEN)
      .map(([row, column]) => [rows[row] as Row, columns[column] as Column])
  )
}

/** High also when a small box lies in a large one: part of a line, or half a face. */
const overlapBetween = (a: RotatedRect, b: RotatedRect) =>
  Math.max(overlapOf(a, b), 0.45 * Math.max(shareInside(a, b), shareInside(b, a)))

export const isLikeSize = (a: RotatedRect, b: RotatedRect) =>
  Math.abs(Math.log(sizeOf(a) / sizeOf(b))) < Math.log(LIMITS.sizeRatio)

/** By place alone. A face in doubt reaches further, but comes after one that is followed. */
function costOf({ detection, rect }: Observation, { finding, tracker }: TrackedObject) {
  if (!tracker || !isSameClass(finding, detection)) return null
  const rigid = isRigid(finding.kind)
  if (!rigid && !isLikeSize(rect, tracker.rect)) return null
  const overlap = overlapBetween(tracker.rect, rect)
  const isBroken = tracker.continuity.brokenMs !== undefined
  if (overlap >= LIMITS.leastOverlap)
    return (tracker.isFollowed ? 1 : 2) + (isBroken ? LIMITS.brokenCost : 0) - overlap
  const distance = tracker.distanceTo(rect) / sizeOf(tracker.rect)
  const isInDoubt = !rigid && tracker.confidence < THRESHOLDS.probing.unsure
  return isInDoubt && distance < LIMITS.farthest ? 3 + distance : null
}

/** Pairs observations with the tracks that are in their places, the strong ones first. */
export function associate(
  observations: readonly Observation[],
  objects: readonly TrackedObject[]
) {
  const strong = assign(
    observations.filter(({ isWeak }) => !isWeak),
    objects,
    costOf
  )
  const taken = new Set(strong.values())
  const left = objects.filter((object) => !taken.has(object))
  const weak = assign(
    observations.filter(({ isWeak }) => isWeak),
    left,
    costOf
  )
  return new Map([...strong, ...weak])
}

/** A doubtful face within a tracked one is an eye or a cheek of that. A probe's may be its hair. */
export function isPartOfTrack(
  { detection, rect, isProbed }: Observation,
  objects: readonly TrackedObject[]
) {
  const { core, isFace } = KINDS[detection.kind].tracking
  if (!isFace || (!isProbed && detection.score >= LIMITS.wholeScore)) return false
  return objects.some(
    ({ finding, tracker }) =>
      isSameClass(finding, detection) &&
      tracker?.isFollowed &&
      shareInside(scaled(rect, core), scaled(tracker.rect, isProbed ? 1 : core)) >
        LIMITS.nested
  )
}

/** Whether a track has led, without a break, from its last detection to this one. */
export function leadsTo(
  { tracker, lastMs }: TrackedObject,
  { detection, rect }: Observation,
  frameMs: number
) {
  if (!tracker || tracker.continuity.brokenMs !== undefined) return false
  if (overlapBetween(tracker.rect, rect) < LIMITS.leastOverlap) return false
  // Other words in the same place are another finding: the user may have shown the first.
  if (KINDS[detection.kind].tracking.vanishes)
    return tracker.confidence >= LIMITS.sameText
  const similarity = () => tracker.similarity(facing(rect, tracker.rect.angle))
  if (tracker.hasCrossed)
    return (
      Math.max(tracker.confidence, similarity()) >=
      THRESHOLDS.identity.correlation.deformable.inPlace
    )
  const isClear =
    frameMs - lastMs <= LIMITS.momentMs ||
    tracker.confidence >= THRESHOLDS.appearance.recognised
  return isClear || similarity() >= LIMITS.sameObject
}

/** A face that is partly hidden gets a small box, so its mask shrinks slowly and moves only as it must. */
function fuseDeformable(
  tracked: RotatedRect,
  seen: RotatedRect,
  isWhole: boolean
): RotatedRect {
  const kept = scaled(tracked, isWhole ? LIMITS.keptOfWhole : LIMITS.keptOfPart)
  const [w, h] = [Math.max(kept.w, seen.w), Math.max(kept.h, seen.h)]
  const { x, y } = turned({ x: tracked.x - seen.x, y: tracked.y - seen.y }, -seen.angle)
  const within = (offset: number, slack: number) => clamp(offset, -slack / 2, slack / 2)
  const offset = { x: within(x, w - seen.w), y: within(y, h - seen.h) }
  return { ...shifted(seen, turned(offset, seen.angle)), w, h }
}

/** Where an object is, given where it was tracked to and where it has been detected. */
export function fuse(tracker: Tracker, { detection, rect }: Observation, size: Size) {
  const tracked = tracker.rect
  const seen = facing(rect, tracked.angle)
  if (!isRigid(detection.kind))
    return fuseDeformable(tracked, seen, detection.score >= LIMITS.wholeScore)
  // At the frame's edge, or in print that is half read, a detector sees only a part.
  const isPart =
    shareInside(tracked, wholeFrame(size)) < 0.9 ||
    tracker.confidence >= THRESHOLDS.appearance.certain
  const both = unionOf(tracked, seen)
  const mostArea = isPart ? LIMITS.mostAreaOfPart : LIMITS.mostAreaOfWhole
  return tracker.isFollowed && both.w * both.h < mostArea * seen.w * seen.h ? both : seen
}
