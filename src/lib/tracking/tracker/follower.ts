import type { Keyframe } from '@lib/document/keyframe'
import type { Point } from '@lib/geometry'
import {
  carried,
  distanceBetween,
  overlapOf,
  padded,
  type RotatedRect,
  shareInside,
  sizeOf,
  unionOf,
  wholeFrame,
} from '@lib/geometry/rotatedRect'
import type { Match } from './align'
import { Appearance, PLAINLY_SEEN, RECOGNISED } from './appearance'
import { aged, COAST_MS, coasted, type Home, hasLeft, withHome } from './home'
import type { View } from './views'

/** What to hide in one frame. */
export type Step = Readonly<{
  frameMs: number
  pose: RotatedRect
  state: Keyframe['state']
}>

/** What a follower knows of its kind of thing. */
export type Habits = Readonly<{
  /** The middle part of the mask that is matched: for a face, not the wall behind it. */
  core: number
  /** A rim that is not matched either, as a share of the mask's shorter side. */
  rim?: number
  /** Text on a screen is there in one frame and gone in the next. */
  vanishes?: boolean
}>

const SURVIVES_CUT = 0.93
const SAME_SPOT = 0.55
/** With less of its window in the frame than this, a thing is carried on as it was going. */
const SLIVER = 0.2
/** Long enough for a look to have gone by without seeing the thing. */
const UNCONFIRMED_MS = 600
/** Something long lost is looked for only this often, as a long clip can gather many. */
const LONG_LOST = { afterMs: 2000, everyMs: 250 }
const WIDEN_MS = 500
const WIDEST_MARGIN = 0.25

const STILL: Point<'pixel'> = { x: 0, y: 0 }

/** Follows one thing from frame to frame, forwards or backwards in time. */
export class Follower {
  pose: RotatedRect
  /** For how long it has been out of sight; 0 while it is followed. */
  lostMs = 0
  /** Out of the frame, or off the screen. It is still watched for. */
  isAway = false
  /** Set at a cut, after which it has no more to say. */
  hasEnded = false
  private appearance: Appearance | undefined
  private likeness = 1
  /** Its own motion, apart from the camera's, in pixels a millisecond. */
  private velocity = STILL
  /** Where it was last followed to, as the camera has moved since. */
  private lastSeen: RotatedRect
  private home: Home
  /** It no longer looks as it did at home, and no detector has vouched for it since. */
  private hasDrifted = false
  private sightedMs = 0

  /** One that starts out lost has nothing to go by, and only holds its place. */
  constructor(
    private view: View,
    pose: RotatedRect,
    private readonly habits: Habits,
    lostMs = 0
  ) {
    this.pose = this.lastSeen = pose
    this.home = this.homeHere()
    this.lostMs = lostMs
    if (lostMs === 0) this.sight(pose)
  }

  get isFollowed() {
    return this.lostMs === 0 && !this.isAway && !this.hasEnded
  }

  /** Something that passed in front may have carried it off, and left its thing at home. */
  private get isAdrift() {
    return this.hasDrifted && hasLeft(this.home, this.pose, this.habits.core)
  }

  get step(): Step {
    const { frameMs } = this.view
    if (this.hasEnded || this.isAway) return { frameMs, pose: this.pose, state: 'absent' }
    const { isAdrift } = this
    if (this.lostMs === 0 && !isAdrift)
      return { frameMs, pose: this.pose, state: 'followed' }
    const widening = 0.4 + 0.6 * Math.min(1, this.lostMs / WIDEN_MS)
    const margin = WIDEST_MARGIN * widening * Math.min(this.pose.w, this.pose.h)
    const held = unionOf(this.pose, this.lastSeen)
    const pose = padded(isAdrift ? withHome(this.home, held) : held, margin)
    return { frameMs, pose, state: 'needsReview' }
  }

  /** How far a pose is from the nearest place where the thing might be. */
  distanceTo(pose: RotatedRect) {
    const places = [this.pose, this.lastSeen, this.home.pose, this.home.spot]
    return Math.min(...places.map((place) => distanceBetween(place, pose)))
  }

  /** How much what is now at `pose` looks as the thing did when it was last detected. */
  resemblance(pose: RotatedRect) {
    return this.appearance?.resemblance(this.view, pose) ?? 0
  }

  /** A detector has seen it here, in the current frame. */
  sight(pose: RotatedRect) {
    if (this.lostMs > 0) this.velocity = STILL
    this.appearance = new Appearance(this.view, pose, this.habits)
    this.settleAt({ pose, likeness: 1 })
    this.hasDrifted = false
    this.sightedMs = this.view.frameMs
    this.home = this.homeHere()
  }

