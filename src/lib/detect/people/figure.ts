import type { Detection } from '@lib/document/finding'
import {
  type Box,
  boundsOf,
  boxToPixels,
  centreOf,
  intersection,
  type Point,
  pointToPixels,
  type Size,
} from '@lib/geometry'
import { wholeOf } from '@lib/media/pixels'
import { sideOf } from '../sightings'

/** Where a face says that its body is, in cells of a grid. */
export type Figure = Readonly<{
  face: Point<'pixel'>
  /** The face's side, in which the body is measured. */
  side: number
  /** Of length 1, from the forehead towards the feet. */
  down: Point<'pixel'>
}>

/** Heads tilt far more than bodies do, so only a head on its side or upside down counts. */
function nearestAxis({ x, y }: Point<'pixel'>): Point<'pixel'> {
  return Math.abs(x) > 2 * Math.abs(y)
    ? { x: Math.sign(x), y: 0 }
    : { x: 0, y: y < 0 ? -1 : 1 }
}

export function figureOf({ bbox, mask }: Detection, grid: Size): Figure {
  const box = boxToPixels(bbox, grid)
  const [top = box, , , bottom = box] = mask.points.map((point) =>
    pointToPixels(point, grid)
  )
  return {
    face: centreOf(box),
    side: Math.max(1, sideOf(box)),
    down: nearestAxis({ x: bottom.x - top.x, y: bottom.y - top.y }),
  }
}

/** The cells from `above` face sides over the face to `below` under it, and `beside` each way. */
export function cellsAround(
  { face, side, down }: Figure,
  { above, below, beside }: Readonly<{ above: number; below: number; beside: number }>,
  grid: Size
): Box<'pixel'> {
  const corner = (along: number, across: number): Point<'pixel'> => ({
    x: Math.round(face.x + side * (along * down.x + across * down.y)),
    y: Math.round(face.y + side * (along * down.y + across * down.x)),
  })
  return intersection(
    boundsOf([corner(-above, -beside), corner(below, beside)]),
    wholeOf(grid)
  )
}

/** Calls `visit` with each cell of a box, and its place in face sides: down, and off the spine. */
export function forEachCell(
  { face, side, down }: Figure,
  box: Box<'pixel'>,
  grid: Size,
  visit: (cell: number, along: number, off: number) => void
) {
  for (let y = box.y; y < box.y + box.h; y++) {
    const dy = (y + 0.5 - face.y) / side
    for (let x = box.x; x < box.x + box.w; x++) {
      const dx = (x + 0.5 - face.x) / side
      const across = dx * down.y + dy * down.x
      visit(y * grid.width + x, dx * down.x + dy * down.y, across < 0 ? -across : across)
    }
  }
}
