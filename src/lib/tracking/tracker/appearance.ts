import { padded, type RotatedRect, scaled, wholeFrame } from '@lib/geometry/rotatedRect'
import { THRESHOLDS } from '../thresholds'
import {
  align,
  correlationAt,
  locate,
  searchAround,
  type Template,
  type TemplateMatch,
  templateOf,
} from './align'
import type { TrackingFrame } from './frames'
import { compare, type GreyPyramid, patchAt } from './patch'

type Guesses = readonly [RotatedRect, ...RotatedRect[]]

/** The part of a mask that is matched: its `core`, less a `rim` that is a share of the shorter side. */
export type MatchedPart = Readonly<{ core: number; rim?: number }>

const LIMITS = THRESHOLDS.appearance

const shareSeen = ({ fine }: Template) => compare(fine, fine).shared

/**
 * An object's templates: from the `previous` frame, from a `recent` one, and the `reference`
 * from its last detection. Rectangles in and out are those of its mask.
 */
export class Appearance {
  /** The size of the matched window, as shares of the mask's. */
  private readonly across: number
  private readonly down: number
  private readonly reference: Template
  private recent: Template
  private recentMs: number
  private previous: Template

  constructor(frame: TrackingFrame, rect: RotatedRect, { core, rim = 0 }: MatchedPart) {
    const { w, h } = padded(scaled(rect, core), -rim * Math.min(rect.w, rect.h))
    this.across = Math.max(w, LIMITS.smallestWindow) / rect.w
    this.down = Math.max(h, LIMITS.smallestWindow) / rect.h
    this.reference = this.recent = this.previous = this.templateAt(frame, rect)
    this.recentMs = frame.frameMs
  }

  windowOf(rect: RotatedRect) {
    return scaled(rect, this.across, this.down)
  }

  /** Where it has moved since the previous frame, and its `mismatch` with that; null if lost. */
  follow({ pyramid }: TrackingFrame, guesses: Guesses) {
    const next = locate(this.previous, pyramid, this.windowsOf(guesses), LIMITS.reach)
    // The recent template is older, so aligning it takes out the drift of many small steps.
    const { rect, correlation } = align(this.recent, pyramid, next.rect)
    const fits = correlation >= LIMITS.recentFits
    const isLost =
      next.correlation < LIMITS.lostFromPrevious || correlation < LIMITS.lostFromRecent
    if (isLost && !fits) return null
    const match = this.asMask({ rect: fits ? rect : next.rect, correlation })
    return { ...match, mismatch: 1 - next.correlation }
  }

  /** Searches around the guesses for an object that has been out of sight. */
  recover({ pyramid }: TrackingFrame, guesses: Guesses) {
    const match = locate(this.recent, pyramid, this.windowsOf(guesses), LIMITS.lostReach)
    return this.accepted(this.recent, pyramid, match, LIMITS.recognised)
  }

  /** Searches several sizes around a place, or with `isEverywhere` the whole frame. */
  recoverFar({ pyramid }: TrackingFrame, last: RotatedRect, isEverywhere = false) {
    const window = this.windowOf(last)
    const { x, y, w, h } = wholeFrame(pyramid[0])
    const cell = window.w / this.recent.coarse.columns
    const match = isEverywhere
      ? searchAround(
          this.recent,
          pyramid,
          { ...window, x, y },
          Math.ceil(Math.max(w, h) / 2 / cell)
        )
      : searchAround(this.recent, pyramid, window, LIMITS.leapReach)
    return this.accepted(this.recent, pyramid, match, LIMITS.unmistakable)
  }

  findReference({ pyramid }: TrackingFrame, guesses: Guesses) {
    const match = locate(this.reference, pyramid, this.windowsOf(guesses), LIMITS.reach)
    return this.accepted(this.reference, pyramid, match, LIMITS.recognised)
  }

  /** The correlation of what is at `rect` with the reference, once aligned. */
  similarity({ pyramid }: TrackingFrame, rect: RotatedRect) {
    const window = this.windowOf(rect)
    const unaligned = correlationAt(this.reference, pyramid, window)
    return unaligned >= THRESHOLDS.alignment.plainMatch
      ? unaligned
      : align(this.reference, pyramid, window).correlation
  }

  /** Compares what is at `rect` with the previous frame, with no movement allowed. */
  compareInPlace({ pyramid }: TrackingFrame, rect: RotatedRect) {
    const { fine } = this.previous
    return compare(fine, patchAt(pyramid, this.windowOf(rect), fine))
  }

  /** Forgets what it has learnt since the reference, which may be of something else. */
  restart(frame: TrackingFrame, rect: RotatedRect) {
    this.recent = this.previous = this.templateAt(frame, rect)
  }

  learn(frame: TrackingFrame, { rect, correlation }: TemplateMatch) {
    this.previous = this.templateAt(frame, rect)
    const isDue = Math.abs(frame.frameMs - this.recentMs) >= LIMITS.renewalMs
    if (!isDue || correlation < LIMITS.renewal) return
    // Half an object, on its way out of the frame, would be little help when it comes back.
    if (shareSeen(this.previous) < Math.min(shareSeen(this.recent), LIMITS.shareToRenew))
      return
    this.recent = this.previous
    this.recentMs = frame.frameMs
  }

  private accepted(
    { fine }: Template,
    pyramid: GreyPyramid,
    match: TemplateMatch,
    least: number
  ) {
    const { shared } = compare(fine, patchAt(pyramid, match.rect, fine))
    return match.correlation >= least && shared >= LIMITS.shareToMatch
      ? this.asMask(match)
      : null
  }

  private templateAt({ pyramid }: TrackingFrame, rect: RotatedRect) {
    return templateOf(pyramid, this.windowOf(rect), LIMITS.cells)
  }

  private windowsOf([first, ...rest]: Guesses): Guesses {
    return [this.windowOf(first), ...rest.map((rect) => this.windowOf(rect))]
  }

  private asMask({ rect, correlation }: TemplateMatch): TemplateMatch {
    return { rect: scaled(rect, 1 / this.across, 1 / this.down), correlation }
  }
}
