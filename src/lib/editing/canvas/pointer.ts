import type { Point } from '@lib/geometry'

type ScreenPoint = Point<'screen'>

export type PointerListener = {
  /** When true, a tap waits until it is clear that no second one follows. */
  wantsDoubleTap(): boolean
  tap(point: ScreenPoint): void
  doubleTap(point: ScreenPoint): void
  dragStart(point: ScreenPoint): void
  dragMove(point: ScreenPoint): void
  dragEnd(): void
  dragCancel(): void
  /** A finger has rested, or has stopped resting. With this, a rest is never a tap. */
  hold?: ((isHeld: boolean) => void) | undefined
}

const TAP_SLOP = 6
/** A resting finger creeps. */
const HOLD_SLOP = 16
const DOUBLE_TAP_SLOP = 24
export const DOUBLE_TAP_MS = 250
export const HOLD_MS = 350

const gap = (a: ScreenPoint, b: ScreenPoint) => Math.hypot(a.x - b.x, a.y - b.y)

/**
 * Tells one finger's taps from its drags. A second finger cancels what the first began,
 * and nothing more is heard until a finger comes down alone.
 */
export function recognisePointer(listener: PointerListener) {
  let press: { start: ScreenPoint; isDrag: boolean } | null = null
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
    press = { start: point, isDrag: false }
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
    const { start, isDrag } = press
    press = null
    if (endHold()) return
    if (isDrag) listener.dragEnd()
    else if (takePendingTap()) listener.doubleTap(start)
    else if (!listener.wantsDoubleTap()) listener.tap(start)
    else
      pendingTap = { point: start, timer: setTimeout(releasePendingTap, DOUBLE_TAP_MS) }
  }

  return { down, move, up, cancel }
}
