import { padded, type RotatedRect, scaled } from '@lib/geometry/rotatedRect'
import {
  likenessAt,
  locate,
  type Match,
  settle,
  type Template,
  templateOf,
} from './align'
import { compared, type Levels, patchAt } from './patch'
import type { View } from './views'

export type Guesses = readonly [RotatedRect, ...RotatedRect[]]

const CELLS = 400
const SMALLEST_WINDOW = 14
const REACH = 8
const WIDE_REACH = 12
/** Likeness to the frame before, and to the keepsake, below which a thing is lost. */
const LOST_FROM_LAST = 0.55
const LOST_FROM_KEEPSAKE = 0.4
const KEEPSAKE_FITS = 0.7
/** A keepsake is renewed only while it is still alike, so it is slow to learn what passes in front. */
const KEEPSAKE_RENEW = 0.55
const KEEPSAKE_MS = 250
const ENOUGH_TO_RECOGNISE = 0.3
const MOSTLY_SEEN = 0.6
const BARE_GROUND = 0.15

export const RECOGNISED = 0.8
export const PLAINLY_SEEN = 0.9

const shareSeen = ({ fine }: Template) => compared(fine, fine).shared

/**
 * How a thing looked in the frame before (`last`), a moment ago (`keepsake`) and when
 * someone last vouched for it (`portrait`). Poses in and out are those of its mask.
 */
export class Appearance {
  /** The size of what is matched, as shares of the mask's. */
  private readonly across: number
  private readonly down: number
  private readonly portrait: Template
  private keepsake: Template
  private keepsakeMs: number
  private last: Template

  constructor(
    view: View,
    pose: RotatedRect,
    { core, rim = 0 }: Readonly<{ core: number; rim?: number }>
  ) {
    const { w, h } = padded(scaled(pose, core), -rim * Math.min(pose.w, pose.h))
    this.across = Math.max(w, SMALLEST_WINDOW) / pose.w
    this.down = Math.max(h, SMALLEST_WINDOW) / pose.h
    this.portrait = this.keepsake = this.last = this.templateAt(view, pose)
    this.keepsakeMs = view.frameMs
  }

  windowOf(pose: RotatedRect) {
    return scaled(pose, this.across, this.down)
  }

  /** Where it has moved to since the frame before, or null if that is not clear. */
  next({ levels }: View, guesses: Guesses): Match | null {
    const next = locate(this.last, levels, this.windowsOf(guesses), REACH)
    // The keepsake is older, so settling on it takes out the drift of many small steps.
    const kept = settle(this.keepsake, levels, next.pose)
    if (kept.likeness >= KEEPSAKE_FITS) return this.asMask(kept)
    const isLost = next.likeness < LOST_FROM_LAST || kept.likeness < LOST_FROM_KEEPSAKE
    return isLost ? null : this.asMask({ pose: next.pose, likeness: kept.likeness })
  }

  /** Looks far and wide for a thing that has been out of sight. */
  again({ levels }: View, guesses: Guesses): Match | null {
    return this.recognised(this.keepsake, levels, guesses, WIDE_REACH)
  }

  /** Looks for its portrait near the guesses. */
  portraitNear({ levels }: View, guesses: Guesses) {
    return this.recognised(this.portrait, levels, guesses, REACH)
  }

  /** How much what is at `pose` looks like its portrait. */
  resemblance({ levels }: View, pose: RotatedRect) {
    const window = this.windowOf(pose)
    const asItIs = likenessAt(this.portrait, levels, window)
    return asItIs >= PLAINLY_SEEN
      ? asItIs
      : settle(this.portrait, levels, window).likeness
  }

  /** How much what is at `pose` looks like the frame before, with no movement allowed. */
  sameness({ levels }: View, pose: RotatedRect) {
    return likenessAt(this.last, levels, this.windowOf(pose))
  }

  isBareGround({ levels }: View, pose: RotatedRect) {
    const { fine } = this.last
    const { spreadA, spreadB } = compared(
      fine,
      patchAt(levels, this.windowOf(pose), fine)
    )
    return spreadB < BARE_GROUND * spreadA
  }

  learn(view: View, { pose, likeness }: Match) {
    this.last = this.templateAt(view, pose)
    const isDue = Math.abs(view.frameMs - this.keepsakeMs) >= KEEPSAKE_MS
    if (!isDue || likeness < KEEPSAKE_RENEW) return
    // Half a thing, on its way out of the frame, would be little help when it comes back.
    if (shareSeen(this.last) < Math.min(shareSeen(this.keepsake), MOSTLY_SEEN)) return
    this.keepsake = this.last
    this.keepsakeMs = view.frameMs
  }

  private recognised(
    template: Template,
    levels: Levels,
    guesses: Guesses,
    reach: number
  ) {
    const match = locate(template, levels, this.windowsOf(guesses), reach)
    const { shared } = compared(template.fine, patchAt(levels, match.pose, template.fine))
    return match.likeness >= RECOGNISED && shared >= ENOUGH_TO_RECOGNISE
      ? this.asMask(match)
      : null
  }

  private templateAt({ levels }: View, pose: RotatedRect) {
    return templateOf(levels, this.windowOf(pose), CELLS)
  }

  private windowsOf([first, ...rest]: Guesses): Guesses {
    return [this.windowOf(first), ...rest.map((pose) => this.windowOf(pose))]
  }

  private asMask({ pose, likeness }: Match): Match {
    return { pose: scaled(pose, 1 / this.across, 1 / this.down), likeness }
  }
}
