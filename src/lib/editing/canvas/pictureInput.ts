import type { Box, Point, Size } from '@lib/geometry'
import { recognisePointer, type Swipe } from './pointer'
import {
  doubleTapped,
  frameOf,
  type Stage,
  unitPointIn,
  type Viewport,
  visiblePart,
} from './viewport'

export type CanvasView = Readonly<{
  /** The whole picture's size in screen points. Reaches measured by it shrink with zoom. */
  shown: Size
  visible: Box
}>

/** Hears one finger, in the picture's own coordinates. */
export type PictureInput = {
  wantsDoubleTap(): boolean
  tap(point: Point, view: CanvasView): void
  dragStart(point: Point, view: CanvasView): void
  dragMove(point: Point): void
  dragEnd(swipe?: Swipe): void
  dragCancel(): void
}

type Camera = { viewport(): Viewport; glideTo(viewport: Viewport): void }

/** Takes a view's pointer events. Double taps go to the camera, and the rest to the input. */
export function pointerOnPicture(
  stage: Stage,
  camera: Camera,
  input?: PictureInput,
  hold?: (isHeld: boolean) => void
) {
  const frameNow = () => frameOf(camera.viewport(), stage)
  function located(point: Point<'screen'>): [Point, CanvasView] {
    const frame = frameNow()
    const shown = { width: frame.w, height: frame.h }
    return [unitPointIn(frame, point), { shown, visible: visiblePart(frame, stage) }]
  }
  return recognisePointer({
    hold,
    wantsDoubleTap: () => input?.wantsDoubleTap() ?? true,
    tap: (point) => input?.tap(...located(point)),
    doubleTap: (point) => camera.glideTo(doubleTapped(camera.viewport(), point, stage)),
    dragStart: (point) => input?.dragStart(...located(point)),
    dragMove: (point) => input?.dragMove(unitPointIn(frameNow(), point)),
    dragEnd: (swipe) => input?.dragEnd(camera.viewport().zoom > 1 ? undefined : swipe),
    dragCancel: () => input?.dragCancel(),
  })
}
