import { type Box, centreOf, clamp, contains, type Point } from '@lib/geometry'
import { type RefObject, useLayoutEffect, useRef, useState } from 'react'
import type { GestureResponderEvent, View } from 'react-native'
import { markDisabled, onAnyScroll } from './tapGuardHost'

/** Longer than a double tap, and than it takes to notice that the screen has changed. */
const WAIT_MS = 500
/** A stall counts as no more than this, since the taps made during it are still to come. */
const LONGEST_FRAME_MS = 100
/** In points. A control that shifts by less is still the one that was aimed at. */
const LEAST_MOVE = 10
/** In points: how far apart the halves of a double tap may land. */
const SAME_SPOT = 24

type GuardedControl = {
  readonly view: RefObject<View | null>
  box: Box<'screen'> | null
  readyAt: number
  isDisabled: boolean
}

const controls = new Set<GuardedControl>()
let lastTap: { point: Point<'screen'>; until: number } | null = null
/** Runs only while the screen is watched. */
let clock = 0
let watchUntil = 0
let isInspectionDue = false

function boxOf({ view }: GuardedControl): Box<'screen'> | null {
  const rect = view.current?.getBoundingClientRect?.()
  return rect?.width ? { x: rect.x, y: rect.y, w: rect.width, h: rect.height } : null
}

const gap = (a: Point<'screen'>, b: Point<'screen'>) => Math.hypot(a.x - b.x, a.y - b.y)

const isWaiting = ({ readyAt }: GuardedControl) => clock < readyAt

function tick(before: number | null) {
  requestAnimationFrame((now) => {
    clock += clamp(now - (before ?? now), 0, LONGEST_FRAME_MS)
    const isLast = clock >= watchUntil
    inspect()
    // An inspection that finds a move after the end has started a watch of its own.
    if (!isLast) tick(now)
  })
}

/** Watches the screen for one more wait, and gives the time at which that ends. */
function watch() {
  if (clock >= watchUntil) tick(null)
  watchUntil = clock + WAIT_MS
  return watchUntil
}

function inspect() {
  isInspectionDue = false
  for (const control of controls) {
    const box = boxOf(control)
    const isInPlace =
      box && control.box && gap(centreOf(box), centreOf(control.box)) < LEAST_MOVE
    if (!isInPlace) control.box = box
    if (box && !isInPlace) control.readyAt = watch()
    markDisabled(control.view.current, control.isDisabled || isWaiting(control))
  }
}

/** Something came or went, which may have moved any control. */
function layoutChanged() {
  watch()
  if (!isInspectionDue) queueMicrotask(inspect)
  isInspectionDue = true
}

/** Takes each control's place as the one that the user knows. */
function acceptPlaces() {
  for (const control of controls) if (control.box) control.box = boxOf(control)
}

onAnyScroll(acceptPlaces)

function recordTap(pressed: GuardedControl, event?: GestureResponderEvent) {
  acceptPlaces()
  const until = watch()
  const { pageX: x, pageY: y } = event?.nativeEvent ?? {}
  // A key or a screen reader presses with no point.
  const point = x && y ? { x, y } : pressed.box && centreOf(pressed.box)
  lastTap = point && { point, until }
  for (const control of controls) {
    const isTapped =
      control === pressed || (point && control.box && contains(control.box, point))
    if (control.box && isTapped) control.readyAt = until
  }
  layoutChanged()
}

/** For the picture, which is no control: whether a tap repeats one that a control just took. */
export const isRepeatedTap = (point: Point<'screen'>) =>
  !!lastTap && clock < lastTap.until && gap(point, lastTap.point) < SAME_SPOT

/** For a part that has no control of its own, and pushes others aside as it comes and goes. */
export function useShiftsLayout() {
  useLayoutEffect(() => {
    layoutChanged()
    return layoutChanged
  }, [])
}

type GuardOptions = { label: string; isDisabled: boolean; isRepeatable: boolean }

/**
 * Keeps a repeated or late tap from a control that it was not aimed at. A control takes no tap
 * for a moment after it appears, moves or changes its name, or after a tap on its spot.
 */
export function useTapGuard({ label, isDisabled, isRepeatable }: GuardOptions) {
  const view = useRef<View>(null)
  const [control] = useState<GuardedControl>({ view, box: null, readyAt: 0, isDisabled })

  // Under a new name, as in a recycled row, it is a new control.
  useLayoutEffect(() => {
    if (isRepeatable) return
    control.box = null
    controls.add(control)
    layoutChanged()
    return () => {
      controls.delete(control)
      layoutChanged()
    }
  }, [control, isRepeatable, label])
  useLayoutEffect(() => {
    control.isDisabled = isDisabled
    layoutChanged()
  }, [control, isDisabled])

  function takesTap(event?: GestureResponderEvent) {
    if (isWaiting(control)) return false
    recordTap(control, event)
    return true
  }
  return { view, takesTap }
}
