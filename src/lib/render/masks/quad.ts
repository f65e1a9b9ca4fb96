import type { Mask } from '@lib/document/mask'
import { type Point, pointToPixels, type Size } from '@lib/geometry'
import { distanceBetween } from '@lib/geometry/rotatedRect'

/** Clockwise from its own top left. */
export type Quad = readonly [
  Point<'pixel'>,
  Point<'pixel'>,
  Point<'pixel'>,
  Point<'pixel'>,
]

const ARC_STEPS = 6

const towards = (from: Point<'pixel'>, to: Point<'pixel'>, share: number) => ({
  x: from.x + (to.x - from.x) * share,
  y: from.y + (to.y - from.y) * share,
})

export const sidesOf = ([a, b, c, d]: Quad) => ({
  across: (distanceBetween(a, b) + distanceBetween(d, c)) / 2,
  down: (distanceBetween(a, d) + distanceBetween(b, c)) / 2,
})

/** Null unless the mask is four corners and nothing else. */
export function quadOf({ kind, points, strokes, invert }: Mask, size: Size): Quad | null {
  const [a, b, c, d, more] = points.map((point) => pointToPixels(point, size))
  const isPlain =
    (kind === 'rect' || kind === 'polygon') && strokes.length === 0 && !invert
  if (!isPlain || !a || !b || !c || !d || more) return null
  const { across, down } = sidesOf([a, b, c, d])
  return across * down > 0 ? [a, b, c, d] : null
}

/** Moves every side in by so many pixels. */
export function insetQuad(quad: Quad, inset: number): Quad {
  const [a, b, c, d] = quad
  const { across, down } = sidesOf(quad)
  const [u, v] = [inset / across, inset / down]
  const at = (x: number, y: number) => towards(towards(a, b, x), towards(d, c, x), y)
  return [at(u, v), at(1 - u, v), at(1 - u, 1 - v), at(u, 1 - v)]
}

export const roundedQuad = (quad: Quad, radius: number): Point<'pixel'>[] =>
  quad.flatMap((corner, index) => {
    const arm = (by: number) => {
      const other = quad[(index + by) % 4] as Point<'pixel'>
      const share = Math.min(0.5, radius / distanceBetween(corner, other))
      return { x: (other.x - corner.x) * share, y: (other.y - corner.y) * share }
    }
    const [before, after] = [arm(3), arm(1)]
    return Array.from({ length: ARC_STEPS + 1 }, (_, step) => {
      const angle = (step * Math.PI) / (2 * ARC_STEPS)
      const [back, on] = [1 - Math.sin(angle), 1 - Math.cos(angle)]
      return {
        x: corner.x + back * before.x + on * after.x,
        y: corner.y + back * before.y + on * after.y,
      }
    })
  })
