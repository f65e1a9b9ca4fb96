import {
  carried,
  type RotatedRect,
  sizeOf,
  turned,
  wholeFrame,
} from '@lib/geometry/rotatedRect'
import type { View } from '../tracker/views'

/** People walk into a still shot, and text fades in too slowly to count as changed. */
const THOROUGH_EVERY_MS = 4000
/** Shares of the frame: what calls for a look at once, and before it is lost from view. */
const MUCH_NEW_GROUND = 0.5
const SOME_NEW_GROUND = 0.06
/** A shaking or racing camera must not make every look a thorough one. */
const RATION = { everyMs: 2000, inHand: 3 }
/** Ground that has grown this much since its look may show things that were too small. */
const MOST_ZOOM = 1.5
const LOOKS_KEPT = 8
const GRID = 48

function holds(ground: RotatedRect, x: number, y: number) {
  const offset = turned({ x: x - ground.x, y: y - ground.y }, -ground.angle)
  return Math.abs(offset.x) <= ground.w / 2 && Math.abs(offset.y) <= ground.h / 2
}

function shareOutside(grounds: readonly RotatedRect[], { w, h }: RotatedRect) {
  let outside = 0
  for (let row = 0.5; row < GRID; row++) {
    for (let column = 0.5; column < GRID; column++) {
      const [x, y] = [(column * w) / GRID, (row * h) / GRID]
      if (!grounds.some((ground) => holds(ground, x, y))) outside++
    }
  }
  return outside / GRID ** 2
}

/** Knows which ground of a shot has been searched as a photo is, and so when more is due. */
export class Survey {
  /** Where the frames of this shot's thorough looks lie in the current one. */
  private grounds: RotatedRect[] = []
  private frame: RotatedRect | undefined
  private frameMs = 0
  private lookMs = -Infinity
  private newGround = 0
  /** The time up to which the ration of looks has been spent. */
  private spentMs = -Infinity

  private groundsIn({ camera, change, levels }: View) {
    const frame = wholeFrame(levels[0])
    return (change === 'cut' ? [] : this.grounds)
      .map((ground) => carried(ground, frame, camera))
      .filter((ground) => sizeOf(ground) < MOST_ZOOM * sizeOf(frame))
  }

  private get hasRation() {
    return this.frameMs - this.spentMs >= RATION.everyMs
  }

  /** Whether this frame is the last to show some new ground. There is no `next` at the end. */
  isLastChance(next?: View) {
    if (this.newGround < SOME_NEW_GROUND || !this.frame) return false
    if (!next || next.change === 'cut') return true
    const isTurningBack = shareOutside(this.groundsIn(next), this.frame) < this.newGround
    return isTurningBack && this.hasRation
  }

  moveTo(view: View) {
    this.frame = wholeFrame(view.levels[0])
    this.frameMs = view.frameMs
    this.grounds = this.groundsIn(view)
    if (view.change === 'cut') this.lookMs = -Infinity
    this.newGround = view.isBlank ? 0 : shareOutside(this.grounds, this.frame)
  }

  get isDue() {
    return (
      this.frameMs - this.lookMs >= THOROUGH_EVERY_MS ||
      (this.newGround >= MUCH_NEW_GROUND && this.hasRation)
    )
  }

  /** The current frame has had a thorough look. */
  note() {
    if (this.frame) this.grounds = [...this.grounds, this.frame].slice(-LOOKS_KEPT)
    this.lookMs = this.frameMs
    const fullMs = this.frameMs - RATION.inHand * RATION.everyMs
    this.spentMs = Math.min(this.frameMs, Math.max(this.spentMs, fullMs) + RATION.everyMs)
    this.newGround = 0
  }
}
