import type { Mask } from '@lib/document/mask'
import type { Point, Size } from '@lib/geometry'
import { isGraded } from '@lib/render/masks/maskArea'
import { gapBetween, mixed, nearest, offsetBetween, shifted } from '../canvas/plane'

/** Half of a 44 point target. */
export const HANDLE_REACH = 22
/** An edge must be this long on screen to have room for a handle in its middle. */
const LEAST_SPLIT_EDGE = 72
const LEAST_FOCUS_BAND = 8

/** A `split` handle lies on an edge, and would add a point at `index`. */
export type Handle = Readonly<{ role: 'point' | 'split'; index: number; at: Point }>

export const isBoxMask = ({ kind, points }: Mask) =>
  (kind === 'rect' || kind === 'ellipse') && points.length === 4

export const hasFreePoints = (mask: Mask) => mask.kind !== 'ellipse' && !isGraded(mask)

export function handlesOf(mask: Mask, shown: Size): Handle[] {
  const { points } = mask
  const corners = points.map((at, index): Handle => ({ role: 'point', index, at }))
  if (!hasFreePoints(mask)) return corners
  const splits = points.flatMap((from, index): Handle[] => {
    const to = points[(index + 1) % points.length] as Point
    const before = points.at(index - 1) as Point
    // On a thin bar it would leave no room to take hold of the bar itself.
    const isThin = isBoxMask(mask) && gapBetween(before, from, shown) < LEAST_SPLIT_EDGE
    if (isThin || gapBetween(from, to, shown) < LEAST_SPLIT_EDGE) return []
    return [{ role: 'split', index: index + 1, at: mixed(from, to, 0.5) }]
  })
  return [...corners, ...splits]
}

export const handleAt = (mask: Mask, point: Point, shown: Size, reach = HANDLE_REACH) =>
  nearest(handlesOf(mask, shown), ({ at }) => gapBetween(at, point, shown), reach)

/** Replaces `count` points from `index` on. A rectangle becomes a polygon. */
export function withPointsSpliced(
  mask: Mask,
  index: number,
  count: number,
  ...added: Point[]
): Mask {
  const points = [...mask.points]
  points.splice(index, count, ...added)
  return { ...mask, points, kind: mask.kind === 'rect' ? 'polygon' : mask.kind }
}

/** The opposite corner stays, and the sides keep their directions. */
function withCornerAt(mask: Mask, index: number, point: Point): Mask {
  const corner = (step: number) => mask.points[(index + step) % 4] as Point
  const fixed = corner(2)
  const [a, b, reach] = [corner(1), corner(3), point].map((to) =>
    offsetBetween(fixed, to)
  ) as [Point, Point, Point]
  const area = a.x * b.y - a.y * b.x
  if (area === 0) return mask
  const next = mixed(fixed, corner(1), (reach.x * b.y - reach.y * b.x) / area)
  const previous = mixed(fixed, corner(3), (a.x * reach.y - a.y * reach.x) / area)
  const around = [point, next, fixed, previous]
  return { ...mask, points: around.map((_, at) => around[(at - index + 4) % 4] as Point) }
}

/** The centre carries both rings, and the inner ring stays inside the outer one. */
function withRingAt(mask: Mask, index: number, point: Point, shown: Size): Mask {
  const [centre, inner, outer] = mask.points as [Point, Point, Point]
  if (index === 0) {
    const offset = offsetBetween(centre, point)
    return { ...mask, points: mask.points.map((each) => shifted(each, offset)) }
  }
  const radiusOf = (on: Point) => Math.max(1, gapBetween(centre, on, shown))
  const ring = (radius: number) => mixed(centre, point, radius / radiusOf(point))
  const points =
    index === 1
      ? [point, ring(Math.max(radiusOf(outer), radiusOf(point) + LEAST_FOCUS_BAND))]
      : [
          ring(
            Math.max(0, Math.min(radiusOf(inner), radiusOf(point) - LEAST_FOCUS_BAND))
          ),
          point,
        ]
  return { ...mask, points: [centre, ...points] }
}

export function withHandleAt(mask: Mask, handle: Handle, point: Point, shown: Size) {
  const { role, index } = handle
  if (role === 'split') return withPointsSpliced(mask, index, 0, point)
  if (isBoxMask(mask)) return withCornerAt(mask, index, point)
  if (mask.kind === 'radial') return withRingAt(mask, index, point, shown)
  return withPointsSpliced(mask, index, 1, point)
}
