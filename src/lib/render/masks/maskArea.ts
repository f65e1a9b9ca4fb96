import type { Mask } from '@lib/document/mask'
import { bitmapBounds } from '@lib/document/motion'
import { type Box, boundsOf, cornersOf, type Point, type Size } from '@lib/geometry'
import { type Area, boxArea, NOWHERE, type PixelGrid, subtract, unite } from './area'
import { bitmapArea } from './bitmapArea'
import { discArea, ellipseArea, polygonArea, strokeArea } from './shapes'

export const isGraded = ({ kind }: Mask) => kind === 'radial' || kind === 'linear'

const placed = ({ x, y }: Point, whole: Box<'pixel'>): Point<'pixel'> => ({
  x: whole.x + x * whole.w,
  y: whole.y + y * whole.h,
})

const half = (from: Point<'pixel'>, to: Point<'pixel'>) => ({
  x: (to.x - from.x) / 2,
  y: (to.y - from.y) / 2,
})

function inscribedEllipse([a, b, c]: Point<'pixel'>[], { clip }: PixelGrid) {
  if (!a || !b || !c) return NOWHERE
  const centre = { x: (a.x + c.x) / 2, y: (a.y + c.y) / 2 }
  return ellipseArea(centre, half(a, b), half(b, c), clip)
}

function radial(
  [centre, start, full]: Point<'pixel'>[],
  { clip }: PixelGrid,
  level: number
) {
  if (!centre || !start || !full) return NOWHERE
  const from = Math.hypot(start.x - centre.x, start.y - centre.y)
  const to = Math.hypot(full.x - centre.x, full.y - centre.y)
  const disc = discArea(centre, from + (to - from) * level, clip)
  return to < from ? disc : subtract(boxArea(clip), disc)
}

function linear(
  [start, full]: Point<'pixel'>[],
  { whole, clip }: PixelGrid,
  level: number
) {
  if (!start || !full) return NOWHERE
  const [dx, dy] = [full.x - start.x, full.y - start.y]
  const angle = Math.atan2(dy, dx)
  const far = 8 * (whole.w + whole.h)
  const corner = (ahead: number, aside: number) => ({
    x: start.x + dx * level + far * (ahead * Math.cos(angle) - aside * Math.sin(angle)),
    y: start.y + dy * level + far * (ahead * Math.sin(angle) + aside * Math.cos(angle)),
  })
  return polygonArea([corner(0, -1), corner(1, -1), corner(1, 1), corner(0, 1)], clip)
}

function shapeArea(mask: Mask, grid: PixelGrid, level: number): Area {
  const points = mask.points.map((point) => placed(point, grid.whole))
  switch (mask.kind) {
    case 'brush':
      return NOWHERE
    case 'rect':
    case 'polygon':
    case 'lasso':
    case 'path':
      return polygonArea(points, grid.clip)
    case 'ellipse':
      return inscribedEllipse(points, grid)
    case 'wand':
    case 'range':
    case 'subject':
      return mask.bitmap ? bitmapArea(mask.bitmap, grid.whole, grid.clip) : NOWHERE
    case 'radial':
      return radial(points, grid, level)
    case 'linear':
      return linear(points, grid, level)
  }
}

/** Gives the pixels where the mask is at least as strong as a level, from 0 to 1. */
export function maskLevels(mask: Mask, grid: PixelGrid) {
  const { whole, clip } = grid
  let [added, removed] = [NOWHERE, NOWHERE]
  for (const { points, width, erases } of mask.strokes) {
    const path = points.map((point) => placed(point, whole))
    const stroke = strokeArea(path, (width * Math.max(whole.w, whole.h)) / 2, clip)
    added = erases ? subtract(added, stroke) : unite(added, stroke)
    if (erases) removed = unite(removed, stroke)
  }
  return (level: number): Area => {
    const shape = shapeArea(mask, grid, mask.invert ? 1 - level : level)
    const area = unite(subtract(shape, removed), added)
    return mask.invert ? subtract(boxArea(clip), area) : area
  }
}

/** Holds the whole mask, in pixels of a picture of that size. It may pass the edges. */
export function maskBounds(mask: Mask, { width, height }: Size): Box<'pixel'> {
  const whole = { x: 0, y: 0, w: width, h: height }
  const bitmap = mask.bitmap ? cornersOf(bitmapBounds(mask.bitmap)) : []
  const corners = [...mask.points, ...bitmap].map((point) => placed(point, whole))
  for (const stroke of mask.strokes) {
    if (stroke.erases || stroke.points.length === 0) continue
    const { x, y, w, h } = boundsOf(stroke.points.map((point) => placed(point, whole)))
    const radius = (stroke.width * Math.max(width, height)) / 2
    corners.push(
      { x: x - radius, y: y - radius },
      { x: x + w + radius, y: y + h + radius }
    )
  }
  const bounds = boundsOf(corners)
  // Such a mask would hide nothing, and nobody would be told.
  if (!Number.isFinite(bounds.w + bounds.h)) throw new Error('A mask has no position')
  return mask.invert || isGraded(mask) ? whole : bounds
}
