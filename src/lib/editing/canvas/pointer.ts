import type { Point } from '@lib/geometry'

type ScreenPoint = Point<'screen'>

export type PointerListener = {
  /** When true, a tap is held back until it is clear that no second one follows. */
  wantsDoubleTap(): boolean
  tap(point: ScreenPoint): void
  doubleTap(point: ScreenPoint): void
  dragStart(point: ScreenPoint): void
  dragMove(point: ScreenPoint): void
  dragEnd(): void
  dragCancel(): void
}

const TAP_SLOP = 6
const DOUBLE_TAP_SLOP = 24
export const DOUBLE_TAP_MS = 250

const gap = (a: ScreenPoint, b: ScreenPoint) => Math.hypot(a.x - b.x, a.y - b.y)

/**
 * Tells one finger's taps from its drags. A second finger cancels what the first began,
 * and nothing more is heard until a finger comes down alone.
 */
export function recognisePointer(listener: PointerListener) {
  let press: { start: ScreenPoint; isDrag: boolean } | null = null
  let heldTap: { point: ScreenPoint; timer: ReturnType<typeof setTimeout> } | null = null

  function takeHeldTap() {
    const tap = heldTap
    heldTap = null
    clearTimeout(tap?.timer)
    return tap?.point
  }

  function releaseHeldTap() {
    const point = takeHeldTap()
    if (point) listener.tap(point)
  }

  function cancel() {
    if (!press) return
    releaseHeldTap()
    if (press.isDrag) listener.dragCancel()
    press = null
  }

  function down(point: ScreenPoint, fingerCount: number) {
    if (fingerCount > 1) return cancel()
    if (heldTap && gap(heldTap.point, point) > DOUBLE_TAP_SLOP) releaseHeldTap()
    clearTimeout(heldTap?.timer)
    press = { start: point, isDrag: false }
  }

  function move(point: ScreenPoint) {
    if (!press) return
    if (!press.isDrag) {
      if (gap(press.start, point) <= TAP_SLOP) return
      releaseHeldTap()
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
    if (isDrag) listener.dragEnd()
    else if (takeHeldTap()) listener.doubleTap(start)
    else if (!listener.wantsDoubleTap()) listener.tap(start)
    else heldTap = { point: start, timer: setTimeout(releaseHeldTap, DOUBLE_TAP_MS) }
  }

  return { down, move, up, cancel }
}
