import { type Box, intersection, type Point, type Size } from '@lib/geometry'

// Gestures call the functions marked 'worklet' on the UI thread, where nothing else can
// be called.

/** `x` and `y` are the crop's point at the middle of the view, so it survives a resize. */
export type Viewport = Readonly<{ zoom: number; x: number; y: number }>

/** A view of some size, and the part of a picture that it shows. */
export type Stage = Readonly<{ view: Size; picture: Size; crop: Box; margin?: number }>

export const FITTED: Viewport = { zoom: 1, x: 0.5, y: 0.5 }

const DOUBLE_TAP_ZOOM = 3
const LEAST_ZOOM_LIMIT = 8
const MOST_POINTS_PER_PIXEL = 4
/** A spotlit box takes up this share of the view. */
const SPOTLIGHT_SHARE = 0.4
/** Zoomed in, the picture's edge can be pulled this far into the view, to work on it. */
const EDGE_ROOM = 48

function fittedScale({ view, picture, crop, margin = 0 }: Stage) {
  'worklet'
  return Math.min(
    (view.width - 2 * margin) / (picture.width * crop.w),
    (view.height - 2 * margin) / (picture.height * crop.h)
  )
}

/** Where the crop lies in the view. */
function cropFrameOf(viewport: Viewport, stage: Stage): Box<'screen'> {
  'worklet'
  const scale = fittedScale(stage) * viewport.zoom
  const w = stage.picture.width * stage.crop.w * scale
  const h = stage.picture.height * stage.crop.h * scale
  const { width, height } = stage.view
  return { x: width / 2 - viewport.x * w, y: height / 2 - viewport.y * h, w, h }
}

/** Where the whole picture lies in the view, with what is cut off. */
export function frameOf(viewport: Viewport, stage: Stage): Box<'screen'> {
  const { crop } = stage
  const shown = cropFrameOf(viewport, stage)
  const [w, h] = [shown.w / crop.w, shown.h / crop.h]
  return { x: shown.x - crop.x * w, y: shown.y - crop.y * h, w, h }
}

export function unitPointIn(frame: Box<'screen'>, { x, y }: Point<'screen'>): Point {
  'worklet'
  return { x: (x - frame.x) / frame.w, y: (y - frame.y) / frame.h }
}

export const screenPointIn = (frame: Box<'screen'>, point: Point): Point<'screen'> => ({
  x: frame.x + point.x * frame.w,
  y: frame.y + point.y * frame.h,
})

function limitedZoom(zoom: number, stage: Stage) {
  'worklet'
  const most = Math.max(LEAST_ZOOM_LIMIT, MOST_POINTS_PER_PIXEL / fittedScale(stage))
  return Math.min(most, Math.max(1, zoom))
}

function keptInView(viewport: Viewport, stage: Stage): Viewport {
  'worklet'
  const { w, h } = cropFrameOf(viewport, stage)
  const room = Math.min(1, viewport.zoom - 1) * EDGE_ROOM
  const held = (centre: number, shown: number, view: number) => {
    const travel = Math.max(0, 0.5 - (view / 2 - room) / shown)
    return Math.min(0.5 + travel, Math.max(0.5 - travel, centre))
  }
  const { width, height } = stage.view
  return {
    zoom: viewport.zoom,
    x: held(viewport.x, w, width),
    y: held(viewport.y, h, height),
  }
}

export function pannedBy(viewport: Viewport, change: Point<'screen'>, stage: Stage) {
  'worklet'
  const { w, h } = cropFrameOf(viewport, stage)
  const { zoom, x, y } = viewport
  return keptInView({ zoom, x: x - change.x / w, y: y - change.y / h }, stage)
}

/** What lies under `focus` stays under it. */
export function zoomedBy(
  viewport: Viewport,
  factor: number,
  focus: Point<'screen'>,
  stage: Stage
) {
  'worklet'
  const zoom = limitedZoom(viewport.zoom * factor, stage)
  const anchor = unitPointIn(cropFrameOf(viewport, stage), focus)
  const share = viewport.zoom / zoom
  const x = anchor.x + (viewport.x - anchor.x) * share
  const y = anchor.y + (viewport.y - anchor.y) * share
  return keptInView({ zoom, x, y }, stage)
}

/** Zooms in, far enough for a long screenshot to fill the view's width, or back out. */
export function doubleTapped(viewport: Viewport, focus: Point<'screen'>, stage: Stage) {
  if (viewport.zoom > 1) return FITTED
  const filling = stage.view.width / cropFrameOf(FITTED, stage).w
  return zoomedBy(viewport, Math.max(DOUBLE_TAP_ZOOM, filling), focus, stage)
}

export function spotlighting(box: Box, stage: Stage) {
  const { w, h } = frameOf(FITTED, stage)
  const { view, crop } = stage
  const filling = Math.min(view.width / (box.w * w), view.height / (box.h * h))
  const zoom = limitedZoom(filling * SPOTLIGHT_SHARE, stage)
  const x = (box.x + box.w / 2 - crop.x) / crop.w
  const y = (box.y + box.h / 2 - crop.y) / crop.h
  return keptInView({ zoom, x, y }, stage)
}

/** The part of the picture that is in view. */
export function visiblePart(frame: Box<'screen'>, { view, crop }: Stage): Box {
  const start = unitPointIn(frame, { x: 0, y: 0 })
  return intersection(crop, {
    ...start,
    w: view.width / frame.w,
    h: view.height / frame.h,
  })
}

/** The transform that takes a view-sized element laid out for one viewport to another. */
export function transformBetween(from: Viewport, to: Viewport, stage: Stage) {
  'worklet'
  const { w, h } = cropFrameOf(to, stage)
  return [
    { translateX: (from.x - to.x) * w },
    { translateY: (from.y - to.y) * h },
    { scale: to.zoom / from.zoom },
  ]
}
