import { cellsOf } from '@lib/document/bitmap'
import type { Bitmap } from '@lib/document/mask'
import type { Point } from '@lib/geometry'
import simplify from 'simplify-js'

/** In cells: enough to turn stairs into slopes. */
const TOLERANCE = 1.2

/** The edges between on and off cells, clockwise round what is on: each one's end, by its start. */
function edgesOf(bitmap: Bitmap) {
  const { width, runs } = bitmap
  const cells = cellsOf(bitmap)
  const edges = new Map<number, number[]>()
  const add = (from: number, to: number) =>
    edges.set(from, [...(edges.get(from) ?? []), to])
  let start = 0
  runs.forEach((length, index) => {
    for (let cell = start; index % 2 === 1 && cell < start + length; cell++) {
      const x = cell % width
      const top = cell + (cell - x) / width
      const bottom = top + width + 1
      if (!cells[cell - width]) add(top, top + 1)
      if (x === width - 1 || !cells[cell + 1]) add(top + 1, bottom + 1)
      if (!cells[cell + width]) add(bottom + 1, bottom)
      if (x === 0 || !cells[cell - 1]) add(bottom, top)
    }
    start += length
  })
  return edges
}

function traced(bitmap: Bitmap): Point[][] {
  const { width, height } = bitmap
  const edges = edgesOf(bitmap)
  return [...edges.keys()].flatMap((first) => {
    const loop: Point[] = []
    for (let at: number | undefined = first; at !== undefined; at = edges.get(at)?.pop())
      loop.push({ x: at % (width + 1), y: Math.floor(at / (width + 1)) })
    if (loop.length === 1) return []
    return [
      simplify(loop, TOLERANCE, true).map(({ x, y }) => ({
        x: x / width,
        y: y / height,
      })),
    ]
  })
}

const known = new WeakMap<Bitmap, Point[][]>()

/** The closed lines around a bitmap's pieces and holes. */
export function contoursOf(bitmap: Bitmap) {
  const contours = known.get(bitmap) ?? traced(bitmap)
  known.set(bitmap, contours)
  return contours
}
