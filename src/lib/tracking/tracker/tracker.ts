import { clamp, type Point } from '@lib/geometry'
import {
  carried,
  distanceBetween,
  overlapOf,
  padded,
  type RotatedRect,
  scaled,
  shareInside,
  sizeOf,
  wholeFrame,
} from '@lib/geometry/rotatedRect'
import { THRESHOLDS } from '../thresholds'
import type { TemplateMatch } from './align'
import { Appearance, type MatchedPart } from './appearance'
import { findByColour } from './colourSearch'
import { Continuity } from './continuity'
import {
  advanceFallback,
  coast,
  type Fallback,
  missesFallback,
  stretchTowards,
} from './fallback'
import type { TrackingFrame } from './frames'
import type { TrackPoint } from './trajectory'

export type TrackerConfig = MatchedPart &
  Readonly<{
    /** Text on a screen is there in one frame and gone in the next. */
    vanishes?: boolean
    isFace?: boolean
    /** No detector will find it again, so it is searched for everywhere, even after a cut. */
    isDrawn?: boolean
  }>

const LIMITS = THRESHOLDS.tracker
const { recognised, certain, unmistakable, vanishedContrast } = THRESHOLDS.appearance
const STILL: Point<'pixel'> = { x: 0, y: 0 }

/** Follows one object by its pixels, from frame to frame, forwards or backwards in time. */
export class Tracker {
  rect: RotatedRect
  /** For how long it has been out of sight; 0 while it is followed. */
  lostMs = 0
  /** Out of the frame, or off the screen. It is still searched for. */
  isAway = false
  /** Set at a cut. */
  hasEnded = false
  /** Its correlation with the last detection; 0 after a loss. */
  confidence = 0
  /** It has overlapped another of its kind since its last detection. */
  hasCrossed = false
  readonly continuity = new Continuity()
  private appearance: Appearance | undefined
  private correlation = 1
  /** The mismatch between frames: it rises at once, and falls slowly. */
  private peakMismatch = 0
  /** Its own motion, apart from the camera's, in pixels a millisecond. */
  private velocity = STILL
  /** Where it was last followed to, as the camera has moved since. */
  private lastSeen: RotatedRect
  private fallback: Fallback
  private detected: Readonly<{ frame: TrackingFrame; rect: RotatedRect }> | undefined
  /** Where it was a frame ago. */
  private before: RotatedRect
  /** It was lost since its last detection, so it may have found a lookalike in a crowd. */
  private wasLost = false
  private searchedFarMs = -Infinity

  /** One that starts out lost has no template, and only holds its place. */
  constructor(
    private frame: TrackingFrame,
    rect: RotatedRect,
    private readonly config: TrackerConfig,
    lostMs = 0
  ) {
    this.rect = this.lastSeen = this.before = rect
    this.fallback = this.fallbackHere()
    this.lostMs = lostMs
    if (lostMs === 0) this.correct(rect)
    else this.continuity.break(frame.frameMs)
  }

  get isFollowed() {
    return this.lostMs === 0 && !this.isAway && !this.hasEnded
  }

  private get undetectedMs() {
    return Math.abs(this.frame.frameMs - (this.detected?.frame.frameMs ?? Infinity))
  }

  /** Something that passed in front may have carried it off, and left its object behind. */
  private get isAdrift() {
    return (
      this.confidence < (this.config.isDrawn ? certain : recognised) &&
      this.undetectedMs > LIMITS.driftMs &&
      missesFallback(this.fallback, this.rect, this.config.core)
    )
  }

  get point(): TrackPoint {
    const { rect, fallback } = this
    const { frameMs } = this.frame
    if (this.hasEnded || this.isAway) return { frameMs, rect, state: 'absent' }
    const side = Math.min(rect.w, rect.h)
    // The worse frames match, the further off the mask may be.
    const mismatch = Math.max(this.peakMismatch, this.continuity.usualMismatch)
    const error = Math.min(LIMITS.lostMargin, mismatch) * side
    if (this.lostMs === 0 && !this.isAdrift)
      return { frameMs, rect: padded(rect, error), state: 'followed' }
    const places = (
      this.lostMs > 0 ? [this.lastSeen] : [fallback.matched, fallback.predicted]
    ).filter((place) => distanceBetween(place, rect) < LIMITS.farthestHeld * sizeOf(rect))
    // If the mask cannot grow over every place, their cores come before their margins.
    const [own = rect, ...cores] = [rect, ...places].map((each) =>
      scaled(each, this.config.core)
    )
    const held = stretchTowards(stretchTowards(own, cores, rect), [rect, ...places], rect)
    const widening = 0.4 + 0.6 * Math.min(1, this.lostMs / LIMITS.wideningMs)
    const wider = padded(held, Math.max(error, LIMITS.lostMargin * widening * side))
    return { frameMs, rect: stretchTowards(held, [wider], rect), state: 'needsReview' }
  }

