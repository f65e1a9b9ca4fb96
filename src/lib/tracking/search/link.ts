import type { Size } from '@lib/geometry'
import {
  facing,
  gapBetween,
  overlapOf,
  type RotatedRect,
  scaled,
  shareInside,
  sizeOf,
  unionOf,
  wholeFrame,
} from '@lib/geometry/rotatedRect'
import { PLAINLY_SEEN } from '../tracker/appearance'
import { Follower, type Step } from '../tracker/follower'
import type { View } from '../tracker/views'
import { isPrint, type Sighting } from './sightings'
import { habitsOf, isTrusted, type Thing } from './thing'

const SAME_PLACE = 0.3
const SAME_ORIGIN = 0.45
const CLOSE_LOOKS = 0.75
const SAME_LOOKS = 0.6
/** After this long out of sight, being in the right place is no longer enough. */
const FRESH_LOSS_MS = 1500
const FARTHEST_SIZES = 2
const SENIORITY = 0.5
/** Detectors jitter. A mask that is this close to a sighting stays where it is. */
const JITTER = 0.05
/** How many times a sighting's area a mask may have, to keep what it already covers. */
const MOST_GROWTH = { ofPart: 6, ofWhole: 1.8 }
/** A sighting with a lower score than this is often of half a face. */
const CLEAR = 0.9

/** High also when a small box lies in a large one: part of a line, or half a face. */
const placeShared = (a: RotatedRect, b: RotatedRect) =>
  Math.max(overlapOf(a, b), 0.45 * Math.max(shareInside(a, b), shareInside(b, a)))

/** Other words in the same place are another finding: the user may have dismissed the first. */
const isOtherText = ({ finding }: Thing, follower: Follower) =>
  finding.kind === 'text' && follower.resemblance(follower.pose) < CLOSE_LOOKS

/**
 * How sure it is that a sighting is of a known thing; 0 if it is not. A wrong link would
 * put two people on one switch, while a missed one only costs a row, so doubt means no.
 */
function meritOf(thing: Thing, { detection, pose }: Sighting) {
  const { finding, follower } = thing
  const isSameKind =
    finding.kind === detection.kind && finding.textSubtype === detection.textSubtype
  if (!follower || !isSameKind) return 0
  const { step } = follower
  const reach = FARTHEST_SIZES * sizeOf(pose) + Math.max(step.pose.w, step.pose.h) / 2
  if (follower.distanceTo(pose) > reach) return 0
  const shared = placeShared(follower.pose, pose)
  const there = () => follower.resemblance(facing(pose, follower.pose.angle))
  if (follower.isFollowed && shared >= SAME_PLACE) {
    return isOtherText(thing, follower) ? 0 : 1 + shared + there()
  }
  if (Math.abs(Math.log2(sizeOf(pose) / sizeOf(follower.pose))) > 1) return 0
  const looks = there()
  if (follower.isFollowed) {
    // It may have slid off its thing, onto whatever passed in front.
    return looks >= CLOSE_LOOKS && looks > follower.resemblance(follower.pose) + 0.25
      ? looks
      : 0
  }
  if (finding.kind === 'text')
    return looks >= 0.9 || (looks >= CLOSE_LOOKS && shared > 0) ? looks : 0
  const isInPlace = shareInside(pose, step.pose) > 0.4
  if (step.state === 'absent') return isInPlace && looks >= CLOSE_LOOKS ? looks : 0
  if (isInPlace && follower.lostMs < FRESH_LOSS_MS) return 0.5 + Math.max(0, looks)
  return looks >= (isInPlace ? SAME_LOOKS : CLOSE_LOOKS) ? looks : 0
}

/** Where a sighting was at the start of `views`, if it can be followed back that far. */
function originOf({ detection, pose }: Sighting, views: readonly View[]) {
  const [latest, ...earlier] = [...views].reverse()
  if (!latest) return null
  const follower = new Follower(latest, pose, habitsOf(detection.kind))
  const steps = earlier.map((view) => follower.advance(view))
  return steps.every(({ state }) => state === 'followed') ? (steps.at(-1) ?? null) : null
}