  /** Moves to the frame just after or just before. It keeps off the poses of `others`. */
  advance(view: View, others: readonly Follower[] = []): Step {
    const isForward = view.frameMs > this.view.frameMs
    const elapsed = Math.abs(view.frameMs - this.view.frameMs)
    const { camera, change } = isForward ? view : this.view
    const frame = wholeFrame(view.levels[0])
    const withCamera = (pose: RotatedRect) =>
      isForward ? carried(pose, frame, camera) : carried(pose, camera, frame)
    this.view = view
    if (change === 'cut' && !this.survivesCut()) this.hasEnded = true
    if (this.hasEnded) return this.step

    const held = withCamera(this.pose)
    const expected = coasted(held, this.velocity, elapsed, this.lostMs)
    this.home = aged(this.home, elapsed, withCamera)
    this.lastSeen = withCamera(this.lastSeen)

    const isSliver =
      shareInside(this.appearance?.windowOf(expected) ?? expected, frame) < SLIVER
    const isSought = !isSliver && !view.isBlank && !this.isResting(elapsed)
    const match = isSought ? this.find(expected, held) : null
    if (match && !this.isTaken(match, others)) this.accept(match, held, elapsed)
    else if (view.isBlank) this.pose = held
    else if (!isSliver && this.hasVanished(expected)) this.isAway = true
    else this.coast(expected, elapsed, isSliver)
    if (isSought) this.lookHome(others, elapsed)
    return this.step
  }

  private isResting(elapsed: number) {
    return this.lostMs > LONG_LOST.afterMs && this.lostMs % LONG_LOST.everyMs >= elapsed
  }

  private homeHere(): Home {
    return { spot: this.pose, pose: this.pose, velocity: this.velocity, ageMs: 0 }
  }

  /** A caption or an inset picture outlasts a cut; another face in the same spot does not. */
  private survivesCut() {
    return (
      this.lostMs === 0 &&
      (this.appearance?.sameness(this.view, this.pose) ?? 0) >= SURVIVES_CUT
    )
  }

  /** It stood still and plain to see a frame ago, and now there is only bare ground. */
  private hasVanished(expected: RotatedRect) {
    const wasPlain =
      this.lostMs === 0 &&
      this.likeness > PLAINLY_SEEN &&
      distanceBetween(expected, this.pose) < 1
    return (
      this.habits.vanishes &&
      wasPlain &&
      this.appearance?.isBareGround(this.view, this.pose)
    )
  }

  private find(expected: RotatedRect, held: RotatedRect) {
    if (this.lostMs > 0 || this.isAway) {
      return this.appearance?.again(this.view, [expected, held, this.lastSeen])
    }
    return this.appearance?.next(this.view, [expected, held, this.pose])
  }

  /** Of two that meet in one spot, the one that fits it worse has gone behind the other. */
  private isTaken({ pose, likeness }: Match, others: readonly Follower[]) {
    const isThere = (other: Follower) =>
      other !== this &&
      distanceBetween(other.pose, pose) < sizeOf(pose) &&
      other.isFollowed &&
      overlapOf(pose, other.pose) > SAME_SPOT
    const rival = others.find(isThere)
    return (
      rival !== undefined &&
      rival.resemblance(pose) > this.resemblance(pose) &&
      likeness < 0.99
    )
  }

  private settleAt({ pose, likeness }: Match) {
    this.pose = this.lastSeen = pose
    this.likeness = likeness
    this.lostMs = 0
    this.isAway = false
  }

  private accept(match: Match, held: RotatedRect, elapsed: number) {
    if (this.lostMs === 0 && !this.isAway) {
      // A poor match may be sliding onto something else, so it changes the pace little.
      const trust = 0.5 * match.likeness ** 4
      const ease = (pace: number, moved: number) =>
        pace + trust * (moved / elapsed - pace)
      this.velocity = {
        x: ease(this.velocity.x, match.pose.x - held.x),
        y: ease(this.velocity.y, match.pose.y - held.y),
      }
    }
    this.settleAt(match)
    this.appearance?.learn(this.view, match)
  }

  private coast(expected: RotatedRect, elapsed: number, isSliver: boolean) {
    const wasFollowed = this.lostMs === 0 && !this.isAway
    this.pose = expected
    if (this.isAway) this.velocity = STILL
    else if (wasFollowed && isSliver) this.lastSeen = expected
    else this.lostMs += elapsed
    if (wasFollowed && !isSliver && this.home.ageMs < COAST_MS) {
      this.pose = this.home.pose
      this.velocity = this.home.velocity
    }
    this.isAway ||= shareInside(this.pose, wholeFrame(this.view.levels[0])) === 0
  }

  /** What passes in front tends to drag a follower along. The thing then shows up at home. */
  private lookHome(others: readonly Follower[], elapsed: number) {
    const { appearance, view, home } = this
    if (!appearance || this.isAway) return
    const here = this.lostMs === 0 ? this.resemblance(this.pose) : 0
    if (here >= PLAINLY_SEEN) this.home = this.homeHere()
    if (this.lostMs === 0)
      this.hasDrifted =
        here < RECOGNISED && Math.abs(view.frameMs - this.sightedMs) > UNCONFIRMED_MS
    if (here >= RECOGNISED) return
    const there = appearance.portraitNear(view, [home.pose, home.spot])
    if (!there || this.isTaken(there, others)) return
    if (this.lostMs === 0 && overlapOf(there.pose, this.pose) >= SAME_SPOT) return
    this.sight(there.pose)
    // One frame of doubt tells the search to go back over the stretch.
    this.lostMs = elapsed
    this.velocity = STILL
  }
}
