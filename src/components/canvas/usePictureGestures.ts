import { isRepeatedTap } from '@components/common/tapGuard'
import { type PictureInput, pointerOnPicture } from '@lib/editing/canvas/pictureInput'
import type { Stage } from '@lib/editing/canvas/viewport'
import { useEffect, useMemo } from 'react'
import { Gesture } from 'react-native-gesture-handler'
import type { ViewportControl } from './useViewport'

function oneFinger(pointer: ReturnType<typeof pointerOnPicture>, takesTouch: boolean) {
  // It reads raw touches, because a Pan's own events leave out the start of a drag. With
  // no input it never takes the touch, so a page around the picture still scrolls.
  return Gesture.Pan()
    .runOnJS(true)
    .manualActivation(!takesTouch)
    .onTouchesDown(({ changedTouches: [touch], numberOfTouches }) => {
      // The second half of a double tap on a button that has just gone is not for the picture.
      if (touch && !isRepeatedTap({ x: touch.absoluteX, y: touch.absoluteY }))
        pointer.down(touch, numberOfTouches)
    })
    .onTouchesMove(({ changedTouches: [touch] }) => touch && pointer.move(touch))
    .onTouchesUp(({ changedTouches: [touch] }) => touch && pointer.up(touch))
    .onTouchesCancelled(pointer.cancel)
}

function panAndZoom({ pan, zoom, settle }: ViewportControl, fingersToPan: number) {
  const pinch = Gesture.Pinch()
    .onChange(({ scaleChange, focalX, focalY, numberOfPointers }) => {
      // As one finger lifts, the focus jumps to the other.
      if (numberOfPointers > 1) zoom(scaleChange, { x: focalX, y: focalY })
    })
    .onEnd(() => settle())
  const drag = Gesture.Pan()
    .minPointers(fingersToPan)
    .averageTouches(true)
    .onChange(({ changeX, changeY }) => pan({ x: changeX, y: changeY }))
    .onEnd(() => settle())
  return [pinch, drag]
}

type GestureOptions = {
  stage: Stage
  control: ViewportControl
  input: PictureInput | undefined
  /** Whether one finger pans too. */
  pansFreely: boolean
  onHold: ((isHeld: boolean) => void) | undefined
}

export function usePictureGestures({
  stage,
  control,
  input,
  pansFreely,
  onHold,
}: GestureOptions) {
  const pointer = useMemo(() => {
    const camera = { viewport: () => control.live.get(), glideTo: control.glideTo }
    return pointerOnPicture(stage, camera, input, onHold)
  }, [stage, control, input, onHold])
  // Its successor would not know that a finger is down, and the original would stay in view.
  useEffect(() => pointer.cancel, [pointer])

  return useMemo(
    () =>
      Gesture.Simultaneous(
        oneFinger(pointer, input !== undefined),
        ...panAndZoom(control, pansFreely ? 1 : 2)
      ),
    [pointer, control, input, pansFreely]
  )
}
