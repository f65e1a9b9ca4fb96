import { areaOf, type Box, boundsOf, intersection, type Point, type Size } from './index'

/** In pixels: `x` and `y` are its centre, and `angle` is clockwise, in radians. */
export type RotatedRect = Readonly<{
  x: number
  y: number
  w: number
  h: number
  angle: number
}>

type PixelPoint = Point<'pixel'>

export const wholeFrame = ({ width, height }: Size): RotatedRect => ({
  x: width / 2,
  y: height / 2,
  w: width,
  h: height,
  angle: 0,
})

export const sizeOf = ({ w, h }: RotatedRect) => Math.sqrt(w * h)

export const distanceBetween = (a: PixelPoint, b: PixelPoint) =>
  Math.hypot(a.x - b.x, a.y - b.y)

export const scaled = (
  rect: RotatedRect,
  across: number,
  down = across
): RotatedRect => ({
  ...rect,
  w: rect.w * across,
  h: rect.h * down,
})

export const padded = (rect: RotatedRect, margin: number): RotatedRect => ({
  ...rect,
  w: rect.w + 2 * margin,
  h: rect.h + 2 * margin,
})

export const shifted = (rect: RotatedRect, { x, y }: PixelPoint): RotatedRect => ({
  ...rect,
  x: rect.x + x,
  y: rect.y + y,
})

export function turned({ x, y }: PixelPoint, angle: number): PixelPoint {
  const [cos, sin] = [Math.cos(angle), Math.sin(angle)]
  return { x: x * cos - y * sin, y: x * sin + y * cos }
}

export function rectContains(rect: RotatedRect, { x, y }: PixelPoint) {
  const offset = turned({ x: x - rect.x, y: y - rect.y }, -rect.angle)
  return Math.abs(offset.x) <= rect.w / 2 && Math.abs(offset.y) <= rect.h / 2
}

/** Clockwise from the top left. */
export const cornersOfRect = ({ x, y, w, h, angle }: RotatedRect): PixelPoint[] =>
  [
    { x: -w / 2, y: -h / 2 },
    { x: w / 2, y: -h / 2 },
    { x: w / 2, y: h / 2 },
    { x: -w / 2, y: h / 2 },
  ]
    .map((corner) => turned(corner, angle))
    .map((corner) => ({ x: x + corner.x, y: y + corner.y }))

const boundsAlong = (points: readonly PixelPoint[], angle: number): Box<'pixel'> =>
  boundsOf(points.map((point) => turned(point, -angle)))

/** The smallest rect at this angle that holds all the points. */
export function rectAround(points: readonly PixelPoint[], angle: number): RotatedRect {
  const { x, y, w, h } = boundsAlong(points, angle)
  return { ...turned({ x: x + w / 2, y: y + h / 2 }, angle), w, h, angle }
}

export const unionOf = (a: RotatedRect, b: RotatedRect) =>
  rectAround([...cornersOfRect(a), ...cornersOfRect(b)], a.angle)

/** The same rectangle, named by whichever of its sides lies nearest to `angle`. */
export function facing(rect: RotatedRect, angle: number): RotatedRect {
  const quarters = Math.round((angle - rect.angle) / (Math.PI / 2))
  const sides = quarters % 2 === 0 ? {} : { w: rect.h, h: rect.w }
  return { ...rect, ...sides, angle: rect.angle + (quarters * Math.PI) / 2 }
}

/** The share of `inner` that lies in `outer`, measured along the sides of `outer`. */
export function shareInside(inner: RotatedRect, outer: RotatedRect) {
  const own = boundsAlong(cornersOfRect(inner), outer.angle)
  const other = boundsAlong(cornersOfRect(outer), outer.angle)
  return areaOf(intersection(own, other)) / areaOf(own)
}

/** Intersection over union. */
export function overlapOf(a: RotatedRect, b: RotatedRect) {
  const shared = shareInside(a, b) * a.w * a.h
  return shared / (a.w * a.h + b.w * b.h - shared)
}

/** Moves `rect` as a rigid part of something that went `from` one rect `to` another. */
export function carried(
  rect: RotatedRect,
  from: RotatedRect,
  to: RotatedRect
): RotatedRect {
  const zoom = sizeOf(to) / sizeOf(from)
  const turn = to.angle - from.angle
  const arm = turned({ x: rect.x - from.x, y: rect.y - from.y }, turn)
  return {
    ...scaled(rect, zoom),
    x: to.x + arm.x * zoom,
    y: to.y + arm.y * zoom,
    angle: rect.angle + turn,
  }
}

/** Adds to `rect` a share of the difference between two others. */
export const nudged = (
  rect: RotatedRect,
  from: RotatedRect,
  to: RotatedRect,
  share: number
): RotatedRect => ({
  x: rect.x + (to.x - from.x) * share,
  y: rect.y + (to.y - from.y) * share,
  w: rect.w + (to.w - from.w) * share,
  h: rect.h + (to.h - from.h) * share,
  angle: rect.angle + (to.angle - from.angle) * share,
})

/** The most that any edge of one rect lies from the same edge of the other, in pixels. */
export function gapBetween(a: RotatedRect, b: RotatedRect) {
  const offset = turned({ x: b.x - a.x, y: b.y - a.y }, -a.angle)
  const swing = Math.abs(b.angle - a.angle) / 2
  return {
    across: Math.abs(offset.x) + Math.abs(b.w - a.w) / 2 + swing * a.h,
    down: Math.abs(offset.y) + Math.abs(b.h - a.h) / 2 + swing * a.w,
  }
}