  /** How far a rectangle is from the nearest place where the object might be. */
  distanceTo(rect: RotatedRect) {
    const places = [
      this.rect,
      this.lastSeen,
      this.fallback.matched,
      this.fallback.predicted,
    ]
    return Math.min(...places.map((place) => distanceBetween(place, rect)))
  }

  /** The correlation of what is now at `rect` with the object's last detection. */
  similarity(rect: RotatedRect) {
    return this.appearance?.similarity(this.frame, rect) ?? 0
  }

  /** It has been detected here, in the current frame. */
  correct(rect: RotatedRect) {
    if (this.lostMs > 0) this.velocity = STILL
    this.appearance = new Appearance(this.frame, rect, this.config)
    this.moveTo({ rect, correlation: 1 })
    this.confidence = 1
    this.wasLost = this.hasCrossed = false
    this.detected = { frame: this.frame, rect }
    this.fallback = this.fallbackHere()
  }

  /** A face that is first seen in fast motion is smeared, and its box holds only a part of it. */
  compareWith(previous: TrackingFrame) {
    if (this.config.isFace && this.frame.change !== 'cut')
      this.noteMismatch(this.appearance?.follow(previous, [this.rect])?.mismatch)
  }

  /** Something less sure than a detection puts it here. Its reference stays, and so does the doubt. */
  steer({ x, y }: Point<'pixel'>) {
    const rect = { ...this.rect, x, y }
    if (overlapOf(rect, this.rect) < LIMITS.sameSpotIou)
      this.continuity.break(this.frame.frameMs)
    this.moveTo({ rect, correlation: 0 })
    this.appearance?.restart(this.frame, rect)
    this.wasLost = true
    this.confidence = 0
  }

  /** In fast motion, where a face keeps no pattern, its colour may still tell where it is. */
  findByColour() {
    const { detected, frame } = this
    const { colour, probing } = THRESHOLDS
    const isWorthIt =
      this.config.isFace &&
      !this.hasEnded &&
      detected &&
      sizeOf(detected.rect) >= probing.smallestDescribed &&
      this.confidence < certain &&
      this.continuity.usualMismatch > colour.leastMismatch &&
      this.undetectedMs <= colour.withinMs
    if (!isWorthIt) return null
    return findByColour(
      detected.frame.smallPixels(),
      detected.rect,
      frame.smallPixels(),
      this.before
    )
  }

  /** Moves to the frame just after or just before. It keeps off the objects of `rivals`. */
  advance(frame: TrackingFrame, rivals: readonly Tracker[] = []): TrackPoint {
    const isForward = frame.frameMs > this.frame.frameMs
    const elapsed = Math.abs(frame.frameMs - this.frame.frameMs)
    const { camera, change } = isForward ? frame : this.frame
    const whole = wholeFrame(frame.pyramid[0])
    const withCamera = (rect: RotatedRect) =>
      isForward ? carried(rect, whole, camera) : carried(rect, camera, whole)
    this.frame = frame
    this.before = this.rect
    const isCutOff = change === 'cut' && !this.survivesCut()
    this.hasEnded ||= isCutOff && !this.config.isDrawn
    if (isCutOff) this.continuity.break(frame.frameMs)
    if (this.hasEnded) return this.point

    const held = withCamera(this.rect)
    const predicted = coast(held, this.velocity, elapsed, this.lostMs)
    this.fallback = advanceFallback(this.fallback, elapsed, withCamera)
    this.lastSeen = withCamera(this.lastSeen)

    const window = this.appearance?.windowOf(predicted) ?? predicted
    const isSliver = shareInside(window, whole) < LIMITS.sliver
    const isSought = !isSliver && !frame.isBlank && !isCutOff && !this.isResting(elapsed)
    const match = (isSought && this.findNear(predicted, held)) || this.findAnywhere()
    if (match && !this.isTaken(match, rivals))
      this.accept(this.withLikelySize(match), held, elapsed)
    else if (frame.isBlank) this.rect = held
    else if (!isSliver && this.hasVanished(predicted)) this.isAway = true
    else this.coast(predicted, elapsed, isSliver)
    const similarity = this.isFollowed ? this.similarity(this.rect) : 0
    const hasLookalikes = this.config.isFace || this.config.isDrawn
    this.wasLost =
      (this.wasLost || this.lostMs > 0) && similarity < unmistakable && !!hasLookalikes
    this.confidence = this.wasLost ? 0 : similarity
    if (this.confidence >= certain) this.fallback = this.fallbackHere()
    else if (isSought && this.confidence < recognised) this.tryFallback(rivals, elapsed)
    if (this.isAway || this.lostMs > THRESHOLDS.continuity.longestLossMs)
      this.continuity.break(frame.frameMs - this.lostMs)
    return this.point
  }

  private noteMismatch(mismatch = 1) {
    const { kept, most } = LIMITS.peakMismatch
    this.peakMismatch = clamp(mismatch, kept * this.peakMismatch, most)
  }

  private isResting(elapsed: number) {
    return (
      this.lostMs > LIMITS.longLostMs && this.lostMs % LIMITS.longLostEveryMs >= elapsed
    )
  }

