import type { Point } from '@lib/geometry'

type ScreenPoint = Point<'screen'>

export type Swipe = 'left' | 'right'

export type PointerListener = {
  /** When true, a tap waits until it is clear that no second one follows. */
  wantsDoubleTap(): boolean
  tap(point: ScreenPoint): void
  doubleTap(point: ScreenPoint): void
  dragStart(point: ScreenPoint): void
  dragMove(point: ScreenPoint): void
  /** With a direction, the drag could also be meant as a swipe. */
  dragEnd(swipe?: Swipe): void
  dragCancel(): void
  /** A finger has rested, or has stopped resting. With this, a rest is never a tap. */
  hold?: ((isHeld: boolean) => void) | undefined
}

const TAP_SLOP = 6
/** A resting finger creeps. */
const HOLD_SLOP = 16
const DOUBLE_TAP_SLOP = 24
export const DOUBLE_TAP_MS = 250
const HOLD_MS = 350
const SWIPE = { shortest: 60, longestMs: 220, steepest: 0.3, flat: 4 }

const gap = (a: ScreenPoint, b: ScreenPoint) => Math.hypot(a.x - b.x, a.y - b.y)

/** A box is drawn with care and has a height. A swipe is long, and either quick or quite flat. */
function swipeOf(from: ScreenPoint, to: ScreenPoint, ms: number): Swipe | undefined {
  const [across, down] = [Math.abs(to.x - from.x), Math.abs(to.y - from.y)]
  const isFlick = ms < SWIPE.longestMs && down < SWIPE.steepest * across
  if (across < SWIPE.shortest || !(isFlick || down < SWIPE.flat)) return undefined
  return to.x < from.x ? 'left' : 'right'
}

/**
 * Tells one finger's taps from its drags. A second finger cancels what the first began,
 * and nothing more is heard until a finger comes down alone.
 */
export function recognisePointer(listener: PointerListener) {
  let press: { start: ScreenPoint; startMs: number; isDrag: boolean } | null = null
  let holdTimer: ReturnType<typeof setTimeout> | undefined
  let isHolding = false
  let pendingTap: { point: ScreenPoint; timer: ReturnType<typeof setTimeout> } | null =
    null

  function takePendingTap() {
    const tap = pendingTap
    pendingTap = null
    clearTimeout(tap?.timer)
    return tap?.point
  }

  function releasePendingTap() {
    const point = takePendingTap()
    if (point) listener.tap(point)
  }

  function beginHold() {
    releasePendingTap()
    isHolding = true
    listener.hold?.(true)
  }

  /** Gives whether the finger had come to rest. */
  function endHold() {
    clearTimeout(holdTimer)
    if (!isHolding) return false
    isHolding = false
    listener.hold?.(false)
    return true
  }

  function cancel() {
    endHold()
    if (!press) return
    releasePendingTap()
    if (press.isDrag) listener.dragCancel()
    press = null
  }

  function down(point: ScreenPoint, fingerCount: number) {
    if (fingerCount > 1) return cancel()
    if (pendingTap && gap(pendingTap.point, point) > DOUBLE_TAP_SLOP) releasePendingTap()
    clearTimeout(pendingTap?.timer)
    endHold()
    press = { start: point, startMs: Date.now(), isDrag: false }
    if (listener.hold) holdTimer = setTimeout(beginHold, HOLD_MS)
  }

  function move(point: ScreenPoint) {
    if (!press) return
    if (!press.isDrag) {
      if (gap(press.start, point) <= (isHolding ? HOLD_SLOP : TAP_SLOP)) return
      endHold()
      releasePendingTap()
      press.isDrag = true
      listener.dragStart(press.start)
    }
    listener.dragMove(point)
  }

  function up(point: ScreenPoint) {
    move(point)
    if (!press) return
    const { start, startMs, isDrag } = press
    press = null
    if (endHold()) return
    if (isDrag) listener.dragEnd(swipeOf(start, point, Date.now() - startMs))
    else if (takePendingTap()) listener.doubleTap(start)
    else if (!listener.wantsDoubleTap()) listener.tap(start)
    else
      pendingTap = { point: start, timer: setTimeout(releasePendingTap, DOUBLE_TAP_MS) }
  }

  return { down, move, up, cancel }
}