/** How far a thing and a sighting overlapped a look ago, or null if that is not known. */
function sharedOrigin({ trail }: Thing, origin: Step | null) {
  const then = origin && trail.at(origin.frameMs)
  return origin && then?.state === 'followed' ? overlapOf(then.pose, origin.pose) : null
}

function isAstray({ finding, follower }: Thing, { detection }: Sighting) {
  if (!follower || finding.kind !== detection.kind || finding.kind === 'text')
    return false
  return follower.lostMs > 0 || follower.resemblance(follower.pose) < CLOSE_LOOKS
}

/** A face that is also half seen has two tracks and two sightings. The true ones go together. */
const standingOf = ({
  thing,
  sighting,
}: Readonly<{ thing: Thing; sighting: Sighting }>) =>
  sighting.weight + (isTrusted(thing) ? SENIORITY : 0)

/**
 * Pairs sightings with known things, the surest pairs first. `views` run from the look
 * before to this one.
 */
export function linked(
  things: readonly Thing[],
  sightings: readonly Sighting[],
  views: readonly View[]
) {
  const links = new Map<Sighting, Thing>()
  const free = new Set(things)

  const origins = new Map<Sighting, Step | null>()

  function originFor(sighting: Sighting) {
    if (!origins.has(sighting)) origins.set(sighting, originOf(sighting, views))
    return origins.get(sighting) ?? null
  }

  function pairBy(meritFor: (thing: Thing, sighting: Sighting) => number) {
    const pairs = sightings
      .filter((sighting) => !links.has(sighting))
      .flatMap((sighting) =>
        [...free].map((thing) => ({ thing, sighting, merit: meritFor(thing, sighting) }))
      )
      .filter(({ merit }) => merit > 0)
      .sort((a, b) => b.merit + standingOf(b) - a.merit - standingOf(a))
    for (const { thing, sighting } of pairs) {
      if (!links.has(sighting) && free.delete(thing)) links.set(sighting, thing)
    }
  }

  // Someone who has stepped in front is in the right place, but came from elsewhere.
  pairBy((thing, sighting) => {
    const merit = meritOf(thing, sighting)
    const isPlain =
      merit === 0 || (thing.follower?.resemblance(sighting.pose) ?? 0) >= CLOSE_LOOKS
    return isPlain || sharedOrigin(thing, originFor(sighting)) !== 0 ? merit : 0
  })
  // A thing that was lost or led astray is known again by where a sighting came from.
  pairBy((thing, sighting) => {
    const shared = isAstray(thing, sighting)
      ? sharedOrigin(thing, originFor(sighting))
      : null
    return shared !== null && shared >= SAME_ORIGIN ? shared : 0
  })
  return links
}

/** Whether a new finding has taken over the place of one that is no longer to be seen. */
export function isReplaced(thing: Thing, { detection, pose }: Sighting) {
  const { finding, follower } = thing
  if (!follower || finding.kind !== detection.kind) return false
  if (shareInside(follower.pose, pose) < (isPrint(finding.kind) ? 0.8 : 0.6)) return false
  return follower.lostMs > 0 || isOtherText(thing, follower)
}

/** Where a known thing is, given where it was followed to and where it has been seen. */
export function corrected(
  follower: Follower,
  { detection, pose }: Sighting,
  size: Size
): RotatedRect {
  const followed = follower.pose
  const seen = facing(pose, followed.angle)
  if (!follower.isFollowed) return seen
  // At the frame's edge, or in print that is half read, a detector sees only a part.
  const core = scaled(followed, habitsOf(detection.kind).core)
  const isCutOff = shareInside(core, wholeFrame(size)) < 0.9
  const both = unionOf(followed, seen)
  const growth = (both.w * both.h) / (seen.w * seen.h)
  // What has not changed is as large as it was, whatever a quicker look makes of it.
  const isUnchanged = follower.resemblance(followed) >= PLAINLY_SEEN
  const isRigid = isPrint(detection.kind)
  const isPart = isCutOff || (isUnchanged && (isRigid || detection.score < CLEAR))
  if (isPart && growth < MOST_GROWTH.ofPart) return both
  if ((isRigid || isUnchanged) && growth < MOST_GROWTH.ofWhole) return both
  const { across, down } = gapBetween(followed, seen)
  const isJitter = across < JITTER * seen.w && down < JITTER * seen.h
  return isJitter ? followed : seen
}
