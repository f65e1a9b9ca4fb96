import type { Bitmap, Mask } from '@lib/document/mask'
import { type Box, boxToUnit, cornersOf, type Point } from '@lib/geometry'
import { maskBounds } from '@lib/render/masks/maskArea'
import { contoursOf } from './contours'
import { mixed } from './plane'
import { screenPointIn } from './viewport'

/** How far a Bézier control point lies towards the corner, to draw a quarter ellipse. */
const ELLIPSE_PULL = 0.5523
/** Longer than any screen. */
const FAR = 5000

const rounded = (value: number) => Math.round(value * 10) / 10
const written = ({ x, y }: Point<'screen'>) => `${rounded(x)} ${rounded(y)}`
const place = (point: Point, frame: Box<'screen'>) => written(screenPointIn(frame, point))

/** SVG path data. A lone point is repeated, so that a round cap draws it as a dot. */
export function linePath(points: readonly Point[], frame: Box<'screen'>) {
  const [first] = points
  if (!first) return ''
  return `M${place(first, frame)}L${points.map((point) => place(point, frame)).join(' ')}`
}

export const polygonPath = (points: readonly Point[], frame: Box<'screen'>) =>
  `${linePath(points, frame)}Z`

function ellipsePath(corners: readonly Point[], frame: Box<'screen'>) {
  const corner = (index: number) => corners[index % 4] as Point
  const middle = (index: number) => mixed(corner(index), corner(index + 1), 0.5)
  const quarters = corners.map((_, index) => {
    const [from, to] = [middle(index), middle(index + 1)]
    const pulled = [from, to].map((end) => mixed(end, corner(index + 1), ELLIPSE_PULL))
    return `C${[...pulled, to].map((point) => place(point, frame)).join(' ')}`
  })
  return `M${place(middle(0), frame)}${quarters.join('')}Z`
}

export const ovalPath = (box: Box, frame: Box<'screen'>) =>
  ellipsePath(cornersOf(box), frame)

export const silhouettePath = (bitmap: Bitmap, frame: Box<'screen'>) =>
  contoursOf(bitmap)
    .map((contour) => polygonPath(contour, frame))
    .join('')

function ringsPath([centre, ...rims]: readonly Point[], frame: Box<'screen'>) {
  const { x, y } = centre as Point
  const rings = rims.map((rim) => {
    const radius = Math.hypot((rim.x - x) * frame.w, (rim.y - y) * frame.h)
    const [across, down] = [radius / frame.w, radius / frame.h]
    const box: Box = { x: x - across, y: y - down, w: 2 * across, h: 2 * down }
    return ovalPath(box, frame)
  })
  return rings.join('')
}

function bandPath(points: readonly Point[], frame: Box<'screen'>) {
  const ends = points.map((point) => screenPointIn(frame, point))
  const [from, to] = ends as [Point<'screen'>, Point<'screen'>]
  const angle = Math.atan2(to.y - from.y, to.x - from.x)
  const [dx, dy] = [-Math.sin(angle) * FAR, Math.cos(angle) * FAR]
  const lines = ends.map(
    ({ x, y }) =>
      `M${written({ x: x - dx, y: y - dy })}L${written({ x: x + dx, y: y + dy })}`
  )
  return lines.join('') + linePath(points, frame)
}

function boundsPath(mask: Mask, frame: Box<'screen'>) {
  const shown = { width: frame.w, height: frame.h }
  const bounds = maskBounds({ ...mask, invert: false }, shown)
  return polygonPath(cornersOf(boxToUnit(bounds, shown)), frame)
}

/** The outline of a mask's shape. Strokes and bitmaps are shown by their bounds. */
export function outlinePath(mask: Mask, frame: Box<'screen'>) {
  if (mask.points.length === 0) return boundsPath(mask, frame)
  switch (mask.kind) {
    case 'ellipse':
      return ellipsePath(mask.points, frame)
    case 'radial':
      return ringsPath(mask.points, frame)
    case 'linear':
      return bandPath(mask.points, frame)
    default:
      return polygonPath(mask.points, frame)
  }
}

/** One path of dots, for a stroke with round caps to draw. */
export const dotsPath = (points: readonly Point[], frame: Box<'screen'>) =>
  points.map((point) => `M${place(point, frame)}h0.01`).join('')
