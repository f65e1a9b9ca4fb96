import {
  type Box,
  boundsOf,
  centreOf,
  cornersOf,
  type Point,
  pointToPixels,
  type Size,
} from '@lib/geometry'
import { distanceBetween, type RotatedRect, rectAround } from '@lib/geometry/rotatedRect'
import { bitmapOf, cellsOf } from './bitmap'
import type { Transform } from './keyframe'
import type { Bitmap, Mask } from './mask'

/** Takes a point of a stored mask to one frame, and back. */
export type Motion = Readonly<{
  forward(point: Point): Point
  back(point: Point): Point
  /** What a stroke's width is multiplied by. */
  scale: number
}>

/** The box around the cells that are on. */
export function bitmapBounds({ width, height, runs }: Bitmap): Box {
  const corners: Point[] = []
  let start = 0
  runs.forEach((length, index) => {
    const last = start + length - 1
    if (index % 2 === 1 && length > 0) {
      const [top, bottom] = [Math.floor(start / width), Math.floor(last / width)]
      const [left, right] =
        top === bottom ? [start % width, last % width] : [0, width - 1]
      corners.push(
        { x: left / width, y: top / height },
        { x: (right + 1) / width, y: (bottom + 1) / height }
      )
    }
    start += length
  })
  return boundsOf(corners)
}

/** It depends on the mask's first part alone, so brushing on more does not shift a track. */
export function pivotOf({ points, bitmap, strokes }: Mask): Point {
  if (points.length > 0) return centreOf(boundsOf(points))
  return centreOf(bitmap ? bitmapBounds(bitmap) : boundsOf(strokes[0]?.points ?? []))
}

/** The direction of a mask's width, in pixel space: along the top of a four-sided shape. */
function axisOf({ points }: Mask, size: Size) {
  const [from, to] = points.slice(0, 2).map((point) => pointToPixels(point, size))
  return from && to && points.length === 4 ? Math.atan2(to.y - from.y, to.x - from.x) : 0
}

const squareAround = ({ x, y }: Point<'pixel'>, radius: number) =>
  cornersOf<'pixel'>({ x: x - radius, y: y - radius, w: 2 * radius, h: 2 * radius })

/** The rectangle around all of a mask, along the mask's own axis, and a pixel thick at least. */
export function rectOfMask(mask: Mask, size: Size): RotatedRect {
  const toPixels = (point: Point) => pointToPixels(point, size)
  const points = mask.points.map(toPixels)
  const [centre, inner] = points
  const isDisc = mask.kind === 'radial' && centre && inner
  const longerSide = Math.max(size.width, size.height)
  const outline = [
    ...(isDisc ? squareAround(centre, distanceBetween(centre, inner)) : points),
    ...(mask.bitmap ? cornersOf(bitmapBounds(mask.bitmap)).map(toPixels) : []),
    ...mask.strokes
      .filter(({ erases }) => !erases)
      .flatMap(({ points, width }) =>
        points.flatMap((point) => squareAround(toPixels(point), (width * longerSide) / 2))
      ),
  ]
  const rect = rectAround(outline, axisOf(mask, size))
  return { ...rect, w: Math.max(1, rect.w), h: Math.max(1, rect.h) }
}

export function motionOf(mask: Mask, transform: Transform, size: Size): Motion {
  const { dx, dy, scale, rotation, stretch = 1 } = transform
  const pivot = pivotOf(mask)
  const target = { x: pivot.x + dx, y: pivot.y + dy }
  const axis = axisOf(mask, size)
  const aspect = size.width / size.height

  const mapping = (from: Point, to: Point, angles: [number, number], power: number) => {
    const [cosFrom, sinFrom] = [Math.cos(angles[0]), Math.sin(angles[0])]
    const [cosTo, sinTo] = [Math.cos(angles[1]), Math.sin(angles[1])]
    const [wide, tall] = [(scale * stretch) ** power, scale ** power]
    return (point: Point): Point => {
      const x = (point.x - from.x) * aspect
      const y = point.y - from.y
      const along = (x * cosFrom + y * sinFrom) * wide
      const across = (y * cosFrom - x * sinFrom) * tall
      return {
        x: to.x + (along * cosTo - across * sinTo) / aspect,
        y: to.y + along * sinTo + across * cosTo,
      }
    }
  }
  return {
    forward: mapping(pivot, target, [axis, axis + rotation], 1),
    back: mapping(target, pivot, [axis + rotation, axis], -1),
    scale: scale * Math.max(1, stretch),
  }
}

/** Past the grid's edge, each cell is like the nearest one inside. */
function movedBitmap(bitmap: Bitmap, { back }: Motion): Bitmap {
  const { width, height } = bitmap
  const source = cellsOf(bitmap)
  const cells = new Uint8Array(source.length)
  for (let row = 0; row < height; row++) {
    const y = (row + 0.5) / height
    const [start, end] = [back({ x: 0, y }), back({ x: 1, y })]
    for (let column = 0; column < width; column++) {
      const share = (column + 0.5) / width
      const across = Math.floor((start.x + (end.x - start.x) * share) * width)
      const down = Math.floor((start.y + (end.y - start.y) * share) * height)
      const at =
        Math.min(height - 1, Math.max(0, down)) * width +
        Math.min(width - 1, Math.max(0, across))
      cells[row * width + column] = source[at] as number
    }
  }
  return bitmapOf(cells, bitmap)
}

/** `alwaysErased` stays where it is: it holds other people, who do not move with this one. */
export function movedMask(mask: Mask, motion: Motion): Mask {
  return {
    ...mask,
    points: mask.points.map(motion.forward),
    strokes: mask.strokes.map((stroke) => ({
      ...stroke,
      points: stroke.points.map(motion.forward),
      width: stroke.width * motion.scale,
    })),
    bitmap: mask.bitmap && movedBitmap(mask.bitmap, motion),
  }
}