  private fallbackHere(): Fallback {
    return { matched: this.rect, predicted: this.rect, velocity: this.velocity, ageMs: 0 }
  }

  /** A caption or an inset picture outlasts a cut; another face in the same spot does not. */
  private survivesCut() {
    const same =
      this.lostMs === 0 && this.appearance?.compareInPlace(this.frame, this.rect)
    return same && same.correlation >= LIMITS.survivesCut
  }

  /** It stood still and clear a frame ago, and now only the ground is there. */
  private hasVanished(predicted: RotatedRect) {
    const wasClear =
      this.lostMs === 0 &&
      this.correlation > certain &&
      distanceBetween(predicted, this.rect) < 1
    const now =
      this.config.vanishes &&
      wasClear &&
      this.appearance?.compareInPlace(this.frame, this.rect)
    return now && now.spreadB < vanishedContrast * now.spreadA
  }

  private findNear(predicted: RotatedRect, held: RotatedRect) {
    const { appearance, frame } = this
    if (!this.isFollowed)
      return appearance?.recover(frame, [predicted, held, this.lastSeen])
    const match = appearance?.follow(frame, [predicted, held, this.rect])
    this.continuity.checkJump(frame.frameMs, match?.mismatch ?? 1)
    this.noteMismatch(match?.mismatch)
    const mayHaveLeapt =
      (match?.mismatch ?? 1) > LIMITS.leapMismatch && !this.config.vanishes
    return (mayHaveLeapt && appearance?.recoverFar(frame, held)) || match
  }

  private findAnywhere() {
    const { frame } = this
    const isDue = Math.abs(frame.frameMs - this.searchedFarMs) >= LIMITS.longLostEveryMs
    if (!this.config.isDrawn || this.isFollowed || !isDue) return null
    this.searchedFarMs = frame.frameMs
    return this.appearance?.recoverFar(frame, this.rect, true)
  }

  /** Of two that meet in one spot, the one that fits it worse has gone behind the other. */
  private isTaken({ rect, correlation }: TemplateMatch, rivals: readonly Tracker[]) {
    const rival = rivals.find(
      (other) =>
        other !== this &&
        distanceBetween(other.rect, rect) < sizeOf(rect) &&
        other.isFollowed &&
        overlapOf(rect, other.rect) > LIMITS.sameSpotIou
    )
    return rival && rival.similarity(rect) > this.similarity(rect) && correlation < 0.99
  }

  private moveTo({ rect, correlation }: TemplateMatch) {
    this.rect = this.lastSeen = rect
    this.correlation = correlation
    this.lostMs = 0
    this.isAway = false
  }

  /** Alignment to an occluder shrinks or swells a mask. A face's true change shows at its detections. */
  private withLikelySize({ rect, correlation }: TemplateMatch): TemplateMatch {
    const zoom = sizeOf(rect) / sizeOf(this.fallback.matched)
    const likely = this.config.isFace ? clamp(zoom, 1, LIMITS.mostZoom) : zoom
    return { rect: scaled(rect, likely / zoom), correlation }
  }

  private accept(match: TemplateMatch, held: RotatedRect, elapsed: number) {
    if (this.isFollowed) {
      // A poor match may be sliding onto something else, so it changes the velocity little.
      const gain = 0.5 * match.correlation ** 4
      const ease = (pace: number, moved: number) => pace + gain * (moved / elapsed - pace)
      this.velocity = {
        x: ease(this.velocity.x, match.rect.x - held.x),
        y: ease(this.velocity.y, match.rect.y - held.y),
      }
    }
    this.moveTo(match)
    this.appearance?.learn(this.frame, match)
  }

  private coast(predicted: RotatedRect, elapsed: number, isSliver: boolean) {
    const wasFollowed = this.isFollowed
    this.rect = predicted
    if (this.isAway) this.velocity = STILL
    else if (wasFollowed && isSliver) this.lastSeen = predicted
    else this.lostMs += elapsed
    if (wasFollowed && !isSliver && this.fallback.ageMs < LIMITS.coastMs) {
      this.rect = this.fallback.predicted
      this.velocity = this.fallback.velocity
    }
    this.isAway ||= shareInside(this.rect, wholeFrame(this.frame.pyramid[0])) === 0
  }

  /** An occluder tends to drag a tracker along. The object then shows up where it was left. */
  private tryFallback(rivals: readonly Tracker[], elapsed: number) {
    const { matched, predicted } = this.fallback
    const there =
      !this.isAway && this.appearance?.findReference(this.frame, [predicted, matched])
    if (!there || this.isTaken(there, rivals)) return
    if (this.lostMs === 0 && overlapOf(there.rect, this.rect) >= LIMITS.sameSpotIou)
      return
    this.moveTo(there)
    this.appearance?.restart(this.frame, there.rect)
    this.fallback = this.fallbackHere()
    this.continuity.break(this.frame.frameMs)
    // One frame of doubt makes a backward pass go over the stretch.
    this.lostMs = elapsed
    this.wasLost = true
    this.velocity = STILL
  }
}
