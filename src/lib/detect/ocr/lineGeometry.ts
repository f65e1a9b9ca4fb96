// A line of text is a rotated rectangle whose `w` runs in its reading direction.
import { boundsOf, type Point } from '@lib/geometry'
import { cornersOfRect, type RotatedRect } from '@lib/geometry/rotatedRect'

/** Sides measured from a line's centre: `left` and `right` along it, the others across. */
export type Extent = Readonly<{
  left: number
  right: number
  top: number
  bottom: number
}>

export function pointOn(line: RotatedRect, along: number, down: number): Point<'pixel'> {
  const [cos, sin] = [Math.cos(line.angle), Math.sin(line.angle)]
  return { x: line.x + along * cos - down * sin, y: line.y + along * sin + down * cos }
}

/** The inverse of `pointOn`. */
export function placeOn(line: RotatedRect, point: Point<'pixel'>) {
  const [cos, sin] = [Math.cos(line.angle), Math.sin(line.angle)]
  const [x, y] = [point.x - line.x, point.y - line.y]
  return { along: x * cos + y * sin, down: y * cos - x * sin }
}

/** Where `other`, which runs the same way, lies as seen from `line`. */
export function extentOn(line: RotatedRect, other: RotatedRect): Extent {
  const { along, down } = placeOn(line, other)
  return {
    left: along - other.w / 2,
    right: along + other.w / 2,
    top: down - other.h / 2,
    bottom: down + other.h / 2,
  }
}

export const partOf = (
  line: RotatedRect,
  { left, right, top, bottom }: Extent
): RotatedRect => ({
  ...pointOn(line, (left + right) / 2, (top + bottom) / 2),
  w: right - left,
  h: bottom - top,
  angle: line.angle,
})

export const elongationOf = ({ w, h }: RotatedRect) => w / h

/** 1 when two lines run the same way, 0 at right angles, -1 when opposed. */
export const alignment = (a: RotatedRect, b: RotatedRect) => Math.cos(a.angle - b.angle)

export const lineBounds = (line: RotatedRect) => boundsOf(cornersOfRect(line))

/** The smallest rectangle around several lines that run the same way, turned like `guide`. */
export function lineAround(
  lines: readonly RotatedRect[],
  guide = lines.reduce((a, b) => (b.w > a.w ? b : a))
): RotatedRect {
  const extents = lines.map((line) => extentOn(guide, line))
  return partOf(guide, {
    left: Math.min(...extents.map(({ left }) => left)),
    right: Math.max(...extents.map(({ right }) => right)),
    top: Math.min(...extents.map(({ top }) => top)),
    bottom: Math.max(...extents.map(({ bottom }) => bottom)),
  })
}
